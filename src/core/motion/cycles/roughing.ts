import { maxBy } from 'es-toolkit/array/maxBy';
import { getArcPoint, measureArc } from '../arcGeometry';
import type { MoveSink, Point } from '../moves';
import { checkPassCount, listPassLevels } from './passes';
import {
  cutSegments,
  isArc,
  shiftPoint,
  shiftSegments,
  type ProfileSegment,
} from './profileSegments';

interface RoughingCycle {
  /** The axis along which the passes cut: `z` turns or bores (G71), `x` faces (G72). */
  cutAxis: 'x' | 'z';
  /** The end of the profile's first block, which leads in from the start position. */
  profileStartMm: Point;
  /** The rest of the profile. It may contain pockets (type II). */
  profile: readonly ProfileSegment[];
  depthOfCutMm: number;
  /** The 45° lift at the end of each pass, per axis. */
  retractMm: number;
  /** The signed stock left for finishing. x is radial. */
  allowanceMm: { x: number; z: number };
  /** The profile's first block is a rapid (G0), so each infeed is one. */
  isInfeedRapid: boolean;
}

/**
 * A point in the cycle's own frame, in which every variant looks like outside turning: passes run
 * towards larger `alongMm` and step towards smaller `heightMm`. The start position is the origin.
 */
interface FramePoint {
  alongMm: number;
  heightMm: number;
}

/** An interval of `alongMm` in which one pass has stock to cut. */
interface Span {
  fromMm: number;
  toMm: number;
}

const CHORDS_PER_RADIAN = 24;
const HEIGHT_TOLERANCE_MM = 1e-9;

function flattenProfile(startMm: Point, segments: readonly ProfileSegment[]): Point[] {
  const points = [startMm];
  for (const segment of segments) {
    if (isArc(segment)) {
      const geometry = measureArc(points[points.length - 1], { ...segment, extraTurnCount: 0 });
      const chordCount = Math.ceil(Math.abs(geometry.sweepRadians) * CHORDS_PER_RADIAN);
      for (let chord = 1; chord < chordCount; chord++) {
        points.push(getArcPoint(segment, geometry, chord / chordCount));
      }
    }
    points.push(segment.endMm);
  }
  return points;
}

/** Converts between machine coordinates and the cycle's frame, and moves within that frame. */
function createFrame(sink: MoveSink, { cutAxis, profileStartMm, profile }: RoughingCycle) {
  const originMm = { ...sink.positionMm };
  const stepAxis = cutAxis === 'z' ? 'x' : 'z';
  const travelsMm = profile.map(({ endMm }) => endMm[cutAxis] - profileStartMm[cutAxis]);
  const alongSign = Math.sign(maxBy(travelsMm, Math.abs) ?? 0) || -1;
  const heightSign = Math.sign(originMm[stepAxis] - profileStartMm[stepAxis]) || 1;

  function convertToMachine(alongMm: number, heightMm: number): Point {
    const pointMm = { ...originMm };
    pointMm[cutAxis] += alongSign * alongMm;
    pointMm[stepAxis] += heightSign * heightMm;
    return pointMm;
  }

  return {
    convertToFrame: (pointMm: Point): FramePoint => ({
      alongMm: alongSign * (pointMm[cutAxis] - originMm[cutAxis]),
      heightMm: heightSign * (pointMm[stepAxis] - originMm[stepAxis]),
    }),
    rapidToPoint(alongMm: number, heightMm: number): void {
      const { x, y, z } = convertToMachine(alongMm, heightMm);
      sink.moveRapid(x, y, z);
    },
    feedToPoint(alongMm: number, heightMm: number): void {
      const { x, y, z } = convertToMachine(alongMm, heightMm);
      sink.moveLinear(x, y, z);
    },
  };
}

/** A profile may end with a move back towards its start, which bounds no pass. */
function removeReturnMoves(outline: FramePoint[]): FramePoint[] {
  let farthestIndex = 0;
  outline.forEach(({ alongMm }, index) => {
    if (alongMm >= outline[farthestIndex].alongMm) farthestIndex = index;
  });
  return outline.slice(0, farthestIndex + 1);
}

