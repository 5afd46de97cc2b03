import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Icon, Tappable, Text } from '@/components/kit';
import type { ListScope } from '@/components/viewer/openViewer';
import { useT } from '@/state/locale';
import { colors, radii, sizes, spacing } from '@/theme';

import type { ReviewViewProps } from './ReviewFrame';

export const ALL_FADED: ListScope = { review: 'faded', authorId: undefined, kind: undefined };

/** The way to the faded memories for as long as there are any, and from them the way back. */
export function FadedBar({ counts, scope, onScope }: ReviewViewProps): ReactNode {
  const t = useT();
  const isThere = scope.review === 'faded';
  if (counts.faded === 0) return null;
  return (
    <Tappable
      onPress={() => onScope(isThere ? { review: undefined } : ALL_FADED)}
      style={styles.bar}
    >
      <Icon name="eye-off-outline" size={16} tone="warning" />
      <Text variant="smallLabel" tone="warning" style={styles.count}>
        {t('review.faded.count', { count: counts.faded })}
      </Text>
      <Text variant="smallLabel" tone="warning">
        {t(isThere ? 'common.close' : 'review.faded.show')}
      </Text>
      <Icon name={isThere ? 'close' : 'chevron-forward'} size={16} tone="warning" />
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
    borderRadius: radii.pill,
    backgroundColor: colors.warningWash,
  },
  count: { flexGrow: 1, flexShrink: 1 },
});
