import { EventEmitter } from 'eventemitter3';
import isEqual from 'fast-deep-equal';

import { fromBase64 } from '@/crypto/encoding';
import { type AddingKeys, wrapMemoryKey } from '@/crypto/memoryKeys';
import type { LiveEvent } from '@/domain/api/notices';
import { isRefusal, Refusal } from '@/domain/refusals';

import type { Backoff } from '../api/backoff';
import type { Tabs } from '../device/adapters';
import type { MediaReader } from '../media/mediaReader';
import { type Addition, newRecord } from './newRecord';
import { QueueContents } from './queueContents';
import type { Expected, QueuedMemory, QueueState } from './queuedMemory';
import { bytesToSend, type QueueRecord, type QueueRecords } from './queueRecords';
import { Scheduler, type Turn } from './scheduler';
import type { Staging } from './staging';
import type { StepResult, Uploader } from './uploader';
import type { WifiHold } from './wifiHold';

interface QueueParts {
  records: QueueRecords;
  staging: Staging;
  uploader: Uploader;
  wifiHold: WifiHold;
  media: MediaReader;
  keysForAdding(capsuleId: string, isSurprise: boolean): Promise<AddingKeys>;
  tabs: Tabs;
  backoff: Backoff;
}

export interface Destination extends Pick<Addition, 'capsuleId' | 'isSurprise'> {
  /** Tags of anyone else are dropped. */
  memberIds?: string[];
}

/**
 * Holds each memory on this device until the server has all of it, or its author lets it go.
 * `changed` fires for every step of progress, so listeners that draw should throttle.
 */
export class UploadQueue extends EventEmitter<{ changed: [] }> {
  private readonly scheduler: Scheduler;
  private contents: QueueContents;

  constructor(private readonly parts: QueueParts) {
    super();
    const areOriginalsHeld = (): boolean => parts.wifiHold.state === 'holding';
    this.scheduler = new Scheduler(this.attempt.bind(this), areOriginalsHeld, parts.backoff);
    this.scheduler.on('changed', () => this.emit('changed'));
    this.contents = new QueueContents(this.scheduler, parts.media);
  }

  /** Whether anything, if only an original, is still to be sent by itself. */
  get isBusy(): boolean {
    return this.scheduler.isBusy;
  }

  /** How many memories would lose something if this device were erased. */
  get heldCount(): number {
    return [...this.contents.records.values()].filter(({ isCancelled }) => !isCancelled).length;
  }

  state(): QueueState {
    return { ...this.contents.describe(), wifiHold: this.parts.wifiHold.state };
  }

  /** The memories that have not arrived, oldest first. */
  entries(): QueuedMemory[] {
    return this.state().unsent;
  }

  /** Resolves once the memory is on disk. Works offline, and is safe to repeat. */
  async add(addition: Addition): Promise<void> {
    const { staging, keysForAdding, records } = this.parts;
    if (await records.read(addition.memoryId)) return;
    const manifest = await staging.manifestOf(addition.memoryId);
    if (!manifest) throw new Refusal('not_found');
    const keys = await keysForAdding(addition.capsuleId, addition.isSurprise);
    await this.save(newRecord(keys, manifest, addition, Date.now()));
  }

  /** Says how many more will be added, so that a batch is not called complete halfway. */
  expect(expected: Expected): void {
    this.contents.expect(expected);
    this.emit('changed');
  }

  /** Tries again now, also after "Not delivered". */
  async retry(id: string): Promise<void> {
    const record = this.recordOf(id);
    if (record.undelivered) await this.save({ ...record, undelivered: null });
    this.scheduler.hurry([id]);
  }

  /** Discards a queued, undelivered or damaged memory for good, or just a damaged original. */
  async cancel(id: string): Promise<void> {
    if (this.contents.damagedIds.has(id)) return this.finish(id);
    const cancelled = { ...this.recordOf(id), isCancelled: true };
    if (cancelled.progress.hasArrived && cancelled.undelivered) return this.finish(id);
    this.scheduler.remove(id);
    // The media goes first when the disk is too full even for the record.
    await this.save(cancelled).catch(async () => {
      await this.parts.staging.remove(id);
      await this.save(cancelled);
    });
    await this.parts.staging.remove(id);
  }

  /** Sends an undelivered memory to another capsule. Its media stays as it is. */
  async redirect(id: string, { memberIds = [], ...to }: Destination): Promise<void> {
    const keys = await this.parts.keysForAdding(to.capsuleId, to.isSurprise);
    const { key, upload, details, undelivered, progress } = this.recordOf(id);
    if (!undelivered || progress.hasArrived) throw new Refusal('not_found');
    const staged = { key, media: upload.media, content: details.content };
    const taggedUserIds = details.taggedUserIds.filter((userId) => memberIds.includes(userId));
    const addition = { ...to, memoryId: id, notes: { ...details, taggedUserIds } };
    await this.save(newRecord(keys, staged, addition, Date.now()));
  }

  async holdOriginalsForWifi(isOn: boolean): Promise<void> {
    await this.parts.wifiHold.set(isOn);
    this.resume();
  }

  /** For one capsule, or for all. */
  forgetArrivals(capsuleId?: string): void {
    this.contents.forgetArrivals(capsuleId);
    this.emit('changed');
  }

  /** Ends every backoff, as when the connection is back or has changed. */
  resume(): void {
    this.scheduler.hurry();
    this.emit('changed');
  }

