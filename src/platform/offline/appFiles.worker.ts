import { partition } from 'es-toolkit/array';
import { matchPrecache, precache, type PrecacheEntry } from 'workbox-precaching';
import { CacheFirst } from 'workbox-strategies';

import { SECOND } from '@/domain/time';
import { pause } from '@/services/api/backoff';

import type { FromServiceWorker } from './messages';

declare const self: ServiceWorkerGlobalScope;
/** Written in by scripts/lib/web/serviceWorker.mjs. Tools come in the order to fetch them. */
declare const APP_FILES: (PrecacheEntry & { isTool: boolean })[];

const TOOLS_CACHE = 'tools';
/** After this long without an answer, the stored page is better than none. */
const PAGE_PATIENCE_MS = 3 * SECOND;

const [tools, shell] = partition(APP_FILES, ({ isTool }) => isTool);
/** By path. A tool with no hash in its name is stored under one all the same. */
const toolAddresses = new Map(
  tools.map(({ url, revision }) => [
    url,
    new URL(revision ? `${url}?v=${encodeURIComponent(revision)}` : url, location.origin).href,
  ]),
);

// The page has just downloaded the shell, so installing takes it from the browser's own cache.
precache(shell);

const storedTools = new CacheFirst({ cacheName: TOOLS_CACHE });

/** Also another version's files, whose names hold their hash. No route of the API starts so. */
export const isAppFile = (path: string): boolean =>
  /^\/(_expo|assets)\//.test(path) || APP_FILES.some(({ url }) => url === path);

export async function serveAppFile(event: FetchEvent): Promise<Response> {
  const { url } = event.request;
  const request = toolAddresses.get(new URL(url).pathname) ?? url;
  const response = (await matchPrecache(url)) ?? (await storedTools.handle({ event, request }));
  if (response.status === 404) {
    const page = await self.clients.get(event.clientId);
    page?.postMessage({ type: 'outdated' } satisfies FromServiceWorker);
  }
  return response;
}

/** An open page of an earlier version may still need its own tools, which the server has no more. */
async function dropOldToolsIfUnused(): Promise<void> {
  if ((await self.clients.matchAll({ type: 'window' })).length > 0) return;
  const cache = await caches.open(TOOLS_CACHE);
  for (const request of await cache.keys()) {
    if (![...toolAddresses.values()].includes(request.url)) await cache.delete(request);
  }
}

/** The server's page comes first, so that a visit years later never starts a years-old app. */
export function servePage(event: FetchEvent): Promise<Response> {
  event.waitUntil(dropOldToolsIfUnused());
  const fresh = fetch(event.request);
  const stored = async (): Promise<Response> => (await matchPrecache('/index.html')) ?? fresh;
  return Promise.race([
    fresh.then((response) => (response.status < 500 ? response : stored()), stored),
    pause(PAGE_PATIENCE_MS).then(stored),
  ]);
}

let fetching: AbortController | undefined;

export function pauseTools(): void {
  fetching?.abort();
}

/** One at a time. What a pause or a cut link leaves is fetched when a page next asks. */
export async function fetchTools(): Promise<void> {
  if (fetching && !fetching.signal.aborted) return;
  const run = (fetching = new AbortController());
  try {
    const cache = await caches.open(TOOLS_CACHE);
    for (const address of toolAddresses.values()) {
      if (await cache.match(address)) continue;
      await cache.add(new Request(address, { signal: run.signal, priority: 'low' }));
    }
  } finally {
    run.abort();
  }
}
