import { isDay } from '../../days.js';
import { quoted, Unreadable } from './questions.js';
import { indexesOf } from './rows.js';

const ONE_HABIT_HEADER = /^date,value,notes$/i;

const isLoopWord = (cell) => /^yes_(?:manual|auto)$/i.test(cell);

const isLoopValue = (cell) => /^(?:-1|\d+|no|skip|unknown)$/i.test(cell);

/** In Loop's file of all habits, every line ends with a comma. */
const isOfAllHabits = ({ header, rows }) =>
  header.at(-1) === '' && rows.every(({ cells }) => cells.at(-1) === '');

/** Loop puts the newest day first. Its file of one habit has a fixed header or, from earlier versions, none. */
function hasLoopLayout({ header, rows }) {
  const isOfOneHabit =
    header.length > 1 ? ONE_HABIT_HEADER.test(header.join()) : rows.every(({ cells }) => cells.length === 2);
  const isNewestFirst = rows.every(({ cells: [day] }, at) => isDay(day) && !(rows[at - 1]?.cells[0] <= day));
  return isNewestFirst && (isOfOneHabit || isOfAllHabits({ header, rows }));
}

/** The columns that would hold habits, whatever they are called. */
export const loopColumns = ({ header, rows }) =>
  ONE_HABIT_HEADER.test(header.join())
    ? [1]
    : indexesOf(rows).filter((index) => index > 0 && header[index] !== '');

/** Loop's own words settle it. A file of bare numbers needs two other signs, and with one the member is asked. */
export function isFromLoop(table, fileName, ask) {
  const values = table.rows.flatMap(({ number, cells }) =>
    loopColumns(table).map((index) => ({ number, cell: cells[index] ?? '' })),
  );
  const cells = values.map(({ cell }) => cell);
  if (cells.some(isLoopWord)) return true;
  if (!cells.every(isLoopValue)) return false;
  const signs = [
    hasLoopLayout(table),
    /^checkmarks/i.test(fileName),
    cells.some((cell) => /^(?:-1|unknown)$/i.test(cell)),
  ].filter(Boolean).length;
  const telling = values.find(({ cell }) => cell === '2' || cell >= 100);
  if (signs !== 1 || !telling) return signs > 1;
  const meaning = telling.cell === '2' ? 'a tick' : telling.cell / 1000;
  const sentence = `Row ${telling.number}: in a file from Loop, ${quoted(telling.cell)} means ${meaning}. Is this from Loop?`;
  return ask('source', sentence, { loop: 'It is from Loop', own: 'It is my own sheet' }) === 'loop';
}

/** Loop does not quote its headings, so a comma in one would move every later habit's days. */
export function checkLoopHeadings({ header, rows }) {
  const filledWidth = (cells) => cells.findLastIndex(Boolean) + 1;
  const isShort = ({ cells }) => filledWidth(cells) < filledWidth(header);
  if (ONE_HABIT_HEADER.test(header.join()) || !rows.every(isShort)) return;
  throw new Unreadable(
    'A habit’s name has a comma, so the headings do not line up with the columns. Choose Loop’s whole zip instead.',
  );
}
