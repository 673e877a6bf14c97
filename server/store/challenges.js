import { sql } from 'kysely';
import { storedItem } from '#rules/challenge/items';
import { searchTextOf } from '#rules/challenge/searchText';
import { isOneOf } from '../db/expressions.js';
import { columnsOf, query } from '../db/query.js';
import { conflict, notFound } from '../errors.js';
import { EVERY_ROW } from '../http/paging.js';
import { ownerNameColumn, readableBy, readableColumn } from './access.js';
import { followersOf } from './changes.js';
import { nextCatalogueRevision } from './site.js';
import { bytesOf, challengeBytes, checkSize } from './sizes.js';

// A challenge is stored in two parts, so that lists never read its items, and its popularity apart.
const WHOLE = ['id', 'source', 'ownerId', 'status', 'popularity', 'curated', 'summary', 'detail'];

/** A row as JSON, whole if it has `detail`. Joining the stored text spares parsing every item. */
export function challengeJson({ summary, popularity, ownerName, detail }) {
  const owner = ownerName ? `,"ownerName":${JSON.stringify(ownerName)}` : '';
  const rest = detail ? `,${detail.slice(1)}` : '}';
  return `${summary.slice(0, -1)},"popularity":${popularity}${owner}${rest}`;
}

export const toChallenge = (row) => JSON.parse(challengeJson(row));

const selectOne = query((db, $) =>
  db
    .selectFrom('challenges')
    .select([...WHOLE, readableColumn($.userId)])
    .where('id', '=', $.id),
);

/** The row, deleted or not, with `readable` for this member. */
export const findChallengeRow = (db, id, userId = '') => db.first(selectOne, { id, userId });

export async function readableChallengeRow(db, id, userId) {
  const row = await findChallengeRow(db, id, userId);
  if (!row?.readable) throw notFound('challenge');
  return row;
}

const selectMany = query((db, $, engine) =>
  db
    .selectFrom('challenges')
    .select(['id', 'popularity', 'summary', 'detail', ownerNameColumn($.userId)])
    .where(isOneOf('id', $.ids, engine))
    .where(readableBy($.userId)),
);

/** A Map from id to whole JSON, of those that the member may read. */
export async function readableChallenges(db, userId, ids) {
  const rows = await db.all(selectMany, { userId, ids });
  return new Map(rows.map((row) => [row.id, challengeJson(row)]));
}

const selectSizes = query((db, $, engine) =>
  db
    .selectFrom('challenges')
    .select(['id', challengeBytes.as('bytes')])
    .where(isOneOf('id', $.ids, engine)),
);

/** A Map from id to the bytes that the whole challenge takes. */
export const challengeSizes = async (db, ids) =>
  new Map((await db.all(selectSizes, { ids })).map(({ id, bytes }) => [id, bytes]));

const selectOwned = query((db, $) =>
  db
    .selectFrom('challenges')
    .select('id')
    .where('ownerId', '=', $.userId)
    .orderBy('createdAt')
    .limit($.limit),
);

/** The ids of a member's challenges, deleted or not, oldest first. */
export const ownedChallengeIds = async (db, userId, limit = EVERY_ROW.limit) =>
  (await db.all(selectOwned, { userId, limit })).map(({ id }) => id);

const EDITABLE = [
  'status',
  'visibility',
  'categoryId',
  'revision',
  'curated',
  'searchText',
  'summary',
  'detail',
];

const update = query((db, $) =>
  db
    .updateTable('challenges')
    .set(columnsOf($, ...EDITABLE))
    .where('id', '=', $.id),
);
const insert = query((db, $) =>
  db.insertInto('challenges').values(columnsOf($, 'id', 'source', 'ownerId', 'createdAt', ...EDITABLE)),
);

const selectBytes = query((db, $) =>
  db.selectFrom('challenges').select(bytesOf('detail').as('bytes')).where('id', '=', $.id),
);

