import { addDays, addMonths, daysBetween, daysFrom, startOfWeek } from './days.js';
import { bestStreak, currentStreak, streakLengths, tickedDays } from './streaks.js';

/** How long a streak must have lasted to reach each shade of the heat map. */
export const STREAK_SHADES = [1, 2, 3, 7];

/**
 * What every chart draws from. It runs from `startDay` to `endDay`, and further where ticks lie outside:
 * they can be back-dated, or made in a time zone that was a day ahead.
 */
export function tickHistory(participation, { startDay, endDay, today }) {
  const days = tickedDays(participation);
  const lengths = streakLengths(days);
  const byDay = new Map(days.map((day, index) => [day, { count: 0, streak: lengths[index] }]));
  for (const itemId of participation.doneItemIds) byDay.get(participation.ticks[itemId].day).count += 1;
  const bounds = [startDay, endDay, ...days].sort();
  return {
    byDay,
    firstDay: bounds[0],
    lastDay: bounds.at(-1),
    tickCount: participation.doneItemIds.length,
    bestStreak: bestStreak(days),
    currentStreak: currentStreak(days, today),
  };
}

const dayOf = (history, day) => ({ day, count: 0, streak: 0, ...history.byDay.get(day) });

export const tally = (days) => ({
  ticks: days.reduce((sum, { count }) => sum + count, 0),
  days: days.filter(({ count }) => count > 0).length,
});

export const weekOf = (history, monday) => daysFrom(monday, 7).map((day) => dayOf(history, day));

/** The days of the month that begins on `first`, and how many places its first week leaves empty. */
export const monthOf = (history, first) => ({
  blanks: daysBetween(startOfWeek(first, 1), first),
  days: daysFrom(first, daysBetween(first, addMonths(first, 1))).map((day) => dayOf(history, day)),
});

/** How many months and how many weeks the history touches. */
export function spanOf({ firstDay, lastDay }) {
  const monthNumber = (day) => Number(day.slice(0, 4)) * 12 + Number(day.slice(5, 7));
  return {
    months: monthNumber(lastDay) - monthNumber(firstDay) + 1,
    weeks: daysBetween(startOfWeek(firstDay, 1), startOfWeek(lastDay, 1)) / 7 + 1,
  };
}

/**
 * `weeks` weeks of days, `pagesBack` pages before the latest. It never starts before the first week, so a
 * young challenge fills from the left. `shade` is 0 without a tick, and null outside the history.
 */
export function heatMap(history, { weeks, pagesBack }) {
  const skipped = Math.max(0, spanOf(history).weeks - weeks * (pagesBack + 1));
  return daysFrom(addDays(startOfWeek(history.firstDay, 1), skipped * 7), weeks * 7).map((day) => {
    const { count, streak } = dayOf(history, day);
    const within = day >= history.firstDay && day <= history.lastDay;
    return { day, count, shade: within ? STREAK_SHADES.filter((least) => streak >= least).length : null };
  });
}

/**
 * The corners of the running total. `x` goes from 0, as the first day begins, to 1, as the last one
 * ends. The line climbs through each day that has ticks, and is level through the others.
 */
export function runningTotal({ byDay, firstDay, lastDay }) {
  const length = daysBetween(firstDay, lastDay) + 1;
  const corners = new Map([[0, 0]]);
  let total = 0;
  for (const [day, { count }] of byDay) {
    const index = daysBetween(firstDay, day);
    corners.set(index, total);
    total += count;
    corners.set(index + 1, total);
  }
  corners.set(length, total);
  return Array.from(corners, ([index, sum]) => ({ x: index / length, total: sum }));
}
