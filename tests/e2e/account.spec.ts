import { sampleLetter } from '../../tools/support/sampleMemories';
import { field, shownWords, signIn } from './support/account';
import { button, heading, toast as alertSaying } from './support/capsuleScreens';
import { expect, expectAccessible, test } from './support/fixtures';

/** How many of the account's files and keys the browser holds. */
const storedFileCount = (page) =>
  page.evaluate(async () => {
    const settled = (request) =>
      new Promise<any>((resolve) => (request.onsuccess = () => resolve(request.result)));
    let count = 0;
    for (const { name } of await indexedDB.databases()) {
      const database = await settled(indexedDB.open(name));
      for (const store of database.objectStoreNames) {
        const keys = await settled(database.transaction(store).objectStore(store).getAllKeys());
        count += keys.filter((key) => /^(users\/|private-key)/.test(String(key))).length;
      }
      database.close();
    }
    return count;
  });

test('acceptance 1: onboarding shows 12 words, a wrong word blocks it, and Home is empty', async ({
  visit,
}) => {
  const page = await visit(null);
  await expect(button(page, 'Sign in')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Create an account').click();
  await field(page, 'Your name').fill('Ada');
  await field(page, 'Email').fill('ada@example.test');
  await field(page, 'Password').fill('short');
  await button(page, 'Create account').click();
  await expect(alertSaying(page, 'Use at least 8 characters.')).toBeVisible();
  await field(page, 'Password').fill('a long enough password');
  await button(page, 'Create account').click();

  await expect(shownWords(page)).toHaveCount(12);
  await expect(page.getByText("If you lose this phrase, you can't open")).toBeVisible();
  await expectAccessible(page);
  const words = await shownWords(page).allTextContents();
  await page.reload();
  await expect(shownWords(page)).toHaveText(words);

  await button(page, "I've written it down").click();
  const asked = page.getByRole('textbox', { name: /^Word \d+$/ });
  await expect(asked).toHaveCount(3);
  const positions = await asked.evaluateAll((inputs) =>
    inputs.map((input) => Number(input.ariaLabel.replace('Word ', ''))),
  );
  for (const position of positions) await field(page, `Word ${position}`).fill(words[position - 1]);
  const [first] = positions;
  await field(page, `Word ${first}`).fill('notaword');
  await button(page, 'Continue').click();
  await expect(alertSaying(page, `That isn't word ${first}.`)).toBeVisible();
  await expect(heading(page, 'Check three words')).toBeVisible();

  await field(page, `Word ${first}`).fill(` ${words[first - 1].toLocaleUpperCase('tr')} `);
  await button(page, 'Continue').click();
  await expect(button(page, 'Create your first capsule')).toBeVisible();
  await expect(button(page, 'Join with an invitation')).toBeVisible();
});

test('a new device is restored with the phrase, and a forgotten password is reset with it', async ({
  world,
  visit,
}) => {
  const ada = await world.person('Ada', { email: 'iris@example.test' });
  const stranger = await world.person('Sam');
  await ada.createCapsule({ title: 'Lisbon' });
  const { phrase, password } = ada.credentials;
  const page = await visit(null, '/settings');

  await signIn(page, { email: 'iris@example.test', password: 'not her password' });
  await expect(alertSaying(page, 'The email address or password is wrong.')).toBeVisible();
  await signIn(page, { email: ' İRİS@Example.Test ', password });
  await expect(heading(page, 'Restore your memories')).toBeVisible();
  await page.goto('/phrase');
  await expect(heading(page, 'Restore your memories')).toBeVisible();

  const restoreWith = async (typed) => {
    await field(page, 'Recovery phrase').fill(typed);
    await button(page, 'Restore').click();
  };
  await restoreWith(phrase.replace(/ \w+/, ' tpyo'));
  await expect(alertSaying(page, 'Check the spelling of word 2, “tpyo”.')).toBeVisible();
  await restoreWith(stranger.credentials.phrase);
  await expect(alertSaying(page, 'does not belong to this account')).toBeVisible();
  const numbered = phrase.split(' ').map((word, index) => `${index + 1}.  ${word}`);
  await restoreWith(numbered.join('\n').toLocaleUpperCase('tr'));
  await expect(page.getByText('Lisbon')).toBeVisible();

  const other = await visit(null);
  await button(other, 'Forgot your password?').click();
  await field(other, 'Email').fill('iris@example.test');
  await field(other, 'Recovery phrase').fill(phrase);
  await field(other, 'New password').fill('a brand new password');
  await button(other, 'Set password').click();
  await expect(other.getByText('Lisbon')).toBeVisible();

  await test.step('the reset ends the first session with a 401, which keeps its keys', async () => {
    await expect(page.getByText('You were signed out.')).toBeVisible();
    await expect(page.getByText('Lisbon')).toHaveCount(0);
    await signIn(page, { email: 'iris@example.test', password: 'a brand new password' });
    await expect(page.getByText('Lisbon')).toBeVisible();
  });
});

test('Settings: name, phrase, blocked people and language', async ({ world, visit }) => {
  const [ada, bo] = [await world.person('Ada'), await world.person('Bo')];
  await ada.bringIn(await ada.createCapsule(), bo);
  await ada.client.api.call('block', { body: { userId: bo.id } });
  const page = await visit(ada, '/settings');
  const sheet = page.getByRole('dialog');
  await expect(heading(page, 'Settings')).toBeVisible();
  await expectAccessible(page);

  await page.getByRole('button', { name: ada.credentials.email }).click();
  await field(sheet, 'Your name').fill('x'.repeat(61));
  await button(sheet, 'Save').click();
  await expect(alertSaying(sheet, 'Use at most 60 characters.')).toBeVisible();
  await field(sheet, 'Your name').fill('  Ada <b>%{name}</b> ');
  await button(sheet, 'Save').click();
  await expect(page.getByText('Ada <b>%{name}</b>')).toBeVisible();

  await page.getByRole('button', { name: 'Recovery phrase' }).click();
  await field(sheet, 'Password').fill('not her password');
  await button(sheet, 'Show phrase').click();
  await expect(alertSaying(sheet, 'The password is wrong.')).toBeVisible();
  await expect(shownWords(page)).toHaveCount(0);
  await field(sheet, 'Password').fill(ada.credentials.password);
  await button(sheet, 'Show phrase').click();
  await expect(shownWords(page)).toHaveText(ada.credentials.phrase.split(' '));
  await expectAccessible(page);
  await page.keyboard.press('Escape');

  await button(page, 'Blocked people').click();
  await button(sheet, 'Unblock Bo').click();
  await expect(heading(page, 'Nobody is blocked')).toBeVisible();
  await button(sheet, 'Close').click();

  await page.getByRole('button', { name: 'Language' }).click();
  await page.getByRole('radio', { name: 'Türkçe' }).press('Space');
  await expect(heading(page, 'GİZLİLİK')).toBeVisible();
  await page.reload();
  await expect(heading(page, 'Ayarlar')).toBeVisible();
  await expect(page.locator('html')).toHaveAttribute('lang', 'tr');

  await test.step('every weight of the font draws the breve on ğ', async () => {
    const rises = await page.evaluate(() => {
      const pen = document.createElement('canvas').getContext('2d');
      const height = (letter) => pen.measureText(letter).actualBoundingBoxAscent;
      return [...document.fonts]
        .filter(({ family }) => family.includes('Golos'))
        .map(({ family }) => {
          pen.font = `100px ${family}`;
          return height('ğ') > height('g') && height('Ğ') > height('G');
        });
    });
    expect(new Set(rises)).toEqual(new Set([true]));
  });
});

test('signing out warns about an unsent memory, and then leaves nothing behind', async ({
  world,
  visit,
}) => {
  const ada = await world.person('Ada');
  const capsuleId = await ada.createCapsule();
  const page = await visit(ada);
  await button(page, 'Add memory').click();
  await page.getByRole('tab', { name: 'Letter' }).click();
  await field(page, 'Your letter').fill('Dear us');
  await page.context().setOffline(true);
  await expect(page.getByRole('status').filter({ hasText: "You're offline" })).toBeVisible();
  await page.getByTestId('add-to-capsule').click();
  await page.waitForURL(`/capsule/${capsuleId}`);
  await button(page, 'Back').click();
  await button(page, 'Settings').click();

  const dialog = page.getByRole('dialog');
  await button(page, 'Sign out').click();
  await expect(dialog).toContainText("1 memory hasn't been completely sent yet.");
  await button(dialog, 'Cancel').click();
  expect(await storedFileCount(page)).toBeGreaterThan(1);

  await button(page, 'Sign out').click();
  await button(dialog, 'Erase and sign out').click();
  await expect(button(page, 'Sign in')).toBeVisible();
  await expect(page.getByText('You were signed out.')).toHaveCount(0);
  await expect.poll(() => storedFileCount(page)).toBe(0);
});

test('deleting an account keeps or removes its memories, after naming a successor', async ({
  world,
  visit,
}) => {
  const [ada, bo, cem] = [
    await world.person('Ada'),
    await world.person('Bo'),
    await world.person('Cem'),
  ];
  const capsuleId = await ada.createCapsule({ title: 'Lisbon' });
  await ada.createCapsule({ title: 'Diary' });
  await ada.bringIn(capsuleId, bo);
  await ada.bringIn(capsuleId, cem);
  const adasLetter = await ada.add(capsuleId, sampleLetter('From Ada'));
  await cem.add(capsuleId, sampleLetter('From Cem'));

  async function confirmDeletion(page, actor) {
    await button(page, 'Delete my account').click();
    await button(page.getByRole('dialog'), 'Delete').click();
    await field(page.getByRole('dialog'), 'Password').fill(actor.credentials.password);
    await button(page, 'Continue').click();
    await signIn(page, actor.credentials);
    await expect(alertSaying(page, 'The email address or password is wrong.')).toBeVisible();
  }

  const adas = await visit(ada, '/settings');
  await button(adas, 'Delete account').click();
  await expect(adas.getByText('Nobody else is in “Diary”')).toBeVisible();
  await adas.getByRole('radio', { name: 'Keep them' }).click();
  await expect(button(adas, 'Delete my account')).toBeDisabled();
  await expect(adas.getByText('Name a new owner first.')).toBeVisible();
  await adas.getByRole('radio', { name: 'Bo', exact: true }).click();
  await expectAccessible(adas);
  await confirmDeletion(adas, ada);

  const cems = await visit(cem, '/delete-account');
  await cems.getByRole('radio', { name: 'Remove them' }).click();
  await confirmDeletion(cems, cem);

  expect((await bo.client.capsules.get(capsuleId)).role).toBe('owner');
  expect((await bo.memories(capsuleId)).map(({ id }) => id)).toEqual([adasLetter]);
  const bos = await visit(bo, `/capsule/${capsuleId}`);
  await expect(bos.getByText('Former member')).toBeVisible();
});
