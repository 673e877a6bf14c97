import { formatAmount } from '../amounts.js';
import { addAmounts } from '../challenge/items.js';
import { asksAmount, isDaily, measureOf, MIXED, takesEntries } from '../challenge/kinds.js';
import { dayFromNumber, dayNumber, daysBetween } from '../days.js';
import { countOf } from '../text.js';
import { isSettled } from '../tracking/progress.js';
import { entryDays, hasEntryOn, totalOf } from '../tracking/totals.js';
import { sumOfAmounts } from '../views/measures.js';
import { calendarOf } from './calendar.js';
import {
  describeDaysLeft,
  describeHold,
  describeOnTrack,
  describePace,
  firstOf,
  forecastFinish,
} from './pace.js';
import { isEveryDay } from './rhythms.js';
import { daysAhead, recordOn } from './standing.js';

// The pace of any challenge. A daily item that is behind sets it, since it cannot be hurried. Then amounts
// do, and with only plain items left it is that of pace.js. `when` is `{ day, weekStart }`.

/** Ten years of them. Beyond that a rate is only a little too high. */
const MOST_DUE_DAYS = 3660;

const LONGEST_MONTH = 31;

const openItems = ({ items }, participation) => items.filter(({ id }) => !isSettled(participation, id));

/** How many days the slowest daily item has `left`, and the days `ahead` on which it can have them. */
function slowestDaily(open, participation, { day, weekStart = 1 }) {
  const [slowest] = open
    .filter(isDaily)
    .map(({ id, days }) => {
      const total = totalOf(participation, id);
      const left = days - total.dayCount;
      return { total, left, wait: left + Number(hasEntryOn(total, day)) };
    })
    .sort((a, b) => b.wait - a.wait);
  if (!slowest) return null;
  const lately = entryDays(slowest.total)
    .filter((each) => each <= day)
    .slice(-LONGEST_MONTH);
  const days = daysAhead(lately.map(dayNumber), dayNumber(day), calendarOf(participation, weekStart));
  return { left: slowest.left, ahead: firstOf(days, slowest.left) };
}

const endOf = ({ left, ahead }) => (ahead.length === left ? dayFromNumber(ahead.at(-1)) : null);

const daysBehind = ({ left, ahead }, finishBy) =>
  left - ahead.filter((number) => number <= dayNumber(finishBy)).length;

/** The day that the plan leads to, or null. Nothing says how much of an amount a day brings. */
export function forecastOf(challenge, participation, when) {
  const open = openItems(challenge, participation);
  const daily = slowestDaily(open, participation, when);
  if (daily) return endOf(daily);
  if (!participation.rhythm || open.some(takesEntries)) return null;
  return forecastFinish(participation, challenge.itemCount, when);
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

/** Rounded up, so that keeping to it finishes in time. A rate under one a day is given by the week or month. */
function describeAmountRate(left, words, participation, when) {
  const { rhythm, finishBy } = participation;
  const per = (times) => words(Math.min(left, roundedUp(left / times)));
  const daysLeft = daysBetween(when.day, finishBy) + 1;
  if (daysLeft === 1) return `${words(left)} today`;
  if (rhythm && !isEveryDay(rhythm)) {
    const due = firstOf(daysAhead(...recordOn(participation, when)), MOST_DUE_DAYS, dayNumber(finishBy));
    return due.length > 0 ? `${per(due.length)} each time` : `${words(left)} to go`;
  }
  // What is logged today has had its day.
  const days =
    daysLeft - Number(rhythm ? recordOn(participation, when)[0].at(-1) === dayNumber(when.day) : 0);
  const fitting = SPANS.filter(([, length]) => length <= days);
  const [name, length] = fitting.find(([, each]) => left * each >= days) ?? fitting.at(-1);
  return `${per(days / length)} ${name}`;
}

/** As `describePace`, and "2 days behind", "12 days left · 3.1 km a day" or "36.6 km to go". */
export function paceOf(challenge, participation, when, region) {
  const open = participation.totals ? openItems(challenge, participation) : [];
  if (!open.some(takesEntries)) return describePace(participation, challenge.itemCount, when);
  const { finishBy } = participation;
  const hold = describeHold(participation, when.day);
  if (hold) return hold.words;

  const daily = slowestDaily(open, participation, when);
  const behind = daily && finishBy ? daysBehind(daily, finishBy) : 0;
  if (behind > 0) return `${countOf(behind, 'day')} behind`;
  const amounts = open.filter(asksAmount);
  if (amounts.length === 0) return describeOnTrack(endOf(daily), when.day);
  const daysLeft = finishBy && describeDaysLeft(finishBy, when.day);
  if (measureOf(amounts) === MIXED) return daysLeft;
  const { count, goal, unit } = sumOfAmounts(amounts, participation);
  const words = (amount) => formatAmount(amount, unit, region);
  const left = addAmounts(goal, -count);
  return finishBy
    ? `${daysLeft} · ${describeAmountRate(left, words, participation, when)}`
    : `${words(left)} to go`;
}
