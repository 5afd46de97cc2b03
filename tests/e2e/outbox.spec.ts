import { readFile } from 'node:fs/promises';

import type { Page } from '@playwright/test';
import { unzipSync } from 'fflate';

import {
  addButton,
  arrived,
  capsuleOfTwo,
  draftPhotos,
  draftIsSaved,
  holdUploads,
  letterBox,
  openLetter,
} from './support/adding';
import { button } from './support/capsuleScreens';
import { expect, expectAccessible, test } from './support/fixtures';

const rows = (page: Page) => page.getByTestId('outbox-row');

async function queuePhotos(page: Page, seeds: string[]) {
  await draftPhotos(page, seeds);
  await addButton(page).click();
  await expect(page).toHaveURL(/\/capsule\//);
}

test('a memory added offline waits, can be cancelled, and goes by itself on reconnect', async ({
  world,
  visit,
}) => {
  const { owner, guest, capsuleId, addPath } = await capsuleOfTwo(world);
  const page = await visit(guest, addPath);
  await draftPhotos(page, ['a', 'b']);
  await page.context().setOffline(true);
  await addButton(page).click();
  await page.getByRole('link', { name: /Saved here, not sent yet.*2 memories/ }).click();
  await expect(rows(page)).toHaveText([/Waiting for a connection.*0 KB of \d+ KB/, /Waiting/]);
  await expectAccessible(page);

  await rows(page).first().click();
  await button(page, 'Cancel upload').click();
  await button(page, 'Keep it').click();
  await button(page, 'Cancel upload').click();
  await button(page, 'Discard').click();
  await expect(rows(page)).toHaveCount(1);

  await page.context().setOffline(false);
  await expect(page.getByText('Everything is delivered')).toBeVisible();
  expect(await owner.memories(capsuleId)).toHaveLength(1);
});

test('Not delivered gives its reason, and can be saved, sent elsewhere or discarded', async ({
  world,
  visit,
}) => {
  const { owner, guest, capsuleId, addPath } = await capsuleOfTwo(world);
  const otherId = await guest.createCapsule({ title: 'Next year' });
  const page = await visit(guest, addPath);
  await holdUploads(page);
  await page.getByLabel('Caption').fill('Too late');
  await queuePhotos(page, ['a', 'b', 'c', 'd']);
  await owner.client.capsules.seal(capsuleId);
  await page.unrouteAll();
  await page.goto('/outbox');
  await expect(rows(page).filter({ hasText: 'The capsule is sealed.' })).toHaveCount(4);
  const archive = page.waitForEvent('download');
  await button(page, 'Save all 4').click();
  const archived = Object.values(unzipSync(await readFile(await (await archive).path())));
  expect(archived).toHaveLength(4);

  await rows(page).first().click();
  await expect(page.getByRole('dialog', { name: 'Not delivered' })).toBeVisible();
  await expectAccessible(page);
  const download = page.waitForEvent('download');
  await button(page, 'Save to device').click();
  const savedFile = await readFile(await (await download).path());
  expect(archived.filter((file) => savedFile.equals(file))).toHaveLength(1);
  await button(page, 'Send to another capsule').click();
  await page.getByRole('button', { name: /Next year/ }).click();
  const [sentOn] = await arrived(guest, otherId, 1);
  expect(sentOn.details.caption).toBe('Too late');
  expect(savedFile.equals(await guest.client.media.bytes(sentOn.id, 'full'))).toBe(true);

  await expect(rows(page)).toHaveCount(3);
  await rows(page).first().click();
  await button(page, 'Discard').click();
  await page
    .getByRole('dialog', { name: 'Discard this memory?' })
    .getByRole('button', { name: 'Discard' })
    .click();
  await button(page, 'Send all 2 to another capsule').click();
  await page
    .getByRole('dialog')
    .getByRole('button', { name: /Next year/ })
    .click();
  await expect(page.getByText('Everything is delivered')).toBeVisible();
  expect(await guest.memories(otherId)).toHaveLength(3);
});

test('a 401 signs out but keeps the queue and the drafts', async ({ world, visit }) => {
  const { owner, guest, capsuleId, addPath } = await capsuleOfTwo(world);
  const page = await visit(guest, addPath);
  await holdUploads(page);
  await openLetter(page);
  await page.keyboard.type('Still here');
  await draftIsSaved(page);
  await page.getByRole('tab', { name: 'Photo' }).click();
  await queuePhotos(page, ['a']);

  // The browser shares this session, so ending it here has the server refuse the browser's token.
  await guest.client.account.signOut();
  await page.unrouteAll();
  await page.goto('/outbox');
  await page.getByLabel('Email').fill(guest.credentials.email);
  await page.getByLabel('Password', { exact: true }).fill(guest.credentials.password);
  expect(await owner.memories(capsuleId)).toEqual([]);
  await button(page, 'Sign in').click();

  await arrived(owner, capsuleId, 1);
  await page.goto(addPath);
  await expect(letterBox(page)).toHaveText('Still here');
});

test('a damaged record is named, and harms no other', async ({ world, visit }) => {
  const { owner, guest, capsuleId, addPath } = await capsuleOfTwo(world);
  const page = await visit(guest, addPath);
  await holdUploads(page);
  await queuePhotos(page, ['a', 'b']);

  await page.goto('/health');
  await page.evaluate(async () => {
    const settled = (request) =>
      new Promise<any>((done) => (request.onsuccess = () => done(request.result)));
    for (const { name } of await indexedDB.databases()) {
      const database = await settled(indexedDB.open(name));
      for (const storeName of database.objectStoreNames) {
        const transaction = database.transaction(storeName, 'readwrite');
        const store = transaction.objectStore(storeName);
        const record = (await settled(store.getAllKeys())).find((key) => key.includes('/queue/'));
        if (record) store.put((await settled(store.get(record))).slice(0, 100), record);
        await new Promise((done) => (transaction.oncomplete = done));
      }
    }
  });
  await page.unrouteAll();
  await page.goto('/outbox');
  await expect(page.getByText('Damaged record')).toBeVisible();
  await arrived(owner, capsuleId, 1);

  await button(page, 'Discard').click();
  await page.getByRole('dialog').getByRole('button', { name: 'Discard' }).click();
  await expect(page.getByText('Everything is delivered')).toBeVisible();
});

test('photos and letters can be added when the connection went before Add Memory was opened', async ({
  world,
  visit,
}) => {
  const { owner, guest, capsuleId } = await capsuleOfTwo(world);
  const page = await visit(guest, '/health');
  const fetched = [/browserChunk-/, /clipTools-/].map((name) => page.waitForResponse(name));
  const photoWorker = page.waitForEvent('worker', (worker) => worker.url().includes('/photo-'));
  await page.goto(`/capsule/${capsuleId}`);
  for (const response of fetched) await (await response).finished();
  await (await photoWorker).evaluate(() => true);
  await page.context().setOffline(true);

  await button(page, 'Add memory').click();
  await queuePhotos(page, ['a']);
  await button(page, 'Add memory').click();
  await openLetter(page);
  await page.keyboard.type('From the cellar');
  await addButton(page).click();
  await expect(
    page.getByRole('link', { name: /Saved here, not sent yet.*2 memories/ }),
  ).toBeVisible();

  await page.context().setOffline(false);
  await arrived(owner, capsuleId, 2);
});

test('on a small phone, the way to retry a capsule that failed to load is in view and uncovered', async ({
  world,
  visit,
}) => {
  const { guest, capsuleId } = await capsuleOfTwo(world);
  const page = await visit(guest, '/health', { viewport: { width: 360, height: 600 } });
  await page.route('**/memories?*', (route) => route.abort());
  await page.goto(`/capsule/${capsuleId}`);
  const retry = await button(page, 'Try again').boundingBox();
  expect(retry.y + retry.height).toBeLessThan((await button(page, 'Add memory').boundingBox()).y);
});
