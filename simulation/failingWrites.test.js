import assert from 'node:assert/strict';
import { test } from 'node:test';
import { describeWrite } from '../mobile/stores/sync/describeWrite.js';
import { draft } from './support/draft.js';
import { isWrite, progressOn, sceneForTests, storedRun, syncAll } from './support/scene.js';

const scene = sceneForTests();

const failWhere = (matches) => async (request) =>
  matches(request)
    ? { status: 500, data: '{"error":{"code":"server_error"}}' }
    : scene.backend.deliver(request);

async function waitOutRetries(phone, count) {
  for (let tries = 0; tries < count && phone.queue().waiting > 0; tries += 1) {
    scene.wait(phone.nextTimerIn());
    await phone.fireDueTimers();
  }
}

test('other challenges pass a tick that always fails, which in the end is set aside by name', async () => {
  const { member, challenge, items, phone } = await scene.underWay();
  const { actions } = phone.device;
  const other = draft(2);
  phone.carry = failWhere(({ data }) => data?.includes(items[0]));
  actions.tick(challenge.id, items[0], '2027-02-27');
  actions.tick(challenge.id, items[1]);
  await phone.device.syncNow();

  actions.createChallenge(other);
  actions.tick(other.id, other.items[0].id);
  await phone.device.syncNow();
  assert.deepEqual(
    [(await storedRun(member, other)).progress, (await storedRun(member, challenge)).progress],
    [50, 0],
  );

  await phone.launch();
  await phone.device.syncNow();
  await waitOutRetries(phone, 10);
  const { connection, waiting, refused } = phone.queue();
  assert.deepEqual([connection, waiting], ['online', 0]);
  assert.deepEqual((await storedRun(member, challenge)).doneItemIds, [items[1]]);
  assert.deepEqual(
    refused.map(describeWrite).map(({ title, ticks }) => [title, ticks]),
    [['Walks', [{ verb: 'Ticked', item: 'Step 1', day: '2027-02-27' }]]],
  );

  phone.carry = scene.backend.deliver;
  await phone.device.retryRefused(...refused);
  await syncAll(phone);
  assert.equal((await storedRun(member, challenge)).ticks[items[0]].day, '2027-02-27');
});

test('nothing is set aside while the server can store nothing at all', async () => {
  const { challenge, items, phone } = await scene.underWay();
  phone.carry = failWhere(isWrite);
  phone.device.actions.tick(challenge.id, items[0]);
  await phone.device.syncNow();
  await waitOutRetries(phone, 30);
  assert.deepEqual(phone.queue(), { connection: 'trouble', waiting: 1, refused: [] });
});

test('keeping a refused edit as a new challenge keeps the ticks and reminder that were refused with it', async () => {
  const { member, challenge, items, phone } = await scene.underWay();
  phone.online = false;
  phone.device.actions.editChallenge(challenge, { ...challenge, title: 'Long walks' });
  phone.device.actions.tick(challenge.id, items[2], '2027-02-27');
  phone.device.actions.setTickDetails(challenge.id, items[2], { note: 'Saw a heron' });
  const reminderId = phone.device.actions.addReminder(challenge.id, { weekdays: [1], time: '07:30' });
  phone.device.actions.changeReminder(reminderId, { time: '08:00' });
  await member.api('DELETE', `/challenges/${challenge.id}`);
  await syncAll(phone);

  await phone.device.keepRefusedAsNew(phone.queue().refused[0]);
  await syncAll(phone);
  const [kept] = await member.list('/challenges', { mine: true, items: true });
  assert.deepEqual([kept.title, phone.queue().refused], ['Long walks', []]);
  assert.deepEqual((await storedRun(member, kept)).ticks, {
    [kept.items[2].id]: { done: true, day: '2027-02-27', note: 'Saw a heron' },
  });
  const reminders = await member.list('/reminders');
  assert.deepEqual(
    reminders.map(({ challengeId, time }) => [challengeId, time]),
    [[kept.id, '08:00']],
  );
});

for (const [release, connection] of [
  ['newer', 'appTooOld'],
  ['1.0', 'serverTooOld'],
]) {
  test(`with a ${release} server the queue and reminders wait whole, and go once the versions meet`, async (t) => {
    const { member, challenge, items, phone } = await scene.underWay();
    phone.device.actions.addReminder(challenge.id, { weekdays: [1], time: '07:30' });
    await syncAll(phone);
    scene.backend.server.playRelease(release, { lacks: ['skipped'] });
    t.after(() => scene.backend.server.playRelease('current'));
    await phone.launch();
    phone.device.actions.skip(challenge.id, items[0]);
    await phone.device.syncNow();
    await waitOutRetries(phone, 12);
    assert.deepEqual(phone.queue(), { connection, waiting: 1, refused: [] });
    assert.deepEqual(
      [phone.session().status, Object.keys(phone.records().reminders).length],
      ['signedIn', 1],
    );

    scene.backend.server.playRelease('current');
    await syncAll(phone);
    assert.equal((await storedRun(member, challenge)).ticks[items[0]].skipped, true);
  });
}

test('a write with a field that an older server lacks waits, and holds up no other challenge', async (t) => {
  const { member, challenge, phone } = await scene.underWay();
  const other = draft(2);
  scene.backend.server.playRelease('older', { lacks: ['pauses'] });
  t.after(() => scene.backend.server.playRelease('current'));
  phone.device.actions.setPauses(challenge.id, { away: { from: '2027-03-01', to: null } });
  phone.device.actions.createChallenge(other);
  phone.device.actions.tick(other.id, other.items[0].id);
  await phone.device.syncNow();
  await waitOutRetries(phone, 12);
  assert.deepEqual(phone.queue(), { connection: 'serverTooOld', waiting: 1, refused: [] });
  assert.equal(progressOn(await scene.phoneOf(member), other), 50);
});
