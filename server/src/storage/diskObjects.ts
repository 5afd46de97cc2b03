import { randomUUID } from 'node:crypto';
import { open, readdir, rm, stat, statfs } from 'node:fs/promises';
import { dirname, join } from 'node:path';

import { MIB } from '@/domain/limits';
import { Refusal } from '@/domain/refusals';
import { HOUR } from '@/domain/time';

import { makeDirectory, writeDurably } from './durableFiles';
import { type LinkSigning, localObjects, type ObjectBackend } from './localObjects';
import { OBJECT_KEY, type ObjectStore, PIECE_MARK, storedPiece } from './objectStore';

const INCOMING = 'incoming';
/** Uploads stop short of a full disk, so that the database can go on reviewing and opening. */
const RESERVED_BYTES = 64 * MIB;

function nullIfMissing(error: NodeJS.ErrnoException): null {
  if (error.code === 'ENOENT') return null;
  throw error;
}

/** Objects as files, spread over 256 folders by the start of their key. */
export function diskBackend(directory: string): ObjectBackend {
  function pathOf(key: string): string {
    if (!OBJECT_KEY.test(key)) throw new Error(`Not an object key: ${key}`);
    // Pieces are found by listing their folder, so it holds nothing that stays.
    return join(directory, key.slice(0, 2) + (key.includes(PIECE_MARK) ? '-pieces' : ''), key);
  }

  const size: ObjectBackend['size'] = (key) =>
    stat(pathOf(key)).then((facts) => facts.size, nullIfMissing);

  return {
    async write(key, content) {
      await makeDirectory(join(directory, INCOMING));
      await makeDirectory(dirname(pathOf(key)));
      await writeDurably(pathOf(key), content, join(directory, INCOMING, randomUUID()));
    },
    size,
    async piecesOf(key) {
      const prefix = key + PIECE_MARK;
      const names = (await readdir(dirname(pathOf(prefix))).catch(nullIfMissing)) ?? [];
      const pieces = names.filter((name) => name.startsWith(prefix));
      return Promise.all(pieces.map(async (name) => storedPiece(name, (await size(name)) ?? 0)));
    },
    read(key, range) {
      const bounds = range && { start: range.offset, end: range.offset + range.bytes - 1 };
      return open(pathOf(key)).then((file) => file.createReadStream(bounds), nullIfMissing);
    },
    async remove(keys) {
      for (const key of keys) await rm(pathOf(key), { force: true });
    },
    async *list() {
      const folders = await readdir(directory, { withFileTypes: true }).catch(nullIfMissing);
      for (const folder of folders?.filter((entry) => entry.isDirectory()) ?? []) {
        const names = await readdir(join(directory, folder.name));
        for (const key of names.filter((name) => OBJECT_KEY.test(name))) {
          const facts = await stat(pathOf(key)).catch(nullIfMissing);
          if (facts) yield { key, storedAt: facts.mtimeMs };
        }
      }
    },
  };
}

/** An upload that stopped this long ago was cut off by a crash, and never acknowledged. */
async function clearDeadUploads(incoming: string): Promise<void> {
  for (const name of await readdir(incoming)) {
    const facts = await stat(join(incoming, name)).catch(nullIfMissing);
    if (facts && Date.now() - facts.mtimeMs > HOUR) await rm(join(incoming, name), { force: true });
  }
}

export async function openDiskObjects(
  directory: string,
  signing: LinkSigning,
): Promise<ObjectStore> {
  await makeDirectory(join(directory, INCOMING));
  await clearDeadUploads(join(directory, INCOMING));
  const backend = diskBackend(directory);

  const write: ObjectBackend['write'] = async (key, content) => {
    const { bavail, bsize } = await statfs(directory);
    if (bavail * bsize < RESERVED_BYTES) throw new Refusal('storage_full');
    await backend.write(key, content);
  };

  return localObjects({ ...backend, write }, signing);
}
