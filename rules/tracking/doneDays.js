import { kindNamed } from '../challenge/kinds.js';
import { addDays } from '../days.js';
import { bitOf, bitsBefore, daysIn } from './daySets.js';
import { readTotal, spansOf } from './terms.js';
import { entryDays } from './totals.js';

/** The distinct days that have a tick, oldest first. That of an item which has since gone or changed stays. */
export function tickedDays({ ticks = {}, totals }, isLeftOut = () => false) {
  const days = new Set();
  for (const [itemId, { done, day, formerDay }] of Object.entries(ticks)) {
    if (done && !isLeftOut(totals?.[itemId])) days.add(day);
    if (formerDay) days.add(formerDay);
  }
  return [...days].sort();
}

/** An edit can bring an item to its number. That tick is dated by an entry, whose own terms say if its day was done. */
const isOnlyReached = (total) => Boolean(total?.former && kindNamed(total.kind).reachedOn);

/** Gives the bits of a month's days on which an item was daily, and neither finished nor skipped. */
function owedDays(total, { done, day, skipped, skippedOn } = {}) {
  const excusedFrom = skipped && (skippedOn ?? addDays(entryDays(total).at(-1) ?? '1970-01-01', 1));
  const stretches = spansOf(total)
    .filter(({ terms }) => kindNamed(terms.kind).isDaily)
    .map(({ from, until, terms }) => {
      const doneOn = terms === total ? done && day : terms.doneOn;
      const ends = [until, excusedFrom, doneOn && addDays(doneOn, 1)].filter(Boolean);
      return [total.since > from ? total.since : from, ends.sort()[0]];
    });
  return (month) =>
    stretches.reduce(
      (bits, [from, until]) => bits | (bitsBefore(month, until) & ~bitsBefore(month, from)),
      0,
    );
}

/**
 * The set of a run's `done` days: those with a tick or an entry, on which every daily item that was owed is met.
 * `partial` is the set of those that fell short, and `over` of those that passed a daily limit.
 */
export function daySetsOfRun(run) {
  const [some, begun, over, lacking] = [{}, {}, {}, {}];
  const add = (set, months, mask = () => -1) => {
    for (const month in months) set[month] |= months[month] & mask(month);
  };
  for (const day of tickedDays(run, isOnlyReached)) some[day.slice(0, 7)] |= bitOf(day);
  const items = Object.entries(run.totals ?? {}).map(([itemId, total]) => ({
    months: total.months,
    owed: owedDays(total, run.ticks?.[itemId]),
    ...readTotal(total),
  }));
  for (const item of items) {
    add(some, item.gives);
    add(begun, item.months, item.owed);
    add(over, item.over, item.owed);
  }
  add(begun, some);
  for (const { owed, met } of items) add(lacking, begun, (month) => owed(month) & ~met[month]);
  for (const month in some) some[month] &= ~lacking[month];
  return { done: some, partial: lacking, over };
}

/** The same, with the `done` days as a list, oldest first. */
export function daysOfRun(run) {
  const sets = daySetsOfRun(run);
  return { ...sets, done: daysIn(sets.done) };
}

export const doneDays = (run) => daysOfRun(run).done;
