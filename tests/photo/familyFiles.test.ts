import sharp from 'sharp';
import { describe, expect, test } from 'vitest';

import { toStandardColours } from '@/services/photo/standardColours';

import {
  cameraPhoto,
  CLIP,
  insertAt,
  ORIENTATIONS,
  quarterColours,
  quarters,
  SECRET_PLACE,
  UPRIGHT,
} from '../support/photoFiles';
import { pixelsOf, prepare, textOf, verdictOn } from './support';

describe('a whole file is not called cut off', () => {
  const image = () => quarters({ width: 203, height: 141 });

  test.each([
    { progressive: true },
    { progressive: true, chromaSubsampling: '4:4:4', quality: 98 },
    { progressive: true, quality: 20 },
    { mozjpeg: true },
  ])('a JPEG in %j with no end marker', async (options) => {
    const file = await image().jpeg(options).toBuffer();
    const whole = (await prepare(file)).parts.full;
    const bare = file.subarray(0, -2);
    expect((await prepare(bare)).parts.full).toEqual(whole);
    const trailed = Buffer.concat([bare, Buffer.from(SECRET_PLACE), Buffer.of(0xff, 0xe1), CLIP]);
    expect((await prepare(trailed)).parts.full).toEqual(whole);

    expect(await verdictOn(file.subarray(0, -3))).toBe('cut_off');
    expect(await verdictOn(file.subarray(0, file.lastIndexOf('\xff\xda', -1, 'latin1')))).toBe(
      'cut_off',
    );
  });

  test('a PNG with no end marker', async () => {
    const file = await image().png().toBuffer();
    expect((await prepare(file.subarray(0, -12))).parts.full).toEqual(
      (await prepare(file)).parts.full,
    );
    expect(await verdictOn(file.subarray(0, file.lastIndexOf('IDAT') - 4))).toBe('cut_off');
  });

  test('an AVIF that declares more data than it needs', async () => {
    const file = await quarters().avif().toBuffer();
    const sizeAt = file.indexOf('mdat') - 4;
    file.writeUInt32BE(file.readUInt32BE(sizeAt) + 500, sizeAt);
    expect(await quarterColours((await prepare(file)).parts.full)).toEqual(UPRIGHT);
  });
});

describe('an animation', () => {
  async function fadingIn(format) {
    const frames = await Promise.all(
      [0, 1, 0.9].map((light) => quarters().linear(light, 0).png().toBuffer()),
    );
    return sharp(frames, { join: { animated: true } })
      .toFormat(format, { delay: [50, 200, 90], loop: 3 })
      .toBuffer();
  }

  test.each(['gif', 'webp'])('in %s keeps moving', async (format) => {
    const file = await fadingIn(format);
    const { content, parts } = await prepare(file, { quarterTurns: 1 });
    expect(content).toMatchObject({ mimeType: `image/${format}`, isAnimated: true, width: 96 });
    expect(await pixelsOf(parts.full)).toEqual(await pixelsOf(file));
    expect(await sharp(parts.full).metadata()).toMatchObject({ delay: [50, 200, 90], loop: 3 });
  });

  test('in a GIF loses its comments, and has a tile from its middle', async () => {
    const file = await fadingIn('gif');
    const comment = Buffer.from([0x21, 0xfe, SECRET_PLACE.length, ...Buffer.from(SECRET_PLACE), 0]);
    const { parts } = await prepare(
      Buffer.concat([insertAt(file, file.length - 1, comment), CLIP]),
    );
    expect(textOf(parts.full)).not.toContain(SECRET_PLACE);
    expect(await quarterColours(parts.thumbnail)).toEqual(UPRIGHT);
    expect((await prepare(file.subarray(0, -1))).parts.full).toEqual(parts.full);
    expect(await verdictOn(file.subarray(0, -40))).toBe('cut_off');
  });

  test('that could only be kept as a still is refused', async () => {
    const file = await quarters().avif().toBuffer();
    file.write('avis', 8);
    expect(await verdictOn(file)).toBe('unplayable');
  });
});

describe('a TIFF, on a device that cannot read one', () => {
  test.each([
    ['uncompressed', (image) => image.tiff({ compression: 'none' })],
    ['LZW', (image) => image.tiff({ compression: 'lzw' })],
    [
      'Deflate, tiled',
      (image) => image.tiff({ compression: 'deflate', tile: true, tileWidth: 32, tileHeight: 32 }),
    ],
    ['PackBits, with alpha', (image) => image.ensureAlpha().tiff({ compression: 'packbits' })],
    ['16 bits', (image) => image.toColourspace('rgb16').tiff({ compression: 'lzw' })],
  ])('%s', async (_, save) => {
    const { content, parts } = await prepare(await save(quarters({ width: 97 })).toBuffer());
    expect(content).toMatchObject({ mimeType: 'image/jpeg', width: 97, height: 64 });
    expect(await quarterColours(parts.full)).toEqual(UPRIGHT);
  });

  test('keeps its orientation and colour profile', async () => {
    const { parts } = await prepare(await cameraPhoto({ format: 'tiff', orientation: 6 }));
    expect(await quarterColours(parts.full)).toEqual(UPRIGHT);
    expect((await sharp(parts.full).metadata()).icc).toBeDefined();
  });

  test("is refused when it is cut off, or a camera's raw file", async () => {
    const file = await quarters().tiff({ compression: 'none' }).toBuffer();
    expect(await verdictOn(file.subarray(0, 5000))).toBe('cut_off');
    file.write('CR\x02\0', 8);
    expect(await verdictOn(file)).toBe('unsupported');
  });
});

describe('a turn loses no pixel', () => {
  const CLOCKWISE = ['blue', 'red', 'yellow', 'green'];

  test.each(ORIENTATIONS)('of a JPEG in orientation %i', async (orientation) => {
    const before = await prepare(await cameraPhoto({ orientation }));
    const { content, parts } = await prepare(before.parts.full, { quarterTurns: 1 });
    expect(content).toMatchObject({
      width: 64,
      height: 96,
      contentHash: before.content.contentHash,
    });
    for (const part of Object.values(parts)) expect(await quarterColours(part)).toEqual(CLOCKWISE);
    expect((await prepare(parts.full, { quarterTurns: 3 })).parts.full).toEqual(before.parts.full);
  });

  test.each(['png', 'webp', 'gif'])('of a %s', async (format) => {
    const file = await quarters().toFormat(format).toBuffer();
    const { parts } = await prepare(file, { quarterTurns: 1 });
    expect(await pixelsOf(parts.full)).toEqual(await sharp(file).rotate(90).raw().toBuffer());
  });
});

test.each([
  // The signals are BT.2408's for 18% grey, and BT.2111's for the red bar of BT.709.
  ['PQ grey', 16, [97, 97, 97], [100, 100, 100]],
  ['HLG grey', 18, [97, 97, 97], [100, 100, 100]],
  ['PQ red', 16, [136, 83, 56], [240, 0, 0]],
  ['the brightest PQ white', 16, [255, 255, 255], [255, 255, 255]],
])('%s in BT.2020 gets its normal colour', (_, transfer, coded, expected) => {
  const data = Uint8Array.of(...coded, 255);
  toStandardColours({ width: 1, height: 1, data }, { primaries: 9, transfer });
  expected.forEach((value, channel) => expect(Math.abs(data[channel] - value)).toBeLessThan(8));
});
