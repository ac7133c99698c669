import { once } from 'es-toolkit/function/once';
import type { AcquireStorage } from './storageAccess.types';

const LOCK_NAME = 'database';
/** After a reload the previous page holds the lock briefly, which must not count as a second tab. */
const BLOCKED_TIMEOUT_MS = 500;

/**
 * Holds a Web Lock until the page closes, because a second tab that opens the database file breaks
 * its own SQLite worker. The lock is not reentrant, so a retried startup reuses the first request.
 */
const acquireLock = once(
  () =>
    new Promise<void>((resolve, reject) => {
      navigator.locks
        .request(LOCK_NAME, () => {
          resolve();
          return new Promise<never>(() => {});
        })
        .catch(reject);
    }),
);

export const acquireStorage: AcquireStorage = async (onBlocked) => {
  if (!window.isSecureContext) {
    throw new Error(
      `Browser storage requires HTTPS or localhost; the origin is ${location.origin}`,
    );
  }
  const blockedTimer = setTimeout(onBlocked, BLOCKED_TIMEOUT_MS);
  await acquireLock().finally(() => clearTimeout(blockedTimer));
  // Not awaited: Firefox prompts the user, and the app works whatever the answer is.
  void navigator.storage.persist();
};
