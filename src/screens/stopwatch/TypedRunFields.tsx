import { sumBy } from 'es-toolkit/math/sumBy';
import type { StopwatchStep } from '../../core/job/calibration/stopwatch';
import type { Job } from '../../core/job/job';
import { getLapTitle } from '../../i18n/runText';
import { FormContext } from '../../ui/Form';
import { useLocale } from '../../ui/LocaleContext';
import { ConditionFields } from './ConditionFields';
import { DurationField } from './DurationField';
import type { TypedRun } from './useTypedRun';

interface TypedRunFieldsProps {
  job: Job;
  steps: StopwatchStep[];
  idleSeconds: number;
  typedRun: TypedRun;
}

export function TypedRunFields({ job, steps, idleSeconds, typedRun }: TypedRunFieldsProps) {
  const locale = useLocale();
  const includedIdleSeconds = typedRun.conditions.includesIdleTimes ? idleSeconds : 0;
  return (
    <FormContext value={typedRun.form.controller}>
      {typedRun.mode === 'whole' ? (
        <DurationField
          title={locale.t('common.cycleTime')}
          estimatedSeconds={sumBy(steps, (step) => step.estimatedSeconds) + includedIdleSeconds}
          value={typedRun.total}
          onChange={typedRun.setTotal}
        />
      ) : (
        steps.map(({ cardId, estimatedSeconds }, index) => (
          <DurationField
            key={cardId}
            title={getLapTitle(job, [cardId], locale)}
            estimatedSeconds={
              estimatedSeconds + (index === steps.length - 1 ? includedIdleSeconds : 0)
            }
            value={typedRun.durationByCardId[cardId]}
            onChange={(duration) => typedRun.setCardDuration(cardId, duration)}
          />
        ))
      )}
      <ConditionFields
        job={job}
        idleSeconds={idleSeconds}
        conditions={typedRun.conditions}
        onChange={typedRun.setConditions}
      />
    </FormContext>
  );
}
