import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, Notice } from '@/components/kit';
import { failureCode } from '@/services/failures';
import type { Playback } from '@/services/media/playback/playback';
import { useT } from '@/state/locale';
import { spacing } from '@/theme';

import type { PlayerProps } from './playerProps';
import { useExport } from './useExport';

interface PlaybackFailureProps extends Pick<PlayerProps, 'memoryId' | 'content' | 'onLoadState'> {
  playback: Pick<Playback, 'state' | 'open' | 'play'>;
}

export function PlaybackFailure(props: PlaybackFailureProps): ReactNode {
  const { memoryId, content, playback, onLoadState } = props;
  const t = useT();
  // Once saved it can be played elsewhere, so an owner may approve it.
  const exporting = useExport(() => onLoadState?.('loaded'));
  const { error, positionMs, hasStarted } = playback.state;
  const retry = {
    label: t('common.retry'),
    onPress: () => (hasStarted ? playback.play() : playback.open()),
  };
  if (error) {
    return <Notice tone="danger" message={t(`failures.${failureCode(error)}`)} action={retry} />;
  }
  const isClip = content.kind === 'video';
  const cannotPlay = t(isClip ? 'video.player.cannotDraw' : 'voice.player.cannotPlay');
  const hasPlayed = positionMs > 0;
  return (
    <View style={styles.stack}>
      <Notice
        tone="warning"
        icon={isClip ? 'videocam-off-outline' : 'volume-mute-outline'}
        message={hasPlayed ? t('media.stopped') : cannotPlay}
        action={{
          label: t('queue.save'),
          onPress: () => exporting.start(memoryId, { content }, 'save'),
        }}
      />
      {hasPlayed && <Button isCompact icon="refresh" {...retry} />}
      {exporting.sheet}
    </View>
  );
}

const styles = StyleSheet.create({ stack: { gap: spacing.sm } });
