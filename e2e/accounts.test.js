import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { startMailServer } from '../server/testing/mailServer.js';
import {
  assertAccessible,
  button,
  checkbox,
  eventually,
  field,
  heading,
  sees,
  signIn,
  tab,
  text,
} from './support/browser.js';
import { productForTests } from './support/product.js';

const mail = await startMailServer();
after(mail.close);

const product = productForTests({ environment: { SMTP_URL: mail.url } });

const DELETED = 'Your account is deleted. Its data leaves our server within a day.';

async function submit(scope, action, values) {
  for (const [label, value] of Object.entries(values)) await field(scope, label).fill(value);
  await button(scope, action).click();
}

async function onSettings(member) {
  const page = await product.signedIn(member);
  await tab(page, 'Settings').click();
  return page;
}

/** The server gets these requests, and the page no answer. */
const loseAnswers = (page, path, times) =>
  page.route(`**/api${path}`, (route) => route.fetch().then(() => route.abort()), { times });

async function readsPrivacy(page) {
  const [opened] = await Promise.all([page.context().waitForEvent('page'), button(page, 'Privacy').click()]);
  await heading(opened, 'Who sees it').waitFor();
  await assertAccessible(opened);
  await opened.close();
}

test('a forgotten password is reset with a code from the mail, even if the answer is lost', async () => {
  const member = await product.member();
  const page = await product.device();
  await page.goto('/');
  await submit(page, 'Forgot password?', { 'E-mail': member.email });
  await button(page, 'Send a code').click();
  await sees(page, `If ${member.email} has an account, a code is on its way. It works for 15 minutes.`);
  await page.reload();
  await submit(page, 'Forgot password?', { 'E-mail': member.email });
  await button(page, 'I have a code').click();
  await sees(page, `Enter the latest code for ${member.email}. A code works for 15 minutes.`);
  const { code } = await mail.next();
  await submit(page, 'Set password', { Code: '0000 0000', 'New password': 'a brand new one' });
  await sees(page, 'That code is wrong or no longer works. Use the latest one.');
  await assertAccessible(page);

  await loseAnswers(page, '/auth/reset', 1);
  await submit(page, 'Set password', { Code: code });
  await tab(page, 'Home').waitFor();
  await assert.rejects(member.api('GET', '/me'), /401/);
});

test('Settings shows the e-mail address and changes it, and an ended session fills it in', async () => {
  const member = await product.member();
  const page = await onSettings(member);
  await readsPrivacy(page);
  await text(page, member.email).click();
  await submit(page, 'Save', { 'E-mail': 'Mended@example.org', 'Current password': 'a slip' });
  await sees(page, 'That is not your current password.');
  await assertAccessible(page);
  await submit(page, 'Save', { 'Current password': member.password });
  await sees(page, 'mended@example.org');

  await member.api('POST', '/auth/password', { currentPassword: member.password, newPassword: 'a new one!' });
  await page.reload();
  await sees(page, 'Your session has ended. Sign in to carry on.');
  assert.equal(await field(page, 'E-mail').inputValue(), 'mended@example.org');
  await submit(page, 'Sign in', { Password: 'a new one!' });
  await tab(page, 'Home').waitFor();
});

test('a password change whose answer is lost is found out, at once or by Retry', async () => {
  const member = await product.member();
  const page = await onSettings(member);
  const changed = 'Password changed. Your other devices are signed out.';
  await button(page, 'Change password').click();
  await loseAnswers(page, '/auth/password', 2);
  await submit(page, 'Save', { 'Current password': member.password, 'New password': 'the second one' });
  await page.getByText('Could not tell whether your password was changed.').waitFor();
  await button(page, 'Retry').click();
  await sees(page, changed);

  await button(page, 'Change password').click();
  await loseAnswers(page, '/auth/password', 1);
  await submit(page, 'Save', { 'Current password': 'the second one', 'New password': 'the third one' });
  await button(page, 'Sign out').click();
  await signIn(page, { ...member, password: 'the third one' });
});

