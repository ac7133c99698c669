import { noop } from 'es-toolkit/function/noop';
import { createStore } from 'zustand/vanilla';
import { createEntitlement } from '../core/entitlement';
import { createPreferences } from '../core/preferences';
import { createUserData, listContentReferences } from '../core/project/userData';
import type { Services } from '../services';
import type { Database } from '../storage/database';
import { deleteUnreferencedContent } from '../storage/garbageCollection';
import { readStateRows, type UnreadableRow } from '../storage/readState';
import { convertRowsToState } from '../storage/stateTables';
import { quarantineRows } from '../storage/unreadableRows';
import { createStateWriter } from '../storage/writeState';
import { refreshEntitlement } from './authorize';
import { startAutosave } from './autosave';
import { startProgramTiming } from './programTiming';
import type { AppState, Runtime } from './runtime';
import { INITIAL_TRANSIENT_STATE } from './transientState';

/** Resolves when the user chooses to continue without `rows`. Until then nothing is written. */
export type ConfirmQuarantine = (rows: UnreadableRow[]) => Promise<void>;

export async function startRuntime(
  services: Services,
  database: Database,
  confirmQuarantine: ConfirmQuarantine,
): Promise<Runtime> {
  const { rows, unreadableRows } = await readStateRows(database);
  if (unreadableRows.length > 0) {
    await confirmQuarantine(unreadableRows);
    await quarantineRows(database, unreadableRows);
  }

  const storedState = convertRowsToState(rows, {
    ...createUserData(createPreferences(services.device.getLocale())),
    entitlement: createEntitlement(services.clock.getTimeMs()),
  });
  const store = createStore<AppState>(() => ({ ...storedState, ...INITIAL_TRANSIENT_STATE }));
  const autosave = startAutosave(store, createStateWriter(database, rows, store.getState));
  const runtime = { store, services, database, autosave };

  // Queued ahead of every other write. After a failure the next launch deletes the same rows.
  deleteUnreferencedContent(database, listContentReferences(storedState)).catch(noop);
  refreshEntitlement(runtime);
  startProgramTiming(runtime);
  return runtime;
}
