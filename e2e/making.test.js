import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  assertAccessible,
  button,
  checkbox,
  eventually,
  field,
  heading,
  radio,
  sees,
  seesNo,
  signIn,
  tab,
} from './support/browser.js';
import {
  inMenuOf,
  madeBy,
  openEdit,
  openNewChallenge,
  reloadOnceStored,
  rowTexts,
  savedTexts,
  seesRows,
} from './support/editor.js';
import { productForTests } from './support/product.js';

const product = productForTests();

test('acceptance check 4: a title and three items make a challenge that starts at 0%', async () => {
  const member = await product.member('maker', ['music', 'reading']);
  const page = await product.signedIn(member);
  await openNewChallenge(page);
  await page.keyboard.type('Three tunes\nJig\nReel\nAir\n');
  await assertAccessible(page);
  const controls = page.locator('button, input, textarea, [role=radio]').filter({ visible: true });
  assert.equal(await controls.count(), 18);
  await button(page, 'Save').click();

  await heading(page, 'Three tunes').waitFor();
  await heading(page, '3 items').waitFor();
  await button(page, 'Start').click();
  await sees(page, '0%');
  await checkbox(page, 'Air').waitFor();

  await savedTexts(member, ['Jig', 'Reel', 'Air']);
  const [{ categoryId, visibility }] = await madeBy(member);
  assert.deepEqual([categoryId, visibility], ['music', 'private']);
});

test('acceptance check 12: a friend sees that the owner removed a shared challenge', async () => {
  const [owner, friend] = await Promise.all([product.member('owner'), product.member('friend')]);
  await owner.befriend(friend);
  const challenge = await owner.makeChallenge({ title: 'Cold dips', items: 4, visibility: 'friends' });
  await Promise.all([owner.start(challenge), friend.start(challenge, ['2026-12-01'])]);

  const ownerPage = await product.signedIn(owner);
  await ownerPage.goto(`/challenge/${challenge.id}`);
  await button(ownerPage, 'Delete').click();
  await button(ownerPage.getByRole('dialog', { name: 'Delete “Cold dips”?' }), 'Delete').click();
  await sees(ownerPage, 'Start a challenge to see it here');
  await eventually(async () => assert.deepEqual(await madeBy(owner), []));

  const friendPage = await product.signedIn(friend);
  await sees(friendPage, 'Challenge removed by owner');
  assert.equal((await friend.api('GET', '/participations')).results[0].state, 'abandoned');
  await button(friendPage, 'Dismiss').click();
  await seesNo(friendPage, 'Challenge removed by owner');
});

test('Save says what is missing, and text of any kind comes back as typed, made offline', async () => {
  const member = await product.member();
  const page = await product.signedIn(member);
  await sees(page, 'Start a challenge to see it here');
  await page.context().setOffline(true);
  await openNewChallenge(page);
  await button(page, 'Save').click();
  await sees(page, 'Give the challenge a title.');
  await sees(page, 'Add at least one item.');

  const title = '👩‍👩‍👧🇬🇧é'.repeat(10);
  const items = ['<img src="x" onerror="alert(1)"> &amp;', 'اقرأ كتاباً', '- **Café** ☕'];
  await field(page, 'Title').fill(title);
  await sees(page, '80 / 80');
  await field(page, 'Description').fill('One line\nand another');
  for (const [index, item] of items.entries()) await field(page, `Item ${index + 1}`).fill(item);
  await button(page, 'Category: Reading').click();
  await radio(page, 'Music').click();
  await button(page, 'Who can see it: Only me').click();
  await radio(page, 'Friends').click();
  await button(page, 'Save').click();
  await heading(page, title).waitFor();
  for (const item of items) await sees(page, item);

  await page.context().setOffline(false);
  await savedTexts(member, items);
  const [saved] = await madeBy(member);
  assert.deepEqual(
    [saved.title, saved.description, saved.categoryId, saved.visibility],
    [title, 'One line\nand another', 'music', 'friends'],
  );
});

test('editing a running challenge keeps ticks, and warns before removing one', async () => {
  const member = await product.member();
  const challenge = await member.makeChallenge({ title: 'Scales', items: ['C', 'G', 'D', 'A'] });
  await member.start(challenge, ['2026-12-01', '2026-12-02']);
  const page = await product.signedIn(member);
  await page.goto(`/challenge/${challenge.id}/checklist`);
  await button(page, 'More').click();
  await button(page, 'Edit').click();

  await field(page, 'Item 1').fill('C major');
  await inMenuOf(page, 'item 1', 'Move up or down');
  await button(page, 'Move item 1 down').click();
  await inMenuOf(page, 'item 1', 'Remove');
  await sees(page, 'You had ticked this. Removed “G”');
  await button(page, 'Save').click();
  await heading(page, 'Remove 1 ticked item?').waitFor();
  await button(page, 'Remove and save').click();

  await button(page, 'Continue · 33%').click();
  await checkbox(page, 'C major', { checked: true }).waitFor();
  await savedTexts(member, ['C major', 'D', 'A']);
});

