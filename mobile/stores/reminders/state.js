import { create } from 'zustand';
import { device } from '#/stores/device';
import { followDrift } from '#/stores/today';
import { notifications } from '#/utils/platform/notifications/notifications';

/** What the phone last said about its notifications. */
export const useAlerts = create(() => ({
  /** "granted", "unasked", "denied" or "unsupported"; null until it is first read. */
  permission: notifications ? null : 'unsupported',
  /** The reminders that the phone refused to schedule. */
  failedIds: [],
  /** When the notice rings, if some rings are not scheduled yet. */
  scheduledUntil: null,
  /** For each reminder that asks again, the last moment at which that is planned. */
  againUntil: {},
  /** By reminder, a ring whose notification was tapped after its day. */
  openedRings: {},
  /** See rules/reminders/schedule.js. */
  drift: 0,
  /** The clock, moved on regularly so that what depends on it is redrawn. */
  now: Date.now(),
  /** The `[screen, params]` that a pressed notification leads to, with its `accountId`, until it is shown. */
  arrival: null,
}));

useAlerts.subscribe(({ drift }) => followDrift(drift));

/** In a browser, nothing rings once the page is closed. */
export const needsOpenPage = Boolean(notifications?.needsOpenPage);

/** The keys of what is kept on this device alone. */
export const KEPT = {
  asked: 'reminders.asked',
  exactAlarmsOffered: 'reminders.exactAlarmsOffered',
  handled: 'reminders.handled',
  localNotificationIds: 'reminders.localNotificationIds',
  questions: 'reminders.questions',
  seenAt: 'reminders.seenAt',
  warningDismissed: 'reminders.warningDismissed',
};

export const getSession = device.stores.session.getState;

/** Has the app show a screen, as soon as it has any. */
export const goTo = (...destination) =>
  useAlerts.setState({ arrival: { accountId: getSession().accountId, destination } });

/** The Reminders screen's `reminderId` while one is being added. */
export const NEW_REMINDER = 'new';
