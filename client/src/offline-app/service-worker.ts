// Keeps one release of the web app's own files, and answers for nothing else. It is bundled apart
// from the app, by scripts/lib/service-worker.mjs.
import { createHandlerBoundToURL, precacheAndRoute } from 'workbox-precaching';
import { NavigationRoute, registerRoute } from 'workbox-routing';
import { STILL_IN_USE, TAKE_OVER } from './messages';

declare const RELEASE: { page: string; files: { url: string; revision: string | null }[] };

// TypeScript cannot load a worker's types beside the page's.
type Lasting = { waitUntil(work: Promise<unknown>): void };
declare const self: {
  clients: {
    claim(): Promise<void>;
    matchAll(which: { type: 'window'; includeUncontrolled: true }): Promise<unknown[]>;
  };
  skipWaiting(): Promise<void>;
  addEventListener(type: 'activate', listener: (event: Lasting) => void): void;
  addEventListener(type: 'message', listener: (event: Lasting & MessageEvent) => void): void;
};

const SERVER_PAGE = /^\/(api|api-docs|s|health|\.well-known)([/?]|$)/i;
const FILE_NAME = /^[^?]*\.[^/?]+(\?|$)/;

precacheAndRoute(RELEASE.files);
registerRoute(
  new NavigationRoute(createHandlerBoundToURL(RELEASE.page), {
    denylist: [SERVER_PAGE, FILE_NAME],
  }),
);

// The page that installed the first release can then lose its network too.
self.addEventListener('activate', (event) => event.waitUntil(self.clients.claim()));

/** Taking over deletes the older release's files, so no other window may be using them. */
async function takeOver(asker: MessageEventSource | null) {
  const windows = await self.clients.matchAll({ type: 'window', includeUncontrolled: true });
  if (windows.length > 1) asker?.postMessage(STILL_IN_USE);
  else await self.skipWaiting();
}

self.addEventListener('message', (event) => {
  if (event.data === TAKE_OVER) event.waitUntil(takeOver(event.source));
});
