import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertAccessible, button, checkbox, field, heading, sees, tab, text } from './support/browser.js';
import { productForTests } from './support/product.js';

const product = productForTests();

const CLIPBOARD = { permissions: ['clipboard-read', 'clipboard-write'] };

async function copyLink(page) {
  await button(page, 'Copy link').click();
  await button(page, 'Copied').waitFor();
  return page.evaluate(() => navigator.clipboard.readText());
}

async function follow(page, url) {
  await page.goto(url);
  await page.locator('a[href*="?invite="]').click();
}

test('an invite survives a reload and sign-up, and shows its title only once both agree', async () => {
  const owner = await product.member('owner');
  const challenge = await owner.makeChallenge({ title: 'Quiet plan', items: 2 });
  const ownerPage = await product.signedIn(owner, CLIPBOARD);
  await ownerPage.goto(`/challenge/${challenge.id}`);
  await button(ownerPage, 'Share invite').click();
  await button(ownerPage, 'Cancel').click();
  await sees(ownerPage, 'Reading · Only me');
  await button(ownerPage, 'Share invite').click();
  await button(ownerPage, 'Make visible').click();
  const url = await copyLink(ownerPage);
  await assertAccessible(ownerPage);

  const page = await product.device();
  await follow(page, url);
  await sees(page, 'Sign in or create an account to open your invite.');
  await page.reload();
  await button(page, 'Create an account').click();
  await field(page, 'E-mail').fill('guest@example.org');
  await field(page, 'Username').fill('guest');
  await field(page, 'Password').fill('long enough');
  const signingUp = page.waitForRequest('**/api/auth/signup');
  await button(page, 'Sign up').click();
  assert.equal((await signingUp).postDataJSON().invite, url.split('/').at(-1));
  await checkbox(page, 'Music').click();
  await button(page, 'Save').click();

  await heading(page, `${owner.username} invited you`).waitFor();
  await assertAccessible(page);
  assert.deepEqual((await owner.api('GET', '/friendships')).results, []);
  await button(page, `Add friend @${owner.username}`).click();
  await sees(page, `You will be friends once ${owner.username} accepts.`);
  assert.doesNotMatch(await page.content(), /Quiet plan/);

  const [request] = (await owner.api('GET', '/friendships')).results;
  await owner.api('PUT', `/friendships/${request.id}`, { state: 'accepted' });
  await page.reload();
  await text(page, 'Quiet plan').click();
  await button(page, 'Start').waitFor();
});

test('your own link says that it is yours, and does not open again', async () => {
  const page = await product.signedIn(await product.member(), CLIPBOARD);
  await tab(page, 'Friends').click();
  await button(page, 'Invite').click();
  await follow(page, await copyLink(page));

  await sees(page, 'This is your own invite');
  await button(page, 'Back').click();
  await tab(page, 'Home').waitFor();
  await page.reload();
  await tab(page, 'Friends').click();
  await sees(page, 'No friends here yet');
});

test('an invite waits for changes that have not reached the server, and says so', async () => {
  const owner = await product.member('owner');
  const challenge = await owner.makeChallenge({ title: 'Quiet plan', items: 2 });
  const page = await product.signedIn(owner);
  await page.goto(`/challenge/${challenge.id}`);
  await button(page, 'Share invite').click();

  await page.context().setOffline(true);
  await button(page, 'Make visible').click();
  await sees(page, '1 change must reach the server first. Check your connection and try again.');
  await page.context().setOffline(false);
  await button(page, 'Retry').click();

  await button(page, 'Copy link').waitFor();
  assert.equal((await owner.api('GET', `/challenges/${challenge.id}`)).visibility, 'friends');
});

test('an invite to someone else’s challenge says whom to ask, waits on Home, and then offers Start', async () => {
  const [owner, inviter, guest] = await Promise.all(
    ['owner', 'inviter', 'guest'].map((role) => product.member(role)),
  );
  await owner.befriend(inviter);
  const challenge = await owner.makeChallenge({ title: 'Passed on', items: 2, visibility: 'friends' });
  const { url } = await inviter.api('POST', '/invites', { challengeId: challenge.id });
  const page = await product.signedIn(guest);
  await follow(page, url);
  await sees(page, `Add ${owner.username} as a friend`);
  await button(page, `Add friend @${owner.username}`).click();
  await sees(page, `Waiting for ${owner.username}`);
  await button(page, 'Back').click();
  await button(page, `Open the invite from ${inviter.username}`).waitFor();
  await page.reload();
  await sees(page, `Waiting for ${owner.username}`);
  await assertAccessible(page);

  const { id } = (await owner.api('GET', '/friendships')).results.find(({ state }) => state === 'pending');
  await owner.api('PUT', `/friendships/${id}`, { state: 'accepted' });
  await page.reload();
  await button(page, 'Start Passed on').click();
  await checkbox(page, 'Step 1').waitFor();
  await button(page, 'Back').click();
  await button(page, 'Tick Step 1').waitFor();
  assert.equal(await button(page, 'Start Passed on').count(), 0);
});

test('a dismissed invite leaves Home for good', async () => {
  const [owner, guest] = [await product.member('owner'), await product.member('guest')];
  const challenge = await owner.makeChallenge({ title: 'Not for me', items: 2, visibility: 'friends' });
  const page = await product.signedIn(guest);
  await follow(page, (await owner.api('POST', '/invites', { challengeId: challenge.id })).url);
  await sees(page, `Add ${owner.username} as a friend`);
  await button(page, 'Back').click();
  const dismiss = button(page, `Dismiss the invite from ${owner.username}`);
  await dismiss.click();
  await dismiss.waitFor({ state: 'detached' });
  await tab(page, 'Friends').click();
  await sees(page, 'No friends here yet');
  await page.goto('/');
  await heading(page, 'For You').waitFor();
  assert.equal(await dismiss.count(), 0);
});

test('an invite that is no longer shared says on Home whose it was', async () => {
  const [owner, guest] = [await product.member('owner'), await product.member('guest')];
  const challenge = await owner.makeChallenge({ title: 'Withdrawn', items: 2, visibility: 'friends' });
  const { url } = await owner.api('POST', '/invites', { challengeId: challenge.id });
  const page = await product.signedIn(guest);
  await follow(page, url);
  await sees(page, `Add ${owner.username} as a friend`);
  await owner.api('PUT', `/challenges/${challenge.id}`, {
    ...challenge,
    visibility: 'private',
    updatedAt: undefined,
  });
  await page.reload();
  await sees(page, `The challenge from ${owner.username} is no longer shared`);
  await button(page, 'Back').click();
  await button(page, `Dismiss the invite from ${owner.username}`).waitFor();
  await sees(page, `The challenge from ${owner.username} is no longer shared`);
});

test("the Invite screen's own address outlasts a sign-up too", async () => {
  const owner = await product.member('owner');
  const page = await product.device();
  await page.goto(`/join/${(await owner.api('POST', '/invites', {})).code}`);
  await sees(page, 'Sign in or create an account to open your invite.');
  await button(page, 'Create an account').click();
  await field(page, 'E-mail').fill('joiner@example.org');
  await field(page, 'Username').fill('joiner');
  await field(page, 'Password').fill('long enough');
  await button(page, 'Sign up').click();
  await checkbox(page, 'Music').click();
  await button(page, 'Save').click();
  await heading(page, `${owner.username} invited you`).waitFor();

  await page.reload();
  await heading(page, `${owner.username} invited you`).waitFor();
  await button(page, 'Back').click();
  await tab(page, 'Home').waitFor();
});
