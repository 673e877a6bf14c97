import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { addDays, addMonths, dayFromNumber, daysBetween, isDay, startOfWeek } from './days.js';

const anyDay = fc.integer({ min: 0, max: 40_000 }).map(dayFromNumber);

test('adding days crosses months, years, leap days and clock changes', () => {
  assert.equal(addDays('2027-12-31', 1), '2028-01-01');
  assert.equal(addDays('2028-02-28', 1), '2028-02-29');
  assert.equal(addDays('2027-03-01', -1), '2027-02-28');
  assert.equal(daysBetween('2027-03-27', '2027-03-29'), 2);
  assert.equal(daysBetween('2027-11-01', '2027-10-30'), -2);
});

test('adding months gives the first of the month, even from a 31st', () => {
  assert.equal(addMonths('2027-01-31', 1), '2027-02-01');
  assert.equal(addMonths('2027-01-31', 0), '2027-01-01');
  assert.equal(addMonths('2027-01-15', -13), '2025-12-01');
});

test('every day lies within six days after the start of its week, whichever weekday that is', () => {
  const holds = (day, weekStart) => {
    const first = startOfWeek(day, weekStart);
    return new Date(first).getUTCDay() === weekStart && day >= first && daysBetween(first, day) < 7;
  };
  fc.assert(fc.property(anyDay, fc.nat(6), holds), { seed: 3 });
});

test('only a real date, written in full, is a day', () => {
  assert.ok(isDay('2028-02-29'));
  for (const text of ['2027-02-29', '2027-13-01', '2027-1-5', '0027-01-05', '2027-01-05T00:00', '', null]) {
    assert.equal(isDay(text), false, text);
  }
});
