import type { Bytes } from '@/crypto/engine';
import type { PickedFile } from '@/services/adding/pickedFile';
import type { PreparedPhoto } from '@/services/photo/preparedPhoto';

/** How many photos to ask for at once to keep this device busy without filling its memory. */
export const PHOTO_LOOKAHEAD: number;

/** Loads what preparing needs, while the person is still choosing. */
export function expectPhotos(count: number): void;

/** Both reject with a `PhotoFailure` when the file is to blame. */
export function preparePickedPhoto(file: PickedFile): Promise<PreparedPhoto>;
export function preparePickedCover(file: PickedFile): Promise<Bytes>;

/** Prepares a photo's stored original again, turned clockwise. An animation stays as it is. */
export function turnPhoto(original: Bytes, quarterTurns: number): Promise<PreparedPhoto>;
