import { LIMITS } from './limits.js';
import { RuleError } from './RuleError.js';
import { textLength } from './text.js';

const BETWEEN = '\n\n';

const framed = (text) => BETWEEN + text + BETWEEN;

/** `written` takes the place of `seen`, the text that its writer had before them. Any other text stays. */
export function mergeNote(stored, written, seen) {
  if (stored === seen) return written;
  const unseen = seen ? framed(stored).replace(framed(seen), BETWEEN).trim() : stored;
  if (!written || framed(unseen).includes(framed(written))) return unseen;
  const joined = unseen ? unseen + BETWEEN + written : written;
  if (textLength(joined) <= LIMITS.joinedNotes) return joined;
  throw new RuleError(
    'note_too_long',
    "With other devices' notes on this item, this one is too long.",
    'note',
  );
}

/** Two devices' notes together can pass the limit. Such a note can be edited, though not made longer. */
export const noteLimit = (stored = '') => Math.max(LIMITS.note, textLength(stored));
