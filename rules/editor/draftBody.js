import { DRAFT_FIELDS, hasAmounts, isItem } from './draft.js';
import { headingAt } from './draftSections.js';
import { readOptions } from '../challenge/itemOptions.js';
import { isSameItem, storedItem } from '../challenge/items.js';
import { DAILY, DAILY_AMOUNT, hasUnit, kindNamed } from '../challenge/kinds.js';
import { LIMITS } from '../limits.js';
import { itemOptionEntries, itemText } from '../schemas/challenge.js';
import { validate } from '../schemas/validate.js';
import { excerptOf, toOneLine, trimText } from '../text.js';

// From a draft to what is saved.

/** Names an input of a row, or with no key, of the draft. A row's text goes by the key alone. */
export const inputId = (key, name) => (name === 'text' ? key : `${key ?? ''}#${name}`);

export const usesSharedDays = (draft, row) => draft.days !== null && !trimText(row.days ?? '');

/** The `row` and its `item`, less id and section, with the `problems` of its options. An amount may go unnamed. */
export function readRow(draft, row, region) {
  const days = usesSharedDays(draft, row) ? draft.days : row.days;
  // "How much each day?" may be left unanswered.
  const kind = row.kind === DAILY_AMOUNT.name && !hasAmounts(row) ? DAILY.name : row.kind;
  const { options, problems } = readOptions({ ...row, kind, days }, region);
  return { row, problems, item: { text: toOneLine(row.text) || toOneLine(draft.title), ...options } };
}

function readRows(draft, region) {
  let section = '';
  return draft.rows.flatMap((row) => {
    if (row.heading) section = toOneLine(row.text);
    if (!isItem(row)) return [];
    const read = readRow(draft, row, region);
    return { ...read, item: { ...read.item, section } };
  });
}

/** What is wrong in the rows, from the top down, as messages by `inputId`. */
export function findFaults(draft, region) {
  const read = new Map(readRows(draft, region).map((each) => [each.row, each]));
  // A total that is all there is lacks its number, not an item.
  const blankTotal = read.size === 0 && draft.rows.find((row) => hasUnit(kindNamed(row.kind)));
  if (blankTotal) read.set(blankTotal, readRow(draft, blankTotal, region));
  const faults = new Map();
  const note = (id, message) => message && faults.set(id, message);
  const problemIn = (schema, value) => validate(schema, value).problems?.[0].message;
  const listed = draft.rows.filter((row) => row.heading || read.has(row));
  listed.forEach((row, index) => {
    if (trimText(row.text))
      note(row.key, problemIn(row.heading ? itemOptionEntries.section : itemText, row.text));
    if (row.heading && trimText(row.text) && !read.has(listed[index + 1])) {
      note(row.key, 'Add an item to this section, or remove it.');
    }
    for (const [name, message] of Object.entries(read.get(row)?.problems ?? {})) {
      note(inputId(name === 'days' && usesSharedDays(draft, row) ? null : row.key, name), message);
    }
  });
  return Object.fromEntries(faults);
}

/**
 * The body to save, to be checked by `challengeSchema`. `current` is the edited challenge as it now stands:
 * without one, as when it was deleted meanwhile, the draft becomes a new challenge.
 */
export function bodyOfDraft(draft, current, newId, region) {
  const seen = new Map(current && draft.seen.items.map((item) => [item.id, item]));
  const removedElsewhere = new Set(current?.formerItemIds);
  // An item's id cannot come back, so a change to one that another device removed makes a new item.
  const keepsId = (id, item) =>
    seen.has(id) && (!removedElsewhere.has(id) || isSameItem(seen.get(id), { id, ...item }));
  return {
    id: current?.id ?? newId(),
    ...Object.fromEntries(DRAFT_FIELDS.map((field) => [field, draft[field]])),
    // The Editor does not show keywords, so a copy could never be rid of them.
    keywords: current ? draft.keywords : [],
    items: readRows(draft, region).map(({ row, item }) =>
      storedItem({ id: keepsId(row.key, item) ? row.key : newId(), ...item }),
    ),
  };
}

const MOST_PARTS = 10;

/** How many challenges `count` items need, or null if that is too many to make at once. */
export function partsFor(count) {
  const parts = Math.ceil(count / LIMITS.items);
  return parts <= MOST_PARTS ? parts : null;
}

/** The index of the first row that a full challenge leaves over. */
export function firstLeftOver(rows) {
  let count = 0;
  return rows.findIndex((row) => isItem(row) && ++count === LIMITS.items) + 1;
}

/** Drafts that each fit a challenge, of which the first is the one being edited. Sections stay whole if they can. */
export function splitDraft(draft) {
  const countIn = (rows) => rows.filter(isItem).length;
  const lists = [];
  let rest = draft.rows.filter((row) => row.heading || isItem(row));
  for (let after = partsFor(countIn(rest)) - 1; after > 0; after -= 1) {
    const full = firstLeftOver(rest);
    const heading = headingAt(rest, full);
    const staysWhole = heading > 0 && countIn(rest.slice(heading)) <= after * LIMITS.items;
    lists.push(rest.slice(0, staysWhole ? heading : full));
    rest = staysWhole ? rest.slice(heading) : rest.filter((_, index) => index === heading || index >= full);
  }
  return [...lists, rest].map((rows, index, all) => {
    const suffix = ` (${index + 1} of ${all.length})`;
    const title = trimText(draft.title) && excerptOf(draft.title, LIMITS.title - suffix.length - 1) + suffix;
    return { ...draft, title, rows, seen: index === 0 ? draft.seen : null };
  });
}
