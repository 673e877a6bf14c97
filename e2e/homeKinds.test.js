import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertAccessible, button, eventually, field, sees, text } from './support/browser.js';
import { june, tenthOfJune } from './support/counting.js';
import { productForTests } from './support/product.js';

const clock = tenthOfJune();
const product = productForTests({ catalogue: false, now: clock.now });

const DAILY = { rhythm: { weekdays: [0, 1, 2, 3, 4, 5, 6] }, startOn: june(8) };

/** A challenge of one item, named after it. `logs` are `[date, amount]`. */
async function underWay(item, plan, logs = []) {
  const member = await product.member();
  const challenge = await member.makeChallenge({ title: item.text, items: [item] });
  await member.participate(challenge, plan);
  for (const [date, amount] of logs) await member.log(challenge, 0, { day: june(date), amount });
  async function device() {
    const page = await clock.device(product, member);
    await button(page, item.text).waitFor();
    return page;
  }
  const stored = async () => (await member.api('GET', '/participations')).results[0];
  return { page: await device(), device, stored };
}

async function log(page, name, label, amount) {
  await button(page, name).click();
  await field(page, label).fill(amount);
  await button(page, 'Log').click();
}

const setOffline = (page, offline) => page.context().setOffline(offline);

const seesBar = (page, percent) =>
  eventually(async () =>
    assert.equal(await page.getByRole('progressbar').getAttribute('aria-valuenow'), percent),
  );

test('push-ups: one tap adds the last amount, then what is left, and the day is done only at 100', async () => {
  const item = { text: 'Push-ups', kind: 'dailyAmount', days: 30, target: 100, unit: 'push-ups' };
  const { page, device } = await underWay(item, DAILY, [[9, 40]]);
  const second = await device();
  await setOffline(page, true);
  await button(page, 'Add 40 push-ups: Push-ups').click();
  for (const words of ['40 of 100 today', '1 left today']) await sees(page, words);
  await seesBar(page, '40');
  await log(second, 'Other amount: Push-ups', 'Amount (push-ups)', '45');
  await setOffline(page, false);
  await button(page, 'Add 15 push-ups: Push-ups').click();
  await sees(second, 'All done for today');

  await log(second, 'Log more: Push-ups', 'Amount (push-ups)', '10');
  await sees(page, '110 of 100 today');
  await button(page, 'Tuesday: partly done').click();
  await sees(page, 'Push-ups · 40 of 100 that day');
  await assertAccessible(page);
});

for (const [item, first, today] of [
  [{ text: 'Plank', days: 30, target: 20, step: 5, unit: 's' }, [20, 25], ['30 s', '30 of 30 s today']],
  [{ text: 'Save', days: 52, target: 1, step: 1, unit: '£' }, [1, 2], ['£3', '£3 of £3 today']],
]) {
  test(`${item.text}: a number that grows is done in one tap, offline, and reaches another device`, async () => {
    const logs = first.map((amount, index) => [8 + index, amount]);
    const { page, device } = await underWay({ ...item, kind: 'dailyAmount' }, DAILY, logs);
    const second = await device();
    await setOffline(page, true);
    await button(page, `Add ${today[0]}: ${item.text}`).click();
    await sees(page, 'All done for today');
    await setOffline(page, false);
    await sees(second, today[1]);
  });
}

const SPENDING = { text: 'Spending', kind: 'limit', target: 100, unit: '£' };
const spend = (page, amount) => log(page, 'Log an amount: Spending', 'Amount (£)', amount);

test('a spending limit counts both devices, says why an amount is refused, and cannot be ticked early', async () => {
  const { page, device } = await underWay(SPENDING, { startOn: june(1), finishBy: june(30) }, [[3, 45]]);
  const second = await device();
  await sees(page, '£55 left');
  assert.equal(await button(page, 'I stayed under: Spending').count(), 0);
  await setOffline(page, true);
  await spend(page, '-5');
  await page
    .getByRole('dialog')
    .getByText(/^The amount /)
    .waitFor();
  await field(page, 'Amount (£)').fill('40');
  await button(page, 'Log').click();
  await sees(page, '£15 left');
  await spend(second, '30');
  await setOffline(page, false);
  for (const each of [page, second]) await sees(each, '£15 over');
});

test('a limit whose time is up is celebrated only if it was kept', async () => {
  const ended = { startOn: june(1), finishBy: june(9) };
  const kept = await underWay(SPENDING, ended, [[3, 80]]);
  await button(kept.page, 'I stayed under: Spending').click();
  await button(kept.page, 'Mark complete').click();
  await sees(kept.page, 'Challenge complete!');

  const { page, stored } = await underWay(SPENDING, ended, [[3, 115]]);
  await button(page, 'Finish with £15 over: Spending').click();
  await button(page, 'Finish').click();
  await sees(page, 'Finished: Spending');
  assert.equal(await text(page, 'Challenge complete!').count(), 0);
  await eventually(async () => assert.equal((await stored()).state, 'completed'));
});

test('a daily limit is due until it is answered, done with none, and missed once it is over', async () => {
  const item = { text: 'Screen time', kind: 'dailyLimit', days: 30, target: 120, unit: 'min' };
  const { page } = await underWay(item, DAILY);
  await button(page, 'Tuesday: not filled in').waitFor();
  await button(page, 'Wednesday: to do').waitFor();
  await button(page, 'None today: Screen time').click();
  await sees(page, 'All done for today');
  await log(page, 'Log more: Screen time', 'Amount (min)', '2h 15m');
  for (const words of ['15 min over today', 'Nothing left today']) await sees(page, words);
  await button(page, 'Wednesday: missed').waitFor();
});

test('a weigh-in asks where you are, and the latest counts on both devices', async () => {
  const { page, device } = await underWay({
    text: 'Weight',
    kind: 'reading',
    from: 83,
    target: 80,
    unit: 'kg',
  });
  const second = await device();
  await setOffline(page, true);
  await log(page, 'Where are you now? Weight', 'Where are you now? (kg)', '81.8');
  for (const words of ['1.2 of 3 kg down', 'A quarter done']) await sees(page, words);
  await setOffline(page, false);
  await sees(second, '1.2 of 3 kg down');
  await log(second, 'Where are you now? Weight', 'Where are you now? (kg)', '82.4');
  await sees(page, '0.6 of 3 kg down');
});
