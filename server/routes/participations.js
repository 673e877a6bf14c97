import { standingOn } from '#rules/plan/standing';
import { participationSchema } from '#rules/schemas/participation';
import { deleteParticipation, writeParticipation } from '../actions/participations.js';
import { asJson, asJsonPage } from '../http/json.js';
import { pageByKey, toPage } from '../http/paging.js';
import { idPath, listQuery, newIdPath, todayQuery } from '../schemas.js';
import {
  findParticipation,
  listActiveSizes,
  listParticipationSizes,
  withRecords,
} from '../store/participations.js';
import { parseRecord } from '../store/records.js';
import { findAccount } from '../store/users.js';

export function participationRoutes(api, { database, write }) {
  api.get(
    '/participations',
    { schema: { summary: 'List your participations', querystring: listQuery, gives: ['Participation'] } },
    async ({ session: { userId }, query }, reply) => {
      const sizes = await listParticipationSizes(database, userId, pageByKey(query));
      const { results, next } = toPage(sizes, query, (row) => row.challengeId);
      const rows = await withRecords(database, userId, results);
      return asJsonPage(reply, { results: rows.map(({ record }) => record), next });
    },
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
      const { weekStart } = await findAccount(database, userId);
      const sizes = await listActiveSizes(database, userId, pageByKey(query));
      const { results, next } = toPage(sizes, query, (row) => row.challengeId);
      const toStanding = (row) => {
        const { status, streak, bestStreak, streakUnit } = standingOn(parseRecord(row), {
          day: query.day,
          weekStart,
        });
        return { challengeId: row.challengeId, status, streak, bestStreak, streakUnit };
      };
      return { results: (await withRecords(database, userId, results)).map(toStanding), next };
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
