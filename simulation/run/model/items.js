import { Latest } from './values.js';

const TERMS = ['kind', 'days', 'target', 'step', 'from', 'unit'];

/** One item of a challenge: its text, and its `terms`. */
export class Item {
  #fields = new Latest();

  constructor({ text, ...terms }, time) {
    this.addedAt = time;
    this.#fields.set({ text }, time);
    this.#setTerms(terms, time);
  }

  #setTerms = (terms, time) =>
    this.#fields.set(Object.fromEntries(TERMS.map((name) => [name, terms[name]])), time);

  get text() {
    return this.#fields.get('text');
  }

  get terms() {
    const values = TERMS.map((name) => [name, this.#fields.get(name)]);
    return Object.fromEntries(values.filter(([, value]) => value !== undefined));
  }

  /** `edited` is the item as its editor left it. Numbers merge one by one, but only within one kind. */
  edit(edited, names, time) {
    const set = (list) =>
      this.#fields.set(Object.fromEntries(list.map((name) => [name, edited[name]])), time);
    const terms = names.filter((name) => TERMS.includes(name));
    set(names.filter((name) => !terms.includes(name)));
    if (terms.length === 0) return;
    if (!terms.includes('kind') && edited.kind === this.terms.kind) set(terms);
    else if (TERMS.every((name) => time >= this.#fields.timeOf(name))) this.#setTerms(edited, time);
  }
}
