import { toIso, wins } from '../stamps.js';

/** Applies the body of `PUT /saves`. An unsaved record is kept, so that an older save cannot return. */
export function applySaveWrite(current, { userId, challengeId, saved }, at) {
  if (current && !wins(at, current.stamps.saved)) return current;
  const savedAt = current?.saved ? current.savedAt : toIso(at);
  return { userId, challengeId, saved, savedAt: saved ? savedAt : null, stamps: { saved: at } };
}
