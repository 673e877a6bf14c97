import { kindOf } from '../challenge/kinds.js';
import { isSettled } from '../tracking/progress.js';
import { totalOf } from '../tracking/totals.js';
import { headlineOf } from './cardFacts.js';

/** The limits that were `kept` until their date and have yet to be ticked, and whether any `wentOver`. */
export function limitsAtFinish({ items }, participation, today) {
  const limits = items.filter((item) => kindOf(item).allowsTick);
  const within = limits.filter((item) => kindOf(item).allowsTick(item, totalOf(participation, item.id)));
  const isUp = Boolean(participation.finishBy) && participation.finishBy <= today;
  return {
    kept: isUp ? within.filter(({ id }) => !isSettled(participation, id)) : [],
    wentOver: within.length < limits.length,
  };
}

/** "Finish with 30 of 31", "Finish with 60% done" or "Finish with £15 over". */
export function describeFinish(challenge, participation, region) {
  return `Finish with ${headlineOf(challenge, participation, [], null, region).words}`;
}
