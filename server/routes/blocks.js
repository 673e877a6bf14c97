import { block } from '../actions/friendships.js';
import { pageByKey, toPage } from '../http/paging.js';
import { idPath, listQuery } from '../schemas.js';
import { listBlocked, removeBlock } from '../store/blocks.js';

export function blockRoutes(api, { database, write }) {
  api.get(
    '/blocks',
    { schema: { summary: 'List the members you have blocked', querystring: listQuery, gives: ['Person'] } },
    async ({ session, query }) =>
      toPage(await listBlocked(database, session.userId, pageByKey(query)), query, ({ id }) => id),
  );

  api.put(
    '/blocks/:id',
    { schema: { summary: 'Block a member', params: idPath } },
    async (request, reply) => {
      await write(request, {
        reachesOthers: true,
        apply: (tx, context) => block(tx, request.params.id, context),
      });
      reply.code(204);
    },
  );

  api.delete('/blocks/:id', { schema: { summary: 'Unblock', params: idPath } }, async (request, reply) => {
    await write(request, { apply: (tx, { userId }) => removeBlock(tx, userId, request.params.id) });
    reply.code(204);
  });
}
