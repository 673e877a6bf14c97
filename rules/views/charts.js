import { addAmounts } from '../addAmounts.js';
import { addDays, addMonths, dayFromNumber, dayNumber, daysBetween, daysFrom, startOfWeek } from '../days.js';
import { datesOf, judgeRun } from '../plan/judgement.js';
import { standingOf } from '../plan/standing.js';
import { streaksOf } from '../plan/streaks.js';
import { doneIdsOf } from '../tracking/runs.js';

/** How long a streak must have lasted to reach each shade of the heat map. */
export const STREAK_SHADES = [1, 2, 3, 7];

const plainSteps = (run) =>
  doneIdsOf(run.ticks).map((itemId) => ({ day: run.ticks[itemId].day, count: 1, gain: 1 }));

/**
 * What every chart draws from. It covers the run's `dates`, and further where ticks lie outside them. The charts
 * open at `openingDay`. `steps` are those of `stepsOf`, without which each tick is one.
 */
export function tickHistory(run, when, steps = plainSteps(run)) {
  const judgement = judgeRun(run, when);
  const days = judgement.done.map(dayFromNumber);
  const dates = datesOf(judgement);
  const activeDays = [...new Set([...days, ...steps.map(({ day }) => day)])].sort();
  const bounds = [...(dates.first > when.day ? [when.day] : [dates.first, dates.last]), ...activeDays].sort();
  const [firstDay, lastDay] = [bounds[0], bounds.at(-1)];
  const { lengths } = streaksOf(judgement);
  const byDay = new Map(activeDays.map((day) => [day, { count: 0, streak: Number(day > when.day) }]));
  days.forEach((day, index) => Object.assign(byDay.get(day), { streak: Math.max(1, lengths[index]) }));
  const gains = new Map(activeDays.map((day) => [day, 0]));
  for (const { day, count, gain } of steps) {
    byDay.get(day).count = addAmounts(byDay.get(day).count, count);
    gains.set(day, gains.get(day) + gain);
  }
  return {
    judgement,
    dates,
    byDay,
    gains,
    firstDay,
    lastDay,
    openingDay: run.rhythm ? lastDay : (activeDays.at(-1) ?? lastDay),
    weekStart: when.weekStart,
    hasRhythm: Boolean(run.rhythm),
    tickCount: steps.length,
    standing: standingOf(run, judgement),
  };
}

const dayOf = ({ byDay, judgement }, day) => ({
  day,
  kind: judgement.kindOf(dayNumber(day)),
  count: 0,
  streak: 0,
  ...byDay.get(day),
});

const countKind = (days, wanted) => days.filter(({ kind }) => kind === wanted).length;

export const tally = (days) => ({
  ticks: days.reduce((sum, { count }) => addAmounts(sum, count), 0),
  days: days.filter(({ count }) => count > 0).length,
  partial: countKind(days, 'partial'),
  missed: countKind(days, 'missed'),
  paused: countKind(days, 'paused'),
});

export const weekOf = (history, first) => daysFrom(first, 7).map((day) => dayOf(history, day));

/** The days of the month that begins on `first`, and how many places its first week leaves empty. */
export const monthOf = (history, first) => ({
  blanks: daysBetween(startOfWeek(first, history.weekStart), first),
  days: daysFrom(first, daysBetween(first, addMonths(first, 1))).map((day) => dayOf(history, day)),
});

/** How many months and how many weeks the history touches, in all or from `firstDay` on. */
export function spanOf(history, firstDay = history.firstDay) {
  const { lastDay, weekStart } = history;
  const monthNumber = (day) => Number(day.slice(0, 4)) * 12 + Number(day.slice(5, 7));
  return {
    months: monthNumber(lastDay) - monthNumber(firstDay) + 1,
    weeks: daysBetween(startOfWeek(firstDay, weekStart), startOfWeek(lastDay, weekStart)) / 7 + 1,
  };
}

/**
 * `weeks` weeks of days, `pagesBack` pages before the latest. It never starts before the first week, so a
 * young challenge fills from the left. `shade` is 0 without a tick, and null outside the history.
 */
export function heatMap(history, { weeks, pagesBack }) {
  const skipped = Math.max(0, spanOf(history).weeks - weeks * (pagesBack + 1));
  return daysFrom(addDays(startOfWeek(history.firstDay, history.weekStart), skipped * 7), weeks * 7).map(
    (day) => {
      const { kind, count, streak } = dayOf(history, day);
      const within = day >= history.firstDay && day <= history.lastDay;
      return {
        day,
        kind,
        count,
        shade: within ? STREAK_SHADES.filter((least) => streak >= least).length : null,
      };
    },
  );
}

/**
 * The corners of the running total. `x` goes from 0, as the first day begins, to 1, as the last one
 * ends. The line climbs through each day that has ticks, and is level through the others.
 */
export function runningTotal({ gains, firstDay, lastDay }) {
  const length = daysBetween(firstDay, lastDay) + 1;
  const corners = new Map([[0, 0]]);
  let total = 0;
  for (const [day, gain] of gains) {
    const index = daysBetween(firstDay, day);
    corners.set(index, total);
    total += gain;
    corners.set(index + 1, total);
  }
  corners.set(length, total);
  return Array.from(corners, ([index, sum]) => ({ x: index / length, total: sum }));
}
