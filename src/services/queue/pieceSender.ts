import { sumBy } from 'es-toolkit/math';

import type { ByteRange, UploadTarget } from '@/domain/api/media';
import type { MissingSegment } from '@/domain/api/uploads';
import { isRefusal, Refusal } from '@/domain/refusals';
import { firstPieceOf } from '@/domain/rules/pieces';
import { SECOND } from '@/domain/time';

import { type ApiClient, refusalForStatus } from '../api/apiClient';
import { retryAfterMs } from '../api/backoff';
import type { Adapters, FileUpload } from '../device/adapters';
import { Failure } from '../failures';
import { Pace } from './pace';

/** Progress stops once a piece is in the system's buffers, which a slow link takes long to empty. */
const PATIENCE_MS = 45 * SECOND;

/** A segment that the server lacks, and the file that holds it. */
export interface StagedSegment extends MissingSegment {
  path: string;
  bytes: number;
}

export interface Transfer {
  signal: AbortSignal;
  /** Its place in the line for the link. */
  rank: number;
  /** Asked before each piece. */
  mayContinue(): boolean;
  /** Waits for the small copies that go before it. False if it should come back later instead. */
  giveWay(): Promise<boolean>;
  onProgress(unsentBytes: number): void;
  onPieceSent(): void;
}

/** Sends what is missing of some segments, in pieces that fit the link. */
export class PieceSender {
  private readonly pace = new Pace();

  constructor(
    private readonly adapters: Pick<Adapters, 'upload' | 'connectivity' | 'isSuspending'>,
    private readonly api: ApiClient,
  ) {}

  /** Says whether all was sent. Nothing is still in flight when it settles. */
  async send(segments: StagedSegment[], transfer: Transfer): Promise<boolean> {
    const gaps = segments.flatMap((segment) => segment.missing.map((gap) => ({ ...gap, segment })));
    let unsentBytes = sumBy(gaps, ({ bytes }) => bytes);
    const onAdvance = (bytes: number): void => transfer.onProgress((unsentBytes -= bytes));
    const sends: Promise<unknown>[] = [];
    const errors: unknown[] = [];
    onAdvance(0);

    for (let gap = gaps[0]; gap && (await this.takeTurn(transfer)); gap = gaps[0]) {
      if (errors.length > 0 || transfer.signal.aborted) {
        this.pace.endTurn();
        break;
      }
      // The system finishes what it has been handed, and may not wake the app for the next piece.
      const wantedBytes = this.adapters.isSuspending?.() ? gap.bytes : this.pace.pieceBytes;
      const piece = firstPieceOf(gap, wantedBytes);
      const sent = this.sendPiece(gap.segment, piece, transfer.signal, onAdvance)
        .then(transfer.onPieceSent, (error: unknown) => errors.push(error))
        .finally(() => this.pace.endTurn());
      sends.push(sent);
      gap.offset += piece.bytes;
      gap.bytes -= piece.bytes;
      if (gap.bytes === 0) gaps.shift();
    }
    await Promise.all(sends);
    if (errors.length > 0) throw errors[0];
    return gaps.length === 0;
  }

  /** A small copy may come up while an original stands in line. */
  private async takeTurn(transfer: Transfer): Promise<boolean> {
    while ((await transfer.giveWay()) && transfer.mayContinue()) {
      await this.pace.turn(transfer.rank);
      if (transfer.mayContinue()) return true;
      this.pace.endTurn();
    }
    return false;
  }

  private async sendPiece(
    staged: StagedSegment,
    piece: ByteRange,
    signal: AbortSignal,
    onAdvance: (bytes: number) => void,
  ): Promise<void> {
    const { mediaId, segment, path } = staged;
    const range = piece.bytes < staged.bytes ? piece : undefined;
    let reportedBytes = 0;
    const onProgress = (sentBytes: number): void => {
      onAdvance(sentBytes - reportedBytes);
      reportedBytes = sentBytes;
    };
    const putTo = ({ url, headers }: UploadTarget): Promise<void> =>
      this.pace.measure(piece.bytes, () =>
        this.put({ path, range, url: this.api.absoluteUrl(url), headers, signal, onProgress }),
      );
    const putToFreshLink = async (): Promise<void> => {
      const body = { mediaId, segment, piece: range };
      await putTo(await this.api.call('getUploadUrl', { body }, { signal, once: true }));
    };

    await (range ? putToFreshLink() : putTo(staged)).catch((error: unknown) => {
      if (isRefusal(error, 'link_expired')) return putToFreshLink();
      throw error;
    });
    onProgress(piece.bytes);
  }

  private async put(upload: FileUpload): Promise<void> {
    if (upload.signal.aborted || !this.adapters.connectivity.isOnline())
      throw new Failure('offline');
    const watchdog = this.api.watch(PATIENCE_MS, upload.signal);
    const onProgress = (sentBytes: number): void => {
      watchdog.feed();
      upload.onProgress(sentBytes);
    };
    const { status, retryAfter } = await this.adapters
      .upload({ ...upload, signal: watchdog.signal, onProgress })
      .catch((cause: unknown) => {
        throw new Failure('offline', { cause });
      })
      .finally(watchdog.stop);
    if (status >= 200 && status < 300) return;
    const code = status === 403 ? 'link_expired' : refusalForStatus(status);
    throw new Refusal(code, retryAfterMs(retryAfter, this.api.clock.now()));
  }
}
