import { insertRows, isBlank, isFilled, kindBelow } from './draft.js';
import { headingAt } from './draftSections.js';
import { trimText } from '../text.js';

// Adding many items to a draft at once. An `addition` is what it takes to undo that: the `rows` as they were
// added `at` an index, the `options` that they took, the `leftOutKeys`, the `title` that it gave, and what it `replaced`.

const keysOf = (rows) => new Set(rows.map(({ key }) => key));

/** A list's `rows`, with a heading for each of its sections, and the `lines` that it leaves out. */
function rowsOfList({ items, ticked = [], leftOut }, options, newRow) {
  const rows = [];
  const lines = [];
  let [next, placed] = [0, 0];
  function place(row) {
    rows.push(row);
    while (placed < lines.length) lines[placed++].beforeKey = row.key;
  }
  for (let index = 0; index <= items.length; index += 1) {
    for (; leftOut[next]?.before === index; next += 1) {
      const { text, section, isInSection } = leftOut[next];
      if (section) place(newRow(section, { heading: true }));
      else if (!isInSection) lines.push(newRow(text, options));
    }
    if (index < items.length)
      place(newRow(items[index], { ...options, ...(ticked[index] && { ticked: true }) }));
  }
  return { rows, lines };
}

/** The heading that keeps the rows from `at` on out of the last of the sections `added` above them. */
function headingBelow(added, others, at, newRow) {
  const following = others.slice(at).find((row) => !isBlank(row));
  if (!following || following.heading || !added.some(({ heading }) => heading)) return [];
  return [newRow(others[headingAt(others, at - 1)]?.text, { heading: true, resumes: true })];
}

/**
 * Gives the draft's changed `fields`, and the `addition`. Items go after the row `key`, or take its place if it
 * is blank or `replacesRow`; otherwise at the end. Among daily tasks they are daily, unless they are `plain`.
 */
export function addToDraft(
  draft,
  { title, leftOut = [], ...list },
  { key, replacesRow, replacesTitle, plain },
  newRow,
) {
  const row = draft.rows.find((each) => each.key === key) ?? draft.rows.at(-1);
  const index = draft.rows.indexOf(row);
  const givesWay = list.items.length > 0 && (replacesRow || isBlank(row));
  const takesTitle = Boolean(title) && (replacesTitle || !trimText(draft.title));
  const unusedTitle = title && !takesTitle && title !== trimText(draft.title);

  const options = plain ? {} : kindBelow(draft, index);
  const allLeftOut = unusedTitle ? [{ text: title, before: 0 }, ...leftOut] : leftOut;
  const { rows: own, lines } = rowsOfList({ ...list, leftOut: allLeftOut }, options, newRow);
  const others = givesWay ? draft.rows.filter((each) => each !== row) : draft.rows;
  const at = givesWay || isBlank(row) ? index : index + 1;
  const rows = own.concat(headingBelow(own, others, at, newRow));
  return {
    fields: {
      rows: insertRows(others, at, rows),
      leftOut: lines.concat(draft.leftOut),
      ...(takesTitle && { title }),
    },
    addition: {
      rows,
      at,
      options,
      leftOutKeys: keysOf(lines),
      title: takesTitle ? title : null,
      replaced: { title: draft.title, rows: givesWay && !isBlank(row) ? [row] : [] },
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
