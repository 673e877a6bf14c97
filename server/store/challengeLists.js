import { sql } from 'kysely';
import { singularsOf } from '#rules/challenge/searchText';
import { equalsIfGiven, newestFirst } from '../db/expressions.js';
import { query } from '../db/query.js';
import { ownerNameColumn, readableBy } from './access.js';

const searchText = sql.ref('challenges.searchText');

// `$.named` holds " CATEGORY:TERM " for each term that is in a category's name.
const isFoundBy = (term, $, { contains }) =>
  sql`(${contains(searchText, term)} or (${$.named} != '' and ${contains($.named, sql`' ' || "categoryId" || ':' || ${term} || ' '`)}))`;

// Each of `$.forms` follows the number of its term, in four digits.
const termsFound = ($, engine) =>
  sql`(select count(distinct substr(value, 1, 4)) from ${engine.elementsOf($.forms)}
    where ${isFoundBy(sql`substr(value, 5)`, $, engine)})`;

// The first term's forms weed out nearly every row, before the dearer check of the others.
const matching = (builder, $, engine) =>
  newestFirst(builder, 'challenges', $)
    .select(['challenges.id', 'challenges.createdAt', 'popularity', 'summary', 'searchText'])
    .where(
      sql`(${isFoundBy($.firstForm, $, engine)} or (${$.otherForm} != '' and ${isFoundBy($.otherForm, $, engine)}))`,
    )
    .where(equalsIfGiven('categoryId', $.category))
    .where(sql`(${$.termCount} < 2 or ${termsFound($, engine)} = ${$.termCount})`);

const own = (db, $, engine) =>
  matching(db.selectFrom('challenges'), $, engine)
    .select(sql`null`.as('ownerName'))
    .where('ownerId', '=', $.userId)
    .where('status', '=', 'published');

const ofFriends = (db, $, engine) =>
  matching(db.selectFrom('friends').innerJoin('challenges', 'ownerId', 'friendId'), $, engine)
    .select(ownerNameColumn($.userId))
    .where('friends.userId', '=', $.userId)
    .where(readableBy($.userId));

const selectOwn = query(own);

const selectOwnAndFriends = query(
  (...context) =>
    sql`select * from ${own(...context).as('mine')} union all select * from ${ofFriends(...context).as('theirs')}`,
);

function termsInNames(terms, categoryTexts) {
  let named = '';
  for (const term of terms) {
    for (const [id, text] of categoryTexts) if (text.includes(term)) named += ` ${id}:${term} `;
  }
  return named;
}

function valuesOf({ terms, categoryTexts, category = '', status = '' }, page, userId) {
  const [firstForm = '', otherForm = ''] = singularsOf(terms[0] ?? '');
  const [forms, numbered] = [[], []];
  terms.forEach((term, index) => {
    for (const form of singularsOf(term)) {
      forms.push(form);
      numbered.push(String(index).padStart(4, '0') + form);
    }
  });
  return {
    firstForm,
    otherForm,
    forms: numbered,
    termCount: terms.length,
    named: termsInNames(forms, categoryTexts),
    category,
    status,
    userId,
    ...page,
  };
}

/** The member's challenges and, unless `filter.mine`, those that friends share, newest first. */
export async function listMemberChallenges(db, userId, filter, page) {
  const rows = await db.all(filter.mine ? selectOwn : selectOwnAndFriends, valuesOf(filter, page, userId));
  return rows.sort((a, b) => b.createdAt - a.createdAt || (a.id < b.id ? 1 : -1)).slice(0, page.limit);
}

const selectShared = query((db, $) =>
  db
    .selectFrom('challenges')
    .select('summary')
    .where('ownerId', '=', $.ownerId)
    .where(readableBy($.userId))
    .orderBy('createdAt', 'desc')
    .limit($.limit),
);

/** The titles of the owner's newest challenges that this member may read. */
export const titlesSharedBy = async (db, ownerId, userId, limit) =>
  (await db.all(selectShared, { ownerId, userId, limit })).map(({ summary }) => JSON.parse(summary).title);

const selectCatalogue = query((db, $, engine) =>
  matching(db.selectFrom('challenges'), $, engine)
    .where('ownerId', 'is', null)
    .where('source', '=', 'catalogue')
    .where(equalsIfGiven('status', $.status)),
);

/** The catalogue as curators see it, drafts included, newest first. */
export const listCatalogue = (db, filter, page) => db.all(selectCatalogue, valuesOf(filter, page));

const selectRevised = query((db, $) =>
  db
    .selectFrom('challenges')
    .select(['id', 'status', 'categoryId', 'popularity', 'revision', 'searchText', 'summary'])
    .where('revision', '>', $.revision)
    .orderBy('revision')
    .limit($.limit),
);

/** The catalogue challenges that were edited or started after `revision`, in the order that they were. */
export const revisedSince = (db, revision, limit) => db.all(selectRevised, { revision, limit });
