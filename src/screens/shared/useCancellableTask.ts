import { throttle } from 'es-toolkit/function/throttle';
import { useEffect, useState } from 'react';
import type { TaskControls } from '../../state/runSteppedTask';

/** Each report renders the screen, which takes time from the task. */
const PROGRESS_INTERVAL_MS = 100;

/** Resolves to null when its signal aborts it. */
export type CancellableTask<Result> = (controls: TaskControls) => Promise<Result | null>;

interface TaskState<Result> {
  /** The task that `status`, `progress` and `error` describe. */
  task: CancellableTask<Result> | null;
  status: 'idle' | 'running' | 'done' | 'failed';
  /** From 0 to 1. */
  progress: number;
  /** The latest result, kept while the next task runs so that the layout does not shift. */
  result: Result | null;
  error: unknown;
}

function createTaskState<Result>(
  task: CancellableTask<Result> | null,
  result: Result | null,
): TaskState<Result> {
  return { task, status: task ? 'running' : 'idle', progress: 0, result, error: null };
}

/** Runs `task`, and aborts it on unmount or when its identity changes, so it must be memoised. */
export function useCancellableTask<Result>(task: CancellableTask<Result> | null) {
  const [state, setState] = useState(() => createTaskState(task, null));

  useEffect(() => {
    const controller = new AbortController();
    const { signal } = controller;

    function updateState(changes: Partial<TaskState<Result>>) {
      if (signal.aborted) return;
      setState((current) => (current.task === task ? { ...current, ...changes } : current));
    }

    const onProgress = throttle(
      (progress: number) => updateState({ progress }),
      PROGRESS_INTERVAL_MS,
      { signal, edges: ['leading'] },
    );
    task?.({ signal, onProgress }).then(
      (result) => updateState({ status: 'done', result }),
      (error: unknown) => updateState({ status: 'failed', result: null, error }),
    );
    return () => controller.abort();
  }, [task]);

  if (state.task === task) return state;
  const nextState = createTaskState(task, state.result);
  setState(nextState);
  return nextState;
}
