// A stamp is the time of the write that last set a value, in milliseconds.

/** The later write wins, and on a tie the one that arrives later. */
export const wins = (at, stamp) => stamp === undefined || stamp === null || at >= stamp;

export const toIso = (ms) => new Date(ms).toISOString();

/** For a write that names no day of its own. */
export const dayOfStamp = (at) => toIso(Math.max(0, at)).slice(0, 10);

export const laterIso = (iso, at) => (iso && Date.parse(iso) > at ? iso : toIso(at));

/** Sets each of `fields` that the write names and wins. `write.changed` narrows what it names. */
export function mergeFields(record, write, fields, at) {
  const merged = { ...record, stamps: { ...record.stamps } };
  for (const field of fields) {
    const named = write[field] !== undefined && (write.changed?.includes(field) ?? true);
    if (named && wins(at, merged.stamps[field])) {
      merged[field] = write[field];
      merged.stamps[field] = at;
    }
  }
  return merged;
}

/** Notes on a record, which must have stamps of its own, that its deletion was undone at `at`. */
export function markRestored({ stamps }, at) {
  stamps.restored = Math.max(at, stamps.restored ?? at);
}

/** A deletion made at `at` that arrives, or is repeated, after its own Undo does nothing. */
export const outlivesDeletion = (record, at) => record?.stamps.restored > at;

/** For a value that a late write changes all the same: its stamp moves on, so that two copies can be told apart. */
export const movedOn = (stamp, at) => (wins(at, stamp) ? at : stamp + 1);
