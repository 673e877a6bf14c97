/** A list as `{ name, items }` for each run of neighbours with one section. `name` is null for those with none. */
export function sectionsOf(items) {
  const sections = [];
  for (const item of items) {
    const name = item.section ?? null;
    if (sections.at(-1)?.name === name) sections.at(-1).items.push(item);
    else sections.push({ name, items: [item] });
  }
  return sections;
}

/** `items` with `item` at the end of its section, or of the list. */
export function withItemAdded(items, item) {
  const last = item.section ? items.map(({ section }) => section).lastIndexOf(item.section) : -1;
  const place = last === -1 ? items.length : last + 1;
  return [...items.slice(0, place), item, ...items.slice(place)];
}
