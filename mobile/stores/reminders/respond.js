import { dayOfAnswer } from '@tracker/rules/reminders/reminderAnswers';
import { attempt } from '#/stores/attempt';
import { device, getKept, getRecords, keep } from '#/stores/device';
import { showToast } from '#/stores/toasts';
import { refreshToday } from '#/stores/today';
import { logWithUndo } from '#/stores/tracking/logging';
import { notifications } from '#/utils/platform/notifications/notifications';
import { oneAtATime } from '#/utils/oneAtATime';
import { advanceNamedItem, markSeen, namedItem, snooze } from './answers';
import { sceneAt } from './queries';
import { keepQuestion, readTyped } from './questions';
import { reconcile } from './reconcile';
import { openReminderIds, ringOfShown } from './requests';
import { getSession, goTo, KEPT, useAlerts } from './state';

/** A press is delivered again within moments, or at the next launch, so only the latest need remembering. */
const REMEMBERED_PRESSES = 20;

const inTurn = oneAtATime();

const placeOf = (challengeId) => (getRecords().participations[challengeId] ? 'Active' : 'Detail');

/** The checklist has the full sheet, but only for a started challenge, and only for an empty field. */
async function askAmount({ challengeId, itemId }, day, typed) {
  const place = placeOf(challengeId);
  if (place === 'Active' && !typed) return goTo(place, { challengeId, log: itemId, day });
  goTo(place, { challengeId });
  await keepQuestion({ challengeId, itemId, day, typed });
}

async function tickOrLog({ request: { data }, typed, amount }, day) {
  const item = namedItem(data);
  if (!item && typed) return showToast(`“${typed}” was not logged: that item has gone.`);
  await advanceNamedItem(data, day, () => {
    const value = typed ? readTyped(typed, item).value : amount;
    if (value === undefined) return askAmount(data, day, typed);
    return logWithUndo(data.challengeId, item, { day, amount: value });
  });
}

// Each takes the press, and the day that it counts for.
const ACTIONS = {
  async open({ request: { data } }, day) {
    const { challengeId, reminderIds } = data;
    // A shared notification leads to Home, where each of its reminders still shows as due.
    if (!challengeId) return goTo('Tabs', { screen: 'Home' });
    if (data.isTimer || day === refreshToday()) {
      goTo(placeOf(challengeId), { challengeId });
      return markSeen(reminderIds);
    }
    // A tick on the checklist would be today's, so the bar must be there to offer the ring's day.
    const ring = { moment: Date.now(), day };
    useAlerts.setState(({ openedRings }) => ({
      now: ring.moment,
      openedRings: { ...openedRings, [reminderIds[0]]: ring },
    }));
    goTo(placeOf(challengeId) === 'Active' ? 'Active' : 'Reminders', { challengeId });
  },

  async change({ request: { data } }) {
    goTo('Reminders', { challengeId: data.challengeId, reminderId: data.reminderIds[0] });
    await markSeen(data.reminderIds);
  },

  async snooze({ request }, day) {
    const scene = { ...sceneAt(Date.now()), records: getRecords() };
    const open = openReminderIds(request, scene, { moment: request.rungAt, day });
    if (open.length === 0) return showToast('That reminder is no longer due, so it was not snoozed.');
    await snooze(open, day);
  },

  tick: tickOrLog,
  log: tickOrLog,
  add: tickOrLog,
};

async function dayOfPress(request) {
  // The member may have travelled since the app was last in front.
  useAlerts.setState({ drift: await notifications.readDrift() });
  const scene = sceneAt(Date.now());
  return dayOfAnswer(ringOfShown(request, scene), scene);
}

async function act(press) {
  const { key, action, request } = press;
  await device.whenLoaded();
  const { accountId } = getSession();
  const handled = getKept(KEPT.handled) ?? [];
  if (handled.includes(key)) return;
  if (accountId && request.data.accountId === accountId) {
    await ACTIONS[action]?.(press, await dayOfPress(request));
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
