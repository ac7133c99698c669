import { compact } from 'es-toolkit/array/compact';
import { StyleSheet, View } from 'react-native';
import { useLocale } from '../../ui/LocaleContext';
import { Text } from '../../ui/Text';
import { space } from '../../ui/theme';
import { CycleTime } from '../shared/CycleTime';
import type { Variant } from './variants';

/** A smaller difference in time per part would show as 0%. */
const MIN_DIFFERENCE_PERCENT = 0.05;

/** Variants are ranked per part, since their cycles may make different numbers of parts. */
function calculateDifferencePercent(variant: Variant, baseline: Variant): number {
  const [seconds, baselineSeconds] = [variant, baseline].map(
    ({ estimate, job }) => estimate.cycleSeconds / job.partsPerCycle,
  );
  return seconds > 0 && baselineSeconds > 0 ? 100 * (seconds / baselineSeconds - 1) : 0;
}

function Difference({ variant, baseline }: { variant: Variant; baseline: Variant }) {
  const { t, formatPercent } = useLocale();
  const differencePercent = calculateDifferencePercent(variant, baseline);
  if (Math.abs(differencePercent) < MIN_DIFFERENCE_PERCENT) return null;
  const isFaster = differencePercent < 0;
  const values = {
    percent: formatPercent(Math.abs(differencePercent), 1),
    letter: baseline.letter,
  };
  return (
    <Text variant="strongLabel" color={isFaster ? 'success' : 'warning'}>
      {t(isFaster ? 'compare.lessTime' : 'compare.moreTime', values)}
    </Text>
  );
}

function MachineWarnings({ variant: { job, estimate } }: { variant: Variant }) {
  const { t } = useLocale();
  const cards = [...estimate.cardsById.values()];
  const problemCount = cards.filter(({ timing }) => timing.problem).length;
  const overPowerCount = cards.filter(({ timing }) => timing.isOverPower).length;
  const warnings = [
    !job.machine.hasSubSpindle && job.cards.sub.length > 0 && t('calculator.noSubSpindle'),
    problemCount > 0 && t('compare.unsuitableCards', { count: problemCount }),
    overPowerCount > 0 && t('compare.overPowerCards', { count: overPowerCount }),
  ];
  return compact(warnings).map((warning) => (
    <Text key={warning} variant="caption" color="danger">
      {warning}
    </Text>
  ));
}

export function VariantSummary({ variant, baseline }: { variant: Variant; baseline: Variant }) {
  const { t, formatPartsPerHour } = useLocale();
  const { estimate } = variant;
  return (
    <>
      <View style={styles.figures}>
        <CycleTime estimate={estimate} style={styles.cycle} />
        <View style={styles.output}>
          <Text variant="caption" color="mutedText">
            {t('common.partsPerHour')}
          </Text>
          <Text variant="result">{formatPartsPerHour(estimate.partsPerHour)}</Text>
        </View>
      </View>
      <Difference variant={variant} baseline={baseline} />
      <MachineWarnings variant={variant} />
    </>
  );
}

const styles = StyleSheet.create({
  figures: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm },
  cycle: { maxWidth: '100%', alignItems: 'flex-start' },
  output: { flexGrow: 1, maxWidth: '100%', alignItems: 'flex-end' },
});