/** The intervals in which the outline lies below `heightMm`. One that starts at 0 is open at the front. */
function findSpans(outline: readonly FramePoint[], heightMm: number): Span[] {
  const isBelow = (point: FramePoint) => point.heightMm < heightMm - HEIGHT_TOLERANCE_MM;
  const spans: Span[] = [];
  let fromMm = 0;
  for (let index = 1; index < outline.length; index++) {
    const previous = outline[index - 1];
    const point = outline[index];
    if (isBelow(previous) === isBelow(point)) continue;
    const fraction = (heightMm - previous.heightMm) / (point.heightMm - previous.heightMm);
    const alongMm = Math.max(0, previous.alongMm + fraction * (point.alongMm - previous.alongMm));
    if (isBelow(point)) fromMm = alongMm;
    else spans.push({ fromMm, toMm: alongMm });
  }
  const last = outline[outline.length - 1];
  if (isBelow(last)) spans.push({ fromMm, toMm: last.alongMm });
  return spans.filter((span) => span.toMm > span.fromMm);
}

interface Pass extends Span {
  heightMm: number;
}

/** Orders the passes depth first, so that each pocket is finished before the next one starts. */
function listPasses(outline: readonly FramePoint[], depthOfCutMm: number): Pass[] {
  const minHeightMm = outline.reduce((minMm, point) => Math.min(minMm, point.heightMm), 0);
  const passes: Pass[] = [];
  for (const heightMm of listPassLevels(0, minHeightMm, depthOfCutMm)) {
    for (const span of findSpans(outline, heightMm)) passes.push({ ...span, heightMm });
    checkPassCount(passes.length);
  }
  // A deeper span lies within the span above it, so sorting by start gives depth-first order.
  return passes.sort((a, b) => a.fromMm - b.fromMm || b.heightMm - a.heightMm);
}

/**
 * G71 and G72, types I and II, from the current position and at the current feed: step in, cut
 * until the pass meets the profile, lift off at 45° and return; then follow the profile once,
 * leaving the allowance, and return to the start position. Returns the number of passes.
 */
export function runRoughingCycle(sink: MoveSink, cycle: RoughingCycle): number {
  if (cycle.profile.length === 0) return 0;
  const { retractMm, depthOfCutMm } = cycle;
  const { convertToFrame, rapidToPoint, feedToPoint } = createFrame(sink, cycle);
  const infeedToPoint = cycle.isInfeedRapid ? rapidToPoint : feedToPoint;
  const startMm = shiftPoint(cycle.profileStartMm, cycle.allowanceMm);
  const segments = shiftSegments(cycle.profile, cycle.allowanceMm);
  const outline = removeReturnMoves(flattenProfile(startMm, segments).map(convertToFrame));
  const passes = listPasses(outline, depthOfCutMm);

  let toolHeightMm = 0;
  for (const { fromMm, toMm, heightMm } of passes) {
    // The rapid to the next pocket runs at the level above it, which is already cut.
    const clearedHeightMm = heightMm + depthOfCutMm;
    if (toolHeightMm < clearedHeightMm - HEIGHT_TOLERANCE_MM) {
      toolHeightMm = clearedHeightMm + retractMm;
      rapidToPoint(convertToFrame(sink.positionMm).alongMm, toolHeightMm);
    }
    rapidToPoint(fromMm, toolHeightMm);
    if (fromMm === 0) infeedToPoint(fromMm, heightMm);
    else feedToPoint(fromMm, heightMm);
    feedToPoint(toMm, heightMm);
    toolHeightMm = heightMm + retractMm;
    feedToPoint(toMm - retractMm, toolHeightMm);
  }

  const endsInPocket = passes.length > 0 && passes[passes.length - 1].fromMm > 0;
  if (endsInPocket) {
    toolHeightMm = 0;
    rapidToPoint(convertToFrame(sink.positionMm).alongMm, toolHeightMm);
  }
  rapidToPoint(0, toolHeightMm);
  infeedToPoint(outline[0].alongMm, outline[0].heightMm);
  cutSegments(sink, segments);
  rapidToPoint(0, 0);
  return passes.length + 1;
}
