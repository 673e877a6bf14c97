import assert from 'node:assert/strict';
import { randomBytes, randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { LIMITS } from '#rules/limits';
import { tidyUp } from '../housekeeping.js';
import { draft } from '../testing/client.js';
import { serverFor, serverForTests } from '../testing/testServer.js';

const server = serverForTests();

const DAY = 86_400_000;

const jpegOf = (size) => Buffer.concat([Buffer.from([0xff, 0xd8, 0xff]), randomBytes(size - 3)]);

const upload = (member, id, bytes = jpegOf(100)) =>
  member.send('PUT', `/photos/${id}`, bytes, { 'content-type': 'image/jpeg' });

const statusesOf = (member, ...ids) =>
  Promise.all(ids.map(async (id) => (await member.send('GET', `/photos/${id}`)).status));

async function after(days) {
  server.advance(days * DAY);
  await tidyUp(server.database, server.now());
}

test('a photo comes back byte for byte, to its owner alone, and a repeat changes nothing', async () => {
  const { owner, friend } = await server.friends();
  const [id, bytes] = [randomUUID(), jpegOf(LIMITS.photoBytes)];
  assert.deepEqual([(await upload(owner, id, bytes)).status, (await upload(owner, id)).status], [204, 204]);
  const got = await server.app.inject({
    url: `/api/photos/${id}`,
    headers: { authorization: `Bearer ${owner.token}` },
  });
  assert.ok(got.rawPayload.equals(bytes) && got.headers['content-type'] === 'image/jpeg');

  await friend.tick(await friend.make(), 0, { done: true, photoId: id });
  assert.deepEqual([await statusesOf(friend, id), await statusesOf(server.client(), id)], [[404], [401]]);
});

test('what is too large or no JPEG is refused with its cause', async () => {
  const member = await server.member();
  const refusalOf = async (bytes) => {
    const { status, body } = await upload(member, randomUUID(), bytes);
    return `${status} ${body.error.message}`;
  };
  assert.equal(await refusalOf(jpegOf(LIMITS.photoBytes + 1)), '413 A photo can be at most 2 MB.');
  for (const text of ['<svg onload="alert(1)"/>', '']) {
    assert.equal(await refusalOf(Buffer.from(text)), '400 A photo must be a JPEG picture.');
  }
});

test('a photo stays while a tick, an entry or an earlier run names it, and goes with the challenge', async () => {
  const member = await server.member();
  const items = [
    { id: randomUUID(), text: 'See it' },
    { id: randomUUID(), text: 'Run', target: 9 },
  ];
  const challenge = await member.post('/challenges', { ...draft(), items });
  const [earlier, replaced, onTick, onEntry, unnamed] = Array.from({ length: 5 }, () => randomUUID());
  for (const id of [earlier, replaced, unnamed]) await upload(member, id);
  await member.tick(challenge, 0, { done: true, photoId: earlier });
  await member.put(`/participations/${randomUUID()}`, {
    challengeId: challenge.id,
    run: 0,
    state: 'active',
    doneItemIds: [],
  });
  assert.deepEqual((await member.participation(challenge)).ticks, {});
  for (const photoId of [replaced, onTick]) await member.tick(challenge, 0, { done: true, photoId });
  await member.put(`/entries/${randomUUID()}`, {
    challengeId: challenge.id,
    itemId: items[1].id,
    day: '2027-01-04',
    photoId: onEntry,
  });
  for (const id of [onTick, onEntry]) await upload(member, id);

  const statuses = () => statusesOf(member, earlier, onTick, onEntry, replaced, unnamed);
  await after(2);
  assert.deepEqual(await statuses(), [200, 200, 200, 404, 200]);
  await after(29);
  assert.deepEqual(await statuses(), [200, 200, 200, 404, 404]);
  await member.delete(`/challenges/${challenge.id}`);
  assert.deepEqual(await statuses(), [404, 404, 404, 404, 404]);
});

test('a full quota refuses the photo and keeps the tick, and removing one makes room at once', async (t) => {
  const small = await serverFor(t, { environment: { PHOTO_QUOTA_MB: '1' } });
  const member = await small.member();
  const challenge = await member.make();
  const ids = [randomUUID(), randomUUID()];
  for (const index of [0, 1]) await member.tick(challenge, index, { done: true, photoId: ids[index] });
  await upload(member, ids[0], jpegOf(600_000));
  const { status, body } = await upload(member, ids[1], jpegOf(600_000));
  assert.deepEqual(
    [status, body.error.code, (await member.participation(challenge)).doneItemIds.length],
    [409, 'quota_full', 2],
  );

  await member.tick(challenge, 0, { photoId: null });
  assert.equal((await upload(member, ids[1], jpegOf(600_000))).status, 204);
});

const countedDraft = () => ({ ...draft(), items: [{ id: randomUUID(), text: 'Run', target: 9 }] });

async function addEntry(member, challenge, photoId, id = randomUUID(), more) {
  const entry = { challengeId: challenge.id, itemId: challenge.items[0].id, day: '2027-01-04', photoId };
  await member.put(`/entries/${id}`, { ...entry, ...more });
  return id;
}

const missingOf = async (member, ...ids) => (await member.post('/photos/missing', { ids })).ids;

test('a photo that several records share stays until the last of them lets it go', async () => {
  const member = await server.member();
  const [counted, other, listed] = [
    await member.post('/challenges', countedDraft()),
    await member.post('/challenges', countedDraft()),
    await member.make(),
  ];
  const id = randomUUID();
  await upload(member, id);
  const entries = [await addEntry(member, counted, id), await addEntry(member, counted, id)];
  await member.tick(listed, 0, { done: true, photoId: id });
  await addEntry(member, other, id);

  const statuses = [];
  for (const letGo of [
    () => member.delete(`/challenges/${other.id}`),
    () => member.tick(listed, 0, { photoId: null }),
    ...entries.map((entryId) => () => member.delete(`/entries/${entryId}`)),
  ]) {
    await letGo();
    await after(2);
    statuses.push(...(await statusesOf(member, id)));
  }
  assert.deepEqual(statuses, [200, 200, 200, 404]);
});

test('at the quota, removed photos wait for Undo within the margin, and the oldest gives way', async (t) => {
  const small = await serverFor(t, { environment: { PHOTO_QUOTA_MB: '1' } });
  const member = await small.member();
  const challenge = await member.post('/challenges', countedDraft());
  const ids = Array.from({ length: 4 }, () => randomUUID());
  const entries = [];
  for (const id of ids) {
    if (entries.length > 0) await member.delete(`/entries/${entries.at(-1)}`);
    small.advance(1000);
    entries.push(await addEntry(member, challenge, id));
    assert.equal((await upload(member, id, jpegOf(1_000_000))).status, 204);
  }
  assert.deepEqual(await missingOf(member, ...ids), [ids[0]]);

  await addEntry(member, challenge, ids[2], entries[2], { restore: true });
  small.advance(2 * DAY);
  await tidyUp(small.database, small.now());
  assert.deepEqual(await statusesOf(member, ...ids), [404, 404, 200, 200]);
});

test("the server lacks what is only named, is another member's or has expired, and takes it again", async () => {
  const { owner, friend } = await server.friends();
  const challenge = await owner.make();
  const [named, sent] = [randomUUID(), randomUUID()];
  for (const [index, photoId] of [named, sent].entries()) await owner.tick(challenge, index, { photoId });
  await upload(owner, sent);
  assert.deepEqual([await missingOf(owner, named, sent), await missingOf(friend, sent)], [[named], [sent]]);

  await owner.delete(`/challenges/${challenge.id}`);
  assert.deepEqual(await missingOf(owner, sent), [sent]);
  await upload(owner, sent);
  await after(2);
  assert.deepEqual(await statusesOf(owner, sent), [200]);
});
