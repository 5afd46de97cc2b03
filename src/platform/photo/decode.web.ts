import type { Bytes } from '@/crypto/engine';
import { KIB } from '@/domain/limits';
import { isRgbProfile, jpegColourProfile } from '@/services/photo/formats/jpegProfile';
import { undecodable } from '@/services/photo/photoFailure';
import type { Picture, Size } from '@/services/photo/picture';

/** Phones' and cameras' profiles are smaller. A larger one would outweigh a thumbnail. */
const SMALL_PROFILE_BYTES = 4 * KIB;

export interface Decoded {
  image: ImageBitmap;
  /** Set when the colours were left as coded, so that copies need this profile to look right. */
  profile?: Bytes;
}

/** A JPEG decodes at a half, a quarter or an eighth for much less, except in Safari. */
export function decodedSize({ format, width, height }: Picture, scale: number): Size {
  const canScale = format === 'jpeg' && 'ImageDecoder' in globalThis;
  const divisor = [8, 4, 2].find((step) => canScale && 1 / step >= scale) ?? 1;
  return { width: Math.ceil(width / divisor), height: Math.ceil(height / divisor) };
}

async function decodeScaledJpeg({ bytes }: Picture, size: Size): Promise<Decoded> {
  // Converting the colours takes half as long as the decode, and dulls a wide-gamut photo.
  const profile = jpegColourProfile(bytes);
  const keepsProfile = isRgbProfile(profile) && profile.length <= SMALL_PROFILE_BYTES;
  const decoder = new ImageDecoder({
    data: bytes,
    type: 'image/jpeg',
    desiredWidth: size.width,
    desiredHeight: size.height,
    colorSpaceConversion: keepsProfile ? 'none' : 'default',
  });
  const { image: frame } = await decoder.decode().finally(() => decoder.close());
  // A bitmap shares the frame's pixels, whereas drawing the frame would copy them first.
  const image = await createImageBitmap(frame).finally(() => frame.close());
  return { image, profile: keepsProfile ? profile : undefined };
}

/** Takes the picture's own size, or one from `decodedSize`. */
export async function decode(picture: Picture, size: Size): Promise<Decoded> {
  try {
    if (size.width < picture.width) return await decodeScaledJpeg(picture, size);
    return { image: await createImageBitmap(new Blob([picture.bytes])) };
  } catch (cause) {
    throw undecodable(picture.format, cause);
  }
}
