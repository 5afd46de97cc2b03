import type { Adapters } from '@/services/device/adapters';
import { Failure } from '@/services/failures';

import { cipher, writeSegments } from './cipher.web';
import { connectivity } from './connectivity.web';
import { files } from './files.web';
import { secrets } from './secrets.web';
import { tabs } from './tabs.web';
import { upload } from './upload.web';

export function createDeviceAdapters(): Adapters {
  // Browsers keep Web Crypto and Web Locks from such a page.
  if (!window.isSecureContext) throw new Failure('insecure_page');
  return {
    serverUrl: window.location.origin,
    // Kept out of the browser's cache, which would hold names and addresses in the clear.
    fetch: (url, init) => fetch(url, { ...init, cache: 'no-store' }),
    upload,
    files,
    secrets,
    cipher,
    writeSegments,
    connectivity,
    tabs,
  };
}
