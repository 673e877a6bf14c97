import { sql } from 'kysely';
import { applyMigrations, migrate } from '../db/migrate.js';
import { openPostgres } from '../db/postgres.js';
import { EVERYONE, query } from '../db/query.js';
import { openSqlite } from '../db/sqlite.js';
import { countRows, tableNames } from '../db/tables.js';
import { UsageError } from '../errors.js';
import { logToConsole } from '../log.js';
import { checkExists, using } from './database.js';

const BATCH_CHARACTERS = 1_000_000;

const keepOthersOut = query(() => sql`pragma locking_mode = exclusive`);

/** One transaction, so a copy that fails leaves PostgreSQL empty for another try. */
export async function copyToPostgres({ databaseUrl, databaseFile }) {
  if (!databaseUrl) throw new UsageError('Set DATABASE_URL to the empty PostgreSQL database to copy into.');
  checkExists({ databaseFile });
  const counts = await using(openSqlite(databaseFile), async (source) => {
    await takeOver(source, databaseFile);
    return using(openPostgres(databaseUrl, { logError: logToConsole }), (target) =>
      target.write(EVERYONE, (tx) => copyAll(source, tx)),
    );
  }).catch((error) => {
    if (error instanceof UsageError) throw error;
    throw new UsageError(`Cannot copy ${databaseFile}: ${error.message}`, { cause: error });
  });
  for (const [table, count] of counts) console.log(`${table}: ${count}`);
  console.log('Every count matches. Start the server with DATABASE_URL from now on.');
}

/** What a running server wrote after the copy would be left behind. */
async function takeOver(source, databaseFile) {
  await source.first(keepOthersOut);
  await migrate(source).catch((error) => {
    if (error.cause?.code !== 'SQLITE_BUSY') throw error;
    throw new UsageError(`${databaseFile} is in use. Stop the server first.`);
  });
}

async function copyAll(source, tx) {
  if ((await tableNames(tx)).length > 0) {
    throw new UsageError('The PostgreSQL database has tables already. Copy into an empty one.');
  }
  await applyMigrations(tx);
  const counts = new Map();
  for (const table of await tableNames(source)) counts.set(table, await copyTable(source, tx, table));
  return counts;
}

async function copyTable(source, tx, name) {
  const table = sql.table(name);
  const insert = query(
    (_db, $) => sql`insert into ${table} select * from json_populate_recordset(null::${table}, ${$.rows})`,
  );
  // The migrations leave rows of their own in a table or two.
  await tx.run(query((db) => db.deleteFrom(name)));
  for (const rows of inBatches(source.everyRowOf(name))) await tx.run(insert, { rows });
  await tx.run(query(() => sql`analyze ${table}`));

  const [expected, copied] = [await countRows(source, name), await countRows(tx, name)];
  if (copied !== expected) throw new Error(`${name} has ${expected} rows, but ${copied} arrived.`);
  return copied;
}

function* inBatches(rows) {
  let batch = '';
  for (const row of rows) {
    batch += `${batch && ','}${JSON.stringify(row)}`;
    if (batch.length < BATCH_CHARACTERS) continue;
    yield `[${batch}]`;
    batch = '';
  }
  yield `[${batch}]`;
}
