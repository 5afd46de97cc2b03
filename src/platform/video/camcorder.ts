import type { Ref } from 'react';

import type { PickedFile } from '@/services/adding/pickedFile';
import type { RecorderFailure } from '@/services/media/recorderFailure';

export interface Camcorder {
  /** Resolves with what was recorded when it is stopped or interrupted. The file may be empty. */
  record(): Promise<PickedFile>;
  stop(): void;
}

export interface ViewfinderProps {
  ref: Ref<Camcorder>;
  facing: 'back' | 'front';
  onReady(): void;
  onRefused(refusal: RecorderFailure): void;
}
