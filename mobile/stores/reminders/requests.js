import { alertContent } from '@tracker/rules/reminders/alertContent';
import { planAlerts } from '@tracker/rules/reminders/alerts';
import { isAnswered, ringOf, standingSnooze } from '@tracker/rules/reminders/reminderAnswers';
import { lastFiring, triggerOf } from '@tracker/rules/reminders/schedule';
import { hasOwnWords } from '@tracker/rules/reminders/stepWords';
import { timerRing } from '#/stores/timer/queries';
import { dayOf } from '#/stores/today';
import { regionNumbers } from '#/utils/regionNumbers';
import { dueRingOf, isLive, liveReminders, quietDaysFor, sceneFor } from './queries';

/** How late Android may run an alarm when exact alarms are not allowed. */
const LATE_MS = 3_600_000;

/** What rules/reminders/stepWords.js takes, less a ring's day. */
export const wordingAt = ({ now, weekStart }) => ({
  today: dayOf(now),
  weekStart,
  dayOf,
  region: regionNumbers(),
});

function planFor(scene, budget, setting) {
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
    lastDay: (reminder) => quietDaysFor(records, reminder, scene).lastDay,
    hasOwnWords: ({ challengeId }, day) =>
      hasOwnWords(records.challenges[challengeId], records.participations[challengeId], { ...setting, day }),
    isAwaited: (reminder, moment) => dueRingOf(records, reminder, scene)?.moment === moment,
  });
}

/** The timer's ring, whether it is to come or past. It has no reminders. */
function timerRequest({ records, accountId }) {
  const ring = timerRing(records);
  if (!ring) return null;
  const { moment, challengeId, ...words } = ring;
  const trigger = triggerOf({ moment });
  const data = { accountId, reminderIds: [], challengeId, isTimer: true, when: JSON.stringify(trigger) };
  return { id: `timer_${moment}`, ...words, trigger, data };
}

function toRequest({ id, reminderIds, trigger, notice, day }, { records, accountId }, setting) {
  const reminders = reminderIds.map((reminderId) => records.reminders[reminderId]);
  const subjects = [...new Set(reminders.map(({ challengeId }) => challengeId))].map((challengeId) => ({
    challenge: records.challenges[challengeId],
    participation: records.participations[challengeId],
    texts: reminders.filter((each) => each.challengeId === challengeId).map(({ text }) => text),
  }));
  const isLate = Boolean(day) && day !== dayOf(trigger.date);
  const {
    title,
    body,
    challengeId = '',
    itemId = '',
    ...more
  } = alertContent(subjects, { ...setting, notice, day, isLate });
  // Each platform reads a trigger back in a shape of its own, so the data carries a copy.
  const when = JSON.stringify(trigger);
  const data = { accountId, reminderIds, challengeId, itemId, when, day: day ?? '', ...more };
  return { id, title, body, trigger, data };
}

/** The plan, with each alert put into words as a request. See `useAlerts` for the rest. */
export function wantedRequests(scene, budget) {
  const setting = wordingAt(scene);
  const timers = [timerRequest(scene)].filter((request) => request?.trigger.date > scene.now);
  const { alerts, scheduledUntil } = planFor(scene, budget - timers.length, setting);
  const agains = alerts.filter(({ isAgain }) => isAgain);
  return {
    requests: [...timers, ...alerts.map((alert) => toRequest(alert, scene, setting))],
    scheduledUntil,
    againUntil: Object.fromEntries(
      agains.flatMap(({ reminderIds, trigger }) => reminderIds.map((id) => [id, +trigger.date])),
    ),
  };
}

/** Equal for two requests that would ring alike. */
export const fingerprint = ({ id, title, body, data }) =>
  JSON.stringify([
    id,
    title,
    body,
    data.accountId,
    data.reminderIds,
    data.challengeId,
    data.itemId,
    data.day,
    data.usual?.amount,
  ]);

/** The reminders that await an answer, and the timer. When they change, so may the tray. */
export const dueIds = (scene) => [
  timerRequest(scene)?.id,
  ...Object.values(scene.records.reminders)
    .filter((reminder) => dueRingOf(scene.records, reminder, scene) !== null)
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
        (id) =>
          dueRingOf(scene.records, scene.records.reminders[id], scene)?.moment === dueAtOf(request, scene),
      );

/** The `{ moment, day }` of a notification that has rung. */
export const ringOfShown = ({ data, rungAt }, scene) =>
  ringOf({ trigger: JSON.parse(data.when), day: data.day }, rungAt, scene);

/** Those of a notification's reminders that still have something to ask. */
export function openReminderIds(shown, scene, ring = ringOfShown(shown, scene)) {
  const { records } = scene;
  return shown.data.reminderIds.filter((id) => {
    const reminder = records.reminders[id];
    return isLive(records, reminder) && !isAnswered(reminder, ring, sceneFor(records, reminder, scene));
  });
}

/** True when a notification in the tray is another account's, or has been answered. */
export function isOutdated(shown, scene) {
  if (!scene.accountId || shown.data.accountId !== scene.accountId) return true;
  return shown.data.isTimer ? !isOfPresentTimer(shown, scene) : openReminderIds(shown, scene).length === 0;
}
