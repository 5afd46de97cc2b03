import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Tappable } from '@/components/kit';
import type { TappableProps } from '@/components/kit/Tappable';
import type { MemoryContent } from '@/domain/details';
import type { LoadState } from '@/services/review/shownMemories';
import { colors, radii } from '@/theme';

import { MemoryThumbnail } from './MemoryThumbnail';
import type { TileLook } from './tileFacts';
import { TileMarks } from './TileMarks';

export const TILE_GAP = 4;

interface TileProps extends Pick<
  TappableProps,
  'onPress' | 'onLongPress' | 'role' | 'aria-checked'
> {
  memoryId: string;
  content: MemoryContent | null;
  look: TileLook;
  isChosen?: boolean;
  onLoadState?(state: LoadState): void;
  /** A control of its own, over the tile. */
  children?: ReactNode;
}

/** A square as wide as its parent. */
export function Tile({
  memoryId,
  content,
  look: { label, progress, ...facts },
  isChosen,
  onLoadState,
  children,
  ...press
}: TileProps): ReactNode {
  return (
    <View style={styles.cell}>
      {isChosen && <View style={styles.ring} />}
      <Tappable
        {...press}
        aria-label={label}
        testID="memory-tile"
        style={[styles.tile, isChosen && styles.chosen]}
      >
        <MemoryThumbnail memoryId={memoryId} content={content} onLoadState={onLoadState} />
        <TileMarks {...facts} />
        {progress !== undefined && (
          <View style={[styles.progress, { width: `${Math.round(progress * 100)}%` }]} />
        )}
      </Tappable>
      {children}
    </View>
  );
}

export function BlankTile(): ReactNode {
  return (
    <View style={styles.cell}>
      <View style={[styles.tile, styles.blank]} />
    </View>
  );
}

const styles = StyleSheet.create({
  cell: { width: '100%', aspectRatio: 1, padding: TILE_GAP / 2 },
  tile: { flex: 1, overflow: 'hidden', borderRadius: radii.tile },
  blank: { backgroundColor: colors.track },
  progress: { position: 'absolute', left: 0, bottom: 0, height: 3, backgroundColor: colors.onDark },
  chosen: { transform: [{ scale: 0.91 }] },
  ring: {
    ...StyleSheet.absoluteFill,
    margin: TILE_GAP / 2,
    borderRadius: radii.field,
    borderWidth: 3,
    borderColor: colors.graphite,
  },
});
