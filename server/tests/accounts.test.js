import assert from 'node:assert/strict';
import { test } from 'node:test';
import { createPasswords } from '../passwords.js';
import { atOnce, PASSWORD, tally } from '../testing/client.js';
import { DAY, MINUTE, serverFor, serverForTests } from '../testing/testServer.js';

const server = serverForTests({ environment: { SUPPORT_EMAIL: 'help@example.com' } });

const signIn = async ({ email }, password = PASSWORD) =>
  server.client((await server.client().post('/auth/signin', { email, password })).token);

test('health and info need no session', async () => {
  assert.deepEqual(await server.client().get('/health'), { ok: true });
  assert.deepEqual(await server.client().get('/info'), {
    supportEmail: 'help@example.com',
    sendsResetCodes: false,
  });
});

test('e-mail and username ignore case and outer spaces', async () => {
  const guest = server.client();
  const account = { email: ' Reader@Example.COM ', password: PASSWORD, username: ' Reader_One ' };
  const { user } = await guest.post('/auth/signup', account);
  assert.deepEqual(
    [user.email, user.username, user.displayName],
    ['reader@example.com', 'Reader_One', 'Reader_One'],
  );
  assert.deepEqual(await (await signIn({ email: 'READER@example.com\n' })).get('/me'), user);

  const taken = async (change) =>
    (await guest.refused(409, 'POST', '/auth/signup', { ...account, ...change })).field;
  assert.equal(await taken({ username: 'another' }), 'email');
  assert.equal(await taken({ email: 'another@example.com', username: 'READER_ONE' }), 'username');
});

test('a missing username is generated, never from the e-mail', async () => {
  const { user } = await server
    .client()
    .post('/auth/signup', { email: 'private@example.com', password: PASSWORD });
  assert.match(user.username, /^member_\d{8}$/);
  assert.equal(user.displayName, user.username);
});

test('of many sign-ups at once for one username, one succeeds', async () => {
  const attempt = (_, index) =>
    server.client().send('POST', '/auth/signup', {
      email: `race${index}@example.com`,
      password: PASSWORD,
      username: 'racer',
    });
  const answers = await Promise.all(Array.from({ length: 8 }, attempt));
  assert.deepEqual(answers.map(({ status }) => status).sort(), [200, ...Array(7).fill(409)]);
});

test('a wrong e-mail and a wrong password get the same answer', async () => {
  const { email } = await server.member();
  const attempt = (body) => server.client().refused(401, 'POST', '/auth/signin', body);
  assert.deepEqual(
    await attempt({ email, password: 'not the password' }),
    await attempt({ email: 'nobody@example.com', password: PASSWORD }),
  );
});

test('passwords are hashed with argon2id', async () => {
  assert.match(await createPasswords().hash(PASSWORD), /^\$argon2id\$v=19\$m=19456,t=2,p=1\$/);
});

test('signing out ends that session only', async () => {
  const member = await server.member();
  const second = await signIn(member);
  await member.post('/auth/signout');
  await member.refused(401, 'GET', '/me');
  assert.equal((await second.get('/me')).id, member.id);
});

test('a session expires after 90 days unused, and lasts while it is used', async () => {
  const [idle, busy] = [await server.member(), await server.member()];
  server.advance(89 * DAY);
  await busy.get('/me');
  server.advance(2 * DAY);
  await idle.refused(401, 'GET', '/me');
  assert.equal((await busy.get('/me')).id, busy.id);
});

test('changing the password needs the current one, and ends the other sessions', async () => {
  const member = await server.member();
  const other = await signIn(member);
  const newPassword = 'a new password';
  const error = await member.refused(400, 'POST', '/auth/password', {
    currentPassword: 'wrong',
    newPassword,
  });
  assert.equal(error.field, 'currentPassword');

  await member.post('/auth/password', { currentPassword: PASSWORD, newPassword });
  await member.get('/me');
  await other.refused(401, 'GET', '/me');
  await server.client().refused(401, 'POST', '/auth/signin', { email: member.email, password: PASSWORD });
  await signIn(member, newPassword);
});

