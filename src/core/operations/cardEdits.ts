/** The editor's changes to a card. Each returns a new card, which may violate a constraint. */
import { union } from 'es-toolkit/array/union';
import { without } from 'es-toolkit/array/without';
import { pick } from 'es-toolkit/object/pick';
import { pickBy } from 'es-toolkit/object/pickBy';
import { setUserValues } from '../cutting/cuttingData';
import type { ToolMaterial, UserCuttingData } from '../cutting/materials';
import type { Thread } from '../cutting/threads';
import { isCuttingCard, type CuttingCard, type TypedCard, type TypedCardKind } from './card';
import {
  COMMON_FIELDS,
  FEED_FIELDS,
  findViolations,
  listFeedModes,
  type CardFeedMode,
  type FieldName,
  type SpeedMode,
} from './cardFields';
import { getCut, getOperation, getProcess, getValues } from './cardOperation';
import {
  getCardSpeeds,
  getCuttingSpeedMPerMin,
  getFeedRateFactor,
  getRequestedRpm,
  type DriveContext,
} from './cardSpeed';
import { createCard, createCuttingCard, getInitialType, type NewCardContext } from './createCard';
import type { FieldValue, FieldValues } from './fields';
import { basic } from './kinds/basic';
import type { CardType } from './operation';
import {
  applySuggestions,
  clampToField,
  updateSuggestionsForEdit,
  getCuttingDataQuery,
  getFeedPerChipFeed,
  writeField,
  type EditContext,
} from './suggestions';

/** Sets a value that the user typed. On a Basic card, no other field changes with it. */
export function setField(
  card: CuttingCard,
  name: string,
  value: FieldValue,
  context: EditContext,
): CuttingCard {
  const suggestedFields = without(card.suggestedFields, name);
  const editedCard = writeField({ ...card, suggestedFields }, name, value);
  return card.kind === 'basic' ? editedCard : updateSuggestionsForEdit(card, editedCard, context);
}

/** Makes the speed and the feed follow their suggestions again. */
export function resetSpeedAndFeed(card: CuttingCard, context: EditContext): CuttingCard {
  const resetFields = [card.speedMode, 'feed'];
  const resetCard = applySuggestions({ ...card, suggestedFields: resetFields }, context);
  return { ...resetCard, suggestedFields: union(card.suggestedFields, resetFields) };
}

export function setFields(
  card: CuttingCard,
  values: Partial<FieldValues>,
  context: EditContext,
): CuttingCard {
  let result = card;
  for (const [name, value] of Object.entries(values)) {
    if (value !== undefined) result = setField(result, name, value, context);
  }
  return result;
}

export function setThread(card: CuttingCard, thread: Thread, context: EditContext): CuttingCard {
  const values = getOperation(card.kind).readThread?.(thread, getValues(card));
  return setFields(card, values ?? {}, context);
}

export function setToolMaterial(
  card: CuttingCard,
  toolMaterial: ToolMaterial,
  context: EditContext,
): CuttingCard {
  return updateSuggestionsForEdit(card, { ...card, toolMaterial }, context);
}

/** Keeps the requested rpm, so that a capped card stays capped. */
export function setSpeedMode(card: CuttingCard, speedMode: SpeedMode): CuttingCard {
  const value = speedMode === 'vc' ? getCuttingSpeedMPerMin(card) : getRequestedRpm(card);
  return {
    ...card,
    speedMode,
    vc: null,
    rpm: null,
    [speedMode]: clampToField(value, COMMON_FIELDS[speedMode]),
    suggestedFields: card.suggestedFields.map((name) =>
      name === card.speedMode ? speedMode : name,
    ),
  };
}

function setFeedRate(
  card: CuttingCard,
  feedMode: CardFeedMode,
  feedMmPerMin: number,
  context: DriveContext,
): CuttingCard {
  const teeth = card.teeth ?? (feedMode === 'perTooth' ? COMMON_FIELDS.teeth.initial : null);
  const feed = feedMmPerMin / getFeedRateFactor(feedMode, getCardSpeeds(card, context).rpm, teeth);
  return { ...card, feedMode, teeth, feed: clampToField(feed, FEED_FIELDS[feedMode]) };
}

/** Keeps the feed rate. */
export function setFeedMode(
  card: CuttingCard,
  feedMode: CardFeedMode,
  context: DriveContext,
): CuttingCard {
  return setFeedRate(card, feedMode, getCardSpeeds(card, context).feedMmPerMin, context);
}

/** What a card keeps through any change of kind. */
export const IDENTITY_KEYS = ['id', 'name', 'holdsBothSpindles', 'isEitherSpindle'] as const;
const TOOL_KEYS = ['scope', 'toolId', 'repeatCount', 'maxRpm'] as const;

