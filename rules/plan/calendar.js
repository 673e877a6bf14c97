import { dayNumber, LAST_DAY, periodAround, weekdayOfNumber } from '../days.js';
import { asksOf } from './rhythms.js';

// What a plan asks of each day. Days are day numbers here, and every walk jumps over pauses, so that
// the cost follows the number of ticks and pauses, not the years between them.

/** The days that are paused or before the start, as sorted spans that do not touch. */
function spansOff({ startOn, pauses }) {
  const spans = Object.values(pauses ?? {})
    .filter(Boolean)
    .map(({ from, to }) => ({ first: dayNumber(from), last: to ? dayNumber(to) : Infinity }))
    .sort((a, b) => a.first - b.first);
  const merged = startOn ? [{ first: -Infinity, last: dayNumber(startOn) - 1 }] : [];
  for (const span of spans) {
    const before = merged.at(-1);
    if (before && span.first <= before.last + 1) before.last = Math.max(before.last, span.last);
    else merged.push(span);
  }
  return merged;
}

export function calendarOf(plan, weekStart) {
  const { weekdays, times, per } = asksOf(plan.rhythm);
  const spans = spansOff(plan);

  /** The first day from `number` on that is neither paused nor before the start. It may be Infinity. */
  function nextOpen(number) {
    const span = spans.find(({ last }) => last >= number);
    return span?.first <= number ? span.last + 1 : number;
  }

  /** The first open day from `number` on that is one of the plan's weekdays, if it has any. */
  function nextDue(number) {
    let day = nextOpen(number);
    while (day <= LAST_DAY && !weekdays.includes(weekdayOfNumber(day))) day = nextOpen(day + 1);
    return day;
  }

  /** The week or month that holds `number`, and its `share`: the done days that a streak needs of it. */
  function periodOf(number) {
    const { first, last } = periodAround(number, per, weekStart);
    const length = last - first + 1;
    let open = length;
    for (const span of spans)
      open -= Math.max(0, Math.min(last, span.last) - Math.max(first, span.first) + 1);
    const share = Math.floor((Math.min(times, length) * open) / length);
    // One that a streak can do without still asks for a day, or a plan begun on Saturday would open with rest.
    return { first, last, share, needed: open === 0 ? 0 : Math.max(1, share) };
  }

  return { unit: per ?? 'day', nextOpen, nextDue, periodOf };
}
