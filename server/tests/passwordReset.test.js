import assert from 'node:assert/strict';
import { test } from 'node:test';
import { query } from '../db/query.js';
import { countRows } from '../db/tables.js';
import { tidyUp } from '../housekeeping.js';
import { transportOptions } from '../mail.js';
import { readSettings } from '../settings.js';
import { atOnce, PASSWORD, tally } from '../testing/client.js';
import { mailServerFor } from '../testing/mailServer.js';
import { MINUTE, serverFor, startTestServer } from '../testing/testServer.js';

const NEW_PASSWORD = 'a brand new one';

async function setScene(t, environment) {
  const mail = await mailServerFor(t);
  const server = await serverFor(t, { environment: { SMTP_URL: mail.url, ...environment } });
  const member = await server.member();
  const guest = server.client(null, '192.0.2.1');
  async function askForCode(email = member.email) {
    await guest.post('/auth/reset-code', { email });
    return (await mail.next()).code;
  }
  const reset = (code, email = member.email, caller = guest) =>
    caller.send('POST', '/auth/reset', { email, code, newPassword: NEW_PASSWORD });
  return { mail, server, member, guest, askForCode, reset };
}

/** Asks for a code for a new member, and gives what was logged once the mail has gone or failed. */
async function tryMailing(environment) {
  const email = 'reader@example.com';
  const server = await startTestServer({ environment });
  await server.client().post('/auth/signup', { email, password: PASSWORD });
  const { status } = await server.client().send('POST', '/auth/reset-code', { email });
  const loggedByAnswer = server.logged.length;
  await server.close();
  assert.deepEqual([status, loggedByAnswer], [204, 0]);
  return server.logged.map(({ stack }) => stack).join('\n');
}

test('a code sets a new password once, however it is pasted, and ends every session', async (t) => {
  const { server, member, guest, askForCode, reset } = await setScene(t);
  assert.equal((await guest.get('/info')).sendsResetCodes, true);
  const code = await askForCode(` ${member.email.toUpperCase()} `);
  assert.match(code, /^\d{8}$/);
  await member.get('/me');
  const stored = await server.database.all(query((db) => db.selectFrom('resetCodes').select('codeHash')));
  assert.match(stored[0].codeHash, /^\$argon2id/);

  const answers = await atOnce(5, () => reset(`\u200b${code.slice(0, 4)}\u00a0${code.slice(4)}\n`));
  assert.deepEqual([tally(answers, 204), tally(answers, 400)], [1, 4]);
  await member.refused(401, 'GET', '/me');
  await guest.refused(401, 'POST', '/auth/signin', { email: member.email, password: PASSWORD });
  await guest.post('/auth/signin', { email: member.email, password: NEW_PASSWORD });
});

test('a code ends after 15 minutes, or with a newer code, password or e-mail address', async (t) => {
  const { server, member, askForCode, reset } = await setScene(t);
  const changeEmail = (email) => member.post('/auth/email', { email, currentPassword: PASSWORD });
  for (const end of [
    () => server.advance(15 * MINUTE),
    askForCode,
    () => changeEmail('between@example.com').then(() => changeEmail(member.email)),
    () => member.post('/auth/password', { currentPassword: PASSWORD, newPassword: 'the one between' }),
  ]) {
    const code = await askForCode();
    await end();
    assert.equal((await reset(code)).body.error.field, 'code');
  }
  const code = await askForCode();
  server.advance(15 * MINUTE - 1);
  assert.equal((await reset(code, (await server.member()).email)).status, 400);
  assert.equal((await reset(code)).status, 204);

  await askForCode();
  await tidyUp(server.database, server.now() + 15 * MINUTE);
  assert.equal(await countRows(server.database, 'resetCodes'), 0);
});

test('an address with an account and one without get the same answers, up to the same limits', async (t) => {
  const { mail, server, member, reset } = await setScene(t, { RATE_LIMIT: 'on' });
  const stories = [];
  for (const email of [member.email, 'nobody@example.com']) {
    const answers = [];
    const from = (index) => server.client(null, `192.0.2.${index}`);
    for (let index = 0; index < 6; index++) {
      answers.push(await from(index).send('POST', '/auth/reset-code', { email }));
    }
    for (let index = 0; index < 11; index++) answers.push(await reset('00000000', email, from(index)));
    assert.deepEqual([tally(answers, 204), tally(answers, 400), tally(answers, 429)], [5, 10, 2]);
    stories.push(answers.map(({ status, text, headers }) => [status, text, headers['retry-after']]));
  }
  assert.deepEqual(stories[0], stories[1]);
  for (let count = 0; count < 5; count++) assert.deepEqual((await mail.next()).to, [member.email]);

  // Strangers have used up their turns, and not those of the address that the member signed up from.
  await server.client().post('/auth/reset-code', { email: member.email });
  const { code } = await mail.next();
  assert.equal((await reset(code)).status, 429);
  assert.equal((await reset(code, member.email, server.client())).status, 204);
  assert.deepEqual(mail.unread, []);
});

