// Each function gives the rows for a page: `{ id, json, cursor }`, one more than `limit` if another page follows.
import { searchTermsOf } from '#rules/challenge/searchText';
import { bestRank, RANK_COUNT, ranksMetFor } from '../catalogue/ranks.js';
import { pageByTime, timeCursor } from '../http/paging.js';
import { listMemberChallenges } from '../store/challengeLists.js';
import { challengeJson } from '../store/challenges.js';

const IN_CATALOGUE = 'catalogue.';

/** Members' matches are ranked as they are read, so only the newest are. Any others end the list. */
const MOST_RANKED = 100;

const ofMember = (row, prefix = '') => ({
  id: row.id,
  json: challengeJson(row),
  cursor: prefix + timeCursor(row),
});

const ofCatalogue = ({ id, json }, prefix = '') => ({ id, json, cursor: prefix + IN_CATALOGUE + id });

const catalogueIdIn = (cursor) =>
  cursor?.startsWith(IN_CATALOGUE) ? cursor.slice(IN_CATALOGUE.length) : undefined;

function isOnPage({ createdAt, id }, { afterTime, afterId }) {
  return createdAt < afterTime || (createdAt === afterTime && id < afterId);
}

export async function findChallenges({ database, index, userId }, query) {
  const { text, category, mine } = query;
  const terms = text ? searchTermsOf(text) : [];
  if (text && terms.length === 0) return [];
  const filter = { terms, category, mine, categoryTexts: index.categoryTexts };
  const readMembers = (page) => listMemberChallenges(database, userId, filter, pageByTime(page));
  return (text ? search : browse)(index, readMembers, filter, startOf(query));
}

/** A search's cursor starts with the rank that it has reached, as in "2_catalogue.ID". */
const startOf = ({ cursor, limit }) =>
  cursor?.[1] === '_'
    ? { rank: Number(cursor[0]), cursor: cursor.slice(2), limit }
    : { rank: 0, cursor, limit };

/** Members' challenges, newest first, and then the catalogue by title. */
async function browse(index, readMembers, { category, mine }, { cursor, limit }) {
  const afterId = catalogueIdIn(cursor);
  const found = afterId ? [] : (await readMembers({ cursor, limit })).map((row) => ofMember(row));
  const entries = mine ? [] : index.list(category, afterId, limit + 1 - found.length);
  return [...found, ...entries.map((each) => ofCatalogue(each))];
}

function rankRows(rows, terms, index) {
  const tests = terms.map(ranksMetFor);
  for (const row of rows) {
    const texts = index.textsOf(row);
    row.rank = bestRank(tests.reduce((bits, ranksMet) => bits & ranksMet(texts), -1));
  }
}

/** The same order within each rank, from the best to the worst. */
async function search(index, readMembers, { terms, category, mine }, { rank, cursor, limit }) {
  const newest = await readMembers({ limit: MOST_RANKED - 1 });
  if (newest.length > 0) rankRows(newest, terms, index);
  const inCatalogue = mine ? () => [] : index.search(terms, category);

  const found = [];
  for (; rank < RANK_COUNT && found.length <= limit; rank++, cursor = undefined) {
    const afterId = catalogueIdIn(cursor);
    for (const row of newest) {
      if (row.rank === rank && !afterId && isOnPage(row, pageByTime({ cursor })))
        found.push(ofMember(row, `${rank}_`));
    }
    for (const entry of inCatalogue(rank, afterId, limit + 1 - found.length))
      found.push(ofCatalogue(entry, `${rank}_`));
  }
  if (found.length > limit || newest.length < MOST_RANKED || catalogueIdIn(cursor)) return found;
  const older = await readMembers({ cursor: cursor ?? timeCursor(newest.at(-1)), limit });
  return [...found, ...older.map((row) => ofMember(row, `${RANK_COUNT}_`))];
}
