import { sql } from 'kysely';
import { query } from './query.js';

const selectNames = query((_db, _values, { embedded }) =>
  embedded
    ? sql`select name from sqlite_master where type = 'table' and name not glob 'sqlite_*' order by rowid`
    : sql`select tablename as name from pg_tables where schemaname = current_schema()`,
);

/** SQLite's come in the order that they were made, and so each after those that it refers to. */
export const tableNames = async (db) => (await db.all(selectNames)).map(({ name }) => name);

export const countRows = async (db, table) =>
  (await db.first(query(() => sql`select count(*) as count from ${sql.table(table)}`))).count;
