import { quietDaysOf } from '@tracker/rules/reminders/quietDays';
import { dueRing } from '@tracker/rules/reminders/reminderAnswers';
import { scheduleKind } from '@tracker/rules/reminders/schedule';
import { device, getKept } from '#/stores/device';
import { memberClock } from '#/stores/today';
import { KEPT, useAlerts } from './state';

export const isReadable = (records, challengeId) =>
  Boolean(records.challenges[challengeId]) && !records.participations[challengeId]?.unavailable;

/** True for a reminder that exists, is on, is of a kind that this release knows, and has a challenge to name. */
export const isLive = (records, reminder) =>
  Boolean(reminder?.enabled && scheduleKind(reminder)) && isReadable(records, reminder.challengeId);

export const liveReminders = (records) =>
  Object.values(records.reminders).filter((reminder) => isLive(records, reminder));

/** The clocks by which reminders are judged, when each was last `seen` here, and the `openedRings`. */
export const sceneAt = (
  now,
  clock = memberClock(),
  seen = getKept(KEPT.seenAt),
  openedRings = useAlerts.getState().openedRings,
) => ({
  ...clock,
  now,
  seen,
  openedRings,
  offset: device.clockOffset(),
});

const NO_CHALLENGE = {};

const quietDaysKept = new WeakMap();

/** A record is never changed in place, so its quiet days are worked out once. */
export function quietDaysFor(records, { challengeId }, { weekStart }) {
  const participation = records.participations[challengeId];
  const record = participation ?? records.challenges[challengeId] ?? NO_CHALLENGE;
  if (quietDaysKept.get(record)?.weekStart !== weekStart) {
    const days = quietDaysOf(participation ?? { startOn: record.startOn }, weekStart);
    quietDaysKept.set(record, { ...days, weekStart });
  }
  return quietDaysKept.get(record);
}

/** What rules/reminders/reminderAnswers.js takes, less what the challenge says. */
export const bareSceneFor = ({ id }, scene) => ({
  ...scene,
  seenAt: scene.seen?.[id],
  opened: scene.openedRings[id],
});

export const sceneFor = (records, reminder, scene) => ({
  ...bareSceneFor(reminder, scene),
  participation: records.participations[reminder.challengeId],
  entries: records.entries[reminder.challengeId],
  quietDays: quietDaysFor(records, reminder, scene),
});

/** The `{ moment, day }` of a reminder's ring that awaits an answer, or null. */
export const dueRingOf = (records, reminder, scene) =>
  isLive(records, reminder) ? dueRing(reminder, sceneFor(records, reminder, scene)) : null;
