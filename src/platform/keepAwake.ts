import { noop } from 'es-toolkit/function/noop';
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';

const KEEP_AWAKE_TAG = 'app';

/** Requests run in order, so that a release cannot run before the activation that it ends. */
let lastRequest = Promise.resolve();

export function setKeepAwake(isEnabled: boolean): void {
  const applyRequest = isEnabled ? activateKeepAwakeAsync : deactivateKeepAwake;
  // The system may refuse a wake lock, as on low battery. The screen then times out as usual.
  lastRequest = lastRequest.then(() => applyRequest(KEEP_AWAKE_TAG)).catch(noop);
}
