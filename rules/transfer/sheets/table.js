import { lacksYear, readDate, whyNoDate } from './dates.js';
import { quoted, Unreadable } from './questions.js';
import { best, countIn, filledIn, indexesOf, SAMPLE_ROWS } from './rows.js';

const DATE_HEADING =
  /^(?:activity|calendar|start|completion|log)?(?:date|day|datum|fecha|data|jour|when|timestamp)/;

/** How far below a stray date, such as "Start date", the header is looked for. */
const MOST_ROWS_ABOVE = 10;

const isDateHeading = (cell = '') => DATE_HEADING.test(cell.toLowerCase().replace(/[^a-z]/g, ''));

function whyNoDates(sample, isNamed) {
  const cells = sample.flatMap((row) => row.cells.map((cell, index) => ({ ...row, cell, index })));
  const meant =
    cells.find(({ cell }) => lacksYear(cell)) ??
    cells.find(({ cell, index }) => (isNamed[index] ? /\d\D+\d/ : /^\d\d?\D+20\d\d$/).test(cell));
  return meant
    ? `Row ${meant.number}: ${quoted(meant.cell)} ${whyNoDate(meant.cell)}. Write each day in full, such as 2027-01-31.`
    : 'No column holds dates. A history needs one, with days such as 2027-01-31.';
}

/** The header is above the first date, unless a row soon after that looks more like one. -1 if there is none. */
function findHeader(rows, dateColumn, isDated) {
  const isNamed = (row) => isDateHeading(row?.cells[dateColumn]);
  const firstDated = rows.findIndex(isDated);
  const named = rows.slice(0, firstDated).findLastIndex(isNamed);
  const above = named === -1 ? firstDated - 1 : named;

  const headingsIn = (row) => countIn(row?.cells ?? [], (cell) => /^\p{L}/u.test(cell));
  const isBetter = (row) =>
    isNamed(row) === isNamed(rows[above])
      ? headingsIn(row) > 1 && headingsIn(rows[above]) <= 1
      : isNamed(row);
  const below = rows
    .slice(0, Math.min(firstDated + MOST_ROWS_ABOVE, rows.findLastIndex(isDated)))
    .findIndex((row, at) => at > firstDated && /^\D+$/.test(row.cells[dateColumn] ?? '') && isBetter(row));
  return below === -1 ? above : below;
}

/**
 * A sheet's `header`, the rows `above` it and the `rows` below, its `dateColumns`, and `dateIn(row, index)`.
 * A bare number is a day only in a column that is headed as dates.
 */
export function findTable(all) {
  const sample = all.slice(0, SAMPLE_ROWS);
  const isNamed = indexesOf(sample).map((index) => filledIn(sample, index).some(isDateHeading));
  const dateIn = ({ cells }, index) => readDate(cells[index] ?? '', { serials: isNamed[index] });
  const datesIn = (some, index) => countIn(some, (row) => dateIn(row, index));
  const main = best(indexesOf(sample), (index) => datesIn(sample, index) * (isNamed[index] ? 2 : 1));
  if (datesIn(sample, main) === 0) throw new Unreadable(whyNoDates(sample, isNamed));

  const headerAt = findHeader(sample, main, (row) => dateIn(row, main));
  const header = all[headerAt]?.cells ?? [];
  const rows = all
    .slice(headerAt + 1)
    .filter(({ cells }) => String(cells.filter(Boolean)) !== String(header.filter(Boolean)));
  if (rows.length > 1 && datesIn(sample, main) === 1 && countIn(rows[0].cells, (cell) => readDate(cell)) > 2)
    throw new Unreadable(
      `Row ${rows[0].number} has its dates side by side. A history needs a row for each day.`,
    );
  const second = header[main] && rows.find(({ cells }) => cells[main] === header[main]);
  if (second) throw new Unreadable(`Row ${second.number} begins another table. Give each a file of its own.`);

  function holdsDates(index) {
    const filled = rows.filter(({ cells }) => cells[index]).slice(0, SAMPLE_ROWS);
    return index === main || datesIn(filled, index) * 2 > filled.length;
  }
  const above = all.slice(0, Math.max(0, headerAt));
  return { above, header, rows, dateIn, dateColumns: indexesOf(rows).filter(holdsDates) };
}

/** Where the heading of the column `date` comes again, another table begins, with dates of its own. */
export const dateColumnFor = ({ header, dateColumns }, date, column) =>
  dateColumns.findLast(
    (index) => index > date && index < column && header[date] && header[index] === header[date],
  ) ?? date;
