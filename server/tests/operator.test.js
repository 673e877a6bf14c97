import assert from 'node:assert/strict';
import { spawnSync } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { openDatabase } from '../db/open.js';
import { countRows } from '../db/tables.js';
import { DatabaseUnavailable } from '../errors.js';
import { createLog } from '../log.js';
import { readSettings, SETTING_NAMES } from '../settings.js';
import { atOnce, createClient, overHttp, PASSWORD, signUp, tally } from '../testing/client.js';
import { runCommand } from '../testing/processes.js';
import { MINUTE, serverFor, siteFor } from '../testing/testServer.js';

const MB = 1024 ** 2;

const jpegOf = (bytes) => Buffer.concat([Buffer.from([0xff, 0xd8, 0xff])], bytes);

const newcomer = (invite) => ({ email: `${randomUUID()}@example.org`, password: PASSWORD, invite });

test('--help names every setting', async () => {
  const words = (await runCommand(['--help'])).stdout.split(/\W+/);
  assert.deepEqual(
    SETTING_NAMES.filter((name) => !words.includes(name)),
    [],
  );
});

test("SIGN_UPS admits anyone, those with a member's link, or nobody, and members still sign in", async (t) => {
  const { start } = await siteFor(t);
  const transportOf = async (SIGN_UPS) => overHttp((await start({ SIGN_UPS })).url);
  const open = await transportOf('');
  const [member, leaver] = [await signUp(open), await signUp(open)];
  const [{ code }, ended] = [await member.post('/invites'), await leaver.post('/invites')];
  await leaver.post('/deletion-requests');
  await createClient(open).post('/auth/signup', newcomer('a mangled link'));

  const [invited, closed] = [
    createClient(await transportOf('invite')),
    createClient(await transportOf('closed')),
  ];
  const refusal = async (guest, body) => (await guest.refused(403, 'POST', '/auth/signup', body)).code;
  const taken = { email: member.email, password: PASSWORD };
  for (const body of [newcomer(), newcomer('0a1b'), newcomer(ended.code), taken])
    assert.equal(await refusal(invited, body), 'invite_needed');
  await invited.post('/auth/signup', newcomer(code));
  for (const body of [newcomer(code), taken]) assert.equal(await refusal(closed, body), 'sign_ups_closed');
  await closed.post('/auth/signin', taken);
});

test('photos stop at the reserve, where members still sign in, tick and delete', async (t) => {
  let free = 503 * MB;
  const server = await serverFor(t, { freeBytes: () => free });
  const member = await server.member();
  const [challenge, sent, waiting] = [await member.make(), randomUUID(), randomUUID()];
  await member.put(`/photos/${sent}`, jpegOf(MB));

  free = 501 * MB - 1;
  assert.equal((await member.refused(409, 'PUT', `/photos/${waiting}`, jpegOf(MB))).code, 'disk_full');
  assert.match(server.logged[0].message, /RESERVE_MB/);
  assert.deepEqual(await member.get('/ready'), { ok: true, takesPhotos: false });
  await member.put(`/photos/${sent}`, jpegOf(MB));
  await server.client().post('/auth/signin', { email: member.email, password: PASSWORD });
  assert.equal((await member.tick(challenge, 0, { done: true, photoId: waiting })).progress, 25);
  await member.delete(`/challenges/${challenge.id}`);

  free += 1;
  await member.put(`/photos/${waiting}`, jpegOf(MB));
});

test('a real server measures the disk that it is told of, and logs its refusals once, with a count', async (t) => {
  const { environment, start } = await siteFor(t);
  const absent = await runCommand(['serve'], { ...environment, PORT: '0', RESERVE_DIR: 'no such folder' });
  assert.match(absent.stderr, /^RESERVE_DIR must be a folder/);

  const server = await start({
    RESERVE_MB: String(2 ** 40),
    ...(environment.DATABASE_URL && { RESERVE_DIR: '.' }),
  });
  const member = await signUp(overHttp(server.url));
  await atOnce(5, () => member.refused(409, 'PUT', `/photos/${randomUUID()}`, jpegOf(100)));
  const refusal = 'A photo was refused, since the disk is down to RESERVE_MB.';
  assert.deepEqual((await server.stop()).stderr.replace(/^\S+ /gm, '').trim().split('\n'), [
    `PUT /api/photos/:id: ${refusal}`,
    `4 more like this: ${refusal}`,
  ]);
});

