import { Keyboard, TextInput } from 'react-native';

import type * as Adapter from './keyboard';

// React Native reports keys only to text fields.
export const hasKeyboard = (): boolean => false;

export const watchKeys = (): (() => void) => () => undefined;

/** `Keyboard.dismiss` reaches only React Native's own fields, so the letter editor signs up here. */
export const otherFields = new Set<{ blur(): void }>();

export function dismissKeyboard(): void {
  Keyboard.dismiss();
  for (const field of otherFields) field.blur();
}

export const locateFocusedField: typeof Adapter.locateFocusedField = (content, onFound) => {
  TextInput.State.currentlyFocusedInput()?.measureLayout(
    content,
    (_left, top, _width, height) => onFound({ top, bottom: top + height }),
    () => undefined,
  );
};
