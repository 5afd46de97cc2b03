import type { ReactNode } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import { useSettled } from './useSettled';

export type Guard = (action: () => void) => () => void;

interface SettlingProps {
  /** Changes whenever these buttons come to mean something else. */
  about: string | number | boolean | undefined;
  style?: StyleProp<ViewStyle>;
  /** A key or a screen reader presses without a pointer, so each action goes through the guard too. */
  children(guard: Guard): ReactNode;
}

/** Buttons on which a double tap counts once. */
export function Settling({ about, style, children }: SettlingProps): ReactNode {
  const isSettled = useSettled(about);
  return (
    <View style={[style, !isSettled && styles.settling]}>
      {children((action) => () => isSettled && action())}
    </View>
  );
}

const styles = StyleSheet.create({ settling: { pointerEvents: 'none' } });
