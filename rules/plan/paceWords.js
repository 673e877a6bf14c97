import { addAmounts } from '../addAmounts.js';
import { formatAmount } from '../amounts.js';
import { isDaily, kindOf, measureOf } from '../challenge/kinds.js';
import { dayNumber, daysBetween } from '../days.js';
import { countOf } from '../text.js';
import { isSettled, itemsLeft, skippedCount } from '../tracking/progress.js';
import { isActive } from '../tracking/states.js';
import { dimensionOf } from '../units.js';
import { countOfDays, limitsOver } from '../views/measures.js';
import { countBelow, firstOf, MOST_DUE_DAYS } from './calendar.js';
import { judgeRun } from './judgement.js';
import { behindOfGroup, countOfGroup, forecastOf, pacedGroups } from './pace.js';
import { nameDay } from './planWords.js';
import { isEveryDay } from './rhythms.js';

/** Why a completed challenge is short of 100%, or null if it is not. */
export function describeShortfall(challenge, participation) {
  if (participation.together?.isReached) return null;
  if (limitsOver(challenge, participation).length > 0) return 'Went over its limit';
  const [added, skipped] = [itemsLeft(participation, challenge.items.length), skippedCount(participation)];
  // A counted item reopens when its target is raised, too.
  if (added > 0)
    return `${countOf(added, 'item')} ${participation.totals ? 'changed' : 'added'} since you finished`;
  // A joint total is finished by skipping its item, which the member never sees.
  if (skipped === 0 || participation.together) return null;
  return challenge.items.length === 1 ? 'Finished short' : `${countOf(skipped, 'item')} skipped`;
}

/** Today and the finish-by date both count as days left. */
export function describeDaysLeft({ items }, finishBy, today) {
  const ahead = daysBetween(today, finishBy);
  // "1 day over" would read as over the limit.
  if (ahead < 0 && items.some((item) => kindOf(item).isCeiling)) return `Ended ${nameDay(finishBy, today)}`;
  if (ahead < 0) return `${countOf(-ahead, 'day')} over`;
  return ahead === 0 ? 'Last day' : `${ahead + 1} days left`;
}

/** A rate that finishes `remaining` items in `daysLeft`, today included. */
export function describeRate(remaining, daysLeft) {
  if (daysLeft === 1) return `${remaining} today`;
  const gap = Math.floor(daysLeft / remaining);
  if (gap >= 2) return `1 every ${gap} days`;
  return `${Math.max(1, Math.ceil((remaining * 10) / daysLeft) / 10)} a day`;
}

const SPANS = [
  ['a day', 1],
  ['a week', 7],
  ['a month', 30],
];

/** From here on a tenth is only noise: nobody does 47.7 push-ups. */
const WHOLE_FROM = 20;

function roundedUp(rate) {
  const tenths = Math.ceil(Math.round(rate * 1e4) / 1e3) / 10 || 0.1;
  return tenths < WHOLE_FROM ? tenths : Math.ceil(tenths);
}

/** Towards zero, so that nobody is told of more than there is. Things are counted whole. */
function roundedDown(number, unit) {
  const scale = dimensionOf(unit) === 'money' ? 100 : dimensionOf(unit) ? 10 : 1;
  const size = Math.abs(number);
  return size >= WHOLE_FROM ? Math.floor(size) : Math.floor(size * scale + 1e-6) / scale;
}

/** Rounded up, so that keeping to it finishes in time. A rate under one a day is given by the week or month. */
function describeAmountRate(left, words, { rhythm, finishBy }, judgement) {
  const { today, calendar } = judgement;
  const finish = dayNumber(finishBy);
  if (finish === today) return `${words(left)} today`;
  const toGo = `${words(left)} to go`;
  const per = (times, name) =>
    roundedUp(left / times) < left ? `${words(roundedUp(left / times))} ${name}` : toGo;
  const times = rhythm
    ? firstOf(judgement.ahead(), MOST_DUE_DAYS, finish).length
    : calendar.openDays(today, finish);
  if (rhythm && !isEveryDay(rhythm)) return per(times, 'each time');
  const fitting = SPANS.filter(([, length]) => length <= times);
  const [name, length] = fitting.find(([, each]) => left * each >= times) ?? fitting.at(-1) ?? [];
  return name && left >= 1 ? per(times / length, name) : toGo;
}

