import {
  useVideoPlayer,
  type VideoPlayer,
  type VideoPlayerStatus,
  type VideoView,
} from 'expo-video';
import { type RefObject, useEffect, useRef, useState } from 'react';

import { showsPicture } from '@/platform/video/videoFrames';

interface ClipPlayer {
  player: VideoPlayer;
  view: RefObject<VideoView | null>;
  state: 'loading' | 'ready' | 'undrawable';
}

/** A player for a local file, and whether this device turned out able to draw it. */
export function useClipPlayer(uri: string): ClipPlayer {
  const player = useVideoPlayer(uri);
  const view = useRef<VideoView>(null);
  const [state, setState] = useState<ClipPlayer['state']>('loading');

  useEffect(() => {
    function follow({ status }: { status: VideoPlayerStatus }): void {
      if (status === 'error') setState('undrawable');
      if (status !== 'readyToPlay') return;
      const isDrawable = showsPicture(player, view.current);
      if (!isDrawable) player.pause();
      setState(isDrawable ? 'ready' : 'undrawable');
    }
    // A small local file can be ready before this runs.
    follow(player);
    const subscriptions = [
      player.addListener('statusChange', follow),
      // iOS is ready, and so may be playing, before it has looked at the tracks.
      player.addListener('sourceLoad', () => follow(player)),
    ];
    return () => subscriptions.forEach((subscription) => subscription.remove());
  }, [player]);

  return { player, view, state };
}
