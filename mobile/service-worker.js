// Lets the web app start with no network. scripts/build/service-worker.mjs supplies BUILD.
/* global BUILD */
import { addRoute, matchPrecache, precache } from 'workbox-precaching';
import { NavigationRoute, registerRoute } from 'workbox-routing';

const { shell, burmese, screens } = BUILD;
const BURMESE_CACHE = 'burmese';
const RELOAD_WAIT_MS = 3000;
const SIGN_IN_STATUSES = [401, 403, 407];

const pathOf = (url) => new URL(url).pathname;

/** The catalogue and both fonts are kept together, once any of them has been needed. */
async function keepBurmese() {
  const cache = await caches.open(BURMESE_CACHE);
  const kept = (await cache.keys()).map(({ url }) => pathOf(url));
  await cache.addAll(burmese.filter((path) => !kept.includes(path)));
}

async function dropOldBurmese() {
  const cache = await caches.open(BURMESE_CACHE);
  const old = (await cache.keys()).filter(({ url }) => !burmese.includes(pathOf(url)));
  await Promise.all(old.map((request) => cache.delete(request)));
}

/** A sign-in proxy answers for itself when its session has expired. */
function asksToSignIn(response) {
  return response?.type === 'opaqueredirect' || SIGN_IN_STATUSES.includes(response?.status);
}

async function openPage({ request, url }) {
  const ask = () => fetch(request).catch(() => undefined);
  if (!screens.includes(url.pathname.split('/')[1])) {
    // It may be one of a proxy's own pages.
    const response = await ask();
    if (response && response.status < 500) return response;
  } else if (request.cache === 'no-cache' || request.cache === 'reload') {
    const gaveUp = new Promise((resolve) => setTimeout(resolve, RELOAD_WAIT_MS));
    const response = await Promise.race([ask(), gaveUp]);
    if (asksToSignIn(response)) return response;
  }
  return (await matchPrecache('index.html')) ?? fetch(request);
}

precache(shell);
registerRoute(new NavigationRoute(openPage, { denylist: [/^\/(api|\.well-known)([/?]|$)/] }));
addRoute();
registerRoute(
  ({ url }) => burmese.includes(url.pathname),
  async ({ request, event }) => {
    const kept = await caches.match(request, { cacheName: BURMESE_CACHE, ignoreVary: true });
    const response = kept ?? (await fetch(request));
    event.waitUntil(keepBurmese());
    return response;
  },
);

self.addEventListener('install', (event) => {
  void self.skipWaiting();
  event.waitUntil(caches.has(BURMESE_CACHE).then((used) => used && keepBurmese()));
});

self.addEventListener('activate', (event) => {
  const tidied = caches.has(BURMESE_CACHE).then((used) => used && dropOldBurmese());
  event.waitUntil(Promise.all([self.clients.claim(), tidied]));
});

// The page names each file that it fetched before this worker was there to see it.
self.addEventListener('message', (event) => {
  if (burmese.includes(pathOf(event.data))) event.waitUntil(keepBurmese());
});
