import { arc, pie } from 'd3-shape';
import { sumBy } from 'es-toolkit/math/sumBy';
import { mapValues } from 'es-toolkit/object/mapValues';
import type { LaneSegment, Schedule } from './schedule';

/** Gives each entry its share of the total as an integer. The shares add up to 100, or all are 0. */
export function addPercents<Entry extends { seconds: number }>(entries: readonly Entry[]) {
  const totalSeconds = sumBy(entries, (entry) => entry.seconds);
  const roundToPercent = (seconds: number) =>
    seconds > 0 ? Math.round((100 * seconds) / totalSeconds) : 0;
  let endSeconds = 0;
  return entries.map((entry) => {
    const startSeconds = endSeconds;
    endSeconds += entry.seconds;
    // Rounding the boundaries instead of the sizes keeps the total at 100.
    return { ...entry, percent: roundToPercent(endSeconds) - roundToPercent(startSeconds) };
  });
}

export interface PieSliceGeometry {
  /** SVG path data centred on (0, 0). Empty for a slice of 0 s; a single slice is a full circle. */
  path: string;
  percent: number;
}

/** Lays `entries` out clockwise from 12 o'clock. Returns no slices if their total is 0 s. */
export function createPieSlices<Entry extends { seconds: number }>(
  entries: readonly Entry[],
  radiusPx: number,
): (Entry & PieSliceGeometry)[] {
  if (entries.every((entry) => entry.seconds === 0)) return [];

  const angles = pie().sort(null)(entries.map((entry) => entry.seconds));
  return addPercents(entries).map((entry, index) => {
    const path = arc()({ ...angles[index], innerRadius: 0, outerRadius: radiusPx });
    return { ...entry, path: entry.seconds > 0 ? (path ?? '') : '' };
  });
}

type BarContent =
  /** A `hold` is a card that holds both spindles. It has a bar in each lane. */
  { type: 'card' | 'hold'; cardId: string } | { type: 'waiting' | 'idle'; cardId: null };

export type TimelineBar = BarContent & {
  seconds: number;
  /** The bar's start and width as fractions (0 to 1) of the cycle. */
  startFraction: number;
  widthFraction: number;
};

function getBarContent(segment: LaneSegment): BarContent {
  if (segment.type === 'waiting') return { type: 'waiting', cardId: null };
  const isHold = segment.type === 'held' || segment.holdsBothSpindles;
  return { type: isHold ? 'hold' : 'card', cardId: segment.cardId };
}

/** Returns each lane's bars over one whole cycle: the schedule, then the idle times. */
export function createTimelineBars(schedule: Schedule, idleSeconds: number) {
  const cycleSeconds = schedule.machiningSeconds + idleSeconds;

  function createBar(content: BarContent, startSeconds: number, endSeconds: number): TimelineBar {
    const seconds = endSeconds - startSeconds;
    return {
      ...content,
      seconds,
      startFraction: startSeconds / cycleSeconds,
      widthFraction: seconds / cycleSeconds,
    };
  }

  const idleBars =
    idleSeconds > 0
      ? [createBar({ type: 'idle', cardId: null }, schedule.machiningSeconds, cycleSeconds)]
      : [];
  return mapValues(schedule.lanes, (segments) => [
    ...segments.map((segment) =>
      createBar(getBarContent(segment), segment.startSeconds, segment.endSeconds),
    ),
    ...idleBars,
  ]);
}

/** Extends each bar under `minWidthFraction` over the narrow bars of its type that follow it. */
export function mergeNarrowBars(
  bars: readonly TimelineBar[],
  minWidthFraction: number,
): TimelineBar[] {
  const mergedBars: TimelineBar[] = [];
  for (const bar of bars) {
    const lastBar = mergedBars.at(-1);
    if (
      lastBar?.type === bar.type &&
      Math.max(lastBar.widthFraction, bar.widthFraction) < minWidthFraction
    ) {
      lastBar.widthFraction += bar.widthFraction;
    } else {
      mergedBars.push({ ...bar });
    }
  }
  return mergedBars;
}
