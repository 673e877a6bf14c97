import { formatAmount } from '../amounts.js';
import { amount, dayCount } from '../schemas/fields.js';
import { countOf } from '../text.js';
import { daysIn } from '../tracking/daySets.js';

// Each kind of item is one row here, and callers never ask which they hold. A `total` is from totals.js.
// - `numbers`: the fields that it must have, each with its schema. Those `inUnit` share the item's `unit`.
// - `takesEntries`: it is counted by its entries, where any other is ticked.
// - `isDaily`: it is owed each day until it is finished.
// - `asksAmount`: its button asks how much, where any other ticks.
// - `count(item, total)`: how far it has got, as `{ count, goal, unit }`. The count may pass the goal.
// - `metDays(total)`: the set of days on which it was met.
// - `reachedOn(item, total)`: the day on which its entries ticked it, or nothing.

const DAYS = { label: 'Days', schema: dayCount };
const TARGET = { label: 'Target', inUnit: true, schema: () => amount('The target') };

const TICKS = { verb: 'Tick', did: 'Ticked', nouns: ['tick'], nothing: 'No ticks' };
const ENTRIES = {
  verb: 'Log',
  did: 'Logged',
  nouns: ['entry', 'entries'],
  nothing: 'Nothing logged',
};

export const ONCE = {
  name: 'once',
  numbers: {},
  words: { ...TICKS, choice: 'Once', noun: 'an item to tick once', figure: 'Ticked', goal: () => null },
};

export const DAILY = {
  name: 'daily',
  numbers: { days: DAYS },
  takesEntries: true,
  isDaily: true,
  count: ({ days }, total) => ({ count: total.dayCount, goal: days }),
  metDays: ({ months }) => months,
  reachedOn: ({ days }, total) => total.dayCount >= days && daysIn(total.months)[days - 1],
  words: {
    ...TICKS,
    choice: 'Every day',
    noun: 'daily',
    figure: 'Done',
    goal: ({ days }) => `Every day, for ${days} days`,
    size: ({ days }) => countOf(days, 'day'),
  },
};

export const AMOUNT = {
  name: 'amount',
  numbers: { target: TARGET },
  takesEntries: true,
  asksAmount: true,
  count: ({ target, unit }, total) => ({ count: total.amount, goal: target, unit }),
  metDays: ({ months }) => months,
  reachedOn: ({ target }, total) => total.amount >= target && daysIn(total.months).at(-1),
  words: {
    ...ENTRIES,
    choice: 'An amount',
    noun: 'an amount',
    figure: 'Logged',
    goal: ({ target, unit }, region) => `Target: ${formatAmount(target, unit, region)}`,
    size: ({ target, unit }, region) => `${formatAmount(target, unit, region)} to reach`,
  },
};

export const KINDS = [ONCE, DAILY, AMOUNT];

export const KIND_NAMES = KINDS.map(({ name }) => name);

/** Every field that some kind has as a number. */
export const NUMBER_FIELDS = [...new Set(KINDS.flatMap(({ numbers }) => Object.keys(numbers)))];

const BY_NAME = new Map(KINDS.map((kind) => [kind.name, kind]));

export const kindNamed = (name) => BY_NAME.get(name) ?? ONCE;

export const hasUnit = ({ numbers }) => Object.values(numbers).some(({ inUnit }) => inUnit);

const impliedKind = ({ days, target }) => (days ? DAILY : target ? AMOUNT : ONCE);

/** These three follow from an item's numbers, whatever it names, so a client need not know of `kind`. */
export const isImplied = (kind) => kind === ONCE || kind === DAILY || kind === AMOUNT;

export function kindOf(item) {
  const named = kindNamed(item.kind);
  return isImplied(named) ? impliedKind(item) : named;
}

export const takesEntries = (item) => Boolean(kindOf(item).takesEntries);

export const isDaily = (item) => Boolean(kindOf(item).isDaily);

export const asksAmount = (item) => Boolean(kindOf(item).asksAmount);

/** Stands for the kind of a list whose items cannot be added up. */
export const MIXED = { takesEntries: true, words: { ...ENTRIES, figure: 'Items done' } };

/** The kind that all the items are, in one unit, or else MIXED. */
export function measureOf(items) {
  const kind = kindOf(items[0] ?? {});
  return items.every((item) => kindOf(item) === kind && item.unit === items[0].unit) ? kind : MIXED;
}
