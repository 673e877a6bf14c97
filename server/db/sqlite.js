import { statSync } from 'node:fs';
import { sql, SqliteAdapter, SqliteQueryCompiler } from 'kysely';
import Database from 'libsql';
import { DatabaseUnavailable } from '../errors.js';
import { createGroupCommit } from './groupCommit.js';
import { fitLogLength } from './logLength.js';
import { createCompiler, Slot } from './query.js';

// A savepoint's journal goes to a file once it is large: in memory, each statement walks the whole of it.
const PRAGMAS = `
  pragma busy_timeout = 5000;
  pragma journal_mode = wal;
  pragma journal_size_limit = 67108864;
  pragma synchronous = full;
  pragma foreign_keys = on;
  pragma secure_delete = on;
  pragma temp_store = file;
  pragma cache_size = -48000;
`;

const GIVE_ROOM_BACK = 'pragma auto_vacuum = full; vacuum; pragma wal_checkpoint(truncate)';

const PASSING_FAULT = /^SQLITE_(BUSY|LOCKED|FULL|IOERR|READONLY|CANTOPEN|NOMEM)/;

/** libsql takes about a microsecond to bind a value, so constants are written out, and a slot is bound once. */
class CompilerWithFewValues extends SqliteQueryCompiler {
  #names;

  compileQuery(...given) {
    this.#names = [];
    return super.compileQuery(...given);
  }

  appendValue(value) {
    if (!(value instanceof Slot)) return this.appendImmediateValue(value);
    if (!this.#names.includes(value.name)) {
      this.#names.push(value.name);
      this.addParameter(value);
    }
    this.append(`?${this.#names.indexOf(value.name) + 1}`);
  }
}

const compile = createCompiler({
  Adapter: SqliteAdapter,
  QueryCompiler: CompilerWithFewValues,
  expressions: {
    embedded: true,
    elementsOf: (list) => sql`json_each(${list})`,
    rowsOf: (lists) => sql`json_each(${lists})`,
    numberIn: (json, key) => sql`${json} ->> ${sql.lit(key)}`,
    contains: (text, part) => sql`instr(${text}, ${part}) > 0`,
  },
});

const classify = (error) => (PASSING_FAULT.test(error.code) ? new DatabaseUnavailable(error) : error);

/**
 * Gives a check that the files are still those of its first call. SQLite would go on writing to files that
 * have been removed, and all of that would be lost when it stops.
 */
function watchFiles(file) {
  let first;
  return () => {
    const found = [file, `${file}-wal`].map((each) => statSync(each, { throwIfNoEntry: false })?.ino).join();
    first ??= found;
    if (found !== first) throw new DatabaseUnavailable(new Error(`${file} has been removed or replaced.`));
  };
}

/** In the form that PostgreSQL reads, so that rows can go there as JSON. */
function* withBytesAsText(rows) {
  for (const row of rows) {
    for (const [name, value] of Object.entries(row))
      if (value instanceof ArrayBuffer) row[name] = `\\x${Buffer.from(value).toString('hex')}`;
    yield row;
  }
}

function refuse() {
  throw new DatabaseUnavailable(new Error('It has been closed.'));
}

/** A request whose client has gone can outlast the connection, and libsql aborts the process if that is used. */
const CLOSED = { exec: refuse, prepare: refuse, inTransaction: false };

/** The embedded database. See `openDatabase` for what it offers. */
export function openSqlite(file) {
  let connection = new Database(file);
  const exec = (text) => {
    try {
      connection.exec(text);
    } catch (error) {
      throw classify(error);
    }
  };
  exec(PRAGMAS);

  const prepared = new Map();
  const session = createSession(prepared, (text) => connection.prepare(text));
  const checkFiles = watchFiles(file);
  const fitLogTo = fitLogLength((pages) => exec(`pragma wal_autocheckpoint = ${pages}`));
  const groups = createGroupCommit({
    exec,
    inTransaction: () => connection.inTransaction,
    beforeCommit(writes) {
      checkFiles();
      fitLogTo(writes);
    },
    session,
  });
  const reader = {
    first: (declared, values) => groups.between(() => session.first(declared, values)),
    all: (declared, values) => groups.between(() => session.all(declared, values)),
  };

  return {
    ...reader,
    // Reads here wait for no I/O, so a run of them ends before the next group of writes can start.
    snapshot: (work) => work(reader),
    write: (_scope, work) => groups.write(work),
    /** From now on each commit gives the room that it frees back to the disk. A file is rewritten once for that. */
    giveRoomBack() {
      const [{ auto_vacuum: isSet }] = connection.prepare('pragma auto_vacuum').all();
      if (!isSet) exec(GIVE_ROOM_BACK);
    },
    copyTo: (target) => void connection.prepare('vacuum into ?').run([target]),
    everyRowOf: (table) => withBytesAsText(connection.prepare(`select * from "${table}"`).iterate()),
    async close() {
      await groups.drained();
      // libsql keeps the file open until its statements are collected, so the log is folded in here.
      exec('pragma wal_checkpoint(truncate)');
      connection.close();
      connection = CLOSED;
      prepared.clear();
    },
  };
}

/** `prepared` keeps each query's statement. */
function createSession(prepared, statementOf) {
  function prepare(declared) {
    const { text, bind } = compile(declared);
    const statement = statementOf(text);
    const columns = statement.columns().map(({ name }) => name);
    if (columns.length > 0) statement.raw();
    const toRow = (cells) => {
      const row = {};
      for (let index = 0; index < columns.length; index++) row[columns[index]] = cells[index];
      return row;
    };
    const entry = { statement, bind, toRow };
    prepared.set(declared, entry);
    return entry;
  }

  const method = (execute) => async (declared, values) => {
    try {
      const { statement, bind, toRow } = prepared.get(declared) ?? prepare(declared);
      return execute(statement, bind(values), toRow);
    } catch (error) {
      // libsql does not reset a statement that failed, and would run it again with its old values.
      prepared.delete(declared);
      throw classify(error);
    }
  };

  return {
    first: method((statement, values, toRow) => {
      const cells = statement.get(values);
      return cells && toRow(cells);
    }),
    all: method((statement, values, toRow) => statement.all(values).map(toRow)),
    run: method((statement, values) => statement.run(values).changes),
  };
}
