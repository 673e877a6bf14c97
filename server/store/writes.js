// The ids of writes that have been applied. A `routine` write is one that merges by its own time, and so
// can undo nothing later even once its id is forgotten. Those are counted apart, and never crowd out the rest.
import { columnsOf, query } from '../db/query.js';

export const WRITE_IDS_KEPT = 5000;

// Trimming sorts all of a member's ids, so it is left to the odd write, and takes more than have come since.
const CHANCE_OF_TRIM = 1 / 250;
const TRIMMED_AT_ONCE = 1000;

const insert = query((db, $) =>
  db
    .insertInto('writes')
    .values(columnsOf($, 'userId', 'writeId', 'routine', 'arrivedAt'))
    .onConflict((on) => on.doNothing()),
);

const deleteOldest = query((db, $) => {
  const surplus = db
    .selectFrom('writes')
    .select('writeId')
    .where('userId', '=', $.userId)
    .where('routine', '=', $.routine)
    .orderBy('arrivedAt', 'desc')
    .limit(TRIMMED_AT_ONCE)
    .offset(WRITE_IDS_KEPT);
  return db.deleteFrom('writes').where('userId', '=', $.userId).where('writeId', 'in', surplus);
});

/** False when this write, `{ userId, writeId, routine, arrivedAt }`, has been applied before. */
export async function claimWrite(tx, write) {
  const isNew = (await tx.run(insert, write)) > 0;
  if (Math.random() < CHANCE_OF_TRIM) await tx.run(deleteOldest, write);
  return isNew;
}
