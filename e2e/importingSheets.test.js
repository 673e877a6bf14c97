import assert from 'node:assert/strict';
import { test } from 'node:test';
import { LIBRARY, RUNNERS_LOG, RUNNING_SITE, WATCH, WEIGH_INS } from '../server/testing/sampleSheets.js';
import {
  assertAccessible,
  button,
  checkbox,
  eventually,
  field,
  radio,
  sees,
  tab,
} from './support/browser.js';
import { chooseFile } from './support/exports.js';
import { productForTests } from './support/product.js';

const product = productForTests();

async function onImport(member) {
  const page = await product.signedIn(member);
  await tab(page, 'Settings').click();
  await button(page, 'Import').click();
  return page;
}

/** Opens a question, and presses each of `labels`, which are a `control` such as a radio. */
async function choose(page, question, control, ...labels) {
  await button(page, new RegExp(`^${question}`)).click();
  for (const label of labels) await control(page, label).click();
  await button(page, 'Done').click();
}

async function add(page) {
  await button(page, 'Add to my account').click();
  await button(page, 'Choose a file').waitFor();
}

/** Waits until the server has, under each title, just these amounts, oldest first. */
const holds = (member, expected) =>
  eventually(async () => {
    const { challenges, entries } = await member.api('GET', '/export');
    entries.sort((a, b) => a.day.localeCompare(b.day));
    const amountsIn = ({ id }) =>
      entries.filter(({ challengeId }) => challengeId === id).map(({ amount }) => amount);
    assert.deepEqual(Object.fromEntries(challenges.map((each) => [each.title, amountsIn(each)])), expected);
  });

test('each shape of real file gives the total that a person would count', async () => {
  const member = await product.member();
  const page = await onImport(member);

  await chooseFile(page, 'Watch.csv', WATCH);
  await sees(page, /^14\.15 in all · 2 entries/);
  await assertAccessible(page);
  await choose(page, 'What to count', checkbox, 'Time', 'Distance');
  await choose(page, 'Only rows where', checkbox, 'Cycling', 'Running');
  await sees(page, /^1 h 2 min 30 s in all · 1 entry/);
  await add(page);

  await chooseFile(page, 'Site.csv', RUNNING_SITE);
  await sees(page, /^10\.43 in all/);
  await add(page);

  await chooseFile(page, 'Library.csv', LIBRARY);
  await sees(page, 'Rows 3, 5–6: there is no date.');
  await button(page, /^New: Library/).click();
  await field(page, 'Title').fill('Books');
  await field(page, 'Target').fill('0');
  await field(page, 'Unit').fill('books');
  await button(page, 'Save').click();
  await sees(page, 'The target must be more than 0.');
  await assertAccessible(page);
  await field(page, 'Target').fill('24');
  await button(page, 'Save').click();
  await sees(page, /^2 books in all/);
  await add(page);

  await chooseFile(page, 'Log.csv', RUNNERS_LOG);
  await sees(page, /^18\.2 km in all · 3 entries .* best streak 2 days$/);
  await sees(page, /^Row 4: “about six” under “Distance”/);
  await add(page);

  await chooseFile(page, 'Scales.csv', WEIGH_INS);
  await sees(page, /^Now 81\.8 kg · 3 readings/);
  await sees(page, /^From 83 kg to 81 kg/);
  await add(page);

  await holds(member, {
    Watch: [62.5],
    Site: [4.73, 5.7],
    Books: [1, 1],
    Log: [3.2, 5, 10],
    'Weight (kg)': [83, 82.15, 81.8],
  });
  const { challenges, participations } = await member.api('GET', '/export');
  const progressOf = (title) =>
    participations.find(
      ({ challengeId }) => challengeId === challenges.find((each) => each.title === title).id,
    ).progress;
  assert.deepEqual(['Books', 'Weight (kg)'].map(progressOf), [8, 60]);
});

