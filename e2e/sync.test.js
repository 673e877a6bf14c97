import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  assertAccessible,
  button,
  checkbox,
  eventually,
  field,
  sees,
  seesNo,
  signIn,
  tab,
  text,
} from './support/browser.js';
import { CLIPBOARD, madeBy, openEdit } from './support/editor.js';
import { productForTests } from './support/product.js';

const product = productForTests({ catalogue: false });

const FAILED = 'Could not reach the server. Your changes are kept here.';

async function openChecklist(page) {
  await text(page, 'Walks').click();
  await button(page, 'Progress').waitFor();
}

/** A member on the checklist of a started challenge of four items. */
async function underWay(options) {
  const member = await product.member('owner');
  const challenge = await member.makeChallenge({ title: 'Walks', items: 4 });
  await member.start(challenge);
  const page = await product.signedIn(member, options);
  await openChecklist(page);
  return { member, challenge, page };
}

const isTicked = (page, name) => checkbox(page, name, { checked: true }).waitFor();

const reachesServer = (member, progress) =>
  eventually(async () =>
    assert.equal((await member.api('GET', '/participations')).results[0].progress, progress),
  );

/** Unlike going offline, this lets the page itself load. */
const cutOffApi = (page) => page.context().route('**/api/**', (route) => route.abort());

test('acceptance check 11: an offline tick shows at once, and on a second device after reconnecting', async () => {
  const { member, page } = await underWay();
  const second = await product.signedIn(member);
  await openChecklist(second);
  second.on('load', () => second.complaints.push('The second device reloaded.'));

  await page.context().setOffline(true);
  await checkbox(page, 'Step 1').click();
  await isTicked(page, 'Step 1');
  await sees(page, 'Offline · 1 change waiting');
  await checkbox(second, 'Step 1', { checked: false }).waitFor();

  await page.context().setOffline(false);
  await isTicked(second, 'Step 1');
  await sees(second, '25%');
  await seesNo(page, 'Offline · 1 change waiting');
});

test('being offline is a quiet line, and the waiting changes outlive a reload', async () => {
  const { member, page } = await underWay();
  await cutOffApi(page);
  for (const step of ['Step 1', 'Step 2', 'Step 3']) await checkbox(page, step).click();
  await sees(page, 'Offline · 3 changes waiting');
  assert.equal(await button(page, 'Retry').count(), 0);
  // A round ends with the queue stored, so the start of the next shows that it is.
  for (let rounds = 0; rounds < 2; rounds += 1) await page.waitForEvent('requestfailed');

  await page.reload();
  await sees(page, '75%');
  await sees(page, 'Offline · 3 changes waiting');
  await page.context().unrouteAll();
  await reachesServer(member, 75);
});

test('a failing server shows the toast once, and Retry sends the write', async () => {
  const { member, page } = await underWay();
  product.server.failWith(500);
  await checkbox(page, 'Step 1').click();
  await sees(page, FAILED);
  await sees(page, 'Server not answering · 1 change waiting');
  await seesNo(page, FAILED);
  await (await page.waitForResponse((response) => response.status() === 500)).finished();
  assert.equal(await text(page, FAILED).count(), 0);

  product.server.failWith(null);
  await page.evaluate(() => window.dispatchEvent(new Event('online')));
  await reachesServer(member, 25);

  await seesNo(page, 'Server not answering · 1 change waiting');
  product.server.failWith(500);
  await checkbox(page, 'Step 2').click();
  // Only a Retry that fails brings the toast back.
  await button(page, 'Retry').click();
  await sees(page, FAILED);
  product.server.failWith(null);
  await button(page, 'Retry').click();
  await reachesServer(member, 50);
});

test('an edit to a challenge deleted elsewhere is set aside, and its text can be copied or kept', async () => {
  const { member, challenge, page } = await underWay(CLIPBOARD);
  await openEdit(page, challenge);
  await cutOffApi(page);
  await field(page, 'Title').fill('Long walks');
  await button(page, 'Save').click();
  await button(page, 'Edit').waitFor();
  for (let rounds = 0; rounds < 2; rounds += 1) await page.waitForEvent('requestfailed');
  await member.api('DELETE', `/challenges/${challenge.id}`);
  await page.goto('/');
  await page.context().unrouteAll();

  await button(page, 'Review').click();
  await sees(page, 'An edit to a challenge');
  await assertAccessible(page);
  await button(page, 'Copy text').click();
  await sees(page, 'Copied');
  assert.equal(
    await page.evaluate(() => navigator.clipboard.readText()),
    'Long walks\nStep 1\nStep 2\nStep 3\nStep 4',
  );

  await button(page, 'Keep as a new challenge').click();
  await sees(page, '“Long walks” is now in My challenges');
  await eventually(async () => {
    const made = await madeBy(member);
    assert.deepEqual(
      made.map((each) => [each.title, ...each.items.map((item) => item.text)]),
      [['Long walks', 'Step 1', 'Step 2', 'Step 3', 'Step 4']],
    );
  });
});

test('several set-aside writes are discarded together, after a question', async () => {
  const { member, challenge, page } = await underWay();
  await page.context().setOffline(true);
  for (const step of ['Step 1', 'Step 2']) await checkbox(page, step).click();
  await button(page, 'Back').click();
  await member.api('DELETE', `/challenges/${challenge.id}`);
  await page.context().setOffline(false);

  await sees(page, '2 changes could not be saved');
  await button(page, 'Review').click();
  await button(page, 'Discard all').click();
  await button(page.getByRole('dialog'), 'Discard').click();
  await sees(page, 'Nothing is set aside');
});

test('a 401 returns to Sign-in; the next member sees nothing of the first, whose tick arrives later', async () => {
  const { member, page } = await underWay();
  const next = await product.member('next');
  await page.route('**/api/participations/*', (route) =>
    route.fulfill({ status: 401, json: { error: { code: 'no_session', message: 'Sign in again.' } } }),
  );
  await checkbox(page, 'Step 1').click();
  await sees(page, 'Your session has ended. This device keeps 1 unsent change for your next sign-in.');
  await eventually(async () => assert.equal(await page.evaluate(() => localStorage.length), 0));
  await page.unrouteAll();

  await signIn(page, next);
  await sees(page, 'Start a challenge to see it here');
  assert.doesNotMatch(await page.content(), /Walks/);
  await reachesServer(member, 0);

  await tab(page, 'Settings').click();
  await button(page, 'Sign out').click();
  await signIn(page, member);
  await reachesServer(member, 25);
});

test('signing out with unsent changes says so, takes its Undo away, and keeps them for the next sign-in', async () => {
  const { member, page } = await underWay();
  await cutOffApi(page);
  for (const step of ['Step 1', 'Step 2', 'Step 2']) await checkbox(page, step).click();
  await button(page, 'Back').click();
  await tab(page, 'Settings').click();
  await button(page, 'Sign out').click();
  await sees(page, 'Signed out. This device keeps 3 unsent changes for your next sign-in.');
  assert.doesNotMatch(await page.content(), new RegExp(`Walks|Step 2|Undo|${member.username}`));

  await page.context().unrouteAll();
  await page.goto('/');
  await signIn(page, member);
  await reachesServer(member, 25);
});
