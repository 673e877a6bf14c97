import { suggestionOf } from '../challenge/challenge.js';
import { rhythmsOf } from '../tracking/planChanges.js';
import { spanOfRun } from './judgement.js';

// To a challenge's owner, the plan that it suggests and the plan of their own run are one choice.

const DATES = ['startOn', 'finishBy'];

/** The fields of `after`'s plan that are not `before`'s. The dates go together, so that they stay in order. */
export function planChanges(before, after) {
  const [was, now] = [suggestionOf(before), suggestionOf(after)];
  const differs = (name) => JSON.stringify(was[name]) !== JSON.stringify(now[name]);
  return Object.fromEntries(
    Object.entries(now).filter(([name]) => (DATES.includes(name) ? DATES.some(differs) : differs(name))),
  );
}

/** Whether a rhythm has judged days before today, which a new one should leave as they stand. */
export const hasJudgedPast = (run, when) =>
  rhythmsOf(run).some(({ rhythm }) => rhythm) && spanOfRun(run, when).first < when.day;
