import assert from 'node:assert/strict';
import { test } from 'node:test';
import { button, eventually, field, heading, sees, seesNo, signIn, tab, text } from './support/browser.js';
import { productForTests } from './support/product.js';

const product = productForTests();

const TITLE = 'Quokka spotting';

async function scene() {
  const [owner, friend] = [await product.member('owner'), await product.member('friend')];
  await owner.befriend(friend);
  const challenge = await owner.makeChallenge({
    title: TITLE,
    items: 2,
    categoryId: 'music',
    visibility: 'friends',
  });
  return { owner, friend, challenge };
}

async function search(page, words) {
  await tab(page, 'Search').click();
  await field(page, 'Search challenges').fill(words);
}

async function scrollTo(page, words) {
  await page.mouse.move(200, 400);
  await eventually(async () => {
    await page.mouse.wheel(0, 600);
    assert.ok(await text(page, words).isVisible());
  });
}

const LISTS = {
  Search: (page) => search(page, 'quokka'),
  async 'a category'(page) {
    await tab(page, 'Search').click();
    await button(page, 'Music').click();
    await scrollTo(page, TITLE);
  },
  async "a friend's profile"(page, friend) {
    await tab(page, 'Friends').click();
    await text(page, `@${friend.username}`).click();
  },
};

for (const [name, open] of Object.entries(LISTS)) {
  test(`a challenge deleted from ${name} leaves it, though the server has yet to hear`, async () => {
    const { owner, friend, challenge } = await scene();
    await friend.start(challenge);
    const page = await product.signedIn(owner);
    await page.route(
      '**/api/challenges/*',
      (route) => route.request().method() === 'DELETE' || route.continue(),
    );
    await open(page, friend);
    await text(page, TITLE).click();
    await button(page, 'Delete').click();
    const readAgain = page.waitForResponse(/text=|category=|\/participations/);
    await button(page.getByRole('dialog').or(page.getByRole('alertdialog')), 'Delete').click();

    assert.match(await (await readAgain).text(), /Quokka/);
    await heading(page, 'Challenge').waitFor({ state: 'detached' });
    assert.equal(await text(page, TITLE).count(), 0);
  });
}

test("a challenge found to be deleted leaves the list without waiting for the list's answer", async () => {
  const { owner, friend, challenge } = await scene();
  const page = await product.signedIn(friend);
  await search(page, 'quokka');
  await sees(page, TITLE);
  await owner.api('DELETE', `/challenges/${challenge.id}`);
  await page.route(/text=/, () => {});

  await text(page, TITLE).click();
  await sees(page, 'This challenge is not available');
  await button(page, 'Back').click();
  await heading(page, 'Search').waitFor();
  assert.equal(await text(page, TITLE).count(), 0);
});

test('a heart tapped offline in a list is under Saved at once, and opens once back online', async () => {
  const { friend } = await scene();
  const page = await product.signedIn(friend);
  await search(page, 'quokka');
  await sees(page, TITLE);
  await page.context().setOffline(true);
  await button(page, `Save ${TITLE}`).click();

  await tab(page, 'Home').click();
  await heading(page, 'Saved').waitFor();
  await page.getByRole('button', { name: new RegExp(`^${TITLE}`) }).click();
  await sees(page, "You're offline");
  await page.context().setOffline(false);
  await sees(page, 'Step 2');
});

test('taking the heart off a challenge that was deleted meanwhile is no failure', async () => {
  const { owner, friend, challenge } = await scene();
  await friend.api('PUT', '/saves', { challengeId: challenge.id, saved: true });
  const page = await product.signedIn(friend);
  await sees(page, TITLE);
  await page.context().setOffline(true);
  await owner.api('DELETE', `/challenges/${challenge.id}`);
  await button(page, `Unsave ${TITLE}`).click();
  await sees(page, 'Offline · 1 change waiting');

  await page.context().setOffline(false);
  await seesNo(page, 'Offline · 1 change waiting');
  assert.equal(await page.getByText(/set aside/).count(), 0);
});

const TROUBLE = 'Something went wrong on the server.';

for (const status of [500, 429]) {
  test(`a ${status} gives the server's words and Retry, and never says that the member is offline`, async () => {
    const { friend } = await scene();
    const page = await product.signedIn(friend);
    async function saysTrouble() {
      await sees(page, TROUBLE);
      assert.equal(await page.getByText(/offline/i).count(), 0);
    }
    await search(page, 'quokka');
    await sees(page, TITLE);
    product.server.failWith(status);

    await text(page, TITLE).click();
    await saysTrouble();
    await button(page, 'Retry').click();
    await sees(page, 'Server not answering');
    await button(page, 'Back').click();
    await saysTrouble();
    await button(page, 'Clear').click();
    await saysTrouble();
    await button(page, 'Reading').click();
    await heading(page, 'On this device').waitFor();
    await saysTrouble();
    await button(page, 'Back').click();
    await tab(page, 'Friends').click();
    await saysTrouble();

    product.server.failWith(null);
    await page.getByText(/^@owner_/).waitFor();
  });
}

test("one account's answers are never shown to the next, even those still on their way", async () => {
  const { owner, friend } = await scene();
  const page = await product.signedIn(owner);
  await tab(page, 'Friends').click();
  await sees(page, `@${friend.username}`);
  await page.route('**/api/friendships*', () => {});
  await tab(page, 'Home').click();
  await Promise.all([page.waitForRequest(/friendships/), tab(page, 'Friends').click()]);
  await tab(page, 'Settings').click();
  await button(page, 'Sign out').click();

  await signIn(page, await product.member());
  await Promise.all([page.waitForRequest(/friendships/), tab(page, 'Friends').click()]);
  await page.getByRole('progressbar', { name: 'Loading' }).waitFor();
  assert.equal(await page.getByText(friend.username).count(), 0);
});
