import { hasEntryOn, totalOf } from '@tracker/rules/tracking/totals';
import { confirm } from '#/components/overlays/confirm';
import { attempt } from '#/stores/attempt';
import { getRecords } from '#/stores/device';
import { advance, deleteWithUndo, entryOn } from '#/stores/tracking/logging';
import { feelTick } from '#/utils/platform/haptics';

/** Ticks or unticks a daily item for one day. Its note and photo go with the tick, so it asks about those. */
export function toggleDay(challengeId, item, day) {
  const total = totalOf(getRecords().participations[challengeId], item.id);
  if (!hasEntryOn(total, day)) return advance(challengeId, item, day);
  return attempt(async () => {
    const entry = await entryOn(challengeId, item.id, day);
    if (!entry) return;
    const losses = [entry.note && 'note', entry.photoId && 'photo'].filter(Boolean);
    const question = {
      title: `Untick “${item.text}”?`,
      message: `That also deletes the day’s ${losses.join(' and ')}.`,
      action: 'Untick',
      destructive: true,
    };
    if (losses.length > 0 && !(await confirm(question))) return;
    deleteWithUndo(item, entry);
    feelTick();
  });
}
