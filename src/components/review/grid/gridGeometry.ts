import { GRID_EDGE, type GridRef } from '@/components/memories/TileGrid';
import { isSection, type Section } from '@/services/memories/arrangement';
import type { DecryptedMemory } from '@/services/memories/memories';

type Item = DecryptedMemory | Section;
export type Grid = NonNullable<GridRef<DecryptedMemory>['current']>;

const itemsOf = (grid: Grid): readonly Item[] => grid.props.data ?? [];

/** The tile above or below. A heading starts a new row, so a row may be short. */
export function tileInNextRow(
  items: Item[],
  columns: number,
  fromId: string,
  direction: -1 | 1,
): DecryptedMemory | undefined {
  const rows: DecryptedMemory[][] = [];
  let row: DecryptedMemory[] | undefined;
  for (const item of items) {
    if (isSection(item)) row = undefined;
    else if (row && row.length < columns) row.push(item);
    else rows.push((row = [item]));
  }
  const isFrom = ({ id }: DecryptedMemory): boolean => id === fromId;
  const at = rows.findIndex((tiles) => tiles.some(isFrom));
  const next = rows[at + direction];
  return next?.[rows[at]?.findIndex(isFrom) ?? 0] ?? next?.at(-1);
}

/** The last tile, in reading order, that starts before a point of the grid's window. */
export function tileAt(grid: Grid, x: number, y: number): DecryptedMemory | undefined {
  const { startIndex, endIndex } = grid.computeVisibleIndices();
  const top = y + grid.getAbsoluteLastScrollOffset() - grid.getFirstItemOffset();
  const left = Math.max(0, x - GRID_EDGE);
  for (let index = endIndex; index >= startIndex; index--) {
    const [item, cell] = [itemsOf(grid)[index], grid.getLayout(index)];
    if (!item || !cell || isSection(item) || cell.y > top) continue;
    if (cell.x <= left || cell.y + cell.height <= top) return item;
  }
  return undefined;
}

export function scrollBy(grid: Grid, distance: number): void {
  const offset = Math.max(0, grid.getAbsoluteLastScrollOffset() + distance);
  grid.scrollToOffset({ offset, animated: false });
}

/** Scrolls no further than it takes to show the whole tile. */
export function reveal(grid: Grid, memoryId: string): void {
  const index = itemsOf(grid).findIndex(({ id }) => id === memoryId);
  const cell = index >= 0 && grid.getLayout(index);
  if (!cell) return;
  const top = cell.y + grid.getFirstItemOffset() - grid.getAbsoluteLastScrollOffset();
  const overhang = top + cell.height - grid.getWindowSize().height;
  if (top < 0 || overhang > 0) scrollBy(grid, top < 0 ? top : overhang);
}
