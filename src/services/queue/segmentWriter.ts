import { ByteReader } from '@/crypto/byteReader';
import { toBase64 } from '@/crypto/encoding';
import type { Bytes, CipherEngine } from '@/crypto/engine';
import { encryptStream } from '@/crypto/stream';
import { streamLength } from '@/crypto/streamFormat';
import { segmentCount, segmentLength } from '@/domain/rules/memory';

import type { FileStore, SegmentWriter } from '../device/adapters';
import { stagedSegment } from '../media/paths';

/** `roomFor` is asked for each segment's memory once the segment before it has been written. */
export function segmentWriter(
  { cipher, files }: { cipher: CipherEngine; files: Pick<FileStore, 'write'> },
  roomFor = (length: number): Bytes => new Uint8Array(length),
): SegmentWriter {
  return async (userFolder, secret, source) => {
    const ciphertext = new ByteReader(encryptStream(cipher, secret, source));
    const bytes = streamLength(source.size);
    const segmentHashes: string[] = [];
    for (let index = 0; index < segmentCount(bytes); index++) {
      const segment = await ciphertext.fill(roomFor(segmentLength(bytes, index)));
      const name = stagedSegment(secret.memoryId, secret.part, index);
      const [hash] = await Promise.all([
        cipher.sha256(segment),
        files.write(userFolder + name, segment),
      ]);
      segmentHashes.push(toBase64(hash));
    }
    return { bytes, segmentHashes };
  };
}
