/// <reference lib="webworker" />
// Part of the service worker. Shared files are readable, so they wait in memory and never in a cache.
import { MINUTE } from '@/domain/time';

/** Time for the page to load on a slow link. Chromium ends a worker whose event has lasted five minutes. */
const HOLD_MS = 4 * MINUTE;

const held = new Set<{ files: File[]; release(): void }>();

function hold(files: File[]): Promise<void> {
  return new Promise((resolve) => {
    const share = {
      files,
      release() {
        held.delete(share);
        resolve();
      },
    };
    held.add(share);
    setTimeout(share.release, HOLD_MS);
  });
}

export async function receiveShare(event: FetchEvent): Promise<Response> {
  const fields = (await event.request.formData()).getAll('files');
  event.waitUntil(hold(fields.filter((field) => field instanceof File)));
  return Response.redirect('/add', 303);
}

/** Each file is handed out once. */
export function takeShared(): File[] {
  return [...held].flatMap(({ files, release }) => {
    release();
    return files;
  });
}
