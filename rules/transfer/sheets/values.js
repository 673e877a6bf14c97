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

export const saysNotDone = (cell) => NOT_DONE.test(cell);

/** A word or a sign that is known to mean done, or not done. */
export const isMark = (cell) => DONE.test(cell) || saysNotDone(cell);

/** A cell as `{ amount, unit }`, where 0 is "not done", or as `{ problem }`. */
export function readValue(cell, { decimal, isLoop }) {
  if (isMark(cell)) return { amount: Number(DONE.test(cell)) };
  if (isLoop && Object.hasOwn(LOOP_CODES, cell)) return { amount: LOOP_CODES[cell] };
  if (isLoop && /^\d+$/.test(cell)) return readValue(String(cell / 1000), { decimal: '.' });
  const { value, unit, problem } = readAmount(cell, REGIONS[decimal]);
  return problem ? { problem } : { amount: value, unit };
}

/** Such as "1,378". */
const readsBothWays = (cell) => {
  const [point, comma] = Object.keys(REGIONS).map((decimal) => readValue(cell, { decimal }).amount);
  return point !== comma;
};

/** The decimal mark that `values`, each `{ number, cell }`, settle, or else that the member does. */
export function settleDecimal(values, ask) {
  const marks = new Set(values.flatMap(({ cell }) => /\d([.,])\d{1,2}(?![\d.,])/.exec(cell)?.[1] ?? []));
  if (marks.size === 1) return [...marks][0];
  const doubtful = values.find(({ cell }) => readsBothWays(cell));
  if (!doubtful) return '.';
  return ask('decimal', `Row ${doubtful.number}: in ${quoted(doubtful.cell)}, which is the decimal mark?`, {
    '.': 'The point, as in 5.3',
    ',': 'The comma, as in 5,3',
  });
}
