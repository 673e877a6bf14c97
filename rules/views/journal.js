import { formatAmount } from '../amounts.js';
import { goesByTitle } from '../challenge/items.js';
import { isTickedByHand, kindNamed, kindOf } from '../challenge/kinds.js';
import { isUndated } from '../plan/earlierTicks.js';
import { listedEntries } from '../tracking/entries.js';
import { ticksWithKeptNotes } from '../tracking/notes.js';
import { isKeptAsRun } from '../tracking/participation.js';
import { entryDays, totalOf } from '../tracking/totals.js';
import { dimensionOf } from '../units.js';

/**
 * Everything that a member did or wrote in a challenge, the latest run first and within it the latest day. Each
 * line is `{ key, run, itemId, item, day, note, photoId }`, with its `entry` or its tick's `done` and `skipped`.
 * A day that the member said they `missed` has no item.
 * `day` is null for what is not done, and `item` is missing once its owner has removed it. The owner's own line
 * then has the `formerItem`, with its `text` and any `unit`.
 * `unnamed` says that the item needs no naming, and `undated` that its true day is not known.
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
        undated: tick.done && isUndated(run, tick.day),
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
      formerItem: participation.ticks[line.itemId]?.formerItem,
      unnamed: items.size === 1 || goesByTitle(items.get(line.itemId), challenge),
    }));
    const dayOf = ({ day }) => day ?? '';
    const inOrder = (a, b) =>
      Number(dayOf(a) > dayOf(b)) - Number(dayOf(a) < dayOf(b)) ||
      (a.item?.order ?? -1) - (b.item?.order ?? -1);
    return lines.sort(inOrder);
  }

  return runs.flatMap(linesOf).reverse();
}

/** The top of the present run's journal, for which only the entries of its last `dayCount` days are put in order. */
export function latestLines(participation, challenge, entries, dayCount) {
  const lastDays = challenge.items.flatMap(({ id }) =>
    entryDays(totalOf(participation, id)).slice(-dayCount),
  );
  const [from = ''] = [...new Set(lastDays)].sort().slice(-dayCount);
  const recent = entries.filter(({ day }) => day >= from);
  return journalOf(participation, challenge, recent).filter(
    ({ run, day }) => day && run === participation.runs.length,
  );
}

/** A line's `title`, and the `note` beneath it. One of something goes by its note, as a book does by its name. */
export function wordsOfLine({ item, formerItem, entry, missed, note, unnamed }, region) {
  if (missed) return { title: 'Missed', note };
  const { text: name = 'An item that is no longer available', unit } = item ?? formerItem ?? {};
  const kind = kindOf(item ?? {});
  if (!entry || (item ? !kind.asksAmount : entry.amount === 1 && !unit)) return { title: name, note };
  if (entry.amount === 1 && note && !dimensionOf(unit) && kind.keeps !== 'latest') {
    const [title, ...rest] = note.split('\n');
    return { title, note: rest.join('\n').trim() };
  }
  const amount = (shown) =>
    entry.amount === 0 && kind.isCeiling ? 'None' : formatAmount(entry.amount, shown, region);
  if (item && unnamed) return { title: amount(unit), note };
  const namesUnit = unit && !dimensionOf(unit) && name.toLowerCase().includes(unit.toLowerCase());
  return { title: `${name}: ${amount(namesUnit ? '' : unit)}`, note };
}

/** The present run's first and last photo, or null with fewer than two. */
export function firstAndLastPhotos(journal, participation) {
  const lines = journal.filter(
    ({ run, photoId, day }) => photoId && day && run === participation.runs.length,
  );
  return lines.length > 1 ? [lines.at(-1), lines[0]] : null;
}
