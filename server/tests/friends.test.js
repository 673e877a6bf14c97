import assert from 'node:assert/strict';
import { test } from 'node:test';
import { createDevice, idsOf } from '../testing/client.js';
import { serverForTests } from '../testing/testServer.js';

const server = serverForTests();

const ask = (from, to) => from.post('/friendships', { username: to.username });
const askInVain = (status, from, to) =>
  from.refused(status, 'POST', '/friendships', { username: to.username });
const pair = async () => [await server.member('asker'), await server.member('asked')];

test('a request shows to both, and only its recipient answers it', async () => {
  const [asker, asked] = await pair();
  const request = await ask(asker, { username: ` @${asked.username.toUpperCase()} ` });
  assert.deepEqual(
    [request.fromId, request.toId, request.state, request.user.id],
    [asker.id, asked.id, 'pending', asked.id],
  );
  assert.deepEqual(await asker.list('/friendships'), [request]);
  assert.equal((await asked.list('/friendships'))[0].user.username, asker.username);

  const path = `/friendships/${request.id}`;
  await asker.refused(403, 'PUT', path, { state: 'accepted' });
  await asked.put(path, { state: 'accepted' });
  assert.equal((await asked.put(path, { state: 'accepted' })).state, 'accepted');
  await asked.refused(409, 'PUT', path, { state: 'declined' });
  await askInVain(409, asked, asker);
});

test('there are no requests to yourself, to nobody, or twice', async () => {
  const [asker, asked] = await pair();
  await askInVain(400, asker, asker);
  assert.equal((await askInVain(404, asker, { username: 'no_such_member' })).field, 'username');
  const body = { username: asked.username, writeId: 'ask' };
  assert.deepEqual(await asker.post('/friendships', body), await asker.post('/friendships', body));
  await askInVain(409, asker, asked);
});

test('requests that cross at the same moment make one accepted friendship', async () => {
  const pairs = await Promise.all(Array.from({ length: 6 }, pair));
  await Promise.all(pairs.flatMap(([a, b]) => [ask(a, b), ask(b, a)]));
  for (const member of pairs.flat()) {
    assert.deepEqual(
      (await member.list('/friendships')).map(({ state }) => state),
      ['accepted'],
    );
  }
});

test('a pending request can be cancelled and sent again', async () => {
  const [asker, asked] = await pair();
  const path = `/friendships/${(await ask(asker, asked)).id}`;
  await asker.delete(path);
  await asker.delete(path);
  assert.deepEqual(await asked.list('/friendships'), []);
  assert.equal((await ask(asker, asked)).state, 'pending');
});

test('a declined request cannot be cancelled or sent again, but the one who declined may ask', async () => {
  const [asker, asked] = await pair();
  const path = `/friendships/${(await ask(asker, asked)).id}`;
  await asked.put(path, { state: 'declined' });
  await asker.refused(409, 'DELETE', path);
  await askInVain(409, asker, asked);
  await asked.refused(409, 'PUT', path, { state: 'accepted' });

  const { fromId, state } = await ask(asked, asker);
  assert.deepEqual([fromId, state], [asked.id, 'pending']);
  assert.equal((await asker.put(path, { state: 'accepted' })).state, 'accepted');
});

test('members are found by the start of a username, with _ and % as text', async () => {
  const seeker = await server.member();
  for (const username of ['Ab_c', 'abxc', 'ab_cd', 'ab_', 'xab_c'])
    await (await server.member()).put('/me', { username });
  const find = async (text) =>
    (await seeker.list(`/users?limit=2&text=${encodeURIComponent(text)}`)).map(({ username }) => username);
  assert.deepEqual(await find('@AB_'), ['ab_', 'Ab_c', 'ab_cd']);
  for (const text of ['%', 'a%', 'é', seeker.username]) assert.deepEqual(await find(text), []);
  await seeker.refused(400, 'GET', '/users');
});

test("acceptance check 9: a friend's profile lists their active and completed challenges", async () => {
  const { owner, friend } = await server.friends();
  for (const state of ['active', 'completed', 'abandoned']) {
    const challenge = await owner.make({ title: state, visibility: 'friends' });
    await owner.take(challenge, { state, doneItemIds: idsOf(challenge.items) });
  }
  await owner.take(await owner.make({ title: 'private' }));
  const shown = await friend.list(`/users/${owner.id}/participations`);
  assert.deepEqual(shown.map(({ challenge }) => challenge.title).sort(), ['active', 'completed']);
});

