import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertAccessible, button, checkbox, eventually, field, sees, text } from './support/browser.js';
import { june, tenthOfJune } from './support/counting.js';
import { productForTests } from './support/product.js';
import { assertInView } from './support/tracking.js';

const clock = tenthOfJune();
const product = productForTests({ catalogue: false, now: clock.now });

const DAILY = { rhythm: { weekdays: [0, 1, 2, 3, 4, 5, 6] }, startOn: june(8) };

/** Each is a challenge, with its `plan` and the `dates` on which its first items were ticked. */
async function homeWith(...challenges) {
  const member = await product.member();
  for (const { plan = DAILY, dates = [], ...written } of challenges) {
    const challenge = await member.makeChallenge({ items: 12, ...written });
    await member.participate(challenge, plan);
    await member.start(challenge, dates.map(june));
  }
  const isStored = (check) =>
    eventually(async () => check((await member.api('GET', '/participations')).results[0]));
  const page = await clock.device(product, member);
  await button(page, challenges[0].title).waitFor();
  return { page, isStored };
}

const sheet = (page) => page.getByRole('dialog');

test('five that are due fit on the screen, each one tap, and one with tasks unfolds to them', async () => {
  const titles = ['Draw', 'Read', 'Cook', 'Swim'];
  const tasks = {
    title: 'Morning',
    items: ['Stretch', 'Water', 'Plan'].map((each) => ({ text: each, days: 30 })),
  };
  const { page } = await homeWith(
    tasks,
    ...titles.map((title) => ({ title, items: [`${title} 1`, `${title} 2`] })),
  );
  await sees(page, '5 left today');
  for (const item of ['Stretch', ...titles.map((title) => `${title} 1`)])
    await assertInView(button(page, `Tick ${item}`));
  await button(page, 'Today’s tasks: Morning').click();
  await checkbox(page, 'Plan').click();
  await sees(page, '1 of 3 today');
  assert.equal(await page.getByRole('progressbar', { name: 'Morning' }).getAttribute('aria-valuenow'), '33');
  await assertAccessible(page);
});

test('a list with no order asks which, and a small moment is marked only once', async () => {
  const items = ['Hyde Park', 'Green Park', 'Bushy Park', 'Richmond Park'];
  const { page } = await homeWith({ title: 'Parks', items, plan: {} });
  async function tick(item) {
    await button(page, 'Tick one… Parks').click();
    await checkbox(sheet(page), item).click();
    await sees(page, `Ticked: ${item}`);
  }
  await tick('Bushy Park');
  await sees(page, 'A quarter done');
  await button(page, 'Undo').click();
  await tick('Green Park');
  assert.equal(await text(page, 'A quarter done').count(), 0);
});

test('a slip is said with a note, offline, and undone', async () => {
  const { page, isStored } = await homeWith({ title: 'Draw', dates: [8, 9] });
  async function miss() {
    await button(page, 'Wednesday: to do').click();
    await button(page, 'I missed it').click();
    await field(page, 'Note').fill('Too tired');
    await button(page, 'I missed it').click();
    await sees(page, 'Missed today');
  }
  await page.context().setOffline(true);
  await miss();
  await button(page, 'Undo').click();
  await sees(page, '2-day streak');
  await miss();
  await page.context().setOffline(false);
  await isStored(({ misses }) => assert.equal(misses[june(10)].note, 'Too tired'));
});

test('a strict plan asks, and either answer is the member’s own', async () => {
  const strict = { title: 'Hard', plan: { ...DAILY, strict: true }, dates: [8] };
  const { page } = await homeWith(strict);
  await button(page, 'I did it: Hard').click();
  await checkbox(sheet(page), 'Step 2').click();
  await button(page, 'Close').click();
  await sees(page, '2-day streak');
  assert.equal(await button(page, 'I did it: Hard').count(), 0);

  const other = await homeWith({ ...strict, dates: [] });
  await button(other.page, 'Start again from Day 1: Hard').click();
  await other.page.getByText('there is no run to keep').waitFor();
  await button(other.page, 'Restart').click();
  await button(other.page, 'I did it: Hard').waitFor({ state: 'detached' });
});

test('one that was left for a fortnight is picked up by pausing the gap', async () => {
  const plan = { ...DAILY, startOn: '2026-05-01', startedDay: '2026-05-01' };
  const { page, isStored } = await homeWith({ title: 'Spanish', plan });
  for (const words of ['Waiting since 1 May', 'Nothing due today']) await sees(page, words);
  await button(page, 'Pick it up today: Spanish').click();
  await sees(page, '1 left today');
  await isStored(({ pauses }) =>
    assert.deepEqual(
      Object.values(pauses).map(({ from, to }) => [from, to]),
      [['2026-05-01', june(9)]],
    ),
  );
});

test('a dated list offers today’s item, and earlier ones as catching up', async () => {
  const { page } = await homeWith({ title: 'Prompts', dated: true, items: ['Moon', 'Fox', 'Boat', 'Key'] });
  await button(page, 'Tick Boat').click();
  await button(page, 'Catch up: Prompts').click();
  await sees(sheet(page), 'Yesterday');
  await checkbox(sheet(page), 'Fox').click();
  await sees(page, '2 of 4');
});

test('answering the last day offers to finish, and the day stays done afterwards', async () => {
  const plan = { ...DAILY, finishBy: june(10) };
  const { page } = await homeWith({ title: 'Dry', items: 3, plan, dates: [8] });
  await button(page, 'Tick Step 2').click();
  await button(page, 'Finish with 2 of 3: Dry').click();
  await button(page, 'Finish').click();
  await button(page, 'Done').click();
  for (const words of ['Start a challenge to see it here', 'All done for today']) await sees(page, words);
});

test('a tick that gets its old day back says so', async () => {
  const { page } = await homeWith({ title: 'Draw', dates: [8, 9] });
  await button(page, 'Tuesday: done').click();
  await checkbox(sheet(page), 'Step 2').click();
  await button(page, 'Close').click();
  await button(page, 'Tick Step 2').click();
  await sees(page, 'Ticked for Tuesday: Step 2');
});