test('/ready fails while the database takes no writes, and many askers share one', async (t) => {
  const server = await serverFor(t);
  const guest = server.client();
  const write = t.mock.method(server.database, 'write');
  assert.equal(tally(await atOnce(20, () => guest.send('GET', '/ready')), 200), 20);
  assert.equal(write.mock.callCount(), 1);

  write.mock.mockImplementationOnce(() => Promise.reject(new DatabaseUnavailable(new Error('disk is full'))));
  server.advance(1000);
  await guest.refused(503, 'GET', '/ready');
  await guest.get('/health');
  server.advance(1000);
  assert.deepEqual(await guest.get('/ready'), { ok: true, takesPhotos: true });
});

test('usage lists the largest accounts, and remove-account takes one from a running server', async (t) => {
  const { environment, start } = await siteFor(t);
  const transport = overHttp((await start({ RESERVE_MB: '0' })).url);
  const [friend, hoarder] = [await signUp(transport), await signUp(transport)];
  await hoarder.befriend(friend);
  const challenge = await hoarder.make({ visibility: 'friends' });
  await friend.take(challenge);
  await atOnce(3, () => hoarder.put(`/photos/${randomUUID()}`, jpegOf(MB)));
  const usage = async () => (await runCommand(['usage'], environment)).stdout.trim().split('\n');

  const [size, free, count, , ...accounts] = await usage();
  assert.match(size, /^Database: \d+\.\d MB$/);
  assert.match(free, environment.DATA_DIR ? /MB\. Photos are refused below 500\.0 MB\.$/ : /not known/);
  assert.equal(count, 'Accounts: 2. The largest:');
  assert.deepEqual(
    accounts.map((line) => line.trim().split(/ {2,}/)),
    [
      ['3.0 MB', '0.0 MB', `${hoarder.email} (@${hoarder.username})`],
      ['0.0 MB', '0.0 MB', `${friend.email} (@${friend.username})`],
    ],
  );

  assert.equal((await runCommand(['remove-account', hoarder.email], environment)).code, 0);
  await hoarder.refused(401, 'GET', '/me');
  await friend.get(`/deleted-accounts/${hoarder.id}`);
  assert.equal((await friend.participation(challenge)).unavailable, 'removed');
  assert.equal((await usage())[2], 'Accounts: 1. The largest:');
  assert.match((await runCommand(['remove-account', hoarder.email], environment)).stderr, /^No account/);
  const database = await openDatabase(readSettings(environment));
  assert.equal(await countRows(database, 'pictures').finally(database.close), 0);
});

test('a fault that repeats is logged once, and then as a count', (t) => {
  t.mock.timers.enable({ apis: ['setTimeout'] });
  const lines = [];
  const { logError, sayCounts } = createLog((line) => lines.push(line.replace(/^\S+ /, '')));
  const fail = (words, where) => logError(new DatabaseUnavailable(new Error(words)), where);
  const FULL = 'The database is unavailable: disk is full';

  for (let index = 0; index < 955; index++) fail('disk is full', `route ${index}`);
  fail('locked', 'elsewhere');
  assert.deepEqual(lines.splice(0), [`route 0: ${FULL}`, 'elsewhere: The database is unavailable: locked']);
  t.mock.timers.tick(MINUTE);
  fail('disk is full');
  assert.deepEqual(lines.splice(0), [`954 more like this: ${FULL}`]);
  t.mock.timers.tick(MINUTE);
  t.mock.timers.tick(MINUTE);
  fail('disk is full', 'later');
  fail('disk is full');
  sayCounts();
  assert.deepEqual(lines, [`1 more like this: ${FULL}`, `later: ${FULL}`, `1 more like this: ${FULL}`]);
});

const skip = spawnSync('systemd-analyze', ['--version']).error && 'systemd-analyze is not installed';

test("the manual's systemd units pass systemd's own check", { skip }, async (t) => {
  const { DATA_DIR: folder } = (await siteFor(t, null)).environment;
  const manual = readFileSync(new URL('../../docs/backend.md', import.meta.url), 'utf8');
  const files = [...manual.matchAll(/```ini\n# \S+\/(\S+)\n(.*?)```/gs)].map(([, name, unit]) => {
    writeFileSync(path.join(folder, name), unit);
    return path.join(folder, name);
  });
  assert.equal(files.length, 3);
  const { status, stderr } = spawnSync('systemd-analyze', ['verify', ...files], { encoding: 'utf8' });
  assert.deepEqual(
    [status, stderr.split('\n').filter((line) => line.includes('challenge-tracker'))],
    [0, []],
  );
});
