import { randomUUID } from 'node:crypto';
import {
  afterDeletion,
  applyEntryWrite,
  countEntry,
  listedEntries,
  previousDayOf,
} from '#rules/tracking/entries';
import { photoIdsIn } from '#rules/tracking/photos';
import { conflict, notFound } from '../errors.js';
import { GONE } from '../http/memberWrite.js';
import { toPage } from '../http/paging.js';
import { entriesBeside, findEntryRow, listEntriesOn, removeEntry, storeEntry } from '../store/entries.js';
import { findParticipation, findWithChallenge, storeParticipation } from '../store/participations.js';
import { parseDetail, parseRecord } from '../store/records.js';
import { writeParticipation } from './participations.js';
import { followPhotos } from './photos.js';

/** An entry starts its challenge, as a tick does. */
export async function startedChallenge(tx, { challengeId, ...context }) {
  const row = await findWithChallenge(tx, context.userId, challengeId);
  const started =
    row?.record ?? (await writeParticipation(tx, { ...context, id: randomUUID(), write: { challengeId } }));
  return { participation: JSON.parse(started), challenge: parseDetail(row) };
}

async function count(tx, participation, challenge, change) {
  const day = change.before && previousDayOf(participation, change.before);
  const previous = day ? await entriesBeside(tx, { ...change.before, day }) : [];
  return countEntry(participation, challenge, { ...change, previous });
}

const idsListedWith = (id, participation, sameDay) =>
  listedEntries(participation, sameDay).find(({ ids }) => ids.includes(id))?.ids ?? [id];

/** Applies `PUT /entries/:id`. */
export async function writeEntry(tx, { id, write, ...context }) {
  const { challengeId } = write;
  const row = await findEntryRow(tx, id);
  if (row && (row.userId !== context.userId || !(row.record || write.restore || write.keep)))
    throw notFound('entry');
  if (row && row.challengeId !== challengeId) {
    throw conflict('id_taken', 'That id belongs to your entry in another challenge.', 'challengeId');
  }
  const deletedAt = row?.record ? undefined : row?.deletedAt;
  // The deletion that this undoes was followed by another.
  if (write.restore && deletedAt > context.at) return GONE;
  const before = parseRecord(row);
  const { participation, challenge } = await startedChallenge(tx, { ...context, challengeId });
  const after = applyEntryWrite(before, write, { id, participation, challenge, at: context.at, deletedAt });
  const sameDay = before ? await entriesBeside(tx, before) : [];
  await storeEntry(tx, after);
  await followPhotos(tx, { ...context, challengeId }, photoIdsIn([before]), photoIdsIn([after]));
  await storeParticipation(tx, await count(tx, participation, challenge, { before, after, sameDay }));

  // A whole record stands for all that is listed as one entry. A device says what it changed in each.
  const changed = ['day', 'note'].filter((field) => before && after[field] !== before[field]);
  if (changed.length > 0 && !write.changed && !write.seen) {
    for (const twinId of idsListedWith(id, participation, sameDay).filter((each) => each !== id))
      await writeEntry(tx, { ...context, id: twinId, write: { ...write, note: '', changed } });
  }
  return after;
}

/** With `only`, another device's tick of the same daily item and day stays. An unknown id succeeds too. */
export async function deleteEntry(tx, { id, only, updatedAt, seenNote, seenPhoto, ...context }) {
  const row = await findEntryRow(tx, id);
  if (row && row.userId !== context.userId) throw notFound('entry');
  const entry = parseRecord(row);
  const at = Math.min(Date.parse(updatedAt) || Infinity, context.now);
  // With no time of its own a deletion is the last word.
  const leftOf = (each) =>
    updatedAt || seenNote || seenPhoto ? afterDeletion(each, { seenNote, seenPhoto }, at) : null;
  if (!entry || leftOf(entry) === entry) return;
  await context.count('deletedEntries');
  const started = await startedChallenge(tx, { ...context, challengeId: entry.challengeId });
  let { participation } = started;
  let sameDay = await entriesBeside(tx, entry);
  const ids = only ? [id] : idsListedWith(id, participation, sameDay);
  for (const before of sameDay.filter((each) => ids.includes(each.id))) {
    const after = leftOf(before);
    await (after ? storeEntry(tx, after) : removeEntry(tx, before, at));
    const photos = [photoIdsIn([before]), photoIdsIn([after])];
    await followPhotos(tx, { ...context, challengeId: entry.challengeId }, ...photos);
    participation = await count(tx, participation, started.challenge, { before, after, sameDay });
    sameDay = sameDay.filter((each) => each !== before);
  }
  await storeParticipation(tx, participation);
}

/** A page of one run's entries, by day. The cursor is the place and id of the last row that was read. */
export async function entryPage(db, userId, query) {
  const participation = await findParticipation(db, userId, query.challengeId);
  if (!participation) return { results: [], next: null };
  const [afterPlace, afterId] = query.cursor?.split('.') ?? ['', ''];
  const rows = await listEntriesOn(db, userId, query.challengeId, {
    afterPlace,
    afterId,
    limit: query.limit + 1,
  });
  // A page that can end between two places does, so that twins are not listed on two.
  const cut = rows.length > query.limit ? rows.findIndex(({ place }) => place === rows.at(-1).place) : 0;
  const { results, next } = toPage(
    rows,
    { limit: cut || query.limit },
    ({ place, id }) => `${place}.${id}`,
    parseRecord,
  );
  return {
    results: listedEntries(participation, results, query.run)
      .filter(({ undone }) => !undone)
      .map(({ ids, ...entry }) => entry),
    next,
  };
}
