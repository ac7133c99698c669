import { round } from 'es-toolkit/math/round';
import { StyleSheet, View } from 'react-native';
import { formatSignedSeconds, formatStopwatchClock } from '../../i18n/runText';
import { useLocale } from '../../ui/LocaleContext';
import { Panel } from '../../ui/Panel';
import { Text } from '../../ui/Text';
import { space } from '../../ui/theme';
import { useLayout } from '../../ui/useLayout';

interface ClockPanelProps {
  title: string;
  seconds: number;
  estimatedSeconds: number;
  /** Measured minus estimated. Left out before Start. */
  differenceSeconds?: number;
}

export function ClockPanel({
  title,
  seconds,
  estimatedSeconds,
  differenceSeconds,
}: ClockPanelProps) {
  const locale = useLocale();
  const { t } = locale;
  const { isNarrow } = useLayout();
  const estimatedTime = formatStopwatchClock(round(estimatedSeconds, 1), locale);
  return (
    <Panel style={styles.panel}>
      <Text variant="caption" color="mutedText">
        {title}
      </Text>
      <View style={styles.row}>
        <Text role="timer" variant={isNarrow ? 'result' : 'display'} color="accentText">
          {formatStopwatchClock(seconds, locale)}
        </Text>
        {differenceSeconds !== undefined && (
          <View style={!isNarrow && styles.difference}>
            <Text variant="caption" color="mutedText">
              {t('stopwatch.difference')}
            </Text>
            <Text variant="figure" color={differenceSeconds > 0 ? 'warning' : 'success'}>
              {formatSignedSeconds(differenceSeconds, locale)}
            </Text>
          </View>
        )}
      </View>
      <Text variant="caption" color="mutedText">
        {t('stopwatch.estimatedTime', { time: estimatedTime })}
      </Text>
    </Panel>
  );
}

const styles = StyleSheet.create({
  panel: { gap: space.xxs },
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: space.sm,
  },
  difference: { flexGrow: 1, alignItems: 'flex-end' },
});
