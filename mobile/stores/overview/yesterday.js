import { addDays } from '@tracker/rules/days';
import { inProgressIds } from '@tracker/rules/views/shelves';
import { asksAbout } from '@tracker/rules/views/unanswered';
import { useDeferredValue, useMemo } from 'react';
import { keep, useKept, useLaterRecords } from '#/stores/device';
import { outlookIn } from '#/stores/home/outlooks';
import { useWhen } from '#/stores/today';

const DISMISSED = 'yesterdayDismissed';

export const dismissDay = (day) => keep(DISMISSED, day);

const known = new WeakMap();

/** Worked out once for each record and day, as Home's outlooks are. */
function asks(records, challengeId, day, when) {
  const participation = records.participations[challengeId];
  if (known.get(participation)?.when !== when) {
    const answer =
      outlookIn(records, challengeId, when) &&
      asksAbout(records.challenges[challengeId], participation, day, when);
    known.set(participation, { when, answer });
  }
  return known.get(participation).answer;
}

export const unansweredIds = (records, day, when) =>
  inProgressIds(records).filter((id) => asks(records, id, day, when));

const onceAllRead = (records) => (records.loaded && !records.lists.unread ? records : null);

/** Yesterday's `day`, and the `count` of challenges that it left unanswered. It follows a launch or a tick by a frame. */
export function useYesterday() {
  const when = useWhen();
  const day = addDays(when.day, -1);
  const isDismissed = useKept(DISMISSED) === day;
  const records = useDeferredValue(useLaterRecords(onceAllRead), null);
  const count = useMemo(
    () =>
      records && !isDismissed
        ? Object.keys(records.participations).filter((id) => asks(records, id, day, when)).length
        : 0,
    [records, isDismissed, day, when],
  );
  return { day, count };
}
