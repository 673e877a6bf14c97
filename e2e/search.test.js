import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  assertAccessible,
  button,
  eventually,
  field,
  heading,
  sees,
  seesNo,
  tab,
  text,
} from './support/browser.js';
import { productForTests } from './support/product.js';

const product = productForTests();

const NO_MATCH = 'No challenges found — create your own?';

async function onSearch(member) {
  const page = await product.signedIn(member ?? (await product.member()));
  await tab(page, 'Search').click();
  return { page, search: (words) => field(page, 'Search challenges').fill(words) };
}

test('search ignores case, accents, punctuation and word order, in any script', async () => {
  const member = await product.member();
  await member.makeChallenge({ title: 'Прочитать Толстого', items: 1 });
  await member.makeChallenge({ title: 'Crème brûlée, at last!', items: 1, keywords: ['blowtorch'] });
  const { page, search } = await onSearch(member);

  for (const [words, title] of [
    ['BRULEE creme', 'Crème brûlée, at last!'],
    ['ТОЛСТОГО', 'Прочитать Толстого'],
    [' blowtorch ', 'Crème brûlée, at last!'],
  ]) {
    await search(words);
    await sees(page, title);
  }
  await assertAccessible(page);

  await search('%_');
  await sees(page, NO_MATCH);
  await search('c');
  await sees(page, 'Type at least 2 characters.');
  await search('c'.repeat(101));
  await sees(page, 'Search for at most 100 characters.');
});

test('no match leads to the Editor, with the words as its title', async () => {
  const { page, search } = await onSearch();
  await search('Zorbing uphill');
  await sees(page, NO_MATCH);
  await button(page, 'Create your own').click();
  assert.equal(await field(page, 'Title').inputValue(), 'Zorbing uphill');
});

test('a tile opens its category, which loads further pages and keeps them after a visit to Detail', async () => {
  const member = await product.member();
  for (let number = 1; number <= 60; number++) {
    await member.makeChallenge({ title: `Recital ${number}`, items: 1, categoryId: 'music' });
  }
  const first = await member.api('GET', '/challenges?category=music');
  const second = await member.api(
    'GET',
    `/challenges?category=music&cursor=${encodeURIComponent(first.next)}`,
  );
  const later = second.results[0].title;
  const { page } = await onSearch(member);
  await assertAccessible(page);

  await button(page, 'Music').click();
  await sees(page, first.results[0].title);
  await assertAccessible(page);
  await page.mouse.move(200, 400);
  await eventually(async () => {
    await page.mouse.wheel(0, 600);
    assert.ok(await text(page, later).isVisible());
  });

  await text(page, later).click();
  await button(page, 'Start').waitFor();
  const readAgain = page.waitForResponse(/category=music.*cursor=/);
  await button(page, 'Back').click();
  await readAgain;
  await sees(page, later);
});

test('a late answer to earlier words never replaces the newer one', async () => {
  const member = await product.member();
  await member.makeChallenge({ title: 'Quokka spotting', items: 1 });
  await member.makeChallenge({ title: 'Wombat spotting', items: 1 });
  const { page, search } = await onSearch(member);
  const held = new Promise((resolve) => page.route(/text=quokka/, resolve));

  await search('quokka');
  const late = await held;
  await search('wombat');
  await sees(page, 'Wombat spotting');
  await late.continue();
  await late.request().response();
  await button(page, 'Save Wombat spotting').click();

  await button(page, 'Unsave Wombat spotting').waitFor();
  assert.equal(await text(page, 'Quokka spotting').count(), 0);
});

test('offline, Search says so and a category falls back to the cache; both recover by themselves', async () => {
  const member = await product.member();
  await member.makeChallenge({ title: 'Shelf by shelf', items: 1 });
  const { page, search } = await onSearch(member);
  await search('shelf by');
  await sees(page, 'Shelf by shelf');
  await button(page, 'Clear').click();

  await page.context().setOffline(true);
  await button(page, 'Reading').click();
  await heading(page, 'On this device').waitFor();
  await sees(page, "You're offline");
  await button(page, 'Back').click();
  await search('by shelf');
  await heading(page, 'Categories').waitFor({ state: 'detached' });
  await sees(page, "You're offline");

  await page.context().setOffline(false);
  await sees(page, 'Shelf by shelf');
  await seesNo(page, "You're offline");
});

test('a slow backend reads as offline, and Retry asks again', async () => {
  const { page, search } = await onSearch();
  await page.route(/text=/, () => {}, { times: 1 });

  await search('zorbing');
  await sees(page, "You're offline");
  await button(page, 'Retry').click();
  await sees(page, NO_MATCH);
});

test('a screen that crashes can be tried again or left', async () => {
  const { page } = await onSearch();
  const undrawable = { id: 'odd', title: { no: 'text' }, itemCount: 1 };
  await page.route(/category=/, (route) => route.fulfill({ json: { results: [undrawable], next: null } }));

  await button(page, 'Music').click();
  await sees(page, 'Something went wrong');
  await assertAccessible(page);
  await button(page, 'Go to Home').click();
  await tab(page, 'Search').click();
  await button(page, 'Music').click();
  await sees(page, 'Something went wrong');
  await page.unroute(/category=/);
  await button(page, 'Try again').click();
  await heading(page, 'Music').waitFor();

  assert.match(page.complaints.splice(0).join(), /React error/);
});
