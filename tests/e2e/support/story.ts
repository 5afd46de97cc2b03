import type { Page } from '@playwright/test';

import { button, heading } from './capsuleScreens';
import { expect, test } from './fixtures';
import { landscapeJpeg } from '../../../tools/support/sampleMemories';
import { choosePhotos } from './photoPicking';

const field = (page: Page, name: string) => page.getByRole('textbox', { name, exact: true });
const tiles = (page: Page) => page.getByTestId('memory-tile').filter({ visible: true });

export async function signUp(page: Page, name: string) {
  await button(page, 'Create an account').click();
  await field(page, 'Your name').fill(name);
  await field(page, 'Email').fill(`${name}@example.test`);
  await field(page, 'Password').fill('a long enough password');
  await button(page, 'Create account').click();

  await expect(page.getByTestId('phrase-word')).toHaveCount(12);
  const words = await page.getByTestId('phrase-word').allTextContents();
  await button(page, "I've written it down").click();
  const asked = page.getByRole('textbox', { name: /^Word \d+$/ });
  await expect(asked).toHaveCount(3);
  for (const input of await asked.all()) {
    const position = Number((await input.getAttribute('aria-label')).replace('Word ', ''));
    await input.fill(words[position - 1]);
  }
  await button(page, 'Continue').click();
}

async function copied(page: Page, label: string) {
  await button(page, label).click();
  await expect(page.getByText(`${label.replace('Copy ', '')} copied`).last()).toBeVisible();
  return page.evaluate(() => navigator.clipboard.readText());
}

/** Two people take a capsule from sign-up to its opening, through the screens alone. */
export async function playStory(visit, opensAt: number, reachOpening: () => Promise<unknown>) {
  const photo = Buffer.from(await landscapeJpeg('story'));
  const ada = await visit(null, '/', { timezoneId: 'UTC' });

  const { link, pin } = await test.step('Ada creates a capsule and invites', async () => {
    await signUp(ada, 'Ada');
    await button(ada, 'Create your first capsule').click();
    await field(ada, 'Title').fill('Our wedding');
    await ada.getByLabel('Opening day and time').fill(new Date(opensAt).toISOString().slice(0, 16));
    await button(ada, 'Create capsule').click();
    await button(ada, 'Invite').click();
    await button(ada, 'Create invitation').click();
    const invitation = { link: await copied(ada, 'Copy link'), pin: await copied(ada, 'Copy PIN') };
    await button(ada, 'Close').click();
    return invitation;
  });
  const capsulePath = new URL(ada.url()).pathname.replace('/people', '');
  const bo = await visit(null, link);

  await test.step('Bo joins with the link and PIN, and is admitted', async () => {
    await button(bo, 'I have an account').click();
    await signUp(bo, 'Bo');
    await bo.getByLabel('PIN').fill(pin);
    await button(bo, 'Ask to join').click();
    await expect(heading(bo, 'Waiting for an owner')).toBeVisible();
    await button(ada, 'Admit Bo').click();
    await expect(heading(bo, 'Our wedding')).toBeVisible();
    await button(bo, 'See the capsule').click();
  });

  await test.step('Bo adds a photo and a letter', async () => {
    await button(bo, 'Add memory').first().click();
    await choosePhotos(bo, { 'hills.jpg': photo });
    await field(bo, 'Caption').fill('The hills behind the church');
    await bo.getByTestId('add-to-capsule').click();
    await expect(button(bo, /^Photo from Bo.*Pending/)).toBeVisible();

    await button(bo, 'Add memory').first().click();
    await bo.getByRole('tab', { name: 'Letter' }).click();
    await field(bo, 'Your letter').pressSequentially('Not for everyone');
    await bo.getByTestId('add-to-capsule').click();
    await expect(button(bo, /^Letter from Bo.*Pending/)).toBeVisible();
  });

  await test.step('Ada approves the photo, leaves the letter out, and seals', async () => {
    await ada.goto(`${capsulePath}/review`);
    await expect(ada.getByTestId('review-card')).toContainText('The hills behind the church');
    await button(ada, 'Approve').click();
    await expect(ada.getByTestId('review-card')).toContainText('Not for everyone');
    await button(ada, 'Leave out').click();
    await button(ada, 'Seal capsule').click();
    await button(ada, 'Seal').click();
    for (const page of [ada, bo]) {
      await expect(page.getByText('Sealed', { exact: true }).last()).toBeVisible();
      await expect(tiles(page)).toHaveCount(0);
    }
  });

  await test.step('At the opening both see the photo, and only the photo', async () => {
    await reachOpening();
    for (const page of [ada, bo]) {
      await expect(tiles(page)).toHaveCount(1);
      await expect(tiles(page)).toHaveAccessibleName(/^Photo from Bo, The hills/);
      await tiles(page).click();
      const drawn = page.getByTestId('photo-preview').locator('img').first();
      await expect(drawn).toHaveJSProperty('naturalWidth', 1200);
    }
  });
}
