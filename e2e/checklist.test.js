import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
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
} from './support/browser.js';
import { productForTests } from './support/product.js';
import { askFromMore, assertInView, detailsButton, openChecklist, seesTicked } from './support/tracking.js';

const product = productForTests();

const PAST_DAYS = ['2024-05-01', '2024-05-02', '2024-05-03', '2024-05-07'];

/** A member on the checklist of "Trial", with a tick on each of `days`. */
async function onChecklist(items, days = [], { fields, device } = {}) {
  const member = await product.member();
  const challenge = await member.makeChallenge({ title: 'Trial', items });
  await member.start(challenge, days);
  if (fields) await member.participate(challenge, fields);
  const page = await product.signedIn(member, device);
  if (fields?.state) {
    await sees(page, 'Start a challenge to see it here');
    await button(page, 'My challenges').click();
    await button(page, 'Open Trial').click();
  } else {
    await openChecklist(page, 'Trial');
  }
  const stored = (check) =>
    eventually(async () => check((await member.api('GET', '/participations')).results[0]));
  return { page, challenge, stored };
}

/** It is fetched behind the first screen. */
const hasFetchedPictureRenderer = (page) =>
  page.evaluate(async () => {
    const scripts = performance.getEntriesByType('resource').filter(({ name }) => name.endsWith('.js'));
    const sources = await Promise.all(scripts.map(async ({ name }) => (await fetch(name)).text()));
    return sources.some((source) => source.includes('data-html2canvas-ignore'));
  });

const placesOfRows = (page, names) => Promise.all(names.map((name) => checkbox(page, name).boundingBox()));

test('acceptance check 5: two of four reads 50%, and all four offer Mark complete', async () => {
  const { page, stored } = await onChecklist(4);
  const names = ['Step 1', 'Step 2', 'Step 3', 'Step 4'];
  const places = await placesOfRows(page, names);
  for (const name of names.slice(0, 2)) await checkbox(page, name).click();
  await sees(page, '50%');
  await button(page, 'Plan').waitFor();
  for (const name of ['Mark complete', 'Hide ticked']) assert.equal(await button(page, name).count(), 0);
  assert.equal(await page.getByText('Done today').filter({ visible: true }).count(), 0);

  for (const name of names.slice(2)) await checkbox(page, name).click();
  await button(page, 'Mark complete').waitFor();
  assert.deepEqual(await placesOfRows(page, names), places);
  await stored(({ progress, state }) => assert.deepEqual([progress, state], [100, 'active']));
  await assertAccessible(page);
});

test('acceptance check 6: an untick reopens a completed challenge at 75%', async () => {
  const { page, stored } = await onChecklist(4, PAST_DAYS, { fields: { state: 'completed' } });
  await checkbox(page, 'Step 2').click();
  await sees(page, '75%');
  await stored(({ progress, state }) => assert.deepEqual([progress, state], [75, 'active']));
});

test('a stray untick keeps the note, and Undo brings back the day', async () => {
  const { page, challenge, stored } = await onChecklist(4, PAST_DAYS.slice(0, 1));
  await detailsButton(page, 'Step 1').click();
  await field(page, 'Note').fill('  Rained all day ');
  await assertAccessible(page);
  await button(page, 'Save').click();
  await checkbox(page, 'Step 1').click();
  await button(page, 'Day and note for Step 1, has a note').waitFor();

  await button(page, 'Undo').click();
  await button(page, 'Day and note for Step 1, 1 May 24, has a note').waitFor();
  await stored(({ ticks }) =>
    assert.deepEqual(ticks[challenge.items[0].id], { done: true, day: '2024-05-01', note: 'Rained all day' }),
  );
});

test('a future day and a long note are refused beside their fields, and closing asks first', async () => {
  const { page } = await onChecklist(2);
  await detailsButton(page, 'Step 1').click();
  await field(page, 'Done on').fill('2999-01-01');
  await field(page, 'Note').fill('n'.repeat(501));
  await button(page, 'Save').click();
  await sees(page, 'Choose today or an earlier day.');
  await sees(page, 'A note can have at most 500 characters.');

  await button(page, 'Close').click();
  await button(page, 'Keep editing').click();
  assert.equal((await field(page, 'Note').inputValue()).length, 501);
  await field(page, 'Note').fill('n'.repeat(500));
  await radio(page, 'Yesterday').click();
  await button(page, 'Save').click();
  await button(page, 'Day and note for Step 1, Yesterday, has a note').waitFor();
  await seesTicked(page, 'Step 1');
});

test('a long list opens at the next item, and scrolls back to the first', async () => {
  const items = Array.from(
    { length: 200 },
    (_, index) => `Step ${index + 1}${' and more'.repeat(index % 15)}`,
  );
  const { page } = await onChecklist(items, Array(150).fill(PAST_DAYS[0]));
  await assertInView(checkbox(page, items[150]));
  assert.equal(await checkbox(page, items[0]).count(), 0);
  await checkbox(page, items[140]).waitFor();
  await assertInView(checkbox(page, items[150]));

  await button(page, 'Progress').click();
  await sees(page, 'Running total');
  await button(page, 'Back').click();
  await checkbox(page, items[150]).waitFor();
  await assertInView(checkbox(page, items[150]));

  await checkbox(page, items[150]).hover();
  await eventually(async () => {
    await page.mouse.wheel(0, -20_000);
    assert.equal(await checkbox(page, items[0]).count(), 1);
  });
});

