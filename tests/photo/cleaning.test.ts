import sharp from 'sharp';
import { describe, expect, test } from 'vitest';

import { readFacts } from '@/services/photo/facts';
import { withDisplayExif } from '@/services/photo/formats/exif';
import { heifColourProfile } from '@/services/photo/formats/heif';
import { withColourProfile } from '@/services/photo/formats/jpegProfile';

import {
  cameraPhoto,
  CLIP,
  insertAt,
  jpegSegment,
  pngChunk,
  quarters,
  SECRET_PLACE,
} from '../support/photoFiles';
import { pixelsOf, prepare, textOf } from './support';

const SCAN = Buffer.of(0xff, 0xda);

async function expectCleaned(file: Buffer, samePixelsAs = file) {
  const { parts } = await prepare(file);
  expect((await pixelsOf(parts.full)).equals(await pixelsOf(samePixelsAs))).toBe(true);
  expect((await sharp(parts.full).metadata()).icc).toEqual(
    (await sharp(samePixelsAs).metadata()).icc,
  );
  for (const part of Object.values(parts)) {
    expect(textOf(part)).not.toContain(SECRET_PLACE);
    const { exif, xmp, iptc } = await sharp(part).metadata();
    expect([exif, xmp, iptc]).toEqual([undefined, undefined, undefined]);
  }
  return Buffer.from(parts.full);
}

describe('a JPEG', () => {
  test('keeps its coded pixels bit for bit, and its profile', async () => {
    const file = await cameraPhoto();
    const full = await expectCleaned(file);
    expect(full.subarray(full.lastIndexOf(SCAN))).toEqual(file.subarray(file.lastIndexOf(SCAN)));
  });

  test.each([
    ['baseline', {}],
    ['progressive', { progressive: true }],
  ])('that is %s loses a motion clip and further pictures after its end', async (_, options) => {
    const file = await cameraPhoto({ options });
    const full = await expectCleaned(Buffer.concat([file, await cameraPhoto(), CLIP]), file);
    expect(full).toEqual(await expectCleaned(file));
  });

  test('loses every other segment, and the thumbnail in its JFIF header', async () => {
    const file = await cameraPhoto();
    const others = [0xe0, 0xe2, 0xe3, 0xeb, 0xed, 0xee, 0xef, 0xf3, 0xfe];
    const jfif = jpegSegment(0xe0, `JFIF\0\x01\x01\0\0\x01\0\x01\x07\x01${SECRET_PLACE}.`);
    const segments = others.map((marker) => jpegSegment(marker, SECRET_PLACE));
    await expectCleaned(insertAt(file, 2, jfif, ...segments), file);
  });

  test.each([
    ['between progressive scans', { progressive: true }, (file: Buffer) => file.lastIndexOf(SCAN)],
    ['after its only scan', {}, (file: Buffer) => file.length - 2],
  ])('loses metadata %s', async (_, options, place) => {
    const file = await cameraPhoto({ options });
    await expectCleaned(insertAt(file, place(file), jpegSegment(0xfe, SECRET_PLACE)), file);
  });

  test('may have fill bytes and stray bytes between segments', async () => {
    const file = await cameraPhoto();
    const padded = insertAt(file, file.length - 2, Buffer.of(0xff, 0xff));
    const stray = Buffer.concat([Buffer.from(SECRET_PLACE), Buffer.of(0xff, 0xff)]);
    await expectCleaned(insertAt(padded, file.lastIndexOf(SCAN), stray), file);
  });

  test('in CMYK keeps the Adobe marker that says how its colours are coded', async () => {
    const full = await expectCleaned(await quarters().toColourspace('cmyk').jpeg().toBuffer());
    expect(textOf(full)).toContain('Adobe');
  });

  test.each(['4:2:0', '4:4:4'])(
    'in %s that has all its pixels but no end marker is whole',
    async (chromaSubsampling) => {
      const image = quarters({ width: 203, height: 41 });
      const file = await cameraPhoto({ image, options: { chromaSubsampling } });
      const trailer = Buffer.concat([Buffer.from(SECRET_PLACE), Buffer.of(0xff, 0xe1), CLIP]);
      const full = await expectCleaned(Buffer.concat([file.subarray(0, -2), trailer]), file);
      expect(full).toEqual(await expectCleaned(file));
    },
  );

  test('from a Samsung panorama ends where the index of its trailer says', async () => {
    const file = await cameraPhoto({ options: { progressive: true } });
    const index = Buffer.alloc(32);
    index.write('SEFH');
    index.writeUInt32LE(CLIP.length, 16);
    index.writeUInt32LE(24, 24);
    index.write('SEFT', 28);
    await expectCleaned(Buffer.concat([file.subarray(0, -2), CLIP, index]), file);
  });

  test('still says that it is Adobe RGB when only its Exif did', async () => {
    const plain = new Uint8Array(await quarters().jpeg().toBuffer());
    const facts = { ...(await readFacts(plain, new Date())), orientation: 6, isAdobeRgb: true };
    const { parts } = await prepare(withDisplayExif(plain, facts));
    expect(await readFacts(parts.full, new Date())).toEqual(facts);
  });

  test('can be given the profile of the HEIF file that it was decoded from', async () => {
    const heif = await cameraPhoto({ format: 'avif' });
    const profile = heifColourProfile(new Uint8Array(heif))!;
    const encoded = await quarters().withIccProfile('srgb').jpeg().toBuffer();
    const { icc } = await sharp(withColourProfile(new Uint8Array(encoded), profile)).metadata();
    expect(icc).toEqual((await sharp(heif).metadata()).icc);
  });
});

test('a PNG keeps its pixels and profile, and loses text, private chunks and trailers', async () => {
  const file = await cameraPhoto({ format: 'png' });
  const chunks = [pngChunk('tEXt', `Comment\0${SECRET_PLACE}`), pngChunk('prVt', SECRET_PLACE)];
  await expectCleaned(Buffer.concat([insertAt(file, file.length - 12, ...chunks), CLIP]), file);
});

describe('a WebP', () => {
  test.each([{}, { lossless: true }])('with options %j is cleaned too', async (options) => {
    const file = await cameraPhoto({ format: 'webp', options });
    await expectCleaned(Buffer.concat([file, CLIP]), file);
    const { content } = await prepare(await quarters().webp(options).toBuffer());
    expect(content).toMatchObject({ mimeType: 'image/webp', width: 96, height: 64 });
  });

  test('keeps its animation', async () => {
    const frames = await Promise.all([1, 2].map((grain) => quarters({ grain }).png().toBuffer()));
    const file = await sharp(frames, { join: { animated: true } })
      .webp()
      .toBuffer();
    expect((await sharp(await expectCleaned(file)).metadata()).pages).toBe(2);
  });
});
