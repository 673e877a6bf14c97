import { setImmediate as letOthersIn } from 'node:timers/promises';
import { takesEntries } from '#rules/challenge/kinds';
import { listParticipationsIn } from '../store/participations.js';
import { parseRecord } from '../store/records.js';

const RECORDS_AT_ONCE = 50;

/** For each item, the ticks or entries that all members together have on it in their present runs. */
export async function countTicks(db, { id, items }) {
  const counts = items.map((item) => ({ itemId: item.id, ticks: 0 }));
  for (let after = ''; after !== undefined; await letOthersIn()) {
    const rows = await listParticipationsIn(db, id, { after, limit: RECORDS_AT_ONCE });
    for (const { ticks, totals } of rows.map(parseRecord)) {
      for (const [index, item] of items.entries()) {
        counts[index].ticks += Number(
          (takesEntries(item) ? totals?.[item.id]?.entries : ticks[item.id]?.done) ?? 0,
        );
      }
    }
    after = rows[RECORDS_AT_ONCE - 1]?.userId;
  }
  return counts;
}
