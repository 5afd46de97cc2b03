import type { Ref } from 'react';

import type { PickedFile } from '@/services/adding/pickedFile';
import type { RecorderFailure } from '@/services/media/recorderFailure';

export interface Camcorder {
  /**
   * Resolves with what was recorded when it is stopped or interrupted. The file may be empty.
   * A browser has no file to record into, so it also hands over each piece as it comes.
   */
  record(onPiece: (piece: Blob) => void): Promise<PickedFile>;
  stop(): void;
}

export interface ViewfinderProps {
  ref: Ref<Camcorder>;
  facing: 'back' | 'front';
  onReady(): void;
  onRefused(refusal: RecorderFailure): void;
}
