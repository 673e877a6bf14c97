import { sourceAt } from '@tracker/rules/transfer/fromHistory';
import { entriesOf } from '#/stores/sync/tables';
import { idWithin, stemOf } from './core/importedIds';

function grouped(entries, keyOf) {
  const groups = new Map();
  for (const entry of entries) {
    const key = keyOf(entry);
    if (!groups.has(key)) groups.set(key, []);
    groups.get(key).push(entry);
  }
  return groups;
}

const byDay = (entries) => grouped(entries, ({ day }) => day);

/** The element at `index`, taken out of `list`. Undefined for -1. */
const takeFrom = (list, index) => (index === -1 ? undefined : list.splice(index, 1)[0]);

const heldIn = (records, { challengeId, itemId }) =>
  entriesOf(records, challengeId).filter((entry) => entry.itemId === itemId && !entry.undone);

/** `rows` share a day and an amount. `noteOf` gives the note of the member's entry that came from a source. */
function renumbered(rows, heldCount, noteOf) {
  const free = Array.from({ length: rows.length + heldCount }, (_, at) => sourceAt(rows[0].source, at + 1));
  const notes = new Map(free.map((source) => [source, noteOf(source)]));
  return rows
    .map(
      ({ note }) =>
        note &&
        takeFrom(
          free,
          free.findIndex((source) => notes.get(source) === note),
        ),
    )
    .map((source, at) => [rows[at], source || free.shift()]);
}

/**
 * A row's source ends in its place among its equals, which moves when one of them is added or corrected. So a row
 * takes back the place of the entry that has its note.
 */
export function withHeldSources(rows, place, records) {
  const mine = heldIn(records, place);
  const [heldOn, notes] = [byDay(mine), new Map(mine.map(({ id, note }) => [stemOf(id), note]))];
  const noteOf = (source) => notes.get(stemOf(idWithin(place.challengeId, source)));
  const sources = new Map(
    [...grouped(rows, ({ source }) => sourceAt(source, 1)).values()].flatMap((equals) => {
      const heldCount = heldOn.get(equals[0].day)?.length ?? 0;
      return heldCount > 0 && heldCount + equals.length > 2 ? renumbered(equals, heldCount, noteOf) : [];
    }),
  );
  return rows.map((row) => (sources.has(row) ? { ...row, source: sources.get(row) } : row));
}

/** Those with the same note pair first, so that no figure goes to its neighbour. */
function paired(rows, entries) {
  const spare = [...entries];
  return rows
    .map((row) =>
      takeFrom(
        spare,
        spare.findIndex(({ note }) => note === row.note),
      ),
    )
    .map((entry, at) => ({ row: rows[at], entry: entry ?? spare.shift() }))
    .filter(({ entry }) => entry);
}

/** The `rows` and `held` entries that are left once equal amounts have paired off. */
function unequal(rows, all) {
  const held = [...all];
  const isUnpaired = ({ amount }) => {
    const index = held.findIndex((entry) => entry.amount === amount);
    return index === -1 || !held.splice(index, 1);
  };
  return [rows.filter(isUnpaired), held];
}

/**
 * Each `{ row, entry }` in which a sheet and the member's item give one day different figures. An entry that came
 * from this very row was corrected in the app, and is not among them.
 */
export function findDifferences(rows, place, records) {
  const mine = heldIn(records, place);
  const [heldOn, stems] = [byDay(mine), new Set(mine.map(({ id }) => stemOf(id)))];
  const stemFor = ({ source }) => stemOf(idWithin(place.challengeId, source));
  return [...byDay(rows)].flatMap(([day, ofDay]) => {
    const held = heldOn.get(day) ?? [];
    if (unequal(ofDay, held).some((left) => left.length === 0)) return [];
    const own = ofDay.map(stemFor);
    const [strange, spare] = unequal(
      ofDay.filter((_, at) => !stems.has(own[at])),
      held.filter(({ id }) => !own.includes(stemOf(id))),
    );
    return paired(strange, spare);
  });
}
