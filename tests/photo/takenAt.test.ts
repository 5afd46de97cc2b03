import { expect, test } from 'vitest';

import { firstBelievableTime } from '@/services/photo/takenAt';

import { cameraPhoto, insertAt, pngChunk, quarters, xmpPacket } from '../support/photoFiles';
import { prepare } from './support';

const NOW = new Date('2026-03-10T22:00:00Z');

test.each([
  ['2021:07:04 23:59:59', '2021-07-04'],
  ['2021-07-04T00:10:00+14:00', '2021-07-04'],
  ['2021/7/4 12:00', '2021-07-04'],
  ['Sun, 04 Jul 2021 23:00:00 -1000', '2021-07-04'],
  ['1962:05:01 00:00:00', '1962-05-01'],
  ['2000:01:01 00:20:00', '2000-01-01'],
  ['2026:03:11 08:00:00', '2026-03-11'],
  ['2026:03:12 08:00:00', null],
  ['0000:00:00 00:00:00', null],
  ['    :  :     :  :  ', null],
  ['2021:02:30 10:00:00', null],
  ['2021:13:01 10:00:00', null],
  ['0001:01:01 00:00:00', null],
  ['1970:01:01 01:00:00', null],
  ['1969:12:31 19:00:00', null],
  ['2000:01:01 00:00:00', null],
])('%j is the day %j', (text, day) => {
  expect(firstBelievableTime([text], NOW).takenDay).toBe(day);
});

test('a nonsense date gives way to the next one', () => {
  expect(firstBelievableTime(['0000:00:00 09:09:09', '2020:01:02 03:04:05'], NOW)).toEqual({
    takenDay: '2020-01-02',
    takenTime: '03:04:05',
  });
});

test.each(['jpeg', 'png', 'webp', 'avif'] as const)('it is read from a %s', async (format) => {
  expect((await prepare(await cameraPhoto({ format }))).takenDay).toBe('2021-07-04');
});

test('the day it was taken, even if only XMP says so, wins over the day it was edited', async () => {
  const file = await quarters()
    .withExif({ IFD0: { DateTime: '2024:01:05 10:00:00' } })
    .withXmp(xmpPacket('photoshop:DateCreated="2018-09-30T21:00:00"'))
    .jpeg()
    .toBuffer();
  expect((await prepare(file)).takenDay).toBe('2018-09-30');
});

test('a screenshot has the day in its PNG text, and a bare file has none', async () => {
  const bare = await quarters().png().toBuffer();
  const dated = insertAt(bare, 33, pngChunk('tEXt', 'Creation Time\0Sun 04 Jul 2021 11:00:00 PM'));
  expect(await prepare(dated)).toMatchObject({ takenDay: '2021-07-04', takenTime: '23:00:00' });
  expect((await prepare(bare)).takenDay).toBeNull();
});

test("a day in the file's name counts only where the file has none of its own", async () => {
  const options = { fileName: 'IMG-20201018-WA0007.jpg' };
  expect(await prepare(await quarters().jpeg().toBuffer(), options)).toMatchObject({
    takenDay: '2020-10-18',
    takenTime: null,
  });
  expect(await prepare(await cameraPhoto(), options)).toMatchObject({
    takenDay: '2021-07-04',
    takenTime: '23:30:00',
  });
});

test.each([
  ['W', '122/1 0/1 0/1', '3/1 0/1 0/1', '2019-06-30'],
  ['E', '151/1 0/1 0/1', '22/1 30/1 0/1', '2019-07-02'],
  ['E', '4/1 0/1 0/1', '12/1 0/1 0/1', '2019-07-01'],
])('a GPS stamp at %s %s gives the day of that place', async (side, longitude, time, day) => {
  const IFD3 = {
    GPSDateStamp: '2019:07:01',
    GPSTimeStamp: time,
    GPSLongitudeRef: side,
    GPSLongitude: longitude,
  };
  const file = await quarters().withExif({ IFD3 }).jpeg().toBuffer();
  expect(await prepare(file)).toMatchObject({ takenDay: day, takenTime: null });
});
