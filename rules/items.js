export const DAILY = 'daily';
export const AMOUNT = 'amount';

/** What an item may have beside its text. Each is stored only while it is set. */
export const ITEM_OPTIONS = ['days', 'target', 'unit', 'section'];

/** DAILY or AMOUNT for an item that is counted by its entries, and null for one that is ticked once. */
export function kindOf({ days, target }) {
  if (days) return DAILY;
  return target ? AMOUNT : null;
}

/** A total that was given no name of its own has its challenge's, which would read as an amount: "Log 100 km". */
export const goesByTitle = (item, challenge) => Boolean(item?.target) && item.text === challenge?.title;

/** An item as it is stored, less its place in the list. Only an amount has a unit. */
export function storedItem({ id, text, ...options }) {
  const isSet = (name) => options[name] && (name !== 'unit' || options.target);
  return { id, text, ...Object.fromEntries(ITEM_OPTIONS.filter(isSet).map((name) => [name, options[name]])) };
}

export const isSameItem = (a, b) => JSON.stringify(storedItem(a)) === JSON.stringify(storedItem(b));

/** An item for an edit that merges, in which an option that is left out stays as it is. */
export const withEveryOption = (item) => ({
  ...Object.fromEntries(ITEM_OPTIONS.map((name) => [name, null])),
  ...storedItem(item),
});

/** `written` over `stored`. An item is never both daily and an amount. */
export const mergeItem = (stored, written) =>
  storedItem({ ...stored, ...(kindOf(written) && { days: null, target: null }), ...written });

/** What a list's items come to, if all are daily or all are amounts of one unit: `{ days }` or `{ target, unit }`. */
export function goalOf(items) {
  if (items.every(({ days }) => days)) return { days: Math.max(...items.map(({ days }) => days)) };
  const [{ unit }] = items;
  if (!items.every((item) => item.target && item.unit === unit)) return undefined;
  const thousandths = items.reduce((sum, { target }) => sum + Math.round(target * 1000), 0);
  return { target: thousandths / 1000, ...(unit && { unit }) };
}
