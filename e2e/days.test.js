import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  assertAccessible,
  button,
  checkbox,
  eventually,
  field,
  radio,
  sees,
  seesNo,
  signIn,
  text,
} from './support/browser.js';
import { productForTests } from './support/product.js';
import { detailsButton, group, openChecklist } from './support/tracking.js';

let ahead = 0;
const product = productForTests({ now: () => Date.now() + ahead });

/** A member on Home with "Daily" just started, on a device whose clock and time zone the test moves. */
async function liveFrom(moment, items, rhythm = { weekdays: [0, 1, 2, 3, 4, 5, 6] }) {
  ahead = Date.parse(moment) - Date.now();
  const member = await product.member();
  const challenge = await member.makeChallenge({ title: 'Daily', items });
  await member.participate(challenge, { rhythm });
  const page = await product.device({ timezoneId: undefined });
  const devTools = await page.context().newCDPSession(page);
  const flyTo = (timezoneId) => devTools.send('Emulation.setTimezoneOverride', { timezoneId });
  await flyTo('Europe/London');
  await page.clock.install({ time: Date.now() + ahead });
  await page.goto('/');
  await signIn(page, member);

  async function waitUntil(later) {
    const wait = Date.parse(later) - (Date.now() + ahead);
    ahead += wait;
    await page.clock.fastForward(wait);
  }
  return { page, member, challenge, flyTo, waitUntil };
}

test('left open from 23:58 to 00:02, today moves on and a tick is dated the new day', async () => {
  const { page, waitUntil } = await liveFrom('2027-06-09T23:50+01:00', 3);
  await waitUntil('2027-06-09T23:58+01:00');
  await openChecklist(page, 'Daily');
  await checkbox(page, 'Step 1').click();
  await sees(page, 'Done today');
  await waitUntil('2027-06-10T00:02+01:00');
  await sees(page, 'Due today');
  await checkbox(page, 'Step 2').click();
  await sees(page, '2-day streak');
});

test('after midnight, with a late day start, a reminder for “Today” is for the calendar’s day', async () => {
  const { page, member } = await liveFrom('2027-06-10T01:30+01:00', 3);
  await member.api('PUT', '/me', { dayStartHour: 4 });
  await page.reload();
  await sees(page, 'Wednesday 9 June');
  await openChecklist(page, 'Daily');
  await button(page, 'Reminders').click();
  await button(page, 'Add a reminder').click();
  await radio(page, 'Once').click();
  await radio(page, 'Today').click();
  await field(page, 'Time').fill('03:00');
  await button(page, 'Save').click();
  await sees(page, 'Thu 10 Jun 2027');
});

// The expected values are counted here from a diary of dates in June 2027, where 31 is 1 July.

const plural = (count, word) => `${count} ${word}${count === 1 ? '' : 's'}`;
const runEndingOn = (diary, date) => (diary.includes(date) ? 1 + runEndingOn(diary, date - 1) : 0);
const streakOn = (diary, date) => runEndingOn(diary, date) || runEndingOn(diary, date - 1);

function nameOf(date) {
  const moment = new Date(Date.UTC(2027, 5, date));
  const part = (options) => moment.toLocaleDateString('en-GB', { timeZone: 'UTC', ...options });
  return `${part({ weekday: 'long' })} ${part({ dateStyle: 'long' })}`;
}

async function checkTotals(page, diary, date) {
  await sees(page, `${diary.length} of 30`);
  await sees(page, `${Math.floor((diary.length * 100) / 30)}%`);
  if (diary.includes(date)) await sees(page, 'Done today');
  else if (date <= 30) await sees(page, 'Due today');
  const streak = streakOn(diary, date);
  await eventually(async () =>
    assert.deepEqual(
      await text(page, /-day streak$/).allInnerTexts(),
      streak >= 2 ? [`${streak}-day streak`] : [],
    ),
  );

  const [daysLeft, remaining] = [31 - date, 30 - diary.length];
  const behind = remaining - daysLeft + (diary.includes(date) ? 1 : 0);
  const pace = behind > 0 ? `${behind} behind` : 'On track for 30 June';
  if (remaining > 0) await sees(page, daysLeft === 0 ? '1 day over' : pace);
}

