import { sum } from 'es-toolkit/math/sum';
import { sumBy } from 'es-toolkit/math/sumBy';
import { mapValues } from 'es-toolkit/object/mapValues';
import type { Machine } from '../../motion/machine';
import type { CardEstimate, EstimateStatus } from '../cardEstimate';
import {
  createScheduleCard,
  getEstimateStatus,
  sumIdleSeconds,
  type JobEstimate,
} from '../estimate';
import { isSimultaneous, type Job } from '../job';
import { scheduleCards, type ScheduleCard } from '../schedule';
import { measureLaps } from './laps';
import type { MeasuredRun } from './measuredRun';

/** The estimate of exactly what a run measured: its idle times count only if the run holds them. */
export interface RunEstimate {
  totalSeconds: number;
  lapSeconds: number[];
  /** The part of `totalSeconds`, and of the last lap, that is idle time. */
  idleSeconds: number;
  cardsById: JobEstimate['cardsById'];
  status: EstimateStatus;
}

/** The run's job on `machine`, with the limits, overrides and switches that were set for the run. */
export function getRunJob(run: MeasuredRun, machine: Machine): Job {
  const { drives, nc, type } = run.job.machine;
  return {
    ...run.job,
    machine: {
      ...machine,
      type,
      drives: mapValues(machine.drives, (drive, name) => ({
        ...drive,
        maxRpm: drives[name].maxRpm,
      })),
      feedOverridePercent: run.feedOverridePercent,
      rapidOverridePercent: run.rapidOverridePercent,
      nc: { ...nc, secondsByCode: machine.nc.secondsByCode },
    },
  };
}

function createRunCards(run: MeasuredRun, estimates: CardEstimate[]): ScheduleCard[] {
  const firstTool = estimates.find(({ timing }) => timing.secondsByCause.toolChange > 0);
  return estimates.map((estimate) => {
    const { cut, toolChange } = estimate.timing.secondsByCause;
    let { seconds } = estimate;
    // A Basic card's formula ignores the feed override, but the machine did not.
    if (estimate.card.kind === 'basic') seconds += cut * (100 / run.feedOverridePercent - 1);
    if (run.isFirstToolLoaded && estimate === firstTool) seconds -= toolChange;
    return { ...createScheduleCard(estimate), seconds };
  });
}

/** `cards` are those of `getRunJob(run, machine)`. */
export function createRunEstimate(run: MeasuredRun, cards: JobEstimate['cards']): RunEstimate {
  const schedule = scheduleCards(
    mapValues(cards, (estimates) => createRunCards(run, estimates)),
    isSimultaneous(run.job),
  );
  const allCards = [...cards.main, ...cards.sub];
  const idleSeconds = run.includesIdleTimes ? sumIdleSeconds(run.job) : 0;
  const machiningLapSeconds = measureLaps(
    schedule,
    run.laps.map((lap) => lap.cardIds),
  );
  return {
    totalSeconds: schedule.machiningSeconds + idleSeconds,
    lapSeconds: machiningLapSeconds.map((seconds, index) =>
      index === run.laps.length - 1 ? seconds + idleSeconds : seconds,
    ),
    idleSeconds,
    cardsById: new Map(allCards.map((estimate) => [estimate.card.id, estimate])),
    status: getEstimateStatus(allCards, schedule),
  };
}

/** The whole cycle or, where only some laps were timed, the sum of those. */
export function compareRun(run: MeasuredRun, estimate: RunEstimate) {
  const timedLapEstimates = estimate.lapSeconds.filter(
    (_, index) => run.laps[index].seconds !== null,
  );
  const measuredSeconds = run.totalSeconds ?? sumBy(run.laps, (lap) => lap.seconds ?? 0);
  const estimatedSeconds =
    run.totalSeconds === null ? sum(timedLapEstimates) : estimate.totalSeconds;
  const errorPercent = (estimatedSeconds / measuredSeconds - 1) * 100;
  return { measuredSeconds, estimatedSeconds, errorPercent, status: estimate.status };
}

export type RunComparison = ReturnType<typeof compareRun>;
