import { CHUNK_BYTES } from '@/crypto/streamFormat';
import { MIB } from '@/domain/limits';
import type { FragmentedFile } from '@/services/media/playback/fragments';
import type { PlayableFile } from '@/services/media/playback/player';
import { loadClipTools } from '@/services/video/loadClipTools';

import { attach, nextEvent } from './elementEvents.web';

/** A whole clip, unless it is so heavy that a phone's browser would refuse to hold it. */
const AHEAD = { seconds: 40, bytes: 20 * MIB, leastSeconds: 2 };

/** Safari on an iPhone has only the managed kind, from iOS 17.1. */
const Source = (globalThis.MediaSource ??
  (globalThis as { ManagedMediaSource?: typeof MediaSource }).ManagedMediaSource) as
  typeof MediaSource | undefined;

/** How far the element could play without another byte. */
function bufferedUntil({ buffered, currentTime }: HTMLMediaElement): number {
  for (let index = 0; index < buffered.length; index++) {
    const end = buffered.end(index);
    if (buffered.start(index) <= currentTime && currentTime <= end) return end;
  }
  return currentTime;
}

/** Keeps one element supplied with fragments, from wherever it is playing. */
class Feed {
  private run = new AbortController();
  private isReading = false;
  /** A buffer takes one fragment at a time, also across runs. */
  private appending: Promise<void> = Promise.resolve();

  constructor(
    private readonly element: HTMLMediaElement,
    private readonly source: MediaSource,
    private readonly buffer: SourceBuffer,
    private readonly file: FragmentedFile,
    private readonly secondsAhead: number,
    private readonly signal: AbortSignal,
  ) {}

  start(onError: () => void): void {
    const { element, signal } = this;
    const restart = (): void => {
      this.run.abort();
      const run = (this.run = new AbortController());
      this.feed(run.signal).catch(() => run.signal.aborted || onError());
    };
    signal.addEventListener('abort', () => this.run.abort());
    element.addEventListener('seeking', restart, { signal });
    // A browser that is short of memory drops what it had been given.
    element.addEventListener('waiting', () => this.isReading || restart(), { signal });
    restart();
  }

  private get hasEnough(): boolean {
    const { element } = this;
    const isUntouched = element.paused && element.played.length === 0 && !element.seeking;
    return bufferedUntil(element) - element.currentTime > (isUntouched ? 0 : this.secondsAhead);
  }

  private async feed(run: AbortSignal): Promise<void> {
    const { element, source, buffer } = this;
    const from = bufferedUntil(element);
    this.isReading = source.readyState !== 'ended' || from < source.duration;
    if (!this.isReading) return;

    for await (const fragment of this.file.fragmentsFrom(from)) {
      await this.appending;
      run.throwIfAborted();
      buffer.appendBuffer(fragment);
      await (this.appending = nextEvent(buffer, ['updateend'], this.signal));
      while (this.hasEnough && !run.aborted) {
        this.isReading = false;
        await nextEvent(element, ['play', 'timeupdate'], run);
      }
      run.throwIfAborted();
      this.isReading = true;
    }
    this.isReading = false;
    source.endOfStream();
  }
}

/** Not every browser turns a picture that comes in fragments, and a half turn would go unnoticed. */
function isUpright(element: HTMLMediaElement, { rotation, isLandscape }: FragmentedFile): boolean {
  if (rotation === 0 || !(element instanceof HTMLVideoElement)) return true;
  const { videoWidth, videoHeight } = element;
  return rotation !== 180 && videoWidth !== videoHeight && videoWidth > videoHeight === isLandscape;
}

/**
 * Has the element play a file as it arrives, and resolves once it has the start. False, or a
 * rejection, when the file must be played whole instead; `onError` says the same later on.
 */
export async function streamInto(
  element: HTMLMediaElement,
  { source: bytes }: PlayableFile,
  signal: AbortSignal,
  onError: () => void,
): Promise<boolean> {
  if (!Source || bytes.size <= CHUNK_BYTES) return false;
  const [{ openFragmented }] = await Promise.all([loadClipTools(), bytes.read(0, 1)]);
  const file = await openFragmented(bytes);
  if (!file || !Source.isTypeSupported(file.mimeType)) return false;

  const source = new Source();
  attach(element, source, signal);
  await nextEvent(source, ['sourceopen'], signal);
  source.duration = file.seconds;
  const buffer = source.addSourceBuffer(file.mimeType);
  const affordable = Math.max(AHEAD.leastSeconds, (AHEAD.bytes / bytes.size) * file.seconds);
  const feed = new Feed(element, source, buffer, file, Math.min(AHEAD.seconds, affordable), signal);

  await new Promise<void>((resolve, reject) => {
    let giveUp = (): void => reject(new Error('The start could not be streamed'));
    feed.start(() => giveUp());
    nextEvent(element, ['loadedmetadata'], signal).then(() => {
      giveUp = onError;
      element.addEventListener('error', onError, { signal });
      resolve();
    }, reject);
  });
  return isUpright(element, file);
}
