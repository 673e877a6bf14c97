import { addAmounts } from '../addAmounts.js';
import { BRITISH, formatAmount, formatShare } from '../amounts.js';
import { goesByTitle } from '../challenge/items.js';
import { asksAmount, isDaily, kindOf } from '../challenge/kinds.js';
import { addDays } from '../days.js';
import { datesOfItems, nextItem } from '../plan/nextItem.js';
import { describeStreak } from '../plan/planWords.js';
import { standingOn } from '../plan/standing.js';
import { isSettled, tasksOfDay } from '../tracking/progress.js';
import { isActive } from '../tracking/states.js';
import { countOnDay } from '../tracking/terms.js';
import { amountToRepeat, fitTotal, totalOf } from '../tracking/totals.js';
import { describeItemCount } from '../views/measures.js';

// What a ring says of one challenge. With a `day` it speaks of that day, as that will stand if nothing more is done.
// Without one it may ring on any day, and says only what holds on them all.

/** A day that has no entry. */
const ANY_DAY = '2999-01-01';

/** Undefined where it depends on the day, and null where nothing is left. */
function itemForAnyDay(challenge, participation, { today, weekStart }) {
  const daily =
    participation && challenge.items.find((each) => isDaily(each) && !isSettled(participation, each.id));
  if (daily) return daily;
  const dates = today && datesOfItems(challenge, participation, { day: today, weekStart });
  const isAhead = dates && [...dates].some(([id, date]) => date >= today && !isSettled(participation, id));
  return isAhead ? undefined : nextItem(challenge, participation);
}

const dayCountOf = (item, participation, day = ANY_DAY) =>
  countOnDay(fitTotal(totalOf(participation, item.id), item), day);

function amountWords(item, participation, { day, region }) {
  const { numberOn, isCeiling } = kindOf(item);
  if (!numberOn) return describeItemCount(item, participation, region);
  const { count, goal } = dayCountOf(item, participation, day);
  const words = (amount) => formatAmount(amount, item.unit, region);
  if (isCeiling) return `At most ${words(goal)} a day`;
  return count === undefined ? `${words(goal)} a day` : `${words(addAmounts(goal, -count))} to go`;
}

function nextWords(item, challenge, participation, setting) {
  if (item === undefined) return "Open it to see today's item.";
  if (!item) {
    if (challenge.items.some(({ id }) => !isSettled(participation, id))) return 'Done for the day.';
    return isActive(participation) ? 'Every item is ticked. Mark it complete.' : 'Every item is ticked.';
  }
  if (!asksAmount(item)) return `${participation ? 'Next' : 'Start with'}: ${item.text}`;
  const words = amountWords(item, participation, setting);
  if (!goesByTitle(item, challenge)) return `${item.text}: ${words}`;
  return kindOf(item).isCeiling || isDaily(item) ? words : `${words} so far`;
}

/** "3 of 8 glasses" or "1 of 3 done", once the day is begun. */
function shareWords(item, { items }, participation, { day, region }) {
  if (item && kindOf(item).numberOn && !kindOf(item).isCeiling) {
    const { count, goal } = dayCountOf(item, participation, day);
    if (count !== undefined) return formatShare(count, goal, item.unit, region);
  }
  const { all, met } = tasksOfDay(items, participation, day);
  return all.length > 1 && met.length > 0 && `${met.length} of ${all.length} done`;
}

/** Only as far as the next day that is asked for, since each day that has words of its own costs requests. */
function streakWords(participation, day, today, standing) {
  if (!today || day > [addDays(today, 1), standing(today).nextDue ?? ''].sort()[1]) return null;
  return describeStreak(standing(today)) && describeStreak(standing(day));
}

/** What one button adds: the last amount, or a day's whole number. Under a limit it is only ever nothing. */
function usualOf(item, participation, { region }) {
  const { isCeiling, numberOn, keeps } = kindOf(item);
  if (isCeiling) return numberOn && { amount: 0, label: 'None' };
  if (keeps === 'latest') return undefined;
  const amount =
    amountToRepeat(totalOf(participation, item.id), item.unit) ??
    (numberOn && dayCountOf(item, participation).goal);
  return amount && { amount, label: `Add ${formatAmount(amount, item.unit, region)}` };
}

function workOut(challenge, participation, setting, standing) {
  const { day, today, weekStart } = setting;
  const item = day
    ? nextItem(challenge, participation, day, weekStart)
    : itemForAnyDay(challenge, participation, setting);
  const offered = !participation || isActive(participation) ? item : null;
  const usual = offered && asksAmount(offered) && usualOf(offered, participation, setting);
  const figures =
    day && participation
      ? [
          shareWords(item, challenge, participation, setting),
          streakWords(participation, day, today, standing),
        ]
      : [];
  return {
    next: nextWords(item, challenge, participation, setting),
    figures: figures.filter(Boolean),
    itemId: offered?.id,
    ...(offered && asksAmount(offered) && { logs: true }),
    ...(usual && { usual }),
  };
}

const known = new WeakMap();

function remembered(answers, key, find) {
  if (!answers.has(key)) answers.set(key, find());
  return answers.get(key);
}

/**
 * `{ next, figures, itemId }`. With `logs` that item takes an amount, and may have a `usual` one, as
 * `{ amount, label }`. A streak needs `today`. Records are never changed in place, so each answer is worked out once.
 */
export function stepOf(challenge, participation, { day, today, weekStart, dayOf, region = BRITISH } = {}) {
  const record = participation ?? challenge;
  const key = [today, weekStart, region.decimal, region.group].join();
  if (known.get(record)?.key !== key || known.get(record).challenge !== challenge)
    known.set(record, { key, challenge, steps: new Map(), standings: new Map() });
  const { steps, standings } = known.get(record);
  const standing = (on) =>
    remembered(standings, on, () => standingOn(participation, { day: on, weekStart, dayOf }));
  return remembered(steps, day, () =>
    workOut(challenge, participation, { day, today, weekStart, region }, standing),
  );
}

/** Whether a ring on `setting.day` has more to say than one that may ring on any day. */
export const hasOwnWords = (challenge, participation, setting) =>
  JSON.stringify(stepOf(challenge, participation, setting)) !==
  JSON.stringify(stepOf(challenge, participation, { ...setting, day: undefined }));
