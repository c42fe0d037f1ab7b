import { clientsClaim } from 'workbox-core';
import { createHandlerBoundToURL, precacheAndRoute } from 'workbox-precaching';
import { NavigationRoute, registerRoute } from 'workbox-routing';
import { CacheFirst } from 'workbox-strategies';
import { KEEP_NEXT_READER_FILE, type ReaderProgress } from '../services/device/offlineApp.types';

interface CachedFile {
  url: string;
  revision: string;
}

// The build fills these in. The app's files are needed to start; the card reader's are large, and can follow.
declare const APP_FILES: CachedFile[];
declare const CARD_READER_FILES: (CachedFile & { size: number })[];

// The app's types are a page's, which cannot be mixed with a worker's.
type LastingEvent = MessageEvent<{ type?: string }> & { waitUntil(work: Promise<unknown>): void };
declare const self: {
  skipWaiting(): Promise<void>;
  addEventListener(type: 'install' | 'activate' | 'message', listener: (event: LastingEvent) => void): void;
};

precacheAndRoute(APP_FILES);
registerRoute(new NavigationRoute(createHandlerBoundToURL('index.html'), { denylist: [/^[^?]*\.\w+$/] }));
clientsClaim();

const CARD_READER_CACHE = 'card-reader';
const cacheKeys = new Map(
  CARD_READER_FILES.map(({ url, revision }) => [url, `${location.origin}${url}?revision=${revision}`]),
);
const cardReader = new CacheFirst({
  cacheName: CARD_READER_CACHE,
  fetchOptions: { redirect: 'error' },
  matchOptions: { ignoreVary: true },
  plugins: [
    {
      cacheKeyWillBeUsed: async ({ request }) => cacheKeys.get(new URL(request.url).pathname) ?? request,
      // A hall's network may answer any address with its own sign-in page.
      cacheWillUpdate: async ({ response }) =>
        response.status === 200 && !response.headers.get('content-type')?.includes('html') ? response : null,
    },
  ],
});
registerRoute(({ url, sameOrigin }) => sameOrigin && cacheKeys.has(url.pathname), cardReader);

const sizeOf = (files: typeof CARD_READER_FILES) => files.reduce((sum, { size }) => sum + size, 0);

async function missingFiles() {
  const requests = await (await caches.open(CARD_READER_CACHE)).keys();
  const kept = new Set<string | undefined>(requests.map(({ url }) => url));
  return CARD_READER_FILES.filter(({ url }) => !kept.has(cacheKeys.get(url)));
}

/** One file at a time, so that what arrived before the network failed is kept. */
async function keepNextFile(event: LastingEvent): Promise<ReaderProgress> {
  const [next] = await missingFiles();
  if (next) await Promise.allSettled(cardReader.handleAll({ event, request: next.url }));
  const missing = await missingFiles();
  return {
    share: 1 - sizeOf(missing) / sizeOf(CARD_READER_FILES),
    failed: missing.some((file) => file === next),
  };
}

async function keepCardReader(event: LastingEvent): Promise<void> {
  const { share, failed } = await keepNextFile(event);
  if (failed) throw new Error('The card reader did not arrive.');
  if (share < 1) await keepCardReader(event);
}

async function dropOldCardReader(): Promise<void> {
  if (!(await caches.has(CARD_READER_CACHE))) return;
  const cache = await caches.open(CARD_READER_CACHE);
  const current = new Set(cacheKeys.values());
  for (const request of await cache.keys()) if (!current.has(request.url)) await cache.delete(request);
}

// Where the card reader is in use, a new version is ready only once it too can read cards offline.
self.addEventListener('install', (event) =>
  event.waitUntil(caches.has(CARD_READER_CACHE).then((inUse) => (inUse ? keepCardReader(event) : undefined))),
);
self.addEventListener('activate', (event) => event.waitUntil(dropOldCardReader()));
self.addEventListener('message', (event) => {
  if (event.data.type === 'SKIP_WAITING') event.waitUntil(self.skipWaiting());
  if (event.data.type === KEEP_NEXT_READER_FILE) {
    const reply = (progress: ReaderProgress) => event.ports[0]?.postMessage(progress);
    event.waitUntil(keepNextFile(event).then(reply, () => reply({ share: 0, failed: true })));
  }
});
