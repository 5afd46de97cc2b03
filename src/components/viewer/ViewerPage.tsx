import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { FailureNotice, Spinner, Text } from '@/components/kit';
import type { PlayerOptions } from '@/components/media/playerProps';
import { Shade } from '@/components/memories/Shade';
import { ChangeCover } from '@/components/review/ConflictSheet';
import type { MemoryCache } from '@/services/memories/memoryCache';
import { useFormat, useT } from '@/state/locale';
import { useCachedMemory } from '@/state/memories/memoryHooks';
import { colors, sizes, spacing } from '@/theme';

import { MemoryStage } from './MemoryStage';
import { PhotoZoom } from './PhotoZoom';
import { Trouble } from './Trouble';
import type { ViewerReview } from './useViewerReview';

/** `bare` and `zoomed` show a photo and nothing else. */
export type ViewerMode = 'framed' | 'bare' | 'zoomed';

interface ViewerPageProps {
  cache: MemoryCache;
  memoryId: string;
  isActive: boolean;
  player?: PlayerOptions;
  /** For the page in front, when an owner can decide on it. */
  review?: ViewerReview | null;
  mode: ViewerMode;
  onMode(change: (mode: ViewerMode) => ViewerMode): void;
  /** The height of the buttons that float over the top. */
  headroom: number;
}

function Caption({ text, isOverPhoto }: { text: string; isOverPhoto: boolean }): ReactNode {
  return (
    <View style={isOverPhoto && styles.overPhoto}>
      {isOverPhoto && <Shade height={2 * spacing.xxl} />}
      <View style={[styles.band, !isOverPhoto && styles.below]}>
        <Text tone="onDark" numberOfLines={2} testID="viewer-caption" style={styles.caption}>
          {text}
        </Text>
      </View>
    </View>
  );
}

export function ViewerPage({
  cache,
  memoryId,
  isActive,
  player,
  review,
  mode,
  onMode,
  headroom,
}: ViewerPageProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const { memory, error } = useCachedMemory(cache, memoryId);
  if (memory === null) return <Trouble icon="eye-off-outline" title={t('memory.gone')} />;
  if (!memory) {
    if (!error) return <Spinner isOnDark />;
    return (
      <View style={styles.failure}>
        <FailureNotice error={error} />
      </View>
    );
  }

  const content = memory.details?.content ?? null;
  const caption = memory.details?.caption;
  const photo = content?.kind === 'photo' ? content : null;
  const zoomable = (pictures: ReactNode): ReactNode =>
    photo && (
      <PhotoZoom
        memoryId={memoryId}
        content={photo}
        isActive={isActive}
        onZoomChange={(isZoomed) => onMode(() => (isZoomed ? 'zoomed' : 'framed'))}
        onTap={() => onMode((was) => (was === 'framed' ? 'bare' : was === 'bare' ? 'framed' : was))}
      >
        {pictures}
      </PhotoZoom>
    );

  return (
    <View style={[styles.fill, !photo && { paddingTop: headroom }]}>
      <View style={[styles.fill, content?.kind === 'letter' && styles.margins]}>
        <MemoryStage
          key={memory.revision}
          memoryId={memoryId}
          content={content}
          isActive={isActive && !review?.change}
          player={player}
          onShown={
            review ? (state) => review.decisions.shown.note(memory, 'large', state) : undefined
          }
          label={t('memory.from.photo', { name: format.personName(memory.author) })}
          frame={zoomable}
          onRetry={() => cache.refresh([memoryId])}
        />
      </View>
      {caption && mode === 'framed' ? <Caption text={caption} isOverPhoto={!!photo} /> : null}
      {review?.change && <ChangeCover seen={review.memory} change={review.change} />}
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  margins: { paddingHorizontal: spacing.md },
  failure: { flex: 1, justifyContent: 'center', padding: spacing.gutter },
  overPhoto: { position: 'absolute', left: 0, right: 0, bottom: 0, pointerEvents: 'none' },
  band: { backgroundColor: colors.scrim, paddingBottom: spacing.sm },
  below: { paddingTop: spacing.md },
  caption: {
    width: '100%',
    maxWidth: sizes.column,
    alignSelf: 'center',
    paddingHorizontal: spacing.gutter,
  },
});
