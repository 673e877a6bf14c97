// Each `release-N/` is frozen: a database that the release's own code filled, what it answered some of its members,
// and one member's export. Their password is the test client's.
import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import path from 'node:path';
import { strFromU8, unzipSync } from 'fflate';
import Database from 'libsql';
import { tidyUp } from '../housekeeping.js';
import { execute, newStorage, POSTGRES_URL } from './storage.js';
import { startTestServer } from './testServer.js';

const read = (version, name) => readFileSync(new URL(`release-${version}/${name}`, import.meta.url));

const frozen = (version) => ({ version, ...JSON.parse(read(version, 'callers.json')) });

export const FIRST_RELEASE = { ...frozen('1.0'), export: JSON.parse(read('1.0', 'export.json')) };

const zip = new Uint8Array(read('1.1', 'export.zip'));
const files = unzipSync(zip);

/**
 * Its `requests` were then sent in order, and each has its `status` and `answer`. `afterQueue` is what the release
 * made of the writes in simulation/fixtures/format-2.sql instead.
 */
export const SECOND_RELEASE = {
  ...frozen('1.1'),
  zip,
  files,
  export: JSON.parse(strFromU8(files['data.json'])),
};

/** Puts a release's database in the empty storage that `environment` names. */
export async function storeRelease({ version }, { DATABASE_URL, DATA_DIR }) {
  const script = (engine) => `${read(version, `tables.${engine}.sql`)}${read(version, 'rows.sql')}`;
  if (DATABASE_URL) return execute(DATABASE_URL, script('postgres'));
  const file = new Database(path.join(DATA_DIR, 'tracker.db'));
  file.exec(script('sqlite'));
  file.close();
}

/** Today's server on a release's database, for the test `t`, and the member whose export it has. */
export async function upgraded(t, release, options) {
  const { environment, remove } = await newStorage(POSTGRES_URL);
  await storeRelease(release, environment);
  const server = await startTestServer({ environment, ...options });
  t.after(() => server.close().then(remove));
  await tidyUp(server.database, server.now());
  return { server, member: server.client(release.tokens.member) };
}

/** `now` without the fields that `then` did not have, since a later release may add some. */
function narrowed(now, then) {
  if (Array.isArray(now) && Array.isArray(then)) return now.map((each, index) => narrowed(each, then[index]));
  if (!now || !then || typeof then !== 'object') return now;
  return Object.fromEntries(Object.keys(then).map((key) => [key, narrowed(now[key], then[key])]));
}

export const assertHolds = (now, then) => assert.deepEqual(narrowed(now, then), then);

/** Friends are no longer told when a run began or ended. */
const stillTold = (address, answer) =>
  address.startsWith('/users/')
    ? { ...answer, results: answer.results.map(({ startedAt, completedAt, ...told }) => told) }
    : answer;

export async function assertSameAnswers(server, { tokens, answers }) {
  for (const [caller, byAddress] of Object.entries(answers)) {
    for (const [address, answer] of Object.entries(byAddress)) {
      const now = await server.client(tokens[caller]).get(address);
      assertHolds({ [address]: now }, { [address]: stillTold(address, answer) });
    }
  }
}
