/** The text of the comparison's tables: a row for each fact, with a value for each variant. */
import { uniq } from 'es-toolkit/array/uniq';
import { unzip } from 'es-toolkit/array/unzip';
import { matchCards, type CardMatch } from '../../core/job/compare';
import { isSimultaneous } from '../../core/job/job';
import { isCuttingCard, type Card } from '../../core/operations/card';
import { listCardFields } from '../../core/operations/cardFields';
import { sortQuantities, type Pricing } from '../../core/quote/pricing';
import { formatFieldValue, getCardTitle } from '../../i18n/cardText';
import type { Locale } from '../../i18n/locale';
import { getMachineTitle } from '../../i18n/machineText';
import { formatCardPosition, listCauseTimes } from '../../i18n/scheduleText';
import type { Variant } from './variants';

export interface ComparisonRow {
  label: string;
  /** Null where the fact does not apply to a variant. */
  values: (string | null)[];
  /** Further rows that belong under this one. */
  details?: ComparisonRow[];
}

/** Values by label. */
type Facts = Record<string, string | null>;

function formatSwitch(isOn: boolean, { t }: Locale): string {
  return t(isOn ? 'compare.on' : 'compare.off');
}

/** The facts on which the variants that are not null disagree. */
function listDifferingRows(factsByVariant: (Facts | null)[]): ComparisonRow[] {
  const presentFacts = factsByVariant.filter((facts) => facts !== null);
  return uniq(presentFacts.flatMap(Object.keys))
    .filter((label) => uniq(presentFacts.map((facts) => facts[label] ?? null)).length > 1)
    .map((label) => ({ label, values: factsByVariant.map((facts) => facts?.[label] ?? null) }));
}

export function listCauseRows(variants: Variant[], locale: Locale): ComparisonRow[] {
  return unzip(variants.map(({ estimate }) => listCauseTimes(estimate, locale)))
    .filter((times) => times.some(({ seconds }) => seconds > 0))
    .map((times) => ({
      label: times[0].label,
      values: times.map(({ seconds }) => locale.formatSeconds(seconds, 1)),
    }));
}

export function listPriceRows(variants: Variant[], locale: Locale): ComparisonRow[] {
  const { t } = locale;
  const costings = variants.flatMap(({ pricing }) => pricing?.costings ?? []);
  if (costings.length === 0) return [];

  function createRow(
    label: string,
    formatValue: (pricing: Pricing, currency: string) => string | null,
  ): ComparisonRow {
    return {
      label,
      values: variants.map(
        ({ quote, pricing }) => quote && pricing && formatValue(pricing, quote.currency),
      ),
    };
  }

  return [
    ...sortQuantities(costings.map(({ quantity }) => quantity)).map((quantity) =>
      createRow(t('calculator.partCount', { count: quantity }), (pricing, currency) => {
        const costing = pricing.costings.find((candidate) => candidate.quantity === quantity);
        return costing ? locale.formatUnitPrice(costing.unitPrice, currency) : null;
      }),
    ),
    createRow(t('quote.hourlyRate'), ({ hourlyRate }, currency) =>
      hourlyRate === null ? null : locale.formatMoney(hourlyRate, currency),
    ),
    createRow(t('quote.measuredCycle'), ({ isMeasured, cycleSeconds }) =>
      isMeasured ? locale.formatSeconds(cycleSeconds, 1) : null,
    ),
  ].filter(({ values }) => values.some((value) => value !== null));
}

export function listSettingRows(variants: Variant[], locale: Locale): ComparisonRow[] {
  const { t } = locale;
  return listDifferingRows(
    variants.map(({ job }) => ({
      [t('common.machine')]: getMachineTitle(job.machine, locale),
      [t('editor.rpmLimit')]: locale.formatQuantity(job.machine.drives.main.maxRpm, 'rpm'),
      [t('common.material')]: job.material?.name ?? null,
      [t('calculator.simultaneous')]: formatSwitch(isSimultaneous(job), locale),
      [t('common.partsPerCycle')]: locale.formatNumber(job.partsPerCycle),
      [t('common.efficiency')]: locale.formatPercent(job.efficiencyPercent, 1),
    })),
  );
}

function listCardFacts(card: Card, locale: Locale): Facts {
  const { t } = locale;
  const facts: Facts = {
    [t('common.name')]: card.name || null,
    [t('editor.kind')]: t(`kinds.names.${card.kind}`),
    [t('editor.holdsBothSpindles')]: formatSwitch(card.holdsBothSpindles, locale),
  };
  if (card.kind === 'wait') facts[t('editor.waitNumber')] = String(card.number);
  if (isCuttingCard(card)) {
    for (const field of listCardFields(card)) {
      facts[t(`kinds.fields.${field.name}`)] = formatFieldValue(field, locale);
    }
    if (card.maxRpm !== null) {
      facts[t('editor.ownRpmLimit')] = locale.formatQuantity(card.maxRpm, 'rpm');
    }
  }
  return facts;
}

/** The card's time in each variant, with its other differences as details. */
function createCardRow(
  { versions, isReordered }: CardMatch,
  locale: Locale,
): Required<ComparisonRow> {
  const details = listDifferingRows(
    versions.map((version) => version && listCardFacts(version.card, locale)),
  );
  const presentVersions = versions.filter((version) => version !== null);
  if (isReordered || uniq(presentVersions.map(({ spindle }) => spindle)).length > 1) {
    const values = versions.map((version) => version && formatCardPosition(version, locale));
    details.unshift({ label: locale.t('compare.position'), values });
  }
  const title = getCardTitle(presentVersions[0].card, locale);
  const isOnSub = presentVersions.every(({ spindle }) => spindle === 'sub');
  return {
    label: isOnSub ? `${title} · ${locale.t('common.spindles.sub')}` : title,
    values: versions.map((version) => version && locale.formatSeconds(version.seconds, 1)),
    details,
  };
}

export function listDifferingCardRows(variants: Variant[], locale: Locale): ComparisonRow[] {
  return matchCards(variants.map(({ estimate }) => estimate))
    .map((match) => createCardRow(match, locale))
    .filter(({ values, details }) => details.length > 0 || uniq(values).length > 1);
}
