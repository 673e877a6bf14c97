// What each kind of item makes of its entries. An item's `terms` are its kind and numbers. `past` lists those that it
// had before, each as `{ until, terms }`, oldest first.

export const isDaily = ({ kind }) => ['daily', 'dailyAmount', 'dailyLimit'].includes(kind);

export const isTickedByHand = ({ kind }) => ['once', 'limit'].includes(kind);

export const mayBeZero = ({ kind }) => ['dailyLimit', 'limit', 'reading'].includes(kind);

export const sumOf = (entries) => entries.reduce((sum, { amount }) => sum + amount, 0);

/** A day from before an item was daily is judged by the terms that made it so. */
const termsOn = (day, terms, past) =>
  past.find((each) => day < each.until && isDaily(each.terms))?.terms ?? terms;

const numberOf = ({ target, step = 0 }, metBefore) => target + step * metBefore;

function metDays(terms, past, entries) {
  const met = [];
  for (const day of [...new Set(entries.map((entry) => entry.day))].sort()) {
    const judge = termsOn(day, terms, past);
    const [sum, number] = [sumOf(entries.filter((entry) => entry.day === day)), numberOf(judge, met.length)];
    if ({ dailyAmount: sum >= number, dailyLimit: sum <= number }[judge.kind] ?? true) met.push(day);
  }
  return met;
}

/** What a tick on `day` is worth once its item is daily. */
export function amountForTick(day, terms, past, entries) {
  if (terms.kind === 'daily') return 1;
  const held = termsOn(day, terms, past);
  const metBefore = metDays(terms, past, entries).filter((each) => each < day).length;
  return numberOf(held.kind === 'daily' ? terms : held, metBefore);
}

/** The `share` of the way that a counted item has come, and the `day` on which it got there. */
export function wayOf(terms, past, entries) {
  if (isDaily(terms)) {
    const met = metDays(terms, past, entries);
    return { share: met.length / terms.days, day: met[terms.days - 1] };
  }
  const last = [...entries].sort((a, b) => a.day.localeCompare(b.day) || a.time - b.time).at(-1);
  if (terms.kind === 'amount') return { share: sumOf(entries) / terms.target, day: last?.day };
  const share = ((last?.amount ?? terms.from) - terms.from) / (terms.target - terms.from);
  return { share: Math.max(0, share), day: last?.day };
}
