import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, Row, RowGroup, Sheet, Text } from '@/components/kit';
import { MemoryThumbnail } from '@/components/memories/MemoryThumbnail';
import { Trouble } from '@/components/viewer/Trouble';
import type { Conflict } from '@/services/review/moves';
import { useFormat, useT } from '@/state/locale';
import { radii, sizes } from '@/theme';

import { describeConflict } from './reportOutcome';

const ROWS = 30;

interface ConflictSheetProps {
  conflicts: Conflict[];
  onClose(): void;
}

/** Lies over a memory that changed while it was being looked at. */
export function ChangeCover(conflict: Conflict): ReactNode {
  return (
    <View role="alert" style={StyleSheet.absoluteFill}>
      <Trouble icon="swap-horizontal-outline" title={describeConflict(conflict)} />
    </View>
  );
}

/** After a decision on many: each memory that it did not reach, and why. */
export function ConflictSheet({ conflicts, onClose }: ConflictSheetProps): ReactNode {
  const t = useT();
  const format = useFormat();
  return (
    <Sheet
      title={t('review.untouched', { count: conflicts.length })}
      onClose={onClose}
      footer={<Button label={t('common.done')} onPress={onClose} />}
    >
      <RowGroup isInner>
        {conflicts.slice(0, ROWS).map((conflict) => {
          const { id, kind, author, details } = conflict.seen;
          const content = conflict.change.kind === 'deleted' ? null : (details?.content ?? null);
          return (
            <Row
              key={id}
              title={t(`memory.from.${kind}`, { name: format.personName(author) })}
              detail={describeConflict(conflict)}
              leading={
                <View style={styles.thumbnail}>
                  <MemoryThumbnail memoryId={id} content={content} />
                </View>
              }
            />
          );
        })}
      </RowGroup>
      {conflicts.length > ROWS && (
        <Text tone="secondary" isCentered>
          {t('review.andMore', { count: conflicts.length - ROWS })}
        </Text>
      )}
    </Sheet>
  );
}

const styles = StyleSheet.create({
  thumbnail: {
    width: sizes.dock,
    height: sizes.dock,
    overflow: 'hidden',
    borderRadius: radii.tile,
  },
});
