import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName, Tappable, Text } from '@/components/kit';
import { useDamagedQueueIds, useIsOnline, useQueuedMemories } from '@/state/hooks';
import { useT } from '@/state/locale';
import { colors, radii, shadows, sizes, spacing } from '@/theme';

import { isUndelivered } from './queueWords';
import { SendProgress } from './SendProgress';
import { useUnsentEdits } from './useUnsentEdits';

interface BannerProps {
  icon: IconName;
  title: string;
  isAlarming?: boolean;
  children?: ReactNode;
}

function Banner({ icon, title, isAlarming, children }: BannerProps): ReactNode {
  const tone = isAlarming ? 'danger' : 'primary';
  return (
    <Tappable
      role="link"
      onPress={() => router.push('/outbox')}
      style={[styles.banner, isAlarming && styles.alarming]}
      testID="outbox-banner"
    >
      <Icon name={icon} tone={tone} size={22} />
      <View style={styles.lines}>
        <Text variant="label" tone={tone}>
          {title}
        </Text>
        {children}
      </View>
      <Icon name="chevron-forward" size={17} tone={tone} />
    </Tappable>
  );
}

/** Leads to the outbox while anything is in it: for one capsule, or for all. */
export function OutboxBanner({ capsuleId }: { capsuleId?: string }): ReactNode {
  const t = useT();
  const isOnline = useIsOnline();
  const entries = useQueuedMemories(capsuleId);
  const count = entries.length;
  const stuck = entries.filter(isUndelivered).length + useDamagedQueueIds().length;
  const unsentEdits = useUnsentEdits(capsuleId);

  if (stuck > 0) {
    return (
      <Banner
        isAlarming
        icon="alert-circle-outline"
        title={t('queue.banner.undelivered', { count: stuck })}
      >
        <Text variant="caption" tone="danger">
          {t('queue.banner.decide')}
        </Text>
      </Banner>
    );
  }
  if (count === 0) {
    return (
      unsentEdits.length > 0 && <Banner icon="create-outline" title={t('queue.unsentEdits')} />
    );
  }
  return isOnline ? (
    <Banner icon="cloud-upload-outline" title={t('queue.banner.sending', { count })}>
      <SendProgress entries={entries} />
    </Banner>
  ) : (
    <Banner icon="cloud-offline-outline" title={t('queue.banner.waiting', { count })}>
      <Text variant="caption" tone="secondary">
        {t('queue.status.offline')}
      </Text>
    </Banner>
  );
}

const styles = StyleSheet.create({
  banner: {
    minHeight: sizes.button,
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.md,
    borderRadius: radii.control,
    backgroundColor: colors.controlDense,
    boxShadow: shadows.control,
  },
  alarming: { backgroundColor: colors.dangerWash },
  lines: { flex: 1, gap: 2 },
});
