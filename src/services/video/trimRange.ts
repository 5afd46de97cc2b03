import { clamp } from 'es-toolkit/math';

import { SECOND } from '@/domain/time';

const SHORTEST_MS = SECOND;
/** How much more than the longest range is in view when a long file is trimmed. */
const VIEW_FACTOR = 1.5;

/** A part of a clip or a sound, on the clock that a player shows. */
export interface TrimRange {
  startMs: number;
  endMs: number;
}

export interface Timeline extends TrimRange {
  /** The most that may be kept. */
  longestMs: number;
  /**
   * Only for a clip that this device cannot re-encode: the later moments at which a cut may start,
   * in order. Any other frame needs those before it, which are what the person wants gone.
   */
  keyFramesMs?: number[];
}

export type TrimEdge = 'start' | 'end';

export function lengthOf({ startMs, endMs }: TrimRange): number {
  return endMs - startMs;
}

/** Null when a cut may start anywhere. */
export function startPoints({ startMs, endMs, keyFramesMs }: Timeline): number[] | null {
  if (!keyFramesMs) return null;
  return [startMs, ...keyFramesMs.filter((point) => point <= endMs - SHORTEST_MS)];
}

function nearestStart(timeline: Timeline, wantedMs: number): number {
  return (
    startPoints(timeline)?.reduce((best, point) =>
      Math.abs(point - wantedMs) < Math.abs(best - wantedMs) ? point : best,
    ) ?? Math.max(timeline.startMs, Math.min(wantedMs, timeline.endMs - SHORTEST_MS))
  );
}

function from(timeline: Timeline, startMs: number, wantedEndMs: number): TrimRange {
  const latest = Math.min(timeline.endMs, startMs + timeline.longestMs);
  return { startMs, endMs: Math.min(latest, Math.max(wantedEndMs, startMs + SHORTEST_MS)) };
}

export function firstRange(timeline: Timeline): TrimRange {
  return from(timeline, timeline.startMs, Infinity);
}

/** Moves one edge, and pulls the other along when the range would be too long or too short. */
export function moveEdge(
  timeline: Timeline,
  range: TrimRange,
  edge: TrimEdge,
  wantedMs: number,
): TrimRange {
  if (edge === 'start') return from(timeline, nearestStart(timeline, wantedMs), range.endMs);
  const endMs = Math.min(wantedMs, timeline.endMs);
  const earliest = Math.max(range.startMs, endMs - timeline.longestMs);
  const pulledStart = (startPoints(timeline) ?? [earliest]).find((point) => point >= earliest);
  const canPull = pulledStart !== undefined && pulledStart <= endMs - SHORTEST_MS;
  return from(timeline, canPull ? pulledStart : range.startMs, endMs);
}

/** Moves the whole range, keeping its length as far as the file allows. */
export function slideRange(timeline: Timeline, range: TrimRange, wantedStartMs: number): TrimRange {
  const length = lengthOf(range);
  const startMs = nearestStart(timeline, Math.min(wantedStartMs, timeline.endMs - length));
  return from(timeline, startMs, startMs + length);
}

/** One step for a button, an arrow key or a screen reader. It is negative for an earlier one. */
export function stepEdge(
  timeline: Timeline,
  range: TrimRange,
  edge: TrimEdge,
  stepMs: number,
): TrimRange {
  if (edge === 'end') return moveEdge(timeline, range, edge, range.endMs + stepMs);
  const points = startPoints(timeline);
  const next = points
    ? points[points.indexOf(range.startMs) + Math.sign(stepMs)]
    : range.startMs + stepMs;
  return next === undefined ? range : moveEdge(timeline, range, edge, next);
}

/** Whether a range would be too small for a thumb if the whole file were in view. */
export function needsOverview(timeline: Timeline): boolean {
  return lengthOf(timeline) > 2 * timeline.longestMs;
}

/** The part of the file in which the edges of a range are set. */
export function viewAround(timeline: Timeline, range: TrimRange): TrimRange {
  if (!needsOverview(timeline)) return { startMs: timeline.startMs, endMs: timeline.endMs };
  const length = VIEW_FACTOR * timeline.longestMs;
  const centred = (range.startMs + range.endMs - length) / 2;
  const startMs = clamp(centred, timeline.startMs, timeline.endMs - length);
  return { startMs, endMs: startMs + length };
}

/** The view, pushed just as far as a range that has left it needs. */
export function viewReaching(view: TrimRange, range: TrimRange): TrimRange {
  const pushMs = Math.min(0, range.startMs - view.startMs) + Math.max(0, range.endMs - view.endMs);
  return { startMs: view.startMs + pushMs, endMs: view.endMs + pushMs };
}
