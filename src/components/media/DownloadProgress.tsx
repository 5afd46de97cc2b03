import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { ProgressBar, Text } from '@/components/kit';
import { useIsOnline } from '@/state/hooks';
import { useT } from '@/state/locale';
import { spacing } from '@/theme';

interface DownloadProgressProps {
  /** From 0 to 1. */
  value: number;
  /** Takes the place of "Downloading… 40%". */
  message?: string;
  isOnDark?: boolean;
}

/** For a download that waits out a lost connection, and says so meanwhile. */
export function DownloadProgress({ value, message, isOnDark }: DownloadProgressProps): ReactNode {
  const t = useT();
  const isOnline = useIsOnline();
  const percent = Math.floor(value * 100);
  return (
    <View style={styles.progress}>
      <ProgressBar value={value} label={t('media.download')} isOnDark={isOnDark} />
      <Text
        variant="caption"
        tone={isOnDark ? 'onDark' : 'secondary'}
        isCentered
        style={styles.words}
      >
        {isOnline ? (message ?? t('media.downloading', { percent })) : t('media.offline')}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  progress: { alignSelf: 'stretch', gap: spacing.sm },
  words: { fontVariant: ['tabular-nums'] },
});