test('a profile merges field by field, and takes nothing else from the body', async () => {
  const [member, other] = [await server.member(), await server.member()];
  await member.put('/me', { displayName: 'Later', id: other.id, curator: true });
  const user = await member.put('/me', {
    displayName: 'Earlier',
    interestIds: ['music'],
    updatedAt: server.at(-MINUTE),
  });
  assert.deepEqual(
    [user.id, user.curator, user.displayName, user.interestIds],
    [member.id, false, 'Later', ['music']],
  );

  assert.equal((await member.refused(400, 'PUT', '/me', { interestIds: [] })).field, 'interestIds');
  assert.equal((await member.refused(400, 'PUT', '/me', { interestIds: ['unknown'] })).field, 'interestIds');
  assert.equal((await member.refused(409, 'PUT', '/me', { username: other.username })).field, 'username');
  const shouted = member.username.toUpperCase();
  assert.equal((await member.put('/me', { username: shouted })).username, shouted);
});

test('a member has a week and a day of their own, and a value out of range is refused by name', async () => {
  const member = await server.member();
  const settings = ({ weekStart, dayStartHour }) => [weekStart, dayStartHour];
  assert.deepEqual(settings(await member.get('/me')), [1, 0]);
  await member.put('/me', { weekStart: 0 });
  await member.put('/me', { weekStart: 6, dayStartHour: 4, updatedAt: server.at(-MINUTE) });
  assert.deepEqual(settings(await member.get('/me')), [0, 4]);
  for (const field of ['weekStart', 'dayStartHour']) {
    for (const value of [-1, 7, 1.5, '1', null]) {
      assert.equal((await member.refused(400, 'PUT', '/me', { [field]: value })).field, field);
    }
  }
});

test('an address gets 20 failed sign-ins a minute, even all at once, and any number that succeed', async (t) => {
  const limited = await serverFor(t, { environment: { RATE_LIMIT: 'on' } });
  const { email } = await limited.member();
  const attempt = (password, address, headers) =>
    limited.client(null, address).send('POST', '/auth/signin', { email, password }, headers);

  assert.equal(tally(await atOnce(30, () => attempt(PASSWORD)), 200), 30);
  const guesses = await atOnce(30, (index) =>
    attempt('guess', undefined, { 'x-forwarded-for': `192.0.2.${index}` }),
  );
  assert.deepEqual([tally(guesses, 401), tally(guesses, 429)], [20, 10]);

  const blocked = await attempt(PASSWORD);
  assert.deepEqual([blocked.status, blocked.headers['retry-after']], [429, '60']);
  assert.equal((await attempt(PASSWORD, '192.0.2.200')).status, 200);
  limited.advance(MINUTE);
  assert.equal((await attempt(PASSWORD)).status, 200);
});

test("behind a proxy, the limit goes by the address that the proxy saw, not the client's claim", async (t) => {
  const limited = await serverFor(t, { environment: { RATE_LIMIT: 'on', TRUST_PROXY: 'on' } });
  const attempt = (forwarded) =>
    limited
      .client()
      .send(
        'POST',
        '/auth/signin',
        { email: 'a@example.com', password: 'guess' },
        { 'x-forwarded-for': forwarded },
      );
  assert.equal(tally(await atOnce(21, (index) => attempt(`192.0.2.${index}, 198.51.100.1`)), 429), 1);
  assert.equal((await attempt('198.51.100.2')).status, 401);
});

test('sign-ups and guesses at the current password are limited too', async (t) => {
  const limited = await serverFor(t, { environment: { RATE_LIMIT: 'on' } });
  const member = await limited.member();
  const signUp = (index) =>
    limited.client().send('POST', '/auth/signup', { email: `${index}@example.com`, password: PASSWORD });
  assert.equal(tally(await atOnce(22, signUp), 200), 19);
  const guess = () =>
    member.send('POST', '/auth/password', { currentPassword: 'guess', newPassword: PASSWORD });
  assert.equal(tally(await atOnce(22, guess), 429), 2);
});
