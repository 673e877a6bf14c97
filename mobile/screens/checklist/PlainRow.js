import { isUndated } from '@tracker/rules/plan/earlierTicks';
import { memo, useCallback } from 'react';
import { ChecklistRow } from '#/screens/logging/ChecklistRow';
import { useRecords } from '#/stores/device';
import { toggleItem } from '#/stores/tracking/ticking';

const shownOf = (plan, { done, day, skipped, note, photoId } = {}) => ({
  day: done ? day : null,
  undated: Boolean(done) && isUndated(plan, day),
  skipped: skipped === true,
  note: note || null,
  hasPhoto: Boolean(photoId),
});

/** A pull makes every tick a new object, and only those that look different are drawn again. */
const DrawnRow = memo(ChecklistRow);

/** An item that is ticked once. `plan` holds what `isUndated` reads. */
export const PlainRow = memo(function PlainRow({ challengeId, id, text, plan, onDetails, ...look }) {
  const tick = useRecords((records) => records.participations[challengeId]?.ticks[id]);
  const toggle = useCallback(() => toggleItem(challengeId, { id, text }), [challengeId, id, text]);
  const openDetails = useCallback(() => onDetails(id), [onDetails, id]);
  return (
    <DrawnRow text={text} {...shownOf(plan, tick)} onToggle={toggle} onDetails={openDetails} {...look} />
  );
});
