import { useIsFocused } from 'expo-router';
import { useEffect, useEffectEvent } from 'react';

import { watchKeys } from '@/platform/kit/keyboard';

/** Shortcuts by lower-case key name, for as long as this screen is the one in front. */
export function useKeys(actions: Record<string, () => void>): void {
  const isFocused = useIsFocused();
  const onKey = useEffectEvent((key: string): boolean => {
    actions[key]?.();
    return key in actions;
  });
  useEffect(() => (isFocused ? watchKeys((key) => onKey(key)) : undefined), [isFocused]);
}
