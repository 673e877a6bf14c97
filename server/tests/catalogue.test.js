import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { addAmounts } from '#rules/addAmounts';
import { kindOf, takesEntries } from '#rules/challenge/kinds';
import { catalogueOf, readCatalogueFiles } from '../catalogue/files.js';
import { loadCatalogue } from '../catalogue/load.js';
import { serverFor } from '../testing/testServer.js';

const { challenges } = readCatalogueFiles().parse();
const itemsOf = (title) => challenges.find((each) => each.title === title).items;

function savedBy(title) {
  const [item] = itemsOf(title);
  return Array.from({ length: item.days }, (_, before) => kindOf(item).numberOn(item, before)).reduce(
    addAmounts,
  );
}

const SEARCHES = {
  'A January Without Alcohol': ['dry january', 'sober october', 'no alcohol'],
  '75 Days of Discipline': ['75 hard challenge', '75-day'],
  'Nine Weeks to 5K': ['couch to 5k', '9 week running plan'],
  '52 Books in a Year': ['52 books', 'reading goal'],
  '100 km in a Month': ['100km', 'run 100 km this month'],
  'A Year of Saving': ['52 week savings challenge', 'save money', '£1378'],
  'October Drawing Prompts': ['october ink', 'drawing prompts'],
  'The 63 US National Parks': ['national parks usa', 'america parks'],
  '100 Press-Ups a Day': ['100 push-ups'],
  'The Growing Plank': ['30 day plank'],
  'Two Hours of Screen Time': ['screen time limit'],
  '10,000 Steps a Day': ['10000 steps', '10,000 steps', '10k steps'],
};

test('well-known challenges are found by the words that people type', async (t) => {
  const member = await (await serverFor(t, { catalogue: true })).member();
  for (const [title, searches] of Object.entries(SEARCHES)) {
    for (const words of searches) {
      const found = await member.search(words);
      assert.ok(
        found.some((each) => each.title === title),
        words,
      );
    }
  }
});

test('a database with an earlier catalogue gains the new challenges, whole', async (t) => {
  const site = await serverFor(t);
  const shipped = readCatalogueFiles();
  const earlier = {
    digest: 'earlier',
    parse: () => ({ ...shipped.parse(), challenges: challenges.slice(0, 3) }),
  };
  for (const each of [earlier, shipped]) await loadCatalogue(site.database, each, site.now());
  const member = await site.member();
  const [{ id }] = await member.search('nine weeks');
  assert.equal((await member.get(`/challenges/${id}`)).items.at(-1).section, 'Week 9');
});

test('lists are as long as their titles say, and savings add up', () => {
  const parks = itemsOf('The 63 US National Parks');
  assert.equal(new Set(parks.map(({ text }) => text)).size, 63);
  assert.equal(parks.filter(({ section }) => section === 'Alaska').length, 8);
  assert.equal(new Set(itemsOf('Visit All 50 US States').map(({ text }) => text)).size, 50);
  const runs = itemsOf('Nine Weeks to 5K');
  assert.deepEqual([runs.length, new Set(runs.map(({ section }) => section)).size], [27, 9]);
  assert.deepEqual(['A Year of Saving', 'A Year of Pennies'].map(savedBy), [1378, 667.95]);
});

test('a challenge with daily items suggests every day, or lasts as many weeks', () => {
  const daily = challenges.filter(({ items }) => items.some(({ days }) => days));
  assert.ok(daily.length > 0);
  for (const { title, rhythm, span, items } of daily)
    assert.ok(rhythm.weekdays?.length === 7 || Math.floor(span.days / 7) === items[0].days, title);
});

test('no small item weighs as much as a long count beside it', () => {
  const mixes = ({ items }) => items.some(takesEntries) && new Set(items.map(kindOf)).size > 1;
  assert.deepEqual(
    challenges.filter(mixes).map(({ title }) => title),
    [],
  );
});

test('a replaced challenge is archived with its runs as they were, unless a curator has edited it', async (t) => {
  const site = await serverFor(t);
  const category = { id: 'reading', name: 'Reading', icon: 'book-open', sortOrder: 1 };
  const load = (...entries) =>
    loadCatalogue(
      site.database,
      catalogueOf([JSON.stringify({ category, challenges: entries })]),
      site.now(),
    );
  const entry = (key, fields) => ({ key, title: `Saga ${key}`, items: { a: 'Begin', b: 'End' }, ...fields });
  await load(entry('old'), entry('edited'));
  const [member, curator] = [await site.member(), await site.curator()];
  const find = async (words) => member.get(`/challenges/${(await member.search(words))[0].id}`);
  const [old, edited] = [await find('saga old'), await find('saga edited')];
  await curator.put(`/curator/challenges/${edited.id}`, {
    ...edited,
    description: 'Ours',
    updatedAt: undefined,
  });
  await member.put(`/participations/${randomUUID()}`, {
    challengeId: old.id,
    doneItemIds: [old.items[0].id],
  });
  const before = await member.get('/participations');

  await load(entry('new', { replaces: ['old', 'edited', 'never-loaded'] }));
  assert.deepEqual((await member.search('saga')).map(({ title }) => title).sort(), [
    'Saga edited',
    'Saga new',
  ]);
  const { status, items } = await member.get(`/challenges/${old.id}`);
  assert.deepEqual([status, items], ['archived', old.items]);
  assert.deepEqual(await member.get('/participations'), before);
});
