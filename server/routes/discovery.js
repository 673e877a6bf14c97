import { LIMITS } from '#rules/limits';
import { searchTermsOf } from '#rules/challenge/searchText';
import { asJsonPage } from '../http/json.js';
import { pageByTime, timeCursor, toPage, wholeList } from '../http/paging.js';
import { challengeQuery } from '../schemas.js';
import { listMemberChallenges } from '../store/challengeLists.js';
import { challengeJson, challengeSizes, readableChallenges } from '../store/challenges.js';
import { startedChallengeIds } from '../store/participations.js';
import { listCategories } from '../store/site.js';

// A list runs through members' challenges and then the catalogue, whose cursors start with this.
const IN_CATALOGUE = 'catalogue.';

export function discoveryRoutes(api, { database, catalogue }) {
  async function forYou(session) {
    const started = await startedChallengeIds(database, session.userId);
    const index = await catalogue.at(session);
    return wholeList(index.recommend(JSON.parse(session.interestIds), started, LIMITS.forYou));
  }

  async function search(session, query) {
    const { text, category, mine, cursor, limit } = query;
    const index = await catalogue.at(session);
    const filter = {
      terms: text ? searchTermsOf(text) : [],
      category,
      mine,
      categoryTexts: index.categoryTexts,
    };
    if (text && filter.terms.length === 0) return wholeList([]);

    const afterId = cursor?.startsWith(IN_CATALOGUE) ? cursor.slice(IN_CATALOGUE.length) : undefined;
    const rows = afterId
      ? []
      : await listMemberChallenges(database, session.userId, filter, pageByTime(query));
    const found = rows.map((row) => ({ id: row.id, json: challengeJson(row), cursor: timeCursor(row) }));
    if (!mine) found.push(...index.find(filter, afterId, limit + 1 - found.length));
    return toPage(
      query.items ? await withSizes(found) : found,
      query,
      (last) => last.cursor ?? IN_CATALOGUE + last.id,
    );
  }

  async function withSizes(entries) {
    const sizes = await challengeSizes(
      database,
      entries.map(({ id }) => id),
    );
    return entries.map((entry) => ({ ...entry, bytes: sizes.get(entry.id) }));
  }

  async function withItems(userId, entries) {
    const ids = entries.map(({ id }) => id);
    const whole = await readableChallenges(database, userId, ids);
    return ids.filter((id) => whole.has(id)).map((id) => whole.get(id));
  }

  api.get('/categories', { schema: { summary: 'List the categories', gives: ['Category'] } }, async () =>
    wholeList(await listCategories(database)),
  );

  api.get(
    '/challenges',
    {
      schema: {
        summary: 'Browse, search or get For You',
        querystring: challengeQuery,
        gives: ['ChallengeSummary'],
      },
    },
    async ({ session, query }, reply) => {
      const { results, next } = await (query.forYou ? forYou(session) : search(session, query));
      const texts = query.items ? await withItems(session.userId, results) : results.map(({ json }) => json);
      return asJsonPage(reply, { results: texts, next });
    },
  );
}
