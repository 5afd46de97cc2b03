import {
  photoOf,
  sampleLetter,
  samplePhoto,
  seededBytes,
} from '../../tools/support/sampleMemories';
import { button, heading, toast } from './support/capsuleScreens';
import { expect, expectAccessible, test } from './support/fixtures';
import { dragMouse, LEFTWARDS, RIGHTWARDS, touch } from './support/gestures';
import { card, couple, tiles, untilReady } from './support/reviewing';

test('acceptance 7: a surprise is not listed for the other owner', async ({ world, visit }) => {
  const { ada, bo, id, addPhoto, path } = await couple(world);
  await ada.add(id, await samplePhoto('gift'), { caption: 'For you', isSurprise: true });
  await addPhoto('The cake');

  const page = await visit(bo, path);
  await expect(card(page)).toContainText('The cake');
  await expect(page.getByText('1 of 1')).toBeVisible();
  await button(page, 'Many at once').click();
  await expect(tiles(page)).toHaveCount(1);
  await page.getByRole('tab', { name: 'Approved 0' }).click();
  await expect(heading(page, 'Nothing is approved yet')).toBeVisible();

  await page.goto(`/capsule/${id}`);
  await expect(tiles(page)).toHaveCount(1);
  const own = await visit(ada, `/capsule/${id}`);
  await expect(button(own, /For you, Surprise, Approved/)).toBeVisible();
  await expect(own.getByTestId('surprise-mark')).toHaveCount(1);
});

test('acceptance 9: Seal waits for the last memory, even a broken one', async ({
  world,
  visit,
}) => {
  const { ada, bo, ayse, id, addPhoto, path } = await couple(world);
  await bo.decide(id, [await addPhoto('The cake')], 'approved');
  await ayse.add(id, photoOf(seededBytes('not a picture', 3000)));

  const page = await visit(ada, path);
  const other = await visit(bo, `/capsule/${id}`);
  const seal = page.getByRole('button', { name: 'Seal capsule' });
  await expect(seal).toBeDisabled();
  await expect(seal).toContainText('1 memory to review');
  await expect(card(page)).toContainText("This memory can't be shown");
  await expect(button(page, 'Try again')).toBeVisible();
  await expect(button(page, 'Approve')).toBeDisabled();
  await expect(tiles(other)).toHaveCount(2);

  await button(page, 'Leave out').click();
  await button(page, 'Seal capsule').click();
  await expect(page.getByRole('dialog')).toContainText(
    '1 memory is kept. 1 is left out. No upload is under way.',
    { useInnerText: true },
  );
  await button(page, 'Seal').click();
  await expect(page).toHaveURL(`/capsule/${id}`);
  expect((await ada.client.capsules.get(id)).state).toBe('sealed');
  await expect(tiles(other)).toHaveCount(0);
});

