import { entrySchema } from '#rules/schemas/entry';
import { deleteEntry, entryPage, writeEntry } from '../actions/entries.js';
import { entryDeletionQuery, entryQuery, idPath, newIdPath } from '../schemas.js';
import { findEntryRow } from '../store/entries.js';
import { parseRecord } from '../store/records.js';

export function entryRoutes(api, { database, write }) {
  api.get(
    '/entries',
    {
      schema: {
        summary: 'List your entries in a challenge, by day',
        querystring: entryQuery,
        gives: ['Entry'],
      },
    },
    ({ session, query }) => entryPage(database, session.userId, query),
  );

  api.put(
    '/entries/:id',
    {
      schema: {
        summary: 'Log or change a day of a daily item, or an amount',
        params: newIdPath,
        body: entrySchema,
        gives: 'Entry',
      },
    },
    (request) => {
      const { id } = request.params;
      return write(request, {
        apply: (tx, context) => writeEntry(tx, { ...context, id, write: request.body }),
        async recall(tx, { userId }) {
          const row = await findEntryRow(tx, id);
          return row?.userId === userId ? parseRecord(row) : undefined;
        },
      });
    },
  );

  api.delete(
    '/entries/:id',
    { schema: { summary: 'Delete an entry', params: idPath, querystring: entryDeletionQuery } },
    async (request, reply) => {
      const { params, query } = request;
      await write(request, { apply: (tx, context) => deleteEntry(tx, { ...context, ...params, ...query }) });
      reply.code(204);
    },
  );
}
