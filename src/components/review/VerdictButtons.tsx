import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Button } from '@/components/kit';
import { statusOf } from '@/domain/rules/review';
import type { DecryptedMemory } from '@/services/memories/memories';
import type { Change, Verdict } from '@/services/review/moves';
import type { ReviewDecisions } from '@/services/review/reviewDecisions';
import { allows } from '@/services/review/shownMemories';
import { useT } from '@/state/locale';
import { useLoadState } from '@/state/review/reviewHooks';
import { colors, spacing } from '@/theme';

import { Settling } from './Settling';

/** One memory, shown large, and the ways to act on it. */
export interface Deciding {
  decisions: ReviewDecisions;
  memory: DecryptedMemory;
  /** What happened while it was on screen. It must be taken in before anything is decided. */
  change: Change | null;
  onVerdict(verdict: Verdict): void;
  onAcknowledge(): void;
}

export function useMayGive(
  decisions: ReviewDecisions,
  memory: DecryptedMemory | undefined,
  change: Change | null,
): (verdict: Verdict) => boolean {
  const loadState = useLoadState(decisions, memory);
  return (verdict) =>
    !!memory && !change && statusOf(memory) !== verdict && allows(loadState, verdict);
}

export function VerdictButtons({
  isOnDark,
  ...deciding
}: Deciding & { isOnDark?: boolean }): ReactNode {
  const { decisions, memory, change, onVerdict, onAcknowledge } = deciding;
  const t = useT();
  const mayGive = useMayGive(decisions, memory, change);
  const main = isOnDark ? 'onDark' : 'graphite';
  return (
    <Settling about={`${memory.id}/${memory.revision}/${change?.kind}`} style={styles.row}>
      {(guard) =>
        change ? (
          <Button
            variant={main}
            label={t(change.kind === 'edited' ? 'review.readAgain' : 'common.continue')}
            onPress={guard(onAcknowledge)}
            style={styles.verdict}
          />
        ) : (
          <>
            <Button
              variant={isOnDark ? 'onDark' : 'soft'}
              icon={isOnDark ? undefined : 'close'}
              label={t('review.leaveOut')}
              isDisabled={!mayGive('left_out')}
              onPress={guard(() => onVerdict('left_out'))}
              style={styles.verdict}
            />
            <Button
              variant={main}
              icon="checkmark"
              label={t('review.approve')}
              isDisabled={!mayGive('approved')}
              onPress={guard(() => onVerdict('approved'))}
              style={[styles.verdict, isOnDark && styles.approvalOnDark]}
            />
          </>
        )
      }
    </Settling>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: spacing.sm + 2 },
  approvalOnDark: { backgroundColor: colors.success },
  verdict: { flex: 1, paddingHorizontal: spacing.sm, gap: spacing.xs },
});
