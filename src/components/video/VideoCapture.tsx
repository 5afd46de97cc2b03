import { type ReactNode, useState } from 'react';
import { Platform, StyleSheet } from 'react-native';

import { Button, EmptyState, Glass, ProgressBar, Text } from '@/components/kit';
import { canDropFiles } from '@/platform/adding/mediaPicker';
import { useT } from '@/state/locale';
import { spacing } from '@/theme';

import { ClipRecorder } from './ClipRecorder';
import { IntakeNotice } from './IntakeNotice';
import { VIDEO_SECONDS } from './intakeStep';
import { TrimPrompt } from './TrimPrompt';
import { type OnPrepared, useVideoIntake } from './useVideoIntake';

export function VideoCapture({ onPrepared }: { onPrepared: OnPrepared }): ReactNode {
  const t = useT();
  const { step, isChoosing, leaveFor, choose, takeRecording } = useVideoIntake(onPrepared);
  const [isCameraOpen, setIsCameraOpen] = useState(false);

  function panel(): ReactNode {
    if (step.name === 'tooLong') {
      return <TrimPrompt step={step} onDiscard={() => leaveFor({ name: 'idle' })} />;
    }
    if (step.name === 'working') {
      return (
        <EmptyState icon="film-outline" title={t('video.preparing')}>
          <ProgressBar value={step.progress} label={t('video.preparing')} />
        </EmptyState>
      );
    }
    return (
      <EmptyState
        icon="videocam-outline"
        title={t('video.title')}
        message={t('video.hint', { seconds: VIDEO_SECONDS })}
      >
        <IntakeNotice step={step} />
        <Button icon="videocam" label={t('video.record')} onPress={() => setIsCameraOpen(true)} />
        <Button
          variant="soft"
          icon="images-outline"
          label={t('video.choose')}
          // A browser's picker has no wait, and an older one never says that it was cancelled.
          isBusy={isChoosing && Platform.OS !== 'web'}
          onPress={() => void choose()}
        />
        {canDropFiles() && (
          <Text variant="caption" tone="tertiary" isCentered>
            {t('video.dropHint')}
          </Text>
        )}
      </EmptyState>
    );
  }

  return (
    <>
      <Glass style={styles.panel}>{panel()}</Glass>
      {isCameraOpen && (
        <ClipRecorder
          onClose={() => setIsCameraOpen(false)}
          onRecorded={(file) => {
            setIsCameraOpen(false);
            takeRecording(file);
          }}
          onRefused={(refusal) => {
            setIsCameraOpen(false);
            leaveFor({ name: 'refused', refusal });
          }}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  panel: { minHeight: 316, paddingHorizontal: spacing.xl },
});
