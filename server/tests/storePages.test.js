// The two pages that app stores ask for.
import assert from 'node:assert/strict';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { test } from 'node:test';
import { atOnce, PASSWORD } from '../testing/client.js';
import { runCommand } from '../testing/processes.js';
import { serverFor } from '../testing/testServer.js';

const submit = (server, fields) =>
  server.app.inject({
    method: 'POST',
    url: '/delete-account',
    headers: { 'content-type': 'application/x-www-form-urlencoded' },
    payload: String(new URLSearchParams(fields)),
  });

test("/privacy names whom to ask, and gives way to the operator's own file", async (t) => {
  const usual = await serverFor(t, { environment: { SUPPORT_EMAIL: 'Help <help@example.com>' } });
  assert.match((await usual.app.inject('/privacy')).body, /Questions go to Help &lt;help@example.com&gt;/);

  const folder = mkdtempSync(join(tmpdir(), 'tracker-privacy-'));
  t.after(() => rmSync(folder, { recursive: true }));
  const PRIVACY_FILE = join(folder, 'privacy.html');
  const { stderr } = await runCommand(['serve'], { PRIVACY_FILE, DATA_DIR: folder, PORT: '0' });
  assert.match(stderr, /^PRIVACY_FILE must be a file that can be read: .* gave ENOENT\.\n$/);

  writeFileSync(PRIVACY_FILE, '<h1>Our café’s policy</h1>');
  const { body, headers } = await (
    await serverFor(t, { environment: { PRIVACY_FILE } })
  ).app.inject('/privacy');
  assert.deepEqual(
    [body, headers['content-type']],
    ['<h1>Our café’s policy</h1>', 'text/html; charset=utf-8'],
  );
});

test('/delete-account needs the password and the tick, and then deletes as the app does', async (t) => {
  const server = await serverFor(t);
  const { owner, friend } = await server.friends();
  const fields = { email: ` ${owner.email.toUpperCase()}`, password: PASSWORD, agreed: 'on' };
  for (const [slip, status, words] of [
    [{ agreed: '' }, 400, /Tick the box/],
    [{ password: '' }, 400, /Enter your password/],
    [{ password: 'a guess' }, 401, /Wrong e-mail or password/],
    [{ email: '"><b>' }, 401, /value="&quot;&gt;&lt;b&gt;"/],
    [{ email: 'a'.repeat(2 ** 20) }, 413, /larger than/],
  ]) {
    const { statusCode, body } = await submit(server, { ...fields, ...slip });
    assert.equal(statusCode, status);
    assert.match(body, words);
    assert.ok(body.includes('<form') && !body.includes(PASSWORD));
  }
  await owner.get('/me');

  assert.match((await submit(server, fields)).body, /Your account is deleted/);
  await owner.refused(401, 'GET', '/me');
  assert.deepEqual(await friend.list('/friendships'), []);
  assert.match((await submit(server, fields)).body, /already deleted/);
});

test('wrong passwords at /delete-account count with those at sign-in', async (t) => {
  const server = await serverFor(t, { environment: { RATE_LIMIT: 'on' } });
  const { email } = await server.member();
  await atOnce(20, () => submit(server, { email, password: 'a guess', agreed: 'on' }));
  const { statusCode, body } = await submit(server, { email, password: PASSWORD, agreed: 'on' });
  assert.deepEqual([statusCode, body.includes('Too many attempts')], [429, true]);
  await server.client().refused(429, 'POST', '/auth/signin', { email, password: PASSWORD });
});

test("the server's own pages are found with a slash at the end too", async (t) => {
  const { app } = await serverFor(t);
  for (const page of ['/delete-account', '/privacy', '/invite/0a1b']) {
    const { statusCode, headers } = await app.inject({ url: `${page}/`, headers: { accept: 'text/html' } });
    assert.deepEqual([statusCode, headers.location], [308, page]);
  }
});
