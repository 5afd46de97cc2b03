import { LRUCache } from 'lru-cache';

import { toBase64 } from '@/crypto/encoding';
import type { MissingSegment, UploadProgress } from '@/domain/api/uploads';
import { isRefusal, Refusal, type RefusalCode } from '@/domain/refusals';
import { segmentLength } from '@/domain/rules/memory';
import { MINUTE } from '@/domain/time';

import type { ApiClient } from '../api/apiClient';
import type { Adapters } from '../device/adapters';
import type { Vault } from '../device/vault';
import { Failure, isFailure } from '../failures';
import { stagedSegment } from '../media/paths';
import { PieceSender, type StagedSegment, type Transfer } from './pieceSender';
import { mediaToSend, NOT_ARRIVED, type QueueRecord } from './queueRecords';

/** Refusals that trying again will not change. Anything else is tried for as long as it takes. */
const FINAL_REFUSALS: RefusalCode[] = [
  'capsule_sealed',
  'capsule_open',
  'capsule_full',
  'viewers_cannot_add',
  'owners_only',
  'request_declined',
  'not_found',
  'too_large',
  'invalid_request',
  'id_taken',
  'memory_deleted',
];

const isFinalRefusal = (error: unknown): error is Refusal => isRefusal(error, ...FINAL_REFUSALS);

type UploadStart = UploadProgress & { uploads: MissingSegment[] };
type HashedSegment = StagedSegment & { sha256: string | undefined };

/** What a step changes in a memory's record. */
export type StepResult = Pick<QueueRecord, 'progress' | 'undelivered'> | 'deleted';

/** Takes a memory one step on: its small copy, or else its original. Each is safe to repeat. */
export class Uploader {
  private readonly pieces: PieceSender;
  /** On a fast link an original follows at once, and need not ask again what is missing. */
  private readonly justArrived = new LRUCache<string, UploadStart>({ max: 200, ttl: MINUTE / 2 });

  constructor(
    private readonly adapters: Adapters,
    private readonly api: ApiClient,
    private readonly vault: Vault,
  ) {
    this.pieces = new PieceSender(adapters, api);
  }

  /** Rejects when it is worth trying again. */
  async step(record: QueueRecord, transfer: Transfer): Promise<StepResult> {
    try {
      return { progress: await this.advance(record, transfer), undelivered: null };
    } catch (error) {
      if (isFailure(error, 'unreadable'))
        return { progress: record.progress, undelivered: 'unreadable' };
      if (!isFinalRefusal(error)) throw error;
      return error.code === 'memory_deleted'
        ? 'deleted'
        : { progress: NOT_ARRIVED, undelivered: error.code };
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

  /** Rejects unless the server has the memory. */
  confirmArrival(memoryId: string): Promise<UploadProgress> {
    return this.api.call('commitSmallCopy', { params: { id: memoryId } });
  }

  private async advance(record: QueueRecord, transfer: Transfer): Promise<UploadProgress> {
    const { upload } = record;
    const options = { signal: transfer.signal, once: true };
    const known = transfer.mayContinue() && this.justArrived.get(upload.id);
    this.justArrived.delete(upload.id);
    const { uploads, ...progress } =
      known || (await this.api.call('draftMemory', { body: upload }, options));
    // A lost reply leaves the server ahead of this device, and a restored backup behind it.
    if (progress.isCommitted || progress.hasArrived !== record.progress.hasArrived) return progress;

    const segments = this.stagedSegments(record, uploads);
    try {
      if (!(await this.pieces.send(segments, transfer))) return progress;
      const commit = progress.hasArrived ? 'commitMemory' : 'commitSmallCopy';
      const reached = await this.api.call(commit, { params: { id: upload.id } }, options);
      if (!reached.isCommitted) this.justArrived.set(upload.id, { ...reached, uploads });
      return reached;
    } catch (error) {
      if (!transfer.signal.aborted) await this.requireIntact(segments, error);
      // The server may have cleared away an idle upload, and nothing here undoes an arrival.
      // Starting again tells how the memory stands.
      const isInDoubt = progress.hasArrived ? isFinalRefusal(error) : isRefusal(error, 'not_found');
      throw isInDoubt ? new Refusal('upload_incomplete') : error;
    }
  }

  private stagedSegments(record: QueueRecord, missing: MissingSegment[]): HashedSegment[] {
    return mediaToSend(record).flatMap(({ id, part, bytes, segmentHashes }) =>
      missing
        .filter(({ mediaId }) => mediaId === id)
        .map((target) => ({
          ...target,
          path: this.vault.pathOf(stagedSegment(record.upload.id, part, target.segment)),
          bytes: segmentLength(bytes, target.segment),
          sha256: segmentHashes[target.segment],
        })),
    );
  }

  /** A lost file fails as a cut connection does. Cuts are common, so they check only one segment. */
  private async requireIntact(segments: HashedSegment[], error: unknown): Promise<void> {
    const { files, cipher } = this.adapters;
    const suspects = isRefusal(error, 'upload_incomplete') ? segments : segments.slice(0, 1);
    for (const { path, sha256 } of suspects) {
      const stored = await files.read(path);
      if (!stored || toBase64(await cipher.sha256(stored)) !== sha256)
        throw new Failure('unreadable');
    }
  }
}
