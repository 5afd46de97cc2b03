import { type AudioStatus, createAudioPlayer } from 'expo-audio';
import { createVideoPlayer, type VideoPlayerStatus, VideoView } from 'expo-video';
import { StyleSheet } from 'react-native';

import { SECOND } from '@/domain/time';
import type { Player, PlayerFactory, PlayerListener } from '@/services/media/playback/player';

import { showsPicture } from '../../video/videoFrames.native';
import { prepareToPlay } from '../../voice/audioSession.native';
import { serveLocally } from './localServer.native';
import type { ClipPlayer } from './players';

const POSITION_INTERVAL_MS = 100;

interface Loader {
  load: Player['load'];
  succeed(): void;
  fail(error: unknown): void;
}

/** An error rejects the loading while that lasts, and goes to the listener after. */
function loaderFor(
  replace: (uri: string) => unknown,
  listener: PlayerListener,
  signal: AbortSignal,
): Loader {
  let loading: { resolve(): void; reject(error: unknown): void } | null = null;
  return {
    async load(file) {
      const uri = await serveLocally(file, signal);
      if (signal.aborted) return;
      const loaded = new Promise<void>((resolve, reject) => (loading = { resolve, reject }));
      await Promise.all([loaded, replace(uri)]);
    },
    succeed() {
      loading?.resolve();
      loading = null;
    },
    fail: (error) => (loading ? loading.reject(error) : listener.onError(error)),
  };
}

export function allowSoundLater(): void {}

export const createClipPlayer: PlayerFactory<ClipPlayer> = (listener, signal) => {
  const player = createVideoPlayer(null);
  // A television could not reach this phone's own address.
  Object.assign(player, { preservesPitch: true, allowsExternalPlayback: false });
  player.timeUpdateEventInterval = 0.5;
  signal.addEventListener('abort', () => player.release());
  const { load, succeed, fail } = loaderFor((uri) => player.replaceAsync(uri), listener, signal);
  let rate = 1;

  function follow({ status }: { status: VideoPlayerStatus }): void {
    listener.onStatus({ isStarved: status === 'loading' });
    if (status === 'error') fail(new Error('The player failed'));
    if (status !== 'readyToPlay') return;
    if (showsPicture(player)) succeed();
    else fail(new Error('The phone cannot draw it'));
  }
  player.addListener('statusChange', follow);
  // iOS is ready, and so may be playing, before it has looked at the tracks.
  player.addListener('sourceLoad', () => follow(player));
  player.addListener('playingChange', ({ isPlaying }) => {
    // It also stops while it waits for more, which is not a pause.
    if (isPlaying || player.status !== 'loading') listener.onStatus({ isPlaying });
  });
  player.addListener('timeUpdate', ({ currentTime }) =>
    listener.onStatus({ positionMs: currentTime * SECOND }),
  );
  player.addListener('playToEnd', listener.onEnd);

  return {
    load,
    async play() {
      player.playbackRate = rate;
      player.play();
    },
    pause: () => player.pause(),
    seek: (toMs) => void (player.currentTime = toMs / SECOND),
    setRate(wanted) {
      rate = wanted;
      // On iOS, setting the rate starts the clip.
      if (player.playing) player.playbackRate = rate;
    },
    view: (
      <VideoView
        player={player}
        contentFit="contain"
        fullscreenOptions={{ enable: true }}
        // The system would otherwise read text and faces out of a paused frame.
        allowsVideoFrameAnalysis={false}
        style={StyleSheet.absoluteFill}
      />
    ),
  };
};

export const createVoicePlayer: PlayerFactory = (listener, signal) => {
  const player = createAudioPlayer(null, { updateInterval: POSITION_INTERVAL_MS });
  signal.addEventListener('abort', () => player.release());
  const { load, succeed, fail } = loaderFor((uri) => player.replace({ uri }), listener, signal);
  let isStarting = false;

  player.addListener('playbackStatusUpdate', (status: AudioStatus) => {
    if (status.error) return fail(new Error(status.error));
    if (status.isLoaded) succeed();
    listener.onStatus({
      isPlaying: isStarting || status.timeControlStatus !== 'paused',
      isStarved: status.isBuffering,
      positionMs: status.currentTime * SECOND,
    });
    if (!status.didJustFinish) return;
    // Android would play on by itself after the next seek.
    player.pause();
    listener.onEnd();
  });

  return {
    load,
    async play() {
      isStarting = true;
      try {
        await prepareToPlay();
        if (isStarting && !signal.aborted) player.play();
      } finally {
        isStarting = false;
      }
    },
    pause() {
      isStarting = false;
      player.pause();
    },
    // Without the two tolerances, iOS may land anywhere.
    seek: (toMs) => void player.seekTo(toMs / SECOND, 0, 0),
    setRate: (rate) => player.setPlaybackRate(rate),
  };
};