test('Duplicate makes a private copy of a catalogue challenge, which only its owner may edit', async () => {
  const member = await product.member();
  const [{ id }] = (await member.api('GET', '/challenges?category=london')).results;
  const original = await member.api('GET', `/challenges/${id}`);
  const page = await product.signedIn(member);
  await page.goto(`/challenge/${id}`);
  await button(page, 'Duplicate').waitFor();
  assert.equal(await button(page, 'Edit').or(button(page, 'Delete')).count(), 0);
  await page.goto(`/editor?challengeId=${id}`);
  await sees(page, 'This challenge cannot be edited');

  await page.goto(`/challenge/${id}`);
  await button(page, 'Duplicate').click();
  await button(page, 'Save').click();
  await button(page, 'Edit').waitFor();
  await savedTexts(
    member,
    original.items.map(({ text }) => text),
  );
  const [copy] = await madeBy(member);
  assert.deepEqual([copy.title, copy.categoryId, copy.visibility], [original.title, 'london', 'private']);
});

test('leaving asks first; a draft outlasts leaving and a reload, until it is discarded', async () => {
  const page = await product.signedIn(await product.member());
  await openNewChallenge(page);
  await button(page, 'Back').click();
  await openNewChallenge(page);
  await page.keyboard.type('Half done\nFirst');

  await page.goBack();
  await button(page, 'Keep editing').click();
  await button(page, 'Back').click();
  await button(page, 'Keep draft').click();
  await sees(page, 'Draft · 1 item');
  await reloadOnceStored(page);
  await sees(page, 'Draft · 1 item');

  await openNewChallenge(page);
  await sees(page, 'Your draft is back');
  assert.deepEqual(await rowTexts(page), ['First', '']);
  await field(page, 'Item 2').fill('Second');
  await button(page, 'Back').click();
  await button(page, 'Discard changes').click();
  await sees(page, 'Draft · 1 item');

  await openNewChallenge(page);
  await seesRows(page, ['First', '']);
  await button(page, 'Discard draft').click();
  await button(page, 'Discard').click();
  await seesRows(page, ['']);
  await button(page, 'Back').click();
  await tab(page, 'Home').waitFor();
  await seesNo(page, 'Half done');
});

test('a draft can be discarded when its original has gone', async () => {
  const member = await product.member();
  const challenge = await member.makeChallenge({ title: 'Pies', items: ['Apple'] });
  const page = await product.signedIn(member);
  await page.goto(`/challenge/${challenge.id}`);
  await button(page, 'Duplicate').click();
  await field(page, 'Title').fill('More pies');
  await button(page, 'Back').click();
  await button(page, 'Keep draft').click();
  await button(page, 'Delete').click();
  await button(page.getByRole('dialog'), 'Delete').click();

  await page.getByRole('button', { name: 'More pies' }).click();
  await button(page, 'Discard draft').click();
  await button(page, 'Discard').click();
  await tab(page, 'Home').waitFor();
  await seesNo(page, 'More pies');
});

test('several removals are all undone, latest first, from the toast or from beside Save', async () => {
  const page = await product.signedIn(await product.member());
  await openNewChallenge(page);
  await page.keyboard.type('Trees\nOak\nAsh\nElm\nYew');
  for (const number of [2, 3, 1]) await inMenuOf(page, `item ${number}`, 'Remove');
  await seesRows(page, ['Elm', '']);
  await assertAccessible(page);

  await button(page, 'Undo').click();
  await sees(page, 'Removed “Yew”');
  await button(page, 'Undo').click();
  await button(page, 'Bring back Ash').click();
  await seesRows(page, ['Oak', 'Ash', 'Elm', 'Yew', '']);
  await seesNo(page, 'Removed “Ash”');
});

test('a session that ends is not held up by the Editor, and the draft waits', async () => {
  const member = await product.member();
  const page = await product.signedIn(member);
  await openNewChallenge(page);
  await page.keyboard.type('Interrupted\nStill here');
  product.server.failWith(401);
  await page.evaluate(() => window.dispatchEvent(new Event('online')));
  await button(page, 'Sign in').waitFor();
  product.server.failWith(null);

  await signIn(page, member);
  await page.getByRole('button', { name: 'Interrupted' }).click();
  await sees(page, 'Your draft is back');
  assert.deepEqual(await rowTexts(page), ['Still here', '']);
});

test('a draft leaves alone an item that was added elsewhere since it was opened', async () => {
  const member = await product.member();
  const challenge = await member.makeChallenge({ title: 'Walks', items: ['Moor', 'Coast'] });
  const page = await product.signedIn(member);
  await openEdit(page, challenge);
  await inMenuOf(page, 'item 1', 'Remove');
  await button(page, 'Back').click();
  await button(page, 'Keep draft').click();

  const items = [...challenge.items, { id: crypto.randomUUID(), text: 'Forest' }];
  await member.api('PUT', `/challenges/${challenge.id}`, { title: 'Walks', categoryId: 'reading', items });
  await heading(page, '3 items').waitFor();
  await button(page, 'Edit').click();
  await button(page, 'Save').click();
  await savedTexts(member, ['Coast', 'Forest']);
});

test('an edit of a challenge that is deleted meanwhile is saved as a new one', async () => {
  const member = await product.member();
  const challenge = await member.makeChallenge({ title: 'Breads', items: ['Rye'] });
  const page = await product.signedIn(member);
  await openEdit(page, challenge);
  await field(page, 'Item 2').fill('Spelt');
  await member.api('DELETE', `/challenges/${challenge.id}`);

  await sees(page, 'This challenge was deleted on another device');
  await button(page, 'Save').click();
  await heading(page, '2 items').waitFor();
  await savedTexts(member, ['Rye', 'Spelt']);
});
