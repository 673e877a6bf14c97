import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertAccessible, button, eventually, sees, signIn } from './support/browser.js';
import { whenStored } from './support/pendingWork.js';
import { productForTests } from './support/product.js';

const product = productForTests();

const MINUTE = 60_000;

test('twenty minutes are timed from Home, through a reload, and logged with Undo', async () => {
  const member = await product.member('sitter');
  const sit = { text: 'Sit', kind: 'dailyAmount', days: 30, target: 20, unit: 'min' };
  const challenge = await member.makeChallenge({ title: 'Meditate', items: [sit] });
  await member.start(challenge);
  const amountsAre = (expected) =>
    eventually(async () => {
      const { results } = await member.api('GET', `/entries?challengeId=${challenge.id}`);
      assert.deepEqual(
        results.map(({ amount }) => amount),
        expected,
      );
    });

  const page = await product.device();
  const began = Date.now();
  await page.clock.setFixedTime(began);
  await page.goto('/');
  await signIn(page, member);
  await button(page, 'Start timer: Sit').click();
  await sees(page, '20:00');
  await assertAccessible(page);
  await whenStored(page);

  await page.clock.setFixedTime(began + 12.5 * MINUTE);
  await page.reload();
  await sees(page, '07:30');
  await assertAccessible(page);
  await page.clock.setFixedTime(began + 21 * MINUTE);
  await sees(page, 'Time is up · Sit');
  await button(page, 'Finish the timer').click();
  await button(page, 'Undo').click();
  await sees(page, 'Paused · Sit');
  await button(page, 'Finish the timer').click();
  await amountsAre([21]);
});
