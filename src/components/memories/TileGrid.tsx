import {
  FlashList,
  type FlashListProps,
  type FlashListRef,
  type ListRenderItem,
} from '@shopify/flash-list';
import { useIsFocused } from 'expo-router';
import {
  type ReactElement,
  type ReactNode,
  type RefObject,
  useCallback,
  useEffect,
  useRef,
  useState,
} from 'react';
import { Platform, StyleSheet, useWindowDimensions, View } from 'react-native';

import {
  FailureState,
  Staggered,
  Spinner,
  Text,
  useIsWide,
  useStaggeredMount,
} from '@/components/kit';
import type { MemoryDetails } from '@/domain/details';
import { isSection, type Section } from '@/services/memories/arrangement';
import type { ListState, MemoryList } from '@/services/memories/memoryList';
import { useFormat, useT } from '@/state/locale';
import { sizes, spacing } from '@/theme';

import { BlankTile, TILE_GAP } from './Tile';

const NARROWEST_TILE = { narrow: 104, wide: 164 };
/** From the side of the list to its first cell. */
export const GRID_EDGE = spacing.gutter - TILE_GAP / 2;
/** FlashList's own figure for phones. In a browser it would fetch twice as many thumbnails ahead. */
const DRAW_DISTANCE = 250;
/** Blank cells cost less than the layout that FlashList forces after every two rows. */
const IN_ONE_PASS = { initialDrawBatchSize: 8 };
/** A tile that flies past, or shows only its edge, has not been seen. */
const IN_VIEW = { itemVisiblePercentThreshold: 50, minimumViewTime: 150 };
const NO_ITEMS: never[] = [];

interface TileItem {
  id: string;
  details: MemoryDetails | null;
}

export type GridRef<Item> = RefObject<FlashListRef<Item | Section> | null>;

interface TileGridProps<Item> {
  /** Never a deferred value: FlashList notes it while rendering, and crashes if that is abandoned. */
  items: (Item | Section)[];
  /** `isInView` is always false without `tracksView`. */
  renderTile(item: Item, isInView: boolean): ReactNode;
  tracksView?: boolean;
  /** At the end of a section's heading. */
  renderSectionTool?(section: Section): ReactNode;
  columns: number;
  header?: ReactNode;
  footer?: ReactElement;
  onEndReached?(): void;
  /** Room to leave free under the last row. */
  clearance: number;
  gridRef?: GridRef<Item>;
}

/** As many as fill the window's width. */
export function useTileColumns(): number {
  const { width } = useWindowDimensions();
  const narrowest = NARROWEST_TILE[useIsWide() ? 'wide' : 'narrow'];
  return Math.max(2, Math.floor((width - 2 * GRID_EDGE) / narrowest));
}

interface ListEndProps {
  list: ListState;
  source: MemoryList;
  /** Shown once the list is whole. */
  children: ReactNode;
}

export function ListEnd({ list, source, children }: ListEndProps): ReactNode {
  if (list.isComplete) return children;
  if (!list.error) return <Spinner />;
  return <FailureState error={list.error} onRetry={() => void source.retry()} />;
}

function SectionHeading({ start, tool }: Pick<Section, 'start'> & { tool: ReactNode }): ReactNode {
  const t = useT();
  const format = useFormat();
  return (
    <View style={styles.heading}>
      <Text variant="label" role="heading" aria-level={2} style={styles.headingText}>
        {start ? format.takenDateTime(start) : t('memory.undated')}
      </Text>
      {tool}
    </View>
  );
}

const typeOf = (item: TileItem | Section): string | undefined =>
  isSection(item) ? 'section' : item.details?.content.kind;

const spanSections: FlashListProps<object>['overrideItemLayout'] = (layout, item, _, columns) => {
  layout.span = isSection(item) ? columns : 1;
};

/** Comes up in short steps: the header, then blank cells, then their tiles a row at a time. */
function Cells<Item extends TileItem>({
  items,
  renderTile,
  tracksView,
  renderSectionTool,
  columns,
  header,
  footer,
  onEndReached,
  clearance,
  gridRef,
  offsetRef,
}: TileGridProps<Item> & { offsetRef: RefObject<number> }): ReactNode {
  const hasCells = useStaggeredMount();
  const isFocused = useIsFocused();
  const ownRef: GridRef<Item> = useRef(null);
  const listRef = gridRef ?? ownRef;
  const [inView, setInView] = useState<ReadonlySet<number | null>>(new Set());
  const [isLaidOut, setIsLaidOut] = useState(false);
  useEffect(() => {
    if (!isLaidOut || !hasCells) return;
    listRef.current?.scrollToOffset({ offset: offsetRef.current, animated: false });
  }, [isLaidOut, hasCells, listRef, offsetRef]);
  const renderCell = useCallback<ListRenderItem<Item | Section>>(
    ({ item, index }) =>
      isSection(item) ? (
        <SectionHeading start={item.start} tool={renderSectionTool?.(item)} />
      ) : (
        // A recycled cell has had its turn, and is drawn at once.
        <Staggered fallback={<BlankTile />}>
          {renderTile(item, isFocused && inView.has(index))}
        </Staggered>
      ),
    [renderTile, renderSectionTool, isFocused, inView],
  );

  return (
    <FlashList
      ref={listRef}
      data={hasCells ? items : NO_ITEMS}
      renderItem={renderCell}
      getItemType={typeOf}
      overrideItemLayout={spanSections}
      numColumns={columns}
      keyExtractor={({ id }) => id}
      drawDistance={DRAW_DISTANCE}
      overrideProps={IN_ONE_PASS}
      viewabilityConfig={IN_VIEW}
      onViewableItemsChanged={
        tracksView
          ? ({ viewableItems }) => setInView(new Set(viewableItems.map(({ index }) => index)))
          : undefined
      }
      onScroll={({ nativeEvent: { contentOffset, layoutMeasurement } }) => {
        // A browser's last scroll event can come when the list has gone, and then says 0.
        if (layoutMeasurement.height > 0) offsetRef.current = contentOffset.y;
      }}
      onLoad={() => setIsLaidOut(true)}
      onEndReached={onEndReached}
      onEndReachedThreshold={2}
      // It would hold the first row in place, and so push new memories out of sight above it.
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={{ paddingHorizontal: GRID_EDGE, paddingBottom: clearance }}
      ListHeaderComponent={header ? <View style={styles.header}>{header}</View> : null}
      ListFooterComponent={footer}
    />
  );
}

/** A recycled grid: only the rows near the screen exist. Its screen must be `isWide`. */
export function TileGrid<Item extends TileItem>(props: TileGridProps<Item>): ReactNode {
  const isFocused = useIsFocused();
  const offsetRef = useRef(0);
  // A browser gives a screen behind another no size, and rows of no height would all fit in view.
  if (Platform.OS === 'web' && !isFocused) return null;
  return <Cells {...props} offsetRef={offsetRef} />;
}

const styles = StyleSheet.create({
  header: {
    gap: spacing.sm,
    paddingHorizontal: TILE_GAP / 2,
    paddingTop: spacing.sm,
    paddingBottom: spacing.md,
  },
  heading: {
    minHeight: sizes.target,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.xs,
    paddingLeft: spacing.xs,
  },
  headingText: { flexShrink: 1 },
});
