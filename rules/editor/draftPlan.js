import { suggestionOf } from '../challenge/challenge.js';
import { describeSuggestion } from '../plan/planWords.js';

/** What an author sets in the plan: their suggestion, and whether each item has its own day. */
export const planOf = (challenge) => ({ ...suggestionOf(challenge), dated: challenge.dated ?? false });

/** "Every day, by 31 Oct, strict", or null for a plan that leaves everything open. */
export function describePlan(plan, when) {
  const parts = [
    describeSuggestion(plan, when),
    plan.strict && 'strict',
    plan.dated && 'each item on its own day',
  ];
  const words = parts.filter(Boolean).join(', ');
  return words ? words[0].toUpperCase() + words.slice(1) : null;
}
