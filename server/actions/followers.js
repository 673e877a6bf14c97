// How a change of a challenge reaches the members who follow it.
import { withAccess } from '#rules/reminders/reminder';
import { editNeedsEntries, followEdit } from '#rules/tracking/edits';
import { abandonForRemoval } from '#rules/tracking/participation';
import { follow, someFollowerIds } from '../store/changes.js';
import { entriesOn } from '../store/entries.js';
import { findWithAccess, storeRefittedParticipation } from '../store/participations.js';
import { claimPendingEdit, removePendingEditOf, storePendingEdit } from '../store/pendingEdits.js';
import { parseRecord } from '../store/records.js';
import { remindersOn, updateReminder } from '../store/reminders.js';
import { followTicks } from './loggedTicks.js';

/** Few enough that nobody notices the wait. */
export const FOLLOWERS_AT_ONCE = 4;

/** Needs a write for `EVERYONE`. A few followers are realigned now; more are left to `createCatchUp`. */
export async function spreadChange(tx, challenge, now) {
  const userIds = await someFollowerIds(tx, challenge.id, FOLLOWERS_AT_ONCE + 1);
  if (userIds.length > FOLLOWERS_AT_ONCE) return storePendingEdit(tx, challenge, now);
  await removePendingEditOf(tx, challenge.id);
  for (const userId of userIds) await realignMember(tx, userId, challenge, now);
}

export async function applyPendingEdit(tx, userId, challengeId) {
  const edit = await claimPendingEdit(tx, userId, challengeId);
  if (edit) await realignMember(tx, userId, edit.challenge, edit.at);
}

/** Sets `unavailable` from whether the member may read the challenge, and abandons it if that is deleted. */
export function withAvailability(
  { ownerName: formerName, ...participation },
  { status, readable, ownerName },
) {
  if (status === 'deleted') return { ...abandonForRemoval(participation), unavailable: 'removed' };
  if (readable) return { ...participation, unavailable: null };
  return { ...participation, unavailable: 'unshared', ownerName: formerName ?? ownerName ?? undefined };
}

/** Brings a follower's devices, participation and reminders in line with the stored challenge. */
export async function realignMember(tx, userId, challenge, now) {
  await follow(tx, userId, challenge.id);
  const row = await findWithAccess(tx, userId, challenge.id);
  if (row.record) {
    const current = parseRecord(row);
    const entries = editNeedsEntries(current, challenge) && (await entriesOn(tx, userId, challenge.id));
    const after = followEdit(current, challenge, entries);
    const next = withAvailability(await followTicks(tx, { before: current, after, challenge, now }), row);
    // Only a member who could read it to the last may keep its title.
    if (challenge.lastTitle && !current.unavailable && next.runs.length > 0) next.title = challenge.lastTitle;
    if (challenge.lastTitle === null) delete next.title;
    if (JSON.stringify(next) !== row.record) await storeRefittedParticipation(tx, next);
  }
  for (const reminder of await remindersOn(tx, userId, challenge.id)) {
    const aligned = withAccess(reminder, row.readable, now);
    if (aligned !== reminder) await updateReminder(tx, aligned);
  }
}
