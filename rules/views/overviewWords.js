import { addAmounts } from '../addAmounts.js';
import { formatAmount } from '../amounts.js';
import { measureOf, ONCE } from '../challenge/kinds.js';
import { dayFromNumber } from '../days.js';
import { countOf } from '../text.js';
import { runsOf } from './overview.js';

// These take what overview.js gives.

function describeAmounts({ items }, entries, region) {
  const { keeps, isCeiling } = measureOf(items);
  const words = (amount) => formatAmount(amount, items[0].unit, region);
  if (keeps === 'latest') {
    const placeOf = ({ day, createdAt }) => day + createdAt;
    return `Last at ${words(entries.reduce((a, b) => (placeOf(b) >= placeOf(a) ? b : a)).amount)}`;
  }
  const sum = words(entries.reduce((all, { amount }) => addAmounts(all, amount), 0));
  return isCeiling ? `${sum} used` : sum;
}

function describeDoings({ done, owed, kinds }, { challenge, participation, entries }, isWithin, region) {
  const measure = challenge && measureOf(challenge.items);
  if (measure?.asksAmount && !measure.isDaily) {
    const itemIds = new Set(challenge.items.map(({ id }) => id));
    const logged = entries.filter(
      ({ day, itemId, undone }) => isWithin(day) && !undone && itemIds.has(itemId),
    );
    if (logged.length > 0) return describeAmounts(challenge, logged, region);
  }
  const runs = runsOf(participation);
  if (owed > done || (owed > 0 && runs.some(({ rhythm }) => rhythm)))
    return `${done} of ${countOf(owed, 'day')}`;
  if (done === 0) return kinds.at(-1) === 'paused' ? 'Paused' : null;
  const ticks = runs
    .flatMap((run) => Object.values(run.ticks ?? {}))
    .filter((tick) => tick.done && isWithin(tick.day));
  return measure === ONCE && ticks.length > 0 ? countOf(ticks.length, 'tick') : countOf(done, 'day');
}

/**
 * "17 of 31 days", "84 km" or "5 ticks · finished", or null where nothing happened. `held` is the line's
 * `{ challenge, participation, entries }`, and the challenge may have gone.
 */
export function describeLine(line, held, period, region) {
  const [first, last] = [period.first, period.last].map(dayFromNumber);
  const doings = describeDoings(line, held, (day) => day >= first && day <= last, region);
  if (line.finished === 0) return doings;
  const often = line.finished > 1 ? ` ${line.finished} times` : '';
  return doings ? `${doings} · finished${often}` : `Finished${often}`;
}

/** Sets the active days against those `before`, which `activeDaysBefore` gives. */
export function describeChange({ activeDays, period, days }, before) {
  const { per, first, last } = period;
  if (before === null) return `This is your first ${per}.`;
  const then = days.length <= last - first ? `by this time last ${per}` : `the ${per} before`;
  const gap = Math.abs(activeDays - before);
  if (gap === 0) return `The same as ${then}.`;
  return `${countOf(gap, 'day')} ${activeDays > before ? 'more' : 'fewer'} than ${then}.`;
}

export function describeDay({ done, owed, isActive }) {
  if (owed === 0) return 'nothing due';
  return `${done} of ${owed} done${isActive && done === 0 ? ', some in part' : ''}`;
}
