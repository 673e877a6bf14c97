// A deleted entry keeps its row with no record, so that its id stays deleted. `place` orders a challenge's
// entries by day, and finds those of one item on one day.
import { sql } from 'kysely';
import { inOrderOf, isOneOf } from '../db/expressions.js';
import { columnsOf, fromExcluded, query } from '../db/query.js';
import { noteChange, noteChanges } from './changes.js';
import { ofMemberAndChallenge, parseRecord } from './records.js';

const live = (db) =>
  db.selectFrom('entries').select(['id', 'place', 'record']).where('record', 'is not', null);

const placeOf = ({ day, itemId }) => `${day}_${itemId}`;

/** In `GET /sync` an entry goes by its challenge's id and its own, so that a removal can find it. */
const syncIdOf = ({ challengeId, id }) => `${challengeId}/${id}`;

const selectOne = query((db, $) => db.selectFrom('entries').selectAll().where('id', '=', $.id));

export const findEntryRow = (db, id) => db.first(selectOne, { id });

const selectSome = query((db, $, engine) =>
  db
    .selectFrom('entries')
    .select(['id', 'userId', 'challengeId', 'record'])
    .where(isOneOf('id', $.ids, engine)),
);

export const findEntryRows = (db, ids) => db.all(selectSome, { ids });

export async function readEntries(db, userId, syncIds) {
  const rows = await findEntryRows(
    db,
    syncIds.map((syncId) => syncId.split('/')[1]),
  );
  return new Map(rows.filter((row) => row.userId === userId).map((row) => [syncIdOf(row), row.record]));
}

const upsert = query((db, $) =>
  db
    .insertInto('entries')
    .values(columnsOf($, 'id', 'userId', 'challengeId', 'place', 'record', 'deletedAt'))
    .onConflict((on) => on.column('id').doUpdateSet(fromExcluded('place', 'record', 'deletedAt'))),
);

async function store(tx, entry, record, deletedAt = null) {
  const { id, userId, challengeId } = entry;
  await tx.run(upsert, { id, userId, challengeId, place: record ? placeOf(entry) : '', record, deletedAt });
  await noteChange(tx, userId, 'entries', syncIdOf(entry));
}

export const storeEntry = (tx, entry) => store(tx, entry, entry);

const upsertSome = query((db, $, engine) =>
  db
    .insertInto('entries')
    .columns(['id', 'userId', 'challengeId', 'place', 'record'])
    .expression(
      sql`select value ->> 0, ${$.userId}, ${$.challengeId}, value ->> 1, value ->> 2
        from ${engine.rowsOf($.rows)} where true`,
    )
    .onConflict((on) => on.column('id').doUpdateSet(fromExcluded('place', 'record'))),
);

/** Any number of one member's in one challenge, in a few statements. */
export async function storeEntries(tx, { userId, challengeId }, entries) {
  const rows = entries.map((entry) => [entry.id, placeOf(entry), JSON.stringify(entry)]);
  await tx.run(upsertSome, { userId, challengeId, rows });
  await noteChanges(tx, userId, 'entries', entries.map(syncIdOf));
}

export const removeEntry = (tx, entry, at) => store(tx, entry, null, at);

const selectInPlace = query((db, $) => ofMemberAndChallenge(live(db), $).where('place', '=', $.place));

/** The entries on the same item and day as this one, itself included. */
export const entriesBeside = async (db, entry) =>
  (await db.all(selectInPlace, { ...entry, place: placeOf(entry) })).map(parseRecord);

const selectOnChallenge = query((db, $) => ofMemberAndChallenge(live(db), $));

export const entriesOn = async (db, userId, challengeId) =>
  (await db.all(selectOnChallenge, { userId, challengeId })).map(parseRecord);

const selectByDay = query((db, $) =>
  ofMemberAndChallenge(live(db), $)
    .where(sql`(place, id) > (${$.afterPlace}, ${$.afterId})`)
    .orderBy('place')
    .orderBy('id')
    .limit($.limit),
);

export const listEntriesOn = (db, userId, challengeId, page) =>
  db.all(selectByDay, { ...page, userId, challengeId });

const selectPage = query((db, $) => inOrderOf(live(db), 'id', $).where('userId', '=', $.userId));

export const listEntries = (db, userId, page) => db.all(selectPage, { ...page, userId });

const deleteAll = query((db, $) => ofMemberAndChallenge(db.deleteFrom('entries'), $));
const deleteChanges = query((db, $) =>
  db
    .deleteFrom('changes')
    .where('userId', '=', $.userId)
    .where('kind', '=', 'entries')
    .where('recordId', '>', $.first)
    .where('recordId', '<', $.last),
);

/** They go with their participation, whose removal is all that a device needs to hear of. */
export async function removeEntriesOn(tx, userId, challengeId) {
  await tx.run(deleteAll, { userId, challengeId });
  await tx.run(deleteChanges, { userId, first: `${challengeId}/`, last: `${challengeId}/~` });
}

const deleteSome = query((db, $) => {
  const some = db.selectFrom('entries').select('id').where('userId', '=', $.userId).limit($.limit);
  return db.deleteFrom('entries').where('id', 'in', some);
});

/** For a member who has left. Gives how many it found, up to `limit`. */
export const forgetEntries = (tx, userId, limit) => tx.run(deleteSome, { userId, limit });
