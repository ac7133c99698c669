import { difference } from 'es-toolkit/array/difference';
import { intersection } from 'es-toolkit/array/intersection';
import { mapValues } from 'es-toolkit/object/mapValues';
import { GENERIC_STEEL, type Process, type ToolMaterial } from '../cutting/materials';
import { roundStartingLength } from '../cutting/rounding';
import { MM_PER_INCH, type UnitSystem } from '../cutting/units';
import { createId } from '../ids';
import type { Card, CuttingCard, TypedCard, TypedCardKind } from './card';
import { COMMON_FIELDS, FEED_FIELDS, findViolations, listFeedModes } from './cardFields';
import { getOperation, getKindProcess, type CuttingKind } from './cardOperation';
import type { NumberField } from './fields';
import { basic } from './kinds/basic';
import type { CardType, Workpiece } from './operation';
import { applySuggestions, writeField, type EditContext } from './suggestions';
import { findBarDiameterMm, getWorkpiece } from './workpiece';

export interface NewCardContext extends EditContext {
  /** The cards before the new one in its spindle's list. */
  precedingCards: readonly Card[];
  /** Only for a card of Sub: the cards that cut the part before the transfer. */
  mainCards?: readonly Card[];
}

const INITIAL_FIXED_SECONDS = 2;
const INITIAL_END_MILL_DIAMETER_MM = 12;
const EIGHTH_INCH_MM = MM_PER_INCH / 8;
const MIN_FRACTIONAL_SIZE_MM = 3;
/** When inherited from an earlier card, these count as typed, so no suggestion replaces them. */
const FIELDS_INHERITED_AS_TYPED = ['spacingMm'];

/** In inches, a size becomes a multiple of 1/8 and a small distance a round decimal. */
function getInitialValue({ initial, quantity }: NumberField, units: UnitSystem): number {
  if (units === 'metric' || quantity !== 'length') return initial;
  const eighthCount = Math.round(initial / EIGHTH_INCH_MM);
  return initial >= MIN_FRACTIONAL_SIZE_MM
    ? eighthCount * EIGHTH_INCH_MM
    : roundStartingLength(initial, units);
}

/** Sub receives the end that Main held, which still has the bar's diameter. */
function getStartingWorkpiece(type: CardType, context: NewCardContext): Workpiece {
  const workpiece = getWorkpiece(context.precedingCards, type);
  const barDiameterMm = workpiece.barDiameterMm ?? findBarDiameterMm(context.mainCards ?? []);
  const outerDiameterMm = type === 'turning' ? barDiameterMm : undefined;
  return { outerDiameterMm, ...workpiece, barDiameterMm };
}

function getInitialToolMaterial(process: Process, { material }: EditContext): ToolMaterial {
  const { hss } = (material ?? GENERIC_STEEL).processes[process].speedsMPerMin;
  return process === 'tapping' && hss ? 'hss' : 'carbide';
}

function createCommonValues() {
  return { id: createId(), name: '', holdsBothSpindles: false, isEitherSpindle: false };
}

function createInitialCard(kind: CuttingKind, type: CardType, context: EditContext): CuttingCard {
  const { units } = context;
  const operation = getOperation(kind);
  const [feedMode] = listFeedModes({ kind, type });
  const parameters = mapValues(operation.fields, (field) =>
    field.type === 'number' ? getInitialValue(field, units) : field.initial,
  );
  const card: Omit<CuttingCard, 'kind'> = {
    ...createCommonValues(),
    scope: 'part',
    type,
    speedMode: 'vc',
    vc: COMMON_FIELDS.vc.initial,
    rpm: null,
    feedMode,
    feed: FEED_FIELDS[feedMode].initial,
    teeth: feedMode === 'perTooth' ? COMMON_FIELDS.teeth.initial : null,
    extraSeconds: 0,
    repeatCount: 1,
    maxRpm: null,
    toolId: createId(),
    toolMaterial: getInitialToolMaterial(getKindProcess({ kind, type }), context),
    suggestedFields: [...Object.keys(parameters), 'vc', 'feed'],
  };
  if (kind !== 'basic') return { ...card, kind, parameters };

  const values = mapValues(basic.fields, (field) => getInitialValue(field, units));
  if (type === 'milling') {
    values.diameter = getInitialValue(
      { ...basic.fields.diameter, initial: INITIAL_END_MILL_DIAMETER_MM },
      units,
    );
  }
  return { ...card, kind, ...values };
}

export function createCuttingCard(
  kind: CuttingKind,
  type: CardType,
  context: NewCardContext,
): CuttingCard {
  const initialCard = createInitialCard(kind, type, context);
  const workpiece = getStartingWorkpiece(type, context);
  const inheritedValues = getOperation(kind).readWorkpiece?.(workpiece, context.units) ?? {};
  const typedFields = intersection(Object.keys(inheritedValues), FIELDS_INHERITED_AS_TYPED);
  let card = {
    ...initialCard,
    suggestedFields: difference(initialCard.suggestedFields, typedFields),
  };
  for (const [name, value] of Object.entries(inheritedValues)) {
    if (value !== undefined) card = writeField(card, name, value);
  }
  card = applySuggestions(card, context);
  // An extreme diameter from an earlier card may not suit this kind.
  return findViolations(card).length === 0 ? card : applySuggestions(initialCard, context);
}

/** The type that a new card of `kind` gets where the kind has both. */
export function getInitialType(kind: CuttingKind, { machine }: EditContext): CardType {
  const { types } = getOperation(kind);
  return machine.type === 'mill' && types.includes('milling') ? 'milling' : types[0];
}

/** A valid card, prefilled from the material, the user's own values and the cards before it. */
export function createCard(kind: TypedCardKind, context: NewCardContext): TypedCard {
  if (kind === 'fixed') {
    return { ...createCommonValues(), kind, scope: 'cycle', seconds: INITIAL_FIXED_SECONDS };
  }
  if (kind === 'wait') {
    const waitCount = context.precedingCards.filter((card) => card.kind === 'wait').length;
    return { ...createCommonValues(), kind, scope: 'cycle', number: waitCount + 1 };
  }
  const type = getInitialType(kind, context);
  // The kind last used may be one that only a lathe can cut.
  if (context.machine.type === 'mill' && type === 'turning') return createCard('basic', context);
  return createCuttingCard(kind, type, context);
}
