import { memo, type ReactNode, useCallback, useState } from 'react';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { EmptyState, FLOATING_CLEARANCE } from '@/components/kit';
import { QueuedMemorySheet } from '@/components/queue/QueuedMemorySheet';
import { openViewer } from '@/components/viewer/openViewer';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useIsOnline, useNow, useSession } from '@/state/hooks';
import { useLocale, useT } from '@/state/locale';
import { useReviewDecisions, useMemoryList } from '@/state/memories/memoryHooks';
import { spacing } from '@/theme';

import { ListFailure } from './ListFailure';
import { Tile } from './Tile';
import { lookOfMemory, lookOfQueued } from './tileFacts';
import { ListEnd, TileGrid, useTileColumns } from './TileGrid';
import { type GridEntry, isQueued, useCurrentEntry, useGridEntries } from './useGridEntries';

interface EntryTileProps {
  entry: GridEntry;
  now: number;
  onOpenQueued(id: string): void;
}

const EntryTile = memo(function EntryTile({
  entry: listed,
  now,
  onOpenQueued,
}: EntryTileProps): ReactNode {
  const entry = useCurrentEntry(listed);
  useLocale();
  const isOnline = useIsOnline();
  const ownName = useSession().account?.displayName ?? '';
  return (
    <Tile
      memoryId={entry.id}
      content={entry.details?.content ?? null}
      look={isQueued(entry) ? lookOfQueued(entry, ownName, isOnline) : lookOfMemory(entry, now)}
      onPress={() => (isQueued(entry) ? onOpenQueued(entry.id) : openViewer(entry))}
    />
  );
});

interface MemoryGridProps {
  /** One that is collecting. */
  capsule: DecryptedCapsule;
  /** Scrolls with the tiles, inside the gutters. */
  header?: ReactNode;
}

/** Every memory that this member may see, newest first, after those still on their way. */
export function MemoryGrid({ capsule, header }: MemoryGridProps): ReactNode {
  const t = useT();
  const { bottom } = useSafeAreaInsets();
  const { cache } = useReviewDecisions(capsule);
  const list = useMemoryList(cache, 'all');
  const entries = useGridEntries(cache, list);
  const now = useNow();
  const columns = useTileColumns();
  const [queuedId, setQueuedId] = useState<string | null>(null);
  const audience = capsule.role === 'owner' ? 'owner' : 'contributor';
  const hasFailed = Boolean(list.error) && list.memories.length === 0;

  const renderTile = useCallback(
    (item: GridEntry) => <EntryTile entry={item} now={now} onOpenQueued={setQueuedId} />,
    [now],
  );

  return (
    <>
      <TileGrid
        items={entries}
        columns={columns}
        header={
          <>
            {hasFailed && (
              <ListFailure error={list.error} onRetry={() => void cache.lists.all.retry()} />
            )}
            {header}
          </>
        }
        renderTile={renderTile}
        onEndReached={() => void cache.lists.all.loadMore()}
        clearance={FLOATING_CLEARANCE + Math.max(bottom, spacing.lg)}
        footer={
          hasFailed ? undefined : (
            <ListEnd list={list} source={cache.lists.all}>
              {entries.length === 0 && (
                <EmptyState
                  icon="images-outline"
                  title={t('memory.empty.title')}
                  message={t(`memory.empty.${audience}`)}
                />
              )}
            </ListEnd>
          )
        }
      />
      {queuedId && <QueuedMemorySheet memoryId={queuedId} onClose={() => setQueuedId(null)} />}
    </>
  );
}
