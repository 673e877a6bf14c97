import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { setTimeout as sleep } from 'node:timers/promises';
import { FOLLOWERS_AT_ONCE } from '../actions/followers.js';
import { findParticipation } from '../store/participations.js';
import { oldestPendingEdit } from '../store/pendingEdits.js';
import { atOnce, createDevice, draft, idsOf } from '../testing/client.js';
import { serverForTests } from '../testing/testServer.js';

const server = serverForTests();

/** In the order in which the background work reaches them. */
async function crowd() {
  const members = await atOnce(FOLLOWERS_AT_ONCE * 6, () => server.member());
  return members.sort((a, b) => (a.id < b.id ? -1 : 1));
}

async function backgroundDone() {
  while (await oldestPendingEdit(server.database)) await sleep(5);
}

const storedProgress = (members, { id }) =>
  Promise.all(members.map(async (each) => (await findParticipation(server.database, each.id, id)).progress));

async function popularChallenge() {
  const [curator, members] = [await server.curator(), await crowd()];
  const challenge = await curator.post('/curator/challenges', draft({ status: 'published' }));
  await Promise.all(members.map((member) => member.tick(challenge, 0)));
  const edit = (items) => curator.put(`/curator/challenges/${challenge.id}`, { ...challenge, items });
  return { curator, members, challenge, edit };
}

test('an edit is answered before its many participants are recounted, and each then is, unasked', async () => {
  const { curator, members, challenge, edit } = await popularChallenge();
  await edit(challenge.items.slice(0, 2));
  assert.deepEqual(new Set(await storedProgress(members, challenge)), new Set([25]));
  await curator.get('/me');
  await backgroundDone();
  assert.deepEqual(new Set(await storedProgress(members, challenge)), new Set([50]));
});

test('progress is right when it is read, by every route, before the background work has got that far', async () => {
  const { members, challenge, edit } = await popularChallenge();
  const [friend, last] = [members[0], members.at(-1)];
  await friend.befriend(last);
  const device = createDevice();
  await device.pull(last);
  const reads = [
    async () => (await last.participation(challenge)).progress,
    async () => (await last.get('/export')).participations[0].progress,
    async () => (await friend.list(`/users/${last.id}/participations`))[0].progress,
    async () => (await friend.list(`/compare/${challenge.id}`))[1].progress,
    async () => {
      await device.pull(last);
      assert.equal(device.cache.challenges[challenge.id].itemCount, 9);
      return device.cache.participations[challenge.id].progress;
    },
  ];
  const items = [...challenge.items];
  for (const read of reads) {
    items.push({ id: randomUUID(), text: 'One more' });
    await edit(items);
    assert.equal(await read(), Math.floor(100 / items.length), String(read));
  }
  await backgroundDone();
});

test('ticks that race a run of edits are all kept, and every device ends up right', async () => {
  const { members, challenge, edit } = await popularChallenge();
  const devices = members.map(createDevice);
  const [first, second, third] = challenge.items;
  await Promise.all([
    edit([first, second, third]).then(() => edit([second, first])),
    ...members.map((member, index) => member.tick(challenge, 1).then(() => devices[index].pull(member))),
  ]);
  for (const [index, member] of members.entries()) {
    await devices[index].pull(member);
    const { progress, doneItemIds } = devices[index].cache.participations[challenge.id];
    assert.deepEqual([progress, doneItemIds], [100, idsOf([second, first])]);
  }
  await backgroundDone();
});

test('deleting a challenge that many friends follow abandons it and stops the reminders of each', async () => {
  const [owner, friends] = [await server.member(), await crowd()];
  const challenge = await owner.make({ visibility: 'friends' });
  for (const friend of friends) {
    await owner.befriend(friend);
    await Promise.all([friend.tick(challenge, 0), friend.remind(challenge)]);
  }
  await owner.post('/deletion-requests');
  for (const friend of friends.reverse()) {
    const { participations, reminders, friendships } = await friend.get('/export');
    const [{ state, unavailable }] = participations;
    assert.deepEqual(
      [state, unavailable, reminders[0].enabled, friendships],
      ['abandoned', 'removed', false, []],
    );
  }
  await backgroundDone();
});
