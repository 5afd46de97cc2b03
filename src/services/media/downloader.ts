import { readAll } from '@/crypto/byteReader';
import type { Bytes } from '@/crypto/engine';
import type { MediaObject } from '@/domain/api/media';
import { LIMITS } from '@/domain/limits';
import { Refusal } from '@/domain/refusals';
import { segmentLength } from '@/domain/rules/memory';
import { SECOND } from '@/domain/time';

import type { ApiClient } from '../api/apiClient';
import { pause } from '../api/backoff';
import { bodyPieces } from '../api/responseBody';
import { startWatchdog } from '../api/watchdog';
import type { Adapters } from '../device/adapters';
import { Failure } from '../failures';

const ATTEMPTS = 3;
const SILENCE_MS = 45 * SECOND;

interface UrlBatch {
  mediaIds: Set<string>;
  urls: Promise<Map<string, string[]>>;
}

/** Fetches ciphertext. A screenful of tiles shares one request for its URLs. */
export class Downloader {
  private readonly openBatches = new Map<string, UrlBatch>();

  constructor(
    private readonly adapters: Adapters,
    private readonly api: ApiClient,
  ) {}

  /** Each try asks for a fresh URL, since they last only a minute. */
  async segment(
    capsuleId: string,
    media: MediaObject,
    segment: number,
    signal?: AbortSignal,
  ): Promise<Bytes> {
    for (let attempt = 1; ; attempt++) {
      const url = (await this.urlsOf(capsuleId, media.id))?.[segment];
      if (!url) throw new Refusal('not_found');
      try {
        return await this.download(url, segmentLength(media.bytes, segment), signal);
      } catch (cause) {
        if (attempt === ATTEMPTS || signal?.aborted)
          throw new Failure('download_failed', { cause });
      }
    }
  }

  private async download(url: string, length: number, signal?: AbortSignal): Promise<Bytes> {
    const { fetch } = this.adapters;
    const watchdog = startWatchdog(SILENCE_MS, signal);
    try {
      const response = await fetch(this.api.absoluteUrl(url), { signal: watchdog.signal });
      const bytes = await readAll(bodyPieces(response, watchdog));
      if (!response.ok || bytes.length !== length) throw new Error(`HTTP ${response.status}`);
      return bytes;
    } finally {
      watchdog.stop();
    }
  }

  private async urlsOf(capsuleId: string, mediaId: string): Promise<string[] | undefined> {
    const open = this.openBatches.get(capsuleId);
    const batch = open && open.mediaIds.size < LIMITS.pageSize ? open : this.openBatch(capsuleId);
    batch.mediaIds.add(mediaId);
    return (await batch.urls).get(mediaId);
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
