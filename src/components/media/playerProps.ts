import type { Ref } from 'react';

import type { ContentOf } from '@/domain/details';
import type { LoadState } from '@/services/media/playback/playback';

export type { LoadState };

export interface PlayerHandle {
  play(): void;
  pause(): void;
  toggle(): void;
}

/** How a screen steers a clip or a voice note, and hears from it. */
export interface PlayerOptions {
  /** Starts by itself when it becomes active. */
  playsOnArrival?: boolean;
  /** An active clip loads its start without waiting for Play. A voice note always does. */
  loadsAhead?: boolean;
  rate?: number;
  ref?: Ref<PlayerHandle>;
  /** While offline it stays `loading`. The player says why it waits, or why it failed, itself. */
  onLoadState?(state: LoadState): void;
  onPlay?(): void;
  onEnd?(): void;
}

export interface PlayerProps<Content = ContentOf<'video' | 'voice'>> extends PlayerOptions {
  memoryId: string;
  content: Content;
  /** A player that stops being active falls silent and lets go of what it had loaded. */
  isActive: boolean;
}
