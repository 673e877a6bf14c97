import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { PROTOCOL } from '#rules/protocol';
import { FORMAT } from '../mobile/stores/sync/migrations.js';
import { createPhone } from './support/phone.js';
import { isWrite } from './support/scene.js';

const NOW = '2027-03-02T09:00:00.000Z';

function phoneWith(...scripts) {
  const carry = async ({ url }) => {
    const pulled = { cursor: 'next', changes: [], now: NOW, protocol: PROTOCOL };
    return { status: 200, data: JSON.stringify(url === '/sync' ? pulled : { results: [] }) };
  };
  const phone = createPhone({ time: { now: Date.parse(NOW) }, carry });
  for (const script of scripts) phone.disk.exec(script);
  return phone;
}

const FORMAT_1 = readFileSync(new URL('fixtures/format-1.sql', import.meta.url), 'utf8');

test('format 1 opens whole: session, cache, queue, set-aside text and kept values', async () => {
  const phone = phoneWith(FORMAT_1);
  await phone.launch();
  const { profile, categories, challenges, participations, saves, reminders, cursor } = phone.records();
  const [walks, offline] = Object.values(challenges);
  const run = participations[walks.id];

  assert.deepEqual(phone.session(), { accountId: profile.me.id, status: 'signedIn' });
  assert.deepEqual([profile.me.interestIds, categories.reading.name], [['reading'], 'Reading']);
  assert.deepEqual([walks.title, walks.items.length, offline.title], ['Walks', 3, 'Made offline']);
  assert.deepEqual([run.progress, run.reward, saves[walks.id].saved], [66, 'New boots', true]);
  assert.deepEqual(run.ticks[walks.items[0].id], { done: true, day: '2027-03-01', note: 'Saw a heron' });
  assert.deepEqual(
    Object.values(reminders).map(({ weekdays, time }) => [weekdays, time]),
    [[[1, 4], '08:00']],
  );
  assert.deepEqual(
    phone.queue().refused.map(({ body }) => body.title),
    ['Typed too late'],
  );
  assert.deepEqual(phone.device.stores.kept.getState(), { [`hideTicked/${walks.id}`]: true });

  await phone.device.syncNow();
  assert.equal(phone.requests.find(({ url }) => url === '/sync').params.since, cursor.since);
  assert.deepEqual(
    phone.requests
      .filter(isWrite)
      .map(({ url, data }) => `${url.split('/')[1]} ${JSON.parse(data).updatedAt.slice(0, 19)}`),
    ['participations 2027-03-01T09:00:04', 'reminders 2027-03-01T10:00:04', 'challenges 2027-03-01T10:00:04'],
  );
  assert.deepEqual(phone.heard, []);
});

const formatOf = (phone) => phone.disk.exec('PRAGMA user_version')[0].values[0][0];

const rowsOf = (phone) =>
  ['device', 'records', 'queue'].map((table) => phone.disk.exec(`SELECT * FROM ${table}`));

test('a tick that waited in format 1 can be unticked after the upgrade, whatever its stamp becomes', async () => {
  const phone = phoneWith(FORMAT_1);
  await phone.launch();
  const [walks] = Object.values(phone.records().challenges);
  const run = () => phone.records().participations[walks.id];
  assert.deepEqual([formatOf(phone), run().rhythm, run().pauses], [FORMAT, null, {}]);
  for (const id of run().doneItemIds) phone.device.actions.untick(walks.id, id);
  assert.equal(run().progress, 0);

  await phone.device.syncNow();
  const ticks = phone.requests
    .filter(isWrite)
    .flatMap(({ data }) => JSON.parse(data).ticks?.[walks.items[1].id] ?? []);
  assert.deepEqual(ticks[1].seen.marks, [ticks[0].mark]);
});

test('a kill at any statement of the upgrade loses nothing, drafts included', async () => {
  const withDraft = `INSERT INTO records SELECT account, 'kept', 'draft/new', NULL, '{"title":"Half typed"}'
    FROM records WHERE kind = 'profile'`;
  const whole = phoneWith(FORMAT_1, withDraft);
  await whole.launch();
  assert.deepEqual(whole.device.stores.kept.getState()['draft/new'], { title: 'Half typed' });

  const formatsLeft = new Set();
  for (let allowed = 0; !formatsLeft.has(FORMAT); allowed += 1) {
    const phone = phoneWith(FORMAT_1, withDraft);
    let statements = 0;
    await new Promise((killed) => {
      phone.diskTurn = () => (statements += 1) > allowed && killed(phone.kill());
      phone.launch();
    });
    formatsLeft.add(formatOf(phone));
    phone.diskTurn = null;
    await phone.launch();
    assert.deepEqual(rowsOf(phone), rowsOf(whole));
  }
  assert.ok(formatsLeft.has(1));
});

test('a later format is left untouched, with advice', async () => {
  const phone = phoneWith(FORMAT_1, `PRAGMA user_version = ${FORMAT + 1}`);
  await assert.rejects(phone.launch(), { advice: /Update the app/ });
  assert.equal(phone.diskWrites, 0);
});

test('a launch whose reading fails part-way can be tried again', async () => {
  const phone = phoneWith(FORMAT_1);
  phone.diskTurn = (sql) => sql.includes('ORDER BY id LIMIT') && Promise.reject(new Error('disk I/O error'));
  await assert.rejects(phone.launch(), /disk I\/O error/);
  phone.diskTurn = null;
  await phone.device.whenLoaded();
  assert.equal(phone.records().loaded, true);
});
