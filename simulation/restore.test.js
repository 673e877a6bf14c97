import assert from 'node:assert/strict';
import { test } from 'node:test';
import { createDice } from './run/dice.js';
import { MOVE_WEIGHTS, movesFor } from './run/moves.js';
import { onPhone, summarise } from './run/verdict.js';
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

// A device keeps no trace of what was deleted, so that comes back with a restore.
const { delete: deleting, deleteEntry, deleteReminder, dismiss, ...LASTING_MOVES } = MOVE_WEIGHTS;

for (let seed = 1; seed <= 12; seed += 1) {
  test(`after random use and a restore, the server is as two phones last saw it: seed ${seed}`, async () => {
    const { member, phone } = await scene.underWay();
    const phones = [phone, await scene.phoneOf(member)];
    const dice = createDice(seed);

    async function use(count) {
      for (let acted = 0; acted < count; acted += 1) {
        const acting = dice.pick(phones);
        scene.wait(1000);
        await acting.device.syncNow();
        movesFor({ phone: acting, dice, time: scene.backend.time, notepad: {} })[
          dice.weighted(LASTING_MOVES)
        ]();
        await acting.device.syncNow();
      }
      await syncAll(...phones);
    }

    const summaryOn = (each) => {
      const { participations, ...rest } = summarise(onPhone(each.records()));
      const existing = (id, byItem) =>
        Object.entries(byItem).filter(([itemId]) => itemId in rest.challenges[id].texts);
      // An item that came and went since the backup has left no text to make it from.
      const runs = Object.entries(participations).map(([id, { keptNotes, earlierDays, ...run }]) => [
        id,
        { ...run, earlierDays: earlierDays.map((days) => Object.fromEntries(existing(id, days))) },
      ]);
      return { ...rest, participations: Object.fromEntries(runs) };
    };

    await use(25);
    const restore = await scene.backend.backUp();
    await use(50);
    const before = summaryOn(phone);
    await restore();
    await signInAgain(member, ...phones);
    assert.deepEqual(summaryOn(await scene.phoneOf(member)), before);
    assert.deepEqual(
      phones.flatMap((each) => each.queue().refused),
      [],
    );
  });
}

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
