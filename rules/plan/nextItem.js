import { isDaily, takesEntries } from '../challenge/kinds.js';
import { dayFromNumber } from '../days.js';
import { isSettled, isSettledOn } from '../tracking/progress.js';
import { calendarOf, daysAhead, firstOf } from './calendar.js';
import { judgeRun } from './judgement.js';

/**
 * In a dated list, the day of each item that is ticked once, by id: the nth has the run's nth due day. Else null.
 * A start date ties them to the calendar, which no pause holds up.
 */
export function datesOfItems({ dated, items }, participation, when) {
  if (!dated || !participation) return null;
  const { calendar, first } = judgeRun(participation, when);
  const planned = participation.startOn
    ? calendarOf({ ...participation, pauses: {} }, first, when.weekStart)
    : calendar;
  const listed = items.filter((item) => !takesEntries(item));
  const days = firstOf(daysAhead(planned, [], first), listed.length);
  return new Map(days.map((number, index) => [listed[index].id, dayFromNumber(number)]));
}

/**
 * With a `day`, the daily items that it still lacks come first, and those that it has are passed over. A dated list
 * offers that day's own item, and then the earliest that is left.
 */
export function nextItem(challenge, participation, day, weekStart) {
  const { items } = challenge;
  if (!participation) return items[0] ?? null;
  if (!day || !(participation.totals || challenge.dated))
    return items.find(({ id }) => !isSettled(participation, id)) ?? null;
  const open = items.filter(({ id }) => !isSettledOn(participation, id, day));
  const dates = datesOfItems(challenge, participation, { day, weekStart });
  return open.find(isDaily) ?? open.find(({ id }) => dates?.get(id) === day) ?? open[0] ?? null;
}
