import { delay } from 'es-toolkit/promise/delay';
import type { SteppedTask } from '../core/steppedTask';

/** Work between two returns to the event loop: short enough that a tap is handled promptly. */
const TIME_SLICE_MS = 24;

export interface TaskControls {
  signal?: AbortSignal;
  onProgress?(fraction: number): void;
}

/** Runs `task` while the screen stays responsive. Resolves to null when `signal` aborts it. */
export async function runSteppedTask<Result>(
  task: SteppedTask<Result>,
  { signal, onProgress }: TaskControls = {},
): Promise<Result | null> {
  let sliceStartMs = performance.now();
  while (!signal?.aborted) {
    const step = task.next();
    if (step.done) return step.value;
    if (performance.now() - sliceStartMs >= TIME_SLICE_MS) {
      onProgress?.(step.value);
      await delay(0);
      sliceStartMs = performance.now();
    }
  }
  return null;
}

/** The controls for one of `stageCount` equal stages, whose progress counts towards the whole. */
export function getStageControls(
  { signal, onProgress }: TaskControls,
  stageIndex: number,
  stageCount: number,
): TaskControls {
  return { signal, onProgress: (fraction) => onProgress?.((stageIndex + fraction) / stageCount) };
}
