import { isTicked, progressOf } from './progress.js';
import { storedTick } from './tickFields.js';
import { changeTicks, retireMarks } from './ticks.js';
import { fitTotals, REACHED } from './totals.js';

// How a participation follows its challenge's items, as they are removed and brought back.

/** Those of `itemIds` that the challenge has lost. It can have lost thousands, so they are read only if need be. */
export function formerAmong(itemIds, { items, formerItemIds }) {
  if (formerItemIds.length === 0) return [];
  const others = new Set(itemIds);
  for (const { id } of items) others.delete(id);
  return others.size === 0 ? [] : formerItemIds.filter((id) => others.has(id));
}

/** Recounts against the challenge's items. Ticks on removed items go, but for their days, photos and names. Notes move to `keptNotes`. */
export function fitToChallenge(participation, challenge) {
  const next = withReturnedNotes(participation, challenge);
  const removed = formerAmong(Object.keys(participation.ticks), challenge);
  if (removed.length > 0) {
    next.keptNotes = { ...next.keptNotes };
    changeTicks(next, removed, (item, itemId) => {
      if (item.tick.note) next.keptNotes[itemId] = item.tick.note;
      retireMarks(item, ({ id }) => id !== REACHED);
      const { photoId, formerItem } = item.tick;
      Object.assign(item, { tick: { photoId, formerItem }, marks: [] });
    });
  }
  fitTotals(next, challenge);
  next.doneItemIds = challenge.items.map((item) => item.id).filter((itemId) => isTicked(next, itemId));
  next.progress = progressOf(challenge, next);
  return next;
}

/** A write that replaces the whole list can bring an item back. Its note comes back with it, but not its tick. */
function withReturnedNotes(participation, { items }) {
  const next = { ...participation };
  const itemIds = items.map(({ id }) => id);
  for (const [id, note] of takeKeptNotes(next, itemIds)) {
    next.ticks = {
      ...next.ticks,
      [id]: storedTick({ ...next.ticks[id], note: next.ticks[id]?.note || note }),
    };
  }
  return next;
}

/** Gives a Map of the kept notes on these items, and leaves the participation the rest, which can be thousands. */
export function takeKeptNotes(participation, itemIds) {
  const { keptNotes } = participation;
  const taken = new Map(itemIds.filter((id) => keptNotes[id]).map((id) => [id, keptNotes[id]]));
  if (taken.size > 0)
    participation.keptNotes = Object.fromEntries(Object.entries(keptNotes).filter(([id]) => !taken.has(id)));
  return taken;
}
