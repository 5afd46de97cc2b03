// A stand-in for expo-video's player of a local file, written from its Swift and Kotlin.
import { EventEmitter } from 'node:events';

import { useEffect, useState } from 'react';
import { Platform } from 'react-native';

import { cachedFile, ImageManipulator } from './imageManipulator';

export const players = { canDraw: true, frame: Buffer.of(), latest: null };

class Player {
  playing = false;
  private isReleased = false;
  private readonly events = new EventEmitter();

  constructor() {
    players.latest = this;
  }

  addListener(event: string, listener) {
    this.events.on(event, listener);
    return { remove: () => void this.events.off(event, listener) };
  }

  emit(event: string, payload = {}) {
    this.events.emit(event, payload);
  }

  play() {
    if (this.isReleased) throw new Error('Unable to find the native shared object');
    this.playing = true;
  }

  pause() {
    this.playing = false;
  }

  release() {
    this.isReleased = true;
  }
}

class VideoPlayer extends Player {
  status = 'loading';
  availableVideoTracks = [];

  /** A missing codec is no error. Android lists the tracks before it is ready, and iOS after. */
  constructor() {
    super();
    const listTracks = () => {
      this.availableVideoTracks = [{ isSupported: players.canDraw }];
      this.emit('sourceLoad');
    };
    const beReady = () => this.emit('statusChange', { status: (this.status = 'readyToPlay') });
    const [first, second] = Platform.OS === 'ios' ? [beReady, listTracks] : [listTracks, beReady];
    setTimeout(() => (first(), setTimeout(second, 20)));
  }

  async generateThumbnailsAsync() {
    if (!players.canDraw) throw new Error('Failed to generate thumbnail');
    const file = cachedFile('frames', players.frame);
    const context = ImageManipulator.manipulate(file.uri);
    const frame = await context.renderAsync();
    context.release();
    file.delete();
    return [frame];
  }
}

function useReleasing(create: () => Player) {
  const [player] = useState(create);
  useEffect(() => () => player.release(), [player]);
  return player;
}

export const expoVideo = () => ({
  createVideoPlayer: () => new VideoPlayer(),
  useVideoPlayer: () => useReleasing(() => new VideoPlayer()),
  VideoView: () => null,
});
