import Ionicons from '@expo/vector-icons/Ionicons';
import { useFonts } from 'expo-font';

import { FONT_FILES } from './fontFiles';

export function useAreFontsReady(): boolean {
  // A font that fails to load is no reason to keep anyone from their memories.
  const [areLoaded, error] = useFonts({ ...FONT_FILES, ...Ionicons.font });
  return areLoaded || Boolean(error);
}
