import { takesEntries } from '../challenge/kinds.js';
import { dayFromNumber, dayNumber, periodAround } from '../days.js';
import { doneDays } from '../tracking/doneDays.js';
import { calendarOf, daysAhead, firstOf } from './calendar.js';
import { periodOfRhythm } from './rhythms.js';

/**
 * How to record items that were done at some unknown time: `days`, as `[itemId, day]` for each that is still to
 * tick, and the `plan` that goes with them. They fill the due days that a plan with no ticks has had so far. The
 * rest take the day before the start, which no streak of days counts, so a challenge with no start date gets one.
 * A streak of weeks or months would count that day, so there they lie before the first of those. An item that
 * has been ticked or unticked since is left alone.
 */
export function earlierTicks(challenge, participation, itemIds, { day: today, weekStart }) {
  const { rhythm, startOn, startedDay, finishBy, stamps } = participation;
  const [firstDone] = doneDays(participation);
  const known = startOn ? [startOn] : [startedDay, finishBy, firstDone];
  const [start] = [today, ...known].filter(Boolean).sort();
  const period = periodOfRhythm(rhythm);
  const before = (number) => periodAround(number, period, weekStart).first - 1;
  const uncounted = period ? before(dayNumber(start)) : dayNumber(start) - 1;
  const isOpen = (item) => itemIds.includes(item.id) && !takesEntries(item) && !stamps.ticks[item.id];
  const open = challenge.items.filter(isOpen);
  const planned = daysAhead(calendarOf(participation, dayNumber(start), weekStart), [], dayNumber(start));
  const due = rhythm && startOn && !firstDone ? firstOf(planned, open.length, dayNumber(today) - 1) : [];
  const surplus = open.length - due.length;
  return {
    days: open.map(({ id }, index) => [id, dayFromNumber(due[index - surplus] ?? uncounted)]),
    plan: startOn ? {} : { startOn: start },
  };
}
