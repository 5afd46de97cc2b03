import { mkdirSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';

import { unzipSync } from 'fflate';

import { NodeDevice } from '../../tools/support/nodeDevice';

export function unzipInto(folder, zip) {
  for (const [name, bytes] of Object.entries(unzipSync(zip))) {
    mkdirSync(join(folder, name.endsWith('/') ? name : dirname(name)), { recursive: true });
    if (!name.endsWith('/')) writeFileSync(join(folder, name), bytes);
  }
}

export function thawDevice(serverUrl, { disk, keychain }) {
  const phone = new NodeDevice(serverUrl);
  for (const [path, base64] of disk)
    phone.disk.set(path, new Uint8Array(Buffer.from(base64, 'base64')));
  phone.keychain = new Map(keychain);
  return phone;
}
