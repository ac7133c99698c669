import { countBy } from 'es-toolkit/array/countBy';
import AppWindow from 'lucide-react-native/icons/app-window';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { ScrollView } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import type { Device } from '../services';
import { NewerDatabaseError } from '../storage/migrations';
import type { UnreadableRow } from '../storage/readState';
import type { StateTable } from '../storage/stateTables';
import { Button } from '../ui/Button';
import { EmptyState } from '../ui/EmptyState';
import { useLocale } from '../ui/LocaleContext';
import { Text } from '../ui/Text';
import { createStyles, space } from '../ui/theme';
import { showToast } from '../ui/toast';
import type { StartupProblem } from './useStartup';

const CATEGORY_BY_TABLE = {
  workspace: 'job',
  quote: 'job',
  tools: 'tools',
  idle_times: 'idleTimes',
  saved_projects: 'projects',
  entitlement: 'purchase',
  preferences: 'settings',
  cutting_data: 'settings',
  shop: 'settings',
  machines: 'machines',
  measured_runs: 'measuredRuns',
  stopwatch: 'measuredRuns',
} as const satisfies Record<StateTable, string>;

interface UnreadableDataProps {
  rows: UnreadableRow[];
  device: Device;
  onContinue(): void;
}

function UnreadableData({ rows, device, onContinue }: UnreadableDataProps) {
  const styles = useStyles();
  const { t, formatNumber } = useLocale();
  const counts = countBy(rows, ({ table }) => t(`storage.categories.${CATEGORY_BY_TABLE[table]}`));

  function exportRows() {
    device
      .shareFile({
        fileName: 'unreadable-data.json',
        mimeType: 'application/json',
        chunks: [JSON.stringify(rows, null, 2)],
      })
      .catch(() => showToast(t('projects.failures.export'), 'error'));
  }

  return (
    <EmptyState icon={TriangleAlert} message={t('storage.unreadable')}>
      {Object.entries(counts).map(([category, count]) => (
        <Text key={category} variant="heading">
          {t('storage.unreadableCount', { category, amount: formatNumber(count) })}
        </Text>
      ))}
      <Text variant="label" color="mutedText" style={styles.detail}>
        {t('storage.unreadableHint')}
      </Text>
      <Button label={t('storage.continueWithout')} variant="primary" onPress={onContinue} />
      <Button label={t('storage.exportUnreadable')} onPress={exportRows} />
    </EmptyState>
  );
}

interface StartupProblemProps {
  problem: StartupProblem;
  device: Device;
}

function ProblemMessage({ problem, device }: StartupProblemProps) {
  const styles = useStyles();
  const { t } = useLocale();
  if (problem.status === 'blocked') {
    return <EmptyState icon={AppWindow} message={t('storage.blocked')} />;
  }
  if (problem.status === 'unreadable') return <UnreadableData {...problem} device={device} />;
  if (problem.error instanceof NewerDatabaseError) {
    return <EmptyState icon={TriangleAlert} message={t('storage.newerDatabase')} />;
  }
  return (
    <EmptyState icon={TriangleAlert} message={t('storage.openFailed')}>
      <Text variant="caption" color="mutedText" selectable style={styles.detail}>
        {String(problem.error)}
      </Text>
      <Button label={t('common.retry')} variant="primary" onPress={problem.onRetry} />
    </EmptyState>
  );
}

export function StartupProblemView(props: StartupProblemProps) {
  const styles = useStyles();
  const { t } = useLocale();
  return (
    <SafeAreaView role="main" style={styles.screen}>
      <ScrollView contentContainerStyle={styles.content}>
        <Text variant="title" role="heading" style={styles.title}>
          {t('common.appName')}
        </Text>
        <ProblemMessage {...props} />
      </ScrollView>
    </SafeAreaView>
  );
}

const useStyles = createStyles((colors) => ({
  screen: { flex: 1, backgroundColor: colors.background },
  content: { flexGrow: 1, width: '100%', maxWidth: 480, alignSelf: 'center' },
  title: { padding: space.lg, textAlign: 'center' },
  detail: { maxWidth: '100%', textAlign: 'center' },
}));
