import { entriesOf } from '#/stores/sync/tables';
import { idWithin, stemOf } from './core/importedIds';

function byDay(entries) {
  const days = new Map();
  for (const entry of entries) {
    if (!days.has(entry.day)) days.set(entry.day, []);
    days.get(entry.day).push(entry);
  }
  return days;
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
export function findDifferences(rows, { challengeId, itemId }, records) {
  const mine = entriesOf(records, challengeId).filter((entry) => entry.itemId === itemId && !entry.undone);
  const [heldOn, stems] = [byDay(mine), new Set(mine.map(({ id }) => stemOf(id)))];
  const stemFor = ({ source }) => stemOf(idWithin(challengeId, source));
  return [...byDay(rows)].flatMap(([day, ofDay]) => {
    const held = heldOn.get(day) ?? [];
    if (unequal(ofDay, held).some((left) => left.length === 0)) return [];
    const own = ofDay.map(stemFor);
    const [strange, spare] = unequal(
      ofDay.filter((_, at) => !stems.has(own[at])),
      held.filter(({ id }) => !own.includes(stemOf(id))),
    );
    return strange.slice(0, spare.length).map((row, at) => ({ row, entry: spare[at] }));
  });
}
