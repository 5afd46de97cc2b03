import { Paths } from 'expo-file-system';
import pLimit from 'p-limit';

import type { Bytes } from '@/crypto/engine';
import { MIB } from '@/domain/limits';
import type { PickedFile } from '@/services/adding/pickedFile';
import { Failure } from '@/services/failures';
import { sourceFromBytes } from '@/services/media/byteSource';
import { photoFailureReason } from '@/services/photo/photoFailure';
import type { PreparedPhoto } from '@/services/photo/preparedPhoto';
import { prepareCover, preparePhoto } from '@/services/photo/preparePhoto';

import { cipher } from '../device/cipher.native';
import { renderer } from './renderer.native';

/** One is decoded while the one before is encrypted. */
export const PHOTO_LOOKAHEAD = 2;

/** A 48 MP photo is 200 MB once decoded. */
const oneAtATime = pLimit(1);
const TOOLS = { renderer, sha256: cipher.sha256 };
const SPARE_BYTES = 32 * MIB;
const SHORT_FILE_FAILURES = [undefined, 'empty', 'cut_off'];

/**
 * The manipulator works from file to file, and its errors do not say when the disk is the cause.
 * On Android it does not even fail: it leaves a file that is empty or cut off.
 */
function decodeAlone<Result>(fileBytes: number, work: () => Promise<Result>): Promise<Result> {
  return oneAtATime(work).catch((cause: unknown) => {
    const isFull = Paths.availableDiskSpace < fileBytes + SPARE_BYTES;
    const mayBeTheDisk = SHORT_FILE_FAILURES.includes(photoFailureReason(cause));
    throw isFull && mayBeTheDisk ? new Failure('device_full', { cause }) : cause;
  });
}

/** All of it is in the app already. */
export function expectPhotos(): void {}

export function preparePickedPhoto(file: PickedFile): Promise<PreparedPhoto> {
  return decodeAlone(file.source.size, () =>
    preparePhoto(file.source, TOOLS, { fileName: file.name }),
  );
}

export function turnPhoto(original: Bytes, quarterTurns: number): Promise<PreparedPhoto> {
  return decodeAlone(original.length, () =>
    preparePhoto(sourceFromBytes(original), TOOLS, { quarterTurns }),
  );
}

export function preparePickedCover(file: PickedFile): Promise<Bytes> {
  return decodeAlone(file.source.size, () => prepareCover(file.source, renderer));
}