/** One group's `lag` and `lead` in words, if it has either, and what is left of it as a `rate`. A limit may be `over`. */
function wordsOfGroup(items, participation, judgement, region) {
  const kind = kindOf(items[0]);
  const { count, goal, unit, ahead } = countOfGroup(items, participation, judgement);
  const amount = (number) => (kind.isDaily ? countOf(number, 'day') : formatAmount(number, unit, region));
  const left = addAmounts(goal, -count);
  if (!participation.finishBy)
    return {
      rate: kind.asksAmount && !kind.isDaily && !kind.isCeiling && left > 0 && `${amount(left)} to go`,
    };

  if (kind.allowsTick && left < 0) return { over: `${amount(-left)} over the limit` };
  const behind = behindOfGroup(items, participation, judgement);
  // Pace goes by this morning, but on the last day all of a limit may be used.
  if (kind.allowsTick && behind > 0 && dayNumber(participation.finishBy) === judgement.today) return {};
  const size = roundedDown(behind, unit);
  const { lags = 'behind', leads = 'ahead' } = kind.words;
  const daysLeft = judgement.calendar.openDays(judgement.today, dayNumber(participation.finishBy));
  const hasRate = !ahead && !kind.isCeiling && left > 0 && daysLeft > 0;
  return {
    lag: size > 0 && behind > 0 && `${amount(size)} ${lags}`,
    lead: size > 0 && behind < 0 && `${amount(size)} ${leads}`,
    rate:
      hasRate &&
      (kind.asksAmount
        ? describeAmountRate(left, amount, participation, judgement)
        : describeRate(left, daysLeft)),
  };
}

const SILENT = { words: null, detail: null };

/**
 * `words` say how the run stands against its date: "10 km behind", "On track for 30 June", or with no date when it
 * would finish. `detail` says what is left: "20 days left · 3.5 km a day". Either may be null, as in a pause.
 */
export function paceOf(challenge, participation, when, region) {
  const { finishBy } = participation;
  const { day } = when;
  const isOpen = ({ id }) => !isSettled(participation, id);
  if (!(finishBy || participation.rhythm || participation.totals) || !challenge.items.some(isOpen))
    return SILENT;
  const judgement = judgeRun(participation, when);
  const { first, today, calendar } = judgement;
  const dated = (each) => (each === day ? 'today' : nameDay(each, day, 'D MMMM'));
  const from = Math.max(first, today);
  if (calendar.nextOpen(from) > from) return SILENT;
  if (finishBy && finishBy < day) return { ...SILENT, words: describeDaysLeft(challenge, finishBy, day) };
  if (from > today) return { ...SILENT, words: finishBy ? `Finish by ${dated(finishBy)}` : null };

  const groups = pacedGroups(challenge.items)
    .filter((items) => items.some(isOpen))
    .map((items) => wordsOfGroup(items, participation, judgement, region));
  const only = (name) => {
    const said = groups.filter((group) => group[name]);
    return said.length === 1 ? said[0][name] : null;
  };
  if (!finishBy) {
    const end = forecastOf(challenge, participation, when, judgement);
    return { ...SILENT, words: only('rate') ?? (end && `Would finish ${dated(end)}`) };
  }
  const detail = [describeDaysLeft(challenge, finishBy, day), only('rate')].filter(Boolean).join(' · ');
  const over = groups.find((group) => group.over)?.over;
  // The count of a limit by itself already says how far over it is.
  if (over) return { words: measureOf(challenge.items).allowsTick ? null : over, detail };
  return {
    words:
      groups.find(({ lag }) => lag)?.lag ||
      (groups.length === 1 && groups[0].lead) ||
      `On track for ${dated(finishBy)}`,
    detail,
  };
}

/**
 * "Day 9 of 75" for a challenge of every day that is under way, or null. With a finish-by date it goes by the
 * calendar, and otherwise by the days done.
 */
export function describeDayNumber(challenge, participation, when) {
  if (!isEveryDay(participation.rhythm) || !isActive(participation)) return null;
  const { calendar, first, today, done, isWhole } = judgeRun(participation, when);
  const finish = dayNumber(participation.finishBy);
  if (isWhole || calendar.nextOpen(today) > today || today > finish) return null;
  if (participation.finishBy)
    return `Day ${calendar.openDays(first, today)} of ${calendar.openDays(first, finish)}`;
  const daily = challenge.items.filter(isDaily);
  if (daily.length === 0) return null;
  const { goal } = countOfDays(daily, participation);
  return `Day ${Math.min(goal, countBelow(done, today) + 1)} of ${goal}`;
}
