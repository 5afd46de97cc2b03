import pLimit from 'p-limit';

import { toBase64 } from '@/crypto/encoding';
import type { DeclaredMedia, UploadTarget } from '@/domain/api/media';
import type { MemoryUpload } from '@/domain/api/memories';
import { isRefusal, Refusal, type RefusalCode } from '@/domain/refusals';
import { segmentLength } from '@/domain/rules/memory';
import { MINUTE } from '@/domain/time';

import { type ApiClient, refusalForStatus } from '../api/apiClient';
import { retryAfterMs } from '../api/backoff';
import type { Adapters } from '../device/adapters';
import type { Vault } from '../device/vault';
import { Failure } from '../failures';
import { stagedSegment } from '../media/paths';

/** A browser opens six connections to a host; the event stream and the API need the other two. */
const UPLOADS_AT_ONCE = 4;
const SILENCE_MS = 2 * MINUTE;

/** Refusals that trying again will not change. Anything else is tried for as long as it takes. */
const FINAL_REFUSALS: RefusalCode[] = [
  'capsule_sealed',
  'capsule_open',
  'capsule_full',
  'viewers_cannot_add',
  'owners_only',
  'not_found',
  'too_large',
  'invalid_request',
  'id_taken',
  'memory_deleted',
];

export function isFinalRefusal(error: unknown): error is Refusal {
  return isRefusal(error, ...FINAL_REFUSALS);
}

export function totalBytes({ media }: MemoryUpload): number {
  return media.reduce((sum, { bytes }) => sum + bytes, 0);
}

interface Attempt {
  signal: AbortSignal;
  onProgress(sentBytes: number): void;
}

/** Makes one attempt at draft, upload and commit. Each step is safe to repeat. */
export class Uploader {
  private readonly uploadSlot = pLimit(UPLOADS_AT_ONCE);

  constructor(
    private readonly adapters: Adapters,
    private readonly api: ApiClient,
    private readonly vault: Vault,
  ) {}

  async deliver(draft: MemoryUpload, attempt: Attempt): Promise<void> {
    const options = { signal: attempt.signal, once: true };
    const { isCommitted, uploads } = await this.api.call('draftMemory', { body: draft }, options);
    if (isCommitted) return;
    try {
      await this.uploadMissing(draft, uploads, attempt);
      await this.api.call('commitMemory', { params: { id: draft.id } }, options);
    } catch (error) {
      // The server may have cleared away an idle draft. Drafting again tells whether that was all.
      throw isRefusal(error, 'not_found') ? new Refusal('upload_incomplete') : error;
    }
  }

  /** Makes sure that a cancelled memory is not on the server, where that is still possible. */
  async withdraw(memoryId: string): Promise<void> {
    await this.api
      .call('deleteMemory', { params: { id: memoryId } }, { once: true })
      .catch((error: unknown) => {
        if (!isFinalRefusal(error)) throw error;
      });
  }

  private async uploadMissing(
    draft: MemoryUpload,
    uploads: UploadTarget[],
    { signal, onProgress }: Attempt,
  ): Promise<void> {
    const unsent = new Map<UploadTarget, number>();
    const report = (): void =>
      onProgress([...unsent.values()].reduce((sent, bytes) => sent - bytes, totalBytes(draft)));

    // A part's segments go one by one, each at the back of the line, so a long clip holds one slot.
    const parts = draft.media.map(async (media) => {
      const targets = uploads.filter(({ mediaId }) => mediaId === media.id);
      for (const target of targets) unsent.set(target, segmentLength(media.bytes, target.segment));
      for (const target of targets) {
        const length = segmentLength(media.bytes, target.segment);
        const onSent = (sentBytes: number): void => {
          unsent.set(target, Math.max(0, length - sentBytes));
          report();
        };
        await this.uploadSlot(() =>
          this.uploadSegment(draft.id, media, target, { signal, onProgress: onSent }),
        );
        onSent(length);
      }
    });
    report();
    await Promise.allSettled(parts);
    await Promise.all(parts);
  }

  private async uploadSegment(
    memoryId: string,
    media: DeclaredMedia,
    target: UploadTarget,
    attempt: Attempt,
  ): Promise<void> {
    const path = this.vault.pathOf(stagedSegment(memoryId, media.part, target.segment));
    try {
      let answer = await this.put(path, target, attempt);
      if (answer.status === 403) {
        const body = { mediaId: target.mediaId, segment: target.segment };
        const fresh = await this.api.call('getUploadUrl', { body }, { once: true });
        answer = await this.put(path, fresh, attempt);
      }
      if (answer.status >= 200 && answer.status < 300) return;
      const wait = retryAfterMs(answer.retryAfter, this.api.clock.now());
      throw new Refusal(refusalForStatus(answer.status), wait);
    } catch (error) {
      if (attempt.signal.aborted) throw error;
      const isIntact = await this.hasHash(path, media.segmentHashes[target.segment]);
      throw isIntact ? error : new Failure('unreadable');
    }
  }

  private async put(
    path: string,
    { url, headers }: UploadTarget,
    { signal, onProgress }: Attempt,
  ): ReturnType<Adapters['upload']> {
    if (signal.aborted || !this.adapters.connectivity.isOnline()) throw new Failure('offline');
    const watchdog = this.api.watch(SILENCE_MS, signal);
    try {
      return await this.adapters.upload({
        path,
        headers,
        url: this.api.absoluteUrl(url),
        signal: watchdog.signal,
        onProgress(sentBytes) {
          watchdog.feed();
          onProgress(sentBytes);
        },
      });
    } catch (cause) {
      throw new Failure('offline', { cause });
    } finally {
      watchdog.stop();
    }
  }

  private async hasHash(path: string, hash: string | undefined): Promise<boolean> {
    const stored = await this.adapters.files.read(path);
    return stored !== null && toBase64(await this.adapters.cipher.sha256(stored)) === hash;
  }
}
