import { isEqual } from 'es-toolkit/predicate/isEqual';
import type { Database } from './database';
import {
  convertStateToRows,
  STATE_TABLES,
  type StateRow,
  type StateRows,
  type StateTable,
} from './stateTables';
import type { StoredState } from './storedState';
import { createTaskQueue } from './taskQueue';

/** Takes all its rows as one JSON parameter, so that it is one round trip however many there are. */
interface BatchStatement {
  sql: string;
  items: unknown[];
}

function createStatements(
  table: StateTable,
  storedRows: StateRow[],
  rows: StateRow[],
): BatchStatement[] {
  const storedRowsById = new Map(storedRows.map((row) => [row.id, row]));
  const ids = new Set(rows.map(({ id }) => id));

  function isChanged({ id, position, value }: StateRow): boolean {
    const stored = storedRowsById.get(id);
    // Values are immutable, so `isEqual` stops at the first identical reference.
    return stored?.position !== position || !isEqual(stored.value, value);
  }

  return [
    {
      sql: `DELETE FROM ${table} WHERE id IN (SELECT value FROM json_each(?))`,
      items: storedRows.map(({ id }) => id).filter((id) => !ids.has(id)),
    },
    {
      sql: `INSERT OR REPLACE INTO ${table} (id, position, data)
            SELECT value ->> 0, value ->> 1, value ->> 2 FROM json_each(?)`,
      items: rows.filter(isChanged).map((row) => [row.id, row.position, JSON.stringify(row.value)]),
    },
  ].filter(({ items }) => items.length > 0);
}

/**
 * Returns a function that writes, in one transaction, the rows of `getState()` that differ from the
 * last successful write. A call after a failed write therefore includes that write's changes.
 */
export function createStateWriter(
  database: Database,
  initialRows: StateRows,
  getState: () => StoredState,
): () => Promise<void> {
  const enqueueTask = createTaskQueue();
  let storedRows = initialRows;

  async function writeChanges(): Promise<void> {
    const rows = convertStateToRows(getState());
    const statements = STATE_TABLES.flatMap((table) =>
      createStatements(table, storedRows[table], rows[table]),
    );
    if (statements.length === 0) return;
    await database.runTransaction(async (connection) => {
      for (const { sql, items } of statements) {
        await connection.runAsync(sql, [JSON.stringify(items)]);
      }
    });
    storedRows = rows;
  }

  return () => enqueueTask(writeChanges);
}
