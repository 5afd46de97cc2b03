import type { ReactNode } from 'react';

import type { Player, PlayerFactory } from '@/services/media/playback/player';

export interface ClipPlayer extends Player {
  /** The picture with the system's controls. It fills its parent. */
  view: ReactNode;
}

export const createClipPlayer: PlayerFactory<ClipPlayer>;

export const createVoicePlayer: PlayerFactory;

/** Call it in a tap that leads to sound later on. Safari allows sound only to what a tap touched. */
export function allowSoundLater(): void;
