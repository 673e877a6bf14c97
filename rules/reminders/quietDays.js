import { addDays, dayFromNumber, dayNumber, LAST_DAY, periodAround } from '../days.js';
import { memberDay } from '../memberDay.js';
import { calendarOf } from '../plan/calendar.js';
import { asksOf } from '../plan/rhythms.js';
import { standingOn } from '../plan/standing.js';
import { daysIn, hasDay } from '../tracking/daySets.js';
import { daysOfRun } from '../tracking/doneDays.js';
import { occurrencesAfter } from './schedule.js';

/** How far ahead a quiet day is looked for. */
const LOOK_AHEAD_DAYS = 730;

/**
 * The days on which a participation leaves nothing to be reminded of. A rest day between its weekdays is not
 * one: the member chose the reminder's days too.
 * - `reasonOn(reminder, day)`: upcoming, paused, over, done, missed, reached (the week's or month's number),
 *   between (two days of a rhythm with a gap) or null.
 * - `lastDay`: the finish-by date, if any. After it only a reminder that names its own date rings.
 * - `steadyFrom`: the day from which nothing else changes that answer.
 * - `fallsShortOn(day)`: it is begun, but a daily item is still short.
 * For a challenge that is not started, give it `{ startOn }`.
 */
export function quietDaysOf(participation, weekStart) {
  const { rhythm, startOn, finishBy, pauses } = participation;
  const { nextOpen, dueFrom } = calendarOf(
    participation,
    startOn ? dayNumber(startOn) : -Infinity,
    weekStart,
  );
  const { done, partial, over } = daysOfRun(participation);
  const lastDone = dayNumber(done.at(-1) ?? dayFromNumber(0));
  const { per, gap } = asksOf(rhythm);
  const lastRested = per
    ? periodAround(lastDone, per, weekStart).last
    : gap
      ? dueFrom(lastDone + 1, lastDone) - 1
      : lastDone;
  const answered = [...Object.keys(participation.misses ?? {}), ...daysIn(over)];
  const lastEarned = [dayFromNumber(lastRested <= LAST_DAY ? lastRested : lastDone), ...answered]
    .sort()
    .at(-1);
  const pauseEnds = Object.values(pauses ?? {}).map((pause) => pause?.to ?? pause?.from);
  const statuses = new Map();

  function reasonOn(reminder, day) {
    const number = dayNumber(day);
    if (nextOpen(number) > number) return startOn && day < startOn ? 'upcoming' : 'paused';
    if (finishBy && day > finishBy && !reminder.date) return 'over';
    if (day > lastEarned) return null;
    if (!statuses.has(day))
      statuses.set(day, standingOn({ ...participation, finishBy: null }, { day, weekStart }).status);
    const status = statuses.get(day);
    if (status === 'missed' || (status === 'rest' && gap)) return status === 'rest' ? 'between' : status;
    if (reminder.evenWhenDone) return null;
    return status === 'done' ? status : per && status === 'rest' ? 'reached' : null;
  }

  const lastChange = [lastEarned, startOn, ...pauseEnds].filter(Boolean).sort().at(-1);
  return {
    reasonOn,
    lastDay: finishBy,
    steadyFrom: addDays(lastChange, 1),
    fallsShortOn: (day) => hasDay(partial, day),
  };
}

/**
 * The occurrences of `schedule` after `now`, each as `{ moment, day, quiet, steady }`. It ends at a quiet one
 * that only quiet ones can follow. `steadyFrom` is that of `quietDaysOf`, if it is known.
 */
export function* occurrencesAhead(schedule, { isQuiet, steadyFrom }, { now, drift = 0, dayStartHour = 0 }) {
  const clock = { drift, dayStartHour };
  const horizon = addDays(memberDay(now, clock), LOOK_AHEAD_DAYS);
  for (const moment of occurrencesAfter(schedule, now, drift)) {
    const day = memberDay(moment, clock);
    const occurrence = { moment, day, quiet: isQuiet(day), steady: day >= horizon || day >= steadyFrom };
    yield occurrence;
    if (occurrence.quiet && occurrence.steady) return;
  }
}
