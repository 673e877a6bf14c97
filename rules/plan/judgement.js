import { dayFromNumber, dayNumber } from '../days.js';
import { daySetsOfRun } from '../tracking/doneDays.js';
import { skippedCount } from '../tracking/progress.js';
import { isAbandoned } from '../tracking/states.js';
import { calendarOf, countBelow, daysAhead, numbersIn, within } from './calendar.js';

// The one judgement of a run's days. Status, streaks, pace, charts, lists and the API all take theirs from here.
// A `run` is a participation, or one of its `runs`. `when` is `{ day, weekStart }`, and may have:
// - `isToday`: `day` is the member's own today, so a tick dated tomorrow, after a flight west, counts already.
// - `dayOf(moment)`: dates the moments of a record that names no days of its own. UTC's day, unless given.

const utcDay = (moment) => new Date(moment).toISOString().slice(0, 10);

/** Null until it is completed. */
export const completedDayOf = ({ completedDay, completedAt }, dayOf = utcDay) =>
  completedAt ? (completedDay ?? dayOf(completedAt)) : null;

/** Null unless it is abandoned, or was when it was kept. */
export const abandonedDayOf = (run, dayOf = utcDay) =>
  run.abandonedDay ?? (isAbandoned(run) ? dayOf(run.stamps?.state ?? run.updatedAt) : null);

const earliest = (...numbers) => Math.min(...numbers.filter((number) => !Number.isNaN(number)));

// A record is never changed in place, so the many figures that one screen asks of it can share a judgement.
const latest = new WeakMap();

/**
 * All in day numbers: the run's `first` and `last` day, which is Infinity while it has no end; `today`; the `done`
 * days so far, and the `partial` ones; and `stop`, from which on no day is missed for want of a tick. `kindOf(number)` says what a day is:
 * done, partial, missed, rest, paused or outside, or open where nothing can be said of it yet.
 */
export function judgeRun(run, { day, weekStart = 1, isToday = false, dayOf = utcDay }) {
  const given = {
    today: dayNumber(day),
    weekStart,
    isToday,
    started: dayNumber(run.startedDay ?? (run.startedAt && dayOf(run.startedAt))),
    closed: earliest(dayNumber(completedDayOf(run, dayOf)), dayNumber(run.endedDay)),
    abandoned: dayNumber(abandonedDayOf(run, dayOf)),
  };
  const key = Object.values(given).join();
  if (latest.get(run)?.key !== key) latest.set(run, { key, judgement: judge(run, given) });
  return latest.get(run).judgement;
}

function judge(run, { today, weekStart, isToday, started, closed, abandoned }) {
  const sets = daySetsOfRun(run);
  const allDone = numbersIn(sets.done);
  const done = within(allDone, { first: -Infinity, last: today + (isToday ? 1 : 0) });
  const lastDone = done.at(-1) ?? -Infinity;
  const partial = numbersIn(sets.partial);
  const misses = Object.keys(run.misses ?? {})
    .filter((day) => run.misses[day])
    .map(dayNumber);
  const slips = new Set([...misses, ...numbersIn(sets.over)]);
  const first = run.startOn
    ? dayNumber(run.startOn)
    : earliest(started, done[0] ?? dayNumber(run.firstTickDay), today);
  const finishBy = dayNumber(run.finishBy);
  const last = Math.max(lastDone, earliest(finishBy, closed, abandoned));
  const isWhole =
    Boolean(run.progress === 100 || (run.completedAt && skippedCount(run) === 0)) &&
    allDone.length === done.length;
  const lastOwed = isWhole && done.length > 0 ? lastDone : Infinity;
  const stop = Math.min(today, closed, last + 1, lastOwed + 1);
  const calendar = calendarOf(run, first, weekStart);
  const { stretchOn, nextOpen, dueFrom, periodOf } = calendar;

  const isDone = (number) => done[countBelow(done, number)] === number;
  const doneBefore = (number) => done[countBelow(done, number) - 1];

  /** The member said that they missed it, or went over a daily limit. */
  const isSlip = (number) => slips.has(number) && number <= Math.min(today, lastOwed) && !isDone(number);

  const isPartial = (number) => number <= today && partial[countBelow(partial, number)] === number;

  /** Whether a week or month has had its days, by any rhythm that held in it. */
  const isReached = (period) =>
    period.targets.some(
      ({ last: until, share }) =>
        countBelow(done, until + 1) - countBelow(done, period.first) >= Math.max(1, share),
    );

  /** The done days that a week or month lacked. One that is not over, or that was left unasked, lacks none. */
  function shortfallOf(period) {
    const end = Math.min(period.last, last);
    const isOver = end < stop && !period.isCut && (end === period.last || end === finishBy);
    return isOver && !isReached(period)
      ? Math.max(0, period.shareUntil(end) - within(done, period).length)
      : 0;
  }

  /** A week or month that fell short missed its last chances, as many as it lacked. */
  function wasLastChance(number, period) {
    let lacking = shortfallOf(period);
    for (let each = period.first; lacking > 0 && each <= Math.min(period.last, last); each += 1) {
      if (nextOpen(each) === each && (isSlip(each) || (each > number && !isDone(each)))) lacking -= 1;
    }
    return lacking > 0;
  }

  function kindOf(number) {
    if (isDone(number)) return 'done';
    if (number < first || number > last) return 'outside';
    if (isSlip(number)) return 'missed';
    if (isPartial(number)) return 'partial';
    if (nextOpen(number) > number) return 'paused';
    if (!stretchOn(number).rhythm) return 'open';
    if (dueFrom(number, doneBefore(number)) > number) return 'rest';
    if (number >= stop) return number < today || isWhole ? 'rest' : 'open';
    const period = periodOf(number);
    return !period || wasLastChance(number, period) ? 'missed' : 'rest';
  }

  const lastTouched = () => Math.max(lastDone, partial.at(-1) ?? -Infinity, ...misses);

  return {
    ...{ first, last, today, stop, done, partial, started, isWhole, calendar, weekStart },
    ...{ kindOf, isDone, isSlip, isReached, shortfallOf, doneBefore, lastTouched },
    /** The days that it still asks for, were it to go on for ever. */
    ahead: () => daysAhead(calendar, done, isSlip(today) ? today + 1 : today),
  };
}

/** A run's `first` and `last` day as dates. While it goes on, the last is today. */
export function spanOfRun(run, when) {
  return datesOf(judgeRun(run, when));
}

export function datesOf({ first, last, today, done }) {
  const end = Math.min(last, Math.max(today, done.at(-1) ?? today));
  return { first: dayFromNumber(first), last: dayFromNumber(Math.max(first, end)) };
}
