import { addAmounts } from '../addAmounts.js';
import { isDaily, isTickedByHand, kindNamed, kindOf, takesEntries } from '../challenge/kinds.js';
import { dayOfStamp } from '../stamps.js';
import { secondsIn } from '../units.js';
import { bitOf, daysIn, hasDay } from './daySets.js';
import { hasTerms, mustKeep, readTotal, sumOn, termsOf, termsOn, withTerms } from './terms.js';
import { changeTicks, openTick, retireMarks } from './ticks.js';

// A participation's `totals` sum up each counted item's entries, so that nothing but a list of them has to read
// them. `months` is the set of days that have one, and `last` the last amount chosen. `since` is the day that a daily
// item was added, if that was after the start. Its kind may keep `sums`, a list by date for each month, or the
// `latest` entry. For `kind`, which is null once it is not counted, and the rest, see terms.js.
const NO_ENTRIES = { kind: null, entries: 0, amount: 0, last: null, dayCount: 0, months: {} };

/** The mark of a counted item that has reached its number, which makes it ticked like any other. */
export const REACHED = 'reached';

export const totalOf = (participation, itemId) => participation?.totals?.[itemId] ?? NO_ENTRIES;

export const hasEntryOn = ({ months }, day) => hasDay(months, day);

/** The days that have an entry, oldest first. */
export const entryDays = ({ months }) => daysIn(months);

/** Whether the item's entries on `day` were enough for that day. */
export const isMetOn = (total, day) => hasDay(readTotal(total).met, day);

function withDay(total, day, held) {
  if (hasEntryOn(total, day) === held) return total;
  const month = day.slice(0, 7);
  const months = { ...total.months, [month]: total.months[month] ^ bitOf(day) };
  if (months[month] === 0) delete months[month];
  return { ...total, months, dayCount: total.dayCount + (held ? 1 : -1) };
}

function withSum(total, day, amount) {
  if (!total.sums) return total;
  const [month, index] = [day.slice(0, 7), Number(day.slice(8)) - 1];
  const before = total.sums[month] ?? [];
  const list = Array.from({ length: Math.max(before.length, index + 1) }, (_, each) => before[each] ?? 0);
  list[index] = addAmounts(list[index], amount);
  while (list.at(-1) === 0) list.pop();
  const sums = { ...total.sums, [month]: list };
  if (list.length === 0) delete sums[month];
  return { ...total, sums };
}

const placeOf = ({ day, createdAt, id }) => `${day} ${createdAt} ${id}`;

function withLatest(total, { id, day, amount, createdAt }) {
  const entry = { id, day, amount, createdAt };
  const isLatest = total.latest === null || (total.latest && placeOf(entry) >= placeOf(total.latest));
  return isLatest ? { ...total, latest: entry } : total;
}

/** With the latest of `entries` in place of the one that it holds. */
export const withLatestOf = (total, entries) => entries.reduce(withLatest, { ...total, latest: null });

/** An entry that is undone counts only towards the most that a challenge may hold. */
const withUndone = ({ undone = 0, ...total }, step) =>
  undone + step > 0 ? { ...total, undone: undone + step } : total;

/** Neither what was left of a day's number, after larger amounts, nor an extra beyond it is the usual amount. */
function isUnusual(total, { day, amount }) {
  const { kind, target } = termsOn(total, day);
  const { numberOn, isCeiling } = kindNamed(kind);
  if (!numberOn || isCeiling) return false;
  const before = sumOn(total, day) ?? 0;
  return before >= target || (amount < total.last && addAmounts(before, amount) === target);
}

export function withEntry(total, entry) {
  const { day, amount, undone } = entry;
  if (undone) return withUndone(total, 1);
  return {
    ...withLatest(withSum(withDay(total, day, true), day, amount), entry),
    entries: total.entries + 1,
    amount: addAmounts(total.amount, amount),
    last: isUnusual(total, entry) ? total.last : amount,
  };
}

/** `dayStays` says that another entry has the same day. It cannot take away the `latest`. */
export function withoutEntry(total, { day, amount, undone }, dayStays) {
  if (undone) return withUndone(total, -1);
  return {
    ...withSum(withDay(total, day, dayStays), day, -amount),
    entries: total.entries - 1,
    amount: addAmounts(total.amount, -amount),
    // It may have been a slip, which must not be offered again.
    last: total.last === amount ? null : total.last,
  };
}

