import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertAccessible, button, checkbox, eventually, field, sees } from './support/browser.js';
import { openNewChallenge } from './support/editor.js';
import { productForTests } from './support/product.js';

const product = productForTests({ catalogue: false });

const ELSEWHERE = 'Challenge Tracker is open in another tab.';

/** The app in one tab at `firstAddress`, and a second tab waiting at `secondAddress`. */
async function twoTabs(firstAddress, secondAddress = firstAddress) {
  const member = await product.member('owner');
  const challenge = await member.makeChallenge({ title: 'Walks', items: 4 });
  await member.start(challenge);
  const first = await product.signedIn(member);
  await sees(first, 'Walks');
  await first.goto(firstAddress.replace(':id', challenge.id));
  await first.getByRole('button').first().waitFor();
  const second = await first.context().newPage();
  second.on('pageerror', (error) => first.complaints.push(error.stack));
  await second.goto(secondAddress.replace(':id', challenge.id));
  await sees(second, ELSEWHERE);
  return { member, first, second };
}

test('"Use here" moves the app between tabs, with its unsent ticks', async () => {
  const { member, first, second } = await twoTabs('/challenge/:id/checklist');
  await assertAccessible(second);
  await first.context().route('**/api/**', (route) => route.abort());

  await checkbox(first, 'Step 1').click();
  await button(second, 'Use here').click();
  await checkbox(second, 'Step 1', { checked: true }).waitFor();
  await sees(first, ELSEWHERE);

  await checkbox(second, 'Step 2').click();
  await button(first, 'Use here').click();
  await checkbox(first, 'Step 2', { checked: true }).waitFor();
  await sees(second, ELSEWHERE);

  await first.context().unrouteAll();
  await first.close();
  await button(second, 'Use here').click();
  await eventually(async () =>
    assert.equal((await member.api('GET', '/participations')).results[0].progress, 50),
  );
});

test('what was typed in the Editor a moment ago moves too', async () => {
  const { first, second } = await twoTabs('/', '/editor');
  await openNewChallenge(first);
  // No timer fires from here on, so only the hand-over can store the draft.
  await first.evaluate(() => void (window.setTimeout = () => 0));
  await field(first, 'Title').fill('Half a thought');
  await button(second, 'Use here').click();
  await sees(second, 'Your draft is back');
  assert.equal(await field(second, 'Title').inputValue(), 'Half a thought');
});

test('a form that is not saved is given up only after a question', async () => {
  const { first, second } = await twoTabs('/profile', '/');
  await field(first, 'Display name').fill('A new name');
  await button(second, 'Use here').click();
  await sees(second, 'The other tab has a form that is not saved. Finish it there, or discard it.');
  assert.equal(await field(first, 'Display name').inputValue(), 'A new name');

  await button(second, 'Discard and use here').click();
  await sees(second, 'Walks');
});

test('a tab that does not answer keeps the app, and the other says what to do', async () => {
  const { first, second } = await twoTabs('/');
  await second.evaluate(() => void (BroadcastChannel.prototype.postMessage = () => {}));
  await button(second, 'Use here').click();
  await sees(second, 'The other tab did not answer. Close it, then try again.');
  await first.close();
  await button(second, 'Use here').click();
  await sees(second, 'Walks');
});
