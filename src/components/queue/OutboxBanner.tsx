import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName, ProgressBar, Tappable, Text } from '@/components/kit';
import type { Translate } from '@/i18n/translator';
import type { SendingSummary } from '@/services/queue/summary';
import { useFormat, useT } from '@/state/locale';
import { useOriginalsSummary, useSendingSummary } from '@/state/queue/queueHooks';
import { colors, radii, shadows, sizes, spacing } from '@/theme';

import { originalsLine, PLACE } from './queueWords';
import { useForgetsArrivals } from './useForgetsArrivals';
import { useUnsentEdits } from './useUnsentEdits';

interface Headline {
  icon: IconName;
  tone?: 'danger' | 'success';
  title: string;
  detail?: string;
}

function headlineOf(t: Translate, summary: SendingSummary): Headline | null {
  if (summary.is === 'nothing') return null;
  const { count } = summary;
  switch (summary.is) {
    case 'undelivered':
      return {
        icon: 'alert-circle-outline',
        tone: 'danger',
        title: t('queue.banner.undelivered', { count }),
        detail: t('queue.banner.decide'),
      };
    case 'sending':
      return {
        icon: 'cloud-upload-outline',
        title: t('queue.banner.sending', { position: summary.position, total: count }),
        detail: t(`queue.keepOpen.${PLACE}`),
      };
    case 'unsent':
      return {
        icon: summary.reason ? 'time-outline' : 'cloud-offline-outline',
        title: t('queue.banner.unsent'),
        detail: summary.reason
          ? t(`failures.${summary.reason}`)
          : `${t('queue.banner.waiting', { count })} ${t(`queue.keepOpen.${PLACE}`)}`,
      };
    case 'arrived':
      return {
        icon: 'checkmark-circle',
        tone: 'success',
        title: count === 2 ? t('queue.banner.bothArrived') : t('queue.banner.arrived', { count }),
        detail: t('queue.banner.thanks'),
      };
  }
}

interface Props {
  capsuleId?: string;
  /** Stands above a list rather than in it, so that it is seen however far that has scrolled. */
  isPinned?: boolean;
}

/** How sending stands, for one capsule or for all. It leads to the outbox while anything is in it. */
export function OutboxBanner({ capsuleId, isPinned }: Props): ReactNode {
  const t = useT();
  const format = useFormat();
  const summary = useSendingSummary(capsuleId);
  const originals = useOriginalsSummary(capsuleId);
  const hasEdits = useUnsentEdits(capsuleId).length > 0;
  useForgetsArrivals(capsuleId, summary.is === 'arrived');

  const headline: Headline | null =
    headlineOf(t, summary) ??
    (hasEdits ? { icon: 'create-outline', title: t('queue.unsentEdits') } : null);
  if (!headline && !originals) return null;
  const tone = headline?.tone ?? 'primary';
  const quietTone = headline?.tone ?? 'secondary';
  const isDone = summary.is === 'arrived' && !originals && !hasEdits;
  const style = [styles.banner, headline?.tone && styles[headline.tone]];
  const content = (
    <>
      <Icon
        name={headline?.icon ?? 'cloud-upload-outline'}
        tone={headline ? tone : quietTone}
        size={22}
      />
      <View style={styles.lines}>
        {headline && (
          <Text variant="label" tone={tone}>
            {headline.title}
          </Text>
        )}
        {headline?.detail && (
          <Text variant="caption" tone={quietTone}>
            {headline.detail}
          </Text>
        )}
        {summary.is === 'sending' && (
          <View style={styles.progress}>
            <ProgressBar value={summary.fraction} label={t('queue.status.sending')} />
          </View>
        )}
        {originals && summary.is !== 'sending' && summary.is !== 'unsent' && (
          <Text variant="caption" tone="secondary" aria-live="off">
            {originalsLine(t, format, originals)}
          </Text>
        )}
      </View>
    </>
  );

  return (
    <View style={isPinned && styles.pinned} aria-live="polite" testID="outbox-banner">
      {isDone ? (
        <View style={style}>{content}</View>
      ) : (
        <Tappable role="link" onPress={() => router.push('/outbox')} style={style}>
          {content}
          <Icon name="chevron-forward" size={17} tone={tone} />
        </Tappable>
      )}
    </View>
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
  pinned: { paddingHorizontal: spacing.gutter, paddingVertical: spacing.sm },
  danger: { backgroundColor: colors.dangerWash },
  success: { backgroundColor: colors.successWash },
  lines: { flex: 1, gap: 2 },
  progress: { paddingTop: spacing.xs },
});
