import { Image } from 'expo-image';
import { VideoView } from 'expo-video';
import { type ReactNode, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { IconButton, Notice, Spinner } from '@/components/kit';
import type { ContentOf } from '@/domain/details';
import { failureCode } from '@/services/failures';
import { useFormat, useT } from '@/state/locale';
import { useMediaUri } from '@/state/media/useMediaUri';
import { colors, spacing } from '@/theme';

import { useClipPlayer } from './useClipPlayer';

const PLAY_BUTTON_SIZE = 72;

interface VideoPlayerProps {
  memoryId: string;
  content: ContentOf<'video'>;
  /** A player that stops being active falls silent and removes its readable file. */
  isActive: boolean;
}

function PlayingClip({ uri }: { uri: string }): ReactNode {
  const t = useT();
  const { player, view, state } = useClipPlayer(uri);
  useEffect(() => {
    if (state === 'ready') player.play();
  }, [player, state]);

  if (state === 'undrawable') {
    return (
      <View style={styles.message}>
        <Notice tone="warning" icon="videocam-off-outline" message={t('video.player.cannotDraw')} />
      </View>
    );
  }
  return (
    <VideoView
      ref={view}
      player={player}
      contentFit="contain"
      playsInline
      fullscreenOptions={{ enable: true }}
      // The system would otherwise read text and faces out of a paused frame.
      allowsVideoFrameAnalysis={false}
      style={styles.picture}
    />
  );
}

function FetchedClip({ memoryId, content }: Omit<VideoPlayerProps, 'isActive'>): ReactNode {
  const t = useT();
  const { uri, error, retry } = useMediaUri(memoryId, 'full', content.mimeType);
  if (uri) return <PlayingClip key={uri} uri={uri} />;
  if (!error) {
    return (
      <View style={styles.veil}>
        <Spinner isOnDark label={t('video.player.loading')} />
      </View>
    );
  }
  return (
    <View style={styles.message}>
      <Notice
        tone="danger"
        message={t(`failures.${failureCode(error)}`)}
        action={{ label: t('common.retry'), onPress: retry }}
      />
    </View>
  );
}

/** Fills its parent. A clip can be hundreds of megabytes, so it is fetched only on Play. */
export function VideoPlayer({ memoryId, content, isActive }: VideoPlayerProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const poster = useMediaUri(memoryId, 'preview');
  const [startedId, setStartedId] = useState<string | null>(null);
  if (startedId && !isActive) setStartedId(null);

  return (
    <View style={styles.stage}>
      {poster.uri && (
        <Image
          source={poster.uri}
          contentFit="contain"
          cachePolicy="none"
          accessibilityLabel=""
          style={StyleSheet.absoluteFill}
        />
      )}
      {startedId === memoryId ? (
        <FetchedClip memoryId={memoryId} content={content} />
      ) : (
        <IconButton
          icon="play"
          variant="onDark"
          size={PLAY_BUTTON_SIZE}
          label={t('video.player.play', { length: format.duration(content.durationMs) })}
          onPress={() => setStartedId(memoryId)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  stage: {
    flex: 1,
    alignSelf: 'stretch',
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: colors.night,
  },
  picture: { position: 'absolute', width: '100%', height: '100%' },
  veil: { ...StyleSheet.absoluteFill, backgroundColor: colors.veil },
  message: { width: '100%', maxWidth: 380, padding: spacing.gutter },
});
