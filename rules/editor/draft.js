import { typedOptions } from '../challenge/itemOptions.js';
import { goesByTitle } from '../challenge/items.js';
import { DAILY, hasUnit, isDaily, kindNamed, NUMBER_FIELDS } from '../challenge/kinds.js';
import { LIMITS } from '../limits.js';
import { RuleError } from '../RuleError.js';
import { countOf, textLength, toOneLine, trimText } from '../text.js';
import { planOf } from './draftPlan.js';
import { nameRows } from './draftSections.js';

// A draft is what the Editor holds: the challenge's fields as typed, and `rows` of `{ key, text }`. A row of
// an existing item has that item's id as its key. `seen` is the challenge as an edit opened it, or null.
// A row may be a section's `heading`, hold what `typedOptions` gives, or have been pasted `ticked`. Unless
// the draft's own `days` is null, it serves every daily row that has no number.
// Pasted words that are not items yet belong to it too: `pasteText`, in the paste sheet, and `leftOut`, lines
// of `{ key, text, beforeKey }`.

export const DRAFT_FIELDS = ['title', 'description', 'categoryId', 'visibility', ...Object.keys(planOf({}))];

const ROW_FIELDS = ['key', 'text', 'heading', 'kind', ...NUMBER_FIELDS, 'unit'];

/** The draft's `rows` and `days`. Daily items that all last as long share one number. An unnamed total stays so. */
function rowsOf(challenge, region) {
  const { items } = challenge;
  const lengths = items.filter(isDaily).map((item) => item.days);
  const shared = lengths.length > 1 && new Set(lengths).size === 1;
  const rows = items.flatMap((item, index) => {
    const row = {
      key: item.id,
      text: goesByTitle(item, challenge) ? '' : item.text,
      ...typedOptions(item, region),
    };
    if (shared) delete row.days;
    if (item.section === items[index - 1]?.section) return row;
    return [{ key: `above/${item.id}`, text: item.section ?? '', heading: true }, row];
  });
  return { rows, days: shared ? String(lengths[0]) : null };
}

export const newDraft = ({ categoryId, title = '' }) => ({
  seen: null,
  title,
  description: '',
  categoryId,
  visibility: 'private',
  keywords: [],
  ...planOf({}),
  rows: [],
  days: null,
  keepsTicks: true,
  pasteText: '',
  leftOut: [],
});

/** A stored draft, with any field that it lacks as a new one has it, or as its edit first saw it. */
export const draftFromStored = (stored) => ({
  ...newDraft(stored),
  ...planOf(stored.seen ?? {}),
  ...stored,
});

export const draftToEdit = (challenge, region) => ({
  ...draftToCopy(challenge, region),
  seen: challenge,
  visibility: challenge.visibility,
  keywords: challenge.keywords,
  ...planOf(challenge),
});

export const draftToCopy = (challenge, region) => ({
  ...newDraft(challenge),
  description: challenge.description,
  ...planOf({ ...challenge, startOn: null, finishBy: null }),
  ...rowsOf(challenge, region),
});

const hasWords = (text = '') => /[^\s\u200b\u2060]/.test(text);

/** Whether anything is typed of the amounts that the row's kind asks for. */
export function hasAmounts(row) {
  const kind = kindNamed(row.kind);
  const isTyped = ([name, { inUnit }]) => inUnit && hasWords(row[name]);
  return hasUnit(kind) && (hasWords(row.unit) || Object.entries(kind.numbers).some(isTyped));
}

export const isFilled = (row) => hasWords(row.text) || (Boolean(row.kind) && hasAmounts(row));

export const isItem = (row) => !row.heading && isFilled(row);

/** Saving drops a blank row, and the list always ends in one. */
export const isBlank = (row) => !row.heading && !isFilled(row);

export const arrivesTicked = (row) => Boolean(row.ticked) && !row.kind && isItem(row);

/** What a new row below the one at `index` begins with. Among daily tasks, it is one too. */
export function kindBelow({ rows, days }, index) {
  const above = days !== null && rows.findLast((row, at) => at <= index && !row.heading);
  return kindNamed(above?.kind).isDaily ? { kind: DAILY.name } : {};
}

/** Counting is skipped for text that is too short to matter, since this runs on every row at each key. */
export const isOver = (text, limit) => text.length * 2 > limit && textLength(text) > limit;

/** Blank rows are no change, since saving drops them. */
export function draftsDiffer(one, other) {
  const differs = (field) => JSON.stringify(one[field]) !== JSON.stringify(other[field]);
  if ([...DRAFT_FIELDS, 'keepsTicks'].some(differs) || (one.days ?? '') !== (other.days ?? '')) return true;
  if (trimText(one.pasteText) !== trimText(other.pasteText)) return true;
  const kept = ({ rows }) => rows.filter((row) => !isBlank(row));
  return rowsDiffer(one.leftOut, other.leftOut) || rowsDiffer(kept(one), kept(other));
}

function rowsDiffer(rows, otherRows) {
  const differs = (row, other) =>
    row !== other && ROW_FIELDS.some((field) => (row[field] || '') !== (other[field] || ''));
  return rows.length !== otherRows.length || rows.some((row, index) => differs(row, otherRows[index]));
}

/**
 * `count` items, of which `ticked` were pasted so; the index of the first row past the most allowed, and that of
 * the first too long, or -1.
 */
export function measureRows(rows) {
  const measure = { count: 0, ticked: 0, firstExtra: -1, firstTooLong: -1 };
  rows.forEach((row, index) => {
    if (!isFilled(row)) return;
    if (arrivesTicked(row)) measure.ticked += 1;
    if (!row.heading && ++measure.count === LIMITS.items + 1) measure.firstExtra = index;
    const unchecked = measure.firstTooLong === -1 && measure.firstExtra === -1;
    if (unchecked && isOver(row.text, limitOf(row))) measure.firstTooLong = index;
  });
  return measure;
}

export const limitOf = ({ heading }) => (heading ? LIMITS.section : LIMITS.itemText);

export function moveRow(rows, from, to) {
  const moved = [...rows];
  moved.splice(to, 0, ...moved.splice(from, 1));
  return moved;
}

export const insertRows = (rows, index, added) => rows.slice(0, index).concat(added, rows.slice(index));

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

/** Why Save must wait, as `{ message, index?, tooMany? }` with the row at fault and the items' count, or null. */
export function findOverrun({ title, description, rows }, { count, firstExtra, firstTooLong }) {
  if (isOver(title, LIMITS.title)) return { message: 'Shorten the title to save.' };
  if (isOver(description, LIMITS.description)) return { message: 'Shorten the description to save.' };
  if (firstExtra >= 0) {
    return {
      message: `Remove ${countOf(count - LIMITS.items, 'item')} to save.`,
      index: firstExtra,
      tooMany: count,
    };
  }
  if (firstTooLong >= 0)
    return { message: `Shorten ${nameRows(rows)[firstTooLong]} to save.`, index: firstTooLong };
  return null;
}
