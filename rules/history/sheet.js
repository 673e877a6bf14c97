import Papa from 'papaparse';
import { trimText } from '../text.js';
import { isWeekdayName, readDate } from './dates.js';
import { readValue } from './values.js';

const DELIMITERS = [',', ';', '\t', '|'];

/** Enough rows to tell a file's separator and its columns by. */
const SAMPLE_ROWS = 200;

const HEADINGS = {
  date: /^(?:calendar|start|completion|log)?(?:date|day|datum|fecha|data|jour|when|timestamp)/,
  name: /^(?:habit|challenge|activity|task|goal)(?:name|title)?$/,
  note: /^(?:notes?|comments?|commenttext|remarks?|memo|notiz(?:en)?|notas?|commentaires?)$/,
  ignored: /^habit(?:description|category)$/,
  counter: /^(?:day|week)(?:no|number)?$/,
};

const isHeading = (role, cell = '') => HEADINGS[role].test(cell.toLowerCase().replace(/[^a-z]/g, ''));

const parse = (text, options) => Papa.parse(text, { newline: '\n', ...options });

const countIn = (rows, test) => rows.filter(test).length;

const widthOf = (rows) => rows.reduce((most, { cells }) => Math.max(most, cells.length), 0);

const best = (candidates, score) =>
  candidates.reduce((leader, each) => (score(each) > score(leader) ? each : leader));

/** The filled rows, each with the `number` that a spreadsheet shows for it. */
function rowsOf(text, options) {
  const { data, errors } = parse(text, options);
  const rows = data.map((cells, index) => ({ number: index + 1, cells: cells.map(trimText) }));
  const isFilled = ({ cells }) => cells.some(Boolean) && !/^(?:sep=|```)/i.test(cells[0]);
  return { rows: rows.filter(isFilled), openQuoteRow: errors.find(({ type }) => type === 'Quotes')?.row + 1 };
}

/** A title above the header misleads a guess by counting, so the separator is the one that sets dates apart. */
const delimiterOf = (text) =>
  best(DELIMITERS, (delimiter) => {
    const { rows } = rowsOf(text, { delimiter, preview: SAMPLE_ROWS });
    const isSetApart = (cell) =>
      readDate(cell, { serials: true }) && !DELIMITERS.slice(1).some((each) => cell.includes(each));
    return countIn(rows, ({ cells }) => cells.length > 1 && cells.some(isSetApart));
  });

/** Whole numbers that only rise or only fall, as in a sheet's "Day 1, 2, 3". */
function isNumbering(cells) {
  const steps = cells.slice(1).map((cell, index) => cell - cells[index]);
  return (
    cells.every((cell) => /^\d+$/.test(cell)) && [1, -1].some((way) => steps.every((step) => step * way >= 0))
  );
}

function roleOf(heading, cells) {
  const named = ['name', 'note', 'ignored'].find((role) => isHeading(role, heading));
  if (named) return named;
  if (cells.every(isWeekdayName) || (isHeading('counter', heading) && isNumbering(cells))) return 'ignored';
  const values = countIn(
    cells,
    (cell) => /^\P{L}*$/u.test(cell) || !readValue(cell, { decimal: '.' }).problem,
  );
  return values * 2 >= cells.length ? 'value' : 'note';
}

/**
 * Finds the table in a CSV text: its `title`, `header`, `rows`, `dateColumn` and other `columns`, each
 * `{ index, heading, role }`. Null if no column holds dates.
 */
export function findSheet(raw) {
  const text = raw.replace(/\r\n?/g, '\n');
  const { rows, openQuoteRow } = rowsOf(text, { delimiter: delimiterOf(text) });
  const sample = rows.slice(0, SAMPLE_ROWS);
  const indexes = Array.from({ length: widthOf(sample) }, (_, index) => index);
  if (indexes.length === 0) return null;

  const isNamed = indexes.map((index) => sample.some(({ cells }) => isHeading('date', cells[index])));
  const dateIn = ({ cells }, index) => readDate(cells[index] ?? '', { serials: isNamed[index] });
  const scores = indexes.map(
    (index) => countIn(sample, (row) => dateIn(row, index)) * (isNamed[index] ? 2 : 1),
  );
  const dateColumn = best(indexes, (index) => scores[index]);
  if (scores[dateColumn] === 0) return null;

  const firstDated = rows.findIndex((row) => dateIn(row, dateColumn));
  const named = rows.slice(0, firstDated).findLastIndex(({ cells }) => isHeading('date', cells[dateColumn]));
  const headerAt = named === -1 ? firstDated - 1 : named;
  const header = rows[headerAt]?.cells ?? [];
  const body = rows.slice(headerAt + 1).filter(({ cells }) => String(cells) !== String(header));
  const filledIn = (index) => body.map(({ cells }) => cells[index]).filter(Boolean);

  return {
    title: headerAt > 0 ? rows[0].cells.find(Boolean) : undefined,
    header,
    openQuoteRow,
    dateColumn,
    rows: body.map((row) => ({ ...row, date: dateIn(row, dateColumn) })),
    columns: indexes
      .filter((index) => index !== dateColumn)
      .map((index) => ({
        index,
        heading: header[index] ?? '',
        role: roleOf(header[index], filledIn(index).slice(0, SAMPLE_ROWS)),
      })),
  };
}
