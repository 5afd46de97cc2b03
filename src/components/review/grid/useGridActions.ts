import { useCallback, useLayoutEffect, useRef, useState } from 'react';

import { confirm, showFailure, showToast } from '@/components/kit';
import type { GridRef } from '@/components/memories/TileGrid';
import { openViewer } from '@/components/viewer/openViewer';
import { singly, useKeys } from '@/components/viewer/useKeys';
import { statusOf } from '@/domain/rules/review';
import { haptics } from '@/platform/kit/haptics';
import type { KeyPress } from '@/platform/viewer/shortcuts';
import type { Section } from '@/services/memories/arrangement';
import type { DecryptedMemory } from '@/services/memories/memories';
import type { ListState } from '@/services/memories/memoryList';
import { movesTo, type Verdict } from '@/services/review/moves';
import { useFormat, useT } from '@/state/locale';

import { attempt } from '../reportOutcome';
import type { ReviewViewProps } from '../ReviewFrame';
import { reveal, tileAt, tileInNextRow } from './gridGeometry';
import type { TileAction } from './SelectableTile';
import { useArrivals } from './useArrivals';
import { rangeOf, type Selection, useSelection } from './useSelection';

interface GridContent {
  list: ListState;
  memories: DecryptedMemory[];
  items: (DecryptedMemory | Section)[];
  columns: number;
  gridRef: GridRef<DecryptedMemory>;
}

export interface GridActions {
  selection: Selection;
  /** The tile that the arrow keys have come to. */
  cursorId?: string;
  isNew(memory: DecryptedMemory): boolean;
  /** Whether a choice of many at once may take it: it has been in view, and is not new. */
  isSeen(memory: DecryptedMemory): boolean;
  /** The same function for as long as the grid lives, so that tiles at rest are not drawn again. */
  onTile(action: TileAction, memory: DecryptedMemory): void;
  selectAll(): void;
  showNew(): void;
  decide(verdict: Verdict): void;
  erase(): void;
  undo(): void;
}

/** All that taps, clicks and keys do in the grid. */
export function useGridActions(view: ReviewViewProps, content: GridContent): GridActions {
  const { decisions, scope, onConflicts } = view;
  const { list, memories, items, columns, gridRef } = content;
  const t = useT();
  const format = useFormat();
  const selection = useSelection();
  const { selected, mark, clear } = selection;
  const { isNew, welcome } = useArrivals(list);
  /** Where a range starts. It shows as the cursor once a key has moved it. */
  const [anchor, setAnchor] = useState<{ memory: DecryptedMemory; isCursor: boolean }>();
  const anchorAt = anchor ? memories.findIndex(({ id }) => id === anchor.memory.id) : -1;
  const cursor = anchor?.isCursor && anchorAt >= 0 ? anchor.memory : undefined;

  const isSeen = (memory: DecryptedMemory): boolean =>
    !isNew(memory) && decisions.shown.stateOf(memory) !== 'loading';
  const selectAll = (): void => mark(memories.filter(isSeen), true);
  const undo = (): void => void attempt(decisions, () => decisions.undo(), onConflicts);

  function act(action: TileAction, memory: DecryptedMemory, isCursor = false): void {
    setAnchor({ memory, isCursor });
    if (action === 'open') return openViewer(memory, { ...scope, review: statusOf(memory) });
    haptics.select();
    if (action === 'toggle') return mark([memory], !selected.has(memory.id));
    const range = rangeOf(memories, anchor?.memory.id ?? memory.id, memory.id);
    mark([...range.filter(isSeen), memory], true);
  }
  const latestAct = useRef(act);
  useLayoutEffect(() => void (latestAct.current = act));
  const onTile = useCallback<GridActions['onTile']>((...given) => latestAct.current(...given), []);

  function moveCursor(memory: DecryptedMemory | undefined, selects = false): void {
    if (!memory) return;
    if (selects) act('extend', memory, true);
    else setAnchor({ memory, isCursor: true });
    if (gridRef.current) reveal(gridRef.current, memory.id);
  }

  function decide(verdict: Verdict): void {
    const isCursorDrawn = cursor && decisions.shown.stateOf(cursor) !== 'loading';
    const chosen = selected.size === 0 && isCursorDrawn ? [cursor] : [...selected.values()];
    const moves = movesTo(
      verdict,
      chosen.filter((memory) => statusOf(memory) !== verdict),
    );
    if (moves.length === 0 || !attempt(decisions, () => decisions.decide(moves), onConflicts))
      return;
    clear();
    if (!cursor) return;
    const goneIds = new Set(chosen.map(({ id }) => id));
    const stays = ({ id }: DecryptedMemory): boolean => !goneIds.has(id);
    const next = memories.slice(anchorAt).find(stays) ?? memories.findLast(stays);
    setAnchor(next && { memory: next, isCursor: true });
  }

  async function erase(): Promise<void> {
    const count = selected.size;
    const parts = [...selected.values()].flatMap(({ media }) => media);
    const size = format.bytes(parts.reduce((sum, { bytes }) => sum + bytes, 1));
    const isSure = await confirm({
      title: t('review.erase.title', { count }),
      message: t('review.erase.message', { size }),
      confirmLabel: t('review.erase.confirm'),
      isDanger: true,
    });
    if (!isSure) return;
    await decisions.whenSaved();
    const erased = await decisions.cache.erase([...selected.keys()]);
    clear();
    showToast(t('review.erase.done', { count: erased }), { icon: 'trash' });
  }

  function showNew(): void {
    const first = memories.find(isNew);
    if (first && gridRef.current) reveal(gridRef.current, first.id);
    welcome();
  }

  /** With no tile to start from, any arrow goes to the first in view. */
  function arrow({ name, isShifted }: KeyPress): void {
    if (!anchor || anchorAt < 0) {
      return moveCursor((gridRef.current && tileAt(gridRef.current, 0, 0)) ?? memories[0]);
    }
    const step = name === 'arrowleft' || name === 'arrowup' ? -1 : 1;
    const isSideways = name === 'arrowleft' || name === 'arrowright';
    const next = isSideways
      ? memories[anchorAt + step]
      : tileInNextRow(items, columns, anchor.memory.id, step);
    moveCursor(next, isShifted);
  }
  useKeys(
    { arrowleft: arrow, arrowright: arrow, arrowup: arrow, arrowdown: arrow },
    { repeat: true },
  );
  useKeys({
    space: cursor && (() => act('toggle', cursor, true)),
    enter: cursor && (() => act('open', cursor, true)),
    tab: () => setAnchor(undefined),
    escape: clear,
    'mod+a': selectAll,
    a: singly(() => decide('approved')),
    l: singly(() => decide('left_out')),
    z: undo,
    'mod+z': undo,
  });

  return {
    ...{ selection, isNew, isSeen, onTile, selectAll, showNew, decide, undo },
    cursorId: cursor?.id,
    erase: () => void erase().catch(showFailure),
  };
}
