import { formatAmount, readAmount } from '@tracker/rules/amounts';
import { asksAmount, kindOf } from '@tracker/rules/challenge/kinds';
import { hasEntryOn, totalOf } from '@tracker/rules/tracking/totals';
import { actions } from '#/stores/device';
import { withdrawUndo } from '#/stores/toasts';
import { useToday } from '#/stores/today';
import { deleteWithUndo, logWithUndo, nameEntry } from '#/stores/tracking/logging';
import { offerUndo } from '#/stores/tracking/ticking';
import { regionNumbers } from '#/utils/regionNumbers';

// What DayAndNoteSheet is about: its `stored` values, and `save(changes, opened)`. A `day` of null is not done.

const hasAny = (fields) => Object.keys(fields).length > 0;

/** Giving a day to an unticked item ticks it on that day. */
export function tickSubject({ challengeId, ticks }, item) {
  const { done, day: tickDay, note = '', photoId = null } = ticks[item.id] ?? {};
  return {
    slot: item.id,
    stored: { day: done ? tickDay : null, note, photoId },
    mayBeUndone: true,
    save({ day, ...details }, opened) {
      const changes = { ...details, ...(day && done && { day }) };
      if (hasAny(changes))
        actions.setTickDetails(challengeId, item.id, {
          ...changes,
          seenNote: opened.note,
          seenPhotoId: opened.photoId,
        });
      if (day === null) offerUndo(`Unticked: ${item.text}`, actions.untick(challengeId, item.id));
      if (day && !done) actions.tick(challengeId, item.id, day);
      if (day) withdrawUndo();
    },
  };
}

/** The last amount is the likeliest, except under a limit. A total with no unit counts things, mostly one at a time. */
function likelyAmount(item, total) {
  const { isCeiling, keeps } = kindOf(item);
  if (isCeiling) return null;
  if (keeps === 'latest') return total.latest?.amount ?? item.from;
  return total.last ?? (item.unit ? null : 1);
}

/** An `entry`, or with none a new one for `day`. */
export function entrySubject(participation, item, entry, day) {
  const { challengeId } = participation;
  const total = totalOf(participation, item.id);
  const region = regionNumbers();
  const amount = entry?.amount ?? likelyAmount(item, total);
  const withNumber = (fields) =>
    'amount' in fields
      ? { ...fields, amount: readAmount(fields.amount, region, { unit: item.unit, mayBeZero: true }).value }
      : fields;

  function change({ day: newDay, ...changes }, opened) {
    const dating = newDay ? { day: newDay, ...(entry.undone && { undone: false }) } : { undone: true };
    const fields = { ...withNumber(changes), ...(newDay !== undefined && dating) };
    if (!hasAny(fields)) return;
    const undo = actions.changeEntry({ ...entry, note: opened.note, photoId: opened.photoId }, fields);
    offerUndo(`Changed: ${nameEntry(item, { ...entry, ...fields })}`, undo);
  }

  return {
    // What was typed for one day must not come back under another.
    slot: ['entry', entry?.id ?? item.id, day].filter(Boolean).join('/'),
    stored: {
      ...(asksAmount(item) && {
        amount: amount === null ? '' : formatAmount(amount, '', { ...region, group: '' }),
      }),
      day: entry?.undone ? null : (entry?.day ?? day ?? useToday.getState()),
      note: entry?.note ?? '',
      photoId: entry?.photoId ?? null,
    },
    isNew: !entry,
    mayBeUndone: Boolean(entry) && (entry.undone || !asksAmount(item)),
    isTaken: (each) => !asksAmount(item) && each !== entry?.day && hasEntryOn(total, each),
    save: entry
      ? change
      : (changes, opened) => logWithUndo(challengeId, item, withNumber({ ...opened, ...changes })),
    remove: entry && (() => deleteWithUndo(item, entry)),
  };
}
