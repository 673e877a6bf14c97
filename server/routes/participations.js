import { daysBetween } from '#rules/days';
import { judgeRun } from '#rules/plan/judgement';
import { behindOn } from '#rules/plan/pace';
import { standingOf } from '#rules/plan/standing';
import { participationSchema } from '#rules/schemas/participation';
import { dayOfStamp } from '#rules/stamps';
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
import { readableChallenges } from '../store/challenges.js';

export function participationRoutes(api, { database, write, now }) {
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
      const when = {
        day: query.day,
        weekStart,
        isToday: Math.abs(daysBetween(query.day, dayOfStamp(now()))) <= 1,
      };
      const participations = (await withRecords(database, userId, results)).map(parseRecord);
      const pacedIds = participations.filter(({ finishBy }) => finishBy).map((each) => each.challengeId);
      const paced = await readableChallenges(database, userId, pacedIds);
      const standings = participations.map((participation) => {
        const { challengeId } = participation;
        const judgement = judgeRun(participation, when);
        const { status, streak, streakUnit, bestStreak, bestStreakUnit } = standingOf(
          participation,
          judgement,
        );
        const challenge = paced.get(challengeId);
        const behind = challenge ? behindOn(JSON.parse(challenge), participation, judgement) : null;
        return { challengeId, status, streak, streakUnit, bestStreak, bestStreakUnit, behind };
      });
      return { results: standings, next };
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
