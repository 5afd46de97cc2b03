import fc from 'fast-check';
import { describe, expect, test } from 'vitest';

import { readAll } from '@/crypto/byteReader';
import { randomKey } from '@/crypto/context';
import { DecryptionError } from '@/crypto/errors';
import { nobleEngine } from '@/crypto/nobleEngine';
import { decryptStream, encryptStream } from '@/crypto/stream';
import {
  CHUNK_BYTES,
  HEADER_BYTES,
  plaintextLength,
  streamLength,
  TAG_BYTES,
} from '@/crypto/streamFormat';
import { sourceFromBytes } from '@/services/media/byteSource';

import { nodeCipher } from '../../tools/support/nodeDevice';
import { seededBytes } from '../../tools/support/sampleMemories';

const secret = { memoryKey: randomKey(), memoryId: 'one', part: 'full' } as const;

async function* inPieces(whole, pieceLength = whole.length) {
  for (let at = 0; at < whole.length; at += pieceLength) yield whole.subarray(at, at + pieceLength);
}

const encrypt = (plaintext, engine = nodeCipher) =>
  readAll(encryptStream(engine, secret, sourceFromBytes(plaintext)));

const decrypt = (stream, { engine = nodeCipher, pieceLength = undefined, ...other } = {}) =>
  readAll(decryptStream(engine, { ...secret, ...other }, inPieces(stream, pieceLength)));

const join = (...pieces) => new Uint8Array(Buffer.concat(pieces));

test('any length comes back whole, however the ciphertext is cut up', async () => {
  const nearChunkEdge = fc
    .tuple(fc.nat(3), fc.integer({ min: -20, max: 20 }))
    .map(([chunks, off]) => Math.max(0, chunks * CHUNK_BYTES + off));
  const length = fc.oneof(nearChunkEdge, fc.nat(3 * CHUNK_BYTES));
  const pieces = fc.integer({ min: 999, max: 2 * CHUNK_BYTES });
  const property = fc.asyncProperty(length, pieces, async (size, pieceLength) => {
    const plaintext = seededBytes(size, size);
    const stream = await encrypt(plaintext);
    expect([plaintextLength(stream.length), streamLength(size)]).toEqual([size, stream.length]);
    expect(Buffer.compare(await decrypt(stream, { pieceLength }), plaintext)).toBe(0);
  });
  await fc.assert(property, {
    seed: 1,
    numRuns: 60,
    examples: [
      [0, 999],
      [CHUNK_BYTES, 999],
    ],
  });
});

test('each engine reads what the other wrote', async () => {
  const plaintext = seededBytes(1, CHUNK_BYTES + 5);
  const fromNoble = await decrypt(await encrypt(plaintext, nobleEngine));
  const fromOpenSsl = await decrypt(await encrypt(plaintext), { engine: nobleEngine });
  expect([fromNoble, fromOpenSsl].map((read) => Buffer.compare(read, plaintext))).toEqual([0, 0]);
});

test('a file that shrinks while it is read is not stored short', async () => {
  const shrunk = { ...sourceFromBytes(seededBytes(1, 10)), size: 11 };
  await expect(readAll(encryptStream(nodeCipher, secret, shrunk))).rejects.toThrow('changed');
});

describe('tampering', async () => {
  const plaintext = seededBytes(2, 3 * CHUNK_BYTES);
  const [stream, twin] = [await encrypt(plaintext), await encrypt(plaintext)];
  const header = stream.subarray(0, HEADER_BYTES);
  const chunk = (index, of = stream) =>
    of
      .subarray(HEADER_BYTES + index * (CHUNK_BYTES + TAG_BYTES))
      .subarray(0, CHUNK_BYTES + TAG_BYTES);

  test.each([
    ['nothing at all', () => new Uint8Array(0)],
    ['half a header', () => header.subarray(0, 20)],
    ['only the header', () => header],
    ['the last chunk dropped', () => join(header, chunk(0), chunk(1))],
    ['the last byte dropped', () => stream.subarray(0, -1)],
    ['a middle chunk dropped', () => join(header, chunk(0), chunk(2))],
    ['chunks swapped', () => join(header, chunk(1), chunk(0), chunk(2))],
    ['a chunk repeated', () => join(header, chunk(0), chunk(0), chunk(1), chunk(2))],
    ['a chunk from another stream', () => join(header, chunk(0), chunk(1, twin), chunk(2))],
    ['a trailing byte', () => join(stream, Uint8Array.of(0))],
    ['a trailing chunk', () => join(stream, chunk(2))],
    ['an unknown version', () => stream.with(4, 2)],
  ])('fails with %s', async (_, tampered) => {
    await expect(decrypt(tampered())).rejects.toThrow(DecryptionError);
  });

  test.each([{ part: 'preview' }, { memoryId: 'two' }, { memoryKey: randomKey() }])(
    'fails in another place: %#',
    async (other) => {
      await expect(decrypt(stream, other)).rejects.toThrow(DecryptionError);
    },
  );

  test('fails with any one bit changed', async () => {
    const position = fc.oneof(fc.nat(HEADER_BYTES), fc.nat(stream.length - 1));
    const property = fc.asyncProperty(position, fc.nat(7), async (at, bit) => {
      const changed = stream.slice();
      changed[at] ^= 1 << bit;
      await expect(decrypt(changed)).rejects.toThrow(DecryptionError);
    });
    await fc.assert(property, { seed: 1, numRuns: 60 });
  });
});
