import { migrate } from './migrate.js';

/**
 * Opens and migrates PostgreSQL at `databaseUrl`, or else the SQLite file. Either offers:
 *
 * - `first(query, values)` and `all(query, values)`, which read what is committed;
 * - `snapshot(work)`, whose reads all see the same moment;
 * - `write(scope, work)`, a transaction that resolves once it is on disk. `scope` is a member's id when
 *   only that member's records change, or `EVERYONE`. `work` gets `first`, `all` and `run`, may be run
 *   again if its transaction is undone, and must wait for nothing but those;
 * - `close()`.
 */
export async function openDatabase({ databaseUrl, databaseFile }, { logError = console.error } = {}) {
  const database = databaseUrl
    ? (await import('./postgres.js')).openPostgres(databaseUrl, { logError })
    : (await import('./sqlite.js')).openSqlite(databaseFile);
  try {
    await migrate(database);
  } catch (error) {
    await database.close();
    throw error;
  }
  try {
    if (!databaseUrl) database.giveRoomBack();
  } catch (error) {
    // A disk that is too full for the rewriting is no reason not to start. The next start tries again.
    logError(error);
  }
  return database;
}
