import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { describeEdit } from '#rules/challenge/challenge';
import { draft, idsOf } from '../testing/client.js';
import { MINUTE, serverForTests } from '../testing/testServer.js';

const server = serverForTests();

const pathOf = ({ id }) => `/challenges/${id}`;
const textsOf = ({ items }) => items.map(({ text }) => text);
const newItem = (text) => ({ id: randomUUID(), text });

test('taking a heart off works whatever became of the challenge, and tells nothing about it', async () => {
  const { owner, friend } = await server.friends();
  const [deleted, hidden] = [await owner.make({ visibility: 'friends' }), await owner.make()];
  await friend.put('/saves', { challengeId: deleted.id, saved: true });
  await owner.delete(pathOf(deleted));

  for (const challengeId of [deleted.id, hidden.id, randomUUID()]) {
    const write = { challengeId, saved: false, writeId: randomUUID() };
    for (const { stamps, ...save } of [await friend.put('/saves', write), await friend.put('/saves', write)])
      assert.deepEqual(save, { userId: friend.id, challengeId, saved: false, savedAt: null });
  }
  assert.deepEqual(await friend.list('/saves'), []);
});

test('a new challenge is private, and its maker cannot set what the server decides', async () => {
  const [owner, other] = [await server.member(), await server.member()];
  const claims = { source: 'catalogue', ownerId: other.id, status: 'archived', popularity: 99 };
  const made = await owner.make({ items: ['a', 'b', 'c'], ...claims });
  const edited = await owner.put(pathOf(made), { ...made, ...claims });
  for (const { source, ownerId, status, popularity, visibility, itemCount } of [made, edited]) {
    assert.deepEqual(
      [source, ownerId, status, popularity, visibility, itemCount],
      ['user', owner.id, 'published', 0, 'private', 3],
    );
  }
  assert.deepEqual(await owner.get(pathOf(made)), edited);
});

test('emoji, accents, right-to-left text, HTML and SQL come back as typed, at the limit too', async () => {
  const owner = await server.member();
  const items = [
    'Cafe\u0301 crème',
    'קרא ספר',
    '<b>bold</b> &amp; "quoted"',
    "'); drop table users; --",
    '\\u0000 $1 ?',
  ];
  const title = `${'👨‍👩‍👧‍👦'.repeat(10)}${'🇬🇧'.repeat(5)}`;
  const stored = await owner.get(pathOf(await owner.make({ title, items, description: 'one\n\ntwo' })));
  assert.deepEqual([stored.title, textsOf(stored), stored.description], [title, items, 'one\n\ntwo']);
  assert.equal(
    (await owner.refused(400, 'POST', '/challenges', draft({ title: `${title}!` }))).field,
    'title',
  );
});

test('the largest challenge is stored, and each limit names its field', async () => {
  const owner = await server.member();
  const glyphs = (count, from) =>
    String.fromCodePoint(...Array.from({ length: count }, (_, index) => from + index));
  const keywords = Array.from({ length: 20 }, (_, index) => glyphs(40, 0x20000 + index * 997));
  const largest = await owner.make({
    keywords,
    items: Array(200).fill(glyphs(200, 0x20000)),
    description: 'd'.repeat(2000),
  });
  assert.equal(largest.itemCount, 200);

  const faults = [
    [{ title: ' ' }, 'title'],
    [{ description: 'd'.repeat(2001) }, 'description'],
    [{ items: 0 }, 'items'],
    [{ items: 201 }, 'items'],
    [{ items: ['a', 'b'.repeat(201)] }, 'items.1.text'],
    [{ categoryId: 'unknown' }, 'categoryId'],
    [{ visibility: 'public' }, 'visibility'],
  ];
  for (const [fields, field] of faults) {
    assert.equal((await owner.refused(400, 'POST', '/challenges', draft(fields))).field, field);
  }
});

test('a creation sent again makes one challenge and undoes no edit', async () => {
  const owner = await server.member();
  const [withId, withWriteId] = [draft(), draft({ id: undefined, writeId: 'once' })];
  for (const body of [withId, withWriteId]) {
    const made = await owner.post('/challenges', body);
    await owner.put(pathOf(made), { ...made, title: 'Edited' });
    assert.equal((await owner.post('/challenges', body)).title, 'Edited');
  }
  assert.equal((await owner.list('/challenges?mine=true')).length, 2);
});

test("another challenge's item id is refused, and nothing is stored", async () => {
  const [owner, other] = [await server.member(), await server.member()];
  const { items } = await other.make();
  const mine = await owner.make();
  await owner.refused(409, 'POST', '/challenges', { ...draft(), items });
  await owner.refused(409, 'PUT', pathOf(mine), {
    ...mine,
    title: 'Changed',
    items: [...mine.items, items[0]],
  });
  assert.deepEqual(idsOf(await owner.list('/challenges?mine=true')), [mine.id]);
  assert.deepEqual(await owner.get(pathOf(mine)), mine);
});

