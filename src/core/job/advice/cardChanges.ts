/** The faster settings that are worth trying on one card. */
import { uniq } from 'es-toolkit/array/uniq';
import { range } from 'es-toolkit/math/range';
import { floorWithTolerance } from '../../arithmetic';
import { convertFromMetric, convertToMetric, type UnitSystem } from '../../cutting/units';
import { isCuttingCard, type CuttingCard } from '../../operations/card';
import { findViolations } from '../../operations/cardFields';
import { getOperation } from '../../operations/cardOperation';
import {
  getCardDrive,
  getCardSpeeds,
  getSpeedRange,
  setCuttingSpeed,
} from '../../operations/cardSpeed';
import type { CardEstimate } from '../cardEstimate';
import type { Job } from '../job';

export interface CardChange {
  type: 'rpmLimit' | 'speed';
  /** The card with the change made. */
  card: CuttingCard;
  quantity: 'rpm' | 'cuttingSpeed';
  oldValue: number;
  newValue: number;
}

/**
 * The highest value is not always the best: a longer spindle ramp can outweigh a shorter cut, and
 * the other spindle may set the cycle before the value is reached.
 */
const CANDIDATE_COUNT = 4;

/** Rounds down to two significant digits as shown in `units`, a figure that a setter would type. */
function floorDisplayedValue(
  value: number,
  quantity: CardChange['quantity'],
  units: UnitSystem,
): number {
  const displayedValue = convertFromMetric(value, quantity, units);
  const step = 10 ** (floorWithTolerance(Math.log10(displayedValue)) - 1);
  return convertToMetric(floorWithTolerance(displayedValue / step) * step, quantity, units);
}

/** Evenly spaced values from `maxValue` down towards `oldValue`. */
function divideRange(oldValue: number, maxValue: number): number[] {
  return range(CANDIDATE_COUNT, 0, -1).map(
    (step) => oldValue + ((maxValue - oldValue) * step) / CANDIDATE_COUNT,
  );
}

/** Higher values for the card's own limit, descending from the limit of the machine's drive. */
export function listRpmLimitChanges(
  { card, spindle, timing }: CardEstimate,
  { machine }: Job,
): CardChange[] {
  if (!isCuttingCard(card) || card.maxRpm === null || !timing.isRpmCapped) return [];
  const oldValue = card.maxRpm;
  const { maxRpm } = machine.drives[getCardDrive(card, { machine, spindle })];
  const values = divideRange(oldValue, maxRpm).map((rpm) =>
    floorDisplayedValue(rpm, 'rpm', 'metric'),
  );
  return uniq([maxRpm, ...values])
    .filter((newValue) => newValue > oldValue)
    .map((newValue) => ({
      type: 'rpmLimit',
      card: { ...card, maxRpm: newValue },
      quantity: 'rpm',
      oldValue,
      newValue,
    }));
}

/**
 * Higher speeds, descending, within the material's range and the drive's power, rpm and feed limits.
 * A Basic card gets none: its tool and depth of cut are unknown, and so is its power.
 */
export function listSpeedChanges(
  { card, spindle, timing }: CardEstimate,
  { machine, material }: Job,
  units: UnitSystem,
): CardChange[] {
  if (!isCuttingCard(card) || timing.powerKw === null) return [];
  const speedRange = getSpeedRange(card, material);
  if (!speedRange) return [];

  const speeds = getCardSpeeds(card, { machine, spindle });
  const { maxSuggestedRpm = Infinity } = getOperation(card.kind);
  // At a constant chip thickness, power, rpm and feed rate are all proportional to cutting speed.
  const maxRatio = Math.min(
    speedRange.max / speeds.cuttingSpeedMPerMin,
    machine.drives[getCardDrive(card, { machine, spindle })].powerKw / timing.powerKw,
    Math.min(speeds.maxRpm, maxSuggestedRpm) / speeds.rpm,
    machine.maxFeedMmPerMin / speeds.feedMmPerMin,
  );
  const quantity = card.speedMode === 'vc' ? 'cuttingSpeed' : 'rpm';
  const oldValue = card[card.speedMode] ?? 0;

  return uniq(
    divideRange(oldValue, oldValue * maxRatio).map((value) =>
      floorDisplayedValue(value, quantity, units),
    ),
  )
    .filter((newValue) => newValue > oldValue)
    .map((newValue): CardChange => {
      const fasterCard = setCuttingSpeed(card, (speeds.cuttingSpeedMPerMin * newValue) / oldValue);
      // Storing `newValue` itself keeps a round rpm free of conversion error.
      const roundedCard = { ...fasterCard, [card.speedMode]: newValue };
      return { type: 'speed', card: roundedCard, quantity, oldValue, newValue };
    })
    .filter((change) => findViolations(change.card).length === 0);
}
