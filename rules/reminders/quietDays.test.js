import assert from 'node:assert/strict';
import { test } from 'node:test';
import { daysFrom } from '../days.js';
import { quietDaysOf } from './quietDays.js';

/** A participation that is done on these dates of June 2026, whose 1st is a Monday. */
function doneOn(dates, plan) {
  const ticks = Object.fromEntries(dates.map((date) => [date, { done: true, day: `2026-06-0${date}` }]));
  return {
    doneItemIds: dates,
    ticks,
    rhythm: null,
    startedDay: '2026-05-01',
    startOn: null,
    pauses: {},
    ...plan,
  };
}

/** The first letter of the reason on each day from the 1st to the 8th. */
function reasons(participation, reminder = {}, weekStart = 1) {
  const { reasonOn } = quietDaysOf(participation, weekStart);
  return daysFrom('2026-06-01', 8)
    .map((day) => reasonOn(reminder, day)?.[0] ?? '-')
    .join('');
}

const TWICE = { rhythm: { times: 2, per: 'week' } };
const LATE_AND_PAUSED = { startOn: '2026-06-03', pauses: { a: { from: '2026-06-06', to: null } } };

test('done days are quiet, and so is the rest of a week that has reached its number', () => {
  assert.equal(reasons(doneOn([2], TWICE)), '-d------');
  assert.equal(reasons(doneOn([2, 4], TWICE)), '-d-drrr-');
  assert.equal(reasons(doneOn([2, 4], TWICE), {}, 0), '-d-drr--');
});

test('a day between the plan’s weekdays is not quiet', () => {
  assert.equal(reasons(doneOn([1], { rhythm: { weekdays: [1, 3] } })), 'd-------');
});

test('before the start and while paused, even a reminder for done days is quiet', () => {
  assert.equal(reasons(doneOn([4], LATE_AND_PAUSED)), 'uu-d-ppp');
  assert.equal(reasons(doneOn([4], LATE_AND_PAUSED), { evenWhenDone: true }), 'uu---ppp');
});

test('nothing changes from the steady day on', () => {
  assert.equal(quietDaysOf(doneOn([2, 4], TWICE), 1).steadyFrom, '2026-06-08');
  assert.equal(quietDaysOf(doneOn([4], LATE_AND_PAUSED), 1).steadyFrom, '2026-06-07');
});

test('a missed day is quiet, and so are the days between those of every N days', () => {
  assert.equal(reasons(doneOn([1], { rhythm: { every: 3 }, misses: { '2026-06-05': {} } })), 'dbb-m---');
});

test('after the finish-by date only a reminder that names its own date rings', () => {
  const ending = doneOn([2], { finishBy: '2026-06-05' });
  assert.equal(reasons(ending), '-d---ooo');
  assert.equal(reasons(ending, { evenWhenDone: true }), '-----ooo');
  assert.equal(reasons(ending, { date: '2026-06-07' }), '-d------');
});
