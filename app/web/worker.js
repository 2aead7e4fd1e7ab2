// The service worker. It keeps one whole version of the app and the latest map tiles, and never
// an answer of the API. finish.mjs bundles it, and gives it APP_FILES.
/* global APP_FILES */
import { clientsClaim } from 'workbox-core';
import { ExpirationPlugin } from 'workbox-expiration';
import { createHandlerBoundToURL, precacheAndRoute } from 'workbox-precaching';
import { NavigationRoute, registerRoute, setCatchHandler } from 'workbox-routing';
import { CacheFirst } from 'workbox-strategies';
import { invitationPath } from '../../rules/referral-code';

const MONTH_SECONDS = 30 * 86_400;

function keepLatest(folder, cacheName, limits) {
  const plugins = [new ExpirationPlugin({ ...limits, purgeOnQuotaError: true })];
  registerRoute(
    ({ url }) => url.pathname.startsWith(folder),
    new CacheFirst({ cacheName, plugins }),
  );
}

precacheAndRoute(APP_FILES);
registerRoute(
  new NavigationRoute(createHandlerBoundToURL('/index.html'), {
    allowlist: [/^\/(\?|$)/, new RegExp(`^${invitationPath('')}`)],
  }),
);
// The desk's code is kept only by those who have used it.
keepLatest('/_expo/', 'desk', { maxEntries: 2 });
// A tile's address has the region's id, so a new import's tiles are new entries.
keepLatest('/tiles/', 'tiles', { maxEntries: 600, maxAgeSeconds: MONTH_SECONDS });
// With no network, a file that is not kept fails like any other, and the page asks again later.
setCatchHandler(() => new Response(null, { status: 503 }));

clientsClaim();
// A new version waits until services/upgrades.web.js finds the moment.
self.addEventListener('message', ({ data }) => data === 'take over' && self.skipWaiting());

self.addEventListener('notificationclick', (event) => {
  event.notification.close();
  event.waitUntil(
    clients.matchAll({ type: 'window', includeUncontrolled: true }).then(([page]) => {
      page?.postMessage(event.notification.data);
      return page ? page.focus() : clients.openWindow('/');
    }),
  );
});
