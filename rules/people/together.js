import { addAmounts } from '../addAmounts.js';
import { formatAmount } from '../amounts.js';
import { addDays } from '../days.js';
import { countOf } from '../text.js';
import { doneDays } from '../tracking/doneDays.js';
import { progressOf } from '../tracking/progress.js';
import { isCompleted } from '../tracking/states.js';
import { totalOf } from '../tracking/totals.js';

/** What one run adds to a joint challenge. */
export const partOf = ({ items }, run) => totalOf(run, items[0].id).amount;

/**
 * A run of a joint challenge as screens show it, and never as it is stored. Its amount and `progress` take in the
 * `others`' sum, so its bar and pace are everyone's. `together` has the `total`, its `own` part, the `others`' and
 * `isReached`. Once it is completed, their sum never falls below what it was then.
 */
export function pooledRun(challenge, run, othersNow = 0) {
  const [{ id, target }] = challenge.items;
  const others = Math.max(othersNow, (isCompleted(run) && run.ticks[id]?.othersSum) || 0);
  const own = partOf(challenge, run);
  const total = addAmounts(own, others);
  const isReached = total >= target;
  const pooled = { ...run, totals: { ...run.totals, [id]: { ...totalOf(run, id), amount: total } } };
  const progress = isReached ? 100 : progressOf(challenge, pooled);
  return { ...pooled, progress, together: { total, own, others, isReached } };
}

export const describeTogether = ({ items }, { total }, region) =>
  `Together: ${formatAmount(total, items[0].unit, region)}`;

/** Oldest first, and ending on `day`. */
export const lastSevenDays = (day) => Array.from({ length: 7 }, (_, index) => addDays(day, index - 6));

/** All that `showsDays` lets friends see. */
export function shownDays(run, day) {
  const done = new Set(doneDays(run));
  return lastSevenDays(day).filter((each) => done.has(each));
}

/** "Sam ✓ today", from Compare's rows. Null if none of them shows that day as done. */
export function describeDoneOn(friends, day) {
  const names = friends.filter(({ days }) => days?.includes(day)).map(({ displayName }) => displayName);
  return names.length > 0 ? `${joinNames(names)} ✓ today` : null;
}

/** "Sam", "Sam and Jo" or "Sam and 2 others". */
export const joinNames = (names) =>
  (names.length > 2 ? [names[0], countOf(names.length - 1, 'other')] : names).join(' and ');
