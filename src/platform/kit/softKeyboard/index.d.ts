import type { ComponentType, ReactNode, Ref } from 'react';
import type { ScrollView, ScrollViewProps, ViewProps } from 'react-native';

export const KeyboardProvider: ComponentType<{ children: ReactNode }>;

export interface AboveKeyboardProps extends ViewProps {
  /** How much of the view's end is only room for the home bar, which the keyboard may cover. */
  overlap: number;
}

/** A view that reaches the bottom of the screen, and keeps its content above the keyboard. */
export function AboveKeyboard(props: AboveKeyboardProps): ReactNode;

export interface FormScrollViewProps extends ScrollViewProps {
  /** The room to keep between the keyboard and the field being typed in. */
  bottomOffset: number;
  /** False while all of the content fits, when no field can be hidden. */
  isOverflowing: boolean;
  ref?: Ref<ScrollView>;
}

/** Keeps the field being typed in above the keyboard. */
export function FormScrollView(props: FormScrollViewProps): ReactNode;

/** False in a browser that makes room for its keyboard by shrinking the page. */
export function useIsKeyboardOpen(): boolean;

/** Puts away a phone's keyboard, whichever field has it. */
export function dismissKeyboard(): void;
