import { readAmount } from '../amounts.js';

export const REGIONS = { '.': { decimal: '.', group: ',' }, ',': { decimal: ',', group: '.' } };

const DONE = /^(?:x|y|yes|true|done|ok|ja|oui|s[ií]|wahr|vrai|yes_manual|[✓✔✅☑☒]\ufe0f?)$/iu;

// Loop's YES_AUTO is a rest day that the habit's frequency allowed.
const NOT_DONE =
  /^(?:n|no|false|nein|non|falsch|faux|missed|rest|skip(?:ped)?|unknown|yes_auto|n\/a|\p{Pd}+|[✗✘❌☐]\ufe0f?|0+(?:[.,]0+)?(?: ?\p{L}+)?)?$/iu;

/** Loop's numbers for unknown, no, a rest day, done and skipped. Any other is an amount, in thousandths. */
const LOOP_CODES = { '-1': 0, 0: 0, 1: 0, 2: 1, 3: 0 };

/** A cell as `{ amount, unit }`, where 0 is "not done", or as `{ problem }`. */
export function readValue(cell, { decimal, isLoop }) {
  if (DONE.test(cell)) return { amount: 1 };
  if (NOT_DONE.test(cell)) return { amount: 0 };
  if (isLoop && Object.hasOwn(LOOP_CODES, cell)) return { amount: LOOP_CODES[cell] };
  if (isLoop && /^\d+$/.test(cell)) return readValue(String(cell / 1000), { decimal: '.' });
  const { value, unit, problem } = readAmount(cell, REGIONS[decimal]);
  return problem ? { problem } : { amount: value, unit };
}

const readsBothWays = (cell) => {
  const [point, comma] = Object.keys(REGIONS).map((decimal) => readValue(cell, { decimal }).amount);
  return point !== comma;
};

/** The first cell, such as "1,378", that is a different number with each decimal mark. */
export const findDoubtful = (cells) => cells.find(readsBothWays);

/** The decimal mark that a file's other numbers use, or null if they do not settle it. */
export function decimalOf(cells) {
  const marks = new Set(cells.flatMap((cell) => /\d([.,])\d{1,2}(?![\d.,])/.exec(cell)?.[1] ?? []));
  return marks.size === 1 ? [...marks][0] : null;
}

/** Loop's later versions write words. Its earlier ones are known by their header's last comma and their codes. */
export function looksLikeLoop(header, cells) {
  if (cells.some((cell) => /^yes_(?:manual|auto)$/i.test(cell) || cell === 'UNKNOWN')) return true;
  const isCode = (cell) => Object.hasOwn(LOOP_CODES, cell) || /^\d+00$/.test(cell);
  const isTelling = (cell) => cell === '-1' || cell === '2' || /^\d+000$/.test(cell);
  return header[0] === 'Date' && header.at(-1) === '' && cells.every(isCode) && cells.some(isTelling);
}
