import { afterEach, beforeEach, expect, test, vi } from 'vitest';

import { KIB, LIMITS, MIB } from '@/domain/limits';
import { firstPieceOf, whyNotThisPiece } from '@/domain/rules/pieces';
import { SECOND } from '@/domain/time';
import { Pace } from '@/services/queue/pace';

import { seededRandom } from '../../tools/support/sampleMemories';
import { MBIT } from '../../tools/support/slowLink';

beforeEach(() => void vi.useFakeTimers());
afterEach(() => void vi.useRealTimers());

const TICK_MS = 20;

/** Sends without end over a link that its pieces share evenly. */
function simulate(link) {
  const pace = new Pace();
  const flying = new Set<any>();
  setInterval(() => {
    const sending = [...flying].filter(({ left }) => left > 0);
    for (const piece of sending) {
      piece.left -= (link.bitsPerSecond * TICK_MS) / 8000 / sending.length;
      if (piece.left <= 0) setTimeout(piece.land, link.roundTripMs);
    }
  }, TICK_MS);
  let landedBytes = 0;
  async function send(bytes) {
    await new Promise((linkIsHere) => setTimeout(linkIsHere, link.roundTripMs));
    const piece = { bytes, left: bytes };
    await pace.measure(
      bytes,
      () => new Promise((land) => flying.add(Object.assign(piece, { land }))),
    );
    landedBytes += bytes;
    flying.delete(piece);
    pace.endTurn();
  }
  void (async () => {
    for (let offset = 0; ; offset %= LIMITS.segmentBytes) {
      await pace.turn(0);
      const { bytes } = firstPieceOf(
        { offset, bytes: LIMITS.segmentBytes - offset },
        pace.pieceBytes,
      );
      offset += bytes;
      void send(bytes);
    }
  })();

  return {
    pace,
    /** What a cut would lose at worst, in seconds of sending, and how much of the link is used. */
    async watch(seconds) {
      const [before, bytesPerSecond] = [landedBytes, link.bitsPerSecond / 8];
      let atRisk = 0;
      for (let step = 0; step < seconds * 5; step++) {
        await vi.advanceTimersByTimeAsync(SECOND / 5);
        atRisk = Math.max(
          atRisk,
          [...flying].reduce((sum, { bytes, left }) => sum + bytes - left, 0),
        );
      }
      return {
        atRisk: atRisk / bytesPerSecond,
        used: (landedBytes - before) / bytesPerSecond / seconds,
      };
    },
  };
}

test.each([
  [0.5, 100],
  [1, 300],
  [5, 100],
  [50, 40],
])(
  'at %s Mbit/s and %s ms the link stays busy, and a cut loses little',
  async (mbit, roundTripMs) => {
    const { watch } = simulate({ bitsPerSecond: mbit * MBIT, roundTripMs });
    await watch(15);
    const { atRisk, used } = await watch(40);
    expect(atRisk).toBeLessThan(2);
    expect(used).toBeGreaterThan(0.93);
  },
);

test('a fast link gets whole segments, and a link that slows gets small pieces again', async () => {
  const link = { bitsPerSecond: 400 * MBIT, roundTripMs: 20 };
  const { pace, watch } = simulate(link);
  await watch(2);
  expect(pace.pieceBytes).toBeGreaterThanOrEqual(LIMITS.segmentBytes);
  link.bitsPerSecond = 10 * MBIT;
  await watch(30);
  expect(pace.pieceBytes).toBeLessThan(MIB);
});

test('however the pace changes, the pieces cover the segment and the server takes each', () => {
  const random = seededRandom('pieces');
  for (let round = 0; round < 200; round++) {
    const segmentBytes = Math.ceil(random() ** 2 * LIMITS.segmentBytes);
    let offset = 0;
    while (offset < segmentBytes) {
      const piece = firstPieceOf(
        { offset, bytes: segmentBytes - offset },
        KIB * 2 ** (random() * 14),
      );
      expect(whyNotThisPiece(segmentBytes, piece)).toBeNull();
      offset += piece.bytes;
    }
    expect(offset).toBe(segmentBytes);
  }
});
