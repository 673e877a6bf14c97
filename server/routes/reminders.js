import { reminderSchema } from '#rules/schemas/reminder';
import { deleteReminder, writeReminder } from '../actions/reminders.js';
import { asRecordPage } from '../http/json.js';
import { pageByKey } from '../http/paging.js';
import { deletionQuery, idPath, listQuery, newIdPath } from '../schemas.js';
import { parseRecord } from '../store/records.js';
import { findReminderRow, listReminders } from '../store/reminders.js';

export function reminderRoutes(api, { database, write }) {
  api.get(
    '/reminders',
    { schema: { summary: 'List your reminders', querystring: listQuery, gives: ['Reminder'] } },
    async ({ session, query }, reply) =>
      asRecordPage(reply, await listReminders(database, session.userId, pageByKey(query)), query, 'id'),
  );

  api.put(
    '/reminders/:id',
    {
      schema: {
        summary: 'Add or change a reminder',
        params: newIdPath,
        body: reminderSchema,
        gives: 'Reminder',
      },
    },
    (request) => {
      const { id } = request.params;
      return write(request, {
        apply: (tx, context) => writeReminder(tx, { ...context, id, write: request.body }),
        async recall(tx, { userId }) {
          const row = await findReminderRow(tx, id);
          return row?.userId === userId ? parseRecord(row) : undefined;
        },
      });
    },
  );

  api.delete(
    '/reminders/:id',
    { schema: { summary: 'Delete a reminder', params: idPath, querystring: deletionQuery } },
    async (request, reply) => {
      await write(request, {
        apply: (tx, { userId }) => deleteReminder(tx, { ...request.params, ...request.query, userId }),
      });
      reply.code(204);
    },
  );
}
