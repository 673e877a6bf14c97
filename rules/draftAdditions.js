import { insertRows, isFilled } from './draft.js';
import { trimText } from './text.js';

// Adding many items to a draft at once. An `addition` is what it takes to undo that: the `rows` as they were
// added `at` an index, the `leftOutKeys`, the `title` that it gave, and what it `replaced`.

const keysOf = (rows) => new Set(rows.map(({ key }) => key));

/**
 * Gives the draft's changed `fields`, and the `addition`. Items go after the row `key`, or take its place if it
 * is blank or `replacesRow`; otherwise at the end.
 */
export function addToDraft(
  draft,
  { title, items, leftOut = [] },
  { key, replacesRow, replacesTitle },
  newRow,
) {
  const row = draft.rows.find((each) => each.key === key) ?? draft.rows.at(-1);
  const index = draft.rows.indexOf(row);
  const givesWay = items.length > 0 && (replacesRow || !isFilled(row));
  const takesTitle = Boolean(title) && (replacesTitle || !trimText(draft.title));
  const unusedTitle = title && !takesTitle && title !== trimText(draft.title);

  const rows = items.map((text) => newRow(text));
  const lines = [...(unusedTitle ? [{ text: title, before: 0 }] : []), ...leftOut].map((line) => ({
    ...newRow(line.text),
    beforeKey: rows[line.before]?.key,
  }));
  const others = givesWay ? draft.rows.filter((each) => each !== row) : draft.rows;
  const at = givesWay || !isFilled(row) ? index : index + 1;
  return {
    fields: {
      rows: insertRows(others, at, rows),
      leftOut: lines.concat(draft.leftOut),
      ...(takesTitle && { title }),
    },
    addition: {
      rows,
      at,
      leftOutKeys: keysOf(lines),
      title: takesTitle ? title : null,
      replaced: { title: draft.title, rows: givesWay && isFilled(row) ? [row] : [] },
    },
  };
}

/** The draft's fields without an addition, and `standIns` in its place. What was reworded since stays. */
export function undoInDraft(draft, addition, standIns = addition.replaced.rows) {
  const added = new Map(addition.rows.map(({ key, text }) => [key, text]));
  const others = draft.rows.filter(
    (row) => !added.has(row.key) || (isFilled(row) && row.text !== added.get(row.key)),
  );
  const first = draft.rows.findIndex(({ key }) => added.has(key));
  return {
    rows: insertRows(others, Math.min(first === -1 ? addition.at : first, others.length - 1), standIns),
    leftOut: draft.leftOut.filter(({ key }) => !addition.leftOutKeys.has(key)),
    ...(draft.title === addition.title && { title: addition.replaced.title }),
  };
}

/** The draft's fields with left-out `lines` where they stood in the pasted text, or else at the end. */
export function bringIntoDraft(draft, lines, addition) {
  const present = keysOf(draft.rows);
  const added = keysOf(addition?.rows ?? []);
  const lastAdded = draft.rows.findLastIndex(({ key }) => added.has(key));
  const lastKey = draft.rows.at(-1).key;
  const keyAfterAddition = draft.rows[lastAdded === -1 ? addition?.at : lastAdded + 1]?.key ?? lastKey;

  const before = new Map();
  for (const { beforeKey, ...row } of lines) {
    const fallback = addition?.leftOutKeys.has(row.key) ? keyAfterAddition : lastKey;
    const key = present.has(beforeKey) ? beforeKey : fallback;
    if (!before.has(key)) before.set(key, []);
    before.get(key).push(row);
  }
  const taken = keysOf(lines);
  return {
    rows: draft.rows.flatMap((row) => [...(before.get(row.key) ?? []), row]),
    leftOut: draft.leftOut.filter(({ key }) => !taken.has(key)),
  };
}
