import assert from 'node:assert/strict';
import { test } from 'node:test';
import { button, eventually, field, sees } from './support/browser.js';
import { middleOf, TOUCH, touchHandle } from './support/dragging.js';
import { inMenuOf, madeBy, openEdit, savedTexts, seesRows } from './support/editor.js';
import { productForTests } from './support/product.js';

const product = productForTests();

async function editing(items, options) {
  const member = await product.member();
  const challenge = await member.makeChallenge({ title: 'Order', items });
  const page = await product.signedIn(member, options);
  await openEdit(page, challenge);
  return { member, challenge, page };
}

const touchItem = (page, number) => touchHandle(page.getByTestId(`handle of item ${number}`));

const assertClearOfSave = (page, label) =>
  eventually(async () => {
    const [row, save] = await Promise.all([
      field(page, label).boundingBox(),
      button(page, 'Save').boundingBox(),
    ]);
    assert.ok(row.y > 56 && row.y + row.height < save.y, `${label} is at ${row.y}`);
  });

test('a finger drags a row down and up past rows of other heights; a cancelled drag moves nothing', async () => {
  const tall = 'b '.repeat(30).trim();
  const { member, page } = await editing(['a', tall, 'c', 'd'], TOUCH);
  const drag = async (from, to, end = 'lift') => {
    const target = await middleOf(field(page, `Item ${to}`));
    const finger = await touchItem(page, from);
    await finger.slideTo(target);
    await finger[end]();
  };
  await drag(1, 3);
  await seesRows(page, [tall, 'c', 'a', 'd', '']);
  await drag(1, 4, 'cancel');
  await drag(4, 2);
  await seesRows(page, [tall, 'd', 'c', 'a', '']);
  await button(page, 'Save').click();
  await savedTexts(member, [tall, 'd', 'c', 'a']);
});

test('a row held at the edge scrolls a long list, and lands at its end', async () => {
  const { member, challenge, page } = await editing(70, TOUCH);
  const finger = await touchItem(page, 1);
  await finger.slideTo(await middleOf(button(page, 'Save')));
  await assertClearOfSave(page, 'Item 70');
  await finger.lift();
  await button(page, 'Save').click();
  const [first, ...rest] = challenge.items.map(({ text }) => text);
  await savedTexts(member, [...rest, first]);
});

test('buttons and arrow keys move rows, Undo returns one, and a blank moved to the top is dropped', async () => {
  const { member, challenge, page } = await editing(['a', 'b', 'c']);
  await inMenuOf(page, 'item 1', 'Move up or down');
  assert.ok(await button(page, 'Move item 1 up').isDisabled());
  await button(page, 'Move item 1 down').click();
  await button(page, 'More for item 2').press('ArrowDown');
  await seesRows(page, ['b', 'c', 'a', '']);
  await page.keyboard.press('ArrowUp');
  await page.keyboard.press('ArrowUp');

  await inMenuOf(page, 'item 2', 'Remove');
  await sees(page, 'Removed “b”');
  await button(page, 'Undo').click();
  await field(page, 'Item 3').press('End');
  await page.keyboard.type('\nd');
  await field(page, 'Item 4').fill('');
  await inMenuOf(page, 'item 4', 'Move up or down');
  for (const number of [4, 3, 2]) await button(page, `Move item ${number} up`).click();
  await seesRows(page, ['', 'a', 'b', 'c', '']);

  await field(page, 'Title').fill('Same order');
  await button(page, 'Save').click();
  await eventually(async () => assert.equal((await madeBy(member))[0].title, 'Same order'));
  assert.deepEqual((await madeBy(member))[0].items, challenge.items);
});

test('Home’s Reorder keeps the keyboard’s focus on an arrow, to the end of the list', async () => {
  const member = await product.member();
  for (const title of ['One', 'Two', 'Three'])
    await member.start(await member.makeChallenge({ title, items: 2 }));
  const page = await product.signedIn(member);
  await button(page, 'Reorder').click();
  const downs = page.getByRole('button', { name: /^Move \w+ down$/ });
  const name = await downs.first().getAttribute('aria-label');
  await downs.first().focus();
  for (const place of [1, 2, 2]) {
    await page.keyboard.press('Enter');
    await downs.nth(place).and(button(page, name)).and(page.locator(':focus')).waitFor();
  }
});

test('fast typing with Return loses no key, and the row stays in view when the keyboard takes room', async () => {
  const { member, page } = await editing(['first', 'last']);
  const typed = Array.from({ length: 40 }, (_, index) => `n${index}`);
  await field(page, 'Item 1').press('End');
  await page.keyboard.type(`\n${typed.join('\n')}`);
  await assertClearOfSave(page, 'Item 41');
  await page.setViewportSize({ width: 390, height: 420 });
  await assertClearOfSave(page, 'Item 41');
  await button(page, 'Save').click();
  await savedTexts(member, ['first', ...typed, 'last']);
});

test('with double-size text at 320 wide, a 200-character item wraps whole and Save is in reach', async () => {
  const long = 'Twenty letters here '.repeat(10).trim() + '.';
  const { page } = await editing([long], { textScale: 2, viewport: { width: 320, height: 568 } });
  const hidden = await field(page, 'Item 1').evaluate((input) => input.scrollHeight - input.clientHeight);
  assert.ok(hidden <= 1);
  const save = await button(page, 'Save').boundingBox();
  assert.ok(save.y + save.height <= 568 && save.x + save.width <= 320);
});
