import { describeEdit } from '@tracker/rules/challenge/challenge';
import { takesEntries } from '@tracker/rules/challenge/kinds';
import { restoringWriteOf } from '@tracker/rules/reminders/reminder';
import { DAY_FIELDS, daysOf } from '@tracker/rules/reminders/schedule';
import { RuleError } from '@tracker/rules/RuleError';
import { ENTRY_FIELDS, listedEntries } from '@tracker/rules/tracking/entries';
import { createEntryActions } from './entryActions.js';
import { pick } from './newerValues.js';
import { entriesOf } from './tables.js';
import { createTrackingActions } from './trackingActions.js';

/**
 * Every change that goes through the queue. Each shows at once, and throws a RuleError if it cannot apply.
 * Callers check typed text against the shared schemas first, so that errors appear beside their fields.
 */
export function createActions({ dispatch, records, newId, today }) {
  const queue = (kind, challengeId, rest) => dispatch(() => ({ kind, challengeId, ...rest }));

  /** Another device can remove a record between its being drawn and its being tapped. */
  function existing(table, id) {
    if (records()[table][id]) return records()[table][id];
    throw new RuleError('not_found', 'That has just been removed.');
  }

  const { participate, finishNow, removeTickPhoto, ...tracking } = createTrackingActions({
    dispatch,
    records,
    existing,
    newId,
    today,
  });
  const { removeEntryPhoto, ...entryActions } = createEntryActions({
    queue,
    records,
    participate,
    finishNow,
    newId,
    today,
  });

  return {
    ...tracking,
    ...entryActions,

    /** `line` is one that `journalOf` gave. Gives its undo. */
    removePhoto: (challengeId, line) =>
      line.entry ? removeEntryPhoto(line.entry) : removeTickPhoto(challengeId, line),

    /** `fields` are those of `PUT /participations/:id`, already checked. */
    importProgress: participate,

    /** `batch` holds the `entries` or the `removedIds` of `POST /entries/batch`. */
    importEntries: (challengeId, batch) =>
      queue('entryBatch', challengeId, { body: { challengeId, ...batch } }),

    setProfile: (fields) => queue('profile', null, { body: fields }),

    /** `outline` is the challenge as a list showed it, which stands in until a pull brings the whole. */
    setSaved: (challengeId, saved, outline) =>
      queue('save', challengeId, { body: { challengeId, saved }, outline }),

    /** Takes a removed challenge off Home, and keeps its earlier runs. */
    hideParticipation: (challengeId) =>
      queue('hideParticipation', challengeId, {
        recordId: existing('participations', challengeId).id,
        body: { challengeId, dismissed: true },
      }),

    dismissParticipation: (challengeId) =>
      queue('deleteParticipation', challengeId, { recordId: existing('participations', challengeId).id }),

    createChallenge: (body) => queue('createChallenge', body.id, { body }),

    /** `seen` is the challenge as the editor opened it: only what differs from that is changed. */
    editChallenge: (seen, edited) =>
      queue('editChallenge', seen.id, { body: { ...describeEdit(seen, edited), editedOn: today() } }),

    deleteChallenge: (challengeId) => queue('deleteChallenge', challengeId),

    /** `fields` holds its days and time, and any others of a write. Gives the new reminder's id. */
    addReminder(challengeId, { id: recordId = newId(), ...fields }) {
      queue('reminder', challengeId, { recordId, body: { challengeId, enabled: true, ...fields } });
      return recordId;
    },

    /** Names only `fields` as changed, so that a snooze here cannot undo a new time set elsewhere. */
    changeReminder(recordId, fields) {
      const current = existing('reminders', recordId);
      const { challengeId, time, enabled } = current;
      const days = !DAY_FIELDS.some((field) => field in fields) && daysOf(current);
      const body = { challengeId, ...days, time, enabled, ...fields, changed: Object.keys(fields) };
      queue('reminder', challengeId, { recordId, body });
    },

    /** Gives its undo, which leaves whatever another device has changed of it. */
    deleteReminder(recordId) {
      const shown = existing('reminders', recordId);
      const { challengeId } = shown;
      const withhold = queue('deleteReminder', challengeId, { recordId });
      return () => {
        queue('reminder', challengeId, { recordId, body: restoringWriteOf(shown) });
        withhold();
      };
    },

    /** Makes a new challenge of a refused write's text, and repeats `ticking` on it. Gives those that it used up. */
    remake({ challengeId, body }, ticking) {
      const { changed, changedItemIds, changedItemFields, removedItemIds, ...challenge } = body;
      const id = newId();
      const newIds = new Map(body.items.map((item) => [item.id, newId()]));
      const items = body.items.map((item) => ({ ...item, id: newIds.get(item.id) }));
      queue('createChallenge', id, { body: { ...challenge, id, items } });

      const onNewItems = (ticks = {}) =>
        Object.fromEntries(
          Object.entries(ticks).flatMap(([itemId, tick]) =>
            newIds.has(itemId) ? [[newIds.get(itemId), tick]] : [],
          ),
        );
      const shown = records().participations[challengeId];
      const entries = [
        ...(shown ? listedEntries(shown, entriesOf(records(), challengeId)) : []),
        ...ticking.filter(({ kind }) => kind === 'entry').map((write) => write.body),
        ...ticking.flatMap((write) => write.body.entries ?? []),
      ];
      const isCounted = (itemId) => body.items.some((item) => item.id === itemId && takesEntries(item));
      if (shown) participate(id, { ticks: onNewItems(shown.ticks) });
      for (const { itemId, ...entry } of entries.filter((each) => isCounted(each.itemId))) {
        entryActions.logEntry(id, newIds.get(itemId), pick(entry, ENTRY_FIELDS));
      }
      for (const write of ticking.filter(({ kind }) => kind === 'participation')) {
        const { challengeId: oldId, run, ticks, ...fields } = write.body;
        participate(id, { ...fields, ticks: onNewItems(ticks) });
      }
      const reminders = ticking.filter(({ kind }) => kind === 'reminder');
      for (const { changed: named, ...reminder } of new Map(
        reminders.map((each) => [each.recordId, each.body]),
      ).values()) {
        queue('reminder', id, { recordId: newId(), body: { ...reminder, challengeId: id } });
      }
      const isUsed = ({ itemId, ticks = {} }) =>
        itemId ? isCounted(itemId) : Object.keys(ticks).every((each) => newIds.has(each));
      return ticking.filter((write) => isUsed(write.body));
    },

    /** Makes a refused write afresh. An id that was deleted stays deleted, so such a record gets a new one. */
    repeat({ kind, challengeId, recordId, body, shown }) {
      if (kind === 'participation') return participate(challengeId, body);
      const table = { reminder: records().reminders, entry: records().entries[challengeId] ?? {} }[kind];
      if (!table || table[recordId]) return queue(kind, challengeId, { recordId, body, shown });
      const { changed, keep, ...whole } = body;
      return queue(kind, challengeId, { recordId: newId(), body: whole });
    },
  };
}
