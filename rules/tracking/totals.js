import { addAmounts } from '../challenge/items.js';
import { isDaily, kindNamed, kindOf, takesEntries } from '../challenge/kinds.js';
import { addDays } from '../days.js';
import { dayOfStamp } from '../stamps.js';
import { bitOf, daysIn, hasDay } from './daySets.js';
import { changeTicks, markIdsOf } from './ticks.js';

// A participation's `totals` sum up each counted item's entries, so that nothing but a list of them has to read
// them. `months` holds the days that have one, a bit for each. `kind` is the item's, or null once it is not
// counted; `since` is the day that a daily item was added, if that was after the start; `last` is the last amount.
const NO_ENTRIES = { kind: null, entries: 0, amount: 0, last: null, dayCount: 0, months: {} };

/** The mark of a counted item that has reached its number, which makes it ticked like any other. */
const REACHED = 'reached';

export const totalOf = (participation, itemId) => participation?.totals?.[itemId] ?? NO_ENTRIES;

export const hasEntryOn = ({ months }, day) => hasDay(months, day);

/** The days that have an entry, oldest first. */
export const entryDays = ({ months }) => daysIn(months);

/** Whether the item's entries on `day` were enough for that day. */
export const isMetOn = (total, day) => hasDay(kindNamed(total.kind).metDays?.(total) ?? {}, day);

function withDay(total, day, held) {
  if (hasEntryOn(total, day) === held) return total;
  const month = day.slice(0, 7);
  const months = { ...total.months, [month]: total.months[month] ^ bitOf(day) };
  if (months[month] === 0) delete months[month];
  return { ...total, months, dayCount: total.dayCount + (held ? 1 : -1) };
}

/** An entry that is undone counts only towards the most that a challenge may hold. */
function withUndone({ undone = 0, ...total }, step) {
  return undone + step > 0 ? { ...total, undone: undone + step } : total;
}

export const withEntry = (total, { day, amount, undone }) =>
  undone
    ? withUndone(total, 1)
    : {
        ...withDay(total, day, true),
        entries: total.entries + 1,
        amount: addAmounts(total.amount, amount),
        last: amount,
      };

/** `dayStays` says that another entry has the same day. */
export const withoutEntry = (total, { day, amount, undone }, dayStays) =>
  undone
    ? withUndone(total, -1)
    : {
        ...withDay(total, day, dayStays),
        entries: total.entries - 1,
        amount: addAmounts(total.amount, -amount),
        // It may have been a slip, which must not be offered again.
        last: total.last === amount ? null : total.last,
      };

export const emptied = ({ kind, since }) => ({ ...NO_ENTRIES, kind, ...(since && { since }) });

/** How far a counted item has got, as `{ count, goal, unit }`. */
export const countOfItem = (item, participation) => kindOf(item).count(item, totalOf(participation, item.id));

/** Has each total follow its item's kind, and ticks exactly the counted items that have reached their number. */
export function fitTotals(participation, { items, stamps }) {
  const counted = items.filter(takesEntries);
  if (counted.length === 0 && !participation.totals) return;

  const unused = Object.entries(participation.totals ?? {}).filter(
    ([, total]) => total.entries > 0 || total.undone,
  );
  const totals = Object.fromEntries(unused.map(([itemId, total]) => [itemId, { ...total, kind: null }]));
  for (const item of counted) {
    const { since, ...total } = totalOf(participation, item.id);
    const isLate = isDaily(item) && stamps.added[item.id] > Date.parse(participation.startedAt);
    totals[item.id] = {
      ...total,
      kind: kindOf(item).name,
      ...(isLate && { since: dayOfStamp(stamps.added[item.id]) }),
    };
  }
  participation.totals = totals;

  const reached = new Map(
    counted.map((item) => [item.id, kindOf(item).reachedOn(item, totals[item.id]) || null]),
  );
  const isWrong = (itemId) =>
    String(markIdsOf(participation, itemId)) !== (reached.get(itemId) ? REACHED : '') ||
    (reached.get(itemId) && participation.ticks[itemId].day !== reached.get(itemId));
  changeTicks(participation, [...reached.keys()].filter(isWrong), (item, itemId) => {
    const day = reached.get(itemId);
    item.marks = day ? [{ id: REACHED, day, at: 0, run: participation.runs.length }] : [];
    item.tick.day = day;
  });
}

const WHOLE_MONTH = 2 ** 31 - 1;

/** The bits of a month's days that come before `day`. */
function bitsBefore(month, day) {
  if (day.startsWith(month)) return bitOf(day) - 1;
  return month < day ? WHOLE_MONTH : 0;
}

/** A month's days on which a daily item was owed and has no entry: from its `since` until it was ticked or skipped. */
function lackingIn(total, { done, day, skipped, skippedOn } = {}) {
  const lastOwed = () => (skippedOn ? addDays(skippedOn, -1) : (entryDays(total).at(-1) ?? '0'));
  const met = kindNamed(total.kind).metDays(total);
  const until = done ? day : skipped && lastOwed();
  return (month) => {
    const upTo = until ? bitsBefore(month, until) | (until.startsWith(month) && bitOf(until)) : WHOLE_MONTH;
    return upTo & ~bitsBefore(month, total.since ?? '0') & ~met[month];
  };
}

/** `tickDays`, with the days that have an entry, less those on which an unfinished daily item has none. */
export function withCountedDays(tickDays, { totals, ticks }) {
  const counted = Object.entries(totals).filter(([, { kind }]) => kind);
  const months = {};
  for (const day of tickDays) months[day.slice(0, 7)] |= bitOf(day);
  for (const [, total] of counted) {
    const met = kindNamed(total.kind).metDays(total);
    for (const month in met) months[month] |= met[month];
  }
  for (const [itemId, total] of counted.filter(([, { kind }]) => kindNamed(kind).isDaily)) {
    const lacking = lackingIn(total, ticks[itemId]);
    for (const month in months) months[month] &= ~lacking(month);
  }
  return daysIn(months);
}
