import { isDaily, kindOf, measureOf, MIXED, standsAlone } from '../challenge/kinds.js';
import { dayFromNumber, dayNumber } from '../days.js';
import { daysIn } from '../tracking/daySets.js';
import { isSettled, isSkipped } from '../tracking/progress.js';
import { readTotal, wasDailyOn } from '../tracking/terms.js';
import { countOfItem, isMetOn, totalOf } from '../tracking/totals.js';
import { sumOfAmounts } from '../views/measures.js';
import { calendarOf, countBelow, daysAhead, firstOf, MOST_DUE_DAYS } from './calendar.js';
import { judgeRun } from './judgement.js';
import { withoutRepaidPauses } from './pauses.js';

// How far ahead or behind a run is, in numbers. paceWords.js says them. `judgement` is from `judgeRun`.

const LONGEST_MONTH = 31;

const toThousandths = (number) => Math.round(number * 1000) / 1000 || 0;

/** The items that can be paced together: the daily ones first, since they cannot be hurried, then each measure. */
export function pacedGroups(items) {
  const groups = new Map();
  for (const item of [...items.filter(isDaily), ...items.filter((each) => !isDaily(each))]) {
    const kind = kindOf(item);
    const key = kind.isDaily ? 'days' : `${kind.name} ${standsAlone(kind) ? item.id : item.unit}`;
    groups.set(key, [...(groups.get(key) ?? []), item]);
  }
  return [...groups.values()];
}

/**
 * A group's `{ count, goal, unit }`, in which what is skipped asks for nothing. If each due day brings one,
 * `ahead()` gives the days that are left for them. Daily items go by the slowest.
 */
export function countOfGroup(items, participation, judgement) {
  const { today, calendar, isSlip } = judgement;
  const kind = kindOf(items[0]);
  const followed = items.filter(({ id }) => !isSkipped(participation, id));
  if (!kind.takesEntries) {
    const count = items.filter(({ id }) => isSettled(participation, id)).length;
    return { count, goal: items.length, ahead: participation.rhythm && judgement.ahead };
  }
  if (followed.length === 0) return { count: 0, goal: 0 };
  if (!kind.isDaily) return sumOfAmounts(followed, participation);
  const day = dayFromNumber(today);
  const waits = followed.map((item) => {
    const { count, goal } = countOfItem(item, participation);
    const total = totalOf(participation, item.id);
    // One that was added to a done day has had that day, like the others.
    const isExcused = !isMetOn(total, day) && !wasDailyOn(total, day) && judgement.isDone(today);
    return {
      count: Math.min(count, goal),
      goal,
      total,
      isExcused,
      wait: count < goal ? goal - count + Number(isExcused || isMetOn(total, day)) : 0,
    };
  });
  const [{ count, goal, total, isExcused }] = waits.sort((a, b) => b.wait - a.wait);
  const met = daysIn(readTotal(total).met).slice(-LONGEST_MONTH).map(dayNumber);
  if (isExcused) met.splice(countBelow(met, today), 0, today);
  return { count, goal, ahead: () => daysAhead(calendar, met, isSlip(today) ? today + 1 : today) };
}

const plannedDays = ({ calendar, first }, finish) =>
  firstOf(daysAhead(calendar, [], first), MOST_DUE_DAYS, finish);

/**
 * How many of the `planned` days share the items. A pause that cuts a week in two makes both parts ask for a day, so
 * where the date has been moved for it, they are counted as they were before.
 */
function sharingCount(participation, { first, weekStart }, planned) {
  const plan = withoutRepaidPauses(participation);
  if (!plan) return planned.length;
  return plannedDays({ calendar: calendarOf(plan, first, weekStart), first }, dayNumber(plan.finishBy))
    .length;
}

/** The share of the run's open days that lie before day `number`. */
function shareOfDays({ calendar, first }, finish, number) {
  const all = calendar.openDays(first, finish);
  return all === 0 ? Number(number > finish) : calendar.openDays(first, Math.min(finish, number - 1)) / all;
}

/**
 * What must be done by the time that `left` of the `planned` due days remain. With too few, each takes several,
 * unless the `items` are daily, and cannot be hurried.
 */
const leastBy = (items, goal, planned, left) =>
  Math.max(
    0,
    goal - (planned >= goal || isDaily(items[0]) ? left : Math.floor((left * goal) / Math.max(1, planned))),
  );

/** How much a group is behind this morning, and negative if it is ahead. It needs a finish-by date. */
export function behindOfGroup(items, participation, judgement) {
  const finish = dayNumber(participation.finishBy);
  const { count, goal, ahead } = countOfGroup(items, participation, judgement);
  if (!ahead) {
    const behind = goal * shareOfDays(judgement, finish, judgement.today) - count;
    return toThousandths(measureOf(items).isCeiling ? -behind : behind);
  }
  const planned = plannedDays(judgement, finish);
  const left = firstOf(ahead(), MOST_DUE_DAYS, finish);
  const least = leastBy(items, goal, sharingCount(participation, judgement, planned), left.length);
  const gone =
    planned.length < MOST_DUE_DAYS ? planned.length - left.length : countBelow(planned, left[0] ?? Infinity);
  // Days to spare put nobody ahead: only doing more than each due day brings does.
  const most = Math.max(least, Math.min(goal, gone));
  return count < least ? least - count : Math.min(0, most - count);
}

/** In items, days or the unit. Null with no finish-by date, or with mixed kinds. */
export function behindOn({ items }, participation, judgement) {
  const isOneKind = items.every((item) => kindOf(item) === kindOf(items[0])) && measureOf(items) !== MIXED;
  return participation.finishBy && isOneKind ? behindOfGroup(items, participation, judgement) : null;
}

/** Gives the share of the whole that should be done by the morning of a day number. Null where nothing should. */
export function expectedShareOf({ items }, participation, judgement) {
  if (!participation.finishBy || measureOf(items) === MIXED) return null;
  const finish = dayNumber(participation.finishBy);
  const { goal, ahead } = countOfGroup(items, participation, judgement);
  if (!ahead) return (number) => shareOfDays(judgement, finish, number);
  const planned = plannedDays(judgement, finish);
  const sharing = sharingCount(participation, judgement, planned);
  return (number) => leastBy(items, goal, sharing, planned.length - countBelow(planned, number)) / goal;
}

/** The day that one on each due day leads to, or null. Nothing says how much of an amount a day brings. */
export function forecastOf({ items }, participation, when, judgement = judgeRun(participation, when)) {
  const groups = pacedGroups(items.filter(({ id }) => !isSettled(participation, id)));
  if (groups.length === 0 || (groups.length > 1 && !isDaily(groups[0][0]))) return null;
  const { count, goal, ahead } = countOfGroup(groups[0], participation, judgement);
  const last = ahead ? firstOf(ahead(), goal - count)[goal - count - 1] : undefined;
  return last === undefined ? null : dayFromNumber(last);
}
