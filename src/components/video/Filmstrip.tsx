import { base64 } from '@scure/base';
import { Image } from 'expo-image';
import { memo, type ReactNode, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { drawFrames } from '@/platform/video/videoFrames';
import { lengthOf, type Timeline } from '@/services/video/trimRange';
import { colors, spacing } from '@/theme';

const FRAME_COUNT = 8;
const FRAME_EDGE = 200;

/** Evenly spaced stills. They stay in memory, so there is nothing readable to clear away. */
export const Filmstrip = memo(function Filmstrip({
  uri,
  timeline,
}: {
  uri: string;
  timeline: Timeline;
}): ReactNode {
  const [stills, setStills] = useState<string[]>([]);
  useEffect(() => {
    const requests = Array.from({ length: FRAME_COUNT }, (_, index) => ({
      atMs: timeline.startMs + ((index + 0.5) / FRAME_COUNT) * lengthOf(timeline),
      edge: FRAME_EDGE,
    }));
    void drawFrames(uri, requests).then((frames) =>
      setStills(frames.map((jpeg) => `data:image/jpeg;base64,${base64.encode(jpeg)}`)),
    );
  }, [uri, timeline]);

  return (
    <View aria-hidden testID="filmstrip" style={styles.strip}>
      {stills.map((still, index) => (
        <Image key={index} source={still} cachePolicy="none" alt="" style={styles.still} />
      ))}
    </View>
  );
});

const styles = StyleSheet.create({
  strip: {
    ...StyleSheet.absoluteFill,
    flexDirection: 'row',
    overflow: 'hidden',
    borderRadius: spacing.xs,
    backgroundColor: colors.controlOnDark,
  },
  still: { flex: 1 },
});
