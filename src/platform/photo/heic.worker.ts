// A worker of its own, so that the 3 MB decoder is fetched only when a HEIC file needs it.
import { expose, transfer } from 'comlink';
import { heicTo } from 'heic-to/csp';

import type { Bytes } from '@/crypto/engine';
import { PhotoFailure } from '@/services/photo/photoFailure';
import { heifColourProfile } from '@/services/photo/heif';
import { withColourProfile } from '@/services/photo/jpegProfile';
import { NO_TURN, type Picture } from '@/services/photo/picture';

import { encode, paint, wholeArea } from './canvas.web';

async function convert({ bytes, mayBeTransparent }: Picture, quality: number): Promise<Bytes> {
  const image = await heicTo({ blob: new Blob([bytes]), type: 'bitmap' }).catch(
    (cause: unknown) => {
      throw new PhotoFailure('damaged', { cause });
    },
  );
  const area = wholeArea(image);
  const canvas = paint(image, { area, size: area, turn: NO_TURN, isOnWhite: mayBeTransparent });
  image.close();
  const encoded = await encode(canvas, { type: 'image/jpeg', quality });
  // The decoder leaves the colours as they were coded, which on an iPhone is Display P3.
  const profile = heifColourProfile(bytes);
  const jpeg = profile ? withColourProfile(encoded, profile) : encoded;
  return transfer(jpeg, [jpeg.buffer]);
}

const api = { convert, wake: (): void => {} };
export type HeicWorker = typeof api;
expose(api);
