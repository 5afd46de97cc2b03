import { memo, type ReactNode } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';

import { Chip, Icon, Tappable, Text } from '@/components/kit';
import type { StagedMemory } from '@/services/queue/staging';
import { useT } from '@/state/locale';
import { colors, radii, sizes, spacing } from '@/theme';

import { DraftPhoto } from './DraftPhoto';

const PRINT = { width: 132, height: 168 };
const STRIDE = PRINT.width + spacing.sm;

interface Actions {
  onOpen(photo: StagedMemory): void;
  onRemove(photo: StagedMemory): void;
}

interface PrintProps extends Actions {
  photo: StagedMemory;
  place: number;
  isDuplicate: boolean;
  hasOwnNotes: boolean;
}

const Print = memo(function Print({
  photo,
  place,
  isDuplicate,
  hasOwnNotes,
  onOpen,
  onRemove,
}: PrintProps): ReactNode {
  const t = useT();
  const badge = isDuplicate
    ? t('adding.repeat.badge')
    : hasOwnNotes && t('adding.strip.ownDetails');
  return (
    <View style={styles.slot}>
      <Tappable
        aria-label={[t('adding.strip.open', { place }), badge].filter(Boolean).join(', ')}
        onPress={() => onOpen(photo)}
        style={styles.print}
        testID="strip-photo"
      >
        <DraftPhoto memoryId={photo.memoryId} part="thumbnail" fit="cover" />
        {badge && <Chip label={badge} tone={isDuplicate ? 'warning' : 'dark'} />}
      </Tappable>
      <Tappable
        aria-label={t('adding.strip.remove', { place })}
        onPress={() => onRemove(photo)}
        style={styles.remove}
      >
        <View style={styles.cross}>
          <Icon name="close" size={16} tone="onDark" />
        </View>
      </Tappable>
    </View>
  );
});

interface Props extends Actions {
  photos: StagedMemory[];
  duplicateIds: ReadonlySet<string>;
  hasOwnNotes(memoryId: string): boolean;
}

/** Only the prints near the screen are decrypted and drawn, so fifty cost no more than five. */
export function PhotoStrip({ photos, duplicateIds, hasOwnNotes, ...actions }: Props): ReactNode {
  const t = useT();
  return (
    <View style={styles.strip}>
      <View style={styles.heading}>
        <Text variant="label" testID="strip-count">
          {t('adding.strip.count', { count: photos.length })}
        </Text>
        {photos.length > 1 && (
          <Text variant="caption" tone="secondary">
            {t('adding.strip.hint')}
          </Text>
        )}
      </View>
      <FlatList
        horizontal
        data={photos}
        keyExtractor={({ memoryId }) => memoryId}
        getItemLayout={(_, index) => ({ index, length: STRIDE, offset: index * STRIDE })}
        initialNumToRender={4}
        maxToRenderPerBatch={2}
        windowSize={3}
        keyboardShouldPersistTaps="handled"
        style={styles.rail}
        contentContainerStyle={styles.prints}
        renderItem={({ item, index }) => (
          <Print
            {...actions}
            photo={item}
            place={index + 1}
            isDuplicate={duplicateIds.has(item.memoryId)}
            hasOwnNotes={hasOwnNotes(item.memoryId)}
          />
        )}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  strip: { gap: spacing.sm },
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
  slot: { marginRight: spacing.sm },
  print: {
    ...PRINT,
    padding: spacing.sm - 2,
    alignItems: 'flex-start',
    justifyContent: 'flex-end',
    borderRadius: radii.control,
    overflow: 'hidden',
  },
  remove: {
    position: 'absolute',
    top: 0,
    right: 0,
    width: sizes.target,
    height: sizes.target,
    alignItems: 'center',
    justifyContent: 'center',
  },
  cross: { padding: 5, borderRadius: radii.pill, backgroundColor: colors.scrim },
});
