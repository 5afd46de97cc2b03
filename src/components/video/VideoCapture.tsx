import { type ReactNode, type Ref, useEffect, useImperativeHandle, useState } from 'react';
import { Platform, StyleSheet } from 'react-native';

import { Button, EmptyState, Glass, Notice, ProgressBar, Text } from '@/components/kit';
import { canDropFiles } from '@/platform/adding/mediaPicker';
import type { Camcorder } from '@/platform/video/camcorder';
import { expectClips } from '@/platform/video/clipPreparer';
import type { PickedFile } from '@/services/adding/pickedFile';
import type { RecorderFailure } from '@/services/media/recorderFailure';
import { useT } from '@/state/locale';
import { useRecordingJournal } from '@/state/media/useRecordingJournal';
import { useRecordedClips } from '@/state/video/useRecordedClips';
import { spacing } from '@/theme';

import { CameraNotice } from './CameraNotice';
import { ClipRecorder } from './ClipRecorder';
import { IntakeNotice } from './IntakeNotice';
import { VIDEO_SECONDS } from './intakeStep';
import { RecordedClipPanel } from './RecordedClipPanel';
import { TrimPrompt } from './TrimPrompt';
import { type OnPrepared, useVideoIntake } from './useVideoIntake';

interface VideoCaptureProps {
  ref?: Ref<{ discard(): void }>;
  capsuleId?: string;
  /** The one given when a recording starts gets it, even after this screen has gone. */
  onPrepared: OnPrepared;
  onPick?(): void;
  isPicking?: boolean;
}

export function VideoCapture({
  ref,
  capsuleId,
  onPrepared,
  onPick,
  isPicking,
}: VideoCaptureProps): ReactNode {
  const t = useT();
  const { step, isChoosing, leaveFor, choose } = useVideoIntake(onPrepared);
  const journal = useRecordingJournal();
  const [recordings, recorded] = useRecordedClips(capsuleId);
  const [isCameraOpen, setIsCameraOpen] = useState(false);
  const [cameraFailure, setCameraFailure] = useState<RecorderFailure | null>(null);
  const discard = (): void => recordings.discard(capsuleId);

  useEffect(expectClips, []);
  useImperativeHandle(ref, () => ({ discard }));

  function showCamera(isOpen: boolean, failure: RecorderFailure | null = null): void {
    setIsCameraOpen(isOpen);
    setCameraFailure(failure);
  }

  function record(camcorder: Camcorder): Promise<unknown> {
    const entry = journal.begin('video', capsuleId);
    const withJournal = (made: PickedFile): PickedFile => ({
      ...made,
      discard() {
        made.discard();
        void entry.discard();
      },
    });
    const file = camcorder.record(entry.append).then(withJournal, () => null);
    void recordings.take({ capsuleId, startedAt: Date.now(), file, keep: onPrepared });
    return file;
  }

  function panel(): ReactNode {
    if (recorded && recorded.name !== 'empty') {
      return <RecordedClipPanel step={recorded} onDiscard={discard} />;
    }
    if (step.name === 'tooLong') {
      return (
        <TrimPrompt
          file={step.file}
          timeline={step.timeline}
          onKeep={step.keep}
          onDiscard={() => leaveFor({ name: 'idle' })}
        />
      );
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
        {cameraFailure && <CameraNotice failure={cameraFailure} />}
        {recorded && !cameraFailure && <Notice tone="danger" message={t('video.camera.failed')} />}
        <Button icon="videocam" label={t('video.record')} onPress={() => showCamera(true)} />
        <Button
          variant="soft"
          icon="images-outline"
          label={t('video.choose')}
          // A browser's picker has no wait, and an older one never says that it was cancelled.
          isBusy={isPicking ?? (isChoosing && Platform.OS !== 'web')}
          onPress={() => {
            discard();
            (onPick ?? choose)();
          }}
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
          onRecord={record}
          onRefused={(failure) => showCamera(false, failure)}
          onClose={() => showCamera(false)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  panel: { minHeight: 316, paddingHorizontal: spacing.xl },
});
