import { uniq } from 'es-toolkit/array/uniq';
import { GENERIC_STEEL } from '../cutting/materials';
import { getJobKey } from '../job/calibration/measuredCycle';
import type { EstimateStatus } from '../job/cardEstimate';
import type { JobEstimate } from '../job/estimate';
import type { Job } from '../job/job';
import type { Machine } from '../motion/machine';
import { calculateCosting, type Costing } from './costing';
import type { Price } from './customerQuote';
import { MAX_TOTAL } from './money';
import type { Quote } from './quote';

type PricingProblem = 'noCycleTime' | 'noHourlyRate' | 'totalTooLarge';

interface PricedCycle {
  cycleSeconds: number;
  status: EstimateStatus;
  isMeasured: boolean;
}

export interface Pricing extends PricedCycle {
  hourlyRate: number | null;
  /** One for each distinct quantity, ascending. Empty when there is a `problem`. */
  costings: Costing[];
  problem: PricingProblem | null;
}

/** A rate in another currency is never relabelled, so it counts as none. */
export function getMachineRate(machine: Machine, currency: string): number | null {
  return machine.hourlyRate?.currency === currency ? machine.hourlyRate.amount : null;
}

export function getMaterialDensityGPerCm3(job: Job): number {
  return (job.material ?? GENERIC_STEEL).densityGPerCm3;
}

/** Ascending and without duplicates. */
export function sortQuantities(quantities: readonly number[]): number[] {
  return uniq(quantities).sort((first, second) => first - second);
}

function getPricedCycle({ measuredCycle }: Quote, job: Job, estimate: JobEstimate): PricedCycle {
  if (measuredCycle !== null && measuredCycle.jobKey === getJobKey(job)) {
    return { cycleSeconds: measuredCycle.cycleSeconds, status: 'complete', isMeasured: true };
  }
  return { cycleSeconds: estimate.cycleSeconds, status: estimate.status, isMeasured: false };
}

export function priceQuote(quote: Quote, job: Job, estimate: JobEstimate): Pricing {
  const cycle = getPricedCycle(quote, job, estimate);
  const hourlyRate = quote.hourlyRate ?? getMachineRate(job.machine, quote.currency);
  const unpriced = { ...cycle, hourlyRate, costings: [] };
  if (cycle.cycleSeconds === 0) return { ...unpriced, problem: 'noCycleTime' };
  if (hourlyRate === null) return { ...unpriced, problem: 'noHourlyRate' };

  const basis = {
    cycleSeconds: cycle.cycleSeconds,
    hourlyRate,
    partsPerCycle: job.partsPerCycle,
    efficiencyPercent: job.efficiencyPercent,
    materialDensityGPerCm3: getMaterialDensityGPerCm3(job),
  };
  const costings = sortQuantities(quote.quantities).map((quantity) =>
    calculateCosting(quote, basis, quantity),
  );
  return costings.every(({ total }) => total <= MAX_TOTAL)
    ? { ...unpriced, costings, problem: null }
    : { ...unpriced, problem: 'totalTooLarge' };
}

/** Copies only the fields that a customer may see. */
export function getPrices({ costings }: Pricing): Price[] {
  return costings.map(({ quantity, unitPrice, total }) => ({ quantity, unitPrice, total }));
}

/** Empty for a project that has no quote or cannot be priced. */
export function getProjectPrices(
  { job, quote }: { job: Job; quote: Quote | null },
  estimate: JobEstimate,
): Price[] {
  return quote ? getPrices(priceQuote(quote, job, estimate)) : [];
}
