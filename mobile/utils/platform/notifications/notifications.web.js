import { lastFiring, nextFiring } from '@tracker/rules/reminders/schedule';
import { recordError } from '../crashReports';
import { buttonsFor, toPress } from './buttons';
import { watchPresses } from './presses.web';

// A browser schedules nothing, so the page keeps the requests and shows each when it is due. Only one tab runs the app,
// so only one rings. See notifications.js for what each part is for.

/** A timer stands still while the computer sleeps, so the wall clock is read at least this often. */
const LOOK_MS = 30_000;

/** A tab in the background may be woken a minute late. What was slept through shows in the due bar alone. */
const STALE_MS = 10 * 60_000;

const requests = new Map();
let lookedAt = Date.now();
let timer;
let onShown;

async function show({ trigger, ...request }, rungAt) {
  if (Notification.permission !== 'granted') return;
  const { buttons } = buttonsFor(request.data);
  // Most browsers have room for two.
  const [main] = buttons.filter((button) => button.main);
  const actions = [...new Set([main, ...buttons])].filter(Boolean).map(({ id, label, typed }) => ({
    action: id,
    title: label,
    ...(typed && { type: 'text', placeholder: typed }),
  }));
  const registration = await navigator.serviceWorker.ready;
  await registration.showNotification(request.title, {
    body: request.body,
    icon: '/icon-192.png',
    tag: request.id,
    renotify: true,
    actions,
    data: {
      request: { ...request, rungAt },
      opensApp: buttons.filter(({ opensApp }) => opensApp).map(({ id }) => id),
    },
  });
  onShown?.();
}

function lookIn(ms) {
  clearTimeout(timer);
  timer = setTimeout(look, ms);
}

/** Shows what has come due since the last look. */
function look() {
  const now = Date.now();
  let next = now + LOOK_MS;
  for (const request of requests.values()) {
    const dueAt = lastFiring(request.trigger, now);
    if (dueAt <= now && dueAt > Math.max(lookedAt, now - STALE_MS)) show(request, now).catch(recordError);
    if (dueAt <= now && request.trigger.date) requests.delete(request.id);
    else next = Math.min(next, nextFiring(request.trigger, now));
  }
  lookedAt = now;
  if (requests.size > 0) lookIn(next - now);
}

async function shown(filter) {
  if (Notification.permission !== 'granted') return [];
  const registration = await navigator.serviceWorker.getRegistration();
  return registration?.getNotifications(filter) ?? [];
}

const browserNotifications = {
  budget: 450,

  needsOpenPage: true,

  async prepare() {},

  readPermission: async () => (Notification.permission === 'default' ? 'askable' : Notification.permission),

  askPermission: () => Notification.requestPermission(),

  readDrift: async () => 0,

  /** It looks first, so that a ring which is only late is not cancelled as past. */
  async pending() {
    look();
    return [...requests.values()];
  },

  async schedule(request) {
    requests.set(request.id, request);
    lookIn(0);
  },

  cancel: async (id) => void requests.delete(id),

  delivered: async () => (await shown()).map(({ data }) => data.request),

  dismiss: async (tag) => (await shown({ tag })).forEach((notification) => notification.close()),

  listen({ onRing, onResponse, onPermission }) {
    const listening = new AbortController();
    const { signal } = listening;
    const act = ({ request, action, reply }) => onResponse(toPress(request, action, reply));
    onShown = onRing;
    watchPresses(act, { signal, onError: recordError });
    navigator.permissions
      .query({ name: 'notifications' })
      .then((status) => status.addEventListener('change', onPermission, { signal }), recordError);
    return () => listening.abort();
  },
};

// Expo's development server has no service worker, and Safari on a phone notifies only for an installed app.
export const notifications =
  !__DEV__ && navigator.serviceWorker && 'Notification' in window ? browserNotifications : null;
