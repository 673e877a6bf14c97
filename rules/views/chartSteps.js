import { addAmounts } from '../addAmounts.js';
import { asksAmount, isDaily, measureOf, MIXED, takesEntries } from '../challenge/kinds.js';
import { daysIn } from '../tracking/daySets.js';
import { runOfEntry } from '../tracking/entries.js';
import { isTicked } from '../tracking/progress.js';
import { readTotal } from '../tracking/terms.js';
import { countOfItem, totalOf } from '../tracking/totals.js';

/**
 * What the charts of a challenge count: its `measure`, `unit`, `goal`, and `steps` for `tickHistory`. A step's
 * `count` is a tick, or an amount where all are in one unit. Its `gain` is towards the goal, which for a mixed
 * list is 100%. The tick that a counted item gets at its number is no step.
 */
export function stepsOf({ items }, participation, entries) {
  const measure = measureOf(items);
  const inUnit = measure.asksAmount && !measure.isDaily;
  const sizeOf = (item) => (takesEntries(item) ? countOfItem(item, participation).goal : 1);
  const amounts = new Map(items.filter(asksAmount).map(({ id }) => [id, []]));
  for (const entry of entries) {
    if (!entry.undone && runOfEntry(participation, entry) === participation.runs.length)
      amounts.get(entry.itemId)?.push(entry);
  }

  function doingsOf(item) {
    const total = totalOf(participation, item.id);
    if (isDaily(item)) return daysIn(readTotal(total).met).map((day) => ({ day }));
    if (asksAmount(item)) return amounts.get(item.id).sort((a, b) => (a.day < b.day ? -1 : 1));
    return isTicked(participation, item.id) ? [participation.ticks[item.id]] : [];
  }

  const steps = items.flatMap((item) => {
    let room = sizeOf(item);
    return doingsOf(item).map(({ day, amount = 1 }) => {
      if (inUnit) return { day, count: amount, gain: amount };
      const taken = Math.min(room, amount);
      room -= taken;
      return { day, count: 1, gain: measure === MIXED ? (taken * 100) / sizeOf(item) / items.length : taken };
    });
  });
  const goal = measure === MIXED ? 100 : items.map(sizeOf).reduce(addAmounts, 0);
  return { measure, unit: inUnit ? items[0].unit : undefined, goal, steps };
}
