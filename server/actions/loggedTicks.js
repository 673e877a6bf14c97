import { logTicks, ticksNeedLogging } from '#rules/tracking/loggedTicks';
import { photoIdsIn, photoIdsOfTicks } from '#rules/tracking/photos';
import { entriesOn, findEntryRow, storeEntry } from '../store/entries.js';
import { followPhotos } from './photos.js';

/**
 * Call when a write or an edit has made `after` of `before`, which is missing for a first Start. It stores the entries
 * that follow from the ticks, follows the photos of both, and gives the participation to store.
 */
export async function followTicks(tx, { before, after, challenge, now }) {
  const { userId, challengeId } = after;
  const owner = { userId, challengeId, now };
  let next = after;
  if (ticksNeedLogging(before ?? after, after, challenge)) {
    const entries = await entriesOn(tx, userId, challengeId);
    const { participation, changed } = logTicks(before ?? after, after, challenge, entries);
    for (const entry of changed) {
      const row = await findEntryRow(tx, entry.id);
      if (row && row.userId !== userId) continue;
      await storeEntry(tx, entry);
      const held = entries.filter(({ id }) => id === entry.id);
      await followPhotos(tx, owner, photoIdsIn(held), photoIdsIn([entry]));
    }
    next = participation;
  }
  await followPhotos(tx, owner, photoIdsOfTicks(before), photoIdsOfTicks(next));
  return next;
}
