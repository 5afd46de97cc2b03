import { type ReactNode, type Ref, useEffect, useImperativeHandle, useState } from 'react';
import { StyleSheet } from 'react-native';

import { Button, EmptyState, Glass, Notice, Text } from '@/components/kit';
import { LIMITS } from '@/domain/limits';
import { SECOND } from '@/domain/time';
import { canDropFiles } from '@/platform/adding/mediaPicker';
import type { Camcorder } from '@/platform/video/camcorder';
import { expectClips } from '@/platform/video/clipPreparer';
import type { PickedFile } from '@/services/adding/pickedFile';
import type { PreparedMemory } from '@/services/adding/preparedMemory';
import type { RecorderFailure } from '@/services/media/recorderFailure';
import { useT } from '@/state/locale';
import { useRecordingJournal } from '@/state/media/useRecordingJournal';
import { useRecordedClips } from '@/state/video/useRecordedClips';
import { spacing } from '@/theme';

import { CameraNotice } from './CameraNotice';
import { ClipRecorder } from './ClipRecorder';
import { RecordedClipPanel } from './RecordedClipPanel';

interface VideoCaptureProps {
  ref?: Ref<{ discard(): void }>;
  capsuleId: string;
  /** The one given when a recording starts gets it, even after this screen has gone. */
  onPrepared(prepared: PreparedMemory): Promise<void>;
  onPick(): void;
  isPicking: boolean;
}

export function VideoCapture({
  ref,
  capsuleId,
  onPrepared,
  onPick,
  isPicking,
}: VideoCaptureProps): ReactNode {
  const t = useT();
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

  function pick(): void {
    // All that can be left here is the note that nothing was recorded.
    discard();
    showCamera(false);
    onPick();
  }

  function panel(): ReactNode {
    if (recorded && recorded.name !== 'empty') {
      return <RecordedClipPanel step={recorded} onDiscard={discard} />;
    }
    return (
      <EmptyState
        icon="videocam-outline"
        title={t('video.title')}
        message={t('video.hint', { seconds: LIMITS.videoMs / SECOND })}
      >
        {cameraFailure && <CameraNotice failure={cameraFailure} />}
        {recorded && !cameraFailure && <Notice tone="danger" message={t('video.camera.failed')} />}
        <Button icon="videocam" label={t('video.record')} onPress={() => showCamera(true)} />
        <Button
          variant="soft"
          icon="images-outline"
          label={t('video.choose')}
          isBusy={isPicking}
          onPress={pick}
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
