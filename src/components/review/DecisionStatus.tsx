import type { ReactNode } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';

import { IconButton, Text } from '@/components/kit';
import type { ReviewDecisions } from '@/services/review/reviewDecisions';
import { useT } from '@/state/locale';
import { useLastStep, useLostDecisions, useSavingCount } from '@/state/review/reviewHooks';
import { colors, radii, spacing, type TextTone } from '@/theme';

interface StatusProps {
  decisions: ReviewDecisions;
}

/** "Saving 2 decisions…" until the server has them, and only then "25 memories approved". */
export function DecisionStatus({
  decisions,
  tone = 'secondary',
  instead,
}: StatusProps & { tone?: TextTone; instead?: string }): ReactNode {
  const t = useT();
  const saving = useSavingCount(decisions);
  const moves = useLastStep(decisions)?.moves ?? [];
  const done = (['approved', 'left_out'] as const).flatMap((verdict) => {
    const count = moves.filter(({ to }) => to === verdict).length;
    return count > 0 ? t(`review.done.${verdict}`, { count }) : [];
  });
  const words = saving > 0 ? t('review.saving', { count: saving }) : instead || done.join(', ');
  return words ? (
    <Text variant="micro" tone={tone} numberOfLines={1} testID="decision-status">
      {words}
    </Text>
  ) : null;
}

export function UndoButton({
  decisions,
  isOnDark,
  onPress,
}: StatusProps & { isOnDark?: boolean; onPress(): void }): ReactNode {
  const t = useT();
  return (
    <IconButton
      icon="arrow-undo-outline"
      variant={isOnDark ? 'onDark' : 'soft'}
      label={t('common.undo')}
      isDisabled={!useLastStep(decisions)}
      onPress={onPress}
    />
  );
}

/** Stays, over a restart too, until it is closed or those memories are decided again. */
export function LostDecisions({
  decisions,
  style,
}: StatusProps & { style?: StyleProp<ViewStyle> }): ReactNode {
  const t = useT();
  const { count, failure } = useLostDecisions(decisions);
  if (count === 0) return null;
  const reason =
    !failure || failure === 'offline' ? t('review.lost.interrupted') : t(`failures.${failure}`);
  return (
    <View role="alert" aria-live="assertive" style={[styles.lost, style]}>
      <View style={styles.lines}>
        <Text variant="label" tone="danger">
          {t('review.lost.title', { count })}
        </Text>
        <Text variant="caption" tone="danger">
          {[reason, t('review.lost.again')].join(' ')}
        </Text>
      </View>
      <IconButton
        icon="close"
        variant="plain"
        label={t('review.lost.dismiss')}
        onPress={() => decisions.unsaved.dismiss()}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  lost: {
    flexDirection: 'row',
    alignItems: 'center',
    paddingLeft: spacing.lg,
    paddingVertical: spacing.sm,
    borderRadius: radii.control,
    backgroundColor: colors.dangerWash,
  },
  lines: { flex: 1 },
});
