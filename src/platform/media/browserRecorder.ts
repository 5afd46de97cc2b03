import { SECOND } from '@/domain/time';
import { RecorderFailure, type RecordingDevice } from '@/services/media/recorderFailure';

/** Asks for the devices when they are first needed. Rejects with a `RecorderFailure`. */
export async function openDevices(
  device: RecordingDevice,
  constraints: MediaStreamConstraints,
): Promise<MediaStream> {
  try {
    return await navigator.mediaDevices.getUserMedia(constraints);
  } catch (cause) {
    const isDenied = cause instanceof DOMException && cause.name === 'NotAllowedError';
    throw new RecorderFailure(isDenied ? 'denied' : 'unavailable', device, { cause });
  }
}

export function closeDevices(stream: MediaStream): void {
  for (const track of stream.getTracks()) track.stop();
}

/** Starts the recorder, and resolves with all that it took in, whatever ends it. */
export function recordToBlob(recorder: MediaRecorder): Promise<Blob> {
  const pieces: Blob[] = [];
  const watching = new AbortController();
  const options = { signal: watching.signal };
  recorder.start(SECOND);
  recorder.addEventListener('dataavailable', ({ data }) => pieces.push(data));
  window.addEventListener('beforeunload', (event) => event.preventDefault(), options);
  for (const track of recorder.stream.getTracks()) {
    // A call mutes the track, and unplugging ends it.
    track.addEventListener('mute', () => recorder.stop(), options);
    track.addEventListener('ended', () => recorder.stop(), options);
  }
  return new Promise((resolve) => {
    recorder.addEventListener('stop', () => {
      watching.abort();
      resolve(new Blob(pieces, { type: pieces[0]?.type }));
    });
  });
}
