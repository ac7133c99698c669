import { throttle } from 'es-toolkit/function/throttle';
import type { StoreApi } from 'zustand/vanilla';
import type { StoredState } from '../storage/storedState';
import type { TransientState } from './transientState';

/** A change must be on disk within 500 ms. This delay leaves the rest for the transaction. */
const SAVE_DELAY_MS = 150;

/**
 * Retries back off, and edits do not trigger them, because in a browser expo-sqlite's worker
 * crashes after about 800 writes that exceed the storage quota.
 */
const FIRST_RETRY_DELAY_MS = 1000;
const MAX_RETRY_DELAY_MS = 10 * 60 * 1000;

export interface Autosave {
  /** Saves now. Resolves to false after a failure, which is shown and retried. */
  flushChanges(): Promise<boolean>;
  stopSaving(): void;
}

export function startAutosave(
  store: StoreApi<StoredState & TransientState>,
  writeChanges: () => Promise<void>,
): Autosave {
  let retryTimer: ReturnType<typeof setTimeout> | undefined;
  let failureCount = 0;
  let isStopped = false;

  async function flushChanges(): Promise<boolean> {
    try {
      await writeChanges();
      failureCount = 0;
    } catch {
      // Every cause gets the same handling: `hasSaveFailed` shows a banner, and the write is retried.
      failureCount++;
    }
    const hasSaveFailed = failureCount > 0;
    clearTimeout(retryTimer);
    if (hasSaveFailed && !isStopped) {
      const delayMs = Math.min(FIRST_RETRY_DELAY_MS * 2 ** (failureCount - 1), MAX_RETRY_DELAY_MS);
      retryTimer = setTimeout(flushChanges, delayMs);
    }
    if (hasSaveFailed !== store.getState().hasSaveFailed) store.setState({ hasSaveFailed });
    return !hasSaveFailed;
  }

  // A throttle, because a debounce would write nothing during steady typing.
  const scheduleFlush = throttle(flushChanges, SAVE_DELAY_MS, { edges: ['trailing'] });
  const unsubscribe = store.subscribe(({ hasSaveFailed }) => {
    if (!hasSaveFailed) scheduleFlush();
  });

  function stopSaving(): void {
    isStopped = true;
    unsubscribe();
    scheduleFlush.cancel();
    clearTimeout(retryTimer);
  }

  return { flushChanges, stopSaving };
}