test('a deletion whose answer is lost is reported as done', async () => {
  const page = await onSettings(await product.member());
  await loseAnswers(page, '/deletion-requests', 1);
  await button(page, 'Delete account').click();
  await button(page, 'Delete for good').click();
  await sees(page, DELETED);
});

test('/delete-account works without scripts, and a device of that account then clears itself', async () => {
  const member = await product.member();
  const page = await product.signedIn(member);
  const web = await product.device({ javaScriptEnabled: false });
  await web.goto('/delete-account');
  for (const password of ['a slip', member.password]) {
    await checkbox(web, 'I understand that this cannot be undone').check();
    await submit(web, 'Delete for good', { 'E-mail': member.email, Password: password });
    await web.getByText(password === 'a slip' ? 'Wrong e-mail or password.' : 'Its data leaves').waitFor();
  }

  await page.reload();
  await sees(page, DELETED);
  assert.equal(await field(page, 'E-mail').inputValue(), '');
  assert.equal(await button(page, 'Export what this device holds').count(), 0);
  await page.goto('/delete-account/');
  await button(page, 'Delete for good').waitFor();
  await assertAccessible(page);
});

test('signing out offline ends the session once back online', async () => {
  const page = await onSettings(await product.member());
  const { token } = await page.evaluate(() => JSON.parse(localStorage['challenge-tracker.session']));
  const headers = { authorization: `Bearer ${token}` };
  const status = async () => (await fetch(`${product.server.url}/api/me`, { headers })).status;
  await page.context().setOffline(true);
  await button(page, 'Sign out').click();
  await button(page, 'Sign in').waitFor();
  assert.equal(await status(), 200);

  await page.context().setOffline(false);
  await eventually(async () => assert.equal(await status(), 401));
  await page.waitForFunction((ended) => !JSON.stringify(localStorage).includes(ended), token);
});

test('Welcome says what the app is for, and the first Interests screen can sign out', async () => {
  const page = await product.device();
  await page.goto('/');
  await sees(page, 'Find a challenge, or make your own');
  await readsPrivacy(page);
  await button(page, 'Create an account').click();
  await submit(page, 'Sign up', { 'E-mail': 'typo@example.org', Username: 'typo', Password: 'long enough' });
  await checkbox(page, 'Music').click();
  await button(page, 'Sign out').click();
  await button(page, 'Sign in').waitFor();
});

test('Interests asks before it drops changes, and not when they are saved or undone', async () => {
  const member = await product.member();
  const page = await onSettings(member);
  await text(page, 'Interests').click();
  await checkbox(page, 'Music').click();
  await button(page, 'Back').click();
  await button(page, 'Keep editing').click();
  await checkbox(page, 'Music', { checked: true }).click();
  await button(page, 'Back').click();

  await text(page, 'Interests').click();
  await checkbox(page, 'Travel').click();
  await button(page, 'Back').click();
  await button(page, 'Discard').click();

  await text(page, 'Interests').click();
  await checkbox(page, 'Music').click();
  await button(page, 'Save').click();
  await tab(page, 'Home', { selected: true }).waitFor();
  await eventually(async () =>
    assert.deepEqual((await member.api('GET', '/me')).interestIds, ['reading', 'music']),
  );
});

test('unsent photos of an account that signed out here go once it is deleted', async () => {
  const member = await product.member();
  await member.start(await member.makeChallenge({ title: 'Walks', items: 3 }));
  const page = await product.signedIn(member);
  await button(page, 'Tick Step 1').waitFor();
  await page.route('**/api/participations/*', (route) => route.abort());
  await button(page, 'Tick Step 1').click();
  const folder = `photos/unsent-${member.id}`;
  await page.evaluate(async (name) => void (await caches.open(name)), folder);
  await tab(page, 'Settings').click();
  await button(page, 'Sign out').click();
  await sees(page, 'Signed out. This device keeps 1 unsent change for your next sign-in.');
  const isKept = () => page.evaluate((name) => caches.has(name), folder);
  assert.ok(await isKept());

  await member.api('POST', '/deletion-requests');
  await page.reload();
  await eventually(async () => assert.equal(await isKept(), false));
});
