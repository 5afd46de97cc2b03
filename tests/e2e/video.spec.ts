import { readFileSync } from 'node:fs';

import type { Page } from '@playwright/test';
import sharp from 'sharp';

import { greyAt, inOldCodec, makeClip, marksIn } from '../support/clipFiles';
import { open } from '../video/support';
import { button } from './support/capsuleScreens';
import { expect, expectAccessible, test } from './support/fixtures';
import { alert, guestAdding, recordFor } from './support/recordings';

const PLACE = '+48.8584+002.2945/';

async function choose(page: Page, name: string, buffer: Buffer) {
  const chooser = page.waitForEvent('filechooser');
  await button(page, 'Choose a video').click();
  await (await chooser).setFiles({ name, mimeType: 'application/octet-stream', buffer });
}

const playing = (page: Page) =>
  page.locator('video').evaluate(({ currentTime, videoWidth, videoHeight }: HTMLVideoElement) => ({
    currentTime,
    size: [videoWidth, videoHeight],
  }));

async function expectToPlay(page: Page, size: number[]) {
  await button(page, /^Play video/).click();
  await expect.poll(async () => (await playing(page)).currentTime).toBeGreaterThan(0.4);
  expect((await playing(page)).size).toEqual(size);
}

async function dragBy(page: Page, name: string, distance: number) {
  const { x, y, width, height } = await page.getByRole('slider', { name }).boundingBox();
  await page.mouse.move(x + width / 2, y + height / 2);
  await page.mouse.down();
  await page.mouse.move(x + width / 2 + distance, y + height / 2, { steps: 4 });
  await page.mouse.up();
}

test('a recorded video is H.264 and AAC, and someone else plays it', async ({ world, visit }) => {
  const { page, add } = await guestAdding(world, visit, 'Video');
  await button(page, 'Record video').click();
  await expect(page.getByRole('timer')).toHaveText('0:00 / 0:30');
  await expectAccessible(page);
  await recordFor(page, 3);
  await button(page, 'Stop recording').click();
  const { details, part, hasPart, view } = await add();

  const clip = await open(await part('full'));
  expect([await clip.video.getCodec(), await clip.audio.getCodec()]).toEqual(['avc', 'aac']);
  expect(details.content.mimeType).toBe('video/mp4');
  expect([hasPart('thumbnail'), hasPart('preview')]).toEqual([true, true]);
  await expectToPlay(await view(), [clip.width, clip.height]);
});

test('the camera stops by itself at 30 seconds and keeps the clip', async ({ world, visit }) => {
  const { page } = await guestAdding(world, visit, 'Video');
  await button(page, 'Record video').click();
  await recordFor(page, 2);
  await page.evaluate(() => {
    const now = performance.now.bind(performance);
    performance.now = () => now() + 30_000;
  });
  await expect(button(page, /^Play video/)).toBeVisible();
});

test('a picked clip keeps its turn and its day, and loses its location', async ({
  world,
  visit,
}) => {
  const { page, add } = await guestAdding(world, visit, 'Video');
  const raw = {
    'com.apple.quicktime.creationdate': '2019-02-12T00:27:12+0800',
    'com.apple.quicktime.location.ISO6709': PLACE,
  };
  const clip = await makeClip({ seconds: 4, format: 'mov', rotation: 90, tags: { raw } });
  await choose(page, 'IMG_0042.MOV', clip);
  const { details, part, view } = await add();

  const playable = await open(await part('playable'));
  expect([playable.width, playable.height, await playable.video.getRotation()]).toEqual([
    64, 96, 0,
  ]);
  expect(details).toMatchObject({
    takenDay: '2019-02-12',
    takenTime: '00:27:12',
    content: { durationMs: 4000 },
  });
  expect((await part('full')).includes(PLACE)).toBe(false);
  expect(await sharp(await part('thumbnail')).metadata()).toMatchObject({ width: 64, height: 96 });
  await expectToPlay(await view(), [64, 96]);
});

test('acceptance 8: a 45-second video is refused with a trim prompt', async ({ world, visit }) => {
  const { page } = await guestAdding(world, visit, 'Video');
  await choose(page, 'speech.mp4', await makeClip({ seconds: 45 }));

  await expect(alert(page, 'This video is too long')).toContainText(
    'speech.mp4 runs for 0:45. Trim it to 30 seconds or less to add it.',
  );
  await expect(button(page, 'Trim video')).toBeVisible();
  await expect(page.getByTestId('add-to-capsule')).toBeHidden();
});

