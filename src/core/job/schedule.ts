import { mapValues } from 'es-toolkit/object/mapValues';
import { getOtherSpindle, type Spindle } from '../operations/spindle';
import { divideIntoStages, type StageCard } from './scheduleStages';
import { findWaitProblems, type WaitProblem } from './scheduleWaits';

export interface ScheduleCard extends StageCard {
  id: string;
  seconds: number;
}

type SegmentContent =
  | { type: 'card'; cardId: string; holdsBothSpindles: boolean }
  /** The spindle is occupied by `cardId`, a card of the other list that holds both spindles. */
  | { type: 'held'; cardId: string }
  | { type: 'waiting' };

export type LaneSegment = SegmentContent & { startSeconds: number; endSeconds: number };

export interface Schedule {
  machiningSeconds: number;
  /** Each lane covers 0 to `machiningSeconds` without gaps. Cards of 0 s have no segment. */
  lanes: Record<Spindle, LaneSegment[]>;
  /** True if both spindles work at the same time at any point. */
  hasOverlap: boolean;
  /** The cards on the critical path. Shortening any other card leaves the cycle as it is. */
  criticalCardIds: string[];
  /** Each list's share of the critical path, without the holds, which belong to both. */
  criticalSeconds: Record<Spindle, number>;
  /** The spindle that sets the cycle: the larger share. Null unless the lists run in parallel. */
  criticalSpindle: Spindle | null;
  /** Wait cards that the schedule had to ignore, by card id. */
  waitProblems: ReadonlyMap<string, WaitProblem>;
}

/** Shorter intervals are rounding error from summing card times in different orders. */
const MIN_SEGMENT_SECONDS = 1e-9;

function appendSegment(lane: LaneSegment[], segment: LaneSegment): void {
  const lastSegment = lane.at(-1);
  if (segment.type === 'waiting' && lastSegment?.type === 'waiting') {
    lastSegment.endSeconds = segment.endSeconds;
  } else if (segment.endSeconds - segment.startSeconds > MIN_SEGMENT_SECONDS) {
    lane.push(segment);
  }
}

/** Returns the time at which the last of `cards` ends. */
function appendCards(lane: LaneSegment[], cards: ScheduleCard[], startSeconds: number): number {
  let clockSeconds = startSeconds;
  for (const { id, seconds, holdsBothSpindles } of cards) {
    const interval = { startSeconds: clockSeconds, endSeconds: clockSeconds + seconds };
    appendSegment(lane, { type: 'card', cardId: id, holdsBothSpindles, ...interval });
    clockSeconds = interval.endSeconds;
  }
  return clockSeconds;
}

/**
 * Lays both lists out in time. Without waits and holds, `machiningSeconds` is max(main, sub) when
 * `simultaneous` and main + sub otherwise.
 */
export function scheduleCards(
  lists: Record<Spindle, readonly ScheduleCard[]>,
  simultaneous: boolean,
): Schedule {
  const waitProblems = findWaitProblems(lists.main, lists.sub);
  const validLists = mapValues(lists, (cards) => cards.filter(({ id }) => !waitProblems.has(id)));
  const lanes: Schedule['lanes'] = { main: [], sub: [] };
  const criticalCardIds: string[] = [];
  const criticalSeconds = { main: 0, sub: 0 };
  let clockSeconds = 0;
  let hasOverlap = false;

  for (const { cards } of divideIntoStages(validLists, simultaneous)) {
    const endSeconds = {
      main: appendCards(lanes.main, cards.main, clockSeconds),
      sub: appendCards(lanes.sub, cards.sub, clockSeconds),
    };
    const slowerSpindle = getSlowerSpindle(endSeconds);
    const fasterSpindle = getOtherSpindle(slowerSpindle);
    const hold = cards[slowerSpindle].find((card) => card.holdsBothSpindles);
    appendSegment(lanes[fasterSpindle], {
      ...(hold ? { type: 'held', cardId: hold.id } : { type: 'waiting' }),
      startSeconds: endSeconds[fasterSpindle],
      endSeconds: endSeconds[slowerSpindle],
    });

    hasOverlap ||= endSeconds[fasterSpindle] > clockSeconds;
    criticalCardIds.push(...cards[slowerSpindle].map(({ id }) => id));
    if (!hold) criticalSeconds[slowerSpindle] += endSeconds[slowerSpindle] - clockSeconds;
    clockSeconds = endSeconds[slowerSpindle];
  }

  const criticalSpindle = getSlowerSpindle(criticalSeconds);
  return {
    machiningSeconds: clockSeconds,
    lanes,
    hasOverlap,
    criticalCardIds,
    criticalSeconds,
    criticalSpindle: simultaneous && criticalSeconds[criticalSpindle] > 0 ? criticalSpindle : null,
    waitProblems,
  };
}

function getSlowerSpindle(seconds: Record<Spindle, number>): Spindle {
  return seconds.main >= seconds.sub ? 'main' : 'sub';
}
