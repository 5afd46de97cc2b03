import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/kit';
import { useFormat, useT } from '@/state/locale';
import { colors, sizes, spacing } from '@/theme';

import type { Listening } from './useListening';

export function RateButton({ listening }: { listening: Listening }): ReactNode {
  const t = useT();
  const rate = `${useFormat().number(listening.rate)}×`;
  return (
    listening.isPlayable && (
      <Button
        variant="onDark"
        isCompact
        label={rate}
        accessibilityLabel={t('review.speed', { rate })}
        onPress={listening.changeRate}
        style={styles.rate}
      />
    )
  );
}

const styles = StyleSheet.create({
  rate: {
    minWidth: sizes.target,
    paddingHorizontal: spacing.sm,
    borderWidth: 1,
    borderColor: colors.controlOnDark,
    backgroundColor: colors.scrim,
  },
});
