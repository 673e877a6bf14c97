import { nextItem } from '@tracker/rules/tracking/progress';
import { getRecords } from '#/stores/device';
import { outlookIn, whenNow } from '#/stores/home/outlooks';
import { replay } from '#/stores/sync/writes';
import { newId } from '#/utils/ids';

/** Most launches have one tick, which would wait for its code to load. So one is tried first, and thrown away. */
export function rehearseTick() {
  const [records, when] = [getRecords(), whenNow()];
  const challengeId = Object.keys(records.participations).find((id) => outlookIn(records, id, when));
  if (!challengeId) return;
  const item = nextItem(records.challenges[challengeId], records.participations[challengeId], when.day);
  if (!item) return;
  const ticks = { [item.id]: { done: true, day: when.day, mark: newId() } };
  replay(records, [{ kind: 'participation', challengeId, body: { ticks }, at: Date.now() }]);
}
