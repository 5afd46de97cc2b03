import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Avatar, IconButton, Text } from '@/components/kit';
import type { DecryptedMemory } from '@/services/memories/memories';
import { useFormat, useT } from '@/state/locale';
import { sizes, spacing } from '@/theme';

import type { Direction } from './Pager';

interface ViewerBarProps {
  memory: DecryptedMemory | null | undefined;
  hasPrevious: boolean;
  hasNext: boolean;
  onTurn(direction: Direction): void;
}

/** Under the photo, never on it: the author at the left, and the way on for those who do not swipe. */
export function ViewerBar({ memory, hasPrevious, hasNext, onTurn }: ViewerBarProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const details = memory?.details;
  const where = details ? [format.takenDate(details), details.placeName] : [];
  return (
    <View style={styles.bar}>
      {memory && <Avatar person={memory.author} size={36} />}
      <View aria-live="polite" style={styles.lines}>
        {memory && (
          <Text variant="label" tone="onDark" numberOfLines={1} testID="viewer-author">
            {format.personName(memory.author)}
          </Text>
        )}
        <Text variant="caption" tone="onDarkSecondary" numberOfLines={1}>
          {where.filter(Boolean).join(' · ')}
        </Text>
      </View>
      <IconButton
        icon="chevron-back"
        variant="onDark"
        label={t('memory.previous')}
        isDisabled={!hasPrevious}
        onPress={() => onTurn(-1)}
      />
      <IconButton
        icon="chevron-forward"
        variant="onDark"
        label={t('memory.next')}
        isDisabled={!hasNext}
        onPress={() => onTurn(1)}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    width: '100%',
    maxWidth: sizes.column,
    alignSelf: 'center',
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.sm,
    paddingHorizontal: spacing.gutter,
    paddingTop: spacing.md,
  },
  lines: { flex: 1, paddingLeft: 2 },
});
