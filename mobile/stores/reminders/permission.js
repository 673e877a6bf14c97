import { keep } from '#/stores/device';
import { notifications } from '#/utils/platform/notifications/notifications';
import { reconcile } from './reconcile';
import { KEPT, useAlerts } from './state';

/** Shows the system's question, unless it has been answered before. */
export async function askPermissionOnce() {
  if (useAlerts.getState().permission === null) await reconcile('front');
  if (useAlerts.getState().permission !== 'unasked') return;
  await notifications.askPermission();
  await keep(KEPT.asked, true);
  await reconcile('front');
}

export const openNotificationSettings = () => notifications.openSettings();

/** A page cannot open the browser's settings. It can ask again, unless it was blocked. */
export async function askPermissionAgain() {
  await notifications.askPermission();
  await reconcile('front');
}

/** Android cannot tell the app whether exact alarms are allowed, so their page is only ever offered. */
export const offersExactAlarms = Boolean(notifications?.hasExactAlarmSetting);

export const dismissExactAlarmOffer = () => keep(KEPT.exactAlarmsOffered, true);

export async function openExactAlarmSettings() {
  await notifications.openExactAlarmSettings();
  await dismissExactAlarmOffer();
}
