import { kindNamed, kindOf, takesEntries } from '../challenge/kinds.js';
import { fingerprintOf } from '../fingerprint.js';
import { LIMITS } from '../limits.js';
import { RuleError } from '../RuleError.js';
import { laterIso, markRestored, mergeFields, movedOn, outlivesDeletion, toIso, wins } from '../stamps.js';
import { checkNote, joinNotes, mergeNote } from './notes.js';
import { refitAfterChange } from './participation.js';
import { mergePhoto } from './photos.js';
import { endedRunOf, withFigures } from './runs.js';
import { spansOf } from './terms.js';
import {
  emptied,
  entryDays,
  fitTotal,
  isIncomplete,
  totalOf,
  withEntry,
  withLatestOf,
  withoutEntry,
} from './totals.js';

/** An entry that is `undone` counts for nothing. It stays for its note and photo, as an unticked item's do. */
export const ENTRY_FIELDS = ['day', 'amount', 'note', 'photoId', 'undone'];

/** The number of the run that an entry counts in. Like a tick, one made after a restart goes on into the next. */
export function runOfEntry(participation, { run, earlier, createdAt }) {
  // An export has no stamps, and gives each entry the run that it counts in.
  if (earlier || !participation.stamps) return run;
  const ended = endedRunOf(participation, { run }, Date.parse(createdAt));
  return ended === -1 ? participation.runs.length : ended;
}

/** Applies the body of `PUT /entries/:id`, made at `at`. `current` is undefined for a new or deleted entry. */
export function applyEntryWrite(current, write, { id, participation, challenge, at, deletedAt }) {
  const base = current ?? newEntry(write, { id, participation, challenge, at });
  if (base.itemId !== write.itemId) throw new RuleError('invalid', 'An entry stays with its item.', 'itemId');
  const isKept = write.keep && !current;
  if (!write.asItWas) checkNote(write, base.note, 'note');
  const isZeroed = write.amount === 0 && current?.amount !== 0 && !write.asItWas && !isKept;
  if (isZeroed && !mayBeZero(participation, challenge, base)) {
    throw new RuleError('invalid', 'The amount must be more than 0.', 'amount');
  }
  // An entry that is still there may have been changed since the deletion that is taken back.
  const fields = write.restore && current ? [] : ENTRY_FIELDS;
  const next = mergeFields(base, { ...write, photoId: undefined }, fields, at);
  if (fields.includes('photoId') && (write.changed?.includes('photoId') ?? true))
    mergePhoto(next, next.stamps, write, at);
  if (write.restore || isKept) markRestored(next, at);
  if (write.restore && current && isKeptDespiteDeletion(current) && wins(at, current.stamps.undone)) {
    next.undone = write.undone ?? false;
    next.stamps.undone = at;
  }
  if (write.note !== undefined && write.seen?.note !== undefined) {
    next.note = mergeNote(base.note, write.note, write.seen.note);
    next.stamps.note = movedOn(base.stamps.note, at);
  }
  next.updatedAt = laterIso(base.updatedAt, at);
  return isKept ? keptDespiteDeletion(next, deletedAt ?? at) : next;
}

const isKeptDespiteDeletion = ({ undone, stamps }) => undone && stamps.undone === stamps.deleted;

/** It counts for nothing, as its deleter meant, and outlives a repeat of that deletion. */
function keptDespiteDeletion(entry, at) {
  const kept = {
    ...mergeFields(entry, { undone: true }, ['undone'], at),
    updatedAt: laterIso(entry.updatedAt, at),
  };
  kept.stamps.deleted = at;
  markRestored(kept, at + 1);
  return kept;
}

/** What `DELETE /entries/:id` says that its device showed of an entry. */
export const shownOfEntry = ({ note = '', photoId }) => ({
  seenNote: fingerprintOf(note),
  seenPhoto: fingerprintOf(photoId ?? ''),
});

/** What a deletion made at `at` leaves of an entry: null, unless it has a note or a photo that was not `shown`. */
export function afterDeletion(entry, shown, at) {
  if (outlivesDeletion(entry, at)) return entry;
  const now = shownOfEntry(entry);
  const isUnseen = (name) => shown?.[name] !== undefined && shown[name] !== now[name];
  const holdsMore = (entry.note && isUnseen('seenNote')) || (entry.photoId && isUnseen('seenPhoto'));
  return holdsMore ? keptDespiteDeletion(entry, at) : null;
}

/** One that was logged while it could be is still taken. */
function mayBeZero(participation, { items }, entry) {
  const item = items.find(({ id }) => id === entry.itemId);
  const total = totalOf(participation.runs[runOfEntry(participation, entry)] ?? participation, entry.itemId);
  return (
    !item || kindOf(item).mayBeZero || spansOf(total).some(({ terms }) => kindNamed(terms.kind).mayBeZero)
  );
}

export function checkRoomForEntries(participation, more) {
  const runs = [participation, ...participation.runs];
  const count = runs
    .flatMap(({ totals = {} }) => Object.values(totals))
    .reduce((sum, { entries, undone = 0 }) => sum + entries + undone, 0);
  if (count + more > LIMITS.entriesPerChallenge) {
    throw new RuleError(
      'too_many_entries',
      `A challenge can have at most ${LIMITS.entriesPerChallenge} entries.`,
    );
  }
}

