import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { DraftPhoto } from '@/components/adding/DraftPhoto';
import { KIND_ICONS } from '@/components/adding/KindTabs';
import { Icon, Tappable, Text } from '@/components/kit';
import { Paper } from '@/components/letter/Paper';
import { stationeryOf } from '@/components/letter/stationery';
import type { QueuedMemory } from '@/services/queue/queuedMemory';
import { isUndelivered } from '@/services/queue/summary';
import { useIsOnline } from '@/state/hooks';
import { useT } from '@/state/locale';
import { colors, radii, spacing } from '@/theme';

import { queuedName, queueStatus } from './queueWords';
import { SendProgress } from './SendProgress';

interface Props {
  entry: QueuedMemory;
  capsuleTitle: string | null | undefined;
  onOpen(memoryId: string): void;
}

export const OutboxRow = memo(function OutboxRow({
  entry,
  capsuleTitle,
  onOpen,
}: Props): ReactNode {
  const t = useT();
  const { label, reason } = queueStatus(t, entry, useIsOnline());
  const isStuck = isUndelivered(entry);
  return (
    <Tappable onPress={() => onOpen(entry.id)} style={styles.row} testID="outbox-row">
      <View aria-hidden style={styles.picture}>
        <RowPicture entry={entry} />
      </View>
      <View style={styles.lines}>
        <Text variant="label" numberOfLines={1}>
          {queuedName(t, entry)}
        </Text>
        {capsuleTitle ? (
          <Text variant="caption" tone="secondary" numberOfLines={1}>
            {capsuleTitle}
          </Text>
        ) : null}
        <Text variant="caption" tone={isStuck ? 'danger' : 'secondary'}>
          {isStuck ? reason : label}
        </Text>
        {!isStuck && <SendProgress entries={[entry]} />}
      </View>
      <Icon name="chevron-forward" size={17} tone="tertiary" />
    </Tappable>
  );
});

function RowPicture({ entry: { id, details } }: { entry: QueuedMemory }): ReactNode {
  const { content } = details;
  if (content.kind === 'photo') return <DraftPhoto memoryId={id} part="thumbnail" fit="cover" />;
  if (content.kind === 'letter') {
    const stationery = stationeryOf(content.stationeryId);
    return (
      <Paper stationery={stationery} style={styles.paper}>
        <Icon name="mail-outline" color={stationery.ink} />
      </Paper>
    );
  }
  return <Icon name={`${KIND_ICONS[content.kind]}-outline`} size={24} tone="secondary" />;
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: spacing.md,
    padding: spacing.sm + 2,
    marginBottom: spacing.sm,
    borderRadius: radii.control,
    backgroundColor: colors.control,
  },
  picture: {
    width: 60,
    height: 60,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radii.tile,
    overflow: 'hidden',
    backgroundColor: colors.controlDense,
  },
  paper: { ...StyleSheet.absoluteFill, alignItems: 'center' },
  lines: { flex: 1, gap: 1 },
});
