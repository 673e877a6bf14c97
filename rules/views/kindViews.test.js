import assert from 'node:assert/strict';
import { test } from 'node:test';
import { BRITISH } from '../amounts.js';
import { expectedShareOf } from '../plan/pace.js';
import { describeShortfall } from '../plan/paceWords.js';
import { followEdit } from '../tracking/edits.js';
import { applyParticipationWrite } from '../tracking/participation.js';
import { chartsFor } from './chartChoice.js';
import {
  expectedTotal,
  runHistory,
  runningTotal,
  tally,
  weekOf,
  weeksOfRun,
  withNumbers,
  yearOf,
} from './charts.js';
import {
  describeChartDay,
  describeItemWeek,
  describeLevel,
  describeLine,
  describeTally,
} from './chartWords.js';
import { journalOf, latestLines, wordsOfLine } from './journal.js';
import { EVERY_DAY, june, lived } from './lived.fixture.js';
import { isWon } from './measures.js';
import { wordsOfPage } from './pageWords.js';

const JUNE = { startOn: june(1), finishBy: june(30) };
const DAILY = { ...JUNE, rhythm: EVERY_DAY };

/** One item, with each `[date, amount, note]` logged. */
const single = (item, logs, plan = JUNE) =>
  lived(
    { it: item },
    logs.map((log) => ['it', ...log]),
    plan,
  );

const km = single({ target: 90, unit: 'km' }, [
  [2, 12],
  [9, 8],
]);
const limit = single({ kind: 'limit', target: 300, unit: '£' }, [[2, 80]]);
const weight = single({ kind: 'reading', from: 83, target: 80, unit: 'kg' }, [
  [1, 83.4],
  [3, 82],
  [3, 82.5],
]);
const habit = single({ days: 30 }, [[1], [2], [4]], DAILY);
const pushUps = single(
  { kind: 'dailyAmount', days: 30, target: 100, unit: 'push-ups' },
  [
    [1, 60],
    [1, 40],
    [2, 40],
  ],
  DAILY,
);
const screen = single(
  { kind: 'dailyLimit', days: 30, target: 120, unit: 'min' },
  [
    [1, 0],
    [2, 135],
  ],
  DAILY,
);
const books = single(
  { target: 52, unit: 'books' },
  [
    [3, 1, 'Emma\nSlow at first'],
    [20, 2],
    [40, 1],
  ],
  { startOn: june(1), finishBy: june(365) },
);

test('a page says each thing once, in the words of its kind', () => {
  function said({ challenge, participation, when }, date) {
    const { lead, whole, dayNumber, pace, detail } = wordsOfPage(
      challenge,
      participation,
      when(date),
      BRITISH,
    );
    return [lead, whole, dayNumber, pace, detail].filter(Boolean);
  }
  assert.deepEqual(said(km, 11), ['20 of 90 km', '10 km behind', '20 days left · 3.5 km a day']);
  assert.deepEqual(said(limit, 11), ['£220 left · £20 under pace', '£80 of £300', '20 days left']);
  assert.deepEqual(said(weight, 11).slice(0, 3), ['0.5 of 3 kg down', 'Now 82.5 kg', '0.5 kg behind']);
  assert.deepEqual(said(habit, 5), ['Day 5 of 30', '3 of 30 days', '1 day behind']);
  assert.deepEqual(said(pushUps, 2), [
    '40 of 100 today',
    '1 of 30 days',
    'Day 2 of 30',
    'On track for 30 June',
  ]);
  assert.deepEqual(said(limit, 31), ['£220 left', '£80 of £300', 'Ended 30 Jun']);
  const over = single({ kind: 'limit', target: 100, unit: '£' }, [[2, 115]]);
  assert.deepEqual(said(over, 11), ['£15 over', '£115 of £100', '20 days left']);
});

test('a limit is said to be over only when it is, and then has no pace', () => {
  const budget = { kind: 'limit', target: 100, unit: '£' };
  const spent = (amount) => single(budget, [[2, amount]]);
  assert.equal(spent(99.5).pace(29), '£6.16 over pace');
  assert.equal(spent(99.5).pace(30), 'On track for today');
  assert.deepEqual([spent(99.5).pace(31), screen.pace(31)], ['Ended 30 Jun', 'Ended 30 Jun']);
  assert.deepEqual([spent(107.5).pace(3), spent(107.5).detail(3)], [null, '28 days left']);
  assert.equal(lived({ plan: {}, budget }, [['budget', 2, 107.5]], JUNE).pace(3), '£7.50 over the limit');
});

test('days that are counted beside an amount, or by themselves, are called days', () => {
  assert.equal(
    describeTally({ ticks: 40, done: 4, paused: 7 }, km.history(11), BRITISH),
    '40 km, 7 days paused',
  );
  assert.equal(describeTally({ missed: 1, paused: 2 }, habit.history(11), BRITISH), '1 day missed, 2 paused');
});

test('a limit that is finished over wins nothing, and is not said to be skipped', () => {
  function finished(spent, tick) {
    const { challenge, participation } = single({ kind: 'limit', target: 100, unit: '£' }, [[2, spent]]);
    const write = { ticks: { it: tick }, state: 'completed' };
    const run = applyParticipationWrite(participation, write, challenge, Date.parse('2026-07-01T08:00Z'));
    return [isWon(run), describeShortfall(challenge, run)];
  }
  assert.deepEqual(finished(115, { skipped: true }), [false, 'Went over its limit']);
  assert.deepEqual(finished(100, { done: true, day: june(30) }), [true, null]);
});

