// What members who do one challenge see of each other's runs.
import { addAmounts } from '#rules/addAmounts';
import { nearbyDay } from '#rules/people/cheers';
import { partOf, shownDays } from '#rules/people/together';
import { notFound } from '../errors.js';
import { wholeList } from '../http/paging.js';
import { compareQuery, idPath, jointQuery, pathOf } from '../schemas.js';
import { readableChallengeRow } from '../store/challenges.js';
import { findParticipation, listCompared } from '../store/participations.js';
import { runsOfReaders } from '../store/together.js';

/** The items of a joint challenge's row, as `{ items }`, or else null. */
const asJoint = ({ summary, detail }) => (JSON.parse(summary).joint ? JSON.parse(detail) : null);

export function togetherRoutes(api, { database, catchUp, now }) {
  /** Adds only what the member has agreed to show. No other record is read. */
  async function withShared({ mayShowDays, ...row }, { challengeId, joint, day }) {
    const run = (joint || mayShowDays) && (await findParticipation(database, row.userId, challengeId));
    if (!run) return row;
    return {
      ...row,
      ...(joint && { amount: partOf(joint, run) }),
      ...(run.showsDays && { days: shownDays(run, day) }),
    };
  }

  api.get(
    '/compare/:challengeId',
    {
      schema: {
        summary: "Your progress and your friends'",
        params: pathOf('challengeId'),
        querystring: compareQuery,
        gives: ['Comparison'],
      },
    },
    async ({ session, params: { challengeId }, query }) => {
      const { userId } = session;
      const joint = asJoint(await readableChallengeRow(database, challengeId, userId));
      if (session.editsPending) {
        const compared = await listCompared(database, userId, challengeId);
        await catchUp.members(
          session,
          compared.map((row) => row.userId),
        );
      }
      const about = { challengeId, joint, day: nearbyDay(query.day, now()) };
      const rows = [];
      for (const row of await listCompared(database, userId, challengeId))
        rows.push(await withShared(row, about));
      const youFirst = (a, b) => (b.userId === userId) - (a.userId === userId);
      const furthest = (a, b) => (b.amount ?? b.progress) - (a.amount ?? a.progress);
      return wholeList(
        rows.sort((a, b) => youFirst(a, b) || furthest(a, b) || a.username.localeCompare(b.username)),
      );
    },
  );

  api.get(
    '/challenges/:id/joint',
    {
      schema: {
        summary: "The sum of a joint challenge's amounts",
        params: idPath,
        querystring: jointQuery,
        gives: 'Joint',
      },
    },
    async ({ session: { userId }, params: { id }, query }) => {
      const joint = asJoint(await readableChallengeRow(database, id, userId));
      if (!joint || !(await findParticipation(database, userId, id))) throw notFound('joint total');
      let [total, members] = [0, 0];
      for await (const run of runsOfReaders(database, id)) {
        if (query.others && run.userId === userId) continue;
        total = addAmounts(total, partOf(joint, run));
        members += 1;
      }
      return { total, members };
    },
  );
}
