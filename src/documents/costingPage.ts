import { chunk } from 'es-toolkit/array/chunk';
import { compact } from 'es-toolkit/array/compact';
import type { JobEstimate } from '../core/job/estimate';
import type { Job } from '../core/job/job';
import { convertMarginToMarkup, type Costing } from '../core/quote/costing';
import { priceQuote, type Pricing } from '../core/quote/pricing';
import type { Quote } from '../core/quote/quote';
import { getJobTitle } from '../i18n/jobText';
import type { Locale } from '../i18n/locale';
import {
  describeStockCharge,
  formatRate,
  getStockTitle,
  listCostingLines,
} from '../i18n/quoteText';
import { renderFacts, renderStatusWarning, type Fact } from './layout';
import { html, renderUserText, type Content, type Markup } from './markup';
import { renderTable } from './table';

const QUANTITIES_PER_TABLE = 4;

function listInputs(quote: Quote, job: Job, pricing: Pricing, locale: Locale): Fact[] {
  const { t, formatNumber, formatPercent, formatQuantity, formatSeconds } = locale;
  const { currency, stock } = quote;
  return compact([
    {
      label: t(pricing.isMeasured ? 'quote.measuredCycle' : 'common.cycleTime'),
      value: formatSeconds(pricing.cycleSeconds, 1),
    },
    { label: t('common.partsPerCycle'), value: formatNumber(job.partsPerCycle) },
    { label: t('common.efficiency'), value: formatPercent(job.efficiencyPercent, 2) },
    {
      label: t('quote.hourlyRate'),
      value: formatRate(pricing.hourlyRate ?? 0, currency, 'hour', locale),
    },
    { label: t('quote.setupHours'), value: formatQuantity(quote.setupHours, 'hours', 2) },
    { label: t('quote.setupPieces'), value: formatNumber(quote.setupPieces) },
    { label: t('quote.scrap'), value: formatPercent(quote.scrapPercent, 2) },
    { label: t('quote.margin'), value: formatPercent(quote.marginPercent, 2) },
    {
      label: t('quote.markup'),
      value: formatPercent(convertMarginToMarkup(quote.marginPercent), 1),
    },
    {
      label: t('quote.costPerPiece'),
      value: formatRate(quote.costPerPiece, currency, 'item', locale),
    },
    { label: t('quote.oneOffCost'), value: formatRate(quote.oneOffCost, currency, 'item', locale) },
    stock.kind !== 'none' && {
      label: getStockTitle(stock, locale),
      value: describeStockCharge(stock, currency, locale),
    },
  ]);
}

function renderCostingTable(costings: Costing[], currency: string, locale: Locale): Markup {
  const linesByQuantity = costings.map((costing) => listCostingLines(costing, currency, locale));
  const rows = linesByQuantity[0].map(({ label, isTotal }, lineIndex) => {
    const cells = [label, ...linesByQuantity.map((lines) => lines[lineIndex].value)];
    return { cells: isTotal ? cells.map((cell) => html`<b>${cell}</b>`) : cells };
  });
  const columns = [
    { heading: locale.t('quote.quantity') },
    ...costings.map(({ quantity }) => ({ heading: locale.formatNumber(quantity), isFigure: true })),
  ];
  return html`<section class="unbroken">${renderTable({ columns, rows })}</section>`;
}

/** Renders nothing for a quote that cannot be priced. */
export function renderCostingPage(
  quote: Quote,
  job: Job,
  estimate: JobEstimate,
  locale: Locale,
): Content {
  const { t } = locale;
  const pricing = priceQuote(quote, job, estimate);
  if (pricing.problem !== null) return null;
  const tables = chunk(pricing.costings, QUANTITIES_PER_TABLE).map((costings) =>
    renderCostingTable(costings, quote.currency, locale),
  );
  return html`<div class="new-page">
    <header>
      <h1>${renderUserText(getJobTitle(job.name, locale))}</h1>
      <div>
        <h2>${t('documents.sheet.costing')}</h2>
        ${t('documents.sheet.internalOnly')}
      </div>
    </header>
    ${renderStatusWarning(pricing.status, locale)}
    <section>${renderFacts(listInputs(quote, job, pricing, locale))}</section>
    ${tables}
  </div>`;
}
