import { type ReactNode, useEffect, useSyncExternalStore } from 'react';
import { ScrollView, View } from 'react-native';

import type { AboveKeyboardProps, FormScrollViewProps } from '.';

export { Fragment as KeyboardProvider } from 'react';

// Safari ignores `interactive-widget`: its keyboard leaves the page as it is and covers its end.
const viewport = window.visualViewport as VisualViewport;

/** More than a toolbar or a scroll bar takes. */
const LOWEST_KEYBOARD = 120;

function watchViewport(listener: () => void): () => void {
  const watching = new AbortController();
  for (const event of ['resize', 'scroll']) viewport.addEventListener(event, listener, watching);
  return () => watching.abort();
}

function isKeyboardOpen(): boolean {
  return document.documentElement.clientHeight - viewport.height * viewport.scale > LOWEST_KEYBOARD;
}

/** Safari also pans the page up to show the field, which uncovers that much of its end. */
function coveredHeight(): number {
  if (viewport.scale > 1 || !isKeyboardOpen()) return 0;
  return Math.round(document.documentElement.clientHeight - viewport.height - viewport.offsetTop);
}

// Measured once for each change: React asks at every render, and measuring forces a layout.
let keyboard = { isOpen: false, covered: 0 };
watchViewport(() => (keyboard = { isOpen: isKeyboardOpen(), covered: coveredHeight() }));

export function useIsKeyboardOpen(): boolean {
  return useSyncExternalStore(watchViewport, () => keyboard.isOpen);
}

export function AboveKeyboard({ overlap, style, ...view }: AboveKeyboardProps): ReactNode {
  const covered = useSyncExternalStore(watchViewport, () => keyboard.covered);
  const isOpen = useIsKeyboardOpen();
  useEffect(() => {
    if (isOpen)
      document.querySelector(':is(input, textarea):focus')?.scrollIntoView({ block: 'nearest' });
  }, [isOpen]);
  return <View {...view} style={[style, { paddingBottom: Math.max(0, covered - overlap) }]} />;
}

/** A browser keeps the field in view, and puts its keyboard away, by itself. */
export function FormScrollView({
  bottomOffset,
  isOverflowing,
  ...rest
}: FormScrollViewProps): ReactNode {
  return <ScrollView {...rest} />;
}

export function dismissKeyboard(): void {}
