import { router, useLocalSearchParams } from 'expo-router';
import { useEffect, useEffectEvent } from 'react';

import type { PlayerOptions } from '@/components/media/playerProps';
import { useKeys } from '@/components/viewer/useKeys';
import type { Listening } from '@/components/viewer/useListening';
import { allowSoundLater } from '@/platform/media/playback/players';
import type { DecryptedMemory } from '@/services/memories/memories';
import { useFetchedAhead } from '@/state/opening/useFetchedAhead';

interface SlideshowOptions {
  /** Only an open capsule plays by itself. */
  isOffered: boolean;
  listening: Listening;
  memory: DecryptedMemory | null | undefined;
  next: DecryptedMemory | undefined;
  /** Someone is looking closer, so it waits. */
  isHeld: boolean;
  onNext(): void;
}

export interface Slideshow {
  isOffered: boolean;
  isOn: boolean;
  toggle(): void;
  /** For the memory in front. While it has an `onEnd`, a photo and a letter end too. */
  player: PlayerOptions;
}

/** Has the Viewer move on by itself. Whether it does is in the address. */
export function useSlideshow({
  isOffered,
  listening,
  memory,
  next,
  isHeld,
  onNext,
}: SlideshowOptions): Slideshow {
  const isOn = useLocalSearchParams().play === 'on' && isOffered;
  const { player, isPlayable } = listening;
  const setIsOn = (wanted: boolean): void => router.setParams({ play: wanted ? 'on' : undefined });
  useFetchedAhead(isOn ? memory : null, isOn ? next : null);

  function toggle(): void {
    allowSoundLater();
    player.ref.current?.[isOn ? 'pause' : 'play']();
    setIsOn(!isOn);
  }
  useKeys({ space: isOffered && !isPlayable && toggle });

  // A clip ends only once, so one that ends while it is held must stop the whole.
  const onEnd = (): void => (next && !isHeld ? onNext() : setIsOn(false));
  const playing = { playsOnArrival: true, onEnd: isHeld && !isPlayable ? undefined : onEnd };
  return { isOffered, isOn, toggle, player: isOn ? { ...player, ...playing } : player };
}

/** Calls `onEnd` after a time, which starts again whenever it changes or `onEnd` appears. */
export function useEndAfter(ms: number | null, onEnd?: () => void, restartsWith?: unknown): void {
  const end = useEffectEvent(() => onEnd?.());
  const isWanted = Boolean(onEnd);
  useEffect(() => {
    if (ms === null || !isWanted) return;
    const timer = setTimeout(end, ms);
    return () => clearTimeout(timer);
  }, [ms, isWanted, restartsWith]);
}
