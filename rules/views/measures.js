import { formatShare } from '../amounts.js';
import { addAmounts } from '../challenge/items.js';
import { isDaily, kindNamed, kindOf, measureOf } from '../challenge/kinds.js';
import { countOf } from '../text.js';
import { isSettled, isSkipped, isTicked } from '../tracking/progress.js';
import { canTick, isCompleted } from '../tracking/states.js';
import { countOfItem, isMetOn, totalOf } from '../tracking/totals.js';

/** The `{ count, goal, unit }` of amounts in one unit. One that has passed its target makes up for no other. */
export function sumOfAmounts(items, participation) {
  const counts = items.map((item) => countOfItem(item, participation));
  const isShort = counts.some(({ count, goal }) => count < goal);
  return {
    count: counts.map(({ count, goal }) => (isShort ? Math.min(count, goal) : count)).reduce(addAmounts, 0),
    goal: counts.map(({ goal }) => goal).reduce(addAmounts, 0),
    unit: items[0].unit,
  };
}

/** "23 of 75" for a daily item, and "63.4 of 100 km" for an amount. */
export function describeItemCount(item, participation, region) {
  const { count, goal, unit } = countOfItem(item, participation);
  return formatShare(count, goal, unit, region);
}

/** The whole challenge: "12 of 30", "63.4 of 100 km", or "23 of 75 days" by the daily item that is furthest behind. */
export function describeCount({ items }, participation, region) {
  const measure = measureOf(items);
  if (measure.asksAmount && !measure.isDaily) {
    const { count, goal, unit } = sumOfAmounts(items, participation);
    return formatShare(count, goal, unit, region);
  }
  if (!measure.isDaily) return `${participation.doneItemIds.length} of ${items.length}`;
  const followed = items.filter(({ id }) => !isSkipped(participation, id));
  const isGoing = !isCompleted(participation) && followed.some(({ id }) => !isTicked(participation, id));
  const counts = (isGoing ? followed : items).map((item) => countOfItem(item, participation));
  const days = Math.max(...counts.map(({ goal }) => goal));
  const left = Math.max(0, ...counts.map(({ count, goal }) => goal - count));
  return `${days - left} of ${days} days`;
}

/** "3 of 5 today" while there are several daily items to tick, or one among other things. Otherwise the whole. */
export function describeToday(challenge, participation, day, region) {
  const isMet = ({ id }) => isMetOn(totalOf(participation, id), day);
  const daily = challenge.items.filter(
    (item) => isDaily(item) && (isMet(item) || !isSettled(participation, item.id)),
  );
  const isGoing = canTick(participation) && !isCompleted(participation) && !(participation.startOn > day);
  if (!isGoing || daily.length === 0 || challenge.items.length === 1) {
    return describeCount(challenge, participation, region);
  }
  return `${daily.filter(isMet).length} of ${daily.length} today`;
}

/** What a run holds: "3 ticks", "12 entries" or "3 ticks and 12 entries". A daily item's entries are ticks. */
export function describeHeld({ ticks = {}, totals = {} }) {
  let tickCount = Object.keys(ticks).filter((itemId) => ticks[itemId].done && !totals[itemId]?.kind).length;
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

/** "30 items", "75 days" or "100 km to reach", from what a list of challenges has. */
export function describeSize({ itemCount, goal }, region) {
  return goal ? kindOf(goal).words.size(goal, region) : countOf(itemCount, 'item');
}
