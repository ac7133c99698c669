import { noop } from 'es-toolkit/function/noop';
import Lock from 'lucide-react-native/icons/lock';
import { memo } from 'react';
import { View } from 'react-native';
import { getCardTitle } from '../../i18n/cardText';
import { openCardEditor } from '../../state/cardActions';
import { useRuntime } from '../../state/hooks';
import { Badge } from '../../ui/Badge';
import { LeftToRightView } from '../../ui/direction';
import { Icon } from '../../ui/Icon';
import { IconTile } from '../../ui/ListRow';
import { useLocale } from '../../ui/LocaleContext';
import { Text } from '../../ui/Text';
import { chartColors, createStyles, radius, space } from '../../ui/theme';
import { Touchable } from '../../ui/Touchable';
import { useLayout } from '../../ui/useLayout';
import { CardIcon } from './CardIcon';
import { getCardBadges, getCardDetail } from './cardLabels';
import type { CardRowData } from './cardRowData';

export const DRAG_DELAY_MS = 350;

export const CardRow = memo(function CardRow({
  id,
  position,
  estimate,
  waitProblem,
  isLocked,
  barPercent,
}: CardRowData) {
  const styles = useStyles();
  const runtime = useRuntime();
  const locale = useLocale();
  const { isNarrow } = useLayout();

  const title = getCardTitle(estimate.card, locale);
  const detail = getCardDetail(estimate, waitProblem, locale);
  const badges = getCardBadges(estimate, isLocked, locale);
  const hasTime = estimate.card.kind !== 'wait' && estimate.status !== 'pending';
  const accessibleName = [
    `${position}. ${title}`,
    hasTime && locale.formatSeconds(estimate.seconds),
    ...badges.map(({ label }) => label),
    detail.text,
  ]
    .filter(Boolean)
    .join(', ');
  const time = hasTime && (
    <LeftToRightView style={styles.time}>
      <Text variant="figure">{locale.formatSecondsFigure(estimate.seconds)}</Text>
      <Text variant="caption" color="mutedText">
        {locale.getUnitLabel('seconds')}
      </Text>
    </LeftToRightView>
  );

  return (
    <Touchable
      testID="card"
      aria-label={accessibleName}
      onPress={() => openCardEditor(runtime, id)}
      // A long press starts a drag, and handling it here keeps its release from counting as a tap.
      onLongPress={noop}
      delayLongPress={DRAG_DELAY_MS}
      style={styles.card}
    >
      <Text variant="small" color="mutedText">
        {position}
      </Text>
      {!isNarrow && (
        <IconTile>
          {isLocked ? <Icon source={Lock} color="mutedText" /> : <CardIcon card={estimate.card} />}
        </IconTile>
      )}
      <View style={styles.content}>
        <View style={styles.titleRow}>
          <Text variant="heading" color={isLocked ? 'mutedText' : 'text'} style={styles.title}>
            {title}
          </Text>
          {badges.map((badge) => (
            <Badge key={badge.label} {...badge} />
          ))}
        </View>
        {detail.text ? (
          <Text variant="small" color={detail.isProblem ? 'danger' : 'mutedText'}>
            {detail.text}
          </Text>
        ) : null}
        {isNarrow && time}
        {hasTime && (
          <View style={styles.barTrack}>
            <View
              style={[
                styles.bar,
                { width: `${barPercent}%`, backgroundColor: chartColors[estimate.spindle] },
              ]}
            />
          </View>
        )}
      </View>
      {!isNarrow && <View style={styles.timeColumn}>{time}</View>}
    </Touchable>
  );
});

const useStyles = createStyles((colors) => ({
  card: {
    minHeight: 64,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderRadius: radius.lg,
    backgroundColor: colors.surface,
  },
  content: { flex: 1 },
  titleRow: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: space.xs + 2,
  },
  title: { flexShrink: 1 },
  barTrack: { height: 3, marginTop: space.xs, borderRadius: 2, backgroundColor: colors.divider },
  bar: { height: '100%', borderRadius: 2 },
  // Wide enough for most times, so that the bars of different rows have one scale.
  timeColumn: { minWidth: 44, alignItems: 'flex-end' },
  time: { flexDirection: 'row', alignItems: 'baseline', gap: space.xxs + 1 },
}));
