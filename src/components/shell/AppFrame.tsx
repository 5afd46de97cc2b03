import { useFonts } from 'expo-font';
import { StatusBar } from 'expo-status-bar';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Backdrop, ConfirmHost, ToastHost } from '@/components/kit';
import { FONT_FILES } from '@/platform/kit/fontFiles';
import { KeyboardProvider } from '@/platform/kit/softKeyboard';
import { colors } from '@/theme';

/** What every screen stands on: fonts, dialogs and toasts. */
export function AppFrame({ children }: { children: ReactNode }): ReactNode {
  // A font that fails to load is no reason to keep anyone from their memories.
  const [areFontsLoaded, fontError] = useFonts(FONT_FILES);
  return (
    <KeyboardProvider>
      <View style={styles.frame}>
        <StatusBar style="dark" />
        {areFontsLoaded || fontError ? children : <Backdrop />}
        <ConfirmHost />
        <ToastHost />
      </View>
    </KeyboardProvider>
  );
}

const styles = StyleSheet.create({ frame: { flex: 1, backgroundColor: colors.paper } });
