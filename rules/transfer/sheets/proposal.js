import { isWeekdayName } from './calendarNames.js';
import { loopColumns } from './loop.js';
import { best, countIn, filledIn, indexesOf, SAMPLE_ROWS } from './rows.js';
import { dateColumnFor } from './table.js';
import { isFigure, isMark, readValue } from './values.js';

// The answers that the member finds filled in. Each can be changed, so a heading need only be a hint.

const HEADINGS = {
  finished: /\b(?:read|finished|watched)\b/,
  filed: /\b(?:added|created|modified|updated|sent|timestamp)\b/,
  habit: /^(?:(?:habit|challenge|task|goal) ?(?:name|title)?|activity)$/,
  sport: /^(?:(?:activity|workout|exercise|sport) ?type|sport)$/,
  note: /^(?:notes?|comments?|commenttext|remarks?|memo|notiz(?:en)?|notas?|commentaires?)$/,
  title: /^(?:title|(?:activity )?name)$/,
  unit: /\bunits?$/,
  label:
    /\b(?:id|isbn)\b|^(?:#|no|nr|year|month|jahr|monat|habit(?:description|category)|(?:day|week|tag|woche|jour|día)(?: ?(?:#|no|nr|number))?)$/,
  derived:
    /\b(?:total|sum|cumulative|target|goal|planned|remaining|av(?:era)?ge?|max|pace|speed|rating|streak|so far|to go)\b|^number$/,
  measure: /\b(?:distance|km|mi|miles|steps|pages|words|value|amount)\b/,
};

const isHeaded = (hint, { words }) => HEADINGS[hint].test(words);

/** 'ticks', 'figures', 'words', or 'nothing' that could be counted. */
function contentOf(cells) {
  const unmarked = cells.filter((cell) => !isMark(cell) && cell !== '1');
  if (cells.every(isWeekdayName)) return 'nothing';
  if (unmarked.length > 0 && countIn(unmarked, isFigure) * 2 >= unmarked.length) return 'figures';
  const signs = countIn(unmarked, (cell) => !/\p{L}/u.test(cell));
  return (unmarked.length - signs) * 2 <= cells.length ? 'ticks' : 'words';
}

export const describeColumns = ({ header, rows, dateColumns }) =>
  indexesOf([{ cells: header }, ...rows]).map((index) => {
    const cells = filledIn(rows, index).slice(0, SAMPLE_ROWS);
    const heading = header[index] ?? '';
    const words = heading
      .toLowerCase()
      .replace(/[^\p{L}#]+/gu, ' ')
      .trim();
    return {
      index,
      heading,
      words,
      cells,
      holds: dateColumns.includes(index)
        ? 'dates'
        : HEADINGS.note.test(words) && cells.length > 0
          ? 'words'
          : contentOf(cells),
    };
  });

const likelihoodOf = (column) =>
  Number(isHeaded('measure', column)) -
  Number(column.cells[0].includes(':')) -
  3 * isHeaded('derived', column);

function proposeCount(table, date, free, hasSports) {
  const holding = (wanted) => free.filter(({ holds }) => holds === wanted);
  const tableOf = ({ index }) => dateColumnFor(table, date, index);
  const ticks = holding('ticks').filter(({ cells }) => cells.some((cell) => readValue(cell).amount !== 0));
  const all = holding('figures').filter((column) => ticks.length === 0 || !isHeaded('derived', column));
  const rivalsOf = (column) => all.filter((other) => tableOf(other) === tableOf(column));
  const figures = all.filter((column) => column === best(rivalsOf(column), likelihoodOf));
  // A watch's ticks, such as "Favourite", are no habits.
  if (figures.length + ticks.length > 0) return hasSports ? figures : [...figures, ...ticks];
  // Something else on every row, such as a book's title, is no mark. Other words are asked about.
  const dated = countIn(table.rows.slice(0, SAMPLE_ROWS), (row) => table.dateIn(row, date));
  const isList = (column) =>
    column.cells.length >= dated &&
    !column.cells.some(isMark) &&
    (isHeaded('title', column) ||
      isHeaded('note', column) ||
      new Set(column.cells).size >= Math.max(3, dated));
  if (holding('words').some(isList)) return [];
  const words = holding('words').filter((column) => !isHeaded('note', column));
  return words.length > 0 ? words : free.filter(({ heading }) => heading).slice(0, 1);
}

/** The whole choice: what was `chosen`, and the likeliest answer for the rest. `count` is a list, empty for one a row. */
export function completeChoice(table, columns, chosen, isLoop) {
  const days = columns.filter(({ holds }) => holds === 'dates');
  const date = chosen.date ?? best(days, (day) => isHeaded('finished', day) - isHeaded('filed', day)).index;
  const wordsHeaded = (hint) => columns.find((column) => column.holds === 'words' && isHeaded(hint, column));
  const [habit, sport, unit] = ['habit', 'sport', 'unit'].map(wordsHeaded);
  const isLabel = (column) =>
    isHeaded('label', column) || (column.cells.length > 0 && column.holds === 'nothing');
  const free = columns.filter(
    (column) => ![...days, habit, sport, unit].includes(column) && !isLabel(column),
  );

  const isLibrary = isHeaded('finished', columns[date]) && wordsHeaded('title');
  const counted = isLibrary ? [] : proposeCount(table, date, free, sport).map(({ index }) => index);
  const { count: picked = isLoop ? loopColumns(table) : counted } = chosen;
  const count = [picked ?? []].flat().sort((a, b) => a - b);
  const notes = free.filter(
    (column) => isHeaded('note', column) || (column.holds === 'words' && !count.includes(column.index)),
  );
  const likelyNote = best(
    notes,
    (column) => 2 * isHeaded('note', column) + (count.length > 0 ? 1 : 3) * isHeaded('title', column),
  );

  // Whoever says what to count gets just that.
  const proposes = chosen.count === undefined;
  const commonest = sport && best(sport.cells, (cell) => countIn(sport.cells, (other) => other === cell));
  const {
    note = (isLoop && count.includes(likelyNote?.index) ? null : likelyNote?.index) ?? null,
    only = proposes && sport ? { column: sport.index, values: [commonest] } : null,
    split = proposes && habit ? habit.index : null,
  } = chosen;
  return { date, count, note, only, split, unit: unit?.index };
}
