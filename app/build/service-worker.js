/* global self, caches, APP_FILES, APP_CACHE -- the build defines the last two */

const PHOTO_CACHE = 'photos';
const PHOTOS_KEPT = 400;
/** On a line that neither works nor fails, the saved app starts after this long. */
const PATIENCE_MS = 4000;
/** What the server answers itself. The saved app has no screen for these. */
const SERVER_PATHS =
  /^\/(api|auth|s|answer|unsubscribe|poster|rules|privacy|imprint|delete-account)(\/|$)/;

/** The server has a newer app than the saved one. */
let isOutdated = false;

self.addEventListener('install', event => {
  event.waitUntil(
    caches
      .open(APP_CACHE)
      .then(saveApp)
      .then(() => self.skipWaiting()),
  );
});

self.addEventListener('activate', event => event.waitUntil(self.clients.claim()));

self.addEventListener('fetch', event => {
  const { request } = event;
  const { origin, pathname } = new URL(request.url);
  if (request.method !== 'GET' || origin !== self.location.origin) return;
  if (pathname.startsWith('/api/photos/')) event.respondWith(photo(event));
  else if (SERVER_PATHS.test(pathname)) return;
  else if (request.mode === 'navigate') {
    event.respondWith(pathname === '/' && !isOutdated ? startPage(event) : page(request));
    event.waitUntil(dropOlderApps(event.resultingClientId));
  } else if (pathname.startsWith('/assets/') || APP_FILES.includes(pathname)) {
    event.respondWith(appFile(request));
  }
});

/** File by file, which leaves the line to the open app. A Wi-Fi login page fails the install. */
async function saveApp(cache) {
  for (const path of APP_FILES) {
    const response = (path.startsWith('/assets/') && (await saved(path))) || (await fetch(path));
    const isPage = response.headers.get('content-type')?.startsWith('text/html') ?? false;
    if (!response.ok || isPage !== (path === '/')) throw new Error(`Could not save ${path}`);
    await cache.put(path, response);
  }
}

/** A tab from before an update needs the files of its own version, which the server has no more. */
async function dropOlderApps(newPageId) {
  await self.clients.get(newPageId);
  const pages = await self.clients.matchAll({ includeUncontrolled: true });
  if (pages.some(({ id }) => id !== newPageId)) return;
  // Caches are listed oldest first. A later one belongs to an update that is being saved.
  const names = await caches.keys();
  for (const name of names.slice(0, Math.max(0, names.indexOf(APP_CACHE)))) {
    if (name !== PHOTO_CACHE) await caches.delete(name);
  }
}

function saved(url, cacheName) {
  return caches.match(url, { cacheName, ignoreVary: true });
}

async function appFile(request) {
  return (await saved(request.url, APP_CACHE)) ?? (await saved(request.url)) ?? fetch(request);
}

/** Starts the saved app at once, and asks the server meanwhile whether it has a newer one. */
async function startPage(event) {
  const kept = await saved('/', APP_CACHE);
  if (!kept) return page(event.request);
  // Without a connection the saved app is all there is.
  event.waitUntil(checkForUpdate(event).catch(() => undefined));
  return kept;
}

async function checkForUpdate({ request, resultingClientId }) {
  const askedAt = Date.now();
  const response = await fetch(request);
  const entry = /src="(\/assets\/[^"]+\.js)"/.exec(await response.clone().text())?.[1];
  if (!response.ok || !entry) return;
  // The page also tells whether someone is signed in, and the town's name.
  if (APP_FILES.includes(entry)) return (await caches.open(APP_CACHE)).put('/', response);
  isOutdated = true;
  // Later on, a reload would interrupt the person.
  if (Date.now() - askedAt > PATIENCE_MS) return;
  const client = await self.clients.get(resultingClientId);
  // Chromium refuses to navigate a page that is still arriving, but keeps a message for it.
  client?.postMessage('outdated');
}

/** The network comes first, since the server may have a newer app or a page of its own. */
async function page(request) {
  const answer = fetch(request);
  const patience = new Promise(resolve => setTimeout(resolve, PATIENCE_MS));
  const response = await Promise.race([answer, patience]).catch(() => undefined);
  if (response && response.status < 500) return response;
  return (await saved('/', APP_CACHE)) ?? answer;
}

async function keepPhoto(cache, url, response) {
  await cache.put(url, response);
  for (const oldest of (await cache.keys()).slice(0, -PHOTOS_KEPT)) await cache.delete(oldest);
}

async function photo(event) {
  const { url } = event.request;
  const cache = await caches.open(PHOTO_CACHE);
  const kept = await cache.match(url, { ignoreVary: true });
  if (kept) return kept;
  const response = await fetch(event.request);
  if (response.ok && response.headers.get('content-type') === 'image/jpeg') {
    event.waitUntil(keepPhoto(cache, url, response.clone()));
  }
  return response;
}
