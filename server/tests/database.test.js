import assert from 'node:assert/strict';
import { test } from 'node:test';
import { sql } from 'kysely';
import { createGroupCommit } from '../db/groupCommit.js';
import { fitLogLength, LOG_PAGES } from '../db/logLength.js';
import { migrate } from '../db/migrate.js';
import { EVERYONE, query } from '../db/query.js';
import { openSqlite } from '../db/sqlite.js';
import { inStep } from '../http/inStep.js';
import { followersOf } from '../store/changes.js';
import { POSTGRES_URL } from '../testing/storage.js';
import { serverFor } from '../testing/testServer.js';

const insert = query((db, $) =>
  db.insertInto('tallies').values({ source: $.id, count: 1, endsAt: $.at }).returning('source'),
);
const selectAll = query((db) =>
  db.selectFrom('tallies').select(['source as id', 'endsAt as at']).orderBy('source'),
);

const add = (tx, id, at = 1) => tx.first(insert, { id, at });
const storedIds = async (database) => (await database.all(selectAll)).map(({ id }) => id);

test('a write that fails leaves no trace, and those committed beside it stand', async (t) => {
  const { database } = await serverFor(t);
  const outcomes = await Promise.allSettled([
    database.write('scope', (tx) => add(tx, 'a')),
    database.write('scope', (tx) => add(tx, 'b').then(() => add(tx, 'b'))),
    database.write('scope', (tx) => add(tx, 'c').then(() => Promise.reject(new Error('Refused')))),
    database.write('scope', (tx) => add(tx, 'd')),
  ]);
  assert.deepEqual(
    outcomes.map(({ status }) => status),
    ['fulfilled', 'rejected', 'rejected', 'fulfilled'],
  );
  assert.deepEqual(await storedIds(database), ['a', 'd']);
});

test('a refused write is run only once, whatever is committed beside it', async (t) => {
  const { database } = await serverFor(t);
  const refuse = t.mock.fn(() => Promise.reject(new Error('Refused')));
  await Promise.all([
    database.write('scope', (tx) => add(tx, 'a')),
    assert.rejects(database.write('scope', refuse), /Refused/),
    database.write('scope', (tx) => add(tx, 'b')),
  ]);
  assert.equal(refuse.mock.callCount(), 1);
  assert.deepEqual(await storedIds(database), ['a', 'b']);
});

test('requests that arrive together go on in step, and share the commit of a write that is waiting', async () => {
  const [steps, sizes] = [[], []];
  const groups = createGroupCommit({ exec() {}, beforeCommit: (size) => sizes.push(size) });
  const admit = inStep();
  async function request(name) {
    await admit();
    for (const step of ['session', 'body']) await steps.push(`${step} ${name}`);
    await groups.write(() => {});
  }
  const waiting = groups.write(() => {});
  await Promise.resolve();
  await Promise.all([waiting, request('a'), Promise.resolve('b').then(request)]);
  assert.deepEqual(steps, ['session a', 'session b', 'body a', 'body b']);
  assert.deepEqual(sizes, [3]);
});

test('a request that outlasts its client and the database is refused, and does not abort the process', async () => {
  const database = openSqlite(':memory:');
  await migrate(database);
  await storedIds(database);
  await database.close();
  const unavailable = { name: 'DatabaseUnavailable' };
  await assert.rejects(storedIds(database), unavailable);
  await assert.rejects(
    database.write('scope', (tx) => add(tx, 'a')),
    unavailable,
  );
});

test('a query may use a value twice, beside a constant that looks like one', async (t) => {
  const { database } = await serverFor(t);
  const insertTwo = query((db, $) =>
    db.insertInto('tallies').values([
      { source: "it's ?1", count: 1, endsAt: $.at },
      { source: $.id, count: 1, endsAt: $.at },
    ]),
  );
  await database.write('scope', (tx) => tx.run(insertTwo, { id: 'a', at: 7 }));
  assert.deepEqual(await database.all(selectAll), [
    { id: 'a', at: 7 },
    { id: "it's ?1", at: 7 },
  ]);
});

test("SQLite's log is long only while many write at once", () => {
  const { short, long } = LOG_PAGES;
  const settings = [];
  const fitLogTo = fitLogLength((pages) => settings.push(pages));
  const lengths = [1, 5, 32, 1, 32, ...Array(8).fill(2)].map((writes) => {
    fitLogTo(writes);
    return settings.at(-1);
  });
  assert.deepEqual([...lengths.slice(0, 5), lengths.at(-1)], [short, short, long, long, long, short]);
  assert.deepEqual(settings, [short, long, short]);
});

test('a read never sees a write that is later undone', async (t) => {
  const { database } = await serverFor(t);
  let reading;
  const writing = database.write('scope', async (tx) => {
    await add(tx, 'a');
    reading = storedIds(database);
    await add(tx, 'b');
    throw new Error('Refused');
  });
  await assert.rejects(writing, /Refused/);
  assert.deepEqual(await reading, []);
});

test('a boolean is stored as a number, and a NUL or a missing value is refused', async (t) => {
  const { database } = await serverFor(t);
  await database.write('scope', (tx) => add(tx, 'a', true));
  await assert.rejects(
    database.write('scope', (tx) => add(tx, 'b\0c')),
    /NUL/,
  );
  await assert.rejects(
    database.write('scope', (tx) => add(tx, undefined)),
    /undefined/,
  );
  assert.deepEqual(await database.all(selectAll), [{ id: 'a', at: 1 }]);
});

test('a database from a newer version is refused', async (t) => {
  const { database } = await serverFor(t);
  await database.write(EVERYONE, (tx) =>
    tx.run(query((db) => db.insertInto('migrations').values({ number: 999 }))),
  );
  await assert.rejects(migrate(database), /newer version/);
});

if (!POSTGRES_URL) {
  test("a challenge's followers are found through their index", async (t) => {
    const { database } = await serverFor(t);
    const explain = query((db, $) => sql`explain query plan select * from ${followersOf(db, $.id)}`);
    const [{ detail }] = await database.all(explain, { id: 'a' });
    assert.match(detail, /^SEARCH .*changes_by_recordId/);
  });

  test('a full disk gives 503, and writes work again once there is room', async (t) => {
    const server = await serverFor(t);
    const member = await server.member();
    const allowPages = (count) =>
      server.database.first(query(() => sql`pragma max_page_count = ${sql.lit(count)}`));
    const large = () => member.make({ items: Array(200).fill('x'.repeat(200)) });

    await allowPages(1);
    await assert.rejects(large(), /gave 503/);
    assert.deepEqual(await member.list('/challenges?mine=true'), []);
    await allowPages(100_000);
    assert.equal((await large()).itemCount, 200);
  });
}
