import { sql } from 'kysely';
import { query } from '../query.js';

const ADDED =
  '{"rhythm":null,"startOn":null,"pauses":{},"position":null,"dismissed":false,"startedDay":null,"completedDay":null,';

/** Every participation gains a blank plan. Joining text is the one way to do it that both engines share. */
export const plans = [
  query((db) =>
    db.updateTable('participations').set({ record: sql`${sql.lit(ADDED)} || substr(record, 2)` }),
  ),
];
