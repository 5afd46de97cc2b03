import { openAsBlob } from 'node:fs';
import { basename } from 'node:path';

import type { Page } from '@playwright/test';

import { MINUTE } from '@/domain/time';
import { translatorFor } from '@/i18n/translator';
import { sourceFromBlob } from '@/services/media/byteSource';
import { detectFormat, SIGNATURE_BYTES } from '@/services/photo/formats/format';
import { photoFailureReason } from '@/services/photo/photoFailure';
import { isSoundFile } from '@/services/voice/soundPreparer';

/** Time for the largest clip on a slow machine. */
export const PATIENCE = { timeout: 10 * MINUTE };

const t = translatorFor('en');

/** The tab that a person would try: by content, and by name for a file that is neither. */
async function tabFor(file: string) {
  const source = sourceFromBlob(await openAsBlob(file));
  if (await isSoundFile({ name: file, source })) return 'voice';
  const start = await source.read(0, SIGNATURE_BYTES);
  try {
    detectFormat(start);
    return 'photo';
  } catch (error) {
    const isNamedLikeVideo = /\.(mp4|m4v|mov|qt|3g[p2]|webm|mkv|avi|m2?ts|mpe?g|wmv)$/i.test(file);
    return photoFailureReason(error) === 'is_a_video' || isNamedLikeVideo ? 'video' : 'photo';
  }
}

/** Picks a file on an open Add Memory screen, presses Add if it can, and gives the app's answer. */
export async function addThroughScreens(page: Page, file: string) {
  const button = (name: string) => page.getByRole('button', { name, exact: true });
  const tab = await tabFor(file);
  await page.getByRole('tab', { name: t(`adding.kind.${tab}`) }).click();
  const [chooser] = await Promise.all([
    page.waitForEvent('filechooser'),
    button(t(`${tab}.choose`)).click(),
  ]);
  await chooser.setFiles(file);

  const add = page.getByTestId('add-to-capsule').and(button(t('adding.add')));
  // Toasts are alerts too, but only a refusal names the file.
  const alert = page.getByRole('alert').filter({ hasText: basename(file) });
  await add.or(alert).first().waitFor(PATIENCE);
  if (await alert.isVisible()) {
    const trim = button(t('video.tooLong.trim')).or(button(t('voice.trimmer.title')));
    const result = (await trim.isVisible()) ? 'trim' : 'refused';
    const labels = await alert.getByRole('button').allInnerTexts();
    // Icons are characters of a private font.
    const lines = (await alert.innerText()).split('\n').filter((line) => /\p{L}/u.test(line));
    const sentences = lines.filter((line) => !labels.some((label) => label.endsWith(line)));
    return { result, message: sentences.map(asSentence).join(' ') } as const;
  }

  await add.click();
  const message = t('queue.banner.arrived', { count: 1 });
  await page.getByText(message).waitFor(PATIENCE);
  return { result: tab, message } as const;
}

const asSentence = (line: string) => (line.endsWith('.') ? line : `${line}.`);
