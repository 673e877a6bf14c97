// Each of these needs a write for `EVERYONE`, which also settles two requests that cross.
import { randomUUID } from 'node:crypto';
import { toIso } from '#rules/stamps';
import { ApiError, conflict, invalid, notAllowed, notFound } from '../errors.js';
import { findVisiblePerson, storeBlock } from '../store/blocks.js';
import { findChallengeRow, toChallenge } from '../store/challenges.js';
import { followedChallengeIds } from '../store/changes.js';
import { findFriendshipWith, removeFriendship, storeFriendship } from '../store/friendships.js';
import { findAccount, findAccountByUsername, toPerson } from '../store/users.js';
import { realignMember } from './followers.js';

const REFUSALS = {
  pending: ['already_requested', 'You have already sent them a request.'],
  accepted: ['already_friends', 'You are already friends.'],
  declined: ['declined', 'That request was declined.'],
};

const refusalFor = ({ state }, field) => conflict(...REFUSALS[state], field);

export async function requestFriendship(tx, username, { userId, now, count }) {
  const other = await findAccountByUsername(tx, username);
  if (!other || !(await findVisiblePerson(tx, userId, other.id)))
    throw new ApiError(404, 'not_found', 'Nobody has that username.', 'username');
  if (other.id === userId) throw invalid('That is your own username.', 'username');

  const existing = await findFriendshipWith(tx, userId, other.id);
  if (existing?.state === 'accepted' || existing?.fromId === userId) throw refusalFor(existing, 'username');
  if (existing?.state === 'pending') return answerRequest(tx, userId, existing, 'accepted', now);

  await count('friendRequests');
  await count('requestsToOneMember', other.id);
  // This is either the pair's first request, or one from the member who declined the last.
  const friendship = {
    id: existing?.id ?? randomUUID(),
    fromId: userId,
    toId: other.id,
    state: 'pending',
    createdAt: toIso(now),
    user: toPerson(other),
  };
  await storeFriendship(tx, friendship);
  return friendship;
}

export async function answerRequest(tx, userId, request, state, now) {
  if (request.toId !== userId) throw notAllowed('Only the person you asked can answer your request.');
  if (request.state === state) return request;
  if (request.state !== 'pending') throw refusalFor(request);

  const friendship = { ...request, state };
  await storeFriendship(tx, friendship);
  if (state === 'accepted') await realignPair(tx, friendship, now);
  return friendship;
}

/** Cancels a request or unfriends. A declined request stays, or its sender could send it again. */
export async function endFriendship(tx, userId, friendship, now) {
  if (friendship.state === 'declined' && friendship.fromId === userId) throw refusalFor(friendship);
  await removeFriendship(tx, friendship);
  if (friendship.state === 'accepted') await realignPair(tx, friendship, now);
}

/** For blocks and reports, which the other cannot head off by blocking first. */
export async function otherMember(tx, userId, otherId) {
  if (otherId === userId) throw invalid('That is your own account.');
  const other = await findAccount(tx, otherId);
  if (!other || other.deleted) throw notFound('member');
  return toPerson(other);
}

/** A declined request stays, unseen, so that blocking and unblocking is no way to ask again. */
export async function block(tx, otherId, { userId, now, count }) {
  await otherMember(tx, userId, otherId);
  await count('blocks');
  const friendship = await findFriendshipWith(tx, userId, otherId);
  if (friendship && friendship.state !== 'declined') await endFriendship(tx, userId, friendship, now);
  await storeBlock(tx, userId, otherId);
}

async function realignPair(tx, { fromId, toId }, now) {
  await realignFollower(tx, fromId, toId, now);
  await realignFollower(tx, toId, fromId, now);
}

async function realignFollower(tx, userId, ownerId, now) {
  for (const id of await followedChallengeIds(tx, userId, ownerId)) {
    await realignMember(tx, userId, toChallenge(await findChallengeRow(tx, id)), now);
  }
}
