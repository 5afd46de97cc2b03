import { DAY } from '@/domain/time';

import { sampleLetter } from '../../tools/support/sampleMemories';
import { button, toast } from './support/capsuleScreens';
import { expect, test } from './support/fixtures';

const follow = (page, text) =>
  toast(page, text).getByRole('button', { name: 'Take a look' }).click();

/** Headless Chromium never hides a tab. */
function setHidden(page, isHidden) {
  return page.evaluate((hidden) => {
    const value = hidden ? 'hidden' : 'visible';
    Object.defineProperty(document, 'visibilityState', { value, configurable: true });
    document.dispatchEvent(new Event('visibilitychange'));
  }, isHidden);
}

test('each notice arrives as a toast that leads to its place', async ({ world, visit }) => {
  const [ada, bo, cem] = [
    await world.person('Ada'),
    await world.person('Bo'),
    await world.person('Cem'),
  ];
  const capsuleId = await ada.createCapsule({ title: 'Lisbon' });
  await ada.bringIn(capsuleId, bo, 'owner');
  await bo.add(capsuleId, sampleLetter('Hello'));
  const page = await visit(ada, '/settings', { timezoneId: 'UTC', serviceWorkers: 'allow' });
  await expect(page.getByRole('heading', { name: 'Settings' })).toBeVisible();

  await test.step('a join request', async () => {
    const { link, pin } = await bo.client.people.invite(capsuleId, 'viewer');
    await cem.client.joining.join(link, pin);
    await follow(page, 'Cem asks to join “Lisbon”');
    await page.waitForURL(`/capsule/${capsuleId}/people`);
  });

  await test.step('a moved day', async () => {
    const year = new Date().getFullYear() + 3;
    await bo.client.capsules.update(capsuleId, { opensAt: Date.UTC(year, 5, 1, 12) });
    await follow(page, `“Lisbon” now opens on June 1, ${year}`);
    await page.waitForURL(`/capsule/${capsuleId}`);
  });

  await test.step('a memory about to fade', async () => {
    world.server.clock.advance(24 * DAY);
    await world.server.runJobs();
    await follow(page, '1 memory in “Lisbon” fades soon');
    await page.waitForURL(`/capsule/${capsuleId}/review`);
  });

  await test.step('the opening, in a hidden tab: the system is not told the title', async () => {
    await page.context().grantPermissions(['notifications']);
    await page.evaluate(() => navigator.serviceWorker.ready);
    const [worker] = page.context().serviceWorkers();
    await setHidden(page, true);
    await world.reachOpening(bo, capsuleId);
    const shownBodies = () =>
      worker.evaluate(async () =>
        (await self.registration.getNotifications()).map(({ body }) => body),
      );
    await expect.poll(shownBodies).toEqual(['One of your capsules has opened']);
    await worker.evaluate(async () => {
      const [notification] = await self.registration.getNotifications();
      // A made-up event may not keep the worker alive, nor bring a window to the front.
      const tap = new NotificationEvent('notificationclick', { notification });
      self.dispatchEvent(Object.assign(tap, { waitUntil: (work) => work.catch(() => {}) }));
    });
    await setHidden(page, false);
    await expect(toast(page, '“Lisbon” has opened')).toBeVisible();
    await page.waitForURL(`/capsule/${capsuleId}`);
  });

  const devices = await world.server.database.sql.selectFrom('devices').selectAll().execute();
  expect(devices).toMatchObject([{ user_id: ada.id, platform: 'web' }]);
});

test('two openings both show, and a tagged person who left and a blocked one are marked truly', async ({
  world,
  visit,
}) => {
  const [ada, bo, cem] = await Promise.all(['Ada', 'Bo', 'Cem'].map((name) => world.person(name)));
  const lisbon = await ada.createCapsule({ title: 'Lisbon' });
  const porto = await ada.createCapsule({ title: 'Porto' });
  for (const [id, member] of [
    [lisbon, bo],
    [lisbon, cem],
    [porto, bo],
  ])
    await ada.bringIn(id, member);
  const letter = await ada.add(lisbon, sampleLetter('Hello'), { taggedUserIds: [cem.id] });
  await ada.decide(lisbon, [letter], 'approved');
  await cem.client.capsules.leave(lisbon);
  await bo.client.api.call('block', { body: { userId: ada.id } });
  await world.reachOpening(ada, porto);

  const page = await visit(bo);
  await Promise.all(
    ['Lisbon', 'Porto'].map((title) => expect(toast(page, `“${title}” has opened`)).toBeVisible()),
  );
  await page.reload();
  await button(page, 'Notices, some new').click();
  await expect(page.getByRole('dialog').getByText('has opened')).toHaveCount(2);

  await page.goto(`/capsule/${lisbon}/memory/${letter}`);
  await button(page, 'Details').click();
  await expect(page.getByRole('dialog').getByText('Cem', { exact: true })).toBeVisible();
  await page.goto(`/capsule/${lisbon}/people`);
  await expect(page.getByTestId('members')).toContainText('Owner · Blocked');
});
