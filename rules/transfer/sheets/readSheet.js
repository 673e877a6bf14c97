import { withRoles } from './columns.js';
import { settleOrder } from './dates.js';
import { gather } from './gather.js';
import { checkLoopHeadings, isFromLoop } from './loop.js';
import { askerOf, Unreadable } from './questions.js';
import { readRows } from './rows.js';
import { findTables } from './tables.js';
import { settleDecimal } from './values.js';
import { settleWords } from './words.js';

/**
 * Reads a CSV history: a row for each check-in, or a column for each habit. Gives `challenges`, each
 * `{ title, entries: [{ day, amount, note }] }` with the oldest first, their `units`, and `problems` as sentences.
 * Where the file could mean two things it guesses neither: `question` is then `{ option, choices }`, and the
 * answer comes back as that option. `name` is for a history that the file does not name, and `isLoop` says that
 * it is from Loop Habit Tracker. Nothing is done on a day after `today`.
 */
export function readHistory(text, { name, isLoop, today, ...answers } = {}) {
  try {
    return readSheet(readRows(text), { name, isLoop, today, ask: askerOf(answers) });
  } catch (error) {
    if (!(error instanceof Unreadable)) throw error;
    return { challenges: [], problems: [error.message], units: [], question: error.question };
  }
}

const datedIn = ({ rows }) => rows.filter(({ date }) => date);

function valuesIn(table) {
  const columns = table.columns.filter(({ role }) => role === 'value');
  return datedIn(table).flatMap(({ number, cells }) =>
    columns.map(({ index }) => ({ number, cell: cells[index] ?? '' })),
  );
}

function readSheet(rows, options) {
  const { name = '', ask } = options;
  const found = findTables(rows, ask);
  const order = settleOrder(found.tables.flatMap(datedIn), ask);
  const tables = found.tables.map((table) => {
    const dated = datedIn(table);
    return { ...table, columns: settleWords(withRoles(table.columns, dated), dated, ask) };
  });
  const values = tables.flatMap(valuesIn);
  const decimal = settleDecimal(values, ask);
  const isLoop = options.isLoop ?? isFromLoop(tables[0], values, name, ask);
  if (isLoop) checkLoopHeadings(tables[0]);

  const { histories, problems: rowProblems } = gather(tables, { ...options, order, decimal, isLoop });
  const problems = [...found.problems, ...rowProblems];
  return {
    challenges: histories.map(({ title, entries }) => ({ title, entries })),
    problems: histories.length + problems.length > 0 ? problems : ['No row has anything that was done.'],
    units: histories.map(({ unit }) => unit),
  };
}
