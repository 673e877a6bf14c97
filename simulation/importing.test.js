import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { EVERY_DAY } from '#rules/days';
import { standingOn } from '#rules/plan/standing';
import { dayOfStamp } from '#rules/stamps';
import { historyCsv } from '#rules/transfer/archive';
import { readImport } from '#rules/transfer/readImport';
import { importInto } from '../mobile/stores/importing/core/importInto.js';
import { draft } from './support/draft.js';
import { jpegOf } from './support/photoStore.js';
import { sceneForTests, syncAll } from './support/scene.js';
import { exportOf, importAndSend, memberWithPhone, slowPhoneOf, trackingOf } from './support/transfer.js';

const scene = sceneForTests();

const DAY = 86_400_000;

const today = () => dayOfStamp(scene.backend.time.now);

const withIds = (items) => items.map((item) => ({ id: randomUUID(), ...item }));

const newMember = () => memberWithPhone(scene.backend);

async function tracking(items, plan) {
  const owner = await newMember();
  const body = draft(0, { items: withIds(items) });
  owner.actions.createChallenge(body);
  owner.actions.setPlan(body.id, { rhythm: { weekdays: EVERY_DAY }, ...plan });
  const challenge = () => owner.phone.records().challenges[body.id];
  const edit = (change) =>
    owner.actions.editChallenge(challenge(), { ...challenge(), items: change(challenge().items) });
  return { ...owner, id: body.id, ids: body.items.map(({ id }) => id), challenge, edit };
}

/** Gives the new account, having checked that it is equal. */
async function movedFrom({ member, phone }) {
  await phone.device.syncNow();
  await phone.device.photos.send();
  const moved = await newMember();
  assert.deepEqual((await importAndSend(moved.phone, await exportOf(member))).problems, []);
  assert.deepEqual(await trackingOf(moved.member, today()), await trackingOf(member, today()));
  return { ...moved, run: Object.values(moved.phone.records().participations)[0] };
}

const daily = (text) => ({ text, days: 30 });

for (const [change, onDay] of Object.entries({
  'a third daily item added on day 18': (day, { edit }) =>
    day === 18 && edit((items) => [...items, ...withIds([daily('Swim')])]),
  'an item skipped from day 11': (day, { actions, id, ids }) => day === 11 && actions.skip(id, ids[1]),
  'an item removed on day 11': (day, { edit }) => day === 11 && edit((items) => items.slice(0, 1)),
})) {
  test(`a streak of 21 days with ${change} comes back as 21`, async () => {
    const owner = await tracking([daily('Read'), daily('Walk')]);
    for (let day = 1; day <= 21; day += 1) {
      scene.wait(day > 1 ? DAY : 0);
      onDay(day, owner);
      const { ticks } = owner.phone.records().participations[owner.id];
      for (const { id } of owner.challenge().items)
        if (!ticks[id]?.skipped) owner.actions.logEntry(owner.id, id);
      await owner.phone.device.syncNow();
    }
    assert.equal(standingOn((await movedFrom(owner)).run, { day: today() }).streak, 21);
  });
}

const EVERY_KIND = [
  { text: 'Pack' },
  { text: 'Water', kind: 'dailyAmount', days: 30, target: 2, step: 0.5, unit: 'l' },
  { text: 'Coffee', kind: 'dailyLimit', days: 30, target: 1, unit: 'cups' },
  { text: 'Spend', kind: 'limit', target: 50, unit: 'GBP' },
  { text: 'Weight', kind: 'reading', from: 80, target: 70, unit: 'kg' },
];

