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

export const PLAIN = 'plain';
export const MIXED = 'mixed';

/** What a list can be added up in: PLAIN ticks, DAILY ticks, an AMOUNT of one unit, or else it is MIXED. */
export function measureOf(items) {
  const kind = items.length > 0 ? kindOf(items[0]) : null;
  const isAlike = (item) => kindOf(item) === kind && item.unit === items[0].unit;
  return items.every(isAlike) ? (kind ?? PLAIN) : MIXED;
}

/** Amounts have three decimals, so their thousandths add up exactly. */
export const addAmounts = (a, b) => (Math.round(a * 1000) + Math.round(b * 1000)) / 1000;

/** What a list's items come to, if all are daily or all are amounts of one unit: `{ days }` or `{ target, unit }`. */
export function goalOf(items) {
  const measure = measureOf(items);
  if (measure === DAILY) return { days: Math.max(...items.map(({ days }) => days)) };
  if (measure !== AMOUNT) return undefined;
  const [{ unit }] = items;
  return { target: items.map(({ target }) => target).reduce(addAmounts), ...(unit && { unit }) };
}
