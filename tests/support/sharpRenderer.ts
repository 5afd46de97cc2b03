import { createHash } from 'node:crypto';

import sharp from 'sharp';

import { undecodable } from '@/services/photo/photoFailure';
import { convertsToPng, type Picture } from '@/services/photo/picture';
import type { PhotoTools } from '@/services/photo/preparePhoto';

/** Like most devices, this reads BMP, which sharp does not, and no TIFF. */
function decode({ bytes, format, width, height }: Picture) {
  if (format === 'tiff') throw undecodable(format, null);
  if (format !== 'bmp') return sharp(bytes);
  const start = Buffer.from(bytes).readUInt32LE(10);
  const rowBytes = (bytes.length - start) / height;
  const rows = Array.from({ length: height }, (_, row) =>
    bytes.subarray(start + row * rowBytes).subarray(0, 3 * width),
  );
  const bgr = Buffer.concat(rows.reverse());
  const rgb = bgr.map((_, at) => bgr[at + 2 - 2 * (at % 3)]);
  return sharp(rgb, { raw: { width, height, channels: 3 } });
}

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
    convert: async (picture, quality) =>
      finish(decode(picture), picture, convertsToPng(picture) ? 'png' : 'jpeg', quality),
    shrink: (picture, cuts) =>
      Promise.all(
        cuts.map(({ area, width, height, quality }) => {
          const part = { left: area.x, top: area.y, width: area.width, height: area.height };
          const image = decode(picture).extract(part).resize(width, height, { fit: 'fill' });
          return finish(image, picture, 'jpeg', quality);
        }),
      ),
  },
};
