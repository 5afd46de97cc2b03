import type { Page } from '@playwright/test';

import { samplePhoto } from '../../../tools/support/sampleMemories';
import type { World } from '../../support/world';
import { button } from './capsuleScreens';
import { expect } from './fixtures';

export const LAPTOP = { viewport: { width: 1440, height: 900 }, hasTouch: false };

/** Two owners and a guest, with a capsule. */
export async function couple(world: World) {
  const [ada, bo, ayse] = await Promise.all(
    ['Ada', 'Bo', 'Ayşe'].map((name) => world.person(name)),
  );
  const id = await ada.createCapsule();
  await ada.bringIn(id, bo, 'owner');
  await ada.bringIn(id, ayse);
  const addPhoto = async (caption: string, { author = ayse, seed = caption, ...notes } = {}) =>
    author.add(id, await samplePhoto(seed), { caption, ...notes });
  /** How the server has them, oldest first. */
  const reviews = async () =>
    (await bo.memories(id)).map(({ review, hasFaded }) => (hasFaded ? 'faded' : review)).reverse();
  async function edit(memoryId: string, change: object) {
    const [seen] = await ayse.client.memories.lookUp(id, [memoryId]);
    await ayse.client.memories.edit(seen, { ...seen.details, ...change });
  }
  return { ada, bo, ayse, id, addPhoto, reviews, edit, path: `/capsule/${id}/review` };
}

export const card = (page: Page) => page.getByTestId('review-card');
export const tiles = (page: Page) => page.getByTestId('memory-tile');
export const ticks = (page: Page) => page.getByRole('checkbox', { checked: true });

/** Waits until the card is drawn and its buttons take taps. */
export async function untilReady(page: Page, caption: string) {
  await expect(card(page)).toContainText(caption);
  await button(page, 'Approve').click({ trial: true });
}
