import { createHash } from 'node:crypto';
import type { Readable } from 'node:stream';

import {
  GetObjectCommand,
  HeadObjectCommand,
  ListObjectsV2Command,
  paginateListObjectsV2,
  PutObjectCommand,
} from '@aws-sdk/client-s3';
import { getSignedUrl } from '@aws-sdk/s3-request-presigner';
import pLimit from 'p-limit';

import { LIMITS } from '@/domain/limits';
import { SECOND } from '@/domain/time';

import type { S3Settings } from '../settings';
import {
  CIPHERTEXT_TYPE,
  OBJECT_KEY,
  type ObjectStore,
  PIECE_MARK,
  pieceKey,
  storedPiece,
  type UploadLink,
} from './objectStore';
import { clientFor, connectToBucket, nullIfMissing, refuseAsUnavailable } from './s3Client';
import { deleteForGood, listHidden } from './s3Versions';

const PARALLEL_REMOVALS = 16;
/** Each holds one segment in memory. */
const PARALLEL_ADOPTIONS = 8;

const stagedKey = (key: string): string => `${key}.incoming`;
const digest = (algorithm: string, content: Uint8Array): string =>
  createHash(algorithm).update(content).digest('base64');

/**
 * Devices reach the store directly, by URLs that expire in real time. Not every store enforces a
 * signed SHA-256 (SeaweedFS 4.18 doesn't), and an upload URL can be used twice. So devices write
 * only to a staging key, and the server gives the bytes their real key once it has checked them.
 */
export async function openS3Objects(settings: S3Settings): Promise<ObjectStore> {
  const Bucket = settings.bucket;
  const client = await connectToBucket(settings);
  const signer = clientFor(settings.publicEndpoint, settings);
  const adoptionSlot = pLimit(PARALLEL_ADOPTIONS);
  const lookups = new Map<string, Promise<number | null>>();

  function storedSize(Key: string): Promise<number | null> {
    return client
      .send(new HeadObjectCommand({ Bucket, Key }))
      .then(({ ContentLength }) => ContentLength ?? null, nullIfMissing);
  }

  async function removeOne(Key: string): Promise<void> {
    await deleteForGood(client, Bucket, Key).catch(nullIfMissing);
  }

  async function write(Key: string, Body: Uint8Array): Promise<void> {
    await client.send(new PutObjectCommand({ Bucket, Key, Body, ContentMD5: digest('md5', Body) }));
  }

  async function uploadLink(upload: PutObjectCommand, signedHeaders = {}): Promise<UploadLink> {
    const url = await getSignedUrl(signer, upload, {
      expiresIn: LIMITS.uploadUrlLifetimeMs / SECOND,
      signableHeaders: new Set(['content-length']),
      unhoistableHeaders: new Set(Object.keys(signedHeaders)),
    });
    return { url, headers: { 'content-type': CIPHERTEXT_TYPE, ...signedHeaders } };
  }

  async function adopt(Key: string): Promise<void> {
    const staged = await client.send(new GetObjectCommand({ Bucket, Key: stagedKey(Key) }));
    const Body = await staged.Body?.transformToByteArray();
    if (!Body || digest('sha256', Body) !== staged.Metadata?.sha256) return;
    await write(Key, Body);
    await removeOne(stagedKey(Key));
  }

  async function lookUp(key: string): Promise<number | null> {
    const size = await storedSize(key);
    if (size !== null) return size;
    await adoptionSlot(() => adopt(key)).catch(nullIfMissing);
    return storedSize(key);
  }

  return {
    uploadUrl(key, { bytes, sha256 }) {
      const signedHeaders = { 'x-amz-checksum-sha256': sha256, 'x-amz-meta-sha256': sha256 };
      const upload = new PutObjectCommand({
        Bucket,
        Key: stagedKey(key),
        ContentLength: bytes,
        ChecksumSHA256: sha256,
        Metadata: { sha256 },
      });
      return uploadLink(upload, signedHeaders);
    },
    // Not a multipart upload, whose parts must be 5 MiB or more.
    pieceUrl: (key, { offset, bytes }) =>
      uploadLink(
        new PutObjectCommand({ Bucket, Key: pieceKey(key, offset), ContentLength: bytes }),
      ),
    // A segment has at most 256 pieces, and a page 1,000 keys.
    async piecesOf(key) {
      const listing = new ListObjectsV2Command({ Bucket, Prefix: key + PIECE_MARK });
      const { Contents = [] } = await client.send(listing).catch(refuseAsUnavailable);
      return Contents.map(({ Key = '', Size = 0 }) => storedPiece(Key, Size));
    },
    write: (key, content) => write(key, content).catch(refuseAsUnavailable),
    downloadUrl(Key) {
      const download = new GetObjectCommand({ Bucket, Key, ResponseCacheControl: 'no-store' });
      return getSignedUrl(signer, download, { expiresIn: LIMITS.downloadUrlLifetimeMs / SECOND });
    },
    size(key) {
      const lookup = lookups.get(key) ?? lookUp(key).finally(() => lookups.delete(key));
      lookups.set(key, lookup);
      return lookup;
    },
    read: (Key) =>
      client
        .send(new GetObjectCommand({ Bucket, Key }))
        .then(({ Body }) => Body as Readable, nullIfMissing),
    async remove(keys) {
      const staged = keys.filter((key) => !key.includes(PIECE_MARK)).map(stagedKey);
      await pLimit(PARALLEL_REMOVALS).map([...keys, ...staged], removeOne);
    },
    // Staged objects are listed too. Nothing refers to them, so in time they go as orphans.
    async *list() {
      try {
        for await (const page of paginateListObjectsV2({ client }, { Bucket })) {
          for (const { Key = '', LastModified } of page.Contents ?? []) {
            if (OBJECT_KEY.test(Key)) yield { key: Key, storedAt: Number(LastModified) };
          }
        }
        for await (const hidden of listHidden(client, Bucket)) {
          if (OBJECT_KEY.test(hidden.key)) yield hidden;
        }
      } catch (error) {
        refuseAsUnavailable(error);
      }
    },
  };
}
