import { Readable } from 'node:stream';
import { buffer } from 'node:stream/consumers';

import { type LinkSigning, localObjects } from './localObjects';
import { type ObjectStore, PIECE_MARK, storedPiece } from './objectStore';

/** Objects that last as long as the process, for the demo and tests. */
export function createMemoryObjects(signing: LinkSigning): ObjectStore {
  const objects = new Map<string, { content: Buffer; storedAt: number }>();
  return localObjects(
    {
      async write(key, content) {
        objects.set(key, { content: await buffer(content), storedAt: signing.clock.now() });
      },
      size: async (key) => objects.get(key)?.content.length ?? null,
      piecesOf: async (key) =>
        [...objects]
          .filter(([name]) => name.startsWith(key + PIECE_MARK))
          .map(([name, { content }]) => storedPiece(name, content.length)),
      async read(key, { offset, bytes } = { offset: 0, bytes: Infinity }) {
        const object = objects.get(key);
        return object ? Readable.from(object.content.subarray(offset, offset + bytes)) : null;
      },
      remove: async (keys) => keys.forEach((key) => objects.delete(key)),
      async *list() {
        for (const [key, { storedAt }] of objects) yield { key, storedAt };
      },
    },
    signing,
  );
}
