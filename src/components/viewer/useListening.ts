import { type RefObject, useRef, useState } from 'react';

import type { PlayerHandle, PlayerOptions } from '@/components/media/playerProps';
import { hasSound } from '@/components/memories/memoryWords';
import type { DecryptedMemory } from '@/services/memories/memories';

import { useKeys } from './useKeys';

const RATES = [1, 1.5, 2];

export interface Listening {
  /** For the memory in front alone. */
  player: PlayerOptions & { ref: RefObject<PlayerHandle | null> };
  /** Whether that memory is a clip or a voice note. */
  isPlayable: boolean;
  rate: number;
  changeRate(): void;
}

/** Once one clip or voice note has been played, the next ones start by themselves, as fast. */
export function useListening(memory: DecryptedMemory | null | undefined): Listening {
  const ref = useRef<PlayerHandle>(null);
  const [hasPlayed, setHasPlayed] = useState(false);
  const [rate, setRate] = useState(1);
  const isPlayable = hasSound(memory?.kind);
  const changeRate = (): void => setRate(RATES.find((faster) => faster > rate) ?? 1);
  useKeys(isPlayable ? { space: () => ref.current?.toggle(), x: changeRate } : {});

  const player = { ref, rate, playsOnArrival: hasPlayed, onPlay: () => setHasPlayed(true) };
  return { player, isPlayable, rate, changeRate };
}
