import { CourierPrime_400Regular } from '@expo-google-fonts/courier-prime/400Regular';
import { CourierPrime_400Regular_Italic } from '@expo-google-fonts/courier-prime/400Regular_Italic';
import { CourierPrime_700Bold } from '@expo-google-fonts/courier-prime/700Bold';
import { CourierPrime_700Bold_Italic } from '@expo-google-fonts/courier-prime/700Bold_Italic';
import { Lora_400Regular } from '@expo-google-fonts/lora/400Regular';
import { Lora_400Regular_Italic } from '@expo-google-fonts/lora/400Regular_Italic';
import { Lora_700Bold } from '@expo-google-fonts/lora/700Bold';
import { Lora_700Bold_Italic } from '@expo-google-fonts/lora/700Bold_Italic';
import { ShantellSans_400Regular } from '@expo-google-fonts/shantell-sans/400Regular';
import { ShantellSans_400Regular_Italic } from '@expo-google-fonts/shantell-sans/400Regular_Italic';
import { ShantellSans_700Bold } from '@expo-google-fonts/shantell-sans/700Bold';
import { ShantellSans_700Bold_Italic } from '@expo-google-fonts/shantell-sans/700Bold_Italic';

import type { Typeface } from '@/platform/kit/typefaces';

/** A typeface, with the size at which it reads well on a page. */
export interface Hand extends Typeface {
  size: number;
}

export const BOOK: Hand = {
  name: 'Lora',
  size: 17,
  files: {
    regular: Lora_400Regular,
    bold: Lora_700Bold,
    italic: Lora_400Regular_Italic,
    boldItalic: Lora_700Bold_Italic,
  },
};

export const TYPEWRITER: Hand = {
  name: 'CourierPrime',
  size: 16,
  files: {
    regular: CourierPrime_400Regular,
    bold: CourierPrime_700Bold,
    italic: CourierPrime_400Regular_Italic,
    boldItalic: CourierPrime_700Bold_Italic,
  },
};

export const PEN: Hand = {
  name: 'ShantellSans',
  size: 17,
  files: {
    regular: ShantellSans_400Regular,
    bold: ShantellSans_700Bold,
    italic: ShantellSans_400Regular_Italic,
    boldItalic: ShantellSans_700Bold_Italic,
  },
};
