import { sumBy } from 'es-toolkit/math/sumBy';
import type { Card } from '../../operations/card';
import type { Job } from '../job';
import type { MeasuredRun } from './measuredRun';
import type { RunEstimate } from './runEstimate';
import type { Observation } from './surrogate';

/** The reaction time of two taps. */
const TIMING_TOLERANCE_SECONDS = 0.3;
/** The residual error of a calibrated model. The errors of single tools partly cancel in a total. */
const LAP_MODEL_TOLERANCE_RATIO = 0.015;
const TOTAL_MODEL_TOLERANCE_RATIO = 0.01;
/** Basic cards, fixed times and idle times are the user's own figures, and are often this far off. */
const TYPED_TIME_TOLERANCE_RATIO = 0.15;

/** The time of any other card is a formula or a typed figure, so it reveals nothing about the machine. */
function isMachineDependent(card: Card): boolean {
  return card.kind !== 'basic' && card.kind !== 'fixed' && card.kind !== 'wait';
}

export function isInformativeJob(job: Job): boolean {
  return job.cards.main.some(isMachineDependent) || job.cards.sub.some(isMachineDependent);
}

/**
 * The run's timed laps, then its total. `repeatCount` runs of one job share their model error, so
 * together they weigh little more than one of them.
 */
export function listObservations(
  run: MeasuredRun,
  estimate: RunEstimate,
  repeatCount: number,
): Observation[] {
  const intervals = [
    ...run.laps.map((lap, index) => ({
      ...lap,
      idleSeconds: index === run.laps.length - 1 ? estimate.idleSeconds : 0,
      modelRatio: LAP_MODEL_TOLERANCE_RATIO,
    })),
    {
      seconds: run.totalSeconds,
      cardIds: [...estimate.cardsById.keys()],
      idleSeconds: estimate.idleSeconds,
      modelRatio: TOTAL_MODEL_TOLERANCE_RATIO,
    },
  ];
  return intervals.flatMap(({ seconds, cardIds, idleSeconds, modelRatio }) => {
    if (seconds === null) return [];
    const typedSeconds = sumBy(cardIds, (cardId) => {
      const cardEstimate = estimate.cardsById.get(cardId);
      return cardEstimate && !isMachineDependent(cardEstimate.card) ? cardEstimate.seconds : 0;
    });
    const sharedErrorSeconds = Math.hypot(
      modelRatio * seconds,
      TYPED_TIME_TOLERANCE_RATIO * (typedSeconds + idleSeconds),
    );
    const toleranceSeconds = Math.hypot(
      TIMING_TOLERANCE_SECONDS,
      sharedErrorSeconds * Math.sqrt(repeatCount),
    );
    return [{ seconds, toleranceSeconds }];
  });
}

/**
 * The estimates that correspond to `listObservations`. A person taps, and a control reports the new
 * tool, `lapPhase` (0 to 1) of the way through a tool change. A lap therefore holds the end of its
 * own tool change and the start of the next.
 */
export function predictObservations(
  run: MeasuredRun,
  estimate: RunEstimate,
  lapPhase: number,
): number[] {
  function getTapDelaySeconds(lapIndex: number): number {
    if (lapIndex === 0 || lapIndex === run.laps.length) return 0;
    const firstCard = estimate.cardsById.get(run.laps[lapIndex].cardIds[0]);
    return lapPhase * (firstCard?.timing.secondsByCause.toolChange ?? 0);
  }

  const lapSeconds = run.laps.flatMap((lap, index) =>
    lap.seconds === null
      ? []
      : [estimate.lapSeconds[index] - getTapDelaySeconds(index) + getTapDelaySeconds(index + 1)],
  );
  return run.totalSeconds === null ? lapSeconds : [...lapSeconds, estimate.totalSeconds];
}
