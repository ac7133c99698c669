import { compact } from 'es-toolkit/array/compact';
import type { CardEstimate } from '../core/job/cardEstimate';
import type { JobEstimate } from '../core/job/estimate';
import type { Spindle } from '../core/operations/spindle';
import { formatCardParameters, getCardProblemText, getCardTitle } from '../i18n/cardText';
import type { Locale } from '../i18n/locale';

export interface ToolRow extends CardEstimate {
  /** From 1. */
  position: number;
  title: string;
  parameters: string;
  notes: string[];
}

function listNotes(
  { card, timing, status }: CardEstimate,
  estimate: JobEstimate,
  locale: Locale,
): string[] {
  const { t } = locale;
  const waitProblem = estimate.schedule.waitProblems.get(card.id);
  return compact([
    status !== 'complete' && t(`common.${status}`),
    timing.isRpmCapped && t('common.capped'),
    timing.isOverPower && t('calculator.overPower'),
    timing.problem && getCardProblemText(timing.problem, locale),
    card.holdsBothSpindles && t('calculator.bothSpindles'),
    card.kind === 'wait' &&
      waitProblem &&
      t(`calculator.waitProblems.${waitProblem}`, { number: card.number }),
  ]);
}

/** One spindle's tool table, as the process sheet and the CSV file share it. */
export function listToolRows(estimate: JobEstimate, spindle: Spindle, locale: Locale): ToolRow[] {
  return estimate.cards[spindle].map((cardEstimate, index) => ({
    ...cardEstimate,
    position: index + 1,
    title: getCardTitle(cardEstimate.card, locale),
    parameters: formatCardParameters(cardEstimate.card, locale),
    notes: listNotes(cardEstimate, estimate, locale),
  }));
}
