/* global RELEASE, FILES -- given by scripts/buildServiceWorker.js */
import { PrecacheController, PrecacheRoute } from 'workbox-precaching';
import { NavigationRoute, registerRoute } from 'workbox-routing';
import { handOverPress } from './utils/platform/notifications/presses.web';

// Each release has a cache of its own. A new one answers launches as soon as it is whole, while a page that is
// already open goes on finding its files in the old one.

const PREFIX = 'release/';
const cacheName = PREFIX + RELEASE;

const SERVER_PAGES = /^\/(api|admin|invite|privacy|delete-account)([/?]|$)/;
const BUILT_FILES = /^\/(_expo|assets)\//;

const release = new PrecacheController({ cacheName });
release.precache(FILES.map((url) => ({ url, revision: null })));

registerRoute(new PrecacheRoute(release));
registerRoute(
  new NavigationRoute(release.createHandlerBoundToURL('/index.html'), { denylist: [SERVER_PAGES] }),
);
registerRoute(
  ({ sameOrigin, url }) => sameOrigin && BUILT_FILES.test(url.pathname),
  async ({ request }) => (await caches.match(request)) ?? fetch(request),
);

/** Caches are listed oldest first, and one after this release's may be the next, half fetched. */
async function dropEarlierReleases() {
  const names = (await caches.keys()).filter((name) => name.startsWith(PREFIX));
  const earlier = names.filter((_name, index) => index < names.indexOf(cacheName));
  await Promise.all(earlier.map((name) => caches.delete(name)));
}

self.addEventListener('install', () => self.skipWaiting());
self.addEventListener('activate', (event) => event.waitUntil(self.clients.claim()));
self.addEventListener('notificationclick', (event) => event.waitUntil(handOverPress(event)));

// Only one tab runs the app. Once its scripts are this release's, no page needs an earlier one.
self.addEventListener('message', (event) => {
  const isCurrent = event.data.scripts.every((url) => release.getCacheKeyForURL(url));
  if (isCurrent) event.waitUntil(dropEarlierReleases());
});
