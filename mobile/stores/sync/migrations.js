// Step N takes the device's file from format N - 1 to format N, which is kept in its `user_version`. A release
// that changes the tables or their JSON adds a step at the end. Never change one that has shipped.
const STEPS = [
  // `card_order` is an active participation's start time, by which Home sorts.
  `CREATE TABLE IF NOT EXISTS device (key TEXT PRIMARY KEY, json TEXT NOT NULL);
   CREATE TABLE IF NOT EXISTS records (
     account TEXT NOT NULL, kind TEXT NOT NULL, id TEXT NOT NULL, card_order TEXT, json TEXT NOT NULL,
     PRIMARY KEY (account, kind, id));
   CREATE INDEX IF NOT EXISTS records_cards ON records (account, card_order, id) WHERE card_order IS NOT NULL;
   CREATE TABLE IF NOT EXISTS queue (
     position INTEGER PRIMARY KEY, account TEXT NOT NULL, id TEXT NOT NULL UNIQUE, json TEXT NOT NULL);`,

  // Participations and challenges gain a blank plan, and each tick that waits to be sent gains a mark.
  // `home_rank` and `card_day` hold `rankOf` and `firstCardDay`, by which launch picks what to read first.
  `UPDATE records SET json = json_insert(json, '$.rhythm', NULL, '$.startOn', NULL, '$.pauses', json('{}'),
     '$.position', NULL, '$.dismissed', json('false'), '$.startedDay', NULL, '$.completedDay', NULL)
   WHERE kind = 'participations';
   UPDATE records SET json = json_insert(json, '$.rhythm', NULL, '$.startOn', NULL, '$.finishBy', NULL)
   WHERE kind = 'challenges';
   ALTER TABLE records ADD COLUMN home_rank REAL;
   ALTER TABLE records ADD COLUMN card_day TEXT;
   UPDATE records SET home_rank = -round((julianday(json ->> 'startedAt') - 2440587.5) * 86400000),
     card_day = iif(json ->> 'progress' = 100, '', date(json ->> 'finishBy', '+1 day'))
   WHERE card_order IS NOT NULL OR (kind = 'participations' AND json ->> 'unavailable' = 'removed');
   DROP INDEX records_cards;
   ALTER TABLE records DROP COLUMN card_order;
   CREATE INDEX records_home ON records (account, home_rank, card_day, id) WHERE home_rank IS NOT NULL;
   UPDATE queue SET json = json_set(json, '$.body.ticks', json((
     SELECT json_group_object(key, json(iif(value ->> 'done', json_set(value, '$.mark', substr(queue.id, 1, 8)), value)))
     FROM json_each(queue.json, '$.body.ticks'))))
   WHERE json -> '$.body.ticks' IS NOT NULL AND json ->> 'sent' IS NULL;`,
];

export const FORMAT = STEPS.length;

/** A step and its new number are one transaction, so a kill leaves the file whole in one format or the next. */
export async function migrate(db) {
  const [{ user_version: found }] = await db.getAllAsync('PRAGMA user_version');
  if (found > FORMAT) {
    const advice = 'A newer version of the app stored these challenges. Update the app to open them.';
    throw Object.assign(new Error(advice), { advice });
  }
  if (found === 0) await db.execAsync('PRAGMA journal_mode = WAL');
  for (let format = found + 1; format <= FORMAT; format += 1) {
    await db.withTransactionAsync(() =>
      db.execAsync(`${STEPS[format - 1]} PRAGMA user_version = ${format};`),
    );
  }
}
