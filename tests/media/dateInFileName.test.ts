import { expect, test } from 'vitest';

import { dateInFileName } from '@/services/media/dateInFileName';

test.each([
  ['IMG-20201018-WA0007.jpg', { day: '2020-10-18' }],
  ['ptt-20230514-wa0003 (1).OPUS', { day: '2023-05-14' }],
  ['20201018_142233.jpg', { day: '2020-10-18', time: '14:22:33' }],
  ['IMG20201018142233.jpg', { day: '2020-10-18', time: '14:22:33' }],
  ['signal-2020-10-18-142233.jpeg', { day: '2020-10-18', time: '14:22:33' }],
  ['photo_2020-10-18_14-22-33.jpg', { day: '2020-10-18', time: '14:22:33' }],
  ['WhatsApp Image 2020-10-18 at 2.22.33 PM.jpeg', { day: '2020-10-18', time: '14:22:33' }],
  ['WhatsApp Bild 2020-10-18 um 09.22.33.jpeg', { day: '2020-10-18', time: '09:22:33' }],
  ['PXL_20201018_142233123.jpg', { day: '2020-10-18' }],
  ['1974.06.01 wedding.tif', { day: '1974-06-01' }],
  ['IMG_2682.heic', null],
  ['IMG-20200230-WA0001.jpg', null],
  ['20990101.jpg', null],
  ['received_2020101812345.jpeg', null],
  ['20201018-1c2d-4e5f-8a9b-0123456789ab.jpg', null],
])('%s', (name, expected) => {
  expect(dateInFileName(name)).toEqual(expected);
});
