import type { InputTrack } from 'mediabunny';

import type { Bytes } from '@/crypto/engine';
import { SECOND } from '@/domain/time';

import { findBox, readInt64, viewOf } from '../../media/isoBoxes';
import { ClipFailure } from '../clipFailure';
import { lengthOf, type TrimRange } from '../trimRange';
import { fieldAfterDates, findTrack } from './movieBoxes';

/** Covers the rounding between a track's clock and the movie's, which may tick 600 times a second. */
export const ROUNDING_MS = 2;
/** Many programs state a length that falls short by the frames which their encoder held back. */
const UNDERSTATED_END_MS = 150;
const MOST_EDITS = 1000;

/**
 * A part of a track that is shown. Editors cut a clip by listing these, and leave the rest in the
 * file. The start and the end are on the clock of the track's packets.
 */
export interface Stretch extends TrimRange {
  /** When a player shows its start. */
  atMs: number;
  speed: number;
}

interface Edit {
  lengthMs: number;
  /** Null for a pause. */
  mediaMs: number | null;
  speed: number;
}

export function shownAt({ atMs, startMs, speed }: Stretch, packetMs: number): number {
  return atMs + (packetMs - startMs) / speed;
}

export function shownEnd(stretch: Stretch): number {
  return shownAt(stretch, stretch.endMs);
}

function readEdits(index: Bytes, trackId: number): Edit[] {
  const track = findTrack(index, trackId);
  const list = findBox(track, 'edts', 'elst');
  const movieScale = fieldAfterDates(findBox(index, 'mvhd'));
  const trackScale = fieldAfterDates(findBox(track, 'mdia', 'mdhd'));
  if (!list || !movieScale || !trackScale) return [];

  const view = viewOf(list);
  const fieldBytes = list[0] === 1 ? 8 : 4;
  const entryBytes = 2 * fieldBytes + 4;
  if (list.length > MOST_EDITS * entryBytes) throw new ClipFailure('unsupported');
  const edits: Edit[] = [];
  for (let at = 8; at + entryBytes <= list.length; at += entryBytes) {
    const length = fieldBytes === 8 ? readInt64(view, at) : view.getUint32(at);
    const media = fieldBytes === 8 ? readInt64(view, at + 8) : view.getInt32(at + 4);
    edits.push({
      lengthMs: (length / movieScale) * SECOND,
      mediaMs: media === -1 ? null : (media / trackScale) * SECOND,
      speed: view.getInt32(at + 2 * fieldBytes) / 2 ** 16,
    });
  }
  // A file that grew in fragments had its list written before its length was known.
  const last = edits[edits.length - 1];
  if (last && (last.lengthMs === 0 || findBox(index, 'mvex'))) last.lengthMs = Infinity;
  // A speed of zero holds one frame still, but alone it is a field that was never filled in.
  if (last && edits.length === 1) last.speed ||= 1;
  return edits;
}

function stretchesOf(edits: Edit[]): Stretch[] {
  const stretches: Stretch[] = [];
  let atMs = 0;
  let shiftMs: number | undefined;
  for (const { lengthMs, mediaMs, speed } of edits) {
    if (mediaMs !== null) {
      // mediabunny has moved every packet so that the first edit falls into place.
      shiftMs ??= speed === 1 ? atMs - mediaMs : 0;
      const startMs = mediaMs + shiftMs;
      const next = { atMs, speed, startMs, endMs: startMs + lengthMs * speed };
      const previous = stretches[stretches.length - 1];
      const goesOn =
        previous?.speed === speed &&
        Math.abs(previous.endMs - startMs) < ROUNDING_MS &&
        Math.abs(shownEnd(previous) - atMs) < ROUNDING_MS;
      if (goesOn) previous.endMs = next.endMs;
      else if (speed > 0) stretches.push(next);
    }
    atMs += lengthMs;
  }
  return stretches;
}

/** What a player shows of a track whose packets run through `held`. */
export function readStretches(index: Bytes | null, track: InputTrack, held: TrimRange): Stretch[] {
  const listed = index ? stretchesOf(readEdits(index, track.id)) : [];
  const stretches =
    listed.length > 0 ? listed : [{ atMs: 0, speed: 1, startMs: 0, endMs: Infinity }];
  return stretches
    .map((stretch) => {
      const isWhole =
        track.isVideoTrack() &&
        stretches.length === 1 &&
        stretch.startMs <= held.startMs + ROUNDING_MS &&
        stretch.endMs >= held.endMs - UNDERSTATED_END_MS;
      const startMs = Math.max(stretch.startMs, held.startMs);
      const endMs = isWhole ? held.endMs : Math.min(stretch.endMs, held.endMs);
      return { ...stretch, atMs: shownAt(stretch, startMs), startMs, endMs };
    })
    .filter((stretch) => lengthOf(stretch) > 0);
}

/** What is shown during some ranges, timed as it is when they follow each other from zero. */
export function stretchesWithin(stretches: Stretch[], ranges: TrimRange[]): Stretch[] {
  let earlierMs = 0;
  return ranges.flatMap((range) => {
    const shiftMs = earlierMs - range.startMs;
    earlierMs += lengthOf(range);
    return stretches.flatMap((stretch) => {
      const { atMs, speed, startMs, endMs } = stretch;
      const cutBefore = Math.max(0, range.startMs - atMs);
      const cutAfter = Math.max(0, shownEnd(stretch) - range.endMs);
      const kept = { startMs: startMs + cutBefore * speed, endMs: endMs - cutAfter * speed };
      return lengthOf(kept) > ROUNDING_MS
        ? { ...kept, speed, atMs: atMs + cutBefore + shiftMs }
        : [];
    });
  });
}

/** The time of the packet that is shown at a moment, or else next, or else last. */
export function packetTimeAt(stretches: Stretch[], atMs: number): number {
  const [next] = stretchesWithin(stretches, [{ startMs: atMs, endMs: Infinity }]);
  const last = stretches[stretches.length - 1];
  return next ? next.startMs + ROUNDING_MS : (last?.endMs ?? 0) - ROUNDING_MS;
}
