import type { Page } from '@playwright/test';

import { expect, test as base } from './fixtures';

export type NamedFiles = Record<string, Buffer | Promise<Buffer>>;

export async function choosePhotos(page: Page, files: NamedFiles) {
  const payloads = await Promise.all(
    Object.entries(files).map(async ([name, file]) => ({ name, mimeType: '', buffer: await file })),
  );
  const [chooser] = await Promise.all([
    page.waitForEvent('filechooser'),
    page.getByTestId('choose-photos').click(),
  ]);
  await chooser.setFiles(payloads);
}

export interface Arrived {
  takenDay: string;
  content: { mimeType: string; width: number; height: number };
  parts: Record<'full' | 'preview' | 'thumbnail', Uint8Array>;
}

interface PhotoTab {
  page: Page;
  /** Presses Add, and gives what another device then decrypts. */
  add(count: number): Promise<Arrived[]>;
}

/** Add Memory, open on its Photo tab. */
export const test = base.extend<{ photoTab: PhotoTab }>({
  photoTab: async ({ world, visit }, use) => {
    const ada = await world.person('Ada');
    const capsuleId = await ada.createCapsule();
    const page = await visit(ada, `/add?capsuleId=${capsuleId}`);
    await page.getByTestId('choose-photos').waitFor();

    async function add(count: number) {
      await expect(page.getByTestId('strip-count')).toHaveText(new RegExp(`^${count} `));
      await page.getByTestId('add-to-capsule').click();
      await expect
        .poll(() => ada.wholeMemories(capsuleId), { timeout: 120_000 })
        .toHaveLength(count);
      return Promise.all(
        (await ada.wholeMemories(capsuleId)).map(async ({ id, details, media }) => {
          const parts = media.map(async ({ part }) => [
            part,
            await ada.client.media.bytes(id, part),
          ]);
          return { ...details, parts: Object.fromEntries(await Promise.all(parts)) } as Arrived;
        }),
      );
    }
    await use({ page, add });
  },
});
