import type { ReactNode } from 'react';

import { Button, confirm, EmptyState, FailureNotice, ProgressBar } from '@/components/kit';
import { isFailure } from '@/services/failures';
import type { RecordedClipStep } from '@/services/recording/recordedClips';
import { useT } from '@/state/locale';

interface RecordedClipPanelProps {
  step: Exclude<RecordedClipStep, { name: 'empty' }>;
  onDiscard(): void;
}

/** A recording that is not in its draft yet. */
export function RecordedClipPanel({ step, onDiscard }: RecordedClipPanelProps): ReactNode {
  const t = useT();

  async function discard(): Promise<void> {
    const isConfirmed = await confirm({
      title: t('video.recorded.discardTitle'),
      message: t('video.recorded.discardMessage'),
      confirmLabel: t('common.discard'),
      isDanger: true,
    });
    if (isConfirmed) onDiscard();
  }

  const discardButton = (
    <Button variant="soft" label={t('common.discard')} onPress={() => void discard()} />
  );
  if (step.name === 'preparing') {
    return (
      <EmptyState icon="film-outline" title={t('video.preparing')}>
        <ProgressBar value={step.progress} label={t('video.preparing')} />
        {discardButton}
      </EmptyState>
    );
  }
  const isOffline = isFailure(step.error, 'offline');
  return (
    <EmptyState
      icon={isOffline ? 'cloud-offline-outline' : 'film-outline'}
      title={t('video.recordingName')}
      message={isOffline ? t('video.recorded.needsConnection') : undefined}
    >
      {!isOffline && <FailureNotice error={step.error} />}
      <Button icon="refresh" label={t('common.retry')} onPress={step.retry} />
      {discardButton}
    </EmptyState>
  );
}
