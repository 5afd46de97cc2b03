import { useEventListener } from 'expo';
import { useAudioPlayer, useAudioPlayerStatus } from 'expo-audio';
import { useEffect, useRef, useState } from 'react';

import { showToast } from '@/components/kit';
import { SECOND } from '@/domain/time';
import { prepareToPlay } from '@/platform/voice/audioSession';
import { useT } from '@/state/locale';

import type { Playback } from './VoiceControls';

const POSITION_INTERVAL_MS = 100;
const END_MARGIN_SECONDS = 0.1;

/** Plays a local file. Null once this device has turned out unable to. */
export function useNotePlayer(uri: string): Playback | null {
  const t = useT();
  const player = useAudioPlayer(uri, { updateInterval: POSITION_INTERVAL_MS });
  const { currentTime, duration, playing } = useAudioPlayerStatus(player);
  const [hasFailed, setHasFailed] = useState(false);

  useEventListener(player, 'playbackStatusUpdate', ({ error, didJustFinish }) => {
    // Only one status holds the error; those that follow say that all is well.
    if (error) setHasFailed(true);
    // Android would play on by itself after the next seek.
    if (didJustFinish) player.pause();
  });

  const isMounted = useRef(false);
  useEffect(() => {
    isMounted.current = true;
    return () => void (isMounted.current = false);
  }, []);

  /** Without the two tolerances, iOS may land anywhere. */
  const seek = (toMs: number): Promise<void> => player.seekTo(toMs / SECOND, 0, 0);

  async function play(): Promise<void> {
    try {
      await prepareToPlay();
      if (currentTime >= duration - END_MARGIN_SECONDS) await seek(0);
      player.play();
    } catch {
      // iOS refuses during a call. A player that was swiped away meanwhile throws too.
      if (isMounted.current) showToast(t('voice.player.busy'), { icon: 'alert-circle' });
    }
  }

  if (hasFailed) return null;
  return {
    positionMs: currentTime * SECOND,
    isPlaying: playing,
    toggle: () => (playing ? player.pause() : void play()),
    seek: (toMs) => void seek(toMs),
  };
}
