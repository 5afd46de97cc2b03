import type { Page } from '@playwright/test';
import sharp from 'sharp';

import {
  cameraPhoto,
  CLIP,
  ORIENTATIONS,
  pngClaiming,
  quarterColours,
  quarters,
  SECRET_PLACE,
  UPRIGHT,
} from '../support/photoFiles';
import { addButton, arrived, capsuleOfTwo, draftPhotos } from './support/adding';
import { expect, expectAccessible } from './support/fixtures';
import { type Arrived, choosePhotos, test } from './support/photoPicking';

async function sizeOf(file: Uint8Array) {
  const { width, height } = (await sharp(file).metadata()).autoOrient;
  return [width, height];
}

async function expectUprightAndClean({ parts }: Arrived) {
  for (const part of Object.values(parts)) {
    expect(await quarterColours(part)).toEqual(UPRIGHT);
    expect(Buffer.from(part).includes(SECRET_PLACE)).toBe(false);
  }
}

test('all eight orientations arrive upright, dated, pixel for pixel and with no location', async ({
  photoTab: { page, add },
}) => {
  const files = await Promise.all(
    ORIENTATIONS.map((orientation) => {
      // Large enough to be decoded at half size.
      const image = quarters({ width: 3301, height: 1501, grain: orientation });
      return cameraPhoto({ orientation, image, takenAt: `2021:07:0${orientation} 23:30:00` });
    }),
  );
  await choosePhotos(page, Object.fromEntries(files.map((file, index) => [`${index}.jpg`, file])));

  const arrived = (await add(8)).sort((a, b) => a.takenDay.localeCompare(b.takenDay));
  for (const [index, photo] of arrived.entries()) {
    expect(photo).toMatchObject({
      takenDay: `2021-07-0${index + 1}`,
      content: { width: 3301, height: 1501 },
    });
    await expectUprightAndClean(photo);
    expect(await sizeOf(photo.parts.preview)).toEqual([1600, 728]);
    expect(await sizeOf(photo.parts.thumbnail)).toEqual([512, 233]);
    expect(files[index].subarray(-50_000).equals(photo.parts.full.subarray(-50_000))).toBe(true);
    const { icc } = await sharp(files[index]).metadata();
    expect((await sharp(photo.parts.preview).metadata()).icc).toEqual(icc);
  }
});

test('a file is what its content says, whatever its name', async ({ photoTab: { page, add } }) => {
  const day = (number: number) => `2020:01:0${number} 12:00:00`;
  await choosePhotos(page, {
    'really-png.jpg': cameraPhoto({ format: 'png', orientation: 7, takenAt: day(1) }),
    'really-webp.heic': cameraPhoto({ format: 'webp', takenAt: day(2) }),
    'turned-webp': cameraPhoto({ format: 'webp', orientation: 6, takenAt: day(3) }),
    'really-avif.png': cameraPhoto({ format: 'avif', takenAt: day(4) }),
    'motion.MP.txt': Buffer.concat([await cameraPhoto({ takenAt: day(5) }), CLIP]),
    'IMG-20200106-WA0001.jpg': quarters().gif().toBuffer(),
    'scan.TIF': cameraPhoto({ format: 'tiff', orientation: 3, takenAt: day(7) }),
    'print.jpg': quarters().toColourspace('cmyk').jpeg().toBuffer(),
  });
  const arrived = (await add(8)).sort((a, b) => a.takenDay.localeCompare(b.takenDay));
  expect(arrived.map(({ content }) => content.mimeType.replace('image/', '')).join()).toBe(
    'png,webp,png,jpeg,jpeg,gif,jpeg,jpeg',
  );
  for (const photo of arrived) await expectUprightAndClean(photo);
});

test('a photo too large for the canvas of an older iPhone is converted whole', async ({
  photoTab: { page, add },
}) => {
  await page.context().route('**/photo-*.js', async (route) => {
    const cap = `{
      const { getContext } = OffscreenCanvas.prototype;
      OffscreenCanvas.prototype.getContext = function (...given) {
        return this.width * this.height > 4096 * 4096 ? null : getContext.apply(this, given);
      };
    }`;
    const response = await route.fetch();
    await route.fulfill({ response, body: cap + (await response.text()) });
  });
  await page.reload();
  const scan = sharp(await cameraPhoto({ orientation: 6 }))
    .resize(3400, 5100)
    .withMetadata({ orientation: 6 });
  await choosePhotos(page, { 'scan.tiff': scan.tiff({ compression: 'deflate' }).toBuffer() });
  const [{ content, parts }] = await add(1);
  expect(content).toMatchObject({ width: 5100, height: 3400 });
  expect(await quarterColours(parts.full)).toEqual(UPRIGHT);
});

