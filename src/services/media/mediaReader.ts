import { concatBytes } from '@noble/hashes/utils.js';
import { LRUCache } from 'lru-cache';

import { readAll } from '@/crypto/byteReader';
import type { Bytes } from '@/crypto/engine';
import { chunkDecryptor, decryptStream, type StreamSecret } from '@/crypto/stream';
import {
  CHUNK_BYTES,
  chunkCount,
  HEADER_BYTES,
  plaintextLength,
  TAG_BYTES,
} from '@/crypto/streamFormat';
import type { MediaObject } from '@/domain/api/media';
import { LIMITS, MIB } from '@/domain/limits';
import type { MediaPart } from '@/domain/model';
import { Refusal } from '@/domain/refusals';

import type { Adapters, ByteSource } from '../device/adapters';
import type { Vault } from '../device/vault';
import { Failure } from '../failures';
import type { Downloader, DownloadOptions } from './downloader';
import { cachedThumbnail, cacheFolder, stagedSegment } from './paths';
import { SharedLoads } from './sharedLoads';

export interface MediaAccess {
  key: Bytes;
  media: MediaObject[];
  /** Null until the memory has been queued for a capsule. */
  capsuleId: string | null;
  /** Whether its ciphertext is on this device, waiting to be sent. The server's listing cannot say. */
  isStaged?: boolean;
}

/** From `start` up to, and not including, `end`. */
interface Span {
  start: number;
  end: number;
}

const SEALED_CHUNK_BYTES = CHUNK_BYTES + TAG_BYTES;

/** A number names a chunk. */
const nameOf = (memoryId: string, part: MediaPart, piece: 'whole' | 'header' | number): string =>
  `${memoryId}/${part}/${piece}`;

/** Where a span falls in a row of equal blocks: the span within each block that it touches. */
function* blocksOf({ start, end }: Span, blockBytes: number): Generator<Span & { index: number }> {
  for (let index = Math.floor(start / blockBytes); index * blockBytes < end; index++) {
    const offset = index * blockBytes;
    yield { index, start: Math.max(0, start - offset), end: Math.min(blockBytes, end - offset) };
  }
}

const ignore = (): undefined => undefined;

/**
 * Decrypts the parts of any memory that has been read, staged or queued. Thumbnails are cached on
 * disk as ciphertext; plaintext is kept in memory only.
 */
export class MediaReader {
  private readonly access = new Map<string, MediaAccess>();
  private readonly loads = new SharedLoads<Bytes>();
  private readonly recent = new LRUCache<string, Bytes>({
    maxSize: 48 * MIB,
    maxEntrySize: 4 * MIB,
    sizeCalculation: (bytes) => bytes.length + 1,
  });

  constructor(
    private readonly adapters: Adapters,
    private readonly vault: Vault,
    private readonly downloader: Downloader,
  ) {}

  register(memoryId: string, access: MediaAccess): void {
    // The server lists only what has arrived, and this device may still hold the original.
    if (access.isStaged === undefined && this.access.get(memoryId)?.isStaged) return;
    this.access.set(memoryId, access);
  }

  keyOf(memoryId: string): Bytes {
    return this.accessTo(memoryId).key;
  }

  has(memoryId: string, part: MediaPart): boolean {
    return this.access.get(memoryId)?.media.some((media) => media.part === part) ?? false;
  }

  /** The length of a part once decrypted. */
  sizeOf(memoryId: string, part: MediaPart): number {
    return plaintextLength(this.mediaOf(memoryId, part).bytes);
  }

  /** For large parts: never holds more than a segment. */
  async *stream(
    memoryId: string,
    part: MediaPart,
    options: DownloadOptions = {},
  ): AsyncGenerator<Bytes> {
    const whole = { start: 0, end: this.mediaOf(memoryId, part).bytes };
    const ciphertext = this.ciphertext(memoryId, part, whole, options);
    yield* decryptStream(this.adapters.cipher, this.secretOf(memoryId, part), ciphertext);
  }

  /**
   * A part as a file that can be read anywhere, of which only what is read is fetched. Reading ahead
   * of time is how to prefetch. Progress is how far into the file a download has come.
   */
  open(memoryId: string, part: MediaPart, options: DownloadOptions = {}): ByteSource {
    const size = this.sizeOf(memoryId, part);
    const read: ByteSource['read'] = async (offset, length) => {
      const span = { start: offset, end: Math.min(size, offset + length) };
      const pieces: Bytes[] = [];
      for (const { index, start, end } of blocksOf(span, CHUNK_BYTES)) {
        const chunk = await this.remembering(
          memoryId,
          nameOf(memoryId, part, index),
          (shared) => this.loadChunk(memoryId, part, index, { ...options, ...shared }),
          { ...options, onProgress: (bytes) => options.onProgress?.(index * CHUNK_BYTES + bytes) },
        );
        pieces.push(chunk.subarray(start, end));
      }
      return concatBytes(...pieces);
    };
    return { size, read };
  }

  /** A part that was read lately, without waiting. */
  peek(memoryId: string, part: MediaPart): Bytes | undefined {
    return this.recent.get(nameOf(memoryId, part, 'whole'));
  }

  /** A whole part. Calling it ahead of time is how to prefetch. */
  bytes(memoryId: string, part: MediaPart, signal?: AbortSignal): Promise<Bytes> {
    const load = (shared: DownloadOptions): Promise<Bytes> =>
      readAll(this.stream(memoryId, part, shared)).catch((error: unknown) => {
        // So that a retry does not meet the same damaged copy.
        if (part === 'thumbnail' && !shared.signal?.aborted) this.dropCachedThumbnail(memoryId);
        throw error;
      });
    return this.remembering(memoryId, nameOf(memoryId, part, 'whole'), load, { signal });
  }

