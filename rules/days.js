// A day is a member's local date, "YYYY-MM-DD". Arithmetic runs in UTC, where every day has 24 hours.
const DAY_MS = 86_400_000;

export const dayNumber = (day) => Date.parse(`${day}T00:00:00Z`) / DAY_MS;

export const dayFromNumber = (number) => new Date(number * DAY_MS).toISOString().slice(0, 10);

/** The number of the day that a Date shows in this engine's time zone. */
export const localDayNumber = (date) =>
  Date.UTC(date.getFullYear(), date.getMonth(), date.getDate()) / DAY_MS;

export const addDays = (day, count) => dayFromNumber(dayNumber(day) + count);

/** A date that its month lacks is either unreadable, or read as an early one of the next. */
export const isDay = (text) =>
  /^(19[7-9]\d|2\d{3})-\d{2}-\d{2}$/.test(text) &&
  new Date(dayNumber(text) * DAY_MS).getUTCDate() === Number(text.slice(8));

/** The number of the last day that can be stored. No walk over days goes beyond it. */
export const LAST_DAY = dayNumber('2999-12-31');

export const EVERY_DAY = [0, 1, 2, 3, 4, 5, 6];

/** 0 is Sunday. Day number 0 was a Thursday. */
export const weekdayOfNumber = (number) => number + 4 - 7 * Math.floor((number + 4) / 7);

/** The numbers of the first and last day of the week or month that holds day `number`. */
export function periodAround(number, per, weekStart) {
  if (per === 'week') {
    const first = number - weekdayOfNumber(number - weekStart);
    return { first, last: first + 6 };
  }
  const date = new Date(number * DAY_MS);
  const first = number - date.getUTCDate() + 1;
  return { first, last: Date.UTC(date.getUTCFullYear(), date.getUTCMonth() + 1, 0) / DAY_MS };
}

export const startOfWeek = (day, weekStart) =>
  dayFromNumber(periodAround(dayNumber(day), 'week', weekStart).first);

export const daysBetween = (from, to) => dayNumber(to) - dayNumber(from);

export const daysFrom = (first, count) => Array.from({ length: count }, (_, index) => addDays(first, index));

/** The first day of the month that is `count` months after the one holding `day`. */
export function addMonths(day, count) {
  const [year, month] = day.split('-').map(Number);
  return dayFromNumber(Date.UTC(year, month - 1 + count) / DAY_MS);
}
