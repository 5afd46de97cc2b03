import { DAY } from '@/domain/time';

import { sampleVoice } from '../../tools/support/sampleMemories';
import { button, heading, toast } from './support/capsuleScreens';
import { expect, expectAccessible, test } from './support/fixtures';
import { touch } from './support/gestures';
import { couple, LAPTOP, ticks, tiles, untilReady } from './support/reviewing';

const [A, L, P] = ['approved', 'left_out', 'pending'];

test('a laptop reviews by keys, and its filters and order hold between grid and card', async ({
  world,
  visit,
}) => {
  const { ada, bo, addPhoto, reviews, path } = await couple(world);
  const times = {
    Dance: '21:00:00',
    Aisle: '14:00:00',
    Rings: '14:10:00',
    Kiss: '14:12:00',
    Cake: '21:05:00',
  };
  for (const [caption, takenTime] of Object.entries(times)) {
    await addPhoto(caption, { takenDay: '2026-06-20', takenTime });
  }
  await addPhoto('By Bo', { author: bo });
  const page = await visit(ada, `${path}?view=grid`, LAPTOP);
  await expect(button(page, 'Select all 6')).toBeEnabled();
  await button(page, /Filter by person/).click();
  await page.getByRole('radio', { name: 'Ayşe' }).click();
  await button(page, /^Order/).click();
  await page.getByRole('radio', { name: 'Time taken' }).click();
  await expect(page.getByRole('heading', { level: 2 })).toHaveText([/2:00/, /9:00/]);

  await page.keyboard.press('Control+a');
  await expect(ticks(page)).toHaveCount(5);
  await page.keyboard.press('Escape');
  await button(page, /Rings/).click({ modifiers: ['Control'] });
  await button(page, /Dance/).click({ modifiers: ['Shift'] });
  await expect(ticks(page)).toHaveCount(3);
  for (const key of ['ArrowUp', 'ArrowRight', 'Space', 'a']) await page.keyboard.press(key);
  await expect.poll(reviews).toEqual([A, P, P, A, P, P]);
  await page.keyboard.press('l');
  await expect.poll(reviews).toEqual([A, P, L, A, P, P]);

  await button(page, 'One at a time').click();
  const details = page.getByTestId('review-details');
  await expect(details).toContainText('Aisle');
  await expect(page.getByText('1 of 2')).toBeVisible();
  await expectAccessible(page);
  await page.getByTestId('filmstrip').getByRole('button', { name: 'Cake' }).click();
  await expect(details).toContainText('Cake');
  await button(page, 'Approve').click({ trial: true });
  // Made before either is sent, as two presses that wait behind a busy moment would be.
  await page.evaluate(async () => {
    const presses = [0, 1].map(() => new KeyboardEvent('keydown', { key: 'a', bubbles: true }));
    for (const press of presses) {
      document.body.dispatchEvent(press);
      await new Promise((resolve) => setTimeout(resolve, 100));
    }
  });
  await expect(details).toContainText('Aisle');
  await expect(button(page, 'Leave out')).toBeEnabled();
  await page.keyboard.press('l');
  await expect(heading(page, 'Nothing matches these filters')).toBeVisible();
  expect(await reviews()).toEqual([A, L, L, A, A, P]);
});

test('a finger drags across tiles, and what was left out can be erased', async ({
  world,
  visit,
}) => {
  const { ada, addPhoto, reviews, path } = await couple(world);
  for (let index = 0; index < 6; index++) await addPhoto(`Photo ${index}`);
  const page = await visit(ada, `${path}?view=grid`);
  await expect(button(page, 'Select all 6')).toBeEnabled();
  const [from, to] = [
    await button(page, /Photo 0/).boundingBox(),
    await button(page, /Photo 4/).boundingBox(),
  ];

  await touch(page, [
    [from.x + 10, from.y + from.height - 10],
    [to.x + 90, to.y + 40],
  ]);
  await button(page, 'Leave out 5').click();
  await page.getByRole('tab', { name: 'Left out 5' }).click();
  await button(page, 'Select all 5').click();
  await button(page, 'Erase 5').click();
  await button(page, 'Erase for good').click();
  await expect(toast(page, '5 memories erased')).toBeVisible();
  await expect(tiles(page)).toHaveCount(0);
  expect(await reviews()).toEqual([P]);
});

test('Home, Review, Seal and an earlier opening all tell of what fades', async ({
  world,
  visit,
}) => {
  const { ada, id, addPhoto, reviews, path } = await couple(world);
  for (const caption of ['One', 'Two']) await addPhoto(caption);
  world.server.clock.advance(100 * DAY);

  const page = await visit(ada, path, { timezoneId: 'UTC' });
  await expect(heading(page, '2 faded unseen')).toBeVisible();
  await button(page, 'Seal capsule').click();
  await expect(page.getByRole('dialog')).toContainText('2 faded unseen');
  await page.getByRole('dialog').getByRole('button', { name: 'Review what faded' }).click();
  await untilReady(page, 'One');
  await button(page, 'Approve').click();
  await expect.poll(reviews).toEqual([A, 'faded']);

  await addPhoto('Soon to fade anyway');
  world.server.clock.advance(28 * DAY);
  await addPhoto('Fresh');
  await page.goto(`/capsule/${id}/settings`);
  const inFiveDays = new Date(world.server.clock.now() + 5 * DAY).toISOString().slice(0, 16);
  await page.getByLabel('Opening day and time').fill(inFiveDays);
  await expect(
    page.getByText(/^1 pending memory will then fade sooner, on .*\s1 memory that faded unseen/),
  ).toBeVisible();

  await page.goto('/');
  await button(page, /1 faded unseen/).click();
  await untilReady(page, 'Two');
  await button(page, 'Leave out').click();
  await expect(heading(page, '2 memories to review')).toBeVisible();
  await button(page, 'Back').click();
  await expect(page.getByTestId('to-review')).toBeVisible();
  await expect(page.getByTestId('to-faded')).toHaveCount(0);
});

test('once a voice note has been played, the next starts by itself and as fast', async ({
  world,
  visit,
}) => {
  const { ada, ayse, id, path } = await couple(world);
  for (const caption of ['One', 'Two']) await ayse.add(id, sampleVoice(caption, 60), { caption });
  const page = await visit(ada, path);
  await untilReady(page, 'One');
  await expect(button(page, 'Play voice note')).toBeVisible();

  await button(page, 'Speed: 1×').click();
  await page.keyboard.press('Space');
  await expect(button(page, 'Pause voice note')).toBeVisible();
  await page.keyboard.press('a');
  await untilReady(page, 'Two');
  await expect(button(page, 'Pause voice note')).toBeVisible();
  await expect(button(page, 'Speed: 1.5×')).toBeVisible();
});
