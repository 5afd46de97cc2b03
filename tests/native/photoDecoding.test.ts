import sharp from 'sharp';

import { preparePickedPhoto } from '@/platform/photo/photoPreparer';
import { sourceFromBytes } from '@/services/media/byteSource';

import { cameraPhoto, quarterColours, quarters, UPRIGHT } from '../support/photoFiles';
import { expectNoReadableFiles } from './support/capturing';
import { unreleased } from './support/imageManipulator';

jest.mock('expo-image-manipulator', () => jest.requireActual('./support/imageManipulator'));

async function copiesOf(file: Buffer) {
  const { parts } = await preparePickedPhoto({ source: sourceFromBytes(new Uint8Array(file)) });
  return [parts.preview, parts.thumbnail].map((bytes) => Buffer.from(bytes));
}

async function sizeOf(file: Buffer) {
  const { width, height } = await sharp(file).metadata();
  return [width, height];
}

const plain = (width: number, height: number, background = 'red') =>
  sharp({ create: { width, height, channels: 3, background } });

const { decodeAsync } = globalThis.expo.modules.PhotoDecoder;
const edgesAskedFor = () => decodeAsync.mock.calls.map(([, edge]) => edge);

beforeEach(() => void decodeAsync.mockClear());

afterEach(async () => {
  await expectNoReadableFiles();
  expect(unreleased.size).toBe(0);
});

test('the decoder is asked once for a 200 MP photo, at the size of its preview', async () => {
  const copies = await copiesOf(
    await plain(16_320, 12_240).jpeg({ optimiseCoding: false }).toBuffer(),
  );
  expect(edgesAskedFor()).toEqual([1600]);
  expect(await Promise.all(copies.map(sizeOf))).toEqual([
    [1600, 1200],
    [512, 384],
  ]);
});

test('a photo that is decoded small still comes out upright', async () => {
  const image = quarters({ width: 3302, height: 2202 });
  const copies = await copiesOf(await cameraPhoto({ image, orientation: 7 }));
  expect(edgesAskedFor()).toEqual([1600]);
  expect(await sizeOf(copies[0])).toEqual([1600, 1067]);
  for (const copy of copies) expect(await quarterColours(copy)).toEqual(UPRIGHT);
});

test("a panorama's tile is its very middle, from enough pixels", async () => {
  const middle = { input: await plain(1800, 1201, 'blue').png().toBuffer(), left: 5100, top: 0 };
  const [, tile] = await copiesOf(await plain(12_001, 1201).composite([middle]).jpeg().toBuffer());
  const [, tileHeight] = await sizeOf(tile);
  expect((edgesAskedFor()[0] * 1201) / 12_001).toBeCloseTo(tileHeight, 0);
  const [red, , blue] = (await sharp(tile).stats()).channels;
  expect([red.mean < 5, blue.mean > 250]).toEqual([true, true]);
});

test('a strip one pixel wide keeps its length', async () => {
  const copies = await copiesOf(await plain(1, 9000).png().toBuffer());
  expect(await sizeOf(copies[0])).toEqual([1, 1600]);
});

test('when the small decode fails, a full one takes its place', async () => {
  const warn = jest.spyOn(console, 'warn').mockImplementation(() => {});
  decodeAsync.mockRejectedValueOnce(new Error('Refused'));
  const copies = await copiesOf(await plain(2000, 1000).jpeg().toBuffer());
  expect(warn).toHaveBeenCalledTimes(1);
  expect(await sizeOf(copies[0])).toEqual([1600, 800]);
  warn.mockRestore();
});
