import type { Page } from '@playwright/test';

import { letterAsPlainText, letterText } from '@/domain/letter';
import { LIMITS } from '@/domain/limits';

import { sampleLetter } from '../../tools/support/sampleMemories';
import {
  addButton,
  arrived,
  capsuleOfTwo,
  draftIsSaved,
  letterBox,
  openLetter,
  paste,
} from './support/adding';
import { button } from './support/capsuleScreens';
import { expect, expectAccessible, test } from './support/fixtures';

const format = (page: Page, name: string) =>
  page.getByRole('checkbox', { name, exact: true }).click();
const textOf = ({ details }) => letterText(details.content.body);

async function typeAtEnd(page: Page, text: string) {
  await letterBox(page).click();
  await page.keyboard.press('Control+End');
  await page.keyboard.type(text);
}

test('a formatted letter is written across reloads and read by an owner', async ({
  world,
  visit,
}) => {
  const { owner, guest, capsuleId, addPath } = await capsuleOfTwo(world);
  const page = await visit(guest, addPath);
  await openLetter(page);
  await format(page, 'Heading');
  await page.keyboard.type('Sevgili Işıl\nYou are ');
  for (const name of ['Bold', 'Italic', 'Underline']) {
    await format(page, name);
    await page.keyboard.type(name);
    await format(page, name);
  }
  await page.keyboard.type('  <3 & more');
  await page.getByRole('radio', { name: 'Midnight' }).click();
  await expect(letterBox(page).locator('h1')).toHaveText('Sevgili Işıl');
  await expect(letterBox(page).locator('b')).toHaveText('Bold');
  await draftIsSaved(page);

  await page.reload();
  await expect(letterBox(page)).toContainText('& more');
  await expect(page.getByRole('radio', { name: 'Midnight' })).toBeChecked();
  await typeAtEnd(page, '\n');
  await format(page, 'Numbered list');
  await page.keyboard.type('Be kind\nCall home');
  await expect(letterBox(page).locator('ol li')).toHaveCount(2);
  await draftIsSaved(page);
  await expectAccessible(page);

  await page.reload();
  await addButton(page).click();
  const [memory] = await arrived(owner, capsuleId, 1);
  expect(memory.details.content).toEqual({
    kind: 'letter',
    stationeryId: 'midnight',
    body: [
      { type: 'heading', spans: [{ text: 'Sevgili Işıl' }] },
      {
        type: 'paragraph',
        spans: [
          { text: 'You are ' },
          { text: 'Bold', bold: true },
          { text: 'Italic', italic: true },
          { text: 'Underline', underline: true },
          { text: '  <3 & more' },
        ],
      },
      { type: 'numbered', spans: [{ text: 'Be kind' }] },
      { type: 'numbered', spans: [{ text: 'Call home' }] },
    ],
  });

  await button(page, 'Add memory').click();
  await openLetter(page);
  await expect(letterBox(page)).toHaveText('');

  const reader = await visit(owner, `/capsule/${capsuleId}`);
  await reader.getByRole('button', { name: /Letter from Gus/ }).click();
  const sheet = reader.getByTestId('letter-page');
  await expect(sheet.getByRole('heading')).toHaveText('Sevgili Işıl');
  await expect(sheet.getByText('Bold', { exact: true })).toHaveCSS('font-weight', '700');
  await expect(sheet.getByText('Italic', { exact: true })).toHaveCSS('font-style', 'italic');
  await expect(sheet).toContainText('<3 & more1.Be kind2.Call home');
});

test('pasted markup keeps its words and does nothing else', async ({ world, visit }) => {
  const { owner, guest, capsuleId, addPath } = await capsuleOfTwo(world);
  const page = await visit(guest, addPath);
  const fetched: string[] = [];
  page.on('request', (request) => request.url().includes('pixel') && fetched.push(request.url()));
  const picture = `<img src="${world.server.url}/pixel.png">`;
  await openLetter(page);

  await paste(page, {
    'text/html': `<h3>Dear all</h3><p style="color:red">a ${picture}<b>bold</b> <a href="javascript:document.title='run'">link</a><script>document.title='run'</script></p><blockquote>quoted</blockquote>`,
  });
  await expect(letterBox(page)).toContainText('quoted');
  await expect(letterBox(page).locator('img, a, script, blockquote, [style*=color]')).toHaveCount(
    0,
  );
  await page.keyboard.type('!\n');
  await paste(page, { 'text/plain': picture }, 'Control+Shift+v');
  await expect(letterBox(page)).toContainText('<img src');

  await addButton(page).click();
  const [memory] = await arrived(owner, capsuleId, 1);
  expect(textOf(memory)).toBe(`Dear all\na bold link\nquoted!\n${picture}`);
  expect(fetched).toEqual([]);
  expect(await page.title()).not.toBe('run');
});

test('pastes, line breaks, direction and Undo work as in any editor', async ({ world, visit }) => {
  const { owner, guest, capsuleId, addPath } = await capsuleOfTwo(world);
  const page = await visit(guest, addPath);
  await openLetter(page);
  await paste(page, { 'text/plain': 'Dear you,\n\nשלום Paris!' });
  await expect(letterBox(page).getByText('שלום')).toHaveCSS('direction', 'rtl');
  await page.keyboard.press('Enter');
  await paste(page, { 'text/html': '<p>1.&nbsp;&nbsp; ראשון</p><p>2.&nbsp;&nbsp; second</p>' });
  await expect(letterBox(page).locator('ol li').first()).toHaveCSS('direction', 'rtl');
  await expect(letterBox(page).locator('ol li').last()).toHaveCSS('direction', 'ltr');
  await page.keyboard.type('\n\nWith love,');
  await page.keyboard.press('Shift+Enter');
  await page.keyboard.type('Mum');
  await paste(page, { 'text/plain': 'word '.repeat(1_000_000) });
  await expect(page.getByText('That is too long to paste.')).toBeVisible();
  await draftIsSaved(page);

  await page.reload();
  await expect(letterBox(page)).toContainText('Mum');
  await typeAtEnd(page, 'my');
  for (let undone = 0; undone < 4; undone++) await page.keyboard.press('Control+z');
  await addButton(page).click();
  const [{ details }] = await arrived(owner, capsuleId, 1);
  expect(letterAsPlainText(details.content.body)).toBe(
    'Dear you,\n\nשלום Paris!\n1. ראשון\n2. second\nWith love,\nMum',
  );
});

