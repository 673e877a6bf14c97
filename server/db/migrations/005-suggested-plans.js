import { sql } from 'kysely';
import { query } from '../query.js';

const ADDED = '{"rhythm":null,"startOn":null,"finishBy":null,';

/** Every challenge gains a blank suggestion. The catalogue's own come when its files are next loaded. */
export const suggestedPlans = [
  query((db) =>
    db
      .updateTable('challenges')
      .set({ summary: sql`${sql.lit(ADDED)} || substr(summary, 2)` })
      .where('status', '!=', 'deleted'),
  ),
];
