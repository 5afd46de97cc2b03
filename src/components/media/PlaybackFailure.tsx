import type { ReactNode } from 'react';

import { Notice } from '@/components/kit';
import { failureCode } from '@/services/failures';
import { useT } from '@/state/locale';

import type { PlayerProps } from './playerProps';
import { useExport } from './useExport';

interface PlaybackFailureProps extends Pick<PlayerProps, 'memoryId' | 'content' | 'onLoadState'> {
  /** Null when this device cannot play it. */
  error: unknown;
  onRetry(): void;
}

export function PlaybackFailure({
  memoryId,
  content,
  error,
  onRetry,
  onLoadState,
}: PlaybackFailureProps): ReactNode {
  const t = useT();
  // Once saved it can be played elsewhere, so an owner may approve it.
  const exporting = useExport(() => onLoadState?.('loaded'));
  if (error) {
    const retry = { label: t('common.retry'), onPress: onRetry };
    return <Notice tone="danger" message={t(`failures.${failureCode(error)}`)} action={retry} />;
  }
  const isClip = content.kind === 'video';
  return (
    <>
      <Notice
        tone="warning"
        icon={isClip ? 'videocam-off-outline' : 'volume-mute-outline'}
        message={t(isClip ? 'video.player.cannotDraw' : 'voice.player.cannotPlay')}
        action={{
          label: t('queue.save'),
          onPress: () => exporting.start(memoryId, { content }, 'save'),
        }}
      />
      {exporting.sheet}
    </>
  );
}
