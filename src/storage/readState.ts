import { mapValues } from 'es-toolkit/object/mapValues';
import * as v from 'valibot';
import type { Database } from './database';
import {
  ROW_SCHEMAS,
  STATE_TABLES,
  type StateRow,
  type StateRows,
  type StateTable,
} from './stateTables';

/** A row whose `data` is not JSON or fails its schema. */
export interface UnreadableRow {
  table: StateTable;
  rowId: number;
  text: string;
}

interface RawRow extends UnreadableRow {
  id: string;
  position: number;
}

/** One statement, because each statement costs several round trips to the database thread. */
const SELECT_ALL_ROWS = `${STATE_TABLES.map(
  (table) =>
    `SELECT '${table}' AS "table", rowid AS rowId, id, position, data AS text FROM ${table}`,
).join(' UNION ALL ')} ORDER BY position, rowId`;

export async function readStateRows(
  database: Database,
): Promise<{ rows: StateRows; unreadableRows: UnreadableRow[] }> {
  const rows = mapValues(ROW_SCHEMAS, (): StateRow[] => []);
  const unreadableRows: UnreadableRow[] = [];
  const rawRows = await database.selectRows<RawRow>(SELECT_ALL_ROWS);
  for (const { table, rowId, id, position, text } of rawRows) {
    try {
      rows[table].push({ id, position, value: v.parse(ROW_SCHEMAS[table], JSON.parse(text)) });
    } catch {
      unreadableRows.push({ table, rowId, text });
    }
  }
  // Each value has passed the schema of its own table.
  return { rows: rows as StateRows, unreadableRows };
}
