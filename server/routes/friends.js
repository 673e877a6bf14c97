import { friendRequestSchema } from '#rules/schemas/account';
import { answerRequest, endFriendship, requestFriendship } from '../actions/friendships.js';
import { notFound } from '../errors.js';
import { pageByKey, toPage } from '../http/paging.js';
import { friendAnswerSchema, idPath, listQuery, peopleQuery } from '../schemas.js';
import {
  findFriendship,
  findFriendshipWith,
  friendshipExists,
  listFriendships,
} from '../store/friendships.js';
import { listVisibleSizes, withRecords } from '../store/participations.js';
import { parseRecord } from '../store/records.js';
import { findAccountByUsername, findPeople, toPerson } from '../store/users.js';

// This names each field that a friend may see. Times, days, notes and rewards are not among them.
function toFriendParticipation(row) {
  const { id, userId, challengeId, state, progress } = parseRecord(row);
  const { ownerId, title, categoryId, itemCount } = JSON.parse(row.summary);
  const challenge = { id: challengeId, ownerId, title, categoryId, itemCount };
  return { id, userId, challengeId, state, progress, challenge, cheeredOn: row.cheeredOn };
}

export function friendRoutes(api, services) {
  peopleRoutes(api, services);
  friendshipRoutes(api, services);
}

function peopleRoutes(api, { database, catchUp }) {
  api.get(
    '/users',
    { schema: { summary: 'Find other members by username', querystring: peopleQuery, gives: ['Person'] } },
    async ({ session, query }) => {
      const rows = await findPeople(database, session.userId, query.text, pageByKey(query));
      return toPage(rows, query, (row) => row.usernameKey, toPerson);
    },
  );

  api.get(
    '/users/:id/participations',
    {
      schema: {
        summary: "A friend's active and completed challenges",
        params: idPath,
        querystring: listQuery,
        gives: ['FriendParticipation'],
      },
    },
    async ({ session, params, query }) => {
      const { userId } = session;
      const friendship = await findFriendshipWith(database, userId, params.id);
      if (params.id !== userId && friendship?.state !== 'accepted') throw notFound('profile');
      await catchUp.members(session, [params.id]);
      const sizes = await listVisibleSizes(database, params.id, userId, pageByKey(query));
      const { results, next } = toPage(sizes, query, (row) => row.challengeId);
      return { results: (await withRecords(database, params.id, results)).map(toFriendParticipation), next };
    },
  );
}

function friendshipRoutes(api, { database, write }) {
  async function ownFriendship(tx, userId, { params }) {
    const friendship = await findFriendship(tx, userId, params.id);
    if (!friendship) throw notFound('friendship');
    return friendship;
  }

  api.get(
    '/friendships',
    { schema: { summary: 'List your friends and requests', querystring: listQuery, gives: ['Friendship'] } },
    async ({ session, query }) =>
      toPage(await listFriendships(database, session.userId, pageByKey(query)), query, ({ id }) => id),
  );

  api.post(
    '/friendships',
    { schema: { summary: 'Send a friend request', body: friendRequestSchema, gives: 'Friendship' } },
    (request) =>
      write(request, {
        reachesOthers: true,
        apply: (tx, context) => requestFriendship(tx, request.body.username, context),
        async recall(tx, { userId }) {
          const other = await findAccountByUsername(tx, request.body.username);
          return other && findFriendshipWith(tx, userId, other.id);
        },
      }),
  );

  api.put(
    '/friendships/:id',
    {
      schema: { summary: 'Accept or decline', params: idPath, body: friendAnswerSchema, gives: 'Friendship' },
    },
    (request) =>
      write(request, {
        reachesOthers: true,
        apply: async (tx, { userId, now }) =>
          answerRequest(tx, userId, await ownFriendship(tx, userId, request), request.body.state, now),
        recall: (tx, { userId }) => findFriendship(tx, userId, request.params.id),
      }),
  );

  api.delete(
    '/friendships/:id',
    { schema: { summary: 'Cancel a request, or unfriend', params: idPath } },
    async (request, reply) => {
      await write(request, {
        reachesOthers: true,
        async apply(tx, { userId, now }) {
          // Both friends may unfriend at once, so one that has gone already is no fault.
          if (!(await friendshipExists(tx, request.params.id))) return;
          await endFriendship(tx, userId, await ownFriendship(tx, userId, request), now);
        },
      });
      reply.code(204);
    },
  );
}
