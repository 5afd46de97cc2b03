import { landscapeJpeg } from '../../tools/support/sampleMemories';
import { addButton, arrived, capsuleOfTwo, draftPhotos } from './support/adding';
import { button } from './support/capsuleScreens';
import { expect, expectAccessible, test } from './support/fixtures';

const asksBeforeLeaving = (page) =>
  page.evaluate(() => !dispatchEvent(new Event('beforeunload', { cancelable: true })));

/** Holds these requests, and gives the list of them. */
async function hold(page, address) {
  const held = [];
  await page.route(address, (route) => void held.push(route));
  return held;
}

test('guest and owner are told what has arrived, and originals follow after sealing', async ({
  world,
  visit,
}) => {
  const { owner, guest, capsuleId, addPath } = await capsuleOfTwo(world);
  const page = await visit(guest, addPath);
  const banner = page.getByTestId('outbox-banner');
  await page.evaluate(() => {
    window.locks = [];
    navigator.wakeLock.request = async () => {
      const lock = { released: false, release: () => (lock.released = true) };
      return window.locks[window.locks.push(lock) - 1];
    };
  });
  const isKeptAwake = () => page.evaluate(() => window.locks.some(({ released }) => !released));
  const smallCopies = await hold(page, /small-copy\/commit$/);
  const originals = await hold(page, /[0-9a-f]\/commit$/);
  await draftPhotos(page, ['a', 'b', 'c']);
  await addButton(page).click();

  await expect(banner).toContainText(/Sending 1 of 3.*Keep this page open/);
  await expect.poll(() => smallCopies.length).toBe(3);
  await smallCopies.pop().continue();
  await expect(banner).toContainText('Sending 2 of 3');
  for (const route of smallCopies) await route.continue();
  await expect(banner).toContainText(
    /All 3 arrived.*Thank you.*3 full-size originals are following/,
  );
  await expectAccessible(page);
  expect([await asksBeforeLeaving(page), await isKeptAwake()]).toEqual([true, true]);

  const ids = (await owner.memories(capsuleId)).map(({ id }) => id);
  await owner.decide(capsuleId, ids, 'approved');
  const owners = await visit(owner, `/capsule/${capsuleId}/memory/${ids[0]}`);
  await button(owners, 'Details').click();
  await expect(owners.getByText('Smaller copy')).toBeVisible();
  await owners.goto(`/capsule/${capsuleId}/review`);
  await button(owners, 'Seal capsule').click();
  await expect(owners.getByText('3 originals have not arrived yet')).toBeVisible();
  await owner.client.capsules.seal(capsuleId);

  await expect.poll(() => originals.length).toBe(3);
  for (const route of originals) await route.continue();
  await expect(banner).toBeHidden();
  expect([await asksBeforeLeaving(page), await isKeptAwake()]).toEqual([false, false]);
  await world.reachOpening(owner, capsuleId);
  await arrived(owner, capsuleId, 3);
});

test('Home fetches only the covers near the screen, and each of them once', async ({
  world,
  visit,
}) => {
  const ada = await world.person('Ada');
  const cover = await landscapeJpeg('cover', 140, 60);
  for (let count = 0; count < 30; count++) await ada.createCapsule({ cover });
  const page = await visit(ada, '/health');
  const fetched = [];
  page.on(
    'response',
    (response) => response.url().endsWith('/cover') && fetched.push(response.url()),
  );
  const [first] = await ada.client.capsules.list();

  for (let load = 0; load < 2; load++) {
    await page.goto('/');
    await expect(page.getByTestId('capsule-card').first().getByTestId('cover-photo')).toBeVisible();
    await expect(page.getByTestId('cover-photo').nth(3)).toBeAttached();
  }
  expect(new Set(fetched).size).toBeLessThan(10);
  expect(fetched.filter((url) => url.includes(first.id))).toHaveLength(1);
});
