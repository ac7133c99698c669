import { attempt } from 'es-toolkit/util/attempt';
import * as v from 'valibot';
import { programTimingSchema, type ProgramTiming } from '../core/nc/programTiming';
import type { Database } from './database';

/** Each edit of a machine adds an entry for each program, so the oldest entries are evicted. */
const MAX_ENTRY_COUNT = 500;

interface ProgramTimingEntry {
  /** Identifies the program, its options, the machine and the engine version. */
  cacheKey: string;
  programHash: string;
  timing: ProgramTiming;
}

/** An entry that does not parse is a cache miss, since the program can be timed again. */
export async function readProgramTiming(
  database: Database,
  cacheKey: string,
): Promise<ProgramTiming | null> {
  const rows = await database.selectRows<{ data: string }>(
    'SELECT data FROM program_timings WHERE cache_key = ?',
    [cacheKey],
  );
  if (rows.length === 0) return null;
  const [, timing] = attempt(() => v.parse(programTimingSchema, JSON.parse(rows[0].data)));
  return timing;
}

export function writeProgramTiming(database: Database, entry: ProgramTimingEntry): Promise<void> {
  return database.runTransaction(async (connection) => {
    await connection.runAsync('INSERT OR REPLACE INTO program_timings VALUES (?, ?, ?)', [
      entry.cacheKey,
      entry.programHash,
      JSON.stringify(entry.timing),
    ]);
    await connection.runAsync(
      'DELETE FROM program_timings WHERE rowid <= last_insert_rowid() - ?',
      [MAX_ENTRY_COUNT],
    );
  });
}
