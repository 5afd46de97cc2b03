import { type ReactNode, useCallback, useEffect, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, EmptyState, Row, RowGroup, Segmented } from '@/components/kit';
import { TileGrid } from '@/components/memories/TileGrid';
import { openViewer } from '@/components/viewer/openViewer';
import { REVIEW_STATES, type ReviewState } from '@/domain/model';
import type { DecryptedMemory } from '@/services/memories/memories';
import { narrow } from '@/services/memories/narrowing';
import { type Move, movesTo } from '@/services/review/moves';
import { useNow } from '@/state/hooks';
import { useFormat, useT } from '@/state/locale';
import { countOf } from '@/state/review/reviewHooks';
import { spacing } from '@/theme';

import { type Filter, Filters } from './Filters';
import { ReviewFrame, type ReviewViewProps } from './ReviewFrame';
import { SelectableTile } from './SelectableTile';
import { SelectionBar } from './SelectionBar';
import { useSelection } from './useSelection';

export interface Shown {
  tab: ReviewState;
  filter: Filter;
}

interface BulkGridProps extends ReviewViewProps, Shown {
  tools: ReactNode;
  onShow(shown: Shown): void;
  /** Says whether the decision was taken up. */
  onDecide(moves: Move[]): boolean;
  onOpenDuplicates(): void;
}

function NothingShown({ tab, filter, onShow }: Pick<BulkGridProps, 'onShow'> & Shown): ReactNode {
  const t = useT();
  if (filter.authorId || filter.kind) {
    return (
      <EmptyState icon="funnel-outline" title={t('review.filter.none')}>
        <Button
          variant="soft"
          label={t('review.filter.clear')}
          onPress={() => onShow({ tab, filter: {} })}
        />
      </EmptyState>
    );
  }
  const isPending = tab === 'pending';
  return (
    <EmptyState
      icon={isPending ? 'checkmark-done-outline' : 'images-outline'}
      title={t(isPending ? 'review.finished.title' : `review.empty.${tab}`)}
      message={t(isPending ? 'review.finished.message' : 'review.empty.hint')}
    />
  );
}

export function BulkGrid(props: BulkGridProps): ReactNode {
  const { capsule, reviewDecisions, lists, tab, filter, onShow } = props;
  const t = useT();
  const format = useFormat();
  const now = useNow();
  const { selected, toggle, replace } = useSelection();
  const list = lists[tab];
  const memories = useMemo(() => narrow(list.memories, filter), [list.memories, filter]);
  const { authorId, kind } = filter;

  useEffect(() => void reviewDecisions.cache.lists[tab].start(), [reviewDecisions, tab]);

  const open = useCallback(
    (memory: DecryptedMemory) =>
      openViewer(memory, { review: tab, ...(authorId && { authorId }), ...(kind && { kind }) }),
    [tab, authorId, kind],
  );
  const renderItem = useCallback(
    ({ item }: { item: DecryptedMemory }) => (
      <SelectableTile
        memory={item}
        now={now}
        isSelected={selected.has(item.id)}
        isSelecting={selected.size > 0}
        onToggle={toggle}
        onOpen={open}
      />
    ),
    [now, selected, toggle, open],
  );

  // What is selected must be what is in view.
  function show(next: Shown): void {
    replace([]);
    onShow(next);
  }

  const tabs = REVIEW_STATES.map((value) => ({
    value,
    label: `${t(`review.tabs.${value}`)}\n${format.number(countOf(capsule, lists, value))}`,
  }));
  const hasDuplicates = tab === 'pending' && lists.duplicates.length > 0;

  return (
    <ReviewFrame
      {...props}
      isGrid
      hasSealBar
      footer={
        <SelectionBar
          tab={tab}
          selected={[...selected.values()]}
          shown={list.isComplete ? memories : null}
          onSelect={replace}
          onVerdict={(to) => props.onDecide(movesTo(to, [...selected.values()])) && replace([])}
        />
      }
    >
      <View style={styles.tabs}>
        <Segmented
          label={t('review.tabs.label')}
          options={tabs}
          value={tab}
          onChange={(value) => show({ tab: value, filter })}
        />
      </View>
      <TileGrid
        key={`${tab}/${authorId}/${kind}`}
        items={memories}
        list={list}
        source={reviewDecisions.cache.lists[tab]}
        renderItem={renderItem}
        getItemType={(memory) => memory.kind}
        clearance={spacing.sm}
        empty={<NothingShown tab={tab} filter={filter} onShow={show} />}
        header={
          <View style={styles.header}>
            <Filters
              memories={list.memories}
              filter={filter}
              onChange={(next) => show({ tab, filter: next })}
            />
            {hasDuplicates && !authorId && !kind && (
              <RowGroup isInner>
                <Row
                  icon="copy-outline"
                  title={t('review.duplicates.title')}
                  detail={t('review.duplicates.found', { count: lists.duplicates.length })}
                  onPress={props.onOpenDuplicates}
                />
              </RowGroup>
            )}
          </View>
        }
      />
    </ReviewFrame>
  );
}

const styles = StyleSheet.create({
  tabs: { paddingHorizontal: spacing.gutter, paddingTop: spacing.sm, paddingBottom: spacing.xs },
  header: { gap: spacing.sm },
});
