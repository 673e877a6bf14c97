import assert from 'node:assert/strict';
import { test } from 'node:test';
import { LIBRARY, RUNNERS_LOG, RUNNING_SITE, WATCH } from '../../../server/testing/sampleSheets.js';
import { readHistory } from './readSheet.js';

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
  'several rows of a day, in the order of their times': [
    'Date,Weight\n2026-03-04 9:05 PM,83\n2026-03-04 12:30 PM,82\n2026-03-04T07:00:30,81\n2026-03-04 12:10 AM,80\n',
    ['Weight: 04 80, 04 81, 04 82, 04 83'],
  ],
  'rows that end before their date': [
    'Swim,Date\n5,2026-03-04\n6,2026-03-05\n7\n8\n',
    ['Swim: 04 5, 05 6', 'Rows 4–5: there is no date.'],
  ],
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
    'Date,Save\n2026-03-04,£5\n2026-03-05,-4\n2026-03-06,-1\n',
    [
      'Save: 04 5',
      'Rows 3–4: a cell such as “-4” under “Save” was not understood. The amount cannot be less than 0.',
    ],
  ],
  'rows that are not understood, each by its number': [
    'Date,Run,Note\n2026-03-04,5 km,\n2026-03-32,3,\n\n2026-03-06,-2,\n2026-03-07,0,Ill\nTotal,6,\n',
    [
      'Run: 04 5',
      'Rows 3, 7: a cell such as “2026-03-32” is not a date.',
      'Row 5: “-2” under “Run” was not understood. The amount cannot be less than 0.',
      'Row 6: “Ill” is a note on a day when nothing was done.',
    ],
  ],
  'missed and blank days as not done': [
    'Date,Pray\n2026-03-04,Completed\n2026-03-05,\n2026-03-06,Missed\n2026-03-07,Not done\n',
    ['Pray: 04 1'],
  ],
  "other languages' checkboxes": [
    'Date;Leer;Lezen;Ler\n2026-03-04;VERDADERO;ONWAAR;Sim\n2026-03-05;FALSO;WAAR;Não\n',
    ['Leer: 04 1', 'Lezen: 05 1', 'Ler: 04 1'],
  ],
  "other languages' weekdays and months": [
    'Datum;Rad\nMi, 18.03.2026;1\nmar. 17/03/2026;2\n4. Mär 2026;3\nmar. 3 mars 2026;4\n5. marraskuuta 2026;5\n',
    ['Rad: 03 4, 04 3, 17 2, 18 1', 'Row 6: “5. marraskuuta 2026” is not a date.'],
  ],
  "a member's sheet with an unheaded last column, which is not Loop's": [
    'Date,Words,Poems,\n2026-03-04,2000,1,\n2026-03-05,1500,2,\n',
    ['Words: 04 2000, 05 1500'],
  ],
  "Loop's older codes beside an amount that is not round": [
    'Date,Sing,Run,\n2026-03-05,2,4125,\n2026-03-04,1,-1,\n',
    ['Sing: 05 1', 'Run: 05 4.125'],
  ],
  "Loop's habits whatever they are called": [
    'Date,Notes,Time,Goal,\n2026-03-04,YES_MANUAL,2000,YES_MANUAL,\n',
    ['Notes: 04 1', 'Time: 04 2', 'Goal: 04 1'],
  ],
  'mixed units as the first of them, or not at all': [
    'Date,Walk,Play (h)\n2026-03-04,2 km,30 min\n2026-03-05,400 m,15m\n2026-03-06,1 mile,2 hours\n2026-03-07,6 laps,1\n',
    [
      'Walk: 04 2, 05 0.4, 06 1.609',
      'Play (h): 04 0.5, 05 0.25, 06 2, 07 1',
      'Row 5: “6 laps” under “Walk” was not understood. This is counted in km, not “laps”.',
    ],
    { count: [1, 2] },
  ],
  'tables side by side, each by its own dates': [
    'Date,Row,,Date,Row,,Date,Ski\n2026-03-04,1,,2026-03-14,3,,2026-03-24,5\n2026-03-05,2,,,,,2026-03-25,6\n',
    ['Row: 04 1, 05 2, 14 3', 'Ski: 24 5, 25 6'],
  ],
  'a table beneath a date': [
    'Lent,,\nBegun,2026-03-01,\n,,\nDay,Date,Done\n4,2026-03-04,x\n5,2026-03-05,\n',
    ['Lent: 04 1', 'Row 2: there is a date above the headings.'],
  ],
  'the year as last, though a slip fits only with it first': [
    'Date,Run\n14/03/26,5\n31/04/26,4\n',
    ['Run: 14 5', 'Row 3: “31/04/26” is not a date.'],
  ],
  'a Number that does not count the rows as an amount': [
    'Date,Number\n2026-03-04,20\n2026-03-05,30\n',
    ['Number: 04 20, 05 30'],
  ],
  'a goal that is met or not as a habit': [
    'Date,Water goal,Sing\n2026-03-04,1,0\n2026-03-05,0,1\n',
    ['Water goal: 04 1', 'Sing: 05 1'],
  ],
  'a plural as the same unit': [
    'Date,Lesen,Write\n2026-03-04,1 Seite,1 story\n2026-03-05,20 Seiten,2 stories\n',
    ['Lesen: 04 1, 05 20', 'Write: 04 1, 05 2'],
    { count: [1, 2] },
  ],
  'words that all differ as notes': [
    'Books\nDate,Book\n2026-03-04,Dune\n2026-03-05,Emma\n2026-03-06,Kim\n',
    ['Books: 04 1 Dune, 05 1 Emma, 06 1 Kim'],
  ],
  'a header that comes again': [
    'Date,Pages\n2026-03-04,10\n\nDate,Pages,\n2026-03-05,5\n',
    ['Pages: 04 10, 05 5'],
  ],
  'numbering, goals and sums as no habits': [
    '#,Year,Date,Words,Goal,Running total\n1,2026,2026-03-04,700,500,700\n2,2026,2026-03-05,300,600,1000\n',
    ['Words: 04 700, 05 300'],
  ],
  'the day that was meant, and not the day it was sent': [
    'Sent,Date,Run\n2026-03-05 08:00,2026-03-04,5\n',
    ['Run: 04 5'],
  ],
  'every column of ticks, and no sum of them': [
    'Date,Sing,Floss,Total\n2026-03-04,x,1,2\n2026-03-05,,1,1\n',
    ['Sing: 04 1', 'Floss: 04 1, 05 1'],
  ],
  "a watch's commonest sport, by distance": [
    WATCH,
    ['Watch: 02 4.1 Towpath, 06 10.05 Hill loop'],
    { name: 'Watch' },
  ],
  "a watch's rides, by time, in minutes": [
    WATCH,
    ['Time: 04 62.5'],
    { name: 'Time', date: 1, count: 6, note: null, only: { column: 0, values: ['Cycling'] } },
  ],
  'the first of two columns of one name': [
    RUNNING_SITE,
    ['Site: 02 4.73 Early, 04 5.7 Late'],
    { name: 'Site' },
  ],
  'both of them apart, with long decimals rounded': [
    RUNNING_SITE,
    ['Distance: 02 4.73, 04 5.7', 'Distance (column 8): 02 4731.5, 04 5704.3'],
    { count: [5, 7], note: null },
  ],
  'a library as one a row, and the unread in one sentence': [
    LIBRARY,
    ['Library: 01 1 Persuasion, 09 1 Middlemarch', 'Rows 3, 5–6: there is no date.'],
    { name: 'Library' },
  ],
  "a runner's log by its distance, whatever its other columns hold": [
    RUNNERS_LOG,
    [
      'Log: 02 3.2, 03 5, 07 10',
      'Row 4: “about six” under “Distance” was not understood. The amount must be a number, such as 5 or 5.3.',
    ],
    { name: 'Log' },
  ],
  'a Unit column': [
    'Date,Activity,Amount,Unit\n2026-03-04,Walk,2,km\n2026-03-05,Walk,500,m\n2026-03-05,Read,1.5,hours\n',
    ['Walk: 04 2, 05 0.5', 'Read: 05 90'],
  ],
  'hours and minutes where the heading says so': [
    'Date,Sleep (h:mm),Play\n2026-03-04,7:35,1h 5m\n2026-03-05,8,15m\n',
    ['Sleep (h:mm): 04 455, 05 480', 'Play: 04 65, 05 15'],
    { count: [1, 2] },
  ],
  'no “m” among miles': [
    'Date,Run (miles)\n2026-03-04,5m\n2026-03-05,5k\n',
    ['Run (miles): 05 3.107', 'Row 2: “5m” under “Run (miles)” was not understood. Write “mi” or “metres”.'],
  ],
  'a sport however it is spelt, and a number with an exponent': [
    'Sport,Date,Laps\nSwim,2026-03-04,4.10E+01\nswim.,2026-03-05,2\nRow,2026-03-06,9\n',
    ['Laps: 04 41, 05 2'],
  ],
  'a row that only names its habit as a tick': [
    'Date,Habit,Notes\n2026-03-04,Sing,\n2026-03-04,Walk,Windy\n2026-03-05,Sing,\n',
    ['Sing: 04 1, 05 1', 'Walk: 04 1 Windy'],
  ],
  'a Type of sport, and a Unit that stands apart from its distance': [
    'Date,Type,Distance,Time,Unit\n2026-03-04,Run,5,25:00,km\n2026-03-05,Ride,20,52:00,km\n2026-03-06,Run,3,27:00,mi\n',
    ['Imported history: 04 5, 06 4.828'],
  ],
  '5k as a distance among small numbers, and as thousands among large ones': [
    'Date,Jog,Steps\n2026-03-04,5k,10k\n2026-03-05,3.2,8500\n',
    ['Jog: 04 5, 05 3.2', 'Steps: 04 10000, 05 8500'],
    { count: [1, 2] },
  ],
  'no column that it lacks': ['Date,Run\n2026-03-04,5\n', ['This sheet has no column 8.'], { count: 7 }],
};

