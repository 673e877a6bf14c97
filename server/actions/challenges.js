import { applyChallengeWrite, newChallenge } from '#rules/challenge/challenge';
import { dayOfStamp } from '#rules/stamps';
import { conflict, invalid } from '../errors.js';
import { eraseChallenge, insertChallenge, updateChallenge } from '../store/challenges.js';
import { follow } from '../store/changes.js';
import { removeParticipation } from '../store/participations.js';
import { remindersOn, removeReminder } from '../store/reminders.js';
import { removeSavesOf } from '../store/saves.js';
import { areCategories } from '../store/site.js';
import { isStartedByOthers } from '../store/together.js';
import { spreadChange } from './followers.js';

async function checkCategory(tx, { categoryId }) {
  if (!(await areCategories(tx, [categoryId])))
    throw invalid('Choose a category from the list.', 'categoryId');
}

export async function createMemberChallenge(tx, ownerId, write, at) {
  await checkCategory(tx, write);
  const challenge = newChallenge(write, { ownerId, at });
  await insertChallenge(tx, challenge);
  await follow(tx, ownerId, challenge.id);
  return challenge;
}

export async function createCatalogueChallenge(tx, write, at, options) {
  await checkCategory(tx, write);
  const challenge = {
    ...newChallenge({ ...write, visibility: 'friends' }, { ownerId: null, at }),
    source: 'catalogue',
    status: write.status ?? 'draft',
  };
  await insertChallenge(tx, challenge, options);
  return challenge;
}

/** Needs a write for `EVERYONE`. Only the catalogue's schema lets a write carry a `status`. */
export async function editChallenge(tx, current, write, { at, now, curated }) {
  await checkCategory(tx, write);
  // A record that is read, changed and sent back carries the time of the edit before, which must not date this one.
  const isSentBack = at <= Date.parse(current.updatedAt);
  const dated = { ...write, editedOn: write.editedOn ?? dayOfStamp(isSentBack ? now : at) };
  const challenge = { ...applyChallengeWrite(current, dated, at), status: write.status ?? current.status };
  // They started it on the understanding that their amounts were their own.
  if (challenge.joint && !current.joint && (await isStartedByOthers(tx, current.id, current.ownerId)))
    throw conflict('already_started', 'A friend has already started it, so amounts stay private.', 'joint');
  await updateChallenge(tx, challenge, { curated });
  await spreadChange(tx, challenge, now);
  return challenge;
}

/** Needs a write for `EVERYONE`. `lastTitle` goes on naming friends' earlier runs. */
export async function deleteChallenge(tx, challenge, now, lastTitle = challenge.title) {
  const { id, ownerId } = challenge;
  await removeParticipation(tx, ownerId, id);
  for (const reminder of await remindersOn(tx, ownerId, id)) await removeReminder(tx, reminder);
  await removeSavesOf(tx, id);
  await spreadChange(tx, { ...(await eraseChallenge(tx, challenge)), lastTitle }, now);
}
