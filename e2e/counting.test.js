import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertAccessible, button, checkbox, eventually, field, sees } from './support/browser.js';
import { entriesButton, june, tenthOfJune } from './support/counting.js';
import { productForTests } from './support/product.js';
import { askFromMore, group, openChecklist, seesTicked } from './support/tracking.js';

const clock = tenthOfJune();
const product = productForTests({ catalogue: false, now: clock.now });

const sheet = (page) => page.getByRole('dialog');

/** `logs` are `[item's index, date, amount]`. */
async function underWay(written, logs = [], options = undefined) {
  const member = await product.member();
  const challenge = await member.makeChallenge(written);
  await member.start(challenge);
  for (const [index, date, amount] of logs) await member.log(challenge, index, { day: june(date), amount });
  const stored = async () => (await member.api('GET', `/entries?challengeId=${challenge.id}`)).results;
  const another = () => clock.device(product, member);
  return { member, challenge, page: await clock.device(product, member, options), another, stored };
}

async function log(page, item, amount, note) {
  await button(page, new RegExp(`^Log ${item}(,|$)`)).click();
  if (amount)
    await sheet(page)
      .getByLabel(/^Amount/)
      .fill(amount);
  if (note) await field(page, 'Note').fill(note);
  await button(page, 'Log').click();
}

const TASKS = ['Read', 'Walk', 'Water', 'Stretch', 'Write'];

const SEVENTY_FIVE = {
  title: '75 days',
  items: TASKS.map((text) => ({ text, days: 75 })),
  rhythm: { weekdays: [0, 1, 2, 3, 4, 5, 6] },
  startOn: june(8),
};

const allOn = (date) => TASKS.map((_, index) => [index, date]);

const HUNDRED = { title: '100 km', items: [{ text: 'Run', target: 100, unit: 'km' }], finishBy: june(30) };

test('five tasks for 75 days: the card ticks them, offline, and two devices’ ticks of one task are one', async () => {
  const { page, another, stored } = await underWay(SEVENTY_FIVE, [...allOn(8), ...allOn(9)]);
  const second = await another();
  await sees(page, 'Day 3 of 75');
  await page.context().setOffline(true);
  for (const task of TASKS.slice(0, 3)) await checkbox(page, task).click();
  await sees(page, '3 of 5 today');
  await button(page, 'Add note').click();
  await field(page, 'Note').fill('Two litres');
  await button(page, 'Save').click();
  await checkbox(second, 'Read').click();

  await page.context().setOffline(false);
  await sees(second, '3 of 5 today');
  for (const task of TASKS.slice(3)) await checkbox(second, task).click();
  await sees(second, 'All done for today');
  await button(page, 'Wednesday: done').waitFor();

  await openChecklist(page, '75 days');
  await button(page, 'Entries of Read, 3 of 75').waitFor();
  await assertAccessible(page);
  await checkbox(page, 'Read').click();
  await button(page, 'Entries of Read, 2 of 75').waitFor();
  await checkbox(page, 'Water').click();
  await seesTicked(page, 'Water', false);
  await sees(page, 'Two litres');
  await checkbox(page, 'Water').click();
  await seesTicked(page, 'Water');
  await eventually(async () => assert.equal((await stored()).length, 14));
  await sees(await askFromMore(page, 'Restart'), 'Restart “75 days”?');
  await page.getByText('with its 14 ticks').waitFor();
});

test('a forgotten day is filled in from the calendar, which mends the streak', async () => {
  const { page } = await underWay(SEVENTY_FIVE, [...allOn(8), ...allOn(9).slice(2), ...allOn(10)]);
  await openChecklist(page, '75 days');
  await button(page, 'Progress').click();
  await group(page, 'Current streak: 1 day').waitFor();
  await button(group(page, 'Calendar'), 'Tuesday 9 June 2026: partly done').click();
  for (const task of ['Read', 'Walk']) await checkbox(sheet(page), task).click();
  await assertAccessible(page);
  await button(page, 'Close').click();
  await group(page, 'Current streak: 3 days').waitFor();
  await group(page, 'Done: 3 of 75 days').waitFor();
  await sees(page, '3 days done');
});

