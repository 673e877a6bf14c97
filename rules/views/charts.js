import { addAmounts } from '../addAmounts.js';
import { addDays, addMonths, dayFromNumber, dayNumber, daysBetween, daysFrom, startOfWeek } from '../days.js';
import { datesOf, judgeRun } from '../plan/judgement.js';
import { standingOf } from '../plan/standing.js';
import { streaksOf } from '../plan/streaks.js';
import { daysIn, hasDay } from '../tracking/daySets.js';
import { tickedDays } from '../tracking/doneDays.js';
import { doneIdsOf } from '../tracking/runs.js';
import { countOnDay } from '../tracking/terms.js';
import { fitTotal, isMetOn, totalOf } from '../tracking/totals.js';

/** How long a streak must have lasted to reach each shade of the heat map. */
export const STREAK_SHADES = [1, 2, 3, 7];

const plainSteps = (run) =>
  doneIdsOf(run.ticks).map((itemId) => ({ day: run.ticks[itemId].day, count: 1, gain: 1 }));

/**
 * A run's days, which is all that a calendar needs, without reading an entry. It covers the run's `dates`, and
 * further where ticks or entries lie outside them. The charts open at `openingDay`.
 */
export function runHistory(run, when) {
  const judgement = judgeRun(run, when);
  const dates = datesOf(judgement);
  const logged = {};
  for (const { months } of Object.values(run.totals ?? {})) {
    for (const month in months) logged[month] |= months[month];
  }
  const months = Object.keys(logged).sort();
  const active = [
    ...[months[0], months.at(-1)].flatMap((month) => (month ? daysIn({ [month]: logged[month] }) : [])),
    ...tickedDays(run),
  ].sort();
  const bounds = [...(dates.first > when.day ? [when.day] : [dates.first, dates.last]), ...active].sort();
  const lastDay = bounds.at(-1);
  return {
    judgement,
    dates,
    logged,
    firstDay: bounds[0],
    lastDay,
    openingDay: run.rhythm ? lastDay : (active.at(-1) ?? lastDay),
    weekStart: when.weekStart,
    hasRhythm: Boolean(run.rhythm),
  };
}

/** The same with what each day holds, for the other charts. Without the `steps` of `stepsOf`, each tick is one. */
export function tickHistory(run, when, steps = plainSteps(run)) {
  const history = runHistory(run, when);
  const { judgement } = history;
  const days = judgement.done.map(dayFromNumber);
  const activeDays = [...new Set([...days, ...steps.map(({ day }) => day)])].sort();
  const { lengths } = streaksOf(judgement);
  const byDay = new Map(activeDays.map((day) => [day, { count: 0, streak: Number(day > when.day) }]));
  days.forEach((day, index) => Object.assign(byDay.get(day), { streak: Math.max(1, lengths[index]) }));
  const gains = new Map(activeDays.map((day) => [day, 0]));
  for (const { day, count, gain } of steps) {
    byDay.get(day).count = addAmounts(byDay.get(day).count, count);
    gains.set(day, gains.get(day) + gain);
  }
  return { ...history, byDay, gains, standing: standingOf(run, judgement) };
}

const dayOf = ({ byDay, logged, judgement }, day) => ({
  day,
  kind: judgement.kindOf(dayNumber(day)),
  logged: hasDay(logged, day),
  count: 0,
  streak: 0,
  ...byDay?.get(day),
});

const countKind = (days, wanted) => days.filter(({ kind }) => kind === wanted).length;

export const tally = (days) => ({
  ticks: days.reduce((sum, { count }) => addAmounts(sum, count), 0),
  done: countKind(days, 'done'),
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

/** `days` as one daily amount or limit has them: each one's `count`, its `number`, and whether it was `met`. */
export function withNumbers(days, item, participation) {
  const total = fitTotal(totalOf(participation, item.id), item);
  return days.map(({ day, kind }) => {
    const { count, goal } = countOnDay(total, day);
    return {
      day,
      kind,
      count: count ?? 0,
      logged: count !== undefined,
      number: goal,
      met: isMetOn(total, day),
    };
  });
}

/** The twelve months from the one that begins on `first`, each with its `count`. */
export function yearOf({ byDay }, first) {
  const counts = new Map(Array.from({ length: 12 }, (_, index) => [addMonths(first, index), 0]));
  for (const [day, { count }] of byDay) {
    const month = `${day.slice(0, 7)}-01`;
    if (counts.has(month)) counts.set(month, addAmounts(counts.get(month), count));
  }
  return Array.from(counts, ([day, count]) => ({ day, count }));
}

/** A year of the run at most, and of the days to come only as many as leave the rest easy to see. */
const [MOST_WEEKS, MOST_WEEKS_WITH_FUTURE] = [53, 26];

/** The run's latest days, and those until `finishBy`, in whole weeks. The days that fill those up are not `within`. */
export function weeksOfRun(history, finishBy) {
  const { firstDay, lastDay, weekStart } = history;
  const end = finishBy > lastDay ? finishBy : lastDay;
  const lived = Math.min(MOST_WEEKS, spanOf(history).weeks);
  const planned = Math.min(MOST_WEEKS_WITH_FUTURE, spanOf({ ...history, lastDay: end }).weeks);
  const first = addDays(startOfWeek(lastDay, weekStart), 7 - lived * 7);
  return daysFrom(first, Math.max(lived, planned) * 7).map((day) => ({
    ...dayOf(history, day),
    within: day >= firstDay && day <= end,
  }));
}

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
 * The corners of the running total. `x` goes from 0, as the first day begins, to 1, as the day `end` ends. The line
 * climbs through each day that has ticks, and is level through the others. Readings are joined straight.
 */
export function runningTotal({ gains, firstDay, lastDay, measure }, end = lastDay) {
  const length = daysBetween(firstDay, end) + 1;
  const corners = new Map([[0, 0]]);
  let total = 0;
  for (const [day, gain] of gains) {
    const index = daysBetween(firstDay, day);
    if (measure?.keeps !== 'latest') corners.set(index, total);
    total += gain;
    corners.set(index + 1, total);
  }
  corners.set(daysBetween(firstDay, lastDay) + 1, total);
  return Array.from(corners, ([index, sum]) => ({ x: index / length, total: sum }));
}

/** More would be finer than a phone can draw. */
const MOST_EXPECTED_CORNERS = 120;

/** Where the running total should be, on the same scale. `shareOn` is what `expectedShareOf` gives. */
export function expectedTotal({ firstDay, goal }, shareOn, end) {
  const length = daysBetween(firstDay, end) + 1;
  const count = Math.min(length, MOST_EXPECTED_CORNERS);
  return Array.from({ length: count + 1 }, (_, corner) => {
    const index = Math.round((corner * length) / count);
    return { x: index / length, total: goal * shareOn(dayNumber(firstDay) + index) };
  });
}
