import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { LIMITS } from '#rules/limits';
import { query } from '../db/query.js';
import { tidyUp } from '../housekeeping.js';
import { findParticipation, storeRefittedParticipation } from '../store/participations.js';
import { claimWrite, WRITE_IDS_KEPT } from '../store/writes.js';
import { atOnce, createDevice, idsOf } from '../testing/client.js';
import { FULL_CHALLENGE, fullNotesOn, replaceItems } from '../testing/largeRecords.js';
import { MINUTE, serverForTests } from '../testing/testServer.js';

const server = serverForTests();

const bytesOf = (record) => Buffer.byteLength(JSON.stringify(record));

async function countWhere(table, column, value) {
  const select = query((db) => db.selectFrom(table).select(column).where(column, '=', value));
  return (await server.database.all(select)).length;
}

test('a challenge and its notes stop growing at their limits, and nothing accepted is dropped', async () => {
  const member = await server.member();
  const made = await member.make();
  assert.equal((await replaceItems(member, made, 400)).body.error.code, 'record_full');
  const challenge = await member.get(`/challenges/${made.id}`);
  assert.ok(challenge.formerItemIds.length > 10_000);
  assert.ok(bytesOf(challenge) < LIMITS.challengeBytes + 1000);
  await member.put(`/challenges/${made.id}`, { ...challenge, title: 'Still editable' });

  const path = `/participations/${randomUUID()}`;
  let [accepted, answer] = [-400];
  do {
    accepted += 400;
    const ticks = fullNotesOn(challenge.formerItemIds.slice(accepted, accepted + 400));
    answer = await member.send('PUT', path, { challengeId: made.id, ticks });
  } while (answer.status === 200);
  assert.deepEqual([answer.status, answer.body.error.code], [409, 'record_full']);
  const participation = await member.tick(challenge, 0);
  assert.equal(Object.keys(participation.keptNotes).length, accepted);
  assert.ok(accepted > 3000 && bytesOf(participation) <= LIMITS.participationBytes);
});

test('the largest challenge that can be typed fits, with a full note on every item', async () => {
  const member = await server.member();
  const challenge = await member.make({ items: Array(LIMITS.items).fill('\u0001'.repeat(LIMITS.itemText)) });
  const note = '\u0001'.repeat(LIMITS.note);
  await member.take(challenge, {
    ticks: Object.fromEntries(idsOf(challenge.items).map((id) => [id, { note }])),
  });
});

test('a record stored over the limit is read whole and may shrink, and blocks no edit by its owner', async () => {
  const { owner, friend } = await server.friends();
  const challenge = await owner.make({ visibility: 'friends' });
  await friend.tick(challenge, 0, { done: true, note: 'A long note' });
  const keptNotes = { old: 'n'.repeat(LIMITS.participationBytes) };
  await server.database.write(friend.id, async (tx) =>
    storeRefittedParticipation(tx, { ...(await findParticipation(tx, friend.id, challenge.id)), keptNotes }),
  );

  await assert.rejects(friend.tick(challenge, 1, { note: 'More' }), /record_full/);
  await friend.tick(challenge, 0, { note: 'Short' });
  await owner.put(`/challenges/${challenge.id}`, { ...challenge, visibility: 'private' });
  const stored = await friend.participation(challenge);
  assert.deepEqual([stored.unavailable, stored.keptNotes], ['unshared', keptNotes]);
});

test('pages of large records are cut by size, with nothing missed or repeated', async () => {
  const member = await server.member();
  const challenges = await atOnce(24, () => member.make(FULL_CHALLENGE));
  for (const each of challenges) await member.take(each, { ticks: fullNotesOn(idsOf(each.items)) });

  for (const path of [
    '/participations',
    '/challenges?mine=true&items=true&limit=100',
    `/users/${member.id}/participations`,
  ]) {
    assert.ok((await member.get(path)).results.length < 24, path);
    const ids = idsOf(await member.list(path));
    assert.deepEqual([ids.length, new Set(ids).size], [24, 24]);
  }
  const device = createDevice();
  for (const page of await device.pull(member)) assert.ok(bytesOf(page) < LIMITS.pageBytes * 1.2);
  const { challenges: pulled, participations } = device.cache;
  assert.deepEqual([Object.keys(pulled).length, Object.keys(participations).length], [24, 24]);
});

test("only a member's latest writeIds are kept, and a repeat is harmless even after that", async (t) => {
  const [member, other] = [await server.member(), await server.member()];
  const challenge = await member.make();
  const dated = (writeId) => ({ writeId, updatedAt: server.at() });
  const [tick, idea, request] = ['tick', 'idea', 'request'].map(dated);
  async function sendAll() {
    await member.tick(challenge, 0, { done: true }, tick);
    await member.tick(challenge, 1, { done: true }, { writeId: 'undated' });
    await member.post('/suggestions', { title: 'An idea', ...idea });
    return member.post('/friendships', { username: other.username, ...request });
  }
  await member.delete(`/friendships/${(await sendAll()).id}`);
  server.advance(MINUTE);
  await member.take(challenge, { doneItemIds: [] });

  const random = t.mock.method(Math, 'random', () => 0.5);
  await server.database.write(member.id, async (tx) => {
    for (let index = 0; index < WRITE_IDS_KEPT + 500; index++) {
      await claimWrite(tx, {
        userId: member.id,
        writeId: `w${index}`,
        routine: true,
        arrivedAt: server.now(),
      });
    }
  });
  random.mock.mockImplementation(() => 0);
  await member.put('/me', dated('trims'));
  assert.equal(await countWhere('writes', 'userId', member.id), WRITE_IDS_KEPT + 2);
  assert.equal(await countWhere('writes', 'writeId', 'tick'), 0);

  await sendAll();
  const { participations, suggestions, friendships } = await member.get('/export');
  assert.deepEqual([participations[0].progress, suggestions.length, friendships.length], [0, 1, 0]);
});

test("a deleted account's item ids go with it, and its friends keep their notes", async () => {
  const { owner, friend } = await server.friends();
  const [shared, own, deleted] = await atOnce(3, () => owner.make({ visibility: 'friends' }));
  await friend.tick(shared, 0, { note: 'Mine' });
  for (const challenge of [shared, own, deleted]) await replaceItems(owner, challenge, 2);
  await owner.delete(`/challenges/${deleted.id}`);

  await owner.post('/deletion-requests');
  await tidyUp(server.database, server.now());
  for (const { id } of [shared, own, deleted])
    assert.equal(await countWhere('itemIds', 'challengeId', id), 0);
  assert.deepEqual(Object.values((await friend.participation(shared)).keptNotes), ['Mine']);
});
