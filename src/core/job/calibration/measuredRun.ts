import { sumBy } from 'es-toolkit/math/sumBy';
import * as v from 'valibot';
import { MACHINE_RANGES } from '../../motion/machine';
import { createNumberSchema, createPositiveRange, idSchema, timestampSchema } from '../../schemas';
import { jobSchema, type Job } from '../job';

/** Up to 30 days. */
const MEASURED_SECONDS_RANGE = createPositiveRange(30 * 24 * 3600);

const measuredSecondsSchema = v.nullable(createNumberSchema(MEASURED_SECONDS_RANGE));

/**
 * A lap runs from the start of its first card to the start of the next lap, so it includes any wait
 * for the other spindle. The first lap starts with the cycle and the last lap ends with it.
 */
const lapSchema = v.object({
  /** More than one card where a tap was missed. */
  cardIds: v.pipe(v.array(idSchema), v.nonEmpty()),
  /** Null for a lap that was not timed. */
  seconds: measuredSecondsSchema,
});

/** One timed cycle. It belongs to the machine `job.machine.id`. */
export const measuredRunSchema = v.object({
  id: idSchema,
  measuredAt: timestampSchema,
  /** The job as it was when it was timed. */
  job: jobSchema,
  /** Null when only some of the laps were timed. */
  totalSeconds: measuredSecondsSchema,
  /** Empty when only the whole cycle was timed. */
  laps: v.array(lapSchema),
  /** The job's idle times are part of `totalSeconds` and of the last lap. */
  includesIdleTimes: v.boolean(),
  /** The cycle started with its first tool in position, so it had one tool change fewer. */
  isFirstToolLoaded: v.boolean(),
  feedOverridePercent: createNumberSchema(MACHINE_RANGES.feedOverridePercent),
  rapidOverridePercent: createNumberSchema(MACHINE_RANGES.rapidOverridePercent),
});

type Lap = v.InferOutput<typeof lapSchema>;
export type MeasuredRun = v.InferOutput<typeof measuredRunSchema>;
export type RunTimes = Pick<MeasuredRun, 'totalSeconds' | 'laps'>;
export type RunConditions = Pick<
  MeasuredRun,
  'includesIdleTimes' | 'isFirstToolLoaded' | 'feedOverridePercent' | 'rapidOverridePercent'
>;

export function createRunConditions({ machine }: Job): RunConditions {
  const { feedOverridePercent, rapidOverridePercent } = machine;
  return {
    includesIdleTimes: false,
    isFirstToolLoaded: false,
    feedOverridePercent,
    rapidOverridePercent,
  };
}

/** The total is known only when every lap is. */
export function createLapTimes(laps: Lap[]): RunTimes {
  const isComplete = laps.every(({ seconds }) => seconds !== null);
  return { totalSeconds: isComplete ? sumBy(laps, ({ seconds }) => seconds ?? 0) : null, laps };
}

const runTimesSchema = v.pick(measuredRunSchema, ['totalSeconds', 'laps']);

/** True when at least one time is given, and every given time is in range. */
export function hasValidTimes(times: RunTimes): boolean {
  const hasTime = times.totalSeconds !== null || times.laps.some(({ seconds }) => seconds !== null);
  return hasTime && v.is(runTimesSchema, times);
}
