import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Button, Icon, Tappable, Text } from '@/components/kit';
import { useT } from '@/state/locale';
import { colors, radii, sizes, spacing } from '@/theme';

import type { Seal } from './useSeal';

interface SealBarProps {
  pendingCount: number;
  seal: Seal;
  variant?: 'graphite' | 'soft';
}

/** Seal, always in sight: disabled with its reason until nothing is pending. */
export function SealBar({ pendingCount, seal, variant = 'soft' }: SealBarProps): ReactNode {
  const t = useT();
  if (pendingCount === 0) {
    return (
      <Button
        variant={variant}
        isCompact={variant === 'soft'}
        icon="lock-closed-outline"
        label={t('review.seal.action')}
        isBusy={seal.isBusy}
        onPress={seal.ask}
      />
    );
  }
  return (
    <Tappable disabled style={styles.bar}>
      <Icon name="lock-closed-outline" size={16} tone="tertiary" />
      <Text variant="smallLabel" tone="tertiary" style={styles.action}>
        {t('review.seal.action')}
      </Text>
      <Text variant="smallLabel" style={styles.reason}>
        {t('review.seal.pending', { count: pendingCount })}
      </Text>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  bar: {
    minHeight: sizes.target,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.sm,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.xs,
    borderRadius: radii.pill,
    backgroundColor: colors.track,
  },
  action: { flexGrow: 1, flexShrink: 1 },
  reason: { flexShrink: 1, textAlign: 'right' },
});
