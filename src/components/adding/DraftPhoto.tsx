import { Image } from 'expo-image';
import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { useMediaUri } from '@/state/media/useMediaUri';
import { colors } from '@/theme';

interface Props {
  memoryId: string;
  part: 'thumbnail' | 'preview';
  fit: 'cover' | 'contain';
}

/** Fills its parent. */
export const DraftPhoto = memo(function DraftPhoto({ memoryId, part, fit }: Props): ReactNode {
  const { uri } = useMediaUri(memoryId, part, 'image/jpeg');
  return (
    <View aria-hidden style={styles.frame}>
      {uri && (
        <Image
          source={{ uri }}
          accessibilityLabel=""
          cachePolicy="none"
          contentFit={fit}
          style={StyleSheet.absoluteFill}
        />
      )}
    </View>
  );
});

const styles = StyleSheet.create({
  frame: { ...StyleSheet.absoluteFill, backgroundColor: colors.track },
});
