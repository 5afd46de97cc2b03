import { createHash } from 'node:crypto';
import type { Readable } from 'node:stream';

import type { FastifyPluginAsync } from 'fastify';

import type { ByteRange } from '@/domain/api/media';
import { Refusal } from '@/domain/refusals';

/** What an object must be. `sha256` is base64. */
export interface ObjectFacts {
  bytes: number;
  sha256: string;
}

export interface ListedObject {
  key: string;
  /** When it was written, in epoch milliseconds. */
  storedAt: number;
}

export interface UploadLink {
  url: string;
  headers: Record<string, string>;
}

/** Ciphertext, one object for each segment. A store out of reach refuses with `unavailable`. */
export interface ObjectStore {
  /** Only these very bytes can become the object, however often the URL is used. */
  uploadUrl(key: string, facts: ObjectFacts): Promise<UploadLink>;
  /** Takes any bytes of that length, and keeps them under `pieceKey` until they are joined. */
  pieceUrl(key: string, piece: ByteRange): Promise<UploadLink>;
  piecesOf(key: string): Promise<ByteRange[]>;
  downloadUrl(key: string): Promise<string>;
  /** Null until the right bytes have arrived. With S3, the first call after that reads them. */
  size(key: string): Promise<number | null>;
  read(key: string): Promise<Readable | null>;
  /** For bytes that the server has checked. */
  write(key: string, content: Buffer): Promise<void>;
  /** Keys that name nothing are passed over. */
  remove(keys: string[]): Promise<void>;
  list(): AsyncIterable<ListedObject>;
  /** Serves the URLs of a store that has no server of its own. It needs no session. */
  routes?: FastifyPluginAsync;
}

export const CIPHERTEXT_TYPE = 'application/octet-stream';

export const OBJECT_KEY = /^[0-9a-f]{2}[0-9a-z.-]{1,200}$/;

/** The hash is in the name, so `sha256sum` alone can check an object. */
export function objectKey(uuid: string, segment: number, sha256: string): string {
  return [uuid, segment, Buffer.from(sha256, 'base64').toString('hex')].join('.');
}

export const PIECE_MARK = '.piece-';

export const pieceKey = (key: string, offset: number): string => key + PIECE_MARK + offset;

export function storedPiece(key: string, bytes: number): ByteRange {
  return { offset: Number(key.split(PIECE_MARK)[1]), bytes };
}

/** Passes the content on, and throws before it ends unless it is exactly what `facts` say. */
export async function* checkedContent(
  content: AsyncIterable<Uint8Array>,
  facts: { bytes: number; sha256?: string },
): AsyncIterable<Uint8Array> {
  const hash = createHash('sha256');
  let received = 0;
  for await (const chunk of content) {
    received += chunk.length;
    if (received > facts.bytes) throw new Refusal('too_large');
    hash.update(chunk);
    yield chunk;
  }
  if (received < facts.bytes || (facts.sha256 && hash.digest('base64') !== facts.sha256)) {
    throw new Refusal('upload_corrupt');
  }
}
