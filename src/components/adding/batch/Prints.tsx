import { type ReactNode, useState } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';

import { Text } from '@/components/kit';
import { LIMITS } from '@/domain/limits';
import type { StagedMemory } from '@/services/queue/staging';
import { useT } from '@/state/locale';
import { spacing } from '@/theme';

import { nounFor } from './batchWords';
import { type ItemActions, Print } from './Print';

const IN_STRIP = { width: 132, height: 168 };
const SMALLEST_IN_GRID = 156;

interface Props {
  items: StagedMemory[];
  duplicateIds: ReadonlySet<string>;
  hasOwnNotes(memoryId: string): boolean;
  /** Fills its parent, in place of one row that scrolls sideways. */
  isGrid: boolean;
  actions: ItemActions;
}

/** Only the prints near the screen are decrypted and drawn, so four hundred cost no more than forty. */
export function Prints({ items, duplicateIds, hasOwnNotes, isGrid, actions }: Props): ReactNode {
  const t = useT();
  const [width, setWidth] = useState(0);
  const noun = nounFor(items);
  const columns = isGrid ? Math.floor(width / SMALLEST_IN_GRID) : 1;
  const edge = Math.floor(width / columns) - spacing.sm;
  const size = isGrid ? { width: edge, height: edge } : IN_STRIP;
  const stride = size.width + spacing.sm;
  const batches = Math.ceil(items.length / LIMITS.photosPerBatch);
  const shape = isGrid
    ? { numColumns: columns, columnWrapperStyle: columns > 1 ? styles.line : undefined }
    : { horizontal: true, style: styles.rail, contentContainerStyle: styles.prints };

  return (
    <View
      style={[styles.batch, isGrid && styles.fill]}
      onLayout={({ nativeEvent }) => isGrid && setWidth(nativeEvent.layout.width)}
    >
      <View style={styles.heading}>
        <Text variant="label" testID="strip-count">
          {t(`adding.batch.${noun}.count`, { count: items.length })}
        </Text>
        {items.length > 1 && (
          <Text variant="caption" tone="secondary">
            {batches > 1
              ? t('adding.batch.inBatches', { count: batches, size: LIMITS.photosPerBatch })
              : t('adding.batch.hint')}
          </Text>
        )}
      </View>
      {columns > 0 && (
        <FlatList
          key={columns}
          {...shape}
          data={items}
          keyExtractor={({ pickedOrder, memoryId }) => String(pickedOrder ?? memoryId)}
          getItemLayout={(_, index) => ({ index, length: stride, offset: index * stride })}
          initialNumToRender={4}
          maxToRenderPerBatch={2}
          windowSize={3}
          keyboardShouldPersistTaps="handled"
          renderItem={({ item, index }) => (
            <Print
              {...{ item, noun, actions, ...size }}
              place={index + 1}
              isDuplicate={duplicateIds.has(item.memoryId)}
              hasOwnNotes={hasOwnNotes(item.memoryId)}
            />
          )}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  batch: { gap: spacing.sm },
  fill: { flex: 1 },
  heading: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'baseline',
    justifyContent: 'space-between',
    columnGap: spacing.md,
    paddingHorizontal: spacing.xs,
  },
  rail: { flexGrow: 0, marginHorizontal: -spacing.gutter },
  prints: { paddingLeft: spacing.gutter, paddingRight: spacing.gutter - spacing.sm },
  line: { marginBottom: spacing.sm },
});
