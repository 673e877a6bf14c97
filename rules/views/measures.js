import { formatAmount, formatShare } from '../amounts.js';
import { addAmounts, AMOUNT, DAILY, measureOf } from '../challenge/items.js';
import { isSettled, isSkipped, isTicked } from '../tracking/progress.js';
import { canTick, isCompleted } from '../tracking/states.js';
import { countOf } from '../text.js';
import { countOfItem, hasEntryOn, totalOf } from '../tracking/totals.js';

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
  const { count, goal } = countOfItem(item, participation);
  return formatShare(count, goal, item.unit, region);
}

/** The whole challenge: "12 of 30", "63.4 of 100 km", or "23 of 75 days" by the daily item that is furthest behind. */
export function describeCount({ items }, participation, region) {
  const measure = measureOf(items);
  if (measure === AMOUNT) {
    const { count, goal, unit } = sumOfAmounts(items, participation);
    return formatShare(count, goal, unit, region);
  }
  if (measure !== DAILY) return `${participation.doneItemIds.length} of ${items.length}`;
  const followed = items.filter(({ id }) => !isSkipped(participation, id));
  const isGoing = !isCompleted(participation) && followed.some(({ id }) => !isTicked(participation, id));
  const counts = (isGoing ? followed : items).map((item) => countOfItem(item, participation));
  const days = Math.max(...counts.map(({ goal }) => goal));
  const left = Math.max(0, ...counts.map(({ count, goal }) => goal - count));
  return `${days - left} of ${days} days`;
}

/** "3 of 5 today" while there are several daily items to tick, or one among other things. Otherwise the whole. */
export function describeToday(challenge, participation, day, region) {
  const hasEntry = ({ id }) => hasEntryOn(totalOf(participation, id), day);
  const daily = challenge.items.filter(
    (item) => item.days && (hasEntry(item) || !isSettled(participation, item.id)),
  );
  const isGoing = canTick(participation) && !isCompleted(participation) && !(participation.startOn > day);
  if (!isGoing || daily.length === 0 || challenge.items.length === 1) {
    return describeCount(challenge, participation, region);
  }
  return `${daily.filter(hasEntry).length} of ${daily.length} today`;
}

/** What a run holds: "3 ticks", "12 entries" or "3 ticks and 12 entries". A daily item's entries are ticks. */
export function describeHeld({ ticks = {}, totals = {} }) {
  const sumOf = (kind, field) =>
    Object.values(totals).reduce((sum, total) => sum + (total.kind === kind ? total[field] : 0), 0);
  const plain = Object.keys(ticks).filter((itemId) => ticks[itemId].done && !totals[itemId]?.kind);
  const [tickCount, entryCount] = [plain.length + sumOf(DAILY, 'dayCount'), sumOf(AMOUNT, 'entries')];
  return [
    (tickCount > 0 || entryCount === 0) && countOf(tickCount, 'tick'),
    entryCount > 0 && countOf(entryCount, 'entry', 'entries'),
  ]
    .filter(Boolean)
    .join(' and ');
}

/** "30 items", "75 days" or "100 km to reach", from what a list of challenges has. */
export function describeSize({ itemCount, goal }, region) {
  if (!goal) return countOf(itemCount, 'item');
  return goal.days ? countOf(goal.days, 'day') : `${formatAmount(goal.target, goal.unit, region)} to reach`;
}
