import { FlashList } from '@shopify/flash-list';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, Text } from '@/components/kit';
import { Tile } from '@/components/memories/Tile';
import { lookOfMemory } from '@/components/memories/tileFacts';
import type { Duplicates } from '@/services/review/duplicates';
import { useNow } from '@/state/hooks';
import { useT } from '@/state/locale';
import { colors, radii, shadows, spacing } from '@/theme';

import { useReadiness } from './useReadiness';

interface DuplicatesListProps {
  groups: Duplicates[];
  header: ReactNode;
  keeperOf(duplicates: Duplicates): string | undefined;
  onChoose(duplicates: Duplicates, memoryId: string): void;
  onKeep(duplicates: Duplicates): void;
}

/** Each copy is drawn from its own file, since a hash is only its author's word. */
export function DuplicatesList({
  groups,
  header,
  keeperOf,
  onChoose,
  onKeep,
}: DuplicatesListProps): ReactNode {
  const t = useT();
  const now = useNow();
  // The next group slides under the finger when one is settled.
  const isReady = useReadiness(groups.length);

  function renderGroup({ item: duplicates }: { item: Duplicates }): ReactNode {
    const keeperId = keeperOf(duplicates);
    const caption = duplicates.copies.find(({ id }) => id === keeperId)?.details?.caption;
    const title = t('review.duplicates.copies', { count: duplicates.copies.length });
    return (
      <View style={styles.group}>
        <View role="radiogroup" aria-label={title} style={styles.copies}>
          {duplicates.copies.map((copy) => (
            <View key={copy.id} style={styles.copy}>
              <Tile
                role="radio"
                aria-checked={copy.id === keeperId}
                isChosen={copy.id === keeperId}
                memoryId={copy.id}
                content={copy.details?.content ?? null}
                look={{ ...lookOfMemory(copy, now), countdown: undefined }}
                onPress={() => onChoose(duplicates, copy.id)}
              />
            </View>
          ))}
        </View>
        <View style={[styles.row, !isReady && styles.settling]}>
          <View style={styles.lines}>
            <Text variant="label">{title}</Text>
            {caption ? (
              <Text variant="caption" tone="secondary" numberOfLines={2}>
                {caption}
              </Text>
            ) : null}
          </View>
          <Button
            variant="soft"
            isCompact
            label={t('review.duplicates.keepOne')}
            onPress={() => isReady && onKeep(duplicates)}
          />
        </View>
      </View>
    );
  }

  return (
    <FlashList
      data={groups}
      keyExtractor={({ id }) => id}
      renderItem={(info) => <>{renderGroup(info)}</>}
      ListHeaderComponent={<View style={styles.header}>{header}</View>}
      contentContainerStyle={styles.list}
    />
  );
}

const styles = StyleSheet.create({
  list: { paddingHorizontal: spacing.gutter },
  header: { gap: spacing.sm, paddingVertical: spacing.md },
  group: {
    gap: spacing.xs,
    marginBottom: spacing.md,
    padding: spacing.sm,
    borderRadius: radii.card,
    backgroundColor: colors.control,
    boxShadow: `${shadows.glassEdge}, ${shadows.control}`,
  },
  copies: { flexDirection: 'row', flexWrap: 'wrap' },
  copy: { width: '33.33%' },
  row: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm, paddingLeft: spacing.sm },
  lines: { flex: 1 },
  settling: { pointerEvents: 'none' },
});
