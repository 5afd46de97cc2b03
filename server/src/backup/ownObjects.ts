import { buffer } from 'node:stream/consumers';

import type { Settings } from '../settings';
import { objectsPath, openS3IfSet } from '../storage';
import { diskBackend } from '../storage/diskObjects';
import type { ObjectBackend } from '../storage/localObjects';

/** The server's media, on its disk or in its bucket. */
export async function openOwnObjects(
  settings: Settings,
): Promise<Pick<ObjectBackend, 'read' | 'write' | 'size' | 'list'>> {
  const bucket = await openS3IfSet(settings);
  if (!bucket) return diskBackend(objectsPath(settings.dataDir));
  return { ...bucket, write: async (key, content) => bucket.write(key, await buffer(content)) };
}
