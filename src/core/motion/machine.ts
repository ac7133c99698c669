import { omit } from 'es-toolkit/object/omit';
import * as v from 'valibot';
import { RPM_RANGE } from '../cutting/speeds';
import {
  createIntegerRange,
  createNumberSchema,
  createPositiveRange,
  currencySchema,
  idSchema,
  nameSchema,
  timestampSchema,
  type NumberRange,
} from '../schemas';
import { ncSettingsSchema } from './ncSettings';

export const PRESET_IDS = [
  'lathe',
  'twinSpindleLathe',
  'swiss',
  'machiningCentre',
  'drillTapCentre',
  'router',
] as const;
export type PresetId = (typeof PRESET_IDS)[number];

export const MACHINE_TYPES = ['lathe', 'mill'] as const;
export type MachineType = (typeof MACHINE_TYPES)[number];

/** The valid values of each numeric setting, keyed by field name. */
export const MACHINE_RANGES = {
  maxRpm: RPM_RANGE,
  rampRpmPerS: { min: 10, max: 1_000_000 },
  powerKw: createPositiveRange(1000),
  rapidMmPerMin: { min: 10, max: 300_000 },
  accelerationMmPerS2: { min: 1, max: 100_000 },
  feedAccelerationMmPerS2: { min: 1, max: 100_000 },
  maxFeedMmPerMin: { min: 10, max: 300_000 },
  rotaryRapidDegPerMin: { min: 10, max: 1_000_000 },
  cornerToleranceMm: { min: 0, max: 10 },
  lookAheadBlockCount: createIntegerRange(1, 1000),
  minBlockSeconds: { min: 0, max: 1 },
  cornerSeconds: { min: 0, max: 1 },
  smoothingSeconds: { min: 0, max: 1 },
  settlingSeconds: { min: 0, max: 5 },
  spindleDelaySeconds: { min: 0, max: 60 },
  toolChangeSeconds: { min: 0, max: 600 },
  programOverheadSeconds: { min: 0, max: 600 },
  peckClearanceMm: { min: 0, max: 10 },
  positionMm: { min: -10_000, max: 10_000 },
  feedOverridePercent: { min: 1, max: 300 },
  rapidOverridePercent: { min: 1, max: 100 },
  hourlyRate: { min: 0, max: 100_000_000 },
} satisfies Record<string, NumberRange>;

function createAxesSchema(range: NumberRange) {
  const axisSchema = createNumberSchema(range);
  return v.object({ x: axisSchema, y: axisSchema, z: axisSchema });
}

const driveSchema = v.object({
  maxRpm: createNumberSchema(MACHINE_RANGES.maxRpm),
  rampRpmPerS: createNumberSchema(MACHINE_RANGES.rampRpmPerS),
  powerKw: createNumberSchema(MACHINE_RANGES.powerKw),
});
export type DriveSettings = v.InferOutput<typeof driveSchema>;

/** The behaviour in which makes of control differ. */
const controlSchema = v.object({
  /** Each axis rapids at its own rate, instead of all together along a straight line. */
  hasDoglegRapids: v.boolean(),
  /** Consecutive rapids flow into each other, instead of stopping in position. */
  blendsRapids: v.boolean(),
  /** Runs of short lines are joined into one where they stay within the corner tolerance. */
  mergesShortMoves: v.boolean(),
  /**
   * Acceleration is held back for a blend even where none follows, as on LinuxCNC: half in the last
   * move before a tool change, dwell or spindle command, and a tenth at an exact-path corner.
   */
  reservesAcceleration: v.boolean(),
  /** The axes wait for every spindle start and stop, instead of rapiding during the ramp. */
  waitsForSpindle: v.boolean(),
  stopsSpindleForToolChange: v.boolean(),
  /** Rigid tapping starts from a stopped spindle, instead of following the running one. */
  tapsFromStandstill: v.boolean(),
});
export type ControlSettings = v.InferOutput<typeof controlSchema>;

