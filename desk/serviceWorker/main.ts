// Keeps a copy of the page's own files, so that it opens with the server out of reach. API calls pass it by.
declare const self: ServiceWorkerGlobalScope;
/** Set by the bundler: the paths of the page and of all that it loads. */
declare const PAGE_FILES: string[];
/** Set by the bundler: the camera's decoder, kept only for a page that registers this worker with `?camera`. */
declare const CAMERA_FILES: string[];
/** Set by the bundler: a hash of those files, so that an upgrade installs a new worker. */
declare const VERSION: string;

const CACHE_PREFIX = 'door:files:';
const CACHE = CACHE_PREFIX + VERSION;
const TIMEOUT_MS = 3000;

/** When the page itself came from the copy, its files follow it without waiting for the network in turn. */
let isPageFromCopy = false;

async function keepFiles() {
  const cache = await caches.open(CACHE);
  const paths = [...PAGE_FILES, ...(self.location.search === '?camera' ? CAMERA_FILES : [])];
  await cache.addAll(paths.map(path => new Request(path, { cache: 'no-cache', redirect: 'error' })));
  await self.skipWaiting();
}

/** Drops the copy of an earlier release, and tells the open page which one is kept now. */
async function takeOver() {
  const names = (await caches.keys()).filter(name => name.startsWith(CACHE_PREFIX) && name !== CACHE);
  await Promise.all(names.map(name => caches.delete(name)));
  await self.clients.claim();
  for (const page of await self.clients.matchAll()) page.postMessage(VERSION);
}

/** A portal or a proxy can answer with a page of its own, which has no such header. */
const isOurPage = (response: Response) => response.headers.has('door-page');

async function answer(request: Request, path: string): Promise<Response> {
  const isPage = request.mode === 'navigate';
  const copy = await caches.match(path, { cacheName: CACHE, ignoreVary: true });
  if (!copy) return fetch(request);
  if (!isPage && isPageFromCopy) return copy;

  const fresh = await Promise.race([
    fetch(request).catch(() => undefined),
    new Promise<undefined>(resolve => setTimeout(resolve, TIMEOUT_MS)),
  ]);
  const isUsable = fresh?.ok && (!isPage || isOurPage(fresh));
  if (isPage) isPageFromCopy = !isUsable;
  return isUsable ? fresh : copy;
}

self.addEventListener('install', event => event.waitUntil(keepFiles()));
self.addEventListener('activate', event => event.waitUntil(takeOver()));
self.addEventListener('fetch', event => {
  const { origin, pathname } = new URL(event.request.url);
  if (origin === self.origin && [...PAGE_FILES, ...CAMERA_FILES].includes(pathname)) {
    event.respondWith(answer(event.request, pathname));
  }
});

export {};
