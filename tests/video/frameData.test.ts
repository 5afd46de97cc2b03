import { expect, test } from 'vitest';

import { findBox, rewriteBox } from '@/services/media/isoBoxes';
import { frameCleanerFor } from '@/services/video/cleaning/frameCleaner';
import { withPictureRecords } from '@/services/video/cleaning/pictureRecords';
import { neededUnits, withNeededUnits } from '@/services/video/cleaning/sideMessages';
import { hevcSetupWith, joinUnits, unitsInHevcSetup } from '@/services/video/reading/codedUnits';

import { makeClip } from '../support/clipFiles';
import { clean } from './support';

const PLACE = Buffer.from('GPS48.8584N002.2945E');
const bytes = (...parts) =>
  Uint8Array.from(
    parts.flatMap((part) => (typeof part === 'number' ? part : [...Buffer.from(part)])),
  );

test.each(['MDPM', 'any maker’s name'])(
  'a position in each frame goes, under %s',
  async (label) => {
    const original = await makeClip({ seconds: 1, frameText: `${label}${PLACE}` });
    expect(original.includes(PLACE)).toBe(true);
    const [cleaned, plain] = [await clean(original), await clean(await makeClip({ seconds: 1 }))];
    expect(cleaned.bytes.equals(plain.bytes)).toBe(true);
  },
);

const slice = bytes(0x65, 'picture');
const userData = [5, PLACE.length, PLACE];
/** Light levels of 0 and 1, whose zeros need an escape. */
const lightLevel = [144, 4, 0, 0, 3, 0, 1];
const hdr10Plus = [4, 7, 0xb5, 0, 0x3c, 0, 1, 4, 1];

test.each([1, 2, 4, 0])(
  'H.264 keeps only what it needs, with lengths of %i bytes',
  (lengthBytes) => {
    const units = [
      bytes(6, ...userData, ...lightLevel, 4, PLACE.length, PLACE, ...hdr10Plus, 0x80),
      bytes(24, PLACE),
      slice,
      bytes(12, PLACE),
    ];
    const cleaned = withNeededUnits(
      joinUnits(units, lengthBytes),
      { codec: 'avc', lengthBytes },
      false,
    );
    expect(cleaned).toEqual(
      joinUnits([bytes(6, ...lightLevel, ...hdr10Plus, 0x80), slice], lengthBytes),
    );
  },
);

test('what follows a frame’s last unit goes', () => {
  const frame = joinUnits([slice], 4);
  expect(withNeededUnits(bytes(frame, PLACE), { codec: 'avc', lengthBytes: 4 }, false)).toEqual(
    frame,
  );
});

const hevc = { codec: 'hevc', lengthBytes: 4 } as const;
const hevcUnit = (type: number, ...body) => bytes(type << 1, 1, ...body);

test.each([true, false])(
  'HEVC keeps Dolby Vision’s units if the track has it: %s',
  (isDolbyVision) => {
    const [picture, dolby] = [hevcUnit(19, 'picture'), hevcUnit(62, 'levels')];
    const units = [
      hevcUnit(39, ...userData, 0x80),
      picture,
      hevcUnit(40, ...userData, 0x80),
      dolby,
    ];
    expect(neededUnits(units, hevc, isDolbyVision)).toEqual(
      isDolbyVision ? [picture, dolby] : [picture],
    );
  },
);

test('HEVC’s set-up loses its user data too', () => {
  const [fields, parameters] = [Buffer.alloc(22, 7), hevcUnit(33, 'sizes')];
  const message = hevcUnit(39, ...userData, 0x80);
  const kept = [0x80 | 33, 0, 1, 0, parameters.length, parameters];
  const setup = bytes(fields, 2, ...kept, 39, 0, 1, 0, message.length, message);
  const units = neededUnits(unitsInHevcSetup(setup), hevc, false);
  expect(hevcSetupWith(setup, units)).toEqual(bytes(fields, 1, ...kept));
});

const jpegWith = (exif) =>
  bytes(0xff, 0xd8, 0xff, 0xe1, 0, exif.length + 2, exif, 0xff, 0xda, 'picture');

test.each([
  ['av1', bytes(0x2a, PLACE.length + 1, 6, PLACE, 0x32, 7, 'picture'), bytes(0x32, 7, 'picture')],
  ['mp4v', bytes(0, 0, 1, 0xb2, PLACE, 0, 0, 1, 0xb6, 'picture'), bytes(0, 0, 1, 0xb6, 'picture')],
  ['jpeg', jpegWith(PLACE), jpegWith(Buffer.alloc(PLACE.length))],
])('a position in a frame of %s goes', async (name, frame, cleaned) => {
  const video = {
    getDecoderConfig: () => null,
    getCodec: () => name,
    getInternalCodecId: () => name,
  };
  expect((await frameCleanerFor({ video }))(frame)).toEqual(cleaned);
});

test('the pixel shape and the HDR records stay, and other records go', async () => {
  const path = ['moov', 'trak', 'mdia', 'minf', 'stbl', 'stsd'];
  const kept = [
    { type: 'pasp', body: bytes(0, 0, 0, 1, 0, 0, 0, 1) },
    ...['mdcv', 'clli', 'amve', 'dvvC'].map((type) => ({ type, body: bytes(type.toUpperCase()) })),
  ];
  const plain = await makeClip({ seconds: 1, format: 'mov', hasSound: false });
  const original = rewriteBox(plain, path, (description) =>
    withPictureRecords(description, [...kept, { type: 'uuid', body: PLACE }]),
  );

  const cleaned = (await clean(original)).bytes;
  const description = findBox(cleaned, ...path);
  for (const { type, body } of kept) expect(description.includes(bytes(type, body))).toBe(true);
  expect(cleaned.includes(PLACE)).toBe(false);
});
