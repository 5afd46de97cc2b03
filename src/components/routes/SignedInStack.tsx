import { Stack } from 'expo-router';
import type { ReactNode } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';

import { useOpensShares } from '@/components/adding/intake/useSharing';
import { useLeftRecordings } from '@/components/media/useLeftRecordings';
import { useNotices } from '@/components/notices/useNotices';
import { useStackOptions } from '@/components/shell/useStackOptions';

export function SignedInStack(): ReactNode {
  useNotices();
  useOpensShares();
  useLeftRecordings();
  return (
    <GestureHandlerRootView>
      <Stack screenOptions={useStackOptions()}>
        <Stack.Screen name="index" />
        <Stack.Screen name="settings" options={{ animation: 'fade' }} />
      </Stack>
    </GestureHandlerRootView>
  );
}
