import Papa from 'papaparse';
import { LIMITS } from '../../limits.js';
import { trimText } from '../../text.js';
import { readDate } from './dates.js';
import { Unreadable } from './questions.js';

const DELIMITERS = [',', ';', '\t', '|'];
const MOST_COLUMNS = 250;
const LONGEST_WORD = 60;

/** Enough rows to tell a file's separator and its columns by. */
export const SAMPLE_ROWS = 200;

export const countIn = (list, test) => list.filter(test).length;

const widthOf = (rows) => rows.reduce((most, { cells }) => Math.max(most, cells.length), 0);

export const indexesOf = (rows) => Array.from({ length: widthOf(rows) }, (_, index) => index);

export const filledIn = (rows, index) => rows.map(({ cells }) => cells[index]).filter(Boolean);

/** The first with the highest score. */
export function best(candidates, score) {
  const scores = candidates.map(score);
  return candidates[scores.indexOf(Math.max(...scores))];
}

/** Short cells may be words that are looked up, so their accents are spelt one way. */
const tidy = (cell) => trimText(cell.length <= LONGEST_WORD ? cell.normalize('NFC') : cell);

function parse(text, options) {
  const { data, errors } = Papa.parse(text, { newline: '\n', ...options });
  const rows = data.map((cells, index) => ({ number: index + 1, cells: cells.map(tidy) }));
  const isFilled = ({ cells }) => cells.some(Boolean) && !/^(?:sep=|```)/i.test(cells[0]);
  return { rows: rows.filter(isFilled), openQuoteRow: errors.find(({ type }) => type === 'Quotes')?.row + 1 };
}

/** A title above the header misleads Papa's guess, which is left for a file where no separator sets dates apart. */
function delimiterOf(text) {
  const isSetApart = (cell) =>
    readDate(cell, { serials: true }) && !DELIMITERS.slice(1).some((each) => cell.includes(each));
  function datedRowsWith(delimiter) {
    const { rows } = parse(text, { delimiter, preview: SAMPLE_ROWS });
    return countIn(rows, ({ cells }) => cells.length > 1 && cells.some(isSetApart));
  }
  const delimiter = best(DELIMITERS, datedRowsWith);
  return datedRowsWith(delimiter) > 0 ? delimiter : undefined;
}

/** A CSV text's filled rows, each with its `cells` and the `number` that a spreadsheet shows for it. */
export function readRows(raw) {
  if (raw.length > LIMITS.historyBytes) throw new Unreadable('A history can be at most 10 MB.');
  if (/[\0\ufffd]/.test(raw))
    throw new Unreadable('This is not UTF-8 text. Save it as “CSV UTF-8”, and try again.');
  const text = raw.replace(/\r\n?/g, '\n').replace(/\n$/, '');
  const { rows, openQuoteRow } = parse(text, { delimiter: delimiterOf(text) });
  if (openQuoteRow) throw new Unreadable(`Row ${openQuoteRow} has a quotation mark that is never closed.`);
  if (widthOf(rows) > MOST_COLUMNS)
    throw new Unreadable(`A history can have at most ${MOST_COLUMNS} columns.`);
  return rows;
}

/** "Running" and "running." name one thing. */
export const nameKey = (cell = '') => cell.normalize('NFKC').toLowerCase().replace(/\.$/, '');
