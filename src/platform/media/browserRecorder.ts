import { SECOND } from '@/domain/time';
import { RecorderFailure, type RecordingDevice } from '@/services/media/recorderFailure';

export function closeDevices(stream: MediaStream): void {
  for (const track of stream.getTracks()) track.stop();
}

/** Not every browser knows these two by name. */
async function permissionOf(name: RecordingDevice): Promise<PermissionState | undefined> {
  return (await navigator.permissions?.query({ name }).catch(() => undefined))?.state;
}

/** A browser refuses a request for both devices without saying which of them it means. */
async function refusedDevice(isDenied: boolean): Promise<RecordingDevice> {
  const camera = await permissionOf('camera');
  if (camera === 'denied') return 'camera';
  if ((await permissionOf('microphone')) === 'denied') return 'microphone';
  // Trying the camera alone would ask again someone who has just said no.
  if (isDenied && camera === 'prompt') return 'camera';
  try {
    closeDevices(await navigator.mediaDevices.getUserMedia({ video: true }));
    return 'microphone';
  } catch {
    return 'camera';
  }
}

/** Asks for the devices when they are first needed. Rejects with a `RecorderFailure`. */
export async function openDevices(
  device: RecordingDevice,
  constraints: MediaStreamConstraints,
): Promise<MediaStream> {
  try {
    return await navigator.mediaDevices.getUserMedia(constraints);
  } catch (cause) {
    const isDenied = cause instanceof DOMException && cause.name === 'NotAllowedError';
    const refused = constraints.audio && constraints.video ? await refusedDevice(isDenied) : device;
    throw new RecorderFailure(isDenied ? 'denied' : 'unavailable', refused, { cause });
  }
}

/**
 * Starts the recorder, and resolves with all that it took in, whatever ends it. `onPiece` gets the
 * same a second at a time.
 */
export function recordToBlob(
  recorder: MediaRecorder,
  onPiece?: (piece: Blob) => void,
): Promise<Blob> {
  const pieces: Blob[] = [];
  const watching = new AbortController();
  const options = { signal: watching.signal };
  recorder.start(SECOND);
  recorder.addEventListener('dataavailable', ({ data }) => {
    pieces.push(data);
    onPiece?.(data);
  });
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
