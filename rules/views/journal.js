import { goesByTitle } from '../challenge/items.js';
import { isTickedByHand, kindNamed } from '../challenge/kinds.js';
import { listedEntries } from '../tracking/entries.js';
import { ticksWithKeptNotes } from '../tracking/notes.js';
import { isKeptAsRun } from '../tracking/participation.js';
import { totalOf } from '../tracking/totals.js';

/**
 * Everything that a member did or wrote in a challenge, the latest run first and within it the latest day. Each
 * line is `{ key, run, itemId, item, day, note, photoId }`, with its `entry` or its tick's `done` and `skipped`.
 * A day that the member said they `missed` has no item.
 * `day` is null for what is not done, and `item` is missing once its owner has removed it.
 * `unnamed` says that the item goes by the challenge's title.
 */
export function journalOf(participation, challenge, entries) {
  const items = new Map(challenge?.items.map((item) => [item.id, item]));
  const isRepeated = participation.unavailable === 'removed' && isKeptAsRun(participation);
  const runs = [...participation.runs.slice(0, isRepeated ? -1 : undefined), participation];

  function linesOf(run, number) {
    const ticks = Object.entries(ticksWithKeptNotes(run)).flatMap(([itemId, tick]) => {
      // A counted item's entries stand for it, and a note that only outlasted a restart stays with its own run.
      const done =
        (tick.done && isTickedByHand(kindNamed(totalOf(run, itemId).kind))) || Boolean(tick.formerDay);
      const isNew = tick.note !== (runs[number - 1]?.ticks?.[itemId]?.note ?? '');
      const note = isNew ? tick.note : '';
      if (!done && !note && !tick.photoId) return [];
      return {
        ...tick,
        key: `${number}/${itemId}`,
        itemId,
        done,
        day: done ? (tick.formerDay ?? tick.day) : null,
        note,
      };
    });
    const logged = listedEntries(participation, entries, run === participation ? undefined : number).map(
      (entry) => ({
        ...entry,
        key: entry.id,
        entry,
      }),
    );
    const misses = Object.entries(run.misses ?? {}).map(([day, { note }]) => ({
      key: `${number}/${day}`,
      day,
      note,
      missed: true,
    }));
    const lines = [...ticks, ...logged, ...misses].map((line) => ({
      ...line,
      run: number,
      item: items.get(line.itemId),
      unnamed: goesByTitle(items.get(line.itemId), challenge),
    }));
    const dayOf = ({ day }) => day ?? '';
    const inOrder = (a, b) =>
      Number(dayOf(a) > dayOf(b)) - Number(dayOf(a) < dayOf(b)) ||
      (a.item?.order ?? -1) - (b.item?.order ?? -1);
    return lines.sort(inOrder);
  }

  return runs.flatMap(linesOf).reverse();
}

/** The present run's first and last photo, or null with fewer than two. */
export function firstAndLastPhotos(journal, participation) {
  const lines = journal.filter(
    ({ run, photoId, day }) => photoId && day && run === participation.runs.length,
  );
  return lines.length > 1 ? [lines.at(-1), lines[0]] : null;
}
