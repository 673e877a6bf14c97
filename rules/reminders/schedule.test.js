import assert from 'node:assert/strict';
import { test } from 'node:test';
import { describeDays, fallsOn, scheduleKind, lastOccurrence, nextOccurrence } from './schedule.js';

process.env.TZ = 'Europe/London';

const HOUR = 3_600_000;
const utc = (text) => Date.parse(`2027-${text}:00Z`);
const MONDAYS = { weekdays: [1], time: '07:30' };

test('at its very moment an occurrence is the last one, and the next is a week on', () => {
  assert.equal(nextOccurrence(MONDAYS, utc('01-11T07:29')), utc('01-11T07:30'));
  assert.equal(lastOccurrence(MONDAYS, utc('01-11T07:29')), utc('01-04T07:30'));
  assert.equal(nextOccurrence(MONDAYS, utc('01-11T07:30')), utc('01-18T07:30'));
  assert.equal(lastOccurrence(MONDAYS, utc('01-11T07:30')), utc('01-11T07:30'));
});

test('07:30 stays 07:30 on the wall when the clocks change', () => {
  assert.equal(nextOccurrence(MONDAYS, utc('03-27T12:00')), utc('03-29T06:30'));
  assert.equal(nextOccurrence(MONDAYS, utc('10-30T12:00')), utc('11-01T07:30'));
});

for (const [day, expected] of [
  ['03-28', ['03-28T01:30', '04-04T00:30']],
  ['10-31', ['10-31T00:30', '11-07T01:30']],
]) {
  test(`Sunday 01:30 in London on 2027-${day} comes once, and the next time is always in the future`, () => {
    const sundays = { weekdays: [0], time: '01:30' };
    const seen = new Set();
    for (let now = utc(`${day}T00:00`) - HOUR; now < utc(`${day}T04:00`); now += 60_000) {
      assert.ok(nextOccurrence(sundays, now) > now && lastOccurrence(sundays, now) <= now);
      seen.add(nextOccurrence(sundays, now));
    }
    assert.deepEqual([...seen], expected.map(utc));
  });
}

test('with drift, occurrences follow the phone’s wall clock', () => {
  assert.equal(nextOccurrence(MONDAYS, utc('01-11T09:00'), -5 * HOUR), utc('01-11T12:30'));
  assert.equal(lastOccurrence(MONDAYS, utc('01-10T23:00'), 9 * HOUR), utc('01-10T22:30'));
});

test('a day that a month lacks means its last day, once', () => {
  const schedule = { weekdays: [], monthDays: [1, 30, 31], time: '09:00' };
  const seen = [utc('01-29T12:00')];
  while (seen.length < 6) seen.push(nextOccurrence(schedule, seen.at(-1)));
  assert.deepEqual(
    seen.slice(1),
    ['01-30', '01-31', '02-01', '02-28', '03-01'].map((day) => utc(`${day}T09:00`)),
  );
  assert.equal(lastOccurrence(schedule, utc('03-01T08:00')), utc('02-28T09:00'));
  assert.deepEqual(
    ['2028-02-28', '2028-02-29'].map((day) => fallsOn(schedule, day)),
    [false, true],
  );
});

test('one date comes once', () => {
  const schedule = { date: '2027-06-01', time: '09:00' };
  const around = (now) => [lastOccurrence(schedule, now), nextOccurrence(schedule, now)];
  assert.deepEqual(around(utc('01-11T12:00')), [null, utc('06-01T08:00')]);
  assert.deepEqual(around(utc('06-01T08:00')), [utc('06-01T08:00'), null]);
});

test('each kind has its words', () => {
  const words = (days) => describeDays({ ...days, time: '09:00' });
  assert.equal(words({ weekdays: [1, 4] }), 'Mon, Thu');
  assert.equal(words({ monthDays: [1, 12, 22, 31] }), '1st, 12th, 22nd, last day of the month');
  assert.equal(words({ monthDays: [31] }), 'Last day of the month');
  assert.equal(words({ date: '2027-06-01' }), 'Tue 1 Jun 2027');
});

test('a schedule that this release cannot read never occurs, and throws nothing', () => {
  const others = [
    { weekdays: [] },
    { weekdays: null, everyDays: 3 },
    { weekdays: [9] },
    { monthDays: [-1] },
    { date: 'soon' },
  ];
  for (const schedule of [
    ...others.map((days) => ({ ...days, time: '09:00' })),
    { weekdays: [1], time: null },
  ]) {
    const now = utc('01-11T12:00');
    assert.deepEqual(
      [
        scheduleKind(schedule),
        nextOccurrence(schedule, now),
        lastOccurrence(schedule, now),
        fallsOn(schedule, '2027-01-11'),
      ],
      [undefined, null, null, false],
    );
  }
});
