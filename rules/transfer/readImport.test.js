import assert from 'node:assert/strict';
import { randomBytes } from 'node:crypto';
import { test } from 'node:test';
import { strToU8, zipSync } from 'fflate';
import { historyCsv } from './archive.js';
import { openImport, readImport } from './readImport.js';
import { asFile } from './zipReader.js';

const readZip = async (bytes) => (await openImport(asFile(bytes))).found;

const zipOf = (files) =>
  zipSync(Object.fromEntries(Object.entries(files).map(([name, text]) => [name, strToU8(text)])));

test("Loop's zip gives each habit its name, unit and notes, with amounts out of their thousandths", async () => {
  const { challenges, problems } = await readZip(
    zipOf({
      'Habits.csv':
        'Position,Name,Type,Unit\n001,"Sing, loudly",YES_NO,\n002,Läufe,NUMERICAL,km\n003,Never,YES_NO,\n',
      '001 Sing loudly/Checkmarks.csv':
        'Date,Value,Notes\n2026-03-05,YES_AUTO,\n2026-03-04,YES_MANUAL,"High, then low"\n',
      '002 Lufe/Checkmarks.csv': '2026-03-05,5300\n2026-03-04,2000\n',
      '003 Never/Checkmarks.csv': 'Date,Value,Notes\n',
    }),
  );
  assert.deepEqual(problems, []);
  assert.deepEqual(
    challenges.map(({ challenge, entries }) => [
      challenge.items[0],
      entries.map(({ amount, note }) => [amount, note]),
    ]),
    [
      [{ id: 'item', text: 'Sing, loudly', days: 30 }, [[1, 'High, then low']]],
      [
        { id: 'item', text: 'Läufe', target: 10, unit: 'km' },
        [
          [2, ''],
          [5.3, ''],
        ],
      ],
    ],
  );
});

test('a zip that says it unpacks past the limit is refused unread, as is what is no export', async () => {
  const swollen = Buffer.from(zipOf({ 'data.json': randomBytes(1_000_000).toString('hex') }));
  swollen.writeUInt32LE(700_000_000, swollen.indexOf('PK\x01\x02') + 24);
  await assert.rejects(readZip(swollen), /Unpacked, this zip is larger than 600 MB/);
  await assert.rejects(readZip(zipOf({ 'xl/workbook.xml': '' })), /Save a spreadsheet as CSV/);
  for (const text of ['{"user":{}', '{"challenges":7}'])
    assert.throws(() => readImport(strToU8(text)), /not a whole/);
});

test('a faulty challenge in an export is named, and spoils no other', () => {
  const challengeOf = (title, text) => {
    const id = `00000000-0000-4000-8000-00000000000${text.length}`;
    return { id, title, categoryId: 'music', items: [{ id, text }] };
  };
  const data = {
    user: {},
    challenges: [challengeOf('Blank', ''), challengeOf('Fine', 'Hum')],
    participations: [],
    saves: [],
    reminders: [],
  };
  const { challenges, problems } = readImport(strToU8(JSON.stringify(data)));
  assert.deepEqual(
    [challenges.map(({ challenge }) => challenge.title), problems],
    [['Fine'], ['“Blank” is left out. An item cannot be blank.']],
  );
});

test("an export's own sheet points to its zip, and makes no challenges of its columns", () => {
  const sheet = `${historyCsv({ participations: [], entries: [] })}Year,1,Run,2025-03-01,5.3,km,,\r\n`;
  assert.throws(() => readImport(strToU8(sheet)), /Choose the zip that it came in/);
});

test("a sheet's numbering is no habit, and a day to come is named only if it claims to be done", () => {
  const sheet = 'Day,Date,Run\n1,2025-03-01,5\n2,2025-03-02,4\n3,2025-03-03,\n4,2052-03-04,2\n';
  const { challenges, problems } = readImport(strToU8(sheet), { today: '2025-03-02' });
  assert.deepEqual(
    [challenges.map(({ challenge, entries }) => [challenge.title, entries.map(({ day }) => day)]), problems],
    [[['Run', ['2025-03-01', '2025-03-02']]], ['Row 5: “2052-03-04” is still to come.']],
  );
});

test('a sheet that is named by its file is the same history when it is downloaded again', () => {
  const sourceOf = (name) => readImport(strToU8('Date,km\n2025-03-01,5\n'), { name }).challenges[0].source;
  assert.equal(sourceOf('Rowing (1).csv'), sourceOf('Rowing.csv'));
  assert.notEqual(sourceOf('Skiing.csv'), sourceOf('Rowing.csv'));
});
