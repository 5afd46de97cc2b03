import { mkdir, writeFile } from 'node:fs/promises';
import { basename, extname, join } from 'node:path';

import { type Browser, expect } from '@playwright/test';

import { fileNameOf } from '@/services/media/fileNames';

import { startWorld } from '../../tests/support/world';
import type { Actor } from '../support/actor';
import { PHONE, signInBrowser, WEB_ROOT } from '../support/browser';
import { addThroughScreens, PATIENCE } from './addThroughScreens';

export const REPORT_NAME = 'report.json';

export interface ReportRow {
  file: string;
  result: 'photo' | 'video' | 'voice' | 'trim' | 'refused';
  /** What the app said. */
  message: string;
  takenDay: string | null;
  /** Relative to the report's folder. */
  output: string | null;
}

/** Waits for the capsule's one memory, and writes what its owner decrypts. */
async function fetchAsOwner(owner: Actor, capsuleId: string, directory: string, stem: string) {
  await expect.poll(() => owner.wholeMemories(capsuleId), PATIENCE).toHaveLength(1);
  const [{ id, details }] = await owner.wholeMemories(capsuleId);
  if (!details || details.content.kind === 'letter') throw new Error(`Cannot read ${stem} back`);
  const output = stem + extname(fileNameOf(id, details.content.mimeType));
  await writeFile(join(directory, output), owner.client.media.stream(id, 'full'));
  return { takenDay: details.takenDay, output };
}

/** A contributor adds each file in the browser, on a server that lasts only for this run. */
export async function tryMedia(
  browser: Browser,
  { files, directory }: { files: string[]; directory: string },
  onRow = (_row: ReportRow) => {},
) {
  await mkdir(directory, { recursive: true });
  const report: ReportRow[] = [];
  const world = await startWorld({ webRoot: WEB_ROOT });
  const context = await browser.newContext({ ...PHONE, baseURL: world.server.url });
  try {
    const owner = await world.person('Owner');
    const guest = await world.person('Guest');
    const page = await signInBrowser(context, guest);
    for (const [index, path] of files.entries()) {
      // A capsule each, so that no file is taken for a duplicate of another.
      const capsuleId = await owner.createCapsule();
      await owner.bringIn(capsuleId, guest);
      await page.goto(`/add?capsuleId=${capsuleId}`);
      const answer = await addThroughScreens(page, path);

      const file = basename(path);
      // Numbered, because two files may share a name.
      const stem = `${index + 1}-${basename(file, extname(file)).slice(0, 60)}`;
      const isAdded = answer.result !== 'trim' && answer.result !== 'refused';
      const fetched = isAdded
        ? await fetchAsOwner(owner, capsuleId, directory, stem)
        : { takenDay: null, output: null };
      report.push({ file, ...answer, ...fetched });
      onRow(report[index]);
    }
    return report;
  } finally {
    await writeFile(join(directory, REPORT_NAME), `${JSON.stringify(report, null, 2)}\n`);
    await context.close();
    await world.close();
  }
}
