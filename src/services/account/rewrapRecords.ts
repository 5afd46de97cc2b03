import type { Identity } from '@/crypto/identity';
import { unwrap, wrap } from '@/crypto/wrap';

import type { FileStore } from '../device/adapters';
import { unlessUnreadable } from '../failures';

/** Copies of what the server holds for one key pair, which say nothing true of another. */
export const KEY_BOUND_RECORDS = { capsules: 'capsules', joinRequests: 'join-requests' };

/** Moves a device's records to other keys of the same account, so its unsent memories survive. */
export async function rewrapRecords(
  files: FileStore,
  userFolder: string,
  { from, to }: Record<'from' | 'to', Pick<Identity, 'selfKey'>>,
): Promise<void> {
  async function rewrap(name: string): Promise<void> {
    const path = `${userFolder}/${name}`;
    const inside = await files.list(path);
    for (const child of inside) await rewrap(`${name}/${child}`);
    const stored = inside.length === 0 && (await files.read(path));
    // Media is under its memory's key, and stays as it is.
    const record = stored && unlessUnreadable(() => unwrap(from.selfKey, ['record', name], stored));
    if (record) await files.write(path, wrap(to.selfKey, ['record', name], record));
  }

  for (const name of Object.values(KEY_BOUND_RECORDS)) await files.remove(`${userFolder}/${name}`);
  for (const name of await files.list(userFolder)) await rewrap(name);
}
