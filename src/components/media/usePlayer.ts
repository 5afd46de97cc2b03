import { useEffect, useEffectEvent, useImperativeHandle } from 'react';

import { showToast } from '@/components/kit';
import type { Playback, PlaybackState } from '@/services/media/playback/playback';
import type { Player, PlayerFactory } from '@/services/media/playback/player';
import { useT } from '@/state/locale';
import { usePlayback } from '@/state/media/usePlayback';

import type { LoadState, PlayerProps } from './playerProps';

/** A playback that follows a player's props, and reports to them. */
export function usePlayer<Made extends Player>(
  createPlayer: PlayerFactory<Made>,
  { memoryId, content, isActive, loadsAhead, rate = 1, ref, ...props }: PlayerProps,
): [Playback<Made>, PlaybackState<Made>] {
  const t = useT();
  const [playback, state] = usePlayback(createPlayer, memoryId, content);
  useImperativeHandle(ref, () => playback, [playback]);
  useEffect(() => playback.setRate(rate), [playback, rate]);

  const arrive = useEffectEvent(() => props.playsOnArrival && playback.play());
  useEffect(() => {
    if (!isActive) return;
    arrive();
    return () => playback.close();
  }, [playback, isActive]);
  useEffect(() => {
    if (isActive && loadsAhead) playback.open();
  }, [playback, isActive, loadsAhead]);

  const loadState = state.load === 'closed' ? 'loading' : state.load;
  const reportLoad = useEffectEvent((reached: LoadState) => props.onLoadState?.(reached));
  useEffect(() => void reportLoad(loadState), [playback, loadState]);

  const reportPlay = useEffectEvent(() => props.onPlay?.());
  useEffect(() => {
    if (state.isPlaying) reportPlay();
  }, [state.isPlaying]);

  const reportEnd = useEffectEvent(() => props.onEnd?.());
  useEffect(() => {
    const onEnded = (): void => reportEnd();
    const onRefused = (): void => showToast(t('voice.player.busy'), { icon: 'alert-circle' });
    playback.on('ended', onEnded).on('refused', onRefused);
    return () => void playback.off('ended', onEnded).off('refused', onRefused);
  }, [playback, t]);

  return [playback, state];
}

/** Play has been pressed, and there is nothing to hear or see yet. */
export function isWaiting({ isPlaying, load, isStarved }: PlaybackState): boolean {
  return isPlaying && (load === 'loading' || isStarved);
}
