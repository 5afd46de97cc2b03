import { fromBase64 } from '@/crypto/encoding';
import { MIB } from '@/domain/limits';

import type { MediaReader } from '../media/mediaReader';
import {
  describeArrival,
  describeTransfer,
  describeUnsent,
  type Expected,
  type QueuedMemory,
  type QueueState,
} from './queuedMemory';
import { bytesToSend, type QueueRecord } from './queueRecords';
import type { JobKind, Scheduler } from './scheduler';

/** Clips and long recordings go after photos, or the photos behind them would wait. */
const HEAVY_FROM_BYTES = 2 * MIB;

function jobFor(record: QueueRecord): JobKind | null {
  if (record.isCancelled) return 'check';
  if (record.undelivered) return null;
  if (record.progress.hasArrived) return record.progress.isCommitted ? 'check' : 'original';
  return bytesToSend(record) < HEAVY_FROM_BYTES ? 'lightCopy' : 'heavyCopy';
}

/** One person's queue as this tab knows it. Each record has its job, and its media can be read. */
export class QueueContents {
  readonly records = new Map<string, QueueRecord>();
  readonly damagedIds = new Set<string>();
  readonly sentBytes = new Map<string, number>();
  private readonly expected = new Map<string, Expected>();
  private readonly arrivals = new Map<string, QueuedMemory>();

  constructor(
    private readonly scheduler: Scheduler,
    private readonly media: Pick<MediaReader, 'register'>,
  ) {}

  describe(): Omit<QueueState, 'wifiHold'> {
    const { unsent, originals }: Pick<QueueState, 'unsent' | 'originals'> = {
      unsent: [],
      originals: [],
    };
    for (const [id, record] of this.records) {
      if (record.isCancelled || record.progress.isCommitted) continue;
      const facts = [record, this.sentBytes.get(id), this.scheduler.get(id)] as const;
      if (record.progress.hasArrived) originals.push(describeTransfer(...facts));
      else unsent.push(describeUnsent(...facts));
    }
    return {
      unsent,
      originals,
      expected: [...this.expected.values()],
      arrivals: [...this.arrivals.values()],
      damagedIds: [...this.damagedIds],
    };
  }

  set(id: string, stored: QueueRecord | 'damaged' | null): void {
    const earlier = this.records.get(id);
    const record = stored === 'damaged' ? null : stored;
    if (stored === 'damaged') this.damagedIds.add(id);
    else this.damagedIds.delete(id);
    if (record) this.records.set(id, record);
    else this.records.delete(id);
    if (record?.progress.hasArrived !== earlier?.progress.hasArrived) this.sentBytes.delete(id);

    if (record && !earlier) this.expectOneLess(record.upload.capsuleId);
    if (record) this.noteProgress(record, earlier);
    const known = record ?? earlier;
    if (known) {
      const { media, capsuleId } = known.upload;
      this.media.register(id, { key: fromBase64(known.key), media, capsuleId, isStaged: !!record });
    }
    const kind = record && jobFor(record);
    if (kind) this.scheduler.set(id, kind);
    else this.scheduler.remove(id);
  }

  expect(expected: Expected): void {
    if (expected.count > 0) this.expected.set(expected.id, expected);
    else this.expected.delete(expected.id);
  }

  noteProgress(record: QueueRecord, earlier: QueueRecord | undefined): void {
    const { id } = record.upload;
    const { hasArrived, isWaiting } = record.progress;
    const isNews = isWaiting || earlier?.progress.hasArrived === false || this.arrivals.has(id);
    if (!hasArrived || record.isCancelled) this.arrivals.delete(id);
    else if (isNews) this.arrivals.set(id, describeArrival(record));
  }

  forgetArrivals(capsuleId?: string): void {
    for (const [id, arrival] of this.arrivals) {
      const isMeant = !capsuleId || arrival.capsuleId === capsuleId;
      if (isMeant && !arrival.isAwaitingAdmission) this.arrivals.delete(id);
    }
  }

  private expectOneLess(capsuleId: string): void {
    const expected = [...this.expected.values()].find((each) => each.capsuleId === capsuleId);
    if (expected) this.expect({ ...expected, count: expected.count - 1 });
  }
}
