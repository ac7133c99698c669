import type { Device } from '../services';
import { RuntimeContext, useAppState, useRuntime } from '../state/hooks';
import { AppProviders } from './AppProviders';
import { Navigator } from './Navigator';
import { SaveFailureBanner } from './SaveFailureBanner';
import { StartupProblemView } from './StartupProblemView';
import { useRuntimeLifecycle } from './useRuntimeLifecycle';
import type { Startup } from './useStartup';

interface AppShellProps {
  startup: Startup;
  device: Device;
}

function StartedApp() {
  useRuntimeLifecycle();
  const { device } = useRuntime().services;
  const language = useAppState((state) => state.preferences.language);
  const units = useAppState((state) => state.preferences.units);
  return (
    <AppProviders language={language} deviceTags={device.getLocale().languageTags} units={units}>
      <Navigator />
      <SaveFailureBanner />
    </AppProviders>
  );
}

export function AppShell({ startup, device }: AppShellProps) {
  // The splash screen stays until the first view mounts.
  if (startup.status === 'loading') return null;

  if (startup.status === 'ready') {
    return (
      <RuntimeContext value={startup.runtime}>
        <StartedApp />
      </RuntimeContext>
    );
  }

  // The user's choice of language is in the database that has not opened.
  const { languageTags, units } = device.getLocale();
  return (
    <AppProviders language="auto" deviceTags={languageTags} units={units}>
      <StartupProblemView problem={startup} device={device} />
    </AppProviders>
  );
}
