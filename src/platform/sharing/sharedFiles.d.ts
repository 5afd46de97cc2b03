import type { PickedFile } from '@/services/adding/pickedFile';

export interface SharedFilesListener {
  onFiles(files: PickedFile[]): void;
  /** Something was shared, but the system did not hand it over. */
  onFailure(): void;
}

/** Hears what other apps share with this one, also what started it. Keep `listener` the same. */
export function useSharedFiles(listener: SharedFilesListener): void;
