import { clamp } from 'es-toolkit/math';

import { KIB } from '@/domain/limits';
import { SMALLEST_PIECE_BYTES } from '@/domain/rules/pieces';
import { SECOND } from '@/domain/time';

/** What is in flight takes about this long to send, and a cut loses no more. */
const IN_FLIGHT_MS = 2 * SECOND;
/** A browser opens six connections to a host; the event stream and the API need the other two. */
const MOST_AT_ONCE = 4;
const FIRST_WINDOW_BYTES = 128 * KIB;
/** One quick piece may have been a burst. */
const MOST_GROWTH = 16;
/** A timer on a busy page is late by more than this, which would cost more than the gap gains. */
const SHORTEST_WAIT_MS = 50;
/** After this long the device may be on another network. */
const STALE_AFTER_MS = 30 * SECOND;

/** Fits the size of pieces, and how many are in flight, to what the link has lately carried. */
export class Pace {
  private windowBytes = FIRST_WINDOW_BYTES;
  private measuredAt = 0;
  private lastPieceMs = 0;
  private admittedAt = 0;
  private inFlight = 0;
  private timer?: ReturnType<typeof setTimeout>;
  private readonly line: { rank: number; admit(): void }[] = [];

  get piecesAtOnce(): number {
    return clamp(Math.ceil(this.windowBytes / SMALLEST_PIECE_BYTES), 1, MOST_AT_ONCE);
  }

  get pieceBytes(): number {
    return this.windowBytes / this.piecesAtOnce;
  }

  /** Resolves when one more piece may go, the lowest rank first. Each turn needs an `endTurn`. */
  turn(rank: number): Promise<void> {
    if (this.inFlight === 0 && Date.now() - this.measuredAt > STALE_AFTER_MS) {
      this.windowBytes = Math.min(this.windowBytes, FIRST_WINDOW_BYTES);
    }
    return new Promise((admit) => {
      this.line.push({ rank, admit });
      this.line.sort((a, b) => a.rank - b.rank);
      this.admitNext();
    });
  }

  endTurn(): void {
    this.inFlight--;
    this.admitNext();
  }

  /** Times the sending of one piece, which shares the link with the others in flight. */
  async measure(bytes: number, send: () => Promise<void>): Promise<void> {
    const [startedAt, sharers, windowAtStart] = [Date.now(), this.inFlight, this.windowBytes];
    await send().catch((error: unknown) => {
      this.windowBytes = Math.min(this.windowBytes, windowAtStart / 2, FIRST_WINDOW_BYTES);
      throw error;
    });
    this.measuredAt = Date.now();
    const elapsedMs = Math.max(1, this.measuredAt - startedAt);
    const growth = Math.min(IN_FLIGHT_MS / elapsedMs, MOST_GROWTH);
    this.lastPieceMs = Math.min(elapsedMs, IN_FLIGHT_MS);
    const fitting = bytes * Math.min(sharers, this.inFlight) * growth;
    // A quick thumbnail is mostly round trip, so it says only that the link carries at least this.
    this.windowBytes = (growth < 1 ? Math.min : Math.max)(this.windowBytes, fitting);
  }

  /** Pieces that start together end together, and leave the link idle for two round trips. */
  private admitNext(): void {
    clearTimeout(this.timer);
    while (this.line.length > 0 && this.inFlight < this.piecesAtOnce) {
      const gapMs = Math.floor(this.lastPieceMs / this.piecesAtOnce / 2);
      const waitMs = gapMs - Math.abs(Date.now() - this.admittedAt);
      if (waitMs > SHORTEST_WAIT_MS && this.inFlight > 0) {
        this.timer = setTimeout(() => this.admitNext(), waitMs);
        return;
      }
      this.admittedAt = Date.now();
      this.inFlight++;
      this.line.shift()?.admit();
    }
  }
}
