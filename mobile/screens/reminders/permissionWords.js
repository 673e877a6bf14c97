import { attempt } from '#/stores/attempt';
import {
  askPermissionAgain,
  askPermissionOnce,
  openExactAlarmSettings,
  openNotificationSettings,
} from '#/stores/reminders/permission';
import { needsOpenPage } from '#/stores/reminders/state';

const OPEN_SETTINGS = { label: 'Open system settings', onPress: () => attempt(openNotificationSettings) };

const ON_A_PHONE = {
  granted: {
    message: 'Notifications are allowed',
    detail: 'Your reminders ring on this phone.',
    action: OPEN_SETTINGS,
  },
  unasked: {
    message: 'Notifications are not allowed yet',
    detail: 'Reminders need your permission to ring on this phone.',
    action: { label: 'Allow notifications', onPress: () => attempt(askPermissionOnce) },
  },
  denied: {
    message: 'Notifications are off',
    detail: 'Your reminders are saved, and will ring as soon as you allow notifications.',
    action: OPEN_SETTINGS,
  },
};

const IN_A_BROWSER = {
  granted: {
    message: ON_A_PHONE.granted.message,
    detail: 'Your reminders ring in this browser while this page is open, in a background tab too.',
  },
  unasked: { ...ON_A_PHONE.unasked, detail: 'Reminders need your permission to ring in this browser.' },
  denied: {
    message: ON_A_PHONE.denied.message,
    detail:
      "Your reminders are saved. To hear them, allow notifications in the site's settings, beside its address.",
    action: { label: 'Check again', onPress: () => attempt(askPermissionAgain) },
  },
};

/** What to say about each state of the permission, and the Button that changes it. */
export const PERMISSION_WORDS = {
  ...(needsOpenPage ? IN_A_BROWSER : ON_A_PHONE),
  unsupported: {
    message: 'Notifications are not available in this browser',
    detail: 'Reminders that you save here ring in the phone app.',
  },
};

export const EXACT_ALARM_WORDS = {
  message: 'Ring on the minute',
  detail: 'Android can ring up to an hour late unless this app may set “Alarms and reminders”.',
  action: { label: 'Open alarm settings', onPress: () => attempt(openExactAlarmSettings) },
};
