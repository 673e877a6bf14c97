import { excerptOf } from '../../text.js';

export const quoted = (cell = '') => `“${excerptOf(cell, 30)}”`;

/** Stops the reading of a history: for good, or until its `question` is answered. */
export class Unreadable extends Error {
  constructor(problem, question) {
    super(problem);
    this.question = question;
  }
}

/** Gives `ask(option, sentence, choices)`, which has the member's answer or else stops the reading to get it. */
export const askerOf = (answers) => (option, sentence, choices) => {
  if (answers[option] === undefined) throw new Unreadable(sentence, { option, choices });
  return answers[option];
};

/** "Row 4", or "Rows 2, 5–9, 12". */
function nameRows(numbers) {
  const sorted = [...numbers].sort((a, b) => a - b);
  const ends = sorted.filter((number) => !numbers.has(number + 1));
  const spans = sorted
    .filter((number) => !numbers.has(number - 1))
    .map((start, at) => (start === ends[at] ? start : `${start}–${ends[at]}`));
  return `${numbers.size > 1 ? 'Rows' : 'Row'} ${spans.join(', ')}`;
}

/** Tells each `cause` once, with all its rows and the `cell` of the first. */
export function tellProblems(problems) {
  const byCause = new Map();
  for (const { number, cell, cause } of problems) {
    if (!byCause.has(cause)) byCause.set(cause, { cell, numbers: new Set() });
    byCause.get(cause).numbers.add(number);
  }
  return [...byCause].map(([cause, { cell, numbers }]) => {
    const subject = cell ? `${numbers.size > 1 ? 'a cell such as ' : ''}${quoted(cell)} ` : '';
    return `${nameRows(numbers)}: ${subject}${cause}`;
  });
}
