import { formatAmount } from '@tracker/rules/amounts';
import { goesByTitle } from '@tracker/rules/challenge/items';
import { asksAmount, kindOf, takesEntries } from '@tracker/rules/challenge/kinds';
import { listedEntries } from '@tracker/rules/tracking/entries';
import { isSkipped } from '@tracker/rules/tracking/progress';
import { isActive } from '@tracker/rules/tracking/states';
import { hasEntryOn, totalOf } from '@tracker/rules/tracking/totals';
import { useCallback, useMemo } from 'react';
import { attempt } from '#/stores/attempt';
import { actions, device, getRecords, useLaterRecords, useRecords } from '#/stores/device';
import { useParticipation } from '#/stores/selectors';
import { refreshToday } from '#/stores/today';
import { newId } from '#/utils/ids';
import { feelTick } from '#/utils/platform/haptics';
import { regionNumbers } from '#/utils/regionNumbers';
import { cheerSince } from './milestones';
import { openNote } from './noting';
import { forDay, offerUndo, tickWithUndo } from './ticking';

const listWhere = (participation, table, matches) =>
  listedEntries(participation, Object.values(table ?? {}).filter(matches));

/** Of the present run's entries in memory, each that `matches`, which must keep its identity. Oldest first. */
export function useEntriesAtHand(challengeId, matches) {
  const participation = useParticipation(challengeId);
  const table = useRecords((records) => records.entries[challengeId]);
  return useMemo(() => listWhere(participation, table, matches), [participation, table, matches]);
}

/** Launch reads the entries last. */
export const hasAllEntries = ({ loaded, lists }) => loaded && !lists.unread;

/** The same, but null until all are in memory. */
export function useEntries(challengeId, matches) {
  const entries = useEntriesAtHand(challengeId, matches);
  return useRecords(hasAllEntries) ? entries : null;
}

const NO_ENTRIES = {};
const notedEntries = new WeakMap();

/** The latest note among an item's entries on `day`. They are looked through once for all rows, and after the tap. */
export function useNoteOn(challengeId, itemId, day) {
  const { table } = useLaterRecords(
    useCallback(({ entries }) => ({ table: entries[challengeId] ?? NO_ENTRIES }), [challengeId]),
  );
  return noteAmong(table, itemId, day);
}

function noteAmong(table, itemId, day) {
  if (notedEntries.get(table)?.day !== day)
    notedEntries.set(table, {
      day,
      noted: Object.values(table).filter((each) => each.note && each.day === day),
    });
  return notedEntries.get(table).noted.findLast((entry) => entry.itemId === itemId)?.note;
}

/** "Run, 5.3 km", or a daily item's text. A name that the title or the unit has said is left out. */
export function nameEntry(item, { challengeId, amount }) {
  if (!asksAmount(item)) return item.text;
  const isNone = amount === 0 && kindOf(item).isCeiling;
  const words = isNone ? 'none' : formatAmount(amount, item.unit, regionNumbers());
  const saysUnit =
    !isNone && item.unit?.length > 3 && item.text.toLowerCase().includes(item.unit.toLowerCase());
  return saysUnit || goesByTitle(item, getRecords().challenges[challengeId])
    ? words
    : `${item.text}, ${words}`;
}

/** Like a tick, it takes a skipped item back on, unless that would reopen a finish. */
export function logWithUndo(challengeId, item, fields) {
  const participation = getRecords().participations[challengeId];
  const id = newId();
  const undoLog = actions.logEntry(challengeId, item.id, { ...fields, id });
  const undoUnskip =
    isActive(participation) && isSkipped(participation, item.id) && actions.unskip(challengeId, item.id);
  function undo() {
    undoLog();
    if (undoUnskip) undoUnskip();
  }
  const noting = !fields.note && { challengeId, itemId: item.id, entryId: id };
  offerUndo(
    `${kindOf(item).words.did}${forDay(fields.day)}: ${nameEntry(item, { challengeId, ...fields })}`,
    undo,
    noting || undefined,
  );
  cheerSince(participation);
  feelTick();
}

export const deleteWithUndo = (item, entry) =>
  offerUndo(`Deleted: ${nameEntry(item, entry)}`, actions.deleteEntry(entry));

export const untickWithUndo = (item, entry) =>
  offerUndo(`Unticked: ${item.text}`, actions.untickEntry(entry));

/** Asks for an amount, or for the day of a daily item. */
export const openLog = (challengeId, item, day) =>
  openNote({ challengeId, itemId: item.id, logs: true, day });

/** What an item's button does: it ticks a plain one, ticks a daily one for a day, and asks for an amount. */
export function advance(challengeId, item, namedDay) {
  if (asksAmount(item)) return openLog(challengeId, item, namedDay);
  if (!takesEntries(item)) return tickWithUndo(challengeId, item, namedDay);
  const day = namedDay ?? refreshToday();
  if (hasEntryOn(totalOf(getRecords().participations[challengeId], item.id), day)) return undefined;
  return attempt(() => logWithUndo(challengeId, item, { day }));
}

/** Ticks or unticks a daily item for one day. */
export function toggleDay(challengeId, item, day) {
  const total = totalOf(getRecords().participations[challengeId], item.id);
  if (!hasEntryOn(total, day)) return advance(challengeId, item, day);
  return attempt(async () => {
    const entry = await entryOn(challengeId, item.id, day);
    if (!entry) return;
    untickWithUndo(item, entry);
    feelTick();
  });
}

async function entryOn(challengeId, itemId, day) {
  await device.whenLoaded();
  if (getRecords().lists.unread) await device.syncNow();
  const { participations, entries } = getRecords();
  const isWanted = (entry) => entry.itemId === itemId && entry.day === day;
  return listWhere(participations[challengeId], entries[challengeId], isWanted)[0];
}
