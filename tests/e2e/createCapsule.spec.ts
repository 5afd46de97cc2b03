import { landscapeJpeg } from '../../tools/support/sampleMemories';
import { button, heading } from './support/capsuleScreens';
import { expect, test } from './support/fixtures';

test('Create waits for its cover, and a second tap after a lost reply makes no second capsule', async ({
  world,
  visit,
}) => {
  const ada = await world.person('Ada');
  const page = await visit(ada, '/health');
  let letCoverBePrepared;
  const held = new Promise((resolve) => (letCoverBePrepared = resolve));
  await page.context().route(/photo.*worker/, (route) => held.then(() => route.continue()));
  let isLosingReplies = true;
  await page.route('/capsules', async (route) => {
    if (route.request().method() !== 'POST' || !isLosingReplies) return route.continue();
    await route.fetch();
    await route.abort();
  });

  await page.goto('/new-capsule');
  await page.getByLabel('Title').fill('First try');
  const chooser = page.waitForEvent('filechooser');
  await button(page, 'Add a cover').click();
  const buffer = Buffer.from(await landscapeJpeg('cover'));
  await (await chooser).setFiles({ name: 'cover.jpg', mimeType: 'image/jpeg', buffer });
  await button(page, 'Create capsule').click();
  await expect(button(page, 'Change cover')).toHaveCount(0);
  letCoverBePrepared();
  await expect(page.getByRole('alert').filter({ hasText: "You're offline" })).toBeVisible();
  const withCover = { coverMediaId: expect.any(String) };
  expect(await ada.client.capsules.list()).toMatchObject([{ title: 'First try', ...withCover }]);

  isLosingReplies = false;
  await page.getByLabel('Title').fill('Second try');
  await button(page, 'Create capsule').click();
  await expect(heading(page, 'People')).toBeVisible();
  expect(await ada.client.capsules.list()).toMatchObject([{ title: 'Second try', ...withCover }]);
});
