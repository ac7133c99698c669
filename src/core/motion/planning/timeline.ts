import { clamp } from 'es-toolkit/math/clamp';
import { ceilWithTolerance } from '../../arithmetic';
import { createSecondsByCause, type Cause } from '../causes';
import type { Machine } from '../machine';
import type { Drive } from '../moves';
import type { SectionTiming, ValueRange } from '../sectionTiming';
import { SpindleDrive } from './spindleDrive';

/** The steps in which the spindle follows a changing radius. */
const CUT_STEP_MM = 0.25;
const MAX_CUT_STEP_COUNT = 32;
const RAPID_STEP_COUNT = 8;

/** A feed in mm/rev or mm/min. */
export interface Feed {
  value: number;
  isPerRevolution: boolean;
}

/** The tool's x at a fraction (0 to 1) of a move. */
export type RadiusAlongMove = (fraction: number) => number;

function createSection(): SectionTiming {
  return {
    secondsByCause: createSecondsByCause(),
    rpmRange: null,
    feedRangeMmPerMin: null,
    isRpmCapped: false,
  };
}

function extendRange(range: ValueRange | null, value: number): ValueRange {
  if (range === null) return { min: value, max: value };
  if (value < range.min) range.min = value;
  if (value > range.max) range.max = value;
  return range;
}

/** Totals time by cause, and ramps the spindle drives as time passes. */
export class Timeline {
  readonly drives: Record<Drive, SpindleDrive>;
  /** The drive commanded last, which feed per revolution follows. */
  activeDrive: SpindleDrive;
  elapsedSeconds = 0;
  private section = createSection();
  /** The part of the queued moves' time by which the active drive has already been advanced. */
  private spindleLeadSeconds = 0;

  constructor(private readonly machine: Machine) {
    const { main, sub, live } = machine.drives;
    this.drives = {
      main: new SpindleDrive(main),
      sub: new SpindleDrive(sub),
      live: new SpindleDrive(live),
    };
    this.activeDrive = this.drives.main;
  }

  takeSection(): SectionTiming {
    const { section } = this;
    this.section = createSection();
    return section;
  }

  addTime(cause: Cause, seconds: number): void {
    this.section.secondsByCause[cause] += seconds;
    this.elapsedSeconds += seconds;
    const { main, sub, live } = this.drives;
    if (!main.isSettled) this.advanceDrive(main, seconds);
    if (!sub.isSettled) this.advanceDrive(sub, seconds);
    if (!live.isSettled) this.advanceDrive(live, seconds);
    this.spindleLeadSeconds = 0;
  }

  waitForSpindle(): void {
    const { activeDrive } = this;
    const seconds = activeDrive.isSettled ? 0 : activeDrive.getSecondsToTarget();
    if (seconds === 0) return;
    this.addTime('spindle', seconds);
    activeDrive.setRpm(activeDrive.getTargetRpm());
  }

  /** Lets a drive at constant surface speed follow a queued rapid. */
  followRapid(endRadiusMm: number, seconds: number): void {
    const { activeDrive } = this;
    const startRadiusMm = activeDrive.radiusMm;
    for (let step = 0; step < RAPID_STEP_COUNT; step++) {
      // A half cosine approximates the rapid's acceleration and braking.
      const fraction = (1 - Math.cos((Math.PI * (step + 0.5)) / RAPID_STEP_COUNT)) / 2;
      activeDrive.radiusMm = startRadiusMm + (endRadiusMm - startRadiusMm) * fraction;
      activeDrive.advanceTime(seconds / RAPID_STEP_COUNT);
    }
    activeDrive.radiusMm = endRadiusMm;
    this.spindleLeadSeconds += seconds;
  }

  /**
   * Lets a drive at constant surface speed follow a cut, whose feed per revolution lags when the
   * drive does. Returns the mean feed in mm/min.
   */
  followCut(lengthMm: number, feed: Feed, getRadiusMm: RadiusAlongMove): number {
    const { activeDrive } = this;
    const startFeedMmPerMin = this.recordCut(feed);
    if (lengthMm === 0 || startFeedMmPerMin === 0) return startFeedMmPerMin;

    const stepCount = clamp(ceilWithTolerance(lengthMm / CUT_STEP_MM), 1, MAX_CUT_STEP_COUNT);
    const stepLengthMm = lengthMm / stepCount;
    let seconds = 0;
    for (let step = 1; step <= stepCount; step++) {
      activeDrive.radiusMm = getRadiusMm(step / stepCount);
      if (feed.isPerRevolution) {
        seconds += activeDrive.advanceRevolutions(stepLengthMm / feed.value);
      } else {
        const stepSeconds = (60 * stepLengthMm) / feed.value;
        activeDrive.advanceTime(stepSeconds);
        seconds += stepSeconds;
      }
      this.recordCut(feed);
    }
    this.spindleLeadSeconds += seconds;
    return (60 * lengthMm) / seconds;
  }

  /** Adds the rpm and feed to the section's ranges. Returns the feed in mm/min. */
  recordCut(feed: Feed, rpm = Math.abs(this.activeDrive.rpm)): number {
    const { section, activeDrive, machine } = this;
    const requestedMmPerMin = feed.isPerRevolution ? feed.value * rpm : feed.value;
    if (!(requestedMmPerMin > 0)) return 0;
    const feedMmPerMin = Math.min(requestedMmPerMin, machine.maxFeedMmPerMin);
    if (rpm > 0) section.rpmRange = extendRange(section.rpmRange, rpm);
    section.feedRangeMmPerMin = extendRange(section.feedRangeMmPerMin, feedMmPerMin);
    section.isRpmCapped ||= activeDrive.isCapped();
    return feedMmPerMin;
  }

  private advanceDrive(drive: SpindleDrive, seconds: number): void {
    const leadSeconds = drive === this.activeDrive ? this.spindleLeadSeconds : 0;
    if (seconds > leadSeconds) drive.advanceTime(seconds - leadSeconds);
  }
}
