import { noop } from 'es-toolkit/function/noop';
import type { SqlConnection, SqlValue } from './connection';
import { createTaskQueue } from './taskQueue';

/**
 * Serializes access to the connection. SQLite has one transaction per connection, so without the
 * queue a statement would join whichever transaction is open and share its rollback.
 */
export interface Database {
  selectRows<Row>(sql: string, parameters?: SqlValue[]): Promise<Row[]>;
  /** Commits all of `task` or none of it. `task` must not call this `Database`: it would deadlock. */
  runTransaction(task: (connection: SqlConnection) => Promise<unknown>): Promise<void>;
}

export function createDatabase(connection: SqlConnection): Database {
  const enqueueTask = createTaskQueue();

  return {
    selectRows: (sql, parameters = []) =>
      enqueueTask(() => connection.getAllAsync(sql, parameters)),

    runTransaction: (task) =>
      enqueueTask(async () => {
        try {
          await connection.execAsync('BEGIN');
          await task(connection);
          await connection.execAsync('COMMIT');
        } catch (error) {
          // After a full disk SQLite has already rolled back, and ROLLBACK's error would hide that.
          await connection.execAsync('ROLLBACK').catch(noop);
          throw error;
        }
      }),
  };
}
