import { randomUUID } from 'node:crypto';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import pg from 'pg';

/** The suite runs on PostgreSQL when this is set. */
export const POSTGRES_URL = process.env.TEST_DATABASE_URL || undefined;

export async function execute(connectionString, statement) {
  const client = new pg.Client({ connectionString });
  await client.connect();
  await client.query(statement).finally(() => client.end());
}

/** An empty place for a server's data: a new schema of `postgresUrl`, or else a temporary folder. */
export async function newStorage(postgresUrl) {
  if (!postgresUrl) {
    const folder = mkdtempSync(path.join(tmpdir(), 'tracker-'));
    return { environment: { DATA_DIR: folder }, remove: async () => rmSync(folder, { recursive: true }) };
  }
  const schema = `tracker_${randomUUID().replaceAll('-', '')}`;
  await execute(postgresUrl, `create schema ${schema}`);
  const url = new URL(postgresUrl);
  url.searchParams.set('options', `-csearch_path=${schema}`);
  return {
    environment: { DATABASE_URL: url.href },
    remove: () => execute(postgresUrl, `drop schema ${schema} cascade`),
  };
}
