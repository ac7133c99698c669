import { clamp } from 'es-toolkit/math/clamp';
import { range } from 'es-toolkit/math/range';
import ZoomIn from 'lucide-react-native/icons/zoom-in';
import ZoomOut from 'lucide-react-native/icons/zoom-out';
import { useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { createTimelineBars, type TimelineBar } from '../../../core/job/chartGeometry';
import type { JobEstimate } from '../../../core/job/estimate';
import { getVisibleSpindles, type Job } from '../../../core/job/job';
import { getLaneTitle } from '../../../i18n/scheduleText';
import { Legend } from '../../../ui/Bars';
import { IconButton } from '../../../ui/Button';
import { useLocale } from '../../../ui/LocaleContext';
import { Panel } from '../../../ui/Panel';
import { Text } from '../../../ui/Text';
import { chartColors, MIN_TOUCH_SIZE, space } from '../../../ui/theme';
import { ChartHeading } from './ChartHeading';
import { TimelineLane } from './TimelineLane';

/** The width on a small phone, which applies until the first layout. */
const INITIAL_VIEW_WIDTH = 264;
const MIN_ZOOM = 3;
const MAX_ZOOM = 12;

/** 1 if every card is a full touch target already; otherwise more for a job with more cards. */
function calculateZoom(bars: TimelineBar[], viewWidth: number): number {
  const cardBars = bars.filter((bar) => bar.cardId !== null);
  if (cardBars.every((bar) => bar.widthFraction * viewWidth >= MIN_TOUCH_SIZE)) return 1;
  return clamp(Math.ceil((cardBars.length * MIN_TOUCH_SIZE) / viewWidth), MIN_ZOOM, MAX_ZOOM);
}

function TimeAxis({
  cycleSeconds,
  intervalCount,
}: {
  cycleSeconds: number;
  intervalCount: number;
}) {
  const { formatSeconds, formatSecondsFigure } = useLocale();
  // Each inner label is centred in a cell of one interval, between two half cells for the ends.
  return (
    <View style={styles.axis}>
      {range(intervalCount).map((index) => (
        <View key={index} style={index === 0 ? styles.firstTick : styles.innerTick}>
          <Text variant="caption" color="mutedText">
            {formatSecondsFigure((cycleSeconds * index) / intervalCount)}
          </Text>
        </View>
      ))}
      <View style={styles.lastTick}>
        <Text variant="caption">{formatSeconds(cycleSeconds, 1)}</Text>
      </View>
    </View>
  );
}

export function Timeline({ job, estimate }: { job: Job; estimate: JobEstimate }) {
  const locale = useLocale();
  const { t } = locale;
  const [viewWidth, setViewWidth] = useState(INITIAL_VIEW_WIDTH);
  const [isZoomed, setIsZoomed] = useState(false);

  const spindles = getVisibleSpindles(job);
  const bars = createTimelineBars(estimate.schedule, estimate.idleSeconds);
  const maxZoom = calculateZoom([...bars.main, ...bars.sub], viewWidth);
  const zoom = isZoomed ? maxZoom : 1;
  const legendEntries = [
    { type: 'hold', label: t('statistics.timeline.bothSpindles'), color: chartColors.hold },
    { type: 'idle', label: t('common.idle'), color: chartColors.idle },
  ].filter(({ type }) => bars.main.some((bar) => bar.type === type));

  return (
    <Panel>
      <View style={styles.header}>
        <ChartHeading title={t('statistics.timeline.title')} status={estimate.status} />
        {maxZoom > 1 && (
          <IconButton
            icon={isZoomed ? ZoomOut : ZoomIn}
            label={t(isZoomed ? 'statistics.timeline.zoomOut' : 'statistics.timeline.zoomIn')}
            onPress={() => setIsZoomed(!isZoomed)}
          />
        )}
      </View>
      <ScrollView
        horizontal
        scrollEnabled={zoom > 1}
        keyboardShouldPersistTaps="handled"
        // A screen under another one has a width of 0 in a browser.
        onLayout={({ nativeEvent }) => setViewWidth(nativeEvent.layout.width || viewWidth)}
      >
        <View style={[styles.lanes, { width: viewWidth * zoom }]}>
          {spindles.map((spindle) => (
            <View key={spindle} style={styles.lane}>
              {spindles.length > 1 && (
                <Text variant="caption" color="mutedText">
                  {getLaneTitle(estimate.schedule, spindle, locale)}
                </Text>
              )}
              <TimelineLane
                bars={bars[spindle]}
                job={job}
                spindle={spindle}
                laneWidth={viewWidth * zoom}
              />
            </View>
          ))}
          <TimeAxis cycleSeconds={estimate.cycleSeconds} intervalCount={2 * zoom} />
        </View>
      </ScrollView>
      {legendEntries.length > 0 && <Legend entries={legendEntries} />}
    </Panel>
  );
}

const styles = StyleSheet.create({
  // The zoom button's touch target extends into the panel's padding.
  header: {
    minHeight: MIN_TOUCH_SIZE,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    marginTop: -space.md,
    marginEnd: -space.md,
    marginBottom: -space.sm,
  },
  lanes: { gap: space.xs },
  lane: { gap: space.xxs },
  axis: { flexDirection: 'row' },
  firstTick: { flex: 1, alignItems: 'flex-start' },
  innerTick: { flex: 2, alignItems: 'center' },
  lastTick: { flex: 1, alignItems: 'flex-end' },
});