test('acceptance check 10: Compare shows 50% and 25%, for accepted friends only', async () => {
  const { owner, friend } = await server.friends();
  const ownersOtherFriend = await server.member();
  await owner.befriend(ownersOtherFriend);
  await ask(friend, ownersOtherFriend);
  const challenge = await owner.make({ visibility: 'friends' });
  const compare = async () =>
    (await friend.list(`/compare/${challenge.id}`)).map((row) => [row.userId, row.progress]);

  await owner.take(challenge, { doneItemIds: idsOf(challenge.items.slice(0, 2)) });
  await ownersOtherFriend.take(challenge);
  assert.deepEqual(await compare(), [[owner.id, 50]]);
  await friend.tick(challenge, 0);
  assert.deepEqual(await compare(), [
    [friend.id, 25],
    [owner.id, 50],
  ]);
});

test("unfriending hides each one's challenges but keeps the ticks, and befriending brings them back", async () => {
  const { owner, friend, friendship } = await server.friends();
  const sides = [
    [friend, await owner.make({ visibility: 'friends' })],
    [owner, await friend.make({ visibility: 'friends' })],
  ];
  for (const [member, challenge] of sides) {
    await member.tick(challenge, 0);
    await member.put('/saves', { challengeId: challenge.id, saved: true });
  }

  await friend.delete(`/friendships/${friendship.id}`);
  for (const [member, challenge] of sides) {
    await member.refused(404, 'GET', `/challenges/${challenge.id}`);
    assert.deepEqual(await member.list('/saves'), []);
    assert.equal((await member.participation(challenge)).unavailable, 'unshared');
    assert.equal((await member.tick(challenge, 1)).unavailable, 'unshared');
  }

  await friend.befriend(owner);
  for (const [member, challenge] of sides) {
    const { unavailable, progress } = await member.participation(challenge);
    assert.deepEqual([unavailable, progress], [null, 50]);
    assert.equal((await member.list('/saves')).length, 1);
  }
});

test('a start that races an unfriending is either refused or marked unshared', async () => {
  for (let round = 0; round < 8; round++) {
    const { owner, friend, friendship } = await server.friends();
    const challenge = await owner.make({ visibility: 'friends' });
    const racers = [
      () => friend.send('PUT', `/participations/${challenge.id}`, { challengeId: challenge.id }),
      () => owner.send('DELETE', `/friendships/${friendship.id}`),
    ];
    await Promise.all((round % 2 ? racers : racers.reverse()).map((race) => race()));
    assert.notEqual((await friend.participation(challenge))?.unavailable, null);
  }
});

test('each pull brings the count of requests that wait', async () => {
  const [asker, asked] = await pair();
  const device = createDevice();
  const count = () => device.pull(asked).then(() => device.cache.profile.me.requestCount);
  assert.equal(await count(), 0);
  const { id } = await ask(asker, asked);
  assert.deepEqual([await count(), (await asker.get('/me')).requestCount], [1, 0]);
  await asker.delete(`/friendships/${id}`);
  assert.equal(await count(), 0);
  await asker.befriend(asked);
  assert.equal(await count(), 0);
});

test("a friend's challenge names its owner, also once it is no longer shared, until it is deleted", async () => {
  const { owner, friend, friendship } = await server.friends();
  await owner.put('/me', { displayName: 'The "owner"' });
  const challenge = await owner.make({ title: 'Named', visibility: 'friends' });
  await friend.take(challenge);
  const names = async (member) =>
    [await member.get(`/challenges/${challenge.id}`), ...(await member.search('named'))].map(
      ({ ownerName }) => ownerName,
    );
  assert.deepEqual(await names(friend), ['The "owner"', 'The "owner"']);
  assert.deepEqual(await names(owner), [undefined, undefined]);
  await owner.delete(`/friendships/${friendship.id}`);
  assert.equal((await friend.participation(challenge)).ownerName, 'The "owner"');
  await owner.delete(`/challenges/${challenge.id}`);
  assert.equal((await friend.participation(challenge)).ownerName, undefined);
});

test("an invite to someone else's challenge says whom to ask, while its sender can read it", async () => {
  const { owner, friend, friendship } = await server.friends();
  const guest = await server.member();
  const challenge = await owner.make({ visibility: 'friends' });
  const { code } = await friend.post('/invites', { challengeId: challenge.id });
  const request = await ask(guest, owner);
  const invite = await guest.get(`/invites/${code}`);
  assert.deepEqual([invite.owner.id, invite.ownerFriendship, invite.title], [owner.id, request, null]);
  await owner.delete(`/friendships/${friendship.id}`);
  assert.equal((await guest.get(`/invites/${code}`)).owner, null);
});

test('a friend is not told when a challenge was started or finished', async () => {
  const { owner, friend } = await server.friends();
  const challenge = await owner.make({ visibility: 'friends', items: 1 });
  const { completedAt } = await owner.tick(challenge, 0, { done: true }, { state: 'completed' });
  for (const path of [`/users/${owner.id}/participations`, `/compare/${challenge.id}`]) {
    const { body, text } = await friend.send('GET', path);
    assert.equal(body.results[0].state, 'completed');
    assert.ok(!text.includes(completedAt.slice(0, 10)), text);
  }
});
