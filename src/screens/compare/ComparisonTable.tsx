import type { ReactNode } from 'react';
import { View } from 'react-native';
import { MISSING_VALUE } from '../../i18n/formatters';
import { Panel } from '../../ui/Panel';
import { Text } from '../../ui/Text';
import { createStyles, space } from '../../ui/theme';
import { useLayout } from '../../ui/useLayout';
import { ChartHeading } from '../shared/charts/ChartHeading';
import type { ComparisonRow } from './comparisonRows';
import { VariantLetter } from './VariantLetter';
import { VARIANT_LETTERS, type Variant } from './variants';

/** Holds a long word such as "Werkzeugwechsel" on one line. */
const MIN_LABEL_WIDTH = 128;
const MIN_CELL_WIDTH = 72;

/** Where a label and its cells do not fit on one line, the cells of every row take a second. */
function Line({ label, cells }: { label: ReactNode; cells: ReactNode[] }) {
  const styles = useStyles();
  const { fontScale } = useLayout();
  return (
    <View style={styles.line}>
      <View style={[styles.flexible, { flexBasis: MIN_LABEL_WIDTH * fontScale }]}>{label}</View>
      <View
        style={[
          styles.flexible,
          styles.cells,
          { flexBasis: cells.length * MIN_CELL_WIDTH * fontScale },
        ]}
      >
        {cells.map((cell, index) => (
          <View key={index} style={styles.cell}>
            {cell}
          </View>
        ))}
      </View>
    </View>
  );
}

function Row({ row, isDetail }: { row: ComparisonRow; isDetail?: boolean }) {
  const styles = useStyles();
  const values = row.values.map((value) => value ?? MISSING_VALUE);
  const spokenValues = values.map((value, index) => `${VARIANT_LETTERS[index]} ${value}`);
  const color = isDetail ? 'mutedText' : 'text';
  return (
    <View accessible role="group" aria-label={`${row.label}: ${spokenValues.join(', ')}`}>
      <Line
        label={
          <Text variant={isDetail ? 'caption' : 'label'} color={color}>
            {row.label}
          </Text>
        }
        cells={values.map((value, index) => (
          <Text
            key={index}
            variant={isDetail ? 'caption' : 'strongLabel'}
            color={color}
            style={styles.value}
          >
            {value}
          </Text>
        ))}
      />
    </View>
  );
}

interface ComparisonTableProps {
  title: string;
  variants: Variant[];
  rows: ComparisonRow[];
  children?: ReactNode;
}

export function ComparisonTable({ title, variants, rows, children }: ComparisonTableProps) {
  const styles = useStyles();
  const statuses = variants.map(({ estimate }) => estimate.status);
  return (
    <Panel>
      <Line
        label={
          <ChartHeading
            title={title}
            status={statuses.find((status) => status !== 'complete') ?? 'complete'}
          />
        }
        cells={variants.map(({ letter }) => (
          <VariantLetter key={letter} letter={letter} />
        ))}
      />
      {rows.map((row, index) => (
        <View key={index} style={styles.rowGroup}>
          <Row row={row} />
          {row.details?.map((detail) => (
            <Row key={detail.label} row={detail} isDetail />
          ))}
        </View>
      ))}
      {children}
    </Panel>
  );
}

const useStyles = createStyles((colors) => ({
  line: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', columnGap: space.xs },
  flexible: { flexGrow: 1, flexShrink: 1 },
  cells: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  cell: { flex: 1, alignItems: 'center' },
  value: { maxWidth: '100%', textAlign: 'center', fontVariant: ['tabular-nums'] },
  rowGroup: {
    gap: space.xs,
    paddingTop: space.sm,
    borderTopWidth: 1,
    borderTopColor: colors.divider,
  },
}));
