import { round } from 'es-toolkit/math/round';
import Papa from 'papaparse';
import { convertFromMetric, type Quantity } from '../core/cutting/units';
import type { JobEstimate } from '../core/job/estimate';
import type { Job } from '../core/job/job';
import { SPINDLES } from '../core/operations/spindle';
import type { MessageKey } from '../i18n/catalogue';
import { getJobTitle } from '../i18n/jobText';
import type { Locale } from '../i18n/locale';
import type { OutgoingFile } from '../services';
import { createFileName } from './fileName';
import { listToolRows, type ToolRow } from './toolRows';

/** Without it, Excel reads the file in the system's legacy code page. */
const UTF8_BYTE_ORDER_MARK = new Uint8Array([0xef, 0xbb, 0xbf]);
const FRACTION_DIGITS = 4;
const DIRECTIONAL_ISOLATES = /[\u2066-\u2069]/g;
/** Text that a spreadsheet would run as a formula ("=1+1") or read as a value ("3/8", "0815"). */
const REINTERPRETED_TEXT = /^[\t\r]|^\s*[=+\-@]|^[\s.,]*\d[\d\s.,:/%e+-]*$/i;

type Column =
  | { heading: MessageKey; getText(row: ToolRow, locale: Locale): string }
  | { heading: MessageKey; quantity: Quantity; getValue(row: ToolRow): number | undefined };

const COLUMNS: Column[] = [
  {
    heading: 'documents.sheet.spindle',
    getText: (row, { t }) => t(`common.spindles.${row.spindle}`),
  },
  { heading: 'documents.sheet.position', quantity: 'count', getValue: (row) => row.position },
  { heading: 'documents.sheet.operation', getText: (row) => row.title },
  {
    heading: 'documents.sheet.minSpeed',
    quantity: 'rpm',
    getValue: (row) => row.timing.rpmRange?.min,
  },
  {
    heading: 'documents.sheet.maxSpeed',
    quantity: 'rpm',
    getValue: (row) => row.timing.rpmRange?.max,
  },
  {
    heading: 'documents.sheet.minFeed',
    quantity: 'feedRate',
    getValue: (row) => row.timing.feedRangeMmPerMin?.min,
  },
  {
    heading: 'documents.sheet.maxFeed',
    quantity: 'feedRate',
    getValue: (row) => row.timing.feedRangeMmPerMin?.max,
  },
  {
    heading: 'documents.sheet.passes',
    quantity: 'count',
    getValue: (row) => row.timing.passCount || undefined,
  },
  { heading: 'documents.sheet.time', quantity: 'seconds', getValue: (row) => row.seconds },
  { heading: 'documents.sheet.parameters', getText: (row) => row.parameters },
  { heading: 'documents.sheet.notes', getText: (row) => row.notes.join(' · ') },
];

function formatHeading(column: Column, { t, getUnitLabel }: Locale): string {
  const unit = 'quantity' in column ? getUnitLabel(column.quantity) : '';
  return unit ? `${t(column.heading)} (${unit})` : t(column.heading);
}

function formatText(text: string): string {
  const plainText = text.replace(DIRECTIONAL_ISOLATES, '');
  return REINTERPRETED_TEXT.test(plainText) ? `'${plainText}` : plainText;
}

function formatCell(column: Column, row: ToolRow, locale: Locale): string {
  if ('getText' in column) return formatText(column.getText(row, locale));
  const metricValue = column.getValue(row);
  if (metricValue === undefined) return '';
  const value = convertFromMetric(metricValue, column.quantity, locale.units);
  const fractionDigits = column.quantity === 'rpm' ? 0 : FRACTION_DIGITS;
  return String(round(value, fractionDigits)).replace('.', locale.decimalMark);
}

export function createToolTableCsv(job: Job, estimate: JobEstimate, locale: Locale): OutgoingFile {
  const rows = SPINDLES.flatMap((spindle) => listToolRows(estimate, spindle, locale));
  const text = Papa.unparse(
    {
      fields: COLUMNS.map((column) => formatHeading(column, locale)),
      data: rows.map((row) => COLUMNS.map((column) => formatCell(column, row, locale))),
    },
    {
      // Spreadsheets split at commas where numbers read 1,234.5, and at semicolons elsewhere.
      delimiter: locale.groupMark === ',' ? ',' : ';',
      // LibreOffice's import splits an unquoted cell at commas and semicolons alike by default.
      quotes: true,
    },
  );
  return {
    fileName: createFileName(getJobTitle(job.name, locale), 'csv'),
    mimeType: 'text/csv',
    chunks: [UTF8_BYTE_ORDER_MARK, text],
  };
}