  /** Asks again about what the event may concern: an admission, a deletion or a purge. */
  follow(event: LiveEvent): void {
    const concerned = [...this.contents.records.values()].filter(({ upload }) =>
      event.type === 'memories'
        ? event.memoryIds.includes(upload.id)
        : event.type === 'ready' ||
          (event.type === 'capsule' && event.capsuleId === upload.capsuleId),
    );
    const ids = concerned.map(({ upload }) => upload.id);
    if (this.parts.wifiHold.state === 'holding') {
      const held = ids.filter((id) => this.scheduler.get(id)?.kind === 'original');
      for (const id of held) this.scheduler.set(id, 'check');
    }
    if (event.type === 'ready') this.resume();
    else this.scheduler.hurry(ids);
  }

  /** Sends what can be sent now and resolves when nothing is under way: for background time. */
  async drain(): Promise<void> {
    await this.load();
    this.resume();
    await this.scheduler.whenIdle();
  }

  /** Reads the queue from disk, where another tab may have changed it, and starts sending. */
  async load(): Promise<void> {
    const { contents } = this;
    const before = new Map(contents.records);
    const [stored] = await Promise.all([
      this.parts.records.readAll([...before.keys(), ...contents.damagedIds]),
      this.parts.wifiHold.load(),
    ]);
    if (contents !== this.contents) return;
    for (const { id, record } of stored) {
      const hasChangedHere = contents.records.get(id) !== before.get(id);
      if (!hasChangedHere) this.adopt(id, record);
    }
    this.emit('changed');
  }

  /** Stops sending and forgets what was read. The disk keeps everything. */
  unload(): void {
    this.scheduler.clear();
    this.contents = new QueueContents(this.scheduler, this.parts.media);
    this.emit('changed');
  }

  private recordOf(id: string): QueueRecord {
    const record = this.contents.records.get(id);
    if (!record) throw new Refusal('not_found');
    return record;
  }

  /** A record that another tab has removed was either sent or cancelled, and the server knows which. */
  private adopt(id: string, stored: QueueRecord | 'damaged' | null): void {
    const { contents } = this;
    const earlier = contents.records.get(id);
    contents.set(id, stored);
    if (stored || !earlier || earlier.isCancelled) return;
    if (earlier.progress.hasArrived && !earlier.progress.isWaiting) return;
    this.parts.uploader
      .confirmArrival(id)
      .then((progress) => contents.noteProgress({ ...earlier, progress }, earlier))
      .then(() => this.emit('changed'))
      .catch(() => null);
  }

  private async save(record: QueueRecord): Promise<void> {
    const { contents } = this;
    await this.parts.records.write(record);
    if (contents === this.contents) contents.set(record.upload.id, record);
    this.announce();
  }

  /** `delivered` is the record as it ends, so that the memory is an arrival as it leaves the queue. */
  private async finish(id: string, delivered?: QueueRecord): Promise<void> {
    const { contents } = this;
    await this.parts.staging.removeQueued(id);
    await this.parts.records.remove(id);
    if (delivered) contents.noteProgress(delivered, contents.records.get(id));
    if (contents === this.contents) contents.set(id, null);
    this.announce();
  }

  private async withdraw(id: string): Promise<void> {
    await this.parts.uploader.withdraw(id);
    await this.finish(id);
  }

  private announce(): void {
    this.emit('changed');
    this.parts.tabs.announce('queue');
  }

  private async attempt(id: string, turn: Turn): Promise<void> {
    const { tabs, records, uploader } = this.parts;
    const hasRun = await tabs.runIfFree(`upload/${id}`, async () => {
      const record = await records.read(id);
      // This ends the job if another tab has left nothing to do.
      if (!turn.signal.aborted) this.adopt(id, record);
      if (!record || record === 'damaged' || turn.signal.aborted) return;
      if (record.isCancelled) return this.withdraw(id);
      if (!(await turn.giveWay())) return;

      const onProgress = (unsentBytes: number): void => {
        this.contents.sentBytes.set(id, bytesToSend(record) - unsentBytes);
        this.emit('changed');
      };
      const result = await uploader.step(await this.underCurrentKeys(record), {
        ...turn,
        onProgress,
      });
      await this.conclude(record, result, turn);
    });
    if (!hasRun) throw new Refusal('upload_incomplete');
  }

  /** Its author may have changed keys since, and nobody could open a wrap under the old ones. */
  private async underCurrentKeys(record: QueueRecord): Promise<QueueRecord> {
    const { upload, key, progress } = record;
    if (progress.hasArrived) return record;
    try {
      const keys = await this.parts.keysForAdding(upload.capsuleId, upload.isSurprise);
      return { ...record, upload: { ...upload, ...wrapMemoryKey(keys, upload, fromBase64(key)) } };
    } catch (error) {
      // The server will say whether it had arrived before its author left.
      if (isRefusal(error, 'not_found')) return record;
      throw error;
    }
  }

  private async conclude(before: QueueRecord, result: StepResult, { signal }: Turn): Promise<void> {
    const { media, records } = this.parts;
    const { id, capsuleId } = before.upload;
    if (result === 'deleted') return this.finish(id).then(() => media.forgetMemory(id));
    const { hasArrived, isCommitted, isWaiting } = result.progress;
    if (hasArrived && !before.progress.hasArrived) {
      // At once, so that no original waits for the disk to note this.
      if (!signal.aborted) this.scheduler.set(id, 'original');
      await media.cacheStagedThumbnail(id, capsuleId);
    }

    // It may have been cancelled while it was being sent, here or in another tab.
    const latest = await records.read(id);
    if (signal.aborted) return;
    if (!latest || latest === 'damaged') return this.adopt(id, latest);
    if (latest.isCancelled) return this.withdraw(id);
    const after = { ...latest, ...result };
    if (isCommitted && !isWaiting) return this.finish(id, after);
    return isEqual(after, latest) ? this.adopt(id, latest) : this.save(after);
  }
}
