import assert from 'node:assert/strict';
import { test } from 'node:test';
import { tidyUp } from '../housekeeping.js';
import { createDevice, PASSWORD } from '../testing/client.js';
import { FIRST_RELEASE, storeFirstRelease } from '../testing/firstRelease.js';
import { newStorage, POSTGRES_URL } from '../testing/storage.js';
import { startTestServer } from '../testing/testServer.js';

const { tokens, answers, cursor, appliedWrite } = FIRST_RELEASE;

async function upgraded(t, options) {
  const { environment, remove } = await newStorage(POSTGRES_URL);
  await storeFirstRelease(environment);
  const server = await startTestServer({ environment, ...options });
  t.after(() => server.close().then(remove));
  await tidyUp(server.database, server.now());
  return { server, member: server.client(tokens.member) };
}

/** `now` without the fields that `then` did not have, since a later release may add some. */
function narrowed(now, then) {
  if (Array.isArray(now) && Array.isArray(then)) return now.map((each, index) => narrowed(each, then[index]));
  if (!now || !then || typeof then !== 'object') return now;
  return Object.fromEntries(Object.keys(then).map((key) => [key, narrowed(now[key], then[key])]));
}

const assertHolds = (now, then) => assert.deepEqual(narrowed(now, then), then);

/** Friends are no longer told when a run began or ended. */
const stillTold = (path, answer) =>
  path.startsWith('/users/')
    ? { ...answer, results: answer.results.map(({ startedAt, completedAt, ...told }) => told) }
    : answer;

test("the first release's database migrates, and its sessions read all that they did", async (t) => {
  const { server } = await upgraded(t, { catalogue: true });
  for (const [caller, byPath] of Object.entries(answers)) {
    for (const [path, answer] of Object.entries(byPath)) {
      assertHolds(await server.client(tokens[caller]).get(path), stillTold(path, answer));
    }
  }
  await server.client(tokens.signedOut).refused(401, 'GET', '/me');
  await server.client().post('/auth/signin', { email: FIRST_RELEASE.export.user.email, password: PASSWORD });
  assert.deepEqual(server.logged, []);
});

test("today's export holds everything that the first release's did", async (t) => {
  const { member } = await upgraded(t);
  const { exportedAt, ...held } = FIRST_RELEASE.export;
  assertHolds(await member.get('/export'), held);
});

test("the first release's devices carry on: their cursors, stamps and writeIds still count", async (t) => {
  const { member } = await upgraded(t);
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
