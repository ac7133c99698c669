import { noop } from 'es-toolkit';
import type { Services } from '../src/services';
import { startRuntime, type ConfirmQuarantine } from '../src/state/startup';
import { openDatabase } from '../src/storage/openDatabase';

const rejectUnreadableRows: ConfirmQuarantine = async ([{ table, text }]) => {
  throw new Error(`A row of table ${table} is unreadable: ${text}`);
};

/** Opens the database and starts the app's state, without its screens. */
export async function startTestRuntime(
  services: Services,
  confirmQuarantine = rejectUnreadableRows,
) {
  return startRuntime(services, await openDatabase(services, noop), confirmQuarantine);
}
