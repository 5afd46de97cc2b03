import { createHash } from 'node:crypto';

import sharp from 'sharp';

import { undecodable } from '@/services/photo/photoFailure';
import type { Picture } from '@/services/photo/picture';
import type { PhotoTools } from '@/services/photo/preparePhoto';

async function finish(image: sharp.Sharp, picture: Picture, type: 'jpeg' | 'png', quality: number) {
  try {
    // Two passes, because sharp would otherwise turn before it crops.
    const turned = sharp(await image.png({ compressionLevel: 0 }).toBuffer())
      .flop(picture.turn.isMirrored)
      .rotate(picture.turn.degrees);
    const encoded =
      type === 'png'
        ? turned.png()
        : turned.flatten({ background: 'white' }).jpeg({ quality: Math.round(quality * 100) });
    return new Uint8Array(await encoded.toBuffer());
  } catch (cause) {
    throw undecodable(picture.format, cause);
  }
}

/** What a device gives the photo pipeline, for running it in Node. */
export const nodePhotoTools: PhotoTools = {
  sha256: async (data) => new Uint8Array(createHash('sha256').update(data).digest()),
  renderer: {
    convert: (picture, quality) =>
      finish(sharp(picture.bytes), picture, picture.format === 'png' ? 'png' : 'jpeg', quality),
    shrink: (picture, cuts) =>
      Promise.all(
        cuts.map(({ area, width, height, quality }) => {
          const part = { left: area.x, top: area.y, width: area.width, height: area.height };
          const image = sharp(picture.bytes).extract(part).resize(width, height, { fit: 'fill' });
          return finish(image, picture, 'jpeg', quality);
        }),
      ),
  },
};
