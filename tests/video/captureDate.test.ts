import { afterEach, expect, test, vi } from 'vitest';

import { captureDate } from '@/services/video/reading/captureDate';

const APPLE = 'com.apple.quicktime.creationdate';
const exported = new Date('2024-02-02T12:00:00Z');

afterEach(() => void vi.unstubAllEnvs());

test.each([
  [{ [APPLE]: '2019-07-24T23:55:40-0700' }, '2019-07-24'],
  [{ [APPLE]: '2019-02-12T00:05:00+14:00' }, '2019-02-12'],
  [{ '©day': '2011-05-06T23:59:00' }, '2011-05-06'],
  [{ date: Buffer.from('2021-12-31T23:30:00-0800\0') }, '2021-12-31'],
  [{ date: Buffer.from('\0\x18\x15\xc72022-01-01T00:30+09:00', 'latin1') }, '2022-01-01'],
  [{}, '2024-02-02'],
  [{ DATE_RECORDED: '2008-08-08' }, '2008-08-08'],
  [{ 'com.samsung.android.utc_offset': '+1300' }, '2024-02-03'],
])('%o is %s in every zone', (raw, day) => {
  for (const zone of ['Pacific/Kiritimati', 'Pacific/Pago_Pago', 'UTC']) {
    vi.stubEnv('TZ', zone);
    expect(captureDate({ raw, creationTime: exported })?.day).toBe(day);
  }
});

test.each(['2010', 'last summer', '2019-13-45T10:00:00+0100', '2999-01-01'])(
  'the tag "%s" gives way to the container',
  (text) => {
    expect(captureDate({ raw: { date: text }, creationTime: exported })?.moment).toEqual(exported);
  },
);

test.each([undefined, new Date(0), new Date('1904-01-02'), new Date('2999-01-01'), new Date(NaN)])(
  'a container time of %s is no date',
  (creationTime) => {
    expect(captureDate({ creationTime })).toBeNull();
  },
);

test.each([
  ['an Android tag', { 'com.android.version': '14' }, {}],
  ['an iPhone’s handler', {}, { handler: Buffer.from('\0\0vide\x10Core Media Video') }],
  ['the app’s own camera', {}, { isRecording: true }],
])('with %s the container’s time is UTC, and is read in this device’s zone', (_, raw, clues) => {
  vi.stubEnv('TZ', 'Pacific/Kiritimati');
  const date = captureDate({ raw, creationTime: exported }, clues);
  expect(date).toMatchObject({ day: '2024-02-03', time: '02:00:00' });
});

test.each([
  ['VID-20201018-WA0001.mp4', {}, '2020-10-18', undefined],
  ['VID-20240202-WA0001.mp4', {}, '2024-02-02', '12:00:00'],
  ['VID_20240202_130000.mp4', {}, '2024-02-02', '13:00:00'],
  ['VID-20201018-WA0001.mp4', { [APPLE]: '2019-07-24T23:55:40-0700' }, '2019-07-24', '23:55:40'],
  ['holiday.mkv', { DATE_RECORDED: '2008-08-08' }, '2008-08-08', undefined],
])('%s with %o is %s at %s', (fileName, raw, day, time) => {
  expect(captureDate({ raw, creationTime: exported }, { fileName })).toMatchObject({ day, time });
});
