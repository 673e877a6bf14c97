import { nearbyDay } from '#rules/people/cheers';
import { ACTIVE } from '#rules/tracking/states';
import { notFound } from '../errors.js';
import { cheerSchema } from '../schemas.js';
import { readableChallengeRow } from '../store/challenges.js';
import { storeCheer } from '../store/cheers.js';
import { listCompared } from '../store/participations.js';

async function cheer(tx, { userId: toId, challengeId, day: given }, { userId: fromId, now, count }) {
  await readableChallengeRow(tx, challengeId, fromId);
  const friend = (await listCompared(tx, fromId, challengeId)).find(({ userId }) => userId === toId);
  if (toId === fromId || friend?.state !== ACTIVE) throw notFound("friend's challenge");
  const day = nearbyDay(given, now);
  if (friend.cheeredOn && friend.cheeredOn >= day) return;
  await count('cheers');
  await storeCheer(tx, { fromId, toId, challengeId, day, createdAt: now });
}

export function cheerRoutes(api, { write }) {
  api.post(
    '/cheers',
    { schema: { summary: 'Cheer a friend on, once a day for each challenge', body: cheerSchema } },
    async (request, reply) => {
      await write(request, { reachesOthers: true, apply: (tx, context) => cheer(tx, request.body, context) });
      reply.code(204);
    },
  );
}
