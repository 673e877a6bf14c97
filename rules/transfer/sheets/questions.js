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
