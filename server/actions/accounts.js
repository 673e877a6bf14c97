import { randomInt, randomUUID } from 'node:crypto';
import { applyProfileWrite } from '#rules/profile';
import { toIso } from '#rules/stamps';
import { EVERYONE } from '../db/query.js';
import { conflict, invalid } from '../errors.js';
import { EVERY_ROW } from '../http/paging.js';
import {
  changePopularity,
  erasedButFollowed,
  eraseUnfollowedChallenges,
  ownedChallenges,
} from '../store/challenges.js';
import { completeDeletion, insertDeletionRequest, nextPendingUserId } from '../store/deletionRequests.js';
import { listFriendships, removeFriendship } from '../store/friendships.js';
import { challengesEverStarted } from '../store/participations.js';
import { endAllSessions } from '../store/sessions.js';
import { areCategories } from '../store/site.js';
import {
  createAccount,
  findAccountByEmail,
  findAccountByUsername,
  findUser,
  hideAccount,
  storeProfile,
} from '../store/users.js';
import { deleteChallenge } from './challenges.js';
import { spreadChange } from './followers.js';

async function checkUsernameFree(tx, username, userId) {
  const holder = await findAccountByUsername(tx, username);
  if (holder && holder.id !== userId) throw conflict('username_taken', 'That username is taken.', 'username');
}

async function freeUsername(tx) {
  const username = `member_${randomInt(10_000_000, 100_000_000)}`;
  return (await findAccountByUsername(tx, username)) ? freeUsername(tx) : username;
}

export async function signUp(tx, { email, passwordHash, ...chosen }, now) {
  if (await findAccountByEmail(tx, email)) {
    throw conflict('email_taken', 'That e-mail address already has an account. Sign in instead.', 'email');
  }
  const id = randomUUID();
  const username = chosen.username ?? (await freeUsername(tx));
  await checkUsernameFree(tx, username, id);
  const displayName = chosen.displayName ?? username;
  await createAccount(tx, { id, email, passwordHash, username, displayName, createdAt: now });
  return findUser(tx, id);
}

export async function writeProfile(tx, userId, write, at) {
  if (write.interestIds && !(await areCategories(tx, write.interestIds))) {
    throw invalid('Choose interests from the list.', 'interestIds');
  }
  const user = applyProfileWrite(await findUser(tx, userId), write, at);
  await checkUsernameFree(tx, user.username, userId);
  await storeProfile(tx, user);
  return user;
}

/** Needs a write for `EVERYONE`. All that others could see goes now, and the rest with the next purge. */
export async function requestDeletion(tx, userId, now) {
  await eraseUnfollowedChallenges(tx, userId);
  for (const erased of await erasedButFollowed(tx, userId))
    await spreadChange(tx, { ...erased, lastTitle: null }, now);
  for (const challenge of await ownedChallenges(tx, userId)) await deleteChallenge(tx, challenge, now, null);
  for (const friendship of await listFriendships(tx, userId, EVERY_ROW))
    await removeFriendship(tx, friendship);
  await endAllSessions(tx, userId);
  await hideAccount(tx, userId);
  await insertDeletionRequest(tx, { userId, requestedAt: now, state: 'pending' });
  return { userId, requestedAt: toIso(now), state: 'pending' };
}

/** Takes one account in each transaction, and picks it there, so several processes can run this at once. */
export async function purgeDeletedAccounts(database) {
  while (await nextPendingUserId(database)) {
    await database.write(EVERYONE, async (tx) => {
      const userId = await nextPendingUserId(tx);
      if (!userId) return;
      for (const row of await challengesEverStarted(tx, userId)) await changePopularity(tx, row, -1);
      await completeDeletion(tx, userId);
    });
  }
}
