import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { PROTOCOL_HEADER } from '#rules/protocol';
import { tidyUp } from '../housekeeping.js';
import {
  assertHolds,
  assertSameAnswers,
  FIRST_RELEASE,
  SECOND_RELEASE,
  upgraded,
} from '../testing/releases.js';
import { DAY } from '../testing/testServer.js';

const { tokens, cursor, requests, files } = SECOND_RELEASE;

const TODAY = '2027-03-01';

const named = (wanted) => SECOND_RELEASE.export.challenges.find(({ title }) => title === wanted);

async function standing(member, { id }, day = TODAY) {
  const { status, streak, bestStreak } = (await member.list(`/today?day=${day}`)).find(
    ({ challengeId }) => challengeId === id,
  );
  return [status, streak, bestStreak];
}

const log = (member, challenge, item, fields) =>
  member.put(`/entries/${randomUUID()}`, {
    challengeId: challenge.id,
    itemId: item.id,
    day: TODAY,
    ...fields,
  });

test("release 1.1's database migrates, with the same answers, streaks and export", async (t) => {
  const { server, member } = await upgraded(t, SECOND_RELEASE);
  await assertSameAnswers(server, SECOND_RELEASE);
  const { exportedAt, ...held } = SECOND_RELEASE.export;
  assertHolds(await member.get('/export'), held);
  assert.equal((await member.get(`/sync?since=${cursor}`)).full, false);
  assert.deepEqual(server.logged, []);
});

test("its photos keep their bytes through every purge: an entry's, a removed item's and an earlier run's", async (t) => {
  const { server } = await upgraded(t, SECOND_RELEASE);
  await tidyUp(server.database, server.now() + 40 * DAY);
  const photos = Object.entries(files).filter(([name]) => name.startsWith('photos/'));
  assert.equal(photos.length, 4);
  for (const [name, bytes] of photos) {
    const { rawPayload } = await server.app.inject({
      url: `/api/${name.replace('.jpg', '')}`,
      headers: { authorization: `Bearer ${tokens.member}` },
    });
    assert.deepEqual(new Uint8Array(rawPayload), bytes);
  }
});

test('requests written to its manual are answered as it answered them', async (t) => {
  const { member } = await upgraded(t, SECOND_RELEASE);
  for (const [index, { method, path, body, status, answer }] of requests.entries()) {
    const now = await member.send(method, path, body);
    const name = `${index}: ${method} ${path}`;
    assertHolds({ [name]: [now.status, now.body] }, { [name]: [status, answer] });
  }
});

// Habits has ten done days around a pause, with one item skipped, one finished and one added late.
for (const [change, edit] of Object.entries({
  'no edit': null,
  'a new wording': (items) => items.map((item) => ({ ...item, text: `${item.text}!` })),
  'more days for every item': (items) => items.map((item) => ({ ...item, days: 60 })),
  'a new daily item': (items) => [...items, { id: randomUUID(), text: 'Sing', days: 30 }],
  'the late item removed': (items) => items.slice(0, -1),
  'a daily item turned into a daily amount': ([first, ...rest]) => [
    { ...first, kind: 'dailyAmount', target: 20 },
    ...rest,
  ],
})) {
  test(`the first day after the upgrade keeps the past, with ${change}`, async (t) => {
    const { member } = await upgraded(t, SECOND_RELEASE);
    let habits = named('Habits');
    if (edit) habits = await member.put(`/challenges/${habits.id}`, { ...habits, items: edit(habits.items) });
    assert.deepEqual(await standing(member, habits), ['due', 10, 10]);
    for (const item of habits.items) await log(member, habits, item, item.target && { amount: item.target });
    assert.deepEqual(await standing(member, habits), ['done', 11, 11]);
  });
}

test('a first new rhythm leaves the weeks before it as they were', async (t) => {
  const { member } = await upgraded(t, SECOND_RELEASE);
  const run = named('Run 100 km');
  await member.take(run, { rhythm: { times: 3, per: 'week' }, rhythmFrom: TODAY });
  assert.deepEqual(await standing(member, run), ['due', 2, 2]);
});

/** Release 1.1 left entries out of an earlier run's last two, so a write to one of its entries puts those right. */
const MAY_MOVE = ['stamps', 'updatedAt', 'exportedAt', 'firstTickDay', 'bestStreak'];

for (const release of [FIRST_RELEASE, SECOND_RELEASE]) {
  test(`a record of release ${release.version}, read and sent back, changes nothing`, async (t) => {
    const { member } = await upgraded(t, release);
    const everything = async () =>
      JSON.parse(
        JSON.stringify([await member.get('/export'), await member.get(`/today?day=${TODAY}`)]),
        (key, value) => (MAY_MOVE.includes(key) ? undefined : value),
      );
    const before = await everything();
    const { challenges, participations, entries = [], reminders } = release.export;
    for (const [table, records] of Object.entries({ challenges, participations, entries, reminders })) {
      for (const record of records) await member.put(`/${table}/${record.id}`, record);
    }
    assertHolds(await everything(), before);
  });
}

test("release 1.1's app is served until its account holds something that it would misread", async (t) => {
  const { server, member } = await upgraded(t, SECOND_RELEASE);
  const asOldApp = (caller, method, path, body) =>
    caller.send(method, path, body, { [PROTOCOL_HEADER]: '1' });
  for (const { method, path, body, status } of requests) {
    assert.equal((await asOldApp(member, method, path, body)).status, status, `${method} ${path}`);
  }
  assert.equal((await asOldApp(member, 'GET', `/sync?since=${cursor}`)).status, 200);

  await member.take(named('Habits'), { misses: { [TODAY]: {} } });
  assert.equal((await asOldApp(member, 'GET', '/sync')).status, 426);
  assert.equal((await asOldApp(server.client(tokens.friend), 'GET', '/sync')).status, 200);
});
