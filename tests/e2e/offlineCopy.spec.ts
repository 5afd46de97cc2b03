import { cpSync, readdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import type { Page } from '@playwright/test';
import sharp from 'sharp';

import { isOriginalOutstanding } from '@/domain/rules/copies';

import { WEB_ROOT } from '../../tools/support/browser';
import { seededBytes } from '../../tools/support/sampleMemories';
import { startSlowLink } from '../../tools/support/slowLink';
import { startWorld } from '../support/world';
import { addButton, capsuleOfTwo, draftPhotos, letterBox, openLetter } from './support/adding';
import { button } from './support/capsuleScreens';
import { expect, test } from './support/fixtures';
import { joinAs } from './support/joining';

const WITH_WORKER = { serviceWorkers: 'allow' } as const;
const SCRIPTS = '/_expo/static/js/web';

const builtFiles = () =>
  readdirSync(WEB_ROOT, { recursive: true })
    .map((name) => `/${name}`)
    .filter((path) => /\.(html|js|css|wasm|ttf|svg)$/.test(path) && path !== '/service-worker.js')
    .sort();

const storedFiles = (page: Page) =>
  page.evaluate(async () => {
    const names = await caches.keys();
    const requests = await Promise.all(names.map(async (name) => (await caches.open(name)).keys()));
    return [...new Set(requests.flat().map(({ url }) => new URL(url).pathname))].sort();
  });

const noisyJpeg = (raw = { width: 1800, height: 1200, channels: 1 } as const) =>
  sharp(seededBytes('noise', raw.width * raw.height), { raw })
    .jpeg()
    .toBuffer();

const isControlled = (page: Page) => page.waitForFunction(() => navigator.serviceWorker.controller);

test('after one visit the app and its tools load with no server, and nothing else is stored', async ({
  world,
  visit,
}) => {
  const { guest, addPath } = await capsuleOfTwo(world);
  const link = await startSlowLink(world.server.url);
  guest.device.serverUrl = link.url;
  const page = await visit(guest, link.url + addPath, WITH_WORKER);
  await expect.poll(() => storedFiles(page)).toEqual(builtFiles());

  await link.close();
  await (await page.context().newCDPSession(page)).send('Network.clearBrowserCache');
  await page.reload();
  await draftPhotos(page, ['a']);
  await openLetter(page);
  await letterBox(page).pressSequentially('No signal here');
  await expect(letterBox(page)).toHaveText('No signal here');
  expect(await storedFiles(page)).toEqual(builtFiles());
});

test("tools wait while a guest's memory is being sent, and it arrives after the page is closed", async ({
  world,
  visit,
}) => {
  const owner = await world.person('Olga');
  const capsuleId = await owner.createCapsule();
  const { link, pin } = await owner.client.people.invite(capsuleId, 'contributor');
  const waiting = async () => (await owner.client.capsules.get(capsuleId)).counts.waitingMemories;
  const page = await visit(null, '/health', WITH_WORKER);
  const context = page.context();
  await context.grantPermissions(['background-sync']);
  // The largest converter never comes, and neither do the page's own uploads.
  await context.route(/\/heic-\w+\.js$/, () => undefined);
  await page.addInitScript(() => (XMLHttpRequest.prototype.send = () => {}));
  const converter = context.waitForEvent('request', (request) => request.url().includes('/heic-'));
  await page.goto(link);
  await joinAs(page, 'Gus', pin);
  // Large enough to go in pieces.
  await draftPhotos(page, [await noisyJpeg()]);
  const download = await converter;

  await addButton(page).click();
  await expect.poll(() => download.failure()?.errorText).toBe('net::ERR_ABORTED');
  await expect
    .poll(() => page.evaluate(async () => (await navigator.locks.query()).pending))
    .toMatchObject([{ name: 'sending' }]);
  expect(await waiting()).toBe(0);

  await context.newPage();
  await page.close();
  await expect.poll(waiting).toBe(1);
  const people = await owner.client.people.memberships(capsuleId);
  await owner.client.people.admit(people.find(({ status }) => status === 'requested'));
  await expect
    .poll(async () => (await owner.memories(capsuleId)).map(isOriginalOutstanding))
    .toEqual([false]);
});

/** Serves a copy of the build, uncompressed, which a test can turn into another version. */
const upgradable = test.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads the dependencies from this pattern.
  world: async ({}, use, testInfo) => {
    const webRoot = testInfo.outputPath('web');
    cpSync(WEB_ROOT, webRoot, { recursive: true, filter: (path) => !/\.(br|gz)$/.test(path) });
    const world = await startWorld({ webRoot });
    await use(world);
    await world.close();
    rmSync(webRoot, { recursive: true });
  },
});

upgradable(
  'an upgrade leaves an open page its tools, and offers a reload for one that it lacks',
  async ({ world, visit }, testInfo) => {
    const { guest, addPath } = await capsuleOfTwo(world);
    const page = await visit(guest, addPath, WITH_WORKER);
    await isControlled(page);
    await expect.poll(() => storedFiles(page)).toEqual(builtFiles());

    const served = (path: string) => join(testInfo.outputPath('web'), path);
    const rewrite = (path: string, before: string, after: string) =>
      writeFileSync(served(path), readFileSync(served(path), 'utf8').replace(before, after));
    const [editor, converter] = ['browserChunk', 'heic'].map((name) =>
      builtFiles().find((path) => path.startsWith(`${SCRIPTS}/${name}-`)),
    );
    rmSync(served(editor));
    rewrite('service-worker.js', editor, converter);
    await page.evaluate(async () => {
      const replaced = new Promise(
        (resolve) => (navigator.serviceWorker.oncontrollerchange = resolve),
      );
      await (await navigator.serviceWorker.ready).update();
      await replaced;
    });
    await (await page.context().newCDPSession(page)).send('Network.clearBrowserCache');
    await openLetter(page);

    rewrite('index.html', '<body>', '<body data-version="next">');
    await page.evaluate(async (path) => {
      await (await caches.open('tools')).delete(path);
      await fetch(path);
    }, editor);
    await button(page, 'Reload').click();
    await expect(page.locator('body')).toHaveAttribute('data-version', 'next');
  },
);
