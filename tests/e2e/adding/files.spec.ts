import { mkdir, writeFile } from 'node:fs/promises';
import { dirname } from 'node:path';

import { compareTakenAt } from '@/domain/takenAt';

import { makeClip } from '../../support/clipFiles';
import { quarters } from '../../support/photoFiles';
import { makeSound } from '../../support/soundFiles';
import { addButton, arrived, capsuleOfTwo, draftPhotos, dropFromDisk } from '../support/adding';
import { button } from '../support/capsuleScreens';
import { expect, expectAccessible, test } from '../support/fixtures';

const LAPTOP = { viewport: { width: 1440, height: 900 }, isMobile: false, hasTouch: false };

test("a folder dropped on the capsule's screen goes whole and in order, whatever is in it", async ({
  world,
  visit,
}, testInfo) => {
  const { owner, guest, capsuleId } = await capsuleOfTwo(world);
  const widths = Array.from({ length: 51 }, (_, index) => 8 + index);
  const files = {
    '.DS_Store': 'clutter',
    '1 notes.txt': 'Dear diary',
    '2 clip.mp4': await makeClip({ seconds: 1 }),
    '3 speech.mp4': await makeClip({ seconds: 40 }),
    '4 voicemail': await makeSound('wav', 2),
  };
  for (const width of widths)
    files[`camera/${width}.jpg`] = await quarters({ width }).jpeg().toBuffer();
  for (const [name, bytes] of Object.entries(files)) {
    await mkdir(dirname(testInfo.outputPath('Party', name)), { recursive: true });
    await writeFile(testInfo.outputPath('Party', name), bytes);
  }

  const page = await visit(guest, `/capsule/${capsuleId}`, LAPTOP);
  await expect(page.getByTestId('capsule-hero')).toBeVisible();
  await dropFromDisk(page, testInfo.outputPath('Party'));
  await expect(page.getByRole('alert').filter({ hasText: '3 speech.mp4' })).toBeVisible();
  await expect(page.getByRole('alert').filter({ hasText: '1 file could not' })).toContainText(
    '1 notes.txt',
  );
  await expect(page.getByTestId('strip-count')).toHaveText('53 memories');
  await expect(page.getByText('Goes in 2 batches of up to 50')).toBeVisible();
  await expect(button(page, 'Photo 24')).toBeInViewport();
  await expectAccessible(page);

  await addButton(page).click();
  const memories = (await arrived(owner, capsuleId, 53)).map(({ details }) => details);
  const [clip, sound, ...photos] = memories.sort(compareTakenAt).map(({ content }) => content);
  expect([clip.kind, sound.kind, ...photos.map(({ width }) => width)]).toEqual([
    'video',
    'voice',
    ...widths,
  ]);
  await expect(page.getByRole('alert').filter({ hasText: '3 speech.mp4' })).toBeVisible();

  page.on('dialog', (dialog) => dialog.accept());
  await page.goto('/');
  await expect(page.getByRole('alert').filter({ hasText: 'must be picked again' })).toContainText(
    '3 speech.mp4',
  );
});

test('a scan is turned, dated by its year and tagged with a name that is offered again', async ({
  world,
  visit,
}) => {
  const { owner, guest, capsuleId, addPath } = await capsuleOfTwo(world);
  const page = await visit(guest, addPath);
  await draftPhotos(page, [await quarters({ width: 90, height: 60 }).png().toBuffer()]);
  for (let turns = 0; turns < 3; turns++) await button(page, 'Turn photo 1').click();

  const date = page.getByLabel('Date');
  for (const [typed, message] of [
    ['30 February 1974', 'The calendar has no such day.'],
    ['2999', 'That still lies ahead.'],
    ['long ago', 'can’t be read as a date'],
  ]) {
    await date.fill(typed);
    await addButton(page).click();
    await expect(page.getByText(message)).toBeInViewport();
  }
  await date.fill("'74");
  await page.getByRole('checkbox', { name: 'About then' }).click();
  await expect(date).toHaveValue('About 1974');
  await page.getByLabel('Someone else').fill('Mia');
  await page.keyboard.press('Enter');
  await expect(page.getByRole('checkbox', { name: 'Mia' })).toBeChecked();
  await page.keyboard.type('Opa');
  await addButton(page).click();

  const [{ details }] = await arrived(owner, capsuleId, 1);
  expect(details).toMatchObject({
    takenDay: '1974-01-01',
    takenPrecision: 'year',
    isApproximate: true,
    taggedNames: ['Mia', 'Opa'],
    content: { width: 60, height: 90 },
  });
  await button(page, 'Add memory').click();
  await expect(page.getByRole('checkbox', { name: 'Opa' })).not.toBeChecked();
});

test('a photo shared with the installed app opens as a draft, and is in no cache', async ({
  world,
  visit,
}) => {
  const { owner, guest, capsuleId } = await capsuleOfTwo(world);
  const page = await visit(guest, '/', { serviceWorkers: 'allow' });
  await page.waitForFunction(() => navigator.serviceWorker.controller);
  const bytes = [...(await quarters().png().toBuffer())];
  await page.evaluate(async (shared) => {
    const { share_target: target } = await (await fetch('/manifest.webmanifest')).json();
    const body = new FormData();
    body.append(target.params.files[0].name, new File([new Uint8Array(shared)], 'chat.png'));
    await fetch(target.action, { method: target.method, body, redirect: 'manual' });
  }, bytes);

  await page.goto('/add');
  await expect(page.getByTestId('strip-count')).toHaveText('1 photo');
  const cached = await page.evaluate(async () => {
    const opened = await Promise.all((await caches.keys()).map((name) => caches.open(name)));
    return (await Promise.all(opened.map((cache) => cache.keys()))).flat().map(({ url }) => url);
  });
  expect(cached.filter((url) => /share-target|chat/.test(url))).toEqual([]);
  await page.reload();
  await addButton(page).click();
  await arrived(owner, capsuleId, 1);
});
