import { memo, type ReactNode, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Chip, Icon, type IconName, Text } from '@/components/kit';
import { LetterPage } from '@/components/letter/LetterPage';
import { Waveform } from '@/components/voice/Waveform';
import type { MemoryContent } from '@/domain/details';
import type { LoadState } from '@/services/review/shownMemories';
import { useFormat, useT } from '@/state/locale';
import { useMediaUri } from '@/state/media/useMediaUri';
import { colors, spacing, washes } from '@/theme';

import { Picture } from './Picture';

interface MemoryThumbnailProps {
  memoryId: string;
  /** Null for a memory that this app cannot read. */
  content: MemoryContent | null;
  /** Told at once, and again whenever the state or this function changes. */
  onLoadState?(state: LoadState): void;
}

type PosterProps = Omit<MemoryThumbnailProps, 'content'> & { fallback?: IconName };

function Poster({ memoryId, fallback, onLoadState }: PosterProps): ReactNode {
  const { uri, error } = useMediaUri(memoryId, 'thumbnail');
  // By address, since a recycled tile keeps its state.
  const [drawn, setDrawn] = useState<{ uri: string | null; state: LoadState }>();
  const drawing = uri && drawn?.uri === uri ? drawn.state : 'loading';
  const state = error ? 'failed' : drawing;
  useEffect(() => onLoadState?.(state), [onLoadState, state]);

  if (state === 'failed') return fallback && <Icon name={fallback} size={26} tone="tertiary" />;
  return (
    <Picture
      uri={uri}
      contentFit="cover"
      onLoad={() => setDrawn({ uri, state: 'loaded' })}
      onError={() => setDrawn({ uri, state: 'failed' })}
    />
  );
}

/** Any kind of memory, small and still. It fills its parent, which names it and rounds it. */
export const MemoryThumbnail = memo(function MemoryThumbnail({
  memoryId,
  content,
  onLoadState,
}: MemoryThumbnailProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const hasPoster = content?.kind === 'photo' || content?.kind === 'video';
  const isReadable = content !== null;
  useEffect(() => {
    if (!hasPoster) onLoadState?.(isReadable ? 'loaded' : 'failed');
  }, [onLoadState, hasPoster, isReadable]);

  if (content?.kind === 'letter') return <LetterPage content={content} size="tile" />;
  return (
    <View aria-hidden style={[styles.fill, content && styles[content.kind]]}>
      {!content && (
        <Text variant="micro" isCentered maxFontSizeMultiplier={1.2} style={styles.unreadable}>
          {t('memory.unreadable')}
        </Text>
      )}
      {content?.kind === 'photo' && (
        <Poster memoryId={memoryId} onLoadState={onLoadState} fallback="alert-circle-outline" />
      )}
      {content?.kind === 'video' && (
        <>
          <Poster memoryId={memoryId} onLoadState={onLoadState} />
          <Chip
            tone="dark"
            icon="play"
            label={format.duration(content.durationMs)}
            style={styles.length}
          />
        </>
      )}
      {content?.kind === 'voice' && (
        <>
          <View style={styles.waveform}>
            <Waveform waveform={content.waveform} />
          </View>
          <Text variant="micro" maxFontSizeMultiplier={1.2}>
            {format.duration(content.durationMs)}
          </Text>
        </>
      )}
    </View>
  );
});

const styles = StyleSheet.create({
  fill: { flex: 1, alignItems: 'center', justifyContent: 'center', backgroundColor: colors.track },
  photo: {},
  video: { backgroundColor: colors.graphiteLight },
  voice: { backgroundColor: washes.lilac },
  unreadable: { paddingHorizontal: spacing.sm },
  length: { alignSelf: 'center' },
  waveform: { alignSelf: 'stretch', height: 30, marginHorizontal: spacing.md },
});
