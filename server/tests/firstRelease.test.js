import assert from 'node:assert/strict';
import { test } from 'node:test';
import { createDevice, PASSWORD } from '../testing/client.js';
import { assertHolds, assertSameAnswers, FIRST_RELEASE, upgraded } from '../testing/releases.js';

const { tokens, cursor, appliedWrite } = FIRST_RELEASE;

test("the first release's database migrates, and its sessions read all that they did", async (t) => {
  const { server } = await upgraded(t, FIRST_RELEASE, { catalogue: true });
  await assertSameAnswers(server, FIRST_RELEASE);
  await server.client(tokens.signedOut).refused(401, 'GET', '/me');
  await server.client().post('/auth/signin', { email: FIRST_RELEASE.export.user.email, password: PASSWORD });
  assert.deepEqual(server.logged, []);
});

test("today's export holds everything that the first release's did", async (t) => {
  const { member } = await upgraded(t, FIRST_RELEASE);
  const { exportedAt, ...held } = FIRST_RELEASE.export;
  assertHolds(await member.get('/export'), held);
});

test("the first release's devices carry on: their cursors, stamps and writeIds still count", async (t) => {
  const { member } = await upgraded(t, FIRST_RELEASE);
  const device = createDevice();
  await device.pull(member);
  const { challenges, participations } = FIRST_RELEASE.export;
  for (const { challenge, ...participation } of participations) {
    assertHolds(device.cache.participations[participation.challengeId], participation);
  }
  assert.equal((await member.get(`/sync?since=${cursor}`)).full, false);

  const [walk] = challenges;
  assert.equal((await member.put(appliedWrite.path, appliedWrite.body)).progress, 33);
  assert.equal((await member.tick(walk, 0, { done: false }, { updatedAt: walk.createdAt })).progress, 33);
  const ticked = await member.tick(walk, 2);
  assert.deepEqual([ticked.progress, Object.values(ticked.keptNotes)], [66, ['Closed for lambing']]);
  await member.put(`/challenges/${walk.id}`, { ...walk, items: walk.items.slice(1) });
  assert.equal((await member.participation(walk)).progress, 50);
});
