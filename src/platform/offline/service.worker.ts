/// <reference lib="webworker" />
// The service worker. It stores only the app's own files: the API and media pass it by.
import '../shell/globals.web';

import { registerRoute } from 'workbox-routing';

import { receiveShare, takeShared } from '../sharing/shareTarget.worker';
import { fetchTools, isAppFile, pauseTools, serveAppFile, servePage } from './appFiles.worker';
import { leaveSendingToPage, sendInBackground } from './backgroundSend.worker';
import type { FromServiceWorker, ToServiceWorker } from './messages';

declare const self: ServiceWorkerGlobalScope;

interface InstallEvent extends ExtendableEvent {
  addRoutes?(routes: object[]): Promise<void>;
}

// Safe at once, since an open page has its shell in memory and its tools stay stored.
self.addEventListener('install', () => void self.skipWaiting());
self.addEventListener('activate', (event) => event.waitUntil(self.clients.claim()));

/** Where the browser allows it, what is being sent neither wakes this worker nor waits for it. */
const PASSING_BY = [
  { requestMethod: 'PUT' },
  { requestMethod: 'POST', urlPattern: '/memories*' },
  { requestMethod: 'POST', urlPattern: '/media/*' },
].map((condition) => ({ condition, source: 'network' }));
self.addEventListener('install', (event: InstallEvent) => {
  event.addRoutes?.(PASSING_BY).catch(console.warn);
});

registerRoute(
  ({ request }) => request.mode === 'navigate',
  ({ event }) => servePage(event as FetchEvent),
);
registerRoute(
  ({ sameOrigin, url }) => sameOrigin && isAppFile(url.pathname),
  ({ event }) => serveAppFile(event as FetchEvent),
);
registerRoute('/share-target', ({ event }) => receiveShare(event as FetchEvent), 'POST');

self.addEventListener('message', (event) => {
  const message: ToServiceWorker = event.data;
  if (message === 'fetch_tools') event.waitUntil(fetchTools());
  if (message === 'take_shared') event.ports[0]?.postMessage(takeShared());
  if (message === 'sending') {
    pauseTools();
    leaveSendingToPage();
  }
});

self.addEventListener('sync', (event) => (event as ExtendableEvent).waitUntil(sendInBackground()));

async function showApp({ data: topic }: Notification): Promise<void> {
  const [page] = await self.clients.matchAll({ type: 'window', includeUncontrolled: true });
  page?.postMessage({ type: 'tapped', topic } satisfies FromServiceWorker);
  await (page ? page.focus() : self.clients.openWindow('/'));
}

self.addEventListener('notificationclick', (event) => {
  event.notification.close();
  event.waitUntil(showApp(event.notification));
});
