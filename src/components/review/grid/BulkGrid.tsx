import { type ReactNode, useMemo, useRef } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, EmptyState, Segmented, useIsWide } from '@/components/kit';
import { ArrangementBar, NothingMatches } from '@/components/memories/ArrangementBar';
import { type GridRef, ListEnd, TileGrid, useTileColumns } from '@/components/memories/TileGrid';
import { REVIEW_STATES } from '@/domain/model';
import { isUndecided, type ReviewStatus } from '@/domain/rules/review';
import { isFiltered, withSections } from '@/services/memories/arrangement';
import type { DecryptedMemory } from '@/services/memories/memories';
import { useNow } from '@/state/hooks';
import { useFormat, useT } from '@/state/locale';
import { useArrangedList } from '@/state/memories/memoryHooks';
import { spacing } from '@/theme';

import { UndoButton } from '../DecisionStatus';
import { FadedBar } from '../FadedBar';
import { NothingWaiting } from '../NothingWaiting';
import { ReviewFrame, type ReviewViewProps } from '../ReviewFrame';
import { SealBar } from '../seal/SealBar';
import { DragSelection } from './DragSelection';
import { SelectableTile } from './SelectableTile';
import { SelectionBar } from './SelectionBar';
import { useGridActions } from './useGridActions';

const TABS_WIDTH = 440;

type TabProps = ReviewViewProps & { status: ReviewStatus };

function NothingShown({ status, ...view }: TabProps): ReactNode {
  const t = useT();
  if (isUndecided(status)) return <NothingWaiting {...view} />;
  if (isFiltered(view.scope)) return <NothingMatches onChange={view.onScope} />;
  return (
    <EmptyState
      icon="images-outline"
      title={t(`review.empty.${status}`)}
      message={t('review.empty.hint')}
    />
  );
}

/** It scrolls away with the tiles, which a small phone needs the room for. */
function GridHeader({ status, ...view }: TabProps): ReactNode {
  const { counts, lists, bursts, scope, onScope } = view;
  const t = useT();
  const format = useFormat();
  const isWide = useIsWide();
  const tabs = REVIEW_STATES.map((value) => ({
    value,
    label: [t(`review.tabs.${value}`), format.number(counts[value])].join(isWide ? ' ' : '\n'),
  }));
  return (
    <View style={[styles.header, isWide && styles.wideHeader]}>
      <View style={isWide && styles.tabs}>
        <Segmented<ReviewStatus>
          label={t('review.tabs.label')}
          options={tabs}
          value={status}
          onChange={(review) => onScope({ review })}
        />
      </View>
      <ArrangementBar
        memories={lists[status].memories}
        arrangement={scope}
        ownOrder={isUndecided(status) ? 'fading' : 'newest'}
        onChange={onScope}
      />
      {isUndecided(status) && bursts.length > 0 && (
        <Button
          variant="soft"
          isCompact
          icon="copy-outline"
          label={t('review.bursts.found', { count: bursts.length })}
          onPress={() => view.onCompare(bursts)}
        />
      )}
      {(status !== 'pending' || counts.pending > 0) && <FadedBar {...view} />}
      {counts.pending === 0 && <SealBar pendingCount={0} seal={view.seal} />}
    </View>
  );
}

/** Many at once. It is mounted anew for each tab and filter, so what is selected is always in it. */
export function BulkGrid(view: ReviewViewProps): ReactNode {
  const { decisions, scope } = view;
  const t = useT();
  const now = useNow();
  const columns = useTileColumns();
  const gridRef: GridRef<DecryptedMemory> = useRef(null);
  const status = scope.review ?? 'pending';
  const { list, memories } = useArrangedList(decisions.cache, status, scope);
  const items = useMemo(
    () => (scope.order ? withSections(memories, 'moment') : memories),
    [memories, scope.order],
  );
  const actions = useGridActions(view, { list, memories, items, columns, gridRef });
  const { selected, mark } = actions.selection;

  return (
    <ReviewFrame
      {...view}
      shows="grid"
      tools={<UndoButton decisions={decisions} onPress={actions.undo} />}
      footer={
        <SelectionBar decisions={decisions} status={status} memories={memories} actions={actions} />
      }
    >
      <DragSelection gridRef={gridRef} memories={memories} selection={actions.selection}>
        <TileGrid
          gridRef={gridRef}
          items={items}
          columns={columns}
          clearance={spacing.sm}
          tracksView
          renderTile={(memory, isInView) => (
            <SelectableTile
              memory={memory}
              shown={decisions.shown}
              now={now}
              isInView={isInView}
              isNew={actions.isNew(memory)}
              isSelected={selected.has(memory.id)}
              isSelecting={selected.size > 0}
              hasCursor={memory.id === actions.cursorId}
              onAction={actions.onTile}
            />
          )}
          renderSectionTool={(section) => (
            <Button
              variant="plain"
              isCompact
              label={t('review.select.these')}
              onPress={() => mark(section.memories.filter(actions.isSeen), true)}
            />
          )}
          header={<GridHeader {...view} status={status} />}
          footer={
            <ListEnd list={list} source={decisions.cache.lists[status]}>
              {memories.length === 0 && <NothingShown {...view} status={status} />}
            </ListEnd>
          }
        />
      </DragSelection>
    </ReviewFrame>
  );
}

const styles = StyleSheet.create({
  header: { gap: spacing.sm },
  wideHeader: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: spacing.gutter,
  },
  tabs: { width: TABS_WIDTH },
});
