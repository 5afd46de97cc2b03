import { sumBy } from 'es-toolkit/math';

import { de } from '@/i18n/de';

import { button } from './support/capsuleScreens';
import { expect, test } from './support/fixtures';

/** The app itself, and each language. */
const APP_CODE = /\/index-\w+\.js$/;
const SIGNED_IN_CODE = /\/signedInScreens-\w+\.js$/;

test('the first page is painted at once, survives a cut, and needs one language and no signed-in code', async ({
  visit,
}) => {
  const page = await visit(null, '/health', { locale: 'de-DE' });
  await page.route(APP_CODE, (route) => route.abort(), { times: 1 });
  await page.route(SIGNED_IN_CODE, () => undefined);
  const fetchedBehind = page.waitForRequest(SIGNED_IN_CODE);
  await page.goto('/');
  await expect(page.locator('#loading').getByRole('progressbar')).toBeVisible();

  await expect(button(page, de.account.signIn.toSignUp)).toBeVisible();
  await expect(page.locator('#loading')).toHaveCount(0);
  await fetchedBehind;
  const files = await page.evaluate(() =>
    performance.getEntriesByType('resource').map((entry) => entry.toJSON()),
  );
  expect(files.filter(({ name }) => APP_CODE.test(name))).toHaveLength(2);
  // One stray import of reanimated or a media library goes over this, also by way of two
  // `import()` targets that share it. `npm run bench -- first-visit` has the bytes on the wire.
  const scripts = files.filter(({ name }) => name.endsWith('.js'));
  expect(sumBy(scripts, (script) => script.decodedBodySize)).toBeLessThan(2_700_000);
});

test('signed-in code that did not arrive is asked for again, and the link is kept', async ({
  world,
  visit,
}) => {
  const ada = await world.person('Ada');
  const id = await ada.createCapsule();
  const page = await visit(ada, '/health');
  await page.route(SIGNED_IN_CODE, (route) => route.abort());
  await page.goto(`/capsule/${id}/activity`);
  await expect(button(page, 'Try again')).toBeVisible();

  await page.unroute(SIGNED_IN_CODE);
  await button(page, 'Try again').click();
  await expect(page.getByTestId('activity-created')).toBeVisible();
});
