import { amount as amountSchema } from '../../schemas/fields.js';
import { validate } from '../../schemas/validate.js';
import { toOneLine } from '../../text.js';
import { convertAmount, dimensionOf } from '../../units.js';
import { whyNoDate } from './dates.js';
import { quoted } from './questions.js';
import { readValue, saysNotDone } from './values.js';
import { DONE_OR_NOT } from './words.js';

const UNNAMED = 'Imported history';

/** A heading that, less its unit, says nothing of what was done. */
const PLAIN_SUBJECT =
  /^(?:value|amount|count|quantity|total|distance|duration|time|done|completed|status)?(?: in|\?)?$/i;

const COUNTED = /^(?:rep|set|lap|length|k?cal|calorie)s?$/i;

/** "Run (km)" as `{ subject: 'Run', unit: 'km' }`. Either may be empty. */
function splitHeading(heading) {
  const words = heading.split(/[\s_()[\]]+/).filter(Boolean);
  const unit = dimensionOf(words.at(-1)) || COUNTED.test(words.at(-1)) ? words.pop() : '';
  return { subject: words.join(' '), unit };
}

/** Gives a function that names a column's history. A heading such as "km" needs the table's title or the file's name. */
function titlerOf({ heading = '', number }, { isAlone, name, isLoop }) {
  const { subject, unit } = splitHeading(heading);
  const isPlain = isLoop ? /^(?:value)?$/i.test(heading) : PLAIN_SUBJECT.test(subject);
  return ({ rowName, tableTitle }) => {
    const sheetName = tableTitle ?? name;
    if (!isAlone) {
      const owner = rowName ?? (isPlain && sheetName);
      return { title: [owner, heading || `Column ${number}`].filter(Boolean).join(': '), unit };
    }
    if (isPlain) return { title: rowName ?? sheetName ?? (unit ? heading : UNNAMED), unit };
    const owner = rowName ?? tableTitle;
    // Beneath another name, a heading such as "Pages" says what is counted.
    return { title: owner ?? heading, unit, counted: owner && heading };
  };
}

/** With no column of values a row is one check-in, unless all that it says is "Missed" or the like. */
function readCheckIn({ number, cells }, columns, ask) {
  const telling = columns.filter(({ role, heading }) => role !== 'ignored' && (heading || role !== 'empty'));
  const said = telling.flatMap(({ role, index }) => (role !== 'derived' && cells[index]) || []);
  if (telling.length === 0) return { amount: 1 };
  if (said.length > 0) return { amount: Number(!said.every(saysNotDone)) };
  const sentence = `Row ${number} has a date, and nothing is marked beside it. What do such rows mean?`;
  return { amount: Number(ask('bareRows', sentence, DONE_OR_NOT) === 'done') };
}

function readTable({ title: tableTitle, rows, columns }, reading, { historyOf, problems }) {
  const { name, order, today, ask } = reading;
  const withRole = (wanted) => columns.filter(({ role }) => role === wanted);
  const [[nameColumn], noteColumns, valueColumns] = ['name', 'note', 'value'].map(withRole);
  const sources = (valueColumns.length > 0 ? valueColumns : [{}]).map((column) => ({
    ...column,
    titleFor: titlerOf(column, { ...reading, isAlone: valueColumns.length < 2 }),
  }));
  for (const { heading } of withRole('derived'))
    problems.push(`Column ${quoted(heading)} looks like a goal or a sum. Rename it to bring it in.`);

  for (const row of rows) {
    const { number, cells, date, dateCell } = row;
    const day = date?.[order];
    if (!day) {
      problems.push(whyNoDate(number, dateCell));
      continue;
    }
    const rowName = nameColumn && (cells[nameColumn.index] || name || UNNAMED);
    const notes = noteColumns.map(({ index }) => cells[index]).filter(Boolean);
    let [isUsed, isEarly] = [false, false];
    for (const column of sources) {
      const cell = cells[column.index] ?? '';
      const { amount, unit, note, problem } = column.role
        ? (column.meanings?.get(cell.toLowerCase()) ?? readValue(cell, reading))
        : readCheckIn(row, columns, ask);
      const { entries } = historyOf(column.titleFor({ rowName, tableTitle }));
      const source = { row: number, column: column.number, cell };
      if (problem) problems.push(notUnderstood(source, problem));
      if (amount > 0 && day > today) isEarly = true;
      else if (amount > 0)
        entries.push({ day, amount, note: [note ?? [], notes].flat().join('\n'), unit, source });
      isUsed ||= amount !== 0;
    }
    if (isEarly) problems.push(`Row ${number}: ${quoted(dateCell)} is still to come.`);
    if (notes.length > 0 && !isUsed)
      problems.push(`Row ${number}: nothing was done, so the note ${quoted(notes.join('\n'))} is left out.`);
  }
}

const notUnderstood = ({ row, column, cell }, reason) =>
  `Row ${row}, column ${column}: ${quoted(cell)} was not understood. ${reason}`;

function convert(amount, from, to) {
  const ratio = convertAmount(1, from, to);
  if (!ratio) return { problem: `This is counted in ${to}, not ${quoted(from)}.` };
  const { value, problems } = validate(amountSchema(`In ${to} it`), Number((amount * ratio).toFixed(3)));
  return { amount: value, problem: problems?.[0].message };
}

/** Oldest first, and all in one unit: the heading's, or else the first that was written. */
function inOneUnit({ title, unit: headed, counted, entries: written }, problems) {
  written.sort((a, b) => Number(a.day > b.day) - Number(a.day < b.day));
  const unit = headed || written.find((entry) => entry.unit)?.unit || counted || '';
  const entries = written.flatMap((entry) => {
    const { amount, problem } = entry.unit ? convert(entry.amount, entry.unit, unit) : entry;
    if (problem) problems.push(notUnderstood(entry.source, problem));
    return problem ? [] : { day: entry.day, amount, note: entry.note };
  });
  return { title, unit, entries };
}

/** The tables' `histories`, each `{ title, unit, entries }`, and the `problems` with their rows. */
export function gather(tables, reading) {
  const [byTitle, problems] = [new Map(), []];
  function historyOf({ title, ...measure }) {
    const key = `${toOneLine(title)}\n${measure.unit}`.toLowerCase();
    if (!byTitle.has(key)) byTitle.set(key, { title: toOneLine(title), ...measure, entries: [] });
    return byTitle.get(key);
  }
  for (const table of tables) readTable(table, reading, { historyOf, problems });
  const histories = [...byTitle.values()].map((history) => inOneUnit(history, problems));
  return { histories: histories.filter(({ entries }) => entries.length > 0), problems };
}
