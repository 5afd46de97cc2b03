import { button } from './support/capsuleScreens';
import { expect, test } from './support/fixtures';
import { guestAdding, recordFor } from './support/recordings';

for (const tab of ['Video', 'Voice'] as const) {
  test(`${tab}: a reload in the middle of a recording keeps it`, async ({ world, visit }) => {
    const { page, add } = await guestAdding(world, visit, tab);
    if (tab === 'Video') await button(page, 'Record video').click();
    await recordFor(page, 5);
    page.on('dialog', (question) => void question.accept());
    await page.reload();

    await expect(page.getByText('It is kept as a draft.')).toBeVisible();
    await page.getByRole('tab', { name: tab }).click();
    const { details } = await add();
    expect(details.content.kind).toBe(tab.toLowerCase());
    expect(details.content.durationMs).toBeGreaterThan(900);
  });
}

test('Back during a recording turns the camera off, and the tab shows the clip on its way', async ({
  world,
  visit,
}) => {
  const owner = await world.person('Olive');
  const page = await visit(owner, `/capsule/${await owner.createCapsule()}`);
  let endStall;
  const stall = new Promise((resolve) => (endStall = resolve));
  await page
    .context()
    .route(/\/clip-\w+\.js/, (route) => stall.then(() => route.continue()).catch(() => {}));
  await button(page, 'Add memory').first().click();
  await page.getByRole('tab', { name: 'Video' }).click();
  await button(page, 'Record video').click();
  await recordFor(page, 1);
  const camera = await page
    .locator('video')
    .evaluateHandle((video: HTMLVideoElement) => video.srcObject);

  await page.goBack();
  await expect.poll(() => camera.evaluate((stream: MediaStream) => stream.active)).toBe(false);
  await page.goForward();
  await page.getByRole('tab', { name: 'Video' }).click();
  await expect(page.getByRole('progressbar', { name: 'Preparing your video…' })).toBeVisible();
  await expect(button(page, 'Record video')).toBeHidden();
  endStall();
  await expect(button(page, /^Play video/)).toBeVisible();
});

test('a denied microphone is not blamed on the camera', async ({ world, visit }) => {
  const { page } = await guestAdding(world, visit, 'Video');
  await page.context().clearPermissions();
  await page.context().grantPermissions(['camera']);
  await button(page, 'Record video').click();
  await expect(page.getByText('Microphone access is off')).toBeVisible();
});
