import type { View } from 'react-native';

/** Whether shortcuts are worth mentioning on this device. */
export function hasKeyboard(): boolean;

/**
 * Reports keys that nothing else is using, in lower case ("arrowleft", "z"), once per press however
 * long they are held. The listener says whether it used the key. Returns the function that stops it.
 */
export function watchKeys(listener: (key: string) => boolean): () => void;

/** Puts away a phone's keyboard, whichever field has it. */
export function dismissKeyboard(): void;

/** Says where in `content` the field being typed in lies. Says nothing if it is not in there. */
export function locateFocusedField(
  content: View,
  onFound: (place: { top: number; bottom: number }) => void,
): void;
