import { nextOccurrence } from '@tracker/rules/occurrences';
import { wasStoppedByEnding } from '@tracker/rules/reminder';
import { isSnoozed, unansweredSince } from '@tracker/rules/snooze';
import { isActive } from '@tracker/rules/states';
import { useMemo } from 'react';
import { useShallow } from 'zustand/react/shallow';
import { useKept, useRecords } from '#/stores/device';
import { remindersOf } from '#/stores/sync/tables';
import { dayAndTimeAt, timeAt } from './momentWords';
import { dueSince, isReadable } from './queries';
import { KEPT, useAlerts } from './state';

const byTime = (a, b) => `${a.time} ${a.weekdays} ${a.id}`.localeCompare(`${b.time} ${b.weekdays} ${b.id}`);

/** A challenge's reminders, earliest first, each with this device's `localNotificationIds`. */
export function useReminders(challengeId) {
  const reminders = useRecords((records) => records.reminders);
  const localIds = useKept(KEPT.localNotificationIds);
  return useMemo(
    () =>
      remindersOf({ reminders }, challengeId)
        .map((reminder) => ({ ...reminder, localNotificationIds: localIds?.[reminder.id] ?? [] }))
        .sort(byTime),
    [reminders, localIds, challengeId],
  );
}

/** The ids of the reminders that came due and were not answered, in one challenge or in all. */
export function useDueReminderIds(challengeId) {
  const now = useAlerts((alerts) => alerts.now);
  const drift = useAlerts((alerts) => alerts.drift);
  const seenAt = useKept(KEPT.seenAt);
  const reminders = useRecords((records) => records.reminders);
  // Found ahead, so that a tick has only these few to look at.
  const recent = useMemo(
    () =>
      (challengeId ? remindersOf({ reminders }, challengeId) : Object.values(reminders)).filter(
        (reminder) => unansweredSince(reminder, { seenAt: seenAt?.[reminder.id], now, drift }) !== null,
      ),
    [reminders, challengeId, seenAt, now, drift],
  );
  return useRecords(
    useShallow((records) =>
      recent
        .filter((reminder) => dueSince(records, reminder, { seenAt, now, drift }) !== null)
        .map(({ id }) => id),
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

const OBSTACLES = {
  denied: "Saved, but won't alert: notifications are off",
  unasked: "Saved, but won't alert until you allow notifications",
  unsupported: "Saved, but won't alert in this browser",
};

/** What a reminder's row says: when it rings next, or the `obstacle` that stops it, and any `snooze`. */
export function useReminderStatus(reminder) {
  const { permission, failedIds, scheduledUntil, drift, now } = useAlerts();
  if (!reminder.enabled)
    return { next: wasStoppedByEnding(reminder) ? 'Off since the challenge ended' : 'Off' };
  const snooze = isSnoozed(reminder, now) && `Snoozed until ${timeAt(reminder.snoozedUntil)}`;
  if (OBSTACLES[permission]) return { snooze, obstacle: OBSTACLES[permission] };
  if (failedIds.includes(reminder.id)) {
    return { snooze, failed: true, obstacle: "Saved, but won't alert: this phone could not schedule it" };
  }
  const next = dayAndTimeAt(nextOccurrence(reminder, now, drift), now);
  const waitsForRoom = scheduledUntil && reminder.localNotificationIds.length === 0;
  return {
    snooze,
    next: waitsForRoom ? `Due ${next}, if you open the app nearer the time` : `Rings ${next}`,
  };
}
