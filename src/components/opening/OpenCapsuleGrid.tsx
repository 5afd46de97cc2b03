import { router, useLocalSearchParams } from 'expo-router';
import { memo, type ReactNode, useCallback, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { Button, EmptyState, useIsWide } from '@/components/kit';
import { ArrangementBar, NothingMatches } from '@/components/memories/ArrangementBar';
import { Tile } from '@/components/memories/Tile';
import { lookOfMemory } from '@/components/memories/tileFacts';
import { ListEnd, TileGrid, useTileColumns } from '@/components/memories/TileGrid';
import { type ListScope, openViewer } from '@/components/viewer/openViewer';
import { allowSoundLater } from '@/platform/media/playback/players';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { arrangement, withSections } from '@/services/memories/arrangement';
import type { DecryptedMemory } from '@/services/memories/memories';
import { useLocale, useT } from '@/state/locale';
import { useArrangedList, useReviewDecisions } from '@/state/memories/memoryHooks';
import { spacing } from '@/theme';

import { ArchiveSheet } from './ArchiveSheet';

interface OpenTileProps {
  memory: DecryptedMemory;
  scope: ListScope;
}

const OpenTile = memo(function OpenTile({ memory, scope }: OpenTileProps): ReactNode {
  useLocale();
  return (
    <Tile
      memoryId={memory.id}
      content={memory.details?.content ?? null}
      look={lookOfMemory(memory, null)}
      onPress={() => openViewer(memory, scope)}
    />
  );
});

interface OpenCapsuleGridProps {
  capsule: DecryptedCapsule;
  /** Scrolls with the tiles, inside the gutters. */
  header: ReactNode;
}

/** An open capsule, day by day in the order in which things happened. */
export function OpenCapsuleGrid({ capsule, header }: OpenCapsuleGridProps): ReactNode {
  const t = useT();
  const { bottom } = useSafeAreaInsets();
  const { cache } = useReviewDecisions(capsule);
  const { authorId, kind } = arrangement.parse(useLocalSearchParams());
  const scope = useMemo(() => ({ authorId, kind, order: 'taken' as const }), [authorId, kind]);
  const { list, memories } = useArrangedList(cache, 'all', scope);
  const items = useMemo(() => withSections(memories, 'day'), [memories]);
  const renderTile = useCallback(
    (memory: DecryptedMemory) => <OpenTile memory={memory} scope={scope} />,
    [scope],
  );
  const [isArchiveOpen, setIsArchiveOpen] = useState(false);
  const buttonStyle = !useIsWide() && styles.fillingButton;
  const hasMemories = list.memories.length > 0;
  const [first] = memories;

  function play(): void {
    allowSoundLater();
    if (first) openViewer(first, { ...scope, play: 'on' });
  }

  const tools = (
    <View style={styles.tools}>
      <View style={styles.buttons}>
        <Button
          isCompact
          icon="play"
          label={t('opening.play')}
          isDisabled={!first}
          onPress={play}
          style={buttonStyle}
        />
        <Button
          variant="soft"
          isCompact
          icon="download-outline"
          label={t('opening.archive.title')}
          isDisabled={!list.isComplete}
          onPress={() => setIsArchiveOpen(true)}
          style={buttonStyle}
        />
      </View>
      <ArrangementBar memories={list.memories} arrangement={scope} onChange={router.setParams} />
    </View>
  );
  const nothing = hasMemories ? (
    <NothingMatches onChange={router.setParams} />
  ) : (
    <EmptyState
      icon="images-outline"
      title={t('memory.empty.openTitle')}
      message={t('memory.empty.open')}
    />
  );
  return (
    <>
      <TileGrid
        items={items}
        columns={useTileColumns()}
        header={
          <>
            {header}
            {hasMemories && tools}
          </>
        }
        renderTile={renderTile}
        clearance={Math.max(bottom, spacing.lg)}
        footer={
          <ListEnd list={list} source={cache.lists.all}>
            {!first && nothing}
          </ListEnd>
        }
      />
      {isArchiveOpen && (
        <ArchiveSheet
          capsule={capsule}
          memories={list.memories}
          onClose={() => setIsArchiveOpen(false)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  tools: { gap: spacing.md, paddingTop: spacing.xs },
  buttons: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
  fillingButton: { flexGrow: 1 },
});
