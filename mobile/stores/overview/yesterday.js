import { addDays } from '@tracker/rules/days';
import { inProgressIds } from '@tracker/rules/views/shelves';
import { asksAbout } from '@tracker/rules/views/unanswered';
import { useDeferredValue, useMemo } from 'react';
import { keep, useKept, useRecords } from '#/stores/device';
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

/** Yesterday's `day`, and the `count` of challenges that it left unanswered. It follows a launch or a tick by a frame. */
export function useYesterday() {
  const when = useWhen();
  const day = addDays(when.day, -1);
  const isDismissed = useKept(DISMISSED) === day;
  const records = useDeferredValue(
    useRecords((all) => (all.loaded && !all.lists.unread && !isDismissed ? all : null)),
    null,
  );
  const count = useMemo(
    () =>
      records ? Object.keys(records.participations).filter((id) => asks(records, id, day, when)).length : 0,
    [records, day, when],
  );
  return { day, count: isDismissed ? 0 : count };
}