/** Three days of every kind of item, with a miss, a change of rhythm and of a target, and an unticked entry. */
async function everyKind() {
  const owner = await tracking(EVERY_KIND, { strict: true });
  const { actions, id, ids, phone } = owner;
  const log = (index, amount, fields) => actions.logEntry(id, ids[index], { amount, ...fields });
  const nextDay = async () => scene.wait(DAY) && phone.device.syncNow();
  actions.tick(id, ids[0]);
  actions.setTickDetails(id, ids[0], {
    note: 'Light',
    photoId: await phone.device.photos.keep(jpegOf('bag')),
  });
  [2, 0, 20].forEach((amount, index) => log(index + 1, amount));
  for (const amount of [69, 79, 75]) log(4, amount);
  await nextDay();
  actions.miss(id, today(), 'Ill');
  await nextDay();
  owner.edit((items) => items.map((item, index) => (index === 1 ? { ...item, target: 5 } : item)));
  actions.setPlan(id, { rhythm: { every: 2 }, rhythmFrom: today() });
  log(4, 60, { undone: true, note: 'Bad scales' });
  actions.tick(id, ids[3]);
  actions.skip(id, ids[4]);
  return owner;
}

test('every kind of item, misses, rhythms and former terms come back, in an earlier run and in the present one', async () => {
  const owner = await everyKind();
  await movedFrom(owner);
  owner.actions.restart(owner.id);
  owner.actions.logEntry(owner.id, owner.ids[4], { amount: 74 });
  owner.actions.abandon(owner.id);
  owner.actions.setProfile({ displayName: 'Early riser' });
  const moved = await movedFrom(owner);
  assert.deepEqual([moved.run.abandonedDay, moved.run.runs[0].strict], [today(), true]);
  assert.equal(moved.phone.records().profile.me.displayName, 'Early riser');
});

test("the export's sheet says what each row is, and gives no tick or miss an amount in a unit", async () => {
  const { phone, member } = await everyKind();
  await phone.device.syncNow();
  const rows = historyCsv(await member.api('GET', '/export'))
    .trim()
    .split('\r\n')
    .map((row) => row.split(','))
    .map(([, , item, , amount, unit, note, , status]) => [item, amount, unit, note, status].join('|'));
  assert.deepEqual(rows, [
    'item|amount|unit|note|status',
    'Pack|1||Light|done',
    'Water|2|l||logged',
    'Coffee|0|cups||logged',
    'Spend|20|GBP||logged',
    'Weight|69|kg||logged',
    'Weight|79|kg||logged',
    'Weight|75|kg||logged',
    '|||Ill|missed',
    'Spend||GBP||done',
    'Weight||kg|Bad scales|not done',
  ]);
});

test("removed items' days, notes, entries and photos come back, and a finish stands beside an item added since", async () => {
  const owner = await tracking([{ text: 'Pack' }, { text: 'Run', target: 5 }, { text: 'Rest' }]);
  const { actions, id, ids, phone } = owner;
  actions.tick(id, ids[0]);
  actions.setTickDetails(id, ids[0], {
    note: 'Light',
    photoId: await phone.device.photos.keep(jpegOf('bag')),
  });
  actions.logEntry(id, ids[1], { amount: 5, photoId: await phone.device.photos.keep(jpegOf('track')) });
  actions.tick(id, ids[2]);
  actions.complete(id);
  owner.edit((items) => [items[2], ...withIds([{ text: 'Unpack' }])]);
  const { run, member } = await movedFrom(owner);
  assert.deepEqual([run.state, run.progress, Object.values(run.keptNotes)], ['completed', 50, ['Light']]);
  assert.equal((await trackingOf(member, today()))[0].journal.filter(({ photo }) => photo).length, 2);
});

test("release 1.1's export keeps its streak past a late item and a skipped one, and its removed items' records", async () => {
  const { member, phone } = await newMember();
  const found = readImport(readFileSync(new URL('fixtures/export-1.1.json', import.meta.url)));
  assert.deepEqual([found.problems, (await importAndSend(phone, found)).problems], [[], []]);
  const [run] = Object.values(phone.records().participations);
  assert.equal(standingOn(run, { day: '2027-03-04' }).streak, 4);
  const [{ journal }] = await trackingOf(member, today());
  assert.deepEqual(journal.flatMap(({ note }) => note || []).sort(), ['Light', 'Windy']);
});

test('a plan whose dates were left out of order comes back as it is', async () => {
  const owner = await tracking([daily('Read')], { startOn: '2030-02-01' });
  owner.actions.setPlan(owner.id, { finishBy: '2030-01-01' });
  const { run } = await movedFrom(owner);
  assert.deepEqual([run.startOn, run.finishBy], ['2030-02-01', '2030-01-01']);
});

