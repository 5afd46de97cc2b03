import { LRUCache } from 'lru-cache';

import type { Bytes } from '@/crypto/engine';
import type { MediaObject } from '@/domain/api/media';
import { LIMITS } from '@/domain/limits';
import { Refusal } from '@/domain/refusals';
import { segmentLength } from '@/domain/rules/memory';
import { SECOND } from '@/domain/time';

import type { ApiClient } from '../api/apiClient';
import { type Backoff, backoffDelay, pause } from '../api/backoff';
import { bodyPieces } from '../api/responseBody';
import type { Watchdog } from '../api/watchdog';
import type { Adapters } from '../device/adapters';
import { Failure, isFailure } from '../failures';

/** Tries in a row that bring not one byte. A try that brings any is free. */
const FRUITLESS_TRIES = 3;
const BACKOFF: Backoff = { firstMs: 100, longestMs: 2 * SECOND };
const SILENCE_MS = 15 * SECOND;
const PARTIAL_CONTENT = 206;

/** Bytes `start` up to, and not including, `end` of one segment. */
export interface SegmentRange {
  capsuleId: string;
  media: MediaObject;
  segment: number;
  start: number;
  end: number;
}

export interface DownloadOptions {
  signal?: AbortSignal;
  /** Told how much has arrived so far. */
  onProgress?(bytes: number): void;
  /** Sits out being offline, for as long as the signal allows, instead of failing. */
  waitsForConnection?: boolean;
}

interface Transfer extends SegmentRange {
  bytes: Bytes;
  received: number;
}

interface UrlBatch {
  mediaIds: Set<string>;
  urls: Promise<Map<string, string[]>>;
}

/**
 * Fetches ciphertext, and carries on from the very byte at which a connection broke. A screenful of
 * tiles shares one request for its URLs.
 */
export class Downloader {
  private readonly openBatches = new Map<string, UrlBatch>();
  private readonly freshUrls = new LRUCache<string, string[]>({
    max: LIMITS.pageSize,
    ttl: LIMITS.downloadUrlLifetimeMs / 2,
    ttlResolution: 0,
  });
  private readonly watchdogs = new Set<Watchdog>();

  constructor(
    private readonly adapters: Pick<Adapters, 'fetch'>,
    private readonly api: ApiClient,
  ) {}

  async download(range: SegmentRange, options: DownloadOptions = {}): Promise<Bytes> {
    const transfer = { ...range, bytes: new Uint8Array(range.end - range.start), received: 0 };
    for (let fruitless = 0; ;) {
      const url = await this.urlOf(range, options);
      const before = transfer.received;
      try {
        await this.receive(url, transfer, options);
        return transfer.bytes;
      } catch (cause) {
        // The URL may be what was wrong, and asking for another also shows whether we are offline.
        if (!options.signal?.aborted) this.freshUrls.delete(range.media.id);
        fruitless = transfer.received > before ? 0 : fruitless + 1;
        if (fruitless === FRUITLESS_TRIES || options.signal?.aborted) {
          throw new Failure('download_failed', { cause });
        }
        if (fruitless > 0) await pause(backoffDelay(BACKOFF, fruitless));
      }
    }
  }

  private async receive(url: string, transfer: Transfer, options: DownloadOptions): Promise<void> {
    const { fetch } = this.adapters;
    const { media, segment, start, end, bytes, received: before } = transfer;
    const from = start + before;
    const wholeLength = segmentLength(media.bytes, segment);
    const watchdog = this.api.watch(SILENCE_MS, options.signal);
    const request = new AbortController();
    watchdog.signal.addEventListener('abort', () => request.abort());
    if (watchdog.signal.aborted) request.abort();
    this.watchdogs.add(watchdog);
    try {
      const response = await fetch(this.api.absoluteUrl(url), {
        signal: request.signal,
        headers: end - from < wholeLength ? { range: `bytes=${from}-${end - 1}` } : {},
      });
      // A proxy may drop the range and send it all. A hotel's sign-in page has the wrong length.
      const [first, last] = response.status === PARTIAL_CONTENT ? [from, end] : [0, wholeLength];
      const length = Number(response.headers.get('content-length') ?? last - first);
      if (!response.ok || length !== last - first) throw new Error(`HTTP ${response.status}`);

      let position = first;
      for await (const piece of bodyPieces(response, watchdog)) {
        const wanted = piece.subarray(Math.max(0, from - position), Math.max(0, end - position));
        position += piece.length;
        bytes.set(wanted, transfer.received);
        transfer.received += wanted.length;
        options.onProgress?.(transfer.received);
        // A request that waits its turn behind others on a slow link is not dead.
        for (const waiting of this.watchdogs) waiting.feed();
        if (position >= end && position < last) return request.abort();
      }
      if (position === last) return;
      transfer.received = before;
      throw new Error('The answer was not the object');
    } catch (error) {
      if (transfer.received < bytes.length) throw error;
    } finally {
      this.watchdogs.delete(watchdog);
      watchdog.stop();
    }
  }

  private async urlOf(
    { capsuleId, media, segment }: SegmentRange,
    { signal, waitsForConnection }: DownloadOptions,
  ): Promise<string> {
    for (let failures = 1; ; failures++) {
      try {
        const urls = this.freshUrls.get(media.id) ?? (await this.askForUrls(capsuleId, media.id));
        const url = urls?.[segment];
        if (!url) throw new Refusal('not_found');
        return url;
      } catch (error) {
        if (!waitsForConnection || signal?.aborted || !isFailure(error, 'offline')) throw error;
        await pause(backoffDelay(BACKOFF, failures));
      }
    }
  }

  private async askForUrls(capsuleId: string, mediaId: string): Promise<string[] | undefined> {
    const open = this.openBatches.get(capsuleId);
    const batch = open && open.mediaIds.size < LIMITS.pageSize ? open : this.openBatch(capsuleId);
    batch.mediaIds.add(mediaId);
    const urls = (await batch.urls).get(mediaId);
    this.freshUrls.set(mediaId, urls);
    return urls;
  }

  private openBatch(capsuleId: string): UrlBatch {
    const mediaIds = new Set<string>();
    const urls = pause(4).then(async () => {
      if (this.openBatches.get(capsuleId) === batch) this.openBatches.delete(capsuleId);
      const input = { params: { id: capsuleId }, body: { mediaIds: [...mediaIds] } };
      const { items } = await this.api.call('getDownloadUrls', input);
      return new Map(items.map((item) => [item.mediaId, item.urls]));
    });
    const batch: UrlBatch = { mediaIds, urls };
    this.openBatches.set(capsuleId, batch);
    return batch;
  }
}
