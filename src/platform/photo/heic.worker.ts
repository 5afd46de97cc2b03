// A worker of its own, so that the 3 MB decoder is fetched only when a HEIC file needs it.
import { expose, transfer } from 'comlink';
import { heicTo } from 'heic-to/csp';

import type { Bytes } from '@/crypto/engine';
import { PhotoFailure } from '@/services/photo/photoFailure';
import { heifColourCodes, heifColourProfile } from '@/services/photo/formats/heif';
import { withColourProfile } from '@/services/photo/formats/jpegProfile';
import { NO_TURN, type Picture } from '@/services/photo/picture';
import {
  type ColourCodes,
  isStandardColour,
  toStandardColours,
} from '@/services/photo/standardColours';

import { fileOfImage, pixelsOf } from './fullSize.web';

function inStandardColours(image: ImageBitmap, codes: ColourCodes): Promise<ImageBitmap> {
  const pixels = pixelsOf(image, NO_TURN);
  image.close();
  toStandardColours(pixels, codes);
  return createImageBitmap(pixels);
}

async function convert({ bytes }: Picture, quality: number): Promise<Bytes> {
  const coded = await heicTo({ blob: new Blob([bytes]), type: 'bitmap' }).catch(
    (cause: unknown) => {
      throw new PhotoFailure('damaged', { cause });
    },
  );
  // The decoder leaves the colours as they were coded: Display P3 from an iPhone, HDR from a camera.
  const profile = heifColourProfile(bytes);
  const codes = profile ? undefined : heifColourCodes(bytes);
  const image = codes && !isStandardColour(codes) ? await inStandardColours(coded, codes) : coded;
  const encoded = await fileOfImage(image, { turn: NO_TURN, type: 'image/jpeg', quality });
  const jpeg = profile ? withColourProfile(encoded, profile) : encoded;
  return transfer(jpeg, [jpeg.buffer]);
}

const api = { convert, wake: (): void => {} };
export type HeicWorker = typeof api;
expose(api);
