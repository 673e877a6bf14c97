import assert from 'node:assert/strict';
import { test } from 'node:test';
import { listedEntries } from '#rules/tracking/entries';
import { draft } from './support/draft.js';
import { MINUTE, sceneForTests, syncAll } from './support/scene.js';

const scene = sceneForTests();

/** A limit of 100 with 60 used, which was ticked two days ago. */
async function withTickedLimit({ finished }) {
  const { member, phone } = await scene.underWay();
  const other = await scene.phoneOf(member);
  const { actions } = phone.device;
  const challenge = draft(1);
  const item = Object.assign(challenge.items[0], { kind: 'limit', target: 100 });
  actions.createChallenge(challenge);
  actions.logEntry(challenge.id, item.id, { amount: 60 });
  actions.tick(challenge.id, item.id);
  if (finished) actions.complete(challenge.id);
  await syncAll(phone, other);
  scene.wait(2 * 24 * 60 * MINUTE);

  const { participations, entries } = phone.records();
  const [entry] = listedEntries(participations[challenge.id], Object.values(entries[challenge.id]));
  function shownOn({ records }) {
    const { state, completedAt, ticks, totals } = records().participations[challenge.id];
    const { done = false, day } = ticks[item.id] ?? {};
    return { state, completedAt, done, day, amount: totals[item.id].amount };
  }
  const log = ({ device }, amount) =>
    device.actions.logEntry(challenge.id, item.id, { amount, day: entry.day });
  const goesOver = {
    'an entry': () => log(phone, 50),
    'a correction': () => actions.changeEntry(entry, { amount: 160 }),
  };
  return { phone, other, shownOn, log, goesOver };
}

for (const finished of [false, true]) {
  const limit = finished ? 'a finished limit' : 'a ticked limit';

  for (const [change, isSent] of [
    ['an entry', true],
    ['an entry', false],
    ['a correction', true],
  ])
    test(`Undo of ${change} that took ${limit} over puts it back, ${isSent ? 'sent' : 'unsent'}`, async () => {
      const { phone, other, shownOn, goesOver } = await withTickedLimit({ finished });
      const before = shownOn(phone);
      assert.deepEqual([before.done, before.state], [true, finished ? 'completed' : 'active']);
      const undo = goesOver[change]();
      if (isSent) await syncAll(phone, other);
      assert.equal(shownOn(phone).done, false);
      undo();
      assert.deepEqual(shownOn(phone), before);
      await syncAll(phone, other);
      assert.deepEqual([phone, other].map(shownOn), [before, before]);
    });

  test(`Undo does not tick ${limit} that another phone has taken over too`, async () => {
    const { phone, other, shownOn, log } = await withTickedLimit({ finished });
    const undo = log(phone, 50);
    log(other, 70);
    await syncAll(other, phone);
    undo();
    await syncAll(phone, other);
    for (const { state, done, amount } of [phone, other].map(shownOn))
      assert.deepEqual({ state, done, amount }, { state: 'active', done: false, amount: 130 });
  });
}
