import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { addDays } from '../days.js';
import { standingOn } from './standing.js';
import { describePeriod, describeRhythm, describeStatus, describeStreak } from './planWords.js';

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

/** The rules as written, followed a day at a time with nothing from the code under test. */
function liveThrough({ rhythm, startOn, pauses }, doneOn, today, weekStart) {
  const days = [];
  for (
    const date = new Date('2025-10-01');
    date < new Date('2028-04-01');
    date.setUTCDate(date.getUTCDate() + 1)
  ) {
    const day = date.toISOString().slice(0, 10);
    const paused = Object.values(pauses).some(({ from, to }) => from <= day && (to === null || day <= to));
    const early = startOn !== null && day < startOn;
    const done = day <= today && doneOn.includes(day);
    days.push({ day, paused, early, done, weekday: date.getUTCDay(), open: !paused && !early });
  }
  const now = days.find(({ day }) => day === today);
  let [streak, bestStreak, wanted] = [0, 0, false];
  function judge(counts, breaks) {
    streak = counts ? streak + 1 : breaks ? 0 : streak;
    bestStreak = Math.max(bestStreak, streak);
  }

  if (rhythm?.times) {
    const periods = [[]];
    for (const each of days) {
      if (rhythm.per === 'week' ? each.weekday === weekStart : each.day.endsWith('-01')) periods.push([]);
      periods.at(-1).push(each);
    }
    for (const period of periods.filter(([first]) => first?.day <= today)) {
      const done = period.filter((each) => each.done).length;
      const open = period.filter((each) => each.open).length;
      const needs = Math.floor((Math.min(rhythm.times, period.length) * open) / period.length);
      judge(done > 0 && done >= needs, done < needs && !period.includes(now));
      wanted = done === 0 || done < needs;
    }
  } else {
    for (const each of days.filter(({ day }) => day <= today)) {
      wanted = each.open && (!rhythm || rhythm.weekdays.includes(each.weekday));
      if (wanted) judge(each.done, each !== now);
    }
  }
  const fits = { upcoming: now.early, done: now.done, paused: now.paused, anytime: !rhythm, due: wanted };
  const status = Object.keys(fits).find((name) => fits[name]) ?? 'rest';
  return { status, streak, bestStreak, streakUnit: rhythm?.per ?? 'day' };
}

test('over two years of ticks, pauses and week starts, it agrees with living a day at a time', () => {
  const dayAt = (offset) => addDays('2026-01-01', offset);
  const offset = fc.noBias(fc.nat(730));
  const rhythm = fc.oneof(
    fc.constant(null),
    fc.record({ weekdays: fc.subarray([0, 1, 2, 3, 4, 5, 6], { minLength: 1 }) }),
    fc.record({ times: fc.integer({ min: 1, max: 7 }), per: fc.constant('week') }),
    fc.record({ times: fc.integer({ min: 1, max: 31 }), per: fc.constant('month') }),
  );
  const pause = fc
    .tuple(offset, fc.option(fc.nat(45), { freq: 30 }))
    .map(([from, length]) => ({ from: dayAt(from), to: length === null ? null : dayAt(from + length) }));
  const plan = fc.record({
    rhythm,
    startOn: fc.option(fc.nat(200).map(dayAt)),
    pauses: fc.array(pause, { maxLength: 12 }).map((list) => ({ ...list })),
  });
  // A die for each day and a threshold give diaries from nearly empty to unbroken.
  const diary = fc
    .tuple(fc.array(fc.noBias(fc.nat(19)), { minLength: 731, maxLength: 731 }), fc.noBias(fc.nat(20)))
    .map(([dice, keenness]) => dice.flatMap((die, index) => (die < keenness ? [dayAt(index)] : [])));

  function agrees(chosen, doneOn, today, weekStart) {
    const { status, streak, bestStreak, streakUnit } = standingOn(ticked(doneOn, chosen), {
      day: today,
      weekStart,
    });
    assert.deepEqual(
      { status, streak, bestStreak, streakUnit },
      liveThrough(chosen, doneOn, today, weekStart),
    );
  }
  fc.assert(fc.property(plan, diary, offset.map(dayAt), fc.nat(6), agrees), {
    seed: 14,
    numRuns: 500,
    endOnFailure: true,
  });
});