test('48 MP keeps its size, a panorama fills its tile, and transparency is white', async ({
  photoTab: { page, add },
}) => {
  const enlarged = async (width: number, height: number) =>
    sharp(await quarters().png().toBuffer())
      .resize(width, height, { fit: 'fill' })
      .jpeg()
      .toBuffer();
  const clear = { width: 40, height: 40, channels: 4, background: '#00000000' } as const;
  await choosePhotos(page, {
    'sticker.png': sharp({ create: clear }).png().toBuffer(),
    'large.jpg': enlarged(8064, 6048),
    'panorama.jpg': enlarged(16_000, 1600),
  });

  const [sticker, large, panorama] = (await add(3)).sort(
    (a, b) => a.content.width - b.content.width,
  );
  expect(await quarterColours(sticker.parts.thumbnail)).toEqual(Array(4).fill('white'));
  expect(await sizeOf(large.parts.full)).toEqual([8064, 6048]);
  expect(await sizeOf(panorama.parts.preview)).toEqual([1600, 160]);
  expect(await sizeOf(panorama.parts.thumbnail)).toEqual([512, 341]);
  for (const photo of [large, panorama]) await expectUprightAndClean(photo);
});

test('bad files are named with their cause, and the rest of the batch and the draft stay', async ({
  photoTab: { page, add },
}) => {
  await page.setViewportSize({ width: 360, height: 600 });
  await page.getByLabel('Caption').fill('Kept through it all');
  await choosePhotos(page, {
    'first.jpg': cameraPhoto(),
    'empty.jpg': Buffer.alloc(0),
    'half.jpg': (await cameraPhoto()).subarray(0, -300),
    '<b>notes.jpg': Buffer.from('Dear diary'),
    'bomb.png': pngClaiming(60_000, 60_000),
    'hollow.png': pngClaiming(300, 300),
    'last.jpg': cameraPhoto({ image: quarters({ grain: 2 }) }),
  });

  const alert = page.getByRole('alert').filter({ hasText: '5 files could not be added' });
  for (const line of [
    'empty.jpg: The file is empty.',
    'half.jpg: The file is cut off.',
    '<b>notes.jpg: This is not a photo.',
    'bomb.png: The photo is too large. It can have up to 210 megapixels.',
    'hollow.png: The file is damaged',
  ]) {
    await expect(alert).toContainText(line);
  }
  await expect(alert.getByText('5 files could')).toBeInViewport();
  await expectAccessible(page);
  expect(await add(2)).toMatchObject(Array(2).fill({ caption: 'Kept through it all' }));
});

function sendFile(page: Page, type: 'dragenter' | 'drop' | 'paste', file: Buffer) {
  return page.evaluate(
    ({ type, bytes }) => {
      const data = new DataTransfer();
      data.items.add(new File([new Uint8Array(bytes)], 'image.png'));
      document.body.dispatchEvent(
        type === 'paste'
          ? new ClipboardEvent(type, { clipboardData: data, bubbles: true })
          : new DragEvent(type, { dataTransfer: data, bubbles: true }),
      );
    },
    { type, bytes: [...file] },
  );
}

test('photos can be dropped, pasted and taken with the camera', async ({
  photoTab: { page, add },
}) => {
  await expectAccessible(page);
  const dropped = await quarters({ width: 20 }).png().toBuffer();
  await sendFile(page, 'dragenter', dropped);
  await expect(page.getByText('Drop to add')).toBeVisible();
  await sendFile(page, 'drop', dropped);
  await sendFile(page, 'paste', await quarters({ width: 30 }).png().toBuffer());
  await expect(page.getByTestId('strip-count')).toHaveText('2 photos');
  await expect(page.getByText('Drop to add')).toBeHidden();

  await page.getByTestId('take-photo').click();
  await page.getByRole('button', { name: 'Take the photo' }).click();
  const [first, second, shot] = (await add(3))
    .map(({ content }) => content.width)
    .sort((a, b) => a - b);
  expect([first, second]).toEqual([20, 30]);
  expect(shot).toBeGreaterThanOrEqual(640);
});

/** A sound HEIC container around pixels that no decoder reads. */
async function hollowHeic() {
  const container = (await quarters().avif().toBuffer()).toString('latin1');
  return Buffer.from(container.replaceAll('avif', 'heic').replaceAll('av01', 'hvc1'), 'latin1');
}

test('a denied camera and a HEIC decoder that cannot load explain themselves', async ({
  world,
  visit,
}) => {
  const ada = await world.person('Ada');
  const page = await visit(ada, `/add?capsuleId=${await ada.createCapsule()}`, { permissions: [] });
  await page.getByTestId('take-photo').click();
  await expect(page.getByText('Camera access is off')).toBeVisible();

  await page.context().route('**/heic-*.js', (route) => route.abort());
  await choosePhotos(page, { 'phone.heic': hollowHeic() });
  await expect(page.getByText('phone.heic: The app needs a connection')).toBeVisible();

  await page.context().unrouteAll();
  await choosePhotos(page, { 'phone.heic': hollowHeic() });
  await expect(page.getByText('phone.heic: The file is damaged')).toBeVisible();
});

test('a photo arrives whole when the worker that encrypts cannot be loaded', async ({
  world,
  visit,
}) => {
  const { owner, guest, capsuleId, addPath } = await capsuleOfTwo(world);
  const page = await visit(guest, '/health');
  await page.context().route('**/cipher-*.js', (route) => route.abort());
  await page.goto(addPath);
  await draftPhotos(page, ['a']);
  await addButton(page).click();
  const [{ id }] = await arrived(owner, capsuleId, 1);
  const { width } = await sharp(await owner.client.media.bytes(id, 'full')).metadata();
  expect(width).toBe(1200);
});
