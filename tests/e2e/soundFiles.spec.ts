import type { Page } from '@playwright/test';

import { marksIn } from '../support/clipFiles';
import { makeSound } from '../support/soundFiles';
import { button } from './support/capsuleScreens';
import { expect, expectAccessible, test } from './support/fixtures';
import { guestAdding, recordFor, secondsOnClock } from './support/recordings';

async function choose(page: Page, files: Record<string, Buffer>) {
  const chooser = page.waitForEvent('filechooser');
  await button(page, 'Choose a sound file').click();
  const mimeType = 'application/octet-stream';
  await (
    await chooser
  ).setFiles(Object.entries(files).map(([name, buffer]) => ({ name, mimeType, buffer })));
}

const lengthMs = async (page: Page) =>
  Number(
    await page
      .getByRole('slider', { name: 'Position in the voice note' })
      .getAttribute('aria-valuemax'),
  );

test('sound files become AAC with a waveform and a day, and without their tags', async ({
  world,
  visit,
}) => {
  const { page, owner, capsuleId } = await guestAdding(world, visit, 'Voice');
  const tags = { artist: 'Grandma' };
  await choose(page, {
    'PTT-20230514-WA0003.opus': await makeSound('opus', 2, tags),
    '2023-05-15 song.MP3': await makeSound('mp3', 2, tags),
    '2023-05-16 voicemail.wav': await makeSound('wav', 2, tags),
  });
  await page.getByTestId('add-to-capsule').click();
  await expect.poll(() => owner.memories(capsuleId)).toHaveLength(3);

  const waveforms = {};
  for (const { id, details } of await owner.memories(capsuleId)) {
    const file = Buffer.from(await owner.client.media.bytes(id, 'full'));
    expect([details.content.mimeType, file.includes('mp4a'), file.includes('Grandma')]).toEqual([
      'audio/mp4',
      true,
      false,
    ]);
    expect(Math.abs(details.content.durationMs - 2000)).toBeLessThan(100);
    waveforms[details.takenDay] = [10, 85].map((bar) => details.content.waveform[bar] > 50);
  }
  expect(waveforms).toEqual({
    '2023-05-14': [false, false],
    '2023-05-15': [false, false],
    '2023-05-16': [false, true],
  });
});

test('a sound over five minutes is trimmed, and only the chosen part is added', async ({
  world,
  visit,
}) => {
  const { page, add } = await guestAdding(world, visit, 'Voice');
  await choose(page, { 'speeches.m4a': await makeSound('m4a', 320) });
  await button(page, /^Trim/).click();
  await expect(page.getByText('5:00.0 of 5:20')).toBeVisible();
  await button(page, 'Start later').click();
  await button(page, 'End earlier').click();
  await expectAccessible(page);
  await button(page, 'Play the selection').click();
  await button(page, 'Pause').click();
  await button(page, 'Use this part').click();
  await expect(button(page, 'Play voice note')).toBeVisible();

  const marks = marksIn(await (await add()).part('full'), 'sound');
  expect([marks[0], marks.at(-1)]).toEqual([107, 299_861]);
});

test('a recording is continued and trimmed, and Discard draft ends one that is running', async ({
  world,
  visit,
}) => {
  const { page } = await guestAdding(world, visit, 'Voice');
  await recordFor(page, 1);
  await button(page, 'Stop recording').click();
  const first = await lengthMs(page);
  await button(page, 'Continue recording').click();
  await expect.poll(() => secondsOnClock(page)).toBeGreaterThan(first / 1000 + 1);
  await button(page, 'Stop recording').click();
  await expect.poll(() => lengthMs(page)).toBeGreaterThan(first + 800);

  const joined = await lengthMs(page);
  await button(page, 'Trim').click();
  await button(page, 'Start later').click({ clickCount: 3 });
  await button(page, 'Use this part').click();
  await expect.poll(() => lengthMs(page)).toBeCloseTo(joined - 300, -2);

  await button(page, 'Continue recording').click();
  await expect(button(page, 'Stop recording')).toBeVisible();
  await button(page, 'Discard draft').click();
  await page.getByRole('dialog').getByRole('button', { name: 'Discard' }).click();
  await expect(button(page, 'Start recording')).toBeVisible();
  await page.reload();
  await page.getByRole('tab', { name: 'Voice' }).click();
  await expect(button(page, 'Start recording')).toBeVisible();
});
