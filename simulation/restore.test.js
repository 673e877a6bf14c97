import assert from 'node:assert/strict';
import { test } from 'node:test';
import { draft } from './support/draft.js';
import { MINUTE, progressOn, sceneForTests, syncAll } from './support/scene.js';

const scene = sceneForTests();

/** A restore ends every session. */
async function signInAgain(member, ...phones) {
  await syncAll(...phones);
  for (const phone of phones) {
    assert.equal(phone.session().status, 'expired');
    await phone.device.signIn(member.credentials);
    await phone.device.syncNow();
  }
  await syncAll(...phones);
}

test('ticks and a challenge made since the backup go back to the server, ahead of the queue', async () => {
  const { member, challenge, items, phone } = await scene.underWay();
  const { actions } = phone.device;
  const restore = await scene.backend.backUp();
  const since = draft(2);
  scene.wait(MINUTE);
  for (const id of items.slice(1)) actions.tick(challenge.id, id);
  actions.createChallenge(since);
  await syncAll(phone);
  phone.online = false;
  actions.tick(since.id, since.items[0].id);

  await restore();
  const shown = new Set();
  phone.device.stores.records.subscribe(() =>
    shown.add(`${progressOn(phone, challenge)} ${progressOn(phone, since)}`),
  );
  await signInAgain(member, phone);
  assert.deepEqual([[...shown], phone.queue().refused], [['75 50'], []]);
  const fresh = await scene.phoneOf(member);
  assert.deepEqual([progressOn(fresh, challenge), progressOn(fresh, since)], [75, 50]);
});

test('what the server lost outlives a kill before it is sent again', async () => {
  const { member, challenge, items, phone } = await scene.underWay();
  const restore = await scene.backend.backUp();
  phone.device.actions.tick(challenge.id, items[0]);
  await syncAll(phone);
  await restore();
  await syncAll(phone);

  phone.carry = (request) =>
    request.method === 'PUT' ? { status: 503, data: '{}' } : scene.backend.deliver(request);
  await phone.device.signIn(member.credentials);
  await phone.device.syncNow();
  await phone.launch();
  assert.deepEqual([progressOn(phone, challenge), phone.queue().waiting], [25, 1]);
  phone.carry = scene.backend.deliver;
  await syncAll(phone);
  assert.equal(progressOn(await scene.phoneOf(member), challenge), 25);
});

test('a phone from before the backup brings back nothing that was deleted or unticked', async () => {
  const { member, challenge, items, phone } = await scene.underWay();
  const doomed = draft();
  phone.device.actions.createChallenge(doomed);
  phone.device.actions.tick(challenge.id, items[0]);
  await syncAll(phone);
  scene.wait(MINUTE);
  const other = await scene.phoneOf(member);
  other.device.actions.deleteChallenge(doomed.id);
  other.device.actions.untick(challenge.id, items[0]);
  await syncAll(other);

  const restore = await scene.backend.backUp();
  await restore();
  await signInAgain(member, phone);
  assert.deepEqual(Object.keys(phone.records().challenges), [challenge.id]);
  assert.deepEqual([progressOn(phone, challenge), phone.queue().refused], [0, []]);
});

for (const first of [0, 1]) {
  test(`a corrected amount counts once after a restore, phone ${first} signing in first`, async () => {
    const member = await scene.member('owner');
    const challenge = draft(1);
    const { id: itemId } = Object.assign(challenge.items[0], { target: 100 });
    const phones = [await scene.phoneOf(member), await scene.phoneOf(member)];
    const { actions } = phones[0].device;
    actions.createChallenge(challenge);
    const undos = [actions.logEntry(challenge.id, itemId, { amount: 50 })];
    const reminderId = actions.addReminder(challenge.id, { weekdays: [1], time: '07:00' });
    await syncAll(...phones);
    const restore = await scene.backend.backUp();
    // The second phone holds this one too, and never hears that either has gone.
    undos.push(actions.logEntry(challenge.id, itemId, { amount: 20 }));
    await syncAll(...phones);
    scene.wait(MINUTE);
    undos.forEach((undo) => undo());
    actions.deleteReminder(reminderId);
    actions.logEntry(challenge.id, itemId, { amount: 5 });
    await syncAll(phones[0]);

    scene.wait(29 * 24 * 60 * MINUTE);
    await restore();
    await signInAgain(member, phones[first], phones[1 - first]);
    const fresh = await scene.phoneOf(member);
    assert.deepEqual([progressOn(fresh, challenge), Object.keys(fresh.records().reminders)], [5, []]);
  });
}

