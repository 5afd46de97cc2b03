import { StatusBar } from 'expo-status-bar';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { ConfirmHost } from '@/components/kit';
import { FetchAhead } from '@/components/routes/FetchAhead';
import { FirstScreenGate } from '@/components/routes/FirstScreenGate';
import { KeyboardProvider } from '@/platform/kit/softKeyboard';
import { colors } from '@/theme';

/** What every screen stands on: fonts and dialogs. */
export function AppFrame({ children }: { children: ReactNode }): ReactNode {
  return (
    <FirstScreenGate>
      <KeyboardProvider>
        <View style={styles.frame}>
          <StatusBar style="dark" />
          {children}
          <ConfirmHost />
          <FetchAhead />
        </View>
      </KeyboardProvider>
    </FirstScreenGate>
  );
}

const styles = StyleSheet.create({ frame: { flex: 1, backgroundColor: colors.paper } });
