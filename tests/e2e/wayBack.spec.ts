import { text } from 'node:stream/consumers';

import { sampleLetter } from '../../tools/support/sampleMemories';
import { confirmPhrase, field, shownWords, signIn } from './support/account';
import { button, heading, toast } from './support/capsuleScreens';
import { expect, expectAccessible, test } from './support/fixtures';

const memberRow = (page, name) => page.getByTestId('members').getByRole('button', { name });

/** From the owner's People screen. Gives the invitation. */
async function inviteBack(page, owner, capsuleId, name) {
  await memberRow(page, name).click();
  await button(page, 'Invite back').click();
  await expect(button(page, 'Copy PIN')).toBeVisible();
  await page.reload();
  return (await owner.client.people.invitations(capsuleId))[0];
}

test('way back: without the phrase, new keys and an invitation open the capsule, surprise and all', async ({
  world,
  visit,
}) => {
  const [olga, omar] = [await world.person('Olga'), await world.person('Omar')];
  const capsuleId = await olga.createCapsule({ title: 'Lisbon' });
  await olga.bringIn(capsuleId, omar, 'owner');
  await omar.add(capsuleId, sampleLetter('Only for the day'), { isSurprise: true });
  await world.reachOpening(olga, capsuleId);

  const page = await visit(null);
  await signIn(page, omar.credentials);
  await button(page, 'Start again with new keys').click();
  await button(page, 'Make new keys').click();
  await confirmPhrase(page);
  await expect(page.getByText('ask an owner for a new invitation: Olga.')).toBeVisible();
  await expect(page.getByText('Lisbon')).toHaveCount(0);

  const olgas = await visit(olga, `/capsule/${capsuleId}/people`);
  await expect(memberRow(olgas, 'Omar')).toContainText('Needs a new invitation');
  const { link, pin } = await inviteBack(olgas, olga, capsuleId, 'Omar');
  await page.goto(link);
  await field(page, 'PIN').fill(pin);
  await button(page, 'Ask to join').click();
  await expect(olgas.getByText('Back with new keys')).toBeVisible();
  await button(olgas, 'Admit Omar').click();
  await expect(toast(olgas, 'Omar is in')).toBeVisible();
  await page.goto(`/capsule/${capsuleId}`);
  await expect(page.getByText('Only for the day')).toBeVisible();
});

test('way back: a guest on a new phone is handed their place, keeps it and prints the sheet', async ({
  world,
  visit,
}) => {
  const [olga, guest] = [await world.person('Olga'), await world.guest('Gül')];
  const capsuleId = await olga.createCapsule({ title: 'Lisbon' });
  await olga.bringIn(capsuleId, guest);
  await guest.add(capsuleId, sampleLetter('From table four'));

  const olgas = await visit(olga, `/capsule/${capsuleId}/people`);
  const { link, pin } = await inviteBack(olgas, olga, capsuleId, 'Gül');
  const page = await visit(null, link);
  await field(page, 'Your name').fill('Gül K');
  await field(page, 'PIN').fill(pin);
  await button(page, 'Ask to join').click();
  await expect(olgas.getByText("Takes over Gül's place and memories")).toBeVisible();
  await button(olgas, 'Admit Gül K').click();
  await expect(toast(olgas, 'Gül K is in')).toBeVisible();

  await page.goto('/');
  await field(page, 'Email').fill('gul@example.test');
  await field(page, 'Password').fill('a long enough password');
  await expectAccessible(page);
  await button(page, 'Continue').click();
  await expect(shownWords(page)).toHaveCount(12);
  await button(page, 'Print').click();
  const sheet = page.locator('#printed-page');
  await expect(sheet.locator('li')).toHaveText(await shownWords(page).allTextContents());
  await expect(sheet.locator('dd')).toContainText([world.server.url, 'gul@example.test']);
  await confirmPhrase(page);
  await page.getByText('Lisbon', { exact: true }).click();
  await expect(page.getByText('From table four')).toBeVisible();

  async function calendarFileFrom(label) {
    const [download] = await Promise.all([
      page.waitForEvent('download'),
      button(page, label).click(),
    ]);
    return (await text(await download.createReadStream())).replace(/\r\n\s/g, '');
  }
  expect(await calendarFileFrom('Add to calendar')).toContain(`URL:${page.url()}`);
  await olga.client.capsules.update(capsuleId, { opensAt: Date.UTC(2077, 5, 1, 12) });
  expect(await calendarFileFrom('Update calendar')).toContain('DTSTART:20770601T120000Z');
});

test('way back: deleting without keys waits, and a device with keys stops it and ends that session', async ({
  world,
  visit,
}) => {
  const ada = await world.person('Ada');
  const [thiefs, adas] = [await visit(await world.withoutKeys(ada)), await visit(ada)];
  await button(thiefs, 'Delete account').click();
  await thiefs.getByRole('radio', { name: 'Remove them' }).click();
  await button(thiefs, 'Delete in seven days').click();
  await field(thiefs, 'Password').fill(ada.credentials.password);
  await button(thiefs, 'Continue').click();
  await expect(thiefs.getByText('This account will be deleted on')).toBeVisible();

  await button(adas, 'Notices, some new').click();
  await adas
    .getByRole('dialog')
    .getByRole('button', { name: 'Your account will be deleted' })
    .click();
  await expect(heading(adas, 'Settings')).toBeVisible();
  await button(adas, 'Keep my account').click();
  await expect(toast(adas, "Your account won't be deleted")).toBeVisible();

  await button(adas, 'Signed-in devices').click();
  await button(adas, 'Sign out Unknown device').click();
  await expect(button(adas, 'Sign out Unknown device')).toHaveCount(0);
  await button(adas, 'Close').click();
  await button(adas, 'Change password').click();
  await field(adas, 'Current password').fill(ada.credentials.password);
  await field(adas, 'New password').fill('nobody knows this one');
  await button(adas, 'Save').click();
  await expect(toast(adas, 'Password changed')).toBeVisible();

  await thiefs.reload();
  await signIn(thiefs, ada.credentials);
  await expect(toast(thiefs, 'The email address or password is wrong.')).toBeVisible();
});
