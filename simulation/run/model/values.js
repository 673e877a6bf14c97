/** Values by name, each holding what was set latest. */
export class Latest {
  #entries = new Map();

  get = (name, fallback = null) => (this.#entries.has(name) ? this.#entries.get(name).value : fallback);

  timeOf = (name) => this.#entries.get(name)?.time ?? -Infinity;

  set(values, time) {
    for (const [name, value] of Object.entries(values)) {
      if (time >= this.timeOf(name)) this.#entries.set(name, { value, time });
    }
  }

  /** For what follows from a rule, and is nobody's choice. */
  force = (name, value) => this.#entries.set(name, { value, time: this.timeOf(name) });
}

export const pick = (latest, names) => Object.fromEntries(names.map((name) => [name, latest.get(name)]));

/** Those of `ids` that have a value. */
export const byId = (ids, valueOf) =>
  Object.fromEntries([...ids].map((id) => [id, valueOf(id)]).filter(([, value]) => value));

export const earliest = (ticks) => ticks.map(({ day }) => day).sort()[0] ?? null;

/** A note replaces the paragraphs that its device showed, where they still stand together. */
export function rewritten(stored = '', { note, shownNote }) {
  const [texts, shown] = [stored, shownNote].map((text) => (text ? text.split('\n\n') : []));
  const start = texts.indexOf(shown[0]);
  if (start >= 0 && shown.every((text, index) => texts[start + index] === text))
    texts.splice(start, shown.length);
  return [...texts, ...(note ? [note] : [])].join('\n\n');
}
