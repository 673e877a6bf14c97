import { dayOfAnswer } from '@tracker/rules/reminders/reminderAnswers';
import { attempt } from '#/stores/attempt';
import { device, getKept, getRecords, keep } from '#/stores/device';
import { showTimer } from '#/stores/timer/state';
import { showToast } from '#/stores/toasts';
import { notifications } from '#/utils/platform/notifications/notifications';
import { oneAtATime } from '#/utils/oneAtATime';
import { whenSheetsMayGo } from '#/utils/sheetLayers';
import { advanceNamedItem, markSeen, snooze } from './answers';
import { sceneAt } from './queries';
import { reconcile } from './reconcile';
import { openReminderIds } from './requests';
import { getSession, goTo, KEPT, useAlerts } from './state';

/** A press is delivered again within moments, or at the next launch, so only the latest need remembering. */
const REMEMBERED_PRESSES = 20;

const inTurn = oneAtATime();

/** The day that a Tick counts for: its reminder's, if that rang within 12 hours. */
async function dayOfPress({ data, rungAt }) {
  // The member may have travelled since the app was last in front.
  useAlerts.setState({ drift: await notifications.readDrift() });
  return dayOfAnswer(getRecords().reminders[data.reminderIds[0]] ?? {}, rungAt, sceneAt(Date.now()));
}

const logOnChecklist = (challengeId, item, day) => goTo('Active', { challengeId, log: item.id, day });

const tickOrLog = async (request) =>
  advanceNamedItem(request.data, await dayOfPress(request), logOnChecklist);

// Each takes the notification that was pressed.
const ACTIONS = {
  async open({ data: { challengeId, reminderIds, isTimer } }) {
    if (isTimer) return whenSheetsMayGo(() => showTimer());
    // A shared notification leads to Home, where each of its reminders still shows as due.
    if (!challengeId) return goTo('Tabs', { screen: 'Home' });
    goTo(getRecords().participations[challengeId] ? 'Active' : 'Detail', { challengeId });
    await markSeen(reminderIds);
  },

  async change({ data: { challengeId, reminderIds } }) {
    goTo('Reminders', { challengeId, reminderId: reminderIds[0] });
    await markSeen(reminderIds);
  },

  async snooze(request) {
    const open = openReminderIds(request, { ...sceneAt(Date.now()), records: getRecords() });
    if (open.length === 0) return showToast('That reminder is no longer due, so it was not snoozed.');
    await snooze(open);
  },

  tick: tickOrLog,
  log: tickOrLog,
};

async function act({ key, action, request }) {
  await device.whenLoaded();
  const { accountId } = getSession();
  const handled = getKept(KEPT.handled) ?? [];
  if (handled.includes(key)) return;
  if (accountId && request.data.accountId === accountId) {
    await ACTIONS[action]?.(request);
    await device.whenStored();
    await keep(KEPT.handled, [key, ...handled].slice(0, REMEMBERED_PRESSES));
  }
  // Android leaves a notification in the tray after one of its buttons is pressed.
  await notifications.dismiss(request.id);
  await reconcile();
}

/**
 * Acts once on a press of a notification or its buttons, however often it is delivered. It needs no screen,
 * network or token, and resolves when the change is on disk and the phone's requests match it.
 */
export const respond = (response) => attempt(() => inTurn(() => act(response)));