async function store(tx, statement, challenge, { curated = false } = {}) {
  const { items, formerItemIds, stamps, popularity, ...summary } = challenge;
  const detail = JSON.stringify({ items, formerItemIds, stamps });
  await checkSize('challenge', detail, async () => (await tx.first(selectBytes, challenge))?.bytes);
  await tx.run(statement, {
    ...summary,
    createdAt: Date.parse(challenge.createdAt),
    revision: await revisionFor(tx, challenge),
    curated,
    searchText: searchTextOf(challenge),
    summary,
    detail,
  });
  await claimItemIds(tx, challenge);
}

export const insertChallenge = (tx, challenge, options) => store(tx, insert, challenge, options);

/** `curated` marks a curator's work, which loading the catalogue's files then leaves alone. */
export const updateChallenge = (tx, challenge, options) => store(tx, update, challenge, options);

const revisionFor = (tx, { source }) => (source === 'catalogue' ? nextCatalogueRevision(tx) : 0);

const selectItemIds = query((db, $, engine) =>
  db
    .selectFrom('itemIds')
    .select(['id', 'challengeId'])
    .where(isOneOf('id', $.ids, engine)),
);
const insertItemIds = query(
  (_, $, { elementsOf }) =>
    sql`insert into "itemIds" (id, "challengeId") select value, ${$.challengeId} from ${elementsOf($.ids)}`,
);

async function claimItemIds(tx, { id: challengeId, items }) {
  const ids = items.map(({ id }) => id);
  const owners = new Map((await tx.all(selectItemIds, { ids })).map((row) => [row.id, row.challengeId]));
  if ([...owners.values()].some((owner) => owner !== challengeId)) {
    throw conflict('item_id_taken', 'An item has an id that belongs to another challenge.', 'items');
  }
  await tx.run(insertItemIds, { challengeId, ids: ids.filter((id) => !owners.has(id)) });
}

const deleteItemIds = query((db, $) => {
  const some = db.selectFrom('itemIds').select('id').where('challengeId', '=', $.challengeId).limit($.limit);
  return db.deleteFrom('itemIds').where('id', 'in', some);
});

/** Gives how many it found, up to `limit`. */
export const forgetItemIds = (tx, challengeId, limit) => tx.run(deleteItemIds, { challengeId, limit });

const ERASED = { status: 'deleted', categoryId: '', searchText: '' };

const erase = query((db, $) =>
  db
    .updateTable('challenges')
    .set({ ...ERASED, summary: $.summary, detail: $.detail })
    .where('id', '=', $.id),
);

/** Leaves no text, only the ids and numbers that keep it deleted and that friends' progress hangs on. */
export async function eraseChallenge(tx, { id, items, formerItemIds, stamps }) {
  const summary = { id, status: 'deleted' };
  const detail = {
    items: items.map(storedItem).map(({ text, unit, section, ...numbers }) => numbers),
    formerItemIds,
    stamps,
  };
  await tx.run(erase, { id, summary, detail });
  return { ...summary, ...detail };
}

const eraseUnfollowed = query((db, $) =>
  db
    .updateTable('challenges')
    .set({ ...ERASED, summary: '{}', detail: '{}' })
    .where('id', '=', $.id)
    .where((eb) => eb.not(eb.exists(followersOf(db, $.id).where('userId', '!=', $.ownerId)))),
);

/** Erases a leaving member's challenge whole, and says so, unless someone else needs to hear about it. */
export const eraseIfUnfollowed = async (tx, id, ownerId) =>
  (await tx.run(eraseUnfollowed, { id, ownerId })) > 0;

const clearOwner = query((db, $) =>
  db.updateTable('challenges').set({ ownerId: null }).where('id', '=', $.id),
);

export const disownChallenge = (tx, id) => tx.run(clearOwner, { id });

const addPopularity = query((db, $) =>
  db
    .updateTable('challenges')
    .set({ popularity: sql`popularity + ${$.step}`, revision: $.revision })
    .where('id', '=', $.id),
);

export const changePopularity = async (tx, row, step) =>
  tx.run(addPopularity, { id: row.id, step, revision: await revisionFor(tx, row) });
