import { addAmounts } from '../addAmounts.js';
import { formatAmount, formatShare } from '../amounts.js';
import { amount, dayCount } from '../schemas/fields.js';
import { countOf } from '../text.js';
import { daysIn } from '../tracking/daySets.js';
import { readTotal } from '../tracking/terms.js';
import { dimensionOf } from '../units.js';

// Each kind of item is one row here, and callers never ask which they hold. A `total` is from totals.js.
// - `numbers`: the fields that it has, each with its schema. Those `inUnit` share the item's `unit`.
// - `fault(item)`: `{ field, message }` if its numbers do not go together.
// - `takesEntries`: it is counted by its entries. With `mayBeZero`, one may be 0.
// - `isDaily`: it is owed each day until it is finished, and counts the days that it was met.
// - `asksAmount`: its button asks how much, where any other ticks.
// - `isCeiling`: less is better, so nothing about it celebrates more.
// - `asksNoDay`: nothing that is logged for it makes a day done, so no day waits for it.
// - `keeps`: what its total must hold beside the sum: each day's `sums`, or the `latest` entry.
// - `count(item, total)`: how far it has got, as `{ count, goal, unit }`. The count may pass the goal.
// - `numberOn(item, metBefore)`: a day's number. `meets(sum, number)`: whether a day that has entries is met.
// - `reachedOn(item, total)`: the day on which its entries ticked it. Without this it is ticked by hand, while
//   `allowsTick(item, total)`.

const DAYS = { label: 'Days', schema: dayCount };

const figure = (label, { optional, ...rule } = {}) => ({
  label,
  optional,
  inUnit: true,
  ...rule,
  schema: () => amount(`The ${label.toLowerCase()}`, rule),
});

const EACH_DAY = {
  takesEntries: true,
  isDaily: true,
  count: ({ days }, total) => ({ count: readTotal(total).metCount, goal: days }),
  reachedOn: ({ days }, total) => readTotal(total).metCount >= days && daysIn(readTotal(total).met)[days - 1],
};

const summed = ({ target, unit }, total) => ({ count: total.amount, goal: target, unit });

function wayCovered({ from, target, unit }, { latest }) {
  const towards = (value) => addAmounts(value, -from) * Math.sign(target - from) || 0;
  return { count: towards(latest?.amount ?? from), goal: towards(target), unit };
}

const shareWords = ({ count, goal, unit }, region) => formatShare(count, goal, unit, region);

const roomWords = ({ count, goal, unit }, region) =>
  `${formatAmount(Math.abs(addAmounts(goal, -count)), unit, region)} ${count > goal ? 'over' : 'left'}`;

// `words.goal` says an item back, `size` is for a list of challenges, `count` takes what `count` gives, and
// `today` takes the same for one day, whose count is undefined until it has an entry. `figure` labels the whole count,
// and `line` is the title of its chart.

const TICKS = { verb: 'Tick', did: 'Ticked', nouns: ['tick'], nothing: 'No ticks', line: 'Running total' };
const ENTRIES = {
  verb: 'Log',
  did: 'Logged',
  nouns: ['entry', 'entries'],
  nothing: 'Nothing logged',
  figure: 'Logged',
  line: 'Running total',
  question: 'Amount',
};
const IN_DAYS = { figure: 'Done', size: ({ days }) => countOf(days, 'day'), count: shareWords };

export const ONCE = {
  name: 'once',
  numbers: {},
  meets: () => false,
  words: { ...TICKS, choice: 'Once', noun: 'an item to tick once', figure: 'Ticked', goal: () => null },
};

const notBoth = ({ days, target }) =>
  days && target && { field: 'target', message: 'An item can have days or a target, not both.' };

export const DAILY = {
  name: 'daily',
  fault: notBoth,
  numbers: { days: DAYS },
  ...EACH_DAY,
  words: {
    ...TICKS,
    ...IN_DAYS,
    choice: 'Every day',
    noun: 'daily',
    goal: ({ days }) => `Every day, for ${days} days`,
  },
};

export const AMOUNT = {
  name: 'amount',
  fault: notBoth,
  numbers: { target: figure('Target') },
  takesEntries: true,
  asksAmount: true,
  count: summed,
  reachedOn: ({ target }, total) => total.amount >= target && daysIn(total.months).at(-1),
  words: {
    ...ENTRIES,
    choice: 'An amount',
    noun: 'an amount',
    count: shareWords,
    goal: ({ target, unit }, region) => `Target: ${formatAmount(target, unit, region)}`,
    size: ({ target, unit }, region) => `${unit ? '' : 'A total of '}${formatAmount(target, unit, region)}`,
  },
};

