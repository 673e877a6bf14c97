import { mergeNote } from './notes.js';
import { mergePhoto } from './photos.js';
import { dayOfStamp, movedOn, wins } from '../stamps.js';
import { BLANK_TICK, storedTick, TICK_FIELDS } from './tickFields.js';

// An item is ticked while it has a mark. Each device's tick is a mark of its own, and an untick takes away
// the marks that it says it has `seen`. So a device that is behind erases nothing that is new to it. A write
// that does not say what it saw is judged by its stamp alone.
//
// When an item is removed or becomes counted its marks are `past`. They tick nothing, but a device that is behind
// can still take them back or move them. Each has a `fate`: it is the tick's `formerDay`, or has become an entry.

export const FORMER = 'former';
export const LOGGED = 'logged';

const [, , , ...LATER_FIELDS] = Object.keys(TICK_FIELDS);

// An item's stamps are an array in this order, to keep a 200-item record small. `unticked` is the latest
// untick, and `cleared` the latest that did not say what it saw.
const STAMPS = ['cleared', 'day', 'note', 'marks', 'unticked', ...LATER_FIELDS];
const MARKS = STAMPS.indexOf('marks');

/** Those that simply take the later write's value. */
export const SIMPLE_TICK_FIELDS = ['note', ...LATER_FIELDS.filter((name) => name !== 'formerDay')];

/** A mark made for a write that named none. */
export const isUnnamed = ({ id }) => id.startsWith('@');

const unnamedMark = (mark) => ({ id: `@${mark.at}`, ...mark });

const latest = (stamp, at) => Math.max(stamp ?? at, at);

export const earliestDay = (dated) => dated.map(({ day }) => day).sort()[0];

export const withFate = (past, wanted) => past.filter(({ fate }) => fate === wanted);

/** Moves the marks that `leaves` picks into the past. */
export function retireMarks(item, leaves) {
  item.past = [...item.past, ...item.marks.filter(leaves).map((mark) => ({ ...mark, fate: FORMER }))];
  item.marks = item.marks.filter((mark) => !leaves(mark));
}

/** One item of a participation, as a copy to work on: `{ tick, stamps, marks, past }`. */
export function openTick(participation, itemId) {
  const tick = { ...BLANK_TICK, ...participation.ticks[itemId] };
  const stored = participation.stamps.ticks[itemId] ?? [];
  const stamps = {};
  STAMPS.forEach((name, index) => {
    if (index !== MARKS) stamps[name] = stored[index] ?? null;
  });
  const all = stored[MARKS]?.map(([id, day, at, run, fate]) => ({ id, day, at, run, fate }));
  if (all)
    return { tick, stamps, marks: all.filter(({ fate }) => !fate), past: all.filter(({ fate }) => fate) };
  // Release 1.0 stored no marks, and one stamp for a tick and an untick alike.
  if (!tick.done) return { tick, stamps: { ...stamps, unticked: stamps.cleared }, marks: [], past: [] };
  const mark = unnamedMark({ day: tick.day, at: stamps.cleared, run: 0 });
  return { tick, stamps: { ...stamps, cleared: null }, marks: [mark], past: [] };
}

/** What `openTick` gave, as it is stored. A ticked item has the earliest day that any device gave it. */
function closeTick({ tick, stamps, marks, past }) {
  const ticked = { done: true, day: earliestDay(marks), skipped: false, untickedOn: null };
  const stored = STAMPS.map((name) => stamps[name]);
  stored[MARKS] = [...marks, ...past].map(({ id, day, at, run, fate }) =>
    fate ? [id, day, at, run, fate] : [id, day, at, run],
  );
  while (stored.at(-1) === null) stored.pop();
  const formerDay = earliestDay(withFate(past, FORMER));
  return { tick: { ...tick, formerDay, ...(marks.length > 0 ? ticked : { done: false }) }, stamps: stored };
}

export const markIdsOf = (participation, itemId) => openTick(participation, itemId).marks.map(({ id }) => id);

