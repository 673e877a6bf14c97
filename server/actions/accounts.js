import { randomInt, randomUUID } from 'node:crypto';
import { applyProfileWrite } from '#rules/people/profile';
import { ApiError, conflict, invalid } from '../errors.js';
import { resendCheersBy } from '../store/cheers.js';
import { findInvite } from '../store/invites.js';
import { areCategories } from '../store/site.js';
import { resendChallengesBy } from '../store/together.js';
import {
  createAccount,
  findAccountByEmail,
  findAccountByUsername,
  findUser,
  setEmail,
  storeProfile,
} from '../store/users.js';

async function checkUsernameFree(tx, username, userId) {
  const holder = await findAccountByUsername(tx, username);
  if (holder && holder.id !== userId) throw conflict('username_taken', 'That username is taken.', 'username');
}

async function freeUsername(tx) {
  const username = `member_${randomInt(10_000_000, 100_000_000)}`;
  return (await findAccountByUsername(tx, username)) ? freeUsername(tx) : username;
}

/** Comes before all else, so that a server that is shut does not say who has an account. */
export async function checkMaySignUp(db, signUps, invite = '') {
  if (signUps === 'closed')
    throw new ApiError(403, 'sign_ups_closed', 'This server is not taking new members.');
  if (signUps === 'invite' && !(await findInvite(db, invite))) {
    throw new ApiError(
      403,
      'invite_needed',
      'New members need an invite. Ask a member for their link, and open it on this device.',
    );
  }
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

export async function changeEmail(tx, userId, email) {
  const holder = await findAccountByEmail(tx, email);
  if (!holder) await setEmail(tx, userId, email);
  else if (holder.id !== userId) throw conflict('email_taken', 'Another account has that address.', 'email');
  return findUser(tx, userId);
}

export async function writeProfile(tx, userId, write, at) {
  if (write.interestIds && !(await areCategories(tx, write.interestIds))) {
    throw invalid('Choose interests from the list.', 'interestIds');
  }
  const before = await findUser(tx, userId);
  const user = applyProfileWrite(before, write, at);
  await checkUsernameFree(tx, user.username, userId);
  await storeProfile(tx, user);
  if (user.displayName !== before.displayName) {
    await resendCheersBy(tx, userId);
    await resendChallengesBy(tx, userId);
  }
  return user;
}
