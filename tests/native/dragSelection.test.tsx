import { act, render, screen, waitFor } from '@testing-library/react-native';
import { useRef } from 'react';
import { Text } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';

import { TileGrid } from '@/components/memories/TileGrid';
import { DragSelection } from '@/components/review/grid/DragSelection';
import { useSelection } from '@/components/review/grid/useSelection';

jest.mock('expo-router', () => ({ useIsFocused: () => true }));
jest.mock('expo-font', () => ({ isLoaded: () => true }));
jest.mock('@react-native-community/datetimepicker', () => ({}));
jest.mock('@shopify/flash-list/dist/recyclerview/utils/measureLayout', () =>
  jest.requireActual('./support/listLayout'),
);

const MEMORIES = [...'abcdefghi'].map((id) => ({ id, details: null }));

function Grid() {
  const gridRef = useRef(null);
  const selection = useSelection();
  return (
    <DragSelection gridRef={gridRef} memories={MEMORIES} selection={selection}>
      <TileGrid
        gridRef={gridRef}
        items={MEMORIES}
        columns={3}
        clearance={0}
        renderTile={({ id }) => (
          <Text testID={selection.selected.has(id) ? 'selected' : 'tile'}>{id}</Text>
        )}
      />
    </DragSelection>
  );
}

const selected = () =>
  screen
    .queryAllByTestId('selected')
    .map(({ props }) => props.children)
    .sort()
    .join('');
const handlers = () => screen.UNSAFE_getByType(GestureDetector).props.gesture.handlers;

/** Moves a finger over the middles of these tiles, which are 130 by 120, and lifts it. */
async function drag(path: string) {
  const points = [...path].map((id) => {
    const index = MEMORIES.findIndex((memory) => memory.id === id);
    return { x: 80 + 130 * (index % 3), y: 60 + 120 * Math.floor(index / 3) };
  });
  for (const { x, y } of points.slice(1)) {
    const event = { x, y, translationX: x - points[0].x, translationY: y - points[0].y };
    await act(async () => handlers().onUpdate(event));
  }
  await act(async () => handlers().onFinalize());
}

test('a drag selects a run of tiles, gives back what it retreats from, and can unselect', async () => {
  render(<Grid />);
  await waitFor(() => expect(screen.getAllByTestId('tile')).toHaveLength(9));

  await drag('bcie');
  expect(selected()).toBe('bcde');
  await drag('ih');
  expect(selected()).toBe('bcdehi');
  await drag('dc');
  expect(selected()).toBe('behi');
});
