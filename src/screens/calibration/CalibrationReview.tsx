import { uniqBy } from 'es-toolkit/array/uniqBy';
import { StyleSheet, View } from 'react-native';
import type { Calibration } from '../../core/job/calibration/calibration';
import { MISSING_VALUE } from '../../i18n/formatters';
import { getJobTitle } from '../../i18n/jobText';
import { formatSignedPercent } from '../../i18n/runText';
import { useLocale } from '../../ui/LocaleContext';
import { Notice } from '../../ui/Notice';
import { Panel } from '../../ui/Panel';
import { Text } from '../../ui/Text';
import { space } from '../../ui/theme';
import { FigureTable } from '../shared/FigureTable';
import { IncompleteRunNotice } from '../shared/IncompleteRunNotice';
import { SettingChanges } from './SettingChanges';

const STAGES = ['before', 'after', 'leftOut'] as const;
const POOR_FIT_ERROR_PERCENT = 5;

function ErrorSummary({ medianErrorPercent }: Pick<Calibration, 'medianErrorPercent'>) {
  const { t, formatPercent } = useLocale();
  return (
    <Panel title={t('calibration.error')}>
      <View style={styles.row}>
        {STAGES.map((stage) => {
          const percent = medianErrorPercent[stage];
          return (
            <View key={stage} accessible style={styles.growing}>
              <Text variant="caption" color="mutedText">
                {t(`calibration.${stage}`)}
              </Text>
              <Text variant="result" color={stage === 'after' ? 'accentText' : 'text'}>
                {percent === null ? MISSING_VALUE : formatPercent(percent, 1)}
              </Text>
            </View>
          );
        })}
      </View>
      <Text variant="caption" color="mutedText">
        {t(
          medianErrorPercent.leftOut === null
            ? 'calibration.singleJobHint'
            : 'calibration.leftOutHint',
        )}
      </Text>
    </Panel>
  );
}

export function CalibrationReview({ calibration }: { calibration: Calibration }) {
  const locale = useLocale();
  const { t } = locale;
  const { medianErrorPercent, results } = calibration;
  const rows = results.map((result) => ({
    title: `${getJobTitle(result.run.job.name, locale)} · ${locale.formatClock(result.after.measuredSeconds)}`,
    figures: STAGES.map((stage) =>
      result[stage] ? formatSignedPercent(result[stage].errorPercent, locale) : MISSING_VALUE,
    ),
  }));
  const incompleteJobs = uniqBy(
    results.filter(({ after }) => after.status === 'incomplete').map(({ run }) => run.job),
    ({ id }) => id,
  );
  return (
    <>
      {incompleteJobs.map((job) => (
        <IncompleteRunNotice key={job.id} job={job} />
      ))}
      {medianErrorPercent.after > POOR_FIT_ERROR_PERCENT && (
        <Notice
          tone="warning"
          message={t('calibration.poorFit')}
          detail={t('calibration.poorFitDetail')}
        />
      )}
      <ErrorSummary medianErrorPercent={medianErrorPercent} />
      <SettingChanges calibration={calibration} />
      <Panel title={t('calibration.runErrors')}>
        <FigureTable columns={STAGES.map((stage) => t(`calibration.${stage}`))} rows={rows} />
      </Panel>
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.md },
  growing: { flexGrow: 1, flexShrink: 1 },
});
