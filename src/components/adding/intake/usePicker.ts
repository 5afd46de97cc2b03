import { useEffect, useEffectEvent, useState } from 'react';
import { Platform } from 'react-native';

import { LIMITS } from '@/domain/limits';
import { pickMedia, takeInterruptedPick } from '@/platform/adding/mediaPicker';
import { Webcam } from '@/platform/photo/Webcam';
import type { PickedFile, PickKind, PickRequest, PickResult } from '@/services/adding/pickedFile';

export type PickerFailure = 'denied' | PickRequest['from'];

export interface Picker {
  choose(kind: PickKind): void;
  takePhoto(): void;
  /** The picker that is worth a spinner. */
  awaited: PickRequest['from'] | null;
  /** Given while a computer's camera is to be shown. */
  webcam: { onResult(result: PickResult): void; onFailure(): void } | null;
  failure: PickerFailure | null;
  clearFailure(): void;
}

/**
 * A phone's picker closes at once, and may then spend a while fetching photos from the cloud. A
 * browser's has no such wait, and an older one never says that it was cancelled.
 */
const showsWait = Platform.OS !== 'web';

async function interruptedPick(): Promise<PickedFile[]> {
  return [...(await takeInterruptedPick('photo')), ...(await takeInterruptedPick('video'))];
}

/** A pick goes to the `onFiles` of when it was begun, whatever is on screen when it ends. */
export function usePicker(onFiles: (files: PickedFile[]) => void): Picker {
  const [open, setOpen] = useState<PickRequest['from'] | null>(null);
  const [failure, setFailure] = useState<PickerFailure | null>(null);

  const resume = useEffectEvent((files: PickedFile[]) => files.length > 0 && onFiles(files));
  useEffect(() => {
    interruptedPick().then(
      (files) => resume(files),
      () => setFailure('library'),
    );
  }, []);

  function finish(result: PickResult): void {
    setOpen(null);
    if (result.outcome === 'picked') onFiles(result.files);
    if (result.outcome === 'denied') setFailure('denied');
  }

  function fail(from: PickRequest['from']): void {
    setOpen(null);
    setFailure(from);
  }

  function pick(request: PickRequest): void {
    setFailure(null);
    setOpen(request.from);
    if (request.from === 'camera' && Webcam) return;
    pickMedia(request).then(finish, () => fail(request.from));
  }

  return {
    choose: (kind) => pick({ kind, from: 'library', limit: LIMITS.filesPerPick }),
    takePhoto: () => pick({ kind: 'photo', from: 'camera', limit: 1 }),
    awaited: showsWait ? open : null,
    webcam: Webcam && open === 'camera' ? { onResult: finish, onFailure: () => fail(open) } : null,
    failure,
    clearFailure: () => setFailure(null),
  };
}
