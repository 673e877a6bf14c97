import { addAmounts } from '../addAmounts.js';
import { isTickedByHand, kindOf, measureOf, MIXED } from '../challenge/kinds.js';
import { daysIn } from '../tracking/daySets.js';
import { doneDays } from '../tracking/doneDays.js';
import { oldestFirst, runOfEntry } from '../tracking/entries.js';
import { isTicked } from '../tracking/progress.js';
import { readTotal } from '../tracking/terms.js';
import { countOfItem, totalOf } from '../tracking/totals.js';
import { countOfDays } from './measures.js';

/** Where an item stood after each thing done about it, as `{ day, reached }`, oldest first. */
function courseOf(item, participation, entries) {
  const kind = kindOf(item);
  if (kind.isDaily) {
    const days = daysIn(readTotal(totalOf(participation, item.id)).met);
    return days.map((day, index) => ({ day, reached: index + 1 }));
  }
  if (!kind.takesEntries)
    return isTicked(participation, item.id) ? [{ day: participation.ticks[item.id].day, reached: 1 }] : [];
  let amount = 0;
  return entries.sort(oldestFirst).map((latest) => {
    amount = addAmounts(amount, latest.amount);
    return { day: latest.day, reached: kind.count(item, { amount, latest }).count };
  });
}

/** A step for each point of a course, which gains what `worth` has risen by since the one before. */
const stepsAlong = (course, worth, countOf) =>
  course.map(({ day, reached }, index) => {
    const gain = worth(reached) - worth(course[index - 1]?.reached ?? 0);
    return { day, gain, count: countOf(gain) };
  });

/**
 * What the charts of a challenge count: its `measure`, `unit`, `goal`, and `steps` for `tickHistory`. A step's
 * `count` is a tick, an entry or a done day, or an amount where those add up in one unit. Its `gain` is towards the
 * goal, which for a mixed list is 100%. The figure that a sum of gains stands for is `origin + direction * sum`.
 */
export function stepsOf({ items }, participation, entries) {
  const measure = measureOf(items);
  const plain = { measure, origin: 0, direction: 1 };
  if (measure.isDaily) {
    const steps = doneDays(participation).map((day) => ({ day, count: 1, gain: 1 }));
    return { ...plain, goal: countOfDays(items, participation).goal, steps };
  }

  const byItem = new Map(items.map(({ id }) => [id, []]));
  for (const entry of entries) {
    if (!entry.undone && runOfEntry(participation, entry) === participation.runs.length)
      byItem.get(entry.itemId)?.push(entry);
  }
  const course = (item) => courseOf(item, participation, byItem.get(item.id));
  const sizeOf = (item) => (kindOf(item).takesEntries ? countOfItem(item, participation).goal : 1);

  if (measure === MIXED) {
    const share = 100 / items.length;
    const steps = items.flatMap((item) => {
      const [kind, size] = [kindOf(item), sizeOf(item)];
      if (!kind.takesEntries || !isTickedByHand(kind))
        return stepsAlong(
          course(item),
          (reached) => Math.max(0, Math.min(1, reached / size)) * share,
          () => 1,
        );
      // Its entries bring it no nearer.
      const { done, day } = participation.ticks[item.id] ?? {};
      return [
        ...stepsAlong(
          course(item),
          () => 0,
          () => 1,
        ),
        ...(done ? [{ day, count: 1, gain: share }] : []),
      ];
    });
    return { ...plain, goal: 100, steps };
  }

  const { from = 0, target = 1, unit } = items[0];
  const countOf = measure.keeps === 'latest' ? () => 1 : (gain) => addAmounts(gain, 0);
  return {
    measure,
    unit,
    origin: from,
    direction: Math.sign(target - from),
    goal: items.map(sizeOf).reduce(addAmounts, 0),
    steps: items.flatMap((item) => stepsAlong(course(item), (reached) => reached, countOf)),
  };
}
