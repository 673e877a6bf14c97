import assert from 'node:assert/strict';
import { test } from 'node:test';
import { describePeriod, describeRhythm, describeStatus, describeStreak } from './planWords.js';
import { standingOn } from './standing.js';

const june = (date) => `2026-06-${String(date).padStart(2, '0')}`;

function ticked(days, plan) {
  const ticks = Object.fromEntries(days.map((day, index) => [index, { done: true, day }]));
  return { doneItemIds: Object.keys(ticks), ticks, ...plan };
}

const inJune = (plan, dates, date, weekStart = 1) =>
  standingOn(ticked(dates.map(june), { startOn: june(1), ...plan }), { day: june(date), weekStart });

const MON_WED_FRI = { rhythm: { weekdays: [1, 3, 5] } };
const THREE_A_WEEK = { rhythm: { times: 3, per: 'week' } };
const DAILY = { rhythm: { weekdays: [0, 1, 2, 3, 4, 5, 6] } };
const WEEK_OFF = { ...DAILY, pauses: { ill: { from: june(4), to: june(10) } } };

const SWIM_DAYS_MOVED = {
  rhythm: { weekdays: [2, 4] },
  rhythms: [
    { rhythm: { weekdays: [1, 3] }, from: null },
    { rhythm: { weekdays: [2, 4] }, from: june(15) },
  ],
};

const WORKED_CASES = [
  [MON_WED_FRI, [1, 3, 5, 8], 9, 'rest 4 day 4', 'Next tomorrow'],
  [MON_WED_FRI, [1, 3, 5, 8], 10, 'due 4 day 4', 'Due today'],
  [MON_WED_FRI, [1, 3, 5, 8], 11, 'rest 0 day 4', 'Next tomorrow'],
  [MON_WED_FRI, [1, 3, 5], 6, 'rest 3 day 3', 'Next on Monday'],
  [THREE_A_WEEK, [1, 2, 6, 9], 10, 'due 1 week 1', 'Due today'],
  [THREE_A_WEEK, [1, 2, 6, 9, 10, 11], 12, 'rest 2 week 2', 'Next on Monday'],
  [{ ...THREE_A_WEEK, startOn: june(6) }, [9, 10, 11], 15, 'due 1 week 1', 'Due today'],
  [{ ...THREE_A_WEEK, startOn: june(6) }, [], 6, 'due 0 week 0', 'Due today'],
  [{ rhythm: { times: 1, per: 'month' } }, [2], 3, 'rest 1 month 1', 'Next on 1 Jul'],
  [WEEK_OFF, [1, 2, 3], 7, 'paused 3 day 3', 'Paused until 10 Jun'],
  [WEEK_OFF, [1, 2, 3, 11], 11, 'done 4 day 4', 'Done today'],
  [{ ...DAILY, pauses: { ill: { from: june(4), to: null } } }, [2, 3], 30, 'paused 2 day 2', 'Paused'],
  [{ ...DAILY, startOn: june(15) }, [], 10, 'upcoming 0 day 0', 'Starts 15 Jun'],
  [{ rhythm: { every: 2 } }, [1, 3, 5], 6, 'rest 3 time 3', 'Next tomorrow'],
  [{ rhythm: { every: 2 } }, [1, 3, 5], 7, 'due 3 time 3', 'Due today'],
  [{ rhythm: { every: 2 } }, [1, 3, 5], 8, 'due 0 time 3', 'Due today'],
  [SWIM_DAYS_MOVED, [1, 3, 8, 10, 16], 17, 'rest 5 day 5', 'Next tomorrow'],
  [{ ...DAILY, misses: { [june(4)]: { note: '' } } }, [1, 2, 3], 4, 'missed 0 day 3', 'Missed today'],
  [{ ...DAILY, finishBy: june(5) }, [1, 2, 3, 4, 5], 9, 'over 5 day 5', 'Its date has passed'],
  [{ ...THREE_A_WEEK, startOn: null, startedDay: june(6) }, [6, 7], 8, 'due 1 week 1', 'Due today'],
  [{ rhythm: null }, [1, 2], 3, 'anytime 2 day 2', null],
];

for (const [plan, dates, date, figures, words] of WORKED_CASES) {
  test(`${describeRhythm(plan.rhythm)}, done on [${dates}], is "${figures}" on ${date} June`, () => {
    const standing = inJune(plan, dates, date);
    const { status, streak, streakUnit, bestStreak } = standing;
    assert.equal(`${status} ${streak} ${streakUnit} ${bestStreak}`, figures);
    assert.equal(describeStatus(standing, june(date)), words);
  });
}

test('a week is counted from the day on which the member starts it', () => {
  assert.equal(describePeriod(inJune(THREE_A_WEEK, [5, 6, 7], 7, 1)), '3 of 3 this week');
  assert.equal(describePeriod(inJune(THREE_A_WEEK, [5, 6, 7], 7, 0)), '1 of 3 this week');
  assert.equal(describePeriod(inJune(THREE_A_WEEK, [4, 5, 6, 7], 7, 1)), '4 days this week');
  assert.equal(describeStreak(inJune(THREE_A_WEEK, [1, 2, 3, 8, 9, 10], 15)), '2-week streak');
});

test('a record from before plans keeps its streak', () => {
  const { status, streak, bestStreak } = standingOn(ticked([1, 2, 3, 6, 7].map(june)), { day: june(8) });
  assert.deepEqual([status, streak, bestStreak], ['anytime', 2, 3]);
});