test('limits count an emoji as one and never cut the text', async ({ world, visit }) => {
  const { owner, guest, capsuleId, addPath } = await capsuleOfTwo(world);
  const page = await visit(guest, addPath);
  const letter = `${'👩‍👩‍👧 word '.repeat(1000)}${'a'.repeat(LIMITS.letterCharacters - 7000)}`;
  const caption = '👍🏽'.repeat(LIMITS.captionCharacters);
  await openLetter(page);
  await addButton(page).click();
  await expect(page.getByText('Write something first.')).toBeVisible();

  await letterBox(page).click();
  await paste(page, { 'text/plain': `${letter}!` });
  await page.getByLabel('Caption').fill(`${caption}!`);
  await expect(button(page, 'Add as 2 letters')).toBeVisible();
  await expect(page.getByText('501 / 500')).toBeVisible();
  await addButton(page).click();
  await expect(page.getByText('Use at most 500 characters.')).toBeVisible();
  await draftIsSaved(page);

  await page.reload();
  await expect(page.getByText('10,001 / 10,000')).toBeVisible();
  await expect(page.getByLabel('Caption')).toHaveValue(`${caption}!`);
  await page.getByLabel('Caption').fill(caption);
  await typeAtEnd(page, '');
  await page.keyboard.press('Backspace');
  await expect(page.getByText('10,000 / 10,000')).toBeVisible();
  await addButton(page).click();
  const [memory] = await arrived(owner, capsuleId, 1);
  expect([textOf(memory), memory.details.caption]).toEqual([letter, caption]);
});

test('editing an approved letter warns, and returns it to pending', async ({ world, visit }) => {
  const { owner, guest, capsuleId } = await capsuleOfTwo(world);
  const id = await guest.add(capsuleId, sampleLetter('First', 'paper-from-the-future'));
  await owner.decide(capsuleId, [id], 'approved');
  const page = await visit(guest, `/capsule/${capsuleId}/memory/${id}`);
  await button(page, 'More options').click();
  await page.getByRole('menuitem', { name: 'Edit letter' }).click();
  await expect(page.getByText('Saving returns this memory to pending')).toBeVisible();
  await expect(letterBox(page)).toHaveText('First');
  await expect(page.getByRole('radio', { name: 'Heirloom' })).toBeChecked();
  await expect(button(page, 'Save changes')).toBeDisabled();

  await typeAtEnd(page, ' and second');
  await draftIsSaved(page);
  await page.reload();
  await expect(letterBox(page)).toHaveText('First and second');
  await page.getByLabel('Place').fill('Izmir');
  await button(page, 'Save changes').click();
  await button(page, 'Save for a new review').click();
  await expect(page).not.toHaveURL(/\/edit\//);

  const [memory] = await owner.memories(capsuleId);
  expect(memory).toMatchObject({ review: 'pending', revision: 2, details: { placeName: 'Izmir' } });
  expect(textOf(memory)).toBe('First and second');
});

test('an edited surprise goes through its preview again', async ({ world, visit }) => {
  const { owner, capsuleId } = await capsuleOfTwo(world);
  const id = await owner.add(capsuleId, sampleLetter('Hush'), { isSurprise: true });
  const page = await visit(owner, `/capsule/${capsuleId}/edit/${id}`);
  await expect(letterBox(page)).toHaveText('Hush');
  await typeAtEnd(page, ' now');
  await button(page, 'Preview surprise').click();
  await expect(page.getByTestId('letter-page')).toHaveText('Hush now');
  await button(page, 'Approve and save').click();
  await expect(page).not.toHaveURL(/\/edit\//);
  expect(await owner.memories(capsuleId)).toMatchObject([{ review: 'approved', revision: 2 }]);
});

test('an edit that the sealing refused is kept, and can become a new letter', async ({
  world,
  visit,
}) => {
  const { owner, guest, capsuleId } = await capsuleOfTwo(world);
  const id = await guest.add(capsuleId, sampleLetter('Too'));
  const otherId = await guest.createCapsule({ title: 'Next year' });
  await owner.decide(capsuleId, [id], 'approved');
  const page = await visit(guest, `/capsule/${capsuleId}/edit/${id}`);
  await expect(letterBox(page)).toHaveText('Too');
  await typeAtEnd(page, ' late');
  await draftIsSaved(page);
  await owner.client.capsules.seal(capsuleId);
  await expect(page.getByRole('alert').filter({ hasText: 'Your changes are kept' })).toBeVisible();

  await page.goto('/outbox');
  await page.getByRole('button', { name: /Our year/ }).click();
  await expect(page.getByText('The capsule is sealed.')).toBeVisible();
  await button(page, 'Keep as a new letter').click();
  await expect(letterBox(page)).toHaveText('Too late');
  await page.getByTestId('capsule-switcher').click();
  await page.getByRole('radio', { name: /Next year/ }).click();
  await addButton(page).click();
  expect(textOf((await arrived(guest, otherId, 1))[0])).toBe('Too late');
});
