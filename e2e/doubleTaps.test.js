import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import dayjs from 'dayjs';
import { button, checkbox, eventually, field, sees, tab } from './support/browser.js';
import { productForTests } from './support/product.js';
import { openChecklist, seesTicked } from './support/tracking.js';

const product = productForTests();

const HASTY_FINGER = { hasty: true, hasTouch: true };

async function middleOf(control) {
  await control.scrollIntoViewIfNeeded();
  const { x, y, width, height } = await control.boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
}

/** Touches each spot, `gap` ms apart by the touches' own times, however slow this machine is. */
async function touch(page, spots, gap = 180) {
  const devTools = await page.context().newCDPSession(page);
  // Clear of any press before it.
  await page.waitForTimeout(400);
  const start = Date.now();
  for (const [index, spot] of spots.entries()) {
    const send = (type, touchPoints, after) =>
      devTools.send('Input.dispatchTouchEvent', {
        type,
        touchPoints,
        timestamp: (start + index * gap + after) / 1000,
      });
    await send('touchStart', [spot], 0);
    await send('touchEnd', [], 40);
    await page.waitForTimeout(gap);
  }
}

async function doubleTap(page, control) {
  const { x, y } = await middleOf(control);
  await touch(page, [
    { x, y },
    { x: x + 6, y: y - 4 },
  ]);
}

async function onChecklist(days) {
  const member = await product.member();
  await member.start(await member.makeChallenge({ title: 'Walks', items: 4 }), days);
  const page = await product.signedIn(member, HASTY_FINGER);
  await page.waitForTimeout(400);
  await openChecklist(page, 'Walks');
  return { member, page };
}

test('a double tap ticks a row, while fast taps on different rows all count', async () => {
  const { page } = await onChecklist();
  await doubleTap(page, checkbox(page, 'Step 1'));
  const rows = [];
  for (const step of [2, 3, 4]) rows.push(await middleOf(checkbox(page, `Step ${step}`)));
  await touch(page, rows, 80);
  await sees(page, '4 of 4');
});

test('two slower taps on one row both count', async () => {
  const { page } = await onChecklist();
  const row = await middleOf(checkbox(page, 'Step 1'));
  await touch(page, [row, row], 400);
  await sees(page, 'Unticked: Step 1');
});

test('double taps on Mark complete and on Done leave the challenge completed', async () => {
  const { member, page } = await onChecklist(Array(4).fill('2026-01-05'));
  await doubleTap(page, button(page, 'Mark complete'));
  await doubleTap(page, button(page, 'Done'));
  await sees(page, '4 of 4');
  await eventually(async () => {
    assert.equal((await member.api('GET', '/participations')).results[0].state, 'completed');
  });
});

test('a double tap on Accept answers one request', async () => {
  const [member, ...askers] = await Promise.all(
    ['member', 'asker', 'asker'].map((role) => product.member(role)),
  );
  for (const asker of askers) await asker.api('POST', '/friendships', { username: member.username });
  const page = await product.signedIn(member, HASTY_FINGER);
  await tab(page, 'Friends').press('Enter');
  await doubleTap(page, button(page, /^Accept/).first());
  await sees(page, 'Your friends');
  const { results } = await member.api('GET', '/friendships');
  assert.deepEqual(results.map(({ state }) => state).sort(), ['accepted', 'pending']);
});

test('a double tap snoozes one challenge, and deletes one reminder', async () => {
  const member = await product.member();
  const lately = new Intl.DateTimeFormat('en-GB', { timeStyle: 'short', timeZone: 'Europe/London' }).format(
    Date.now() - 600_000,
  );
  const updatedAt = dayjs().subtract(1, 'hour').toISOString();
  let challengeId;
  for (const title of ['Read', 'Walk']) {
    challengeId = (await member.makeChallenge({ title, items: 3 })).id;
    for (const days of [{ weekdays: [0, 1, 2, 3, 4, 5, 6] }, { date: '2099-06-01' }]) {
      await member.api('PUT', `/reminders/${randomUUID()}`, {
        challengeId,
        ...days,
        time: lately,
        updatedAt,
      });
    }
  }
  const stored = async () => (await member.api('GET', '/reminders')).results;
  const page = await product.signedIn(member, HASTY_FINGER);
  await doubleTap(page, button(page, 'Snooze'));
  await eventually(async () => assert.equal((await stored()).filter((each) => each.snoozedUntil).length, 1));
  await button(page, 'Snooze').waitFor();

  await page.goto(`/reminders/${challengeId}`);
  await doubleTap(page, button(page, /^Delete /).first());
  await sees(page, '1 of 10 reminders');
});

test("every tap on a month's arrow counts", async () => {
  const longAgo = dayjs().subtract(5, 'month');
  const { page } = await onChecklist([longAgo, dayjs()].map((day) => day.format('YYYY-MM-DD')));
  await button(page, 'Progress').press('Enter');
  const arrow = await middleOf(button(page, 'Previous month'));
  await touch(page, [arrow, arrow, arrow]);
  await sees(page, dayjs().subtract(3, 'month').format('MMMM YYYY'));
});

test('keys and screen readers are never held back', async () => {
  const { page } = await onChecklist();
  const row = checkbox(page, 'Step 1');
  for (const key of ['Space', 'Enter', 'Space']) await row.press(key);
  await seesTicked(page, 'Step 1');

  // As Chromium presses for a screen reader.
  const click = { detail: 1, buttons: 1, clientX: 100, clientY: 100 };
  await row.dispatchEvent('click', click);
  await seesTicked(page, 'Step 1', false);
  await row.dispatchEvent('click', click);
  await seesTicked(page, 'Step 1');
});

test('a double click selects a word in a text field', async () => {
  const page = await product.device({ hasty: true });
  await page.goto('/');
  const email = field(page, 'E-mail');
  await email.fill('several short words');
  await email.dblclick({ position: { x: 24, y: 20 } });
  await page.keyboard.type('two');
  assert.equal(await email.inputValue(), 'two short words');
});

test('a held Enter ticks one item, and a held control looks pressed', async () => {
  const member = await product.member();
  await member.start(await member.makeChallenge({ title: 'Walks', items: 9 }));
  const page = await product.signedIn(member);
  await button(page, 'Tick Step 1').focus();
  for (let repeat = 0; repeat < 4; repeat += 1) await page.keyboard.down('Enter');
  await page.keyboard.up('Enter');
  const next = button(page, 'Tick Step 2');
  await next.hover();
  await page.mouse.down();
  assert.equal(await next.evaluate((element) => getComputedStyle(element).opacity), '0.6');
});
