import { EventEmitter } from 'eventemitter3';

import { fromBase64 } from '@/crypto/encoding';
import { LIMITS } from '@/domain/limits';
import { isRefusal, Refusal } from '@/domain/refusals';

import type { Backoff } from '../api/backoff';
import type { CapsuleService } from '../capsule/capsules';
import type { Tabs } from '../device/adapters';
import { isFailure } from '../failures';
import type { MediaReader } from '../media/mediaReader';
import { type Addition, newRecord } from './newRecord';
import { describeQueued, type QueuedMemory } from './queuedMemory';
import type { QueueRecord, QueueRecords } from './queueRecords';
import { Scheduler } from './scheduler';
import type { Staging } from './staging';
import { type Uploader, isFinalRefusal, totalBytes } from './uploader';

interface QueueParts {
  records: QueueRecords;
  staging: Staging;
  uploader: Uploader;
  media: MediaReader;
  capsules: CapsuleService;
  tabs: Tabs;
  backoff: Backoff;
}

interface QueueEvents {
  /** Fires for every step of progress, so listeners that draw should throttle. */
  changed: [];
  delivered: [{ memoryId: string; capsuleId: string }];
}

/** Holds each memory on this device until the server has it, or its author lets it go. */
export class UploadQueue extends EventEmitter<QueueEvents> {
  private known = new Map<string, QueueRecord | 'damaged'>();
  private readonly sentBytes = new Map<string, number>();
  private readonly scheduler: Scheduler;

  constructor(private readonly parts: QueueParts) {
    super();
    this.scheduler = new Scheduler((id, signal) => this.attempt(id, signal), parts.backoff);
    this.scheduler.on('changed', () => this.emit('changed'));
  }

  /** Oldest first. */
  entries(): QueuedMemory[] {
    return [...this.known].flatMap(([id, record]) =>
      record === 'damaged' || record.isCancelled
        ? []
        : describeQueued(record, this.sentBytes.get(id) ?? 0, this.scheduler.get(id)),
    );
  }

  /** Records that can no longer be read. They stay until they are cancelled. */
  damagedIds(): string[] {
    return [...this.known].flatMap(([id, record]) => (record === 'damaged' ? id : []));
  }

  /** Resolves once the memory is safe on disk. Works offline, and is safe to repeat. */
  async add(addition: Addition): Promise<void> {
    const { staging, capsules, records } = this.parts;
    if (await records.read(addition.memoryId)) return;
    const manifest = await staging.manifestOf(addition.memoryId);
    if (!manifest) throw new Refusal('not_found');
    const keys = await capsules.keys(addition.capsuleId);
    await this.save(newRecord(keys, manifest, addition, Date.now()));
  }

  /** Tries again now, also after "Not delivered". */
  async retry(id: string): Promise<void> {
    const record = this.recordOf(id);
    if (record.undelivered) await this.save({ ...record, undelivered: null });
    this.scheduler.hurry(id);
  }

  /** Discards a queued, undelivered or damaged memory for good. */
  async cancel(id: string): Promise<void> {
    if (this.known.get(id) === 'damaged') return this.finish(id);
    const cancelled = { ...this.recordOf(id), isCancelled: true };
    this.scheduler.remove(id);
    // The media goes first when the disk is too full even for the record.
    await this.save(cancelled).catch(async () => {
      await this.parts.staging.remove(id);
      await this.save(cancelled);
    });
    await this.parts.staging.remove(id);
  }

  /** Sends an undelivered memory to another capsule. Only its key wrap changes. */
  async redirect(id: string, to: Pick<Addition, 'capsuleId' | 'isSurprise'>): Promise<void> {
    const keys = await this.parts.capsules.keys(to.capsuleId);
    const { key, draft, details, undelivered } = this.recordOf(id);
    if (!undelivered) throw new Refusal('not_found');
    const staged = { key, media: draft.media, content: details.content };
    await this.save(newRecord(keys, staged, { ...to, memoryId: id, notes: details }, Date.now()));
  }

  /** Ends every backoff, as when the connection is back. */
  resume(): void {
    this.scheduler.hurry();
  }

  /** Sends what can be sent now and resolves when nothing is under way: for background time. */
  async drain(): Promise<void> {
    await this.load();
    this.resume();
    await this.scheduler.whenIdle();
  }

