import { nextFiring, wallTime } from './wallClock';

const IOS_LIMIT = 64;
const ANDROID_LIMIT = 500;
const IMPORTANCE_NONE = 2;
const DEFAULT_ACTION = 'expo.modules.notifications.actions.DEFAULT';

/**
 * The operating system's side of notifications, which outlasts the app, with the traps of each platform.
 * nativeNotifications.js shows it to expo-notifications as native modules.
 */
export function newNotificationCentre(phone) {
  const android = require('react-native').Platform.OS === 'android';
  let inFront = () => false;

  const centre = {
    android,
    /** "undetermined", "granted" or "denied", and what the member will say when asked. */
    permission: 'undetermined',
    answer: 'granted',
    timesAsked: 0,
    timeZone: undefined,
    /** How late Android runs its alarms, as when exact ones are not allowed. */
    lateByMs: 0,
    /** Set to a function of the request, to refuse to schedule some. */
    refuses: null,
    channels: new Map(),
    categories: new Map(),
    /** By identifier, each `{ identifier, content, trigger, alarmAt }`. */
    pending: new Map(),
    tray: new Map(),
    /** Everything that the member saw and heard, each `{ at, when, title, body, buttons }`. */
    rung: [],
    /** Each "schedule" and "cancel" so far, and each settings page opened. */
    calls: [],
    settingsOpened: [],
    registeredTasks: new Set(),
    /** Responses that the next start of the app is given. */
    heldResponses: [],
    /** The running app's native modules, or null. */
    app: null,

    attach(app, isInFront) {
      centre.app = app;
      inFront = isInFront;
    },

    schedule(request) {
      centre.calls.push('schedule');
      if (centre.refuses?.(request)) throw new Error('Failed to schedule notification.');
      if (!request.trigger || request.trigger.type === 'channel') return ring(request);
      const alarmAt = nextFiring(request.trigger, Date.now(), centre.timeZone);
      if (alarmAt === null && !android) throw new Error('Time interval must be greater than 0.');
      if (alarmAt === null) return centre.pending.delete(request.identifier);
      const full =
        !centre.pending.has(request.identifier) &&
        centre.pending.size >= (android ? ANDROID_LIMIT : IOS_LIMIT);
      if (full && android) throw new Error('Maximum limit of concurrent alarms 500 reached.');
      if (!full) centre.pending.set(request.identifier, { ...request, alarmAt });
    },

    cancel(identifier) {
      centre.calls.push('cancel');
      centre.pending.delete(identifier);
    },

    /** When each pending request will ring next, soonest first, as "Mon 07:30". */
    upcoming: () => armed().map(({ alarmAt }) => wallTime(alarmAt, centre.timeZone)),

    /** Lets time pass, and gives what rang meanwhile. The test must have set the clock: see reminders.js. */
    async advanceTo(moment) {
      const before = centre.rung.length;
      for (let [next] = armed(); next?.alarmAt + centre.lateByMs <= moment; [next] = armed()) {
        jest.setSystemTime(Math.max(Date.now(), next.alarmAt + centre.lateByMs));
        next.alarmAt = nextFiring(next.trigger, Date.now(), centre.timeZone);
        if (next.alarmAt === null) centre.pending.delete(next.identifier);
        await ring(next);
      }
      jest.setSystemTime(moment);
      return centre.rung.slice(before);
    },

    muteChannel: (id) => (centre.channels.get(id).importance = IMPORTANCE_NONE),

    /** As a force stop does on Android: the list of requests stays. */
    loseAlarms() {
      if (!android) return centre.pending.clear();
      for (const request of centre.pending.values()) request.alarmAt = null;
    },

    /** iOS follows the wall clock by itself. Android's alarms stay at their old moments. */
    travelTo(timeZone) {
      centre.timeZone = timeZone;
      if (android) return;
      for (const request of centre.pending.values())
        request.alarmAt = nextFiring(request.trigger, Date.now(), timeZone);
    },

    /** What JavaScript is given for a request. */
    serialise({ identifier, content: { data, ...content }, trigger }) {
      if (android) return { identifier, trigger, content: { ...content, dataString: JSON.stringify(data) } };
      const { type, ...dateComponents } = trigger ?? {};
      const readBack = type === 'date' ? { type: 'timeInterval' } : { type: 'calendar', dateComponents };
      return { identifier, trigger: readBack, content: { ...content, data } };
    },

    /**
     * Presses the button `label` of a notification that rang, or without one the notification itself, and
     * delivers that by the platform's own route. Gives the app, if this launched its screens.
     */
    async press({ notification, actions }, label, userText) {
      const action = label && actions.find(({ buttonTitle }) => buttonTitle === label);
      if (label && !action) throw new Error(`The notification has no ${label} button.`);
      if (userText && !action.textInput) throw new Error(`${label} has no field.`);
      const response = { notification, actionIdentifier: action?.identifier ?? DEFAULT_ACTION, userText };
      const opensApp = !action || (action.options?.opensAppToForeground ?? android);
      if (!android || !action) centre.tray.delete(notification.request.identifier);
      // iOS suspends the app again at once, before JavaScript can do anything.
      if (!android && !opensApp && !inFront()) return undefined;

      const runsTask = android && action && !inFront() && centre.registeredTasks.size > 0;
      if (centre.app) centre.app.respond(response);
      else centre.heldResponses.push(response);
      if (runsTask) {
        if (!centre.app) await phone.load();
        await centre.app.runTasks(response);
      }
      if (!opensApp || inFront()) return undefined;
      if (centre.app?.hasScreens()) return phone.setAppState('active');
      if (centre.app) centre.heldResponses.push(response);
      return phone.launch();
    },
  };

  const armed = () =>
    [...centre.pending.values()]
      .filter(({ alarmAt }) => alarmAt !== null)
      .sort((a, b) => a.alarmAt - b.alarmAt);

  async function ring(request) {
    const at = Date.now();
    const muted = android && centre.channels.get(request.trigger?.channelId)?.importance === IMPORTANCE_NONE;
    if (centre.permission !== 'granted' || muted) return;
    const notification = { request: centre.serialise(request), date: android ? at : at / 1000 };
    if (inFront() && !(await centre.app.mayPresent(notification))) return;
    const { title, body, categoryIdentifier } = request.content;
    const actions = (centre.categories.get(categoryIdentifier) ?? []).slice(0, android ? 3 : 4);
    const buttons = actions.map(({ buttonTitle }) => buttonTitle);
    centre.tray.set(request.identifier, notification);
    centre.rung.push({
      at,
      when: wallTime(at, centre.timeZone),
      title,
      body,
      buttons,
      notification,
      actions,
    });
  }

  return centre;
}
