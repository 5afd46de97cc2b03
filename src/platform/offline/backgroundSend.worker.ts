import { nobleEngine } from '@/crypto/nobleEngine';
import { SECOND } from '@/domain/time';
import { isUnlocked } from '@/services/account/session';
import { pause } from '@/services/api/backoff';
import { Client } from '@/services/client';
import type { Uploader } from '@/services/device/adapters';
import { Failure } from '@/services/failures';

import { files } from '../device/files.web';
import { secrets } from '../device/secrets.web';
import { tabs } from '../device/tabs.web';
import { bodyToUpload } from '../device/upload.web';
import { SENDING } from './messages';

/** A service worker has no XMLHttpRequest, and nobody to show progress to. */
const upload: Uploader = async ({ path, range, url, headers, signal }) => {
  const body = await bodyToUpload(path, range);
  const response = await fetch(url, { method: 'PUT', headers, body, signal });
  return { status: response.status, retryAfter: response.headers.get('retry-after') };
};

/** Chromium ends a sync after three minutes. */
const TURN_MS = 170 * SECOND;

let sender: Client | undefined;

/** A page that is open again sends for itself, and can show how far it is. */
export function leaveSendingToPage(): void {
  sender?.stop();
}

/** Sends what the pages left unsent. Rejects if some is left, so that the browser tries again. */
export async function sendInBackground(): Promise<void> {
  await navigator.locks.request(SENDING, () => undefined);
  const client = new Client({
    serverUrl: location.origin,
    fetch: (url, init) => fetch(url, { ...init, cache: 'no-store' }),
    connectivity: { isOnline: () => navigator.onLine, watch: () => () => undefined },
    cipher: nobleEngine,
    upload,
    files,
    secrets,
    // Only a page needs the event stream.
    tabs: { ...tabs, share: () => undefined },
  });
  sender = client;
  try {
    await client.start();
    if (!isUnlocked(client.session.state.status)) return;
    await client.queue.load();
    // The queue retries by itself after a cut. The browser's next try would be minutes away.
    const deadline = Date.now() + TURN_MS;
    while (client.queue.isBusy) {
      if (!navigator.onLine || Date.now() > deadline) throw new Failure('offline');
      await pause(SECOND);
    }
  } finally {
    client.stop();
  }
}
