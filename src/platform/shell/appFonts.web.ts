import { fontNames } from '@/theme';

import { FONT_FILES } from './fontFiles';

/** The web build cuts these letters from our own files, since few pages have them. */
const CYRILLIC_FILES = {
  [fontNames.regular]: require('@expo-google-fonts/golos-text/400Regular/GolosText_400Regular.ttf'),
  [fontNames.medium]: require('@expo-google-fonts/golos-text/500Medium/GolosText_500Medium.ttf'),
  [fontNames.semibold]: require('@expo-google-fonts/golos-text/600SemiBold/GolosText_600SemiBold.ttf'),
};

/** The browser fetches a declared face only once some text is drawn in it. */
function declareFaces(files: Record<string, string>, letters?: { unicodeRange: string }): void {
  for (const [family, file] of Object.entries(files)) {
    document.fonts.add(new FontFace(family, `url("${file}")`, { ...letters, display: 'swap' }));
  }
}

declareFaces(FONT_FILES);
declareFaces(CYRILLIC_FILES, { unicodeRange: 'U+400-52F' });

export const useAreFontsReady = (): boolean => true;
