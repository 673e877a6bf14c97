import { dayFromNumber, dayNumber, LAST_DAY } from '../days.js';
import { withCountedDays } from '../tracking/totals.js';
import { calendarOf } from './calendar.js';
import { periodOfRhythm } from './rhythms.js';
import { tickedDays } from './streaks.js';

/** The days that are done, oldest first. Status, streaks, pace and charts all take them from here. */
export function doneDays(participation) {
  const days = tickedDays(participation);
  return participation.totals ? withCountedDays(days, participation) : days;
}

const doneUpTo = (participation, day) =>
  doneDays(participation)
    .filter((each) => each <= day)
    .map(dayNumber);

const countWithin = (done, { first, last }) => done.filter((each) => each >= first && each <= last).length;

/** Each due day that is done adds one, and one that passes undone breaks it. */
function dayStreaks(done, today, { nextDue }) {
  let streak = 0;
  let awaited = -Infinity;
  const lengths = done.map((number) => {
    if (awaited < number) streak = 0;
    if (nextDue(number) === number) streak += 1;
    awaited = nextDue(number + 1);
    return streak;
  });
  return { lengths, streak: awaited < today ? 0 : streak };
}

/** Each week or month that reaches its share adds one, and one that ends short of it breaks it. */
function periodStreaks(done, today, { nextOpen, periodOf }) {
  function fellShortBetween(after, before) {
    let open = nextOpen(after + 1);
    while (open < before) {
      const { last, share } = periodOf(open);
      if (last < before && share > 0) return true;
      open = nextOpen(last + 1);
    }
    return false;
  }

  const lengths = [];
  let streak = 0;
  while (lengths.length < done.length) {
    const { last, share } = periodOf(done[lengths.length]);
    let count = 1;
    while (done[lengths.length + count] <= last) count += 1;
    if (count >= share) streak += 1;
    else if (last < today) streak = 0;
    for (; count > 0; count -= 1) lengths.push(streak);
    if (fellShortBetween(last, done[lengths.length] ?? today)) streak = 0;
  }
  return { lengths, streak };
}

/** The streak on `today`, and its `lengths` at each of the `done` days. All are day numbers. */
export const streaksOf = (done, today, calendar) =>
  (calendar.unit === 'day' ? dayStreaks : periodStreaks)(done, today, calendar);

/** The days from `today` on that the plan still asks for, taking each week's or month's as early as can be. */
export function* daysAhead(done, today, { unit, nextOpen, nextDue, periodOf }) {
  let number = nextDue(done.at(-1) === today ? today + 1 : today);
  while (number <= LAST_DAY) {
    if (unit === 'day') {
      yield number;
      number = nextDue(number + 1);
      continue;
    }
    const period = periodOf(number);
    for (let left = period.needed - countWithin(done, period); left > 0 && number <= period.last; left -= 1) {
      yield number;
      number = nextOpen(number + 1);
    }
    number = nextOpen(period.last + 1);
  }
}

/** The done days up to `day`, that day and the plan's calendar, as `streaksOf` and `daysAhead` take them. */
export const recordOn = (participation, { day, weekStart = 1 }) => [
  doneUpTo(participation, day),
  dayNumber(day),
  calendarOf(participation, weekStart),
];

const dayOrNull = (number) => (Number.isFinite(number) ? dayFromNumber(number) : null);

/**
 * How a participation stands on `day`.
 * - `status`: upcoming, done, paused, anytime, due or rest.
 * - `streak`, `bestStreak` and `streakUnit`: day, week or month.
 * - `period`: `{ done, needed }` this week or month, or null unless the rhythm has `times`.
 * - `nextDue`: the first day, from this one on, that the rhythm still asks for, or null.
 * - `pause`: `{ until }` on a paused day, even a done one, or null. `until` is null until it is resumed.
 * - `startOn`: the plan's.
 */
export function standingOn(participation, { day, weekStart }) {
  const { rhythm, startOn = null } = participation;
  const [done, today, calendar] = recordOn(participation, { day, weekStart });
  const { lengths, streak } = streaksOf(done, today, calendar);
  const [nextDue] = rhythm ? daysAhead(done, today, calendar) : [];
  const upcoming = startOn !== null && day < startOn;
  const reopens = calendar.nextOpen(today);
  const pause = !upcoming && reopens > today ? { until: dayOrNull(reopens - 1) } : null;
  const period = periodOfRhythm(rhythm) ? calendar.periodOf(today) : null;

  function status() {
    if (upcoming) return 'upcoming';
    if (done.at(-1) === today) return 'done';
    if (pause) return 'paused';
    if (!rhythm) return 'anytime';
    return nextDue === today ? 'due' : 'rest';
  }

  return {
    status: status(),
    streak,
    bestStreak: Math.max(0, ...lengths),
    streakUnit: calendar.unit,
    period: period && { done: countWithin(done, period), needed: period.needed },
    nextDue: dayOrNull(nextDue),
    pause,
    startOn,
  };
}
