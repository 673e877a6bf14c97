import dayjs from 'dayjs';
import { dayNumber, EVERY_DAY, isDay, localDayNumber, periodAround, weekdayOfNumber } from '../days.js';
import { clockParts, describeMonthDays, describeWeekdays } from './reminderWords.js';

// A schedule is a `time` with `weekdays`, `monthDays` or one `date`, read on the wall clock. Moments are
// milliseconds. `drift` is how far the phone's wall clock runs ahead of this engine's: Hermes keeps its first
// time zone until it restarts, so after a flight the two differ.

export const TIME_PATTERN = /^([01]\d|2[0-3]):[0-5]\d$/;

const isListWithin = (least, most) => (list) =>
  Array.isArray(list) &&
  list.length > 0 &&
  list.every((each) => Number.isInteger(each) && each >= least && each <= most);

const daysWhere = (fallsOn) =>
  function* walk(value, from, step) {
    for (let number = from; ; number += step) if (fallsOn(value, number)) yield number;
  };

// `days` gives the day numbers on which a schedule falls, from the day `from`, forwards or backwards.
const KINDS = {
  weekdays: {
    isValid: isListWithin(0, 6),
    days: daysWhere((weekdays, number) => weekdays.includes(weekdayOfNumber(number))),
    words: describeWeekdays,
  },
  monthDays: {
    isValid: isListWithin(1, 31),
    days: daysWhere((monthDays, number) => {
      const { first, last } = periodAround(number, 'month');
      return monthDays.some((monthDay) => Math.min(first + monthDay - 1, last) === number);
    }),
    words: describeMonthDays,
  },
  date: {
    isValid: isDay,
    days: (date, from, step) => [dayNumber(date)].filter((number) => (number - from) * step >= 0),
    words: (date) => dayjs(date).format('ddd D MMM YYYY'),
  },
};

/** The fields that say on which days. A schedule fills one of them. */
export const DAY_FIELDS = Object.keys(KINDS);

export const NO_DAYS = { weekdays: [], monthDays: [], date: null };

/** The one of `DAY_FIELDS` that is filled, or undefined for a schedule that only a later release can read. */
export const scheduleKind = (schedule) =>
  TIME_PATTERN.test(schedule.time)
    ? DAY_FIELDS.find((field) => KINDS[field].isValid(schedule[field]))
    : undefined;

/** The days alone, as a write names them. */
export function daysOf(schedule) {
  const kind = scheduleKind(schedule);
  if (!kind) return {};
  return { [kind]: kind === 'date' ? schedule.date : [...schedule[kind]].sort((a, b) => a - b) };
}

export const haveSameDays = (a, b) => JSON.stringify(daysOf(a)) === JSON.stringify(daysOf(b));

/** "Weekdays", "1st, 15th of the month" or "Mon 11 Jan 2027". */
export function describeDays(schedule, weekStart) {
  const kind = scheduleKind(schedule);
  return kind ? KINDS[kind].words(schedule[kind], weekStart) : 'A newer kind of reminder';
}

export function fallsOn(schedule, day) {
  const kind = scheduleKind(schedule);
  const [first] = kind ? KINDS[kind].days(schedule[kind], dayNumber(day), 1) : [];
  return first === dayNumber(day);
}

function* occurrences(schedule, now, drift, step) {
  const kind = scheduleKind(schedule);
  if (!kind) return;
  const { hour, minute } = clockParts(schedule.time);
  const today = localDayNumber(new Date(+now + drift));
  for (const number of KINDS[kind].days(schedule[kind], today, step)) {
    const moment = new Date(1970, 0, 1 + number, hour, minute) - drift;
    if (step > 0 ? moment > now : moment <= now) yield moment;
  }
}

/** Each occurrence after `now`, without end if it repeats. A time that the clocks skip counts an hour later. */
export const occurrencesAfter = (schedule, now, drift = 0) => occurrences(schedule, now, drift, 1);

/** The first occurrence after `now`, or null. */
export const nextOccurrence = (schedule, now, drift = 0) =>
  occurrences(schedule, now, drift, 1).next().value ?? null;

/** The latest occurrence up to and including `now`, or null. */
export const lastOccurrence = (schedule, now, drift = 0) =>
  occurrences(schedule, now, drift, -1).next().value ?? null;

/** The phone's trigger for one `moment`, or for a `time` on one or all `weekdays`. */
export function triggerOf({ moment, weekdays, time }) {
  if (moment) return { type: 'date', date: new Date(moment) };
  if (weekdays.length === 7) return { type: 'daily', ...clockParts(time) };
  // expo-notifications counts from Sunday as 1.
  return { type: 'weekly', weekday: weekdays[0] + 1, ...clockParts(time) };
}

const scheduleOf = ({ weekday, hour, minute }) => ({
  weekdays: weekday ? [weekday - 1] : EVERY_DAY,
  time: [hour, minute].map((part) => String(part).padStart(2, '0')).join(':'),
});

/** When a trigger last fired, or when its one firing is. */
export const lastFiring = (trigger, now, drift) =>
  trigger.date ? +new Date(trigger.date) : lastOccurrence(scheduleOf(trigger), now, drift);

/** When a trigger next fires, or when its one firing is. */
export const nextFiring = (trigger, now, drift) =>
  trigger.date ? +new Date(trigger.date) : nextOccurrence(scheduleOf(trigger), now, drift);
