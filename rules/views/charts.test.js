import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { heatMap, monthOf, runningTotal, spanOf, tally, tickHistory, weekOf } from './charts.js';
import { addDays, addMonths, daysFrom, startOfWeek } from '../days.js';

function historyOf(days, startDay, today, { weekStart = 1, ...plan } = {}) {
  const ticks = Object.fromEntries(days.map((day, index) => [index, { done: true, day }]));
  return tickHistory(
    { doneItemIds: Object.keys(ticks), ticks, startedDay: startDay, ...plan },
    { day: today, weekStart, isToday: true },
  );
}

const times = (count, make) => Array.from({ length: count }, (_, index) => make(index));

test('with no ticks there is one empty day and a level line', () => {
  const history = historyOf([], '2027-01-06', '2027-01-06');
  assert.deepEqual(spanOf(history), { months: 1, weeks: 1 });
  assert.deepEqual(
    heatMap(history, { weeks: 1, pagesBack: 0 }).map(({ shade }) => shade),
    [null, null, 0, null, null, null, null],
  );
  assert.deepEqual(runningTotal(history), [
    { x: 0, total: 0 },
    { x: 1, total: 0 },
  ]);
});

test('the line climbs through ticked days and is level through the others', () => {
  const history = historyOf(['2027-01-04', '2027-01-02', '2027-01-02'], '2027-01-01', '2027-01-05');
  assert.deepEqual(
    runningTotal(history).map(({ x, total }) => `${x}:${total}`),
    ['0:0', '0.2:0', '0.4:2', '0.6:2', '0.8:3', '1:3'],
  );
});

test('ticks before the start, or a time zone ahead of today, widen the charts', () => {
  const { firstDay, lastDay } = historyOf(['2026-12-30', '2027-01-07'], '2027-01-05', '2027-01-06');
  assert.deepEqual([firstDay, lastDay], ['2026-12-30', '2027-01-07']);
});

test('a month starts under its weekday, Monday first', () => {
  const history = historyOf([], '2027-01-06', '2027-01-06');
  const shape = (first) => [monthOf(history, first).blanks, monthOf(history, first).days.length];
  assert.deepEqual(['2027-02-01', '2027-08-01', '2028-02-01'].map(shape), [
    [0, 28],
    [6, 31],
    [1, 29],
  ]);
});

test('a month starts under its weekday in a week from Sunday', () => {
  const history = historyOf([], '2027-01-06', '2027-01-06', { weekStart: 0 });
  assert.deepEqual([monthOf(history, '2027-02-01').blanks, monthOf(history, '2027-08-01').blanks], [1, 0]);
});

/** The first three weeks of June 2026, which begins on a Monday, as seen on Friday the 19th. */
function juneMarks(dates, plan) {
  const june = (date) => addDays('2026-05-31', date);
  const history = historyOf(dates.map(june), june(1), june(19), plan);
  const marks = { done: '#', missed: 'x', rest: '.', paused: '=', open: '_', outside: '_' };
  const week = (first) => weekOf(history, june(first)).map(({ kind }) => marks[kind]);
  return [1, 8, 15].map((first) => week(first).join('')).join(' ');
}

test('the calendar tells done, missed, rest and paused days apart', () => {
  const pauses = { ill: { from: '2026-06-10', to: '2026-06-14' } };
  const rhythm = { weekdays: [1, 3, 5] };
  assert.equal(juneMarks([1, 5, 8, 15], { rhythm, pauses }), '#.x.#.. #.===== #.x._..');
  assert.equal(juneMarks([1, 5], { rhythm, abandonedDay: '2026-06-05' }), '#.x.#__ _______ _______');
  assert.equal(juneMarks([8], { rhythm, startOn: '2026-06-08' }), '_______ #.x.x.. x.x._..');
});

test('a week that fell short missed as many days as it lacked, and an any-time challenge misses none', () => {
  const rhythm = { times: 3, per: 'week' };
  assert.equal(juneMarks([1, 2, 6, 13, 16], { rhythm }), '##...#. ....x#x .#..___');
  assert.equal(juneMarks([1, 13], {}), '#______ _____#_ _______');
});

test('the charts of an any-time challenge open at its last tick, and others at today', () => {
  const opening = (plan) => historyOf(['2026-03-04'], '2026-01-01', '2027-01-06', plan).openingDay;
  assert.deepEqual([opening({}), opening({ rhythm: { weekdays: [3] } })], ['2026-03-04', '2027-01-06']);
});

test('the heat map darkens as a streak goes on, and starts again after a gap', () => {
  const history = historyOf([...daysFrom('2027-01-04', 8), '2027-01-13'], '2027-01-04', '2027-01-14');
  assert.deepEqual(
    heatMap(history, { weeks: 2, pagesBack: 0 }).map(({ shade }) => shade),
    [1, 2, 3, 3, 3, 3, 4, 4, 0, 1, 0, null, null, null],
  );
});

test('over two years, the pages of each chart hold every tick', () => {
  const anyDays = fc.array(
    fc.integer({ min: 0, max: 730 }).map((offset) => addDays('2026-11-19', offset)),
    { maxLength: 200, size: 'max' },
  );
  const holdsAll = (days, weekStart) => {
    const history = historyOf(days, '2027-02-10', '2028-06-30', { weekStart });
    const { months, weeks } = spanOf(history);
    const inMonths = times(months, (back) => monthOf(history, addMonths(history.lastDay, -back)).days);
    const inWeeks = times(weeks, (back) =>
      weekOf(history, addDays(startOfWeek(history.lastDay, weekStart), -7 * back)),
    );
    const inHeatMap = times(Math.ceil(weeks / 20), (pagesBack) => heatMap(history, { weeks: 20, pagesBack }));
    const shaded = inHeatMap.flat().filter(({ shade }) => shade > 0);
    const expected = {
      ticks: days.length,
      done: new Set(days.filter((day) => day <= '2028-07-01')).size,
      partial: 0,
      missed: 0,
      paused: 0,
    };
    assert.deepEqual(tally(inMonths.flat()), expected);
    assert.deepEqual(tally(inWeeks.flat()), expected);
    assert.deepEqual(new Set(shaded.map(({ day }) => day)), new Set(days));
    assert.deepEqual(runningTotal(history).at(-1), { x: 1, total: days.length });
  };
  fc.assert(fc.property(anyDays, fc.nat(6), holdsAll), { seed: 3, numRuns: 30 });
});
