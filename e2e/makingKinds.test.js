import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertAccessible, button, field, radio, sees } from './support/browser.js';
import { openNewChallenge, reloadWithDraft, savedItems } from './support/editor.js';
import { productForTests } from './support/product.js';

const product = productForTests({ catalogue: false });

async function inEditor(title, start) {
  const member = await product.member();
  const page = await product.signedIn(member);
  await openNewChallenge(page);
  await page.keyboard.type(title);
  await radio(page, start).click();
  return { member, page };
}

/** `typed` is the number of days, Return, and the task. The focus ends on its amount. */
async function withDailyAmount(title, typed) {
  const { member, page } = await inEditor(title, 'Daily tasks');
  await page.keyboard.type(typed);
  await button(page, 'How much each day?').click();
  return { member, page };
}

/** The Editor and then Detail say `words`, and the server holds `item`. */
async function saveAs({ member, page }, words, item) {
  await page.getByText(words).waitFor();
  await button(page, 'Save').click();
  await button(page, 'Start').waitFor();
  await sees(page, words);
  return savedItems(member, [item]);
}

test('100 push-ups a day', async () => {
  const editor = await withDailyAmount('A strong month', '30\nPush-ups');
  await editor.page.keyboard.type('100');
  await assertAccessible(editor.page);
  const item = { text: 'Push-ups', kind: 'dailyAmount', days: 30, target: 100 };
  const { rhythm } = await saveAs(editor, '100 push-ups a day for 30 days', item);
  assert.equal(rhythm.weekdays.length, 7);
});

test('20 minutes’ meditation, with no name but its title', async () => {
  const editor = await withDailyAmount('Meditate', '30');
  await editor.page.keyboard.type('20\nminutes');
  await saveAs(editor, '20 min a day for 30 days', {
    text: 'Meditate',
    kind: 'dailyAmount',
    days: 30,
    target: 20,
    unit: 'minutes',
  });
});

test('the growing plank', async () => {
  const editor = await withDailyAmount('Core', '30\nPlank');
  await editor.page.keyboard.type('20 s');
  await field(editor.page, 'Step for item 1').fill('5');
  await editor.page.getByText('The last is 2 min 45 s.').waitFor();
  await saveAs(editor, '20 s a day for 30 days, adding 5 s each time', {
    text: 'Plank',
    kind: 'dailyAmount',
    days: 30,
    target: 20,
    step: 5,
    unit: 's',
  });
});

test('the saving ladder, which is strict and climbs once a week', async () => {
  const editor = await withDailyAmount('Ladder', '52\nSave');
  const { page } = editor;
  await page.keyboard.type('£1');
  await field(page, 'Step for item 1').fill('1');
  await button(page, 'Plan: Every day').click();
  await radio(page, 'Times a week').click();
  await field(page, 'Days each week').fill('1');
  await page.getByRole('switch', { name: 'Strict' }).click();
  await button(page, 'Done').click();
  await sees(page, 'Once a week, for');
  const { rhythm, strict } = await saveAs(editor, '£1 a week for 52 weeks, adding £1 each time', {
    text: 'Save',
    kind: 'dailyAmount',
    days: 52,
    target: 1,
    step: 1,
    unit: '£',
  });
  assert.deepEqual([rhythm, strict], [{ times: 1, per: 'week' }, true]);
  await sees(page, 'Suggested plan: Once a week, strict');
});

test('at most two hours of screen time a day', async () => {
  const editor = await withDailyAmount('Look up', '14\nScreen time');
  await editor.page.keyboard.type('2 hours');
  await radio(editor.page, 'At most').click();
  await saveAs(editor, 'At most 2 h a day for 14 days', {
    text: 'Screen time',
    kind: 'dailyLimit',
    days: 14,
    target: 2,
    unit: 'hours',
  });
});

test('spend at most £100, whose item follows a new title', async () => {
  const editor = await inEditor('Treats', 'A total');
  const { member, page } = editor;
  await radio(page, 'Stay under').click();
  await page.keyboard.type('100\n£');
  const item = { text: 'Treats', kind: 'limit', target: 100, unit: '£' };
  await saveAs(editor, 'At most £100', item);
  await button(page, 'Edit').click();
  await field(page, 'Title').fill('Extras');
  await button(page, 'Save').click();
  await savedItems(member, [{ ...item, text: 'Extras' }]);
});

test('from 83 to 80 kg, after equal ends are refused and the draft has outlasted a reload', async () => {
  const editor = await inEditor('Weigh in', 'A total');
  const { page } = editor;
  await radio(page, 'From … to').click();
  await page.keyboard.type('83\n83\nkg');
  await button(page, 'Save').click();
  await sees(page, 'The goal must differ from the start.');
  await assertAccessible(page);
  await reloadWithDraft(page);
  await field(page, 'Goal for item 1').fill('80');
  await saveAs(editor, 'From 83 kg to 80 kg', {
    text: 'Weigh in',
    kind: 'reading',
    from: 83,
    target: 80,
    unit: 'kg',
  });
});

test('a book, from page 69', async () => {
  const editor = await inEditor('Middlemarch', 'A total');
  await radio(editor.page, 'From … to').click();
  await editor.page.keyboard.type('69\n880\npages');
  await saveAs(editor, 'From 69 pages to 880 pages', {
    text: 'Middlemarch',
    kind: 'reading',
    from: 69,
    target: 880,
    unit: 'pages',
  });
});

test('prompts that each have their own day', async () => {
  const { member, page } = await inEditor('Prompts', 'A checklist');
  await field(page, 'Item 1').fill('Leaf');
  await button(page, 'Add a plan').click();
  await page.getByRole('switch', { name: 'Each item has its own day' }).click();
  await button(page, 'Done').click();
  await button(page, 'Save').click();
  await sees(page, 'Suggested plan: Every day, each item on its own day');
  assert.equal((await savedItems(member, [{ text: 'Leaf', kind: 'once' }])).dated, true);
});
