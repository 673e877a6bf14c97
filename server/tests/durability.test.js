import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { copyFileSync, mkdirSync, readdirSync, renameSync, rmSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { setTimeout as sleep } from 'node:timers/promises';
import { createClient, createDevice, overHttp, PASSWORD, signUp } from '../testing/client.js';
import { runCommand } from '../testing/processes.js';
import { execute, POSTGRES_URL } from '../testing/storage.js';
import { siteFor } from '../testing/testServer.js';

const KILL_ROUNDS = Number(process.env.KILL_ROUNDS ?? 2);
const WRITERS = 32;

const clientAt = (server, { token }) => createClient(overHttp(server.url), token);

/** Insists that the member's session has ended, and starts another. */
async function signInAgain(server, member) {
  await clientAt(server, member).refused(401, 'GET', '/me');
  const credentials = { email: member.email, password: PASSWORD };
  member.token = (await clientAt(server, {}).post('/auth/signin', credentials)).token;
}

const signUpMembers = (server) => Promise.all(Array.from({ length: 8 }, () => signUp(overHttp(server.url))));

/** 32 writers tick through new challenges until the server goes. `acknowledged` lists each tick it answered. */
function startWriters(server, members) {
  const acknowledged = [];
  async function write(member) {
    const client = clientAt(server, member);
    for (;;) {
      const challenge = await client.make({ items: 20 });
      for (const [index, { id }] of challenge.items.entries()) {
        await client.tick(challenge, index, { done: true }, { writeId: randomUUID() });
        acknowledged.push({ member, challengeId: challenge.id, itemId: id });
      }
    }
  }
  const writers = Array.from({ length: WRITERS }, (_, index) => write(members[index % members.length]));
  const stopped = Promise.allSettled(writers).then((outcomes) => outcomes.map(({ reason }) => reason));
  return {
    acknowledged,
    stopped,
    async reach(count) {
      while (acknowledged.length < count) assert.ifError((await Promise.race([stopped, sleep(1)]))?.[0]);
    },
  };
}

async function assertKept(server, members, acknowledged) {
  for (const member of members) {
    const device = createDevice();
    await device.pull(clientAt(server, member));
    const missing = acknowledged.filter(
      (tick) =>
        tick.member === member && !device.cache.participations[tick.challengeId]?.ticks[tick.itemId]?.done,
    );
    assert.equal(missing.length, 0);
  }
}

test(`kill -9 under ${WRITERS} writers, ${KILL_ROUNDS} times, loses no acknowledged write`, async (t) => {
  const site = await siteFor(t);
  let server = await site.start();
  const members = await signUpMembers(server);
  const acknowledged = [];
  for (let round = 0; round < KILL_ROUNDS; round++) {
    const writers = startWriters(server, members);
    await writers.reach(100 + round * 37);
    await server.stop('SIGKILL');
    for (const reason of await writers.stopped) assert.equal(reason.name, 'TypeError', reason.message);
    acknowledged.push(...writers.acknowledged);
    server = await site.start();
    await assertKept(server, members, acknowledged);
  }
  t.diagnostic(`${acknowledged.length} acknowledged ticks, none missing`);
});

test('SIGTERM under load stops cleanly, and everything is there after a restart', async (t) => {
  const site = await siteFor(t);
  const server = await site.start();
  const members = await signUpMembers(server);
  const writers = startWriters(server, members);
  await writers.reach(100);

  const { code, stderr } = await server.stop('SIGTERM');
  assert.deepEqual([code, stderr], [0, '']);
  for (const reason of await writers.stopped) assert.doesNotMatch(reason.message, /gave 500/);
  await assertKept(await site.start(), members, writers.acknowledged);
});

if (POSTGRES_URL) {
  test("the manual's step after a restore ends every session, and devices then pull everything again", async (t) => {
    const site = await siteFor(t);
    const server = await site.start();
    const member = await signUp(overHttp(server.url));
    const { cursor } = await member.get('/sync');
    await server.stop();

    await execute(site.environment.DATABASE_URL, "update site set epoch = '';");
    const second = await site.start();
    await signInAgain(second, member);
    assert.equal((await clientAt(second, member).get(`/sync?since=${cursor}`)).full, true);
  });
} else {
  test('while the data folder is gone, writes get 503 and standard error says why', async (t) => {
    const [{ environment, start }, elsewhere] = [await siteFor(t), await siteFor(t)];
    const server = await start();
    const member = await signUp(overHttp(server.url));
    const challenge = await member.make();
    const moved = path.join(elsewhere.environment.DATA_DIR, 'moved');
    renameSync(environment.DATA_DIR, moved);
    await assert.rejects(member.tick(challenge, 0), /gave 503/);

    renameSync(moved, environment.DATA_DIR);
    assert.equal((await member.tick(challenge, 1)).progress, 25);
    rmSync(environment.DATA_DIR, { recursive: true });
    mkdirSync(environment.DATA_DIR);
    writeFileSync(path.join(environment.DATA_DIR, 'tracker.db'), '');
    await assert.rejects(member.tick(challenge, 2), /gave 503/);
    assert.match(
      (await server.stop()).stderr,
      /^(.* The database is unavailable: .* removed or replaced\.\n){2}$/,
    );
  });

  test('a backup taken under load restores with every session ended, and devices pull everything again', async (t) => {
    const [site, restored] = [await siteFor(t), await siteFor(t)];
    const server = await site.start();
    const members = await signUpMembers(server);
    const [member, device] = [await signUp(overHttp(server.url)), createDevice()];
    const writers = startWriters(server, members);
    await writers.reach(100);

    const before = [...writers.acknowledged];
    const file = path.join(site.environment.DATA_DIR, 'backups', 'copy.db');
    const { code, stderr } = await runCommand(['backup', file], site.environment);
    assert.deepEqual([code, stderr, readdirSync(path.dirname(file))], [0, '', ['copy.db']]);
    await member.make({ title: 'Made after the backup' });
    await device.pull(member);
    await server.stop();

    copyFileSync(file, path.join(restored.environment.DATA_DIR, 'tracker.db'));
    const second = await restored.start();
    for (const each of [member, ...members]) await signInAgain(second, each);
    await assertKept(second, members, before);

    // This write takes the very position that the device's cursor has already passed.
    const { id } = await clientAt(second, member).make({ title: 'Made after the restore' });
    await device.pull(clientAt(second, member));
    assert.deepEqual(Object.keys(device.cache.challenges), [id]);
  });
}
