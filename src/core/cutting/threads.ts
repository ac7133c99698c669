import { minBy } from 'es-toolkit/array/minBy';
import { round } from 'es-toolkit/math/round';
import { MM_PER_INCH, type UnitSystem } from './units';

export const THREAD_SERIES = ['metric', 'metricFine', 'unc', 'unf'] as const;
type ThreadSeries = (typeof THREAD_SERIES)[number];

export const THREAD_SIDES = ['external', 'internal'] as const;
export type ThreadSide = (typeof THREAD_SIDES)[number];

export interface Thread {
  series: ThreadSeries;
  designation: string;
  diameterMm: number;
  pitchMm: number;
  tapDrillMm: number;
}

/** The major diameter, the coarse pitch and the fine pitches, in mm. */
// prettier-ignore
const METRIC_SIZES = [
  [1.6, 0.35, 0.2], [2, 0.4, 0.25], [2.5, 0.45, 0.35], [3, 0.5, 0.35], [4, 0.7, 0.5], [5, 0.8, 0.5],
  [6, 1, 0.75], [8, 1.25, 1, 0.75], [10, 1.5, 1.25, 1], [12, 1.75, 1.5, 1.25], [14, 2, 1.5],
  [16, 2, 1.5], [18, 2.5, 2, 1.5], [20, 2.5, 2, 1.5], [22, 2.5, 2, 1.5], [24, 3, 2], [27, 3, 2],
  [30, 3.5, 2], [33, 3.5, 2], [36, 4, 3], [39, 4, 3], [42, 4.5, 3], [45, 4.5, 3], [48, 5, 3],
  [52, 5, 4], [56, 5.5, 4], [60, 5.5, 4], [64, 6, 4],
];

/** The tap drill is the number, letter or fractional drill that charts list for a 75% thread. */
type UnifiedPitch = [threadsPerInch: number, tapDrillIn: number];
type UnifiedSize = [
  size: string,
  diameterIn: number,
  coarse: UnifiedPitch | null,
  fine: UnifiedPitch,
];

const UNIFIED_SIZES: UnifiedSize[] = [
  ['#0', 0.06, null, [80, 0.0469]],
  ['#1', 0.073, [64, 0.0595], [72, 0.0595]],
  ['#2', 0.086, [56, 0.07], [64, 0.07]],
  ['#3', 0.099, [48, 0.0785], [56, 0.082]],
  ['#4', 0.112, [40, 0.089], [48, 0.0935]],
  ['#5', 0.125, [40, 0.1015], [44, 0.104]],
  ['#6', 0.138, [32, 0.1065], [40, 0.113]],
  ['#8', 0.164, [32, 0.136], [36, 0.136]],
  ['#10', 0.19, [24, 0.1495], [32, 0.159]],
  ['1/4', 0.25, [20, 0.201], [28, 0.213]],
  ['5/16', 0.3125, [18, 0.257], [24, 0.272]],
  ['3/8', 0.375, [16, 0.3125], [24, 0.332]],
  ['7/16', 0.4375, [14, 0.368], [20, 0.3906]],
  ['1/2', 0.5, [13, 0.4219], [20, 0.4531]],
  ['5/8', 0.625, [11, 0.5312], [18, 0.5781]],
  ['3/4', 0.75, [10, 0.6562], [16, 0.6875]],
  ['7/8', 0.875, [9, 0.7656], [14, 0.8125]],
  ['1', 1, [8, 0.875], [12, 0.9219]],
];

/** The stock drills that tables list instead of "diameter minus pitch", keyed by that difference. */
const STOCK_TAP_DRILLS_MM: Partial<Record<number, number>> = {
  6.75: 6.8,
  7.25: 7.2,
  8.75: 8.8,
  10.25: 10.2,
  10.75: 10.8,
};

/** The radial depth of a 60° thread, as a multiple of its pitch. */
const DEPTH_PER_PITCH: Record<ThreadSide, number> = { external: 0.61343, internal: 0.54127 };

const PASS_COUNTS: [pitchMm: number, passCounts: Record<ThreadSide, number>][] = [
  [0.75, { external: 4, internal: 4 }],
  [1, { external: 5, internal: 6 }],
  [1.25, { external: 7, internal: 7 }],
  [1.5, { external: 8, internal: 8 }],
  [1.75, { external: 10, internal: 9 }],
  [2, { external: 12, internal: 10 }],
  [2.5, { external: 14, internal: 12 }],
  [3, { external: 16, internal: 14 }],
  [4, { external: 18, internal: 18 }],
  [6, { external: 22, internal: 22 }],
];

function createMetricThread(diameterMm: number, pitchMm: number, isCoarse: boolean): Thread {
  const minorDiameterMm = round(diameterMm - pitchMm, 2);
  return {
    series: isCoarse ? 'metric' : 'metricFine',
    designation: `M${diameterMm} × ${pitchMm}`,
    diameterMm,
    pitchMm,
    tapDrillMm: STOCK_TAP_DRILLS_MM[minorDiameterMm] ?? minorDiameterMm,
  };
}

function createUnifiedThread(
  series: 'unc' | 'unf',
  size: string,
  diameterIn: number,
  [threadsPerInch, tapDrillIn]: UnifiedPitch,
): Thread {
  const diameterMm = diameterIn * MM_PER_INCH;
  const pitchMm = MM_PER_INCH / threadsPerInch;
  return {
    series,
    designation: `${size}-${threadsPerInch} ${series.toUpperCase()}`,
    diameterMm,
    pitchMm,
    tapDrillMm: tapDrillIn * MM_PER_INCH,
  };
}

const THREADS: readonly Thread[] = [
  ...METRIC_SIZES.flatMap(([diameterMm, ...pitchesMm]) =>
    pitchesMm.map((pitchMm, index) => createMetricThread(diameterMm, pitchMm, index === 0)),
  ),
  ...UNIFIED_SIZES.flatMap(([size, diameterIn, coarse, fine]) => [
    ...(coarse === null ? [] : [createUnifiedThread('unc', size, diameterIn, coarse)]),
    createUnifiedThread('unf', size, diameterIn, fine),
  ]),
];

/** Accepts a pitch typed to four decimals of an inch. */
const MATCH_TOLERANCE_MM = 0.002;

export function findThread(diameterMm: number, pitchMm: number): Thread | undefined {
  return THREADS.find(
    (thread) =>
      Math.abs(thread.diameterMm - diameterMm) < MATCH_TOLERANCE_MM &&
      Math.abs(thread.pitchMm - pitchMm) < MATCH_TOLERANCE_MM,
  );
}

export function listThreads(series: ThreadSeries): Thread[] {
  return THREADS.filter((thread) => thread.series === series);
}

export function getCoarseSeries(units: UnitSystem): ThreadSeries {
  return units === 'metric' ? 'metric' : 'unc';
}

/** The pitch of the nearest ISO coarse or UNC thread. */
export function getCoarsePitchMm(diameterMm: number, units: UnitSystem): number | undefined {
  const threads = listThreads(getCoarseSeries(units));
  return minBy(threads, (thread) => Math.abs(thread.diameterMm - diameterMm))?.pitchMm;
}

export function calculateThreadDepthMm(pitchMm: number, side: ThreadSide): number {
  return DEPTH_PER_PITCH[side] * pitchMm;
}

/** The insert makers' pass count for the nearest listed pitch. */
export function getThreadPassCount(pitchMm: number, side: ThreadSide): number | undefined {
  return minBy(PASS_COUNTS, ([listedPitchMm]) => Math.abs(listedPitchMm - pitchMm))?.[1][side];
}
