import { Image } from 'expo-image';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import type { PickedFile } from '@/services/adding/pickedFile';
import type { TrimRange } from '@/services/video/trimRange';
import { colors, spacing } from '@/theme';

import { useStills } from './useStills';

const FRAME_COUNT = 8;
const FRAME_EDGE = 200;

export function Filmstrip({ file, span }: { file: PickedFile; span: TrimRange }): ReactNode {
  const stills = useStills(file, span, FRAME_COUNT, FRAME_EDGE);
  return (
    <View aria-hidden style={styles.strip}>
      {stills?.map((still, index) => (
        <Image key={index} source={still} cachePolicy="none" alt="" style={styles.still} />
      ))}
    </View>
  );
}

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
