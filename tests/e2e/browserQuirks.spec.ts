// Chromium plays the faults that other browsers are reported to have.
import { createHash } from 'node:crypto';

import { chromium } from '@playwright/test';
import sharp from 'sharp';

import { launchOptions } from '../../tools/support/browser';
import { sampleLetter, seededBytes } from '../../tools/support/sampleMemories';
import {
  addButton,
  arrived,
  capsuleOfTwo,
  draftPhotos,
  letterBox,
  openLetter,
} from './support/adding';
import { button, chooseFromMenu } from './support/capsuleScreens';
import { expect, test } from './support/fixtures';

const raw = { width: 900, height: 600, channels: 3 } as const;
const noisyJpeg = (seed: string) =>
  sharp(seededBytes(seed, raw.width * raw.height * 3), { raw })
    .jpeg()
    .toBuffer();
const pixelsHash = async (jpeg) =>
  createHash('sha256')
    .update(
      await sharp(await jpeg)
        .raw()
        .toBuffer(),
    )
    .digest('hex');

test('seven tabs share one event stream, and another takes it over when its tab closes', async ({
  world,
  visit,
}) => {
  const { owner, guest, capsuleId } = await capsuleOfTwo(world);
  const first = await visit(owner, `/capsule/${capsuleId}`);
  const tabs = [first];
  while (tabs.length < 7) {
    await expect(button(tabs.at(-1), 'Add memory')).toBeVisible();
    tabs.push(await first.context().newPage());
    await tabs.at(-1).goto(`/capsule/${capsuleId}`);
  }
  for (const count of [1, 2]) {
    await guest.add(capsuleId, sampleLetter(`Letter ${count}`));
    for (const tab of tabs) await expect(tab.getByTestId('memory-tile')).toHaveCount(count);
    await tabs.pop().close();
  }
});

test('a browser that stores no CryptoKey and has no navigator.storage still signs in, and stays so', async ({
  world,
  visit,
}) => {
  const { credentials } = await world.person('Ada');
  const page = await visit(null, '/health');
  await page.addInitScript(() => {
    delete Navigator.prototype.storage;
    const { put } = IDBObjectStore.prototype;
    IDBObjectStore.prototype.put = function (value, key) {
      if (value.key instanceof CryptoKey) throw new DOMException('Not cloned', 'DataCloneError');
      return put.call(this, value, key);
    };
  });
  await page.goto('/');
  await page.getByLabel('Email').fill(credentials.email);
  await page.getByLabel('Password', { exact: true }).fill(credentials.password);
  await button(page, 'Sign in').click();
  await page.getByLabel('Recovery phrase').fill(credentials.phrase);
  await button(page, 'Restore').click();
  await expect(button(page, 'Create your first capsule')).toBeVisible();
  await page.reload();
  await expect(button(page, 'Create your first capsule')).toBeVisible();
});

test('storage that would not open, or was lost in the background, is opened again', async ({
  world,
  visit,
}) => {
  const { owner, guest, capsuleId, addPath } = await capsuleOfTwo(world);
  const page = await visit(guest, '/health');
  await page.addInitScript(() => {
    const connections = [];
    const { open } = IDBFactory.prototype;
    IDBFactory.prototype.open = () => {
      throw new DOMException('Connection to Indexed Database server lost', 'UnknownError');
    };
    addEventListener('mend', () => {
      IDBFactory.prototype.open = function (...input) {
        connections.push(open.apply(this, input));
        return connections.at(-1);
      };
    });
    addEventListener('lose', () => connections.forEach(({ result }) => result.close()));
  });
  await page.goto(addPath);
  await expect(page.getByText("This browser can't reach its storage.")).toBeVisible();
  await page.evaluate(() => dispatchEvent(new Event('mend')));
  await button(page, 'Try again').click();

  await openLetter(page);
  await page.evaluate(() => dispatchEvent(new Event('lose')));
  await letterBox(page).pressSequentially('Still here');
  await addButton(page).click();
  await arrived(owner, capsuleId, 1);
});

