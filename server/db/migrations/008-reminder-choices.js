import { sql } from 'kysely';
import { query } from '../query.js';

const ADDED = '{"monthDays":[],"date":null,"evenWhenDone":false,';

/** A deleted reminder's record is null, and stays so. */
export const reminderChoices = [
  query((db) => db.updateTable('reminders').set({ record: sql`${sql.lit(ADDED)} || substr(record, 2)` })),
  query((db) =>
    db.schema.alterTable('users').addColumn('snoozeMinutes', 'bigint', (c) => c.notNull().defaultTo(10)),
  ),
];