test('one network address can ask for 20 codes an hour', async (t) => {
  const { guest } = await setScene(t, { RATE_LIMIT: 'on' });
  const ask = (index) => guest.send('POST', '/auth/reset-code', { email: `${index}@example.com` });
  assert.equal(tally(await atOnce(25, ask), 429), 5);
});

test("mail goes with the operator's login and sender, to the member's address alone", async (t) => {
  const onAuth = ({ username, password }, _session, done) => done(null, { user: `${username} ${password}` });
  const mail = await mailServerFor(t, { authOptional: false, onAuth });
  const SMTP_URL = mail.url.replace('//', '//tracker:p%40ss@');
  assert.equal(await tryMailing({ SMTP_URL, MAIL_FROM: 'Tracker <codes@example.com>' }), '');
  const { from, to, user } = await mail.next();
  assert.deepEqual([from, to, user], ['codes@example.com', ['reader@example.com'], 'tracker p@ss']);
});

test('a mail server that refuses, hangs or is down changes no answer, and is logged without the address', async (t) => {
  const refusing = await mailServerFor(t, {
    onRcptTo: ({ address }, _session, done) => done(new Error(`No mailbox ${address}`)),
  });
  const silent = await mailServerFor(t, { onConnect() {} });
  const stalling = await mailServerFor(t, { onData() {} });
  const plain = await mailServerFor(t);
  const down = await mailServerFor(t);
  await down.close();
  for (const [SMTP_URL, reason] of [
    [refusing.url, /RCPT TO was answered with 550/],
    [`${silent.url}?greetingTimeout=300`, /ETIMEDOUT/],
    [`${stalling.url}?socketTimeout=300`, /ETIMEDOUT/],
    [`${plain.url}?requireTLS=true`, /ETLS/],
    [down.url, /ECONNREFUSED/],
  ]) {
    const log = await tryMailing({ SMTP_URL });
    assert.match(log, reason);
    assert.doesNotMatch(log, /reader@|\d{8}/);
  }
});

test('mail to another machine must be encrypted, unless the operator says otherwise', () => {
  const urls = ['smtp://mail.example.com', 'smtp://mail.example.com?ignoreTLS=true', 'smtp://localhost:25'];
  assert.deepEqual(
    urls.map((url) => transportOptions(url).requireTLS),
    [true, false, false],
  );
  assert.throws(() => readSettings({ SMTP_URL: 'mail.example.com' }), /SMTP_URL must be an address/);
  assert.equal(readSettings({ PUBLIC_URL: 'https://example.com/' }).mailFrom, 'no-reply@example.com');
});

test('without SMTP_URL, asking for a code says whom to ask instead', async (t) => {
  const guest = (await serverFor(t)).client();
  const { code } = await guest.refused(409, 'POST', '/auth/reset-code', { email: 'reader@example.com' });
  assert.equal(code, 'no_mail');
});

test('the new password must differ from the old, and a code outlasts that refusal', async (t) => {
  const { member, guest, askForCode, reset } = await setScene(t);
  const code = await askForCode();
  const refusals = [
    await member.refused(400, 'POST', '/auth/password', { currentPassword: PASSWORD, newPassword: PASSWORD }),
    await guest.refused(400, 'POST', '/auth/reset', { email: member.email, code, newPassword: PASSWORD }),
  ];
  for (const { field, message } of refusals)
    assert.deepEqual([field, message], ['newPassword', 'That is your old password. Choose a different one.']);
  assert.equal((await reset(code)).status, 204);
});

test('an address is accepted only if its mail goes to it as typed', async (t) => {
  const { mail, member, guest } = await setScene(t);
  const mailboxes = [
    'a(b)',
    '"a"',
    'a:b',
    'a\\b',
    'a[b]',
    '.a',
    'a.',
    'a..b',
    'a@b',
    '=?utf-8?q?a?=',
    'a\u00adb',
  ];
  const domains = ['example.org(b)', '[192.0.2.1]', 'ｅxample.org', 'a。b.org', 'a/b.org', '-a.org', 'org'];
  for (const email of [
    ...mailboxes.map((each) => `${each}@example.org`),
    ...domains.map((each) => `a@${each}`),
  ]) {
    const body = { email, password: PASSWORD, currentPassword: PASSWORD };
    for (const path of ['/auth/signup', '/auth/email', '/auth/reset-code'])
      assert.equal((await member.refused(400, 'POST', path, body)).field, 'email');
  }
  for (const email of [
    "o'a.b+c@mail.example.org",
    '!#$%&*/?=^_`{|}~-@example.org',
    'ñ@bücher.example',
    'a@bücher.example',
  ]) {
    await guest.post('/auth/signup', { email, password: PASSWORD });
    await guest.post('/auth/reset-code', { email });
    assert.deepEqual((await mail.next()).to, [email]);
  }
});
