import { DAY } from '@/domain/time';
import { sourceFromBytes } from '@/services/media/byteSource';

import {
  photoOf,
  sampleLetter,
  samplePhoto,
  sampleVoice,
  seededBytes,
} from '../../tools/support/sampleMemories';
import { startSlowLink } from '../../tools/support/slowLink';
import { backfill } from '../support/wedding';
import { button, heading } from './support/capsuleScreens';
import { expect, expectAccessible, test } from './support/fixtures';
import { card, couple, ticks, untilReady } from './support/reviewing';

test('seen: the Viewer shows an edit before it can be approved', async ({ world, visit }) => {
  const { ada, ayse, id, edit, reviews } = await couple(world);
  const letterTo = (name: string) =>
    sampleLetter(`Dear ${name}\n${'And so on.\n'.repeat(80)}The end`);
  const letterId = await ayse.add(id, letterTo('both'));
  const page = await visit(ada, `/capsule/${id}/memory/${letterId}`);
  await page.getByText('The end').scrollIntoViewIfNeeded();
  await expect(button(page, 'Approve')).toBeEnabled();

  await edit(letterId, { content: letterTo('fools').content });
  await expect(page.getByText('Ayşe has just edited this memory.')).toBeVisible();
  await expect(button(page, 'Approve')).toBeHidden();
  await button(page, 'More options').click();
  await expect(page.getByRole('menuitem')).toHaveText([/Save/, /Share/]);
  await button(page, 'Close').click();

  await button(page, 'Show the new version').click();
  await expect(page.getByText('Dear fools')).toBeInViewport();
  await expect(button(page, 'Approve')).toBeEnabled();
  await page.keyboard.press('a');
  await expect.poll(reviews).toEqual(['approved']);
});

test('seen: approvals on a link that carries nothing are never shown as made', async ({
  world,
  visit,
}) => {
  const { ada, addPhoto, reviews, path } = await couple(world);
  const captions = ['One', 'Two', 'Three'];
  for (const caption of captions) await addPhoto(caption);
  const link = await startSlowLink(world.server.url);
  ada.device.serverUrl = link.url;
  const page = await visit(ada, link.url + path);
  const lost = page.getByRole('alert').filter({ hasText: 'not saved' });
  for (const caption of captions) {
    await untilReady(page, caption);
    await expect(card(page).getByTestId('photo-preview')).toBeVisible();
    await button(page, 'Skip').click();
  }

  // Held in the browser first, so that a busy machine cannot use up the ten seconds on three taps.
  const held = new Promise<() => Promise<void>>((resolve) => {
    void page.route('**/reviews', (route) => resolve(() => route.continue()), { times: 1 });
  });
  for (const caption of captions) {
    await untilReady(page, caption);
    await button(page, 'Approve').click();
  }
  await expect(heading(page, 'Saving 3 decisions…')).toBeVisible();
  link.stall();
  await (
    await held
  )();
  await expect(lost).toContainText('3 decisions were not saved');
  await expect(page.getByRole('status').filter({ hasText: "You're offline" })).toBeVisible();
  await expect(page.getByText('1 of 3')).toBeVisible();
  expect(await reviews()).toEqual(Array(3).fill('pending'));

  await test.step('a restart tells of those, and of one that it cut short', async () => {
    link.cut();
    link.resume();
    await page.reload();
    await expect(lost).toContainText('3 decisions were not saved');
    await page.route('**/reviews', () => undefined);
    await button(page, 'Close this message').click();
    await button(page, 'Approve').click();
    await untilReady(page, 'Two');
    await page.reload();
    await expect(lost).toContainText('1 decision was not saved');
  });
  await page.close();
  await link.close();
});

