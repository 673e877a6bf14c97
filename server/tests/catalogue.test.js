import assert from 'node:assert/strict';
import { test } from 'node:test';
import { readCatalogueFiles } from '../catalogue/files.js';
import { loadCatalogue } from '../catalogue/load.js';
import { serverFor } from '../testing/testServer.js';

const { challenges } = readCatalogueFiles().parse();
const itemsOf = (title) => challenges.find((each) => each.title === title).items;
const sumTo = (last) => (last * (last + 1)) / 2;

const SEARCHES = {
  'A January Without Alcohol': ['dry january', 'sober october', 'no alcohol'],
  '75 Days of Discipline': ['75 hard challenge', '75-day'],
  'Nine Weeks to 5K': ['couch to 5k', '9 week running plan'],
  '52 Books in a Year': ['52 books', 'reading goal'],
  '100 km in a Month': ['100km', 'run 100 km this month'],
  'A Year of Saving': ['52 week savings challenge', 'save money', '£1378'],
  'October Drawing Prompts': ['october ink', 'drawing prompts'],
  'The 63 US National Parks': ['national parks usa', 'america parks'],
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
  assert.equal(itemsOf('A Year of Saving')[0].target, sumTo(52));
  assert.equal(itemsOf('A Year of Pennies')[0].target, sumTo(365) / 100);
});

test('a challenge with daily items suggests every day', () => {
  const daily = challenges.filter(({ items }) => items.some(({ days }) => days));
  assert.ok(daily.length > 0);
  for (const { title, rhythm } of daily) assert.equal(rhythm?.weekdays.length, 7, title);
});
