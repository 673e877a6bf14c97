import { runOfEntry } from '../tracking/entries.js';
import { addAmounts, AMOUNT, DAILY, kindOf, measureOf, MIXED } from '../challenge/items.js';
import { isTicked } from '../tracking/progress.js';
import { entryDays, totalOf } from '../tracking/totals.js';

const sizeOf = ({ days, target }) => days ?? target ?? 1;

/**
 * What the charts of a challenge count: its `measure`, `unit`, `goal`, and `steps` for `tickHistory`. A step's
 * `count` is a tick, or an amount where all are in one unit. Its `gain` is towards the goal, which for a mixed
 * list is 100%. The tick that a counted item gets at its number is no step.
 */
export function stepsOf({ items }, participation, entries) {
  const measure = measureOf(items);
  const amounts = new Map(items.filter(({ target }) => target).map(({ id }) => [id, []]));
  for (const entry of entries) {
    if (runOfEntry(participation, entry) === participation.runs.length)
      amounts.get(entry.itemId)?.push(entry);
  }

  function doingsOf(item) {
    if (kindOf(item) === AMOUNT) return amounts.get(item.id).sort((a, b) => (a.day < b.day ? -1 : 1));
    if (kindOf(item) === DAILY) return entryDays(totalOf(participation, item.id)).map((day) => ({ day }));
    return isTicked(participation, item.id) ? [participation.ticks[item.id]] : [];
  }

  const steps = items.flatMap((item) => {
    let room = sizeOf(item);
    return doingsOf(item).map(({ day, amount = 1 }) => {
      if (measure === AMOUNT) return { day, count: amount, gain: amount };
      const taken = Math.min(room, amount);
      room -= taken;
      return { day, count: 1, gain: measure === MIXED ? (taken * 100) / sizeOf(item) / items.length : taken };
    });
  });
  const goal = measure === MIXED ? 100 : items.map(sizeOf).reduce(addAmounts, 0);
  return { measure, unit: measure === AMOUNT ? items[0].unit : undefined, goal, steps };
}
