import type { OngoingRecording } from '@/services/recording/recordingJournal';
import type { Microphone } from '@/services/voice/microphone';

/**
 * Asks for the microphone if need be and starts recording. Rejects with a `RecorderFailure`. A
 * browser writes to the entry as it goes, where a phone's recorder has a file of its own.
 */
export function startMicrophone(entry: OngoingRecording): Promise<Microphone>;
