import { PostgresAdapter, PostgresQueryCompiler, sql } from 'kysely';
import pg from 'pg';
import { DatabaseUnavailable } from '../errors.js';
import { createCompiler, EVERYONE } from './query.js';

const ATTEMPTS = 3;

// Two scopes took the same unique value at once, or deadlocked. A second attempt sees the winner's row.
const LOST_RACE = ['23505', '40P01'];

// Connection faults, exhausted resources, shutdowns, and a server that has become a read-only standby.
const PASSING_FAULT = /^(08|53|57|58|25006|25P03)/;

const compile = createCompiler({
  Adapter: PostgresAdapter,
  QueryCompiler: PostgresQueryCompiler,
  expressions: {
    embedded: false,
    elementsOf: (list) => sql`json_array_elements_text(${list}::json)`,
    rowsOf: (lists) => sql`json_array_elements(${lists}::json)`,
    numberIn: (json, key) => sql`(${json}::json ->> ${sql.lit(key)})::bigint`,
    contains: (text, part) => sql`strpos(${text}, ${part}) > 0`,
  },
});

/** PostgreSQL, which several processes may share. See `openDatabase` for what it offers. */
export function openPostgres(connectionString, { logError }) {
  const types = new pg.TypeOverrides();
  types.setTypeParser(pg.types.builtins.INT8, Number);
  const pool = new pg.Pool({
    connectionString,
    types,
    keepAlive: true,
    connectionTimeoutMillis: 5000,
    query_timeout: 30_000,
    // A process that hangs inside a transaction must not hold its locks for ever.
    idle_in_transaction_session_timeout: 30_000,
  });
  const report = (error) => logError(new DatabaseUnavailable(error));
  pool.on('error', report);

  async function withClient(work) {
    const client = await pool.connect().catch((error) => Promise.reject(new DatabaseUnavailable(error)));
    let broken = false;
    client.on('error', report);
    try {
      return await work(client);
    } catch (error) {
      broken = error instanceof DatabaseUnavailable;
      throw error;
    } finally {
      client.off('error', report).release(broken);
    }
  }

  const transaction = (begin, work) =>
    withClient(async (client) => {
      try {
        await send(client, begin);
        const result = await work(createSession(client));
        await send(client, 'commit');
        return result;
      } catch (error) {
        if (!(error instanceof DatabaseUnavailable)) await send(client, 'rollback');
        throw error;
      }
    });

  async function write(scope, work) {
    for (let attempt = 1; ; attempt++) {
      try {
        return await transaction(`begin isolation level read committed; ${lockFor(scope)}`, work);
      } catch (error) {
        if (attempt === ATTEMPTS || !LOST_RACE.includes(error.code)) throw error;
      }
    }
  }

  return {
    first: (declared, values) => withClient((client) => createSession(client).first(declared, values)),
    all: (declared, values) => withClient((client) => createSession(client).all(declared, values)),
    snapshot: (work) => transaction('begin isolation level repeatable read read only', work),
    write,
    close: () => pool.end(),
  };
}

/** Writes of one scope queue behind each other, and a write for everyone waits for all of them. */
function lockFor(scope) {
  const site = '1, hashtext(current_schema())';
  if (scope === EVERYONE) return `select pg_advisory_xact_lock(${site})`;
  const own = `2, hashtext(${pg.escapeLiteral(scope)})`;
  return `select pg_advisory_xact_lock_shared(${site}); select pg_advisory_xact_lock(${own})`;
}

async function send(client, request) {
  try {
    return await client.query(request);
  } catch (error) {
    const refused = error instanceof pg.DatabaseError && !PASSING_FAULT.test(error.code);
    throw refused ? error : new DatabaseUnavailable(error);
  }
}

function createSession(client) {
  const execute = (declared, values) => {
    const { name, text, bind } = compile(declared);
    return send(client, { name, text, values: bind(values) });
  };
  return {
    first: async (declared, values) => (await execute(declared, values)).rows[0],
    all: async (declared, values) => (await execute(declared, values)).rows,
    run: async (declared, values) => (await execute(declared, values)).rowCount,
  };
}
