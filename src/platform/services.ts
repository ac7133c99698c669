import { noop } from 'es-toolkit/function/noop';
import { openDatabaseAsync, type SQLiteDatabase } from 'expo-sqlite';
import type { Services } from '../services';
import { device } from './device';
import { acquireStorage } from './storageAccess';

const DATABASE_NAME = 'cycle-time.db';

/** The real database, device and clock. An entry point calls this once, and the database starts to open. */
export function createPlatformServices(): Services {
  // Opened once, although the app starts again on Retry and when Android recreates its activity. There
  // a second handle shares the connection, which closes when the first handle is garbage collected.
  let databasePromise: Promise<SQLiteDatabase> | undefined;

  async function openDatabase(onBlocked: () => void): Promise<SQLiteDatabase> {
    await acquireStorage(onBlocked);
    databasePromise ??= openDatabaseAsync(DATABASE_NAME).catch((error: unknown) => {
      databasePromise = undefined;
      throw error;
    });
    return databasePromise;
  }

  // Overlaps the first render. The app's own call reports a failure or a second tab.
  openDatabase(noop).catch(noop);

  return { openDatabase, device, clock: { getTimeMs: () => Date.now() } };
}