test('100 km: the usual log is two taps, either decimal mark works, and both devices’ amounts count', async () => {
  const { page, another } = await underWay(HUNDRED, [
    [0, 2, 58.1],
    [0, 8, 5.3],
  ]);
  const second = await another();
  await sees(page, '63.4 of 100 km');
  await sees(page, '35 km ahead');
  await page.context().setOffline(true);
  await log(page, 'Run');
  await sees(page, '68.7 of 100 km');
  await log(second, 'Run', '4,2');
  await sees(second, '67.6 of 100 km');
  await page.context().setOffline(false);
  for (const each of [page, second]) await sees(each, '72.9 of 100 km');

  await openChecklist(page, '100 km');
  await button(page, 'Progress').click();
  await sees(group(page, 'Week'), '14.8 km');
  await button(group(page, 'Calendar'), 'Tuesday 9 June 2026: nothing').click();
  await log(page, 'Run', '30');
  await button(group(page, 'Calendar'), 'Tuesday 9 June 2026: 30 km').waitFor();
  await sees(group(page, 'Running total'), '102.9 of 100 km');
  await button(second, 'Mark complete').click();
  await group(second, 'Logged: 102.9 of 100 km').waitFor();
});

test('a bad amount gets a message beside the field, and nothing typed is lost', async () => {
  const { page, stored } = await underWay(HUNDRED);
  await log(page, 'Run', '0', 'By the canal');
  await sees(page, 'The amount must be more than 0.');
  const refusals = {
    '-3': 'The amount must be more than 0.',
    far: 'The amount must be a number, such as 5 or 5.3.',
    99999999999: 'The amount can be at most a billion.',
    '3 laps': 'This is counted in km, not “laps”.',
  };
  for (const [typed, message] of Object.entries(refusals)) {
    await field(page, 'Amount (km)').fill(typed);
    await button(page, 'Log').click();
    await sees(page, message);
  }
  await assertAccessible(page);
  await field(page, 'Amount (km)').fill('5.3');
  await button(page, 'Log').click();
  await eventually(async () =>
    assert.deepEqual(
      (await stored()).map(({ amount, note }) => [amount, note]),
      [[5.3, 'By the canal']],
    ),
  );
});

test('52 books: a note names the book, and an entry is changed and deleted, with Undo', async () => {
  const items = [{ text: 'Books', target: 52, unit: 'books' }];
  const { page, another } = await underWay({ title: '52 books', items });
  const second = await another();
  await page.context().setOffline(true);
  await openChecklist(page, '52 books');
  await log(page, 'Books', '1', 'Middlemarch');
  await sees(page, '1%');
  const openEntry = async () => {
    await entriesButton(page, 'Books').click();
    await sheet(page).getByText('Middlemarch').click();
  };

  await openEntry();
  await field(page, 'Amount (books)').fill('2');
  await button(page, 'Save').click();
  await sees(page, '2 of 52 books');
  await button(page, 'Undo').click();
  await sees(page, '1 of 52 books');

  await openEntry();
  await button(page, 'Delete').click();
  await sees(page, '0 of 52 books');
  await button(page, 'Undo').click();
  await page.context().setOffline(false);
  await sees(second, '1 of 52 books');
  await openChecklist(second, '52 books');
  await sees(second, 'Middlemarch');
});

test('a year of saving: “1,378” follows the device’s region, and stopping short is honest', async () => {
  const written = {
    title: 'Saving',
    items: [{ text: 'Savings', target: 1378, unit: '£' }],
    finishBy: june(30),
  };
  const { page, another } = await underWay(written, [[0, 1, 6]], { locale: 'de-DE' });
  const british = await another();
  await sees(british, '£6 of £1,378');
  await button(british, 'Log Savings').click();
  await field(british, 'Amount (£)').fill('1,378');
  await sees(british, 'Reads as £1378');

  await page.context().setOffline(true);
  await button(page, 'Log Savings').click();
  await field(page, 'Amount (£)').fill('1,378');
  await sees(page, 'Reads as £1,378, between 1 and 2');
  await field(page, 'Amount (£)').fill('683');
  await button(page, 'Log').click();
  await openChecklist(page, 'Saving');
  await entriesButton(page, 'Savings').click();
  await button(page, 'Skip the rest').click();
  await page.context().setOffline(false);
  await sees(british, '£689 of £1,378 so far');
  await button(page, 'Mark complete').click();
  await group(page, 'Logged: £689 of £1.378').waitFor();
  await sees(sheet(page), '50%');
});

