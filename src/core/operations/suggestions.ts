/** Keeps the fields that the user has not typed in at their suggested values. */
import { clamp } from 'es-toolkit/math/clamp';
import { getStartingValues, type CuttingDataQuery } from '../cutting/cuttingData';
import { GENERIC_STEEL, type Material, type UserCuttingData } from '../cutting/materials';
import { roundInUnits, roundStartingLength } from '../cutting/rounding';
import { calculateRpm } from '../cutting/speeds';
import type { UnitSystem } from '../cutting/units';
import type { CuttingCard } from './card';
import { COMMON_FIELDS, FEED_FIELDS, listFeedModes, MIN_POSITIVE_VALUE } from './cardFields';
import { getCut, getOperation, getProcess, getValues } from './cardOperation';
import { getCardSpeeds, getFeedRateFactor, type DriveContext } from './cardSpeed';
import type { FieldValue, NumberField } from './fields';

export interface EditContext extends DriveContext {
  material: Material | null;
  userCuttingData: UserCuttingData;
  /** Suggested values are round numbers in these units. */
  units: UnitSystem;
}

const SIGNIFICANT_DIGIT_COUNT = 3;

export function clampToField(value: number, { range }: NumberField): number {
  return clamp(value, range.isMinExclusive ? MIN_POSITIVE_VALUE : range.min, range.max);
}

function roundSuggestion(value: number, field: NumberField, units: UnitSystem): number {
  return clampToField(roundInUnits(value, field.quantity, units, SIGNIFICANT_DIGIT_COUNT), field);
}

/** Writes one field, wherever the card keeps it. */
export function writeField(card: CuttingCard, name: string, value: FieldValue): CuttingCard {
  if (card.kind === 'basic' || !(name in card.parameters)) return { ...card, [name]: value };
  return { ...card, parameters: { ...card.parameters, [name]: value } };
}

export function getCuttingDataQuery(
  card: CuttingCard,
  material: Material | null,
): CuttingDataQuery {
  const { diameterMm } = getCut(card);
  return { material, process: getProcess(card), toolMaterial: card.toolMaterial, diameterMm };
}

/** In form order, so that a suggestion can depend on an earlier one. */
function suggestGeometry(card: CuttingCard, { material, units }: EditContext): CuttingCard {
  const operation = getOperation(card.kind);
  const insertDepthMm = roundStartingLength((material ?? GENERIC_STEEL).turningDepthMm, units);
  const suggestionContext = { insertDepthMm, units };
  let result = card;
  for (const [name, field] of Object.entries(operation.fields)) {
    if (field.type !== 'number' || !card.suggestedFields.includes(name)) continue;
    const value = operation.suggestValues?.(getValues(result), suggestionContext)[name];
    if (typeof value !== 'number') continue;
    result = writeField(result, name, field.isExact ? value : roundSuggestion(value, field, units));
  }
  return result;
}

function suggestSpeed(card: CuttingCard, speedMPerMin: number, units: UnitSystem): CuttingCard {
  const { speedMode } = card;
  const { maxSuggestedRpm = Infinity } = getOperation(card.kind);
  const rpm = calculateRpm(speedMPerMin, getCut(card).diameterMm);
  const limitRatio = Math.min(1, maxSuggestedRpm / rpm);
  const value = limitRatio * (speedMode === 'vc' ? speedMPerMin : rpm);
  return writeField(card, speedMode, roundSuggestion(value, COMMON_FIELDS[speedMode], units));
}

/** The card's feed value for each millimetre of feed per revolution or, in milling, per tooth. */
export function getFeedPerChipFeed(card: CuttingCard, context: DriveContext): number {
  const { rpm } = getCardSpeeds(card, context);
  const [chipFeedMode] = listFeedModes(card);
  return (
    getFeedRateFactor(chipFeedMode, rpm, card.teeth) /
    getFeedRateFactor(card.feedMode, rpm, card.teeth)
  );
}

function suggestFeed(card: CuttingCard, chipFeedMm: number, context: EditContext): CuttingCard {
  const feed = chipFeedMm * getFeedPerChipFeed(card, context);
  return { ...card, feed: roundSuggestion(feed, FEED_FIELDS[card.feedMode], context.units) };
}

export function applySuggestions(card: CuttingCard, context: EditContext): CuttingCard {
  let result = suggestGeometry(card, context);
  const query = getCuttingDataQuery(result, context.material);
  const { speedMPerMin, feedMm } = getStartingValues(context.userCuttingData, query, context.units);
  if (speedMPerMin !== undefined && card.suggestedFields.includes(card.speedMode)) {
    result = suggestSpeed(result, speedMPerMin, context.units);
  }
  if (feedMm !== undefined && card.suggestedFields.includes('feed')) {
    result = suggestFeed(result, feedMm, context);
  }
  return result;
}

type SuggestedValues = Record<string, FieldValue | null>;

function getSuggestedValues(card: CuttingCard, context: EditContext): SuggestedValues {
  const suggested = applySuggestions(card, context);
  const { vc, rpm, feed } = suggested;
  return { ...getValues(suggested), vc, rpm, feed };
}

/**
 * Writes only the suggestions that changed. The others may differ from the card because the units
 * or the user's own values have changed since it was made, which must not rewrite it.
 */
function writeChangedValues(
  card: CuttingCard,
  oldValues: SuggestedValues,
  newValues: SuggestedValues,
): CuttingCard {
  let result = card;
  for (const [name, value] of Object.entries(newValues)) {
    if (value !== null && value !== oldValues[name]) result = writeField(result, name, value);
  }
  return result;
}

/** Updates the suggestions that depend on the edit from `before` to `after`. */
export function updateSuggestionsForEdit(
  before: CuttingCard,
  after: CuttingCard,
  context: EditContext,
): CuttingCard {
  const oldValues = getSuggestedValues(
    { ...before, suggestedFields: after.suggestedFields },
    context,
  );
  return writeChangedValues(after, oldValues, getSuggestedValues(after, context));
}

/** Updates the suggestions that depend on a change from the context's material to `material`. */
export function updateSuggestionsForMaterial(
  card: CuttingCard,
  material: Material,
  context: EditContext,
): CuttingCard {
  const newValues = getSuggestedValues(card, { ...context, material });
  return writeChangedValues(card, getSuggestedValues(card, context), newValues);
}
