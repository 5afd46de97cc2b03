import { useIsFocused } from 'expo-router';
import { useEffect, useEffectEvent } from 'react';

import { type KeyPress, watchKeys } from '@/platform/viewer/shortcuts';

export type KeyAction = (press: KeyPress) => void;

/** For a key that decides something, where a double tap must count once. */
export function singly(action: () => void): KeyAction {
  return ({ isDoubleTap }) => void (isDoubleTap || action());
}

/**
 * Shortcuts by `KeyPress.name`, for as long as this screen is the one in front. A held key acts
 * once, unless these keys repeat. A key with no action is left to the browser.
 */
export function useKeys(
  actions: Record<string, KeyAction | false | null | undefined>,
  { repeat = false } = {},
): void {
  const isFocused = useIsFocused();
  const onKey = useEffectEvent((press: KeyPress): boolean => {
    const action = actions[press.name];
    if (action && (repeat || !press.isHeld)) action(press);
    return Boolean(action) && press.name !== 'tab';
  });
  useEffect(() => (isFocused ? watchKeys((press) => onKey(press)) : undefined), [isFocused]);
}