test('of two members who claim one id at once, one gets it', async () => {
  const members = [await server.member(), await server.member()];
  const id = randomUUID();
  const answers = await Promise.all(
    members.map((member) => member.send('POST', '/challenges', draft({ id }))),
  );
  assert.deepEqual(answers.map(({ status }) => status).sort(), [200, 404]);
});

test('rewording and reordering keep ticks; removing an item drops it for everyone but keeps notes', async () => {
  const { owner, friend } = await server.friends();
  const challenge = await owner.make({ visibility: 'friends' });
  const [a, b, c, d] = challenge.items;
  await owner.take(challenge, { doneItemIds: [a.id, b.id] });
  await friend.tick(challenge, 0, { done: true, note: 'Worth keeping' });

  await owner.put(pathOf(challenge), { ...challenge, items: [d, c, b, { ...a, text: 'Reworded' }] });
  assert.deepEqual((await owner.participation(challenge)).doneItemIds, [b.id, a.id]);

  await owner.put(pathOf(challenge), { ...challenge, items: [b, c, d] });
  const [owners, friends] = [await owner.participation(challenge), await friend.participation(challenge)];
  assert.deepEqual([owners.doneItemIds, owners.progress], [[b.id], 33]);
  assert.deepEqual(
    [friends.doneItemIds, friends.progress, friends.keptNotes],
    [[], 0, { [a.id]: 'Worth keeping' }],
  );
});

test('an edit never removes an item that its editor did not see', async () => {
  const owner = await server.member();
  const seen = await owner.make({ items: ['a', 'b'] });
  await owner.put(pathOf(seen), describeEdit(seen, { ...seen, items: [...seen.items, newItem('c')] }));
  const merged = await owner.put(
    pathOf(seen),
    describeEdit(seen, { ...seen, title: 'New', items: [seen.items[1]] }),
  );
  assert.deepEqual([merged.title, textsOf(merged)], ['New', ['b', 'c']]);
});

test('two edits that together leave no items are a conflict', async () => {
  const owner = await server.member();
  const seen = await owner.make({ items: 2 });
  const keeping = (index) => describeEdit(seen, { ...seen, items: [seen.items[index]] });
  await owner.put(pathOf(seen), keeping(0));
  assert.equal((await owner.refused(409, 'PUT', pathOf(seen), keeping(1))).code, 'no_items');
});

test('an older edit loses to a newer one', async () => {
  const owner = await server.member();
  const challenge = await owner.make({ title: 'Newer' });
  const stale = { ...challenge, title: 'Older', items: [newItem('other')], updatedAt: server.at(-MINUTE) };
  assert.deepEqual(await owner.put(pathOf(challenge), stale), challenge);
});

test("acceptance check 12: deleting a shared challenge marks the friend's participation removed", async () => {
  const { owner, friend } = await server.friends();
  const challenge = await owner.make({ visibility: 'friends' });
  for (const member of [owner, friend]) {
    await member.tick(challenge, 0, { done: true, note: 'Mine' });
    await member.put('/saves', { challengeId: challenge.id, saved: true });
    await member.remind(challenge, { snoozedUntil: server.at(MINUTE) });
  }
  await owner.delete(pathOf(challenge));

  for (const path of ['/participations', '/saves', '/reminders', '/challenges?mine=true']) {
    assert.deepEqual(await owner.list(path), []);
  }
  assert.deepEqual(await friend.list('/saves'), []);
  const [{ enabled, snoozedUntil }] = await friend.list('/reminders');
  assert.deepEqual([enabled, snoozedUntil], [false, null]);

  // A write that was queued meanwhile goes through, and revives nothing.
  const late = await friend.tick(challenge, 1, { note: 'Written offline' }, { state: 'active' });
  assert.deepEqual([late.state, late.unavailable], ['abandoned', 'removed']);
  assert.deepEqual(
    Object.values(late.ticks).map(({ note }) => note),
    ['Mine', 'Written offline'],
  );

  await friend.delete(`/participations/${late.id}`);
  assert.deepEqual(await friend.list('/participations'), []);
});

test('a deleted challenge stays deleted', async () => {
  const owner = await server.member();
  const body = draft();
  await owner.post('/challenges', { ...body, writeId: 'made' });
  await owner.delete(pathOf(body));

  await owner.delete(pathOf(body));
  await owner.refused(404, 'POST', '/challenges', body);
  await owner.refused(404, 'PUT', pathOf(body), body);
  await owner.refused(404, 'PUT', `/participations/${randomUUID()}`, { challengeId: body.id });
  assert.deepEqual(await owner.post('/challenges', { ...body, writeId: 'made' }), { deleted: true });
  await owner.refused(404, 'GET', pathOf(body));
});
