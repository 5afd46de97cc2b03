import { nobleEngine } from '@/crypto/nobleEngine';
import { Client } from '@/services/client';
import type { Uploader } from '@/services/device/adapters';
import { Failure } from '@/services/failures';

import { files, storedBody } from '../device/files.web';
import { secrets } from '../device/secrets.web';
import { tabs } from '../device/tabs.web';
import { SENDING } from './messages';

/** A service worker has no XMLHttpRequest, and nobody to show progress to. */
const upload: Uploader = async ({ path, url, headers, signal }) => {
  const body = await storedBody(path);
  if (!body) throw new Error('The file to upload is missing');
  const response = await fetch(url, { method: 'PUT', headers, body, signal });
  return { status: response.status, retryAfter: response.headers.get('retry-after') };
};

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
    if (client.session.state.status !== 'ready') return;
    await client.queue.drain();
    if (client.queue.entries().some(({ status }) => status !== 'not_delivered')) {
      throw new Failure('offline');
    }
  } finally {
    client.stop();
  }
}
