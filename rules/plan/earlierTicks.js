import { isDaily, kindOf, takesEntries } from '../challenge/kinds.js';
import { dayFromNumber, dayNumber, periodAround } from '../days.js';
import { doneDays } from '../tracking/doneDays.js';
import { isSettled } from '../tracking/progress.js';
import { countOnDay } from '../tracking/terms.js';
import { countOfItem, hasEntryOn, totalOf, withEntry } from '../tracking/totals.js';
import { calendarOf, daysAhead, firstOf } from './calendar.js';
import { periodOfRhythm } from './rhythms.js';

/**
 * How to record items that were done at some unknown time: `days`, as `[itemId, day]` for each that is still to
 * tick, and the `plan` that goes with them. They fill the due days that a plan with no ticks has had so far. The
 * rest take the day before the start, which no streak of days counts, so a challenge with no start date gets one.
 * A streak of weeks or months would count that day, so there they lie before the first of those. An item that
 * has been ticked or unticked since is left alone.
 */
export function earlierTicks(challenge, participation, itemIds, when) {
  const isOpen = (item) =>
    itemIds.includes(item.id) && !takesEntries(item) && !participation.stamps.ticks[item.id];
  return dateEarlier(challenge.items.filter(isOpen), participation, when);
}

function dateEarlier(open, participation, { day: today, weekStart }) {
  const { rhythm, startOn, startedDay, finishBy } = participation;
  const [firstDone] = doneDays(participation);
  const known = startOn ? [startOn] : [startedDay, finishBy, firstDone];
  const [start] = [today, ...known].filter(Boolean).sort();
  const period = periodOfRhythm(rhythm);
  const before = (number) => periodAround(number, period, weekStart).first - 1;
  const uncounted = period ? before(dayNumber(start)) : dayNumber(start) - 1;
  const planned = daysAhead(calendarOf(participation, dayNumber(start), weekStart), [], dayNumber(start));
  const due = rhythm && startOn && !firstDone ? firstOf(planned, open.length, dayNumber(today) - 1) : [];
  const surplus = open.length - due.length;
  return {
    days: open.map(({ id }, index) => [id, dayFromNumber(due[index - surplus] ?? uncounted)]),
    plan: startOn ? {} : { startOn: start },
  };
}

/** Whether a tick lies where `earlierTicks` puts one whose day is not known: before both the plan and the run began. */
export const isUndated = ({ startOn, startedDay, startedAt }, day) =>
  day < startOn && day < (startedDay ?? startedAt.slice(0, 10));

/** The items that "I've already done some" can fill in: those to tick `once`, in order, and the `daily` ones. */
export function itemsToCatchUp({ items }, participation) {
  const open = items.filter(({ id }) => !isSettled(participation, id));
  return { once: open.filter((item) => !takesEntries(item)), daily: open.filter(isDaily) };
}

/** As `earlierTicks`, for the first `count` items that are left. */
export const tickFirst = (challenge, participation, count, when) =>
  dateEarlier(itemsToCatchUp(challenge, participation).once.slice(0, count), participation, when);

/**
 * What makes each due day from `from` to `to` done: `entries` for the daily items, at each day's number, or with
 * none of those the `days` of the next items. A day that has been answered is left as it is. `dayCount` days gain
 * something, and the `plan` moves a later start back.
 */
export function fillDays(challenge, participation, { from, to }, { weekStart }) {
  const { once, daily } = itemsToCatchUp(challenge, participation);
  const calendar = calendarOf(participation, dayNumber(from), weekStart);
  const due = firstOf(daysAhead(calendar, [], dayNumber(from)), Infinity, dayNumber(to))
    .map(dayFromNumber)
    .filter((day) => !participation.misses?.[day]);
  const done = new Set(doneDays(participation));
  const free = daily.length > 0 ? [] : due.filter((day) => !done.has(day));
  const days = free.slice(0, once.length).map((day, index) => [once[index].id, day]);
  const entries = daily.flatMap((item) => {
    let total = totalOf(participation, item.id);
    const { count, goal } = countOfItem(item, participation);
    return due
      .filter((day) => !hasEntryOn(total, day))
      .slice(0, goal - count)
      .map((day) => {
        const amount = kindOf(item).numberOn ? countOnDay(total, day).goal : 1;
        total = withEntry(total, { day, amount });
        return { itemId: item.id, day, amount };
      });
  });
  return {
    days,
    entries,
    dayCount: days.length + new Set(entries.map(({ day }) => day)).size,
    plan: participation.startOn > from ? { startOn: from } : {},
  };
}
