import { orderBy } from 'es-toolkit/array/orderBy';
import { StyleSheet, View } from 'react-native';
import { listIndexedCards } from '../../core/job/compare';
import { getCardTitle } from '../../i18n/cardText';
import { formatCardPosition } from '../../i18n/scheduleText';
import { useAppState } from '../../state/hooks';
import { selectEstimate } from '../../state/selectors';
import { useLocale } from '../../ui/LocaleContext';
import { Panel } from '../../ui/Panel';
import { chartColors, MIN_TOUCH_SIZE, space } from '../../ui/theme';
import { Touchable } from '../../ui/Touchable';
import { ChartHeading } from '../shared/charts/ChartHeading';
import { useOpenCard } from '../shared/charts/useOpenCard';
import { ShareRow } from './ShareRow';

const CARD_COUNT = 5;

export function SlowestCards() {
  const locale = useLocale();
  const openCard = useOpenCard();
  const estimate = useAppState(selectEstimate);
  const timedCards = listIndexedCards(estimate).filter(({ seconds }) => seconds > 0);
  const slowestCards = orderBy(timedCards, ['seconds'], ['desc']).slice(0, CARD_COUNT);
  if (slowestCards.length === 0) return null;

  return (
    <Panel style={styles.panel}>
      <ChartHeading title={locale.t('statistics.slowestCards')} status={estimate.status} />
      <View>
        {slowestCards.map(({ card, spindle, index, seconds }) => {
          const title = getCardTitle(card, locale);
          const position = formatCardPosition({ spindle, index }, locale);
          const time = locale.formatSeconds(seconds, 1);
          return (
            <Touchable
              key={card.id}
              aria-label={`${title}, ${position}, ${time}`}
              onPress={() => openCard(card.id)}
              style={styles.row}
            >
              <ShareRow
                label={title}
                detail={position}
                time={time}
                fraction={seconds / slowestCards[0].seconds}
                color={chartColors[card.holdsBothSpindles ? 'hold' : spindle]}
              />
            </Touchable>
          );
        })}
      </View>
    </Panel>
  );
}

const styles = StyleSheet.create({
  panel: { gap: 0, paddingBottom: space.xs },
  row: { minHeight: MIN_TOUCH_SIZE, justifyContent: 'center', paddingVertical: space.xs },
});
