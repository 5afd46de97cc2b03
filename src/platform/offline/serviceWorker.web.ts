import type { FromServiceWorker } from './messages';

/** Missing in most iOS in-app browsers, in Lockdown Mode and in some private windows. */
const container = navigator.serviceWorker as ServiceWorkerContainer | undefined;

export const canHaveServiceWorker = Boolean(container);

/** Cheap once it has succeeded. It fails on a cut link, and is then worth another call. */
export async function registerServiceWorker(): Promise<boolean> {
  return Boolean(await container?.register('/service-worker.js').catch(console.warn));
}

/** Does the work once the service worker is active, which is never where there is none. */
export function withServiceWorker(
  work: (registration: ServiceWorkerRegistration) => unknown,
): void {
  container?.ready.then(work).catch(console.warn);
}

export function watchServiceWorker(listener: (message: FromServiceWorker) => void): () => void {
  const watching = new AbortController();
  container?.addEventListener('message', ({ data }) => listener(data), watching);
  return () => watching.abort();
}
