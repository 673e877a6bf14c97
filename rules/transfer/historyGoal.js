import { roundAmount } from '../amounts.js';
import { addAmounts } from '../addAmounts.js';
import { AMOUNT, DAILY, kindOf, READING } from '../challenge/kinds.js';
import { dayNumber, daysBetween, EVERY_DAY } from '../days.js';
import { LIMITS } from '../limits.js';
import { object, text } from '../schemas/fields.js';
import { rhythmSchema } from '../schemas/plan.js';
import { textLength } from '../text.js';
import { convertAmount } from '../units.js';

// A `history` is one column of a sheet: `{ heading, unit, entries, zeros }`, with the oldest entry first.

const USUAL_DAYS = [30, 100, 365, 730, LIMITS.daysMax];

const WEIGHING = /\b(?:weight|weigh[ -]?ins?|gewicht|poids|peso)\b|^(?:kg|lbs?)$/i;

export const setupSchema = object({
  title: text('Title', LIMITS.title, { required: 'Give the challenge a title.' }),
  rhythm: rhythmSchema,
});

const sumOf = (entries) => entries.reduce((sum, { amount }) => addAmounts(sum, amount), 0);

/** Each day's sum, oldest first. */
function sumsByDay(entries) {
  const sums = new Map();
  for (const { day, amount } of entries) sums.set(day, addAmounts(sums.get(day) ?? 0, amount));
  return sums;
}

/** 1, 2 or 5 and some noughts: the next such number above the total. */
function roundTarget(total) {
  const power = 10 ** Math.max(0, Math.floor(Math.log10(total)));
  return Math.min(
    LIMITS.amount,
    [1, 2, 5, 10].map((step) => step * power).find((target) => target > total),
  );
}

/** From the first figure to the next whole one that has not been reached. */
function wayOf(entries) {
  const amounts = entries.map(({ amount }) => amount);
  const [from] = amounts;
  const farthest = (pick) => amounts.reduce((one, other) => pick(one, other));
  const goesDown = amounts.at(-1) < from;
  return { from, target: goesDown ? Math.ceil(farthest(Math.min)) - 1 : Math.floor(farthest(Math.max)) + 1 };
}

/** An item of this `kind` that suits the history, with a round goal ahead. */
export function itemOfKind(kind, { entries, unit: whole }) {
  const sums = [...sumsByDay(entries).values()].sort((a, b) => a - b);
  const days = USUAL_DAYS.find((count) => count > sums.length) ?? LIMITS.daysMax;
  const unit = textLength(whole) <= LIMITS.unit ? whole : '';
  if (kind === DAILY) return { days };
  if (kind === AMOUNT) return { target: roundTarget(sumOf(entries)), unit };
  if (kind === READING) return { kind: kind.name, ...wayOf(entries), unit };
  if (kind.isDaily) return { kind: kind.name, days, target: sums[Math.floor(sums.length / 2)], unit };
  return { kind: kind.name, target: roundTarget(sumOf(entries)), unit };
}

/** The `item` and `rhythm` that a history is offered. Ticks on most days are a daily habit. */
export function proposeGoal(history, title) {
  const { entries, heading } = history;
  const isOneADay =
    entries.every(({ amount }) => amount === 1) &&
    sumsByDay(entries).size === entries.length &&
    entries.length < LIMITS.daysMax;
  const isMostDays =
    entries.length > 1 && entries.length * 2 > daysBetween(entries[0].day, entries.at(-1).day) + 1;
  // Rows with no column of ticks that are few and far between, such as books, are things to count.
  if (isOneADay && (isMostDays || heading !== ''))
    return { item: itemOfKind(DAILY, history), rhythm: isMostDays ? { weekdays: EVERY_DAY } : null };
  const isWeighing = [heading, title].some((words) => WEIGHING.test(words));
  return { item: itemOfKind(isWeighing ? READING : AMOUNT, history), rhythm: null };
}

/** Whether an item can take the history. One without a unit is taken to be in the other's. */
export const canTake = (item, { unit }) =>
  Boolean(kindOf(item).takesEntries) && (!unit || !item.unit || convertAmount(1, unit, item.unit) !== null);

/** A tick for each day, with all of that day's notes. */
function asTicks(entries) {
  const byDay = new Map();
  for (const entry of entries) {
    const first = byDay.get(entry.day);
    const note = [first?.note, entry.note].filter(Boolean).join('\n');
    byDay.set(entry.day, { ...(first ?? entry), amount: 1, note });
  }
  return [...byDay.values()];
}

/** The history's entries as `item` counts them: in its unit, or as ticks. Only a limit counts a day of 0. */
export function entriesFor(item, { entries, zeros, unit }) {
  const kind = kindOf(item);
  if (!kind.asksAmount) return asTicks(entries);
  const ratio = convertAmount(1, unit, item.unit) ?? 1;
  const converted = entries.map((entry) => ({ ...entry, amount: roundAmount(entry.amount * ratio) }));
  if (!kind.isCeiling) return converted;
  const noughts = [...new Set(zeros)].map((day) => ({ day, amount: 0, note: '', source: `${day} 0 1` }));
  return [...converted, ...noughts].sort((a, b) => daysBetween(b.day, a.day));
}

/** What `entries` come to under `item`: their `total`, or the `latest` of a reading, and the most days in a row. */
export function sumUp(item, entries) {
  const kind = kindOf(item);
  let [metCount, lastMet, length, streak] = [0, null, 0, 0];
  for (const [day, sum] of sumsByDay(entries)) {
    if (kind.meets?.(sum, kind.numberOn?.(item, metCount)) === false) continue;
    length = dayNumber(day) - 1 === lastMet ? length + 1 : 1;
    [metCount, lastMet, streak] = [metCount + 1, dayNumber(day), Math.max(streak, length)];
  }
  if (kind === READING) return { latest: entries.at(-1)?.amount, streak };
  return { total: kind.asksAmount ? sumOf(entries) : undefined, streak };
}
