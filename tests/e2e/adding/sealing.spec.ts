import { readFile } from 'node:fs/promises';

import { HOUR } from '@/domain/time';

import { sampleLetter } from '../../../tools/support/sampleMemories';
import {
  addButton,
  arrived,
  capsuleOfTwo,
  draftIsSaved,
  letterBox,
  openLetter,
  tab,
} from '../support/adding';
import { button } from '../support/capsuleScreens';
import { expect, expectAccessible, test } from '../support/fixtures';

test('a recording stays with a capsule that is sealed meanwhile, until its author moves it', async ({
  world,
  visit,
}) => {
  const { owner, guest, capsuleId, addPath } = await capsuleOfTwo(world);
  const otherId = await guest.createCapsule({ title: 'Work' });
  const page = await visit(guest, addPath);
  await tab(page, 'Voice').click();
  for (const name of ['Olga', 'Gus']) await page.getByRole('checkbox', { name }).click();
  await button(page, 'Start recording').click();
  await owner.client.capsules.seal(capsuleId);
  await expect(page.getByText('“Our year” has been sealed')).toBeVisible();
  await expect(page.getByText(/0:0[1-9]|0:[1-5]\d/).first()).toBeVisible();
  await button(page, 'Stop recording').click();
  await expect(button(page, 'Record again')).toBeVisible();
  await expect(page.getByTestId('capsule-switcher')).toContainText('Our year');
  await expect(addButton(page)).toHaveCount(0);

  await page.context().setOffline(true);
  await button(page, 'Keep it another way').click();
  await page.getByRole('button', { name: /Work/ }).click();
  await expect(page.getByText('are no longer tagged').first()).toBeVisible();
  await addButton(page).click();
  await page.context().setOffline(false);
  expect(await arrived(guest, otherId, 1)).toMatchObject([
    { kind: 'voice', details: { taggedUserIds: [guest.id] } },
  ]);
});

test('a letter for the only capsule can be read, copied and saved after the sealing', async ({
  world,
  visit,
}) => {
  const { owner, guest, capsuleId } = await capsuleOfTwo(world);
  const page = await visit(guest, '/add');
  await openLetter(page);
  await page.keyboard.type('Too late');
  await draftIsSaved(page);
  await owner.client.capsules.seal(capsuleId);

  await page.goto('/add');
  await expect(page.getByText('“Our year” has been sealed')).toBeVisible();
  await expect(letterBox(page)).toHaveText('Too late');
  await button(page, 'Keep it another way').click();
  await button(page, 'Copy the text').click();
  await expect(page.getByText('Text copied').first()).toBeVisible();
  expect(await page.evaluate(() => navigator.clipboard.readText())).toBe('Too late');
  await expectAccessible(page);
  const download = page.waitForEvent('download');
  await button(page, 'Save to device').click();
  expect(await readFile(await (await download).path(), 'utf8')).toContain('Too late');
});

test('seen: an edit screen shows nothing after the sealing but what was typed before it', async ({
  world,
  visit,
}) => {
  const { owner, guest, capsuleId } = await capsuleOfTwo(world);
  const ids = [];
  for (const text of ['Secret one', 'Secret two'])
    ids.push(await guest.add(capsuleId, sampleLetter(text), { caption: 'Secret caption' }));
  await owner.decide(capsuleId, ids, 'approved');
  const untouched = await visit(guest, `/capsule/${capsuleId}/edit/${ids[0]}`);
  await letterBox(untouched).click();
  const changed = await visit(guest, `/capsule/${capsuleId}/edit/${ids[1]}`);
  await changed.getByLabel('Place').fill('Izmir');
  await draftIsSaved(changed);

  await owner.client.capsules.seal(capsuleId);
  await expect(untouched.getByText('The capsule is sealed.')).toBeVisible();
  await untouched.keyboard.type('x');
  await expect(untouched.getByRole('textbox')).toHaveCount(0);
  for (const page of [untouched, changed]) {
    await page.reload();
    await expect(page.getByText('The capsule is sealed.')).toBeVisible();
    await expect(page.getByText(/Secret/)).toHaveCount(0);
  }
  await expect(changed.getByText('Izmir')).toBeVisible();
});

test('editing an approved letter gives the real deadline, and asks first', async ({
  world,
  visit,
}) => {
  const { owner, guest } = await capsuleOfTwo(world);
  const capsuleId = await owner.createCapsule({ opensAt: Date.now() + 5 * HOUR });
  await owner.bringIn(capsuleId, guest);
  const id = await guest.add(capsuleId, sampleLetter('Approved'));
  const page = await visit(guest, `/capsule/${capsuleId}/edit/${id}`);
  await expect(page.getByText('The capsule opens in 5 hours')).toBeVisible();
  await page.getByLabel('Place').fill('Izmir');

  await owner.decide(capsuleId, [id], 'approved');
  await button(page, 'Save changes').click();
  await expect(page.getByRole('dialog')).toContainText(
    /approved version is gone.*opens in 5 hours.*erased for good/,
  );
  await button(page, 'Cancel').click();
  expect(await owner.memories(capsuleId)).toMatchObject([{ review: 'approved', revision: 1 }]);
});
