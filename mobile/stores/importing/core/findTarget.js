import { asksAmount } from '@tracker/rules/challenge/kinds';
import { convertAmount } from '@tracker/rules/units';
import { challengeIdsFor, idWithin } from './importedIds.js';

const textsOf = ({ items }) => items.map(({ text }) => text).join('\n');

/** The ids that `target` has for the file's items: their own, those that an import gave them, or else by text. */
function matchItems(items, target) {
  const known = new Set(target.items.map(({ id }) => id));
  const ids = items.map(({ id }) => [id, idWithin(target.id, id)].find((each) => known.has(each)));
  const free = target.items.filter(({ id }) => !ids.includes(id));
  const take = ({ text }) => {
    const index = free.findIndex((item) => item.text === text);
    return index === -1 ? undefined : free.splice(index, 1)[0].id;
  };
  return new Map(items.map((item, index) => [item.id, ids[index] ?? take(item)]));
}

/** Whether `target` has a place for each item. Amounts cannot go among ticks, nor miles among kilometres. */
function holdsAll(items, target) {
  const itemIds = matchItems(items, target);
  const hasSameUnit = (one, other) =>
    !one.unit || !other.unit || convertAmount(1, one.unit, other.unit) === 1;
  return items.every((item) => {
    const held = target.items.find(({ id }) => id === itemIds.get(item.id));
    return held && (!asksAmount(item) || (asksAmount(held) && hasSameUnit(item, held)));
  });
}

/** Whether the file's progress can join what the member has here. Earlier runs cannot go beneath other progress. */
function canJoin({ progress, runs }, mine) {
  if (!progress || !mine || runs.length === 0) return true;
  return [mine, ...mine.runs].some(({ startedAt }) => startedAt === progress.startedAt);
}

function findExisting(found, taken, { challenges, participations, profile }) {
  const { id, challenge } = found;
  const isCopy = (each) =>
    each.ownerId === profile.me.id && each.title === challenge?.title && textsOf(each) === textsOf(challenge);
  const candidates = [
    ...[id, ...challengeIdsFor(found, profile.me.id)].flatMap((each) => challenges[each] ?? []),
    ...Object.values(challenges).filter(isCopy),
  ].filter(
    (each) =>
      !taken.has(each.id) &&
      canJoin(found, participations[each.id]) &&
      (each.id === id || holdsAll(challenge?.items ?? [], each)),
  );
  // Histories of one name that were kept apart are told by their first day.
  const startedDay = found.progress?.startedDay;
  return (
    candidates.find((each) => startedDay && participations[each.id]?.startedDay === startedDay) ??
    candidates[0]
  );
}

/** For each of a file's challenges, the one among `records` that it can go into, if any. */
export function foreseeTargets(challenges, records) {
  const taken = new Set();
  return challenges.map((found) => {
    const existing = findExisting(found, taken, records);
    if (existing && !found.isApart && !found.isLeftOut) taken.add(existing.id);
    return existing;
  });
}

/** `idOf(itemId)` gives the id that one of the file's items has in `target`, and `knows` whether it has or had it. */
function itemsOf(found, target) {
  const known = new Set([...target.items.map(({ id }) => id), ...target.formerItemIds]);
  const ids = matchItems(found.challenge?.items ?? [], target);
  function idOf(itemId) {
    if (!ids.get(itemId)) ids.set(itemId, known.has(itemId) ? itemId : idWithin(target.id, itemId));
    return ids.get(itemId);
  }
  return { idOf, knows: (itemId) => known.has(idOf(itemId)) };
}

/**
 * The challenge of this account that one in a file goes into, from `make` if need be: `{ challengeId, isNew, idOf,
 * knows }`. `taken` holds the ids that others in the file have gone into, and `madeId` is what an unfinished import
 * made of this one. Null for one that has no text and is not here.
 */
export async function findTarget(device, found, { taken, madeId, make }) {
  const { id, isOwn, isApart, challenge } = found;
  const records = device.stores.records.getState;
  if (!isOwn && !records().challenges[id]) await device.fetchChallenge(id);
  // The member has it still, though it can no longer be read.
  if (records().participations[id]?.unavailable) return { isKept: true };
  const begun = !taken.has(madeId) && records().challenges[madeId];
  const existing = begun || (!isApart && findExisting(found, taken, records()));
  if (!existing && !challenge) return null;

  const target = existing || (await make(found));
  taken.add(target.id);
  return { challengeId: target.id, isNew: !existing, ...itemsOf(found, target) };
}
