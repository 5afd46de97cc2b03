import sharp from 'sharp';

import { sourceFromBytes } from '@/services/media/byteSource';
import { photoFailureReason } from '@/services/photo/photoFailure';
import { preparePhoto } from '@/services/photo/preparePhoto';

import { nodePhotoTools } from '../support/sharpRenderer';

export const sourceOf = (file: Uint8Array) => sourceFromBytes(new Uint8Array(file));

export const prepare = (file: Uint8Array, options?) =>
  preparePhoto(sourceOf(file), nodePhotoTools, options);

/** Why a file is refused, 'accepted' if it is not, or the error if it is not a `PhotoFailure`. */
export const verdictOn = (file: Uint8Array) =>
  prepare(file).then(
    () => 'accepted',
    (error: unknown) => photoFailureReason(error) ?? error,
  );

export const pixelsOf = (file: Uint8Array) =>
  sharp(file, { animated: true, failOn: 'error' }).raw().toBuffer();

export const textOf = (file: Uint8Array) => Buffer.from(file).toString('latin1');
