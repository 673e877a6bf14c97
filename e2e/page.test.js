import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  assertAccessible,
  button,
  checkbox,
  eventually,
  field,
  radio,
  sees,
  seesNo,
} from './support/browser.js';
import { june, tenthOfJune } from './support/counting.js';
import { productForTests } from './support/product.js';
import { assertInView, detailsButton, group, openChecklist, seesTicked } from './support/tracking.js';

const clock = tenthOfJune();
const product = productForTests({ catalogue: false, now: clock.now });

const DAILY = { rhythm: { weekdays: [0, 1, 2, 3, 4, 5, 6] }, startOn: june(1) };
const JUNE = { startOn: june(1), finishBy: june(30) };

const sheet = (page) => page.getByRole('dialog');
const dayButton = (page, words) => button(group(page, 'Calendar'), words);

/** On Home, on Wednesday 10 June, with "Trial" under way. `logs` are `[date, amount]` of its first item. */
async function underWay(written, logs = [], plan = {}) {
  const member = await product.member();
  const challenge = await member.makeChallenge({ title: 'Trial', ...written });
  await member.participate(challenge, plan);
  for (const [date, amount] of logs) await member.log(challenge, 0, { day: june(date), amount });
  const stored = async () => (await member.api('GET', '/participations')).results[0];
  return { page: await clock.device(product, member), stored };
}

async function onPage(...scene) {
  const opened = await underWay(...scene);
  await openChecklist(opened.page, 'Trial');
  return opened;
}

async function fromMore(page, name) {
  await button(page, 'More').click();
  await button(sheet(page), name).click();
}

test('Home, the page, Progress, the picture and My challenges give the same figures', async () => {
  const pushUps = { text: 'Push-ups', kind: 'dailyAmount', days: 9, target: 100, unit: 'push-ups' };
  const logs = [...[1, 2, 3, 4, 7, 8].map((date) => [date, 100]), [6, 40]];
  const { page } = await underWay({ items: [pushUps], ...DAILY }, logs, { finishBy: june(9) });
  await sees(page, '6 of 9 days');

  await openChecklist(page, 'Trial');
  const tally = '6 days done, 1 partly done, 2 missed';
  for (const words of ['6 of 9 days', '66%', tally]) await sees(page, words);
  await button(page, 'Progress').click();
  for (const figure of ['Done: 6 of 9 days', 'Best streak: 4 days']) await group(page, figure).waitFor();
  for (const words of ['66%', tally, '1 Jun to 9 Jun 2026']) await sees(page, words);

  await button(page, 'Back').click();
  await button(page, 'Finish with 6 of 9 days: Trial').click();
  await button(sheet(page), 'Finish').click();
  for (const figure of ['Done: 6 of 9 days', 'Best streak: 4 days'])
    await group(sheet(page), figure).waitFor();
  for (const words of ['66%', '1 Jun to 9 Jun 2026']) await sees(sheet(page), words);
  await sheet(page).getByRole('img', { name: tally }).waitFor();

  await button(sheet(page), 'Done').click();
  await button(page, 'Back').click();
  await button(page, 'My challenges').click();
  for (const words of ['1 Jun to 9 Jun 2026', 'Best streak 4 days · 7 entries']) await sees(page, words);
});

test('a habit opens on its action and its calendar, where a day is filled in or said to be missed', async () => {
  const logs = [1, 2, 3, 4, 5, 6, 7, 8].map((date) => [date]);
  const { page } = await onPage({ items: [{ text: 'Stretch', days: 75 }], ...DAILY, strict: true }, logs);
  for (const shown of [checkbox(page, 'Stretch'), group(page, 'Calendar')]) await assertInView(shown);
  await button(page, 'I did it: Trial').click();
  await checkbox(sheet(page), 'Stretch').click();
  await button(page, 'Close').click();
  for (const words of ['Day 10 of 75', '9-day streak']) await sees(page, words);
  await assertAccessible(page);

  await button(page, 'I missed it').click();
  await field(page, 'Note').fill('A long shift');
  await button(sheet(page), 'I missed it').click();
  await dayButton(page, 'Wednesday 10 June 2026: missed').waitFor();
  await sees(group(page, 'Latest'), 'A long shift');
  await button(page, 'Start again from Day 1: Trial').waitFor();
});

