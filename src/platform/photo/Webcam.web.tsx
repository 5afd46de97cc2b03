import { type ReactNode, useEffect, useEffectEvent, useImperativeHandle, useRef } from 'react';

import type { PickedFile } from '@/services/adding/pickedFile';
import type { RecorderFailure } from '@/services/media/recorderFailure';
import { NO_TURN } from '@/services/photo/picture';

import { toPickedFile } from '../adding/mediaPicker.web';
import { closeDevices, openDevices } from '../media/browserRecorder';
import { paint, wholeArea } from './canvas.web';
import type { WebcamProps } from './Webcam';

/** A wish: the browser gives the nearest size that the camera has. */
const LARGEST = { width: 3840, height: 2160 };
const QUALITY = 0.92;

async function snap(video: HTMLVideoElement | null): Promise<PickedFile> {
  if (!video) throw new Error('The camera is closed');
  const area = wholeArea({ width: video.videoWidth, height: video.videoHeight });
  const canvas = paint(video, { area, size: area, turn: NO_TURN });
  const shot = await canvas.convertToBlob({ type: 'image/jpeg', quality: QUALITY });
  return toPickedFile(new File([shot], 'webcam.jpg'));
}

function LivePicture({ ref, onReady, onRefused }: WebcamProps): ReactNode {
  const video = useRef<HTMLVideoElement>(null);
  const refuse = useEffectEvent(onRefused);
  useImperativeHandle(ref, () => ({ take: () => snap(video.current) }));

  useEffect(() => {
    const opening = openDevices('camera', { video: LARGEST });
    opening.then(
      (stream) => video.current && (video.current.srcObject = stream),
      (refusal: RecorderFailure) => video.current && refuse(refusal),
    );
    return () => void opening.then(closeDevices, () => undefined);
  }, []);

  return (
    <video
      ref={video}
      autoPlay
      muted
      playsInline
      aria-hidden
      onPlaying={onReady}
      // People expect a mirror. The photo itself is the right way round.
      style={{ position: 'absolute', width: '100%', height: '100%', transform: 'scaleX(-1)' }}
    />
  );
}

/** Only browsers that can hand over to a camera app know the `capture` attribute. */
export const Webcam = 'capture' in HTMLInputElement.prototype ? null : LivePicture;
