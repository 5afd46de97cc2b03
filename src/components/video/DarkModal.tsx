import { StatusBar } from 'expo-status-bar';
import { type ReactNode, use } from 'react';
import { Modal, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { ScreenOffset } from '@/components/kit';
import { colors, sizes, spacing } from '@/theme';

interface DarkModalProps {
  label: string;
  onClose(): void;
  children: ReactNode;
}

/** The dark, full screen of the camera and the trimmer. */
export function DarkModal({ label, onClose, children }: DarkModalProps): ReactNode {
  const { top, bottom } = useSafeAreaInsets();
  // The offline banner has taken the top inset for itself, and a modal covers the banner.
  const paddingTop = top + use(ScreenOffset) + spacing.md;
  const insets = { paddingTop, paddingBottom: Math.max(bottom, spacing.lg) };
  return (
    <Modal
      statusBarTranslucent
      navigationBarTranslucent
      aria-label={label}
      onRequestClose={onClose}
    >
      <StatusBar style="light" />
      <View onAccessibilityEscape={onClose} style={[styles.night, insets]}>
        <View style={styles.column}>{children}</View>
      </View>
    </Modal>
  );
}

const styles = StyleSheet.create({
  night: { flex: 1, alignItems: 'center', backgroundColor: colors.night },
  column: {
    flex: 1,
    width: '100%',
    maxWidth: sizes.column + 2 * spacing.xxl,
    gap: spacing.md,
    paddingHorizontal: spacing.md,
  },
});
