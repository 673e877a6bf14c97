import { DummyDriver, Kysely, sql } from 'kysely';

/** The scope of a write that may touch any member's records, and so runs alone. */
export const EVERYONE = Symbol('everyone');

export class Slot {
  constructor(name) {
    this.name = name;
  }
}

const slots = new Proxy({}, { get: (_, name) => sql.val(new Slot(name)) });

/**
 * Declares a query, which is built and compiled once for each engine. `build` gets Kysely, an object whose
 * every property stands for the value of that name, and the few expressions in which the engines differ.
 */
export const query = (build) => ({ build });

/** An upsert's `set` for these columns. */
export const fromExcluded = (...columns) =>
  Object.fromEntries(columns.map((column) => [column, sql.ref(`excluded.${column}`)]));

/** The slots of these columns, for `values` or `set`. */
export const columnsOf = (values, ...columns) =>
  Object.fromEntries(columns.map((column) => [column, values[column]]));

/** Gives a function from a declared query to its `{ name, text, bind }` in one engine's dialect. */
export function createCompiler({ Adapter, QueryCompiler, expressions }) {
  const builder = new Kysely({
    dialect: {
      createAdapter: () => new Adapter(),
      createDriver: () => new DummyDriver(),
      createQueryCompiler: () => new QueryCompiler(),
    },
  });
  const known = new WeakMap();
  let count = 0;

  return function compile(declared) {
    if (!known.has(declared)) {
      const { sql: text, parameters } = declared.build(builder, slots, expressions).compile(builder);
      const bind = (values) =>
        parameters.map((each) => toStorable(each instanceof Slot ? values[each.name] : each));
      known.set(declared, { name: `q${++count}`, text, bind });
    }
    return known.get(declared);
  };
}

// libsql aborts the process on a boolean, and cuts a string short at a NUL.
function toStorable(value) {
  switch (typeof value) {
    case 'string':
      if (value.includes('\0')) throw new TypeError('A NUL cannot be stored.');
      return value;
    case 'number':
      return value;
    case 'boolean':
      return Number(value);
    case 'object':
      return value === null || Buffer.isBuffer(value) ? value : JSON.stringify(value);
    default:
      throw new TypeError(`A query was given ${typeof value} for one of its values.`);
  }
}
