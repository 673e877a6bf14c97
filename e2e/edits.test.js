import assert from 'node:assert/strict';
import { test } from 'node:test';
import { button, checkbox, eventually, field, sees } from './support/browser.js';
import { entriesButton, june, tenthOfJune } from './support/counting.js';
import { choosePhoto, sidewaysPhoto } from './support/photos.js';
import { inMenuOf } from './support/editor.js';
import { productForTests } from './support/product.js';
import { detailsButton, openChecklist, seesTicked } from './support/tracking.js';

const clock = tenthOfJune();
const product = productForTests({ catalogue: false, now: clock.now });

const EVERY_DAY = { weekdays: [0, 1, 2, 3, 4, 5, 6] };

async function onChecklist(items, prepare) {
  const member = await product.member();
  const challenge = await member.makeChallenge({ title: 'June', items, rhythm: EVERY_DAY });
  await prepare(member, challenge);
  const page = await clock.device(product, member);
  await openChecklist(page, 'June');
  return { member, challenge, page };
}

const threeTicked = (member, challenge) => member.start(challenge, [7, 8, 9].map(june));

test('an open checklist follows an edit that removes its ticked items, made here or elsewhere', async () => {
  const { member, challenge, page } = await onChecklist(5, threeTicked);
  await button(page, 'More').click();
  await button(page, 'Edit').click();
  for (let count = 0; count < 2; count += 1) await inMenuOf(page, 'item 1', 'Remove');
  await button(page, 'Save').click();
  await button(page, 'Remove and save').click();
  await eventually(async () =>
    assert.equal((await member.api('GET', `/challenges/${challenge.id}`)).itemCount, 3),
  );

  await page.goto(`/challenge/${challenge.id}/journal`);
  for (const { text } of challenge.items.slice(0, 3)) await sees(page, text);

  await page.goto(`/challenge/${challenge.id}/checklist`);
  await sees(page, '1 of 3');
  await member.api('PUT', `/challenges/${challenge.id}`, { ...challenge, items: challenge.items.slice(3) });
  await page.clock.fastForward(10_000);
  await sees(page, '0 of 2');
});

test('an open checklist follows a daily item whose days fall below its ticks', async () => {
  const { member, challenge, page } = await onChecklist([{ text: 'Read', days: 40 }], async (owner, made) => {
    for (const date of [5, 6, 7, 8, 9]) await owner.log(made, 0, { day: june(date) });
  });
  await member.api('PUT', `/challenges/${challenge.id}`, {
    ...challenge,
    items: [{ ...challenge.items[0], days: 4 }],
  });
  await page.clock.fastForward(10_000);
  await button(page, 'Mark complete').waitFor();
});

for (const [kind, item, openSheet] of [
  ['plain', { text: 'Read' }, (page) => detailsButton(page, 'Read').click()],
  [
    'daily',
    { text: 'Read', days: 9 },
    async (page) => {
      await entriesButton(page, 'Read').click();
      await page
        .getByRole('dialog')
        .getByRole('button', { name: /^Today/ })
        .click();
    },
  ],
]) {
  test(`a ${kind} item keeps its note and photo through Discard and an untick`, async () => {
    const { page } = await onChecklist([item, 'Walk'], (member, challenge) => member.start(challenge));
    const photo = page.getByRole('img', { name: 'Your photo' }).first();
    await checkbox(page, 'Read').click();
    await button(page, 'Add note').click();
    await field(page, 'Note').fill('Chapter one');
    await choosePhoto(page, await sidewaysPhoto(page, 40, 20));
    await photo.waitFor();
    await button(page, 'Save').click();

    await openSheet(page);
    await button(page, 'Remove photo').click();
    await button(page, 'Close').click();
    await button(page, 'Discard').click();
    await checkbox(page, 'Read').click();
    await seesTicked(page, 'Read', false);

    await openSheet(page);
    assert.equal(await field(page, 'Note').inputValue(), 'Chapter one');
    await photo.waitFor();
  });
}
