import type { ByteSource } from '../device/adapters';

/** `mixed` is whatever the gallery holds. */
export type PickKind = 'photo' | 'video' | 'voice' | 'mixed';

/** A file just as the person chose it. Nothing about it has been checked, and it may be empty. */
export interface PickedFile {
  name: string;
  source: ByteSource;
  /** A `file:` URI on phones, a `blob:` URL in browsers. */
  uri: string;
  /** The file itself in browsers, null on phones. */
  blob: Blob | null;
  /** Removes the app's readable copy. The person's own file is never touched. */
  discard(): void;
}

let lastPickedOrder = 0;

/** Follows the clock, so that it also rises from one run of the app to the next. */
export function nextPickedOrder(): number {
  return (lastPickedOrder = Math.max(Date.now(), lastPickedOrder + 1));
}

export interface PickRequest {
  kind: PickKind;
  from: 'library' | 'camera';
  /** Anything over 1 is left to the picker, so count what comes back. */
  limit: number;
}

/** Only the camera can be denied: the system's library pickers need no permission. */
export type PickResult =
  { outcome: 'picked'; files: PickedFile[] } | { outcome: 'cancelled' } | { outcome: 'denied' };

export interface IncomingFileListener {
  onFiles(files: PickedFile[]): void;
  onDragChange(isDragging: boolean): void;
}
