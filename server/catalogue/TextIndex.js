import { remembering } from '../remembering.js';

const GRAM_LENGTH = 3;
const MOST_GRAMS = 4000;

/**
 * Finds the texts that contain a term. For each run of three letters that has been asked for, it keeps
 * one bit for each text, so that 32 texts are ruled out at a time.
 */
export class TextIndex {
  #texts;
  #joined;
  #ends;
  #bitsOf = remembering(MOST_GRAMS, (gram) => this.#scanFor(gram));

  /** No term may contain a line break. */
  constructor(texts) {
    this.#texts = texts;
    this.#joined = texts.join('\n');
    let end = 0;
    this.#ends = Uint32Array.from(texts, (text) => (end += text.length + 1));
  }

  /** The positions of the texts that contain any of `forms`, in order. */
  matches(forms) {
    const ends = forms.map((form) => [
      this.#bitsOf(form.slice(0, GRAM_LENGTH)),
      this.#bitsOf(form.slice(-GRAM_LENGTH)),
    ]);
    const found = [];
    for (let block = 0; block * 32 < this.#texts.length; block++) {
      for (let position = block * 32, bits = eitherIn(ends, block); bits !== 0; position++, bits >>>= 1) {
        if (bits & 1 && forms.some((form) => this.#texts[position].includes(form))) found.push(position);
      }
    }
    return found;
  }

  #scanFor(gram) {
    const bits = new Int32Array(Math.ceil(this.#texts.length / 32));
    let position = 0;
    for (let at = 0; (at = this.#joined.indexOf(gram, at)) !== -1; at = this.#ends[position]) {
      while (this.#ends[position] <= at) position++;
      bits[position >>> 5] |= 1 << (position & 31);
    }
    return bits;
  }
}

/** The texts of one block that have both ends of any of some terms. */
function eitherIn(ends, block) {
  let bits = 0;
  for (let index = 0; index < ends.length; index++) bits |= ends[index][0][block] & ends[index][1][block];
  return bits;
}
