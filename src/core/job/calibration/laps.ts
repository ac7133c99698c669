import { sortBy } from 'es-toolkit/array/sortBy';
import type { Spindle } from '../../operations/spindle';
import type { Schedule } from '../schedule';
import type { StopwatchStep } from './stopwatch';

function listCardSegments(schedule: Schedule) {
  const segments = [...schedule.lanes.main, ...schedule.lanes.sub];
  return segments.filter((segment) => segment.type === 'card');
}

/** The duration of each lap in `schedule`, where a lap is the list of its card ids. */
export function measureLaps(schedule: Schedule, laps: readonly (readonly string[])[]): number[] {
  const startSecondsById = new Map(
    listCardSegments(schedule).map(({ cardId, startSeconds }) => [cardId, startSeconds]),
  );
  const durations: number[] = [];
  let endSeconds = schedule.machiningSeconds;
  // Backwards, because a card of 0 s has no segment and starts where the next lap does.
  for (let index = laps.length - 1; index >= 0; index -= 1) {
    const cardStarts = laps[index].map((cardId) => startSecondsById.get(cardId) ?? Infinity);
    const startSeconds = index === 0 ? 0 : Math.min(endSeconds, ...cardStarts);
    durations.push(endSeconds - startSeconds);
    endSeconds = startSeconds;
  }
  return durations.reverse();
}

/** One person cannot follow two lists at once, so these cycles are timed along one spindle. */
export function hasParallelSpindles({ criticalSpindle, lanes }: Schedule): boolean {
  return (
    criticalSpindle !== null &&
    Object.values(lanes).every((lane) => lane.some((segment) => segment.type === 'card'))
  );
}

/** The cards that an observer sees in turn: all of them, or those of `spindle` if both cut at once. */
export function listStopwatchSteps(schedule: Schedule, spindle: Spindle): StopwatchStep[] {
  const segments = hasParallelSpindles(schedule)
    ? schedule.lanes[spindle].filter((segment) => segment.type !== 'waiting')
    : sortBy(listCardSegments(schedule), ['startSeconds']);
  const durations = measureLaps(
    schedule,
    segments.map(({ cardId }) => [cardId]),
  );
  return segments.map(({ cardId }, index) => ({ cardId, estimatedSeconds: durations[index] }));
}
