// The web app's service worker. serviceWorker.js fills in the list of files, and writes workbox.js beside it.
/* global workbox, HASHED_NAME, importScripts */
importScripts('workbox.js');

const FILES = self.__WB_MANIFEST;
const APP_SCRIPTS = FILES.filter(({ url }) => /\/(index|later)-\w+\.js$/.test(url)).map(
  ({ url }) => new URL(url, self.location).href,
);

// Chromium runs a script much sooner from its own cache than from a service worker's. So a script that its cache is
// seen to hold, as a page opens, is left to it. That cache may drop a file at any time, and Workbox then answers.
const inHttpCache = new Set();

async function lookInHttpCache(url) {
  const response = await fetch(url, { cache: 'only-if-cached', mode: 'same-origin' }).catch(() => null);
  if (response?.ok) inHttpCache.add(url);
  else inHttpCache.delete(url);
  response?.body?.cancel();
}

self.addEventListener('fetch', (event) => inHttpCache.delete(event.request.url) && event.stopImmediatePropagation());

const { precache, addRoute, createHandlerBoundToURL } = workbox.precaching;
const { NavigationRoute, registerRoute } = workbox.routing;
precache(FILES);
const appPage = createHandlerBoundToURL('/index.html');
registerRoute(
  new NavigationRoute(
    async (request) => (await Promise.all([appPage(request), ...APP_SCRIPTS.map(lookInHttpCache)]))[0],
  ),
);
addRoute();
registerRoute(HASHED_NAME, new workbox.strategies.CacheFirst({ cacheName: 'large-files' }));

workbox.core.clientsClaim();
self.addEventListener('message', ({ data }) => data?.type === 'SKIP_WAITING' && self.skipWaiting());
