// An account goes in many short writes for `EVERYONE`, so that a large one holds nobody up.
import { toIso } from '#rules/stamps';
import { EVERYONE } from '../db/query.js';
import {
  changePopularity,
  disownChallenge,
  eraseIfUnfollowed,
  findChallengeRow,
  forgetItemIds,
  ownedChallengeIds,
  toChallenge,
} from '../store/challenges.js';
import { completeDeletion, insertDeletionRequest, nextPendingUserId } from '../store/deletionRequests.js';
import { forgetEntries } from '../store/entries.js';
import { listFriendships, removeFriendship } from '../store/friendships.js';
import { challengesEverStarted, forgetParticipation } from '../store/participations.js';
import { forgetOnePhoto } from '../store/photos.js';
import { endAllSessions } from '../store/sessions.js';
import { hideAccount } from '../store/users.js';
import { deleteChallenge } from './challenges.js';

const RECORDS_AT_ONCE = 5;
const IDS_AT_ONCE = 250;

/** From this write on, nobody can sign in to the account or find it. `withdraw` should follow. */
export async function requestDeletion(tx, userId, now) {
  await endAllSessions(tx, userId);
  await hideAccount(tx, userId);
  await insertDeletionRequest(tx, { userId, requestedAt: now, state: 'pending' });
  return { userId, requestedAt: toIso(now), state: 'pending' };
}

/** Removes all that other members could see of a leaving member. The rest goes with the next purge. */
export async function withdraw(database, userId, now) {
  const challengeIds = await ownedChallengeIds(database, userId);
  while (challengeIds.length > 0) {
    const batch = challengeIds.slice(0, RECORDS_AT_ONCE);
    challengeIds.splice(0, await database.write(EVERYONE, (tx) => withdrawSome(tx, userId, batch, now)));
  }
  while (await database.write(EVERYONE, (tx) => endSomeFriendships(tx, userId)));
}

/**
 * Each write picks its own work, so several processes can run this at once. It does again what `withdraw`
 * did, in case a crash cut that short.
 */
export async function purgeDeletedAccounts(database, now, signal) {
  while (!signal?.aborted && (await nextPendingUserId(database))) {
    await database.write(EVERYONE, async (tx) => {
      const userId = await nextPendingUserId(tx);
      if (!userId) return;
      const steps = [endSomeFriendships, forgetOnePhoto, forgetSomeIds, forgetSomeEntries, forgetSomeStarts];
      for (const foundWork of steps) {
        if (await foundWork(tx, userId, now)) return;
      }
      await completeDeletion(tx, userId);
    });
  }
}

/** Gives how many it got through: a challenge that others follow is work enough for one write. */
async function withdrawSome(tx, ownerId, challengeIds, now) {
  for (const [index, id] of challengeIds.entries()) {
    if (await eraseIfUnfollowed(tx, id, ownerId)) continue;
    // Also for one deleted before, whose title may still name a friend's earlier runs.
    await deleteChallenge(tx, { ...toChallenge(await findChallengeRow(tx, id)), ownerId }, now, null);
    return index + 1;
  }
  return challengeIds.length;
}

async function endSomeFriendships(tx, userId) {
  const friendships = await listFriendships(tx, userId, { after: '', limit: RECORDS_AT_ONCE });
  for (const friendship of friendships) await removeFriendship(tx, friendship);
  return friendships.length > 0;
}

async function forgetSomeIds(tx, userId, now) {
  const [id] = await ownedChallengeIds(tx, userId, 1);
  if (id && (await forgetItemIds(tx, id, IDS_AT_ONCE)) < IDS_AT_ONCE) {
    await withdrawSome(tx, userId, [id], now);
    await disownChallenge(tx, id);
  }
  return id !== undefined;
}

const forgetSomeEntries = async (tx, userId) => (await forgetEntries(tx, userId, IDS_AT_ONCE)) > 0;

async function forgetSomeStarts(tx, userId) {
  const challenges = await challengesEverStarted(tx, userId, RECORDS_AT_ONCE);
  for (const challenge of challenges) {
    await changePopularity(tx, challenge, -1);
    await forgetParticipation(tx, userId, challenge.id);
  }
  return challenges.length > 0;
}