test('a limit says what is left against its pace, and is charted against its budget', async () => {
  const { page } = await onPage(
    { items: [{ text: 'Trial', kind: 'limit', target: 300, unit: '£' }], ...JUNE },
    [[2, 70]],
  );
  await sees(page, '£230 left · £20 under pace');
  await sees(page.getByRole('progressbar', { name: 'Limit used' }), '23%');
  await button(page, 'Progress').click();
  for (const words of ['£70 of £300', 'Limit: £300', 'An even pace'])
    await sees(group(page, 'Against the limit'), words);
  await seesNo(page, 'Best streak');
  await assertAccessible(page);
});

test('rows of every kind say where they stand, and one tap adds to a daily amount', async () => {
  const items = [
    { text: 'Water', kind: 'dailyAmount', days: 30, target: 8, unit: 'glasses' },
    { text: 'Sweets', kind: 'dailyLimit', days: 30, target: 0 },
    { text: 'Spend', kind: 'limit', target: 100, unit: '£' },
    { text: 'Book', kind: 'reading', from: 0, target: 400, unit: 'pages' },
  ];
  const { page } = await onPage({ items, ...DAILY }, [[10, 3]]);
  await button(page, 'Add 3 glasses: Water').click();
  await button(page, 'None today: Sweets').click();
  for (const words of [
    'Water, 6 of 8 today',
    'Sweets, None today',
    'Spend, £100 left',
    'Book, 0 of 400 pages',
  ])
    await button(page, `Log ${words}`).waitFor();
  await button(page, 'I stayed under: Spend').click();
  await button(page, 'Untick Spend').click();
  await button(page, 'I stayed under: Spend').waitFor();
  await assertAccessible(page);
  await button(page, 'Progress').click();
  await button(group(page, 'Week of Water'), 'Wednesday 10 June 2026: 6 of 8 glasses').waitFor();
});

test('a dated list shows its dates, and opens at today’s item', async () => {
  const { page } = await onPage({ items: 60, ...DAILY, startOn: '2026-05-11', dated: true });
  await sees(checkbox(page, 'Step 31'), 'Today, Wed 10 Jun');
  await assertInView(checkbox(page, 'Step 31'));
  await sees(checkbox(page, 'Step 32'), 'Thu 11 Jun');
});

test('coming in halfway ticks the first items with no day, and Undo takes them all back', async () => {
  const { page, stored } = await onPage({ items: 5 });
  await fromMore(page, 'I’ve already done some');
  await field(page, 'How many').fill('6');
  await button(page, 'Tick them').click();
  await sees(page, 'Enter a whole number from 1 to 5.');
  await field(page, 'How many').fill('3');
  await button(page, 'Tick them').click();
  await seesTicked(page, 'Step 3');
  await sees(detailsButton(page, 'Step 3'), 'Earlier');
  await button(page, 'Undo').click();
  await sees(page, '0 of 5');
  await checkbox(page, 'Step 5').click();
  await eventually(async () => {
    const { progress, startOn } = await stored();
    assert.deepEqual([progress, startOn], [20, null]);
  });
});

test('coming in halfway fills past days, which make a streak, and Undo takes them all back', async () => {
  const items = ['Read', 'Walk'].map((text) => ({ text, days: 30 }));
  const { page } = await onPage({ items, ...DAILY, startOn: june(10) });
  await fromMore(page, 'I’ve already done some');
  await button(page, 'Tick them').click();
  await sees(page, 'Choose a day.');
  await radio(page, 'A week ago').click();
  await assertAccessible(page);
  await button(page, 'Tick them').click();
  for (const words of ['7-day streak', 'Day 8 of 30']) await sees(page, words);
  await button(page, 'Undo').click();
  for (const words of ['0 of 30 days', 'No days done']) await sees(page, words);
});

test('on track and paused for a week, the offered date keeps a total on track', async () => {
  const { page } = await onPage({ items: [{ text: 'Run', target: 90, unit: 'km' }], ...JUNE }, [[2, 6]]);
  await sees(page, '21 km behind');
  await fromMore(page, 'Pause');
  await field(page, 'First day').fill(june(3));
  await field(page, 'Last day').fill(june(9));
  await button(sheet(page), 'Pause').click();
  await button(page, 'Move to 7 Jul').click();
  await sees(page, 'On track for 7 July');
});

test('the picture holds the reward only once it is asked for', async () => {
  const { page } = await onPage({ items: 2 });
  await button(page, 'Plan').click();
  await field(page, 'Reward').fill('New shoes');
  await button(page, 'Save').click();
  await button(page, 'Progress').click();
  await button(page, 'Share').click();
  await button(page, 'Show the reward').waitFor();
  await seesNo(sheet(page), 'New shoes');
  await button(page, 'Show the reward').click();
  await sees(sheet(page), 'New shoes');
});
