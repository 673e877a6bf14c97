import { actions, device, getKept, getRecords, keep } from '#/stores/device';
import { newId } from '#/utils/ids';
import { challengeIdsFor, idWithin } from './importedIds';

/** The ids that imports on this device have used, which tell it offline what may have been deleted. */
const USED_KEY = 'importedChallengeIds';

const usedIds = () => getKept(USED_KEY) ?? [];

function bodyOf({ challenge, isOwn }, id) {
  const { categories, profile } = getRecords();
  const { updatedAt, writeId, ...fields } = challenge;
  return {
    ...fields,
    id,
    categoryId: categories[challenge.categoryId] ? challenge.categoryId : profile.me.interestIds[0],
    visibility: isOwn ? challenge.visibility : 'private',
    items: challenge.items.map((item) => ({ ...item, id: idWithin(id, item.id) })),
  };
}

/** For one import, gives `make(found)`, which makes a file's challenge under the first of its ids that is free. */
export function challengeMaker() {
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
    for (const id of challengeIdsFor(found)) {
      if (getRecords().challenges[id] || usedIds().includes(id)) continue;
      await keep(USED_KEY, [...usedIds(), id]);
      if (!canAsk || !(await wasDeleted(bodyOf(found, id)))) return id;
    }
    return newId();
  }

  return async function make(found) {
    const id = await freeIdFor(found);
    actions.createChallenge(bodyOf(found, id));
    return getRecords().challenges[id];
  };
}
