import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertAccessible, button, field, heading, sees, text } from './support/browser.js';
import { june, tenthOfJune } from './support/counting.js';
import { productForTests } from './support/product.js';
import { assertInView, openChecklist } from './support/tracking.js';

const clock = tenthOfJune();
const product = productForTests({ now: clock.now });

const SMALL = { viewport: { width: 320, height: 800 } };
const ENLARGED = { ...SMALL, textScale: 2 };

const LONG_TITLE = 'Read every prize-winning novel on the shelf in the hall';

async function onDetail(width) {
  const owner = await product.member('owner');
  const challenge = await owner.makeChallenge({ title: LONG_TITLE, items: 2 });
  const page = await product.signedIn(owner, { viewport: { width, height: 800 } });
  await page.goto(`/challenge/${challenge.id}`);
  return page;
}

for (const width of [320, 390]) {
  test(`Detail's actions fill even rows at ${width} wide`, async () => {
    const page = await onDetail(width);
    for (const names of [
      ['Reminders', 'Share invite', 'Duplicate'],
      ['Edit', 'Delete'],
    ]) {
      const boxes = await Promise.all(names.map((name) => button(page, name).boundingBox()));
      const [first, last] = [boxes[0], boxes.at(-1)];
      assert.ok(boxes.every((box) => box.y === first.y && Math.abs(box.width - first.width) < 1));
      assert.deepEqual([first.x, Math.round(last.x + last.width)], [16, width - 16]);
    }
    await assertAccessible(page);
  });
}

test('a title of two lines stays clear of the sync line', async () => {
  const page = await onDetail(320);
  await button(page, 'Start').click();
  await page.context().setOffline(true);
  const title = await heading(page, LONG_TITLE, { level: 1 }).boundingBox();
  const line = await text(page, /^Offline/).boundingBox();
  assert.ok(title.y + title.height <= line.y);
});

/** The first item has one entry, on Tuesday. */
async function onChecklist(items, amount, device) {
  const member = await product.member();
  const challenge = await member.makeChallenge({ title: 'Trial', items, startOn: june(9) });
  await member.log(challenge, 0, { day: june(9), amount });
  const page = await clock.device(product, member, device);
  await openChecklist(page, 'Trial');
  return page;
}

test('in large text a total’s page is accessible, and a figure too long for its bar is listed', async () => {
  const page = await onChecklist([{ text: 'Run', target: 1000, unit: 'km' }], 17.25, ENLARGED);
  await sees(page, '17.25 of 1,000 km');
  await assertAccessible(page);
  await button(page, 'Progress').click();
  await sees(page, 'Tue 17.25');
});

test('the calendar’s key explains a day that is partly done', async () => {
  const page = await onChecklist(['Read', 'Walk'].map((task) => ({ text: task, days: 30 })));
  await button(page, 'Progress').click();
  await sees(page, 'Partly');
});

test('with large text, a reminder’s time has the room that it needs', async () => {
  const page = await onChecklist([{ text: 'Read', days: 30 }], 1, ENLARGED);
  await button(page, 'Reminders').click();
  await button(page, 'Add a reminder').click();
  const [given, needed] = await field(page, 'Time').evaluate((input) => {
    const width = input.offsetWidth;
    input.style.width = 'max-content';
    return [width, input.offsetWidth];
  });
  assert.ok(needed <= given, `${needed} px do not fit in ${given}`);
});

test('a long word in a sheet’s title leaves Close in view', async () => {
  const page = await clock.device(product, await product.member('a_long_member'), ENLARGED);
  await page.goto('/settings');
  await button(page, 'Delete account').click();
  await assertInView(button(page, 'Close'));
});

test('on a small phone, a username of 20 characters stays on one line', async () => {
  const [member, inviter] = await Promise.all([product.member(), product.member('first_inviter')]);
  const { code } = await inviter.api('POST', '/invites', {});
  const page = await clock.device(product, member, SMALL);
  await page.goto(`/join/${code}`);
  const { height } = await text(page, inviter.username).boundingBox();
  assert.equal(height, 20);
});