/** Applies one item's part of a write to what `openTick` gave. `run` is the run that its device showed. */
export function mergeTick(item, change, { at, run }) {
  const done = change.done ?? (change.skipped ? false : undefined);
  if (done === false) untick(item, change, at);
  if (change.day !== undefined && !(done && change.mark)) redate(item, change, at);
  if (done) tick(item, change, { at, run });
  if (change.formerDay) addFormerMark(item, change, { at, run });

  const fields = { ...change, photoId: undefined, ...(done && { skipped: false, untickedOn: null }) };
  if (change.note !== undefined && change.seen?.note !== undefined) {
    item.tick.note = mergeNote(item.tick.note, change.note, change.seen.note);
    item.stamps.note = movedOn(item.stamps.note, at);
    delete fields.note;
  }
  mergePhoto(item.tick, item.stamps, change, at);
  for (const name of SIMPLE_TICK_FIELDS) {
    if (fields[name] === undefined || !wins(at, item.stamps[name])) continue;
    item.tick[name] = fields[name];
    item.stamps[name] = at;
  }
}

const hasSeen = ({ seen }, { id, fate }) => seen?.marks?.includes(id) ?? !fate;

/** As an import or a restored device brings it. A whole record that is sent back only repeats the day. */
function addFormerMark(item, { formerDay: day, mark: named }, { at, run }) {
  const id = named ?? `@${day}`;
  const isKnown = item.past.some((mark) => (named ? mark.id === id : mark.day === day));
  if (isKnown) return;
  item.marks = item.marks.filter((mark) => mark.id !== id);
  item.past.push({ id, day, at, run, fate: FORMER });
}

function untick(item, change, at) {
  const stays = (mark) => !(hasSeen(change, mark) && wins(at, mark.at));
  const takesAny = ![...item.marks, ...item.past].every(stays);
  Object.assign(item, { marks: item.marks.filter(stays), past: item.past.filter(stays) });
  item.stamps.unticked = (takesAny ? movedOn : latest)(item.stamps.unticked, at);
  if (!change.seen?.marks) item.stamps.cleared = latest(item.stamps.cleared, at);
}

function redate(item, change, at) {
  if (!wins(at, item.stamps.day)) return;
  const moves = (mark) =>
    hasSeen(change, mark) && (change.seen?.marks || isUnnamed(mark) || wins(at, mark.at));
  const moved = (mark) => (moves(mark) ? { ...mark, day: change.day ?? dayOfStamp(at) } : mark);
  Object.assign(item, { marks: item.marks.map(moved), past: item.past.map(moved) });
  item.tick.day = change.day;
  item.stamps.day = at;
}

function tick(item, { mark: id, day, whole }, { at, run }) {
  const { marks, stamps } = item;
  if (!wins(at, id ? stamps.cleared : stamps.unticked)) return;
  if (id) {
    // One that is still there keeps its day, which another device may have corrected.
    const known = [...marks, ...item.past].find((mark) => mark.id === id);
    if (known) known.at = latest(known.at, at);
    else marks.push({ id, day: day ?? dayOfStamp(at), at, run });
  } else if (whole && marks.length > 0) {
    // A whole record confirms a tick that is there. It makes no new one.
    item.marks = marks.map((mark) => ({ ...mark, at: latest(mark.at, at) }));
  } else if (marks.filter(isUnnamed).every((mark) => wins(at, mark.at))) {
    const mark = unnamedMark({ day: item.tick.day ?? dayOfStamp(at), at, run });
    item.marks = [...marks.filter((each) => !isUnnamed(each)), mark];
  }
}

/** Lets `work(item, itemId)` change each of the items. The others keep their identity, and need no redraw. */
export function changeTicks(participation, itemIds, work) {
  if (itemIds.length === 0) return;
  const ticks = { ...participation.ticks };
  const tickStamps = { ...participation.stamps.ticks };
  for (const itemId of itemIds) {
    const item = openTick(participation, itemId);
    work(item, itemId);
    const closed = closeTick(item);
    ticks[itemId] = storedTick(closed.tick);
    if (!ticks[itemId]) delete ticks[itemId];
    tickStamps[itemId] = closed.stamps;
  }
  participation.ticks = ticks;
  participation.stamps = { ...participation.stamps, ticks: tickStamps };
}
