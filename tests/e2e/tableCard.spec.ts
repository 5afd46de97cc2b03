import type { Page } from '@playwright/test';
import jsQR from 'jsqr';
import sharp from 'sharp';

import { landscapeJpeg } from '../../tools/support/sampleMemories';
import type { World } from '../support/world';
import { addButton, draftPhotos } from './support/adding';
import { button, heading } from './support/capsuleScreens';
import { expect, expectAccessible, test } from './support/fixtures';
import { enterPin, joinAs, wrongPin } from './support/joining';

async function wedding(world: World, seats = 80) {
  const ada = await world.person('Ada');
  const id = await ada.createCapsule({ title: 'Our wedding' });
  const card = await ada.client.people.invite(id, 'contributor', { seats, label: 'Table cards' });
  const waitingMemories = async () => (await ada.client.capsules.get(id)).counts.waitingMemories;
  return { ada, id, link: card.link, pin: card.pin, waitingMemories };
}

/** Counts in the page what a person really does, whatever the test's helpers do for them. */
async function countEffort(page: Page) {
  await page.evaluate(`{
    window.effort = { taps: 0, fields: new Set(), screens: new Set() };
    addEventListener('pointerdown', () => {
      effort.taps++;
      effort.screens.add(document.querySelector('h1').textContent);
    }, true);
    addEventListener('input', ({ target }) => target.type === 'file' || effort.fields.add(target.ariaLabel), true);
  }`);
  return () =>
    page.evaluate('({ ...effort, fields: [...effort.fields], screens: [...effort.screens] })');
}

async function addPhoto(page: Page) {
  await draftPhotos(page, [await landscapeJpeg('toast')]);
  await addButton(page).click();
}

test('table card: a memory takes two screens, two fields and three taps, and its guest may then close the browser for good', async ({
  world,
  visit,
}) => {
  const { ada, id, link, pin, waitingMemories } = await wedding(world);
  const page = await visit(null, link);
  await expect(page.getByText(/^Ada invites you to add a memory/)).toBeVisible();
  await expectAccessible(page);

  const effort = await countEffort(page);
  await joinAs(page, 'Gus', pin);
  await addPhoto(page);
  await expect(heading(page, 'Thank you, Gus!')).toBeVisible();
  await expect.poll(waitingMemories).toBe(1);
  expect(await effort()).toEqual({
    taps: 3,
    fields: ['Your name', 'PIN'],
    screens: ['Our wedding', 'Waiting for an owner'],
  });
  await page.context().close();
  expect(await ada.memories(id)).toEqual([]);

  const adasPage = await visit(ada);
  await button(adasPage, /^1 person asks to join.*Gus · 1 memory waiting/).click();
  await expect(adasPage.getByTestId('requests')).toContainText('Table cards · 1 memory waiting');
  await button(adasPage, 'Admit Gus').click();
  await expect(adasPage.getByTestId('members')).toContainText('Contributor · 1 memory');
  await adasPage.goto(`/capsule/${id}/review`);
  await expect(adasPage.getByTestId('review-card')).toContainText('Gus');
  await button(adasPage, 'Approve').click();
  await expect.poll(() => ada.memories(id)).toMatchObject([{ review: 'approved' }]);
});

test('table card: a decline deletes what waited, and the guest still has it', async ({
  world,
  visit,
}) => {
  const { ada, id, link, pin, waitingMemories } = await wedding(world);
  const page = await visit(null, link);
  await joinAs(page, 'Gus', pin);
  await addPhoto(page);
  await button(page, 'Keep my place').click();
  await button(page, 'Not now').click();
  await expect(button(page, /^Keep your place/)).toBeVisible();
  await expect.poll(waitingMemories).toBe(1);
  const laterVisit = await page.context().newPage();
  await page.close();

  const adasPage = await visit(ada, `/capsule/${id}/review`);
  await button(adasPage, 'Seal capsule').click();
  await expect(adasPage.getByRole('dialog')).toContainText(
    'Sealing deletes 1 waiting memory.Still waiting to be admitted: Gus.',
  );
  await button(adasPage, 'See the requests').click();
  await button(adasPage, 'Decline Gus').click();
  await button(adasPage, 'Decline').click();
  await expect.poll(waitingMemories).toBe(0);

  await laterVisit.goto(link);
  await expect(heading(laterVisit, 'Your request was declined')).toBeVisible();
  await laterVisit.getByTestId('outbox-banner').click();
  await expect(laterVisit.getByText('Your request to join was declined.')).toBeVisible();
});

