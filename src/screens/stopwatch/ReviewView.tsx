import { sumBy } from 'es-toolkit/math/sumBy';
import Trash from 'lucide-react-native/icons/trash-2';
import { useEffect, useState } from 'react';
import { createRunConditions } from '../../core/job/calibration/measuredRun';
import {
  DEBOUNCE_MS,
  getElapsedSeconds,
  getStopwatchTimes,
  listStopwatchLaps,
  resumeTiming,
  type Stopwatch,
} from '../../core/job/calibration/stopwatch';
import { sumIdleSeconds } from '../../core/job/estimate';
import { getJobTitle } from '../../i18n/jobText';
import { useRuntime } from '../../state/hooks';
import { discardStopwatch, editStopwatch, saveStopwatchRun } from '../../state/stopwatchActions';
import { ButtonRow, IconButton } from '../../ui/Button';
import { FormContext, useForm } from '../../ui/Form';
import { useLocale } from '../../ui/LocaleContext';
import { Notice } from '../../ui/Notice';
import { Screen } from '../../ui/Screen';
import { useAppNavigation } from '../shared/routes';
import { ClockPanel } from './ClockPanel';
import { ConditionFields } from './ConditionFields';
import { DiscardRunDialog } from './DiscardRunDialog';
import { FinishedLaps } from './FinishedLaps';

/** A stopped run, to be checked and then saved. */
export function ReviewView({
  stopwatch,
  stoppedAtMs,
}: {
  stopwatch: Stopwatch;
  stoppedAtMs: number;
}) {
  const runtime = useRuntime();
  const navigation = useAppNavigation();
  const locale = useLocale();
  const { t } = locale;
  const form = useForm();
  const { job } = stopwatch;
  const [conditions, setConditions] = useState(() => createRunConditions(job));
  const [isDiscarding, setIsDiscarding] = useState(false);
  const [isDebouncing, setIsDebouncing] = useState(true);

  // Resume and Save appear where Stop was, so a double tap on Stop must not reach them.
  useEffect(() => {
    const timer = setTimeout(() => setIsDebouncing(false), DEBOUNCE_MS);
    return () => clearTimeout(timer);
  }, []);

  const idleSeconds = sumIdleSeconds(job);
  const laps = listStopwatchLaps(stopwatch, stoppedAtMs).map((lap, index, { length }) =>
    conditions.includesIdleTimes && index === length - 1
      ? { ...lap, estimatedSeconds: lap.estimatedSeconds + idleSeconds }
      : lap,
  );
  const seconds = getElapsedSeconds(stopwatch, stoppedAtMs);
  const estimatedSeconds = sumBy(laps, (lap) => lap.estimatedSeconds);
  const hasValidTimes = getStopwatchTimes(stopwatch) !== null;

  function saveRun() {
    saveStopwatchRun(runtime, conditions);
    navigation.popTo('Calibration');
  }

  return (
    <Screen
      title={t('stopwatch.title')}
      actions={
        <IconButton
          icon={Trash}
          label={t('common.discard')}
          onPress={() => setIsDiscarding(true)}
        />
      }
      footer={
        <ButtonRow
          buttons={[
            {
              label: t('stopwatch.resume'),
              disabled: isDebouncing,
              onPress: () => editStopwatch(runtime, resumeTiming),
            },
            {
              label: t('stopwatch.saveRun'),
              variant: 'primary',
              disabled: isDebouncing || !hasValidTimes || !form.isValid,
              onPress: saveRun,
            },
          ]}
        />
      }
    >
      <ClockPanel
        title={getJobTitle(job.name, locale)}
        seconds={seconds}
        estimatedSeconds={estimatedSeconds}
        differenceSeconds={seconds - estimatedSeconds}
      />
      {!hasValidTimes && <Notice tone="warning" message={t('stopwatch.clockChanged')} />}
      <FinishedLaps stopwatch={stopwatch} laps={laps} />
      <FormContext value={form.controller}>
        <ConditionFields
          job={job}
          idleSeconds={idleSeconds}
          conditions={conditions}
          onChange={setConditions}
        />
      </FormContext>
      {isDiscarding && (
        <DiscardRunDialog
          onDiscard={() => discardStopwatch(runtime)}
          onClose={() => setIsDiscarding(false)}
        />
      )}
    </Screen>
  );
}
