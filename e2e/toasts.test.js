import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertAccessible, button, checkbox, sees, seesNo } from './support/browser.js';
import { productForTests } from './support/product.js';
import { assertInView, openChecklist, seesTicked } from './support/tracking.js';

const product = productForTests();

async function onHome(options) {
  const member = await product.member();
  for (const title of ['Swim', 'Walk', 'Read', 'Cook', 'Draw']) {
    const items = Array.from({ length: 5 }, (_, index) => `${title} for ${index + 1} min`);
    await member.start(await member.makeChallenge({ title, items }));
  }
  const page = await product.signedIn(member, options);
  await button(page, 'Tick Draw for 1 min').scrollIntoViewIfNeeded();
  return page;
}

/** The controls that the toast lies on, by name. */
const coveredBy = (toast) =>
  toast.evaluate((element) => {
    const { left, top, right, bottom } = element.getBoundingClientRect();
    const covered = new Set();
    for (let x = left + 1; x < right; x += 8) {
      for (let y = top + 1; y < bottom; y += 4) {
        for (const under of document.elementsFromPoint(x, y)) {
          if (under.matches('button, input') && !element.contains(under)) covered.add(under.ariaLabel);
        }
      }
    }
    return [...covered];
  });

const fillOf = (locator) => locator.evaluate((element) => getComputedStyle(element).backgroundColor);

for (const [width, colorScheme] of [
  [320, 'light'],
  [390, 'dark'],
]) {
  test(`a toast moves nothing, covers no control and is not filled like a button, at ${width} wide`, async () => {
    const page = await onHome({ viewport: { width, height: 700 }, colorScheme });
    const add = button(page, 'New challenge');
    const before = await add.boundingBox();
    await button(page, 'Tick Draw for 1 min').click();
    const toast = page.getByRole('status');
    await toast.waitFor();

    assert.deepEqual(await add.boundingBox(), before);
    assert.deepEqual(await coveredBy(toast), []);
    assert.notEqual(await fillOf(toast), await fillOf(add));
    await assertInView(button(toast, 'Undo'));
    await assertAccessible(page);
  });
}

test("a server error's toast leaves Undo where it is, and each outlasts the other", async () => {
  const page = await onHome();
  product.server.failWith(500);
  await button(page, 'Tick Draw for 1 min').click();
  const place = await button(page, 'Undo').boundingBox();
  await button(page, 'Retry').waitFor();
  assert.deepEqual(await button(page, 'Undo').boundingBox(), place);

  await button(page, 'Undo').click();
  await button(page, 'Tick Draw for 1 min').waitFor();
  await seesNo(page, 'Ticked: Draw for 1 min');
  await assertInView(button(page, 'Retry'));
});

test("on a checklist a toast leaves Back and the header's button free", async () => {
  const page = await onHome();
  await openChecklist(page, 'Draw');
  await checkbox(page, 'Draw for 1 min').click();
  await seesTicked(page, 'Draw for 1 min');
  await checkbox(page, 'Draw for 1 min').click();
  await sees(page, 'Unticked: Draw for 1 min');
  assert.deepEqual(await coveredBy(page.getByRole('status')), []);
});

test('a long toast is read whole', async () => {
  const item = 'Write down three things that went well this week, and why each of them did';
  const member = await product.member();
  await member.start(await member.makeChallenge({ title: 'Gratitude', items: [item] }));
  const page = await product.signedIn(member, { viewport: { width: 320, height: 700 } });
  await button(page, `Tick ${item}`).click();
  const words = page.getByRole('status').getByText(`Ticked: ${item}`);
  await assertInView(words);
  assert.ok(await words.evaluate((element) => element.scrollHeight <= element.clientHeight));
});

test('with large text on a small phone, a toast breaks no word', async () => {
  const member = await product.member();
  await member.start(await member.makeChallenge({ title: 'Swim', items: 4 }), ['2026-06-01']);
  const page = await product.signedIn(member, { viewport: { width: 320, height: 700 }, textScale: 1.5 });
  await button(page, 'Tick Step 2').click();
  const toast = page.getByRole('status');
  const lines = await toast.getByText('Halfway there').evaluate(({ firstChild }) => {
    const word = new Range();
    word.setStart(firstChild, 0);
    word.setEnd(firstChild, 'Halfway'.length);
    return word.getClientRects().length;
  });
  assert.equal(lines, 1);
  for (const name of ['Add note', 'Undo']) await assertInView(button(toast, name));
});

test("a milestone stays off the toast of another challenge's tick that follows at once", async () => {
  const member = await product.member();
  await member.start(await member.makeChallenge({ title: 'Swim', items: ['Lap 1', 'Lap 2'] }));
  await member.start(await member.makeChallenge({ title: 'Walk', items: 40 }));
  const page = await product.signedIn(member);
  const ticks = await Promise.all(
    ['Tick Lap 1', 'Tick Step 1'].map((name) => button(page, name).elementHandle()),
  );
  await page.evaluate((buttons) => {
    for (const each of buttons) each.click();
    return new Promise((resolve) => setTimeout(resolve));
  }, ticks);
  await sees(page, '1 of 2');
  await sees(page, 'Ticked: Step 1');
  await sees(page, 'Add note');
  assert.doesNotMatch(await page.getByRole('status').innerText(), /Halfway/);
});