  /** Reads the queue from disk, where another tab may have changed it, and starts sending. */
  async load(): Promise<void> {
    const { known } = this;
    const { records } = this.parts;
    const ids = new Set([...known.keys(), ...(await records.ids())]);
    const before = new Map(known);
    const stored = await Promise.all(
      [...ids].map(async (id) => ({ id, record: await records.read(id) })),
    );
    if (known !== this.known) return;
    const queuedAt = ({ record }: (typeof stored)[number]): number =>
      record && record !== 'damaged' ? record.queuedAt : 0;
    for (const { id, record } of stored.sort((a, b) => queuedAt(a) - queuedAt(b))) {
      const hasChangedHere = known.get(id) !== before.get(id);
      if (!hasChangedHere) this.track(id, record);
    }
  }

  /** Stops sending and forgets what was read. The disk keeps everything. */
  unload(): void {
    this.scheduler.clear();
    this.known = new Map();
    this.emit('changed');
  }

  private recordOf(id: string): QueueRecord {
    const record = this.known.get(id);
    if (!record || record === 'damaged') throw new Refusal('not_found');
    return record;
  }

  private track(id: string, record: QueueRecord | 'damaged' | null): void {
    const earlier = this.known.get(id);
    if (record) this.known.set(id, record);
    else this.known.delete(id);

    if (record && record !== 'damaged') {
      this.shareMedia(record, true);
      const isLarge = totalBytes(record.draft) > 2 * LIMITS.segmentBytes;
      if (record.isCancelled || !record.undelivered) this.scheduler.add(id, isLarge);
    } else if (earlier && earlier !== 'damaged') {
      this.shareMedia(earlier, false);
      this.sentBytes.delete(id);
    }
    this.emit('changed');
  }

  private shareMedia({ key, draft }: QueueRecord, isStaged: boolean): void {
    const { id, media, capsuleId } = draft;
    this.parts.media.register(id, { key: fromBase64(key), media, capsuleId, isStaged });
  }

  private async save(record: QueueRecord): Promise<void> {
    const { known } = this;
    await this.parts.records.write(record);
    if (known === this.known) this.track(record.draft.id, record);
    this.parts.tabs.announce('queue');
  }

  private async finish(id: string): Promise<void> {
    await this.parts.staging.removeQueued(id);
    await this.parts.records.remove(id);
    this.track(id, null);
    this.parts.tabs.announce('queue');
  }

  private async attempt(id: string, signal: AbortSignal): Promise<void> {
    const hasRun = await this.parts.tabs.runIfFree(`upload/${id}`, async () => {
      const record = await this.parts.records.read(id);
      if (!record || record === 'damaged') return this.track(id, record);
      if (!record.isCancelled && !record.undelivered) await this.send(record, signal);
      if (!this.known.has(id)) return;

      // It may have been cancelled while it was being sent, here or in another tab.
      const latest = await this.parts.records.read(id);
      if (!latest || latest === 'damaged' || !latest.isCancelled) return;
      await this.parts.uploader.withdraw(id);
      await this.finish(id);
    });
    if (!hasRun) throw new Refusal('upload_incomplete');
  }

  private async send({ draft }: QueueRecord, signal: AbortSignal): Promise<void> {
    const { id, capsuleId } = draft;
    const onProgress = (sentBytes: number): void => {
      this.sentBytes.set(id, sentBytes);
      this.emit('changed');
    };
    const undelivered = await this.parts.uploader.deliver(draft, { signal, onProgress }).then(
      () => null,
      (error: unknown) => {
        // Only its author can have deleted it, so it had arrived.
        if (isRefusal(error, 'memory_deleted')) return null;
        if (isFinalRefusal(error)) return error.code;
        if (isFailure(error, 'unreadable')) return 'unreadable';
        throw error;
      },
    );

    const latest = await this.parts.records.read(id);
    if (signal.aborted || !latest || latest === 'damaged' || latest.isCancelled) return;
    if (undelivered) return this.save({ ...latest, undelivered });
    await this.parts.media.cacheStagedThumbnail(id, capsuleId);
    await this.finish(id);
    this.emit('delivered', { memoryId: id, capsuleId });
  }
}
