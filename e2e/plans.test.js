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

// June 2026 begins on a Monday. Later dates run on into July.
const noonOn = (date) => Date.UTC(2026, 5, date, 11);
const june = (date) => new Date(noonOn(date)).toISOString().slice(0, 10);

/** A member on the checklist of "Runs" on that date, with a tick on each of `dates`. */
async function onChecklist(date, items, { dates = [], profile, ...fields } = {}) {
  ahead = noonOn(date) - Date.now();
  const member = await product.member();
  if (profile) await member.api('PUT', '/me', profile);
  const challenge = await member.makeChallenge({ title: 'Runs', items });
  await member.start(challenge, dates.map(june));
  await member.participate(challenge, fields);
  const page = await product.device();
  await page.clock.install({ time: Date.now() + ahead });
  await page.goto('/');
  await signIn(page, member);
  if (fields.state) await button(page, 'My challenges').click();
  await (fields.state ? button(page, 'Open Runs').click() : openChecklist(page, 'Runs'));

  async function wakeOn(later) {
    const wait = noonOn(later) - (Date.now() + ahead);
    ahead += wait;
    await page.clock.fastForward(wait);
  }
  const stored = (check) =>
    eventually(async () => check((await member.api('GET', '/participations')).results[0]));
  return { page, member, challenge, wakeOn, stored };
}

const namedDays = (page, words) =>
  group(page, 'Calendar')
    .getByLabel(new RegExp(`: ${words}$`))
    .evaluateAll((days) => days.map((day) => Number(/\d+/.exec(day.ariaLabel))));

test('a month of three runs a week, with a week off, keeps its streak and ends on time', async () => {
  const RUNS = [1, 3, 6, 9, 10, 11, 22, 26, 28, 29, 31, 33];
  const { page, wakeOn, stored } = await onChecklist(1, 12);
  await button(page, 'Plan').click();
  await radio(page, 'Times a week').click();
  await field(page, 'Finish by').fill(june(28));
  await sees(page, /^On track for 28 June · /);
  await assertAccessible(page);
  await button(page, 'Save').click();

  for (let date = 1; date <= 33; date += 1) {
    if (date > 1) await wakeOn(date);
    if (date === 15) {
      await sees(page, '0 of 3 this week');
      await button(page, 'More').click();
      await button(page, 'Pause').click();
      await radio(page, 'Until I resume').waitFor();
      await assertAccessible(page);
      await button(page, 'Pause').click();
    }
    if (date === 22) {
      await button(page, 'Resume').click();
      await button(page, 'Move to 5 Jul').click();
    }
    if (RUNS.includes(date)) await checkbox(page, `Step ${RUNS.indexOf(date) + 1}`).click();

    const done = RUNS.filter((each) => each <= date);
    const thisWeek = done.filter((each) => Math.ceil(each / 7) === Math.ceil(date / 7));
    const weeks = Math.floor(done.length / 3);
    const away = date >= 15 && date <= 21;
    await sees(page, away ? 'Paused' : `${thisWeek.length} of 3 this week`);
    await eventually(async () =>
      assert.deepEqual(
        await text(page, /streak$/).allInnerTexts(),
        weeks > 0 ? [`${weeks}-week streak`] : [],
      ),
    );
    const pace = away || date === 33 ? [] : [`On track for ${date < 22 ? '28 June' : '5 July'}`];
    await eventually(async () =>
      assert.deepEqual(await text(page, /^On track|behind$/).allInnerTexts(), pace),
    );
  }

  await button(page, 'Progress').click();
  await group(page, 'Current streak: 4 weeks').waitFor();
  await button(page, 'Previous month').click();
  await sees(page, '10 days done, 7 paused');
  assert.deepEqual(await namedDays(page, 'paused'), [15, 16, 17, 18, 19, 20, 21]);
  await assertAccessible(page);
  await button(page, 'Back').click();
  await button(page, 'Mark complete').click();
  await group(page.getByRole('dialog'), 'Best streak: 4 weeks').waitFor();
  await stored(({ state, finishBy, pauses }) =>
    assert.deepEqual(
      [state, finishBy, Object.values(pauses)],
      ['completed', june(35), [{ from: june(15), to: june(21), movedBy: 7 }]],
    ),
  );
});

test('missed days show in a week from Sunday, until a pause is stretched over them', async () => {
  const { page } = await onChecklist(13, 12, {
    dates: [1, 3, 12],
    profile: { weekStart: 0 },
    rhythm: { weekdays: [1, 3, 5] },
    startOn: june(1),
    pauses: { ill: { from: june(5), to: june(6) } },
  });
  await sees(page, 'Next on Monday');
  await button(page, 'Progress').click();
  await group(page, 'Current streak: 1 day').waitFor();
  assert.deepEqual(await namedDays(page, 'missed'), [8, 10]);
  assert.equal((await group(page, 'Calendar').innerText()).match(/^[A-Z]$/gm).join(''), 'SMTWTFS');

  await button(page, 'Back').click();
  await button(page, 'More').click();
  await button(page, 'Pause').click();
  await button(page, '5 Jun to 6 Jun 2026').click();
  await field(page, 'Last day').fill(june(10));
  await button(page, 'Save').click();
  await sees(page, '3-day streak');
});

test('past its date, a month with one slip moves the date or finishes at 30 of 31', async () => {
  const dates = Array.from({ length: 30 }, (_, index) => index + 1);
  const { page, wakeOn, stored } = await onChecklist(34, 31, { dates, startOn: june(1), finishBy: june(31) });
  await button(page, 'Move the date: Runs').click();
  await radio(page, '7 days').click();
  await button(page, 'Save').click();
  await seesNo(page, 'Finish with 30 of 31');

  await wakeOn(41);
  await button(page, 'Finish with 30 of 31: Runs').click();
  await button(page.getByRole('dialog', { name: 'Finish with 30 of 31?' }), 'Finish').click();
  await group(page.getByRole('dialog'), 'Ticked, 1 skipped: 30 of 31').waitFor();
  await button(page, 'Done').click();
  await sees(page, '1 item skipped');
  await stored(({ state, progress }) => assert.deepEqual([state, progress], ['completed', 96]));
  await assertAccessible(page);
});

test('a completed run keeps its ticks within it, and explains an item added later', async () => {
  const finish = { state: 'completed', completedDay: june(3) };
  const { page, member, challenge, wakeOn } = await onChecklist(3, 3, { dates: [1, 2, 3], ...finish });
  await wakeOn(9);
  const items = [...challenge.items, { id: crypto.randomUUID(), text: 'One more' }];
  await member.api('PUT', `/challenges/${challenge.id}`, { ...challenge, items, updatedAt: undefined });
  await page.reload();
  for (const words of ['75%', 'Completed 3 Jun 2026', '1 item added since you finished'])
    await sees(page, words);

  await detailsButton(page, 'Step 1').click();
  await field(page, 'Done on').fill(june(4));
  assert.equal(await radio(page, 'Today').count(), 0);
  await button(page, 'Save').click();
  await sees(page, 'This run is complete. Choose 3 Jun 2026 or earlier.');
});
