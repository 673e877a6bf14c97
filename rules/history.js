import { orderOf } from './history/dates.js';
import { findSheet } from './history/sheet.js';
import { decimalOf, findDoubtful, looksLikeLoop, readValue } from './history/values.js';
import { LIMITS } from './limits.js';
import { excerptOf, toOneLine } from './text.js';

const MOST_COLUMNS = 250;

/** A heading that says nothing of what was done. */
const PLAIN_HEADING = /^(?:value|amount|count|quantity|done|completed|status)?$/i;

const quoted = (cell = '') => `“${excerptOf(cell, 30)}”`;

const refusal = (problem, question) => ({ challenges: [], problems: [problem], units: [], question });

/**
 * Reads a CSV history: a row for each check-in, or a column for each habit. Gives `challenges`, each
 * `{ title, entries: [{ day, amount, note }] }` with the oldest first, their `units`, and `problems` as sentences.
 * Where the file could mean two things it guesses neither: `question` is then `{ option, choices }`, and the
 * answer comes back as that option. `name` is for a history that the file does not name, and `isLoop` says that
 * it is from Loop Habit Tracker. Nothing is done on a day after `today`.
 */
export function readHistory(text, { name = 'Imported history', ...options } = {}) {
  if (text.length > LIMITS.historyBytes) return refusal('A history can be at most 10 MB.');
  if (/[\0\ufffd]/.test(text))
    return refusal('This is not UTF-8 text. Save it as “CSV UTF-8”, and try again.');
  const sheet = findSheet(text);
  if (!sheet) return refusal('No column holds dates. A history needs one, with days such as 2027-01-31.');
  if (sheet.openQuoteRow)
    return refusal(`Row ${sheet.openQuoteRow} has a quotation mark that is never closed.`);
  if (sheet.columns.length > MOST_COLUMNS)
    return refusal(`A history can have at most ${MOST_COLUMNS} columns.`);

  const dated = sheet.rows.filter(({ date }) => date);
  const order = options.order ?? orderOf(dated.map(({ date }) => date));
  if (!order) {
    const { number, cells } = dated.find(({ date }) => date.dayFirst !== date.monthFirst);
    return refusal(
      `Row ${number}: does ${quoted(cells[sheet.dateColumn])} have the day or the month first?`,
      {
        option: 'order',
        choices: { dayFirst: 'Day first', monthFirst: 'Month first' },
      },
    );
  }

  const valueColumns = sheet.columns.filter(({ role }) => role === 'value');
  const values = dated.flatMap(({ cells }) => valueColumns.map(({ index }) => cells[index] ?? ''));
  const decimal = options.decimal ?? decimalOf(values);
  const doubtful = !decimal && findDoubtful(values);
  if (doubtful) {
    const { number } = dated.find(({ cells }) => cells.includes(doubtful));
    return refusal(`Row ${number}: in ${quoted(doubtful)}, which is the decimal mark?`, {
      option: 'decimal',
      choices: { '.': 'The point, as in 5.3', ',': 'The comma, as in 5,3' },
    });
  }

  const isLoop = options.isLoop ?? looksLikeLoop(sheet.header, values);
  return gather(sheet, { name, order, decimal: decimal ?? '.', isLoop, today: options.today });
}

function gather({ title, rows, dateColumn, columns }, { name, order, today, ...spelling }) {
  const withRole = (wanted) => columns.filter(({ role }) => role === wanted);
  const [[nameColumn], noteColumns, valueColumns] = ['name', 'note', 'value'].map(withRole);
  const histories = new Map();
  const problems = [];

  function historyOf(cells, { index, heading = '' }) {
    const isAlone = valueColumns.length < 2;
    const said = PLAIN_HEADING.test(heading) ? '' : heading;
    const owner = nameColumn ? cells[nameColumn.index] || name : isAlone && title;
    const label = isAlone
      ? owner || said || name
      : [owner, heading || `Column ${index + 1}`].filter(Boolean).join(': ');
    const unit = owner && isAlone ? said : '';
    const key = toOneLine(label).toLowerCase();
    if (!histories.has(key)) histories.set(key, { title: toOneLine(label), unit, entries: [] });
    return histories.get(key);
  }

  for (const { number, cells, date } of rows) {
    if (!date?.[order]) {
      problems.push(
        `Row ${number}: ${cells[dateColumn] ? `${quoted(cells[dateColumn])} is not a date` : 'it has no date'}.`,
      );
      continue;
    }
    const note = noteColumns
      .map(({ index }) => cells[index])
      .filter(Boolean)
      .join('\n');
    let [isUsed, isEarly] = [false, false];
    // With no column of values, each row is one check-in.
    for (const column of valueColumns.length > 0 ? valueColumns : [{}]) {
      const cell = cells[column.index] ?? '';
      const { amount, unit, problem } = column.role ? readValue(cell, spelling) : { amount: 1 };
      const history = historyOf(cells, column);
      if (problem)
        problems.push(
          `Row ${number}, column ${column.index + 1}: ${quoted(cell)} was not understood. ${problem}`,
        );
      if (amount > 0 && date[order] > today) isEarly = true;
      else if (amount > 0) history.entries.push({ day: date[order], amount, note });
      history.unit ||= unit ?? '';
      isUsed ||= amount !== 0;
    }
    if (isEarly) problems.push(`Row ${number}: ${quoted(cells[dateColumn])} is still to come.`);
    if (note && !isUsed)
      problems.push(`Row ${number}: nothing was done, so the note ${quoted(note)} is left out.`);
  }

  const found = [...histories.values()].filter(({ entries }) => entries.length > 0);
  const byDay = (a, b) => Number(a.day > b.day) - Number(a.day < b.day);
  return {
    challenges: found.map(({ unit, entries, ...history }) => ({ ...history, entries: entries.sort(byDay) })),
    problems: found.length + problems.length > 0 ? problems : ['No row has anything that was done.'],
    units: found.map(({ unit }) => unit),
  };
}