export const DAILY_AMOUNT = {
  name: 'dailyAmount',
  numbers: { days: DAYS, target: figure('Target'), step: figure('Step', { optional: true }) },
  ...EACH_DAY,
  asksAmount: true,
  keeps: 'sums',
  numberOn: ({ target, step = 0 }, metBefore) => addAmounts(target, step * metBefore),
  meets: (sum, number) => sum >= number,
  words: {
    ...ENTRIES,
    ...IN_DAYS,
    choice: 'So much a day',
    noun: 'a daily amount',
    today: ({ count = 0, goal, unit }, region) =>
      `${shareWords({ count, goal, unit: dimensionOf(unit) && unit }, region)} today`,
    goal: ({ days, target, step, unit }, region) =>
      `${formatAmount(target, unit, region)} a day for ${days} days${step ? `, adding ${formatAmount(step, unit, region)} each time` : ''}`,
  },
};

export const DAILY_LIMIT = {
  name: 'dailyLimit',
  numbers: { days: DAYS, target: figure('Limit', { mayBeZero: true }) },
  ...EACH_DAY,
  asksAmount: true,
  mayBeZero: true,
  isCeiling: true,
  keeps: 'sums',
  numberOn: ({ target }) => target,
  meets: (sum, number) => sum <= number,
  words: {
    ...ENTRIES,
    ...IN_DAYS,
    choice: 'A daily limit',
    noun: 'a daily limit',
    today({ count, goal, unit }, region) {
      if (count === undefined)
        return goal > 0 ? `At most ${formatAmount(goal, unit, region)} today` : 'Not logged today';
      return count === 0 ? 'None today' : `${roomWords({ count, goal, unit }, region)} today`;
    },
    goal({ days, target, unit }, region) {
      if (target > 0) return `At most ${formatAmount(target, unit, region)} a day for ${days} days`;
      return `${unit && !dimensionOf(unit) ? `No ${unit}` : 'None at all'} for ${days} days`;
    },
  },
};

export const LIMIT = {
  name: 'limit',
  numbers: { target: figure('Limit') },
  takesEntries: true,
  asksAmount: true,
  mayBeZero: true,
  isCeiling: true,
  asksNoDay: true,
  count: summed,
  meets: () => false,
  allowsTick: ({ target }, total) => total.amount <= target,
  words: {
    ...ENTRIES,
    choice: 'A limit',
    noun: 'a limit',
    figure: 'Against the limit',
    line: 'Against the limit',
    count: roomWords,
    lags: 'over pace',
    leads: 'under pace',
    goal: ({ target, unit }, region) => `At most ${formatAmount(target, unit, region)}`,
    size: ({ target, unit }, region) => `At most ${formatAmount(target, unit, region)}`,
  },
};

const wayWords = ({ from, target, unit }, region) =>
  `From ${formatAmount(from, unit, region)} to ${formatAmount(target, unit, region)}`;

export const READING = {
  name: 'reading',
  numbers: { from: figure('Start', { mayBeZero: true }), target: figure('Goal', { mayBeZero: true }) },
  fault: ({ from, target }) =>
    from === target && { field: 'target', message: 'The goal must differ from the start.' },
  takesEntries: true,
  asksAmount: true,
  mayBeZero: true,
  keeps: 'latest',
  count: wayCovered,
  reachedOn(item, total) {
    const { count, goal } = wayCovered(item, total);
    return count >= goal && total.latest.day;
  },
  words: {
    ...ENTRIES,
    choice: 'From here to there',
    noun: 'a reading',
    figure: 'Reached',
    nouns: ['reading'],
    nothing: 'No readings',
    line: 'Readings',
    question: 'Where are you now?',
    count({ count, ...way }, region, { from, target }) {
      const share = shareWords({ ...way, count: Math.max(0, count) }, region);
      return from === 0 ? share : `${share} ${target < from ? 'down' : 'up'}`;
    },
    goal: wayWords,
    size: wayWords,
  },
};

export const KINDS = [ONCE, DAILY, AMOUNT, DAILY_AMOUNT, DAILY_LIMIT, LIMIT, READING];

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

export const isTickedByHand = (kind) => !kind.reachedOn;

/** Stands for the kind of a list whose items cannot be added up. */
export const MIXED = { takesEntries: true, words: { ...ENTRIES, figure: 'Done' } };

/** Readings do not add up, and room under one limit makes up for no other. */
export const standsAlone = (kind) => kind.keeps === 'latest' || Boolean(kind.isCeiling);

/** The kind that all the items are, in one unit, or else MIXED. Daily kinds all count in days. */
export function measureOf(items) {
  const kind = kindOf(items[0] ?? {});
  if (items.length <= 1) return kind;
  if (kind.isDaily) return items.every(isDaily) ? DAILY : MIXED;
  const isAlike = (item) => kindOf(item) === kind && item.unit === items[0].unit;
  return !standsAlone(kind) && items.every(isAlike) ? kind : MIXED;
}
