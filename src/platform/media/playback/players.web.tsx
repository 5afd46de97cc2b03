import { CHUNK_BYTES } from '@/crypto/streamFormat';
import { SECOND } from '@/domain/time';
import type {
  PlayableFile,
  Player,
  PlayerFactory,
  PlayerListener,
} from '@/services/media/playback/player';

import { attach, nextEvent } from './elementEvents.web';
import type { ClipPlayer } from './players';
import { streamInto } from './streaming.web';

// Not the web players of expo-video and expo-audio. They hide their elements and `play`'s refusals,
// and make a new element each time, where Safari lets only one that a tap has touched make sound.

const FILL = { position: 'absolute', inset: '0', width: '100%', height: '100%' } as const;

type Tag = 'video' | 'audio';

const spare: Record<Tag, HTMLMediaElement[]> = { video: [], audio: [] };

function takeElement(tag: Tag, signal: AbortSignal): HTMLMediaElement {
  const element = spare[tag].pop() ?? document.createElement(tag);
  // A managed source opens only where AirPlay is ruled out.
  Object.assign(element, { preload: 'auto', disableRemotePlayback: true });
  // During a tap, this is what earns the element its leave to make sound.
  element.load();
  signal.addEventListener('abort', () => {
    element.pause();
    element.remove();
    element.removeAttribute('src');
    element.load();
    spare[tag].push(element);
  });
  return element;
}

export function allowSoundLater(): void {
  const borrowing = new AbortController();
  takeElement('video', borrowing.signal);
  takeElement('audio', borrowing.signal);
  borrowing.abort();
}

async function readWhole({ source, mimeType }: PlayableFile): Promise<Blob> {
  // A Blob for each piece moves it out of this page's heap at once.
  const pieces: Blob[] = [];
  for (let offset = 0; offset < source.size; offset += CHUNK_BYTES) {
    pieces.push(new Blob([await source.read(offset, CHUNK_BYTES)]));
  }
  return new Blob(pieces, { type: mimeType });
}

function playerOn(
  element: HTMLMediaElement,
  listener: PlayerListener,
  signal: AbortSignal,
): Player {
  const streaming = new AbortController();
  signal.addEventListener('abort', () => streaming.abort());
  const on = (name: string, heard: () => void): void =>
    element.addEventListener(name, heard, { signal });
  on('play', () => listener.onStatus({ isPlaying: true }));
  on('pause', () => listener.onStatus({ isPlaying: !element.paused }));
  on('waiting', () => listener.onStatus({ isStarved: true }));
  on('canplay', () => listener.onStatus({ isStarved: false }));
  on('playing', () => listener.onStatus({ isStarved: false }));
  on('timeupdate', () => listener.onStatus({ positionMs: element.currentTime * SECOND }));
  on('ended', listener.onEnd);

  async function loadWhole(file: PlayableFile): Promise<void> {
    streaming.abort();
    attach(element, await readWhole(file), signal);
    await nextEvent(element, ['loadedmetadata'], signal);
    on('error', () => listener.onError(element.error));
  }

  /** A pause that overtakes it is no refusal, and a bad file is reported as an error. */
  const play = (): Promise<void> =>
    element.play().catch(({ name }: DOMException) => {
      if (name === 'NotAllowedError') listener.onStatus({ isPlaying: false });
    });

  /** A browser is stricter about fragments than about files. */
  async function carryOnWhole(file: PlayableFile): Promise<void> {
    if (streaming.signal.aborted) return;
    const { currentTime, paused } = element;
    listener.onStatus({ isStarved: true });
    await loadWhole(file);
    element.currentTime = currentTime;
    if (!paused) await play();
  }

  return {
    async load(file) {
      const onError = (): void => void carryOnWhole(file).catch(listener.onError);
      const started = streamInto(element, file, streaming.signal, onError);
      if (!(await started.catch(() => false))) await loadWhole(file);
      // A browser that lacks the picture's codec would play the sound alone.
      if (element instanceof HTMLVideoElement && element.videoWidth === 0) {
        throw new Error('The browser cannot draw it');
      }
    },
    play,
    pause: () => element.pause(),
    seek: (toMs) => void (element.currentTime = toMs / SECOND),
    setRate: (rate) => void (element.playbackRate = element.defaultPlaybackRate = rate),
  };
}

export const createVoicePlayer: PlayerFactory = (listener, signal) =>
  playerOn(takeElement('audio', signal), listener, signal);

export const createClipPlayer: PlayerFactory<ClipPlayer> = (listener, signal) => {
  const element = takeElement('video', signal);
  Object.assign(element, { controls: true, playsInline: true });
  Object.assign(element.style, FILL);
  const hold = (holder: HTMLDivElement | null): void => {
    if (!signal.aborted) holder?.append(element);
  };
  return { ...playerOn(element, listener, signal), view: <div ref={hold} style={FILL} /> };
};
