import { byId, Latest, rewritten } from './values.js';

/** A run's rhythms, pauses and missed days. */
export class Plan {
  #rhythms = [{ rhythm: null, from: null, time: -Infinity }];
  #pauses = new Latest();
  #pauseIds = new Set();
  #misses = new Map();

  receive({ time, pauses = {}, rhythm }) {
    this.#pauses.set(pauses, time);
    // The pause that an edit makes is not followed, even once a member has changed it.
    for (const id of Object.keys(pauses)) if (!id.startsWith('idle-')) this.#pauseIds.add(id);
    if (!rhythm) return;
    const changes = [...this.#rhythms, { ...rhythm, time }];
    const isReplaced = (change) =>
      changes.some((other) => other.time > change.time && (other.from ?? '') <= (change.from ?? ''));
    this.#rhythms = changes.filter((change) => !isReplaced(change)).sort((a, b) => a.time - b.time);
  }

  /** `miss` is `{ day, missed, note, shownNote }`. A note joins a later one, though not a later change of mind. */
  miss({ day, missed, ...writing }, time) {
    const held = this.#misses.get(day) ?? { time: -Infinity };
    const isNoted = writing.note !== undefined;
    if (time < held.time && !(isNoted && held.missed)) return;
    const note = isNoted ? rewritten(held.note, writing) : (held.note ?? '');
    this.#misses.set(day, { time: Math.max(time, held.time), ...(missed && { missed, note }) });
  }

  /** Gives the days that were missed in the run that ends. */
  restart(end) {
    this.#rhythms = [{ ...this.#rhythms.at(-1), from: null }];
    const leaving = [...this.#misses].filter(([, { missed, time }]) => missed && time <= end);
    for (const [day] of leaving) this.#misses.delete(day);
    return leaving.map(([day]) => day);
  }

  describe = () => ({
    pauses: byId(this.#pauseIds, this.#pauses.get),
    rhythms: this.#rhythms.map(({ rhythm, from }) => ({ rhythm, from })),
    misses: byId(
      this.#misses.keys(),
      (day) => this.#misses.get(day).missed && { note: this.#misses.get(day).note },
    ),
  });
}
