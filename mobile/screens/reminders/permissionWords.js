import { attempt } from '#/stores/attempt';
import {
  askPermissionOnce,
  openExactAlarmSettings,
  openNotificationSettings,
} from '#/stores/reminders/permission';

const OPEN_SETTINGS = { label: 'Open system settings', onPress: () => attempt(openNotificationSettings) };

/** What to say about each state of the permission, and the Button that changes it. */
export const PERMISSION_WORDS = {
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
  unsupported: {
    message: 'Notifications are not available in a browser',
    detail: 'Reminders that you save here ring in the phone app.',
  },
};

export const EXACT_ALARM_WORDS = {
  message: 'Ring on the minute',
  detail: 'Android can ring up to an hour late unless this app may set “Alarms and reminders”.',
  action: { label: 'Open alarm settings', onPress: () => attempt(openExactAlarmSettings) },
};
