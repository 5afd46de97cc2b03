import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { ProgressBar, Text } from '@/components/kit';
import type { QueuedMemory } from '@/services/queue/queuedMemory';
import { useFormat, useT } from '@/state/locale';
import { spacing } from '@/theme';

/** Bytes sent of all there are. Letters have no files, and so nothing to measure. */
export function SendProgress({ entries }: { entries: QueuedMemory[] }): ReactNode {
  const t = useT();
  const format = useFormat();
  const sent = entries.reduce((sum, { sentBytes }) => sum + sentBytes, 0);
  const total = entries.reduce((sum, { totalBytes }) => sum + totalBytes, 0);
  if (total === 0) return null;
  return (
    <View style={styles.progress}>
      <View style={styles.bar}>
        <ProgressBar value={sent / total} label={t('queue.status.sending')} />
      </View>
      <Text variant="micro" tone="secondary" style={styles.bytes}>
        {t('queue.progress', { sent: format.bytes(sent), total: format.bytes(total) })}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  progress: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm },
  bar: { flex: 1 },
  bytes: { fontVariant: ['tabular-nums'] },
});
