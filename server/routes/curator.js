import { catalogueChallengeSchema } from '#rules/schemas/challenge';
import { searchTermsOf } from '#rules/challenge/searchText';
import { createCatalogueChallenge, editChallenge } from '../actions/challenges.js';
import { countTicks } from '../actions/tickCounts.js';
import { idForWrite } from '../derivedId.js';
import { notCurator, notFound } from '../errors.js';
import { asJsonPage } from '../http/json.js';
import { pageByTime, timeCursor, toPage, wholeList } from '../http/paging.js';
import { catalogueQuery, idPath, suggestionQuery, suggestionReviewSchema } from '../schemas.js';
import { listCatalogue } from '../store/challengeLists.js';
import { challengeJson, findChallengeRow, toChallenge } from '../store/challenges.js';
import { findSuggestion, listSuggestionRows, toSuggestion, updateSuggestion } from '../store/suggestions.js';
import { reportReviewRoutes } from './reports.js';

/** To a curator, a member's own challenge does not exist. */
async function catalogueChallenge(db, id, field) {
  const row = await findChallengeRow(db, id);
  if (row?.source !== 'catalogue') throw notFound('challenge', field);
  return toChallenge(row);
}

export function curatorRoutes(api, { database, catalogue, write }) {
  api.addHook('onRequest', async ({ session }) => {
    if (!session.curator) throw notCurator();
  });
  const services = {
    database,
    catalogue,
    write: (request, each) => write(request, { ...each, curatorsOnly: true }),
  };
  catalogueRoutes(api, services);
  reviewRoutes(api, services);
  reportReviewRoutes(api, services);
}

function catalogueRoutes(api, { database, catalogue, write }) {
  const writing = { body: catalogueChallengeSchema, gives: 'Challenge' };

  api.get(
    '/challenges',
    { schema: { summary: 'List the catalogue', querystring: catalogueQuery, gives: ['ChallengeSummary'] } },
    async ({ session, query }, reply) => {
      const { categoryTexts } = await catalogue.at(session);
      const filter = { ...query, terms: searchTermsOf(query.text ?? ''), categoryTexts };
      const rows = await listCatalogue(database, filter, pageByTime(query));
      return asJsonPage(reply, toPage(rows, query, timeCursor, challengeJson));
    },
  );

  api.get(
    '/challenges/:id',
    { schema: { summary: 'A catalogue challenge of any status', params: idPath, gives: 'Challenge' } },
    ({ params }) => catalogueChallenge(database, params.id),
  );

  api.get(
    '/challenges/:id/ticks',
    { schema: { summary: "How many of members' ticks each item has", params: idPath, gives: ['TickCount'] } },
    async ({ params }) =>
      wholeList(await countTicks(database, await catalogueChallenge(database, params.id))),
  );

  api.post('/challenges', { schema: { summary: 'Add a catalogue challenge', ...writing } }, (request) => {
    const id = request.body.id ?? idForWrite(request);
    return write(request, {
      recall: (tx) => catalogueChallenge(tx, id),
      apply: async (tx, { at }) =>
        (await findChallengeRow(tx, id))
          ? catalogueChallenge(tx, id)
          : createCatalogueChallenge(tx, { ...request.body, id }, at, { curated: true }),
    });
  });

  api.put(
    '/challenges/:id',
    { schema: { summary: 'Edit, publish or archive a catalogue challenge', params: idPath, ...writing } },
    (request) => {
      const { visibility, ...edit } = request.body;
      const recall = (tx) => catalogueChallenge(tx, request.params.id);
      return write(request, {
        reachesOthers: true,
        recall,
        apply: async (tx, { at, now }) =>
          editChallenge(tx, await recall(tx), edit, { at, now, curated: true }),
      });
    },
  );
}

function reviewRoutes(api, { database, write }) {
  api.get(
    '/suggestions',
    { schema: { summary: "List members' suggestions", querystring: suggestionQuery, gives: ['Suggestion'] } },
    async ({ query }) => {
      const rows = await listSuggestionRows(database, query.state ?? '', pageByTime(query));
      return toPage(rows, query, timeCursor, toSuggestion);
    },
  );

  api.put(
    '/suggestions/:id',
    {
      schema: {
        summary: 'Review a suggestion',
        params: idPath,
        body: suggestionReviewSchema,
        gives: 'Suggestion',
      },
    },
    (request) => {
      const recall = (tx) => findSuggestion(tx, request.params.id);
      return write(request, {
        recall,
        async apply(tx) {
          const current = await recall(tx);
          if (!current) throw notFound('suggestion');
          const { state, challengeId = current.challengeId } = request.body;
          if (challengeId) await catalogueChallenge(tx, challengeId, 'challengeId');
          const suggestion = { ...current, state, challengeId };
          await updateSuggestion(tx, suggestion);
          return suggestion;
        },
      });
    },
  );
}
