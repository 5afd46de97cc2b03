import type { ComponentProps, ReactNode } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import { Button } from '@/components/kit';
import { spacing } from '@/theme';

interface ButtonRowProps {
  buttons: ComponentProps<typeof Button>[];
  style?: StyleProp<ViewStyle>;
}

/** Compact buttons side by side, or one under the other where their words are long. */
export function ButtonRow({ buttons, style }: ButtonRowProps): ReactNode {
  return (
    <View style={[styles.row, style]}>
      {buttons.map((button) => (
        <Button key={button.label} variant="soft" isCompact {...button} style={styles.button} />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
  button: { flexGrow: 1, minWidth: '45%' },
});
