import { isDaily, kindOf } from '../challenge/kinds.js';
import { uuidFor } from '../fingerprint.js';
import { laterIso, mergeFields, movedOn, toIso } from '../stamps.js';
import { recountEntries } from './entries.js';
import { joinNotes } from './notes.js';
import { countOnDay } from './terms.js';
import { changeTicks, FORMER, LOGGED, openTick, withFate } from './ticks.js';
import { totalOf } from './totals.js';

// When an item that was ticked once becomes daily, each of its ticks becomes that day's entry, with the note and the
// photo. A device that is behind goes on sending ticks, unticks and notes, and those reach the same entries.

/** A tick says nothing of how much was used, so a limit keeps it as its `formerDay`. */
export const logsTicks = (item) => isDaily(item) && !kindOf(item).isCeiling;

export const entryIdOfMark = ({ userId }, itemId, mark) => uuidFor(`${userId} ${itemId} ${mark.id}`);

const loggedMarks = (participation, itemId) => withFate(openTick(participation, itemId).past, LOGGED);

/** A note that only outlasted a restart stays with its own run. */
function ownNote({ ticks, runs }, itemId) {
  const note = ticks[itemId]?.note ?? '';
  return note === runs.at(-1)?.ticks?.[itemId]?.note ? '' : note;
}

/** Marks that leave with a run were not taken back. */
const hasRestarted = (before, after) => before.stamps.ends !== after.stamps.ends;

/** The items whose entries must follow their ticks, now that a write or an edit has made `after` of `before`. */
function itemsToLog(before, after, { items }) {
  return items.filter((item) => {
    const { id } = item;
    if (!logsTicks(item) || !after.stamps.ticks[id]) return false;
    if (after.ticks[id]?.formerDay) return true;
    const logged = loggedMarks(after, id);
    if (logged.length > 0 && (ownNote(after, id) || after.ticks[id]?.photoId)) return true;
    const named = (marks) => String(marks.map((mark) => mark.id + mark.day));
    return !hasRestarted(before, after) && named(logged) !== named(loggedMarks(before, id));
  });
}

export const ticksNeedLogging = (before, after, challenge) => itemsToLog(before, after, challenge).length > 0;

function entryOfMark(participation, item, mark) {
  const { userId, challengeId } = participation;
  const { day, run, at } = mark;
  return {
    id: entryIdOfMark(participation, item.id, mark),
    userId,
    challengeId,
    itemId: item.id,
    day,
    amount: kindOf(item).numberOn ? countOnDay(totalOf(participation, item.id), day).goal : 1,
    note: '',
    photoId: null,
    run,
    createdAt: toIso(at),
    updatedAt: toIso(at),
    stamps: { day: at, amount: at },
  };
}

const withFields = (entry, fields, at) => ({
  ...mergeFields(entry, fields, Object.keys(fields), at),
  updatedAt: laterIso(entry.updatedAt, at),
});

function withNote(entry, note, at) {
  const stamps = { ...entry.stamps, note: movedOn(entry.stamps.note, at) };
  return { ...entry, note: joinNotes(entry.note, note), stamps };
}

/** `entries` are all that the challenge has. Gives those that are `changed` or new, and the `participation`. */
export function logTicks(before, after, challenge, entries) {
  const held = new Map(entries.map((entry) => [entry.id, entry]));
  const changed = new Map();
  const items = new Map(itemsToLog(before, after, challenge).map((item) => [item.id, item]));
  const participation = { ...after };

  changeTicks(participation, [...items.keys()], (item, itemId) => {
    const { tick, stamps } = item;
    const entryOf = (mark) => held.get(entryIdOfMark(after, itemId, mark));
    const put = (entry) => [held, changed].forEach((each) => each.set(entry.id, entry));

    for (const mark of hasRestarted(before, after) ? [] : loggedMarks(before, itemId).filter(entryOf)) {
      const now = item.past.find(({ id }) => id === mark.id);
      if (!now) put(withFields(entryOf(mark), { undone: true }, stamps.unticked));
      else if (now.day !== mark.day) put(withFields(entryOf(mark), { day: now.day }, stamps.day));
    }
    for (const mark of withFate(item.past, FORMER)) {
      const known = entryOf(mark);
      put(
        known ? withFields(known, { undone: false }, mark.at) : entryOfMark(after, items.get(itemId), mark),
      );
      mark.fate = LOGGED;
    }

    const [first] = item.past.filter(entryOf).sort((a, b) => a.at - b.at);
    if (first && ownNote(after, itemId)) {
      put(withNote(entryOf(first), tick.note, stamps.note));
      tick.note = '';
    }
    if (first && tick.photoId) {
      put(withFields(entryOf(first), { photoId: tick.photoId }, stamps.photoId));
      tick.photoId = null;
    }
  });
  return {
    participation: recountEntries(participation, challenge, [...held.values()]),
    changed: [...changed.values()],
  };
}
