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
} from './support/browser.js';
import {
  CLIPBOARD,
  inMenuOf,
  madeBy,
  openEdit,
  openNewChallenge,
  paste,
  reloadOnceStored,
  reloadWithDraft,
  savedItems,
  seesRows,
} from './support/editor.js';
import { jpegOf } from '../simulation/support/photoStore.js';
import { productForTests } from './support/product.js';

const product = productForTests();

const PARKS = '# Parks\n## Alaska\n- [x] Denali\n- [ ] Katmai\n## Utah\n- [x] Zion\n- [ ] Arches';

const hills = (count) => Array.from({ length: count }, (_, index) => `Hill ${index + 1}`);

async function inEditor(options) {
  const member = await product.member();
  const page = await product.signedIn(member, { ...CLIPBOARD, ...options });
  await openNewChallenge(page);
  return { member, page };
}

const ticksOf = async (member) => (await member.api('GET', '/participations')).results[0]?.doneItemIds.length;

test('five daily tasks for 75 days take five rows and one number, offline, and suggest every day', async () => {
  const { member, page } = await inEditor();
  const tasks = ['Exercise', 'Read', 'Cook', 'Stretch', 'Plan'];
  await page.context().setOffline(true);
  await page.keyboard.type('75 days');
  await radio(page, 'Daily tasks').click();
  await page.keyboard.type(`75\n${tasks.join('\n')}`);
  await assertAccessible(page);
  await button(page, 'Save').click();
  await sees(page, 'Every day, for 75 days');
  await page.context().setOffline(false);
  const challenge = await savedItems(
    member,
    tasks.map((text) => ({ text, kind: 'daily', days: 75 })),
  );
  assert.equal(challenge.rhythm.weekdays.length, 7);

  const other = await product.signedIn(member);
  await openEdit(other, challenge);
  await field(other, 'Number of days').fill('100');
  await inMenuOf(other, 'item 1', 'Give it its own number of days');
  await field(other, 'Days for item 1').fill('30');
  await button(other, 'Save').click();
  await savedItems(
    member,
    tasks.map((text, index) => ({ text, kind: 'daily', days: index === 0 ? 30 : 100 })),
  );
});

for (const [title, locale, typed, reading, shown, options] of [
  ['100 km this month', 'en-GB', '100\nkm', null, '100 km', { target: 100, unit: 'km' }],
  ['52 books', 'en-GB', '52 books', null, '52 books', { target: 52, unit: 'books' }],
  ['A year of saving', 'en-GB', '1,378\n£', '£1378', '£1,378', { target: 1378, unit: '£' }],
  ['Ein Jahr sparen', 'de-DE', '1.378,5 €', '€1378,50', '€1.378,50', { target: 1378.5, unit: '€' }],
]) {
  test(`“${title}” is a title and a total`, async () => {
    const { member, page } = await inEditor({ locale });
    await page.keyboard.type(title);
    await radio(page, 'A total').click();
    await page.keyboard.type(typed);
    if (reading) await sees(page, `Reads as ${reading}`);
    await button(page, 'Save').click();
    await button(page, 'Start').waitFor();
    await sees(page, `Target: ${shown}`);
    await savedItems(member, [{ text: title, kind: 'amount', ...options }]);
  });
}

test('a bad number gets a message beside its field, and what was typed outlasts a reload', async () => {
  const { member, page } = await inEditor();
  await page.keyboard.type('Mixed\nRun');
  await inMenuOf(page, 'item 1', 'Total');
  for (const [typed, message] of [
    ['0', 'The target must be more than 0.'],
    ['lots', 'The target must be a number, such as 5 or 5.3.'],
    ['-5', 'The target must be more than 0.'],
    ['2000000000', 'The target can be at most a billion.'],
  ]) {
    await field(page, 'Target for item 1').fill(typed);
    await button(page, 'Save').click();
    await sees(page, message);
  }
  await field(page, 'Item 2').fill('Stretch');
  await inMenuOf(page, 'item 2', 'Daily task');
  await page.keyboard.type('1');
  await button(page, 'Save').click();
  await sees(page, 'Days must be a whole number from 2 to 1000.');
  await assertAccessible(page);

  await reloadWithDraft(page);
  assert.equal(await field(page, 'Target for item 1').inputValue(), '2000000000');
  await field(page, 'Target for item 1').fill('5,3');
  await field(page, 'Days for item 2').fill('10');
  await button(page, 'Save').click();
  await savedItems(member, [
    { text: 'Run', kind: 'amount', target: 5.3 },
    { text: 'Stretch', kind: 'daily', days: 10 },
  ]);
});

