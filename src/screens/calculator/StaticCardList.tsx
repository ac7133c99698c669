import { useDeferredValue, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import type { Spindle } from '../../core/operations/spindle';
import { space } from '../../ui/theme';
import { ADD_BUTTON_CLEARANCE } from './AddToolButton';
import { CardRow } from './CardRow';
import type { CardRowData } from './cardRowData';
import { EmptyCardList } from './EmptyCardList';

export const CARD_GAP = space.sm;
/** The rows that fill a phone's screen render first, and then enough for any window. */
const FIRST_RENDERED_CARD_COUNT = 6;
const MAX_RENDERED_CARD_COUNT = 15;

export interface CardListProps {
  spindle: Spindle;
  rows: CardRowData[];
  header?: ReactNode;
}

/** The list without dragging: shown when it is empty, and until the sortable list has loaded. */
export function StaticCardList({ spindle, rows, header }: CardListProps) {
  const renderedCount = useDeferredValue(MAX_RENDERED_CARD_COUNT, FIRST_RENDERED_CARD_COUNT);
  return (
    <ScrollView contentContainerStyle={cardListStyles.content}>
      {header}
      {rows.length === 0 && <EmptyCardList spindle={spindle} />}
      <View style={cardListStyles.rows}>
        {rows.slice(0, renderedCount).map((row) => (
          <CardRow key={row.id} {...row} />
        ))}
      </View>
    </ScrollView>
  );
}

export const cardListStyles = StyleSheet.create({
  content: { flexGrow: 1, paddingHorizontal: space.lg, paddingBottom: ADD_BUTTON_CLEARANCE },
  rows: { gap: CARD_GAP },
});
