import { quoted } from './questions.js';
import { filledIn } from './rows.js';
import { isMark } from './values.js';

export const DONE_OR_NOT = { done: 'Done', missed: 'Not done' };

const MEANINGS = {
  ...DONE_OR_NOT,
  allDone: 'Done, like every other word',
  notes: 'The column is only notes',
};

/** Beside one of these, an X may be a cross and not a tick. */
const TICK_OR_RING = /^[✓✔✅☑√vo○◯〇⭕]\ufe0f?$/iu;

/** The commonest first, each with the first row that has it. */
function unknownWordsIn(rows, index) {
  const words = new Map();
  for (const { number, cells } of rows) {
    const cell = cells[index] ?? '';
    const word = cell.toLowerCase();
    if (isMark(cell)) continue;
    if (!words.has(word)) words.set(word, { word, cell, number, count: 0 });
    words.get(word).count += 1;
  }
  return [...words.values()].sort((a, b) => b.count - a.count);
}

function settleColumn(column, rows, ask) {
  const meanings = new Map();
  const place = column.heading ? `under ${quoted(column.heading)}` : `in column ${column.number}`;
  const words = unknownWordsIn(rows, column.index);
  // Something else on every row, such as a book's title, is no mark.
  if (words.length > 2 && words.length === rows.length) return { ...column, role: 'note' };
  let answer;
  for (const { word, cell, number } of words) {
    if (answer !== 'allDone')
      answer = ask(`word ${word}`, `Row ${number}: what does ${quoted(cell)} mean ${place}?`, MEANINGS);
    if (answer === 'notes') return { ...column, role: 'note' };
    meanings.set(word, answer === 'missed' ? { amount: 0 } : { amount: 1, note: cell });
  }
  // One word for every tick says no more than the tick.
  const done = [...meanings].filter(([, { amount }]) => amount > 0);
  if (done.length === 1) meanings.set(done[0][0], { amount: 1 });
  return { ...column, role: 'value', meanings };
}

function isCrossMissed(columns, rows, ask) {
  const cells = columns.flatMap(({ role, index }) => (role === 'value' ? filledIn(rows, index) : []));
  const [cross, tick] = [/^x$/i, TICK_OR_RING].map((mark) => cells.find((cell) => mark.test(cell)));
  if (!cross || !tick) return false;
  const sentence = `This sheet has both ${quoted(tick)} and ${quoted(cross)}. What does ${quoted(cross)} mean?`;
  return ask('cross', sentence, DONE_OR_NOT) === 'missed';
}

/**
 * Has the member say what is meant by each word that could be done or not. Columns of `words` become notes or
 * values, and values may gain `meanings`: a Map from a word in lower case to its `{ amount, note }`.
 */
export function settleWords(columns, rows, ask) {
  const settled = columns.map((column) =>
    column.role === 'words' ? settleColumn(column, rows, ask) : column,
  );
  if (!isCrossMissed(settled, rows, ask)) return settled;
  return settled.map((column) => ({ ...column, meanings: new Map(column.meanings).set('x', { amount: 0 }) }));
}