test("seen: keeping one shows every shot that it touches, and the other owner's approval", async ({
  world,
  visit,
}) => {
  const { ada, bo, id, addPhoto, reviews, path } = await couple(world);
  const ids = [];
  for (const caption of ['First', 'Second', 'Third'])
    ids.push(await addPhoto(caption, { seed: 'cake' }));
  await bo.decide(id, ids.slice(1), 'approved');
  const page = await visit(ada, path);

  await button(page, 'Compare 3 similar').click();
  await expect(page.getByTestId('burst-shot')).toHaveCount(3);
  await expect(ticks(page).and(page.getByLabel(/Approved by Bo/))).toHaveCount(2);
  await expectAccessible(page);
  await button(page, 'Keep 2, leave out 1').click();
  await expect.poll(reviews).toEqual(['left_out', 'approved', 'approved']);

  await button(page, 'Undo').click();
  await button(page, 'Compare 3 similar').click();
  await page.getByRole('checkbox', { name: 'First' }).click();
  await page.getByRole('checkbox', { name: 'Third' }).click();
  await button(page, 'Keep 2, leave out 1').click();
  await expect.poll(reviews).toEqual(['approved', 'approved', 'left_out']);
});

test('seen: a voice note, clip or photo that failed to load cannot be approved', async ({
  world,
  visit,
}) => {
  const { ada, ayse, id, reviews, path } = await couple(world);
  const full = sourceFromBytes(seededBytes('noise', 9000));
  const clip = { kind: 'video', mimeType: 'video/mp4', width: 1200, height: 900, durationMs: 2000 };
  const { parts } = await samplePhoto('poster');
  await ayse.add(id, { ...sampleVoice('hello'), parts: { full } });
  await ayse.add(id, { content: clip, takenDay: null, parts: { ...parts, full } });
  await ayse.add(id, photoOf(seededBytes('not a picture', 3000)));
  const page = await visit(ada, path);

  for (const failure of [/can’t play this voice note/, /can’t show this video/]) {
    await expect(card(page)).toContainText(failure);
    await expect(button(page, 'Leave out')).toBeEnabled();
    await expect(button(page, 'Approve')).toBeDisabled();
    await page.keyboard.press('a');
    await button(page, 'Skip').click();
  }
  await button(page, 'Look closer').click();
  await expect(page.getByTestId('viewer-author')).toBeVisible();
  await expect(button(page, 'Leave out')).toBeEnabled();
  await expect(button(page, 'Approve')).toBeDisabled();
  await page.keyboard.press('a');

  await button(page, 'Back').click();
  await button(page, 'Many at once').click();
  await button(page, 'Select all 3').click();
  await button(page, 'Approve 3').click();
  await expect(heading(page, '3 memories were not changed')).toBeVisible();
  expect(await reviews()).toEqual(Array(3).fill('pending'));
});

test('seen: Seal asks again when its counts have changed', async ({ world, visit }) => {
  const { ada, bo, id, addPhoto, path } = await couple(world);
  const photoId = await addPhoto('The cake');
  await ada.decide(id, [photoId], 'approved');
  const page = await visit(ada, path);
  await button(page, 'Seal capsule').click();
  await expect(page.getByRole('dialog')).toContainText('1 memory is kept.');

  await bo.decide(id, [photoId], 'left_out');
  await button(page, 'Seal').click();
  await expect(page.getByRole('dialog')).toContainText(/Something changed.*0 memories are kept/);
  expect((await bo.client.capsules.get(id)).state).toBe('collecting');
});

