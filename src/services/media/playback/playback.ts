import { EventEmitter } from 'eventemitter3';

import type { ByteSource } from '../../device/adapters';
import { Failure } from '../../failures';
import type { DownloadOptions } from '../downloader';
import type { PlayableFile, Player, PlayerFactory, PlayerStatus } from './player';

export type LoadState = 'loading' | 'loaded' | 'failed';

export interface PlaybackState<Made extends Player = Player> extends PlayerStatus {
  load: LoadState | 'closed';
  /** Null while it is closed or has failed. */
  player: Made | null;
  /** Whether Play has been pressed since it was opened. */
  hasStarted: boolean;
  /** How far into the file the download has come, from 0 to 1. */
  downloaded: number;
  /** Why it failed. Null when the file came, and it was the player that failed. */
  error: unknown;
}

interface PlaybackEvents {
  changed: [];
  ended: [];
  /** The system allowed no sound, as during a call. */
  refused: [];
}

const CLOSED = {
  load: 'closed',
  player: null,
  hasStarted: false,
  isPlaying: false,
  isStarved: false,
  positionMs: 0,
  downloaded: 0,
  error: null,
} as const;

/** A clip or a voice note that plays while it downloads. It can be told what to do at any time. */
export class Playback<Made extends Player = Player> extends EventEmitter<PlaybackEvents> {
  state: PlaybackState<Made> = CLOSED;
  private attempt?: AbortController;
  private rate = 1;
  private isAtEnd = false;

  constructor(
    private readonly createPlayer: PlayerFactory<Made>,
    private readonly openFile: (options: DownloadOptions) => PlayableFile,
  ) {
    super();
  }

  /** Loads the start. After a failure, it goes on from where that was. */
  open(): void {
    if (this.state.load === 'closed' || this.state.load === 'failed') void this.load();
  }

  close(): void {
    this.attempt?.abort();
    this.isAtEnd = false;
    this.change(CLOSED);
  }

  play(): void {
    if (this.isAtEnd) this.seek(0);
    this.change({ isPlaying: true, hasStarted: true });
    this.open();
    const player = this.loadedPlayer;
    player?.play().catch(() => {
      if (player !== this.loadedPlayer) return;
      this.change({ isPlaying: false });
      this.emit('refused');
    });
  }

  pause(): void {
    this.change({ isPlaying: false });
    this.loadedPlayer?.pause();
  }

  toggle(): void {
    if (this.state.isPlaying) this.pause();
    else this.play();
  }

  seek(toMs: number): void {
    this.isAtEnd = false;
    this.change({ positionMs: toMs });
    this.loadedPlayer?.seek(toMs);
  }

  setRate(rate: number): void {
    this.rate = rate;
    this.loadedPlayer?.setRate(rate);
  }

  private get loadedPlayer(): Made | null {
    return this.state.load === 'loaded' ? this.state.player : null;
  }

  private async load(): Promise<void> {
    const attempt = (this.attempt = new AbortController());
    const { signal } = attempt;
    const isHeard = (): boolean => !signal.aborted && this.state.load === 'loaded';
    let pendingReads = 0;

    const fail = (error: unknown): void => {
      if (signal.aborted) return;
      this.change({ load: 'failed', player: null, isPlaying: false, isStarved: false, error });
      attempt.abort();
    };
    // A player also gives up on a file that is merely slow to come, and does not say which it was.
    const onError = (cause: unknown): void =>
      fail(pendingReads > 0 ? new Failure('download_failed', { cause }) : null);
    const player = this.createPlayer(
      {
        onStatus: (status) => isHeard() && this.follow(status),
        onEnd: () => isHeard() && this.end(),
        onError,
      },
      signal,
    );
    this.change({ load: 'loading', player, error: null });

    let file: PlayableFile;
    try {
      const onProgress = (bytes: number): void => {
        const percent = Math.min(100, Math.floor((100 * bytes) / file.source.size));
        if (!signal.aborted) this.change({ downloaded: percent / 100 });
      };
      file = this.openFile({ signal, onProgress, waitsForConnection: true });
    } catch (error) {
      return fail(error);
    }
    const read: ByteSource['read'] = (offset, length) => {
      pendingReads++;
      const reading = file.source.read(offset, length);
      reading.then(() => pendingReads--, fail);
      return reading;
    };
    await player.load({ ...file, source: { size: file.source.size, read } }).catch(onError);
    if (!signal.aborted) this.begin(player);
  }

  /** Does what was asked for while the start was on its way. */
  private begin(player: Made): void {
    const { positionMs, isPlaying } = this.state;
    this.change({ load: 'loaded' });
    player.setRate(this.rate);
    if (positionMs > 0) player.seek(positionMs);
    if (isPlaying) this.play();
  }

  private follow(status: Partial<PlayerStatus>): void {
    // A clip's own controls can start it too.
    if (status.isPlaying) this.isAtEnd = false;
    this.change(status);
  }

  private end(): void {
    this.isAtEnd = true;
    this.change({ isPlaying: false, isStarved: false });
    this.emit('ended');
  }

  private change(changes: Partial<PlaybackState<Made>>): void {
    const names = Object.keys(changes) as (keyof PlaybackState)[];
    if (names.every((name) => changes[name] === this.state[name])) return;
    this.state = { ...this.state, ...changes };
    this.emit('changed');
  }
}