  /** Before a delivered memory's staged copy goes, so that its author need not download it again. */
  async cacheStagedThumbnail(memoryId: string, capsuleId: string): Promise<void> {
    const { files } = this.adapters;
    const path = this.vault.pathOf(cachedThumbnail(capsuleId, memoryId));
    const stagedPath = this.vault.pathOf(stagedSegment(memoryId, 'thumbnail', 0));
    const staged = await files.read(stagedPath).catch(ignore);
    if (staged) files.write(path, staged).catch(ignore);
  }

  forgetMemory(memoryId: string): void {
    if (this.access.get(memoryId)?.isStaged) return;
    this.dropCachedThumbnail(memoryId);
    this.dropFromMemory(memoryId);
  }

  /** Unsent memories stay, since their author can still save or redirect them. */
  forgetCapsule(capsuleId: string): void {
    for (const [memoryId, access] of this.access) {
      if (access.capsuleId === capsuleId && !access.isStaged) this.dropFromMemory(memoryId);
    }
    this.vault.remove(cacheFolder(capsuleId)).catch(ignore);
  }

  forgetAll(): void {
    this.access.clear();
    this.recent.clear();
  }

  private dropFromMemory(memoryId: string): void {
    for (const { part, bytes } of this.access.get(memoryId)?.media ?? []) {
      const chunks = Array(chunkCount(bytes)).keys();
      for (const piece of ['whole', 'header', ...chunks] as const) {
        this.recent.delete(nameOf(memoryId, part, piece));
      }
    }
    this.access.delete(memoryId);
  }

  private dropCachedThumbnail(memoryId: string): void {
    const capsuleId = this.access.get(memoryId)?.capsuleId;
    if (capsuleId) this.vault.remove(cachedThumbnail(capsuleId, memoryId)).catch(ignore);
  }

  private accessTo(memoryId: string): MediaAccess {
    const access = this.access.get(memoryId);
    if (!access) throw new Refusal('not_found');
    return access;
  }

  private mediaOf(memoryId: string, part: MediaPart): MediaObject {
    const media = this.accessTo(memoryId).media.find((candidate) => candidate.part === part);
    if (!media) throw new Refusal('not_found');
    return media;
  }

  private secretOf(memoryId: string, part: MediaPart): StreamSecret {
    return { memoryKey: this.keyOf(memoryId), memoryId, part };
  }

  private async remembering(
    memoryId: string,
    name: string,
    load: (shared: DownloadOptions) => Promise<Bytes>,
    options: DownloadOptions,
  ): Promise<Bytes> {
    const loadAndKeep = async (shared: DownloadOptions): Promise<Bytes> => {
      const bytes = await load(shared);
      if (this.access.has(memoryId)) this.recent.set(name, bytes);
      return bytes;
    };
    return this.recent.get(name) ?? this.loads.join(name, loadAndKeep, options);
  }

  private async loadChunk(
    memoryId: string,
    part: MediaPart,
    index: number,
    options: DownloadOptions,
  ): Promise<Bytes> {
    const { bytes } = this.mediaOf(memoryId, part);
    const fetchSpan = (span: Span): Promise<Bytes> =>
      readAll(this.ciphertext(memoryId, part, span, options));
    const start = HEADER_BYTES + index * SEALED_CHUNK_BYTES;
    const end = Math.min(bytes, start + SEALED_CHUNK_BYTES);
    // The first chunk brings the header along, which saves a round trip.
    const fetched = await fetchSpan({ start: index === 0 ? 0 : start, end });
    const headerName = nameOf(memoryId, part, 'header');
    const header =
      index === 0
        ? fetched.slice(0, HEADER_BYTES)
        : (this.recent.get(headerName) ?? (await fetchSpan({ start: 0, end: HEADER_BYTES })));
    const decrypt = chunkDecryptor(this.adapters.cipher, this.secretOf(memoryId, part), header);
    this.recent.set(headerName, header);
    return decrypt(fetched.subarray(start - end), index, end === bytes);
  }

  private async *ciphertext(
    memoryId: string,
    part: MediaPart,
    span: Span,
    options: DownloadOptions,
  ): AsyncGenerator<Bytes> {
    const media = this.mediaOf(memoryId, part);
    let earlier = 0;
    const onProgress = (bytes: number): void => options.onProgress?.(earlier + bytes);
    for (const { index: segment, start, end } of blocksOf(span, LIMITS.segmentBytes)) {
      if (options.signal?.aborted) throw new Failure('download_failed');
      const path = this.vault.pathOf(stagedSegment(memoryId, part, segment));
      // The staged copy goes as soon as the upload ends, which may be in the middle of this read.
      const staged = this.accessTo(memoryId).isStaged && (await this.adapters.files.read(path));
      const range = { media, segment, start, end };
      yield staged
        ? staged.subarray(start, end)
        : await this.uploaded(memoryId, range, { ...options, onProgress });
      earlier += end - start;
      onProgress(0);
    }
  }

  private async uploaded(
    memoryId: string,
    range: Span & { media: MediaObject; segment: number },
    options: DownloadOptions,
  ): Promise<Bytes> {
    const { capsuleId } = this.accessTo(memoryId);
    if (!capsuleId) throw new Failure('unreadable');
    const download = (): Promise<Bytes> =>
      this.downloader.download({ ...range, capsuleId }, options);
    const { media, start, end } = range;
    if (media.part !== 'thumbnail' || end - start < media.bytes) return download();

    const path = this.vault.pathOf(cachedThumbnail(capsuleId, memoryId));
    const cached = await this.adapters.files.read(path);
    if (cached) return cached;
    const downloaded = await download();
    if (this.access.has(memoryId)) this.adapters.files.write(path, downloaded).catch(ignore);
    return downloaded;
  }
}
