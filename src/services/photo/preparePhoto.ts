import { base64 } from '@scure/base';

import type { Bytes } from '@/crypto/engine';
import type { ContentOf } from '@/domain/details';
import { KIB, LIMITS } from '@/domain/limits';

import type { ByteSource } from '../device/adapters';
import { previewCut, thumbnailCut, tileCut } from './cuts';
import { withDisplayExif } from './exif';
import { type PhotoFacts, readFacts } from './facts';
import { detectFormat, type PhotoFormat, SIGNATURE_BYTES } from './format';
import { outlinePhoto } from './outline';
import { PhotoFailure } from './photoFailure';
import {
  type Cut,
  NO_TURN,
  type PhotoRenderer,
  type Picture,
  turnedSize,
  turnFor,
} from './picture';
import type { PreparedPhoto } from './preparedPhoto';

const CONVERSION_QUALITY = 0.92;
/** The last is small enough for pure noise. */
const COVER_STEPS = [
  { edge: 1280, quality: 0.8 },
  { edge: 1024, quality: 0.6 },
  { edge: 640, quality: 0.5 },
];
/** Room for what encryption adds. */
const COVER_BYTES = LIMITS.coverBytes - KIB;

/** The formats that every member's device shows, and whose metadata can go without a decode. */
const SHARED_TYPES: Partial<Record<PhotoFormat, ContentOf<'photo'>['mimeType']>> = {
  jpeg: 'image/jpeg',
  png: 'image/png',
  webp: 'image/webp',
};

export interface PhotoTools {
  renderer: PhotoRenderer;
  sha256(data: Bytes): Promise<Bytes>;
}

async function read(source: ByteSource, length: number): Promise<Bytes> {
  try {
    return await source.read(0, length);
  } catch (cause) {
    throw new PhotoFailure('cannot_read', { cause });
  }
}

async function open(source: ByteSource): Promise<{ picture: Picture; facts: PhotoFacts }> {
  if (source.size === 0) throw new PhotoFailure('empty');
  // Of a file that is too large only the start is read, which may show that it is no photo at all.
  const isTooLarge = source.size > LIMITS.photoBytes;
  const original = await read(source, isTooLarge ? SIGNATURE_BYTES : source.size);
  const format = detectFormat(original.subarray(0, SIGNATURE_BYTES));
  if (isTooLarge) throw new PhotoFailure('too_many_bytes');
  const facts = await readFacts(original, new Date());
  const outline = outlinePhoto(original, format, facts.taggedSize);
  // Other formats keep their own way of turning, which their decoders apply. An iPhone's HEIC
  // repeats it in Exif.
  const turn = format in SHARED_TYPES ? turnFor(facts.orientation) : NO_TURN;
  return { picture: { ...outline, format, turn }, facts };
}

/** Encoders add metadata of their own, so what they make is cleaned like any other file. */
function fromRendered(bytes: Bytes): Picture {
  const format = detectFormat(bytes);
  return { ...outlinePhoto(bytes, format), format, turn: NO_TURN };
}

async function shareable(picture: Picture, renderer: PhotoRenderer): Promise<Picture> {
  // Only in a JPEG does every viewer honour an orientation.
  const showsUpright = picture.format === 'jpeg' || picture.turn === NO_TURN;
  if (picture.format in SHARED_TYPES && showsUpright) return picture;
  const converted = fromRendered(await renderer.convert(picture, CONVERSION_QUALITY));
  if (converted.bytes.length > LIMITS.photoBytes) throw new PhotoFailure('too_many_bytes');
  return converted;
}

async function shrink(picture: Picture, cuts: Cut[], renderer: PhotoRenderer): Promise<Bytes[]> {
  return (await renderer.shrink(picture, cuts)).map((file) => fromRendered(file).bytes);
}

/** Rejects with a `PhotoFailure` when the file is to blame. */
export async function preparePhoto(
  source: ByteSource,
  { renderer, sha256 }: PhotoTools,
): Promise<PreparedPhoto> {
  const { picture: picked, facts } = await open(source);
  const picture = await shareable(picked, renderer);
  const mimeType = SHARED_TYPES[picture.format];
  const [hash, [preview, thumbnail]] = await Promise.all([
    // Of what was picked, since no two devices convert a file to the same bytes.
    sha256(picked.bytes),
    shrink(picture, [previewCut(picture), thumbnailCut(picture)], renderer),
  ]);
  if (!mimeType || !preview || !thumbnail) throw new PhotoFailure('unsupported');

  const full = picked.format === 'jpeg' ? withDisplayExif(picture.bytes, facts) : picture.bytes;
  return {
    content: {
      kind: 'photo',
      mimeType,
      ...turnedSize(picture, picture.turn),
      contentHash: base64.encode(hash),
    },
    takenDay: facts.takenDay,
    parts: { full, preview, thumbnail },
  };
}

/** A small upright picture with no metadata, which fits a capsule's cover once encrypted. */
export async function prepareCover(source: ByteSource, renderer: PhotoRenderer): Promise<Bytes> {
  const picture = await shareable((await open(source)).picture, renderer);
  for (const { edge, quality } of COVER_STEPS) {
    const [cover] = await shrink(picture, [tileCut(picture, edge, quality)], renderer);
    if (cover && cover.length <= COVER_BYTES) return cover;
  }
  throw new PhotoFailure('unsupported');
}