/** Copies the speed and the feed of `source` where the user typed them. */
function copyTypedSpeedAndFeed(source: CuttingCard, target: CuttingCard): CuttingCard {
  let card = target;
  if (!source.suggestedFields.includes(source.speedMode)) {
    const suggestedFields = without(card.suggestedFields, card.speedMode);
    card = {
      ...card,
      ...pick(source, ['speedMode', 'vc', 'rpm', 'toolMaterial']),
      suggestedFields,
    };
  }
  if (!source.suggestedFields.includes('feed') && listFeedModes(card).includes(source.feedMode)) {
    const suggestedFields = without(card.suggestedFields, 'feed');
    card = { ...card, ...pick(source, ['feedMode', 'feed', 'teeth']), suggestedFields };
  }
  return card;
}

/** Copies the typed sizes that both kinds have, such as a drill's depth for a reamer. */
function copyTypedSizes(
  source: CuttingCard,
  target: CuttingCard,
  context: EditContext,
): CuttingCard {
  const sizes = pickBy(
    getValues(source),
    (_, name) => name in getValues(target) && !source.suggestedFields.includes(name),
  );
  const card = setFields(target, sizes, context);
  return findViolations(card).length === 0 ? card : target;
}

/** A card of `kind` with the id of `card` and those of its values that apply to both kinds. */
export function setKind(card: TypedCard, kind: TypedCardKind, context: NewCardContext): TypedCard {
  if (kind === card.kind) return card;
  const identity = pick(card, IDENTITY_KEYS);
  if (kind === 'fixed' || kind === 'wait') return { ...createCard(kind, context), ...identity };
  if (!isCuttingCard(card)) {
    return { ...createCuttingCard(kind, getInitialType(kind, context), context), ...identity };
  }
  const type = getOperation(kind).types.includes(card.type)
    ? card.type
    : getInitialType(kind, context);
  // A Basic card's diameter carries over as an earlier card's would.
  const hasTypedDiameter = card.kind === 'basic' && !card.suggestedFields.includes('diameter');
  const precedingCards = [...context.precedingCards, ...(hasTypedDiameter ? [card] : [])];
  const newCard = {
    ...copyTypedSizes(card, createCuttingCard(kind, type, { ...context, precedingCards }), context),
    ...identity,
    ...pick(card, TOOL_KEYS),
    // A Basic card's extra seconds are its tool change, which the other kinds take from the machine.
    extraSeconds: card.kind === 'basic' ? 0 : card.extraSeconds,
  };
  return getProcess(newCard) === getProcess(card) ? copyTypedSpeedAndFeed(card, newCard) : newCard;
}

function convertToBasic(card: CuttingCard): CuttingCard {
  if (card.kind === 'basic') return card;
  const { parameters, ...commonValues } = card;
  const { diameterMm, passCount } = getCut(card);
  return {
    ...commonValues,
    kind: 'basic',
    diameter: clampToField(diameterMm, basic.fields.diameter),
    length:
      typeof parameters.lengthMm === 'number' ? parameters.lengthMm : basic.fields.length.initial,
    passes: clampToField(passCount, basic.fields.passes),
  };
}

/** Keeps the rpm and the feed rate. A kind that has only the old type becomes Basic. */
export function setType(card: CuttingCard, type: CardType, context: DriveContext): CuttingCard {
  if (type === card.type) return card;
  const hasType = getOperation(card.kind).types.includes(type);
  const typedCard = { ...(hasType ? card : convertToBasic(card)), type };
  const feedModes = listFeedModes(typedCard);
  const feedMode = feedModes.includes(card.feedMode) ? card.feedMode : feedModes[0];
  // A drill keeps its feed per revolution, although its new drive may have another rpm limit.
  if (hasType && feedMode === card.feedMode) return typedCard;
  return setFeedRate(typedCard, feedMode, getCardSpeeds(card, context).feedMmPerMin, context);
}

/** Stores the speed and the feed of `card` as the user's own, if they are among `typedFields`. */
export function recordTypedValues(
  card: CuttingCard,
  typedFields: ReadonlySet<FieldName>,
  context: EditContext,
): UserCuttingData {
  const isTyped = (name: FieldName) =>
    typedFields.has(name) && !card.suggestedFields.includes(name);
  const speedMPerMin = clampToField(getCuttingSpeedMPerMin(card), COMMON_FIELDS.vc);
  return setUserValues(context.userCuttingData, getCuttingDataQuery(card, context.material), {
    speedMPerMin: isTyped(card.speedMode) ? speedMPerMin : undefined,
    feedMm: isTyped('feed') ? card.feed / getFeedPerChipFeed(card, context) : undefined,
  });
}
