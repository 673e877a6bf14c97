import { isDaily, isTickedByHand, kindNamed, kindOf, takesEntries } from '../challenge/kinds.js';
import { wasDailyOn } from './terms.js';
import { countOfItem, isMetOn, totalOf } from './totals.js';

/** Multiplying first keeps 29 of 100 from rounding down to 28. */
export const percentOf = (done, total) => (total === 0 ? 0 : Math.floor((done * 100) / total));

/** Smaller than the share of any entry that matters, and larger than the error in a sum of fractions. */
const ROUNDING_ERROR = 1e-9;

/** Each item has an equal share, which a counted one fills in proportion. Only the whole reads 100. */
export function progressOf({ items }, participation) {
  const done = participation.doneItemIds.length;
  const begun = items.filter((item) => takesEntries(item) && !isTicked(participation, item.id));
  if (begun.length === 0) return percentOf(done, items.length);
  const shares = begun
    .filter((item) => !isTickedByHand(kindOf(item)))
    .map((item) => countOfItem(item, participation))
    .map(({ count, goal }) => Math.max(0, count / goal));
  const filled = shares.reduce((sum, share) => sum + share, done);
  return Math.min(99, Math.floor((filled * 100) / items.length + ROUNDING_ERROR));
}

export const isTicked = (participation, itemId) => participation.ticks[itemId]?.done === true;

export const isSkipped = (participation, itemId) => participation.ticks[itemId]?.skipped === true;

/** Ticked or skipped: nothing is left to do about it. */
export const isSettled = (participation, itemId) =>
  isTicked(participation, itemId) || isSkipped(participation, itemId);

/** Ticked for good, or a daily item that is ticked on `day`. */
export function isTickedOn(participation, itemId, day) {
  const total = totalOf(participation, itemId);
  return isTicked(participation, itemId) || (Boolean(kindNamed(total.kind).isDaily) && isMetOn(total, day));
}

/** Nothing is left to do about it on `day`. */
export const isSettledOn = (participation, itemId, day) =>
  isSkipped(participation, itemId) || isTickedOn(participation, itemId, day);

/** The daily items that `day` has `met`, and `all` that it asks for. One added to a done day waits for the next. */
export function tasksOfDay(items, participation, day) {
  const isMet = ({ id }) => isMetOn(totalOf(participation, id), day);
  const isOwed = ({ id }) => !isSettled(participation, id) && wasDailyOn(totalOf(participation, id), day);
  const all = items.filter((item) => isDaily(item) && (isMet(item) || isOwed(item)));
  return { all, met: all.filter(isMet) };
}

export const skippedCount = ({ ticks = {} }) => Object.values(ticks).filter(({ skipped }) => skipped).length;

/** How many items are neither ticked nor skipped. */
export const itemsLeft = (participation, itemCount) =>
  itemCount - participation.doneItemIds.length - skippedCount(participation);
