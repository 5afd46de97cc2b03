import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, Notice, ProgressBar, Text } from '@/components/kit';
import { LIMITS } from '@/domain/limits';
import { useT } from '@/state/locale';
import { spacing } from '@/theme';

import { describePhotoFailure } from './describePhotoFailure';
import type { Intake, SkippedFile } from './usePhotoIntake';

interface IntakeProgressProps extends Pick<Intake, 'settled' | 'total'> {
  onStop(): void;
}

export function IntakeProgress({ settled, total, onStop }: IntakeProgressProps): ReactNode {
  const t = useT();
  const label =
    total === 1 ? t('photo.preparingOne') : t('photo.preparing', { current: settled + 1, total });
  return (
    <View style={styles.progress}>
      <View style={styles.gauge}>
        <Text variant="smallLabel" tone="secondary" style={styles.figures}>
          {label}
        </Text>
        <ProgressBar label={label} value={(settled + 0.5) / total} />
      </View>
      <Button variant="soft" isCompact label={t('photo.stop')} onPress={onStop} />
    </View>
  );
}

interface LimitNoticeProps extends Pick<Intake, 'keptOfTooMany'> {
  isFull: boolean;
}

export function LimitNotice({ keptOfTooMany, isFull }: LimitNoticeProps): ReactNode {
  const t = useT();
  const limit = LIMITS.photosPerBatch;
  if (keptOfTooMany) {
    return (
      <Notice tone="warning" message={t('photo.keptFirst', { count: keptOfTooMany, limit })} />
    );
  }
  const wasRefused = keptOfTooMany === 0;
  if (!isFull && !wasRefused) return null;
  return <Notice tone={wasRefused ? 'warning' : 'neutral'} message={t('photo.full', { limit })} />;
}

interface SkippedNoticeProps {
  skipped: SkippedFile[];
  onDismiss(): void;
}

export function SkippedNotice({ skipped, onDismiss }: SkippedNoticeProps): ReactNode {
  const t = useT();
  if (skipped.length === 0) return null;
  // One line for each cause, so that a full disk is not explained fifty times.
  const namesByCause = new Map<string, string[]>();
  for (const { name, error } of skipped) {
    const cause = describePhotoFailure(t, error);
    namesByCause.set(cause, [...(namesByCause.get(cause) ?? []), name]);
  }
  const lines = Array.from(namesByCause, ([cause, names]) =>
    t('photo.fileFailure', { name: names.join(', '), cause }),
  );
  return (
    <Notice
      tone="danger"
      title={t('photo.skipped', { count: skipped.length })}
      message={lines.join('\n\n')}
      action={{ label: t('photo.dismiss'), onPress: onDismiss }}
    />
  );
}

const styles = StyleSheet.create({
  progress: { flexDirection: 'row', alignItems: 'center', gap: spacing.lg },
  gauge: { flex: 1, gap: spacing.sm },
  figures: { fontVariant: ['tabular-nums'] },
});
