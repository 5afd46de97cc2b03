import { readFileSync } from 'node:fs';

import type { Page } from '@playwright/test';

import { MIB } from '@/domain/limits';
import { sourceFromBytes } from '@/services/media/byteSource';

import { seededBytes } from '../../tools/support/sampleMemories';
import { makeClip } from '../support/clipFiles';
import { button } from './support/capsuleScreens';
import { expect, test } from './support/fixtures';

const seconds = (page: Page) => page.locator('video').evaluate((video) => video.currentTime);

/** An owner in the Viewer, on a clip of 30 seconds and about five chunks. */
async function viewing(world, visit, { rotation = 0, isOriginalLost = false } = {}) {
  const owner = await world.person('Olive');
  const capsuleId = await owner.createCapsule();
  const playable = await makeClip({ seconds: 30, rotation, padding: () => Buffer.alloc(6000, 7) });
  const id = await owner.add(capsuleId, {
    content: {
      kind: 'video',
      mimeType: 'video/quicktime',
      width: 96,
      height: 64,
      durationMs: 30_000,
    },
    takenDay: null,
    parts: { playable: sourceFromBytes(playable), full: sourceFromBytes(seededBytes(1, 1000)) },
  });
  const page: Page = await visit(owner, '/health');
  await page.route('**/memories**', async (route) => {
    if (!isOriginalLost) return route.fallback();
    const json = await (await route.fetch()).json();
    for (const memory of json.items)
      memory.media = memory.media.filter(({ part }) => part !== 'full');
    await route.fulfill({ json });
  });

  /** Lets through only the downloads for whose first byte `isLetThrough` holds. */
  const link = { isLetThrough: (_firstByte: number) => true, held: [] };
  await page.route('**/objects/**', (route) => {
    const [firstByte = 0] = /\d+/.exec(route.request().headers().range ?? '') ?? [];
    return link.isLetThrough(Number(firstByte)) ? route.fallback() : void link.held.push(route);
  });
  async function release(isLetThrough = (_firstByte: number) => true) {
    link.isLetThrough = isLetThrough;
    await Promise.all(link.held.splice(0).map((route) => route.fallback()));
  }
  await page.goto(`/capsule/${capsuleId}/memory/${id}`);
  return { page, link, release, playable };
}

test('a clip plays, and jumps to its end, while the rest has not come', async ({
  world,
  visit,
}) => {
  const { page, link, release } = await viewing(world, visit, { rotation: 90 });
  link.isLetThrough = () => false;
  await button(page, /^Play video/).click();
  await expect(page.getByRole('progressbar', { name: 'Download' })).toBeVisible();
  await expect.poll(() => link.held.length).toBe(1);

  await release((firstByte) => firstByte > 3 * MIB);
  await expect.poll(() => seconds(page)).toBeGreaterThan(0.3);
  const shape = await page
    .locator('video')
    .evaluate((video) => [video.videoWidth, video.videoHeight]);
  expect(shape).toEqual([64, 96]);

  await page.locator('video').evaluate((video) => (video.currentTime = 29));
  await expect(page.locator('video')).toHaveJSProperty('ended', true);
  expect(link.held).toHaveLength(1);
});

test('Save shows its progress, saves once, and says when it is the small copy', async ({
  world,
  visit,
}) => {
  const { page, link, release, playable } = await viewing(world, visit, { isOriginalLost: true });
  const downloads = [];
  page.on('download', (download) => downloads.push(download));
  link.isLetThrough = () => false;
  await button(page, 'More options').click();
  await page.getByRole('menuitem', { name: 'Save to device' }).evaluate((item) => {
    item.click();
    item.click();
  });
  await expect(page.getByRole('dialog').getByText('Downloading… 0%')).toBeVisible();

  await release();
  await expect(page.getByText('The smaller copy was saved')).toBeVisible();
  await expect.poll(() => downloads.length).toBe(1);
  expect(downloads[0].suggestedFilename()).toMatch(/\.mp4$/);
  expect(readFileSync(await downloads[0].path()).equals(playable)).toBe(true);
  expect(downloads).toHaveLength(1);
});
