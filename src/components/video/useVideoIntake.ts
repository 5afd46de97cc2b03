import { useEffect, useEffectEvent, useRef, useState } from 'react';

import { showFailure, showToast } from '@/components/kit';
import { useLatest } from '@/components/voice/useLatest';
import { pickMedia, takeInterruptedPick, watchIncomingFiles } from '@/platform/adding/mediaPicker';
import { preparePickedClip } from '@/platform/video/clipPreparer';
import type { PickedFile } from '@/services/adding/pickedFile';
import type { PreparedMemory } from '@/services/adding/preparedMemory';
import { type TrimRange } from '@/services/video/trimRange';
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
}

function abandon(step: IntakeStep): void {
  if ('file' in step) step.file.discard();
}

/** Takes a picked or dropped file through measuring, trimming and cleaning. */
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

  async function add(file: PickedFile, range?: TrimRange): Promise<void> {
    show({ name: 'working', progress: 0 });
    try {
      const result = await preparePickedClip(file, { range, onProgress: showProgress });
      if (result.outcome === 'too_long') {
        const keep = (chosen: TrimRange): void => void add(file, chosen);
        return show({ name: 'tooLong', file, timeline: result.timeline, keep });
      }
      if (result.outcome === 'failed') {
        show({ name: 'rejected', fileName: file.name, reason: result.reason });
      } else {
        await handOver.current(result.prepared, file.name).finally(result.release);
        show({ name: 'idle' });
      }
    } catch (error) {
      return show({ name: 'unsaved', file, error, retry: () => void add(file, range) });
    }
    file.discard();
  }

  function takeFiles(files: PickedFile[]): void {
    const first = current.current.name === 'working' ? undefined : files[0];
    for (const file of files) if (file !== first) file.discard();
    if (!first) return;
    if (files.length > 1) showToast(currentLanguage().t('video.oneAtATime'));
    leaveFor({ name: 'idle' });
    void add(first);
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

  const onFiles = useEffectEvent(takeFiles);
  const onLeave = useEffectEvent(leaveFor);
  useEffect(() => {
    isMounted.current = true;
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

  return { step, isChoosing, leaveFor, choose };
}
