import { applicationId } from 'expo-application';
import { ActivityAction, startActivityAsync } from 'expo-intent-launcher';
import * as Notifications from 'expo-notifications';
import dayjs from 'dayjs';
import { Linking, Platform } from 'react-native';
import { buttonsFor, toPress } from './buttons';

const android = Platform.OS === 'android';

const CHANNEL = 'reminders';

const toAction = ({ id, label, opensApp, typed }) => ({
  identifier: id,
  buttonTitle: label,
  // iOS does not wait for JavaScript after a background action, so there every button opens the app.
  options: { opensAppToForeground: Boolean(opensApp) || !android },
  ...(typed && { textInput: { placeholder: typed, submitButtonTitle: label } }),
});

/** The buttons that each category has been given since this process began. */
const categories = new Map();

/** The buttons must exist before anything rings. */
async function categoryFor(data) {
  const { name, buttons } = buttonsFor(data);
  if (buttons.length === 0) return undefined;
  if (categories.get(name) !== JSON.stringify(buttons)) {
    await Notifications.setNotificationCategoryAsync(name, buttons.map(toAction));
    categories.set(name, JSON.stringify(buttons));
  }
  return name;
}

const toRequest = ({ identifier, content }) => ({
  id: identifier,
  title: content.title,
  body: content.body,
  // A background task gets the data as JSON text.
  data: content.data ?? JSON.parse(content.dataString ?? '{}'),
});

/** A request that has rung, with the moment of that. iOS counts in seconds. */
const toRung = ({ request, date }) => ({ ...toRequest(request), rungAt: android ? date : date * 1000 });

/** See `toPress`. */
export function toResponse({ actionIdentifier, notification, userText }) {
  const isTap = actionIdentifier === Notifications.DEFAULT_ACTION_IDENTIFIER;
  return toPress(toRung(notification), isTap ? undefined : actionIdentifier, userText);
}

/** The phone's local notifications. A request is `{ id, title, body, data }`. */
export const notifications = {
  /** Repeating requests. iOS drops any past 64 without a word, and Android throws at 500 alarms. */
  budget: android ? 450 : 60,

  /** Android's list of requests outlives their alarms, and an alarm can run an hour late. */
  losesAlarms: android,

  hasExactAlarmSetting: android && Platform.Version >= 31,

  /** The channel must exist before permission is asked for. */
  async prepare() {
    if (android) {
      await Notifications.setNotificationChannelAsync(CHANNEL, {
        name: 'Reminders',
        importance: Notifications.AndroidImportance.HIGH,
        enableVibrate: true,
      });
    }
  },

  /** "granted", "askable" or "denied". Android 13 calls it denied even before it was asked for. */
  async readPermission() {
    const { status, canAskAgain } = await Notifications.getPermissionsAsync();
    if (status !== 'granted') return canAskAgain ? 'askable' : 'denied';
    const channel = android ? await Notifications.getNotificationChannelAsync(CHANNEL) : null;
    return channel?.importance === Notifications.AndroidImportance.NONE ? 'denied' : 'granted';
  },

  askPermission: () => Notifications.requestPermissionsAsync({ ios: { allowAlert: true, allowSound: true } }),

  openSettings: () => Linking.openSettings(),

  openExactAlarmSettings: () =>
    startActivityAsync(ActivityAction.REQUEST_SCHEDULE_EXACT_ALARM, { data: `package:${applicationId}` }),

  /** How far the phone's wall clock is ahead of JavaScript's, found by asking both when a coming noon is. */
  async readDrift() {
    const noon = dayjs().add(2, 'day').hour(12).startOf('hour');
    const trigger = { type: 'weekly', weekday: noon.day() + 1, hour: 12, minute: 0 };
    return noon.valueOf() - (await Notifications.getNextTriggerDateAsync(trigger));
  },

  pending: async () => (await Notifications.getAllScheduledNotificationsAsync()).map(toRequest),

  /** Replaces the pending request of the same id, if there is one. */
  schedule: async ({ id, title, body, data, trigger }) =>
    Notifications.scheduleNotificationAsync({
      identifier: id,
      content: { title, body, data, sound: true, categoryIdentifier: await categoryFor(data) },
      trigger: { ...trigger, channelId: CHANNEL },
    }),

  cancel: (id) => Notifications.cancelScheduledNotificationAsync(id),

  /** What has rung and is still in the tray. */
  delivered: async () => (await Notifications.getPresentedNotificationsAsync()).map(toRung),

  dismiss: (id) => Notifications.dismissNotificationAsync(id),

  /** Lets notifications ring while the app is in front, and reports presses, from the one that launched it on. */
  listen({ onRing, onResponse }) {
    Notifications.setNotificationHandler({
      async handleNotification() {
        onRing();
        return { shouldShowBanner: true, shouldShowList: true, shouldPlaySound: true, shouldSetBadge: false };
      },
    });
    function take(response) {
      Notifications.clearLastNotificationResponse();
      onResponse(toResponse(response));
    }
    const subscription = Notifications.addNotificationResponseReceivedListener(take);
    const launching = Notifications.getLastNotificationResponse();
    if (launching) take(launching);
    return () => subscription.remove();
  },
};
