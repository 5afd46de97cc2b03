import { useEffect, useRef, useState } from 'react';
import { AppState } from 'react-native';

import { showFailure, showToast } from '@/components/kit';
import { LIMITS } from '@/domain/limits';
import { MINUTE } from '@/domain/time';
import { haptics } from '@/platform/kit/haptics';
import { startMicrophone } from '@/platform/voice/microphone';
import type { PreparedMemory } from '@/services/adding/preparedMemory';
import { RecorderFailure } from '@/services/media/recorderFailure';
import {
  type VoiceEnding,
  type VoiceNote,
  type VoiceProgress,
  VoiceRecording,
} from '@/services/voice/voiceRecording';
import { currentLanguage } from '@/state/locale';

import { useLatest } from './useLatest';

export const VOICE_MINUTES = LIMITS.voiceMs / MINUTE;

export type VoiceStep =
  | { name: 'idle'; trouble?: 'denied' | 'unavailable' | 'empty' }
  | { name: 'starting' }
  | { name: 'recording'; progress: VoiceProgress }
  | { name: 'saving' }
  | { name: 'unsaved'; error: unknown; retry(): void };

interface VoiceRecorder {
  step: VoiceStep;
  start(): Promise<void>;
  setPaused(isPaused: boolean): void;
  stop(): void;
}

/** A recording is handed over, to be encrypted, the moment it ends and whatever ended it. */
export function useVoiceRecorder(
  onPrepared: (prepared: PreparedMemory) => Promise<void>,
): VoiceRecorder {
  const [step, setStep] = useState<VoiceStep>({ name: 'idle' });
  const handOver = useLatest(onPrepared);
  const recording = useRef<VoiceRecording>(null);
  const unsaved = useRef<VoiceNote>(null);
  const isMounted = useRef(false);

  useEffect(() => {
    isMounted.current = true;
    const appState = AppState.addEventListener('change', (state) => {
      // A system may end an app in the background without warning.
      if (state === 'background') recording.current?.end('interrupted');
    });
    return () => {
      isMounted.current = false;
      appState.remove();
      // A note that could not be saved is not released, so that a phone's next launch finds it.
      recording.current?.end('interrupted');
    };
  }, []);

  async function keep(ending: VoiceEnding, finishing: Promise<VoiceNote | null>): Promise<void> {
    setStep({ name: 'saving' });
    unsaved.current = null;
    let note: VoiceNote | null = null;
    try {
      note = await finishing;
      if (!note) return setStep({ name: 'idle', trouble: 'empty' });
      await handOver.current(note.prepared);
    } catch (error) {
      unsaved.current = note;
      if (!isMounted.current) showFailure(error);
      return setStep({ name: 'unsaved', error, retry: () => void keep(ending, finishing) });
    }
    note.release();
    setStep({ name: 'idle' });
    if (ending === 'done') return;
    showToast(currentLanguage().t(`voice.ended.${ending}`, { minutes: VOICE_MINUTES }));
  }

  async function start(): Promise<void> {
    setStep({ name: 'starting' });
    unsaved.current?.release();
    unsaved.current = null;
    try {
      recording.current = new VoiceRecording(await startMicrophone(), {
        onProgress: (progress) => setStep({ name: 'recording', progress }),
        onEnd: (ending, note) => void keep(ending, note),
      });
    } catch (error) {
      const trouble = error instanceof RecorderFailure ? error.reason : 'unavailable';
      return setStep({ name: 'idle', trouble });
    }
    // The person may have left while the system was asking for the microphone.
    const hasLeft = !isMounted.current || AppState.currentState === 'background';
    if (hasLeft) return recording.current.end('done');
    haptics.tap();
    setStep({ name: 'recording', progress: { elapsedMs: 0, levels: [], isPaused: false } });
  }

  return {
    step,
    start,
    setPaused: (isPaused) => recording.current?.setPaused(isPaused),
    stop: () => recording.current?.end('done'),
  };
}
