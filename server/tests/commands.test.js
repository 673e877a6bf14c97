import assert from 'node:assert/strict';
import { existsSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { test } from 'node:test';
import { readSettings } from '../settings.js';
import { createClient, createDevice, overHttp, PASSWORD, signUp } from '../testing/client.js';
import { runCommand } from '../testing/processes.js';
import { siteFor } from '../testing/testServer.js';

async function assertOneLine(words, environment, pattern) {
  const { code, stderr } = await runCommand(words, environment);
  assert.equal(code, 1);
  assert.match(stderr, pattern);
  assert.equal(stderr.trim().split('\n').length, 1, stderr);
}

test('settings have safe defaults, and a bad one is named', () => {
  const { port, host, proxies, rateLimit, databaseFile } = readSettings({ PORT: '', HOST: ' ' });
  assert.deepEqual([port, host, proxies, rateLimit], [3000, '127.0.0.1', 0, true]);
  assert.equal(databaseFile, path.resolve('data/tracker.db'));
  assert.deepEqual(
    ['off', 'false', 'TRUE', '2'].map((TRUST_PROXY) => readSettings({ TRUST_PROXY }).proxies),
    [0, 0, 1, 2],
  );
  const faults = {
    PORT: '70000',
    PUBLIC_URL: 'example.com',
    DATABASE_URL: 'mysql://x',
    TRUST_PROXY: 'maybe',
    RATE_LIMIT: '5',
    RESERVE_MB: '1GB',
    SIGN_UPS: 'off',
  };
  for (const [name, value] of Object.entries(faults)) {
    assert.throws(() => readSettings({ [name]: value }), { message: new RegExp(`^${name} must be`) });
  }
});

test('the curator and reset-password commands take effect on a running server, which logs no secret', async (t) => {
  const { environment, start } = await siteFor(t);
  const server = await start();
  const transport = overHttp(server.url);
  const [member, device] = [await signUp(transport), createDevice()];
  await device.pull(member);

  await runCommand(['curator', 'add', ` ${member.email.toUpperCase()}`], environment);
  await member.get('/curator/suggestions');
  await device.pull(member);
  assert.equal(device.cache.profile.me.curator, true);
  await runCommand(['curator', 'remove', member.email], environment);
  await member.refused(403, 'GET', '/curator/suggestions');
  await assertOneLine(['curator', 'add', 'nobody@example.com'], environment, /No account/);

  const password = (await runCommand(['reset-password', member.email], environment)).stdout.trim();
  await member.refused(401, 'GET', '/me');
  await createClient(transport).refused(401, 'POST', '/auth/signin', {
    email: member.email,
    password: PASSWORD,
  });
  await createClient(transport).post('/auth/signin', { email: member.email, password });

  await assertOneLine([], { ...environment, PORT: new URL(server.url).port }, /already in use/);
  const { code, stdout, stderr } = await server.stop();
  assert.deepEqual([code, stderr], [0, '']);
  assert.match(
    stdout,
    /^Data is kept in (PostgreSQL|.*tracker\.db)\nChallenge Tracker is running at http:\S+\n$/,
  );
});

test('a bad folder, a damaged file or a missing database gets one clear line, and only serve creates one', async (t) => {
  const { DATA_DIR } = (await siteFor(t, null)).environment;
  const absent = path.join(DATA_DIR, 'absent');
  const damaged = path.join(DATA_DIR, 'tracker.db');
  writeFileSync(damaged, 'This is not a database. '.repeat(100));

  await Promise.all([
    assertOneLine(['serve'], { DATA_DIR: path.join(damaged, 'inside') }, /^Cannot write to /),
    assertOneLine(['serve'], { DATA_DIR }, /^Cannot open the database at /),
    assertOneLine(['backup', path.join(DATA_DIR, 'copy.db')], { DATA_DIR: absent }, /^There is no database/),
    assertOneLine(['backup', damaged], { DATA_DIR }, /already exists/),
    assertOneLine(['reset-password', 'a@example.com'], { DATA_DIR: absent }, /^There is no database/),
  ]);
  assert.equal(existsSync(absent), false);
  const unknown = await runCommand(['curator', 'add'], { DATA_DIR });
  assert.deepEqual([unknown.code, unknown.stderr.includes('Usage:')], [1, true]);
});
