import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setImmediate } from 'node:timers/promises';
import { createDevice } from '../testing/client.js';
import { serverForTests } from '../testing/testServer.js';

const server = serverForTests();

const changed = async (device, member) =>
  (await device.pull(member))
    .flatMap(({ changes }) => changes.map(({ table, record }) => (record ? table : `no ${table}`)))
    .sort();

async function freshCache(member) {
  const device = createDevice();
  await device.pull(member);
  return device.cache;
}

test('a first pull gives everything, and the next gives nothing', async () => {
  const [member, device] = [await server.member(), createDevice()];
  const challenge = await member.make();
  const participation = await member.tick(challenge, 0);
  const save = await member.put('/saves', { challengeId: challenge.id, saved: false });
  const reminder = await member.remind(challenge);

  const [first] = await device.pull(member);
  assert.deepEqual([first.full, first.now], [true, server.at()]);
  assert.deepEqual(device.cache, {
    profile: { me: await member.get('/me') },
    categories: Object.fromEntries((await member.list('/categories')).map((each) => [each.id, each])),
    challenges: { [challenge.id]: await member.get(`/challenges/${challenge.id}`) },
    participations: { [challenge.id]: participation },
    entries: {},
    saves: { [challenge.id]: save },
    reminders: { [reminder.id]: reminder },
  });
  assert.deepEqual(await device.pull(member), [{ ...first, full: false, changes: [] }]);
});

test("starting, saving or setting a reminder delivers the friend's challenge too", async () => {
  const { owner, friend } = await server.friends();
  const device = createDevice();
  await device.pull(friend);
  const share = () => owner.make({ visibility: 'friends' });

  await share();
  assert.deepEqual(await changed(device, friend), []);
  await friend.take(await share());
  assert.deepEqual(await changed(device, friend), ['challenges', 'participations']);
  await friend.put('/saves', { challengeId: (await share()).id, saved: true });
  assert.deepEqual(await changed(device, friend), ['challenges', 'saves']);
  await friend.remind(await share());
  assert.deepEqual(await changed(device, friend), ['challenges', 'reminders']);
});

test("the side effects of someone else's writes arrive, and only those", async () => {
  const { owner, friend, friendship } = await server.friends();
  const challenge = await owner.make({ visibility: 'friends' });
  const path = `/challenges/${challenge.id}`;
  await owner.take(challenge);
  await friend.tick(challenge, 0);
  await friend.remind(challenge);
  await friend.put('/saves', { challengeId: challenge.id, saved: true });
  const device = createDevice();
  await device.pull(friend);

  const steps = [
    [() => owner.tick(challenge, 1), []],
    [() => owner.put(path, { ...challenge, title: 'Renamed' }), ['challenges']],
    [
      () => owner.put(path, { ...challenge, items: challenge.items.slice(1) }),
      ['challenges', 'participations'],
    ],
    [() => owner.delete(`/friendships/${friendship.id}`), ['no challenges', 'participations', 'reminders']],
    [() => owner.befriend(friend), ['challenges', 'participations', 'profile', 'reminders']],
    [
      () => owner.put(path, { ...challenge, visibility: 'private' }),
      ['no challenges', 'participations', 'reminders'],
    ],
    [() => owner.put(path, challenge), ['challenges', 'participations', 'reminders']],
    [() => owner.delete(path), ['no challenges', 'no saves', 'participations', 'reminders']],
  ];
  for (const [write, expected] of steps) {
    await write();
    assert.deepEqual(await changed(device, friend), expected, String(write));
    assert.deepEqual(device.cache, await freshCache(friend));
  }
});

test('a long pull is paged, and a removal between its pages is not missed', async () => {
  const member = await server.member();
  const first = await member.make({ items: 1 });
  await Promise.all(Array.from({ length: 260 }, () => member.make({ items: 1 })));
  const page = await member.get('/sync');
  assert.deepEqual([page.full, page.more], [true, true]);

  await member.delete(`/challenges/${first.id}`);
  const rest = await member.get(`/sync?since=${page.cursor}`);
  assert.deepEqual([rest.full, rest.more], [false, false]);
  assert.deepEqual(rest.changes.at(-1), { table: 'challenges', id: first.id, record: null });
  assert.equal(Object.keys((await freshCache(member)).challenges).length, 260);
});

test('a cursor that cannot be honoured starts again from nothing', async () => {
  const [member, other] = [await server.member(), await server.member()];
  const { cursor } = await member.get('/sync');
  for (const since of ['', 'rubbish', '%00', `${cursor}0`, `x${cursor}`, (await other.get('/sync')).cursor]) {
    const page = await member.get(`/sync?since=${since}`);
    assert.deepEqual([page.full, page.cursor], [true, cursor]);
  }
});

test('a device that pulls all through a storm of writes misses none', async () => {
  const { owner, friend } = await server.friends();
  const challenges = await Promise.all(
    Array.from({ length: 6 }, () => owner.make({ visibility: 'friends', items: 8 })),
  );
  await Promise.all(challenges.map((challenge) => friend.take(challenge)));
  const device = createDevice();

  let writing = true;
  const storm = Promise.all(
    challenges.map(async (challenge) => {
      for (const index of challenge.items.keys()) {
        const edit = { ...challenge, title: `Edit ${index}` };
        await Promise.all([
          friend.tick(challenge, index),
          friend.remind(challenge),
          owner.put(`/challenges/${challenge.id}`, edit),
        ]);
      }
    }),
  ).finally(() => (writing = false));
  while (writing) await Promise.all([device.pull(friend), setImmediate()]);
  await storm;

  await device.pull(friend);
  assert.deepEqual(device.cache, await freshCache(friend));
  assert.equal(Object.keys(device.cache.reminders).length, 48);
});