for (const [name, [text, expected, choice]] of Object.entries(CASES)) {
  test(`it reads ${name}`, () => assert.deepEqual(summaryOf(text, choice), expected));
}

test('where a file could mean two things it asks, and takes the answer', () => {
  const text = 'Date,Steps\n4/3/2026,"1,378"\n5/3/2026,900\n';
  const first = readHistory(text);
  assert.deepEqual([first.challenges, first.problems.length, first.question.option], [[], 1, 'order']);
  assert.equal(readHistory(text, { order: 'dayFirst' }).question.option, 'decimal');
  assert.deepEqual(summaryOf(text, { order: 'dayFirst', decimal: '.' }), ['Steps: 04 1378, 05 900']);
});

const QUESTIONS = {
  'whether a short year comes first': [
    'Date,Run\n26/03/14,5\n26/03/15,4\n',
    ['Year first'],
    ['Run: 14 5, 15 4'],
  ],
  'what unknown words mean, once for all columns': [
    'Data,Joga,Bieg\n2026-03-04,TAK,NIE\n2026-03-05,NIE,TAK\n2026-03-06,NIE,\n',
    ['Done', 'Not done'],
    ['Joga: 04 1', 'Bieg: 05 1'],
  ],
  'whether words that vary are all ticks': [
    'Date,Gym\n2026-03-04,Back\n2026-03-05,\n2026-03-06,Rest\n2026-03-07,Chest\n',
    ['Done, like every other word'],
    ['Gym: 04 1 Back, 07 1 Chest'],
  ],
  'what an X means beside ticks': ['Date,Dry\n2026-03-04,✓\n2026-03-05,X\n', ['Not done'], ['Dry: 04 1']],
  'whether a note means done, where other days have none': [
    'Diary\nDate,Notes\n2026-03-04,Sunny\n2026-03-05,\n',
    ['Done'],
    ['Diary: 04 1 Sunny'],
  ],
  "whether a file laid out as Loop's is Loop's": [
    'Date,Value,Notes\n2026-03-05,4000,\n2026-03-04,2500,Wet\n',
    ['It is from Loop'],
    ['Imported history: 04 2.5 Wet, 05 4'],
  ],
  "whether a file laid out as Loop's is the member's": [
    'Date,Steps,\n2026-03-05,4000,\n2026-03-04,2500,\n',
    ['It is my own sheet'],
    ['Steps: 04 2500, 05 4000'],
  ],
};

