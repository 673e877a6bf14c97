import { formatAmount, formatShare } from '../amounts.js';
import { measureOf } from '../challenge/kinds.js';
import { describeDayNumber, paceOf } from '../plan/paceWords.js';
import { isActive } from '../tracking/states.js';
import { totalOf } from '../tracking/totals.js';
import { describeCount, describeToday, sumOfAmounts } from './measures.js';

/** Null for each that says nothing: "Day 9 of 75", the `pace` against the date, and the `detail` of what is left. */
export function paceFacts(challenge, participation, when, region) {
  if (!isActive(participation)) return {};
  const dayNumber = describeDayNumber(challenge, participation, when);
  const { words, detail } = paceOf(challenge, participation, when, region);
  // The day's number has said how many are left.
  return { dayNumber, pace: words, detail: dayNumber && measureOf(challenge.items).isDaily ? null : detail };
}

/** A habit's or a total's page, which says nothing twice: the `lead` over its action, and the `whole` and the rest of `paceFacts` by its ring. */
export function wordsOfPage(challenge, participation, when, region) {
  const { items } = challenge;
  const measure = measureOf(items);
  const facts = paceFacts(challenge, participation, when, region);
  const lead = describeToday(challenge, participation, when.day, region);
  const whole = describeCount(challenge, participation, region);
  if (lead !== whole) return { ...facts, lead, whole };
  if (measure.isDaily && facts.dayNumber) return { ...facts, dayNumber: null, lead: facts.dayNumber, whole };
  if (measure.isCeiling && !measure.isDaily) {
    const { count, goal, unit } = sumOfAmounts(items, participation);
    const isPaced = facts.pace && facts.detail;
    return {
      ...facts,
      pace: isPaced ? null : facts.pace,
      lead: isPaced ? `${lead} · ${facts.pace}` : lead,
      whole: formatShare(count, goal, unit, region),
    };
  }
  const { latest } = measure.keeps === 'latest' ? totalOf(participation, items[0].id) : {};
  if (latest) return { ...facts, lead, whole: `Now ${formatAmount(latest.amount, items[0].unit, region)}` };
  return { ...facts, lead, whole: facts.pace, pace: null };
}
