import { lacksYear, readDate, whyNoDate } from './dates.js';
import { quoted, Unreadable } from './questions.js';
import { best, countIn, filledIn, indexesOf, SAMPLE_ROWS } from './rows.js';

const DATE_HEADING = /^(?:calendar|start|completion|log)?(?:date|day|datum|fecha|data|jour|when|timestamp)/;

/** How far below a stray date, such as "Start date", the header is looked for. */
const MOST_ROWS_ABOVE = 10;

const isDateHeading = (cell = '') => DATE_HEADING.test(cell.toLowerCase().replace(/[^a-z]/g, ''));

/** Gives `dateIn(row, index)`. A bare number is a day only in a column that is headed as dates. */
function dateReaderOf(sample) {
  const isNamed = indexesOf(sample).map((index) => filledIn(sample, index).some(isDateHeading));
  const dateIn = ({ cells }, index) => readDate(cells[index] ?? '', { serials: isNamed[index] });
  return { isNamed, dateIn };
}

function whyNoDates(sample, isNamed) {
  const cells = sample.flatMap((row) => row.cells.map((cell, index) => ({ ...row, cell, index })));
  const meant =
    cells.find(({ cell }) => lacksYear(cell)) ??
    cells.find(({ cell, index }) => (isNamed[index] ? /\d\D+\d/ : /^\d\d?\D+20\d\d$/).test(cell));
  return meant
    ? `${whyNoDate(meant.number, meant.cell)} Write each day in full, such as 2027-01-31.`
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

/** The rows `above` the `header`, the `body` below it, and the `dateColumns`. */
function layOut(rows) {
  const sample = rows.slice(0, SAMPLE_ROWS);
  const { isNamed, dateIn } = dateReaderOf(sample);
  const datesIn = (some, index) => countIn(some, (row) => dateIn(row, index));
  const main = best(indexesOf(sample), (index) => datesIn(sample, index) * (isNamed[index] ? 2 : 1));
  if (datesIn(sample, main) === 0) return { problem: whyNoDates(sample, isNamed) };

  const headerAt = findHeader(sample, main, (row) => dateIn(row, main));
  const header = rows[headerAt]?.cells ?? [];
  const body = rows
    .slice(headerAt + 1)
    .filter(({ cells }) => String(cells.filter(Boolean)) !== String(header.filter(Boolean)));
  const top = body.slice(0, SAMPLE_ROWS);
  if (top.length > 1 && datesIn(top, main) === 1 && countIn(top[0].cells, (cell) => readDate(cell)) > 2)
    return {
      problem: `Row ${top[0].number} has its dates side by side. A history needs a row for each day.`,
    };
  const second = header[main] && body.find(({ cells }) => cells[main] === header[main]);
  if (second) return { problem: `Row ${second.number} begins another table. Give each a file of its own.` };

  const holdsDates = (index) => index === main || datesIn(top, index) * 2 > filledIn(top, index).length;
  const above = rows.slice(0, Math.max(0, headerAt));
  return { above, header, body, dateIn, dateColumns: indexesOf(top).filter(holdsDates) };
}

function settleDateColumn({ header, body, dateColumns, dateIn }, offset, ask) {
  const daysIn = (row) => new Set(dateColumns.map((index) => JSON.stringify(dateIn(row, index))));
  if (dateColumns.length === 1 || body.every((row) => daysIn(row).size === 1)) return dateColumns[0];
  const labelOf = (index) => (header[index] ? quoted(header[index]) : `Column ${offset + index + 1}`);
  const choices = Object.fromEntries(dateColumns.map((index) => [index, labelOf(index)]));
  return Number(
    ask(`dates from column ${offset + 1}`, 'Which column has the day on which it was done?', choices),
  );
}

function tableOf(layout, offset, ask) {
  const { above, header, body, dateColumns, dateIn } = layout;
  const dateColumn = settleDateColumn(layout, offset, ask);
  const hasDate = ({ cells }) => cells.some((cell) => readDate(cell));
  return {
    title: above.find((row) => !hasDate(row))?.cells.find(Boolean),
    header,
    rows: body.map((row) => ({ ...row, dateCell: row.cells[dateColumn], date: dateIn(row, dateColumn) })),
    columns: indexesOf([{ cells: header }, ...body])
      .filter((index) => !dateColumns.includes(index))
      .map((index) => ({ index, number: offset + index + 1, heading: header[index] ?? '' })),
    problems: above.filter(hasDate).map(({ number }) => `Row ${number} is above the headings.`),
  };
}

/**
 * The `tables` in a sheet's rows, and `problems`. Each has a `title`, a `header`, `rows` with their `date`, and its
 * other `columns`. Where the dates' heading comes again, another table stands beside the first.
 */
export function findTables(rows, ask) {
  const whole = layOut(rows);
  if (whole.problem) throw new Unreadable(whole.problem);
  const { header, body, dateColumns } = whole;
  const heading = header[dateColumns[0]]?.toLowerCase();
  const repeats = indexesOf(body).filter(
    (index) => heading && header[index]?.toLowerCase() === heading && filledIn(body, index).length > 0,
  );
  const offsets = [0, ...repeats.slice(1).map((index) => index - repeats[0])];

  const [tables, problems] = [[], []];
  for (const [at, offset] of offsets.entries()) {
    const cut = rows.map((row) => ({ ...row, cells: row.cells.slice(offset, offsets[at + 1]) }));
    const layout = layOut(cut.filter(({ cells }) => cells.some(Boolean)));
    if (layout.problem) problems.push(layout.problem);
    else tables.push(tableOf(layout, offset, ask));
  }
  return {
    tables: tables.map((table) => ({ ...table, title: table.title ?? tables[0].title })),
    problems: [...problems, ...tables.flatMap((table) => table.problems)],
  };
}