test("photos arrive whole from a window that stores no Blobs, as Safari's private ones", async ({
  world,
  visit,
}) => {
  const { owner, guest, capsuleId, addPath } = await capsuleOfTwo(world);
  const page = await visit(guest, addPath);
  const refuseBlobs = (worker) =>
    worker.evaluate(() => {
      const { put } = IDBObjectStore.prototype;
      IDBObjectStore.prototype.put = function (value, key) {
        const request = put.call(this, value, key);
        // The whole transaction fails, with whatever else was in it.
        if (value instanceof Blob) {
          self.hasRefused = true;
          request.addEventListener('success', () => this.transaction.abort());
        }
        return request;
      };
    });
  await expect.poll(() => page.workers().some((each) => each.url().includes('cipher'))).toBe(true);
  page.on('worker', (worker) => refuseBlobs(worker).catch(() => {}));
  await Promise.all(page.workers().map(refuseBlobs));
  const photos = await Promise.all(['a', 'b', 'c'].map((seed) => noisyJpeg(seed)));
  await draftPhotos(page, photos);
  const refusals = page.workers().map((worker) => worker.evaluate(() => self.hasRefused));
  expect(await Promise.all(refusals)).toContain(true);
  await addButton(page).click();

  const memories = await arrived(owner, capsuleId, 3);
  const originals = memories.map(({ id }) => owner.client.media.bytes(id, 'full'));
  expect((await Promise.all(originals.map(pixelsHash))).sort()).toEqual(
    (await Promise.all(photos.map(pixelsHash))).sort(),
  );
});

test("the footer and the field stay above a keyboard that covers the page, as Safari's does", async ({
  world,
  visit,
}) => {
  const KEYBOARD_TOP = 500;
  const { guest, addPath } = await capsuleOfTwo(world);
  const page = await visit(guest, addPath);
  await draftPhotos(page, ['a']);
  const field = page.getByLabel('Place');
  await field.focus();
  await page.evaluate((value) => {
    Object.defineProperty(visualViewport, 'height', { value });
    visualViewport.dispatchEvent(new Event('resize'));
  }, KEYBOARD_TOP);

  for (const part of [button(page, 'Hide the keyboard'), field]) {
    const bottom = () => part.evaluate((element) => element.getBoundingClientRect().bottom);
    await expect.poll(bottom).toBeLessThanOrEqual(KEYBOARD_TOP);
  }
});

test('over plain HTTP the first screen says that HTTPS is needed', async ({ world }) => {
  const args = ['--host-resolver-rules=MAP capsule.test 127.0.0.1', '--no-proxy-server'];
  const browser = await chromium.launch({ ...launchOptions(), args });
  try {
    const page = await browser.newPage({ locale: 'en-US' });
    await page.goto(`${world.server.url.replace('127.0.0.1', 'capsule.test')}/join`);
    await expect(page.getByText('This page needs HTTPS')).toBeVisible();
  } finally {
    await browser.close();
  }
});

test('inside an Android app, an invitation offers the real browser, and Save claims nothing', async ({
  world,
  visit,
}) => {
  const userAgent = 'Mozilla/5.0 (Linux; Android 14; Pixel 8 Build/AP2A; wv) Version/4.0 Mobile';
  const { owner, capsuleId } = await capsuleOfTwo(world);
  const { link } = await owner.client.people.invite(capsuleId, 'contributor');
  const invited = await visit(null, link, { userAgent });
  const session = await invited.context().newCDPSession(invited);
  await session.send('Page.enable');
  const handedOver = new Promise((resolve) => session.on('Page.frameRequestedNavigation', resolve));
  await button(invited, 'Open in my browser').click();
  expect(await handedOver).toMatchObject({
    url: `${link.replace('http:', 'intent:')}#Intent;scheme=http;end`,
  });
  await expect(invited.getByText(/^The link is copied/)).toBeVisible();

  const memoryId = await owner.add(capsuleId, sampleLetter('To keep'));
  const page = await visit(owner, `/capsule/${capsuleId}/memory/${memoryId}`, { userAgent });
  await chooseFromMenu(page, 'Save to device');
  await expect(page.getByText(/^Files can't be saved from inside this app/)).toBeVisible();
});
