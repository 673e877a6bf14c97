import { challengeSchema } from '#rules/schemas/challenge';
import { createMemberChallenge, deleteChallenge, editChallenge } from '../actions/challenges.js';
import { idForWrite } from '../derivedId.js';
import { invalid, notAllowed, notFound } from '../errors.js';
import { asJson } from '../http/json.js';
import { idPath } from '../schemas.js';
import { findChallengeRow, readableChallenges, toChallenge } from '../store/challenges.js';

function asOwned(row, userId) {
  if (!row?.readable) throw notFound('challenge');
  if (row.ownerId !== userId) throw notAllowed('Only its owner can change this challenge.');
  return toChallenge(row);
}

const recallOf =
  (id) =>
  async (tx, { userId }) => {
    const row = await findChallengeRow(tx, id, userId);
    return row?.readable ? toChallenge(row) : undefined;
  };

export function challengeRoutes(api, { database, write }) {
  api.get(
    '/challenges/:id',
    { schema: { summary: 'A challenge with its items', params: idPath, gives: 'Challenge' } },
    async ({ session, params: { id } }, reply) => {
      const json = (await readableChallenges(database, session.userId, [id])).get(id);
      if (!json) throw notFound('challenge');
      return asJson(reply, json);
    },
  );

  api.post(
    '/challenges',
    { schema: { summary: 'Make a challenge', body: challengeSchema, gives: 'Challenge' } },
    (request) => {
      const id = request.body.id ?? idForWrite(request);
      return write(request, {
        recall: recallOf(id),
        async apply(tx, { userId, at, count }) {
          // Sent again without a writeId, it must not undo the edits made since.
          const row = await findChallengeRow(tx, id, userId);
          if (row) return asOwned(row, userId);
          await count('newChallenges');
          return createMemberChallenge(tx, userId, { ...request.body, id }, at);
        },
      });
    },
  );

  api.put(
    '/challenges/:id',
    { schema: { summary: 'Edit your challenge', params: idPath, body: challengeSchema, gives: 'Challenge' } },
    (request) =>
      write(request, {
        reachesOthers: true,
        recall: recallOf(request.params.id),
        async apply(tx, { userId, at, now, count }) {
          const { params, body } = request;
          const current = asOwned(await findChallengeRow(tx, params.id, userId), userId);
          if (body.id && body.id !== params.id) throw invalid('id must match the id in the path.', 'id');
          await count('challengeEdits');
          return editChallenge(tx, current, body, { at, now });
        },
      }),
  );

  api.delete(
    '/challenges/:id',
    { schema: { summary: 'Delete your challenge', params: idPath } },
    async (request, reply) => {
      await write(request, {
        reachesOthers: true,
        async apply(tx, { userId, now }) {
          const row = await findChallengeRow(tx, request.params.id, userId);
          if (row?.status === 'deleted' && row.ownerId === userId) return;
          await deleteChallenge(tx, asOwned(row, userId), now);
        },
      });
      reply.code(204);
    },
  );
}
