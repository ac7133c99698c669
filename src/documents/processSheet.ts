import { compact } from 'es-toolkit/array/compact';
import type { Quantity } from '../core/cutting/units';
import { getIdleSeconds, REDUCED_EFFICIENCY_PERCENT, type JobEstimate } from '../core/job/estimate';
import { isSimultaneous, type Job } from '../core/job/job';
import { SPINDLES, type Spindle } from '../core/operations/spindle';
import type { Quote } from '../core/quote/quote';
import { formatCycleLabel, getIdleTimeTitle, getJobTitle } from '../i18n/jobText';
import type { Locale } from '../i18n/locale';
import { getMachineTitle } from '../i18n/machineText';
import type { PrintableDocument } from '../services';
import { renderCharts } from './charts';
import { renderCostingPage } from './costingPage';
import {
  createDocument,
  renderFacts,
  renderStatusWarning,
  type Fact,
  type PageSetup,
} from './layout';
import { html, renderUserText, type Markup } from './markup';
import { renderSplitTable, renderTable, type Column, type Row, type Table } from './table';
import { listToolRows, type ToolRow } from './toolRows';

const TIME_COLUMN_WIDTH_MM = 18;

interface ProcessSheetOptions extends PageSetup {
  timeMs: number;
  /** Adds the costing page. Without it the sheet shows no money, since it hangs on the shop floor. */
  costingQuote?: Quote | null;
  /** For a print engine that does not repeat table headers. */
  splitsTables?: boolean;
}

function listTotals(estimate: JobEstimate, locale: Locale): Fact[] {
  const { t, formatClock, formatSeconds, formatPartsPerHour, formatPercent } = locale;
  const getRateLabel = (percent: number) =>
    `${t('common.partsPerHour')} · ${formatPercent(percent)}`;
  return [
    {
      label: formatCycleLabel(estimate.cycleSeconds, locale),
      value: formatClock(estimate.cycleSeconds),
    },
    { label: t('common.machining'), value: formatSeconds(estimate.machiningSeconds, 1) },
    { label: t('common.idle'), value: formatSeconds(estimate.idleSeconds, 1) },
    { label: getRateLabel(100), value: formatPartsPerHour(estimate.partsPerHour) },
    {
      label: getRateLabel(REDUCED_EFFICIENCY_PERCENT),
      value: formatPartsPerHour(estimate.reducedPartsPerHour),
    },
  ];
}

function listSetupFacts(job: Job, locale: Locale): Fact[] {
  const { t } = locale;
  return compact([
    { label: t('common.machine'), value: renderUserText(getMachineTitle(job.machine, locale)) },
    job.material && { label: t('common.material'), value: renderUserText(job.material.name) },
    { label: t('common.partsPerCycle'), value: job.partsPerCycle },
    job.cards.sub.length > 0 && {
      label: t('calculator.simultaneous'),
      value: t(isSimultaneous(job) ? 'documents.sheet.yes' : 'documents.sheet.no'),
    },
  ]);
}

function createFigureColumn(
  label: string,
  quantity: Quantity,
  widthMm: number,
  locale: Locale,
): Column {
  const heading = html`${label}
    <div class="label">${locale.isolateFigure(locale.getUnitLabel(quantity))}</div>`;
  return { heading, widthMm, isFigure: true };
}

/** Repeats on each page and names the job, so that a separated page can be identified. */
function renderTableTitle(title: string, totalSeconds: number, job: Job, locale: Locale): Markup {
  return html`<h2>${title} · ${locale.formatSeconds(totalSeconds, 1)}</h2>
    <div class="label">${renderUserText(getJobTitle(job.name, locale))}</div>`;
}

function createTableRow(row: ToolRow, locale: Locale): Row {
  const { isolateFigure, formatRangeFigure, formatSecondsFigure } = locale;
  const { rpmRange, feedRangeMmPerMin, passCount } = row.timing;
  const badges = row.notes.map((note) => html`<span class="badge">${note}</span>`);
  return {
    cells: [
      html`<b>${row.position}</b>`,
      html`<b>${renderUserText(row.title)}</b> ${badges}`,
      rpmRange && isolateFigure(formatRangeFigure(rpmRange, 'rpm')),
      feedRangeMmPerMin && isolateFigure(formatRangeFigure(feedRangeMmPerMin, 'feedRate')),
      passCount > 0 && passCount,
      html`<b>${formatSecondsFigure(row.seconds, 1)}</b>`,
    ],
    detail: row.parameters,
  };
}

function createToolTable(job: Job, estimate: JobEstimate, spindle: Spindle, locale: Locale): Table {
  const { t } = locale;
  const totalSeconds = estimate.spindleSeconds[spindle];
  return {
    columns: [
      { heading: t('documents.sheet.position'), widthMm: 10 },
      { heading: renderTableTitle(t(`common.drives.${spindle}`), totalSeconds, job, locale) },
      createFigureColumn(t('documents.sheet.speed'), 'rpm', 28, locale),
      createFigureColumn(t('documents.sheet.feed'), 'feedRate', 24, locale),
      { heading: t('documents.sheet.passes'), widthMm: 20, isFigure: true },
      createFigureColumn(t('documents.sheet.time'), 'seconds', TIME_COLUMN_WIDTH_MM, locale),
    ],
    rows: listToolRows(estimate, spindle, locale).map((row) => createTableRow(row, locale)),
  };
}

function createIdleTable(job: Job, estimate: JobEstimate, locale: Locale): Table {
  const { t, formatSecondsFigure } = locale;
  return {
    columns: [
      {
        heading: renderTableTitle(t('common.screens.idleTimes'), estimate.idleSeconds, job, locale),
      },
      createFigureColumn(t('documents.sheet.time'), 'seconds', TIME_COLUMN_WIDTH_MM, locale),
    ],
    rows: job.idleTimes.map((idleTime) => ({
      cells: [
        renderUserText(getIdleTimeTitle(idleTime, locale)),
        html`<b>${formatSecondsFigure(getIdleSeconds(idleTime, job.partsPerCycle), 1)}</b>`,
      ],
    })),
  };
}

export function createProcessSheet(
  job: Job,
  estimate: JobEstimate,
  options: ProcessSheetOptions,
): PrintableDocument {
  const { locale, timeMs, costingQuote = null, splitsTables = false } = options;
  const title = getJobTitle(job.name, locale);
  const tables = SPINDLES.filter((spindle) => job.cards[spindle].length > 0).map((spindle) =>
    createToolTable(job, estimate, spindle, locale),
  );
  if (job.idleTimes.length > 0) tables.push(createIdleTable(job, estimate, locale));

  const body = [
    html`<header>
      <h1>${renderUserText(title)}</h1>
      <div>
        <h2>${locale.t('documents.processSheet')}</h2>
        ${locale.formatDate(timeMs)}
      </div>
    </header>`,
    renderStatusWarning(estimate.status, locale),
    html`<section class="headline">${renderFacts(listTotals(estimate, locale))}</section>`,
    html`<section>${renderFacts(listSetupFacts(job, locale))}</section>`,
    tables.map(
      (table) =>
        html`<section>${splitsTables ? renderSplitTable(table) : renderTable(table)}</section>`,
    ),
    renderCharts(estimate, locale),
    costingQuote && renderCostingPage(costingQuote, job, estimate, locale),
  ];
  return createDocument(title, body, options);
}
