// What an owner changes of their challenge from outside the Editor.
import { hasJudgedPast, planChanges } from '@tracker/rules/plan/ownersPlan';
import { isActive } from '@tracker/rules/tracking/states';
import { accountIdNow, actions, getRecords } from '#/stores/device';
import { whenNow } from '#/stores/today';

const isEmpty = (changes) => Object.keys(changes).length === 0;

export function changeOwnChallenge(challenge, fields) {
  const { title, categoryId, items } = challenge;
  actions.editChallenge(challenge, { title, categoryId, items, ...fields });
}

/** If the member owns the challenge, it then suggests whatever their plan has that `before` had not. */
export function suggestOwnPlan(challengeId, before) {
  const [challenge, run] = [getRecords().challenges[challengeId], getRecords().participations[challengeId]];
  if (challenge?.ownerId !== accountIdNow() || !isActive(run)) return;
  const changes = planChanges(before, run);
  if (!isEmpty(changes)) changeOwnChallenge(challenge, changes);
}

/** Before an invite, since a pause or a restart may have moved the owner's dates. */
export function suggestOwnDates(challenge) {
  const run = getRecords().participations[challenge.id];
  if (run?.startOn || run?.finishBy) suggestOwnPlan(challenge.id, challenge);
}

/** Call after an edit of `seen`. What it changed of the plan changes in the owner's run too. */
export function adoptEditedPlan(seen, edited) {
  const run = getRecords().participations[seen.id];
  const changes = planChanges(seen, edited);
  if (!isActive(run) || isEmpty(changes)) return;
  const when = whenNow();
  if ('rhythm' in changes) changes.rhythmFrom = hasJudgedPast(run, when) ? when.day : null;
  actions.setPlan(seen.id, changes);
}
