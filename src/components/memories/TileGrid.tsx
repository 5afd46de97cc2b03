import {
  FlashList,
  type FlashListProps,
  type FlashListRef,
  type ListRenderItem,
} from '@shopify/flash-list';
import { useIsFocused } from 'expo-router';
import { type ReactElement, type ReactNode, type RefObject, useCallback, useRef } from 'react';
import { Platform, StyleSheet, useWindowDimensions, View } from 'react-native';

import { FailureState, Staggered, Spinner, useStaggeredMount } from '@/components/kit';
import type { ListState, MemoryList } from '@/services/memories/memoryList';
import { sizes, spacing } from '@/theme';

import { BlankTile, TILE_GAP } from './Tile';

const NARROWEST_TILE = 108;
const EDGE = spacing.gutter - TILE_GAP / 2;
/** FlashList's own figure for phones. In a browser it would fetch twice as many thumbnails ahead. */
const DRAW_DISTANCE = 250;
/** Blank cells cost less than the layout that FlashList forces after every two rows. */
const IN_ONE_PASS = { initialDrawBatchSize: 8 };
const NO_ITEMS: never[] = [];

interface TileGridProps<Item> extends Pick<FlashListProps<Item>, 'getItemType'> {
  /** Never a deferred value: FlashList notes it while rendering, and crashes if that is abandoned. */
  items: Item[];
  renderItem: ListRenderItem<Item>;
  list: ListState;
  source: MemoryList;
  header?: ReactNode;
  empty: ReactElement;
  /** Room to leave free under the last row. */
  clearance: number;
}

function useColumns(): number {
  const { width } = useWindowDimensions();
  return Math.max(2, Math.floor((Math.min(width, sizes.column) - 2 * EDGE) / NARROWEST_TILE));
}

/** Comes up in short steps: the header, then blank cells, then their tiles a row at a time. */
function Cells<Item extends { id: string }>({
  items,
  list: { isComplete, error },
  source,
  header,
  empty,
  clearance,
  renderItem,
  getItemType,
  offsetRef,
}: TileGridProps<Item> & { offsetRef: RefObject<number> }): ReactNode {
  const numColumns = useColumns();
  const hasCells = useStaggeredMount();
  const grid = useRef<FlashListRef<Item>>(null);
  // A recycled cell has had its turn, and is drawn at once.
  const renderCell = useCallback<ListRenderItem<Item>>(
    (cell) => <Staggered fallback={<BlankTile />}>{renderItem(cell)}</Staggered>,
    [renderItem],
  );

  const unfinished = error ? (
    <FailureState error={error} onRetry={() => void source.retry()} />
  ) : (
    <Spinner />
  );
  return (
    <FlashList
      ref={grid}
      data={hasCells ? items : NO_ITEMS}
      renderItem={renderCell}
      getItemType={getItemType}
      numColumns={numColumns}
      keyExtractor={({ id }) => id}
      drawDistance={DRAW_DISTANCE}
      overrideProps={IN_ONE_PASS}
      onScroll={({ nativeEvent }) => (offsetRef.current = nativeEvent.contentOffset.y)}
      onLoad={() => grid.current?.scrollToOffset({ offset: offsetRef.current, animated: false })}
      onEndReached={() => void source.loadMore()}
      onEndReachedThreshold={2}
      // It would hold the first row in place, and so push new memories out of sight above it.
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={{ paddingHorizontal: EDGE, paddingBottom: clearance }}
      ListHeaderComponent={header ? <View style={styles.header}>{header}</View> : null}
      ListFooterComponent={isComplete ? (items.length === 0 ? empty : null) : unfinished}
    />
  );
}

/** A recycled grid: only the rows near the screen exist. */
export function TileGrid<Item extends { id: string }>(props: TileGridProps<Item>): ReactNode {
  const isFocused = useIsFocused();
  const offsetRef = useRef(0);
  // A browser gives a screen behind another no size, and rows of no height would all fit in view.
  if (Platform.OS === 'web' && !isFocused) return null;
  return <Cells {...props} offsetRef={offsetRef} />;
}

const styles = StyleSheet.create({
  header: {
    gap: spacing.lg,
    paddingHorizontal: TILE_GAP / 2,
    paddingTop: spacing.sm,
    paddingBottom: spacing.md,
  },
});
