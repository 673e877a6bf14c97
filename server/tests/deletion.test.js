import assert from 'node:assert/strict';
import { test } from 'node:test';
import { query } from '../db/query.js';
import { tableNames } from '../db/tables.js';
import { tidyUp } from '../housekeeping.js';
import { draft, idsOf, PASSWORD } from '../testing/client.js';
import { DAY, serverForTests } from '../testing/testServer.js';

const server = serverForTests();

/** The names of the tables that hold this text anywhere. */
async function tablesHolding(text) {
  const names = [];
  for (const name of await tableNames(server.database)) {
    const rows = await server.database.all(query((db) => db.selectFrom(name).selectAll()));
    if (JSON.stringify(rows).toLowerCase().includes(text.toLowerCase())) names.push(name);
  }
  return names;
}

test('deletion hides a member at once, and the job leaves nothing of theirs in any table', async () => {
  const { owner: leaver, friend } = await server.friends();
  const [curator, asked] = [await server.curator(), await server.member()];
  const mark = 'Vanishing';
  await leaver.put('/me', { displayName: mark, username: mark, writeId: mark });
  const shared = await leaver.make({
    title: mark,
    description: mark,
    keywords: [mark],
    items: [mark],
    visibility: 'friends',
  });
  const published = await curator.post('/curator/challenges', draft({ status: 'published' }));
  await leaver.tick(published, 0, { done: true, note: mark }, { reward: mark });
  await leaver.put('/saves', { challengeId: published.id, saved: true });
  await leaver.remind(published);
  await leaver.tick(await leaver.make({ title: mark, items: [mark], visibility: 'friends' }), 0);
  await leaver.post('/suggestions', { title: mark, text: mark });
  await leaver.post('/friendships', { username: asked.username });
  await leaver.put(`/blocks/${curator.id}`);
  await curator.put(`/blocks/${leaver.id}`);
  await leaver.post('/reports', { userId: asked.id, reason: mark });
  await friend.post('/reports', { userId: leaver.id, challengeId: shared.id });
  await friend.post('/cheers', { userId: leaver.id, challengeId: published.id });
  const { code } = await leaver.post('/invites', { challengeId: shared.id });
  await friend.tick(shared, 0, { done: true, note: 'A note of my own' });
  await leaver.post('/cheers', { userId: friend.id, challengeId: shared.id });
  const credentials = { email: leaver.email, password: PASSWORD };
  const secondDevice = server.client((await server.client().post('/auth/signin', credentials)).token);

  assert.deepEqual(await leaver.post('/deletion-requests'), {
    userId: leaver.id,
    requestedAt: server.at(),
    state: 'pending',
  });
  for (const device of [leaver, secondDevice]) await device.refused(401, 'GET', '/me');
  await server.client().refused(401, 'POST', '/auth/signin', credentials);
  await friend.refused(404, 'GET', `/invites/${code}`);
  await friend.refused(404, 'POST', '/friendships', { username: mark });
  for (const path of [
    '/friendships',
    `/users?text=${mark}`,
    `/challenges?text=${mark}`,
    `/compare/${published.id}`,
  ]) {
    assert.deepEqual([await friend.list(path), await asked.list(path)], [[], []]);
  }
  for (const path of ['/curator/suggestions', '/curator/reports', '/blocks'])
    assert.deepEqual(await curator.list(path), []);
  assert.deepEqual((await friend.get('/me')).cheers, []);
  assert.notDeepEqual(await tablesHolding(mark), []);

  await Promise.all([tidyUp(server.database, server.now()), tidyUp(server.database, server.now())]);
  for (const text of [mark, leaver.email, code]) assert.deepEqual(await tablesHolding(text), []);
  assert.deepEqual(await tablesHolding(leaver.id), ['deletionRequests']);
  assert.deepEqual(await tablesHolding('"state":"done"'), ['deletionRequests']);
  assert.equal((await friend.get(`/challenges/${published.id}`)).popularity, 0);

  const [left] = (await friend.get('/export')).participations;
  assert.deepEqual([left.state, left.unavailable, left.challenge], ['abandoned', 'removed', null]);
  assert.equal(left.ticks[shared.items[0].id].note, 'A note of my own');
  assert.equal((await friend.tick(shared, 0, { done: false })).unavailable, 'removed');
  assert.deepEqual(idsOf(await curator.list('/curator/challenges')), [published.id]);
});

test('the e-mail and username can be used again at once, and the job spares the new account', async () => {
  const { email, username, ...leaver } = await server.member();
  await leaver.post('/deletion-requests');
  const { token, user } = await server.client().post('/auth/signup', { email, username, password: PASSWORD });
  await tidyUp(server.database, server.now());
  assert.deepEqual(await server.client(token).get('/me'), user);
});

test('a write that races the deletion leaves nothing behind', async () => {
  const leaver = await server.member();
  const make = () => leaver.send('POST', '/challenges', draft({ title: 'Latecomer' }));
  await Promise.all([make(), leaver.post('/deletion-requests'), make(), make()]);
  assert.deepEqual(await tablesHolding('Latecomer'), []);
});

test('no table holds a token or a password, and the job forgets expired sessions', async () => {
  const member = await server.member();
  for (const secret of [member.token, PASSWORD]) assert.deepEqual(await tablesHolding(secret), []);
  assert.ok((await tablesHolding(member.id)).includes('sessions'));
  await tidyUp(server.database, server.now() + 91 * DAY);
  assert.ok(!(await tablesHolding(member.id)).includes('sessions'));
});

test('an export with 2, 0 and 5 ticks in three challenges has exactly those 7, with their texts', async () => {
  const member = await server.member();
  for (const count of [2, 0, 5]) {
    const challenge = await member.make({ title: `Ticked ${count}`, items: 6 });
    await member.take(challenge, { doneItemIds: idsOf(challenge.items.slice(0, count)) });
  }
  await member.post('/suggestions', { title: 'An idea' });
  const { user, challenges, participations, suggestions } = await member.get('/export');
  assert.deepEqual([user.email, challenges.length, suggestions.length], [member.email, 3, 1]);
  assert.deepEqual(
    Object.fromEntries(
      participations.map(({ challenge, ticks }) => [challenge.title, Object.keys(ticks).length]),
    ),
    { 'Ticked 0': 0, 'Ticked 2': 2, 'Ticked 5': 5 },
  );
});
