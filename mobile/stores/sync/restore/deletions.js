import { shownOfEntry } from '@tracker/rules/tracking/entries';
import { change, recordIn } from '../../sync/tables.js';
import { timeOf } from '../../sync/newerValues.js';

// A device remembers what it has seen deleted. A restore, or a device that is behind after one, can bring such a
// record back, and this device then deletes it again.

const REMEMBERED_MS = 30 * 86_400_000;

const isRevived = (record, { restored }) => record.stamps.restored > restored;

// Each gives the write that deletes a record which has come back, or nothing if it is back by right.
const DELETERS = {
  entries: (entry, deletion) =>
    !isRevived(entry, deletion) && {
      kind: 'deleteEntry',
      recordId: entry.id,
      // What has been written on it since was seen by nobody who deleted it.
      ...(timeOf(entry) > deletion.at && { shown: shownOfEntry({}) }),
    },
  reminders: (reminder, deletion) =>
    !isRevived(reminder, deletion) && { kind: 'deleteReminder', recordId: reminder.id },
  participations: ({ id }, deletion) => id === deletion.id && { kind: 'deleteParticipation', recordId: id },
  // Another member's may only have been out of reach.
  challenges: ({ id, ownerId }, deletion, userId) =>
    ownerId === userId && { kind: 'deleteChallenge', challengeId: id },
};

const keyOf = ({ table, id }) => `${table}/${id}`;

function writeFor(base, pulled) {
  const deletion = pulled.record && base.deletions[keyOf(pulled)];
  const write = deletion && DELETERS[pulled.table](pulled.record, deletion, base.profile.me.id);
  return write && { challengeId: pulled.record.challengeId, ...write, at: deletion.at };
}

/** The writes that delete again what a pull's `changes` have brought back. */
export const lostDeletions = (base, changes) => changes.flatMap((pulled) => writeFor(base, pulled) || []);

/** How a pull at the server's time `now` changes what `base` remembers. A full one names old removals too. */
export function deletionChanges(base, { changes, full }, now) {
  const removals = changes.flatMap((pulled) => {
    if (pulled.record || !DELETERS[pulled.table]) return [];
    const held = recordIn(base, pulled.table, pulled.id);
    if (!held && (full || base.deletions[keyOf(pulled)])) return [];
    // A restored server may know of a deletion, and not yet of its undoing.
    const restored = (!full && held?.stamps.restored) || 0;
    return change('deletions', keyOf(pulled), { at: now, id: held?.id ?? null, restored });
  });
  const backByRight = changes.filter(
    (each) => each.record && base.deletions[keyOf(each)] && !writeFor(base, each),
  );
  const isOld = (key) => base.deletions[key].at < now - REMEMBERED_MS;
  const old = removals.length > 0 ? Object.keys(base.deletions).filter(isOld) : [];
  return [...[...old, ...backByRight.map(keyOf)].map((key) => change('deletions', key, null)), ...removals];
}
