import type { ComponentType, Ref } from 'react';

import type { PickedFile } from '@/services/adding/pickedFile';
import type { RecorderFailure } from '@/services/media/recorderFailure';

export interface Shutter {
  take(): Promise<PickedFile>;
}

export interface WebcamProps {
  ref: Ref<Shutter>;
  onReady(): void;
  onRefused(refusal: RecorderFailure): void;
}

/** A live picture that fills its parent. Null where `pickMedia` opens the system's camera app. */
export const Webcam: ComponentType<WebcamProps> | null;
