import { chunk } from 'es-toolkit/array/chunk';
import { html, type Content, type Markup } from './markup';

const SPLIT_TABLE_ROW_COUNT = 8;

export interface Column {
  heading: Content;
  /** Columns without a width share the rest. */
  widthMm?: number;
  isFigure?: boolean;
}

export interface Row {
  cells: readonly Content[];
  /** A second line, under every column but the first. */
  detail?: string;
}

export interface Table {
  columns: readonly Column[];
  rows: readonly Row[];
}

function getClassName({ isFigure }: Column): string {
  return isFigure ? 'figure' : '';
}

/** Each row is its own `tbody`, which keeps it on one page with its detail line. */
function renderRow({ cells, detail }: Row, columns: readonly Column[]): Markup {
  const cellElements = cells.map(
    (cell, index) => html`<td class="${getClassName(columns[index])}">${cell}</td>`,
  );
  const detailLine = detail
    ? html`<tr class="detail">
        <td></td>
        <td class="label" colspan="${columns.length - 1}">${detail}</td>
      </tr>`
    : null;
  return html`<tbody>
    <tr>
      ${cellElements}
    </tr>
    ${detailLine}
  </tbody>`;
}

export function renderTable({ columns, rows }: Table): Markup {
  const headings = columns.map((column) => {
    const width = column.widthMm ? `${column.widthMm}mm` : 'auto';
    return html`<th class="${getClassName(column)}" style="width: ${width}">${column.heading}</th>`;
  });
  return html`<table>
    <thead>
      <tr>
        ${headings}
      </tr>
    </thead>
    ${rows.map((row) => renderRow(row, columns))}
  </table>`;
}

/**
 * Renders a long table as short ones that each stay on one page. WebKit, which prints on iOS, does
 * not repeat a header by itself (WebKit bug 17205).
 */
export function renderSplitTable(table: Table): Content {
  return chunk(table.rows, SPLIT_TABLE_ROW_COUNT).map(
    (rows) => html`<section class="unbroken">${renderTable({ ...table, rows })}</section>`,
  );
}
