import type { Microphone } from '@/services/voice/microphone';

/** Asks for the microphone if need be and starts recording. Rejects with a `RecorderFailure`. */
export function startMicrophone(): Promise<Microphone>;
