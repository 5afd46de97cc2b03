import type { Bytes } from '@/crypto/engine';
import { pickMedia } from '@/platform/adding/mediaPicker';
import { preparePickedCover } from '@/platform/photo/photoPreparer';

/** Null when the person cancels. Show a rejection with `describePhotoFailure`. */
export async function pickCover(): Promise<{ jpeg: Promise<Bytes> } | null> {
  const result = await pickMedia({ kind: 'photo', from: 'library', limit: 1 });
  const file = result.outcome === 'picked' ? result.files[0] : undefined;
  return file ? { jpeg: preparePickedCover(file).finally(() => file.discard()) } : null;
}
