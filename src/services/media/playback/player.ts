import type { ByteSource } from '../../device/adapters';
import type { MediaMimeType } from '../fileNames';

/** Reading it is what downloads it, so a read may take long. */
export interface PlayableFile {
  source: ByteSource;
  mimeType: MediaMimeType;
}

export interface PlayerStatus {
  /** Playing, or about to as soon as there is enough to play. */
  isPlaying: boolean;
  /** It has run out of what to play. */
  isStarved: boolean;
  positionMs: number;
}

/** Hears from a player once its file has loaded. */
export interface PlayerListener {
  onStatus(status: Partial<PlayerStatus>): void;
  onEnd(): void;
  onError(error: unknown): void;
}

/** The device's own player, for one file. */
export interface Player {
  /** Resolves as soon as the start can be played. The rest is read as it is needed. */
  load(file: PlayableFile): Promise<void>;
  /** Rejects when the system does not allow sound just now. */
  play(): Promise<void>;
  pause(): void;
  seek(toMs: number): void;
  setRate(rate: number): void;
}

/** The signal frees the player and all that it holds. */
export type PlayerFactory<Made extends Player = Player> = (
  listener: PlayerListener,
  signal: AbortSignal,
) => Made;