test('decides by button, key and swipe, never twice, and takes it all back', async ({
  world,
  visit,
}) => {
  const { ada, id, addPhoto, reviews, path } = await couple(world);
  for (const caption of ['One', 'Two', 'Three', 'Four', 'Five']) await addPhoto(caption);
  const page = await visit(ada, `/capsule/${id}/people`);

  await test.step('a download that failed can be tried again', async () => {
    await page.route('**/objects/**', (route) => route.abort());
    await page.goto(path);
    await expect(card(page)).toContainText('The download failed.');
    await expect(button(page, 'Approve')).toBeDisabled();
    await page.unroute('**/objects/**');
    await button(page, 'Try again').click();
    await untilReady(page, 'One');
  });
  await expectAccessible(page);

  // Both taps come from inside the page, so that a busy machine cannot part them.
  await button(page, 'Approve').evaluate(async (approve: HTMLElement) => {
    approve.click();
    await new Promise((resolve) => setTimeout(resolve, 100));
    approve.click();
  });
  await untilReady(page, 'Two');
  await expect(page.getByText('2 of 5')).toBeVisible();

  await page.keyboard.down('ArrowLeft');
  await untilReady(page, 'Three');
  await page.keyboard.down('ArrowLeft');
  await page.keyboard.up('ArrowLeft');

  await touch(page, RIGHTWARDS);
  await untilReady(page, 'Four');
  await dragMouse(page, [LEFTWARDS[0], [290, 330]]);
  await dragMouse(page, LEFTWARDS);
  await untilReady(page, 'Five');
  await expect.poll(reviews).toEqual(['approved', 'left_out', 'approved', 'left_out', 'pending']);

  for (const caption of ['Four', 'Three', 'Two', 'One']) {
    await button(page, 'Undo').click();
    await expect(card(page)).toContainText(caption);
  }
  await expect.poll(reviews).toEqual(Array(5).fill('pending'));

  await test.step('a held Enter presses the focused button once', async () => {
    await untilReady(page, 'One');
    await button(page, 'Leave out').focus();
    await page.keyboard.down('Enter');
    await untilReady(page, 'Two');
    await page.keyboard.down('Enter');
    await page.keyboard.up('Enter');
    await page.keyboard.press('z');
    await expect(card(page)).toContainText('One');
    await expect.poll(reviews).toEqual(Array(5).fill('pending'));
  });

  await test.step('a decision that does not arrive rolls back', async () => {
    await page.route('**/reviews', (route) =>
      route.fulfill({ status: 503, json: { code: 'unavailable', message: '' } }),
    );
    await button(page, 'Approve').click();
    await expect(toast(page, 'cannot reach its storage')).toBeVisible();
    await untilReady(page, 'One');
    await expect(page.getByText('1 of 5')).toBeVisible();
  });

  await test.step('offline it fails at once', async () => {
    await page.context().setOffline(true);
    await button(page, 'Approve').click();
    await expect(toast(page, "You're offline")).toBeVisible();
    await expect(card(page)).toContainText('One');
    expect(await reviews()).toEqual(Array(5).fill('pending'));
  });
});

test('explains a letter edited during review and a two-owner conflict', async ({
  world,
  visit,
}) => {
  const { ada, bo, ayse, id, addPhoto, reviews, path } = await couple(world);
  const letterId = await ayse.add(id, sampleLetter('Dear both'));
  await addPhoto('The cake');
  const page = await visit(ada, path);
  await untilReady(page, 'Dear both');

  const [seen] = await ayse.client.memories.lookUp(id, [letterId]);
  const { content } = sampleLetter('Second thoughts');
  await ayse.client.memories.edit(seen, { ...seen.details, content });
  await expect(card(page)).toContainText('Ayşe has just edited this memory.');
  await expect(button(page, 'Approve')).toBeHidden();
  await button(page, 'Show the new version').click();
  await untilReady(page, 'Second thoughts');
  await touch(page, RIGHTWARDS);
  await untilReady(page, 'The cake');

  // Ada's choice is held on its way, so that Bo's gets there first.
  const other = await visit(bo, path);
  await untilReady(other, 'The cake');
  const held = new Promise<() => Promise<void>>((resolve) => {
    void page.route('**/reviews', (route) => resolve(() => route.continue()));
  });
  await expect.poll(reviews).toEqual(['approved', 'pending']);
  await button(page, 'Leave out').click();
  const letThrough = await held;
  await button(other, 'Approve').click();
  await expect.poll(reviews).toEqual(['approved', 'approved']);
  await letThrough();
  await expect(
    toast(page, 'Bo already approved this memory. Your choice was not applied.'),
  ).toBeVisible();
  expect(await reviews()).toEqual(['approved', 'approved']);

  await addPhoto('The dance');
  await untilReady(page, 'The dance');
  await untilReady(other, 'The dance');
  await button(other, 'Leave out').click();
  await expect(card(page)).toContainText('Bo already left this memory out.');
  await button(page, 'Continue').click();
  await expect(heading(page, 'Nothing left to review')).toBeVisible();

  await test.step('a demoted owner is shown nothing more', async () => {
    await button(other, 'Many at once').click();
    await other.getByRole('tab', { name: 'Approved' }).click();
    await expect(tiles(other)).toHaveCount(2);
    const { membershipId } = await bo.client.capsules.get(id);
    const change = { params: { id: membershipId }, body: { role: 'contributor' as const } };
    await ada.client.api.call('changeRole', change);
    await expect(heading(other, 'Only owners can do this.')).toBeVisible();
    await expect(tiles(other)).toHaveCount(0);
  });
});
