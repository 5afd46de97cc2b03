import { makeClip } from '../support/clipFiles';
import { cameraPhoto } from '../support/photoFiles';
import {
  addButton,
  arrived,
  capsuleOfTwo,
  draftPhotos,
  draftIsSaved,
  fillDisk,
  holdUploads,
  letterBox,
  openLetter,
  tab,
} from './support/adding';
import { button } from './support/capsuleScreens';
import { expect, expectAccessible, test } from './support/fixtures';

test('drafts of all four kinds come back after a reload, and none is readable on disk', async ({
  world,
  visit,
}) => {
  const { guest, addPath } = await capsuleOfTwo(world);
  const page = await visit(guest, addPath);
  await draftPhotos(page, ['a', 'b']);
  await page.getByLabel('Caption').fill('secret photos');
  await expectAccessible(page);

  await tab(page, 'Video').click();
  await page.getByLabel('Caption').fill('secret clip');
  const chooser = page.waitForEvent('filechooser');
  await button(page, 'Choose a video').click();
  const buffer = Buffer.from(await makeClip({ seconds: 2 }));
  await (await chooser).setFiles({ name: 'clip.mp4', mimeType: 'video/mp4', buffer });
  await expect(addButton(page)).toBeEnabled();

  await tab(page, 'Voice').click();
  await button(page, 'Start recording').click();
  await expect(page.getByText(/0:0[2-9]|0:[1-5]\d/).first()).toBeVisible();
  await button(page, 'Stop recording').click();
  await expect(addButton(page)).toBeEnabled();

  await openLetter(page);
  await page.keyboard.type('secret letter');
  await draftIsSaved(page);

  await page.reload();
  await expect(letterBox(page)).toHaveText('secret letter');
  await tab(page, 'Voice').click();
  await expect(button(page, 'Record again')).toBeVisible();
  await expectAccessible(page);
  await tab(page, 'Video').click();
  await expect(page.getByLabel('Caption')).toHaveValue('secret clip');
  await expect(addButton(page)).toBeEnabled();
  await tab(page, 'Photo').click();
  await expect(page.getByLabel('Caption')).toHaveValue('secret photos');
  await expect(page.getByTestId('strip-photo').locator('img')).toHaveCount(2);

  const onDisk = await page.evaluate(async () => {
    const settled = (request) =>
      new Promise<any>((done) => (request.onsuccess = () => done(request.result)));
    const values = [];
    for (const { name } of await indexedDB.databases()) {
      const database = await settled(indexedDB.open(name));
      for (const store of database.objectStoreNames) {
        values.push(...(await settled(database.transaction(store).objectStore(store).getAll())));
      }
    }
    return (await new Blob(values).text()) + JSON.stringify(localStorage);
  });
  expect(onDisk.length).toBeGreaterThan(buffer.length / 2);
  expect(onDisk).not.toContain('secret');

  await button(page, 'Discard draft').click();
  await button(page, 'Discard').click();
  await expect(page.getByLabel('Caption')).toHaveValue('');
  await expect(page.getByTestId('strip-photo')).toHaveCount(0);
  await tab(page, 'Letter').click();
  await expect(letterBox(page)).toHaveText('secret letter');
});

