import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  assertAccessible,
  button,
  checkbox,
  eventually,
  field,
  sees,
  signIn,
  tab,
} from './support/browser.js';
import { productForTests } from './support/product.js';

const product = productForTests();

async function submit(page, action, values) {
  for (const [label, value] of Object.entries(values)) await field(page, label).fill(value);
  await button(page, action).click();
}

async function welcome() {
  const page = await product.device();
  await page.goto('/');
  return page;
}

test('a taken username is named beside its field, and what was typed stays', async () => {
  const other = await product.member();
  const page = await welcome();
  await button(page, 'Create an account').click();
  await submit(page, 'Sign up', {
    'E-mail': 'second@example.org',
    Username: other.username.toUpperCase(),
    Password: 'long enough',
  });

  await page
    .getByRole('alert')
    .filter({ hasText: /username/i })
    .waitFor();
  assert.equal(await field(page, 'Username').getAttribute('aria-invalid'), 'true');
  assert.equal(await field(page, 'E-mail').inputValue(), 'second@example.org');
  await assertAccessible(page);

  await submit(page, 'Sign up', { Username: 'second_reader' });
  await checkbox(page, 'Reading').waitFor();
  await assertAccessible(page);
});

test('a wrong e-mail and a wrong password get one answer; case and spaces do not matter', async () => {
  const member = await product.member();
  const answers = [];
  let page;
  for (const values of [
    { 'E-mail': 'nobody@example.org', Password: member.password },
    { 'E-mail': member.email, Password: 'not the password' },
  ]) {
    page = await welcome();
    await submit(page, 'Sign in', values);
    answers.push(await page.getByRole('alert').textContent());
  }
  assert.equal(answers[0], answers[1]);

  await submit(page, 'Sign in', { 'E-mail': ` ${member.email.toUpperCase()} `, Password: member.password });
  await tab(page, 'Home').waitFor();
});

test('signing in with no network says so, and "Forgot password?" says whom to ask', async () => {
  const page = await welcome();
  await button(page, 'Forgot password?').click();
  await sees(page, 'Ask whoever runs this server for a new password. Your challenges stay as they are.');

  await page.context().setOffline(true);
  await submit(page, 'Sign in', { 'E-mail': 'reader@example.org', Password: 'long enough' });
  await sees(page, "You're offline. Check your connection and try again.");
});

test('a sign-in whose first sync fails says that the member’s challenges are still to come', async () => {
  const member = await product.member();
  const page = await welcome();
  await page.route('**/api/sync*', (route) => route.abort());
  await submit(page, 'Sign in', { 'E-mail': member.email, Password: member.password });
  await sees(page, 'Any that you have started will appear once the server answers.');
});

test('the black button is "Create an account" until someone has signed in on the device', async () => {
  const page = await welcome();
  const isBlack = (name) =>
    button(page, name).evaluate((element) =>
      [element, ...element.querySelectorAll('*')].some(
        (each) => getComputedStyle(each).backgroundColor === 'rgb(17, 17, 17)',
      ),
    );
  const colours = async () => [await isBlack('Create an account'), await isBlack('Sign in')];
  assert.deepEqual(await colours(), [true, false]);

  await signIn(page, await product.member());
  await tab(page, 'Settings').click();
  await button(page, 'Sign out').click();
  await button(page, 'Sign in').waitFor();
  await page.reload();
  await eventually(async () => assert.deepEqual(await colours(), [false, true]));
});