test('items 200 down to 191, ticked fast while answers arrive, are exactly those, and nothing moves', async () => {
  const { page, challenge, stored } = await onChecklist(200, [], {
    device: { viewport: { width: 390, height: 1000 } },
  });
  const lastTen = challenge.items.slice(190).reverse();
  const names = lastTen.map(({ text }) => text);
  await checkbox(page, 'Step 1').hover();
  await eventually(async () => {
    await page.mouse.wheel(0, 20_000);
    assert.equal(await checkbox(page, 'Step 200').count(), 1);
    for (const name of names) await assertInView(checkbox(page, name));
  });
  await checkbox(page, 'Step 200').click({ trial: true });
  const places = await placesOfRows(page, names);

  for (const { x, y } of places) await page.mouse.click(x + 200, y + 20);
  await stored(({ doneItemIds }) => assert.deepEqual(doneItemIds, lastTen.map(({ id }) => id).reverse()));
  await sees(page, '10 of 200');
  assert.deepEqual(await placesOfRows(page, names), places);
});

test('the space bar ticks a row', async () => {
  const { page } = await onChecklist(2);
  await checkbox(page, 'Step 2').press('Space');
  await seesTicked(page, 'Step 2');
});

test('Hide ticked is remembered, and leaves a row in place when it is ticked', async () => {
  const { page } = await onChecklist(12, Array(10).fill(PAST_DAYS[0]));
  await button(page, 'Hide ticked').click();
  await seesNo(page, 'Step 1');
  await checkbox(page, 'Step 11').click();
  await seesTicked(page, 'Step 11');

  await button(page, 'Back').click();
  await openChecklist(page, 'Trial');
  assert.deepEqual(await page.getByRole('checkbox').allInnerTexts(), ['Step 12']);
  await button(page, 'Show ticked').click();
  await seesTicked(page, 'Step 11');
});

test('Abandon asks first, and My challenges takes it up again with its ticks', async () => {
  const { page, stored } = await onChecklist(4, PAST_DAYS.slice(0, 1));
  await button(await askFromMore(page, 'Abandon'), 'Cancel').click();
  await button(await askFromMore(page, 'Abandon'), 'Abandon').click();
  await sees(page, 'Start a challenge to see it here');
  await stored(({ state }) => assert.equal(state, 'abandoned'));

  await button(page, 'My challenges').click();
  await radio(page, 'Made by me').click();
  await sees(page, '4 items · Abandoned');
  await radio(page, 'Abandoned').click();
  await assertAccessible(page);
  await button(page, 'Resume Trial').click();
  await sees(page, '25%');
  await stored(({ state }) => assert.equal(state, 'active'));
});

test('offline, finishing shows the reward and a picture, and a restart keeps the run', async () => {
  const { page, stored } = await onChecklist(4, PAST_DAYS);
  await eventually(async () => assert.ok(await hasFetchedPictureRenderer(page)));
  await page.context().setOffline(true);
  await button(page, 'Plan').click();
  await field(page, 'Reward').fill('Theatre tickets');
  await button(page, 'Save').click();
  await button(page, 'Mark complete').click();
  await sees(page.getByRole('dialog'), 'Theatre tickets');

  const [download] = await Promise.all([
    page.waitForEvent('download'),
    button(page, 'Download picture').click(),
  ]);
  const picture = await readFile(await download.path());
  assert.equal(picture.toString('latin1', 1, 4), 'PNG');
  assert.ok(picture.length > 5000, 'the picture is not blank');
  await assertAccessible(page);
  await button(page, 'Done').click();

  const question = await askFromMore(page, 'Restart');
  await question.getByText('with its 4 ticks').waitFor();
  await button(question, 'Restart').click();
  await sees(page, '0%');
  await button(page, 'Back').click();
  await button(page, 'My challenges').click();
  await sees(page, /^1 May 2024 to /);
  await sees(page, 'Best streak 3 days · 4 items');
  await page.context().setOffline(false);
  await stored(({ runs, doneItemIds }) => assert.deepEqual([runs.length, doneItemIds], [1, []]));
});

test('double-size text at 320 wide wraps a 200-character item whole, and Save can be reached', async () => {
  const long = `${'Read a chapter aloud '.repeat(9)}to the end.`;
  assert.equal(long.length, 200);
  const device = { viewport: { width: 320, height: 640 }, textScale: 2 };
  const { page } = await onChecklist([long, 'Rest'], [], { device });
  const cutOff = (scope) =>
    scope
      .locator('[dir=auto]:visible')
      .evaluateAll((texts) =>
        texts
          .filter(
            (each) => each.scrollHeight > each.clientHeight + 2 || each.getBoundingClientRect().right > 320,
          )
          .map((each) => each.textContent),
      );
  assert.deepEqual(await cutOff(checkbox(page, long)), []);

  await detailsButton(page, 'Rest').click();
  await radio(page, 'Today').click();
  await assertInView(button(page, 'Save'));
  await button(page, 'Save').click();
  await sees(page, '50%');
  await button(page, 'Progress').click();
  await sees(page, 'Running total');
  assert.deepEqual(await cutOff(page), []);
});

test('in a high-contrast theme only a ticked box shows its mark', async () => {
  const { page } = await onChecklist(2, ['2024-05-01'], { device: { forcedColors: 'active' } });
  const showsMark = (item) =>
    checkbox(page, item)
      .locator('> div > div')
      .first()
      .evaluate((mark) => mark.checkVisibility({ opacityProperty: true }));
  assert.deepEqual([await showsMark('Step 1'), await showsMark('Step 2')], [true, false]);
});
