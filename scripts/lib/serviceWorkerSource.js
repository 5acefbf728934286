// The web app's service worker. serviceWorker.js fills in the list of files, and writes workbox.js beside it.
/* global workbox, HASHED_NAME, LANGUAGE_FILES, importScripts */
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

// Each language that this browser has used has a cache of its own. A new version fills those before it takes over.
const cacheNameOf = (code) => `language-${code}`;

async function keepLanguage(code) {
  const cache = await caches.open(cacheNameOf(code));
  if (!(await cache.match(LANGUAGE_FILES[code]))) await cache.add(LANGUAGE_FILES[code]);
}

async function dropOldFiles(code) {
  const cache = await caches.open(cacheNameOf(code));
  const old = (await cache.keys()).filter(({ url }) => !url.endsWith(LANGUAGE_FILES[code]));
  await Promise.all(old.map((request) => cache.delete(request)));
}

const forUsedLanguages = (work) =>
  Promise.all(Object.keys(LANGUAGE_FILES).map(async (code) => (await caches.has(cacheNameOf(code))) && work(code)));

self.addEventListener('install', (event) => event.waitUntil(forUsedLanguages(keepLanguage)));
self.addEventListener('activate', (event) => event.waitUntil(forUsedLanguages(dropOldFiles)));
self.addEventListener('message', (event) => {
  if (event.data?.type === 'KEEP_LANGUAGE' && LANGUAGE_FILES[event.data.code])
    event.waitUntil(keepLanguage(event.data.code));
});
for (const [code, address] of Object.entries(LANGUAGE_FILES)) {
  registerRoute(address, new workbox.strategies.CacheFirst({ cacheName: cacheNameOf(code) }));
}

registerRoute(HASHED_NAME, new workbox.strategies.CacheFirst({ cacheName: 'large-files' }));

workbox.core.clientsClaim();
self.addEventListener('message', ({ data }) => data?.type === 'SKIP_WAITING' && self.skipWaiting());