test("ticks on a friend's new challenge wait for its owner after a restore, and for a week at most", async () => {
  const [owner, friend] = [await scene.member('owner'), await scene.member('friend')];
  await owner.befriend(friend);
  const [owners, phone] = [await scene.phoneOf(owner), await scene.phoneOf(friend)];
  const restore = await scene.backend.backUp();
  const [back, lost] = [draft(2, { visibility: 'friends' }), draft(2, { visibility: 'friends' })];
  owners.device.actions.createChallenge(back);
  await syncAll(owners);
  await owner.api('POST', '/challenges', lost);
  for (const { id, items } of [back, lost]) {
    await phone.device.fetchChallenge(id);
    phone.device.actions.tick(id, items[0].id);
  }
  await syncAll(phone);

  await restore();
  await signInAgain(friend, phone);
  assert.deepEqual([progressOn(phone, back), phone.queue().refused], [50, []]);
  await signInAgain(owner, owners);
  await syncAll(phone);
  assert.equal(progressOn(await scene.phoneOf(friend), back), 50);

  scene.wait(8 * 24 * 60 * MINUTE);
  await syncAll(phone);
  const { waiting, refused } = phone.queue();
  assert.deepEqual([waiting, [...new Set(refused.map(({ challengeId }) => challengeId))]], [0, [lost.id]]);
});

test('runs imported since the backup go back with their own starts and entries', async () => {
  const member = await scene.member('owner');
  const challenge = draft(1);
  Object.assign(challenge.items[0], { target: 100 });
  const phone = await scene.phoneOf(member);
  const { actions } = phone.device;
  const restore = await scene.backend.backUp();
  const startOn = (startedDay) => ({ startedDay, startedAt: `${startedDay}T09:00:00.000Z` });
  scene.wait(MINUTE);
  actions.createChallenge(challenge);
  actions.importProgress(challenge.id, startOn('2025-06-01'));
  actions.importProgress(challenge.id, { earlierRun: { ...startOn('2025-01-01'), ticks: {} } });
  actions.logEntry(challenge.id, challenge.items[0].id, { amount: 7, run: 0, earlier: true });
  actions.logEntry(challenge.id, challenge.items[0].id, { amount: 3 });
  scene.wait(MINUTE);
  actions.restart(challenge.id);
  await syncAll(phone);
  function runsOn(each) {
    const present = each.records().participations[challenge.id];
    return [...present.runs, present].map(({ startedAt, startedDay, totals }) => ({
      startedAt,
      startedDay,
      totals,
    }));
  }
  const before = runsOn(phone);

  await restore();
  await signInAgain(member, phone);
  assert.deepEqual([runsOn(await scene.phoneOf(member)), phone.queue().refused], [before, []]);
});

test('a reminder’s words, its asking again and its snooze’s day go back to the server', async () => {
  const { member, challenge, phone } = await scene.underWay();
  const { actions } = phone.device;
  const id = actions.addReminder(challenge.id, { weekdays: [1], time: '23:55' });
  await syncAll(phone);
  const restore = await scene.backend.backUp();
  scene.wait(MINUTE);
  actions.changeReminder(id, { text: 'Shoes', againAfter: 30 });
  actions.changeReminder(id, { snoozedUntil: '2027-01-12T00:05:00.000Z', snoozedFor: '2027-01-11' });
  await syncAll(phone);

  await restore();
  await signInAgain(member, phone);
  const { text, againAfter, snoozedFor } = (await scene.phoneOf(member)).records().reminders[id];
  assert.deepEqual([text, againAfter, snoozedFor], ['Shoes', 30, '2027-01-11']);
});
