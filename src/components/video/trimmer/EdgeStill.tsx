import { Image } from 'expo-image';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, Spinner, Text } from '@/components/kit';
import type { PickedFile } from '@/services/adding/pickedFile';
import { useT } from '@/state/locale';
import { colors, spacing } from '@/theme';

import { useStills } from './useStills';

const STILL_EDGE = 720;

/** The trimmer's picture while its player has none: it lacks the codec, or iOS awaits a Play. */
export function EdgeStill({ file, atMs }: { file: PickedFile; atMs: number }): ReactNode {
  const t = useT();
  const stills = useStills(file, { startMs: atMs, endMs: atMs }, 1, STILL_EDGE);
  return (
    <View testID="edge-still" style={styles.cover}>
      {!stills && <Spinner isOnDark />}
      {stills?.map((still) => (
        <Image
          key="still"
          source={still}
          contentFit="contain"
          cachePolicy="none"
          alt=""
          style={StyleSheet.absoluteFill}
        />
      ))}
      {stills?.length === 0 && (
        <>
          <Icon name="videocam-off-outline" size={30} tone="onDarkSecondary" />
          <Text tone="onDarkSecondary" isCentered>
            {t('video.trimmer.noPreview')}
          </Text>
        </>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  cover: {
    ...StyleSheet.absoluteFill,
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.md,
    paddingHorizontal: spacing.xxl,
    backgroundColor: colors.night,
  },
});
