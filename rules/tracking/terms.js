import { kindNamed, kindOf } from '../challenge/kinds.js';
import { bitsBefore, dayInMonth, daysIn, hasDay } from './daySets.js';

// An item's terms are what it asks: its `kind`, and a daily kind's `target` and `step`. A total holds the present
// ones, and in `former` those that an edit replaced, each under the first day on which it no longer held. Former
// terms that had been finished have that day as `doneOn`. So each day is judged by what held on it.

const TERM_NUMBERS = ['target', 'step'];

const NEVER = '3000-01-01';

/** Of an item, or of nothing for one that has gone. */
export function termsOf(item) {
  const kind = kindOf(item ?? {});
  const numbers = kind.numberOn ? TERM_NUMBERS.filter((name) => name in item) : [];
  return {
    kind: kind.takesEntries ? kind.name : null,
    ...Object.fromEntries(numbers.map((name) => [name, item[name]])),
  };
}

export const hasTerms = (total, terms) =>
  ['kind', ...TERM_NUMBERS].every((name) => total[name] === terms[name]);

export const withTerms = ({ target, step, ...total }, terms) => ({ ...total, ...terms });

export const heldTerms = ({ kind, target, step }) => ({
  kind,
  ...(target !== undefined && { target }),
  ...(step && { step }),
});

/** Each `{ from, until, terms }`, oldest first. `until` is the day after its last. */
export function spansOf(total) {
  const ends = Object.keys(total.former ?? {}).sort();
  return [...ends, NEVER].map((until, index) => ({
    from: ends[index - 1] ?? '0',
    until,
    terms: total.former?.[until] ?? total,
  }));
}

export const termsOn = (total, day) =>
  total.former ? spansOf(total).find(({ until }) => day < until).terms : total;

/** False for the days before an item was added, or became daily. */
export const wasDailyOn = (total, day) =>
  !(total.since > day) && Boolean(kindNamed(termsOn(total, day).kind).isDaily);

export const mustKeep = (total, what) =>
  spansOf(total).some(({ terms }) => kindNamed(terms.kind).keeps === what);

export const sumOn = ({ sums, months }, day) =>
  hasDay(months, day) ? (sums?.[day.slice(0, 7)]?.[Number(day.slice(8)) - 1] ?? 0) : undefined;

function isEnough(terms, sum, metBefore) {
  const kind = kindNamed(terms.kind);
  return kind.meets?.(sum, kind.numberOn?.(terms, metBefore)) ?? true;
}

function walk(total) {
  const spans = spansOf(total);
  const dailyTerms = spans.map(
    (_, from) => spans.slice(from).find(({ terms }) => kindNamed(terms.kind).isDaily)?.terms,
  );
  const read = { met: {}, metCount: 0, gives: {}, over: {} };
  let span = 0;
  for (const month of Object.keys(total.months).sort()) {
    for (let index = 0, bits = total.months[month]; bits > 0; index += 1, bits >>= 1) {
      if (!(bits & 1)) continue;
      while (span < spans.length - 1 && dayInMonth(month, index + 1) >= spans[span].until) span += 1;
      const { terms } = spans[span];
      const kind = kindNamed(terms.kind);
      const sum = total.sums?.[month]?.[index] ?? 0;
      const wasEnough = isEnough(terms, sum, read.metCount);
      // A day from before it was daily counts towards its days by the terms that made it so, whatever came after.
      const isMet = isEnough(dailyTerms[span] ?? terms, sum, read.metCount);
      if (isMet) read.met[month] |= 1 << index;
      if (isMet) read.metCount += 1;
      if (wasEnough || isMet) read.gives[month] |= 1 << index;
      else if (kind.isDaily && kind.isCeiling) read.over[month] |= 1 << index;
    }
  }
  return read;
}

const known = new WeakMap();

/**
 * The sets of days that were `met`, with their `metCount`; that it `gives` towards a done day; and that went `over`
 * a daily limit.
 */
export function readTotal(total) {
  if (!total.former && !kindNamed(total.kind).meets) {
    return { met: total.months, metCount: total.dayCount, gives: total.months, over: {} };
  }
  if (!known.has(total)) known.set(total, walk(total));
  return known.get(total);
}

/** One day of a daily amount or limit, as `{ count, goal }`. The count is undefined without an entry. */
export function countOnDay(total, day) {
  const held =
    spansOf(total).find((span) => day < span.until && kindNamed(span.terms.kind).isDaily)?.terms ?? total;
  const terms = kindNamed(held.kind).numberOn ? held : total;
  const { met, metCount } = readTotal(total);
  const later = Object.fromEntries(
    Object.keys(met).map((month) => [month, met[month] & ~bitsBefore(month, day)]),
  );
  return {
    count: sumOn(total, day),
    goal: kindNamed(terms.kind).numberOn(terms, metCount - daysIn(later).length),
  };
}

/** What of a run's totals cannot be counted again from its entries, as the `terms` of a write or of its `earlierRun`. */
export function pastTermsOf({ totals = {} }) {
  const past = (total) => ({
    ...heldTerms(total),
    ...(total.since && { since: total.since }),
    ...(total.former && { former: total.former }),
  });
  return Object.fromEntries(Object.entries(totals).map(([itemId, total]) => [itemId, past(total)]));
}
