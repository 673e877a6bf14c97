import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  assertAccessible,
  button,
  checkbox,
  eventually,
  field,
  heading,
  radio,
  sees,
  seesNo,
  text,
} from './support/browser.js';
import { june, tenthOfJune } from './support/counting.js';
import { productForTests } from './support/product.js';
import { group } from './support/tracking.js';

const clock = tenthOfJune();
const product = productForTests({ catalogue: false, now: clock.now });

const DAILY = { rhythm: { weekdays: [0, 1, 2, 3, 4, 5, 6] }, startOn: june(7) };

const ITEMS = {
  Reading: [{ text: 'Reading', days: 30 }],
  Mornings: [
    { text: 'Stretch', days: 30 },
    { text: 'Make the bed', days: 30 },
  ],
  'Push-ups': [{ text: 'Push-ups', kind: 'dailyAmount', days: 30, target: 100, unit: 'push-ups' }],
  'No sweets': [{ text: 'No sweets', kind: 'dailyLimit', days: 30, target: 0 }],
  Prompts: 10,
  Running: [{ text: 'Running', target: 100, unit: 'km' }],
};

/** Daily challenges that were done on the 7th and 8th, and forgotten yesterday. */
async function afterForgottenEvening(titles) {
  const member = await product.member();
  for (const title of titles) {
    const challenge = await member.makeChallenge({ title, items: ITEMS[title] });
    await member.participate(challenge, DAILY);
    if (title === 'Prompts') await member.start(challenge, [june(7), june(8)]);
    for (const [index, { kind, target = 1 }] of challenge.items.entries()) {
      const amount = kind === 'amount' ? 5 : target;
      for (const date of title === 'Prompts' ? [] : [7, 8])
        await member.log(challenge, index, { day: june(date), amount, note: `${title} on the ${date}th` });
    }
  }
  const streaks = async () =>
    (await member.api('GET', `/today?day=${june(10)}`)).results.map(({ streak }) => streak);
  return { page: await clock.device(product, member), streaks };
}

test('a forgotten evening of five challenges is mended in two taps, offline, and Undo takes it back', async () => {
  const { page, streaks } = await afterForgottenEvening(Object.keys(ITEMS).slice(0, 5));
  const line = button(page, 'Yesterday: 5 not ticked');
  await line.waitFor();
  await page.context().setOffline(true);
  await line.click();
  await button(page, 'Did them all').click();
  await line.waitFor({ state: 'detached' });
  await button(page, 'Undo').click();
  await line.click();
  await assertAccessible(page);
  await button(page, 'Did them all').click();
  await page.context().setOffline(false);
  await eventually(async () => assert.deepEqual(await streaks(), [3, 3, 3, 3, 3]));
});

test('each challenge is answered by itself, an amount is asked for, and the rest can be dismissed', async () => {
  const { page } = await afterForgottenEvening(['Reading', 'Running', 'Prompts']);
  await button(page, 'Yesterday: 3 not ticked').click();
  await button(page, 'Missed it: Reading').click();
  await button(page, 'Undo: Reading').click();
  await button(page, 'Missed it: Reading').click();
  await button(page, 'Did it: Running').click();
  await field(page, 'Amount (km)').fill('7');
  await button(page, 'Log').click();
  await sees(page, 'Done · 7 km');
  await button(page, 'Close').click();
  await button(page, 'Yesterday: 1 not ticked').click();
  await button(page, 'Dismiss').click();
  await seesNo(page, 'Yesterday: 1 not ticked');
});

test('the week is filled in, a day of the month opens to its notes, and the picture has only what is chosen', async () => {
  const { page } = await afterForgottenEvening(['Reading', 'Running']);
  await button(page, 'Overview').click();
  await heading(page, 'My challenges').waitFor();
  await group(page, 'With something done: 1 day').waitFor();
  await button(group(page, 'Reading'), 'Tuesday: not filled in').click();
  await checkbox(page.getByRole('dialog'), 'Reading').click();
  await button(page, 'Close').click();
  await group(page, 'With something done: 2 days').waitFor();
  await assertAccessible(page);

  await radio(page, 'Year').click();
  await assertAccessible(page);
  await button(page, 'Jun 2026: 3 days with something done').click();
  for (const name of ['Reading: 3 of 3 days', 'Running: 10 km', 'Tuesday 9 June 2026: 1 of 2 done'])
    await button(page, name).waitFor();
  await assertAccessible(page);
  await button(page, 'Monday 8 June 2026: 2 of 2 done').click();
  await sees(page.getByRole('dialog'), 'Running on the 8th');
  await button(page, 'Close').click();

  await button(page, 'Share').click();
  await button(page, /^Choose challenges/).click();
  await checkbox(page, 'Reading').click();
  const picture = group(page, 'Picture');
  await group(picture, 'With something done: 2 days').waitFor();
  assert.equal(await text(picture, 'Reading').count(), 0);
  assert.doesNotMatch(await picture.innerText(), /on the \dth/);
  const [download] = await Promise.all([
    page.waitForEvent('download'),
    button(page, 'Download picture').click(),
  ]);
  assert.match(download.suggestedFilename(), /\.png$/);
});

test('of a total that has no rhythm, only today is called to do', async () => {
  const member = await product.member();
  const challenge = await member.makeChallenge({ title: 'Running', items: ITEMS.Running });
  await member.participate(challenge, { startOn: june(8) });
  await member.log(challenge, 0, { day: june(8), amount: 5 });
  const page = await clock.device(product, member);
  await button(page, 'Overview').click();
  for (const name of ['Monday: done', 'Tuesday: not due', 'Wednesday: to do'])
    await button(page, name).waitFor();
});
