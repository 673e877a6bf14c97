import { kindOf, measureOf, MIXED } from '../challenge/kinds.js';
import { dayFromNumber, dayNumber, periodAround } from '../days.js';
import { judgeRun } from '../plan/judgement.js';
import { behindOn } from '../plan/pace.js';
import { describeDayNumber, paceOf } from '../plan/paceWords.js';
import { describePeriod, describeStreak, nameDay } from '../plan/planWords.js';
import { percentOf, tasksOfDay } from '../tracking/progress.js';
import { countOnDay } from '../tracking/terms.js';
import { fitTotal, isMetOn, totalOf } from '../tracking/totals.js';
import { countOfDays, describeCount, describeItemToday, ringOf, sumOfAmounts } from './measures.js';

// What Home says of one challenge. `outlook` is from homeOrder.js.

/** The daily items that today asks for, or that it has had. None on a day that asks for nothing. */
export function tasksOn({ items }, participation, day, { status, invitesTick, ready }) {
  if (!participation.totals || ready || !(invitesTick || status === 'done' || status === 'missed')) return [];
  return tasksOfDay(items, participation, day).all;
}

const shareOf = ({ count = 0, goal }) => (count > goal ? 100 : Math.max(0, percentOf(count, goal)));

/** The `words` beside the bar, and the `percent` that says the same: of today's `tasks`, or else of the whole. */
export function headlineOf(challenge, participation, tasks, day, region) {
  const { items } = challenge;
  const { progress } = participation;
  if (tasks.length > 1) {
    const count = tasks.filter(({ id }) => isMetOn(totalOf(participation, id), day)).length;
    return { words: `${count} of ${tasks.length} today`, percent: percentOf(count, tasks.length) };
  }
  const [task] = tasks;
  if (task && kindOf(task).numberOn) {
    const onDay = countOnDay(fitTotal(totalOf(participation, task.id), task), day);
    return { words: describeItemToday(task, participation, day, region), percent: shareOf(onDay) };
  }
  const measure = measureOf(items);
  if (measure === MIXED) {
    const { percent, used } = ringOf(challenge, participation);
    return {
      words: `${percent}% ${used ? 'used' : 'done'}`,
      percent: Math.min(100, percent),
      isPercent: true,
    };
  }
  const words = describeCount(challenge, participation, region);
  if (measure.isDaily) return { words, percent: shareOf(countOfDays(items, participation)), isDays: true };
  return { words, percent: measure.asksAmount ? shareOf(sumOfAmounts(items, participation)) : progress };
}

/** The pace, if the run has fallen behind its date. */
export function lagOf(challenge, participation, when, region) {
  if (!participation.finishBy || participation.finishBy < when.day) return null;
  const behind = behindOn(challenge, participation, judgeRun(participation, when));
  return behind >= 1 ? paceOf(challenge, participation, when, region).words : null;
}

/** A card's two facts: the headline, and whichever `aside` matters most, which may be null. */
export function factsOf(challenge, participation, tasks, when, outlook, region) {
  const { rhythm, finishBy, reward, progress } = participation;
  const headline = headlineOf(challenge, participation, tasks, when.day, region);
  const fallback = reward ? `Reward: ${reward}` : null;
  const orPercent =
    fallback ?? (headline.percent === progress && !headline.isPercent ? `${progress}%` : null);
  if (outlook.ready || outlook.pause) return { ...headline, aside: orPercent };
  if (finishBy && finishBy < when.day) return { ...headline, aside: `Ended ${nameDay(finishBy, when.day)}` };

  const dayWords = describeDayNumber(challenge, participation, when);
  // With no date it goes by the days done, so it is the count.
  if (dayWords && headline.isDays && !finishBy)
    return { ...headline, words: dayWords, aside: describeStreak(outlook) ?? fallback };
  const aside =
    lagOf(challenge, participation, when, region) ??
    dayWords ??
    describePeriod(outlook) ??
    (rhythm && describeStreak(outlook)) ??
    (finishBy && paceOf(challenge, participation, when, region).words) ??
    orPercent;
  return { ...headline, aside };
}

/** This week's seven days, each `{ day, kind }`. A `slip` was said or went over, where one `missed` is only blank. */
export function weekOf(participation, when) {
  const { kindOf: kindOfDay, isSlip, today } = judgeRun(participation, when);
  const { first } = periodAround(dayNumber(when.day), 'week', when.weekStart);
  return Array.from({ length: 7 }, (_, index) => {
    const number = first + index;
    const kind = kindOfDay(number);
    return {
      day: dayFromNumber(number),
      kind: kind === 'missed' && isSlip(number) ? 'slip' : kind,
      mayFill: number <= today && kind !== 'outside',
    };
  });
}
