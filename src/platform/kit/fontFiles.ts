import { fonts } from '@/theme';

/** What the first screen waits for, by family. */
export const FONT_FILES = {
  // Not the package's own files, which draw Turkish ğ as g: see assets/fonts/mend.py.
  [fonts.regular]: require('../../../assets/fonts/GolosText_400Regular.ttf'),
  [fonts.medium]: require('../../../assets/fonts/GolosText_500Medium.ttf'),
  [fonts.semibold]: require('../../../assets/fonts/GolosText_600SemiBold.ttf'),
  // Not `Ionicons.font`, which would start React Native before a browser could ask for these.
  ionicons: require('@expo/vector-icons/build/vendor/react-native-vector-icons/Fonts/Ionicons.ttf'),
};