test('pasted headings are sections, which can be renamed, moved and added', async () => {
  const { member, page } = await inEditor();
  await paste(page, PARKS);
  await sees(page, '2 sections');
  await field(page, 'Section 2').fill('Utah and Nevada');
  await inMenuOf(page, 'section 2', 'Move up or down');
  await button(page, 'Move section 2 up').click();
  await seesRows(page, ['Zion', 'Arches', 'Denali', 'Katmai', '']);
  await field(page, 'Item 5').fill('Maine');
  await inMenuOf(page, 'item 5', 'Make this a heading');
  await button(page, 'Save').click();
  await sees(page, 'Add an item to this section, or remove it.');
  await page.keyboard.type('\nAcadia');
  await seesNo(page, 'Add an item to this section, or remove it.');
  await assertAccessible(page);
  await button(page, 'Save').click();
  await heading(page, 'Alaska').waitFor();
  const bySection = {
    'Utah and Nevada': ['Zion', 'Arches'],
    Alaska: ['Denali', 'Katmai'],
    Maine: ['Acadia'],
  };
  await savedItems(
    member,
    Object.entries(bySection).flatMap(([section, texts]) =>
      texts.map((text) => ({ text, kind: 'once', section })),
    ),
  );
});

test('pasted ticks wait through reloads for Start, and make no streak', async () => {
  const { member, page } = await inEditor();
  await paste(page, PARKS);
  await reloadWithDraft(page);
  await sees(page, '2 items already ticked');
  await button(page, 'Save').click();
  await eventually(async () => assert.equal((await madeBy(member)).length, 1));
  await reloadOnceStored(page);
  await sees(page, 'Starts with 2 items ticked');
  await button(page, 'Start').click();
  await sees(page, '50%');
  await checkbox(page, 'Zion', { checked: true }).waitFor();

  await eventually(async () => assert.equal(await ticksOf(member), 2));
  const [{ startedDay }] = (await member.api('GET', '/participations')).results;
  const [{ status, bestStreak }] = (await member.api('GET', `/today?day=${startedDay}`)).results;
  assert.deepEqual([status, bestStreak], ['anytime', 0]);
});

test('pasted ticks follow a start on another device, unless they were switched off', async () => {
  const { member, page } = await inEditor();
  await paste(page, PARKS);
  await button(page, 'Save').click();
  await eventually(async () => member.start((await madeBy(member))[0]));
  await eventually(async () => assert.equal(await ticksOf(member), 2));

  await button(page, 'Edit').click();
  await field(page, 'Item 5').click();
  await paste(page, '- [x] Bryce\n- [ ] Capitol Reef');
  await page.getByRole('switch', { name: 'Keep the ticks' }).click();
  await button(page, 'Save').click();
  await button(page, 'Continue · 33%').waitFor();
});

test('282 items can be cut to the first 200, with Undo, or split into two challenges', async () => {
  const { member, page } = await inEditor();
  await paste(page, ['# Munros', ...hills(282)].join('\n'));
  await button(page, 'Keep the first 200').click();
  await sees(page, '200 / 200');
  await button(page, 'Bring back 82 items').click();
  await button(page, 'Split into 2 challenges').click();
  await heading(page, 'Munros (1 of 2)').waitFor();
  await eventually(async () => {
    const made = (await madeBy(member)).sort((a, b) => a.title.localeCompare(b.title));
    assert.deepEqual(
      made.map(({ items }) => items.map(({ text }) => text)),
      [hills(200), hills(282).slice(200)],
    );
  });
});

