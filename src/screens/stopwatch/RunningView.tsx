import { sumBy } from 'es-toolkit/math/sumBy';
import SkipForward from 'lucide-react-native/icons/skip-forward';
import Square from 'lucide-react-native/icons/square';
import { useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import {
  addTap,
  getElapsedSeconds,
  getRunningDifferenceSeconds,
  hasNextStep,
  insertMissedTap,
  listStopwatchLaps,
  removeTap,
  stopTiming,
  type Stopwatch,
} from '../../core/job/calibration/stopwatch';
import { getJobTitle } from '../../i18n/jobText';
import { useRuntime } from '../../state/hooks';
import { editStopwatch } from '../../state/stopwatchActions';
import { ButtonRow } from '../../ui/Button';
import { useLocale } from '../../ui/LocaleContext';
import { Screen } from '../../ui/Screen';
import { space } from '../../ui/theme';
import { ClockPanel } from './ClockPanel';
import { CurrentCard } from './CurrentCard';
import { FinishedLaps } from './FinishedLaps';
import { LargeButton } from './LargeButton';

const REFRESH_INTERVAL_MS = 100;

/** The only part of the screen that renders again on each tick. */
function LiveReadout({ stopwatch }: { stopwatch: Stopwatch }) {
  const { clock } = useRuntime().services;
  const locale = useLocale();
  const [nowMs, setNowMs] = useState(() => clock.getTimeMs());
  const { job, steps } = stopwatch;
  const laps = listStopwatchLaps(stopwatch, nowMs);

  useEffect(() => {
    const timer = setInterval(() => setNowMs(clock.getTimeMs()), REFRESH_INTERVAL_MS);
    return () => clearInterval(timer);
  }, [clock]);

  return (
    <>
      <ClockPanel
        title={getJobTitle(job.name, locale)}
        seconds={getElapsedSeconds(stopwatch, nowMs)}
        estimatedSeconds={sumBy(steps, (step) => step.estimatedSeconds)}
        differenceSeconds={getRunningDifferenceSeconds(stopwatch, nowMs)}
      />
      <CurrentCard job={job} steps={steps} lap={laps[laps.length - 1]} />
    </>
  );
}

export function RunningView({ stopwatch }: { stopwatch: Stopwatch }) {
  const runtime = useRuntime();
  const { t } = useLocale();
  const tapCount = stopwatch.tapTimesMs.length;
  const hasNext = hasNextStep(stopwatch);
  const finishedLaps = listStopwatchLaps(stopwatch, stopwatch.startedAtMs).slice(0, -1);

  return (
    <Screen
      title={t('stopwatch.title')}
      footer={
        <View style={styles.buttons}>
          <LargeButton
            label={t('stopwatch.stop')}
            icon={Square}
            isPrimary={!hasNext}
            onPress={() => editStopwatch(runtime, stopTiming)}
          />
          {hasNext && (
            <LargeButton
              label={t('stopwatch.nextTool')}
              icon={SkipForward}
              isPrimary
              onPress={() => editStopwatch(runtime, addTap)}
            />
          )}
        </View>
      }
    >
      <LiveReadout stopwatch={stopwatch} />
      <ButtonRow
        buttons={[
          {
            label: t('stopwatch.undoTap'),
            disabled: tapCount === 0,
            onPress: () => editStopwatch(runtime, (current) => removeTap(current, tapCount - 1)),
          },
          {
            label: t('stopwatch.missedTap'),
            disabled: !hasNext,
            onPress: () => editStopwatch(runtime, (current) => insertMissedTap(current, tapCount)),
          },
        ]}
      />
      <FinishedLaps stopwatch={stopwatch} laps={finishedLaps} />
    </Screen>
  );
}

const styles = StyleSheet.create({ buttons: { flexDirection: 'row', gap: space.sm } });
