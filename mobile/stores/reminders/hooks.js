import { wasStoppedByEnding } from '@tracker/rules/reminders/reminder';
import { dueRing } from '@tracker/rules/reminders/reminderAnswers';
import { nextOccurrence } from '@tracker/rules/reminders/schedule';
import { isActive } from '@tracker/rules/tracking/states';
import { useMemo } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { useKept, useRecords } from '#/stores/device';
import { remindersOf } from '#/stores/sync/tables';
import { memberClock, useMemberClock } from '#/stores/today';
import { bareSceneFor, dueRingOf, isReadable, sceneAt } from './queries';
import { KEPT, useAlerts } from './state';
import { statusOf } from './status';

const orderOf = ({ time, weekdays, id }) => `${time} ${weekdays} ${id}`;

export const byTime = (a, b) => orderOf(a).localeCompare(orderOf(b));

/** A challenge's reminders, earliest first. */
export function useReminders(challengeId) {
  const reminders = useRecords((records) => records.reminders);
  return useMemo(() => remindersOf({ reminders }, challengeId).sort(byTime), [reminders, challengeId]);
}

export function useScene() {
  const now = useAlerts((alerts) => alerts.now);
  const clock = useMemberClock();
  const seen = useKept(KEPT.seenAt);
  const opened = useAlerts((alerts) => alerts.openedRings);
  return useMemo(() => sceneAt(now, clock, seen, opened), [now, clock, seen, opened]);
}

/** The ids of the reminders that came due and were not answered, in one challenge or in all. */
export function useDueReminderIds(challengeId) {
  const scene = useScene();
  const reminders = useRecords((records) => records.reminders);
  // Found ahead, so that a tick has only these few to look at.
  const recent = useMemo(
    () =>
      (challengeId ? remindersOf({ reminders }, challengeId) : Object.values(reminders)).filter(
        (reminder) => dueRing(reminder, bareSceneFor(reminder, scene)) !== null,
      ),
    [reminders, challengeId, scene],
  );
  return useRecords(
    useShallow((records) =>
      recent.filter((reminder) => dueRingOf(records, reminder, scene) !== null).map(({ id }) => id),
    ),
  );
}

const canRing = (reminder) => nextOccurrence(reminder, Date.now(), memberClock().drift) !== null;

/** Once a challenge is under way again, the ids of the reminders that its ending turned off. */
export const useResumableReminderIds = (challengeId) =>
  useRecords(
    useShallow((records) => {
      const underWay = isActive(records.participations[challengeId]) && isReadable(records, challengeId);
      return underWay
        ? remindersOf(records, challengeId)
            .filter((reminder) => wasStoppedByEnding(reminder) && canRing(reminder))
            .map(({ id }) => id)
        : [];
    }),
  );

/** The records of one challenge, so that no other's change draws anything again. */
export function useRecordsOf(challengeId) {
  const [challenges, participations, entries] = useRecords(
    useShallow((records) =>
      [records.challenges, records.participations, records.entries].map((table) => table[challengeId]),
    ),
  ).map((record) => ({ [challengeId]: record }));
  return { challenges, participations, entries };
}

/** See `statusOf`. */
export function useReminderStatus(reminder) {
  const phone = useAlerts();
  const scene = useScene();
  const isScheduled = Boolean(useKept(KEPT.localNotificationIds)?.[reminder.id]);
  return statusOf(useRecordsOf(reminder.challengeId), reminder, scene, { ...phone, isScheduled });
}
