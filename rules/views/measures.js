import { addAmounts } from '../addAmounts.js';
import { isDaily, isTickedByHand, kindNamed, kindOf, measureOf, MIXED } from '../challenge/kinds.js';
import { countOf } from '../text.js';
import { doneDays } from '../tracking/doneDays.js';
import { isSettled, percentOf, tasksOfDay } from '../tracking/progress.js';
import { canTick, isCompleted } from '../tracking/states.js';
import { countOnDay } from '../tracking/terms.js';
import { countOfItem, fitTotal, totalOf } from '../tracking/totals.js';

/** What fits in a ring. */
const MOST_PERCENT = 999;

/** The `{ count, goal, unit }` of amounts in one unit. One that has passed its target makes up for no other. */
export function sumOfAmounts(items, participation) {
  const counts = items.map((item) => countOfItem(item, participation));
  const isShort = !kindOf(items[0]).isCeiling && counts.some(({ count, goal }) => count < goal);
  return {
    count: counts.map(({ count, goal }) => (isShort ? Math.min(count, goal) : count)).reduce(addAmounts, 0),
    goal: counts.map(({ goal }) => goal).reduce(addAmounts, 0),
    unit: items[0].unit,
  };
}

/** The limits whose entries add up to more than they allow. */
export const limitsOver = ({ items }, participation) =>
  items.filter((item) => kindOf(item).allowsTick?.(item, totalOf(participation, item.id)) === false);

/**
 * The `percent` that stands for the whole. Limits add nothing to progress until they are ticked, so until then it is
 * how much of the fullest is `used`.
 */
export function ringOf({ items }, participation) {
  const { progress } = participation;
  if (progress > 0 || !items.every((item) => kindOf(item).allowsTick)) return { percent: progress };
  const shares = items
    .map((item) => countOfItem(item, participation))
    .map(({ count, goal }) => percentOf(count, goal));
  return { percent: Math.min(MOST_PERCENT, Math.max(...shares)), used: true };
}

/** A limit that was added after the finish has been neither logged nor skipped. */
const isLostLimit = ({ kind, entries }, { done, skipped } = {}) =>
  kindNamed(kind).allowsTick && !done && (skipped || entries > 0);

/** A run that was completed with every limit kept. Only that gets a trophy, and earns the reward. */
export const isWon = ({ completedAt, totals = {}, ticks }) =>
  Boolean(completedAt) &&
  Object.entries(totals).every(([itemId, total]) => !isLostLimit(total, ticks?.[itemId]));

/** "23 of 75" for a daily kind, "63.4 of 100 km", "£55 left" or "1.2 of 3 kg down". */
export const describeItemCount = (item, participation, region) =>
  kindOf(item).words.count(countOfItem(item, participation), region, item);

/** "40 of 100 today" or "15 min over today", and null for a kind whose days have no number. */
export function describeItemToday(item, participation, day, region) {
  const total = fitTotal(totalOf(participation, item.id), item);
  return kindOf(item).words.today?.({ ...countOnDay(total, day), unit: item.unit }, region) ?? null;
}

/** Daily items as `{ count, goal }`: the days on which all were done, and those with the days that are left. */
export function countOfDays(items, participation) {
  if (items.length === 1) return countOfItem(items[0], participation);
  const left = items
    .filter(({ id }) => !isSettled(participation, id))
    .map((item) => countOfItem(item, participation))
    .map(({ count, goal }) => goal - count);
  const count = doneDays(participation).length;
  return { count, goal: Math.max(count + Math.max(0, ...left), ...items.map((item) => item.days)) };
}

/** The whole challenge: "12 of 30", "63.4 of 100 km" or "23 of 75 days". A mixed list goes by its days until they are done. */
export function describeCount({ items }, participation, region) {
  const measure = measureOf(items);
  const daily = items.filter(isDaily);
  if (daily.length > 0) {
    const { count, goal } = countOfDays(daily, participation);
    if (measure.isDaily || count < goal) return `${Math.min(count, goal)} of ${goal} days`;
  }
  if (measure.asksAmount) return measure.words.count(sumOfAmounts(items, participation), region, items[0]);
  return `${participation.doneItemIds.length} of ${items.length}${measure === MIXED ? ' goals' : ''}`;
}

/** "3 of 5 today" while there are several daily items to tick, or the one's own words. Otherwise the whole. */
export function describeToday(challenge, participation, day, region) {
  const { all: daily, met } = tasksOfDay(challenge.items, participation, day);
  const isGoing =
    canTick(participation) &&
    !isCompleted(participation) &&
    !(participation.startOn > day) &&
    !(participation.finishBy < day);
  if (!isGoing || daily.length === 0) return describeCount(challenge, participation, region);
  if (daily.length === 1)
    return (
      describeItemToday(daily[0], participation, day, region) ??
      describeCount(challenge, participation, region)
    );
  return `${met.length} of ${daily.length} today`;
}

/** What a run holds: "3 ticks", "12 entries" or "3 ticks and 12 entries". A daily item's entries are ticks. */
export function describeHeld({ ticks = {}, totals = {} }) {
  let tickCount = Object.keys(ticks).filter(
    (itemId) => ticks[itemId].done && isTickedByHand(kindNamed(totals[itemId]?.kind)),
  ).length;
  let entryCount = 0;
  for (const total of Object.values(totals).filter(({ kind }) => kind)) {
    if (kindNamed(total.kind).asksAmount) entryCount += total.entries;
    else tickCount += total.dayCount;
  }
  return [
    (tickCount > 0 || entryCount === 0) && countOf(tickCount, 'tick'),
    entryCount > 0 && countOf(entryCount, 'entry', 'entries'),
  ]
    .filter(Boolean)
    .join(' and ');
}

/** "30 items", "75 days" or "100 km", from what a list of challenges has. */
export function describeSize({ itemCount, goal }, region) {
  return goal ? kindOf(goal).words.size(goal, region) : countOf(itemCount, 'item');
}
