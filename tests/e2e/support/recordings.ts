import type { Page } from '@playwright/test';

import type { Actor } from '../../../tools/support/actor';
import type { World } from '../../support/world';
import { button } from './capsuleScreens';
import { expect } from './fixtures';

export const alert = (page: Page, text: string) =>
  page.getByRole('alert').filter({ hasText: text });

/** An owner, and a guest who is on one tab of Add Memory. */
export async function guestAdding(
  world: World,
  visit: (who: Actor, path: string) => Promise<Page>,
  tab: 'Video' | 'Voice',
) {
  const [owner, guest] = await Promise.all([world.person('Olive'), world.person('Gus')]);
  const capsuleId = await owner.createCapsule();
  await owner.bringIn(capsuleId, guest);
  const page = await visit(guest, `/add?capsuleId=${capsuleId}`);
  await page.getByRole('tab', { name: tab }).click();

  /** Waits for the one memory to reach the owner, and gives it as the owner has it. */
  async function received() {
    await expect.poll(async () => (await owner.wholeMemories(capsuleId)).length).toBe(1);
    const [{ id, details }] = await owner.wholeMemories(capsuleId);
    return {
      details,
      part: async (part) => Buffer.from(await owner.client.media.bytes(id, part)),
      hasPart: (part) => owner.client.media.has(id, part),
      view: () => visit(owner, `/capsule/${capsuleId}/memory/${id}`),
    };
  }

  async function add() {
    await page.getByTestId('add-to-capsule').click();
    return received();
  }

  return { page, owner, capsuleId, add, received };
}

/** Starts a recording and waits until its clock has passed a number of seconds. */
export async function recordFor(page: Page, seconds: number) {
  await button(page, 'Start recording').click();
  await expect.poll(() => secondsOnClock(page)).toBeGreaterThanOrEqual(seconds);
}

export async function secondsOnClock(page: Page) {
  const [, minutes, seconds] = /(\d+):(\d\d)/.exec(await page.getByRole('timer').innerText())!;
  return Number(minutes) * 60 + Number(seconds);
}
