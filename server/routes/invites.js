import { notFound } from '../errors.js';
import { inviteSchema, pathOf } from '../schemas.js';
import { findVisiblePerson } from '../store/blocks.js';
import { findChallengeRow, readableChallengeRow } from '../store/challenges.js';
import { findFriendshipWith } from '../store/friendships.js';
import { findInvite, inviteCodeFor } from '../store/invites.js';

/** Whose friends can read the challenge: told only while the inviter could tell it themselves. */
async function ownerOf(db, { inviter, challengeId }, userId) {
  const row = await findChallengeRow(db, challengeId, inviter.id);
  const isShared = row?.readable && row.ownerId && JSON.parse(row.summary).visibility === 'friends';
  return (isShared && (await findVisiblePerson(db, userId, row.ownerId))) || null;
}

export function inviteRoutes(api, { database, write, publicUrl }) {
  api.post(
    '/invites',
    { schema: { summary: 'Get a link that invites a friend', body: inviteSchema, gives: 'InviteLink' } },
    (request) =>
      write(request, {
        async apply(tx, { userId }) {
          const challengeId = request.body.challengeId ?? '';
          if (challengeId) await readableChallengeRow(tx, challengeId, userId);
          const code = await inviteCodeFor(tx, userId, challengeId);
          return { code, url: `${publicUrl()}/invite/${code}` };
        },
      }),
  );

  api.get(
    '/invites/:code',
    { schema: { summary: 'Read an invite', params: pathOf('code'), gives: 'Invite' } },
    async ({ session: { userId }, params }) => {
      const invite = await findInvite(database, params.code);
      if (!invite || !(await findVisiblePerson(database, userId, invite.inviter.id)))
        throw notFound('invite');
      const row = await findChallengeRow(database, invite.challengeId, userId);
      const owner = await ownerOf(database, invite, userId);
      const friendshipWith = async ({ id }) => (await findFriendshipWith(database, userId, id)) ?? null;
      return {
        inviter: invite.inviter,
        friendship: await friendshipWith(invite.inviter),
        challengeId: row && row.status !== 'deleted' ? row.id : null,
        readable: Boolean(row?.readable),
        title: row?.readable ? JSON.parse(row.summary).title : null,
        owner,
        ownerFriendship: owner && (await friendshipWith(owner)),
      };
    },
  );
}