test('Compare shows a friend’s share of a total, and the amount only for oneself', async () => {
  const { member, challenge, page } = await underWay({ ...HUNDRED, visibility: 'friends' }, [[0, 2, 63.4]]);
  const friend = await product.member('friend');
  await member.befriend(friend);
  await friend.log(challenge, 0, { day: june(3), amount: 25.9 });
  await openChecklist(page, '100 km');
  await page.getByRole('button', { name: /^Compare/ }).click();
  await page.getByRole('img', { name: 'You: 63%, 63.4 of 100 km', exact: true }).waitFor();
  await page.getByRole('img', { name: `${friend.username}: 25%`, exact: true }).waitFor();
});

test('a total that goes by its title never reads as the amount that is logged', async () => {
  const { page } = await underWay({ ...HUNDRED, items: [{ text: '100 km', target: 100, unit: 'km' }] });
  await button(page, 'Log an amount: 100 km').click();
  await field(page, 'Amount (km)').fill('5.3');
  await button(page, 'Log').click();
  await sees(page, 'Logged: 5.3 km');
  await openChecklist(page, '100 km');
  assert.equal(await button(page, 'Hide ticked').count(), 0);
  await button(page, 'Progress').click();
  await button(page, 'See all of the journal').click();
  await button(page, 'Edit 5.3 km, Wed 10 Jun 2026').waitFor();
});

test('a friend’s profile gives a total as a percentage, not as a share of one item', async () => {
  const { member, challenge, page } = await underWay({ ...HUNDRED, visibility: 'friends' });
  const friend = await product.member('friend');
  await member.befriend(friend);
  await friend.log(challenge, 0, { day: june(3), amount: 25.9 });
  await page.goto(`/friend/${friend.id}`);
  await sees(page, '25%');
});

test('an amount and its note outlive a reload, the note shows on the page, and a slip is not offered again', async () => {
  const { page, stored } = await underWay(HUNDRED, [[0, 9, 5]]);
  const amount = () => sheet(page).getByLabel(/^Amount/);
  await openChecklist(page, '100 km');
  await button(page, 'Log Run').click();
  await amount().fill('7,25');
  await field(page, 'Note').fill('Hills');
  await page.reload();
  await log(page, 'Run');
  await sees(page, '12.25 of 100 km');
  await sees(group(page, 'Latest'), 'Hills');
  await eventually(async () => assert.equal((await stored()).at(-1).amount, 7.25));

  await log(page, 'Run', '80');
  await button(page, 'Undo').click();
  await button(page, 'Log Run').click();
  assert.equal(await amount().inputValue(), '');
});

test("Home's menu logs any of several amounts, and an entry cannot move past its run's finish", async () => {
  const items = [...HUNDRED.items, { text: 'Swim', target: 10, unit: 'km' }];
  const { member, challenge, page } = await underWay({ ...HUNDRED, items }, [[0, 2, 100]]);
  await button(page, 'Log Swim').waitFor();
  await member.log(challenge, 1, { day: june(3), amount: 10 });
  await member.participate(challenge, { state: 'completed', completedDay: june(3) });
  await member.start(await member.makeChallenge({ title: 'Both', items }));

  await page.reload();
  await button(page, 'More for Both').click();
  await button(sheet(page), /^Log.*Swim/).click();
  await sees(sheet(page), '0 of 10 km so far');

  await page.goto(`/challenge/${challenge.id}/checklist`);
  await entriesButton(page, 'Swim').click();
  await button(sheet(page), /^10 km/).click();
  await field(page, 'Day').fill(june(10));
  await button(page, 'Save').click();
  await sees(page, 'This run is complete. Choose 3 Jun 2026 or earlier.');
});
