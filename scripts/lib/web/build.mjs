import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { redoIfChanged } from '../freshness.mjs';
import { addHevcDecoder } from '../hevcDecoder.mjs';
import { filesUnder, projectRoot, runQuietly } from '../shell.mjs';
import { subsetFonts } from './fonts.mjs';
import { precompress, QUALITY } from './precompress.mjs';
import { bundleServiceWorker } from './serviceWorker.mjs';

const WEB_ROOT = join(projectRoot, 'dist/web');
const INPUTS = [
  'src',
  'assets',
  'public',
  'scripts/lib/web',
  'index.ts',
  'app.config.ts',
  'metro.config.js',
  'package-lock.json',
];
const BUILT_STAMP = 'dist/.web-built-from';

/** What a guest downloads between the link and the first photo sent. */
const FIRST_VISIT =
  /[\\/]((index|signedInScreens|photo|cipher|service)-\w+\.js|dist[\\/]fonts[\\/].*)$/;

/** In the head, the letter editor's styles would keep the loading page blank until they arrive. */
function moveStylesToBody() {
  const path = join(WEB_ROOT, 'index.html');
  const page = readFileSync(path, 'utf8');
  const links = /<link rel="stylesheet"[^>]*>/g;
  writeFileSync(
    path,
    page.replace(links, '').replace('</body>', `${page.match(links).join('')}</body>`),
  );
}

export function buildWebIfStale() {
  return redoIfChanged(INPUTS, BUILT_STAMP, async () => {
    await subsetFonts();
    await runQuietly('Building the web app', 'expo', [
      'export',
      '--platform',
      'web',
      '--output-dir',
      'dist/web',
    ]);
    moveStylesToBody();
    await addHevcDecoder(WEB_ROOT);
    await bundleServiceWorker(WEB_ROOT);
    await precompress(filesUnder(WEB_ROOT), QUALITY.quick);
  });
}

/** Seconds that are worth it for people and benchmarks, but not before each run of a test. */
export function compressBestIfStale() {
  return redoIfChanged([BUILT_STAMP], 'dist/web/.compressed-from', () =>
    precompress(
      filesUnder(WEB_ROOT).filter((path) => FIRST_VISIT.test(path)),
      QUALITY.best,
    ),
  );
}
