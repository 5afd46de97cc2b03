import { type Ref, useEffect, useImperativeHandle, useRef, useState } from 'react';
import { AppState } from 'react-native';

import { showFailure, showToast } from '@/components/kit';
import { LIMITS } from '@/domain/limits';
import { MINUTE } from '@/domain/time';
import { haptics } from '@/platform/kit/haptics';
import { startMicrophone } from '@/platform/voice/microphone';
import type { PreparedMemory } from '@/services/adding/preparedMemory';
import { RecorderFailure } from '@/services/media/recorderFailure';
import {
  type Recorded,
  type VoiceEnding,
  type VoiceNote,
  type VoiceProgress,
  VoiceRecording,
} from '@/services/voice/voiceRecording';
import { currentLanguage } from '@/state/locale';
import { useRecordingJournal } from '@/state/media/useRecordingJournal';

export const VOICE_MINUTES = LIMITS.voiceMs / MINUTE;

export type VoiceStep =
  | { name: 'idle'; failure?: RecorderFailure['reason'] | Exclude<Recorded, VoiceNote> }
  | { name: 'starting' }
  | { name: 'recording'; progress: VoiceProgress }
  | { name: 'saving' }
  | { name: 'unsaved'; error: unknown; retry(): void };

export interface VoiceRecorderHandle {
  /** Throws away whatever is not yet in the draft, and frees the microphone. */
  discard(): void;
}

export interface VoiceRecorderOptions {
  /** Where a recording that outlives its page belongs. */
  capsuleId?: string;
  /** The one given when a recording starts gets it, even after the component has gone. */
  onPrepared(prepared: PreparedMemory): Promise<void>;
  /** The length of the note that is being continued. */
  earlierMs?: number;
  ref?: Ref<VoiceRecorderHandle>;
}

export interface VoiceRecorder {
  step: VoiceStep;
  start(): void;
  setPaused(isPaused: boolean): void;
  stop(): void;
}

/** One press of Record, until what came of it is saved or discarded. */
interface Take {
  isDiscarded: boolean;
  recording?: VoiceRecording;
  unsaved?: VoiceNote;
}

function throwAway(take: Take | null): void {
  if (!take) return;
  take.isDiscarded = true;
  void take.unsaved?.release();
  take.recording?.discard().catch(console.warn);
}

/** A recording is handed over, to be encrypted, the moment it ends and whatever ended it. */
export function useVoiceRecorder({
  capsuleId,
  onPrepared,
  earlierMs = 0,
  ref,
}: VoiceRecorderOptions): VoiceRecorder {
  const [step, setStep] = useState<VoiceStep>({ name: 'idle' });
  const journal = useRecordingJournal();
  const latest = useRef<Take>(null);
  const isMounted = useRef(false);

  useEffect(() => {
    isMounted.current = true;
    const interrupt = (): void => latest.current?.recording?.end('interrupted');
    // A system may end an app in the background without warning.
    const appState = AppState.addEventListener(
      'change',
      (state) => state === 'background' && interrupt(),
    );
    return () => {
      isMounted.current = false;
      appState.remove();
      // A note that could not be saved is not released, so that the next launch finds it.
      interrupt();
    };
  }, []);

  useImperativeHandle(
    ref,
    () => ({
      discard() {
        throwAway(latest.current);
        setStep({ name: 'idle' });
      },
    }),
    [],
  );

  async function keep(
    take: Take,
    ending: VoiceEnding,
    finishing: Promise<Recorded>,
  ): Promise<void> {
    setStep({ name: 'saving' });
    try {
      const note = await finishing;
      if (typeof note === 'string') {
        if (!take.isDiscarded) setStep({ name: 'idle', failure: note });
        return;
      }
      if (take.isDiscarded) return note.release();
      take.unsaved = note;
      await onPrepared(note.prepared);
      take.unsaved = undefined;
      // Until its raw copy is gone, a restart would rescue the note a second time.
      await note.release();
    } catch (error) {
      if (take.isDiscarded) return;
      if (!isMounted.current) showFailure(error);
      return setStep({ name: 'unsaved', error, retry: () => void keep(take, ending, finishing) });
    }
    if (take.isDiscarded) return;
    setStep({ name: 'idle' });
    if (ending === 'done') return;
    showToast(currentLanguage().t(`voice.ended.${ending}`, { minutes: VOICE_MINUTES }));
  }

  async function start(): Promise<void> {
    throwAway(latest.current);
    const take: Take = (latest.current = { isDiscarded: false });
    setStep({ name: 'starting' });
    try {
      take.recording = new VoiceRecording(
        await startMicrophone(journal.begin('voice', capsuleId)),
        {
          onProgress: (progress) => setStep({ name: 'recording', progress }),
          onEnd: (ending, recorded) => void keep(take, ending, recorded),
        },
        earlierMs,
      );
    } catch (error) {
      const failure = error instanceof RecorderFailure ? error.reason : 'unavailable';
      return setStep({ name: 'idle', failure });
    }
    // Much may have happened while the system was asking for the microphone.
    if (take.isDiscarded) return throwAway(take);
    const hasLeft = !isMounted.current || AppState.currentState === 'background';
    if (hasLeft) return take.recording.end('done');
    haptics.tap();
    setStep({ name: 'recording', progress: { elapsedMs: earlierMs, levels: [], isPaused: false } });
  }

  return {
    step,
    start: () => void start(),
    setPaused: (isPaused) => latest.current?.recording?.setPaused(isPaused),
    stop: () => latest.current?.recording?.stop(),
  };
}