test('a challenge of the member’s takes the rows within its dates, in its unit, and a corrected sheet updates it', async () => {
  const member = await product.member();
  const march = await member.makeChallenge({
    title: 'March',
    items: [{ text: 'Swim', target: 90_000, unit: 'm' }],
  });
  await member.participate(march, { startOn: '2025-03-01', finishBy: '2025-03-31' });
  const page = await onImport(member);
  const sheetWith = (km) => `Date,km\n2025-02-28,9\n2025-03-01,${km}\n2025-03-31,2\n2025-04-01,9\n`;

  await chooseFile(page, 'Pool.csv', sheetWith(1));
  await choose(page, 'Goes into', radio, 'March');
  await sees(page, '2 rows outside its dates are left out');
  await add(page);
  await holds(member, { March: [1000, 2000] });

  await chooseFile(page, 'Pool.csv', sheetWith(1.5));
  await choose(page, 'Goes into', radio, 'March');
  await sees(page, '1 Mar 2025: 1,000 m here, 1,500 m in the sheet');
  await add(page);
  await holds(member, { March: [1500, 2000] });

  await button(page, 'Undo import').click();
  await button(page, 'Take it back').click();
  await holds(member, { March: [1000, 2000] });
});

test("a member's own sheet is asked about, names its bad rows, and a longer one adds only what is new", async () => {
  const member = await product.member();
  const page = await onImport(member);
  const sheet = 'Date;Run;Floss\n1/3/2025;5,3;x\n2/3/2025;;x\nsoon;4;\n';
  await chooseFile(page, 'Mine.csv', sheet);
  await button(page, 'Day first').click();
  await sees(page, 'Row 4: “soon” is not a date.');
  await button(page, 'Add to my account').click();
  await sees(page, 'Imported');
  await chooseFile(page, 'Mine.csv', `${sheet}13/3/2025;2;\n`);
  await add(page);
  await eventually(async () => {
    const { challenges, entries } = await member.api('GET', '/export');
    assert.deepEqual(challenges.map(({ items: [{ text, days, target }] }) => [text, days, target]).sort(), [
      ['Floss', 30, undefined],
      ['Run', undefined, 10],
    ]);
    assert.deepEqual(entries.map(({ day, amount }) => `${day} ${amount}`).sort(), [
      '2025-03-01 1',
      '2025-03-01 5.3',
      '2025-03-02 1',
      '2025-03-13 2',
    ]);
  });

  await chooseFile(page, 'broken.zip', 'PK\x03\x04 and no more');
  await sees(page, 'This zip is damaged or cut short. Export it again.');
});

test('the preview shows totals and where each history goes, and Undo outlasts choosing another file', async () => {
  const member = await product.member();
  const page = await onImport(member);
  const hasTitles = (expected) =>
    eventually(async () => {
      const { challenges } = await member.api('GET', '/export');
      assert.deepEqual(
        challenges.map(({ title }) => title),
        expected,
      );
    });
  const sheet = 'Date,Run,Weight\n2025-03-01,5 km,70\n2025-03-02,800 m,71\n';
  await chooseFile(page, 'Spring.csv', sheet);
  await sees(page, /^5\.8 km in all · 2 entries/);
  await choose(page, 'What to count', checkbox, 'Weight');
  await page.getByRole('switch', { name: 'Import Weight' }).click();
  await button(page, 'Add to my account').click();
  await hasTitles(['Run']);

  await chooseFile(page, 'Treadmill.csv', 'Date,Run\n2025-03-02,3\n');
  await button(page, 'Goes into Run').waitFor();
  await assertAccessible(page);
  await choose(page, 'Goes into', radio, 'A new challenge');
  await button(page, 'Add to my account').click();
  await hasTitles(['Run', 'Run']);

  await chooseFile(page, 'Spring.csv', sheet);
  await button(page, 'Cancel').click();
  for (const [name, left] of [
    ['Treadmill.csv', ['Run']],
    ['Spring.csv', []],
  ]) {
    await sees(page, name);
    await button(page, 'Undo import').click();
    await button(page, 'Take it back').click();
    await hasTitles(left);
  }
});
