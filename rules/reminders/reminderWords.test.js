import assert from 'node:assert/strict';
import { test } from 'node:test';
import { describeMoment, describeWeekdays, timeWords } from './reminderWords.js';

process.env.TZ = 'Europe/London';

test("weekdays read as a preset, a name or a list in the order of the member's week", () => {
  const lists = [[6, 5, 4, 3, 2, 1, 0], [1, 2, 3, 4, 5], [6, 0], [0], [0, 1, 4]];
  assert.deepEqual(
    lists.map((weekdays) => describeWeekdays(weekdays, 1)),
    ['Every day', 'Weekdays', 'Weekends', 'Sunday', 'Mon, Thu, Sun'],
  );
  assert.equal(describeWeekdays([0, 1, 4], 0), 'Sun, Mon, Thu');
});

test('a time reads on the 12-hour clock where the device uses that', () => {
  const times = ['00:05', '07:30', '12:00', '23:59'];
  assert.deepEqual(
    times.map((time) => timeWords(time, true)),
    ['12:05 AM', '7:30 AM', '12:00 PM', '11:59 PM'],
  );
  assert.deepEqual(
    times.map((time) => timeWords(time, false)),
    times,
  );
});

test('today and tomorrow are the days of a member who stays up late', () => {
  const clock = { drift: 0, dayStartHour: 4, hour12: true };
  const from = (now, moment) => describeMoment(`2027-01-${moment}Z`, `2027-01-${now}Z`, clock);
  assert.equal(from('11T22:00', '12T01:00'), 'tonight at 1:00 AM');
  assert.equal(from('12T01:30', '12T07:30'), 'tomorrow at 7:30 AM');
  assert.equal(from('12T01:30', '13T01:00'), 'tomorrow night at 1:00 AM');
  assert.equal(from('12T01:30', '19T01:00'), 'Tue 19 Jan at 1:00 AM');
});

test('a moment is named by its calendar day, also when that day has 23 hours', () => {
  const from = (now, moment, drift = 0) =>
    describeMoment(Date.parse(`2027-${moment}Z`), Date.parse(`2027-${now}Z`), { drift, dayStartHour: 0 });
  assert.equal(from('01-11T00:00', '01-11T23:59'), 'today at 23:59');
  assert.equal(from('01-11T23:59', '01-12T00:00'), 'tomorrow at 00:00');
  assert.equal(from('03-28T00:10', '03-29T06:30'), 'tomorrow at 07:30');
  assert.equal(from('01-11T08:00', '01-18T07:30'), 'Mon 18 Jan at 07:30');
  assert.equal(from('01-11T02:00', '01-11T12:30', -5 * 3_600_000), 'tomorrow at 07:30');
});

test('a moment in another year names its year', () => {
  const words = (moment) =>
    describeMoment(new Date(moment), new Date('2027-11-01T12:00'), { drift: 0, dayStartHour: 0 });
  assert.deepEqual(['2027-12-31T07:30', '2028-01-03T07:30'].map(words), [
    'Fri 31 Dec at 07:30',
    'Mon 3 Jan 2028 at 07:30',
  ]);
});
