/** Looks up a card's kind. Code outside a kind's own file reads its values only by name. */
import { keyBy } from 'es-toolkit/array/keyBy';
import type { Process } from '../cutting/materials';
import type { CuttingCard } from './card';
import type { ChoiceField, FieldValues } from './fields';
import { OPERATIONS } from './kinds';
import { basic } from './kinds/basic';
import type { CardType, Cut, Operation } from './operation';

type AnyOperation = typeof basic | (typeof OPERATIONS)[number];
type KeyOfEach<Union> = Union extends unknown ? keyof Union : never;
type ValueOfEach<Union> = Union extends unknown ? Union[keyof Union] : never;

export type CuttingKind = AnyOperation['kind'];
/** The catalogues must translate each of these, or they fail to compile. */
export type OperationFieldName = KeyOfEach<AnyOperation['fields']>;
export type OptionName = Extract<ValueOfEach<AnyOperation['fields']>, ChoiceField>['initial'];

export const CUTTING_OPERATIONS: readonly Operation<CuttingKind>[] = [basic, ...OPERATIONS];
const OPERATIONS_BY_KIND = keyBy(CUTTING_OPERATIONS, (operation) => operation.kind);

export function getOperation(kind: CuttingKind): Operation<CuttingKind> {
  return OPERATIONS_BY_KIND[kind];
}

export function listKinds(type: CardType): CuttingKind[] {
  return CUTTING_OPERATIONS.filter(({ types }) => types.includes(type)).map(({ kind }) => kind);
}

export function getValues(card: CuttingCard): FieldValues {
  if (card.kind !== 'basic') return card.parameters;
  return { diameter: card.diameter, length: card.length, passes: card.passes };
}

export function getCut(card: CuttingCard): Cut {
  return getOperation(card.kind).getCut(getValues(card));
}

export function getKindProcess({ kind, type }: Pick<CuttingCard, 'kind' | 'type'>): Process {
  return kind === 'basic' && type === 'milling' ? 'endMilling' : getOperation(kind).process;
}

/** A smaller cutter is a solid end mill, which the chip load of an insert would break. */
const MIN_FACE_MILL_DIAMETER_MM = 25;

/** Selects the card's cutting data. */
export function getProcess(card: CuttingCard): Process {
  const process = getKindProcess(card);
  const isEndMill =
    process === 'faceMilling' && getCut(card).diameterMm < MIN_FACE_MILL_DIAMETER_MM;
  return isEndMill ? 'endMilling' : process;
}

/** Null unless the kind has the two fields that the thread picker fills. */
export function getThreadSize(card: CuttingCard): { diameterMm: number; pitchMm: number } | null {
  const { threadDiameterMm, pitchMm } = getValues(card);
  if (typeof threadDiameterMm !== 'number' || typeof pitchMm !== 'number') return null;
  return { diameterMm: threadDiameterMm, pitchMm };
}
