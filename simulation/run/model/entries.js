import { Latest, pick, rewritten } from './values.js';

/** A member's entries in one challenge. Each is `{ id, itemId, time, shownRun, note, fields }`. */
export class Entries {
  #entries = new Map();
  #deletedAt = new Map();

  get = (id) => this.#entries.get(id);

  hasDeleted = (id) => this.#deletedAt.has(id) && !this.#entries.has(id);

  /** Each with its fields beside the rest. */
  all = () =>
    [...this.#entries.values()].map((entry) => ({
      ...entry,
      ...pick(entry.fields, ['day', 'amount', 'photoId']),
      undone: entry.fields.get('undone', false),
    }));

  add(made, shown, time) {
    const entry = { ...made, note: '', fields: new Latest() };
    entry.fields.set(shown, time);
    this.#entries.set(made.id, entry);
    return entry;
  }

  #keep(entry, time) {
    entry.fields.set({ undone: true }, time);
    entry.keptAt = Math.max(time, entry.keptAt ?? time);
  }

  /** A note or a photo outlives the deletion of its entry, which then counts for nothing. */
  write({ id, itemId, shown, fields: { note, ...fields }, shownNote, removesPhoto }, { time, shownRun }) {
    const isNew = !this.get(id);
    const entry = this.get(id) ?? this.add({ id, itemId, time, shownRun }, { ...shown }, -Infinity);
    entry.fields.set(fields, time);
    if (note !== undefined) entry.note = rewritten(entry.note, { note, shownNote });
    if (removesPhoto && entry.fields.get('photoId') === removesPhoto) entry.fields.force('photoId', null);
    if (isNew && shown && (note || fields.photoId)) this.#keep(entry, this.#deletedAt.get(id) ?? time);
  }

  delete({ id, shownNote, shownPhotoId }, time) {
    const entry = this.get(id);
    if (!entry || entry.keptAt >= time) return;
    const photoId = entry.fields.get('photoId');
    if ((entry.note && entry.note !== shownNote) || (photoId && photoId !== shownPhotoId)) {
      this.#keep(entry, time);
      return;
    }
    this.#entries.delete(id);
    this.#deletedAt.set(id, time);
  }
}
