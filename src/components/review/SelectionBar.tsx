import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, IconButton, Text } from '@/components/kit';
import type { ReviewState } from '@/domain/model';
import type { DecryptedMemory } from '@/services/memories/memories';
import type { Verdict } from '@/services/review/moves';
import { useFormat, useT } from '@/state/locale';
import { spacing } from '@/theme';

import { useReadiness } from './useReadiness';

interface SelectionBarProps {
  tab: ReviewState;
  selected: DecryptedMemory[];
  /** All that the tab and its filters show, or null while some have yet to be read. */
  shown: DecryptedMemory[] | null;
  onSelect(memories: DecryptedMemory[]): void;
  onVerdict(verdict: Verdict): void;
}

export function SelectionBar(props: SelectionBarProps): ReactNode {
  const { tab, selected, shown, onSelect, onVerdict } = props;
  const t = useT();
  const format = useFormat();
  const count = selected.length;
  // The decisions appear where "Select all" was, so a double tap must not reach them.
  const isReady = useReadiness(Math.sign(count));
  const author = selected[1]?.author;
  const isFromOne = author && selected.every((memory) => memory.author.id === author.id);

  const selectAll = shown &&
    shown.length > count && {
      icon: 'checkmark-done' as const,
      label: t('review.select.all', { count: shown.length }),
      onPress: () => onSelect(shown),
    };
  if (count === 0) {
    return (
      <View style={!isReady && styles.settling}>
        {selectAll && <Button variant="soft" {...selectAll} />}
      </View>
    );
  }

  return (
    <>
      <View style={styles.row}>
        <IconButton icon="close" label={t('review.select.clear')} onPress={() => onSelect([])} />
        <Text variant="label" aria-live="polite" style={styles.count}>
          {t('review.select.count', { count })}
        </Text>
        {selectAll && <IconButton {...selectAll} />}
      </View>
      <View style={[styles.verdicts, !isReady && styles.settling]}>
        {tab !== 'left_out' && (
          <Button
            variant={tab === 'pending' ? 'soft' : 'graphite'}
            label={t('review.select.leaveOut', { count })}
            onPress={() => isReady && onVerdict('left_out')}
            style={styles.verdict}
          />
        )}
        {tab !== 'approved' && (
          <Button
            label={
              isFromOne
                ? t('review.select.approveFrom', { count, name: format.personName(author) })
                : t('review.select.approve', { count })
            }
            onPress={() => isReady && onVerdict('approved')}
            style={[styles.verdict, isFromOne && styles.wide]}
          />
        )}
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm + 2 },
  count: { flex: 1 },
  verdicts: { flexDirection: 'row', gap: spacing.sm + 2 },
  verdict: { flex: 1, paddingHorizontal: spacing.md },
  wide: { flex: 1.6 },
  settling: { pointerEvents: 'none' },
});