for (const [name, [text, labels, expected]] of Object.entries(QUESTIONS)) {
  test(`it asks ${name}`, () => {
    const answers = {};
    for (const label of labels) {
      const { option, choices } = readHistory(text, answers).question;
      answers[option] = Object.keys(choices).find((answer) => choices[answer] === label);
    }
    assert.deepEqual(summaryOf(text, answers), expected);
  });
}

test('a fortnight of short dates settles where the year is', () => {
  const dates = Array.from({ length: 14 }, (_, index) => index + 10);
  for (const spell of [(date) => `26/03/${date}`, (date) => `${date}/03/26`]) {
    const text = `Date,Run\n${dates.map((date) => `${spell(date)},1\n`).join('')}`;
    assert.deepEqual(summaryOf(text), [`Run: ${dates.map((date) => `${date} 1`).join(', ')}`]);
  }
});

test("a file's name titles a column that is only a measure, and tells Loop's file of one habit", () => {
  for (const [name, text, expected] of [
    ['Rowing', 'Date,km\n2026-03-04,5', ['Rowing: 04 5']],
    ['Ski', 'Date,Distance (km),Waxed\n2026-03-04,5,x', ['Ski: Distance (km): 04 5', 'Waxed: 04 1']],
    ['Checkmarks', 'Date,Value,Notes\n2026-03-04,4000,', ['Checkmarks: 04 4']],
  ]) {
    assert.deepEqual(summaryOf(text, { name }), expected);
  }
});

test('what is no history is refused with its cause', () => {
  for (const [text, cause] of [
    ['', /No column holds dates/],
    ['Milk,2\nEggs,6\n', /No column holds dates/],
    ['Date,Run\n2026-03-04,"5\n2026-03-05,6\n', /Row 2 has a quotation mark/],
    ['Date,Run\n14-Mar,5\n', /^Row 2: “14-Mar” has no year/],
    ['Date;km\nmar. 10/03;5\nmer. 11/03;6\n', /^Row 2: “mar. 10\/03” has no year/],
    ['Päivä;km\n4. maaliskuuta 2026;5\n', /^Row 2: “4. maaliskuuta 2026” is not a date/],
    ['Habit,2026-03-04,2026-03-05,2026-03-06\nSing,x,,x\n', /dates side by side/],
    ['Date,Sing, loudly,Run,\n2026-03-04,NO,YES_MANUAL,\n', /^A habit’s name has a comma/],
    ['Date,Run\n2026-03-04,5\nDate,Swim\n2026-03-05,1\n', /^Row 3 begins another table/],
    ['D\0a\0t\0e\0', /UTF-8/],
    ['2026-03-04,1\n'.repeat(1_000_000), /at most 10 MB/],
  ]) {
    assert.match(summaryOf(text).join(), cause);
  }
});
