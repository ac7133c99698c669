import { sumBy } from 'es-toolkit/math/sumBy';
import { mapValues } from 'es-toolkit/object/mapValues';
import { floorWithTolerance } from '../arithmetic';
import { SECONDS_PER_HOUR } from '../cutting/units';
import { mergeCauses, type SecondsByCause } from '../motion/causes';
import type { Machine } from '../motion/machine';
import { type Card, countRunsPerCycle } from '../operations/card';
import type { Spindle } from '../operations/spindle';
import { createWeakMemo } from '../weakMemo';
import {
  estimateCard,
  getCardContext,
  type CardEstimate,
  type EstimateStatus,
} from './cardEstimate';
import { isSimultaneous, type IdleTime, type Job } from './job';
import { findProgramTiming, NO_PROGRAM_TIMINGS, type ProgramTimings } from './programTimings';
import { scheduleCards, type Schedule, type ScheduleCard } from './schedule';

export const REDUCED_EFFICIENCY_PERCENT = 80;

export interface JobEstimate {
  cards: Record<Spindle, CardEstimate[]>;
  cardsById: ReadonlyMap<string, CardEstimate>;
  /** The sum of each spindle's card times, without waiting. */
  spindleSeconds: Record<Spindle, number>;
  /** Over the cards of both spindles, so it adds up to the sum of `spindleSeconds`. */
  secondsByCause: SecondsByCause;
  schedule: Schedule;
  machiningSeconds: number;
  idleSeconds: number;
  cycleSeconds: number;
  /** Floored to 0.1; null for a cycle of 0. */
  partsPerHour: number | null;
  /** At `REDUCED_EFFICIENCY_PERCENT`. */
  reducedPartsPerHour: number | null;
  status: EstimateStatus;
}

interface CachedCardEstimate {
  inputs: unknown[];
  estimate: CardEstimate;
}

/** One cache a machine, so that comparing machines does not evict the open job's results. */
const getCardCache = createWeakMemo((_machine: Machine) => new WeakMap<Card, CachedCardEstimate>());

/** Job data is immutable, so a card is timed again only when it or its context is replaced. */
function estimateSpindle(
  job: Job,
  spindle: Spindle,
  programTimings: ProgramTimings,
): CardEstimate[] {
  const cache = getCardCache(job.machine);
  return job.cards[spindle].map((card, index) => {
    const context = getCardContext(job, spindle, index);
    const inputs: unknown[] = Object.values(context);
    if (card.kind === 'program') {
      inputs.push(findProgramTiming(job, card.programId, programTimings));
    }

    const cached = cache.get(card);
    if (cached?.inputs.every((input, inputIndex) => input === inputs[inputIndex])) {
      return cached.estimate;
    }
    const estimate = estimateCard(card, context, job, programTimings);
    cache.set(card, { inputs, estimate });
    return estimate;
  });
}

export function createScheduleCard({ card, seconds }: CardEstimate): ScheduleCard {
  return {
    id: card.id,
    seconds,
    waitNumber: card.kind === 'wait' ? card.number : null,
    holdsBothSpindles: card.holdsBothSpindles,
  };
}

/** The seconds that an idle time adds to one cycle. */
export function getIdleSeconds(idleTime: IdleTime, partsPerCycle: number): number {
  return idleTime.seconds * countRunsPerCycle(idleTime.scope, partsPerCycle);
}

export function sumIdleSeconds(job: Job): number {
  return sumBy(job.idleTimes, (idleTime) => getIdleSeconds(idleTime, job.partsPerCycle));
}

function floorToTenth(value: number): number {
  return floorWithTolerance(value * 10) / 10;
}

export function getEstimateStatus(cards: CardEstimate[], schedule: Schedule): EstimateStatus {
  if (cards.some(({ status }) => status === 'pending')) return 'pending';
  const isIncomplete =
    schedule.waitProblems.size > 0 || cards.some(({ status }) => status === 'incomplete');
  return isIncomplete ? 'incomplete' : 'complete';
}

/** The single source of every time that a screen, a quote or a document shows. */
export function estimateJob(job: Job, programTimings = NO_PROGRAM_TIMINGS): JobEstimate {
  const cards = mapValues(job.cards, (_, spindle) => estimateSpindle(job, spindle, programTimings));
  const allCards = [...cards.main, ...cards.sub];
  const schedule = scheduleCards(
    mapValues(cards, (list) => list.map(createScheduleCard)),
    isSimultaneous(job),
  );
  const idleSeconds = sumIdleSeconds(job);
  const cycleSeconds = schedule.machiningSeconds + idleSeconds;
  const partsPerHour =
    cycleSeconds > 0 ? floorToTenth((SECONDS_PER_HOUR * job.partsPerCycle) / cycleSeconds) : null;

  return {
    cards,
    cardsById: new Map(allCards.map((estimate) => [estimate.card.id, estimate])),
    spindleSeconds: mapValues(cards, (list) => sumBy(list, ({ seconds }) => seconds)),
    secondsByCause: mergeCauses(allCards.map(({ timing }) => timing.secondsByCause)),
    schedule,
    machiningSeconds: schedule.machiningSeconds,
    idleSeconds,
    cycleSeconds,
    partsPerHour,
    reducedPartsPerHour:
      partsPerHour === null
        ? null
        : floorToTenth((partsPerHour * REDUCED_EFFICIENCY_PERCENT) / 100),
    status: getEstimateStatus(allCards, schedule),
  };
}
