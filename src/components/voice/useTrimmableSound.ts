import { useEffect, useState } from 'react';

import { SECOND } from '@/domain/time';
import { allowSoundLater, createVoicePlayer } from '@/platform/media/playback/players';
import { openForTrimming } from '@/platform/voice/soundPreparer';
import { sourceFromBytes } from '@/services/media/byteSource';
import { Playback } from '@/services/media/playback/playback';
import type { TrimEdge, TrimRange } from '@/services/video/trimRange';
import type { NamedSource, TrimmableSound } from '@/services/voice/soundPreparer';

/** Nobody sits through five minutes to hear where the end falls. */
const BEFORE_THE_END_MS = 3 * SECOND;

interface OpenedSound {
  sound: TrimmableSound | null;
  /** From the start, as far as it has been measured. */
  levels: number[];
  error: unknown;
}

export function useTrimmableSound({ name, source }: NamedSource): OpenedSound {
  const [opened, setOpened] = useState<OpenedSound>({ sound: null, levels: [], error: null });
  useEffect(() => {
    let isWanted = true;
    async function open(): Promise<void> {
      const sound = await openForTrimming({ name, source });
      let levels: number[] = [];
      if (isWanted) setOpened({ sound, levels, error: null });
      for await (const more of sound.levels()) {
        if (!isWanted) return;
        levels = levels.concat(more);
        setOpened({ sound, levels, error: null });
      }
    }
    open().catch((error: unknown) => isWanted && setOpened({ sound: null, levels: [], error }));
    return () => void (isWanted = false);
  }, [name, source]);
  return opened;
}

interface SoundPreview {
  /** Null while it is silent. */
  playheadMs: number | null;
  hasFailed: boolean;
  /** All of the range, or its last seconds when the end is what is being placed. */
  play(range: TrimRange, edge: TrimEdge): void;
  stop(): void;
}

/** Plays the very packets that would be kept. */
export function useSoundPreview(sound: TrimmableSound | null): SoundPreview {
  const [heard, setHeard] = useState<TrimRange | null>(null);
  const [positionMs, setPositionMs] = useState(0);
  const [hasFailed, setHasFailed] = useState(false);

  useEffect(() => {
    if (!sound || !heard) return;
    const listening = new AbortController();
    const { signal } = listening;
    function finish(isFailure: boolean): void {
      if (signal.aborted) return;
      setHasFailed(isFailure);
      setHeard(null);
    }
    sound.cut(heard).then(
      ({ bytes, mimeType }) => {
        if (signal.aborted) return;
        const playback = new Playback(createVoicePlayer, () => ({
          source: sourceFromBytes(bytes),
          mimeType,
        }));
        signal.addEventListener('abort', () => playback.close());
        playback.on('changed', () => {
          const { state } = playback;
          if (state.isPlaying) setPositionMs(state.positionMs);
          else finish(state.load === 'failed');
        });
        playback.play();
      },
      () => finish(true),
    );
    return () => listening.abort();
  }, [sound, heard]);

  return {
    playheadMs: heard && heard.startMs + positionMs,
    hasFailed,
    play({ startMs, endMs }, edge) {
      allowSoundLater();
      setPositionMs(0);
      setHeard({
        startMs: edge === 'end' ? Math.max(startMs, endMs - BEFORE_THE_END_MS) : startMs,
        endMs,
      });
    },
    stop: () => setHeard(null),
  };
}
