import { suggestionOf } from './challenge.js';
import { LIMITS } from './limits.js';
import { isTicked } from './progress.js';
import { RuleError } from './RuleError.js';
import { countOf, textLength, toOneLine, trimText } from './text.js';

// A draft is what the Editor holds: the challenge's fields as typed, and `rows` of `{ key, text }`. A row of
// an existing item has that item's id as its key. `seen` is the challenge as an edit opened it, or null.
// Pasted words that are not items yet belong to it too: `pasteText`, in the paste sheet, and `leftOut`, lines
// of `{ key, text, beforeKey }`.

const FIELDS = ['title', 'description', 'categoryId', 'visibility', ...Object.keys(suggestionOf({}))];

const rowsOf = (challenge) => challenge.items.map(({ id, text }) => ({ key: id, text }));

export const newDraft = ({ categoryId, title = '' }) => ({
  seen: null,
  title,
  description: '',
  categoryId,
  visibility: 'private',
  keywords: [],
  ...suggestionOf({}),
  rows: [],
  pasteText: '',
  leftOut: [],
});

/** A stored draft, with any field that it lacks as a new one has it. */
export const draftFromStored = (stored) => ({ ...newDraft(stored), ...stored });

export const draftToEdit = (challenge) => ({
  ...draftToCopy(challenge),
  seen: challenge,
  visibility: challenge.visibility,
  ...suggestionOf(challenge),
});

export const draftToCopy = (challenge) => ({
  ...newDraft(challenge),
  description: challenge.description,
  keywords: challenge.keywords,
  rhythm: suggestionOf(challenge).rhythm,
  rows: rowsOf(challenge),
});

export const isFilled = (row) => /[^\s\u200b\u2060]/.test(row.text);

/** Counting is skipped for text that is too short to matter, since this runs on every row at each key. */
export const isOver = (text, limit) => text.length * 2 > limit && textLength(text) > limit;

/** Blank rows are no change, since saving drops them. */
export function draftsDiffer(one, other) {
  if (FIELDS.some((field) => JSON.stringify(one[field]) !== JSON.stringify(other[field]))) return true;
  if (trimText(one.pasteText) !== trimText(other.pasteText)) return true;
  return (
    rowsDiffer(one.leftOut, other.leftOut) ||
    rowsDiffer(one.rows.filter(isFilled), other.rows.filter(isFilled))
  );
}

function rowsDiffer(rows, otherRows) {
  const differs = ({ key, text }, index) => key !== otherRows[index].key || text !== otherRows[index].text;
  return rows.length !== otherRows.length || rows.some(differs);
}

/** `count` items, the index of the first row past the most allowed, and that of the first too long; or -1. */
export function measureRows(rows) {
  const measure = { count: 0, firstExtra: -1, firstTooLong: -1 };
  rows.forEach((row, index) => {
    if (!isFilled(row)) return;
    measure.count += 1;
    if (measure.count === LIMITS.items + 1) measure.firstExtra = index;
    const unchecked = measure.firstTooLong === -1 && measure.firstExtra === -1;
    if (unchecked && isOver(row.text, LIMITS.itemText)) measure.firstTooLong = index;
  });
  return measure;
}

export function moveRow(rows, from, to) {
  const moved = [...rows];
  moved.splice(to, 0, ...moved.splice(from, 1));
  return moved;
}

export const insertRows = (rows, index, added) => rows.slice(0, index).concat(added, rows.slice(index));

/**
 * The body to save, to be checked by `challengeSchema`. `current` is the edited challenge as it now stands:
 * without one, as when it was deleted meanwhile, the draft becomes a new challenge.
 */
export function bodyOfDraft(draft, current, newId) {
  const seenTexts = new Map(current && draft.seen.items.map(({ id, text }) => [id, text]));
  const removedElsewhere = new Set(current?.formerItemIds);
  // An item's id cannot come back, so new words for one that another device removed make a new item.
  const keepsId = ({ key, text }) =>
    seenTexts.has(key) && !(removedElsewhere.has(key) && seenTexts.get(key) !== toOneLine(text));
  return {
    id: current?.id ?? newId(),
    ...Object.fromEntries([...FIELDS, 'keywords'].map((field) => [field, draft[field]])),
    items: draft.rows
      .filter(isFilled)
      .map((row) => ({ id: keepsId(row) ? row.key : newId(), text: row.text })),
  };
}

/** The items that saving would remove although their owner has ticked them. */
export function tickedItemsRemoved(draft, participation) {
  const kept = new Set(draft.rows.filter(isFilled).map(({ key }) => key));
  return draft.seen.items.filter(({ id }) => !kept.has(id) && isTicked(participation, id));
}

/** "Day 1: Read 20 pages", and so on. */
export const repeatItem = (text, count) =>
  Array.from({ length: count }, (_, index) => `Day ${index + 1}: ${toOneLine(text)}`);

export function checkPasteSize(text) {
  const fits = text.length <= LIMITS.pasteBytes && new TextEncoder().encode(text).length <= LIMITS.pasteBytes;
  if (!fits) throw new RuleError('paste_too_large', 'That is more than 1 MB of text. Paste a shorter list.');
}

export const hasSeveralLines = (text) => /[\n\r\v\u2028\u2029]/.test(trimText(text));

/**
 * The `text` that went into an input which said `before` and now says `after`, and whether it `overwrites` all
 * of that. `selections` are the input's latest, newest first: a phone may report the new caret before the text.
 */
export function findInsertion(before, after, selections = []) {
  // With no selection to go by, an end is a far likelier place than within.
  let shared = 0;
  while (shared < before.length && before[shared] === after[shared]) shared += 1;
  const carets = [before.length, 0, shared].map((at) => ({ start: at, end: at }));

  const fits = ({ start, end }) =>
    end <= before.length &&
    after.length > before.length - (end - start) &&
    after.startsWith(before.slice(0, start)) &&
    after.endsWith(before.slice(end));
  const { start, end } = [...selections, ...carets].find(fits) ?? { start: 0, end: before.length };
  return {
    text: after.slice(start, after.length - (before.length - end)),
    overwrites: end > start && end - start === before.length,
  };
}

/** Why Save must wait, as `{ message, index? }` with the row at fault, or null. */
export function findOverrun({ title, description }, { count, firstExtra, firstTooLong }) {
  if (isOver(title, LIMITS.title)) return { message: 'Shorten the title to save.' };
  if (isOver(description, LIMITS.description)) return { message: 'Shorten the description to save.' };
  if (firstExtra >= 0) {
    return { message: `Remove ${countOf(count - LIMITS.items, 'item')} to save.`, index: firstExtra };
  }
  if (firstTooLong >= 0) return { message: `Shorten item ${firstTooLong + 1} to save.`, index: firstTooLong };
  return null;
}
