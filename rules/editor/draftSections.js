// A section is a `heading` row and the rows down to the next. A blank heading begins items that have none.

/** What each row is called: "item 3" or "section 2". */
export function nameRows(rows) {
  let [items, sections] = [0, 0];
  return rows.map(({ heading }) => (heading ? `section ${++sections}` : `item ${++items}`));
}

export const headingAt = (rows, index) => rows.findLastIndex(({ heading }, at) => heading && at <= index);

/** The closing blank row belongs to no section. */
function endOfSection(rows, index) {
  const next = rows.findIndex(({ heading }, at) => heading && at > index);
  return next === -1 ? rows.length - 1 : next;
}

/**
 * Moves the section headed at `from`, items and all, past the section that holds `to`, or at least past its
 * neighbour. It cannot pass the items above the first heading, which would become its own.
 */
export function moveSection(rows, from, to) {
  const end = endOfSection(rows, from);
  const swap = (first, middle, last) =>
    rows.slice(0, first).concat(rows.slice(middle, last), rows.slice(first, middle), rows.slice(last));
  if (to > from)
    return end === rows.length - 1 ? rows : swap(from, end, endOfSection(rows, Math.max(to, end)));
  const above = headingAt(rows, Math.max(to, endOfSection(rows, -1)));
  return above === from ? rows : swap(above, from, end);
}
