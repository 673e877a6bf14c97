import assert from 'node:assert/strict';
import { test } from 'node:test';
import { readHistory } from './history.js';

/** Each challenge as "title: day amount note, ...", with days in March 2026 cut to their date. */
function summaryOf(text, options) {
  const { challenges, problems } = readHistory(text, options);
  const brief = ({ day, amount, note }) => `${day.replace('2026-03-', '')} ${amount} ${note}`.trim();
  return [
    ...challenges.map(({ title, entries }) => `${title}: ${entries.map(brief).join(', ')}`),
    ...problems,
  ];
}

const CASES = {
  "HabitBull's row for each check-in": [
    'HabitName,HabitDescription,HabitCategory,CalendarDate,Value,CommentText\nYoga,Daily,Body,2026-03-04,1,"slow, but done"\nYoga,Daily,Body,2026-03-05,0,\nWords,,Work,2026-03-04,800,\n',
    ['Yoga: 04 1 slow, but done', 'Words: 04 800'],
  ],
  "Loop's column for each habit, with amounts in thousandths and rest days not done": [
    'Date,Sing,Run,\n2026-03-06,YES_MANUAL,5300,\n2026-03-05,YES_AUTO,UNKNOWN,\n2026-03-04,YES_MANUAL,NO,\n',
    ['Sing: 04 1, 06 1', 'Run: 06 5.3'],
  ],
  "Loop's older codes": [
    'Date,Sing,Run,\n2026-03-06,2,4000,\n2026-03-05,1,-1,\n2026-03-04,3,0,\n',
    ['Sing: 06 1', 'Run: 06 4'],
  ],
  'a title, semicolons, decimal commas and empty rows': [
    '\ufeffRad 2026;;\r\n;;\r\nDatum;km;Notiz\r\n04.03.2026;12,5;Wind\r\n;;\r\n18.03.2026;1.200;\r\n',
    ['Rad 2026: 04 12.5 Wind, 18 1200'],
  ],
  'one row that puts the month first': [
    'date\tRow\n3/4/26\tx\n3/18/26\tTRUE\n3/19/26\t\n',
    ['Row: 04 1, 18 1'],
  ],
  'dates in words, beside their weekdays': [
    'Day,Date,Swim\nWed,"Wednesday, 4th March 2026",✓\nThu,"Mar 5, 2026 7:30 PM",yes\nFri,06-Mar-26,no\nSat,46088,1\n',
    ['Swim: 04 1, 05 1, 07 1'],
  ],
  'a list of days with no amounts': [
    'Books\n\nDate,Title\n2026-03-04,Emma\n2026-03-09,Dune\n',
    ['Books: 04 1 Emma, 09 1 Dune'],
  ],
  'a column of amounts, most of them faulty': [
    'Date,Save\n2026-03-04,£5\n2026-03-05,-4\n2026-03-06,0.0001\n',
    [
      'Save: 04 5',
      'Row 3, column 2: “-4” was not understood. The amount must be more than 0.',
      'Row 4, column 2: “0.0001” was not understood. The amount can have at most three decimals.',
    ],
  ],
  'rows that are not understood, each by its number': [
    'Date,Run,Note\n2026-03-04,5 km,\n2026-03-32,3,\n\n2026-03-06,-2,\n2026-03-07,0,Ill\nTotal,6,\n',
    [
      'Run: 04 5',
      'Row 3: “2026-03-32” is not a date.',
      'Row 5, column 2: “-2” was not understood. The amount must be more than 0.',
      'Row 6: nothing was done, so the note “Ill” is left out.',
      'Row 7: “Total” is not a date.',
    ],
  ],
};

for (const [name, [text, expected]] of Object.entries(CASES)) {
  test(`it reads ${name}`, () => assert.deepEqual(summaryOf(text), expected));
}

test('where a file could mean two things it asks, and takes the answer', () => {
  const text = 'Date,Steps\n4/3/2026,"1,378"\n5/3/2026,900\n';
  const first = readHistory(text);
  assert.deepEqual([first.challenges, first.problems.length, first.question.option], [[], 1, 'order']);
  assert.equal(readHistory(text, { order: 'dayFirst' }).question.option, 'decimal');
  assert.deepEqual(summaryOf(text, { order: 'dayFirst', decimal: '.' }), ['Steps: 04 1378, 05 900']);
});

test('what is no history is refused with its cause', () => {
  for (const [text, cause] of [
    ['', /No column holds dates/],
    ['Milk,2\nEggs,6\n', /No column holds dates/],
    ['Date,Run\n2026-03-04,"5\n2026-03-05,6\n', /Row 2 has a quotation mark/],
    ['D\0a\0t\0e\0', /UTF-8/],
    ['2026-03-04,1\n'.repeat(1_000_000), /at most 10 MB/],
  ]) {
    assert.match(summaryOf(text).join(), cause);
  }
});
