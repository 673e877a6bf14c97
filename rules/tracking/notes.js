import { LIMITS } from '../limits.js';
import { RuleError } from '../RuleError.js';
import { textLength } from '../text.js';
import { storedTick } from './tickFields.js';

const BETWEEN = '\n\n';

const framed = (text) => BETWEEN + text + BETWEEN;

export function joinNotes(first, second) {
  if (!second || framed(first).includes(framed(second))) return first;
  return first ? first + BETWEEN + second : second;
}

/** `written` takes the place of `seen`, the text that its writer had before them. Any other text stays. */
export function mergeNote(stored, written, seen) {
  if (stored === seen) return written;
  const joined = joinNotes(seen ? framed(stored).replace(framed(seen), BETWEEN).trim() : stored, written);
  if (textLength(joined) <= LIMITS.joinedNotes) return joined;
  throw new RuleError(
    'note_too_long',
    "With other devices' notes on this item, this one is too long.",
    'note',
  );
}

/** Two devices' notes together can pass the limit. Such a note can be edited, though not made longer. */
export const noteLimit = (stored = '') => Math.max(LIMITS.note, textLength(stored));

export function checkNote({ note, seen }, stored, field) {
  if (!note || textLength(note) <= noteLimit(seen?.note ?? stored)) return;
  throw new RuleError('invalid', `A note can have at most ${LIMITS.note} characters.`, field);
}

/** A run's ticks, with the notes of removed items back on theirs. */
export function ticksWithKeptNotes({ ticks = {}, keptNotes = {} }) {
  const noted = Object.entries(keptNotes).map(([id, note]) => [id, storedTick({ ...ticks[id], note })]);
  return { ...ticks, ...Object.fromEntries(noted) };
}
