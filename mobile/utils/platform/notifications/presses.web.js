import { oneAtATime } from '../../oneAtATime';

// A browser gives a notification's presses to the service worker, but only the page can act on them. So each waits in
// a cache until the page takes it, which may have to be opened first.

const WAITING = 'presses';

/** The page that runs the app holds the lock of storage/otherTabs.web.js. */
const LOCK = 'tracker.db';

/** Only the page that runs the app answers. A lock names its holder, but in Chromium not by the worker's ids. */
function call(page) {
  const { port1, port2 } = new MessageChannel();
  page.postMessage(WAITING, [port2]);
  return new Promise((resolve) => (port1.onmessage = () => resolve(page)));
}

/** For the service worker's `notificationclick`. */
export async function handOverPress({ notification, action, reply }) {
  const { request, opensApp } = notification.data;
  notification.close();
  const cache = await caches.open(WAITING);
  await cache.put(`/${WAITING}/${crypto.randomUUID()}`, Response.json({ request, action, reply }));
  const { held } = await navigator.locks.query();
  if (!held.some(({ name }) => name === LOCK)) return self.clients.openWindow('/');
  const pages = await self.clients.matchAll({ type: 'window', includeUncontrolled: true });
  const page = await Promise.race(pages.map(call));
  if (!action || opensApp.includes(action)) await page.focus();
}

async function takePresses(act) {
  if (!(await caches.has(WAITING))) return;
  const cache = await caches.open(WAITING);
  for (const key of await cache.keys()) {
    await act(await (await cache.match(key)).json());
    await cache.delete(key);
  }
}

/** For the page: gives `act` each press, and keeps it until that has finished. */
export function watchPresses(act, { signal, onError }) {
  const inTurn = oneAtATime();
  const take = () => inTurn(() => takePresses(act)).catch(onError);
  function answer({ ports }) {
    ports[0].postMessage(WAITING);
    take();
  }
  navigator.serviceWorker.addEventListener('message', answer, { signal });
  take();
}
