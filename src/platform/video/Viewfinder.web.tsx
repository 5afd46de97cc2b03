import { type ReactNode, useEffect, useEffectEvent, useImperativeHandle, useRef } from 'react';

import type { RecorderFailure } from '@/services/media/recorderFailure';

import { toPickedFile } from '../adding/mediaPicker.web';
import { closeDevices, openDevices, recordToBlob } from '../media/browserRecorder';
import { createWorkerPool } from '../photo/workerPool.web';
import type { ViewfinderProps } from './camcorder';
import type { Converter } from './portableRecording.worker';

const BITS_PER_SECOND = 4_000_000;
const PORTABLE_TYPE = 'video/mp4;codecs=avc1,mp4a.40.2';
/** Chromium on Linux has no AAC encoder, and Firefox records only WebM. */
const TYPES_BY_PREFERENCE = [PORTABLE_TYPE, 'video/mp4;codecs=avc1,opus', 'video/webm'];

const converters = createWorkerPool<Converter>(
  1,
  () => new Worker(new URL('./portableRecording.worker', window.location.href)),
);

/** When the converter cannot be fetched or cannot run, the recording is kept as it is. */
function makePortable(recording: Blob): Promise<Blob> {
  return converters.run((worker) => worker.convert(recording)).catch(() => recording);
}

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
      opening.then(closeDevices, () => undefined);
    };
  }, [facing]);

  useImperativeHandle(ref, () => ({
    async record() {
      const mimeType = TYPES_BY_PREFERENCE.find((type) => MediaRecorder.isTypeSupported(type));
      recorder.current = new MediaRecorder(picture.current?.srcObject as MediaStream, {
        mimeType,
        videoBitsPerSecond: BITS_PER_SECOND,
      });
      const recording = await recordToBlob(recorder.current);
      const portable = mimeType === PORTABLE_TYPE ? recording : await makePortable(recording);
      return toPickedFile(new File([portable], '', { type: portable.type }));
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
