import { sumBy } from 'es-toolkit/math/sumBy';
import * as v from 'valibot';
import { idSchema } from '../../schemas';
import { jobSchema, type Job } from '../job';
import { hasValidTimes, type RunTimes } from './measuredRun';

/** A second tap within this interval is a double tap; no tool runs that briefly. */
export const DEBOUNCE_MS = 300;

const finiteSchema = v.pipe(v.number(), v.finite());
const stepSchema = v.object({ cardId: idSchema, estimatedSeconds: finiteSchema });

/** Holds only timestamps, so it keeps counting while the app is suspended or closed. */
export const stopwatchSchema = v.object({
  /** The job as it was at Start. */
  job: jobSchema,
  /** The cards that the user follows, in running order. */
  steps: v.pipe(v.array(stepSchema), v.nonEmpty()),
  startedAtMs: finiteSchema,
  /** Entry n is the time at which step n ended, or null where the tap was missed. */
  tapTimesMs: v.array(v.nullable(finiteSchema)),
  stoppedAtMs: v.nullable(finiteSchema),
});

export type StopwatchStep = v.InferOutput<typeof stepSchema>;
export type Stopwatch = v.InferOutput<typeof stopwatchSchema>;

export interface StopwatchLap {
  cardIds: string[];
  seconds: number;
  estimatedSeconds: number;
  /** The index in `tapTimesMs` of the tap that ended the lap; the array's length for the last lap. */
  tapIndex: number;
}

export function createStopwatch(job: Job, steps: StopwatchStep[], nowMs: number): Stopwatch {
  return { job, steps, startedAtMs: nowMs, tapTimesMs: [], stoppedAtMs: null };
}

export function hasNextStep(stopwatch: Stopwatch): boolean {
  return stopwatch.tapTimesMs.length < stopwatch.steps.length - 1;
}

function isDoubleTap(stopwatch: Stopwatch, nowMs: number): boolean {
  const tapTimesMs = stopwatch.tapTimesMs.filter((timeMs) => timeMs !== null);
  return Math.abs(nowMs - Math.max(stopwatch.startedAtMs, ...tapTimesMs)) < DEBOUNCE_MS;
}

export function addTap(stopwatch: Stopwatch, nowMs: number): Stopwatch {
  if (!hasNextStep(stopwatch) || isDoubleTap(stopwatch, nowMs)) return stopwatch;
  return { ...stopwatch, tapTimesMs: [...stopwatch.tapTimesMs, nowMs] };
}

export function stopTiming(stopwatch: Stopwatch, nowMs: number): Stopwatch {
  return isDoubleTap(stopwatch, nowMs) ? stopwatch : { ...stopwatch, stoppedAtMs: nowMs };
}

/** Undoes Stop. The machine kept running, so the time since Stop counts. */
export function resumeTiming(stopwatch: Stopwatch): Stopwatch {
  return { ...stopwatch, stoppedAtMs: null };
}

/** The lap that ends at `tapIndex` also covered the next card, so later laps move on by one card. */
export function insertMissedTap(stopwatch: Stopwatch, tapIndex: number): Stopwatch {
  if (!hasNextStep(stopwatch)) return stopwatch;
  const tapTimesMs = [...stopwatch.tapTimesMs];
  tapTimesMs.splice(tapIndex, 0, null);
  return { ...stopwatch, tapTimesMs };
}

/** The tap at `tapIndex` was not a tool change, so later laps move back by one card. */
export function removeTap(stopwatch: Stopwatch, tapIndex: number): Stopwatch {
  const tapTimesMs = stopwatch.tapTimesMs.filter((_, index) => index !== tapIndex);
  return { ...stopwatch, tapTimesMs };
}

export function getElapsedSeconds(stopwatch: Stopwatch, nowMs: number): number {
  return Math.max(0, (stopwatch.stoppedAtMs ?? nowMs) - stopwatch.startedAtMs) / 1000;
}

/** The finished laps, then the current one. After Stop, the last lap covers all remaining cards. */
export function listStopwatchLaps(stopwatch: Stopwatch, nowMs: number): StopwatchLap[] {
  const { steps, tapTimesMs, stoppedAtMs } = stopwatch;
  const laps: StopwatchLap[] = [];
  let startMs = stopwatch.startedAtMs;
  let firstStepIndex = 0;
  for (const [tapIndex, endMs] of [...tapTimesMs, stoppedAtMs ?? nowMs].entries()) {
    if (endMs === null) continue;
    const isFinalLap = tapIndex === tapTimesMs.length && stoppedAtMs !== null;
    const lapSteps = steps.slice(firstStepIndex, isFinalLap ? steps.length : tapIndex + 1);
    laps.push({
      cardIds: lapSteps.map((step) => step.cardId),
      seconds: Math.max(0, endMs - startMs) / 1000,
      estimatedSeconds: sumBy(lapSteps, (step) => step.estimatedSeconds),
      tapIndex,
    });
    startMs = endMs;
    firstStepIndex = tapIndex + 1;
  }
  return laps;
}

/** Measured minus estimated so far. A running lap counts only once it has outlasted its estimate. */
export function getRunningDifferenceSeconds(stopwatch: Stopwatch, nowMs: number): number {
  return sumBy(listStopwatchLaps(stopwatch, nowMs), (lap) => {
    const isRunning =
      stopwatch.stoppedAtMs === null && lap.tapIndex === stopwatch.tapTimesMs.length;
    const differenceSeconds = lap.seconds - lap.estimatedSeconds;
    return isRunning ? Math.max(0, differenceSeconds) : differenceSeconds;
  });
}

/** Null while running, and when a change of the device's clock has put a time out of range. */
export function getStopwatchTimes(stopwatch: Stopwatch): RunTimes | null {
  if (stopwatch.stoppedAtMs === null) return null;
  const totalSeconds = getElapsedSeconds(stopwatch, stopwatch.stoppedAtMs);
  const laps = listStopwatchLaps(stopwatch, stopwatch.stoppedAtMs);
  const times = {
    totalSeconds,
    laps: laps.length > 1 ? laps.map(({ cardIds, seconds }) => ({ cardIds, seconds })) : [],
  };
  return hasValidTimes(times) ? times : null;
}
