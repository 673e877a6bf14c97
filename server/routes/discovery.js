import { LIMITS } from '#rules/limits';
import { findChallenges } from '../actions/search.js';
import { asJsonPage } from '../http/json.js';
import { toPage, wholeList } from '../http/paging.js';
import { challengeQuery } from '../schemas.js';
import { challengeSizes, readableChallenges } from '../store/challenges.js';
import { startedChallengeIds } from '../store/participations.js';
import { listCategories } from '../store/site.js';

export function discoveryRoutes(api, { database, catalogue }) {
  async function forYou(session) {
    const started = await startedChallengeIds(database, session.userId);
    const index = await catalogue.at(session);
    return wholeList(index.recommend(JSON.parse(session.interestIds), started, LIMITS.forYou));
  }

  async function search(session, query) {
    const index = await catalogue.at(session);
    const found = await findChallenges({ database, index, userId: session.userId }, query);
    return toPage(query.items ? await withSizes(found) : found, query, ({ cursor }) => cursor);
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
