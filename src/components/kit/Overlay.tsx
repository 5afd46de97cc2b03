import { type ReactNode, use, useEffect, useLayoutEffect, useState } from 'react';
import {
  Animated,
  Easing,
  Modal,
  Platform,
  Pressable,
  type StyleProp,
  StyleSheet,
  View,
  type ViewStyle,
} from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useReducedMotion } from '@/platform/kit/reducedMotion';
import { AboveKeyboard, dismissKeyboard } from '@/platform/kit/softKeyboard';
import { colors, shadows, spacing } from '@/theme';

import { ScreenOffset } from './screenOffset';
import { ToastHost } from './toast';

interface OverlayProps {
  label: string;
  isOpen: boolean;
  onClose(): void;
  /** iOS only: the overlay has left the screen, so another can be presented. */
  onGone?(): void;
  placement: 'flex-end' | 'center';
  style: StyleProp<ViewStyle>;
  children: ReactNode;
}

const IS_PHONE = Platform.OS !== 'web';

function RisingPanel({ style, children }: Pick<OverlayProps, 'style' | 'children'>): ReactNode {
  const isStill = useReducedMotion();
  const [offset] = useState(() => new Animated.Value(isStill ? 0 : 48));
  useEffect(() => {
    const easing = Easing.out(Easing.cubic);
    const rise = Animated.timing(offset, {
      toValue: 0,
      duration: 200,
      easing,
      useNativeDriver: IS_PHONE,
    });
    rise.start();
    return () => rise.stop();
  }, [offset]);
  return (
    <Animated.View style={[styles.panel, style, { transform: [{ translateY: offset }] }]}>
      {children}
    </Animated.View>
  );
}

/** A panel over a veil: what sheets and dialogs have in common. */
export function Overlay({
  label,
  isOpen,
  onClose,
  onGone,
  placement,
  ...panel
}: OverlayProps): ReactNode {
  const insets = useSafeAreaInsets();
  const top = insets.top + use(ScreenOffset);
  // The field that has the keyboard is now behind the veil.
  useLayoutEffect(() => {
    if (isOpen) dismissKeyboard();
  }, [isOpen]);
  // A browser stacks modals in the order they were mounted, not the order they were opened.
  if (!isOpen && !IS_PHONE) return null;
  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={label}
      animationType={IS_PHONE ? 'fade' : 'none'}
      visible={isOpen}
      onRequestClose={onClose}
      onDismiss={onGone}
    >
      <AboveKeyboard
        overlap={Math.max(insets.bottom - spacing.md, 0)}
        onAccessibilityEscape={onClose}
        style={[styles.stage, { justifyContent: placement, paddingTop: top + spacing.xl }]}
      >
        <View style={[styles.toast, placement === 'center' && { position: 'absolute', top }]}>
          <ToastHost />
        </View>
        <RisingPanel {...panel} />
        <Pressable aria-hidden tabIndex={-1} onPress={onClose} style={styles.outside} />
      </AboveKeyboard>
    </Modal>
  );
}

const styles = StyleSheet.create({
  stage: { flex: 1, alignItems: 'center', overflow: 'hidden', backgroundColor: colors.veil },
  // After the panel in the tree, so that the focus starts in the panel, and beneath it on screen.
  outside: { ...StyleSheet.absoluteFill, cursor: 'auto' },
  // Above a sheet. Above a dialog it takes no room, which would move the answers under the finger.
  toast: { width: '100%', zIndex: 1, pointerEvents: 'box-none' },
  panel: { zIndex: 1, flexShrink: 1, backgroundColor: colors.paper, boxShadow: shadows.overlay },
});
