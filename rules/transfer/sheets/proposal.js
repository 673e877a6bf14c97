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
function contentOf(cells, words) {
  const unmarked = cells.filter((cell) => !isMark(cell) && cell !== '1');
  if (cells.every(isWeekdayName)) return 'nothing';
  if (HEADINGS.note.test(words)) return 'words';
  if (unmarked.length > 0 && countIn(unmarked, isFigure) * 2 >= unmarked.length) return 'figures';
  return countIn(unmarked, (cell) => /\p{L}/u.test(cell)) * 2 <= cells.length ? 'ticks' : 'words';
}

export const describeColumns = ({ header, rows, dateColumns }) =>
  indexesOf([{ cells: header }, ...rows]).map((index) => {
    const cells = filledIn(rows, index).slice(0, SAMPLE_ROWS);
    const heading = header[index] ?? '';
    const words = (heading.toLowerCase().match(/[\p{L}#]+/gu) ?? []).join(' ');
    const holds = dateColumns.includes(index) ? 'dates' : contentOf(cells, words);
    return { index, heading, words, cells, holds };
  });

const likelihoodOf = (column) =>
  isHeaded('measure', column) - column.cells[0].includes(':') - 3 * isHeaded('derived', column);

function proposeCount(table, date, free, { habit, sport }) {
  const holding = (wanted) => free.filter(({ holds }) => holds === wanted);
  const tableOf = ({ index }) => dateColumnFor(table, date, index);
  const ticks = holding('ticks').filter(({ cells }) => cells.some((cell) => readValue(cell).amount !== 0));
  const all = holding('figures').filter((column) => ticks.length === 0 || !isHeaded('derived', column));
  const rivalsOf = (column) => all.filter((other) => tableOf(other) === tableOf(column));
  const figures = all.filter((column) => column === best(rivalsOf(column), likelihoodOf));
  // A watch's ticks, such as "Favourite", are no habits.
  if (figures.length + ticks.length > 0) return sport ? figures : [...figures, ...ticks];
  // Something on every row, such as a book's title, is no mark. Other words are asked about.
  const dated = countIn(table.rows.slice(0, SAMPLE_ROWS), (row) => table.dateIn(row, date));
  const isVaried = (column) =>
    isHeaded('title', column) || new Set(column.cells).size > Math.max(2, dated * 0.7);
  const isList = (column) => column.cells.length >= dated && !column.cells.some(isMark) && isVaried(column);
  if (holding('words').some(isList) || ((habit ?? sport) && holding('ticks').length === 0)) return [];
  const words = holding('words').filter((column) => !isHeaded('note', column));
  return words.length > 0 ? words : free.filter(({ heading }) => heading).slice(0, 1);
}

/** The whole choice: what was `chosen`, and the likeliest answer for the rest. `count` is a list, empty for one a row. */
export function completeChoice(table, columns, chosen, isLoop) {
  const days = columns.filter(({ holds }) => holds === 'dates');
  const date = chosen.date ?? best(days, (day) => isHeaded('finished', day) - isHeaded('filed', day)).index;
  const wordsHeaded = (hint) => columns.find((column) => column.holds === 'words' && isHeaded(hint, column));
  const [habit, unit] = ['habit', 'unit'].map(wordsHeaded);
  const hasRuns = ({ words, cells }) =>
    words === 'type' && cells.some((cell) => /^run(?:ning)?$/i.test(cell));
  const sport = wordsHeaded('sport') ?? columns.find(hasRuns);
  const isFree = (column) => ![...days, habit, sport, unit].includes(column) && !isHeaded('label', column);
  const free = columns.filter((column) => isFree(column) && !(column.holds === 'nothing' && column.cells[0]));

  const isLibrary = isHeaded('finished', columns[date]) && wordsHeaded('title');
  const counted = isLibrary
    ? []
    : proposeCount(table, date, free, { habit, sport }).map(({ index }) => index);
  const { count: picked = isLoop ? loopColumns(table) : counted } = chosen;
  const count = [picked ?? []].flat().sort((a, b) => a - b);
  const isNote = (column) =>
    count.includes(column.index) ? !isLoop && isHeaded('note', column) : column.holds === 'words';
  const noteScore = (column) =>
    2 * isHeaded('note', column) + (count.length ? 1 : 3) * isHeaded('title', column);

  // Whoever says what to count gets just that.
  const proposes = chosen.count === undefined;
  const commonest = sport && best(sport.cells, (cell) => countIn(sport.cells, (other) => other === cell));
  const {
    note = best(free.filter(isNote), noteScore)?.index ?? null,
    only = proposes && sport ? { column: sport.index, values: [commonest] } : null,
    split = proposes && habit ? habit.index : null,
  } = chosen;
  return { date, count, note, only, split, unit: unit?.index };
}
