import { needsRecount, recountEntries } from '#rules/tracking/entries';
import { applyParticipationWrite, hasJustEnded, newParticipation } from '#rules/tracking/participation';
import { isRestart } from '#rules/tracking/runs';
import { conflict, notFound } from '../errors.js';
import { changePopularity } from '../store/challenges.js';
import { follow } from '../store/changes.js';
import { entriesOn } from '../store/entries.js';
import {
  addParticipationId,
  findParticipationId,
  findWithChallenge,
  hasEverStarted,
  removeParticipation,
  storeParticipation,
} from '../store/participations.js';
import { parseDetail, parseRecord } from '../store/records.js';
import { disableReminders } from '../store/reminders.js';
import { findAccount } from '../store/users.js';
import { withAvailability } from './followers.js';
import { followTicks } from './loggedTicks.js';

/** Applies `PUT /participations/:id`, and gives the stored JSON. */
export async function writeParticipation(tx, { id, userId, write, at, now, count }) {
  const { challengeId } = write;
  const row = await findWithChallenge(tx, userId, challengeId);
  const current = parseRecord(row);
  if (!current && !row?.readable) throw notFound('challenge');

  if (!current) {
    if (!(await hasEverStarted(tx, userId, challengeId)))
      await changePopularity(tx, { id: challengeId, source: row.source }, 1);
    await follow(tx, userId, challengeId);
  }
  if (current?.id !== id) await claimId(tx, { id, userId, challengeId, count });

  const challenge = parseDetail(row);
  const base =
    current ?? newParticipation({ id, userId, challengeId, challenge: JSON.parse(row.summary), write, at });
  // A run that ends keeps the week by which it was judged.
  const week = isRestart(base, write, at) && { weekStart: (await findAccount(tx, userId)).weekStart };
  let written = applyParticipationWrite(base, { ...week, ...write }, challenge, at);
  if (needsRecount(base, written))
    written = recountEntries(written, challenge, await entriesOn(tx, userId, challengeId));
  written = await followTicks(tx, { before: current, after: written, challenge, now });
  const next = withAvailability(written, row);
  if (hasJustEnded(current, next)) await disableReminders(tx, userId, challengeId, at);
  return storeParticipation(tx, next);
}

async function claimId(tx, { id, userId, challengeId, count }) {
  const known = await findParticipationId(tx, id);
  if (!known) {
    await count('newIds');
    return addParticipationId(tx, id, userId, challengeId);
  }
  if (known.userId !== userId || known.deleted) throw notFound('participation');
  if (known.challengeId !== challengeId) {
    throw conflict('id_taken', 'That id belongs to your participation in another challenge.', 'challengeId');
  }
}

/** An id that was never stored succeeds too: the write that would have made it may have been refused. */
export async function deleteParticipation(tx, { id, userId, at }) {
  const known = await findParticipationId(tx, id);
  if (known && known.userId !== userId) throw notFound('participation');
  if (!known || known.deleted) return;
  await removeParticipation(tx, userId, known.challengeId);
  await disableReminders(tx, userId, known.challengeId, at);
}
