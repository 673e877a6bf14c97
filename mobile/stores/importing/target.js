import { getRecords } from '#/stores/device';

// What the account holds in a `target`, as `findTarget` gives it.

export const mineIn = ({ challengeId }) => getRecords().participations[challengeId];

export const itemsIn = ({ challengeId }) => getRecords().challenges[challengeId].items;

export const idIn = ({ itemIds }, itemId) => itemIds.get(itemId) ?? itemId;

export const numberIn = (target, run) =>
  mineIn(target).runs.findIndex(({ startedAt }) => startedAt === run.startedAt);
