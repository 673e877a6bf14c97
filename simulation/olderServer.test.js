import assert from 'node:assert/strict';
import { test } from 'node:test';
import { draft } from './support/draft.js';
import { sceneForTests, storedRun, syncAll } from './support/scene.js';

const scene = sceneForTests();

test("what release 1.1's server lacks waits for its update, through a kill, and holds up no other challenge", async (t) => {
  const { member, challenge, items, phone } = await scene.underWay();
  const { server } = scene.backend;
  t.after(() => server.playRelease('current'));
  server.playRelease('older', { lacks: ['kind', 'misses'] });
  const daily = draft(1);
  Object.assign(daily.items[0], { kind: 'dailyAmount', days: 10, target: 100 });
  phone.device.actions.createChallenge(daily);
  phone.device.actions.logEntry(daily.id, daily.items[0].id, { amount: 100 });
  phone.device.actions.tick(challenge.id, items[0]);
  phone.device.actions.miss(challenge.id, '2027-02-27', 'Ill');
  for (let round = 0; round < 10; round += 1) await phone.device.syncNow();
  await phone.launch();
  await phone.device.syncNow();
  assert.deepEqual(phone.queue(), { ...phone.queue(), connection: 'serverTooOld', waiting: 4, refused: [] });
  assert.equal((await storedRun(member, challenge)).progress, 25);

  server.playRelease('current');
  await syncAll(phone);
  assert.equal((await storedRun(member, daily)).progress, 10);
  assert.deepEqual((await storedRun(member, challenge)).misses, { '2027-02-27': { note: 'Ill' } });
});
