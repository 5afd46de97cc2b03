import type { Page } from '@playwright/test';

import { DAY } from '@/domain/time';

import { backfill } from '../support/wedding';
import { sampleLetter, samplePhoto } from '../../tools/support/sampleMemories';
import { button, chooseFromMenu } from './support/capsuleScreens';
import { expect, expectAccessible, test } from './support/fixtures';
import { dragMouse, LEFTWARDS, RIGHTWARDS, touch } from './support/gestures';

const tiles = (page: Page) => page.getByTestId('memory-tile');

async function expectMenu(page: Page, items: string[]) {
  await button(page, 'More options').click();
  await expect(page.getByRole('menuitem')).toHaveText(items.map((item) => new RegExp(item)));
  await button(page, 'Close').click();
}

test('acceptance 6: a contributor sees only their own memories', async ({ world, visit }) => {
  const [owner, a, b] = await Promise.all(
    ['Ada', 'Ayşe', 'Bram'].map((name) => world.person(name)),
  );
  const id = await owner.createCapsule();
  await owner.bringIn(id, a);
  await owner.bringIn(id, b);
  const own = await a.add(id, await samplePhoto('a'), { caption: 'Mine' });
  const others = await b.add(id, await samplePhoto('b'), { caption: 'Not mine' });

  const page = await visit(a, `/capsule/${id}`);
  await expect(button(page, 'Photo from Ayşe, Mine, Pending, Fades in 30 days')).toBeVisible();
  await expect(tiles(page)).toHaveCount(1);
  await expect(tiles(page).locator('img')).toHaveJSProperty('naturalWidth', 512);
  await expectAccessible(page);

  await test.step('the badge follows the review and the clock', async () => {
    await owner.decide(id, [own], 'approved');
    await expect(tiles(page)).toHaveAccessibleName(/Approved/);
    await owner.decide(id, [own], 'left_out');
    await expect(tiles(page)).toHaveAccessibleName(/Left out/);
    await owner.decide(id, [own], 'pending');
    world.server.clock.advance(31 * DAY);
    await world.server.runJobs();
    await expect(tiles(page)).toHaveText(/FadedAyşe$/);
  });

  await test.step('a queued tile becomes the uploaded one in place', async () => {
    const commit = new Promise<() => Promise<void>>((resolve) => {
      void page.route('**/commit', (route) => resolve(() => route.continue()));
    });
    await button(page, 'Add memory').click();
    await page.getByRole('tab', { name: 'Letter' }).click();
    await page.getByRole('textbox', { name: 'Your letter' }).fill('Hello');
    await page.context().setOffline(true);
    await page.getByTestId('add-to-capsule').click();
    await expect(button(page, /Letter from Ayşe/)).toContainText('Queued');
    const tile = await button(page, /Letter from Ayşe/).elementHandle();

    await page.context().setOffline(false);
    await (
      await commit
    )();
    await expect(button(page, /Letter from Ayşe, Pending/)).toBeVisible();
    await expect(tiles(page)).toHaveCount(2);
    expect(await tile.getAttribute('aria-label')).toContain('Letter from Ayşe, Pending');
    expect(await tile.evaluate((element) => element.isConnected)).toBe(true);
  });

  await page.goto(`/capsule/${id}/memory/${others}`);
  await expect(page.getByText('This memory is not here')).toBeVisible();
});

