import assert from 'node:assert/strict';
import { test } from 'node:test';
import { atOnce, createClient, createDevice, overHttp, PASSWORD, signUp } from '../testing/client.js';
import { FIRST_RELEASE, storeRelease } from '../testing/releases.js';
import { FULL_CHALLENGE } from '../testing/largeRecords.js';
import { runCommand } from '../testing/processes.js';
import { POSTGRES_URL } from '../testing/storage.js';
import { siteFor } from '../testing/testServer.js';

async function refusalOf(environment) {
  const { code, stdout, stderr } = await runCommand(['copy-to-postgres'], environment);
  assert.deepEqual([code, stdout, stderr.trim().split('\n').length], [1, '', 1], stderr);
  return stderr;
}

test('the copy needs both databases', async (t) => {
  const { environment } = await siteFor(t, null);
  assert.match(await refusalOf(environment), /^Set DATABASE_URL/);
  assert.match(await refusalOf({ ...environment, DATABASE_URL: 'postgres://' }), /^There is no database/);
});

if (POSTGRES_URL) {
  test('a stopped site is copied whole into an empty database, and its devices carry on', async (t) => {
    const [embedded, postgres] = [await siteFor(t, null), await siteFor(t)];
    const both = { ...embedded.environment, ...postgres.environment };
    await storeRelease(FIRST_RELEASE, embedded.environment);
    const before = await embedded.start();
    const [member, device] = [await signUp(overHttp(before.url)), createDevice()];
    await atOnce(25, () => member.make(FULL_CHALLENGE));
    const challenge = await member.make({ title: `Naïve "quotes" \\ 📚` });
    await member.tick(challenge, 0, { done: true }, { writeId: 'once' });
    await member.tick(challenge, 0, { done: false, note: 'Line one\nline two' });
    const [photo, bytes] = [`/photos/${challenge.id}`, Buffer.from([0xff, 0xd8, 0xff, 0, 92, 200])];
    await member.put(photo, bytes);
    await device.pull(member);
    const { exportedAt, ...exported } = await member.get('/export');

    assert.match(await refusalOf(both), /Stop the server first/);
    await before.stop();
    const { code, stdout, stderr } = await runCommand(['copy-to-postgres'], both);
    assert.deepEqual([code, stderr], [0, '']);
    assert.match(stdout, /^users: 4$/m);
    assert.match(await refusalOf(both), /has tables already/);

    const { url } = await postgres.start();
    const copied = await fetch(`${url}/api${photo}`, {
      headers: { authorization: `Bearer ${member.token}` },
    });
    assert.deepEqual(Buffer.from(await copied.arrayBuffer()), bytes);
    const transport = overHttp(url);
    const moved = createClient(transport, member.token);
    assert.deepEqual({ ...(await moved.get('/export')), exportedAt }, { ...exported, exportedAt });
    const [{ full, changes }] = await device.pull(moved);
    assert.deepEqual([full, changes], [false, []]);
    assert.equal((await moved.tick(challenge, 0, { done: true }, { writeId: 'once' })).progress, 0);
    await moved.tick(challenge, 1);
    await device.pull(moved);
    assert.equal(device.cache.participations[challenge.id].progress, 25);
    await createClient(transport).post('/auth/signin', { email: 'member@example.com', password: PASSWORD });
  });
}
