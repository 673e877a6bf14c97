import { kindOf } from '../challenge/kinds.js';
import { dayNumber, daysBetween } from '../days.js';
import { periodOfRhythm } from '../plan/rhythms.js';
import { spanOf } from './charts.js';

// Which charts and figures say something about a run.

/** With no plan to keep, fewer days in a row than this are chance. */
const LEAST_UNPLANNED_STREAK = 3;

/** Over this many days, one that is done less than `SLOW_EVERY` days apart fills no week. */
const LEAST_SLOW_DAYS = 60;
const SLOW_EVERY = 5;

/** A heat map of no more weeks than this is the calendar over again. */
const WEEKS_IN_CALENDAR = 5;

/** Whether a streak is worth telling. `standing` is from `standingOn`. */
export const hasTellingStreak = ({ rhythm }, { bestStreak }) =>
  bestStreak >= (rhythm ? 1 : LEAST_UNPLANNED_STREAK);

/** A total such as a year's books, which moves now and then. */
function isSlow({ rhythm, finishBy }, { firstDay, lastDay, byDay, goal, unit }) {
  if (rhythm) return periodOfRhythm(rhythm) === 'month';
  const lived = daysBetween(firstDay, lastDay) + 1;
  if (lived >= LEAST_SLOW_DAYS) return byDay.size * SLOW_EVERY <= lived;
  const planned = dayNumber(finishBy) - dayNumber(firstDay) + 1;
  return Boolean(unit) && planned >= LEAST_SLOW_DAYS && goal * SLOW_EVERY <= planned;
}

/**
 * `numbered` are the items whose days have a number to draw against. `bars` is "week", "month" or null, and the
 * `heatMap` and the `line` are drawn or not. `history` is from `tickHistory`, with the scale of `stepsOf`.
 */
export function chartsFor({ items }, participation, history) {
  const { measure, byDay, standing } = history;
  const isBegun = byDay.size > 0;
  const addsUp = isBegun && !measure.isDaily && measure.keeps !== 'latest';
  const slow = addsUp && isSlow(participation, history);
  // One tick a day is the calendar over again.
  const varies = measure.asksAmount || [...byDay.values()].some(({ count }) => count > 1);
  return {
    numbered: items.filter((item) => kindOf(item).numberOn),
    bars: slow ? 'month' : addsUp && varies ? 'week' : null,
    heatMap:
      !slow &&
      spanOf(history).weeks > WEEKS_IN_CALENDAR &&
      standing.bestStreak > 1 &&
      hasTellingStreak(participation, standing),
    line: participation.finishBy ? true : isBegun && !measure.isDaily,
  };
}