test('the Viewer turns, zooms, and offers each role its own menu', async ({ world, visit }) => {
  const [ada, ayse] = await Promise.all(['Ada', 'Ayşe'].map((name) => world.person(name)));
  const id = await ada.createCapsule();
  await ada.bringIn(id, ayse);
  const caption = 'The moment before the speeches, when nobody knew where the rings were. '
    .repeat(4)
    .trim();
  const notes = { caption, placeName: 'Kaş', takenDay: '2026-06-20', taggedUserIds: [ada.id] };
  const oldest = await ayse.add(id, await samplePhoto('oldest'));
  const letter = await ayse.add(id, sampleLetter('Dear Ada'));
  const photo = await ayse.add(id, await samplePhoto('newest'), notes);
  const at = (memoryId: string) => `/capsule/${id}/memory/${memoryId}`;

  const page = await visit(ada, `/capsule/${id}`);
  await tiles(page).first().click();
  const picture = page.getByRole('img', { name: 'Photo from Ayşe' });
  const author = page.getByTestId('viewer-author');
  await expect(picture).toBeVisible();
  await expectAccessible(page);
  expect((await page.getByTestId('viewer-caption').boundingBox()).height).toBe(44);
  const [shown, name] = [await picture.boundingBox(), await author.boundingBox()];
  expect(name.y).toBeGreaterThan(shown.y + shown.height);

  await button(page, 'Details').click();
  for (const fact of [caption, 'Kaş', 'June 20, 2026', 'Ada', 'Ayşe', 'Fade day', 'left']) {
    await expect(page.getByRole('dialog')).toContainText(fact);
  }
  await button(page, 'Close').click();

  await test.step('swipes, keys and a reload', async () => {
    await touch(page, LEFTWARDS);
    await expect(page).toHaveURL(at(letter));
    await touch(page, LEFTWARDS);
    await expect(page).toHaveURL(at(oldest));
    await page.reload();
    await expect(button(page, 'Previous memory')).toBeEnabled();
    await page.keyboard.press('ArrowLeft');
    await expect(page).toHaveURL(at(letter));
    await dragMouse(page, RIGHTWARDS);
    await expect(page).toHaveURL(at(photo));
  });

  await test.step('the full size is fetched only for a zoom', async () => {
    const width = async () => (await picture.boundingBox()).width;
    await expect.poll(async () => (await picture.boundingBox())?.x).toBe(0);
    await expect(page.getByTestId('photo-full')).toHaveCount(0);
    await touch(
      page,
      [
        [170, 380],
        [120, 380],
      ],
      [
        [220, 380],
        [270, 380],
      ],
    );
    await expect.poll(width).toBeGreaterThan(500);
    await expect(page.getByTestId('photo-full').locator('img')).toHaveJSProperty(
      'naturalWidth',
      1200,
    );
    await expect(button(page, 'Details')).toBeHidden();
    await page.keyboard.press('-');
    await expect.poll(width).toBe(390);

    // A busy machine can part the two taps too far for them to count as one.
    await expect(async () => {
      await page.mouse.dblclick(195, 380);
      await expect.poll(width, { timeout: 5000 }).toBeGreaterThan(1500);
    }).toPass();
    await dragMouse(page, LEFTWARDS);
    await expect(page).toHaveURL(at(photo));
    await page.keyboard.press('-');
  });

  await expectMenu(page, ['Approve', 'Leave out', 'Save to device', 'Share']);
  await chooseFromMenu(page, 'Approve');
  await expect(page.getByText('1 memory approved')).toBeVisible();
  await expectMenu(page, ['Leave out', 'Save to device', 'Share']);
  const download = page.waitForEvent('download');
  await chooseFromMenu(page, 'Save to device');
  expect((await download).suggestedFilename()).toMatch(/2026-06-20.*\.jpg$/);

  const guest = await visit(ayse, at(letter));
  await expect(button(guest, 'Next memory')).toBeEnabled();
  await expectMenu(guest, ['Edit letter', 'Save to device', 'Share', 'Delete']);
  await chooseFromMenu(guest, 'Delete');
  await button(guest, 'Delete').click();
  await expect(guest).toHaveURL(at(oldest));

  await ada.decide(id, [oldest], 'approved');
  await ada.client.capsules.seal(id);
  for (const viewer of [page, guest]) {
    await expect(viewer.getByText('This stays hidden until the capsule opens.')).toBeVisible();
    await expect(viewer.locator('img')).toHaveCount(0);
  }
  await world.reachOpening(ada, id);
  await expectMenu(guest, ['Save to device', 'Share']);
});

test('the grid holds a few rows of hundreds, and keeps its place behind the Viewer', async ({
  world,
  visit,
}) => {
  const ada = await world.person('Ada');
  const id = await ada.createCapsule();
  await backfill(world, [ada], id, 600);
  const page = await visit(ada, `/capsule/${id}`);
  const fromSecondPage = button(page, /Photo ([1-4]\d\d|5[0-3]\d),/).first();
  await tiles(page).first().hover();
  await expect(async () => {
    await page.mouse.wheel(0, 1000);
    await expect(fromSecondPage).toBeAttached({ timeout: 2000 });
  }).toPass();
  const later = button(page, await fromSecondPage.getAttribute('aria-label'));
  await later.click();

  await button(page, 'Back').click();
  await expect(later).toBeInViewport();
  expect(await tiles(page).count()).toBeLessThan(100);
});