/** A timer stops at an odd second. From five minutes on, its time is taken to the nearest half minute. */
function evenedLast({ last, target }, unit) {
  const size = secondsIn(unit);
  if (!size || last * size < 300) return last;
  const even = addAmounts((Math.round((last * size) / 30) * 30) / size, 0);
  return last >= target ? Math.max(even, target) : even;
}

/**
 * The amount for one tap to add again, or null where it would fall short: a number that grows is done in one go,
 * and so is one that has been raised since it was last done in one go.
 */
export function amountToRepeat(total, unit) {
  const wasWhole = ([until, { target }]) => target === total.last && entryDays(total).at(-1) < until;
  return total.step || Object.entries(total.former ?? {}).some(wasWhole) ? null : evenedLast(total, unit);
}

/** With no entries, and ready to keep what its kinds need. */
export const emptied = ({ sums, latest, undone, ...total }) => ({
  ...total,
  ...NO_ENTRIES,
  kind: total.kind,
  ...(mustKeep(total, 'sums') && { sums: {} }),
  ...(kindNamed(total.kind).keeps === 'latest' && { latest: null }),
});

/** It has entries from before it had to keep what it now must, so they have to be counted again. */
export const isIncomplete = (total) =>
  total.entries > 0 && Object.keys(emptied(total)).some((name) => !(name in total));

/** `total` under the present terms of `item`, which may be missing. */
export function fitTotal(total, item) {
  const terms = termsOf(item);
  if (hasTerms(total, terms)) return total;
  const fitted = withTerms(total, terms);
  return total.entries > 0 ? fitted : withUndone(emptied(fitted), total.undone ?? 0);
}

/** How far a counted item has got, as `{ count, goal, unit }`. */
export const countOfItem = (item, participation) => kindOf(item).count(item, totalOf(participation, item.id));

/** Has each total follow its item's terms, and ticks exactly the counted items that have reached their number. */
export function fitTotals(participation, { items, stamps }) {
  const counted = new Map(items.filter(takesEntries).map((item) => [item.id, item]));
  if (counted.size === 0 && !participation.totals) return;

  const totals = {};
  for (const [itemId, total] of Object.entries(participation.totals ?? {})) {
    if (!counted.has(itemId) && (total.entries > 0 || total.undone || total.former))
      totals[itemId] = fitTotal(total);
  }
  for (const [itemId, item] of counted) {
    const total = fitTotal(totalOf(participation, itemId), item);
    const isLate =
      isDaily(item) &&
      !total.since &&
      !total.former &&
      stamps.added[itemId] > Date.parse(participation.startedAt);
    totals[itemId] = isLate ? { ...total, since: dayOfStamp(stamps.added[itemId]) } : total;
  }
  participation.totals = totals;

  const marksOf = (itemId, marks) => {
    const [item, total] = [counted.get(itemId), totals[itemId]];
    const { reachedOn, allowsTick } = kindOf(item);
    if (!reachedOn) return marks.filter(({ id }) => id !== REACHED && allowsTick(item, total));
    const day = reachedOn(item, total);
    return day ? [{ id: REACHED, day, at: 0, run: participation.runs.length }] : [];
  };
  const named = (marks) => String(marks.map(({ id, day }) => id + day));
  function isWrong(itemId) {
    const { marks } = openTick(participation, itemId);
    return named(marks) !== named(marksOf(itemId, marks));
  }
  changeTicks(participation, [...counted.keys()].filter(isWrong), (item, itemId) => {
    const byHand = item.marks.filter(({ id }) => id !== REACHED);
    const wanted = marksOf(itemId, item.marks);
    // An item that has become counted keeps the day of its tick. A limit that is passed has been unticked.
    if (!isTickedByHand(kindOf(counted.get(itemId)))) retireMarks(item, (mark) => byHand.includes(mark));
    else if (wanted.length < byHand.length)
      item.stamps.unticked = Math.max((item.stamps.unticked ?? 0) + 1, ...byHand.map(({ at }) => at));
    item.marks = wanted;
    item.tick.day = item.marks[0]?.day ?? null;
  });
}
