import { FIRST_CARDS, placeOnHome } from '@tracker/rules/views/homeOrder';
import { oneAtATime } from '../../utils/oneAtATime.js';
import { migrate } from './migrations.js';
import { change, SMALL_TABLES } from './tables.js';

/** Small enough that parsing one page does not hold up a tap. */
const PAGE_ROWS = 100;

const PARTLY_READ = {
  participations: PAGE_ROWS,
  challenges: PAGE_ROWS,
  entries: PAGE_ROWS * 10,
  deletions: PAGE_ROWS * 10,
};

const onHome = (column, condition, range) => `(
  SELECT ${column} FROM records WHERE account = (SELECT account FROM me) AND home_rank IS NOT NULL
  AND ${condition} ORDER BY home_rank ${range})`;

const firstIds = (condition) => `SELECT id FROM ${onHome('id', condition, `LIMIT ${FIRST_CARDS}`)}`;
const nextRank = (condition) => onHome('home_rank', condition, `LIMIT 1 OFFSET ${FIRST_CARDS}`);

const MAY_NEED_CARD = 'card_day <= (SELECT day FROM today)';

// Everything that the first screen needs, in one statement, whatever the size of the account.
// For `lists.unread`, see `arrangeHome` in rules/views/homeOrder.js.
const READ_FIRST = `
  WITH me AS (SELECT json ->> 'accountId' AS account FROM device WHERE key = 'session'),
  today AS (SELECT ? AS day),
  wanted AS (
    ${firstIds(MAY_NEED_CARD)}
    UNION ${firstIds('true')}
    UNION SELECT json ->> 'challengeId' FROM queue WHERE account IN me
    UNION SELECT value FROM json_each(
      (SELECT json FROM records WHERE account IN me AND kind = 'lists' AND id = 'forYou')))
  SELECT 'device' AS kind, key AS id, json FROM device
  UNION ALL SELECT 'lists', 'unread', json_object('card', ${nextRank(MAY_NEED_CARD)}, 'any', ${nextRank('true')})
  UNION ALL SELECT 'queue', position, json FROM queue WHERE account IN me
  UNION ALL SELECT kind, id, json FROM records WHERE account IN me
    AND kind IN (${SMALL_TABLES.map((table) => `'${table}'`)}, 'kept')
  UNION ALL SELECT kind, id, json FROM records WHERE account IN me
    AND kind IN ('challenges', 'participations') AND id IN wanted
  UNION ALL SELECT kind, id, json FROM records WHERE account IN me AND kind = 'entries'
    AND id IN (SELECT (json ->> 'challengeId') || '/' || (json ->> 'recordId') FROM queue WHERE account IN me
      UNION ALL SELECT (queue.json ->> 'challengeId') || '/' || (value ->> 'id')
      FROM queue, json_each(queue.json, '$.body.entries') WHERE account IN me)`;

const toChange = ({ kind, id, json }) => change(kind, id, JSON.parse(json));

function toRow({ table, id, record }) {
  const place = table === 'participations' ? placeOnHome(record) : null;
  return [table, id, record, place?.rank, place?.cardDay];
}

async function prepare(db) {
  await db.execAsync('PRAGMA synchronous = FULL; PRAGMA temp_store = MEMORY');
  await migrate(db);
  return db;
}

