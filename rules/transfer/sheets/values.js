import { readAmount } from '../../amounts.js';
import { quoted } from './questions.js';

const REGIONS = { '.': { decimal: '.', group: ',' }, ',': { decimal: ',', group: '.' } };

const DONE =
  /^(?:x|y|yes|true|done|completed?|ok|ja|oui|s[iíì]|sim|wahr|waar|vrai|vero|verdadei?ro|yes_manual|[✓✔✅☑☒√]\ufe0f?)$/iu;

// Loop's YES_AUTO is a rest day that the habit's frequency allowed.
const NOT_DONE =
  /^(?:n|no|false|not done|nein|nee|non|não|falsch|onwaar|faux|falso|missed|failed|rest(?: day)?|skip(?:ped)?|unknown|yes_auto|n\/a|\p{Pd}+|[✗✘❌☐]\ufe0f?|0+(?:[.,]0+)?(?: ?\p{L}+)?)?$/iu;

/** Loop's numbers for unknown, no, a rest day, done and skipped. Any other is an amount, in thousandths. */
const LOOP_CODES = { '-1': 0, 0: 0, 1: 0, 2: 1, 3: 0 };

/** A word or a sign that is known to mean done, or not done. */
export const isMark = (cell) => DONE.test(cell) || NOT_DONE.test(cell);

/** A cell as `{ amount, unit }`, where 0 is "not done", or as `{ problem }`. With `unit`, it is converted into that. */
export function readValue(cell, { decimal = '.', isLoop, unit: into } = {}) {
  if (isMark(cell)) return { amount: Number(DONE.test(cell)) };
  if (isLoop && Object.hasOwn(LOOP_CODES, cell)) return { amount: LOOP_CODES[cell] };
  if (isLoop && /^\d+$/.test(cell)) return readValue(String(cell / 1000));
  if (/^\d(?:\.\d+)?e[+-]0\d$/i.test(cell)) return readValue(Number(cell).toFixed(4), { unit: into });
  if (/^mi(?:les?)?$/i.test(into) && /\d ?m$/i.test(cell)) return { problem: 'Write “mi” or “metres”.' };
  const { value, unit, problem } = readAmount(cell, REGIONS[decimal], { unit: into, mayBeZero: true });
  return problem ? { problem } : { amount: value, unit };
}

export const isFigure = (cell) => /^\P{L}*\p{Nd}/u.test(cell) || (!isMark(cell) && !readValue(cell).problem);

/** Such as "1,378". */
const readsBothWays = (cell) => {
  const [point, comma] = Object.keys(REGIONS).map((decimal) => readValue(cell, { decimal }).amount);
  return point !== comma;
};

/** The decimal mark of `values`, each `{ number, cell }`: as the sheet's `figures` settle it, or else the member. */
export function settleDecimal(values, figures, ask) {
  const marks = new Set(
    figures.flatMap((cell) => /\d([.,])(?:\d\d?|\d{4,})(?![\d.,])/.exec(cell)?.[1] ?? []),
  );
  if (marks.size === 1) return [...marks][0];
  const doubtful = values.find(({ cell }) => readsBothWays(cell));
  if (!doubtful) return '.';
  return ask('decimal', `Row ${doubtful.number}: in ${quoted(doubtful.cell)}, which is the decimal mark?`, {
    '.': 'The point, as in 5.3',
    ',': 'The comma, as in 5,3',
  });
}

const DONE_OR_NOT = { done: 'Done', missed: 'Not done' };

/** Beside one of these, an X may be a cross and not a tick. */
const TICK_OR_RING = /^[✓✔✅☑√vo○◯〇⭕]\ufe0f?$/iu;

const MEANINGS = { ...DONE_OR_NOT, allDone: 'Done, like every other word' };

/** What the member means by each unknown word in a column: a Map from it, in lower case, to 1 or 0. */
export function settleWords({ values, label }, ask) {
  const meanings = new Map();
  const words = values.filter(({ day, cell }) => day && !isMark(cell));
  let answer;
  for (const { number, cell } of words.some(({ cell }) => isFigure(cell)) ? [] : words) {
    const word = cell.toLowerCase();
    if (answer !== 'allDone')
      answer = ask(
        `word ${word}`,
        `Row ${number}: what does ${quoted(cell)} mean under ${quoted(label)}?`,
        MEANINGS,
      );
    if (!meanings.has(word)) meanings.set(word, Number(answer !== 'missed'));
  }
  return meanings;
}

export function isCrossMissed(values, ask) {
  const [cross, tick] = [/^x$/i, TICK_OR_RING].map(
    (mark) => values.find(({ cell }) => mark.test(cell))?.cell,
  );
  const sentence = `This sheet has both ${quoted(tick)} and ${quoted(cross)}. What does ${quoted(cross)} mean?`;
  return Boolean(cross && tick) && ask('cross', sentence, DONE_OR_NOT) === 'missed';
}
