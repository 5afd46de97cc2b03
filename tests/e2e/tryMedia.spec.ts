import { spawnSync } from 'node:child_process';
import { copyFileSync, existsSync, mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join, resolve } from 'node:path';

import { expect, test } from '@playwright/test';
import { ALL_FORMATS, BufferSource, Input } from 'mediabunny';
import sharp from 'sharp';

import { type ReportRow, tryMedia } from '../../tools/try-media/tryMedia';
import { makeClip } from '../support/clipFiles';
import { cameraPhoto, quarterColours, UPRIGHT } from '../support/photoFiles';
import { makeSound } from '../support/soundFiles';

const REAL_FILES = resolve('../shared/media');
const EXPECTED = join(REAL_FILES, 'expected.tsv');

test('try-media reports on each file, and dates an undated one by TZ', async () => {
  const folder = test.info().outputPath();
  const files = {
    'turned.png': await cameraPhoto({ orientation: 6 }),
    'undated.jpg': await cameraPhoto({ takenAt: '0000:00:00 00:00:00' }),
    'short.mp4': await makeClip({ seconds: 2 }),
    'long.mp4': await makeClip({ seconds: 45 }),
    'empty.jpg': '',
    'PTT-20230514-WA0003.opus': await makeSound('opus', 1),
    'long.m4a': await makeSound('m4a', 301),
  };
  for (const [name, content] of Object.entries(files)) writeFileSync(join(folder, name), content);
  // One of these two is always on another day than Greenwich.
  const TZ = new Date().getUTCHours() >= 11 ? 'Pacific/Kiritimati' : 'Etc/GMT+12';
  const today = () => new Date().toLocaleDateString('en-CA', { timeZone: TZ });
  const dayAtStart = today();

  const command = ['--import', 'tsx', 'tools/try-media/main.ts', '--out', 'out'];
  const { status, stderr } = spawnSync('node', [...command, ...Object.keys(files)], {
    env: { ...process.env, TZ, INIT_CWD: folder },
    encoding: 'utf8',
  });
  expect(status, stderr).toBe(0);

  const report: ReportRow[] = JSON.parse(readFileSync(join(folder, 'out/report.json'), 'utf8'));
  expect(report).toMatchObject([
    { file: 'turned.png', result: 'photo', takenDay: '2021-07-04', output: '1-turned.jpg' },
    { file: 'undated.jpg', result: 'photo' },
    { file: 'short.mp4', result: 'video', output: '3-short.mp4' },
    { file: 'long.mp4', result: 'trim', message: expect.stringContaining('too long') },
    { file: 'empty.jpg', result: 'refused', message: expect.stringContaining('is empty') },
    { result: 'voice', takenDay: '2023-05-14', output: '6-PTT-20230514-WA0003.m4a' },
    { file: 'long.m4a', result: 'trim' },
  ]);
  expect([dayAtStart, today()]).toContain(report[1].takenDay);
  expect(await quarterColours(readFileSync(join(folder, 'out/1-turned.jpg')))).toEqual(UPRIGHT);
});

async function shapeOf(path: string, result: string) {
  const file = readFileSync(path);
  const clip = new Input({ source: new BufferSource(file), formats: ALL_FORMATS });
  const track = result === 'video' ? await clip.getPrimaryVideoTrack() : null;
  const { width, height } = track
    ? { width: track.displayWidth, height: track.displayHeight }
    : (await sharp(file).metadata()).autoOrient;
  return ['portrait', 'square', 'landscape'][Math.sign(width - height) + 1];
}

/** The mean difference, from 0 to 255, between two pictures as a viewer shows them. */
async function difference(...paths: string[]) {
  const [first, second] = await Promise.all(
    paths.map((path) => sharp(path).autoOrient().resize(24, 16).raw().toBuffer()),
  );
  return (
    first.reduce((sum, value, index) => sum + Math.abs(value - second[index]), 0) / first.length
  );
}

test('real camera files give the expected results', async ({ browser }) => {
  test.skip(!existsSync(EXPECTED), 'The real camera files are not on this machine');
  test.slow();
  const lines = readFileSync(EXPECTED, 'utf8').trim().split('\n').slice(1);
  const rows = lines.map((line) => line.split('\t'));
  const files = rows.map(([file]) => join(REAL_FILES, file));
  const directory = test.info().outputPath('out');
  mkdirSync(directory, { recursive: true });

  const heic = rows.find(([file]) => file.endsWith('.heic'));
  if (heic) {
    files.push(test.info().outputPath('renamed.jpg'));
    copyFileSync(join(REAL_FILES, heic[0]), files.at(-1));
    rows.push(['renamed.jpg', ...heic.slice(1)]);
  }

  const report = await tryMedia(browser, { files, directory });
  for (const [index, [file, result, shape, takenDay]] of rows.entries()) {
    expect(report[index]).toMatchObject({ file, result, ...(takenDay !== '-' && { takenDay }) });
    if (shape === '-') continue;
    const output = join(directory, report[index].output);
    expect(await shapeOf(output, result), file).toBe(shape);
    if (!file.startsWith('Landscape_')) continue;
    expect(await difference(output, join(REAL_FILES, 'Landscape_1.jpg')), file).toBeLessThan(4);
  }

  // An independent reader, where there is one. The unit tests check the same without it.
  const tags = ['-location:all', '-*GPS*', '-*Location*', '-*Coordinates*'];
  const { error, stdout } = spawnSync('exiftool', ['-ee', '-a', '-json', ...tags, directory], {
    encoding: 'utf8',
  });
  if (!error) expect(JSON.parse(stdout).filter((file) => Object.keys(file).length > 1)).toEqual([]);
});