test('two devices that import one file offline double nothing, in a challenge that is new or one that they had', async () => {
  const owner = await tracking([{ text: 'Run', target: 500 }]);
  const { member, phone } = await newMember();
  const other = await slowPhoneOf(scene.backend, member);
  for (const [count, time] of ['07:30', '08:30'].entries()) {
    const photoId = await owner.phone.device.photos.keep(jpegOf(time));
    owner.actions.logEntry(owner.id, owner.ids[0], { amount: 5, photoId });
    owner.actions.addReminder(owner.id, { weekdays: [1], time });
    await owner.phone.device.syncNow();
    await owner.phone.device.photos.send();
    const found = await exportOf(owner.member);
    for (const each of [phone, other]) {
      each.online = false;
      assert.ifError((await importInto(each.device, found)).failure);
    }
    await syncAll(phone, other);
    const { challenges, entries, reminders } = await member.api('GET', '/export');
    assert.deepEqual([challenges.length, entries.length, reminders.length], [1, count + 1, count + 1]);
    assert.deepEqual(phone.photoIds('held', member.id), other.photoIds('held', member.id));
    assert.deepEqual([phone.queue().refused, other.queue().refused], [[], []]);
  }
});

test('two members can import one sheet into one challenge, and each again after an Undo', async () => {
  const [owner, friend] = [await newMember(), await newMember()];
  await owner.member.befriend(friend.member);
  const body = draft(0, { visibility: 'friends', items: withIds([{ text: 'Run', target: 500 }]) });
  await owner.member.api('POST', '/challenges', body);
  const entries = [{ itemId: body.items[0].id, day: '2026-05-01', amount: 5, source: 'row' }];
  const reminders = [{ weekdays: [1], time: '07:30', source: 'bell' }];
  const found = {
    challenges: [{ id: body.id, challenge: body, progress: {}, runs: [], entries, reminders }],
  };
  for (const { member, phone } of [owner, friend]) {
    const counts = async () => {
      await phone.device.syncNow();
      const data = await member.api('GET', '/export');
      return [data.entries.length, data.reminders.length];
    };
    await member.api('PUT', `/participations/${randomUUID()}`, { challengeId: body.id });
    await (await importAndSend(phone, found)).undo();
    assert.deepEqual(await counts(), [0, 0]);
    await importAndSend(phone, found);
    assert.deepEqual(await counts(), [1, 1]);
  }
});

test('an import outlasts the restore of a backup from before it', async () => {
  const owner = await everyKind();
  owner.actions.restart(owner.id);
  owner.actions.tick(owner.id, owner.ids[0]);
  owner.actions.setTickDetails(owner.id, owner.ids[0], { note: 'Heavy' });
  owner.actions.logEntry(owner.id, owner.ids[3], { amount: 4 });
  owner.actions.finishWithSkips(owner.id);
  owner.edit((items) => [...items.slice(1, 3), ...withIds([{ text: 'Unpack' }])]);
  await syncAll(owner.phone);
  await owner.phone.device.photos.send();
  const { member, phone } = await newMember();
  const restore = await scene.backend.backUp();
  await importAndSend(phone, await exportOf(owner.member));
  const imported = await trackingOf(member, today());

  await restore();
  await phone.device.syncNow();
  await Promise.all([member.signInAgain(), phone.device.signIn(member.credentials)]);
  await syncAll(phone);
  await phone.device.photos.send();
  assert.deepEqual([phone.queue().refused, await trackingOf(member, today())], [[], imported]);
});

test('a reminder comes back with its own words and its asking again, but not its snooze', async () => {
  const owner = await tracking([daily('Read')]);
  const snooze = { snoozedUntil: new Date(scene.backend.time.now).toISOString(), snoozedFor: today() };
  owner.actions.addReminder(owner.id, {
    weekdays: [1],
    time: '07:30',
    text: 'Shoes',
    againAfter: 30,
    ...snooze,
  });
  const [{ text, againAfter, snoozedFor }] = await (await movedFrom(owner)).member.list('/reminders');
  assert.deepEqual([text, againAfter, snoozedFor], ['Shoes', 30, null]);
});
