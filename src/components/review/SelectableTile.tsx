import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, Tappable } from '@/components/kit';
import { Tile } from '@/components/memories/Tile';
import { lookOfMemory } from '@/components/memories/tileFacts';
import type { DecryptedMemory } from '@/services/memories/memories';
import { useT } from '@/state/locale';
import { colors, radii, sizes } from '@/theme';

interface SelectableTileProps {
  memory: DecryptedMemory;
  now: number;
  isSelected: boolean;
  isSelecting: boolean;
  onToggle(memory: DecryptedMemory): void;
  onOpen(memory: DecryptedMemory): void;
}

/** A tap opens it, or selects it once anything is selected. A long press does the other. */
export const SelectableTile = memo(function SelectableTile({
  memory,
  now,
  isSelected,
  isSelecting,
  onToggle,
  onOpen,
}: SelectableTileProps): ReactNode {
  const t = useT();
  const look = lookOfMemory(memory, now);
  return (
    <Tile
      memoryId={memory.id}
      content={memory.details?.content ?? null}
      // The tab already says how these stand, but not that the clock did it.
      look={memory.hasFaded ? look : { ...look, badge: undefined }}
      isChosen={isSelected}
      onPress={() => (isSelecting ? onToggle : onOpen)(memory)}
      onLongPress={() => (isSelecting ? onOpen : onToggle)(memory)}
    >
      <Tappable
        role="checkbox"
        aria-checked={isSelected}
        aria-label={t('review.select.tile', { memory: look.label })}
        onPress={() => onToggle(memory)}
        style={styles.corner}
      >
        <View style={[styles.circle, isSelected && styles.ticked]}>
          {isSelected && <Icon name="checkmark" size={15} tone="onDark" />}
        </View>
      </Tappable>
    </Tile>
  );
});

const styles = StyleSheet.create({
  corner: {
    position: 'absolute',
    top: 0,
    right: 0,
    width: sizes.target,
    height: sizes.target,
    alignItems: 'center',
    justifyContent: 'center',
  },
  circle: {
    width: 24,
    height: 24,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radii.pill,
    borderWidth: 2,
    borderColor: colors.white,
    backgroundColor: colors.veil,
  },
  ticked: { backgroundColor: colors.graphite },
});
