import { loadAppCode } from './navigation/loadAppCode';
import { useStartup } from './navigation/useStartup';
import type { Services } from './services';
import { deferComponent } from './ui/deferComponent';

const AppShell = deferComponent(async () => ({ default: (await loadAppCode()).AppShell }));

export function App({ services }: { services: Services }) {
  const startup = useStartup(services);
  return <AppShell startup={startup} device={services.device} />;
}
