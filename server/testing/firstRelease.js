// `release-1.0/` is frozen: a database that the first release's own code filled, what that release answered
// three of its members, and one member's export. Their password is the test client's.
import { readFileSync } from 'node:fs';
import path from 'node:path';
import Database from 'libsql';
import { execute } from './storage.js';

const read = (name) => readFileSync(new URL(`release-1.0/${name}`, import.meta.url), 'utf8');

export const FIRST_RELEASE = { ...JSON.parse(read('callers.json')), export: JSON.parse(read('export.json')) };

/** Puts that database in the empty storage that `environment` names. */
export async function storeFirstRelease({ DATABASE_URL, DATA_DIR }) {
  if (DATABASE_URL) return execute(DATABASE_URL, read('tables.postgres.sql') + read('rows.sql'));
  const file = new Database(path.join(DATA_DIR, 'tracker.db'));
  file.exec(read('tables.sqlite.sql') + read('rows.sql'));
  file.close();
}
