import type { Bytes } from '@/crypto/engine';
import type { ContentOf } from '@/domain/details';
import { LIMITS } from '@/domain/limits';

import type { PhotoFacts } from './facts';
import { bmpOf } from './formats/bmp';
import { detectFormat, type PhotoFormat } from './formats/format';
import { middleOfGif } from './formats/gif';
import { isRgbProfile, withColourProfile } from './formats/jpegProfile';
import { outlinePhoto } from './formats/outline';
import { decodeTiff, tiffColourProfile } from './formats/tiff';
import { PhotoFailure, undecodable } from './photoFailure';
import {
  type Cut,
  NO_TURN,
  type Outline,
  type PhotoRenderer,
  type Picture,
  type Pixels,
  type Turn,
  turnFor,
} from './picture';

const CONVERSION_QUALITY = 0.92;

/** The formats that every member's device shows, and whose metadata can go without a decode. */
export const SHARED_TYPES: Partial<Record<PhotoFormat, ContentOf<'photo'>['mimeType']>> = {
  jpeg: 'image/jpeg',
  png: 'image/png',
  webp: 'image/webp',
  gif: 'image/gif',
};

/** Encoders add metadata of their own, so what they make is cleaned like any other file. */
function fromRendered(bytes: Bytes): Picture {
  const format = detectFormat(bytes);
  return { ...outlinePhoto(bytes, format), format, turn: NO_TURN };
}

/** For what the device's own decoders cannot give. */
function decodedHere(picture: Picture, decode: (file: Outline) => Pixels, turn: Turn): Picture {
  try {
    return { ...bmpOf(decode(picture)), format: 'bmp', turn };
  } catch (cause) {
    throw undecodable(picture.format, cause);
  }
}

async function convert(
  picture: Picture,
  facts: PhotoFacts,
  renderer: PhotoRenderer,
): Promise<Picture> {
  try {
    return fromRendered(await renderer.convert(picture, CONVERSION_QUALITY));
  } catch (error) {
    // Only Apple's systems read TIFF themselves.
    if (picture.format !== 'tiff') throw error;
    const scan = await convert(
      decodedHere(picture, decodeTiff, turnFor(facts.orientation)),
      facts,
      renderer,
    );
    const profile = tiffColourProfile(picture.bytes);
    return isRgbProfile(profile)
      ? { ...scan, bytes: withColourProfile(scan.bytes, profile) }
      : scan;
  }
}

/** The picture itself if every device shows it upright, and otherwise a full-size copy that is. */
export async function shareable(
  picture: Picture,
  facts: PhotoFacts,
  renderer: PhotoRenderer,
): Promise<Picture> {
  // Only in a JPEG does every viewer honour an orientation.
  const showsUpright = picture.format === 'jpeg' || picture.turn === NO_TURN;
  if (picture.format in SHARED_TYPES && showsUpright) return picture;
  const converted = await convert(picture, facts, renderer);
  if (converted.bytes.length > LIMITS.photoBytes) throw new PhotoFailure('too_many_bytes');
  return converted;
}

export async function shrink(
  picture: Picture,
  cuts: Cut[],
  renderer: PhotoRenderer,
): Promise<Picture[]> {
  const still = picture.format === 'gif' ? decodedHere(picture, middleOfGif, NO_TURN) : picture;
  return (await renderer.shrink(still, cuts)).map(fromRendered);
}
