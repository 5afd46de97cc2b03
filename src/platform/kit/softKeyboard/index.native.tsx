import { type ReactNode, useImperativeHandle, useRef } from 'react';
import type { ScrollView } from 'react-native';
import {
  KeyboardAvoidingView,
  KeyboardAwareScrollView,
  type KeyboardAwareScrollViewRef,
  KeyboardController,
  useKeyboardState,
} from 'react-native-keyboard-controller';

import type { AboveKeyboardProps, FormScrollViewProps } from '.';

export { KeyboardProvider } from 'react-native-keyboard-controller';

export function AboveKeyboard({ overlap, ...view }: AboveKeyboardProps): ReactNode {
  return (
    <KeyboardAvoidingView
      {...view}
      automaticOffset
      behavior="padding"
      keyboardVerticalOffset={-overlap}
    />
  );
}

export function FormScrollView({
  isOverflowing,
  onLayout,
  ref,
  ...rest
}: FormScrollViewProps): ReactNode {
  const scroller = useRef<KeyboardAwareScrollViewRef>(null);
  useImperativeHandle(ref, () => scroller.current as ScrollView, []);
  return (
    <KeyboardAwareScrollView
      {...rest}
      ref={scroller}
      enabled={isOverflowing}
      onLayout={(event) => {
        onLayout?.(event);
        // A sheet rises with the keyboard, so its field is no longer where it took the focus.
        if (KeyboardController.isVisible()) scroller.current?.assureFocusedInputVisible();
      }}
    />
  );
}

export const useIsKeyboardOpen = (): boolean => useKeyboardState(({ isVisible }) => isVisible);

export const dismissKeyboard = (): void => void KeyboardController.dismiss();
