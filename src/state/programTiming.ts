import { takeRight } from 'es-toolkit/array/takeRight';
import { noop } from 'es-toolkit/function/noop';
import { isEqual } from 'es-toolkit/predicate/isEqual';
import { estimateJob, type JobEstimate } from '../core/job/estimate';
import type { Job } from '../core/job/job';
import {
  FAILED_PROGRAM_TIMING,
  getProgramTimingKey,
  type ProgramSource,
  type ProgramTimings,
} from '../core/job/programTimings';
import type { Machine } from '../core/motion/machine';
import type { ProgramTiming } from '../core/nc/programTiming';
import { createWeakMemo } from '../core/weakMemo';
import { readProgram } from '../storage/programs';
import { readProgramTiming, writeProgramTiming } from '../storage/programTimings';
import { createTaskQueue } from '../storage/taskQueue';
import { runSteppedTask, type TaskControls } from './runSteppedTask';
import type { Runtime } from './runtime';
import { selectJob } from './selectors';

/** How many timings stay in memory besides the open job's, for undo, Compare and the import screen. */
const RECENT_TIMING_COUNT = 32;

/** Passing `text` saves reading it from the database. */
export type ProgramRequest = ProgramSource & { text?: string };

/** Runs one program at a time, so a repeated request finds the first one's result in the cache. */
const getTimingQueue = createWeakMemo((_runtime: Runtime) => createTaskQueue());

function listTimingKeys({ programs, machine }: Job): string[] {
  return programs.map((program) => getProgramTimingKey(program, machine));
}

function publishTiming({ store }: Runtime, cacheKey: string, timing: ProgramTiming): void {
  store.setState((state) => {
    const openJobKeys = new Set(listTimingKeys(selectJob(state)));
    const entries = [...state.programTimings];
    return {
      programTimings: new Map([
        ...entries.filter(([key]) => openJobKeys.has(key)),
        ...takeRight(entries, RECENT_TIMING_COUNT),
        [cacheKey, timing],
      ]),
    };
  });
}

export function cacheProgramTiming(
  runtime: Runtime,
  program: ProgramSource,
  machine: Machine,
  timing: ProgramTiming,
): void {
  const cacheKey = getProgramTimingKey(program, machine);
  publishTiming(runtime, cacheKey, timing);
  // A failed write loses nothing: the next launch times the program again.
  writeProgramTiming(runtime.database, { cacheKey, programHash: program.hash, timing }).catch(noop);
}

/**
 * Takes a timing from memory, from the database or from the interpreter, and adds it to
 * `state.programTimings`. Resolves to null when aborted, and may reject with `ProgramRefusedError`.
 */
export function loadProgramTiming(
  runtime: Runtime,
  program: ProgramRequest,
  machine: Machine,
  controls: TaskControls,
): Promise<ProgramTiming | null> {
  const cacheKey = getProgramTimingKey(program, machine);
  const enqueueTask = getTimingQueue(runtime);
  return enqueueTask(async () => {
    if (controls.signal?.aborted) return null;
    const timingInMemory = runtime.store.getState().programTimings.get(cacheKey);
    if (timingInMemory && timingInMemory !== FAILED_PROGRAM_TIMING) return timingInMemory;

    const storedTiming = await readProgramTiming(runtime.database, cacheKey);
    if (storedTiming) {
      publishTiming(runtime, cacheKey, storedTiming);
      return storedTiming;
    }

    const { timeProgram } = await import('./programEngine');
    const text = program.text ?? (await readProgram(runtime.database, program.hash));
    const timing = await runSteppedTask(timeProgram(text, machine, program.options), controls);
    if (timing) cacheProgramTiming(runtime, program, machine, timing);
    return timing;
  });
}

/** The timings of any job's programs on its machine. After an abort, the rest are left out. */
async function loadProgramTimings(
  runtime: Runtime,
  { programs, machine }: Job,
  signal?: AbortSignal,
): Promise<ProgramTimings> {
  const timings = new Map<string, ProgramTiming>();
  for (const program of programs) {
    const cacheKey = getProgramTimingKey(program, machine);
    try {
      const timing = await loadProgramTiming(runtime, program, machine, { signal });
      if (timing) timings.set(cacheKey, timing);
    } catch {
      // The program's cards then show as incomplete, and the Tool Editor says what to do.
      timings.set(cacheKey, FAILED_PROGRAM_TIMING);
      publishTiming(runtime, cacheKey, FAILED_PROGRAM_TIMING);
    }
  }
  return timings;
}

/** Estimates any job, such as a saved one or a copy on another machine. An abort leaves it `pending`. */
export async function estimateJobWithPrograms(
  runtime: Runtime,
  job: Job,
  signal?: AbortSignal,
): Promise<JobEstimate> {
  return estimateJob(job, await loadProgramTimings(runtime, job, signal));
}

/** Times the open job's programs now, and again whenever its machine or its programs change. */
export function startProgramTiming(runtime: Runtime): void {
  const { store } = runtime;
  let controller = new AbortController();
  void loadProgramTimings(runtime, selectJob(store.getState()), controller.signal);

  store.subscribe((state, previousState) => {
    const job = selectJob(state);
    if (isEqual(listTimingKeys(job), listTimingKeys(selectJob(previousState)))) return;
    controller.abort();
    controller = new AbortController();
    void loadProgramTimings(runtime, job, controller.signal);
  });
}
