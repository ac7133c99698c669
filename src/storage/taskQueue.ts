import { Mutex } from 'es-toolkit/promise/mutex';

/** Returns a function that runs its tasks one at a time, in the order of the calls. */
export function createTaskQueue() {
  const mutex = new Mutex();
  return async function enqueueTask<Result>(task: () => Promise<Result>): Promise<Result> {
    await mutex.acquire();
    try {
      return await task();
    } finally {
      mutex.release();
    }
  };
}
