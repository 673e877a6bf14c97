import { applyReminderWrite, checkRoomForReminder, newReminder, withAccess } from '#rules/reminders/reminder';
import { outlivesDeletion } from '#rules/stamps';
import { conflict, notFound } from '../errors.js';
import { findChallengeRow, readableChallengeRow } from '../store/challenges.js';
import { follow } from '../store/changes.js';
import { findParticipation } from '../store/participations.js';
import { parseRecord } from '../store/records.js';
import {
  findReminderRow,
  insertReminder,
  remindersOn,
  removeReminder,
  updateReminder,
} from '../store/reminders.js';

/** Applies `PUT /reminders/:id`. */
export async function writeReminder(tx, request) {
  const row = await findReminderRow(tx, request.id);
  if (!row) return addReminder(tx, request);
  if (row.userId !== request.userId) throw notFound('reminder');
  return changeReminder(tx, parseRecord(row) ?? (await deletedReminder(tx, row, request)), request);
}

/** As it was when it was deleted, for a write that undoes that. */
async function deletedReminder(tx, { deletedRecord, challengeId }, { userId, write }) {
  if (!write.restore || !deletedRecord) throw notFound('reminder');
  checkRoomForReminder((await remindersOn(tx, userId, challengeId)).length);
  return JSON.parse(deletedRecord);
}

async function addReminder(tx, request) {
  const { userId, write, at, count } = request;
  await readableChallengeRow(tx, write.challengeId, userId);
  checkRoomForReminder((await remindersOn(tx, userId, write.challengeId)).length);
  await count('newIds');

  const participation = await findParticipation(tx, userId, write.challengeId);
  const blank = { ...newReminder(request), localNotificationIds: [] };
  const reminder = applyReminderWrite(blank, write, participation, at);
  await follow(tx, userId, write.challengeId);
  await insertReminder(tx, reminder);
  return reminder;
}

async function changeReminder(tx, current, { userId, write, at }) {
  if (write.challengeId !== current.challengeId) {
    throw conflict('id_taken', 'That id belongs to your reminder on another challenge.', 'challengeId');
  }
  const { readable, status, ownerId } = await findChallengeRow(tx, write.challengeId, userId);
  // A member's reminders go for good with their own challenge.
  if (status === 'deleted' && ownerId === userId) throw notFound('reminder');
  const participation = await findParticipation(tx, userId, write.challengeId);
  const written = applyReminderWrite(current, write, participation, at);
  const reminder = withAccess(written, readable, at);
  await updateReminder(tx, reminder);
  return reminder;
}

/** An id that was never stored succeeds too: the write that would have made it may have been refused. */
export async function deleteReminder(tx, { id, userId, updatedAt }) {
  const row = await findReminderRow(tx, id);
  if (row && row.userId !== userId) throw notFound('reminder');
  const reminder = parseRecord(row);
  if (reminder && !outlivesDeletion(reminder, Date.parse(updatedAt))) await removeReminder(tx, reminder);
}
