import { type ReactNode, useEffect, useEffectEvent, useRef, useState } from 'react';
import { PixelRatio, StyleSheet, View } from 'react-native';
import { useAnimatedReaction, useSharedValue } from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import {
  fitContainer,
  ResumableZoom,
  type ResumableZoomRefType,
  type Size,
} from 'react-native-zoom-toolkit';

import { Picture } from '@/components/memories/Picture';
import type { ContentOf } from '@/domain/details';
import { useHasPart, useMediaUri } from '@/state/media/useMediaUri';

import { useKeys } from './useKeys';

const CLOSEST = 4;
/** Android refuses to draw a bitmap much larger than this square. */
const SHARPEST_EDGE_PIXELS = 4096;

interface PhotoZoomProps {
  memoryId: string;
  content: ContentOf<'photo'>;
  isActive: boolean;
  onZoomChange(isZoomed: boolean): void;
  onTap(): void;
  children: ReactNode;
}

/** Phones decode a picture at the size of its view, so the view is made large and scaled back. */
function sharpLayer({ width, height }: Size<number>): object {
  const factor = Math.max(1, SHARPEST_EDGE_PIXELS / (PixelRatio.get() * Math.max(width, height)));
  return {
    position: 'absolute',
    width: width * factor,
    height: height * factor,
    transform: [{ scale: 1 / factor }],
  };
}

/** Pinch and double-tap zoom. The full-size photo is fetched only once someone looks closer. */
export function PhotoZoom({
  memoryId,
  content,
  isActive,
  onZoomChange,
  onTap,
  children,
}: PhotoZoomProps): ReactNode {
  const zoom = useRef<ResumableZoomRefType>(null);
  const [room, setRoom] = useState<Size<number>>();
  const scale = useSharedValue(1);
  const [isZoomed, setIsZoomed] = useState(false);
  const [wantsFull, setWantsFull] = useState(false);
  if (wantsFull !== (isActive && (wantsFull || isZoomed))) setWantsFull(!wantsFull);
  const hasFull = useHasPart(memoryId, 'full');
  const full = useMediaUri(wantsFull && hasFull ? memoryId : null, 'full', content.mimeType);
  const size = room && fitContainer(content.width / content.height || 1, room);

  useEffect(() => {
    if (!isActive) zoom.current?.reset(false);
  }, [isActive]);

  // Read from the scale itself, since the gestures' own events overlap.
  useAnimatedReaction(
    () => scale.get() > 1.01,
    (isCloser, wasCloser) => {
      if (isCloser !== wasCloser) scheduleOnRN(setIsZoomed, isCloser);
    },
  );
  const report = useEffectEvent((isCloser: boolean) => isActive && onZoomChange(isCloser));
  useEffect(() => {
    if (!isZoomed) return;
    report(true);
    return () => void report(false);
  }, [isZoomed]);

  const zoomTo = (to: number): void => void (isActive && zoom.current?.zoom(to));
  useKeys({ '+': () => zoomTo(CLOSEST), '=': () => zoomTo(CLOSEST), '-': () => zoomTo(1) });

  return (
    <View
      style={styles.room}
      onLayout={({ nativeEvent: { layout } }) => layout.width > 0 && setRoom(layout)}
    >
      <ResumableZoom
        ref={zoom}
        extendGestures
        maxScale={CLOSEST}
        panEnabled={isZoomed}
        onTap={onTap}
        onUpdate={(state) => {
          'worklet';
          scale.set(state.scale);
        }}
      >
        <View style={[styles.photo, size]}>
          {children}
          {size && (
            <Picture
              uri={full.uri}
              testID="photo-full"
              contentFit="contain"
              style={sharpLayer(size)}
            />
          )}
        </View>
      </ResumableZoom>
    </View>
  );
}

const styles = StyleSheet.create({
  room: { flex: 1 },
  photo: { alignItems: 'center', justifyContent: 'center' },
});
