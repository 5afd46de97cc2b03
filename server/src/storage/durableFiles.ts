import { mkdir, open, readdir, rename, rm } from 'node:fs/promises';
import { dirname, join } from 'node:path';
import { pipeline } from 'node:stream/promises';

import { MIB } from '@/domain/limits';

/** Flushes a file's bytes, or a directory's list of names, to the disk. */
export async function syncPath(path: string): Promise<void> {
  const handle = await open(path, 'r');
  await handle.sync().finally(() => handle.close());
}

export async function syncTree(root: string): Promise<void> {
  for (const name of await readdir(root, { recursive: true })) await syncPath(join(root, name));
  await syncPath(root);
}

/** Makes a directory that only this user can enter, and that survives a power cut. */
export async function makeDirectory(path: string): Promise<void> {
  const firstMade = await mkdir(path, { recursive: true, mode: 0o700 });
  if (!firstMade) return;
  for (let made = path; made.length >= firstMade.length; made = dirname(made)) {
    await syncPath(dirname(made));
  }
}

/** After a crash `path` holds all of the content or is untouched. `temporaryPath` is on the same disk. */
export async function writeDurably(
  path: string,
  content: AsyncIterable<Uint8Array> | string[],
  temporaryPath = `${path}.new`,
): Promise<void> {
  try {
    const temporary = await open(temporaryPath, 'w', 0o600);
    // With room to queue them, the pieces that arrive during one write go together in the next.
    await pipeline(content, temporary.createWriteStream({ highWaterMark: MIB }));
    await syncPath(temporaryPath);
    await rename(temporaryPath, path);
  } catch (error) {
    await rm(temporaryPath, { force: true });
    throw error;
  }
  await syncPath(dirname(path));
}
