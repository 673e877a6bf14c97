import { readDate, settleOrder, whyNoDate } from './dates.js';
import { gather } from './gather.js';
import { checkLoopHeadings, isFromLoop } from './loop.js';
import { completeChoice, describeColumns } from './proposal.js';
import { askerOf, tellProblems, Unreadable } from './questions.js';
import { nameKey, readRows } from './rows.js';
import { dateColumnFor, findTable } from './table.js';
import { isCrossMissed, settleDecimal, settleWords } from './values.js';

const HABITBULL_HEADER = /^HabitName,HabitDescription,HabitCategory,CalendarDate,Value/;

/**
 * Reads a CSV history. Gives `challenges`, each `{ title, entries: [{ day, amount, note }] }` with the oldest
 * first, their `units` and `details`, and `problems` as sentences.
 * - `date`, `count`, `note`, `only` and `split` choose columns, from 0, and those left out are proposed. `count` may
 *   list several, and `split` makes a challenge of each name in its column. `sheet` has what there is to choose from.
 * - Where a file could mean two things, `question` is `{ option, choices }`, and the answer comes back as that option.
 * - `name` is for a history that the file does not name. Nothing is done on a day after `today`.
 */
export function readHistory(text, choice) {
  const { name, today, ...chosen } = choice ?? {};
  const ask = askerOf(chosen);
  let sheet;
  try {
    const table = findTable(readRows(text));
    const columns = describeColumns(table);
    const named = [chosen.date, chosen.count, chosen.note, chosen.only?.column, chosen.split].flat();
    const missing = named.find((index) => !columns[index ?? 0]);
    if (missing !== undefined) throw new Unreadable(`This sheet has no column ${Number(missing) + 1}.`);
    const isLoop = chosen.isLoop ?? isFromLoop(table, name ?? '', ask);
    if (isLoop) checkLoopHeadings(table);
    const whole = completeChoice(table, columns, chosen, isLoop);
    if (!isLoop && !HABITBULL_HEADER.test(table.header.join()))
      sheet = { columns, rows: table.rows, choice: whole };
    return { ...readChosen({ ...table, columns }, whole, { name, today, isLoop, ask }), sheet };
  } catch (error) {
    if (!(error instanceof Unreadable)) throw error;
    return { challenges: [], problems: [error.message], units: [], question: error.question, sheet };
  }
}

const hasDate = ({ cells }) => cells.some((cell) => readDate(cell));

/** A counted column's `values`: each chosen row's cell, and what stands beside it. Without `index`, each is a tick. */
function cutColumn(table, { date, note, only, split, unit }, index, name) {
  const { header, above, rows, dateIn } = table;
  const dates = dateColumnFor(table, date, index);
  const titleFrom = (start) =>
    above.flatMap((row) => (hasDate(row) ? [] : row.cells.slice(start))).find(Boolean);
  const [heading = '', place] = [header[index], (index ?? date) + 1];
  const isTwin = header.slice(dates, index).includes(heading);
  const label = heading ? heading + (isTwin ? ` (column ${place})` : '') : `Column ${place}`;
  const takesUnit = Math.abs(index - unit) === 1 || /^(?:distance|amount|value|quantity)$/i.test(heading);
  const wanted = new Set(only?.values.map(nameKey));
  const values = rows
    .filter(({ cells }) => !only || wanted.has(nameKey(cells[only.column])))
    .map(({ number, cells }) => ({
      number,
      cell: index === undefined ? '1' : (cells[index] ?? ''),
      date: dateIn({ cells }, dates),
      dateCell: cells[dates] ?? '',
      note: cells[note] ?? '',
      unit: takesUnit && !cells[index]?.includes(':') ? cells[unit] : '',
      rowName: split === null ? undefined : cells[split] || name,
    }));
  return { heading, label, tableTitle: titleFrom(dates - date) ?? titleFrom(0), values };
}

function readChosen(table, choice, { ask, today, ...options }) {
  const counted = choice.count.length > 0 ? choice.count : [undefined];
  const cut = counted.map((index) => cutColumn(table, choice, index, options.name));
  const values = cut.flatMap((column) => column.values);
  const dated = values.filter(({ date }) => date);
  const order = settleOrder(dated, ask);
  for (const value of values) {
    value.day = value.date?.[order] ?? '';
    if (!value.day) value.noDay = value.dateCell ? `${whyNoDate(value.dateCell)}.` : 'there is no date.';
    else if (value.day > today) value.noDay = 'is still to come.';
  }
  const columns = cut.map((column) => ({ ...column, meanings: settleWords(column, ask) }));
  if (isCrossMissed(dated, ask)) for (const { meanings } of columns) meanings.set('x', 0);
  const figures = table.columns.flatMap(({ holds, cells }) => (holds === 'figures' ? cells : []));
  const decimal = settleDecimal(dated, [...figures, ...dated.map(({ cell }) => cell)], ask);

  const { histories, problems } = gather(columns, { ...options, decimal });
  for (const { number } of table.above.filter(hasDate))
    problems.push({ number, cause: 'there is a date above the headings.' });
  const isEmpty = histories.length + problems.length === 0;
  return {
    challenges: histories.map(({ title, entries }) => ({ title, entries })),
    problems: isEmpty ? ['No row has anything that was done.'] : tellProblems(problems),
    units: histories.map(({ unit }) => unit),
    details: histories.map(({ otherTitle, heading, zeros }) => ({ otherTitle, heading, zeros })),
  };
}
