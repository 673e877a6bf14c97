import assert from 'node:assert/strict';
import { test } from 'node:test';
import { tidyUp } from '../housekeeping.js';
import { createDevice, PASSWORD } from '../testing/client.js';
import { DAY, MINUTE, serverFor } from '../testing/testServer.js';

async function scene(t) {
  const server = await serverFor(t);
  const { owner, friend, friendship } = await server.friends();
  const challenge = await owner.make({ visibility: 'friends' });
  await owner.take(challenge);
  const device = createDevice();
  const body = { userId: owner.id, challengeId: challenge.id };
  return {
    ...{ server, owner, friend, friendship, challenge, body },
    cheer: (day) => friend.post('/cheers', { ...body, day }),
    async received() {
      await device.pull(owner);
      return device.cache.profile.me.cheers;
    },
  };
}

test("a cheer arrives with the next pull, once in each of its sender's days", async (t) => {
  const { server, owner, friend, challenge, cheer, received } = await scene(t);
  assert.deepEqual(await received(), []);
  await cheer('2027-03-01');
  const first = {
    challengeId: challenge.id,
    fromId: friend.id,
    displayName: friend.displayName,
    createdAt: server.at(),
  };
  assert.deepEqual(await received(), [first]);
  for (const path of [`/compare/${challenge.id}`, `/users/${owner.id}/participations`]) {
    assert.equal((await friend.list(path))[0].cheeredOn, '2027-03-01');
  }

  server.advance(MINUTE);
  for (const day of ['2027-03-01', '2027-02-28', '2031-01-01', undefined]) await cheer(day);
  assert.deepEqual(await received(), [first]);
  server.advance(DAY);
  await cheer('2027-03-02');
  const { user } = await server.client().post('/auth/signin', { email: owner.email, password: PASSWORD });
  assert.deepEqual(user.cheers, [{ ...first, createdAt: server.at() }]);

  await tidyUp(server.database, server.now() + 8 * DAY);
  assert.deepEqual((await owner.get('/me')).cheers, []);
});

test('only a challenge under way is cheered, and unfriending takes the cheer back', async (t) => {
  const { owner, friend, friendship, challenge, body, cheer, received } = await scene(t);
  await owner.refused(404, 'POST', '/cheers', { ...body, userId: friend.id });
  await cheer();
  assert.equal((await received()).length, 1);
  await owner.take(challenge, { state: 'abandoned' });
  await friend.refused(404, 'POST', '/cheers', body);
  await friend.delete(`/friendships/${friendship.id}`);
  assert.deepEqual(await received(), []);
});

test("a cheer takes its sender's new name with the next pull", async (t) => {
  const { friend, cheer, received } = await scene(t);
  await cheer();
  await received();
  await friend.put('/me', { displayName: 'Renamed' });
  assert.equal((await received())[0].displayName, 'Renamed');
});
