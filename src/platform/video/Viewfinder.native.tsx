import { Camera, CameraView } from 'expo-camera';
import { File } from 'expo-file-system';
import {
  type ReactNode,
  useEffect,
  useEffectEvent,
  useImperativeHandle,
  useRef,
  useState,
} from 'react';
import { StyleSheet } from 'react-native';

import { LIMITS } from '@/domain/limits';
import { SECOND } from '@/domain/time';
import type { PickedFile } from '@/services/adding/pickedFile';
import { RecorderFailure } from '@/services/media/recorderFailure';

import { toPickedFile } from '../adding/pickedFile.native';
import { watchForNewFiles } from '../media/cacheFolders.native';
import type { ViewfinderProps } from './camcorder';

const BITS_PER_SECOND = 10_000_000;
const REPEAT_STOP_MS = 250;

async function findRefusal(): Promise<RecorderFailure | null> {
  const camera = await Camera.requestCameraPermissionsAsync();
  if (!camera.granted) return new RecorderFailure('denied', 'camera');
  const microphone = await Camera.requestMicrophonePermissionsAsync();
  return microphone.granted ? null : new RecorderFailure('denied', 'microphone');
}

async function recordWith(camera: CameraView | null): Promise<PickedFile> {
  const begunFiles = watchForNewFiles('camera');
  // iPhones would choose HEVC, which many browsers cannot draw. Android has no such option.
  const options = { maxDuration: LIMITS.videoMs / SECOND, codec: 'avc1' } as const;
  // A recording that a full disk or an error cuts short is rejected, yet its file may well play.
  const recording = await camera?.recordAsync(options).catch(() => begunFiles()[0]);
  if (!recording) throw new Error('The camera gave no file.');
  return toPickedFile(new File(recording.uri));
}

/** Not the system's camera app, which on Android may show no time limit and heed none. */
export function Viewfinder({ ref, facing, onReady, onRefused }: ViewfinderProps): ReactNode {
  const camera = useRef<CameraView>(null);
  const [isAllowed, setIsAllowed] = useState(false);
  const [isStopping, setIsStopping] = useState(false);
  const refuse = useEffectEvent(onRefused);

  useEffect(() => {
    findRefusal().then(
      (refusal) => (refusal ? refuse(refusal) : setIsAllowed(true)),
      (cause: unknown) => refuse(new RecorderFailure('unavailable', 'camera', { cause })),
    );
  }, []);

  // iOS starts recording a moment after it is told to, and until then ignores the order to stop.
  useEffect(() => {
    if (!isStopping) return;
    const repeat = setInterval(() => camera.current?.stopRecording(), REPEAT_STOP_MS);
    return () => clearInterval(repeat);
  }, [isStopping]);

  useImperativeHandle(ref, () => ({
    record: () => recordWith(camera.current).finally(() => setIsStopping(false)),
    stop() {
      camera.current?.stopRecording();
      setIsStopping(true);
    },
  }));

  if (!isAllowed) return null;
  return (
    <CameraView
      ref={camera}
      mode="video"
      facing={facing}
      videoQuality="1080p"
      videoBitrate={BITS_PER_SECOND}
      // The app is locked upright, and a clip shot sideways must still come out level. This is
      // for iOS; expo-camera's patch does the same on Android.
      responsiveOrientationWhenOrientationLocked
      onCameraReady={onReady}
      onMountError={(cause) => onRefused(new RecorderFailure('unavailable', 'camera', { cause }))}
      style={StyleSheet.absoluteFill}
    />
  );
}
