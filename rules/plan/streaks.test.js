import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { addDays } from '../days.js';
import { tickedDays } from '../tracking/doneDays.js';
import { standingOn } from './standing.js';

const JUNE = ['2027-06-10', '2027-06-11', '2027-06-12'];

/** With no plan at all, as every challenge of release 1.0 is. */
const standing = (days, day, when) =>
  standingOn({ ticks: { ...days.map((each) => ({ done: true, day: each })) } }, { day, ...when });

const currentStreak = (...given) => standing(...given).streak;

const bestStreak = (days) => standing(days, '2029-01-01').bestStreak;

test('a streak holds until a whole day has been missed', () => {
  assert.equal(currentStreak(JUNE, '2027-06-12'), 3);
  assert.equal(currentStreak(JUNE, '2027-06-13'), 3);
  assert.equal(currentStreak(JUNE, '2027-06-14'), 0);
  assert.equal(bestStreak(JUNE), 3);
});

test('a tick dated tomorrow counts after a flight west, but not in a look back at an earlier day', () => {
  assert.equal(currentStreak(JUNE, '2027-06-11', { isToday: true }), 3);
  assert.equal(currentStreak(JUNE, '2027-06-11'), 2);
});

test('no ticks make no streak', () => {
  assert.equal(currentStreak([], '2027-06-12'), 0);
  assert.equal(bestStreak([]), 0);
});

test('several ticks on a day count once, and an unticked item not at all', () => {
  const ticks = {
    a: { done: true, day: JUNE[2] },
    b: { done: true, day: JUNE[0] },
    c: { done: true, day: JUNE[2] },
    d: { done: false, day: JUNE[1] },
  };
  assert.deepEqual(tickedDays({ doneItemIds: ['a', 'b', 'c'], ticks }), [JUNE[0], JUNE[2]]);
});

test('streaks agree with counting marks in a diary, across a new year', () => {
  const agrees = (diary) => {
    const dayAt = (index) => addDays('2027-12-10', index);
    const days = diary.flatMap((ticked, index) => (ticked ? [dayAt(index)] : []));
    const marks = diary.map((ticked) => (ticked ? 'x' : ' ')).join('');
    assert.equal(bestStreak(days), Math.max(...marks.split(' ').map((run) => run.length)));
    assert.equal(currentStreak(days, dayAt(diary.length - 1)), /(x*) ?$/.exec(marks)[1].length);
  };
  fc.assert(fc.property(fc.array(fc.boolean(), { minLength: 1, maxLength: 60, size: 'max' }), agrees), {
    seed: 3,
  });
});