test('an HDR clip in HEVC gets a poster and a copy in normal colour', async ({ world, visit }) => {
  const { page, add } = await guestAdding(world, visit, 'Video');
  // One second of #C86432, as 10-bit PQ.
  await choose(page, 'IMG_1.MOV', readFileSync('tests/video/files/orange-hdr-hevc.mp4'));
  const { part, view } = await add();

  const { channels } = await sharp(await part('thumbnail')).stats();
  const misses = [200, 100, 50].map((wanted, index) => Math.abs(channels[index].mean - wanted));
  expect(Math.max(...misses)).toBeLessThan(12);
  expect(await (await open(await part('full'))).video.getCodec()).toBe('hevc');
  await expectToPlay(await view(), [96, 64]);
});

test('the trimmer finds a part of a long clip, and cuts it between key frames', async ({
  world,
  visit,
}) => {
  const { page, add } = await guestAdding(world, visit, 'Video');
  await choose(page, 'speech.mp4', await makeClip({ seconds: 200, keyEverySeconds: 10 }));
  await button(page, 'Trim video').click();
  const track = page.getByTestId('trim-track');
  await expect(track.locator('img')).toHaveCount(8);
  await expectAccessible(page);

  const [whole, start, end] = ['Place in the whole', 'Start', 'End'].map((name) =>
    page.getByRole('slider', { name }),
  );
  const msOf = async (slider) => Number(await slider.getAttribute('aria-valuenow'));
  // Pressing the middle brings the range there, to start at 85 seconds.
  await dragBy(page, 'Place in the whole', (await whole.boundingBox()).width * (38 / 200));
  await expect.poll(() => msOf(start)).toBeGreaterThan(122_000);
  const draggedMs = await msOf(start);
  expect(draggedMs).toBeLessThan(124_000);
  expect(await msOf(end)).toBe(draggedMs + 30_000);
  await start.press('ArrowRight');
  await button(page, 'Start earlier').click();
  await dragBy(page, 'End', -0.7 * (await track.boundingBox()).width);
  const startMs = draggedMs + 900;

  await button(page, 'Close').click();
  await button(page, 'Trim video').click();
  expect([await msOf(start), await msOf(end)]).toEqual([startMs, startMs + 1000]);
  const shownMs = async () => (await playing(page)).currentTime * 1000;
  await expect.poll(shownMs).toBeCloseTo(startMs, -1);
  await button(page, 'Play the selection').click();
  await expect.poll(shownMs).toBeCloseTo(startMs + 1000, -1);

  await button(page, 'Use this part').click();
  const { details, part, view } = await add();
  expect(details.content.durationMs).toBeCloseTo(1000, -2);
  expect(marksIn(await part('full'), 'frame')).toEqual([]);
  const sound = marksIn(await part('full'), 'sound');
  expect(sound.length).toBeGreaterThan(40);
  expect(sound.filter((ms) => ms < startMs || ms > startMs + 1000)).toEqual([]);
  const [{ mean }] = (await sharp(await part('thumbnail')).stats()).channels;
  expect(mean).toBeCloseTo(((greyAt(120_000) - 16) * 255) / 219, -1);
  await expectToPlay(await view(), [96, 64]);
});

test('a clip that the browser cannot draw says so before Add, and is approved once saved', async ({
  world,
  visit,
}) => {
  const { page, add, owner, capsuleId } = await guestAdding(world, visit, 'Video');
  await choose(page, '1998.mov', inOldCodec(await makeClip({ seconds: 40, format: 'mov' })));
  await button(page, 'Trim video').click();
  await expect(page.getByText('You can still trim it by time')).toBeVisible();
  await button(page, 'Use this part').click();
  await expect(page.getByText('You can still add it.')).toBeVisible();
  const { details, hasPart } = await add();
  expect([details.content.durationMs, hasPart('thumbnail')]).toEqual([30_000, false]);

  const review = await visit(owner, `/capsule/${capsuleId}/review`);
  await expect(review.getByText('This device can’t show this video')).toBeVisible();
  const [download] = await Promise.all([
    review.waitForEvent('download'),
    button(review, /^Save/).click(),
  ]);
  expect(download.suggestedFilename()).toMatch(/\.mov$/);
  await button(review, 'Approve').click();
  await expect.poll(async () => (await owner.memories(capsuleId))[0].review).toBe('approved');
});

test('a bad file is named with its cause, and the draft is kept', async ({ world, visit }) => {
  const { page } = await guestAdding(world, visit, 'Video');
  await page.getByLabel('Caption').fill('The first dance');
  const clip = await makeClip({ seconds: 5 });
  for (const [name, bytes, cause] of [
    ['nothing.mp4', Buffer.of(), 'The file is empty.'],
    ['notes.mov', Buffer.from('Not a film at all, only a note.'), 'It is not a video'],
    ['half.mp4', clip.subarray(0, clip.length / 2), 'The file is cut off.'],
  ] as const) {
    await choose(page, name, bytes);
    await expect(alert(page, name)).toContainText(cause);
  }
  await expect(page.getByLabel('Caption')).toHaveValue('The first dance');
});
