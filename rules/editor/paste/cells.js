import Papa from 'papaparse';
import { toOneLine } from '../../text.js';
import { isTickedBox } from './markers.js';

const TICK_BOX =
  /^(?:(?:- )?\[[ xX]?\]|[-–—]+|:(?:x|[a-z_]{0,20}(?:check|square)[a-z_]{0,20}):|[☐☑☒✓✔✗✘✅❌⬜⬛🔲🔳◻□][\ufe0e\ufe0f]?)$/u;

const TRUTH = /^(?:true|false|yes|no)$/i;

/** The columns in which a filled cell passes `test`. */
function columnsWith(rows, test) {
  const columns = new Set();
  for (const cells of rows) {
    cells.forEach((cell, column) => cell.trim() && test(cell.trim()) && columns.add(column));
  }
  return columns;
}

/** A spreadsheet copies a column of boxes as TRUE and FALSE, and people write yes and no. Among other words, those are words. */
export function withTruthsAsBoxes(rows) {
  const worded = columnsWith(rows, (cell) => !TRUTH.test(cell));
  const boxOf = (cell) => cell.replace(/true|yes/i, '☑').replace(/false|no/i, '☐');
  return rows.map((cells) => cells.map((cell, column) => (worded.has(column) ? cell : boxOf(cell))));
}

/** A dash only fills an empty cell. */
const isBox = (cell) => TICK_BOX.test(cell.trim()) && !/^[-–—]+$/.test(cell.trim());

/** Whether each row is done. Of several columns of boxes any could be the one that says so, so all must. */
export function tickedRows(rows) {
  const columns = [...columnsWith(rows, isBox)];
  const isTicked = (cell = '') => isBox(cell) && isTickedBox(cell);
  return rows.map((cells) => columns.length > 0 && columns.every((column) => isTicked(cells[column])));
}

/** A row's cells as one item, without those that are empty or only a box to tick. */
export const joinCells = (cells) =>
  cells
    .map(toOneLine)
    .filter((cell) => cell && !TICK_BOX.test(cell))
    .join(' – ');

export const tableCells = (row) => row.split(/(?<!\\)\|/).map((cell) => cell.replaceAll('\\|', '|'));

export const isTableRule = (text) => /^[\s|:+-]+$/.test(text) && text.includes('|') && text.includes('-');

const parseTabs = (text) => Papa.parse(text, { delimiter: '\t', newline: '\n' });

/** The most lines that one quoted cell may span. */
const LONGEST_CELL = 20;

/** The rows of text copied from a spreadsheet. A quotation mark that opens no cell is part of the words. */
export function spreadsheetRows(lines) {
  const rows = [];
  for (let index = 0; index < lines.length;) {
    const span = quotedSpan(lines, index);
    const quoted = span > 0 && parseTabs(lines.slice(index, index + span).join('\n'));
    const sound = quoted && quoted.errors.length === 0 && quoted.data.length === 1;
    rows.push(sound ? quoted.data[0] : lines[index].split('\t'));
    index += sound ? span : 1;
  }
  return rows;
}

/** How many lines, from `start`, it takes to close every quotation mark; 0 if none opens a cell or one stays open. */
function quotedSpan(lines, start) {
  if (!/(?:^|\t)"/.test(lines[start])) return 0;
  let marks = 0;
  for (const [offset, line] of lines.slice(start, start + LONGEST_CELL).entries()) {
    marks += line.split('"').length - 1;
    if (marks % 2 === 0) return offset + 1;
  }
  return 0;
}

/** One column has no tabs, but still quotes a cell that holds a line break or a quotation mark. */
export const hasQuotedCell = (lines) =>
  lines.some((line, index) => {
    const span = line.startsWith('"') ? quotedSpan(lines, index) : 0;
    return span > 0 && lines[index + span - 1].endsWith('"') && (span > 1 || line.includes('""'));
  });

/** True when a column holds only numbers, dates or boxes, under a name in the first row. */
export function hasHeaderRow([first, ...rest]) {
  const isValue = (cell) => /^[\d\s./:-]+$/.test(cell) || TICK_BOX.test(cell) || TRUTH.test(cell);
  const valued = columnsWith(rest, isValue);
  const worded = columnsWith(rest, (cell) => !isValue(cell));
  const namesValues = (name, column) =>
    /^[\p{L}#]\D*$/u.test(name) && !isValue(name) && valued.has(column) && !worded.has(column);
  return rest.length > 1 && first.some(namesValues);
}
