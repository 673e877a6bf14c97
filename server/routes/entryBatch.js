import { entryBatchSchema } from '#rules/schemas/entryBatch';
import { writeEntryBatch } from '../actions/entryBatch.js';

export function entryBatchRoutes(api, { write }) {
  api.post(
    '/entries/batch',
    { schema: { summary: 'Add or delete many entries of one challenge', body: entryBatchSchema } },
    async (request, reply) => {
      await write(request, {
        apply: (tx, context) => writeEntryBatch(tx, request.body, context),
        recall: () => null,
      });
      reply.code(204);
    },
  );
}
