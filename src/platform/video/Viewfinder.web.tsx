import { type ReactNode, useEffect, useEffectEvent, useImperativeHandle, useRef } from 'react';

import { SECOND } from '@/domain/time';
import type { RecorderFailure } from '@/services/media/recorderFailure';

import { toPickedFile } from '../adding/mediaPicker.web';
import { closeDevices, openDevices, recordToBlob } from '../media/browserRecorder';
import type { ViewfinderProps } from './camcorder';

const RECORDING = {
  videoBitsPerSecond: 4_000_000,
  // Chromium hands over an MP4 only up to its latest key frame.
  videoKeyFrameIntervalDuration: SECOND,
};
/**
 * Turning the phone changes the size of the frames. Under `avc1` Chromium describes only the first
 * size, and the rest is garbled. On Linux it has no AAC encoder, and Firefox records only WebM.
 */
const TYPES_BY_PREFERENCE = [
  'video/mp4;codecs=avc3,mp4a.40.2',
  'video/mp4;codecs=avc3,opus',
  'video/x-matroska;codecs=avc1,opus',
  'video/mp4;codecs=avc1,mp4a.40.2',
  'video/webm',
];

export function Viewfinder({ ref, facing, onReady, onRefused }: ViewfinderProps): ReactNode {
  const picture = useRef<HTMLVideoElement>(null);
  const recorder = useRef<MediaRecorder>(null);
  const refuse = useEffectEvent(onRefused);

  useEffect(() => {
    let isWanted = true;
    const opening = openDevices('camera', {
      audio: { echoCancellation: false },
      video: { facingMode: facing === 'back' ? 'environment' : 'user', width: 1280, height: 720 },
    });
    opening.then(
      (stream) => {
        if (isWanted && picture.current) picture.current.srcObject = stream;
      },
      (refusal: RecorderFailure) => isWanted && refuse(refusal),
    );
    return () => {
      isWanted = false;
      recorder.current?.stop();
      opening.then(closeDevices, () => undefined);
    };
  }, [facing]);

  useImperativeHandle(ref, () => ({
    async record(onPiece) {
      const mimeType = TYPES_BY_PREFERENCE.find((type) => MediaRecorder.isTypeSupported(type));
      recorder.current = new MediaRecorder(picture.current?.srcObject as MediaStream, {
        mimeType,
        ...RECORDING,
      });
      const recording = await recordToBlob(recorder.current, onPiece);
      return toPickedFile(new File([recording], '', { type: recording.type }));
    },
    stop: () => recorder.current?.stop(),
  }));

  return (
    <video
      ref={picture}
      autoPlay
      muted
      playsInline
      aria-hidden
      onPlaying={onReady}
      style={{
        position: 'absolute',
        width: '100%',
        height: '100%',
        objectFit: 'contain',
        transform: facing === 'front' ? 'scaleX(-1)' : undefined,
      }}
    />
  );
}
