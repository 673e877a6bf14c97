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
  text,
} from './support/browser.js';
import { PASSWORD } from './support/members.js';
import { productForTests } from './support/product.js';
import { assertInView, group, openChecklist } from './support/tracking.js';

const product = productForTests();

const forYouTiles = (page) => group(page, 'For You').getByRole('button');

async function signUp(username) {
  const page = await product.device();
  await page.goto('/');
  await button(page, 'Create an account').click();
  await field(page, 'E-mail').fill(`${username}@example.org`);
  await field(page, 'Username').fill(username);
  await field(page, 'Password').fill(PASSWORD);
  await button(page, 'Sign up').click();
  await checkbox(page, 'Reading').waitFor();
  return page;
}

async function memberDoing(...challenges) {
  const member = await product.member();
  for (const challenge of challenges) await member.start(await member.makeChallenge(challenge));
  return { member, page: await product.signedIn(member) };
}

test('acceptance check 1: For You shows only the categories that a new member picked', async () => {
  const page = await signUp('new_reader');
  await checkbox(page, 'Reading').click();
  await page.getByRole('checkbox', { name: /^Food/ }).click();
  await button(page, 'Save').click();
  await sees(page, 'Start a challenge to see it here');
  await assertAccessible(page);

  const other = await product.member('member', ['reading', 'food-drink']);
  const { results } = await other.api('GET', '/challenges?forYou=true');
  await eventually(async () => {
    await forYouTiles(page).last().scrollIntoViewIfNeeded();
    assert.equal(await forYouTiles(page).count(), results.length);
  });
  const categories = (await forYouTiles(page).allInnerTexts()).map((words) => /^\w+/.exec(words)[0]);
  assert.deepEqual(new Set(categories), new Set(['Reading', 'Food']));
});

test('acceptance check 2: Interests cannot be saved with none picked', async () => {
  const page = await signUp('undecided');
  assert.ok(await button(page, 'Save').isDisabled());
  await checkbox(page, 'Reading').click();
  await button(page, 'Save', { disabled: false }).waitFor();
  await checkbox(page, 'Reading').click();
  await button(page, 'Save', { disabled: true }).waitFor();
});

test('acceptance check 3: the heart puts a challenge under Saved, and takes it away again', async () => {
  const { page } = await memberDoing();
  const [, title] = (await forYouTiles(page).first().innerText()).split('\n');
  await forYouTiles(page).first().click();
  await button(page, 'Save').click();
  await button(page, 'Back').click();
  await button(page, `Unsave ${title}`).waitFor();

  await forYouTiles(page).first().click();
  await button(page, 'Unsave').click();
  await button(page, 'Back').click();
  await sees(page, 'Tap the heart on a challenge to keep it for later.');
  assert.equal(await button(page, `Unsave ${title}`).count(), 0);
});

test('starting a suggestion, even offline, moves it from For You to a card that is in view', async () => {
  const { page } = await memberDoing();
  const [, title] = (await forYouTiles(page).first().innerText()).split('\n');
  await page.context().setOffline(true);
  await forYouTiles(page).first().click();
  await button(page, 'Start').click();
  await sees(page, '0%');
  await button(page, 'Back').click();
  await assertInView(page.getByRole('button', { name: /^Tick / }));
  assert.equal(await text(group(page, 'For You'), title).count(), 0);
});

test('a card ticks its next item with Undo, and keeps its place', async () => {
  const { page } = await memberDoing(
    { title: 'Older', items: ['Run 1 km', 'Swim 2 km'] },
    { title: 'Newer', items: 3 },
  );
  const order = () =>
    page
      .getByRole('button', { name: /^(Older|Newer)$/ })
      .evaluateAll((all) => all.map((each) => each.ariaLabel));
  await button(page, 'Tick Run 1 km').click();
  await button(page, 'Tick Swim 2 km').waitFor();
  for (const words of ['1 of 2', '50%', 'Halfway there']) await sees(page, words);
  assert.deepEqual(await order(), ['Newer', 'Older']);

  await button(page, 'Undo').click();
  await sees(page, '0 of 2');
  await seesNo(page, '50%');
  await assertAccessible(page);
});

test('a double tap ticks one item, and does not run on into Mark complete', async () => {
  const { member, page } = await memberDoing({ title: 'Pair', items: 2 });
  await button(page, 'Tick Step 1').dblclick();
  await button(page, 'Tick Step 2').dblclick();
  await button(page, 'Mark complete').click({ trial: true });
  assert.equal(await page.getByRole('dialog').count(), 0);

  await button(page, 'Mark complete').dblclick();
  await sees(page, 'Challenge complete!');
  await button(page, 'Done').click();
  await sees(page, 'Start a challenge to see it here');
  await eventually(async () => {
    assert.equal((await member.api('GET', '/participations')).results[0].state, 'completed');
  });
});

for (const [reducedMotion, moves] of [
  ['no-preference', true],
  ['reduce', false],
]) {
  test(`the celebration ${moves ? 'throws sparks' : 'keeps still'} when motion is "${reducedMotion}"`, async () => {
    const { page } = await memberDoing({ title: 'Single', items: 1 });
    await page.emulateMedia({ reducedMotion });
    await button(page, 'Tick Step 1').click();
    await button(page, 'Mark complete').click();
    await button(page, 'Done').click({ trial: true });
    const spark = page.getByRole('dialog').locator('[style*=translateY]').first();
    await eventually(async () =>
      assert.equal(!(await spark.getAttribute('style')).includes('translateY(60px)'), moves),
    );
  });
}

test('a challenge that stops being shared says so on its open checklist and on Home', async () => {
  const [owner, friend] = await Promise.all([product.member('owner'), product.member('friend')]);
  await owner.befriend(friend);
  const challenge = await owner.makeChallenge({ title: 'Shared', items: 2, visibility: 'friends' });
  await friend.participate(challenge, { ticks: { [challenge.items[0].id]: { done: true, note: 'Mine' } } });
  const page = await product.signedIn(friend);
  await openChecklist(page, 'Shared');

  await owner.api('PUT', `/challenges/${challenge.id}`, {
    ...challenge,
    visibility: 'private',
    updatedAt: undefined,
  });
  await sees(page, 'No longer shared with you');
  await button(page, 'Back').click();
  await button(page, 'Dismiss').click();
  await page.getByText('This deletes your 1 tick and 1 note for good.').waitFor();
  await button(page, 'Delete').click();
  await seesNo(page, 'No longer shared with you');
  await eventually(async () => assert.deepEqual((await friend.api('GET', '/participations')).results, []));
});

test('once every suggestion is started, For You says so', async () => {
  const member = await product.member();
  const { results } = await member.api('GET', '/challenges?forYou=true');
  for (const challenge of results) await member.participate(challenge, { state: 'abandoned' });
  const page = await product.signedIn(member);
  await sees(page, 'You have started every suggestion');
  await button(page, 'Add interests').click();
  await checkbox(page, 'Reading', { checked: true }).waitFor();
});
