import type { Page } from '@playwright/test';
import { ALL_FORMATS, BufferSource, Input } from 'mediabunny';

import { button } from './support/capsuleScreens';
import { expect, expectAccessible, test } from './support/fixtures';
import { alert, guestAdding, recordFor, secondsOnClock } from './support/recordings';

const scrubber = (page: Page) => page.getByRole('slider', { name: 'Position in the voice note' });
const positionMs = async (page: Page) => Number(await scrubber(page).getAttribute('aria-valuenow'));

async function expectToPlay(page: Page) {
  await button(page, 'Play voice note').click();
  await expect.poll(() => positionMs(page)).toBeGreaterThan(400);
}

async function soundIn(file: Buffer) {
  const input = new Input({ formats: ALL_FORMATS, source: new BufferSource(file) });
  const track = await input.getPrimaryAudioTrack();
  return { codec: await track.getCodec(), seconds: await track.computeDuration() };
}

/** Lets the test reach the microphone that the page opens. */
function keepMicrophone() {
  const open = navigator.mediaDevices.getUserMedia.bind(navigator.mediaDevices);
  navigator.mediaDevices.getUserMedia = async (constraints) => {
    const stream = await open(constraints);
    globalThis.microphone = stream.getAudioTracks()[0];
    return stream;
  };
}

test('a voice note is recorded with a pause, heard, and played by someone else', async ({
  world,
  visit,
}) => {
  const { page, add } = await guestAdding(world, visit, 'Voice');
  await page.evaluate(keepMicrophone);
  await recordFor(page, 1);
  await button(page, 'Pause recording').click();
  await expect(page.getByText('Paused', { exact: true })).toBeVisible();
  const pausedAt = await secondsOnClock(page);
  await expectAccessible(page);
  expect(await secondsOnClock(page)).toBe(pausedAt);
  await button(page, 'Resume recording').click();
  await expect.poll(() => secondsOnClock(page)).toBeGreaterThan(pausedAt + 1);
  await button(page, 'Stop recording').click();

  await expectToPlay(page);
  expect(await page.evaluate(() => globalThis.microphone.readyState)).toBe('ended');
  const { details, part, view } = await add();

  const { content } = details;
  expect(content).toMatchObject({ kind: 'voice', mimeType: 'audio/mp4' });
  expect(Math.max(...content.waveform)).toBeGreaterThan(0);
  const sound = await soundIn(await part('full'));
  expect(sound.codec).toBe('aac');
  expect(sound.seconds * 1000).toBeCloseTo(content.durationMs, -1);

  const viewer = await view();
  await expect(button(viewer, 'Play voice note')).toBeVisible();
  const box = await scrubber(viewer).boundingBox();
  await viewer.mouse.click(box.x + box.width / 4, box.y + box.height / 2);
  await expect
    .poll(async () => (await positionMs(viewer)) / content.durationMs)
    .toBeCloseTo(0.25, 1);
  await button(viewer, 'Play voice note').click();
  await expect.poll(() => positionMs(viewer)).toBeGreaterThan(content.durationMs / 2);
});

test('acceptance 12: a voice note added offline is queued, and uploads on reconnecting', async ({
  world,
  visit,
}) => {
  const { page, owner, capsuleId, received } = await guestAdding(world, visit, 'Voice');
  await page.context().setOffline(true);
  await recordFor(page, 2);
  await button(page, 'Stop recording').click();
  await page.getByTestId('add-to-capsule').click();

  await expect(page.getByText('Queued').first()).toBeVisible();
  expect(await owner.memories(capsuleId)).toEqual([]);

  await page.context().setOffline(false);
  expect((await received()).details.content.kind).toBe('voice');
  await expect(page.getByText('Queued')).toHaveCount(0);
});

test('a recording that the browser refuses to decode is kept', async ({ world, visit }) => {
  const { page, add } = await guestAdding(world, visit, 'Voice');
  await page.evaluate(() => {
    BaseAudioContext.prototype.decodeAudioData = () =>
      Promise.reject(new DOMException('', 'EncodingError'));
  });
  await recordFor(page, 1);
  await button(page, 'Stop recording').click();
  await expectToPlay(page);
  const { part } = await add();
  expect((await soundIn(await part('full'))).seconds).toBeGreaterThan(0.8);
});

const INTERRUPTIONS = {
  'a call takes the microphone': (page: Page) =>
    page.evaluate(() => globalThis.microphone.dispatchEvent(new Event('mute'))),
  'the page is hidden': (page: Page) =>
    page.evaluate(() => {
      Object.defineProperty(document, 'visibilityState', { value: 'hidden' });
      document.dispatchEvent(new Event('visibilitychange'));
    }),
  'another tab is chosen': (page: Page) => page.getByRole('tab', { name: 'Letter' }).click(),
  'the screen is left': (page: Page) => button(page, 'Back').click(),
};

test('an interrupted recording is kept, even if the app is then killed', async ({
  world,
  visit,
}) => {
  const { page, capsuleId } = await guestAdding(world, visit, 'Voice');
  for (const [what, interrupt] of Object.entries(INTERRUPTIONS)) {
    await test.step(what, async () => {
      await page.evaluate(keepMicrophone);
      await recordFor(page, 2);
      await interrupt(page);
      await expect(page.getByText('What you said is kept')).toBeVisible();

      await page.goto(`/add?capsuleId=${capsuleId}`);
      await page.getByRole('tab', { name: 'Voice' }).click();
      await expectToPlay(page);
      await button(page, 'Record again').click();
      await page.getByRole('dialog').getByRole('button', { name: 'Discard' }).click();
      await expect(page.getByTestId('add-to-capsule')).toBeHidden();
    });
  }
});

test('a muted microphone is refused, and denied devices explain themselves', async ({
  world,
  visit,
}) => {
  const { page } = await guestAdding(world, visit, 'Voice');
  await page.evaluate(() => {
    const { mediaDevices } = navigator;
    mediaDevices.getUserMedia = async (constraints) => {
      delete mediaDevices.getUserMedia;
      const stream = await mediaDevices.getUserMedia(constraints);
      stream.getAudioTracks()[0].enabled = false;
      return stream;
    };
  });
  await recordFor(page, 1);
  await button(page, 'Stop recording').click();
  await expect(alert(page, 'Nothing was recorded')).toBeVisible();

  await page.context().clearPermissions();
  await page.context().grantPermissions([]);
  await button(page, 'Start recording').click();
  await expect(page.getByText('Microphone access is off')).toBeVisible();
  await page.getByRole('tab', { name: 'Video' }).click();
  await button(page, 'Record video').click();
  await expect(page.getByText('Camera access is off')).toBeVisible();
});
