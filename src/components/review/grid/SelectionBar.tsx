import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, IconButton, Text, useIsWide } from '@/components/kit';
import type { ReviewStatus } from '@/domain/rules/review';
import { hasKeyboard } from '@/platform/viewer/shortcuts';
import type { DecryptedMemory } from '@/services/memories/memories';
import type { Verdict } from '@/services/review/moves';
import type { ReviewDecisions } from '@/services/review/reviewDecisions';
import { useT } from '@/state/locale';
import { useObserved } from '@/state/useObserved';
import { spacing } from '@/theme';

import { DecisionStatus } from '../DecisionStatus';
import { Settling } from '../Settling';
import type { GridActions } from './useGridActions';

const ACTIONS_WIDTH = 440;

interface SelectionBarProps {
  decisions: ReviewDecisions;
  status: ReviewStatus;
  /** All that the tab and its filters show. */
  memories: DecryptedMemory[];
  actions: GridActions;
}

export function SelectionBar({
  decisions,
  status,
  memories,
  actions,
}: SelectionBarProps): ReactNode {
  const t = useT();
  const isWide = useIsWide();
  const count = actions.selection.selected.size;
  const seen = useObserved(decisions.shown, () => memories.filter(actions.isSeen).length);
  const arrived = memories.filter(actions.isNew).length;
  const unseen = memories.length - seen - arrived;
  const all = t(seen < memories.length ? 'review.select.allSeen' : 'review.select.all', {
    count: seen,
  });
  const give = (verdict: Verdict) => (): void => actions.decide(verdict);

  return (
    <View style={isWide ? styles.row : styles.stack}>
      <View style={[styles.row, isWide && styles.grow]}>
        {count > 0 && (
          <IconButton
            icon="close"
            label={t('review.select.clear')}
            onPress={actions.selection.clear}
          />
        )}
        <View style={styles.grow}>
          {count > 0 && (
            <Text variant="label" aria-live="polite">
              {t('review.select.count', { count })}
            </Text>
          )}
          {count === 0 && <DecisionStatus decisions={decisions} />}
          {unseen > 0 && (
            <Text variant="micro" tone="secondary">
              {t('review.select.unseen', { count: unseen })}
            </Text>
          )}
        </View>
        {isWide && hasKeyboard() && (
          <Text variant="micro" tone="tertiary" style={styles.keys}>
            {t('review.gridKeys')}
          </Text>
        )}
        {arrived > 0 && (
          <Button
            variant="soft"
            isCompact
            label={t('review.select.showNew', { count: arrived })}
            onPress={actions.showNew}
          />
        )}
        {count > 0 && seen > count && (
          <IconButton icon="checkmark-done" label={all} onPress={actions.selectAll} />
        )}
      </View>
      {/* The decisions appear where "Select all" was, so a double tap must not reach them. */}
      <Settling about={count > 0} style={[styles.row, isWide && styles.actions]}>
        {(guard) => (
          <>
            {count === 0 && memories.length > 0 && (
              <Button
                variant="soft"
                icon="checkmark-done"
                label={all}
                isDisabled={seen === 0}
                onPress={actions.selectAll}
                style={styles.action}
              />
            )}
            {count > 0 && status === 'left_out' && (
              <Button
                variant="soft"
                label={t('review.erase.action', { count })}
                onPress={guard(actions.erase)}
                style={styles.action}
              />
            )}
            {count > 0 && status !== 'left_out' && (
              <Button
                variant={status === 'approved' ? 'graphite' : 'soft'}
                label={t('review.select.leaveOut', { count })}
                onPress={guard(give('left_out'))}
                style={styles.action}
              />
            )}
            {count > 0 && status !== 'approved' && (
              <Button
                label={t('review.select.approve', { count })}
                onPress={guard(give('approved'))}
                style={styles.action}
              />
            )}
          </>
        )}
      </Settling>
    </View>
  );
}

const styles = StyleSheet.create({
  stack: { gap: spacing.sm },
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm + 2 },
  grow: { flex: 1 },
  keys: { flex: 2, textAlign: 'right' },
  actions: { width: ACTIONS_WIDTH },
  action: { flex: 1, paddingHorizontal: spacing.md },
});
