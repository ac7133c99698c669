import type { Services } from '../services';
import { createDatabase, type Database } from './database';
import { migrateDatabase } from './migrations';

/** Opens and migrates the database. While another browser tab holds it, calls `onBlocked` and waits. */
export async function openDatabase(services: Services, onBlocked: () => void): Promise<Database> {
  const database = createDatabase(await services.openDatabase(onBlocked));
  await migrateDatabase(database);
  return database;
}
