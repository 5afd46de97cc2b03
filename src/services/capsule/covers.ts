import pLimit from 'p-limit';

import { decryptCover } from '@/crypto/capsuleFace';
import { fromBase64, toBase64 } from '@/crypto/encoding';
import type { Bytes } from '@/crypto/engine';

import type { ApiClient } from '../api/apiClient';
import type { FileStore } from '../device/adapters';
import type { Vault } from '../device/vault';
import { Failure, unlessUnreadable } from '../failures';
import { cacheFolder } from '../media/paths';
import type { CapsuleService } from './capsules';

export interface Covered {
  id: string;
  coverMediaId: string;
}

interface CoverParts {
  api: ApiClient;
  capsules: Pick<CapsuleService, 'keys'>;
  vault: Vault;
  files: FileStore;
}

/** Leaves the other connections to whatever is tapped next. */
const downloadSlot = pLimit(2);

/** A capsule's cover as a JPEG. The device keeps its ciphertext, and so fetches each one once. */
export async function readCover(
  { api, capsules, vault, files }: CoverParts,
  { id, coverMediaId }: Covered,
  signal?: AbortSignal,
): Promise<Bytes> {
  const path = vault.pathOf(`${cacheFolder(id)}/cover`);
  const [{ faceKey }, kept] = await Promise.all([
    capsules.keys(id),
    files.read(path).catch(() => null),
  ]);
  // An earlier cover does not open under the new one's id.
  const jpeg = kept && unlessUnreadable(() => decryptCover(faceKey, coverMediaId, toBase64(kept)));
  if (jpeg) return jpeg;

  const cover = await downloadSlot(() => {
    if (signal?.aborted) throw new Failure('download_failed');
    return api.call('getCover', { params: { id } }, { signal });
  });
  await files.write(path, fromBase64(cover.ciphertext)).catch(() => null);
  return decryptCover(faceKey, cover.id, cover.ciphertext);
}