/** The device's SQLite file. Overlapping transactions undo each other there, so all statements take turns. */
export function createStorage(openDatabase, today) {
  const inTurn = oneAtATime();
  let database;

  const run = (task) =>
    inTurn(async () => {
      database ??= await prepare(await openDatabase());
      return task(database);
    });

  const transact = (task) => run((db) => db.withTransactionAsync(() => task(db)));

  const putSession = (db, session) =>
    db.runAsync(`INSERT OR REPLACE INTO device VALUES ('session', ?)`, [JSON.stringify(session)]);

  async function eraseAccount(db, account) {
    await db.runAsync('DELETE FROM records WHERE account = ?', [account]);
    await db.runAsync('DELETE FROM queue WHERE account = ?', [account]);
  }

  async function putRecords(db, account, changes) {
    const present = changes.filter(({ record }) => record !== null);
    const absent = changes.filter(({ record }) => record === null);
    for (let start = 0; start < present.length; start += PAGE_ROWS) {
      const rows = present.slice(start, start + PAGE_ROWS).map(toRow);
      await db.runAsync(
        `INSERT OR REPLACE INTO records (account, kind, id, json, home_rank, card_day)
         SELECT ?, value ->> 0, value ->> 1, value -> 2, value ->> 3, value ->> 4 FROM json_each(?)`,
        [account, JSON.stringify(rows)],
      );
    }
    if (absent.length > 0) {
      await db.runAsync(
        `DELETE FROM records WHERE account = ?
         AND (kind, id) IN (SELECT value ->> 'table', value ->> 'id' FROM json_each(?))`,
        [account, JSON.stringify(absent)],
      );
    }
  }

  const dropWrites = (db, ids) =>
    db.runAsync('DELETE FROM queue WHERE id IN (SELECT value FROM json_each(?))', [JSON.stringify(ids)]);

  const putWritesFirst = (db, account, writes) =>
    db.runAsync(
      `INSERT OR REPLACE INTO queue
       SELECT (SELECT coalesce(min(position), 0) FROM queue) - ? + key, ?, value ->> 'id', value FROM json_each(?)`,
      [writes.length, account, JSON.stringify(writes)],
    );

  return {
    async readFirst() {
      const rows = (await run((db) => db.getAllAsync(READ_FIRST, [today()]))).map(toChange);
      const deviceRows = rows.filter(({ table }) => table === 'device');
      const queueRows = rows.filter(({ table }) => table === 'queue').sort((a, b) => a.id - b.id);
      return {
        ...Object.fromEntries(deviceRows.map(({ id, record }) => [id, record])),
        writes: queueRows.map(({ record }) => record),
        changes: rows.filter(({ table }) => table !== 'device' && table !== 'queue'),
      };
    },

    /** Some of the tables of which `readFirst` gives only a part. */
    async readRest(account, kinds) {
      const changes = [];
      for (const kind of kinds) {
        const pageRows = PARTLY_READ[kind];
        let rows;
        do {
          const parameters = [account, kind, rows?.at(-1).id ?? ''];
          rows = await run((db) =>
            db.getAllAsync(
              `SELECT kind, id, json FROM records WHERE account = ? AND kind = ? AND id > ?
               ORDER BY id LIMIT ${pageRows}`,
              parameters,
            ),
          );
          changes.push(...rows.map(toChange));
        } while (rows.length === pageRows);
      }
      return changes;
    },

    putSession: (session) => run((db) => putSession(db, session)),

    /** By this key the server knows the device again, so others' guesses at a password cannot lock it out. */
    async readDeviceKey() {
      const [row] = await run((db) => db.getAllAsync(`SELECT json FROM device WHERE key = 'deviceKey'`));
      return row && JSON.parse(row.json);
    },

    putDeviceKey: (deviceKey) =>
      run((db) =>
        db.runAsync(`INSERT OR REPLACE INTO device VALUES ('deviceKey', ?)`, [JSON.stringify(deviceKey)]),
      ),

    /**
     * Stores records, drops the writes whose effects they contain, and puts at the head of the queue those
     * whose effects they lack: together or not at all.
     */
    putRecords: (account, changes, { droppedIds = [], firstWrites = [] } = {}) =>
      transact(async (db) => {
        await putRecords(db, account, changes);
        if (droppedIds.length > 0) await dropWrites(db, droppedIds);
        if (firstWrites.length > 0) await putWritesFirst(db, account, firstWrites);
      }),

    putWrites: (account, writes) =>
      run((db) =>
        db.runAsync(
          `INSERT INTO queue (account, id, json) SELECT ?, value ->> 'id', value FROM json_each(?) WHERE true
           ON CONFLICT (id) DO UPDATE SET json = excluded.json`,
          [account, JSON.stringify(writes)],
        ),
      ),

    /** Those who have signed out here, and left unsent writes or drafts. */
    async readOtherAccounts(account) {
      const rows = await run((db) =>
        db.getAllAsync(
          `SELECT account FROM queue WHERE account <> ?1
           UNION SELECT account FROM records WHERE account < ?1
           UNION SELECT account FROM records WHERE account > ?1`,
          [account ?? ''],
        ),
      );
      return rows.map((row) => row.account);
    },

    erase: (account) => transact((db) => eraseAccount(db, account)),

    /** Sets who is signed in. Others' caches go; their unsent writes and drafts wait for their return. */
    switchAccount: (session, { profile, erase } = {}) =>
      transact(async (db) => {
        await putSession(db, session);
        await db.runAsync(`DELETE FROM records WHERE account IS NOT ? AND kind <> 'kept'`, [
          session.accountId,
        ]);
        await db.runAsync(`DELETE FROM queue WHERE account IS NOT ? AND json ->> 'sent'`, [
          session.accountId,
        ]);
        if (profile) await putRecords(db, session.accountId, [change('profile', 'me', profile)]);
        if (erase) await eraseAccount(db, erase);
      }),
  };
}
