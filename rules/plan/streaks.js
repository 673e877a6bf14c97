import { dayNumber } from '../days.js';

/** The distinct days that have a tick, oldest first. */
export function tickedDays({ doneItemIds, ticks }) {
  return [...new Set(doneItemIds.map((itemId) => ticks[itemId].day))].sort();
}

/** The most of the sorted, distinct `days` that are in a row. For a streak by a rhythm, see rhythm.js. */
export function bestStreak(days) {
  const numbers = days.map(dayNumber);
  let length = 0;
  const lengths = numbers.map((number, index) => {
    length = number - numbers[index - 1] === 1 ? length + 1 : 1;
    return length;
  });
  return Math.max(0, ...lengths);
}
