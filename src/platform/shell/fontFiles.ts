import { fontNames } from '@/theme';

// Not the package's own files, which draw Turkish ğ as g: see assets/fonts/mend.py.
export const FONT_FILES = {
  [fontNames.regular]: require('../../../assets/fonts/GolosText_400Regular.ttf'),
  [fontNames.medium]: require('../../../assets/fonts/GolosText_500Medium.ttf'),
  [fontNames.semibold]: require('../../../assets/fonts/GolosText_600SemiBold.ttf'),
};