test('a limit that is added after a finish takes no trophy away', () => {
  const { participation } = lived({ it: {} }, [], { ticks: { it: { done: true } }, state: 'completed' });
  const { challenge } = lived({ it: {}, spend: { kind: 'limit', target: 100 } }, []);
  assert.equal(isWon(followEdit(participation, challenge)), true);
});

test('a mixed list goes by its days, not by its items', () => {
  const mixed = lived({ read: { days: 100 }, run: { target: 9 } }, [
    ['read', 1],
    ['read', 2],
  ]);
  assert.equal(mixed.whole, '2 of 100 days');
});

test('each kind gets the charts that say something about it', () => {
  function drawn({ challenge, participation, history }, date) {
    const { numbered, bars, line, heatMap } = chartsFor(challenge, participation, history(date));
    return [numbered.length > 0 && 'number', bars, line && 'line', heatMap && 'heat']
      .filter(Boolean)
      .join(' ');
  }
  assert.deepEqual(
    [km, limit, weight, habit, pushUps, screen].map((run) => drawn(run, 11)),
    ['week line', 'week line', 'line', 'line', 'number line', 'number line'],
  );
  assert.equal(drawn(books, 41), 'month line');
  assert.equal(drawn(single({ days: 90 }, [[1], [2]], { rhythm: EVERY_DAY }), 50), 'heat');
  assert.equal(drawn(single({ target: 9 }, [], {}), 1), '');
});

test('a reading’s line follows the latest of each day, the wrong way too', () => {
  const history = weight.history(4);
  const levels = runningTotal(history).map(({ total }) => describeLevel(total, history, BRITISH));
  assert.deepEqual(levels, ['83 kg', '83.4 kg', '82.5 kg', '82.5 kg']);
  assert.equal(describeLine(0.5, history, BRITISH), 'Now 82.5 kg');
});

test('a mixed list’s line ends at its percentage, to which a limit adds nothing until it is ticked', () => {
  const items = { cash: { kind: 'limit', target: 50 }, page: { kind: 'reading', from: 0, target: 200 } };
  const run = lived(items, [
    ['cash', 1, 30],
    ['page', 1, 20],
    ['page', 2, 100],
  ]);
  assert.deepEqual([runningTotal(run.history(2)).at(-1).total, run.participation.progress], [25, 25]);
});

test('the dotted line stands as far from the total as the run is behind', () => {
  const history = km.history(11);
  const shareOn = expectedShareOf(km.challenge, km.participation, history.judgement);
  const expected = expectedTotal(history, shareOn, june(30));
  assert.deepEqual(
    [expected[0], expected[10], expected[30]],
    [
      { x: 0, total: 0 },
      { x: 1 / 3, total: 30 },
      { x: 1, total: 90 },
    ],
  );
  assert.deepEqual(runningTotal(history, june(30)).at(-1), { x: 11 / 30, total: 20 });
});

test('days are drawn against their number, and going over is no success', () => {
  const week = ({ history, challenge: { items }, participation }) => {
    const days = withNumbers(weekOf(history(3), june(1)), items[0], participation);
    return [
      ...days.slice(0, 2).map(({ count, number, met }) => [count, number, met]),
      describeItemWeek(days, items[0], BRITISH),
    ];
  };
  assert.deepEqual(week(pushUps), [[100, 100, true], [40, 100, false], '140 push-ups · reached on 1 day']);
  assert.deepEqual(week(screen), [
    [0, 120, true],
    [135, 120, false],
    '2 h 15 min · within the limit on 1 day',
  ]);
});

test('a week is summed up in days or in the unit, and a calendar needs no entries', () => {
  const summary = (history) => describeTally(tally(weekOf(history, june(1))), history, BRITISH);
  assert.deepEqual(
    [km, limit, weight, habit, pushUps].map((run) => summary(run.history(4))),
    ['12 km', '£80', '3 readings', '3 days done, 1 missed', '1 day done, 1 partly done, 1 missed'],
  );
  const bare = runHistory(limit.participation, limit.when(4));
  assert.deepEqual(
    weekOf(bare, june(1))
      .slice(0, 2)
      .map((day) => describeChartDay(day, bare)),
    ['', 'logged'],
  );
});

test('a slow total is counted by the month, and its picture shows half a year ahead at most', () => {
  assert.deepEqual(
    yearOf(books.history(41), june(1))
      .slice(0, 3)
      .map(({ count }) => count),
    [3, 1, 0],
  );
  assert.equal(weeksOfRun(books.history(41), june(365)).length, 26 * 7);
  assert.equal(weeksOfRun(km.history(11), june(30)).filter(({ within }) => within).length, 30);
});

test('the journal calls one of something by its note, and a nought under a limit none', () => {
  const lines = ({ participation, challenge, entries }) =>
    journalOf(participation, challenge, entries).map((line) =>
      Object.values(wordsOfLine(line, BRITISH)).join('|'),
    );
  assert.deepEqual(lines(books), ['1 book|', '2 books|', 'Emma|Slow at first']);
  assert.deepEqual(lines(screen), ['2 h 15 min|', 'None|']);
  assert.deepEqual(
    lines(single({ target: 9, unit: 'km' }, [[2, 1, 'Wet']], { misses: { [june(1)]: { note: 'Ill' } } })),
    ['1 km|Wet', 'Missed|Ill'],
  );
  assert.deepEqual(lines(lived({ books: { target: 9, unit: 'books' }, shelf: {} }, [['books', 1, 2]])), [
    'books: 2|',
  ]);
  const latest = latestLines(books.participation, books.challenge, books.entries, 2);
  assert.deepEqual(
    latest.map(({ day }) => day),
    [june(40), june(20)],
  );
});
