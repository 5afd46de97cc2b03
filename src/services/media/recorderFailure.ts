export type RecordingDevice = 'microphone' | 'camera';

/** The person, or the system, did not let the app use the microphone or camera. */
export class RecorderFailure extends Error {
  constructor(
    readonly reason: 'denied' | 'unavailable',
    readonly device: RecordingDevice,
    options?: ErrorOptions,
  ) {
    super(`${device} ${reason}`, options);
    this.name = 'RecorderFailure';
  }
}
