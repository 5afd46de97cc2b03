// Stand-ins for expo-video's and expo-audio's players as they play from an address, written from
// their Swift and Kotlin. They really fetch it.
import { EventEmitter } from 'node:events';

import { Platform } from 'react-native';

export const players = { canDraw: true, isInCall: false, latest: null };

class Player extends EventEmitter {
  playing = false;
  isReleased = false;
  uri: string;

  constructor() {
    super();
    players.latest = this;
  }

  /** AVPlayer's first request. */
  async probe(uri: string) {
    this.uri = uri;
    const response = await globalThis.nodeFetch(uri, { headers: { Range: 'bytes=0-1' } });
    await response.arrayBuffer();
  }

  play() {
    if (this.isReleased) throw new Error('Unable to find the native shared object');
    this.playing = true;
  }

  pause() {
    this.playing = false;
  }

  release() {
    Object.assign(this, { isReleased: true, playing: false });
  }
}

class VideoPlayer extends Player {
  status = 'idle';
  availableVideoTracks = [];
  rate = 1;

  set playbackRate(rate: number) {
    this.rate = rate;
    this.playing ||= Platform.OS === 'ios';
  }

  /** A missing codec is no error. Android lists the tracks before it is ready, and iOS after. */
  async replaceAsync(uri: string) {
    await this.probe(uri);
    const listTracks = () => {
      this.availableVideoTracks = [{ isSupported: players.canDraw }];
      this.emit('sourceLoad');
    };
    const beReady = () => this.emit('statusChange', { status: (this.status = 'readyToPlay') });
    const [first, second] = Platform.OS === 'ios' ? [beReady, listTracks] : [listTracks, beReady];
    first();
    setTimeout(second, 20);
  }
}

class AudioPlayer extends Player {
  seekTo = jest.fn(async () => {});
  setPlaybackRate = jest.fn();

  replace({ uri }) {
    this.probe(uri).then(
      () => this.report(),
      () => this.report({ error: 'Source error' }),
    );
  }

  play() {
    if (players.isInCall) throw new Error('Session activation failed');
    super.play();
  }

  /** An error or an ending is in one status only. */
  report(news = {}) {
    const timeControlStatus = this.playing ? 'playing' : 'paused';
    const status = { currentTime: 0, isLoaded: true, isBuffering: false, error: null };
    this.emit('playbackStatusUpdate', { ...status, timeControlStatus, ...news });
  }
}

export const expoVideo = () => ({
  createVideoPlayer: () => new VideoPlayer(),
  VideoView: () => null,
});

export const expoAudio = () => ({
  createAudioPlayer: () => new AudioPlayer(),
  setAudioModeAsync: jest.fn(async () => {}),
});
