import { kindOf } from '../challenge/kinds.js';
import { isSettled } from '../tracking/progress.js';
import { headlineOf } from './cardFacts.js';
import { limitsOver } from './measures.js';

/** The limits that were `kept` until their date and have yet to be ticked, and whether any `wentOver`. */
export function limitsAtFinish({ items }, participation, today) {
  const over = limitsOver({ items }, participation);
  const within = items.filter((item) => kindOf(item).allowsTick && !over.includes(item));
  const isUp = Boolean(participation.finishBy) && participation.finishBy <= today;
  return {
    kept: isUp ? within.filter(({ id }) => !isSettled(participation, id)) : [],
    wentOver: over.length > 0,
  };
}

/** "Finish with 30 of 31", "Finish with 60% done" or "Finish with £15 over". */
export function describeFinish(challenge, participation, region) {
  return `Finish with ${headlineOf(challenge, participation, [], null, region).words}`;
}
