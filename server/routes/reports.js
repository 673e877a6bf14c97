import { reportSchema } from '#rules/schemas/account';
import { otherMember } from '../actions/friendships.js';
import { idForWrite } from '../derivedId.js';
import { notFound } from '../errors.js';
import { pageByTime, timeCursor, toPage } from '../http/paging.js';
import { idPath, reportQuery, reportReviewSchema } from '../schemas.js';
import { titlesSharedBy } from '../store/challengeLists.js';
import { readableChallengeRow, toChallenge } from '../store/challenges.js';
import { findReportRow, insertReport, listReportRows, setReportState, toReport } from '../store/reports.js';

const MOST_TITLES = 50;

/** A copy of what the reporter can read, so that a later edit hides nothing from curators. */
async function whatIsSeen(tx, reporterId, { userId, challengeId }) {
  const { username, displayName } = await otherMember(tx, reporterId, userId);
  if (!challengeId) {
    const titles = await titlesSharedBy(tx, userId, reporterId, MOST_TITLES);
    return { username, displayName, titles, challenge: null };
  }
  const row = await readableChallengeRow(tx, challengeId, reporterId);
  if (row.ownerId !== userId) throw notFound('challenge');
  const { title, description, keywords, items } = toChallenge(row);
  return { username, displayName, titles: [], challenge: { title, description, keywords, items } };
}

export function reportRoutes(api, { write }) {
  api.post(
    '/reports',
    { schema: { summary: 'Report a member, or a challenge that they share', body: reportSchema } },
    async (request, reply) => {
      const report = { challengeId: null, ...request.body, id: idForWrite(request) };
      await write(request, {
        async apply(tx, { userId: reporterId, now, count }) {
          const seen = await whatIsSeen(tx, reporterId, report);
          await count('reports');
          await insertReport(tx, { ...report, reporterId, seen, createdAt: now });
        },
        recall: () => true,
      });
      reply.code(204);
    },
  );
}

/** For curators only. */
export function reportReviewRoutes(api, { database, write }) {
  api.get(
    '/reports',
    { schema: { summary: "List members' reports", querystring: reportQuery, gives: ['Report'] } },
    async ({ query }) =>
      toPage(
        await listReportRows(database, query.state ?? '', pageByTime(query)),
        query,
        timeCursor,
        toReport,
      ),
  );

  api.put(
    '/reports/:id',
    {
      schema: {
        summary: 'Close or reopen a report',
        params: idPath,
        body: reportReviewSchema,
        gives: 'Report',
      },
    },
    (request) => {
      async function recall(tx) {
        const row = await findReportRow(tx, request.params.id);
        if (!row) throw notFound('report');
        return toReport(row);
      }
      return write(request, {
        recall,
        async apply(tx) {
          await setReportState(tx, request.params.id, request.body.state);
          return recall(tx);
        },
      });
    },
  );
}
