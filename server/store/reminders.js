// A deleted reminder keeps its row with no record, so that its id stays deleted. An Undo takes `deletedRecord`.
import { sql } from 'kysely';
import { disableReminder } from '#rules/reminders/reminder';
import { inOrderOf } from '../db/expressions.js';
import { columnsOf, query } from '../db/query.js';
import { noteChange } from './changes.js';
import { ofMemberAndChallenge, parseRecord, recordReader } from './records.js';

const live = (db) =>
  db.selectFrom('reminders').select(['reminders.id', 'record']).where('record', 'is not', null);

const selectOne = query((db, $) => db.selectFrom('reminders').selectAll().where('id', '=', $.id));

export const findReminderRow = (db, id) => db.first(selectOne, { id });

export const readReminders = recordReader('reminders', 'id');

const selectOnChallenge = query((db, $) => ofMemberAndChallenge(live(db), $));

export const remindersOn = async (db, userId, challengeId) =>
  (await db.all(selectOnChallenge, { userId, challengeId })).map(parseRecord);

const insert = query((db, $) =>
  db.insertInto('reminders').values(columnsOf($, 'id', 'userId', 'challengeId', 'record')),
);
const updateTo = (valuesOf) =>
  query((db, $) => db.updateTable('reminders').set(valuesOf($)).where('id', '=', $.id));
const update = updateTo(($) => ({ record: $.record, deletedRecord: sql`null` }));
const remove = updateTo(($) => ({ record: sql`null`, deletedRecord: $.record }));

async function store(tx, statement, { id, userId, challengeId }, record) {
  await tx.run(statement, { id, userId, challengeId, record });
  await noteChange(tx, userId, 'reminders', id);
}

export const insertReminder = (tx, reminder) => store(tx, insert, reminder, reminder);

export const updateReminder = (tx, reminder) => store(tx, update, reminder, reminder);

export const removeReminder = (tx, reminder) => store(tx, remove, reminder, reminder);

export async function disableReminders(tx, userId, challengeId, at) {
  for (const reminder of await remindersOn(tx, userId, challengeId)) {
    await updateReminder(tx, disableReminder(reminder, at));
  }
}

const selectPage = query((db, $) => inOrderOf(live(db), 'id', $).where('userId', '=', $.userId));

export const listReminders = (db, userId, page) => db.all(selectPage, { ...page, userId });
