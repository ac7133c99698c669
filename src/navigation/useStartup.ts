import { useEffect, useState } from 'react';
import type { Services } from '../services';
import type { Runtime } from '../state/runtime';
import { openDatabase } from '../storage/openDatabase';
import type { UnreadableRow } from '../storage/readState';
import { loadAppCode } from './loadAppCode';

export type StartupProblem =
  | { status: 'blocked' }
  | { status: 'unreadable'; rows: UnreadableRow[]; onContinue(): void }
  | { status: 'failed'; error: unknown; onRetry(): void };

export type Startup =
  { status: 'loading' } | { status: 'ready'; runtime: Runtime } | StartupProblem;

export function useStartup(services: Services): Startup {
  const [startup, setStartup] = useState<Startup>({ status: 'loading' });

  useEffect(() => {
    let runtime: Runtime | undefined;

    function confirmQuarantine(rows: UnreadableRow[]): Promise<void> {
      return new Promise((onContinue) => setStartup({ status: 'unreadable', rows, onContinue }));
    }

    async function attemptStartup(): Promise<void> {
      try {
        const database = await openDatabase(services, () => setStartup({ status: 'blocked' }));
        const { startRuntime } = await loadAppCode();
        runtime = await startRuntime(services, database, confirmQuarantine);
        setStartup({ status: 'ready', runtime });
      } catch (error) {
        setStartup({ status: 'failed', error, onRetry: retryStartup });
      }
    }

    function retryStartup(): void {
      setStartup({ status: 'loading' });
      void attemptStartup();
    }

    void attemptStartup();
    return () => runtime?.autosave.stopSaving();
  }, [services]);

  return startup;
}
