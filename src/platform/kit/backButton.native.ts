import { useIsFocused } from 'expo-router';
import { useEffect, useEffectEvent } from 'react';
import { BackHandler } from 'react-native';

export function useBackButton(onBack: () => void): void {
  const goBack = useEffectEvent(onBack);
  // A screen stays mounted under the next one, and the latest listener is asked before the router.
  const isFocused = useIsFocused();
  useEffect(() => {
    if (!isFocused) return;
    const listening = BackHandler.addEventListener('hardwareBackPress', () => {
      goBack();
      return true;
    });
    return () => listening.remove();
  }, [isFocused]);
}
