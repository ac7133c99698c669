import { partition } from 'es-toolkit/array/partition';
import { isEqual } from 'es-toolkit/predicate/isEqual';
import Crosshair from 'lucide-react-native/icons/crosshair';
import Plus from 'lucide-react-native/icons/plus';
import Sliders from 'lucide-react-native/icons/sliders-horizontal';
import Timer from 'lucide-react-native/icons/timer';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Machine } from '../../core/motion/machine';
import { selectMachineRuns } from '../../state/calibrationActions';
import { useAppState, useRuntime } from '../../state/hooks';
import { chooseMachine, duplicateMachine } from '../../state/machineActions';
import { selectMachines, selectSavedMachine, storeMachine } from '../../state/machineLibrary';
import { selectJob } from '../../state/selectors';
import { IconButton } from '../../ui/Button';
import { ListRow } from '../../ui/ListRow';
import { useLocale } from '../../ui/LocaleContext';
import { NameDialog } from '../../ui/NameDialog';
import { Notice } from '../../ui/Notice';
import { SectionHeading } from '../../ui/Panel';
import { Screen } from '../../ui/Screen';
import { space } from '../../ui/theme';
import { MachineSummary } from '../shared/MachineSummary';
import { useAppNavigation } from '../shared/routes';
import { MachineRow } from './MachineRow';

/** A job holds its own copy of the machine, which may be older than the saved one or its only copy. */
function JobCopyNotice({ machine }: { machine: Machine }) {
  const runtime = useRuntime();
  const { t } = useLocale();
  const savedMachine = useAppState((state) => selectSavedMachine(state, machine.id));
  if (!savedMachine) {
    return (
      <Notice
        message={t('machines.notSaved')}
        action={{ label: t('common.save'), onPress: () => storeMachine(runtime, machine) }}
      />
    );
  }
  if (isEqual(savedMachine, machine)) return null;
  return (
    <Notice
      message={t('machines.differsFromSaved')}
      action={{
        label: t('machines.useSaved'),
        onPress: () => chooseMachine(runtime, savedMachine),
      }}
    />
  );
}

interface MachineListProps {
  title: string;
  machines: Machine[];
  chosenId: string;
}

function MachineList({ title, machines, chosenId }: MachineListProps) {
  if (machines.length === 0) return null;
  return (
    <View style={styles.list}>
      <SectionHeading>{title}</SectionHeading>
      {machines.map((machine) => (
        <MachineRow key={machine.id} machine={machine} isChosen={machine.id === chosenId} />
      ))}
    </View>
  );
}

export default function MachinesScreen() {
  const runtime = useRuntime();
  const navigation = useAppNavigation();
  const { t } = useLocale();
  const { machine } = useAppState(selectJob);
  const runCount = useAppState(selectMachineRuns).length;
  const machines = useAppState(selectMachines);
  const [presets, ownMachines] = partition(machines, ({ id, presetId }) => id === presetId);
  const [isNaming, setIsNaming] = useState(false);

  return (
    <Screen
      title={t('machines.title')}
      actions={
        <IconButton icon={Plus} label={t('machines.saveAsOwn')} onPress={() => setIsNaming(true)} />
      }
      pinned={<MachineSummary />}
    >
      <JobCopyNotice machine={machine} />
      <View style={styles.list}>
        <ListRow
          title={t('machines.editSettings')}
          detail={t('machines.editSettingsDetail')}
          icon={Sliders}
          onPress={() => navigation.navigate('MachineEditor')}
        />
        <ListRow
          title={t('stopwatch.title')}
          detail={t('machines.stopwatchDetail')}
          icon={Timer}
          onPress={() => navigation.navigate('Stopwatch')}
        />
        <ListRow
          title={t('calibration.title')}
          detail={t('calibration.runCount', { count: runCount })}
          icon={Crosshair}
          onPress={() => navigation.navigate('Calibration')}
        />
      </View>
      <MachineList title={t('machines.ownMachines')} machines={ownMachines} chosenId={machine.id} />
      <MachineList title={t('machines.presetMachines')} machines={presets} chosenId={machine.id} />
      {isNaming && (
        <NameDialog
          title={t('machines.saveAsOwn')}
          initialName=""
          onSubmit={(name) => duplicateMachine(runtime, machine, name)}
          onClose={() => setIsNaming(false)}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({ list: { gap: space.sm } });
