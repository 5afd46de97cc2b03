import { useEvent } from 'expo';
import type { VideoPlayer } from 'expo-video';
import { useEffect, useState } from 'react';

import { SECOND } from '@/domain/time';
import type { TrimEdge, TrimRange } from '@/services/video/trimRange';

const WATCH_INTERVAL_MS = 30;
/** Just inside the range, so that the frame on show is the first or the last that is kept. */
const INSIDE_MS = 2;

interface RangePreview {
  /** Null unless the range is playing. */
  playheadMs: number | null;
  toggle(): void;
}

export function edgeFrameMs(range: TrimRange, edge: TrimEdge): number {
  return edge === 'start' ? range.startMs + INSIDE_MS : range.endMs - INSIDE_MS;
}

function seek(player: VideoPlayer, atMs: number): void {
  player.currentTime = atMs / SECOND;
}

/** Shows one edge of the range, or plays the range and no further. */
export function useRangePreview(
  player: VideoPlayer,
  isReady: boolean,
  range: TrimRange,
  edge: TrimEdge,
): RangePreview {
  const { isPlaying } = useEvent(player, 'playingChange', { isPlaying: false });
  const [playheadMs, setPlayheadMs] = useState(range.startMs);
  const shownMs = edgeFrameMs(range, edge);

  useEffect(() => {
    if (isReady) seek(player, shownMs);
  }, [player, isReady, shownMs]);

  useEffect(() => {
    if (!isPlaying) return;
    const watch = setInterval(() => {
      const atMs = player.currentTime * SECOND;
      setPlayheadMs(Math.min(Math.max(atMs, range.startMs), range.endMs));
      if (atMs < range.endMs - WATCH_INTERVAL_MS) return;
      player.pause();
      seek(player, edgeFrameMs(range, 'end'));
    }, WATCH_INTERVAL_MS);
    return () => clearInterval(watch);
  }, [player, isPlaying, range]);

  function toggle(): void {
    if (isPlaying) return player.pause();
    const atEnd = player.currentTime * SECOND >= range.endMs - 2 * WATCH_INTERVAL_MS;
    if (atEnd) seek(player, edgeFrameMs(range, 'start'));
    player.play();
  }

  return { playheadMs: isPlaying ? playheadMs : null, toggle };
}
