import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { basename, join } from 'node:path';

import { filesUnder, projectRoot } from '../shell.mjs';

/** metro.config.js gives the web build a font from here in place of its namesake. */
const SUBSETS = join(projectRoot, 'dist/fonts');
const ICONS = join(
  projectRoot,
  'node_modules/@expo/vector-icons/build/vendor/react-native-vector-icons',
);

/** Every icon whose name is a string in the source, also as the start of `${name}-outline`. */
function usedIcons() {
  const glyphs = JSON.parse(readFileSync(join(ICONS, 'glyphmaps/Ionicons.json'), 'utf8'));
  const strings = new Set(
    filesUnder(join(projectRoot, 'src')).flatMap(
      (path) => readFileSync(path, 'utf8').match(/(?<=['"])[a-z0-9-]+(?=['"])/g) ?? [],
    ),
  );
  return Object.entries(glyphs)
    .filter(([name]) => strings.has(name) || strings.has(name.replace(/-outline$/, '')))
    .map(([, code]) => code);
}

/** src/platform/shell/appFonts.web.ts declares the Cyrillic letters apart. */
const allButCyrillic = () =>
  Array.from({ length: 0x2e00 }, (_, code) => code).filter((code) => code < 0x400 || code > 0x52f);

/** Cuts the fonts of every screen down to what most pages can need. */
export async function subsetFonts() {
  // Imported late: it may have been installed only a moment ago.
  const { default: subsetFont } = await import('subset-font');
  const write = async (path, codes) =>
    writeFileSync(
      join(SUBSETS, basename(path)),
      await subsetFont(readFileSync(path), String.fromCodePoint(...codes)),
    );

  mkdirSync(SUBSETS, { recursive: true });
  await write(join(ICONS, 'Fonts/Ionicons.ttf'), usedIcons());
  for (const path of filesUnder(join(projectRoot, 'assets/fonts'))) {
    if (path.endsWith('.ttf')) await write(path, allButCyrillic());
  }
}
