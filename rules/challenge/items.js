import { addAmounts } from '../addAmounts.js';
import { asksAmount, hasUnit, isImplied, kindOf, measureOf, NUMBER_FIELDS, ONCE } from './kinds.js';

/** What an item may have beside its text and kind. Each is stored only while it is set. */
export const ITEM_OPTIONS = [...NUMBER_FIELDS, 'unit', 'section'];

/** A total that was given no name of its own has its challenge's, which would read as an amount: "Log 100 km". */
export const goesByTitle = (item, challenge) =>
  Boolean(item) && asksAmount(item) && item.text === challenge?.title;

/** An item as it is stored, less its place in the list. It keeps only what its kind has a use for. */
export function storedItem(item) {
  const kind = kindOf(item);
  const names = [...Object.keys(kind.numbers), ...(hasUnit(kind) ? ['unit'] : []), 'section'];
  const options = names.map((name) => [name, item[name]]).filter(([, value]) => value || value === 0);
  return { id: item.id, text: item.text, kind: kind.name, ...Object.fromEntries(options) };
}

/** What an item asks. These merge as one whenever its kind or unit is in question. */
const MEASURE = ['kind', ...NUMBER_FIELDS, 'unit'];

export const ITEM_FIELDS = ['text', 'section', ...MEASURE];

export function differingFields(a, b) {
  const [first, second] = [a, b].map(storedItem);
  return ITEM_FIELDS.filter((name) => first[name] !== second[name]);
}

export const isSameItem = (a, b) => differingFields(a, b).length === 0;

const blank = (names) => Object.fromEntries(names.map((name) => [name, null]));

/** An item for an edit that merges, in which an option that is left out stays as it is. */
export const withEveryOption = (item) => ({ ...blank(ITEM_OPTIONS), ...storedItem(item) });

/** `written` over `stored`. One that says what kind it is, by name or by its numbers, takes no numbers from it. */
export function mergeItem(stored, written) {
  const keepsKind = !written.kind && (kindOf(written) === ONCE || !isImplied(kindOf(stored ?? {})));
  return storedItem({ ...stored, ...(!keepsKind && blank(['kind', ...NUMBER_FIELDS])), ...written });
}

/** Takes those of the `named` fields for which the write `isLater`. Gives the `item`, and the names `taken`. */
export function mergeItemFields(stored, written, named, isLater) {
  const whole = mergeItem(stored, written);
  const withFields = (taken) => ({
    item: storedItem({ ...stored, ...Object.fromEntries(taken.map((name) => [name, whole[name]])) }),
    taken,
  });
  const apart = withFields(named.filter(isLater));
  const wording = apart.taken.filter((name) => !MEASURE.includes(name));
  if (!named.some((name) => MEASURE.includes(name))) return apart;
  const inQuestion = [...named, ...differingFields(stored, whole)];
  const goTogether = ['kind', 'unit'].some((name) => inQuestion.includes(name));
  if (!goTogether && !kindOf(apart.item).fault?.(apart.item)) return apart;
  return withFields(MEASURE.every(isLater) ? [...wording, ...MEASURE] : wording);
}

/** What a list's items come to, if they have one measure: `{ days }`, or the `kind`, numbers and unit of one item. */
export function goalOf(items) {
  const measure = measureOf(items);
  if (measure.isDaily) return { days: Math.max(...items.map((item) => item.days)) };
  if (!measure.asksAmount) return undefined;
  const { id, text, section, kind, ...first } = storedItem(items[0]);
  const target = items.map((item) => item.target).reduce(addAmounts);
  return { ...(!isImplied(measure) && { kind }), ...first, target };
}
