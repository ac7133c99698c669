import type { Runtime } from '../src/state/runtime';
import type { ConfirmQuarantine } from '../src/state/startup';
import { startTestRuntime } from './startTestRuntime';

/** Saves the pending changes, then starts a new runtime on the same database. */
export async function restartRuntime(runtime: Runtime, confirmQuarantine?: ConfirmQuarantine) {
  await runtime.autosave.flushChanges();
  runtime.autosave.stopSaving();
  return startTestRuntime(runtime.services, confirmQuarantine);
}
