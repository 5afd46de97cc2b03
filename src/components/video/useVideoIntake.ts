import { useEffect, useEffectEvent, useRef, useState } from 'react';

import { showFailure, showToast } from '@/components/kit';
import { useLatest } from '@/components/voice/useLatest';
import { pickMedia, takeInterruptedPick, watchIncomingFiles } from '@/platform/adding/mediaPicker';
import { drawFrames } from '@/platform/video/videoFrames';
import type { PickedFile } from '@/services/adding/pickedFile';
import type { PreparedMemory } from '@/services/adding/preparedMemory';
import { watchReads } from '@/services/media/byteSource';
import { ClipFailure } from '@/services/video/clipFailure';
import { loadClipTools } from '@/services/video/loadClipTools';
import { firstRange, type TrimRange } from '@/services/video/trimRange';
import { currentLanguage } from '@/state/locale';

import type { IntakeStep } from './intakeStep';

/** Redrawing for every frame that is copied would take longer than the copying. */
const PROGRESS_STEP = 0.02;

export type OnPrepared = (prepared: PreparedMemory, fileName?: string) => Promise<void>;

interface VideoIntake {
  step: IntakeStep;
  /** The picker is open, or has closed and is still fetching or converting the clip. */
  isChoosing: boolean;
  /** Lets go of any file that is waiting, and moves on. */
  leaveFor(step: IntakeStep): void;
  choose(): Promise<void>;
  takeRecording(file: PickedFile | null): void;
}

/** A pick is still in the library. A recording is nowhere else, so a phone's next launch gets it. */
function abandon(step: IntakeStep): void {
  const isOnlyCopy = step.name === 'unsaved' && step.isRecording;
  if ('file' in step && !isOnlyCopy) step.file.discard();
}

/** Takes a picked, dropped or recorded file through measuring, trimming and cleaning. */
export function useVideoIntake(onPrepared: OnPrepared): VideoIntake {
  const [step, setStep] = useState<IntakeStep>({ name: 'idle' });
  const [isChoosing, setIsChoosing] = useState(false);
  const current = useRef(step);
  const isMounted = useRef(false);
  const handOver = useLatest(onPrepared);

  function show(next: IntakeStep): void {
    current.current = next;
    setStep(next);
    if (isMounted.current) return;
    abandon(next);
    if (next.name === 'unsaved') showFailure(next.error);
  }

  function leaveFor(next: IntakeStep): void {
    if ('file' in current.current) current.current.file.discard();
    show(next);
  }

  function showProgress(progress: number): void {
    const shown = current.current;
    if (shown.name !== 'working' || progress - shown.progress < PROGRESS_STEP) return;
    show({ name: 'working', progress });
  }

  async function add(file: PickedFile, isRecording: boolean, range?: TrimRange): Promise<void> {
    show({ name: 'working', progress: 0 });
    const { source, causeOf } = watchReads(file.source);
    try {
      const { needsTrimming, openClip, prepareClip, readTimeline } = await loadClipTools();
      const clip = await openClip(source);
      if (!range && needsTrimming(clip)) {
        const timeline = await readTimeline(clip);
        const keep = (chosen: TrimRange): void => void add(file, isRecording, chosen);
        // The app's own camera was told to stop, so its overshoot is not the person's to trim.
        if (isRecording) return keep(firstRange(timeline));
        return show({ name: 'tooLong', file, timeline, keep });
      }
      const prepared = await prepareClip(
        clip,
        range ?? clip,
        (requests) => drawFrames(file.uri, requests),
        showProgress,
      );
      await handOver.current(prepared, isRecording ? undefined : file.name);
      show({ name: 'idle' });
    } catch (thrown) {
      // A recording has no other copy, so it is not thrown away as damaged when the disk failed.
      const error = isRecording ? causeOf(thrown) : thrown;
      if (!(error instanceof ClipFailure)) {
        const retry = (): void => void add(file, isRecording, range);
        return show({ name: 'unsaved', file, isRecording, error, retry });
      }
      const { reason } = error;
      show(
        isRecording ? { name: 'cameraFailed' } : { name: 'rejected', fileName: file.name, reason },
      );
    }
    file.discard();
  }

  function takeFiles(files: PickedFile[]): void {
    const first = current.current.name === 'working' ? undefined : files[0];
    for (const file of files) if (file !== first) file.discard();
    if (!first) return;
    if (files.length > 1) showToast(currentLanguage().t('video.oneAtATime'));
    leaveFor({ name: 'idle' });
    void add(first, false);
  }

  async function choose(): Promise<void> {
    setIsChoosing(true);
    try {
      const result = await pickMedia({ kind: 'video', from: 'library', limit: 1 });
      if (result.outcome === 'picked') takeFiles(result.files);
    } catch {
      leaveFor({ name: 'pickerFailed' });
    }
    setIsChoosing(false);
  }

  function takeRecording(file: PickedFile | null): void {
    leaveFor({ name: 'cameraFailed' });
    if (!file) return;
    void add({ ...file, name: currentLanguage().t('video.recordingName') }, true);
  }

  const onFiles = useEffectEvent(takeFiles);
  const onLeave = useEffectEvent(leaveFor);
  useEffect(() => {
    isMounted.current = true;
    // Fetched ahead, so that a connection lost while picking does no harm. `add` tries again.
    loadClipTools().catch(() => undefined);
    takeInterruptedPick('video').then(
      (files) => onFiles(files),
      () => onLeave({ name: 'pickerFailed' }),
    );
    const stopWatching = watchIncomingFiles({
      onFiles: (files) => onFiles(files),
      onDragChange: () => undefined,
    });
    return () => {
      isMounted.current = false;
      stopWatching();
      abandon(current.current);
    };
  }, []);

  return { step, isChoosing, leaveFor, choose, takeRecording };
}
