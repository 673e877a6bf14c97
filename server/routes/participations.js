import { participationSchema } from '#rules/schemas/participation';
import { deleteParticipation, writeParticipation } from '../actions/participations.js';
import { asJson, asRecordPage } from '../http/json.js';
import { pageByKey } from '../http/paging.js';
import { idPath, listQuery, newIdPath } from '../schemas.js';
import { findParticipation, listParticipations } from '../store/participations.js';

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