async function checkCharts(page, diary, date) {
  const runs = diary.map((each) => runEndingOn(diary, each));
  await group(page, `Current streak: ${plural(streakOn(diary, date), 'day')}`).waitFor();
  await group(page, `Best streak: ${plural(Math.max(...runs), 'day')}`).waitFor();

  const first = date > 30 ? 31 : 1;
  const dates = diary.filter((each) => each >= first).sort((a, b) => a - b);
  const days = group(page, 'Calendar').getByRole('button', { name: /tick/ });
  assert.deepEqual(
    await days.evaluateAll((all) => all.map((day) => day.ariaLabel)),
    dates.map((each) => `${nameOf(each)}: 1 tick`),
  );
  const missed = date - first - dates.filter((each) => each < date).length;
  await sees(
    group(page, 'Calendar'),
    `${plural(dates.length, 'day')} done${missed > 0 ? `, ${missed} missed` : ''}`,
  );

  const total = group(page, 'Running total');
  await sees(total, `${diary.length} of 30`);
  const [goal, floor, , line] = await total
    .locator('path')
    .evaluateAll((paths) => paths.map((path) => path.getBBox()).map(({ y }) => y));
  assert.equal(Math.round(((floor - line) / (floor - goal)) * 30), diary.length);
}

test('30 days, with a missed day, a back-dated tick and a change of time zone, are right on each', async () => {
  const [MISSED, FORGOTTEN, IN_LOS_ANGELES] = [6, 18, [12, 13, 14]];
  const { page, flyTo, waitUntil } = await liveFrom('2027-06-01T08:00+01:00', 30);
  const diary = [];
  const nextStep = () => `Step ${diary.length + 1}`;
  await openChecklist(page, 'Daily');
  await button(page, 'Plan').click();
  await radio(page, '30 days').click();
  await field(page, 'Reward').fill('A long lie-in');
  await button(page, 'Save').click();

  for (let date = 1; date <= 31; date += 1) {
    // Nine in the evening in Los Angeles is already tomorrow in London.
    const away = IN_LOS_ANGELES.includes(date);
    await flyTo(away ? 'America/Los_Angeles' : 'Europe/London');
    await waitUntil(new Date(Date.UTC(2027, 5, date, away ? 28 : 20)).toISOString());

    await checkTotals(page, diary, date);
    if (date !== MISSED && date !== FORGOTTEN) {
      await checkbox(page, nextStep()).click();
      diary.push(date);
      await checkTotals(page, diary, date);
    }
    if (date === FORGOTTEN + 1) {
      await checkbox(page, nextStep()).click();
      await detailsButton(page, nextStep()).click();
      await field(page, 'Done on').fill(`2027-06-${FORGOTTEN}`);
      await button(page, 'Save').click();
      await button(page, `Day and note for ${nextStep()}, Yesterday`).waitFor();
      diary.push(FORGOTTEN);
    }
    await checkTotals(page, diary, date);
    await button(page, 'Progress').click();
    await checkCharts(page, diary, date);
    await button(page, 'Back').click();
    await seesNo(page, 'Running total');
  }

  await button(page, 'Mark complete').click();
  await sees(page.getByRole('dialog'), 'A long lie-in');
  await button(page, 'Done').click();
  await button(page, 'Back').click();
  await button(page, 'My challenges').click();
  await sees(page, '1 Jun to 1 Jul 2027');
  await sees(page, 'Best streak 25 days · 30 items');
});

test('the charts page back across two years, and a day opens what was ticked on it', async () => {
  const { page, member, challenge } = await liveFrom('2027-01-06T12:00Z', 3, null);
  const [first, second, third] = challenge.items;
  const ticks = {
    [first.id]: { done: true, day: '2026-12-31', note: 'Before the fireworks' },
    [second.id]: { done: true, day: '2027-01-01' },
    [third.id]: { done: true, day: '2027-01-01' },
  };
  await openChecklist(page, 'Daily');
  await button(page, 'Progress').click();
  await sees(page, 'No ticks');
  await member.participate(challenge, { ticks });
  await page.reload();

  await sees(group(page, 'Week'), '3 ticks');
  await assertAccessible(page);
  await button(page, 'Next week').click();
  await sees(group(page, 'Week'), 'This week');
  await button(page, 'Previous month').click();
  await sees(page, 'December 2026');
  assert.ok(await button(page, 'Previous month').isDisabled());
  await button(group(page, 'Calendar'), 'Thursday 31 December 2026: 1 tick').click();
  assert.match(await page.getByRole('dialog').innerText(), /2026\s+Step 1\s+Before the fireworks$/);
});
