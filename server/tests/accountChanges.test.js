import assert from 'node:assert/strict';
import { test } from 'node:test';
import { tidyUp } from '../housekeeping.js';
import { atOnce, createDevice, PASSWORD, tally } from '../testing/client.js';
import { serverForTests } from '../testing/testServer.js';

const server = serverForTests({ environment: { RATE_LIMIT: 'on' } });

const signIn = (email, password = PASSWORD) =>
  server.client().send('POST', '/auth/signin', { email, password });

test('an e-mail address changes with the password, reaches other devices, and frees the old one', async () => {
  const [member, other, device] = [await server.member(), await server.member(), createDevice()];
  await device.pull(member);
  const change = (email, currentPassword = PASSWORD) =>
    member.send('POST', '/auth/email', { email, currentPassword });
  const refusals = [await change(other.email, 'a guess'), await change(other.email), await change('no-at')];
  assert.deepEqual(
    refusals.map(({ status, body }) => `${status} ${body.error.field}`),
    ['400 currentPassword', '409 email', '400 email'],
  );

  for (const typed of [' Mended@Example.com ', 'mended@example.com']) {
    assert.equal((await change(typed)).body.email, 'mended@example.com');
  }
  await device.pull(member);
  assert.equal(device.cache.profile.me.email, 'mended@example.com');
  assert.equal((await signIn('mended@example.com')).body.user.id, member.id);
  assert.equal((await signIn(member.email)).status, 401);
});

test('two members who take one address at once cannot both have it, and tries are limited', async () => {
  const members = [await server.member(), await server.member()];
  const body = { email: 'wanted@example.com', currentPassword: PASSWORD };
  const answers = await atOnce(44, (index) => members[index % 2].send('POST', '/auth/email', body));
  assert.deepEqual([tally(answers, 200), tally(answers, 409), tally(answers, 429)], [20, 20, 4]);
});

test('the repeat of a password change succeeds and changes nothing more; that of a refusal is refused', async () => {
  const member = await server.member();
  const change = { currentPassword: PASSWORD, newPassword: 'a brand new one', writeId: 'first' };
  const slip = { ...change, currentPassword: 'a slip' };
  assert.equal(tally(await atOnce(2, () => member.send('POST', '/auth/password', slip)), 400), 2);
  assert.equal(tally(await atOnce(3, () => member.send('POST', '/auth/password', change)), 204), 3);

  const later = server.client((await signIn(member.email, change.newPassword)).body.token);
  await member.post('/auth/password', { ...change, newPassword: 'never applied' });
  await later.get('/me');
  assert.equal((await signIn(member.email, change.newPassword)).status, 200);
  await member.refused(400, 'POST', '/auth/password', { ...change, writeId: 'second' });
});

test('a deletion is confirmed from its request on, and no other account ever is', async () => {
  const [member, guest] = [await server.member(), server.client()];
  const path = `/deleted-accounts/${member.id}`;
  assert.deepEqual(await guest.refused(404, 'GET', path), await guest.refused(404, 'GET', `${path}0`));
  await member.post('/deletion-requests');
  assert.deepEqual(await guest.get(path), { userId: member.id });
  await tidyUp(server.database, server.now());
  assert.deepEqual(await guest.get(path), { userId: member.id });
});
