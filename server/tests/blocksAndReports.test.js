import assert from 'node:assert/strict';
import { test } from 'node:test';
import { RATES } from '../rates.js';
import { atOnce, idsOf, tally } from '../testing/client.js';
import { serverFor, serverForTests } from '../testing/testServer.js';

const server = serverForTests();

const ask = (from, to) => from.post('/friendships', { username: to.username });

test('a block ends a friendship, hides each from the other and stops requests, until it is lifted', async () => {
  const { owner, friend } = await server.friends();
  const challenge = await owner.make({ visibility: 'friends' });
  await friend.take(challenge);
  await owner.put(`/blocks/${friend.id}`);
  await owner.put(`/blocks/${friend.id}`);
  await friend.delete(`/blocks/${owner.id}`);

  assert.equal((await friend.participation(challenge)).unavailable, 'unshared');
  assert.deepEqual([idsOf(await owner.list('/blocks')), await friend.list('/blocks')], [[friend.id], []]);
  for (const [one, other] of [
    [owner, friend],
    [friend, owner],
  ]) {
    assert.deepEqual(await one.list('/friendships'), []);
    assert.ok(!idsOf(await one.list(`/users?text=${other.username}`)).includes(other.id));
    await one.refused(404, 'GET', `/invites/${(await other.post('/invites', {})).code}`);
    const refusalFor = (username) => one.refused(404, 'POST', '/friendships', { username });
    assert.deepEqual(await refusalFor(other.username), await refusalFor('no_such_member'));
  }

  await owner.delete(`/blocks/${friend.id}`);
  assert.equal((await ask(friend, owner)).state, 'pending');
});

test('a block removes a waiting request, and is no way around a declined one', async () => {
  const [asker, asked] = [await server.member(), await server.member()];
  await ask(asker, asked);
  await asked.put(`/blocks/${asker.id}`);
  assert.equal((await asked.get('/me')).requestCount, 0);
  await asked.delete(`/blocks/${asker.id}`);

  await asked.put(`/friendships/${(await ask(asker, asked)).id}`, { state: 'declined' });
  await asker.put(`/blocks/${asked.id}`);
  assert.deepEqual(await asked.list('/friendships'), []);
  await asker.delete(`/blocks/${asked.id}`);
  await asker.refused(409, 'POST', '/friendships', { username: asked.username });
});

test('a report keeps what its sender could see at the time, and nothing more', async () => {
  const { owner, friend } = await server.friends();
  const [curator, stranger] = [await server.curator(), await server.member()];
  const shared = await owner.make({ title: 'Shared', visibility: 'friends' });
  await owner.make({ title: 'Private' });
  const report = { userId: owner.id, challengeId: shared.id, reason: 'Rude', writeId: 'once' };
  for (const [sender, body] of [
    [friend, report],
    [friend, report],
    [friend, { userId: owner.id }],
    [stranger, { userId: owner.id }],
  ]) {
    await sender.post('/reports', body);
    server.advance(1);
  }
  await friend.refused(404, 'POST', '/reports', { userId: stranger.id, challengeId: shared.id });
  await owner.delete(`/challenges/${shared.id}`);

  const reports = await curator.list('/curator/reports?state=open&limit=2');
  assert.deepEqual(
    reports.map(({ reporterName, reason, seen }) => [
      reporterName,
      reason,
      seen.titles,
      seen.challenge?.items,
    ]),
    [
      [stranger.username, '', [], undefined],
      [friend.username, '', ['Shared'], undefined],
      [friend.username, 'Rude', [], shared.items],
    ],
  );
  await curator.put(`/curator/reports/${reports[0].id}`, { state: 'closed' });
  assert.deepEqual(idsOf(await curator.list('/curator/reports?state=closed')), [reports[0].id]);
});

test('reports have a rate', async (t) => {
  const { owner, friend } = await (await serverFor(t, { environment: { RATE_LIMIT: 'on' } })).friends();
  const answers = await atOnce(RATES.reports.most + 1, () =>
    friend.send('POST', '/reports', { userId: owner.id }),
  );
  assert.equal(tally(answers, 429), 1);
});
