import { kindNamed } from '@tracker/rules/challenge/kinds';
import { ENTRY_FIELDS, shownOfEntry } from '@tracker/rules/tracking/entries';
import { RuleError } from '@tracker/rules/RuleError';
import { isTicked } from '@tracker/rules/tracking/progress';
import { markIdsOf } from '@tracker/rules/tracking/ticks';
import { totalOf } from '@tracker/rules/tracking/totals';
import { pick } from './newerValues.js';

/** The `ticks` that tick a limit as it was `before`, or null if it has not been unticked since. */
function lostLimitTick(before, after, itemId) {
  const isLimit = kindNamed(totalOf(before, itemId).kind).allowsTick;
  if (!isLimit || !isTicked(before, itemId) || isTicked(after, itemId)) return null;
  return { [itemId]: { done: true, day: before.ticks[itemId].day, mark: markIdsOf(before, itemId)[0] } };
}

/** The changes to a counted item's entries. `entry` is one that `listedEntries` gave. Each gives its undo. */
export function createEntryActions({ queue, records, participate, finishNow, newId, today }) {
  function remove(challengeId, recordId) {
    const shown = shownOfEntry(records().entries[challengeId]?.[recordId] ?? {});
    return queue('deleteEntry', challengeId, { recordId, shown });
  }

  function stored({ challengeId }, id) {
    if (records().entries[challengeId]?.[id]) return records().entries[challengeId][id];
    throw new RuleError('not_found', 'That entry has just been removed.');
  }

  function add(challengeId, itemId, { id: recordId = newId(), ...fields } = {}) {
    const run = records().participations[challengeId].runs.length;
    queue('entry', challengeId, { recordId, body: { challengeId, itemId, run, day: today(), ...fields } });
    return recordId;
  }

  /** It carries every field, so that it is whole if it is set aside, but changes only those that it names. */
  function rewrite(current, fields, shown = current) {
    const { id: recordId, challengeId, itemId, run } = current;
    const replacesPhoto = fields.photoId === null || (fields.photoId && shown.isUndo);
    const replaced = [fields.note !== undefined && 'note', replacesPhoto && 'photoId'].filter(Boolean);
    const seen = replaced.length > 0 && { seen: pick(shown, replaced) };
    const keep = Boolean(fields.note || fields.photoId) && { keep: true };
    const body = { challengeId, itemId, run, ...pick(current, ENTRY_FIELDS), ...fields, ...seen, ...keep };
    queue('entry', challengeId, { recordId, body: { ...body, changed: Object.keys(fields) } });
  }

  /** Takes back the change of `row` to `fields`. */
  function putBack(row, fields) {
    const current = stored(row, row.id);
    const before = pick({ undone: false, ...row }, Object.keys(fields));
    rewrite(current, before, { note: current.note, photoId: fields.photoId, isUndo: true });
  }

  /** An undo also brings back the finish that its change reopened, and the tick of a limit that it took over. */
  function undoable({ challengeId, itemId }, change) {
    const [before, finish] = [records().participations[challengeId], finishNow(challengeId)];
    const undo = change();
    const ticks = lostLimitTick(before, records().participations[challengeId], itemId);
    return () => {
      undo();
      if (ticks || finish.state) participate(challengeId, { ...(ticks && { ticks }), ...finish });
    };
  }

  const takeAway = (entry, stays) =>
    undoable(entry, () => {
      const undos = entry.ids
        .map((id) => stored(entry, id))
        .map((row) => {
          if (stays(row)) {
            rewrite(row, { undone: true });
            return () => rewrite(stored(entry, row.id), { undone: Boolean(row.undone) });
          }
          const withhold = remove(entry.challengeId, row.id);
          return () => {
            add(row.challengeId, row.itemId, { ...pick(row, ['id', ...ENTRY_FIELDS]), restore: true });
            withhold();
          };
        });
      return () => undos.forEach((undo) => undo());
    });

  return {
    /** `fields` holds any of `id`, `day`, `amount` and `note`. It starts a challenge that is not started. */
    logEntry(challengeId, itemId, fields) {
      if (!records().participations[challengeId]) participate(challengeId, {});
      return undoable({ challengeId, itemId }, () => {
        const id = add(challengeId, itemId, fields);
        return () => remove(challengeId, id);
      });
    },

    /** `fields` holds only what the member changed. A note that they edited takes the place of its twins' too. */
    changeEntry: (entry, fields) =>
      undoable(entry, () => {
        const rows = entry.ids.map((id) => stored(entry, id));
        rows.forEach((row, index) => {
          if (index === 0) rewrite(row, fields, rows.length === 1 ? entry : row);
          else rewrite(row, { ...fields, ...(fields.note !== undefined && { note: '' }) });
        });
        return () => rows.forEach((row) => putBack(row, fields));
      }),

    removeEntryPhoto(entry) {
      const rows = entry.ids
        .map((id) => stored(entry, id))
        .filter(({ photoId }) => photoId === entry.photoId);
      rows.forEach((row) => rewrite(row, { photoId: null }));
      return () => rows.forEach((row) => putBack(row, { photoId: null }));
    },

    deleteEntry: (entry) => takeAway(entry, () => false),

    /** What has a note or a photo stays, undone. */
    untickEntry: (entry) => takeAway(entry, ({ note, photoId }) => note || photoId),
  };
}
