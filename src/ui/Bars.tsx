import { sumBy } from 'es-toolkit/math/sumBy';
import { View } from 'react-native';
import { Text } from './Text';
import { createStyles, space } from './theme';

interface ChartEntry {
  /** The whole legend text, figures included, since colour never stands alone. */
  label: string;
  value: number;
  color: string;
}

export function ProgressBar({ label, fraction }: { label: string; fraction: number }) {
  const styles = useStyles();
  const percent = Math.round(fraction * 100);
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      style={styles.track}
    >
      <View style={[styles.fill, { width: `${percent}%` }]} />
    </View>
  );
}

/** Shares of a whole along one bar. */
export function StackedBar({ entries }: { entries: readonly ChartEntry[] }) {
  const styles = useStyles();
  const visibleEntries = entries.filter((entry) => entry.value > 0);
  const total = sumBy(visibleEntries, (entry) => entry.value);
  if (total === 0) return <View style={styles.track} />;
  return (
    <View
      accessible
      role="img"
      aria-label={visibleEntries.map((entry) => entry.label).join(', ')}
      style={styles.stack}
    >
      {visibleEntries.map(({ value, color }) => (
        <View
          key={color}
          style={[styles.segment, { flexGrow: (value / total) * 100, backgroundColor: color }]}
        />
      ))}
    </View>
  );
}

export function Legend({
  entries,
  isColumn,
}: {
  entries: readonly Omit<ChartEntry, 'value'>[];
  isColumn?: boolean;
}) {
  const styles = useStyles();
  return (
    <View style={[styles.legend, !isColumn && styles.legendRow]}>
      {entries.map(({ label, color }) => (
        <View key={color} style={styles.legendEntry}>
          <View style={[styles.swatch, { backgroundColor: color }]} />
          <Text variant="caption" style={styles.legendLabel}>
            {label}
          </Text>
        </View>
      ))}
    </View>
  );
}

const BAR_HEIGHT = 8;

const useStyles = createStyles((colors) => ({
  track: {
    height: BAR_HEIGHT,
    borderRadius: BAR_HEIGHT / 2,
    overflow: 'hidden',
    backgroundColor: colors.divider,
  },
  fill: { height: '100%', backgroundColor: colors.accent },
  stack: { height: BAR_HEIGHT, flexDirection: 'row', gap: space.xxs },
  segment: { borderRadius: BAR_HEIGHT / 2 },
  legend: { columnGap: space.md, rowGap: space.xxs },
  legendRow: { flexDirection: 'row', flexWrap: 'wrap' },
  legendEntry: { maxWidth: '100%', flexDirection: 'row', alignItems: 'center', gap: space.xs + 2 },
  legendLabel: { flexShrink: 1 },
  swatch: { width: 10, height: 10, borderRadius: 2 },
}));
