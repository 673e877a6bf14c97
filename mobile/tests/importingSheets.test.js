import { backendForTests } from './support/backend';
import { newPhone } from './support/phone';

const backend = backendForTests();

/** The Import screen's store, with the file picker answered by each sheet in turn. */
function importerOn(app, member) {
  const { readImport } = require('@tracker/rules/transfer/readImport');
  const importing = require('#/stores/importing/importing');
  async function run(text, choice) {
    const file = { name: 'Mine.csv', bytes: Buffer.from(text) };
    importing.useImport.setState({ file, picks: {}, found: readImport(file.bytes, file) });
    if (choice) importing.chooseFor(0, choice);
    await importing.confirmImport();
    expect(importing.useImport.getState().failure).toBeUndefined();
  }
  async function synced() {
    await app.device.refresh();
    expect(app.device.stores.sync.getState().refused).toEqual([]);
    const { entries, challenges } = await member.api('GET', '/export');
    const titleOf = (id) => challenges.find((each) => each.id === id).title;
    return entries
      .map(({ challengeId, day, amount }) => `${titleOf(challengeId)} ${day.slice(-2)} ${amount}`)
      .sort();
  }
  return { ...app, run, synced, bringIn: (...sheet) => run(...sheet).then(synced) };
}

async function signedIn(member) {
  const phone = newPhone(backend);
  return { phone, ...importerOn(await phone.signIn(member), member) };
}

const sheetWith = (amount) => `Date,Run\n2025-03-01,${amount}\n2025-03-02,4\n`;

test('a figure corrected in the sheet is updated, kept or added, as the member chooses', async () => {
  const { bringIn } = await signedIn(await backend.member());
  await bringIn(sheetWith(50));
  expect(await bringIn(sheetWith(5), { onDifference: 'keep' })).toEqual(['Run 01 50', 'Run 02 4']);
  expect(await bringIn(sheetWith(5))).toEqual(['Run 01 5', 'Run 02 4']);
  expect(await bringIn(sheetWith(5))).toEqual(['Run 01 5', 'Run 02 4']);
  expect(await bringIn(sheetWith(2), { onDifference: 'add' })).toEqual(['Run 01 2', 'Run 01 5', 'Run 02 4']);
});

test.each([
  ['one of two equal figures is corrected', ['5,Early', '5,Late'], ['6,Early', '5,Late']],
  ['an equal row is added above', ['5,Early'], ['5,Late', '5,Early']],
  ['a row is added above one that is corrected', ['5,Early'], ['3,Late', '6,Early']],
])('each figure of a day stays with its note when %s', async (_, first, second) => {
  const member = await backend.member();
  const { bringIn } = await signedIn(member);
  for (const rows of [first, second, second])
    await bringIn(['Date,Run,Notes', ...rows.map((row) => `2025-03-01,${row}`)].join('\n'));
  const { entries } = await member.api('GET', '/export');
  expect(entries.map(({ amount, note }) => `${amount},${note}`).sort()).toEqual([...second].sort());
});

test('a figure corrected in the app outlasts the unchanged sheet', async () => {
  const { bringIn, actions, getRecords } = await signedIn(await backend.member());
  await bringIn(sheetWith(50));
  const entry = Object.values(Object.values(getRecords().entries)[0]).find(({ amount }) => amount === 50);
  actions.changeEntry({ ...entry, ids: [entry.id] }, { amount: 5 });
  expect(await bringIn(sheetWith(50))).toEqual(['Run 01 5', 'Run 02 4']);
});

test('a history is known again with another title, kind and unit, and beside a new column', async () => {
  const { bringIn } = await signedIn(await backend.member());
  const setup = {
    title: 'Row',
    item: { kind: 'dailyAmount', days: 30, target: 500, unit: 'm' },
    rhythm: null,
  };
  expect(await bringIn('Date,km\n2025-03-01,2\n', { setup })).toEqual(['Row 01 2000']);
  expect(await bringIn('Date,km,Floss\n2025-03-01,2,x\n2025-03-02,3,\n')).toEqual([
    'Floss 01 1',
    'Row 01 2000',
    'Row 02 3000',
  ]);
});

test('two devices that import one sheet into a challenge that they had, one offline, double no amounts', async () => {
  const member = await backend.member();
  const challenge = await member.makeChallenge({ title: 'Year', items: [{ text: 'Jog', target: 100 }] });
  await member.log(challenge, 0, { day: '2025-02-20', amount: 1 });
  const choice = { into: { challengeId: challenge.id, itemId: challenge.items[0].id } };
  const { phone, run, synced } = await signedIn(member);
  await synced();
  phone.setOnline(false);
  await run(sheetWith(5), choice);
  await phone.kill();
  const other = await signedIn(member);
  await other.synced();
  await other.bringIn(sheetWith(5), choice);
  await other.phone.kill();

  phone.setOnline(true);
  const back = importerOn(await phone.load(), member);
  await back.device.whenLoaded();
  expect(await back.synced()).toEqual(['Year 01 5', 'Year 02 4', 'Year 20 1']);
});

test('of several weigh-ins on one day, the latest counts', async () => {
  const member = await backend.member();
  const { bringIn } = await signedIn(member);
  const hours = [21, 20, 19, 18, 17, 16, 15, 14, 13, 12, 11, 10];
  const rows = hours.map((hour) => `2025-03-02 ${hour}:00,${100 - hour}`);
  await bringIn(['Date,Weight (kg)', ...rows, '2025-03-01 10:00,99'].join('\n'), {
    setup: { title: 'Weight', item: { kind: 'reading', from: 99, target: 59, unit: 'kg' }, rhythm: null },
  });
  const { results } = await member.api('GET', '/participations');
  expect(results[0].progress).toBe(50);
});