test('splitting a half-done list takes ticks, notes, photos and entries with their items', async () => {
  const member = await product.member();
  const items = hills(200).with(198, { text: 'Climbed', target: 900, unit: 'm' });
  const challenge = await member.makeChallenge({ title: 'Hills', items });
  const [photoId, day] = [crypto.randomUUID(), '2026-12-01'];
  await member.putPhoto(photoId, jpegOf('hill'));
  const tick = { done: true, day, note: 'Misty', photoId };
  await member.participate(challenge, {
    ticks: { [challenge.items[0].id]: { done: true, day }, [challenge.items[199].id]: tick },
  });
  await member.log(challenge, 198, { day, amount: 300, note: 'Steep' });
  const page = await product.signedIn(member, CLIPBOARD);
  await openEdit(page, challenge);
  await field(page, 'Item 1').click();
  await paste(page, 'Ben A\nBen B');
  await button(page, 'Split into 2 challenges').click();
  await heading(page, 'Hills (1 of 2)').waitFor();

  await eventually(async () => {
    const [first, second] = (await madeBy(member)).sort((a, b) => a.title.localeCompare(b.title));
    const { results: runs } = await member.api('GET', '/participations');
    const [stayed, moved] = [first, second].map(({ id }) => runs.find((run) => run.challengeId === id));
    assert.equal(first.title, 'Hills (1 of 2)');
    assert.deepEqual([stayed.doneItemIds, stayed.keptNotes], [[challenge.items[0].id], {}]);
    assert.deepEqual(moved.ticks[second.items[1].id], tick);
    const entriesOf = async ({ id }) =>
      (await member.api('GET', `/entries?challengeId=${id}`)).results.map((entry) => [
        entry.itemId,
        entry.day,
        entry.amount,
        entry.note,
      ]);
    assert.deepEqual(
      [await entriesOf(first), await entriesOf(second)],
      [[], [[second.items[0].id, day, 300, 'Steep']]],
    );
  });
  assert.ok((await member.photo(photoId)).length > 0);
});

test('a new target keeps its entries unasked, and a new kind says what will happen first', async () => {
  const member = await product.member();
  const item = { id: crypto.randomUUID(), text: 'Run', target: 100, unit: 'km' };
  const challenge = await member.api('POST', '/challenges', {
    id: crypto.randomUUID(),
    title: 'Far',
    categoryId: 'reading',
    items: [item],
  });
  await member.start(challenge);
  await member.api('PUT', `/entries/${crypto.randomUUID()}`, {
    challengeId: challenge.id,
    itemId: item.id,
    day: '2026-12-01',
    amount: 25,
  });
  const page = await product.signedIn(member);
  await openEdit(page, challenge);
  await field(page, 'Target for item 1').fill('50');
  await button(page, 'Save').click();
  await button(page, 'Continue · 50%').waitFor();

  await button(page, 'Edit').click();
  await inMenuOf(page, 'item 1', 'Daily task');
  await page.keyboard.type('10');
  await button(page, 'Save').click();
  await page.getByText('“Run” becomes daily. Your 1 entry will count as 1 day.').waitFor();
  await button(page, 'Change and save').click();
  await button(page, 'Continue · 10%').waitFor();
  await savedItems(member, [{ text: 'Run', kind: 'daily', days: 10 }]);
});

test('a duplicate keeps days and amounts, and none of the keywords', async () => {
  const member = await product.member();
  const [{ id }] = (await member.api('GET', '/challenges?text=vegan+january')).results;
  const original = await member.api('GET', `/challenges/${id}`);
  const page = await product.signedIn(member);
  await page.goto(`/challenge/${id}`);
  await button(page, 'Duplicate').click();
  await button(page, 'Save').click();
  const copy = await savedItems(
    member,
    original.items.map(({ id: itemId, order, ...item }) => item),
  );
  assert.deepEqual(copy.keywords, []);
});
