import { base64 } from '@scure/base';
import { decode } from 'jpeg-js';

import type { Bytes } from '@/crypto/engine';
import { KIB, LIMITS } from '@/domain/limits';

import type { ByteSource } from '../device/adapters';
import { shareable, SHARED_TYPES, shrink } from './conversion';
import { previewCut, thumbnailCut, tileCut } from './cuts';
import { type PhotoFacts, readFacts } from './facts';
import { withDisplayExif } from './formats/exif';
import { detectFormat, SIGNATURE_BYTES } from './formats/format';
import { outlinePhoto } from './formats/outline';
import { likenessOf } from './likeness';
import { PhotoFailure } from './photoFailure';
import {
  exifOrientationOf,
  NO_TURN,
  type PhotoRenderer,
  type Picture,
  type Pixels,
  turnedFurther,
  turnedSize,
  turnFor,
} from './picture';
import type { PreparedPhoto } from './preparedPhoto';

/** The last is small enough for pure noise. */
const COVER_STEPS = [
  { edge: 1280, quality: 0.8 },
  { edge: 1024, quality: 0.6 },
  { edge: 640, quality: 0.5 },
];
/** Room for what encryption adds. */
const COVER_BYTES = LIMITS.coverBytes - KIB;

export interface PhotoTools {
  renderer: PhotoRenderer;
  sha256(data: Bytes): Promise<Bytes>;
  /** For a device whose own decoder hands over pixels. */
  decodeJpeg?(jpeg: Bytes): Promise<Pixels>;
}

const decodeInScript = async (jpeg: Bytes): Promise<Pixels> => decode(jpeg, { useTArray: true });

export interface PhotoOptions {
  /** It may hold the only date. */
  fileName?: string;
  /** Clockwise, on top of the file's own orientation. No pixel is lost by it. */
  quarterTurns?: number;
}

async function read(source: ByteSource, length: number): Promise<Bytes> {
  try {
    return await source.read(0, length);
  } catch (cause) {
    throw new PhotoFailure('cannot_read', { cause });
  }
}

async function open(
  source: ByteSource,
  { fileName, quarterTurns = 0 }: PhotoOptions = {},
): Promise<{ picture: Picture; facts: PhotoFacts }> {
  if (source.size === 0) throw new PhotoFailure('empty');
  // Of a file that is too large only the start is read, which may show that it is no photo at all.
  const isTooLarge = source.size > LIMITS.photoBytes;
  const original = await read(source, isTooLarge ? SIGNATURE_BYTES : source.size);
  const format = detectFormat(original.subarray(0, SIGNATURE_BYTES));
  if (isTooLarge) throw new PhotoFailure('too_many_bytes');
  const facts = await readFacts(original, new Date(), fileName);
  const outline = outlinePhoto(original, format);
  // Other formats keep their own way of turning, which their decoders apply. An iPhone's HEIC
  // repeats it in Exif.
  const isTurnable = format in SHARED_TYPES && !outline.isAnimated;
  const turn = isTurnable ? turnedFurther(turnFor(facts.orientation), quarterTurns) : NO_TURN;
  return { picture: { ...outline, format, turn }, facts };
}

/** Rejects with a `PhotoFailure` when the file is to blame. */
export async function preparePhoto(
  source: ByteSource,
  { renderer, sha256, decodeJpeg = decodeInScript }: PhotoTools,
  options?: PhotoOptions,
): Promise<PreparedPhoto> {
  const { picture: picked, facts } = await open(source, options);
  const picture = await shareable(picked, facts, renderer);
  const mimeType = SHARED_TYPES[picture.format];
  const [hash, [preview, thumbnail]] = await Promise.all([
    // Of what was picked, since no two devices convert a file to the same bytes.
    sha256(picked.bytes),
    shrink(picture, [previewCut(picture), thumbnailCut(picture)], renderer),
  ]);
  if (!mimeType || !preview || !thumbnail) throw new PhotoFailure('unsupported');

  const display = { ...facts, orientation: exifOrientationOf(picture.turn) };
  const full = picked.format === 'jpeg' ? withDisplayExif(picture.bytes, display) : picture.bytes;
  const likeness = thumbnail.format === 'jpeg' && likenessOf(await decodeJpeg(thumbnail.bytes));
  return {
    content: {
      kind: 'photo',
      mimeType,
      ...turnedSize(picture, picture.turn),
      contentHash: base64.encode(hash),
      ...(picture.isAnimated && { isAnimated: true }),
      ...(likeness && { likeness }),
    },
    ...facts.taken,
    parts: { full, preview: preview.bytes, thumbnail: thumbnail.bytes },
  };
}

/** A small upright picture with no metadata, which fits a capsule's cover once encrypted. */
export async function prepareCover(source: ByteSource, renderer: PhotoRenderer): Promise<Bytes> {
  const { picture: picked, facts } = await open(source);
  const picture = await shareable(picked, facts, renderer);
  for (const { edge, quality } of COVER_STEPS) {
    const [cover] = await shrink(picture, [tileCut(picture, edge, quality)], renderer);
    if (cover && cover.bytes.length <= COVER_BYTES) return cover.bytes;
  }
  throw new PhotoFailure('unsupported');
}
