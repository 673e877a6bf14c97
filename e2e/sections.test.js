import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertAccessible, button, checkbox, field, radio, sees } from './support/browser.js';
import { productForTests } from './support/product.js';
import { openChecklist, seesTicked } from './support/tracking.js';

const product = productForTests({ catalogue: false });

const region = (section, texts) => texts.map((text) => ({ text, section }));

const PARKS = [
  ...region('Hawaii', ['Haleakalā', 'Hawaiʻi Volcanoes']),
  ...region('Alaska', ['Denali', 'Katmai', 'Glacier Bay']),
  ...region(
    'Elsewhere',
    Array.from({ length: 58 }, (_, index) => `Park ${index + 1}`),
  ),
];

/** Hawaii is finished, and two of Alaska's three. */
async function parks() {
  const member = await product.member();
  const challenge = await member.makeChallenge({ title: 'Parks', items: PARKS, visibility: 'friends' });
  await member.start(challenge, Array(4).fill('2026-01-05'));
  const open = async (who = member) => {
    const page = await product.signedIn(who);
    await openChecklist(page, 'Parks');
    return page;
  };
  return { member, challenge, open };
}

test('a finished section opens folded, and one that is finished under a finger stays open', async () => {
  const page = await (await parks()).open();
  await button(page, 'Hawaii 2 of 2', { expanded: false }).waitFor();
  assert.equal(await checkbox(page, 'Haleakalā').count(), 0);
  const place = await checkbox(page, 'Park 1').boundingBox();
  await checkbox(page, 'Glacier Bay').click();
  await button(page, 'Alaska 3 of 3', { expanded: true }).waitFor();
  assert.deepEqual(await checkbox(page, 'Park 1').boundingBox(), place);
  await button(page, 'Hawaii 2 of 2').click();
  await seesTicked(page, 'Haleakalā');
  await assertAccessible(page);
});

test('Find looks through folded items and headings, whatever the accents, and its rows can be ticked', async () => {
  const page = await (await parks()).open();
  await button(page, 'Find').click();
  await field(page, 'Find an item').fill('haleakala');
  await seesTicked(page, 'Haleakalā');
  await field(page, 'Find an item').fill('alaska');
  await seesTicked(page, 'Katmai');
  assert.equal(await page.getByRole('checkbox').count(), 3);
  await field(page, 'Find an item').fill('Atlantis');
  await sees(page, 'No item has those words');
  await field(page, 'Find an item').fill('park 58');
  await checkbox(page, 'Park 58').click();
  await button(page, 'Done').click();
  await button(page, 'Elsewhere 1 of 58').waitFor();
});

test('the owner adds an item to a section offline, and a friend gets it but cannot add one', async () => {
  const { member, challenge, open } = await parks();
  const friend = await product.member('friend');
  await member.befriend(friend);
  await friend.start(challenge);
  const [page, theirs] = [await open(), await open(friend)];
  await page.context().setOffline(true);
  await button(page, 'More').click();
  await button(page.getByRole('dialog'), 'Add an item').click();
  await field(page, 'Item').fill('Kalaupapa');
  await radio(page, 'Hawaii').click();
  await button(page, 'Add').click();
  await button(page, 'Hawaii 2 of 3', { expanded: true }).waitFor();
  await checkbox(page, 'Kalaupapa').click();
  await page.context().setOffline(false);
  await button(theirs, 'Hawaii 0 of 3').waitFor();
  await button(theirs, 'More').click();
  await button(theirs, 'Restart').waitFor();
  assert.equal(await button(theirs, 'Add an item').count(), 0);
});
