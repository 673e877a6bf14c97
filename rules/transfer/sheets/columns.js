import { isWeekdayName } from './calendarNames.js';
import { isLoopWord } from './loop.js';
import { countIn, filledIn, SAMPLE_ROWS } from './rows.js';
import { isMark, readValue } from './values.js';

const HEADINGS = {
  name: /^(?:habit|challenge|activity|task|goal)(?:name|title)?$/,
  note: /^(?:notes?|comments?|commenttext|remarks?|memo|title|notiz(?:en)?|notas?|commentaires?)$/,
  ignored:
    /^(?:habit(?:description|category)|(?:activity|habit)?id|year|month|jahr|monat|année|mois|año|mes)$/,
  period: /^(?:day|week|tag|woche|jour|semaine|día|semana)(?:#|no|nr|number)?$/,
  number: /^(?:#|no|nr|number)$/,
  derived:
    /^(?:cumulative|running(?:total|sum)|target|goal|planned|remaining|average)|(?:target|goal|sofar|togo|streak)$/,
  total: /^(?:total|sum)$/,
};

function isHeaded(kind, heading) {
  const letters = heading.toLowerCase().replace(/[^\p{L}#]/gu, '');
  return letters !== '' && HEADINGS[kind].test(letters);
}

const isMostly = (cells, test) => countIn(cells, test) * 2 >= cells.length;

const isSign = (cell) => isMark(cell) || !/\p{L}/u.test(cell);

const isNumeric = (cell) => /^\P{L}*\p{Nd}/u.test(cell) || !readValue(cell, { decimal: '.' }).problem;

function isNumbering(heading, cells) {
  if (isHeaded('period', heading)) return cells.every((cell) => /\d/.test(cell));
  return isHeaded('number', heading) && cells.slice(1).every((cell, at) => Math.abs(cell - cells[at]) === 1);
}

/** Those that stand for a tick or its lack, in a member's sheet or in Loop's. */
const isCode = (cell) => /^(?:-1|[0-3])$/.test(cell);

function roleOf(heading, cells) {
  if (cells.length === 0) return 'empty';
  // A habit of Loop's can have any name.
  if (cells.some((cell) => isLoopWord(cell) || cell === 'UNKNOWN')) return 'value';
  if (isNumbering(heading, cells) || isHeaded('ignored', heading) || cells.every(isWeekdayName))
    return 'ignored';
  if (isHeaded('note', heading)) return 'note';

  const unmarked = cells.filter((cell) => !isMark(cell));
  const holdsValues = isMostly(unmarked, isNumeric);
  if (isHeaded('derived', heading) && holdsValues && !unmarked.every(isCode)) return 'derived';
  if (isHeaded('name', heading) && !cells.every(isSign)) return 'name';
  if (holdsValues) return 'value';
  return isMostly(cells, isSign) ? 'words' : 'prose';
}

/**
 * A table's columns, each with its `role`: a habit's `name`, a `value`, a `note`, `words` that may say what was done,
 * figures `derived` from the values or planned for them, `empty` or `ignored`.
 */
export function withRoles(columns, rows) {
  const alone = columns.map((column) => ({
    ...column,
    role: roleOf(column.heading, filledIn(rows, column.index).slice(0, SAMPLE_ROWS)),
  }));
  const values = alone.filter(({ role }) => role === 'value');
  const isTotal = ({ heading }) => isHeaded('total', heading);
  return alone.map((column) => {
    if (column.role === 'prose') return { ...column, role: values.length > 0 ? 'note' : 'words' };
    if (column.role === 'derived' && values.length === 0) return { ...column, role: 'value' };
    const sumsOthers = column.role === 'value' && isTotal(column) && !values.every(isTotal);
    return sumsOthers ? { ...column, role: 'derived' } : column;
  });
}
