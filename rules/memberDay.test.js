import assert from 'node:assert/strict';
import { test } from 'node:test';
import { memberDay } from './memberDay.js';

process.env.TZ = 'Europe/London';

const dayAt = (moment, dayStartHour, drift = 0) => memberDay(`${moment}Z`, { dayStartHour, drift });

test('the small hours belong to the day before, until the hour at which days start', () => {
  assert.equal(dayAt('2027-01-01T00:00', 0), '2027-01-01');
  assert.equal(dayAt('2027-01-01T01:30', 4), '2026-12-31');
  assert.equal(dayAt('2027-01-01T03:59', 4), '2026-12-31');
  assert.equal(dayAt('2027-01-01T04:00', 4), '2027-01-01');
});

test('a day starts at its hour on the wall clock when the clocks go forward or back', () => {
  assert.equal(dayAt('2027-03-28T02:59', 4), '2027-03-27');
  assert.equal(dayAt('2027-03-28T03:00', 4), '2027-03-28');
  assert.equal(dayAt('2027-10-31T03:59', 4), '2027-10-30');
  assert.equal(dayAt('2027-10-31T04:00', 4), '2027-10-31');
});

test('after a flight the day is that of the place where the phone is', () => {
  assert.equal(dayAt('2027-01-11T08:00', 4, -5 * 3_600_000), '2027-01-10');
  assert.equal(dayAt('2027-01-11T20:00', 4, 9 * 3_600_000), '2027-01-12');
});
