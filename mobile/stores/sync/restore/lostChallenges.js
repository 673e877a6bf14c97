import { CHALLENGE_FIELDS, stampOfItem } from '@tracker/rules/challenge/challenge';
import { withEveryOption } from '@tracker/rules/challenge/items';
import { LIMITS } from '@tracker/rules/limits';
import { byStamp, isNewer, newerFields, pick, timeOf } from '../../sync/newerValues.js';

/** Each as `{ at, itemId }`, with the `field` if only that was set. */
function lostItemChanges(mine, theirs) {
  const { added, fields = {} } = mine.stamps;
  const isLost = (id, field) =>
    isNewer(stampOfItem(mine.stamps, id, field), theirs && stampOfItem(theirs.stamps, id, field));
  return mine.items.flatMap(({ id: itemId }) => [
    ...(added[itemId] && !theirs?.stamps.added[itemId] ? [{ at: added[itemId], itemId }] : []),
    ...[undefined, ...Object.keys(fields[itemId] ?? {})]
      .filter((field) => isLost(itemId, field))
      .map((field) => ({ at: stampOfItem(mine.stamps, itemId, field), itemId, field })),
  ]);
}

function editOf(group) {
  const changedItemIds = [...new Set(group.flatMap(({ itemId }) => itemId ?? []))];
  const fieldsOf = (id) => group.filter(({ itemId }) => itemId === id).map(({ field }) => field);
  const narrowed = changedItemIds
    .map((id) => [id, fieldsOf(id)])
    .filter(([, fields]) => fields.every(Boolean));
  return {
    changed: group.flatMap(({ name }) => name ?? []),
    changedItemIds,
    changedItemFields: Object.fromEntries(narrowed),
  };
}

/** The `{ kind, at, body }` of each write that the member's own challenge has had and `theirs` has not. */
export function lostChallengeWrites(mine, theirs) {
  // Items come back at their own times, so that a finish made before one was added still counts.
  function bodyAt(at) {
    const items = mine.items.filter(({ id }) => !(mine.stamps.added[id] > at));
    return {
      id: mine.id,
      ...pick(mine, CHALLENGE_FIELDS),
      items: (items.length > 0 ? items : mine.items).map(withEveryOption),
    };
  }

  const createdAt = Date.parse(mine.createdAt);
  const known = new Set(theirs?.formerItemIds);
  const listed = new Set(theirs?.items.map(({ id }) => id));
  const removedItemIds = mine.formerItemIds
    .filter((id) => !known.has(id))
    .sort((a, b) => listed.has(b) - listed.has(a))
    .slice(0, LIMITS.items);
  const changes = [
    ...newerFields(mine, theirs, [...CHALLENGE_FIELDS, 'order']),
    ...lostItemChanges(mine, theirs),
    // Friends' devices wait for the time of the last edit, whatever it changed.
    ...(removedItemIds.length > 0 || timeOf(mine) > timeOf(theirs) ? [{ at: timeOf(mine) }] : []),
  ].filter(({ at }) => at > createdAt);
  const { editedOn } = mine.stamps;

  return [
    ...(theirs
      ? []
      : [{ kind: 'createChallenge', at: createdAt, body: { ...bodyAt(createdAt), removedItemIds } }]),
    ...byStamp(changes).map(([at, group]) => ({
      kind: 'editChallenge',
      at,
      body: { ...bodyAt(at), ...editOf(group), removedItemIds, editedOn },
    })),
  ];
}
