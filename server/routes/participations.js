import { standingOn } from '#rules/rhythm';
import { participationSchema } from '#rules/schemas/participation';
import { deleteParticipation, writeParticipation } from '../actions/participations.js';
import { asJson, asRecordPage } from '../http/json.js';
import { pageByKey, toPage } from '../http/paging.js';
import { idPath, listQuery, newIdPath, todayQuery } from '../schemas.js';
import { findParticipation, listActiveParticipations, listParticipations } from '../store/participations.js';
import { parseRecord } from '../store/records.js';
import { findUser } from '../store/users.js';

export function participationRoutes(api, { database, write }) {
  api.get(
    '/participations',
    { schema: { summary: 'List your participations', querystring: listQuery, gives: ['Participation'] } },
    async ({ session, query }, reply) =>
      asRecordPage(
        reply,
        await listParticipations(database, session.userId, pageByKey(query)),
        query,
        'challengeId',
      ),
  );

  api.get(
    '/today',
    {
      schema: {
        summary: 'How each active challenge stands on a day',
        querystring: todayQuery,
        gives: ['Today'],
      },
    },
    async ({ session: { userId }, query }) => {
      const { weekStart } = await findUser(database, userId);
      const rows = await listActiveParticipations(database, userId, pageByKey(query));
      return toPage(
        rows,
        query,
        (row) => row.challengeId,
        (row) => {
          const { status, streak, bestStreak, streakUnit } = standingOn(parseRecord(row), {
            day: query.day,
            weekStart,
          });
          return { challengeId: row.challengeId, status, streak, bestStreak, streakUnit };
        },
      );
    },
  );

  api.put(
    '/participations/:id',
    {
      schema: {
        summary: 'Start a challenge, tick items or change its state',
        params: newIdPath,
        body: participationSchema,
        gives: 'Participation',
      },
    },
    async (request, reply) => {
      const { params, body } = request;
      const stored = await write(request, {
        apply: (tx, context) => writeParticipation(tx, { ...context, id: params.id, write: body }),
        recall: (tx, { userId }) => findParticipation(tx, userId, body.challengeId),
      });
      return asJson(reply, stored);
    },
  );

  api.delete(
    '/participations/:id',
    { schema: { summary: 'Remove a participation and disable its reminders', params: idPath } },
    async (request, reply) => {
      await write(request, {
        apply: (tx, each) => deleteParticipation(tx, { ...each, id: request.params.id }),
      });
      reply.code(204);
    },
  );
}