export const machineSchema = v.object({
  id: idSchema,
  /** The preset that this machine started from. */
  presetId: v.picklist(PRESET_IDS),
  /** An empty name shows the preset's translated name. */
  name: nameSchema,
  type: v.picklist(MACHINE_TYPES),
  hasSubSpindle: v.boolean(),
  hasLiveTools: v.boolean(),
  drives: v.object({ main: driveSchema, sub: driveSchema, live: driveSchema }),
  /** On a lathe, every x value is slide travel (radius). */
  rapidMmPerMin: createAxesSchema(MACHINE_RANGES.rapidMmPerMin),
  accelerationMmPerS2: createAxesSchema(MACHINE_RANGES.accelerationMmPerS2),
  /** Caps the acceleration of each axis during feed moves. */
  feedAccelerationMmPerS2: createNumberSchema(MACHINE_RANGES.feedAccelerationMmPerS2),
  maxFeedMmPerMin: createNumberSchema(MACHINE_RANGES.maxFeedMmPerMin),
  rotaryRapidDegPerMin: createNumberSchema(MACHINE_RANGES.rotaryRapidDegPerMin),
  /** How far the path may deviate from a programmed corner. 0 stops at every corner. */
  cornerToleranceMm: createNumberSchema(MACHINE_RANGES.cornerToleranceMm),
  /** The control must be able to stop within this many blocks. */
  lookAheadBlockCount: createNumberSchema(MACHINE_RANGES.lookAheadBlockCount),
  /** The block processing time: no move takes less. */
  minBlockSeconds: createNumberSchema(MACHINE_RANGES.minBlockSeconds),
  /** The extra time of a right-angle corner. Other corners scale with their change of direction. */
  cornerSeconds: createNumberSchema(MACHINE_RANGES.cornerSeconds),
  /** The jerk-limiting time constant, which lengthens every feed from standstill to standstill. */
  smoothingSeconds: createNumberSchema(MACHINE_RANGES.smoothingSeconds),
  /** The in-position wait after a rapid. */
  settlingSeconds: createNumberSchema(MACHINE_RANGES.settlingSeconds),
  /** The wait at each spindle start or stop, in addition to its ramp. */
  spindleDelaySeconds: createNumberSchema(MACHINE_RANGES.spindleDelaySeconds),
  /** Tool to tool, without the moves to and from the tool-change position. */
  toolChangeSeconds: createNumberSchema(MACHINE_RANGES.toolChangeSeconds),
  /** The control's own time to start and end an NC program, counted once a cycle. */
  programOverheadSeconds: createNumberSchema(MACHINE_RANGES.programOverheadSeconds),
  /** How far a peck cycle backs off, and how far short of the last depth it re-enters. */
  peckClearanceMm: createNumberSchema(MACHINE_RANGES.peckClearanceMm),
  /** Relative to part zero. */
  homeMm: createAxesSchema(MACHINE_RANGES.positionMm),
  /** Relative to part zero. */
  toolChangePositionMm: createAxesSchema(MACHINE_RANGES.positionMm),
  feedOverridePercent: createNumberSchema(MACHINE_RANGES.feedOverridePercent),
  rapidOverridePercent: createNumberSchema(MACHINE_RANGES.rapidOverridePercent),
  control: controlSchema,
  nc: ncSettingsSchema,
  hourlyRate: v.nullable(
    v.object({ amount: createNumberSchema(MACHINE_RANGES.hourlyRate), currency: currencySchema }),
  ),
  calibration: v.nullable(
    v.object({
      calibratedAt: timestampSchema,
      runCount: createNumberSchema(createIntegerRange(1, 1_000_000)),
      /** The fitted settings' values before the first calibration, the priors of every fit. */
      priorValues: v.record(v.pipe(v.string(), v.maxLength(100)), v.pipe(v.number(), v.finite())),
      typicalErrorPercent: v.nullable(v.pipe(v.number(), v.finite(), v.minValue(0))),
    }),
  ),
});
export type Machine = v.InferOutput<typeof machineSchema>;

const DESCRIPTIVE_FIELDS = [
  'id',
  'presetId',
  'name',
  'hasSubSpindle',
  'hourlyRate',
  'calibration',
] as const;

/** Machines with equal keys time every move identically. */
export function getTimingKey(machine: Machine): string {
  // Parsing rebuilds the object in the schema's key order, whatever order it was created in.
  const settings = omit(v.parse(machineSchema, machine), DESCRIPTIVE_FIELDS);
  return JSON.stringify(settings, (key, value: unknown) => (key === 'powerKw' ? undefined : value));
}
