import { compact } from 'es-toolkit/array/compact';
import { StyleSheet, View } from 'react-native';
import type { Costing } from '../../core/quote/costing';
import type { Locale } from '../../i18n/locale';
import { useLocale } from '../../ui/LocaleContext';
import { Panel } from '../../ui/Panel';
import { Text } from '../../ui/Text';
import { space } from '../../ui/theme';
import { useLayout } from '../../ui/useLayout';

function listCells(costing: Costing, currency: string, locale: Locale) {
  const { t, formatNumber, formatMoney, formatQuantity } = locale;
  const { quantity, profit, machineHours, barCount } = costing;
  return compact([
    { label: t('quote.quantity'), value: formatNumber(quantity), style: styles.quantityCell },
    {
      label: t('quote.costing.profit'),
      value: formatMoney(profit, currency),
      style: styles.moneyCell,
    },
    {
      label: t('quote.costing.machineHours'),
      value: formatQuantity(machineHours, 'hours'),
      style: styles.cell,
    },
    barCount !== null && {
      label: t('quote.costing.barCount'),
      value: formatNumber(barCount),
      style: styles.cell,
    },
  ]);
}

/** Profit, machine hours and bars for each of `costings`, which must not be empty. */
export function ProfitTable({ costings, currency }: { costings: Costing[]; currency: string }) {
  const locale = useLocale();
  const { isNarrow } = useLayout();
  const rows = costings.map((costing) => {
    const cells = listCells(costing, currency, locale);
    const description = cells.map(({ label, value }) => `${label}: ${value}`).join('\n');
    return { quantity: costing.quantity, cells, description };
  });

  if (isNarrow) {
    return rows.map(({ quantity, description }) => (
      <Panel key={quantity}>
        <Text variant="label">{description}</Text>
      </Panel>
    ));
  }
  return (
    <Panel>
      <View aria-hidden style={styles.row}>
        {rows[0].cells.map(({ label, style }) => (
          <View key={label} style={[style, styles.headingCell]}>
            <Text variant="caption" color="mutedText" style={styles.heading}>
              {label}
            </Text>
          </View>
        ))}
      </View>
      {rows.map(({ quantity, cells, description }) => (
        <View key={quantity} accessible role="group" aria-label={description} style={styles.row}>
          {cells.map(({ label, value, style }) => (
            <View key={label} style={style}>
              <Text variant="label">{value}</Text>
            </View>
          ))}
        </View>
      ))}
    </Panel>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'flex-end',
    justifyContent: 'space-between',
    columnGap: space.xs,
  },
  // A cell grows past its width for a long figure, which must not break between digits.
  quantityCell: { minWidth: '23%', alignItems: 'flex-start' },
  moneyCell: { minWidth: '30%', alignItems: 'flex-end' },
  cell: { minWidth: '21%', alignItems: 'flex-end' },
  headingCell: { width: 0 },
  // React Native reads "right" as the end edge of the layout direction.
  heading: { maxWidth: '100%', textAlign: 'right' },
});
