import { Stack } from 'expo-router';
import type { ReactNode } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';

import { useSharing } from '@/components/adding/intake/useSharing';
import { useNotices } from '@/components/notices/useNotices';
import { useStackOptions } from '@/components/shell/useStackOptions';

export function SignedInStack(): ReactNode {
  useNotices();
  useSharing();
  return (
    <GestureHandlerRootView>
      <Stack screenOptions={useStackOptions()}>
        <Stack.Screen name="index" />
        <Stack.Screen name="settings" options={{ animation: 'fade' }} />
      </Stack>
    </GestureHandlerRootView>
  );
}
