import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { catalogueOf } from '../catalogue/files.js';
import { loadCatalogue } from '../catalogue/load.js';
import { createDevice, draft, idsOf } from '../testing/client.js';
import { MINUTE, serverFor, serverForTests } from '../testing/testServer.js';

const server = serverForTests();

const edit = (curator, challenge, change) =>
  curator.put(`/curator/challenges/${challenge.id}`, { ...challenge, updatedAt: undefined, ...change });

test('a suggestion becomes a draft that members cannot see, then a challenge that they find and start', async () => {
  const [curator, member] = [await server.curator(), await server.member()];
  const idea = { title: 'Visit ten lidos', text: 'Outdoor pools', writeId: 'idea' };
  const suggestion = await member.post('/suggestions', idea);
  await member.post('/suggestions', idea);
  assert.deepEqual(await curator.list('/curator/suggestions?state=open'), [suggestion]);

  const challenge = await curator.post('/curator/challenges', draft({ title: idea.title }));
  assert.deepEqual([challenge.status, challenge.source, challenge.ownerId], ['draft', 'catalogue', null]);
  await curator.put(`/curator/suggestions/${suggestion.id}`, { state: 'drafted', challengeId: challenge.id });
  assert.deepEqual(await curator.list('/curator/suggestions'), [
    { ...suggestion, state: 'drafted', challengeId: challenge.id },
  ]);
  assert.deepEqual(await curator.list('/curator/suggestions?state=open'), []);
  assert.deepEqual(await member.search('lidos'), []);
  await member.refused(404, 'GET', `/challenges/${challenge.id}`);

  await edit(curator, challenge, { status: 'published' });
  const [found] = await member.search('lidos');
  assert.equal((await member.take(found)).state, 'active');
});

test('an archived challenge leaves the lists, and those who started it can finish it', async () => {
  const [curator, member] = [await server.curator(), await server.member()];
  const challenge = await curator.post(
    '/curator/challenges',
    draft({ title: 'Retired', status: 'published' }),
  );
  await member.take(challenge);
  await edit(curator, challenge, { status: 'archived' });

  assert.deepEqual(await member.search('retired'), []);
  assert.equal((await member.get(`/challenges/${challenge.id}`)).status, 'archived');
  const { state, unavailable } = await member.take(challenge, {
    doneItemIds: idsOf(challenge.items),
    state: 'completed',
  });
  assert.deepEqual([state, unavailable], ['completed', null]);
});

test("curators' lists are filtered and paged", async () => {
  const curator = await server.curator();
  const made = [];
  for (const [status, categoryId] of [
    ['draft', 'music'],
    ['published', 'music'],
    ['draft', 'travel'],
  ]) {
    server.advance(MINUTE);
    made.unshift(
      (await curator.post('/curator/challenges', draft({ title: 'Filtered', status, categoryId }))).id,
    );
  }
  await curator.make({ title: 'Filtered' });
  const find = async (filter) =>
    idsOf(await curator.list(`/curator/challenges?limit=1&text=FILTER&${filter}`));
  assert.deepEqual(await find(''), made);
  assert.deepEqual(await find('status=draft'), [made[0], made[2]]);
  assert.deepEqual(await find('status=draft&category=music'), [made[2]]);
  await curator.refused(404, 'PUT', `/curator/suggestions/${randomUUID()}`, { state: 'dismissed' });
});

test('removing an item recounts every participant, past the size of one batch', async () => {
  const curator = await server.curator();
  const challenge = await curator.post('/curator/challenges', draft({ status: 'published' }));
  const members = await Promise.all(Array.from({ length: 210 }, () => server.member()));
  await Promise.all(members.map((member) => member.tick(challenge, 0)));
  await edit(curator, challenge, { items: challenge.items.slice(0, 2) });
  const participations = await Promise.all(members.map((member) => member.participation(challenge)));
  assert.deepEqual([...new Set(participations.map(({ progress }) => progress))], [50]);
});

test("loading the catalogue again keeps item ids and curators' edits, and reaches devices", async (t) => {
  const site = await serverFor(t);
  const entry = (key, title, items) => ({ key, title, description: '', keywords: [], items });
  const load = (name, ...challenges) => {
    const category = { id: 'garden', name, icon: 'leaf', sortOrder: 99 };
    return loadCatalogue(site.database, catalogueOf([JSON.stringify({ category, challenges })]), site.now());
  };
  const [curator, member, device] = [await site.curator(), await site.member(), createDevice()];

  await load(
    'Garden',
    entry('beds', 'Beds', { dig: 'Dig', sow: 'Sow' }),
    entry('pond', 'Pond', { fill: 'Fill' }),
  );
  const [beds, pond] = await member.list('/challenges?category=garden&items=true');
  await member.tick(beds, 0);
  await edit(curator, pond, { title: 'Pond, by a curator', status: 'archived' });
  await device.pull(member);

  const revised = [
    {
      ...entry('beds', 'Raised beds', { plan: 'Plan', sow: 'Sow', dig: 'Dig deep' }),
      rhythm: { weekdays: [6] },
    },
    entry('pond', 'Lake', { fill: 'Fill' }),
  ];
  await load('Garden', ...revised);
  assert.equal((await device.pull(member))[0].full, false);
  const { title, items } = device.cache.challenges[beds.id];
  assert.deepEqual(
    [title, items[2]],
    ['Raised beds', { id: beds.items[0].id, text: 'Dig deep', kind: 'once', order: 2 }],
  );
  assert.equal(device.cache.participations[beds.id].progress, 33);
  assert.deepEqual(device.cache.challenges[beds.id].rhythm, { weekdays: [6] });
  assert.equal(device.cache.participations[beds.id].rhythm, null);
  const kept = await curator.get(`/curator/challenges/${pond.id}`);
  assert.deepEqual([kept.title, kept.status], ['Pond, by a curator', 'archived']);

  await load('Gardening', ...revised);
  await device.pull(member);
  assert.equal(device.cache.categories.garden.name, 'Gardening');
});

test('a challenge that goes back to draft stays open to those who started it, and to nobody else', async () => {
  const [curator, starter, other] = [await server.curator(), await server.member(), await server.member()];
  const challenge = await curator.post(
    '/curator/challenges',
    draft({ title: 'Recalled', status: 'published' }),
  );
  await starter.take(challenge);
  await starter.remind(challenge);
  await edit(curator, challenge, { status: 'draft' });

  const device = createDevice();
  await device.pull(starter);
  assert.equal(device.cache.challenges[challenge.id].title, 'Recalled');
  assert.equal(Object.values(device.cache.reminders)[0].enabled, true);
  assert.equal((await starter.tick(challenge, 0)).unavailable, null);
  assert.deepEqual(await starter.search('recalled'), []);
  await other.refused(404, 'GET', `/challenges/${challenge.id}`);
});

test("curators can count each item's ticks and entries", async () => {
  const [curator, one, other] = [await server.curator(), await server.member(), await server.member()];
  const body = draft({ items: 3, status: 'published' });
  body.items[2].target = 10;
  const challenge = await curator.post('/curator/challenges', body);
  for (const member of [one, other]) await member.tick(challenge, 0);
  await one.tick(challenge, 1, { note: 'Not done yet' });
  await one.put(`/entries/${randomUUID()}`, {
    challengeId: challenge.id,
    itemId: body.items[2].id,
    day: '2027-03-01',
  });
  const counts = await curator.list(`/curator/challenges/${challenge.id}/ticks`);
  assert.deepEqual(
    counts.map(({ ticks }) => ticks),
    [2, 0, 1],
  );
});