test('table card: wrong PINs shut out one guest, and too many pause the room until an owner resumes it', async ({
  world,
  visit,
}) => {
  const { ada, id, link, pin } = await wedding(world, 5);
  const tipsy = await visit(null, link);
  await joinAs(tipsy, 'Tim', wrongPin(pin));
  for (const left of ['4 tries', '3 tries', '2 tries', '1 try']) {
    await expect(tipsy.getByText(`${left} left.`)).toBeVisible();
    await enterPin(tipsy, wrongPin(pin));
  }
  await expect(tipsy.getByText('This invitation has expired.')).toBeVisible();
  const sober = await visit(null, link);
  await expect(button(sober, 'Ask to join')).toBeVisible();

  for (const name of ['A', 'B', 'C', 'D']) {
    const { joining } = (await world.guest(name)).client;
    for (let tries = 0; tries < 5; tries++) await joining.join(link, wrongPin(pin)).catch(String);
  }
  await joinAs(sober, 'Sol', pin);
  await expect(
    sober.getByText('This invitation is paused after too many wrong PINs.'),
  ).toBeVisible();

  const adasPage = await visit(ada, `/capsule/${id}/people`);
  await button(adasPage, /^Table cards.*Paused/).click();
  await button(adasPage, 'Resume invitation').click();
  await expect(button(adasPage, 'Resume invitation')).toBeHidden();
  await button(sober, 'Try again').click();
  await enterPin(sober, pin);
  await expect(heading(sober, 'Waiting for an owner')).toBeVisible();
});

test('table card: an owner prints it and admits the room in eight taps, and its QR code is the link', async ({
  world,
  visit,
}) => {
  const ada = await world.person('Ada');
  const id = await ada.createCapsule({ title: 'Ada & <Bo>' });
  const page = await visit(ada, `/capsule/${id}/people`);
  await expect(button(page, 'Invite')).toBeVisible();
  await page.evaluate('window.print = () => void (window.hasPrinted = true); null');
  const effort = await countEffort(page);

  await button(page, 'Invite').click();
  await page.getByRole('tab', { name: 'A group' }).click();
  await button(page, 'Create invitation').click();
  await button(page, 'Print').click();
  await button(page, 'Deutsch').click();
  await page.waitForFunction(() => 'hasPrinted' in window);
  await page.emulateMedia({ media: 'print' });
  const card = page.locator('.card').first();
  const [{ link, pin }] = await ada.client.people.invitations(id);
  await expect(card).toContainText(RegExp(`Ada & <Bo>\\s+Ada lädt dich ein[^]*PIN ${pin}`));
  const { data, info } = await sharp(await card.screenshot())
    .ensureAlpha()
    .raw()
    .toBuffer({ resolveWithObject: true });
  const scanned = jsQR(new Uint8ClampedArray(data), info.width, info.height).data;
  expect(scanned).toBe(link);
  await page.emulateMedia({ media: 'screen' });

  for (const name of ['Şükrü Çelik', 'Gus', 'Hanna']) {
    await (await world.guest(name)).client.joining.join(scanned, pin);
  }
  await button(page, 'Close').click();
  await expect(button(page, 'Admit Hanna')).toBeVisible();
  await button(page, 'Admit all').click();
  await button(page, 'Admit 3 people').click();
  await expect(page.getByText('Nobody is waiting to join.')).toBeVisible();
  expect(await effort()).toMatchObject({ taps: 8, fields: [] });

  await page.getByRole('checkbox', { name: 'Nothing yet' }).click();
  await page.getByLabel('Search by name').fill('celik');
  await expect(
    page.getByTestId('members').getByRole('button', { name: /Nothing yet$/ }),
  ).toHaveText([/Şükrü/]);
  await button(page, 'Copy reminder').click();
  await expect
    .poll(() => page.evaluate(() => navigator.clipboard.readText()))
    .toContain(`${world.server.url}/add?capsuleId=${id}`);
});
