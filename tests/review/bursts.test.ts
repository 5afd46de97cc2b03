import sharp from 'sharp';
import { expect, test } from 'vitest';

import { bestShot, groupBursts } from '@/services/review/bursts';

import { seededBytes } from '../../tools/support/sampleMemories';
import { prepare } from '../photo/support';

/** A scene of large soft shapes under fine detail, seen from a little further right each time. */
async function shotOf(scene, step = 0) {
  const field = (edge) =>
    sharp(seededBytes(`${scene}/${edge}`, edge * edge * 3), {
      raw: { width: edge, height: edge, channels: 3 },
    }).resize(1300, 1000, { fit: 'fill' });
  const detail = await field(200).ensureAlpha(0.3).png().toBuffer();
  const whole = await field(9)
    .composite([{ input: detail }])
    .jpeg()
    .toBuffer();
  return sharp(whole).extract({ left: 10 * step, top: 5 * step, width: 1200, height: 900 });
}

const memoryOf = (id, content, taken = {}, author = 'Ada') => ({
  id,
  author: { id: author },
  details: { takenDay: '2026-06-20', ...taken, content },
});

async function photo(id, image, takenTime?, author?) {
  return memoryOf(
    id,
    (await prepare(await image.jpeg().toBuffer())).content,
    { takenTime },
    author,
  );
}

const idsOf = (groups) => groups.map((group) => group.map(({ id }) => id));

test('shots of one moment group across guests, and the sharpest is suggested', async () => {
  const groups = groupBursts([
    await photo('shaken', (await shotOf('cake', 2)).blur(3), '15:00:03', 'Bo'),
    await photo('other scene', await shotOf('band'), '15:00:02'),
    await photo('sharp', await shotOf('cake', 1), '15:00:01'),
    await photo('soft', (await shotOf('cake')).blur(2), '15:00:00'),
    await photo('hours later', await shotOf('cake', 6), '19:00:00'),
  ]);
  expect(idsOf(groups)).toEqual([['soft', 'sharp', 'shaken']]);
  expect(bestShot(groups[0]).id).toBe('sharp');
});

test("a chat app's copy joins its original, which is the one suggested", async () => {
  const copy = sharp(await (await shotOf('kiss')).resize(800).jpeg({ quality: 55 }).toBuffer());
  const groups = groupBursts([
    await photo('copy', copy, undefined, 'Bo'),
    await photo('original', await shotOf('kiss'), '12:00:00'),
  ]);
  expect(idsOf(groups)).toEqual([['original', 'copy']]);
  expect(bestShot(groups[0]).id).toBe('original');
});

test('photos with no hash group only when identical, and blank ones have none', async () => {
  const blank = (background) =>
    sharp({ create: { width: 99, height: 99, channels: 3, background } });
  const photos = [
    await photo('black', blank('black'), '12:00:00'),
    await photo('navy', blank('navy'), '12:00:01'),
    await photo('black again', blank('black'), '18:00:00'),
  ];
  expect(idsOf(groupBursts(photos))).toEqual([['black', 'black again']]);
});
