import { query } from '../query.js';

const addToUsers = (name, value) =>
  query((db) => db.schema.alterTable('users').addColumn(name, 'bigint', (c) => c.notNull().defaultTo(value)));

export const dayAndWeek = [addToUsers('weekStart', 1), addToUsers('dayStartHour', 0)];
