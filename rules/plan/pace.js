import { dayFromNumber, dayNumber, daysBetween, isDay } from '../days.js';
import { LIMITS } from '../limits.js';
import { countOf } from '../text.js';
import { calendarOf } from './calendar.js';
import { nameDay } from './planWords.js';
import { periodOfRhythm } from './rhythms.js';
import { daysAhead, recordOn } from './standing.js';

export const skippedCount = ({ ticks }) => Object.values(ticks).filter(({ skipped }) => skipped).length;

/** How many items are neither ticked nor skipped. */
export const itemsLeft = (participation, itemCount) =>
  itemCount - participation.doneItemIds.length - skippedCount(participation);

/** Why a completed challenge is short of 100%, or null if it is not. */
export function describeShortfall(participation, itemCount) {
  const [added, skipped] = [itemsLeft(participation, itemCount), skippedCount(participation)];
  // A counted item reopens when its target is raised, too.
  if (added > 0)
    return `${countOf(added, 'item')} ${participation.totals ? 'changed' : 'added'} since you finished`;
  return skipped > 0 ? `${countOf(skipped, 'item')} skipped` : null;
}

/** The date has passed with something left to do. */
export const isOverdue = (participation, itemCount, today) =>
  Boolean(participation.finishBy) &&
  participation.finishBy < today &&
  itemsLeft(participation, itemCount) > 0;

/** Today and the finish-by date both count as days left. */
export function describeDaysLeft(finishBy, today) {
  const ahead = daysBetween(today, finishBy);
  if (ahead < 0) return `${countOf(-ahead, 'day')} over`;
  return ahead === 0 ? 'Last day' : `${ahead + 1} days left`;
}

/** A rate that finishes `remaining` items in time, or null when nothing remains or the date has passed. */
export function describeRate(remaining, finishBy, today) {
  const daysLeft = daysBetween(today, finishBy) + 1;
  if (remaining === 0 || daysLeft < 1) return null;
  if (daysLeft === 1) return `${remaining} today`;
  const gap = Math.floor(daysLeft / remaining);
  if (gap >= 2) return `1 every ${gap} days`;
  return `${Math.max(1, Math.ceil((remaining * 10) / daysLeft) / 10)} a day`;
}

/** "14 days left · 2 a day", or null without a date. It takes no notice of a rhythm: see `describePace`. */
export function describeDeadline(participation, itemCount, today) {
  const { finishBy } = participation;
  if (!finishBy) return null;
  const rate = describeRate(itemsLeft(participation, itemCount), finishBy, today);
  return [describeDaysLeft(finishBy, today), rate].filter(Boolean).join(' · ');
}

/** The first `most` of `days`, less those after `last`. */
export function firstOf(days, most, last = Infinity) {
  const taken = [];
  for (const number of days) {
    if (taken.length >= most || number > last) break;
    taken.push(number);
  }
  return taken;
}

/** The day on which one item on each due day would finish it, or null if that never comes. */
export function forecastFinish(participation, itemCount, when) {
  const left = itemsLeft(participation, itemCount);
  const last = firstOf(daysAhead(...recordOn(participation, when)), left)[left - 1];
  return last === undefined ? null : dayFromNumber(last);
}

/**
 * How many items the due days up to the finish-by date leave over. Each takes one, or more where the plan
 * had fewer days than items from the outset.
 */
export function itemsBehind(participation, itemCount, when) {
  const { rhythm, startOn, startedDay, startedAt, finishBy } = participation;
  const last = dayNumber(finishBy);
  const start = dayNumber(startOn ?? startedDay ?? startedAt.slice(0, 10));
  const unpaused = calendarOf({ rhythm, startOn }, when.weekStart ?? 1);
  const planned = firstOf(daysAhead([], start, unpaused), itemCount, last).length;
  const ahead = firstOf(daysAhead(...recordOn(participation, when)), itemCount, last).length;
  const room = Math.floor((ahead * itemCount) / Math.max(1, planned));
  return Math.max(0, itemsLeft(participation, itemCount) - room);
}

/** The `{ words }` that stand in for a pace past the date, in a pause or before the start. Otherwise null. */
export function describeHold(participation, day) {
  const { startOn, finishBy } = participation;
  const from = startOn > day ? startOn : day;
  if (finishBy && finishBy < day) return { words: describeDaysLeft(finishBy, day) };
  if (calendarOf(participation).nextOpen(dayNumber(from)) > dayNumber(from)) return { words: null };
  return from > day ? { words: finishBy && `Finish by ${nameDay(finishBy, day, 'D MMMM')}` } : null;
}

export const describeOnTrack = (end, day) =>
  end && `On track for ${end === day ? 'today' : nameDay(end, day, 'D MMMM')}`;

/**
 * "On track for 2 March" or "2 behind" with a rhythm, and the days left without one. It is null where there
 * is nothing to say, as during a pause. `when` is `{ day, weekStart }`.
 */
export function describePace(participation, itemCount, when) {
  const { rhythm, finishBy } = participation;
  const { day } = when;
  if (itemsLeft(participation, itemCount) === 0) return null;
  const hold = describeHold(participation, day);
  if (hold) return hold.words;
  if (!rhythm) return describeDeadline(participation, itemCount, day);
  const behind = finishBy ? itemsBehind(participation, itemCount, when) : 0;
  if (behind > 0) return `${behind} behind`;
  return describeOnTrack(finishBy ?? forecastFinish(participation, itemCount, when), day);
}

/**
 * The finish-by date that gives back the days from `from` to `to`, and the due days among them. It is null
 * when there is no date, or the pause took nothing from it.
 */
export function finishAfterPause({ rhythm, startOn, finishBy }, { from, to }) {
  const first = startOn > from ? startOn : from;
  if (!finishBy || finishBy < first || to < first) return null;
  let moved = dayNumber(finishBy) + daysBetween(first, to) + 1;
  if (rhythm && !periodOfRhythm(rhythm)) {
    const dueFrom = (pauses) => daysAhead([], dayNumber(first), calendarOf({ rhythm, pauses }));
    const count = firstOf(dueFrom({}), LIMITS.items, dayNumber(finishBy)).length;
    moved = Math.max(moved, ...firstOf(dueFrom({ pause: { from, to } }), count));
  }
  return isDay(dayFromNumber(moved)) ? dayFromNumber(moved) : null;
}
