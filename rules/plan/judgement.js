import { dayFromNumber, dayNumber } from '../days.js';
import { daysIn, hasDay } from '../tracking/daySets.js';
import { daysOfRun } from '../tracking/doneDays.js';
import { skippedCount } from '../tracking/progress.js';
import { isAbandoned } from '../tracking/states.js';
import { calendarOf, countBelow, daysAhead, within } from './calendar.js';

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

/**
 * All in day numbers: the run's `first` and `last` day, which is Infinity while it has no end; `today`; the `done`
 * days so far; and `stop`, from which on no day is missed for want of a tick. `kindOf(number)` says what a day is:
 * done, partial, missed, rest, paused or outside, or open where nothing can be said of it yet.
 */
export function judgeRun(run, { day, weekStart = 1, isToday, dayOf = utcDay }) {
  const { done: allDone, partial, over } = daysOfRun(run);
  const today = dayNumber(day);
  const done = within(allDone.map(dayNumber), { first: -Infinity, last: today + (isToday ? 1 : 0) });
  const lastDone = done.at(-1) ?? -Infinity;
  const started = dayNumber(run.startedDay ?? (run.startedAt && dayOf(run.startedAt)));
  const first = run.startOn
    ? dayNumber(run.startOn)
    : earliest(started, done[0] ?? dayNumber(run.firstTickDay), today);
  const [finishBy, closed] = [
    dayNumber(run.finishBy),
    earliest(dayNumber(completedDayOf(run, dayOf)), dayNumber(run.endedDay)),
  ];
  const last = Math.max(lastDone, earliest(finishBy, closed, dayNumber(abandonedDayOf(run, dayOf))));
  const isWhole =
    Boolean(run.progress === 100 || (run.completedAt && skippedCount(run) === 0)) &&
    allDone.length === done.length;
  const stop = Math.min(today, closed, last + 1, isWhole && done.length > 0 ? lastDone + 1 : Infinity);
  const calendar = calendarOf(run, first, weekStart);
  const { stretchOn, nextOpen, dueFrom, periodOf } = calendar;

  const isDone = (number) => done[countBelow(done, number)] === number;
  const doneBefore = (number) => done[countBelow(done, number) - 1];

  /** The member said that they missed it, or went over a daily limit. */
  function isSlip(number) {
    const named = dayFromNumber(number);
    return number <= today && Boolean(run.misses?.[named] || hasDay(over, named)) && !isDone(number);
  }

  /** Whether a week or month has had its days, by any rhythm that held on one of them. */
  function isReached(period) {
    const days = within(done, period);
    return (
      days.length > 0 &&
      period.last >= first &&
      (days.length >= period.share() || days.some((number, index) => index + 1 >= period.share(number)))
    );
  }

  /** The done days that a week or month lacked. One that is not over, or that was left unasked, lacks none. */
  function shortfallOf(period) {
    const end = Math.min(period.last, last);
    const isOver = end < stop && !period.isCut && (end === period.last || end === finishBy);
    return isOver && !isReached(period)
      ? Math.max(0, period.share(Infinity, end) - within(done, period).length)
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
    if (number <= today && hasDay(partial, dayFromNumber(number))) return 'partial';
    if (nextOpen(number) > number) return 'paused';
    if (!stretchOn(number).rhythm) return 'open';
    if (dueFrom(number, doneBefore(number)) > number) return 'rest';
    if (number >= stop) return number < today || isWhole ? 'rest' : 'open';
    const period = periodOf(number);
    return !period || wasLastChance(number, period) ? 'missed' : 'rest';
  }

  const lastTouched = () =>
    Math.max(
      lastDone,
      ...[
        daysIn(partial).at(-1),
        Object.keys(run.misses ?? {})
          .sort()
          .at(-1),
      ]
        .filter(Boolean)
        .map(dayNumber),
    );

  return {
    ...{ first, last, today, stop, done, started, isWhole, calendar },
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
