import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { STACK_ROUTES, TAB_ROUTES } from '../mobile/navigation/routes.js';
import { button, field, heading, sees, tab } from './support/browser.js';
import { productForTests } from './support/product.js';

const product = productForTests();

const ROUTES = Object.entries({ ...TAB_ROUTES, ...STACK_ROUTES });

const addressOf = (path, valueOf) => `/${path.replace(/:(\w+)\??/g, (_, name) => valueOf(name))}`;

const FAULTS = /Something went wrong|Sign in again|You're offline|undefined|NaN|\[object|native code/;

/** Opens an address afresh, as a reload does, and gives the words of the screen once it has settled. */
async function wordsAt(page, address) {
  await page.goto(address);
  const screen = page.getByRole('main');
  await screen
    .getByRole('heading')
    .or(screen.getByRole('button', { name: /^(?!Back$)/ }))
    .first()
    .waitFor();
  await screen
    .getByRole('progressbar', { name: /^Loading/ })
    .first()
    .waitFor({ state: 'detached' });
  const words = await screen.innerText();
  assert.doesNotMatch(words, FAULTS, address);
  assert.deepEqual(page.complaints, [], address);
  return words;
}

async function scene() {
  const [member, friend] = [await product.member(), await product.member('friend')];
  await member.befriend(friend);
  const challenge = await member.makeChallenge({ title: 'Shelf by shelf', items: 3, visibility: 'friends' });
  await member.start(challenge, ['2027-01-04']);
  await friend.start(challenge);
  const { url } = await friend.api('POST', '/invites', {});
  const ids = {
    challengeId: challenge.id,
    categoryId: 'reading',
    userId: friend.id,
    code: url.split('/').at(-1),
  };
  const page = await product.signedIn(member);
  await sees(page, 'Shelf by shelf');
  return { page, ids };
}

test('signed in, every address opens its own screen', async () => {
  const { page, ids } = await scene();
  for (const [name, { path }] of ROUTES) {
    const address = addressOf(path, (parameter) => ids[parameter] ?? 0);
    await wordsAt(page, address);
    assert.equal(new URL(page.url()).pathname, address);
    if (name in TAB_ROUTES) await heading(page, name).waitFor();
    else await button(page, 'Back').waitFor();
  }
});

for (const id of ['constructor', '__proto__', randomUUID()]) {
  test(`every address that takes an id finds nothing for ${id.length > 20 ? 'an unknown one' : id}`, async () => {
    const { page } = await scene();
    const withIds = ROUTES.flatMap(([, { path }]) => (path.includes(':') ? addressOf(path, () => id) : []));
    for (const address of [...withIds, `/editor?challengeId=${id}`, `/editor?copyOf=${id}`]) {
      assert.doesNotMatch(await wordsAt(page, address), /Shelf by shelf|Object/, address);
    }
    assert.match(await wordsAt(page, `/challenge/${id}`), /This challenge is not available/);
  });
}

test('signed out, every address leads to Sign-in, and signing in then opens the invite among them', async () => {
  const page = await product.device();
  for (const [, { path }] of ROUTES) {
    await wordsAt(
      page,
      addressOf(path, () => randomUUID()),
    );
    await field(page, 'E-mail').waitFor();
  }
  const { email, password } = await product.member();
  await field(page, 'E-mail').fill(email);
  await field(page, 'Password').fill(password);
  await button(page, 'Sign in').click();
  await page.waitForURL(/\/join\//);
});

test('an address that is no route of a member opens Home', async () => {
  const page = await product.signedIn(await product.member());
  for (const address of ['/nowhere', '/constructor', '/challenge', '/welcome', '/welcome/interests']) {
    await wordsAt(page, address);
    await tab(page, 'Home').waitFor();
  }
});
