import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { LIMITS } from '#rules/limits';
import { query } from '../db/query.js';
import { RATES } from '../rates.js';
import { atOnce, draft, PASSWORD, tally } from '../testing/client.js';
import { MINUTE, serverFor } from '../testing/testServer.js';

const HOUR = 60 * MINUTE;

const setTallies = query((db, $) => db.updateTable('tallies').set({ count: $.count }));

const limitedServer = (t) => serverFor(t, { environment: { RATE_LIMIT: 'on' } });

const signIn = (server, address, body) => server.client(null, address).send('POST', '/auth/signin', body);

const guessFromTenAddresses = (server, email) =>
  atOnce(200, (index) => signIn(server, `192.0.2.${index % 10}`, { email, password: 'guess' }));

test('sign-ins and sign-ups that are malformed or too large count towards the limit', async (t) => {
  const server = await limitedServer(t);
  const { email } = await server.member();
  const bodies = ['{', { email: 'a\u0301'.repeat(5000), password: 'x' }, `"${'a'.repeat(LIMITS.bodyBytes)}"`];
  for (const path of ['/auth/signin', '/auth/signup']) {
    const caller = server.client(null, '192.0.2.1');
    assert.equal(tally(await atOnce(24, (index) => caller.send('POST', path, bodies[index % 3])), 429), 4);
    await caller.refused(429, 'POST', path, { email, password: PASSWORD });
  }
});

test('so do malformed requests to every other route that needs no session', async (t) => {
  const server = await limitedServer(t);
  for (const [index, url] of ['/api/auth/reset-code', '/api/auth/reset', '/delete-account'].entries()) {
    const request = { method: 'POST', url, body: '{', remoteAddress: `192.0.2.${index}` };
    const answers = await atOnce(24, async () => ({ status: (await server.app.inject(request)).statusCode }));
    assert.deepEqual([tally(answers, 400), tally(answers, 429)], [20, 4], url);
  }
});

test('an account gets 50 wrong passwords an hour from strangers, and so does an e-mail with none', async (t) => {
  const server = await limitedServer(t);
  const { email } = await server.member();
  for (const target of [email, 'nobody@example.com']) {
    const guesses = await guessFromTenAddresses(server, target);
    assert.deepEqual([tally(guesses, 401), tally(guesses, 429)], [50, 150]);
  }
  server.advance(10 * MINUTE);
  const blocked = await signIn(server, '198.51.100.1', { email, password: PASSWORD });
  assert.deepEqual([blocked.status, blocked.headers['retry-after']], [429, '3000']);
  assert.match(blocked.body.error.message, /Wait 50 minutes/);
  server.advance(50 * MINUTE);
  assert.equal((await signIn(server, '198.51.100.1', { email, password: PASSWORD })).status, 200);
});

test('guesses cannot lock out a device or an address that has signed in to that account before', async (t) => {
  const server = await limitedServer(t);
  const [owner, other] = [await server.member(), await server.member()];
  const credentials = { email: owner.email, password: PASSWORD };
  const { deviceKey } = (await signIn(server, '198.51.100.1', credentials)).body;
  const { body: othersSession } = await signIn(server, '203.0.113.1', { ...credentials, email: other.email });
  await guessFromTenAddresses(server, owner.email);

  const statusOf = async (address, more) =>
    (await signIn(server, address, { ...credentials, ...more })).status;
  assert.equal(await statusOf('203.0.113.1', { deviceKey: othersSession.deviceKey }), 429);
  assert.equal(await statusOf('203.0.113.2', { deviceKey: 'made-up' }), 429);
  assert.equal(await statusOf('198.51.100.1'), 200);
  assert.equal(await statusOf('203.0.113.3', { deviceKey, password: 'a slip' }), 401);
  assert.equal(
    (await signIn(server, '203.0.113.3', { ...credentials, deviceKey })).body.deviceKey,
    deviceKey,
  );

  // A stolen key is worth no more guesses than a stranger has.
  const withKey = (index) =>
    signIn(server, `198.18.0.${index}`, { ...credentials, password: 'guess', deviceKey });
  assert.equal(tally(await atOnce(60, withKey), 401), 49);
});

test('suggestions are limited for each member, and a repeat does not count', async (t) => {
  const server = await limitedServer(t);
  const [member, other] = [await server.member(), await server.member()];
  const suggest = (who, index) =>
    who.send('POST', '/suggestions', { title: 'An idea', writeId: `w${index}` });
  const answers = await atOnce(70, (index) => suggest(member, index));
  assert.deepEqual([tally(answers, 200), tally(answers, 429)], [60, 10]);
  const [accepted, refused] = [200, 429].map((status) => answers.findIndex((each) => each.status === status));
  assert.equal(answers[refused].headers['retry-after'], '3600');
  assert.deepEqual([(await suggest(member, accepted)).status, (await suggest(other, 0)).status], [200, 200]);
  server.advance(HOUR);
  assert.equal((await suggest(member, refused)).status, 200);
  assert.equal((await member.get('/export')).suggestions.length, 61);
});

test('friend requests are limited, and more so to one member, but answering and cancelling are not', async (t) => {
  const server = await limitedServer(t);
  const member = await server.member();
  const others = await atOnce(7, () => server.member());
  for (const { username } of others.slice(0, 6)) {
    for (let count = 0; count < 10; count++) {
      await member.delete(`/friendships/${(await member.post('/friendships', { username })).id}`);
    }
    await member.refused(429, 'POST', '/friendships', { username });
  }
  await member.refused(429, 'POST', '/friendships', { username: others[6].username });
  assert.equal((await others[6].befriend(member)).state, 'accepted');
});

test("challenges are limited in rate, not in number, and a member's ticks are never held up", async (t) => {
  const server = await limitedServer(t);
  const member = await server.member();
  const challenge = await member.make();
  const { id } = await member.take(challenge);
  await member.put(`/challenges/${challenge.id}`, challenge);
  const requests = {
    newChallenges: () => ['POST', '/challenges', draft()],
    challengeEdits: () => ['PUT', `/challenges/${challenge.id}`, challenge],
    newIds: () => [
      'PUT',
      `/reminders/${randomUUID()}`,
      { challengeId: challenge.id, weekdays: [1], time: '07:30' },
    ],
  };
  for (const [name, request] of Object.entries(requests)) {
    await server.database.write(member.id, (tx) => tx.run(setTallies, { count: RATES[name].most - 1 }));
    assert.equal((await member.send(...request())).status, 200);
    await member.refused(429, ...request());
  }
  await member.refused(429, 'PUT', `/participations/${randomUUID()}`, { challengeId: challenge.id });
  await member.put(`/participations/${id}`, { challengeId: challenge.id, doneItemIds: [] });
  server.advance(HOUR);
  for (const request of Object.values(requests)) assert.equal((await member.send(...request())).status, 200);
});

test('the rates leave room for a device that sends back 1,000 challenges with all their reminders', () => {
  assert.ok(RATES.newChallenges.most > 1000 && RATES.challengeEdits.most > 5000);
  assert.ok(RATES.newIds.most > 1000 * (1 + LIMITS.remindersPerChallenge));
});

test('RATE_LIMIT=off lifts the rates', async (t) => {
  const server = await serverFor(t, { environment: { RATE_LIMIT: 'off' } });
  const member = await server.member();
  assert.equal(
    tally(await atOnce(70, () => member.send('POST', '/suggestions', { title: 'Idea' })), 200),
    70,
  );
  assert.equal(tally(await guessFromTenAddresses(server, member.email), 401), 200);
});
