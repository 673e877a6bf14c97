import { alertContent } from '@tracker/rules/reminders/alertContent';
import { planAlerts } from '@tracker/rules/reminders/alerts';
import { isAnswered, standingSnooze } from '@tracker/rules/reminders/reminderAnswers';
import { lastFiring, triggerOf } from '@tracker/rules/reminders/schedule';
import { timerRing } from '#/stores/timer/queries';
import { dayOf } from '#/stores/today';
import { regionNumbers } from '#/utils/regionNumbers';
import { dueSince, isLive, liveReminders, quietDaysFor, sceneFor } from './queries';

/** How late Android may run an alarm when exact alarms are not allowed. */
const LATE_MS = 3_600_000;

function planFor(scene, budget) {
  const { records, now, drift, dayStartHour } = scene;
  const withoutAnsweredSnooze = (reminder) =>
    standingSnooze(reminder, sceneFor(records, reminder, scene))
      ? reminder
      : { ...reminder, snoozedUntil: null };
  return planAlerts({
    reminders: liveReminders(records).map(withoutAnsweredSnooze),
    now: new Date(now),
    budget,
    drift,
    dayStartHour,
    isQuiet: (reminder, day) => quietDaysFor(records, reminder, scene).reasonOn(reminder, day) !== null,
    steadyFrom: (reminder) => quietDaysFor(records, reminder, scene).steadyFrom,
  });
}

/** The timer's ring, whether it is to come or past. It has no reminders. */
function timerRequest({ records, accountId }) {
  const ring = timerRing(records);
  if (!ring) return null;
  const { moment, ...words } = ring;
  const trigger = triggerOf({ moment });
  const data = { accountId, reminderIds: [], isTimer: true, when: JSON.stringify(trigger) };
  return { id: `timer_${moment}`, ...words, trigger, data };
}

/** The plan, with each alert put into words as a request. */
export function wantedRequests(scene, budget) {
  const { records, accountId } = scene;
  const timers = [timerRequest(scene)].filter((request) => request?.trigger.date > scene.now);
  const plan = planFor(scene, budget - timers.length);
  const setting = { day: dayOf(scene.now), region: regionNumbers() };
  const requests = plan.alerts.map(({ id, reminderIds, trigger, notice }) => {
    const challengeIds = new Set(reminderIds.map((reminderId) => records.reminders[reminderId].challengeId));
    const subjects = [...challengeIds].map((challengeId) => ({
      challenge: records.challenges[challengeId],
      participation: records.participations[challengeId],
    }));
    const {
      title,
      body,
      challengeId = '',
      itemId = '',
      ...more
    } = alertContent(subjects, { notice, ...setting });
    // Each platform reads a trigger back in a shape of its own, so the data carries a copy.
    const when = JSON.stringify(trigger);
    return { id, title, body, trigger, data: { accountId, reminderIds, challengeId, itemId, when, ...more } };
  });
  return { requests: [...timers, ...requests], scheduledUntil: plan.scheduledUntil };
}

/** Equal for two requests that would ring alike. */
export const fingerprint = ({ id, title, body, data }) =>
  JSON.stringify([id, title, body, data.accountId, data.reminderIds, data.challengeId, data.itemId]);

/** The reminders that await an answer, and the timer. When they change, so may the tray. */
export const dueIds = (scene) => [
  timerRequest(scene)?.id,
  ...Object.values(scene.records.reminders)
    .filter((reminder) => dueSince(scene.records, reminder, scene) !== null)
    .map(({ id }) => id),
];

const isOfPresentTimer = ({ id }, scene) => id === timerRequest(scene)?.id;

const dueAtOf = ({ data }, { now, drift }) => lastFiring(JSON.parse(data.when), now, drift);

export const repeats = ({ data }) => !JSON.parse(data.when).date;

/** True when a pending request came due so lately that its alarm may still be on its way. */
export function mayBeLate(request, scene) {
  if (request.data.accountId !== scene.accountId) return false;
  const waited = scene.now - dueAtOf(request, scene);
  return waited >= 0 && waited < LATE_MS;
}

/** True while the member has not answered what a pending request last came due for. */
export const isAwaited = (request, scene) =>
  request.data.isTimer
    ? isOfPresentTimer(request, scene)
    : request.data.reminderIds.every(
        (id) => dueSince(scene.records, scene.records.reminders[id], scene) === dueAtOf(request, scene),
      );

/** Those of a notification's reminders that still have something to ask. */
export function openReminderIds({ data, rungAt }, scene) {
  const { records } = scene;
  return data.reminderIds.filter((id) => {
    const reminder = records.reminders[id];
    return isLive(records, reminder) && !isAnswered(reminder, rungAt, sceneFor(records, reminder, scene));
  });
}

/** True when a notification in the tray is another account's, or has been answered. */
export function isOutdated(shown, scene) {
  if (!scene.accountId || shown.data.accountId !== scene.accountId) return true;
  return shown.data.isTimer ? !isOfPresentTimer(shown, scene) : openReminderIds(shown, scene).length === 0;
}
