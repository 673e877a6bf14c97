import { LIMITS } from '@tracker/rules/limits';
import { challengeIdsFor, idWithin } from './importedIds.js';

/** The ids that imports on this device have used, which tell it offline what may have been deleted. */
const USED_KEY = 'importedChallengeIds';

/** The items that the file's records name, and its challenge no longer has. */
function formerItemIdsOf({ challenge, progress, entries }) {
  const ids = new Set([...Object.keys(progress?.ticks ?? {}), ...entries.map(({ itemId }) => itemId)]);
  for (const { id } of challenge.items) ids.delete(id);
  return [...ids].slice(0, LIMITS.items);
}

function bodyOf(found, id, { categories, profile }) {
  const { challenge, isOwn } = found;
  const { updatedAt, writeId, ...fields } = challenge;
  return {
    ...fields,
    id,
    categoryId: categories[challenge.categoryId]
      ? challenge.categoryId
      : (profile.me.interestIds[0] ?? Object.keys(categories)[0]),
    visibility: isOwn ? challenge.visibility : 'private',
    items: challenge.items.map((item) => ({ ...item, id: idWithin(id, item.id) })),
    removedItemIds: formerItemIdsOf(found).map((itemId) => idWithin(id, itemId)),
  };
}

/**
 * For one import, gives `make(found)`, which makes a file's challenge under the first of its ids that is free.
 * `beforeMaking(found, id)` is awaited first.
 */
export function challengeMaker(device, beforeMaking) {
  const records = device.stores.records.getState;
  const usedIds = () => device.stores.kept.getState()[USED_KEY] ?? [];
  let canAsk = device.stores.sync.getState().connection === 'online';

  /** Only the server knows, and says so by refusing to make it. */
  async function wasDeleted(data) {
    try {
      await device.call({ method: 'post', url: '/challenges', data });
      return false;
    } catch (error) {
      if (error.name !== 'ApiError' || error.kind === 'unauthorised') throw error;
      // The queue sends it too, and reports any other failure.
      canAsk = !error.unanswered;
      return error.kind === 'refused' && error.status === 404;
    }
  }

  async function freeIdFor(found) {
    for (const id of challengeIdsFor(found, records().profile.me.id)) {
      if (records().challenges[id] || usedIds().includes(id)) continue;
      await device.keep(USED_KEY, [...usedIds(), id]);
      if (!canAsk || !(await wasDeleted(bodyOf(found, id, records())))) return id;
    }
    return device.newId();
  }

  return async function make(found) {
    const id = await freeIdFor(found);
    await beforeMaking(found, id);
    device.actions.createChallenge(bodyOf(found, id, records()));
    return records().challenges[id];
  };
}
