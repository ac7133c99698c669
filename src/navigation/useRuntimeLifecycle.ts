import { useEffect } from 'react';
import { AppState } from 'react-native';
import { refreshEntitlement } from '../state/authorize';
import { useRuntime } from '../state/hooks';

/** Saves and reads the trial's clock whenever the app enters or leaves the foreground. */
export function useRuntimeLifecycle(): void {
  const runtime = useRuntime();
  useEffect(() => {
    const subscription = AppState.addEventListener('change', () => {
      refreshEntitlement(runtime);
      // The system suspends timers in the background, and may end the app without notice.
      // On return, this retries a failed save: the user may have left to free storage.
      void runtime.autosave.flushChanges();
    });
    return () => subscription.remove();
  }, [runtime]);
}
