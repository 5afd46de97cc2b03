import { holdLock, whenAborted } from '../device/pageLife.web';
import { SENDING, type ToServiceWorker } from './messages';
import type * as Adapter from './offlineCopy';
import { watchServiceWorker, withServiceWorker } from './serviceWorker.web';

export { registerServiceWorker as keepApp } from './serviceWorker.web';

function tell(message: ToServiceWorker): void {
  withServiceWorker(({ active }) => active?.postMessage(message));
}

export const fetchTools = (): void => tell('fetch_tools');

/** Only Chromium's browsers have it. */
interface BackgroundSync {
  sync?: { register(tag: string): Promise<void> };
}

function askForSync(): void {
  withServiceWorker((registration) => (registration as BackgroundSync).sync?.register(SENDING));
}

export function noteSending(): () => void {
  const sending = new AbortController();
  tell('sending');
  void holdLock(SENDING, { mode: 'shared' }, () => {
    askForSync();
    return whenAborted(sending.signal);
  });
  // The browser gives a sync three tries, which a long wait behind this page may have used up.
  document.addEventListener('visibilitychange', askForSync, sending);
  return () => sending.abort();
}

export const watchOutdated: typeof Adapter.watchOutdated = (listener) =>
  watchServiceWorker(({ type }) => type === 'outdated' && listener(() => location.reload()));
