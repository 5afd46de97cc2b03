import { useEffect, useMemo } from 'react';

import type { ContentOf } from '@/domain/details';
import { copyToPlay } from '@/services/media/copies';
import { Playback, type PlaybackState } from '@/services/media/playback/playback';
import type { Player, PlayerFactory } from '@/services/media/playback/player';

import { getClient } from '../client';
import { useObserved } from '../useObserved';

/** It fetches nothing until it is opened or played, and is closed when the component goes. */
export function usePlayback<Made extends Player>(
  createPlayer: PlayerFactory<Made>,
  memoryId: string,
  { mimeType }: ContentOf<'video' | 'voice'>,
): [Playback<Made>, PlaybackState<Made>] {
  const playback = useMemo(
    () =>
      new Playback(createPlayer, (options) => {
        const { media } = getClient();
        const copy = copyToPlay(media, memoryId, { mimeType });
        return { source: media.open(memoryId, copy.part, options), mimeType: copy.mimeType };
      }),
    [createPlayer, memoryId, mimeType],
  );
  useEffect(() => () => playback.close(), [playback]);
  return [playback, useObserved(playback, () => playback.state)];
}
