import { ENTRY_FIELDS, runOfEntry } from '@tracker/rules/tracking/entries';
import { joinNotes } from '@tracker/rules/tracking/notes';
import dayjs from 'dayjs';
import { pick } from '../../sync/newerValues.js';
import { entriesOf } from '../../sync/tables.js';
import { stemOf } from './importedIds.js';
import { inBatches } from './pieces.js';

/** The file's entries with the id, item and run that they take in the job's challenge. */
function placedIn(job, { runs, entries }) {
  const [numbers, present] = [runs.map(job.numberOf), job.mine().runs.length];
  return entries
    .filter(({ itemId }) => job.hasPlaceFor(itemId))
    .map((entry) => ({
      ...entry,
      id: job.ownId(entry.source),
      itemId: job.idOf(entry.itemId),
      run: numbers[entry.run] ?? present,
      earlier: entry.run < runs.length,
    }));
}

/**
 * For each of `entries`, the account's own that stands for it: by id, however it has been corrected, or else an
 * equal one. Two equal entries in a file are two entries, so each of the account's stands for only one.
 */
function counterpartsOf(entries, job, { startedAt }) {
  // A sheet knows nothing of runs, so an entry in any of them stands for its row.
  const keyOf = ({ itemId, day, amount = 1 }, run) => `${startedAt && run} ${itemId} ${day} ${amount}`;
  const mine = entriesOf(job.records(), job.challengeId);
  const byId = new Map(mine.flatMap((entry) => [entry.id, stemOf(entry.id)].map((id) => [id, entry])));
  const known = entries.map(({ id, source }) => byId.get(source) ?? byId.get(stemOf(id)));

  const [claimed, equals] = [new Set(known), new Map()];
  for (const entry of mine.filter((each) => !claimed.has(each))) {
    const key = keyOf(entry, runOfEntry(job.mine(), entry));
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

/** Gives the entry that is `held` the note and photo that it lacks. */
async function complete(job, { note, photoId: fileId }, held) {
  const lacksNote = joinNotes(held.note, note) !== held.note;
  if (lacksNote && held.note)
    job.tell(`The entry of ${dayjs(held.day).format('D MMM YYYY')} keeps the note that it has here.`);
  const photoId = fileId && !held.photoId && (await job.bringPhoto(fileId));
  const fields = { ...(lacksNote && !held.note && { note }), ...(photoId && { photoId }) };
  if (Object.keys(fields).length === 0) return;
  const listed = { ...pick(held, ['challengeId', 'note']), ids: [held.id] };
  await job.take(
    ['changeEntry', listed, fields],
    ['changeEntry', { ...listed, ...fields }, pick(held, Object.keys(fields))],
  );
}

const WRITTEN = ['id', 'itemId', 'run', 'earlier', ...ENTRY_FIELDS];

/** What is blank is left out, which halves most batches. */
const asWritten = (entry) =>
  Object.fromEntries(WRITTEN.map((name) => [name, entry[name]]).filter(([, value]) => value || value === 0));

export async function importEntries(job, found) {
  const entries = placedIn(job, found);
  const counterparts = counterpartsOf(entries, job, found.progress);
  for (const [index, held] of counterparts.entries()) {
    if (!held) continue;
    await complete(job, entries[index], held);
    await job.advance(1);
  }
  for (const batch of inBatches(entries.filter((_, index) => !counterparts[index]).map(asWritten))) {
    const withPhotos = batch.filter(({ photoId }) => photoId);
    for (const entry of withPhotos) {
      entry.photoId = await job.bringPhoto(entry.photoId);
      await job.advance(1);
    }
    await job.take(
      ['importEntries', job.challengeId, { entries: batch }],
      ['importEntries', job.challengeId, { removedIds: batch.map(({ id }) => id) }],
    );
    await job.advance(batch.length - withPhotos.length);
  }
}
