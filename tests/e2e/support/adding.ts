import type { Page } from '@playwright/test';

import type { Actor } from '../../../tools/support/actor';
import { landscapeJpeg } from '../../../tools/support/sampleMemories';
import type { World } from '../../support/world';
import { expect } from './fixtures';
import { choosePhotos } from './photoPicking';

/** A capsule with an owner and a contributor, and the address of its Add Memory screen. */
export async function capsuleOfTwo(world: World, title = 'Our year') {
  const [owner, guest] = await Promise.all([world.person('Olga'), world.person('Gus')]);
  const capsuleId = await owner.createCapsule({ title });
  await owner.bringIn(capsuleId, guest);
  return { owner, guest, capsuleId, addPath: `/add?capsuleId=${capsuleId}` };
}

export const tab = (page: Page, name: string) => page.getByRole('tab', { name });
export const letterBox = (page: Page) => page.getByRole('textbox', { name: 'Your letter' });
export const addButton = (page: Page) => page.getByTestId('add-to-capsule');

export const draftIsSaved = (page: Page) =>
  expect(page.getByText('Draft saved on this device')).toBeVisible();

export async function openLetter(page: Page) {
  await tab(page, 'Letter').click();
  await letterBox(page).click();
}

/** Goes through the real clipboard, as a person's paste does. */
export async function paste(page: Page, flavours: Record<string, string>, keys = 'Control+v') {
  await page.evaluate(async (given) => {
    const blobs = Object.entries(given).map(([type, text]) => [type, new Blob([text], { type })]);
    await navigator.clipboard.write([new ClipboardItem(Object.fromEntries(blobs))]);
  }, flavours);
  await page.keyboard.press(keys);
}

/** Picks these files, or drawn photos by seed, and waits until they are all in the draft. */
export async function draftPhotos(page: Page, photos: (string | Uint8Array)[]) {
  const files = photos.map(async (photo) =>
    Buffer.from(typeof photo === 'string' ? await landscapeJpeg(photo) : photo),
  );
  await choosePhotos(page, Object.fromEntries(files.map((file, place) => [`${place}.jpg`, file])));
  await expect(page.getByTestId('strip-count')).toHaveText(new RegExp(`^${photos.length} `));
  await expect(addButton(page)).toBeEnabled();
}

/** Waits until a person sees this many memories on the server, and gives them. */
export async function arrived(reader: Actor, capsuleId: string, count: number) {
  await expect.poll(async () => (await reader.wholeMemories(capsuleId)).length).toBe(count);
  return reader.wholeMemories(capsuleId);
}

/** Makes every write to the browser's disk fail as a full one does. Gives what makes room again. */
export async function fillDisk(page: Page) {
  await page.evaluate(() => {
    const { put } = IDBObjectStore.prototype;
    IDBObjectStore.prototype.put = () => {
      throw new DOMException('No room', 'QuotaExceededError');
    };
    addEventListener('room', () => (IDBObjectStore.prototype.put = put));
  });
  return () => page.evaluate(() => dispatchEvent(new Event('room')));
}

/** Lets the app read, but not hand over a memory. */
export const holdUploads = (page: Page) =>
  page.route('**/memories', (route) =>
    route.request().method() === 'POST' ? route.abort() : route.continue(),
  );

/** Drops a file or a folder as the system does, which no event made in the page can. */
export async function dropFromDisk(page: Page, path: string) {
  const session = await page.context().newCDPSession(page);
  const data = { items: [], files: [path], dragOperationsMask: 1 };
  for (const type of ['dragEnter', 'dragOver', 'drop'] as const)
    await session.send('Input.dispatchDragEvent', { type, x: 200, y: 200, data });
}
