import { addDays, addMonths } from '../days.js';

/** Someone who comes later than this to a month's challenge would begin too far behind. */
const LAST_DATE_TO_JOIN = 10;

/**
 * A span runs from `day`, or has a `startOn` at the first of its `month`, if that is next or has just begun. One that
 * is a `wholeMonth` and begins on a 1st ends with that month, however long it is.
 */
export function datesOfSpan({ days, month, wholeMonth }, day) {
  const firsts = [addMonths(day, 1), Number(day.slice(8)) <= LAST_DATE_TO_JOIN && addMonths(day, 0)];
  const startOn = firsts.find((first) => first && Number(first.slice(5, 7)) === month);
  const begins = startOn ?? day;
  const after = wholeMonth && begins === addMonths(begins, 0) ? addMonths(begins, 1) : addDays(begins, days);
  return { ...(startOn && { startOn }), finishBy: addDays(after, -1) };
}
