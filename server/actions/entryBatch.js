import { addEntries, removeEntries } from '#rules/tracking/entryBatch';
import { photoIdsIn } from '#rules/tracking/photos';
import { conflict, notFound } from '../errors.js';
import { entriesOn, findEntryRows, removeEntry, storeEntries } from '../store/entries.js';
import { storeParticipation } from '../store/participations.js';
import { startedChallenge } from './entries.js';
import { followPhotos } from './photos.js';

/** An entry that is there already stays as it is, so two devices that import one file double nothing. */
async function unstored(tx, entries, { userId, challengeId }) {
  const rows = await findEntryRows(
    tx,
    entries.map(({ id }) => id),
  );
  if (rows.some((row) => row.userId !== userId)) throw notFound('entry');
  if (rows.some((row) => row.challengeId !== challengeId))
    throw conflict('id_taken', 'That id belongs to your entry in another challenge.', 'challengeId');
  const stored = new Set(rows.filter(({ record }) => record).map(({ id }) => id));
  return entries.filter(({ id }) => !stored.has(id));
}

/** Applies `POST /entries/batch`, whole or not at all. */
export async function writeEntryBatch(tx, { challengeId, entries = [], removedIds = [] }, given) {
  const context = { ...given, challengeId };
  const { challenge, ...started } = await startedChallenge(tx, context);
  let { participation } = started;

  if (removedIds.length > 0) {
    const all = await entriesOn(tx, context.userId, challengeId);
    const { removed, ...after } = removeEntries(participation, challenge, all, removedIds);
    participation = after.participation;
    for (const entry of removed) {
      await context.count('deletedEntries');
      await removeEntry(tx, entry, context.at);
      await followPhotos(tx, context, photoIdsIn([entry]), new Set());
    }
  }

  const after = addEntries(participation, challenge, await unstored(tx, entries, context), context.at);
  await storeEntries(tx, context, after.added);
  for (const entry of after.added.filter(({ photoId }) => photoId))
    await followPhotos(tx, context, new Set(), photoIdsIn([entry]));
  await storeParticipation(tx, after.participation);
}
