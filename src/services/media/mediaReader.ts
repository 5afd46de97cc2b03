import { LRUCache } from 'lru-cache';

import { readAll } from '@/crypto/byteReader';
import type { Bytes } from '@/crypto/engine';
import { decryptStream } from '@/crypto/stream';
import { plaintextLength } from '@/crypto/streamFormat';
import type { MediaObject } from '@/domain/api/media';
import { MIB } from '@/domain/limits';
import { MEDIA_PARTS, type MediaPart } from '@/domain/model';
import { Refusal } from '@/domain/refusals';
import { segmentCount } from '@/domain/rules/memory';

import type { Adapters } from '../device/adapters';
import type { Vault } from '../device/vault';
import { Failure } from '../failures';
import type { Downloader } from './downloader';
import { cachedThumbnail, cacheFolder, stagedSegment } from './paths';
import { SharedLoads } from './sharedLoads';

export interface MediaAccess {
  key: Bytes;
  media: MediaObject[];
  /** Null until the memory has been queued for a capsule. */
  capsuleId: string | null;
  /** Its ciphertext is on this device, waiting to be sent. */
  isStaged?: boolean;
}

const nameOf = (memoryId: string, part: MediaPart): string => `${memoryId}/${part}`;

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
  async *stream(memoryId: string, part: MediaPart, signal?: AbortSignal): AsyncGenerator<Bytes> {
    const secret = { memoryKey: this.keyOf(memoryId), memoryId, part };
    yield* decryptStream(this.adapters.cipher, secret, this.segments(memoryId, part, signal));
  }

  /** A part that was read lately, without waiting. */
  peek(memoryId: string, part: MediaPart): Bytes | undefined {
    return this.recent.get(nameOf(memoryId, part));
  }

  /** A whole part. Calling it ahead of time is how to prefetch. */
  async bytes(memoryId: string, part: MediaPart, signal?: AbortSignal): Promise<Bytes> {
    const name = nameOf(memoryId, part);
    const load = async (shared: AbortSignal): Promise<Bytes> => {
      const bytes = await readAll(this.stream(memoryId, part, shared)).catch((error: unknown) => {
        // So that a retry does not meet the same damaged copy.
        if (part === 'thumbnail' && !shared.aborted) this.dropCachedThumbnail(memoryId);
        throw error;
      });
      if (this.access.has(memoryId)) this.recent.set(name, bytes);
      return bytes;
    };
    return this.recent.get(name) ?? this.loads.join(name, load, signal);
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
    this.access.delete(memoryId);
    for (const part of MEDIA_PARTS) this.recent.delete(nameOf(memoryId, part));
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

  private async *segments(
    memoryId: string,
    part: MediaPart,
    signal?: AbortSignal,
  ): AsyncGenerator<Bytes> {
    const media = this.mediaOf(memoryId, part);
    for (let segment = 0; segment < segmentCount(media.bytes); segment++) {
      const path = this.vault.pathOf(stagedSegment(memoryId, part, segment));
      // The staged copy goes as soon as the upload ends, which may be in the middle of this read.
      const staged = this.accessTo(memoryId).isStaged && (await this.adapters.files.read(path));
      yield staged || (await this.uploadedSegment(memoryId, media, segment, signal));
    }
  }

  private async uploadedSegment(
    memoryId: string,
    media: MediaObject,
    segment: number,
    signal?: AbortSignal,
  ): Promise<Bytes> {
    const { capsuleId } = this.accessTo(memoryId);
    if (!capsuleId) throw new Failure('unreadable');
    const download = (): Promise<Bytes> =>
      this.downloader.segment(capsuleId, media, segment, signal);
    if (media.part !== 'thumbnail' || segmentCount(media.bytes) > 1) return download();

    const path = this.vault.pathOf(cachedThumbnail(capsuleId, memoryId));
    const cached = await this.adapters.files.read(path);
    if (cached) return cached;
    const downloaded = await download();
    if (this.access.has(memoryId)) this.adapters.files.write(path, downloaded).catch(ignore);
    return downloaded;
  }
}
