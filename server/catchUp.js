import { applyPendingEdit, FOLLOWERS_AT_ONCE } from './actions/followers.js';
import { editsOwedTo, followersOwed, oldestPendingEdit, removePendingEdit } from './store/pendingEdits.js';

/**
 * Brings a pending edit to each follower in a write of their own, so that nobody waits for all of them.
 * Most are reached in the background, and whoever is about to be read is reached first.
 */
export function createCatchUp({ database, logError }) {
  let working = null;
  let stopped = false;

  const reach = (userId, { challengeId }) =>
    database.write(userId, (tx) => applyPendingEdit(tx, userId, challengeId));

  async function reachEveryone() {
    let edit;
    for (let after = ''; !stopped;) {
      const oldest = await oldestPendingEdit(database);
      if (!oldest) return;
      if (oldest.id !== edit?.id) [edit, after] = [oldest, ''];
      const userIds = await followersOwed(database, edit, { after, limit: FOLLOWERS_AT_ONCE });
      if (userIds.length === 0) await database.write(edit.id, (tx) => removePendingEdit(tx, edit));
      await Promise.all(userIds.map((userId) => reach(userId, edit)));
      after = userIds.at(-1) ?? after;
    }
  }

  return {
    /** Resolves once these members' records are right. `session` says whether any edit is pending. */
    async members({ editsPending }, userIds) {
      if (!editsPending) return;
      working ??= reachEveryone()
        .catch(logError)
        .finally(() => (working = null));
      for (const userId of userIds) {
        for (const edit of await editsOwedTo(database, userId)) await reach(userId, edit);
      }
    },

    async stop() {
      stopped = true;
      await working;
    },
  };
}
