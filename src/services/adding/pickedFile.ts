import type { ByteSource } from '../device/adapters';

export type PickKind = 'photo' | 'video';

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

export interface PickRequest {
  kind: PickKind;
  from: 'library' | 'camera';
  /** A wish that not every picker honours, so count what comes back. */
  limit: number;
}

/** Only the camera can be denied: the system's library pickers need no permission. */
export type PickResult =
  { outcome: 'picked'; files: PickedFile[] } | { outcome: 'cancelled' } | { outcome: 'denied' };

export interface IncomingFileListener {
  onFiles(files: PickedFile[]): void;
  onDragChange(isDragging: boolean): void;
}
