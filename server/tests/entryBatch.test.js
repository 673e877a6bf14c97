import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { BATCH_SIZE } from '#rules/tracking/entryBatch';
import { draft } from '../testing/client.js';
import { serverForTests } from '../testing/testServer.js';

const server = serverForTests();

async function counting() {
  const member = await server.member();
  const itemId = randomUUID();
  const challenge = await member.post('/challenges', {
    ...draft(),
    items: [{ id: itemId, text: 'Run', target: 10 }],
  });
  const bodyOf = (fields) => ({ challengeId: challenge.id, ...fields });
  return {
    member,
    entry: (amount, fields) => ({ id: randomUUID(), itemId, day: '2027-01-04', amount, ...fields }),
    send: (fields) => member.post('/entries/batch', bodyOf(fields)),
    refused: (status, fields) => member.refused(status, 'POST', '/entries/batch', bodyOf(fields)),
    progress: async () => (await member.list('/participations'))[0]?.progress,
  };
}

test('a batch starts its challenge, counts each entry once, and reaches the next pull', async () => {
  const { member, entry, send, progress } = await counting();
  const { cursor } = await member.get('/sync');
  const entries = [entry(2, { note: 'Wet, "windy" \\ 🌧' }), entry(3)];
  await send({ entries });
  await send({ entries: [{ ...entries[0], amount: 9 }, entry(1)] });
  assert.equal(await progress(), 60);
  const pulled = (await member.get(`/sync?since=${cursor}`)).changes.filter(
    ({ table }) => table === 'entries',
  );
  assert.deepEqual(
    pulled.map(({ record }) => [record.amount, record.note]),
    [
      [2, entries[0].note],
      [3, ''],
      [1, ''],
    ],
  );
});

test('a batch deletes entries, and a later one brings their ids back', async () => {
  const { entry, send, progress } = await counting();
  const entries = [entry(2), entry(3)];
  await send({ entries });
  await send({ removedIds: [entries[1].id, randomUUID()] });
  assert.equal(await progress(), 20);
  await send({ entries });
  assert.equal(await progress(), 50);
});

test("a batch with one bad entry, or another member's id, stores nothing", async () => {
  const [{ entry, refused, progress }, other] = [await counting(), await counting()];
  const theirs = other.entry(1);
  await other.send({ entries: [theirs] });
  const good = entry(1);
  await refused(400, { entries: [good, entry(-1)] });
  await refused(400, { entries: [good, good] });
  await refused(400, { entries: Array.from({ length: BATCH_SIZE + 1 }, () => entry(1)) });
  await refused(404, { entries: [good, entry(1, { id: theirs.id })] });
  assert.deepEqual([await progress(), await other.progress()], [undefined, 10]);
});
