import { formatAmount } from '../amounts.js';
import { kindOf } from '../challenge/kinds.js';
import { totalOf } from '../tracking/totals.js';
import { describeItemCount, describeItemToday } from './measures.js';

/** One day of a daily amount or limit: "40 of 100 today", or "40 of 100 that day". Null for another kind. */
export function describeItemOn(item, participation, day, today, region) {
  const words = describeItemToday(item, participation, day, region);
  return words && day !== today ? words.replace(/today$/, 'that day') : words;
}

/** Where a counted item stands, above its amount or its entries. */
export function describeSoFar(item, participation, day, today, region) {
  const { isDaily, isCeiling, keeps } = kindOf(item);
  const count = describeItemCount(item, participation, region);
  if (isDaily)
    return [describeItemOn(item, participation, day, today, region), `${count} days`]
      .filter(Boolean)
      .join(' · ');
  if (keeps !== 'latest') return isCeiling ? count : `${count} so far`;
  const { latest } = totalOf(participation, item.id);
  return latest
    ? `Last at ${formatAmount(latest.amount, item.unit, region)} · ${count}`
    : kindOf(item).words.goal(item, region);
}