test('seen: Select all leaves out arrivals, and tiles that were never in view', async ({
  world,
  visit,
}) => {
  const { ada, ayse, id, addPhoto, edit, reviews, path } = await couple(world);
  await addPhoto('One');
  const editedId = await addPhoto('Two');
  const page = await visit(ada, `${path}?view=grid`);
  await expect(button(page, 'Select all 2')).toBeEnabled();

  await addPhoto('Late');
  await expect(button(page, /^Photo from Ayşe, Late.*New$/)).toBeVisible();
  await button(page, 'Select the 2 seen').click();
  await expectAccessible(page);
  await edit(editedId, { caption: 'Two, reworded' });
  await button(page, 'Approve 2').click();
  await expect(page.getByRole('dialog')).toContainText('Ayşe has just edited this memory.');
  expect(await reviews()).toEqual(['approved', 'pending', 'pending']);

  world.server.clock.advance(2 * DAY);
  await backfill(world, [ayse], id, 60);
  await page.reload();
  await button(page, /^Select the \d+ seen$/).click();
  await expect(page.getByText(/^1?\d selected$/)).toBeVisible();
  await expect(page.getByText(/^Scroll to see \d+ more$/)).toBeVisible();
});

test('seen: Approve stays alive while the other owner decides the next five', async ({
  world,
  visit,
}) => {
  const { ada, bo, id, addPhoto, reviews, path } = await couple(world);
  const ids = [];
  for (let index = 0; index < 6; index++) ids.push(await addPhoto(`Photo ${index}`));
  const page = await visit(ada, path);
  await untilReady(page, 'Photo 0');

  for (let decided = 1; decided < 6; decided++) {
    await expect(page.getByTestId('photo-preview')).toHaveCount(2);
    const underneath = await page.getByText(/^Photo [1-5]$/).textContent();
    await bo.decide(id, [ids[underneath.at(-1)]], 'approved');
    await expect(page.getByText(`${decided + 1} of 6`)).toBeVisible();
  }
  await button(page, 'Approve').click();
  await expect.poll(reviews).toEqual(Array(6).fill('approved'));
});

test('seen: Undo restores what was there, and Activity tells only of what stands', async ({
  world,
  visit,
}) => {
  const { ada, bo, ayse, id, addPhoto, reviews } = await couple(world);
  await addPhoto('Forgotten');
  const approvedId = await addPhoto('The cake');
  await bo.decide(id, [approvedId], 'approved');
  world.server.clock.advance(31 * DAY);

  const page = await visit(ada, `/capsule/${id}/memory/${approvedId}`);
  for (const status of ['Approved', 'Faded']) {
    await button(page, 'Leave out').click();
    await expect(page.getByText('1 memory left out')).toBeVisible();
    await button(page, 'Undo').click();
    await expect(page.getByText(status, { exact: true })).toBeVisible();
    await page.keyboard.press('ArrowRight');
  }
  await expect.poll(reviews).toEqual(['faded', 'approved']);
  expect((await bo.memories(id))[0].decidedBy.id).toBe(bo.id);

  await backfill(world, [ayse], id, 210);
  const pending = (await ada.memories(id)).filter(({ review }) => review === 'pending');
  await ada.decide(
    id,
    pending.map((memory) => memory.id),
    'approved',
  );
  await page.goto(`/capsule/${id}/activity`);
  await expect(page.getByText('Ada approved 210 memories by Ayşe')).toBeVisible();
  await expect(page.getByTestId('activity-left_out')).toHaveText([/faded unreviewed/]);
});

test('seen: the counter counts decisions, and Skip leaves it alone', async ({ world, visit }) => {
  const { ada, addPhoto, path } = await couple(world);
  for (const caption of ['One', 'Two', 'Three', 'Four']) await addPhoto(caption);
  const page = await visit(ada, path);

  for (const [caption, counter, action] of [
    ['One', '1 of 4', 'Skip'],
    ['Two', '1 of 4', 'Approve'],
    ['Three', '2 of 4', 'Skip'],
    ['Four', '2 of 4', 'Skip'],
    ['One', '2 of 4', 'Approve'],
    ['Three', '3 of 4', 'Approve'],
    ['Four', '4 of 4', 'Approve'],
  ]) {
    await expect(card(page)).toContainText(caption);
    await expect(page.getByText(counter)).toBeVisible();
    await button(page, action).click();
  }
  await expect(heading(page, 'Nothing left to review')).toBeVisible();
});
