import { holds } from './ranks.js';

const GRAM_LENGTH = 3;
const MOST_GRAMS = 4000;

/**
 * Finds the texts that contain some terms. For each run of three letters that has been asked for, it keeps
 * one bit for each text, so that 32 texts are ruled out at a time.
 */
export class TextIndex {
  #texts;
  #joined;
  #ends;
  #bitsByGram = new Map();

  /** No term may contain a line break. */
  constructor(texts) {
    this.#texts = texts;
    this.#joined = texts.join('\n');
    let end = 0;
    this.#ends = Uint32Array.from(texts, (text) => (end += text.length + 1));
  }

  /** The positions of the texts that contain one term from each list in `wants`, in order from `start`. */
  *matches(wants, start) {
    const endsOf = (term) => [
      this.#bitsOf(term.slice(0, GRAM_LENGTH)),
      this.#bitsOf(term.slice(-GRAM_LENGTH)),
    ];
    const sets = wants.map((terms) => terms.map(endsOf));
    for (let block = start >>> 5; block * 32 < this.#texts.length; block++) {
      let bits = -1;
      for (let index = 0; index < sets.length && bits !== 0; index++) bits &= eitherIn(sets[index], block);
      for (let position = block * 32; bits !== 0; position++, bits >>>= 1) {
        if (!(bits & 1) || position < start) continue;
        if (holds(this.#texts[position], wants)) yield position;
      }
    }
  }

  #bitsOf(gram) {
    const known = this.#bitsByGram;
    if (!known.has(gram)) {
      // Grams come from requests, so the oldest makes way once there are many.
      if (known.size === MOST_GRAMS) known.delete(known.keys().next().value);
      known.set(gram, this.#scanFor(gram));
    }
    return known.get(gram);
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
