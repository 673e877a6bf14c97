import { wasStoppedByEnding } from '@tracker/rules/reminders/reminder';
import { unansweredSince } from '@tracker/rules/reminders/reminderAnswers';
import { isActive } from '@tracker/rules/tracking/states';
import { useMemo } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { useKept, useRecords } from '#/stores/device';
import { remindersOf } from '#/stores/sync/tables';
import { useMemberClock } from '#/stores/today';
import { dueSince, isReadable, sceneAt } from './queries';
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
  return useMemo(() => sceneAt(now, clock, seen), [now, clock, seen]);
}

/** The ids of the reminders that came due and were not answered, in one challenge or in all. */
export function useDueReminderIds(challengeId) {
  const scene = useScene();
  const reminders = useRecords((records) => records.reminders);
  // Found ahead, so that a tick has only these few to look at.
  const recent = useMemo(
    () =>
      (challengeId ? remindersOf({ reminders }, challengeId) : Object.values(reminders)).filter(
        (reminder) => unansweredSince(reminder, { ...scene, seenAt: scene.seen?.[reminder.id] }) !== null,
      ),
    [reminders, challengeId, scene],
  );
  return useRecords(
    useShallow((records) =>
      recent.filter((reminder) => dueSince(records, reminder, scene) !== null).map(({ id }) => id),
    ),
  );
}

/** Once a challenge is under way again, the ids of the reminders that its ending turned off. */
export const useResumableReminderIds = (challengeId) =>
  useRecords(
    useShallow((records) => {
      const underWay = isActive(records.participations[challengeId]) && isReadable(records, challengeId);
      return underWay
        ? remindersOf(records, challengeId)
            .filter(wasStoppedByEnding)
            .map(({ id }) => id)
        : [];
    }),
  );

/** See `statusOf`. */
export function useReminderStatus(reminder) {
  const phone = useAlerts();
  const scene = useScene();
  const isScheduled = Boolean(useKept(KEPT.localNotificationIds)?.[reminder.id]);
  const { challengeId } = reminder;
  const participations = useRecords(
    useShallow((records) => ({ [challengeId]: records.participations[challengeId] })),
  );
  const entries = useRecords(useShallow((records) => ({ [challengeId]: records.entries[challengeId] })));
  return statusOf({ participations, entries }, reminder, scene, { ...phone, isScheduled });
}
