import { isDaily, kindNamed, kindOf, takesEntries } from '../challenge/kinds.js';
import { addDays, daysBetween } from '../days.js';
import { LIMITS } from '../limits.js';
import { doneDays } from './doneDays.js';
import { countAfresh } from './entries.js';
import { fitToChallenge } from './fitting.js';
import { mergeKeyed } from './planChanges.js';
import { isTicked } from './progress.js';
import { isCompleted } from './states.js';
import { hasTerms, heldTerms, termsOf } from './terms.js';
import { emptied, fitTotal, isIncomplete, totalOf } from './totals.js';

// How a participation follows an edit of its challenge, so that the days before it stand as they were.

const itemsById = ({ items }) => new Map(items.map((item) => [item.id, item]));

/** Whether `followEdit` needs the entries. */
export const editNeedsEntries = (participation, challenge) =>
  challenge.items.some((item) => isIncomplete(fitTotal(totalOf(participation, item.id), item)));

/** A day that is done already stays done, and the edit applies from the next. */
function firstDayOfEdit(participation, { stamps }) {
  const day = stamps.editedOn;
  return day && (doneDays(participation).includes(day) ? addDays(day, 1) : day);
}

function withFormerTerms(participation, challenge, from) {
  const items = itemsById(challenge);
  const totals = { ...participation.totals };
  for (const itemId of new Set([
    ...Object.keys(totals),
    ...challenge.items.filter(takesEntries).map(({ id }) => id),
  ])) {
    const [total, item] = [totalOf(participation, itemId), items.get(itemId)];
    const wasDaily = kindNamed(total.kind).isDaily;
    const doneOn = wasDaily && isTicked(participation, itemId) && participation.ticks[itemId].day;
    const stands =
      hasTerms(total, termsOf(item)) && (!wasDaily || doneOn === kindOf(item).reachedOn(item, total));
    // A device that is behind may yet log what it no longer counts.
    const matters = total.entries > 0 || total.kind || (item && isDaily(item));
    // The terms that held before a day's first edit are the ones to keep.
    const isKnown = Object.keys(total.former ?? {}).some((day) => day >= from);
    if (stands || !matters || isKnown) continue;
    totals[itemId] = {
      ...total,
      former: { ...total.former, [from]: { ...heldTerms(total), ...(doneOn && { doneOn }) } },
    };
  }
  return Object.keys(totals).length > 0 ? { ...participation, totals } : participation;
}

export const idlePauseId = (from) => `idle-${from}`;

/** The days on which nothing was left to do were not missed, so they become a pause. */
function pauseIdleDays(next, before, from, at) {
  const lastDone =
    before.progress === 100 && next.progress < 100 && !isCompleted(before) && doneDays(before).at(-1);
  if (!before.rhythm || !lastDone || daysBetween(lastDone, from) < 2) return;
  if (Object.keys(next.pauses).length >= LIMITS.pauses) return;
  next.stamps = { ...next.stamps };
  mergeKeyed(
    next,
    'pauses',
    { [idlePauseId(from)]: { from: addDays(lastDone, 1), to: addDays(from, -1) } },
    at,
  );
}

/** `challenge` is as it stands after the edit. */
export function followEdit(participation, challenge, entries) {
  const from = firstDayOfEdit(participation, challenge);
  if (!from) return fitToChallenge(participation, challenge);
  const next = withFormerTerms(participation, challenge, from);
  const counted = entries
    ? countAfresh({ ...next, totals: fitToChallenge(next, challenge).totals }, entries)
    : next;
  const fitted = fitToChallenge(counted, challenge);
  pauseIdleDays(fitted, participation, from, Date.parse(challenge.updatedAt));
  return fitted;
}

const withoutPast = ({ since, former, ...total }) => total;

/** Takes in a write's `terms`, as an import or a restored device sends them. With `asItWas` no others stay. */
export function mergeTerms(run, terms, { asItWas } = {}) {
  const totals = Object.fromEntries(
    Object.entries(run.totals ?? {}).map(([itemId, total]) => [itemId, asItWas ? withoutPast(total) : total]),
  );
  for (const [itemId, { since, former, ...held }] of Object.entries(terms)) {
    const total = totals[itemId] ?? emptied({ kind: null, ...held });
    const known = {
      ...total,
      ...(since && { since }),
      ...(former && { former: { ...total.former, ...former } }),
    };
    totals[itemId] = known.entries > 0 ? known : { ...known, ...emptied(known) };
  }
  run.totals = totals;
}
