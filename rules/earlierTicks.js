import { dayFromNumber, dayNumber, periodAround } from './days.js';
import { kindOf } from './items.js';
import { doneDays } from './rhythm.js';

/**
 * How to record items that were done at some unknown time: the `itemIds` still to tick, their `day`, and the
 * `plan` that goes with them. They take the day before the start, which no streak of days counts, so a challenge
 * with no start date gets one. A streak of weeks or months would count that day, so there they lie a whole period
 * further back. An item that has been ticked or unticked since is left alone.
 */
export function earlierTicks(challenge, participation, itemIds, { day: today, weekStart }) {
  const { rhythm, startOn, startedDay, finishBy, stamps } = participation;
  const known = startOn ? [startOn] : [startedDay, finishBy, doneDays(participation)[0]];
  const [start] = [today, ...known].filter(Boolean).sort();
  const before = (number) => periodAround(number, rhythm.per, weekStart).first - 1;
  const isOpen = (item) => itemIds.includes(item.id) && !kindOf(item) && !stamps.ticks[item.id];
  return {
    itemIds: challenge.items.filter(isOpen).map(({ id }) => id),
    day: dayFromNumber(rhythm?.times ? before(before(dayNumber(start))) : dayNumber(start) - 1),
    plan: startOn || rhythm?.times ? {} : { startOn: start },
  };
}
