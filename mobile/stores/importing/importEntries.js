import { runOfEntry } from '@tracker/rules/tracking/entries';
import { joinNotes } from '@tracker/rules/tracking/notes';
import { RuleError } from '@tracker/rules/RuleError';
import { actions, getRecords } from '#/stores/device';
import { entriesOf } from '#/stores/sync/tables';
import { idWithin, stemOf, withNewEnding } from './importedIds';
import { idIn, mineIn, numberIn } from './target';

// Steps as in importProgress.js, for entries.

/** The file's entries with the id, item and run that they take in `target`. */
function placedIn(target, { runs, entries }) {
  return entries.map((entry) => {
    const earlier = entry.run < runs.length;
    return {
      ...entry,
      id: idWithin(target.challengeId, entry.source),
      itemId: idIn(target, entry.itemId),
      run: earlier ? numberIn(target, runs[entry.run]) : mineIn(target).runs.length,
      earlier,
    };
  });
}

/**
 * For each of `entries`, the account's own that stands for it: by id, however it has been corrected, or else an
 * equal one. Two equal entries in a file are two entries, so each of the account's stands for only one.
 */
function counterpartsOf(entries, target, { startedAt }) {
  // A sheet knows nothing of runs, so an entry in any of them stands for its row.
  const keyOf = ({ itemId, day, amount = 1 }, run) => `${startedAt && run} ${itemId} ${day} ${amount}`;
  const mine = entriesOf(getRecords(), target.challengeId);
  const byId = new Map(mine.flatMap((entry) => [entry.id, stemOf(entry.id)].map((id) => [id, entry])));
  const known = entries.map(({ id, source }) => byId.get(source) ?? byId.get(stemOf(id)));

  const [claimed, equals] = [new Set(known), new Map()];
  for (const entry of mine.filter((each) => !claimed.has(each))) {
    const key = keyOf(entry, runOfEntry(mineIn(target), entry));
    if (!equals.has(key)) equals.set(key, []);
    equals.get(key).push(entry);
  }
  function takeEqual(entry, test) {
    const left = equals.get(keyOf(entry, entry.run)) ?? [];
    const index = left.findLastIndex(test);
    return index === -1 ? undefined : left.splice(index, 1)[0];
  }
  // Those with the same note pair first, so that no note is copied to its neighbour.
  return entries
    .map((entry, index) => known[index] ?? takeEqual(entry, ({ note }) => note === entry.note))
    .map((held, index) => held ?? takeEqual(entries[index], Boolean));
}

async function add(
  { id, itemId, day, amount, note, photoId: fileId, run, earlier, undone },
  target,
  bringPhoto,
) {
  const photoId = await bringPhoto(fileId);
  return actions.logEntry(target.challengeId, itemId, {
    // Only in a new challenge is it sure that the id was never deleted.
    id: target.isNew ? id : withNewEnding(id),
    day,
    amount,
    run,
    ...(earlier && { earlier }),
    ...(undone && { undone }),
    // Another device may have made this entry too, and what was added to it there must stay.
    ...(note && { note, seen: { note: '' } }),
    ...(photoId && { photoId }),
  });
}

/** Gives the entry that is `held` the note and photo that it lacks. */
function* completionSteps({ note, photoId: fileId }, held, bringPhoto) {
  const change = (fields) => actions.changeEntry({ ...held, ids: [held.id] }, fields);
  if (joinNotes(held.note, note) !== held.note) {
    yield () => {
      if (held.note)
        throw new RuleError('other_note', `The entry of ${held.day} keeps the note that it has here.`);
      return change({ note });
    };
  }
  if (fileId && !held.photoId) {
    yield async () => {
      const photoId = await bringPhoto(fileId);
      return Boolean(photoId) && change({ photoId });
    };
  }
}

export function* entrySteps(found, target, bringPhoto) {
  const entries = placedIn(target, found);
  const counterparts = counterpartsOf(entries, target, found.progress);
  for (const [index, entry] of entries.entries()) {
    if (counterparts[index]) yield* completionSteps(entry, counterparts[index], bringPhoto);
    else yield () => add(entry, target, bringPhoto);
  }
}