function newEntry(
  { challengeId, itemId, day, amount = 1, run, earlier, asItWas },
  { id, participation, challenge, at },
) {
  // What was logged offline outlives an item that its owner removed meanwhile.
  const isCounted = (item) =>
    item.id === itemId &&
    (takesEntries(item) || [participation, ...participation.runs].some(({ totals }) => totals?.[itemId]));
  if (!asItWas && !challenge.items.some(isCounted) && !challenge.formerItemIds.includes(itemId)) {
    throw new RuleError('invalid', 'An item that is ticked once takes no entries.', 'itemId');
  }
  checkRoomForEntries(participation, 1);
  const createdAt = toIso(at);
  return {
    id,
    userId: participation.userId,
    challengeId,
    itemId,
    day,
    amount,
    note: '',
    photoId: null,
    run: Math.min(run ?? runOfEntry(participation, { createdAt }), participation.runs.length),
    ...(earlier && run < participation.runs.length && { earlier }),
    createdAt,
    updatedAt: createdAt,
    stamps: {},
  };
}

/**
 * The participation once one entry has gone from `before` to `after`, either of which may be missing.
 * `sameDay` are the entries on the item and day of `before`, and `previous` those on its `previousDayOf`.
 */
export function countEntry(participation, challenge, { before, after, sameDay = [], previous = [] }) {
  const { itemId } = before ?? after;
  const number = runOfEntry(participation, before ?? after);
  const run = participation.runs[number] ?? participation;
  // A run that was imported may have no kinds of its own.
  const item = challenge.items.find(({ id }) => id === itemId);
  let total = run.totals?.[itemId] ?? fitTotal(totalOf(run, itemId), item);
  if (before) {
    const stays = (each) =>
      each.id !== before.id && !each.undone && runOfEntry(participation, each) === number;
    total = withoutEntry(total, before, sameDay.some(stays));
    if (total.latest?.id === before.id) total = withLatestOf(total, [...sameDay, ...previous].filter(stays));
  }
  if (after) total = { ...withEntry(total, after), ...(before && { last: total.last ?? after.amount }) };
  const counted = { ...run, totals: { ...run.totals, [itemId]: total } };
  if (run === participation) return refitAfterChange(participation, counted, challenge);
  return {
    ...participation,
    runs: participation.runs.map((each) => (each === run ? withFigures(counted) : each)),
  };
}

/** For an entry that its total holds as the latest, the last day before its own that has one. */
export function previousDayOf(participation, entry) {
  const total = totalOf(participation.runs[runOfEntry(participation, entry)] ?? participation, entry.itemId);
  return total.latest?.id === entry.id ? entryDays(total).at(-2) : undefined;
}

/** True once a restart has moved the line between two runs that may have entries, or a total needs more of them. */
export const needsRecount = (before, after) =>
  Boolean(after.totals) &&
  (after.stamps.ends !== before.stamps.ends || Object.values(after.totals).some(isIncomplete));

/** With every run's totals made again from all the `entries`. */
export function countAfresh(participation, entries) {
  const runs = [...participation.runs, participation];
  const totals = runs.map((run) =>
    Object.fromEntries(Object.entries(run.totals ?? {}).map(([itemId, total]) => [itemId, emptied(total)])),
  );
  for (const entry of [...entries].sort(byCreation)) {
    const ofRun = totals[runOfEntry(participation, entry)];
    ofRun[entry.itemId] = withEntry(totalOf({ totals: ofRun }, entry.itemId), entry);
  }
  const counted = runs.map((run, number) => ({ ...run, totals: totals[number] }));
  return { ...counted.pop(), runs: counted.map(withFigures) };
}

export const recountEntries = (participation, challenge, entries) =>
  refitAfterChange(participation, countAfresh(participation, entries), challenge);

const compare = (a, b) => Number(a > b) - Number(a < b);

const byCreation = (a, b) => compare(a.createdAt, b.createdAt) || compare(a.id, b.id);

export const oldestFirst = (a, b) => compare(a.day, b.day) || byCreation(a, b);

/**
 * One run's entries as a member sees them, oldest first. Two devices' ticks of a daily item on one day are one
 * entry here, with both notes. Each has the `ids` of all that it stands for.
 */
export function listedEntries(participation, entries, number = participation.runs.length) {
  const run = participation.runs[number] ?? participation;
  const listed = new Map();
  const inRun = entries.filter((entry) => runOfEntry(participation, entry) === number);
  for (const entry of inRun.sort(oldestFirst)) {
    const { isDaily, asksAmount } = kindNamed(totalOf(run, entry.itemId).kind);
    const key = isDaily && !asksAmount ? entry.itemId + entry.day : entry.id;
    const twin = listed.get(key);
    if (!twin) listed.set(key, { ...entry, ids: [entry.id] });
    else
      Object.assign(
        twin,
        {
          ids: [...twin.ids, entry.id],
          note: joinNotes(twin.note, entry.note),
          photoId: twin.photoId ?? entry.photoId,
        },
        twin.undone && { undone: entry.undone },
      );
  }
  return [...listed.values()].filter(({ undone, note, photoId }) => !undone || note || photoId);
}