test('a batch shares its details, but for what one photo says itself', async ({ world, visit }) => {
  const { owner, guest, capsuleId, addPath } = await capsuleOfTwo(world);
  const page = await visit(guest, addPath);
  await draftPhotos(page, [await cameraPhoto({ takenAt: '2019:07:14 23:30:00' }), 'b', 'c', 'd']);
  await page.getByLabel('Caption').fill('The lake');

  await button(page, 'Remove photo 2').click();
  await button(page, 'Undo').click();
  await expect(page.getByTestId('strip-count')).toHaveText('4 photos');
  await button(page, 'Remove photo 2').click();

  await button(page, 'Photo 1').click();
  const sheet = page.getByRole('dialog');
  await button(page, 'Next photo').click();
  await expect(sheet.getByLabel('Caption')).toHaveValue('The lake');
  await sheet.getByLabel('Caption').fill('Gus fell in');
  await sheet.getByLabel('Date').fill('2020-02-29');
  await expectAccessible(page);
  await button(page, 'Done').click();
  await expect(button(page, 'Photo 2, Own details')).toBeVisible();

  await page.getByLabel('Place').fill(' Van ');
  await page.getByRole('checkbox', { name: 'Olga' }).click();
  const today = await page.evaluate(() => new Date().toLocaleDateString('sv'));
  await addButton(page).click();
  await expect(page).toHaveURL(/\/capsule\//);

  const details = (await arrived(owner, capsuleId, 3)).map((memory) => memory.details);
  const shared = { placeName: 'Van', taggedUserIds: [owner.id] };
  expect(details.sort((a, b) => a.takenDay.localeCompare(b.takenDay))).toMatchObject([
    { ...shared, caption: 'The lake', takenDay: '2019-07-14' },
    { ...shared, caption: 'Gus fell in', takenDay: '2020-02-29' },
    { ...shared, caption: 'The lake' },
  ]);
  expect(Date.parse(details[2].takenDay)).toBeGreaterThanOrEqual(Date.parse(today));
});

test('a photo that is uploaded, queued or twice in the batch is asked about', async ({
  world,
  visit,
}) => {
  const { owner, guest, capsuleId, addPath } = await capsuleOfTwo(world);
  const laptop = await visit(guest, addPath);
  await draftPhotos(laptop, ['uploaded']);
  await addButton(laptop).click();
  await arrived(owner, capsuleId, 1);

  const page = await visit(guest, addPath);
  await holdUploads(page);
  await draftPhotos(page, ['queued']);
  await addButton(page).click();
  await expect(page).toHaveURL(/\/capsule\//);

  await page.goto(addPath);
  await draftPhotos(page, ['uploaded', 'queued', 'new', 'new']);
  await expect(button(page, 'Photo 1, Already added')).toBeVisible();
  await addButton(page).click();
  await expect(page.getByText('You already added these 3 photos')).toBeVisible();
  await button(page, 'Skip duplicates').click();
  await expect(page).toHaveURL(/\/capsule\//);
  await page.unrouteAll();
  await page.goto(addPath);
  await arrived(owner, capsuleId, 3);

  await draftPhotos(page, ['new']);
  await addButton(page).click();
  await button(page, 'Add anyway').click();
  await arrived(owner, capsuleId, 4);
});

test('a surprise is previewed item by item, and arrives approved and hidden', async ({
  world,
  visit,
}) => {
  const { owner, guest, capsuleId, addPath } = await capsuleOfTwo(world);
  const coOwner = await world.person('Cleo');
  await owner.bringIn(capsuleId, coOwner, 'owner');
  const guestPage = await visit(guest, addPath);
  await expect(guestPage.getByLabel('Caption')).toBeVisible();
  await expect(guestPage.getByRole('switch')).toHaveCount(0);

  const page = await visit(owner, addPath);
  await draftPhotos(page, ['a', 'b']);
  await page.getByLabel('Caption').fill('For later');
  await page.getByRole('switch', { name: /Make it a surprise/ }).click();
  await button(page, 'Preview surprise').click();
  await expect(page.getByTestId('surprise-item')).toHaveText([/For later/, /For later/]);
  await expect(page.getByTestId('surprise-item').locator('img')).toHaveCount(2);
  expect(await owner.memories(capsuleId)).toEqual([]);

  await button(page, 'Approve and add').click();
  const approved = { isSurprise: true, review: 'approved' };
  expect(await arrived(owner, capsuleId, 2)).toMatchObject([approved, approved]);
  expect(await coOwner.memories(capsuleId)).toEqual([]);
});

test('it opens on the capsule viewed last that takes memories, and a draft names its own', async ({
  world,
  visit,
}) => {
  const { owner, guest, capsuleId } = await capsuleOfTwo(world);
  const watchedId = await owner.createCapsule({ title: 'Only watching' });
  await owner.bringIn(watchedId, guest, 'viewer');
  const ownId = await guest.createCapsule({ title: 'Mine' });
  const page = await visit(guest);
  const switcher = page.getByTestId('capsule-switcher');
  for (const name of ['Our year', 'Only watching']) {
    await page.getByTestId('capsule-card').getByRole('button', { name }).first().click();
    await expect(page.getByRole('heading', { name, level: 1 })).toBeVisible();
    // The heading is drawn a moment before the screen counts as viewed.
    await expect(page.getByTestId('capsule-hero').last()).toBeVisible();
    await page.goBack();
  }

  await button(page, 'Add memory').click();
  await expect(switcher).toContainText('Our year');
  await openLetter(page);
  await page.keyboard.type('Private');
  await switcher.click();
  await expect(page.getByRole('dialog').getByRole('radio')).toHaveText([/Mine/, /Our year/]);
  await page.getByRole('radio', { name: /Mine/ }).click();
  await expect(switcher).toContainText('Mine');
  await expect(letterBox(page)).toHaveText('Private');
  await draftIsSaved(page);

  await page.goto(`/add?capsuleId=${capsuleId}`);
  await expect(page.getByText('You have a draft for “Mine”.')).toBeVisible();
  await tab(page, 'Letter').click();
  await expect(letterBox(page)).toHaveText('');
  await button(page, 'Open draft').click();
  await expect(switcher).toContainText('Mine');
  await addButton(page).click();
  await arrived(guest, ownId, 1);
  expect(await owner.memories(capsuleId)).toEqual([]);
});

test('with no capsule to add to, it offers to create or join one', async ({ world, visit }) => {
  const page = await visit(await world.person('Nora'), '/add');
  await expect(button(page, 'Join with an invitation')).toBeVisible();
  await button(page, 'Create a capsule').click();
  await expect(page).toHaveURL(/new-capsule/);
});

test('a full disk keeps the draft and says so', async ({ world, visit }) => {
  const { owner, guest, capsuleId, addPath } = await capsuleOfTwo(world);
  const page = await visit(guest, addPath);
  await openLetter(page);
  const makeRoom = await fillDisk(page);
  await page.keyboard.type('No room');
  await expect(
    page.getByRole('alert').filter({ hasText: /not saved.*out of space/ }),
  ).toBeVisible();
  await tab(page, 'Photo').click();
  await tab(page, 'Letter').click();
  await addButton(page).click();
  await expect(page.getByText('Not added. Your draft is kept.')).toBeVisible();
  await expect(letterBox(page)).toHaveText('No room');

  await makeRoom();
  await button(page, 'Try again').click();
  await draftIsSaved(page);
  await addButton(page).click();
  await arrived(owner, capsuleId, 1);
});

test('two tabs share one draft, which is sent once', async ({ world, visit }) => {
  const { owner, guest, capsuleId, addPath } = await capsuleOfTwo(world);
  const first = await visit(guest, addPath);
  const second = await first.context().newPage();
  await second.goto(addPath);
  await tab(second, 'Letter').click();
  await expect(letterBox(second)).toBeVisible();

  await openLetter(first);
  await first.keyboard.type('From one tab');
  await expect(letterBox(second)).toHaveText('From one tab');
  await tab(first, 'Photo').click();
  await draftPhotos(first, ['a', 'b']);

  await tab(second, 'Photo').click();
  await expect(second.getByTestId('strip-count')).toHaveText('2 photos');
  await addButton(second).click();
  await expect(first.getByTestId('strip-count')).toHaveCount(0);
  await arrived(owner, capsuleId, 2);
  await tab(first, 'Letter').click();
  await expect(letterBox(first)).toHaveText('From one tab');
});
