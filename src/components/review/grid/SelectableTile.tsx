import { memo, type ReactNode, useCallback } from 'react';
import { type GestureResponderEvent, StyleSheet, View } from 'react-native';

import { Icon, Tappable } from '@/components/kit';
import { Tile } from '@/components/memories/Tile';
import { lookOfMemory } from '@/components/memories/tileFacts';
import type { DecryptedMemory } from '@/services/memories/memories';
import type { LoadState, ShownMemories } from '@/services/review/shownMemories';
import { useT } from '@/state/locale';
import { colors, radii, sizes } from '@/theme';

export type TileAction = 'open' | 'toggle' | 'extend';

interface SelectableTileProps {
  memory: DecryptedMemory;
  shown: ShownMemories;
  now: number;
  isInView: boolean;
  isNew: boolean;
  isSelected: boolean;
  isSelecting: boolean;
  hasCursor: boolean;
  onAction(action: TileAction, memory: DecryptedMemory): void;
}

/** In a browser, a click with Shift selects a range, and one with Ctrl or Command a single tile. */
function actionOf({ nativeEvent }: GestureResponderEvent, plain: TileAction): TileAction {
  const { shiftKey, ctrlKey, metaKey } = nativeEvent as Partial<
    Record<`${'shift' | 'ctrl' | 'meta'}Key`, boolean>
  >;
  if (shiftKey) return 'extend';
  return ctrlKey || metaKey ? 'toggle' : plain;
}

/** A tap opens it, or selects it once anything is selected. A long press does the other. */
export const SelectableTile = memo(function SelectableTile(props: SelectableTileProps): ReactNode {
  const { memory, shown, isNew, isSelected, isSelecting, onAction } = props;
  const t = useT();
  const note = useCallback(
    (state: LoadState) => shown.note(memory, 'tile', state),
    [shown, memory],
  );
  const usual = lookOfMemory(memory, props.now);
  const badge = { tone: 'info', icon: 'sparkles', label: t('review.select.new') } as const;
  const look = isNew ? { ...usual, badge, label: `${usual.label}, ${badge.label}` } : usual;
  return (
    <Tile
      memoryId={memory.id}
      content={memory.details?.content ?? null}
      look={look}
      isChosen={isSelected}
      onLoadState={props.isInView ? note : undefined}
      onPress={(event) => onAction(actionOf(event, isSelecting ? 'toggle' : 'open'), memory)}
      onLongPress={() => onAction(isSelecting ? 'open' : 'toggle', memory)}
    >
      {props.hasCursor && <View testID="grid-cursor" style={styles.cursor} />}
      <Tappable
        role="checkbox"
        aria-checked={isSelected}
        aria-label={t('review.select.tile', { memory: look.label })}
        onPress={(event) => onAction(actionOf(event, 'toggle'), memory)}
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
  cursor: {
    ...StyleSheet.absoluteFill,
    borderRadius: radii.field,
    borderWidth: 3,
    borderColor: colors.info,
    boxShadow: `inset 0 0 0 2px ${colors.white}`,
    pointerEvents: 'none',
  },
  corner: {
    position: 'absolute',
    top: 0,
    right: 0,
    width: sizes.target,
    height: sizes.target,
    alignItems: 'flex-end',
    padding: 7,
  },
  circle: {
    width: 22,
    height: 22,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radii.pill,
    borderWidth: 2,
    borderColor: colors.white,
    backgroundColor: colors.veil,
  },
  ticked: { backgroundColor: colors.graphite },
});
