import { query } from '../query.js';

/** What an Undo needs of a deleted reminder, and when an entry was deleted. */
export const deletions = [
  query((db) => db.schema.alterTable('reminders').addColumn('deletedRecord', 'text')),
  query((db) => db.schema.alterTable('entries').addColumn('deletedAt', 'bigint')),
];
